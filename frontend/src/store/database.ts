import { inTurn } from '../inTurn.ts';

export type SqlValue = string | number | null;

/** One SQLite connection: expo-sqlite on a phone or in a browser, node:sqlite in tests and benchmarks. */
export interface Sql {
  all<Row>(query: string, params?: SqlValue[]): Promise<Row[]>;
  run(query: string, params?: SqlValue[]): Promise<void>;
  /** Runs several statements, with no parameters. */
  script(statements: string): Promise<void>;
}

/** Gives each read and each write the connection to itself, in the order in which they were asked for. */
export class Database {
  private readonly sql: Sql;
  private readonly takeTurn = inTurn();
  /** Writes that have been asked for and are not over. */
  writesDue = 0;
  /** How many transactions have begun. */
  transactions = 0;

  constructor(sql: Sql) {
    this.sql = sql;
  }

  read<T>(work: (sql: Sql) => Promise<T>): Promise<T> {
    return this.takeTurn(() => work(this.sql));
  }

  /** For work that writes with one statement, which SQLite commits by itself. */
  write<T>(work: (sql: Sql) => Promise<T>): Promise<T> {
    this.writesDue += 1;
    return this.read((sql) => work(sql).finally(() => (this.writesDue -= 1)));
  }

  transaction<T>(work: (sql: Sql) => Promise<T>): Promise<T> {
    return this.write(async (sql) => {
      this.transactions += 1;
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
  const [row] = await sql.all<{ list: string | null }>(`SELECT group_concat(body) AS list FROM (${query})`, params);
  return JSON.parse(`[${row?.list ?? ''}]`) as T[];
}
