import type { Units } from '../wire/index.ts';

/** The symbol of each unit. */
export const units = {
  kg: 'kg',
  lb: 'lb',
  cm: 'cm',
  in: 'in',
  C: '°C',
  F: '°F',
  ml: 'ml',
  oz: 'oz',
  /** These follow their number with no space, unless they begin with one. */
  hour: 'h',
  minute: 'm',
  second: 's',
} as const satisfies Record<Units[keyof Units] | 'hour' | 'minute' | 'second', string>;
