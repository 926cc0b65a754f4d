import type { Picked, Zone } from '@baby-log/domain/days';
import { sameValue, type AmountKey, type EntryType, type Side } from '@baby-log/domain/entries';
import { lastDose } from '@baby-log/domain/medicines';
import type { LogEvent } from '@baby-log/domain/timers';
import { displayValue, poundsAndOunces, unitOf } from '@baby-log/domain/units';
import type { Units } from '@baby-log/domain/wire';
import { diaperKind, type DiaperKind } from '../../../ui/format/phrases.ts';
import type { TypedKey } from '../../../ui/format/typeView.ts';
import { viewOf } from '../../../ui/format/typeViews.ts';
import { typedPartsOf, type TypedPart } from './typedParts.ts';
import { FORM_FIELDS } from './formFields.ts';

export type TextKey = TypedKey | 'weightOz' | 'note';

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
  /** Who last changed that event, if anyone has. */
  editedBy?: string;
  /** The event comes from a later version of the app: only its child, times and note can be edited. */
  foreign?: boolean;
  /** For a new entry: the latest events of its type, newest first, of every child. */
  recent?: readonly LogEvent[];
}

/**
 * The Entry Sheet's fields, each just as it was typed or picked. No field is ever written from another:
 * what they mean together is read afresh, so the order of filling them in makes no difference.
 */
export interface EntryValues extends Record<TextKey, string> {
  childIds: string[];
  start: Picked;
  /** Null for an instant, and for a timer that has not been stopped. */
  end: Picked | null;
  /** When a time was last picked. */
  pickedAt: number;
  feed: TypedPart[];
  /** Null until chosen. */
  endedOn: Side | null;
  diaper: DiaperKind;
}

/** The fields that the user has touched. */
export type Entered = Partial<EntryValues>;

export function amountText(stored: number, key: AmountKey, units: Units): string {
  return `${displayValue(stored, unitOf(key, units))}`;
}

/** The fields that show an event's `data`. */
function dataValues(event: LogEvent, units: Units): Entered {
  const values: Entered = {};
  for (const { name } of FORM_FIELDS[event.type]) {
    const value: unknown = Reflect.get(event.data, name);
    if (typeof value === 'number') values[name] = amountText(value, name as AmountKey, units);
    else if (typeof value === 'string') values[name] = value;
  }
  if (event.type === 'breastfeed') values.feed = typedPartsOf(event);
  if (event.type === 'diaper') values.diaper = diaperKind(event.data);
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

/** The event whose data fills the form: the one being edited, or the chosen child's last. */
export function sourceOf(subject: FormSubject, childId: string | undefined): LogEvent | undefined {
  if (subject.event) return subject.foreign ? undefined : subject.event;
  return viewOf(subject.type)?.repeatsLast ? lastEvent(subject, childId) : undefined;
}

/** A new dose starts as the one that this child last had of that medicine. */
function usualDose({ recent = [] }: FormSubject, childId: string, medicine = ''): Entered {
  const dose = lastDose(recent, childId, medicine)?.data.dose;
  return dose ? { dose } : {};
}

/** A timer that runs, or that nobody stopped. */
export function isOpen(event: LogEvent | undefined): boolean {
  return event !== undefined && (event.end === null || event.needsReview);
}

/** Every field: as the user entered it, or else as the form offers it. */
export function valuesOf(subject: FormSubject, entered: Entered = {}): EntryValues {
  const { type, event, childId, units, openedAt } = subject;
  const chosen = entered.childIds?.[0] ?? childId;
  const source = sourceOf(subject, chosen);
  const blanks = (FORM_FIELDS[type] ?? []).map(({ name, required, choices, offered }) => [
    name,
    required && choices && !offered ? choices[0] : '',
  ]);
  return {
    ...(Object.fromEntries(blanks) as Record<TypedKey, string>),
    weightOz: '',
    childIds: [childId],
    start: {},
    end: viewOf(type)?.end && !isOpen(event) ? {} : null,
    pickedAt: openedAt,
    feed: typedPartsOf(),
    endedOn: null,
    diaper: 'wet',
    ...(source && dataValues(source, units)),
    ...usualDose(subject, chosen, entered.medicine),
    note: event?.note ?? '',
    ...entered,
  };
}

/** Whether leaving the form would lose something. */
export function isTouched(subject: FormSubject, { pickedAt: _when, ...entered }: Entered): boolean {
  const initial = valuesOf(subject);
  return Object.entries(entered).some(([field, value]) => !sameValue(value, initial[field as keyof EntryValues]));
}
