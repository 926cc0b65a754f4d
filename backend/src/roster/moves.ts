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
  /** When that code was made. */
  issuedAt?: number;
}

/** All that decides who belongs to a household. Two histories merge whatever their age, even if they forked. */
export interface History {
  /** In order. */
  moves: Move[];
  /** When each field that can be edited was last set, by a key such as `<childId>.name`, and each invite cancelled. */
  changedAt: Record<string, number>;
  deleted: boolean;
}

export const NO_HISTORY: History = { moves: [], changedAt: {}, deleted: false };

export interface Belonging {
  /** When each member joined, the longest-standing first. That one is the owner. */
  members: Map<string, number>;
  /** Everyone else that the moves name. `recorded` is false if nobody decided that they should go. */
  former: Map<string, { recorded: boolean }>;
  /** Whether an invite would let someone in after the last move. */
  admits(invitation: Invitation): boolean;
}

export type Invitation = Pick<Move, 'by' | 'invite' | 'issuedAt'>;

/** Begins the key in `changedAt` of a cancelled invite, which ends with its code. */
export const CANCELLED = 'cancelled.';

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
 * done on a restored server, by someone who had in truth gone or with a code that had ended, is void.
 */
export function replay({ moves, changedAt }: History): Belonging {
  const members: Belonging['members'] = new Map();
  const former: Belonging['former'] = new Map();
  const spent = new Set<string | undefined>();
  let lastRemoval = -Infinity;

  /** A removal ends every invite made before it, and leaving ends the leaver's own. */
  function admits({ by, invite, issuedAt = Infinity }: Invitation, at = Infinity): boolean {
    if (by === null) return true;
    const cancelledAt = changedAt[CANCELLED + invite];
    if (spent.has(invite) || (cancelledAt !== undefined && cancelledAt <= at)) return false;
    return (members.get(by) ?? Infinity) < issuedAt && lastRemoval < issuedAt;
  }

  for (const move of moves) {
    const { kind, userId, at, by } = move;
    if (kind === 'join') {
      const invited = admits(move, at);
      spent.add(move.invite);
      if (members.has(userId)) continue;
      if (invited) {
        members.set(userId, at);
        former.delete(userId);
      } else former.set(userId, { recorded: true });
    } else if (by === userId || (by === null ? members.has(userId) : by === members.keys().next().value)) {
      members.delete(userId);
      former.set(userId, { recorded: by !== null });
      if (by !== userId && by !== null) lastRemoval = at;
    }
  }
  return { members, former, admits };
}
