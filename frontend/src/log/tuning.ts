import type { SQLiteDatabase, SQLiteStatement } from 'expo-sqlite';

/** What differs between SQLite on a phone and in a browser. */
export interface Tuning {
  pragmas: string;
  prepare(query: string): Promise<SQLiteStatement>;
  /** Called before each write, and before closing. */
  busy?(): void;
  wrote?(): void;
}

export function tune(db: SQLiteDatabase): Tuning {
  return {
    pragmas: 'PRAGMA journal_mode = WAL; PRAGMA cache_size = -8000;',
    prepare: (query) => db.prepareAsync(query),
  };
}
