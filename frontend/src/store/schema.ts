import { DAY } from '@baby-log/domain/time';
import type { Database, Sql } from './database.ts';

/** Step N takes a database from format N to N + 1. A released step never changes. */
const MIGRATIONS = [
  `CREATE TABLE entries (
     id TEXT NOT NULL UNIQUE,
     child_id TEXT NOT NULL,
     type TEXT NOT NULL,
     start_at INTEGER NOT NULL,
     end_at INTEGER,
     deleted INTEGER NOT NULL,
     stored_at TEXT,
     body TEXT NOT NULL
   );
   CREATE INDEX entries_by_start ON entries (start_at) WHERE deleted = 0;
   CREATE INDEX entries_by_lane ON entries (child_id, type, start_at) WHERE deleted = 0;
   CREATE INDEX entries_open ON entries (start_at) WHERE deleted = 0 AND end_at IS NULL;
   CREATE INDEX entries_long ON entries (end_at) WHERE deleted = 0 AND end_at - start_at > ${DAY};
   CREATE TABLE queue (
     position INTEGER PRIMARY KEY,
     entry_id TEXT NOT NULL UNIQUE,
     bulk INTEGER NOT NULL,
     server TEXT,
     edits TEXT NOT NULL,
     refusal TEXT
   );
   CREATE INDEX queue_in_order ON queue (bulk, position) WHERE refusal IS NULL;
   CREATE INDEX queue_refused ON queue (position) WHERE refusal IS NOT NULL;
   CREATE TABLE clashes (entry_id TEXT NOT NULL, field TEXT NOT NULL, body TEXT NOT NULL, PRIMARY KEY (entry_id, field));
   CREATE TABLE meta (key TEXT PRIMARY KEY, value TEXT NOT NULL);`,
];

export async function migrate(db: Database): Promise<void> {
  const [row] = await db.read((sql) => sql.all<{ user_version: number }>('PRAGMA user_version'));
  const version = row?.user_version ?? 0;
  if (version > MIGRATIONS.length) throw new Error('This log was stored by a newer version of the app.');
  if (version === MIGRATIONS.length) return;
  await db.transaction((sql) =>
    sql.script(`${MIGRATIONS.slice(version).join('\n')} PRAGMA user_version = ${MIGRATIONS.length};`),
  );
}

export function clearTables(sql: Sql): Promise<void> {
  return sql.script('DELETE FROM entries; DELETE FROM queue; DELETE FROM clashes; DELETE FROM meta;');
}

type MetaKey = 'owner' | 'cursor' | 'complete' | 'clockOffset';
export type Meta = Partial<Record<MetaKey, string>>;

export async function readMeta(sql: Sql): Promise<Meta> {
  const rows = await sql.all<{ key: MetaKey; value: string }>('SELECT key, value FROM meta');
  return Object.fromEntries(rows.map(({ key, value }) => [key, value]));
}

export function writeMeta(sql: Sql, key: MetaKey, value: string): Promise<void> {
  return sql.run('INSERT OR REPLACE INTO meta (key, value) VALUES (?, ?)', [key, value]);
}
