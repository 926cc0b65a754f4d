import { MEMBER_COLORS } from '@baby-log/domain/wire';
import type { History } from '../roster/moves.ts';

const COLORS = Array.from({ length: MEMBER_COLORS }, (_, color) => color);

/**
 * The colour of everyone who ever joined. It is read from the history, so nobody's changes as others come and go, or
 * with a restore. Whoever joins gets one that the fewest members have: their own from before, or else the least used.
 */
export function colorsOf({ moves }: History): Map<string, number> {
  const colors = new Map<string, number>();
  const present = new Map<string, number>();
  const given = COLORS.map(() => 0);
  for (const { kind, userId } of moves) {
    if (kind === 'leave') present.delete(userId);
    else if (!present.has(userId)) {
      const worn = COLORS.map((color) => [...present.values()].filter((each) => each === color).length);
      const free = COLORS.filter((color) => worn[color] === Math.min(...worn));
      const color = free.find((each) => each === colors.get(userId)) ?? free.sort((a, b) => given[a]! - given[b]!)[0]!;
      given[color]! += 1;
      colors.set(userId, color);
      present.set(userId, color);
    }
  }
  return colors;
}
