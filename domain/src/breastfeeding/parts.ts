import type { Side } from '../entries/index.ts';
import { readSides, toSegments, type SideSpan } from '../timers/index.ts';
import { otherSide } from './nextSide.ts';
import { fitSides, type FeedValue } from './retime.ts';

/** A feed as lengths in order. Edits are made on these, so segments cannot overlap or leave the feed. */
export interface Part {
  kind: Side | 'pause';
  ms: number;
}

/** An open span counts up to `now`. */
function toParts(spans: readonly SideSpan[], now: number): Part[] {
  return spans.flatMap(({ side, start, end }, index): Part[] => {
    const pause = start - (spans[index - 1]?.end ?? start);
    const part = { kind: side, ms: Math.max(0, (end ?? now) - start) };
    return pause > 0 ? [{ kind: 'pause', ms: pause }, part] : [part];
  });
}

export function partsOf(value: FeedValue, now: number): Part[] {
  return toParts(readSides(fitSides(value), value.start, value.end).spans, now);
}

export function lengthOf(parts: readonly Part[]): number {
  return parts.reduce((sum, { ms }) => sum + ms, 0);
}

export function msOn(parts: readonly Part[], side: Side): number {
  return parts.reduce((sum, { kind, ms }) => (kind === side ? sum + ms : sum), 0);
}

/** One stretch on each side, finishing on `endedOn`. */
export function partsFromTotals(totals: Record<Side, number>, endedOn: Side): Part[] {
  return [otherSide(endedOn), endedOn].map((side) => ({ kind: side, ms: totals[side] }));
}

/** Drops parts of no length, and pauses with no side before or after them. */
function trim(parts: readonly Part[]): Part[] {
  const kept = parts.filter(({ ms }) => ms > 0);
  while (kept[0]?.kind === 'pause') kept.shift();
  while (kept.at(-1)?.kind === 'pause') kept.pop();
  return kept.length > 0 ? kept : parts.filter(({ kind }) => kind !== 'pause').slice(-1);
}

/**
 * Lays parts end to end from a fixed start, or back from a fixed end. A feed that would reach past `now`
 * is moved back to end there.
 */
export function layOut(parts: readonly Part[], fixed: { start: number } | { end: number }, now: number): FeedValue {
  const kept = trim(parts);
  const length = lengthOf(kept);
  const end = Math.min('end' in fixed ? fixed.end : fixed.start + length, now);
  const spans: SideSpan[] = [];
  let at = end - length;
  for (const { kind, ms } of kept) {
    if (kind !== 'pause') spans.push({ side: kind, start: at, end: at + ms });
    at += ms;
  }
  return { start: end - length, end, data: { segments: toSegments(spans), lastSide: spans.at(-1)?.side ?? null } };
}

/** What a form for a feed logged after the fact starts from. */
export function emptyFeed(side: Side, now: number): FeedValue {
  return layOut([{ kind: side, ms: 0 }], { end: now }, now);
}
