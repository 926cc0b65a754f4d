import { isFeedType } from '../entries/index.ts';
import { HOUR } from '../time/index.ts';
import type { LogEvent } from '../timers/index.ts';

/** A longer gap means that nobody was logging. A feed's limit leaves room for a full night's sleep. */
export const MAX_FEED_GAP_MS = 16 * HOUR;
const MAX_WAKE_WINDOW_MS = 12 * HOUR;

export interface Gap {
  end: number;
  length: number;
}

function gapsBetween(spans: { start: number; end: number }[], maxLength: number): Gap[] {
  const gaps: Gap[] = [];
  let previousEnd = -Infinity;
  for (const { start, end } of spans.sort((a, b) => a.start - b.start)) {
    const length = start - previousEnd;
    if (length > 0 && length <= maxLength) gaps.push({ end: start, length });
    previousEnd = Math.max(previousEnd, end);
  }
  return gaps;
}

/** From the start of one feed to the start of the next, as "Since last feed" counts. */
export function feedGaps(events: readonly LogEvent[]): Gap[] {
  const feeds = events.filter(({ type }) => isFeedType(type));
  return gapsBetween(
    feeds.map(({ start }) => ({ start, end: start })),
    MAX_FEED_GAP_MS,
  );
}

/** From the end of one sleep to the start of the next. */
export function wakeWindows(events: readonly LogEvent[]): Gap[] {
  const sleeps = events.filter(({ type }) => type === 'sleep');
  return gapsBetween(
    sleeps.map(({ start, end }) => ({ start, end: end ?? Infinity })),
    MAX_WAKE_WINDOW_MS,
  );
}
