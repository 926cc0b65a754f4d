import { sameValue, type EntryDraft, type EntryPatch } from '@baby-log/domain/entries';
import { toIso } from '@baby-log/domain/time';
import type { LogEvent } from '@baby-log/domain/timers';
import type { Commands, Outcome } from '../../../log/commands/index.ts';
import { viewOf } from '../../../ui/format/typeViews.ts';
import { readForm } from './readForm.ts';
import { endOnceMoved, type Times } from './readTimes.ts';
import { valuesOf, type EntryValues, type FormSubject } from './values.ts';

/** A new entry for each chosen child. */
function draftsOf(values: EntryValues, subject: FormSubject, now: number): EntryDraft[] {
  const { start, end, data, note } = readForm(values, subject, now);
  const draft = {
    type: subject.type,
    startAt: toIso(start),
    endAt: end === null ? null : toIso(end),
    data: Object.fromEntries(Object.entries(data).filter(([, value]) => value !== null)),
    ...(note === null ? {} : { note }),
  };
  return values.childIds.map((childId) => ({ ...draft, childId }) as EntryDraft);
}

function timeChanges({ start, end, feed }: Times, before: Times, event: LogEvent, now: number): EntryPatch {
  // A finished feed's sides mean something only with the times that they were laid out between.
  if (feed && !sameValue(feed.data.segments, before.feed?.data.segments))
    return { startAt: toIso(feed.start), endAt: toIso(feed.end) };
  if (start === before.start && end === before.end) return {};
  if (!viewOf(event.type)?.end && event.end !== null) {
    // An imported bottle may have a length, which moves along.
    return { startAt: toIso(start), endAt: toIso(endOnceMoved({ start: event.start, end: event.end }, start, now)) };
  }
  // A contradictory event shows an end that its rows do not hold, so both of its times are written.
  return {
    ...((start !== before.start || event.contradictory) && { startAt: toIso(start) }),
    ...((end !== before.end || event.contradictory) && end !== null && { endAt: toIso(end) }),
  };
}

/**
 * Only what the user changed since the sheet opened. So a save never rounds an amount that someone typed
 * in another unit, never drops a time's seconds, and never undoes what another phone did meanwhile.
 */
export function patchOf(values: EntryValues, subject: FormSubject, event: LogEvent, now: number): EntryPatch {
  const [before, after] = [readForm(valuesOf(subject), subject, now), readForm(values, subject, now)];
  const data = Object.entries(after.data).filter(([key, value]) => !sameValue(value, before.data[key]));
  return {
    ...timeChanges(after, before, event, now),
    ...(values.childIds[0] !== event.childId && { childId: values.childIds[0] }),
    ...(after.note !== before.note && { note: after.note }),
    ...(data.length > 0 && { data: Object.fromEntries(data) }),
  };
}

/** Saves a form that has no errors. */
export function saveForm(commands: Commands, values: EntryValues, subject: FormSubject, now: number): Promise<Outcome> {
  const { event } = subject;
  return event
    ? commands.save(event, patchOf(values, subject, event, now))
    : commands.add(draftsOf(values, subject, now));
}
