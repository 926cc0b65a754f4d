import {
  deleteDatabaseAsync,
  openDatabaseAsync,
  type SQLiteExecuteAsyncResult,
  type SQLiteStatement,
} from 'expo-sqlite';
import { Platform } from 'react-native';
import type { Sql, SqlValue } from './store/database.ts';
import { scrub } from './store/erase.ts';

/** A browser can keep a write-ahead log only under an exclusive lock that is taken first. */
const PRAGMAS = `${Platform.OS === 'web' ? 'PRAGMA locking_mode = EXCLUSIVE;' : ''} PRAGMA journal_mode = WAL;
  PRAGMA cache_size = -8000; PRAGMA synchronous = FULL; PRAGMA temp_store = MEMORY;`;

export interface OpenDatabase extends Sql {
  close(): Promise<void>;
}

export async function connect(file: string): Promise<OpenDatabase> {
  const db = await openDatabaseAsync(file);
  await db.execAsync(PRAGMAS);

  // Preparing and finalising each take a trip to SQLite's thread, so statements are kept.
  const statements = new Map<string, SQLiteStatement>();
  async function execute<Row>(query: string, params: SqlValue[]): Promise<SQLiteExecuteAsyncResult<Row>> {
    const statement = statements.get(query) ?? (await db.prepareAsync(query));
    // One that fails would report that failure again on its next use.
    statements.delete(query);
    try {
      const result = await statement.executeAsync<Row>(params);
      statements.set(query, statement);
      return result;
    } catch (error) {
      await Promise.allSettled([statement.finalizeAsync()]);
      throw error;
    }
  }

  return {
    all: async <Row>(query: string, params: SqlValue[] = []) => (await execute<Row>(query, params)).getAllAsync(),
    async run(query, params) {
      await (params ? execute(query, params) : db.execAsync(query));
    },
    script: (statements) => db.execAsync(statements),
    async close() {
      for (const statement of statements.values()) await statement.finalizeAsync();
      await db.closeAsync();
    },
  };
}

/** Leaves none of the file's text on the phone. */
export async function eraseDatabase(file: string): Promise<void> {
  // Opening also makes a file that does not exist, which could not be deleted.
  const database = await connect(file);
  // One that is too damaged to be emptied is deleted all the same.
  await Promise.allSettled([scrub(database)]);
  await database.close();
  await deleteDatabaseAsync(file);
}
