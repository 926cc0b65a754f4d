import type { Entry, EntryType, TimerType } from '../entries/index.ts';
import { DAY, HOUR } from '../time/index.ts';
import { readEvents, type LogEvent } from './events.ts';
import { sideTotals } from './sides.ts';

/** How far before a timer's row to look for the other rows of its event. */
export const TIMER_LOOKBACK_MS = HOUR;

/**
 * Only the latest event of a child and type can be running. So phone and server both read how a child
 * stands from the live rows that start within this long of the latest start of their type. For sleep
 * that is a day, as a night's sleep can outlast a shorter one logged inside it.
 */
export function lookbackMs(type: EntryType): number {
  return type === 'sleep' ? DAY : TIMER_LOOKBACK_MS;
}

export function runningTimers(rows: readonly Entry[]): LogEvent<TimerType>[] {
  return readEvents(rows).filter((event): event is LogEvent<TimerType> => event.end === null);
}

/** How long an event has lasted by `now`, never negative. A feed's pauses do not count. */
export function elapsedMs(event: LogEvent, now: number): number {
  if (event.type !== 'breastfeed' || event.spans.length === 0) return Math.max(0, (event.end ?? now) - event.start);
  const { L, R } = sideTotals(event.spans, now);
  return L + R;
}

export function isPaused(event: LogEvent): boolean {
  return (
    event.type === 'breastfeed' && event.end === null && event.spans.length > 0 && event.spans.at(-1)?.end !== null
  );
}

/** An event of a type that can run. On a phone the type may also be one of a later version. */
export type Timer = LogEvent<TimerType>;
