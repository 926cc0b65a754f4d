import { randomBytes } from 'node:crypto';
import { sql, type Kysely } from 'kysely';
import { openDatabase } from '../../../backend/src/db/open.ts';
import { ROSTER_KEY } from '../../../backend/src/roster/schema.ts';
import type { World } from './world.ts';

type Backup = [table: string, rows: object[]][];
type AnyDb = Kysely<Record<string, object>>;

/** In the order of their creation, so that a table comes after those that it refers to. */
async function dataTables() {
  await using db = await openDatabase('memory', 'demo');
  const { rows } = await sql<{
    name: string;
  }>`select name from sqlite_schema where type = 'table' order by rowid`.execute(db);
  return rows.map(({ name }) => name).filter((name) => !/^(sqlite_|kysely_|meta$)/.test(name));
}
const TABLES = await dataTables();
/** Triggers fill it as the entries go in. */
const DERIVED = 'entryTotals';

export async function backUp({ context }: Pick<World, 'context'>): Promise<Backup> {
  const backup: Backup = [];
  for (const table of TABLES.filter((name) => name !== DERIVED))
    backup.push([table, await (context.db as unknown as AnyDb).selectFrom(table).selectAll().execute()]);
  return backup;
}

/** Sets the whole database back, with the server stopped meanwhile. With no backup, it is as it was when first made. */
export async function restore({ context, hub }: Pick<World, 'context' | 'hub'>, backup: Backup = []) {
  await (context.db as unknown as AnyDb).transaction().execute(async (db) => {
    for (const table of [...TABLES.toReversed(), DERIVED]) await db.deleteFrom(table).execute();
    for (const [table, rows] of backup) if (rows.length > 0) await db.insertInto(table).values(rows).execute();
  });
  hub.reset();
}

/** The server starts again on a new database, which knows nothing that the old one sealed. */
export async function loseDatabase(world: Pick<World, 'context' | 'hub'>) {
  await restore(world);
  const value = randomBytes(32).toString('base64url');
  await world.context.db.updateTable('meta').set({ value }).where('name', '=', ROSTER_KEY).execute();
}
