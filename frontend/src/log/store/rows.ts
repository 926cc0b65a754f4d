import { markOf, markSql, type Edit, type Entry, type Part, type PendingEntry } from '@baby-log/domain/entries';
import { selectJson, type Sql, type SqlValue } from './database.ts';
import { authorSql, textSql } from './schema.ts';

const epochMs = (key: string): string => `CAST(round(unixepoch(value ->> '$.${key}', 'subsec') * 1000) AS INTEGER)`;

/** A list of entries goes to SQLite as one JSON string. `jsonb_each` needs SQLite 3.51, and saves parsing each twice. */
const upsert = ([storedAt, mark]: [string, string], also = ''): string => `
  INSERT INTO entries (id, child_id, type, start_at, end_at, deleted, stored_at, mark, author, text, body)
  SELECT value ->> '$.id', value ->> '$.childId', value ->> '$.type', ${epochMs('startAt')}, ${epochMs('endAt')},
         value ->> '$.deleted', ${storedAt}, ${mark}, ${authorSql('value')}, ${textSql('value')}, json(value)
  FROM jsonb_each(?) WHERE true
  ON CONFLICT (id) DO UPDATE SET child_id = excluded.child_id, start_at = excluded.start_at, end_at = excluded.end_at,
    deleted = excluded.deleted, author = excluded.author, text = excluded.text, body = excluded.body ${also}`;

const WRITE = upsert(
  [`value ->> '$.storedAt'`, markSql('value')],
  ', stored_at = excluded.stored_at, mark = excluded.mark',
);

/** Stores versions just as the server holds them. */
export async function writeRows(sql: Sql, entries: Entry[]): Promise<void> {
  if (entries.length > 0) await sql.run(WRITE, [JSON.stringify(entries)]);
}

/** Notes which versions the server holds of rows that this phone goes on showing differently. */
export async function noteVersions(sql: Sql, versions: Entry[]): Promise<void> {
  if (versions.length === 0) return;
  await sql.run(
    `UPDATE entries SET stored_at = v.value ->> 1, mark = v.value ->> 2 FROM json_each(?) v WHERE entries.id = v.value ->> 0`,
    [JSON.stringify(versions.map((version) => [version.id, version.storedAt, markOf(version)]))],
  );
}

/** Queues the rows that a condition picks, to be handed back to the server. */
export function owe(sql: Sql, condition: string, params: SqlValue[]): Promise<void> {
  // The latest go first, so that a forgotten timer does not come back before the event that ended it.
  return sql.run(
    `INSERT INTO queue (entry_id, bulk, server, edits, owed)
     SELECT id, 1, body, '[]', 1 FROM entries WHERE ${condition} ORDER BY stored_at DESC
     ON CONFLICT (entry_id) DO UPDATE SET owed = server IS NOT NULL, refusal = NULL`,
    params,
  );
}

export const ID_IN_LIST = 'IN (SELECT value FROM json_each(?))';

export function rowsById(sql: Sql, ids: string[]): Promise<Entry[]> {
  return selectJson(sql, `SELECT body FROM entries WHERE id ${ID_IN_LIST}`, [JSON.stringify(ids)]);
}

async function selectWithQueue(sql: Sql, source: string, params: SqlValue[]): Promise<PendingEntry[]> {
  const rows = await selectJson<[Entry, Entry | null, Edit[] | null]>(
    sql,
    `SELECT '[' || e.body || ',' || coalesce(q.server, 'null') || ',' || coalesce(q.edits, 'null') || ']' AS body
     FROM ${source}`,
    params,
  );
  return rows.map(([local, server, edits]) =>
    edits ? { local, server: server ?? undefined, edits } : { local, server: local, edits: [] },
  );
}

export function selectPending(sql: Sql, condition: string, params: SqlValue[] = []): Promise<PendingEntry[]> {
  return selectWithQueue(sql, `queue q CROSS JOIN entries e ON e.id = q.entry_id WHERE ${condition}`, params);
}

/** Rows with all that an edit needs. One that is not in the queue is the server's version, with no edits. */
export function selectEditable(sql: Sql, condition: string, params: SqlValue[]): Promise<PendingEntry[]> {
  return selectWithQueue(sql, `entries e LEFT JOIN queue q ON q.entry_id = e.id WHERE ${condition}`, params);
}

export function editableById(sql: Sql, ids: string[]): Promise<PendingEntry[]> {
  return selectEditable(sql, `e.id ${ID_IN_LIST}`, [JSON.stringify(ids)]);
}

export interface Unsaved extends PendingEntry {
  /** The fields whose conflicts this version settles. */
  settles?: Part[];
}

/** Stores entries with their place in the queue. One that is already queued keeps its place, and is tried again if it was refused. */
export async function writePending(sql: Sql, pending: Unsaved[], bulk: boolean): Promise<void> {
  if (pending.length === 0) return;
  await sql.run(upsert(['NULL', 'NULL']), [JSON.stringify(pending.map(({ local }) => local))]);
  await sql.run(
    `INSERT INTO queue (entry_id, bulk, server, edits)
     SELECT value ->> 0, ?, value ->> 1, value ->> 2 FROM json_each(?) WHERE true ORDER BY key
     ON CONFLICT (entry_id) DO UPDATE
     SET bulk = min(bulk, excluded.bulk), server = excluded.server, edits = excluded.edits, refusal = NULL`,
    [Number(bulk), JSON.stringify(pending.map(({ local, server, edits }) => [local.id, server ?? null, edits]))],
  );
  const settled = pending.flatMap(({ local, settles = [] }) => settles.map((field) => local.id + field));
  if (settled.length > 0)
    await sql.run(`DELETE FROM clashes WHERE entry_id || field ${ID_IN_LIST}`, [JSON.stringify(settled)]);
}

export async function dequeue(sql: Sql, ids: string[]): Promise<void> {
  if (ids.length > 0) await sql.run(`DELETE FROM queue WHERE entry_id ${ID_IN_LIST}`, [JSON.stringify(ids)]);
}

/** Gives up an unsent change. The next catch-up brings the server's version of a row that was to be handed back. */
export async function discardPending(sql: Sql, id: string): Promise<void> {
  const [pending] = await selectPending(sql, 'q.entry_id = ? AND q.owed = 0', [id]);
  if (pending?.server) await writeRows(sql, [pending.server]);
  else await sql.run('DELETE FROM entries WHERE id = (SELECT entry_id FROM queue WHERE entry_id = ?)', [id]);
  await dequeue(sql, [id]);
}
