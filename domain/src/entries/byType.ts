import { z } from 'zod';
import type { AmountRange, DataField, DataOf } from './fields.ts';
import { TYPE_RULES, type TypeRules } from './typeRules.ts';

type Rules = typeof TYPE_RULES;
type Trait = 'runs' | 'feed' | 'household';
type TypeWith<K extends Trait> = { [T in EntryType]: Rules[T] extends Record<K, true> ? T : never }[EntryType];

export type EntryType = keyof Rules;
export type TimerType = TypeWith<'runs'>;
export type FeedType = TypeWith<'feed'>;
export type EntryData = { [T in EntryType]: DataOf<Rules[T]['fields']> };

/** The keys of `data` that hold this sort of value, in one type or in any. */
export type KeyHolding<Holds extends DataField['holds'], T extends EntryType = EntryType> = T extends unknown
  ? {
      [K in keyof Rules[T]['fields']]: Rules[T]['fields'][K] extends { holds: Holds } ? K : never;
    }[keyof Rules[T]['fields']]
  : never;
export type AmountKey = KeyHolding<'amount'>;

const RULES: Record<EntryType, TypeRules> = TYPE_RULES;

export const ENTRY_TYPES = Object.keys(RULES) as readonly EntryType[];

/** A table with a row for every type. */
export function byType<Row>(rowOf: (type: EntryType) => Row): Record<EntryType, Row> {
  return Object.fromEntries(ENTRY_TYPES.map((type) => [type, rowOf(type)])) as Record<EntryType, Row>;
}

function typesWith<K extends Trait>(trait: K): readonly TypeWith<K>[] {
  return ENTRY_TYPES.filter((type) => RULES[type][trait]) as TypeWith<K>[];
}

export const TIMER_TYPES: readonly TimerType[] = typesWith('runs');
export const FEED_TYPES: readonly FeedType[] = typesWith('feed');
export const HOUSEHOLD_TYPES: readonly EntryType[] = typesWith('household');

/** A later version may store types that this one does not have. */
export function isKnownType(type: string): type is EntryType {
  return Object.hasOwn(RULES, type);
}

export function isTimerType(type: EntryType): type is TimerType {
  return RULES[type]?.runs === true;
}

export function isFeedType(type: EntryType): type is FeedType {
  return RULES[type]?.feed === true;
}

export function isHouseholdType(type: EntryType): boolean {
  return RULES[type]?.household === true;
}

export function needsNote(type: EntryType): boolean {
  return RULES[type]?.needsNote === true;
}

/** A type of a later version has none. */
export function mergeUnitOf(type: EntryType): readonly string[] {
  return RULES[type]?.mergeUnit ?? [];
}

export const DATA_FIELDS = byType((type) => Object.entries(RULES[type].fields));

export const dataSchemas = byType((type) =>
  z.object(Object.fromEntries(DATA_FIELDS[type].map(([key, { schema }]) => [key, schema]))),
);

/** An amount's key names one quantity and one range, in whichever type it stands. */
export const AMOUNT_RANGES = Object.fromEntries(
  Object.values(DATA_FIELDS).flatMap((fields) =>
    fields.flatMap(([key, field]) => (field.holds === 'amount' ? [[key, field as AmountRange]] : [])),
  ),
) as Record<AmountKey, AmountRange>;
