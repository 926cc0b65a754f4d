import { nextSide, type Breastfeed } from '../breastfeeding/index.ts';
import { FEED_TYPES, type EntryType, type FeedType, type Side } from '../entries/index.ts';
import type { LogEvent } from '../timers/index.ts';

/** The types of event that a glance is read from. */
export const GLANCE_TYPES = [...FEED_TYPES, 'sleep'] as const;

/** How one child stands. It holds times, not durations, so it stays true as the clock runs. */
export interface Glance {
  /** The latest breastfeed, bottle or solids. */
  lastFeed: LogEvent<FeedType> | undefined;
  /** The start of `lastFeed`, which "Since last feed" counts from. */
  fedAt: number | null;
  /** The latest breastfeed, which may be running. */
  lastBreastfeed: Breastfeed | undefined;
  nextSide: Side;
  /** The end of the latest finished sleep; null while a sleep runs, or if there is none. */
  awakeSince: number | null;
  /** The start of the running sleep. */
  asleepSince: number | null;
}

function latestOf<T extends EntryType>(events: readonly LogEvent[], types: readonly T[]): LogEvent<T> | undefined {
  let latest: LogEvent | undefined;
  for (const event of events) {
    if (types.includes(event.type as T) && (!latest || event.start >= latest.start)) latest = event;
  }
  return latest as LogEvent<T> | undefined;
}

/** Reads a glance from one child's events, which must include the latest of each of `GLANCE_TYPES`. */
export function glanceOf(events: readonly LogEvent[]): Glance {
  const lastFeed = latestOf(events, FEED_TYPES);
  const lastBreastfeed = latestOf(events, ['breastfeed']);
  let asleepSince: number | null = null;
  let wokeAt: number | null = null;
  for (const { type, start, end } of events) {
    if (type !== 'sleep') continue;
    if (end === null) asleepSince = start;
    else wokeAt = Math.max(end, wokeAt ?? end);
  }
  return {
    lastFeed,
    fedAt: lastFeed?.start ?? null,
    lastBreastfeed,
    nextSide: nextSide(lastBreastfeed),
    awakeSince: asleepSince === null ? wokeAt : null,
    asleepSince,
  };
}
