import { symbols } from '../words/symbols.ts';
import { fromStored, OUNCES_PER_POUND, roundTo, toStored, type Unit } from './convert.ts';

/** The decimals shown for a converted amount, and for one that was plainly typed in this unit (4.25 oz). */
const DECIMALS: Record<Unit, [converted: number, typed: number]> = {
  ml: [0, 1],
  oz: [1, 2],
  kg: [2, 3],
  lb: [2, 2],
  cm: [1, 1],
  in: [1, 2],
  C: [1, 2],
  F: [1, 1],
};

/** A stored amount in `unit`, rounded as people read it. */
export function displayValue(stored: number, unit: Unit): number {
  const [converted, typed] = DECIMALS[unit];
  const value = fromStored(stored, unit);
  // Whole millilitres or millimetres were typed as such, though 118 ml comes as near to 3.99 oz as a typed value would.
  if (Number.isInteger(stored) && (unit === 'oz' || unit === 'in')) return roundTo(value, converted);
  const fine = roundTo(value, typed);
  return Math.abs(toStored(fine, unit) - stored) < 0.005 ? fine : roundTo(value, converted);
}

export function poundsAndOunces(grams: number): { pounds: number; ounces: number } {
  const total = roundTo(fromStored(grams, 'lb') * OUNCES_PER_POUND, 1);
  const pounds = Math.floor(total / OUNCES_PER_POUND);
  return { pounds, ounces: roundTo(total - pounds * OUNCES_PER_POUND, 1) };
}

/** A stored amount with its unit: "118 ml", "4 oz", "37.5 °C", "7 lb 8 oz". */
export function formatAmount(stored: number, unit: Unit): string {
  if (unit !== 'lb') return `${displayValue(stored, unit)} ${symbols()[unit]}`;
  const { pounds, ounces } = poundsAndOunces(Math.abs(stored));
  const [lb, oz] = [`${pounds} ${symbols().lb}`, `${ounces} ${symbols().oz}`];
  const text = ounces === 0 ? lb : pounds === 0 ? oz : `${lb} ${oz}`;
  return stored < 0 ? `-${text}` : text;
}

/** A stored amount, rounded to what `formatAmount` shows of it. Sums and differences of these add up as shown. */
export function asShown(stored: number, unit: Unit): number {
  if (unit !== 'lb') return toStored(displayValue(stored, unit), unit);
  const { pounds, ounces } = poundsAndOunces(stored);
  return toStored(pounds + ounces / OUNCES_PER_POUND, unit);
}
