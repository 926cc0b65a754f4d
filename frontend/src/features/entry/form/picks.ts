import type { Part } from '@baby-log/domain/breastfeeding';
import { dayOf, type Picked } from '@baby-log/domain/days';
import { MINUTE } from '@baby-log/domain/time';
import { readTimes } from './readTimes.ts';
import type { Entered, EntryValues, FormSubject } from './values.ts';

/** What a day picker or a time picker enters. */
export function pick(values: EntryValues, field: 'start' | 'end', picked: Picked, now: number): Entered {
  return { [field]: { ...values[field], ...picked }, pickedAt: now };
}

/** What a shortcut such as "−15m" enters. */
export function pickEarlier(values: EntryValues, subject: FormSubject, minutes: number): Entered {
  const from = readTimes(values, subject).start - minutes * MINUTE;
  return { start: values.start.day === undefined ? { from } : { from, day: dayOf(from, subject.zone) } };
}

/** What adding, removing or dragging a feed's parts enters: the parts as shown, which the end then follows. */
export function reshape(parts: readonly Part[]): Entered {
  return { feed: parts.map(({ kind, ms }) => ({ kind, ms })), end: {} };
}
