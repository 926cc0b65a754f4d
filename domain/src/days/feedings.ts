import { isFeedType, type EntryType } from '../entries/index.ts';
import { MINUTE } from '../time/index.ts';
import type { LogEvent } from '../timers/index.ts';

/** How soon after the end of a milk feed each kind of milk feed still belongs to its feeding. */
const JOINS_WITHIN: Partial<Record<EntryType, number>> = { bottle: 30 * MINUTE, breastfeed: 10 * MINUTE };

/** Of two that start together the breastfeed comes first, so that the order of `events` never matters. */
const inOrder = (a: LogEvent, b: LogEvent): number =>
  a.start - b.start || Number(b.type === 'breastfeed') - Number(a.type === 'breastfeed') || (a.id < b.id ? -1 : 1);

/** A timer that nobody stopped reads as lasting until the next feed, which must not make the two one feeding. */
function lastFedAt(feed: LogEvent): number {
  const span = feed.type === 'breastfeed' ? feed.spans.at(-1) : undefined;
  return feed.needsReview ? (span ?? feed).start : (feed.end ?? span?.end ?? Infinity);
}

/** The feed that opens each feeding, earliest first. Solids are a feeding by themselves, and join nothing. */
export function feedingOpeners(events: readonly LogEvent[]): LogEvent[] {
  const milkUntil = new Map<string, number>();
  const openers: LogEvent[] = [];
  for (const feed of events.filter(({ type }) => isFeedType(type)).sort(inOrder)) {
    const within = JOINS_WITHIN[feed.type];
    const until = milkUntil.get(feed.childId) ?? -Infinity;
    if (within === undefined || feed.start - until > within) openers.push(feed);
    if (within !== undefined) milkUntil.set(feed.childId, Math.max(until, lastFedAt(feed)));
  }
  return openers;
}
