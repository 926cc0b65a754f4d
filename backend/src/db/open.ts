import { closeSync, existsSync, mkdirSync, openSync } from 'node:fs';
import { join } from 'node:path';
import { Kysely, type Dialect } from 'kysely';
import type { Config, Mode } from '../config.ts';
import { UsageError } from '../errors.ts';
import { migrate } from './migrate.ts';
import type { Db, Tables } from './schema.ts';

export type Location = Pick<Config, 'DATA_DIR' | 'DATABASE_URL'>;

export interface OpenDatabase {
  db: Db;
  /** The command that the database belongs to. */
  mode: Mode;
}

export function sqlitePath(dataDir: string, mode: Mode): string {
  return join(dataDir, `${mode}.sqlite`);
}

async function dialectAt(location: Location | 'memory', mode: Mode): Promise<Dialect> {
  if (location !== 'memory' && location.DATABASE_URL)
    return (await import('./postgres.ts')).postgresDialect(location.DATABASE_URL);
  const { sqliteDialect } = await import('./sqlite.ts');
  if (location === 'memory') return sqliteDialect(':memory:');
  const path = sqlitePath(location.DATA_DIR, mode);
  mkdirSync(location.DATA_DIR, { recursive: true, mode: 0o700 });
  if (!existsSync(path)) closeSync(openSync(path, 'a', 0o600));
  return sqliteDialect(path);
}

/** A migration of a large database, or the wait for another server's, may take longer than any query should. */
async function migratePostgres(url: string): Promise<void> {
  const { postgresDialect } = await import('./postgres.ts');
  await using db = new Kysely<Tables>({ dialect: postgresDialect(url, { query_timeout: undefined }) });
  await migrate(db);
}

/** A new database comes to belong to `mode`; one in use keeps its own. */
async function open(location: Location | 'memory', mode: Mode): Promise<OpenDatabase> {
  const db = new Kysely<Tables>({ dialect: await dialectAt(location, mode) });
  try {
    await (location !== 'memory' && location.DATABASE_URL ? migratePostgres(location.DATABASE_URL) : migrate(db));
    await db
      .insertInto('meta')
      .values({ name: 'mode', value: mode })
      .onConflict((conflict) => conflict.doNothing())
      .execute();
    const { value } = await db.selectFrom('meta').select('value').where('name', '=', 'mode').executeTakeFirstOrThrow();
    return { db, mode: value as Mode };
  } catch (error) {
    await db.destroy();
    throw error;
  }
}

/** Opens and migrates a server's database. Anyone can sign in to `demo`, so the two modes never share one. */
export async function openDatabase(location: Location | 'memory', mode: Mode): Promise<Db> {
  const opened = await open(location, mode);
  if (opened.mode === mode) return opened.db;
  await opened.db.destroy();
  throw new UsageError(`This database belongs to "${opened.mode}", so "${mode}" will not use it.`);
}

/** The mode of the SQLite database in a folder: that of `serve` if it has both. */
export function sqliteModeIn(dataDir: string): Mode {
  const mode = (['serve', 'demo'] as const).find((each) => existsSync(sqlitePath(dataDir, each)));
  if (!mode) throw new UsageError(`There is no database in ${dataDir}. Set DATA_DIR to the server's folder.`);
  return mode;
}

/** For commands that work on the database of a server that has already run. */
export function openExistingDatabase(location: Location): Promise<OpenDatabase> {
  return open(location, location.DATABASE_URL ? 'serve' : sqliteModeIn(location.DATA_DIR));
}
