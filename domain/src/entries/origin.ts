import { MAX_APART } from './limits.ts';
import type { Entry, Origin } from './types.ts';

/** How a timer began. For a row that does not say, that is taken from how it stands. */
export function originOf(row: Entry): Origin {
  return row.origin ?? { childId: row.childId, startAt: row.startAt, inferred: true };
}

/** The facts of an origin never change. Only the list of rows that it is known not to be grows. */
export function withApart(origin: Origin, ids: readonly string[] = []): Origin {
  const apart = new Set([...(origin.apart ?? []), ...ids]);
  return apart.size === (origin.apart?.length ?? 0)
    ? origin
    : { ...origin, apart: [...apart].sort().slice(-MAX_APART) };
}
