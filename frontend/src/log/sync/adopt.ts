import type { Entry } from '@baby-log/domain/entries';
import { selectJson, type Sql } from '../store/database.ts';
import { findKept, keptIds } from '../store/keptPhotos.ts';
import type { LogStore } from '../store/logStore.ts';

const AT_ONCE = 1000;

export interface Adoption {
  /** The new household's id for each child of the old one. An entry of any other child is left out. */
  childIds: Map<string, string>;
  /** The names of the old household's members, by user id. */
  authorNames: Map<string, string>;
}

/** Ids are unique across a server. This one is the same on every phone that brings the entry to this household. */
export function adoptedId(id: string, householdId: string): string {
  return id.replace(/[0-9a-f]/g, (digit, index: number) =>
    (parseInt(digit, 16) ^ parseInt(householdId[index]!, 16)).toString(16),
  );
}

/**
 * Queues a log that outlived its household into the open one, and gives the number of entries added. The stamps
 * are kept, so that two phones' copies of an entry merge as they would have. It can be repeated.
 */
export async function adoptLog(store: LogStore, kept: Sql, { childIds, authorNames }: Adoption): Promise<number> {
  const { userId, householdId } = store.owner;
  function adopted(entry: Entry): Entry[] {
    const { storedAt: _stored, editedBy: _editor, seal: _seal, deletedAt: _at, origin, ...rest } = entry;
    const childId = childIds.get(entry.childId);
    if (!childId || entry.erased) return [];
    const authorName = entry.authorName ?? (entry.loggedBy === userId ? undefined : authorNames.get(entry.loggedBy!));
    const local = {
      ...rest,
      id: adoptedId(entry.id, householdId),
      childId,
      householdId,
      loggedBy: userId,
      authorName,
      origin: origin && {
        ...origin,
        childId: childIds.get(origin.childId) ?? childId,
        apart: origin.apart?.map((id) => adoptedId(id, householdId)),
      },
    };
    return [local];
  }

  for (const id of await keptIds(kept)) await store.photos.keep((await findKept(kept, id))!);
  let added = 0;
  for (let after = ''; ;) {
    const rows = await selectJson<Entry>(kept, 'SELECT body FROM entries WHERE id > ? ORDER BY id LIMIT ?', [
      after,
      AT_ONCE,
    ]);
    if (rows.length === 0) return added;
    added += await store.replica.adopt(rows.flatMap(adopted));
    after = rows.at(-1)!.id;
  }
}
