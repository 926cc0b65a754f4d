import { markSql } from '@baby-log/domain/entries';
import { DAY } from '@baby-log/domain/time';
import type { Database, Sql } from './database.ts';

/** The deleted rows that still have their content, and since when they have been deleted. */
export const ERASABLE = `deleted = 1 AND body ->> '$.erased' IS NULL`;
export const DELETED_AT = `coalesce(body ->> '$.deletedAt', body ->> '$.storedAt', body ->> '$.updatedAt')`;

/** The key of `data` that a search reads in each type, beside the note. A change here needs a migration. */
export const SEARCHED_KEYS = {
  solids: ['food'],
  health: ['medicine', 'symptom'],
  routine: ['name'],
  milestone: ['title'],
  photo: ['caption'],
};

/** What a search reads of an entry's JSON; null for most entries, and for a deleted one. */
export function textSql(json: string): string {
  const byType = Object.entries(SEARCHED_KEYS).map(
    ([type, keys]) => `WHEN '${type}' THEN concat_ws(' ', ${keys.map((key) => `${json} ->> '$.data.${key}'`)})`,
  );
  return `CASE WHEN NOT ${json} ->> '$.deleted' THEN
    nullif(concat_ws(' ', CASE ${json} ->> '$.type' ${byType.join(' ')} END, ${json} ->> '$.note'), '') END`;
}

/** `authorKey` of an entry's JSON. */
export function authorSql(json: string): string {
  return `coalesce('name:' || nullif(${json} ->> '$.authorName', ''), ${json} ->> '$.loggedBy', '')`;
}

const ADD_PHRASE = `INSERT INTO phrases (text) SELECT new.text
  WHERE new.text IS NOT NULL AND NOT EXISTS (SELECT 1 FROM phrases WHERE text = new.text)`;
const DROP_PHRASE = `DELETE FROM phrases WHERE text = old.text AND NOT EXISTS (SELECT 1 FROM entries WHERE text = old.text)`;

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

  // `stored_at` and `mark` describe the version that the server holds, whatever this phone has made of it since.
  // `owed` is set while the server is without something that `queue.server` has.
  // `restamped` has the earlier stamp of a version that a restored server has stored again.
  // `phrases` holds each `text` once, for as long as an entry has it, and `words` what a search has split it into.
  `ALTER TABLE entries ADD COLUMN mark INTEGER;
   UPDATE entries SET mark = ${markSql('body')};
   UPDATE entries SET mark = ${markSql('queue.server')} FROM queue WHERE queue.entry_id = entries.id;
   CREATE INDEX entries_by_stamp ON entries (stored_at, mark);
   CREATE INDEX entries_crossed ON entries (start_at) WHERE deleted = 0 AND end_at < start_at;
   CREATE INDEX entries_erasable ON entries (${DELETED_AT}) WHERE ${ERASABLE};
   CREATE TABLE digest (count INTEGER NOT NULL, sum INTEGER NOT NULL);
   INSERT INTO digest SELECT count(mark), coalesce(sum(mark), 0) FROM entries;
   CREATE TRIGGER mark_added AFTER INSERT ON entries WHEN new.mark IS NOT NULL BEGIN
     UPDATE digest SET count = count + 1, sum = sum + new.mark;
   END;
   CREATE TRIGGER entry_removed AFTER DELETE ON entries BEGIN
     UPDATE digest SET count = count - 1, sum = sum - old.mark WHERE old.mark IS NOT NULL;
     DELETE FROM queue WHERE entry_id = old.id;
     DELETE FROM clashes WHERE entry_id = old.id;
   END;
   CREATE TRIGGER mark_changed AFTER UPDATE OF mark ON entries BEGIN
     UPDATE digest SET count = count + (new.mark IS NOT NULL) - (old.mark IS NOT NULL),
       sum = sum + coalesce(new.mark, 0) - coalesce(old.mark, 0);
   END;
   ALTER TABLE queue ADD COLUMN owed INTEGER NOT NULL DEFAULT 0;
   DROP INDEX queue_in_order;
   CREATE INDEX queue_in_order ON queue (bulk, position) WHERE refusal IS NULL AND owed = 0;
   CREATE INDEX queue_owed ON queue (position) WHERE refusal IS NULL AND owed = 1;
   CREATE TABLE photos (id TEXT PRIMARY KEY, taken_at INTEGER NOT NULL, jpeg BLOB NOT NULL);
   CREATE TABLE time_checks (entry_id TEXT PRIMARY KEY);
   CREATE TABLE restamped (entry_id TEXT PRIMARY KEY, stored_at TEXT NOT NULL, was TEXT NOT NULL);

   ALTER TABLE entries ADD COLUMN author TEXT;
   ALTER TABLE entries ADD COLUMN text TEXT;
   UPDATE entries SET author = ${authorSql('body')}, text = ${textSql('body')};
   CREATE INDEX entries_by_author ON entries (author, child_id, type, start_at) WHERE deleted = 0;
   CREATE INDEX entries_by_text ON entries (text, start_at) WHERE text IS NOT NULL;
   CREATE TABLE phrases (id INTEGER PRIMARY KEY, text TEXT NOT NULL UNIQUE, split INTEGER NOT NULL DEFAULT 0);
   CREATE INDEX phrases_to_split ON phrases (id) WHERE split = 0;
   INSERT INTO phrases (text) SELECT DISTINCT text FROM entries WHERE text IS NOT NULL;
   CREATE TABLE words (word TEXT NOT NULL, phrase INTEGER NOT NULL, PRIMARY KEY (word, phrase)) WITHOUT ROWID;
   CREATE INDEX words_by_phrase ON words (phrase);
   CREATE TRIGGER text_added AFTER INSERT ON entries WHEN new.text IS NOT NULL BEGIN ${ADD_PHRASE}; END;
   CREATE TRIGGER text_removed AFTER DELETE ON entries WHEN old.text IS NOT NULL BEGIN ${DROP_PHRASE}; END;
   CREATE TRIGGER text_changed AFTER UPDATE OF text ON entries WHEN old.text IS NOT new.text BEGIN
     ${ADD_PHRASE};
     ${DROP_PHRASE};
   END;
   CREATE TRIGGER phrase_removed AFTER DELETE ON phrases BEGIN DELETE FROM words WHERE phrase = old.id; END;`,
];

