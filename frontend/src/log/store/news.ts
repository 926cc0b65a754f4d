import type { Entry } from '@baby-log/domain/entries';
import type { IsoTime } from '@baby-log/domain/time';
import { selectJson, type Sql } from './database.ts';

/** When the server stored the latest version that this phone holds; empty if it holds none. */
export async function lastStoredAt(sql: Sql): Promise<IsoTime> {
  const [row] = await sql.all<{ last: IsoTime | null }>('SELECT max(stored_at) AS last FROM entries');
  return row?.last ?? '';
}

/**
 * The latest rows that the server stored after `since`, deleted ones too, newest first. It leaves out markers,
 * imports and their undoing, and rows that only `userId` has had a hand in.
 */
export function rowsStoredSince(sql: Sql, since: IsoTime, userId: string, limit: number): Promise<Entry[]> {
  return selectJson(
    sql,
    `SELECT body FROM entries INDEXED BY entries_by_stamp
     WHERE stored_at > ?1 AND body ->> '$.erased' IS NULL
     AND (body ->> '$.editedBy' != ?2
       OR body ->> '$.deletedBy' != ?2 AND body ->> '$.imported.undone' IS NULL
       OR body ->> '$.loggedBy' != ?2 AND body ->> '$.authorName' IS NULL)
     ORDER BY stored_at DESC LIMIT ?3`,
    [since, userId, limit],
  );
}
