import { toMs } from '../time/index.ts';
import { RESTORABLE_MS } from './limits.ts';
import { mergeEntry } from './merge.ts';
import type { Entry } from './types.ts';

/** What remains of a deleted entry: that there was one, and who logged and deleted it. It has the entry's mark. */
export function toMarker(entry: Entry): Entry {
  const { id, type, childId, updatedAt, householdId, loggedBy, deletedBy, deletedAt, seal, storedAt } = entry;
  const known = Object.entries({ householdId, loggedBy, deletedBy, deletedAt, seal, storedAt });
  return {
    id,
    type,
    childId,
    startAt: updatedAt,
    endAt: updatedAt,
    updatedAt,
    deleted: true,
    erased: true,
    data: {},
    ...Object.fromEntries(known.filter(([, value]) => value !== undefined)),
  } as Entry;
}

/** The server's version of an entry has been deleted for so long that only its marker may be kept. */
export function isExpired({ deleted, deletedAt, storedAt }: Entry, now: number): boolean {
  const since = deletedAt ?? storedAt;
  return deleted && since !== undefined && toMs(since) + RESTORABLE_MS <= now;
}

/**
 * A version from the server is without a change that an earlier one from the server had, as after a restore.
 * So `held` has to be handed back.
 */
export function lacks(arrived: Entry, held: Entry): boolean {
  if (held.erased) return held.updatedAt > arrived.updatedAt;
  // A marker that was stored early came from a member who never had the content.
  if (arrived.erased) return held.updatedAt > arrived.updatedAt || !isExpired(arrived, toMs(arrived.storedAt!));
  return mergeEntry(arrived, held) !== arrived;
}
