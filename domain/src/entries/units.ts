import { ENTRY_TYPES, mergeUnitOf, type EntryType } from './byType.ts';
import type { EntryPatch, Field } from './types.ts';

/** Once a feed is over, its sides mean something only between its times, so an edit of them sets all three. */
export const BREASTFEED_LAYOUT: readonly Field[] = ['startAt', 'endAt', 'data.segments'];

/** What a conflict is about: one field, or `data` for the entry's merge unit. */
export type Part = Field | 'data';

const UNIT_FIELDS = new Map(ENTRY_TYPES.map((type) => [type, mergeUnitOf(type).map((key): Field => `data.${key}`)]));

/** The fields of a type's merge unit. A type of a later version has none. */
export function unitFields(type: EntryType): readonly Field[] {
  return UNIT_FIELDS.get(type) ?? [];
}

export function partOf(type: EntryType, field: Field): Part {
  return unitFields(type).includes(field) ? 'data' : field;
}

/** The whole merge unit as `data` holds it, with null for what is blank. */
export function unitValues({ type, data }: { type: EntryType; data: object }): Record<string, unknown> {
  return Object.fromEntries(mergeUnitOf(type).map((key) => [key, (data as Record<string, unknown>)[key] ?? null]));
}

/** A patch that sets any of a merge unit sets all of it: the rest as it is in `base`, the version that its author saw. */
export function withWholeUnit(base: { type: EntryType; data: object }, patch: EntryPatch): EntryPatch {
  const unit = unitValues(base);
  const given = Object.entries(patch.data ?? {}).filter(([, value]) => value !== undefined);
  return given.some(([key]) => key in unit) ? { ...patch, data: { ...unit, ...Object.fromEntries(given) } } : patch;
}
