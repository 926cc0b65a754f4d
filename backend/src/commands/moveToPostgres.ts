import { DatabaseSync, type SQLOutputValue } from 'node:sqlite';
import { parseArgs } from 'node:util';
import { sql } from 'kysely';
import { readConfig } from '../config.ts';
import { openDatabase, sqliteModeIn, sqlitePath } from '../db/open.ts';
import type { Db } from '../db/schema.ts';
import { UsageError } from '../errors.ts';
import { ROSTER_KEY } from '../roster/schema.ts';

const ROWS_PER_INSERT = 1000;
const BYTES_PER_INSERT = 4 * 1024 * 1024;
const SQLITE_BUSY = 5;

type Row = Record<string, SQLOutputValue>;

/** Keeps every other process out, or writes made during the move would be left behind. */
function lock(source: DatabaseSync): void {
  try {
    source.exec('pragma locking_mode = exclusive; begin exclusive');
  } catch (error) {
    if ((error as { errcode?: number }).errcode !== SQLITE_BUSY) throw error;
    throw new UsageError('The SQLite database is in use. Stop the server first.');
  }
}

/** In the order of their creation, so that a table comes after those that it refers to. Triggers fill `entryTotals`. */
function dataTables(source: DatabaseSync): string[] {
  const tables = source.prepare("select name from sqlite_schema where type = 'table' order by rowid").all();
  return tables.map(({ name }) => name as string).filter((name) => !/^(sqlite_|kysely_|meta$|entryTotals$)/.test(name));
}

function* batchesOf(source: DatabaseSync, table: string): Generator<Row[]> {
  let rows: Row[] = [];
  let bytes = 0;
  for (const row of source.prepare(`select * from "${table}"`).iterate()) {
    rows.push(row);
    for (const value of Object.values(row)) bytes += (value as { length?: number } | null)?.length ?? 0;
    if (rows.length < ROWS_PER_INSERT && bytes < BYTES_PER_INSERT) continue;
    yield rows;
    [rows, bytes] = [[], 0];
  }
  if (rows.length > 0) yield rows;
}

/** Gives the number of rows copied. */
async function copyTable(source: DatabaseSync, target: Db, table: string): Promise<number> {
  const db = target.withTables<Record<string, Row>>();
  const { rows: held } = await sql`select 1 from ${sql.table(table)} limit 1`.execute(db);
  if (held.length > 0) throw new UsageError('The database at DATABASE_URL is not empty. Nothing was moved.');
  let count = 0;
  for (const rows of batchesOf(source, table)) {
    await db.insertInto(table).values(rows).execute();
    count += rows.length;
  }
  return count;
}

/** Copies every table in one transaction. Sessions and catch-up stamps move too, so phones notice nothing. */
export async function run(args: string[]): Promise<void> {
  parseArgs({ args });
  const config = readConfig(process.env);
  const { DATA_DIR } = config;
  if (!config.DATABASE_URL) throw new UsageError('Set DATABASE_URL to the PostgreSQL database to move to.');
  const mode = sqliteModeIn(DATA_DIR);
  // Opening migrates, which gives both sides the same tables.
  await (await openDatabase({ DATA_DIR }, mode)).destroy();
  using source = new DatabaseSync(sqlitePath(DATA_DIR, mode));
  lock(source);

  await using target = await openDatabase(config, mode);
  const counts = await target.transaction().execute(async (trx) => {
    const lines: string[] = [];
    for (const table of dataTables(source)) lines.push(`${table}: ${await copyTable(source, trx, table)}`);
    const { value } = source.prepare('select value from meta where name = ?').get(ROSTER_KEY) as { value: string };
    await trx.updateTable('meta').set({ value }).where('name', '=', ROSTER_KEY).execute();
    return lines;
  });
  console.log(
    `${counts.join('\n')}\nMoved. Start the server with DATABASE_URL set. The SQLite file is left as it was.`,
  );
}
