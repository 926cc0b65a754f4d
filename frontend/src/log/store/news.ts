import { lacks, type Entry } from '@baby-log/domain/entries';
import type { IsoTime } from '@baby-log/domain/time';
import { selectJson, type Sql } from './database.ts';

/** When the server stored the latest version that this phone holds; empty if it holds none. */
export async function lastStoredAt(sql: Sql): Promise<IsoTime> {
  const [row] = await sql.all<{ last: IsoTime | null }>('SELECT max(stored_at) AS last FROM entries');
  return row?.last ?? '';
}

/** A version that the phone had, and the same one under a new stamp. */
export type Restamp = [held: Entry, arrived: Entry];

/** After a restore, what phones hand back is stored anew though nobody has changed it. */
export function isRestamp(held: Entry, arrived: Entry): boolean {
  const same = held.updatedAt === arrived.updatedAt && !held.erased && !arrived.erased;
  return same && held.storedAt !== undefined && held.storedAt < arrived.storedAt! && !lacks(held, arrived);
}

export async function noteRestamps(sql: Sql, restamps: Restamp[]): Promise<void> {
  if (restamps.length === 0) return;
  await sql.run('INSERT OR REPLACE INTO restamped SELECT value ->> 0, value ->> 1, value ->> 2 FROM json_each(?)', [
    JSON.stringify(restamps.map(([held, arrived]) => [arrived.id, arrived.storedAt, held.storedAt])),
  ]);
}

/**
 * The latest rows that the server stored after `since`, deleted ones too, newest first. It leaves out markers,
 * imports and their undoing, versions that were only stored again, and rows that only `userId` has had a hand in.
 */
export function rowsStoredSince(sql: Sql, since: IsoTime, userId: string, limit: number): Promise<Entry[]> {
  return selectJson(
    sql,
    `SELECT body FROM entries INDEXED BY entries_by_stamp
     WHERE stored_at > ?1 AND body ->> '$.erased' IS NULL
     AND (body ->> '$.editedBy' != ?2
       OR body ->> '$.deletedBy' != ?2 AND body ->> '$.imported.undone' IS NULL
       OR body ->> '$.loggedBy' != ?2 AND body ->> '$.authorName' IS NULL)
     AND NOT EXISTS (SELECT 1 FROM restamped r WHERE entry_id = id AND r.stored_at = entries.stored_at AND was <= ?1)
     ORDER BY stored_at DESC LIMIT ?3`,
    [since, userId, limit],
  );
}
