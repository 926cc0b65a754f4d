import { RESTORABLE_MS, toMarker, type Entry } from '@baby-log/domain/entries';
import { toIso } from '@baby-log/domain/time';
import { selectJson, type Database, type Sql } from './database.ts';
import { ID_IN_LIST, writeRows } from './rows.ts';
import { DELETED_AT, EMPTY_WAL, ERASABLE } from './schema.ts';

const AT_ONCE = 500;

/** A deletion that is still to be uploaded has to wait for that, unless the server refuses an entry that it never had. */
const EXPIRED = `
  SELECT body FROM entries INDEXED BY entries_erasable LEFT JOIN queue q ON q.entry_id = id
  WHERE ${ERASABLE} AND ${DELETED_AT} <= ? AND (q.entry_id IS NULL OR (q.server IS NULL AND q.refusal IS NOT NULL))
  LIMIT ${AT_ONCE}`;

function expired(sql: Sql, now: number): Promise<Entry[]> {
  return selectJson(sql, EXPIRED, [toIso(now - RESTORABLE_MS)]);
}

/** Leaves only the markers of entries that were deleted too long ago to be restored. True if there were any. */
export async function eraseExpired(db: Database, now: number): Promise<boolean> {
  let any = false;
  while ((await db.read((sql) => expired(sql, now))).length > 0) {
    any = true;
    await db.transaction(async (sql) => {
      const rows = await expired(sql, now);
      const ids = rows.map(({ id }) => id);
      await sql.run(`DELETE FROM entries WHERE id ${ID_IN_LIST}`, [JSON.stringify(ids)]);
      await writeRows(sql, rows.filter(({ storedAt }) => storedAt).map(toMarker));
    });
  }
  if (any) await emptyWal(db);
  return any;
}

export function emptyWal(db: Database): Promise<void> {
  return db.read((sql) => sql.script(EMPTY_WAL));
}

/** Empties a database of any format, and leaves none of its text in the file or its write-ahead log. */
export async function scrub(sql: Sql): Promise<void> {
  const tables = await sql.all<{ name: string }>(`SELECT name FROM sqlite_schema WHERE type = 'table'`);
  const drops = tables.map(({ name }) => `DROP TABLE "${name}";`).join('');
  await sql.script(`PRAGMA secure_delete = ON; BEGIN; ${drops} PRAGMA user_version = 0; COMMIT; VACUUM; ${EMPTY_WAL}`);
}
