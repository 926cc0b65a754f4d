import type { SQLiteDatabase, SQLiteStatement } from 'expo-sqlite';
import type { Tuning } from './tuning.ts';

/**
 * In a browser each read or write of a file is a slow call: so few, large pages, kept in memory, and a WAL,
 * which halves the calls of a commit. WAL works there only under an exclusive lock that is taken first.
 */
const PRAGMAS = `PRAGMA locking_mode = EXCLUSIVE; PRAGMA page_size = 32768; PRAGMA cache_size = -64000;
  PRAGMA journal_mode = WAL; PRAGMA wal_autocheckpoint = 256;`;
const REST_MS = 1000;

/** expo-sqlite asks its worker for a statement's column names on every run, and has no option to keep them. */
function keepColumnNames(statement: SQLiteStatement): SQLiteStatement {
  const native: Pick<SQLiteStatement, 'getColumnNamesAsync'> = statement['nativeStatement'];
  const ask = native.getColumnNamesAsync.bind(native);
  let names: Promise<string[]> | undefined;
  native.getColumnNamesAsync = () => (names ??= ask());
  return statement;
}

export function tune(db: SQLiteDatabase): Tuning {
  let timer: ReturnType<typeof setTimeout> | undefined;
  // A page never closes its database, so the next start reads through whatever is left in the WAL.
  // A read or transaction under way refuses the checkpoint, which then waits for the next write.
  const emptyWal = (): void => void Promise.allSettled([db.execAsync('PRAGMA wal_checkpoint(TRUNCATE)')]);
  return {
    pragmas: PRAGMAS,
    prepare: async (query) => keepColumnNames(await db.prepareAsync(query)),
    busy: () => clearTimeout(timer),
    wrote() {
      timer = setTimeout(emptyWal, REST_MS);
    },
  };
}
