import type { EntryData, Segment, Side } from '../entries/index.ts';
import { toIso, toMs } from '../time/index.ts';

/** A stretch on one side, in epoch milliseconds. Only the last one of a running feed is open. */
export interface SideSpan {
  side: Side;
  start: number;
  end: number | null;
}

export interface SideReading {
  /** In order, never overlapping, and inside the feed. A gap between two is a pause. */
  spans: SideSpan[];
  /** The side that the feed is on or ended on; null if the order is unknown. */
  lastSide: Side | null;
}

/**
 * Closes and clips a feed's segments to its times. The first segment begins with the feed, so moving
 * the start needs no change to the segments and merges with another phone's Switch.
 */
export function readSides(data: EntryData['breastfeed'], start: number, end: number | null): SideReading {
  const raw = data.segments
    .map(({ side, startAt, endAt }) => ({ side, start: toMs(startAt), end: endAt === null ? Infinity : toMs(endAt) }))
    .sort((a, b) => a.start - b.start);
  const spans: SideSpan[] = [];
  raw.forEach((segment, index) => {
    const from = index === 0 ? start : Math.max(segment.start, start);
    const to = Math.min(segment.end, raw[index + 1]?.start ?? Infinity, end ?? Infinity);
    // A running feed may wait, paused, on a side that has had no time yet.
    const waits = end === null && to === from && index === raw.length - 1;
    if (to > from || waits) spans.push({ side: segment.side, start: from, end: to === Infinity ? null : to });
  });
  if (spans.length === 0 && raw[0]) spans.push({ side: raw[0].side, start, end: start });
  return { spans, lastSide: data.lastSide === null ? null : (spans.at(-1)?.side ?? data.lastSide ?? null) };
}

/** Time on each side, with an open span counted up to `now`. */
export function sideTotals(spans: readonly SideSpan[], now: number): Record<Side, number> {
  const totals = { L: 0, R: 0 };
  for (const { side, start, end } of spans) totals[side] += Math.max(0, (end ?? now) - start);
  return totals;
}

export function toSegments(spans: readonly SideSpan[]): Segment[] {
  return spans.map(({ side, start, end }) => ({
    side,
    startAt: toIso(start),
    endAt: end === null ? null : toIso(end),
  }));
}
