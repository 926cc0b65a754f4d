import { AMOUNT_RANGES, type AmountKey } from '../entries/index.ts';
import type { Units } from '../wire/index.ts';
import {
  fromStored,
  OUNCES_PER_POUND,
  quantityOf,
  roundTo,
  toStored,
  unitOf,
  type Quantity,
  type Unit,
} from './convert.ts';

const MAX_TYPED_LENGTH = 40;

/** Lower case, with the digits and separators of Arabic, Persian, Devanagari and full-width keypads in ASCII. */
function plain(text: string): string {
  return text
    .replace(/[¼½¾]/g, ' $&')
    .normalize('NFKC')
    .replace(/[\u0660-\u0669\u06f0-\u06f9]/g, (digit) => `${digit.charCodeAt(0) % 16}`)
    .replace(/[\u0966-\u096f]/g, (digit) => `${digit.charCodeAt(0) - 0x966}`)
    .replace(/[,\u066b]/g, '.')
    .replace('\u2044', '/')
    .trim()
    .toLowerCase();
}

/** A number of zero or more as people type it: "3.52", "3,52", ".5", "4 1/2", "4½". Otherwise null. */
export function parseNumber(text: string): number | null {
  if (text.length > MAX_TYPED_LENGTH) return null;
  const typed = plain(text);
  if (/^(\d+\.?\d*|\.\d+)$/.test(typed)) return Number(typed);
  const fraction = /^(?:(\d+)\s+)?(\d+)\/([1-9]\d*)$/.exec(typed);
  return fraction && Number(fraction[1] ?? 0) + Number(fraction[2]) / Number(fraction[3]);
}

/** The units that may follow a number, each as a multiple of a unit that users can choose. */
const SUFFIXES: Record<Quantity, [pattern: RegExp, unit: Unit, scale: number][]> = {
  volume: [
    [/^(ml|cc)$/, 'ml', 1],
    [/^(fl\.? ?)?oz$/, 'oz', 1],
  ],
  weight: [
    [/^g$/, 'kg', 0.001],
    [/^kgs?$/, 'kg', 1],
    [/^lbs?$/, 'lb', 1],
    [/^oz$/, 'lb', 1 / OUNCES_PER_POUND],
  ],
  length: [
    [/^cm$/, 'cm', 1],
    [/^mm$/, 'cm', 0.1],
    [/^(in|inch|inches|")$/, 'in', 1],
  ],
  temperature: [
    [/^°? ?c$/, 'C', 1],
    [/^°? ?f$/, 'F', 1],
  ],
};

/** The stored value of typed text. A unit typed after the number wins over the field's. */
function storedValue(typed: string, quantity: Quantity, unit: Unit): number | null {
  const mixed = quantity === 'weight' ? /^(.+?)lbs?(.+?)(?:oz)?$/.exec(typed) : null;
  if (mixed && typed.search(/lbs?$/) === -1) {
    const [pounds, ounces] = [parseNumber(mixed[1]!), parseNumber(mixed[2]!)];
    return pounds === null || ounces === null ? null : toStored(pounds + ounces / OUNCES_PER_POUND, 'lb');
  }
  const [, digits = '', suffix = ''] = /^([\d./\s]*)(.*)$/s.exec(typed) ?? [];
  const value = parseNumber(digits);
  if (value === null) return null;
  if (suffix === '' || (suffix === '°' && quantity === 'temperature')) return toStored(value, unit);
  const named = SUFFIXES[quantity].find(([pattern]) => pattern.test(suffix));
  return named ? toStored(value * named[2], named[1]) : null;
}

/** The steps in one of each unit, as amounts are shown. Pounds are shown with tenths of an ounce. */
const STEPS: Record<Unit, number> = { ml: 1, oz: 10, kg: 100, lb: 10 * OUNCES_PER_POUND, cm: 10, in: 10, C: 10, F: 10 };

/** A limit rounded inwards, so that the number shown for it is itself accepted. */
function typeable(limit: number, unit: Unit, round: (steps: number) => number): number {
  return toStored(round(roundTo(fromStored(limit, unit) * STEPS[unit], 6)) / STEPS[unit], unit);
}

export type AmountProblem =
  | { code: 'not_a_number' }
  /** All in the stored unit. `suggestion` is what the number would mean in another unit, if that is in range. */
  | { code: 'out_of_range'; min: number; max: number; suggestion: number | null };

/** `value` is in the stored unit, and null for a field left empty. */
export type TypedAmount = { value: number | null; problem?: undefined } | { value?: undefined; problem: AmountProblem };

/** Reads what a user typed into the field for `key`. */
export function readAmount(text: string, key: AmountKey, units: Units): TypedAmount {
  if (text.trim() === '') return { value: null };
  const quantity = quantityOf(key);
  const unit = unitOf(key, units);
  const value = text.length > MAX_TYPED_LENGTH ? null : storedValue(plain(text), quantity, unit);
  if (value === null) return { problem: { code: 'not_a_number' } };
  const { min, max } = AMOUNT_RANGES[key];
  const fits = (stored: number): boolean => stored >= min && stored <= max;
  if (fits(value)) return { value };
  const bare = parseNumber(text);
  const readings = bare === null ? [] : SUFFIXES[quantity].map(([, other, scale]) => toStored(bare * scale, other));
  const range = { min: typeable(min, unit, Math.ceil), max: typeable(max, unit, Math.floor) };
  return { problem: { code: 'out_of_range', ...range, suggestion: readings.find(fits) ?? null } };
}
