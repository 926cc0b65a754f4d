import { MINUTE } from '../time/index.ts';
import { otherSide } from './nextSide.ts';
import { lengthOf, type Part } from './parts.ts';

/** A part that has a length, and where it ends. Places on a feed's bar run from 0 to 1. */
export interface Placed extends Part {
  index: number;
  end: number;
}

export function placeParts(parts: readonly Part[]): Placed[] {
  const length = lengthOf(parts);
  let passed = 0;
  return parts.flatMap((part, index) => (part.ms > 0 ? { ...part, index, end: (passed += part.ms) / length } : []));
}

/** Gives the part at this place the other side. A pause stays one. */
export function flipSideAt(parts: readonly Part[], place: number): Part[] {
  const hit = placeParts(parts).find(({ end }) => place <= end)?.index;
  return parts.map(({ kind, ms }, index) => ({ kind: index === hit && kind !== 'pause' ? otherSide(kind) : kind, ms }));
}

/**
 * Drags the divider nearest to `from` by whole minutes. What one neighbour gains the other loses, down to
 * a minute, so the feed keeps its start and end.
 */
export function dragDivider(parts: readonly Part[], from: number, to: number): Part[] {
  const placed = placeParts(parts);
  const [before] = placed.slice(0, -1).sort((a, b) => Math.abs(a.end - from) - Math.abs(b.end - from));
  const after = before && placed[placed.indexOf(before) + 1];
  if (!before || !after) return [...parts];
  const spare = ({ ms }: Part): number => Math.max(0, Math.floor(ms / MINUTE) - 1);
  const minutes = Math.round(((to - from) * lengthOf(parts)) / MINUTE);
  const moved = Math.min(Math.max(minutes, -spare(before)), spare(after)) * MINUTE;
  const gains = { [before.index]: moved, [after.index]: -moved };
  return parts.map(({ kind, ms }, index) => ({ kind, ms: ms + (gains[index] ?? 0) }));
}
