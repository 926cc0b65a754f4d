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
} as const satisfies Record<Units[keyof Units], string>;
