import { AMOUNT_RANGES, type AmountKey } from '../entries/index.ts';
import type { Units } from '../wire/index.ts';

export type Quantity = keyof Units;
/** A unit that a user can choose. */
export type Unit = Units[Quantity];

export const METRIC_UNITS: Units = { weight: 'kg', length: 'cm', temperature: 'C', volume: 'ml' };
export const OUNCES_PER_POUND = 16;

/** Stored units (ml, g, mm) in one of each unit. */
const FACTORS = { ml: 1, oz: 29.5735, kg: 1000, lb: 453.592, cm: 10, in: 25.4, C: 1 } as const;

export function quantityOf(key: AmountKey): Quantity {
  return AMOUNT_RANGES[key].quantity;
}

/** The unit in which a user sees a stored amount. */
export function unitOf(key: AmountKey, units: Units): Unit {
  return units[AMOUNT_RANGES[key].quantity];
}

export function roundTo(value: number, decimals: number): number {
  const scale = 10 ** decimals;
  return Math.round(value * scale) / scale;
}

/** To ml, g, mm or °C. Three decimals are enough to show every unit back as it was typed. */
export function toStored(value: number, unit: Unit): number {
  return roundTo(unit === 'F' ? ((value - 32) * 5) / 9 : value * FACTORS[unit], 3);
}

/** From ml, g, mm or °C, unrounded. */
export function fromStored(stored: number, unit: Unit): number {
  return unit === 'F' ? (stored * 9) / 5 + 32 : stored / FACTORS[unit];
}
