/** Someone joins or leaves a household. */
export interface Move {
  kind: 'join' | 'leave';
  userId: string;
  at: number;
  /**
   * Who invited or removed them; in leaving, they themselves. Null for the founder, and for someone
   * whom a restore left in two households, who is taken out of the earlier one.
   */
  by: string | null;
  /** The code that a join used up. */
  invite?: string;
}

/** All that decides who belongs to a household. Two histories merge whatever their age, even if they forked. */
export interface History {
  /** In order. */
  moves: Move[];
  /** When each field that can be edited was last set, by a key such as `<childId>.name`. */
  changedAt: Record<string, number>;
  deleted: boolean;
}

export const NO_HISTORY: History = { moves: [], changedAt: {}, deleted: false };

export interface Belonging {
  /** When each member joined, the longest-standing first. That one is the owner. */
  members: Map<string, number>;
  /** Everyone else that the moves name. `recorded` is false if nobody decided that they should go. */
  former: Map<string, { recorded: boolean }>;
}

/** Sorts by time. At the same moment, leaving comes first. */
function keyOf({ at, kind, userId, by, invite = '' }: Move): string {
  return `${String(at).padStart(16, '0')} ${Number(kind === 'join')} ${userId} ${by} ${invite}`;
}

const byKey = ([a]: [string, unknown], [b]: [string, unknown]): number => Number(a > b) - Number(a < b);

/** The result does not depend on which comes first, down to its JSON. */
export function mergeHistories(one: History, other: Partial<History>): History {
  const moves = new Map([...one.moves, ...(other.moves ?? [])].map((move) => [keyOf(move), move]));
  const stamps = new Map(Object.entries(one.changedAt));
  for (const [key, at] of Object.entries(other.changedAt ?? {})) stamps.set(key, Math.max(at, stamps.get(key) ?? 0));
  const deleted = one.deleted || other.deleted === true;
  return {
    moves: [...moves].sort(byKey).map(([, move]) => move),
    changedAt: deleted ? {} : Object.fromEntries([...stamps].sort(byKey)),
    deleted,
  };
}

/** A time for a new move that puts it last, whatever the clock says. */
export function nextMoveAt({ moves }: History, now: number): number {
  return Math.max(now, (moves.at(-1)?.at ?? 0) + 1);
}

/**
 * Plays the moves in order, and skips each that its maker had no right to at its time. So what was
 * done on a restored server, by someone who had in truth gone or with a code that was spent, is void.
 */
export function replay({ moves }: History): Belonging {
  const members: Belonging['members'] = new Map();
  const former: Belonging['former'] = new Map();
  const spent = new Set<string | undefined>();
  for (const { kind, userId, at, by, invite } of moves) {
    if (kind === 'join') {
      const invited = by === null || (members.has(by) && !spent.has(invite));
      spent.add(invite);
      if (members.has(userId)) continue;
      if (invited) {
        members.set(userId, at);
        former.delete(userId);
      } else former.set(userId, { recorded: true });
    } else if (by === userId || (by === null ? members.has(userId) : by === members.keys().next().value)) {
      members.delete(userId);
      former.set(userId, { recorded: by !== null });
    }
  }
  return { members, former };
}
