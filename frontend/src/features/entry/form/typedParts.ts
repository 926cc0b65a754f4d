import { lengthOf, msOn, partsOf, SIDES, type Breastfeed, type Part } from '@baby-log/domain/breastfeeding';
import { MINUTE } from '@baby-log/domain/time';
import { parseNumber } from '@baby-log/domain/units';

export const MAX_MINUTES = 600;

/** A side or a pause in the feed form: the length that it came with, and the minutes typed over that. */
export interface TypedPart extends Part {
  typed?: string;
}

function storedParts(feed: Breastfeed | undefined): Part[] {
  return feed ? partsOf(feed.spans, feed.start) : [];
}

/** A new feed, and one of unknown order or length, has one row for each side instead of one for each part. */
export function isByTotals(feed: Breastfeed | undefined): boolean {
  return !feed?.lastSide || lengthOf(storedParts(feed)) === 0;
}

export function typedPartsOf(feed?: Breastfeed): TypedPart[] {
  const parts = storedParts(feed);
  return isByTotals(feed) ? SIDES.map((kind) => ({ kind, ms: msOn(parts, kind) })) : parts;
}

export function wholeMinutes(ms: number): number {
  return Math.floor(ms / MINUTE);
}

/** A row's length, or null if its text is no length. Typing back the minutes that it came with keeps its seconds. */
export function typedLength({ ms, typed }: TypedPart): number | null {
  if (typed === undefined) return ms;
  if (typed.trim() === '') return 0;
  const minutes = parseNumber(typed);
  if (minutes === wholeMinutes(ms)) return ms;
  return minutes === null || minutes > MAX_MINUTES ? null : Math.round(minutes * MINUTE);
}

export function withTyped(rows: readonly TypedPart[], index: number, typed: string): TypedPart[] {
  return rows.map((row, at) => (at === index ? { ...row, typed } : row));
}
