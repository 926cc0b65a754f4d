import { Emitter } from '../../lib/emitter.ts';
import { inTurn } from '../../lib/inTurn.ts';

export type SqlValue = string | number | Uint8Array | null;

/** One SQLite connection: expo-sqlite on a phone or in a browser, node:sqlite in tests and benchmarks. */
export interface Sql {
  all<Row>(query: string, params?: SqlValue[]): Promise<Row[]>;
  run(query: string, params?: SqlValue[]): Promise<void>;
  /** Runs several statements, with no parameters. */
  script(statements: string): Promise<void>;
}

/** SQLite's words for it, and a browser's. */
export function isDiskFull(error: unknown): boolean {
  return /disk is full|SQLITE_FULL|QuotaExceeded|no space left/i.test(String(error));
}

/** Gives each read and each write the connection to itself, in the order in which they were asked for. */
export class Database {
  private readonly sql: Sql;
  private readonly takeTurn = inTurn();
  /** The shared reads that are under way, and that no write has been asked for after. */
  private readonly sharing = new Map<string, Promise<unknown>>();
  /** After each write, whether it failed for lack of room. */
  readonly fullness = new Emitter<boolean>();

  constructor(sql: Sql) {
    this.sql = sql;
  }

  read<T>(work: (sql: Sql) => Promise<T>): Promise<T> {
    return this.takeTurn(() => work(this.sql));
  }

  /** A read that several parts ask for after the same change. They get one answer, which none may alter. */
  share<T>(name: string, work: (sql: Sql) => Promise<T>): Promise<T> {
    const result = (this.sharing.get(name) as Promise<T> | undefined) ?? this.read(work);
    this.sharing.set(name, result);
    return result.finally(() => this.sharing.get(name) === result && this.sharing.delete(name));
  }

  /** For work that writes with one statement, which SQLite commits by itself. */
  write<T>(work: (sql: Sql) => Promise<T>): Promise<T> {
    this.sharing.clear();
    const result = this.read(work);
    result.then(
      () => this.fullness.emit(false),
      (error: unknown) => this.fullness.emit(isDiskFull(error)),
    );
    return result;
  }

  transaction<T>(work: (sql: Sql) => Promise<T>): Promise<T> {
    return this.write(async (sql) => {
      await sql.run('BEGIN IMMEDIATE');
      try {
        const result = await work(sql);
        await sql.run('COMMIT');
        return result;
      } catch (error) {
        // A full disk rolls back by itself, and the second rollback's complaint would hide the cause.
        await Promise.allSettled([sql.run('ROLLBACK')]);
        throw error;
      }
    });
  }
}

/** The JSON values of a query's `body` column. They cross from SQLite to JavaScript as one string, which is far faster than row by row. */
export async function selectJson<T>(sql: Sql, query: string, params: SqlValue[] = []): Promise<T[]> {
  // An answer with no row takes one trip to SQLite's thread, and one with a row takes three.
  const joined = `SELECT group_concat(body) AS list FROM (${query}) HAVING list IS NOT NULL`;
  const [row] = await sql.all<{ list: string }>(joined, params);
  return JSON.parse(`[${row?.list ?? ''}]`) as T[];
}
