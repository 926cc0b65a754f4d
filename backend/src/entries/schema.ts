import { markFormula, markSql, RESTORABLE_MS } from '@baby-log/domain/entries';
import { PostgresAdapter, sql, type Kysely } from 'kysely';
import { ownedBy, required } from '../db/columns.ts';
import { RESIDUE_STEPS } from '../db/residue.ts';

/** What a household's entries add up to. Triggers keep it, so it also follows what is done by hand. */
export interface EntryTotals {
  count: number;
  /** Those that are not deleted. */
  live: number;
  /** Of their marks. */
  sum: number;
  bytes: number;
}

export interface EntriesTables {
  entryTotals: EntryTotals & { householdId: string };
}

const totalsOf = (rows: string): string => `
  SELECT "householdId", count(*) AS count, sum(1 - deleted) AS live, sum(mark) AS sum, sum(octet_length(json)) AS bytes
  FROM ${rows} GROUP BY "householdId"`;

const add = (totals: string): string => `
  INSERT INTO "entryTotals" AS t ("householdId", count, live, sum, bytes) ${totals}
  ON CONFLICT ("householdId") DO UPDATE
  SET count = t.count + excluded.count, live = t.live + excluded.live, sum = t.sum + excluded.sum, bytes = t.bytes + excluded.bytes;`;

const ADD_ROW = add('VALUES (new."householdId", 1, 1 - new.deleted, new.mark, octet_length(new.json))');
const SUBTRACT_ROW = `
  UPDATE "entryTotals"
  SET count = count - 1, live = live - 1 + old.deleted, sum = sum - old.mark, bytes = bytes - octet_length(old.json)
  WHERE "householdId" = old."householdId";`;

const SQLITE = {
  // SQLite cannot change a table's key in place.
  rekey: [
    `CREATE TABLE rekeyed (
       id text NOT NULL, "householdId" text NOT NULL REFERENCES households (id) ON DELETE CASCADE,
       "childId" text NOT NULL, type text NOT NULL, "startAt" bigint NOT NULL, deleted integer NOT NULL,
       "storedAt" bigint NOT NULL, json text NOT NULL, PRIMARY KEY (id, "householdId"))`,
    'INSERT INTO rekeyed SELECT * FROM entries',
    'DROP TABLE entries',
    'ALTER TABLE rekeyed RENAME TO entries',
    'CREATE UNIQUE INDEX "entriesByStoredAt" ON entries ("householdId", "storedAt")',
    'CREATE INDEX "entriesByStart" ON entries ("householdId", "startAt")',
    'CREATE INDEX "entriesByLane" ON entries ("childId", type, "startAt") WHERE deleted = 0',
  ],
  mark: markSql('json'),
  steps: [
    `CREATE TRIGGER "entryAdded" AFTER INSERT ON entries BEGIN ${ADD_ROW} END`,
    `CREATE TRIGGER "entryChanged" AFTER UPDATE OF "householdId", deleted, mark, json ON entries
     BEGIN ${SUBTRACT_ROW} ${ADD_ROW} END`,
    `CREATE TRIGGER "entryRemoved" AFTER DELETE ON entries BEGIN ${SUBTRACT_ROW} END`,
    ...RESIDUE_STEPS,
  ],
};

const eachStatement = (name: string, event: string, tables: string): string =>
  `CREATE TRIGGER "${name}" AFTER ${event} ON entries ${tables} FOR EACH STATEMENT EXECUTE FUNCTION "totalEntries"()`;

/** PostgreSQL's JSON types refuse some text that JavaScript writes, and its times have no year 0. */
const UPDATED_AT = `substring(json from '"updatedAt":"([^"]+)"')`;

const POSTGRES = {
  rekey: ['ALTER TABLE entries DROP CONSTRAINT entries_pkey, ADD PRIMARY KEY (id, "householdId")'],
  mark: markFormula(
    'id',
    '"storedAt"',
    `(extract(epoch from regexp_replace(${UPDATED_AT}, '^0000(.*)', '0001\\1 BC')::timestamptz) * 1000)::bigint`,
    'ascii',
  ),
  steps: [
    // An earlier version that is still running must fail, rather than store rows without a mark.
    'ALTER TABLE entries ALTER COLUMN mark DROP DEFAULT',
    `CREATE FUNCTION "totalEntries"() RETURNS trigger LANGUAGE plpgsql AS $$ BEGIN
       IF TG_OP = 'TRUNCATE' THEN UPDATE "entryTotals" SET count = 0, live = 0, sum = 0, bytes = 0; END IF;
       IF TG_OP IN ('UPDATE', 'DELETE') THEN
         UPDATE "entryTotals" AS t
         SET count = t.count - gone.count, live = t.live - gone.live, sum = t.sum - gone.sum, bytes = t.bytes - gone.bytes
         FROM (${totalsOf('removed')}) AS gone WHERE t."householdId" = gone."householdId";
       END IF;
       IF TG_OP IN ('INSERT', 'UPDATE') THEN ${add(totalsOf('added'))} END IF;
       RETURN NULL;
     END $$`,
    eachStatement('entriesAdded', 'INSERT', 'REFERENCING NEW TABLE AS added'),
    eachStatement('entriesChanged', 'UPDATE', 'REFERENCING OLD TABLE AS removed NEW TABLE AS added'),
    eachStatement('entriesRemoved', 'DELETE', 'REFERENCING OLD TABLE AS removed'),
    eachStatement('entriesTruncated', 'TRUNCATE', ''),
  ],
};

/**
 * Gives each entry its mark, each deleted one its dates, and each household its totals. Ids become a household's
 * own, so that nobody can keep a lost entry from coming back by using its id elsewhere.
 */
export async function addEntryTotals(db: Kysely<unknown>): Promise<void> {
  const dialect = db.getExecutor().adapter instanceof PostgresAdapter ? POSTGRES : SQLITE;
  for (const statement of dialect.rekey) await sql.raw(statement).execute(db);

  const { schema } = db;
  const steps = [
    schema.alterTable('entries').addColumn('mark', 'integer', (column) => column.notNull().defaultTo(0)),
    schema.alterTable('entries').addColumn('deletedAt', 'bigint'),
    schema.alterTable('entries').addColumn('eraseAt', 'bigint'),
    schema.createIndex('entriesToErase').on('entries').column('eraseAt').where('eraseAt', 'is not', null),
    schema
      .createTable('entryTotals')
      .addColumn('householdId', 'text', (column) => ownedBy('households')(column).primaryKey())
      .addColumn('count', 'integer', required)
      .addColumn('live', 'integer', required)
      .addColumn('sum', 'bigint', required)
      .addColumn('bytes', 'bigint', required),
  ];
  for (const step of steps) await step.execute();

  const statements = [
    `UPDATE entries SET mark = ${dialect.mark}`,
    `UPDATE entries SET "deletedAt" = "storedAt", "eraseAt" = "storedAt" + ${RESTORABLE_MS} WHERE deleted = 1`,
    add(totalsOf('entries')),
    ...dialect.steps,
  ];
  for (const statement of statements) await sql.raw(statement).execute(db);
}
