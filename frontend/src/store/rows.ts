import type { Edit, Entry, Part, PendingEntry } from '@baby-log/domain/entries';
import { selectJson, type Sql, type SqlValue } from './database.ts';

const epochMs = (key: string): string => `CAST(round(unixepoch(value ->> '$.${key}', 'subsec') * 1000) AS INTEGER)`;

/** A list of entries goes to SQLite as one JSON string. `jsonb_each` needs SQLite 3.51, and saves parsing each twice. */
const upsert = (list: string): string => `
  INSERT INTO entries (id, child_id, type, start_at, end_at, deleted, stored_at, body)
  SELECT value ->> '$.id', value ->> '$.childId', value ->> '$.type', ${epochMs('startAt')}, ${epochMs('endAt')},
         value ->> '$.deleted', value ->> '$.storedAt', json(value)
  FROM jsonb_each(${list}) WHERE true
  ON CONFLICT (id) DO UPDATE SET child_id = excluded.child_id, start_at = excluded.start_at, end_at = excluded.end_at,
    deleted = excluded.deleted, stored_at = excluded.stored_at, body = excluded.body`;

const WRITE = upsert('?');
const WRITE_IF_NEWER = `${WRITE} WHERE excluded.stored_at > entries.stored_at
  AND NOT EXISTS (SELECT 1 FROM queue WHERE entry_id = entries.id)`;

export async function writeRows(sql: Sql, entries: Entry[]): Promise<void> {
  if (entries.length > 0) await sql.run(WRITE, [JSON.stringify(entries)]);
}

/** Stores the server's versions, but over no later version and over no unsent change. */
export function writeServerRows(sql: Sql, entries: Entry[]): Promise<void> {
  return sql.run(WRITE_IF_NEWER, [JSON.stringify(entries)]);
}

export function rowsById(sql: Sql, ids: string[]): Promise<Entry[]> {
  return selectJson(sql, 'SELECT body FROM entries WHERE id IN (SELECT value FROM json_each(?))', [
    JSON.stringify(ids),
  ]);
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

export function pendingById(sql: Sql, ids: string[]): Promise<PendingEntry[]> {
  return selectPending(sql, 'q.entry_id IN (SELECT value FROM json_each(?))', [JSON.stringify(ids)]);
}

/** Rows with all that an edit needs. One that is not in the queue is the server's version, with no edits. */
export function selectEditable(sql: Sql, condition: string, params: SqlValue[]): Promise<PendingEntry[]> {
  return selectWithQueue(sql, `entries e LEFT JOIN queue q ON q.entry_id = e.id WHERE ${condition}`, params);
}

export function editableById(sql: Sql, ids: string[]): Promise<PendingEntry[]> {
  return selectEditable(sql, 'e.id IN (SELECT value FROM json_each(?))', [JSON.stringify(ids)]);
}

/**
 * Run on each connection. It makes `writePending` one statement, so that a tap is stored whole in one trip
 * to SQLite's thread, where a transaction would take five.
 */
export const SAVING_VIEW = `
  CREATE TEMP VIEW IF NOT EXISTS saving (entries, queued, bulk, settled) AS VALUES (NULL, NULL, NULL, NULL);
  CREATE TEMP TRIGGER IF NOT EXISTS save INSTEAD OF INSERT ON saving BEGIN
    ${upsert('new.entries')};
    INSERT INTO queue (entry_id, bulk, server, edits)
    SELECT value ->> 0, new.bulk, value ->> 1, value ->> 2 FROM json_each(new.queued) WHERE true ORDER BY key
    ON CONFLICT (entry_id) DO UPDATE
    SET bulk = min(bulk, excluded.bulk), server = excluded.server, edits = excluded.edits, refusal = NULL;
    DELETE FROM clashes WHERE entry_id || field IN (SELECT value FROM json_each(new.settled));
  END;`;

export interface Unsaved extends PendingEntry {
  /** The fields whose conflicts this version settles. */
  settles?: Part[];
}

/** Stores entries with their place in the queue. One that is already queued keeps its place, and is tried again if it was refused. */
export async function writePending(sql: Sql, pending: Unsaved[], bulk: boolean): Promise<void> {
  if (pending.length === 0) return;
  await sql.run('INSERT INTO saving VALUES (?, ?, ?, ?)', [
    JSON.stringify(pending.map(({ local }) => local)),
    JSON.stringify(pending.map(({ local, server, edits }) => [local.id, server ?? null, edits])),
    Number(bulk),
    JSON.stringify(pending.flatMap(({ local, settles = [] }) => settles.map((field) => local.id + field))),
  ]);
}

export async function dequeue(sql: Sql, ids: string[]): Promise<void> {
  if (ids.length > 0)
    await sql.run('DELETE FROM queue WHERE entry_id IN (SELECT value FROM json_each(?))', [JSON.stringify(ids)]);
}
