import type { EntryData, Side } from '../entries/index.ts';
import { toSegments, type SideSpan } from '../timers/index.ts';
import { otherSide } from './nextSide.ts';

export type BreastfeedData = EntryData['breastfeed'];

/** A feed as lengths in order. Edits are made on these, so segments cannot overlap or leave the feed. */
export interface Part {
  kind: Side | 'pause';
  ms: number;
}

/** An open span counts up to `now`. */
export function partsOf(spans: readonly SideSpan[], now: number): Part[] {
  return spans.flatMap(({ side, start, end }, index): Part[] => {
    const pause = start - (spans[index - 1]?.end ?? start);
    const part = { kind: side, ms: Math.max(0, (end ?? now) - start) };
    return pause > 0 ? [{ kind: 'pause', ms: pause }, part] : [part];
  });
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

/** The same parts made to last `length`: the last side is stretched, or they are cut off there. */
export function fitParts(parts: readonly Part[], length: number): Part[] {
  let left = length;
  const cut = parts.map(({ kind, ms }) => {
    const kept = Math.max(0, Math.min(ms, left));
    left -= kept;
    return { kind, ms: kept };
  });
  const fed = cut.findLastIndex(({ kind, ms }) => kind !== 'pause' && ms > 0);
  const last = fed === -1 ? cut.findLastIndex(({ kind }) => kind !== 'pause') : fed;
  // A feed does not end paused, so the last side runs on to the end.
  const rest = Math.max(0, length - lengthOf(cut.slice(0, last)));
  return cut.map(({ kind, ms }, index) => ({ kind, ms: index < last ? ms : index === last ? rest : 0 }));
}

/** Lays parts end to end from a start, or back from an end. With no length at all, the feed keeps its last side. */
export function layOut(
  parts: readonly Part[],
  fixed: { start: number } | { end: number },
): { start: number; end: number; data: BreastfeedData } {
  const kept = trim(parts);
  const start = 'start' in fixed ? fixed.start : fixed.end - lengthOf(kept);
  const spans: SideSpan[] = [];
  let end = start;
  for (const { kind, ms } of kept) {
    if (kind !== 'pause') spans.push({ side: kind, start: end, end: end + ms });
    end += ms;
  }
  return { start, end, data: { segments: toSegments(spans), lastSide: spans.at(-1)?.side ?? null } };
}