/** Even with `secure_delete`, pages keep stray copies of rows that have moved, and the write-ahead log keeps old pages. */
export const REWRITE_FILES = 'VACUUM; PRAGMA wal_checkpoint(TRUNCATE)';

export async function migrate(db: Database): Promise<void> {
  await db.read((sql) => sql.script('PRAGMA secure_delete = ON'));
  const [row] = await db.read((sql) => sql.all<{ user_version: number }>('PRAGMA user_version'));
  const version = row?.user_version ?? 0;
  if (version > MIGRATIONS.length) throw new Error('This log was stored by a newer version of the app.');
  if (version === MIGRATIONS.length) return;
  await db.transaction((sql) =>
    sql.script(`${MIGRATIONS.slice(version).join('\n')} PRAGMA user_version = ${MIGRATIONS.length};`),
  );
}

export function clearTables(sql: Sql): Promise<void> {
  return sql.script(
    `DELETE FROM entries; DELETE FROM queue; DELETE FROM clashes; DELETE FROM time_checks; DELETE FROM restamped;
     DELETE FROM photos; DELETE FROM meta;`,
  );
}

type MetaKey =
  | 'owner'
  | 'cursor'
  | 'complete'
  | 'agreedAt'
  | 'unknownTypes'
  | 'tracesLeft'
  | 'clockOffset'
  | 'clockKnownAt'
  | 'clockDoubted';
export type Meta = Partial<Record<MetaKey, string>>;

export async function readMeta(sql: Sql): Promise<Meta> {
  const rows = await sql.all<{ key: MetaKey; value: string }>('SELECT key, value FROM meta');
  return Object.fromEntries(rows.map(({ key, value }) => [key, value]));
}

/** A stored number; undefined if there is none, or if what is stored is something else. */
export function numberIn(meta: Meta, key: MetaKey): number | undefined {
  const value = Number.parseFloat(meta[key] ?? '');
  return Number.isFinite(value) ? value : undefined;
}

export function writeMeta(sql: Sql, values: Meta): Promise<void> {
  return sql.run('INSERT OR REPLACE INTO meta (key, value) SELECT key, value FROM json_each(?)', [
    JSON.stringify(values),
  ]);
}
