import { RESTORABLE_MS, toMarker, type Entry } from '@baby-log/domain/entries';
import { toIso } from '@baby-log/domain/time';
import { selectJson, type Database, type Sql } from './database.ts';
import { eraseOldPhotos } from './keptPhotos.ts';
import { ID_IN_LIST, writeRows } from './rows.ts';
import { DELETED_AT, ERASABLE, readMeta, REWRITE_FILES, writeMeta } from './schema.ts';

const AT_ONCE = 500;

/** A deletion that is still to be uploaded has to wait for that, unless the server refuses an entry that it never had. */
const EXPIRED = `
  SELECT body FROM entries INDEXED BY entries_erasable LEFT JOIN queue q ON q.entry_id = id
  WHERE ${ERASABLE} AND ${DELETED_AT} <= ? AND (q.entry_id IS NULL OR (q.server IS NULL AND q.refusal IS NOT NULL))
  LIMIT ${AT_ONCE}`;

function expired(sql: Sql, now: number): Promise<Entry[]> {
  return selectJson(sql, EXPIRED, [toIso(now - RESTORABLE_MS)]);
}

/** To be called in the transaction that takes these entries' content away. */
export async function noteErased(sql: Sql, ids: string[]): Promise<void> {
  if (ids.length === 0) return;
  await sql.run(`DELETE FROM clashes WHERE entry_id ${ID_IN_LIST}`, [JSON.stringify(ids)]);
  await writeMeta(sql, { tracesLeft: 'true' });
}

/** Leaves only the markers of entries that were deleted too long ago to be restored. */
async function eraseSome(sql: Sql, now: number): Promise<void> {
  const rows = await expired(sql, now);
  const ids = rows.map(({ id }) => id);
  await sql.run(`DELETE FROM entries WHERE id ${ID_IN_LIST}`, [JSON.stringify(ids)]);
  await writeRows(sql, rows.filter(({ storedAt }) => storedAt).map(toMarker));
  await noteErased(sql, ids);
}

/** Erases what is due, and clears the files of all that has been erased. True if there was anything to do. */
export async function eraseExpired(db: Database, now: number): Promise<boolean> {
  while ((await db.read((sql) => expired(sql, now))).length > 0) await db.transaction((sql) => eraseSome(sql, now));
  await eraseOldPhotos(db, now);
  if (!(await db.read(readMeta)).tracesLeft) return false;
  await db.write((sql) => sql.script(`${REWRITE_FILES}; DELETE FROM meta WHERE key = 'tracesLeft'`));
  return true;
}

/** Empties a database of any format, and leaves none of its text in the file or its write-ahead log. */
export async function scrub(sql: Sql): Promise<void> {
  const tables = await sql.all<{ name: string }>(`SELECT name FROM sqlite_schema WHERE type = 'table'`);
  const drops = tables.map(({ name }) => `DROP TABLE "${name}";`).join('');
  await sql.script(`BEGIN; ${drops} PRAGMA user_version = 0; COMMIT; ${REWRITE_FILES}`);
}
