import type { Picked, Zone } from '@baby-log/domain/days';
import {
  AMOUNT_RANGES,
  isTimerType,
  sameValue,
  type AmountKey,
  type EntryData,
  type EntryType,
  type Side,
} from '@baby-log/domain/entries';
import type { LogEvent } from '@baby-log/domain/timers';
import { displayValue, poundsAndOunces, unitOf } from '@baby-log/domain/units';
import type { Units } from '@baby-log/domain/wire';
import { diaperKind, type DiaperKind } from '../../../ui/format/describe.ts';
import { rowsOf, type FeedRow } from './feedRows.ts';

const BLANK_AMOUNTS: Record<AmountKey | 'weightOz', string> = {
  ...{ amountMl: '', leftMl: '', rightMl: '', totalMl: '' },
  ...{ weightG: '', weightOz: '', lengthMm: '', headMm: '', tempC: '' },
};
const BLANK_TEXTS = {
  ...{ food: '', amount: '', medicine: '', dose: '', symptom: '' },
  ...{ name: '', title: '', imageUrl: '', caption: '', note: '' },
};

export type TextKey = keyof typeof BLANK_TEXTS;

/** What a form is about. None of it changes while the form is open. */
export interface FormSubject {
  type: EntryType;
  /** The child that it opened for. */
  childId: string;
  openedAt: number;
  units: Units;
  zone: Zone;
  /** The event being edited, as it was when the sheet opened. */
  event?: LogEvent;
  /** The event comes from a later version of the app: only its child, times and note can be edited. */
  foreign?: boolean;
  /** For a new entry: the latest events of its type, newest first, of every child. */
  recent?: readonly LogEvent[];
}

/**
 * The Entry Sheet's fields, each just as it was typed or picked. No field is ever written from another:
 * what they mean together is read afresh, so the order of filling them in makes no difference.
 */
export interface EntryValues extends Record<TextKey | keyof typeof BLANK_AMOUNTS, string> {
  childIds: string[];
  start: Picked;
  /** Null for an instant, and for a timer that has not been stopped. */
  end: Picked | null;
  /** When a time was last picked. */
  pickedAt: number;
  feed: FeedRow[];
  /** Null until chosen. */
  endedOn: Side | null;
  milk: EntryData['bottle']['milk'];
  /** Null until chosen: it then follows the hour of the start. */
  sleepKind: EntryData['sleep']['kind'] | null;
  diaper: DiaperKind;
  healthKind: EntryData['health']['kind'];
}

/** The fields that the user has touched. */
export type Entered = Partial<EntryValues>;

export function amountText(stored: number, key: AmountKey, units: Units): string {
  return `${displayValue(stored, unitOf(key, units))}`;
}

/** The fields that show an event's `data`. */
function dataValues(event: LogEvent, units: Units): Entered {
  const values: Entered = {};
  for (const [key, value] of Object.entries(event.data)) {
    if (typeof value === 'number' && Object.hasOwn(AMOUNT_RANGES, key))
      values[key as AmountKey] = amountText(value, key as AmountKey, units);
    else if (typeof value === 'string' && Object.hasOwn(BLANK_TEXTS, key)) values[key as TextKey] = value;
  }
  if (event.type === 'breastfeed') values.feed = rowsOf(event);
  if (event.type === 'bottle') values.milk = event.data.milk;
  if (event.type === 'sleep') values.sleepKind = event.data.kind;
  if (event.type === 'diaper') values.diaper = diaperKind(event.data);
  if (event.type === 'health') values.healthKind = event.data.kind;
  if (event.type === 'growth' && event.data.weightG != null && units.weight === 'lb') {
    const { pounds, ounces } = poundsAndOunces(event.data.weightG);
    Object.assign(values, { weightG: `${pounds}`, weightOz: `${ounces}` });
  }
  return values;
}

/** For a new entry: the child's latest event of its type. */
export function lastEvent({ recent }: FormSubject, childId: string | undefined): LogEvent | undefined {
  return recent?.find((event) => event.childId === childId);
}

/** The event whose data fills the form: the one being edited, or the chosen child's last bottle. */
export function sourceOf(subject: FormSubject, childId: string | undefined): LogEvent | undefined {
  if (subject.event) return subject.foreign ? undefined : subject.event;
  return subject.type === 'bottle' ? lastEvent(subject, childId) : undefined;
}

/** A timer that runs, or that nobody stopped. */
export function isOpen(event: LogEvent | undefined): boolean {
  return event !== undefined && (event.end === null || event.needsReview);
}

/** Every field: as the user entered it, or else as the form offers it. */
export function valuesOf(subject: FormSubject, entered: Entered = {}): EntryValues {
  const { type, event, childId, units, openedAt } = subject;
  const source = sourceOf(subject, entered.childIds?.[0] ?? childId);
  return {
    ...BLANK_AMOUNTS,
    ...BLANK_TEXTS,
    childIds: [childId],
    start: {},
    end: isTimerType(type) && !isOpen(event) ? {} : null,
    pickedAt: openedAt,
    feed: rowsOf(),
    endedOn: null,
    milk: 'breast',
    sleepKind: null,
    diaper: 'wet',
    healthKind: 'temperature',
    ...(source && dataValues(source, units)),
    note: event?.note ?? '',
    ...entered,
  };
}

/** Whether leaving the form would lose something. */
export function isTouched(subject: FormSubject, { pickedAt: _when, ...entered }: Entered): boolean {
  const initial = valuesOf(subject);
  return Object.entries(entered).some(([field, value]) => !sameValue(value, initial[field as keyof EntryValues]));
}
