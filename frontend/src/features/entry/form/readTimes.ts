import { partsOf, type Part } from '@baby-log/domain/breastfeeding';
import { offeredEnd } from '@baby-log/domain/corrections';
import { isPicked, pickedMoment, pickedSpan, type Span } from '@baby-log/domain/days';
import { isTimerType, type TimerType } from '@baby-log/domain/entries';
import { isPaused, readSides, type LogEvent } from '@baby-log/domain/timers';
import { viewOf } from '../../../ui/format/typeViews.ts';
import { readBreastfeed, type BreastfeedReading } from './readBreastfeed.ts';
import { isOpen, type EntryValues, type FormSubject } from './values.ts';

export interface Times {
  start: number;
  /** Null for an instant, and for a timer that has not been stopped. */
  end: number | null;
  /** For any feed: its sides and pauses in order. */
  parts?: Part[];
  /** For a feed whose sides can be edited. */
  feed?: BreastfeedReading;
}

/** Where the end picker begins when a timer is given an end. */
export function firstEnd({ event }: FormSubject, now: number): number {
  return event && (event.needsReview || isPaused(event)) ? offeredEnd(event as LogEvent<TimerType>, now) : now;
}

/** The end of a span whose length moves along with its start, up to now. */
export function endOnceMoved({ start, end }: Span, movedTo: number, now: number): number {
  return movedTo + Math.min(end - start, Math.max(0, now - movedTo));
}

function readSpan(values: EntryValues, subject: FormSubject): Times {
  const { type, event, openedAt, zone } = subject;
  const opened = { start: event?.start ?? openedAt, end: event?.end ?? openedAt };
  const clock = { now: values.pickedAt, zone };
  const alone = pickedMoment(values.start, { ...clock, from: opened.start });
  if (values.end === null) return { start: alone, end: null };
  // What is never timed, such as a routine, keeps its length until it is given an end.
  if (!isTimerType(type) && !isPicked(values.end))
    return alone === opened.start ? opened : { start: alone, end: endOnceMoved(opened, alone, clock.now) };
  const picked = { start: values.start, end: values.end };
  const { start, end } = pickedSpan(picked, { ...clock, opened, carry: event !== undefined });
  if (event) return { start, end };
  if (!isPicked(picked.start) && end < start) return { start: end, end };
  // A pump that is given only the time at which it happened did not last until now.
  const placed = picked.start.day !== undefined || picked.start.minute !== undefined;
  return { start, end: viewOf(type)?.end === 'optional' && placed && !isPicked(picked.end) ? start : end };
}

/** The moments that the form's fields stand for. */
export function readTimes(values: EntryValues, subject: FormSubject): Times {
  const { type, event, foreign, openedAt } = subject;
  if (type !== 'breastfeed' || foreign) return readSpan(values, subject);
  if (event?.type === 'breastfeed' && isOpen(event)) {
    const { start, end } = readSpan(values, subject);
    return { start, end, parts: partsOf(readSides(event.data, start, end ?? event.end).spans, openedAt) };
  }
  const feed = readBreastfeed(values, subject);
  return { start: feed.start, end: feed.end, parts: feed.parts, feed };
}
