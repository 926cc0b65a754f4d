import type { Attention } from '../../store/marks.ts';

/** How many entries Needs attention lists. */
export function countAttention({ conflicts, refusals, contradictory }: Attention): number {
  return new Set([...[...conflicts, ...refusals].map(({ entry }) => entry.id), ...contradictory.map(({ id }) => id)])
    .size;
}
