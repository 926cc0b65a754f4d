import { LONG_SLEEP_MS, type EntryPatch, type TimerType } from '../entries/index.ts';
import { HOUR, toIso, toMs } from '../time/index.ts';
import type { LogEvent } from '../timers/index.ts';

/** A longer event is more often a slip than the truth, so it is asked about before it is stored. */
export const LONG_MS: Record<TimerType, number> = { breastfeed: 3 * HOUR, pump: 3 * HOUR, sleep: LONG_SLEEP_MS };

/** When Stop was tapped, or null if it never was. For a feed stopped while paused, this is later than its end. */
export function stoppedAt(event: LogEvent): number | null {
  if (event.end === null || event.needsReview) return null;
  const stops = event.rows.flatMap(({ endAt }) => (endAt === null ? [] : [toMs(endAt)]));
  return stops.reduce((a, b) => Math.max(a, b));
}

/** Ends a running or forgotten timer, at its start if `at` is earlier. Another phone's Stop is left as it is. */
export function stopTimer(event: LogEvent, at: number): EntryPatch {
  return stoppedAt(event) === null ? { endAt: toIso(Math.max(at, event.start)) } : {};
}

/** The earliest start at which a running timer comes after `previous`, the event before it in its lane. */
export function earliestStart(previous: LogEvent | undefined): number {
  if (!previous) return -Infinity;
  return Math.max(stoppedAt(previous) ?? -Infinity, previous.start + 1);
}

/** "Started earlier": moves the start back by `ms`, or as far as the previous event of its type allows. */
export function startEarlier(event: LogEvent, ms: number, previous: LogEvent | undefined): EntryPatch {
  const start = Math.max(event.start - ms, earliestStart(previous));
  return start < event.start ? { startAt: toIso(start) } : {};
}
