import {
  PostgresAdapter,
  PostgresIntrospector,
  PostgresQueryCompiler,
  type DatabaseConnection,
  type Dialect,
  type QueryResult,
} from 'kysely';
import pg from 'pg';
import { DatabaseUnavailable } from '../errors.ts';
import type { NamedQuery } from './prepared.ts';
import { transactionSteps } from './transactions.ts';

/** SQLSTATEs that pass: a lost connection, a deadlock, no resources, a shutdown, a standby. */
const PASSING_ERROR = /^(08|40|53|57|25006|25P03)/;

export function connectionOptions(url: string): pg.PoolConfig {
  const types = new pg.TypeOverrides();
  types.setTypeParser(pg.types.builtins.INT8, Number);
  types.setTypeParser(pg.types.builtins.NUMERIC, Number);
  return {
    connectionString: url,
    application_name: 'shared-baby-log',
    types,
    keepAlive: true,
    connectionTimeoutMillis: 3000,
    query_timeout: 10_000,
    // A server that freezes in a transaction must not keep a household locked.
    idle_in_transaction_session_timeout: 30_000,
  };
}

function unavailable(cause: unknown): DatabaseUnavailable {
  const { message, code } = cause as NodeJS.ErrnoException;
  return new DatabaseUnavailable(`PostgreSQL is unavailable: ${message || code}`);
}

class Connection implements DatabaseConnection {
  readonly #client: pg.PoolClient;
  #lost: DatabaseUnavailable | undefined;

  constructor(client: pg.PoolClient) {
    this.#client = client;
  }

  async executeQuery<R>({ sql, parameters, name }: NamedQuery): Promise<QueryResult<R>> {
    if (this.#lost) throw this.#lost;
    // Queries that are asked together leave in one packet.
    const { stream } = this.#client.connection;
    stream.cork();
    process.nextTick(() => stream.uncork());
    try {
      const { rows, rowCount, command } = await this.#client.query({
        name,
        text: sql,
        values: parameters as unknown[],
      });
      if (sql === 'commit' && command === 'ROLLBACK') throw new Error('The transaction had already failed.');
      return { rows, numAffectedRows: BigInt(rowCount ?? 0) };
    } catch (error) {
      if (error instanceof pg.DatabaseError && !PASSING_ERROR.test(error.code ?? '')) throw error;
      throw (this.#lost = unavailable(error));
    }
  }

  streamQuery(): never {
    throw new Error('Queries are not streamed.');
  }

  release(): void {
    this.#client.release(this.#lost);
  }
}

/** Kysely on `pg`, with every failure that may pass reported as `DatabaseUnavailable`. */
export function postgresDialect(url: string, overrides: pg.PoolConfig = {}): Dialect {
  const pool = new pg.Pool({
    ...connectionOptions(url),
    pipeline: true,
    max: 10,
    idleTimeoutMillis: 60_000,
    ...overrides,
  });
  // A broken connection fails its queries and is replaced; an unheard error event would end the process.
  const leaveToQueries = (): void => undefined;
  pool.on('error', leaveToQueries).on('connect', (client) => client.on('error', leaveToQueries));
  return {
    createAdapter: () => new PostgresAdapter(),
    createIntrospector: (db) => new PostgresIntrospector(db),
    createQueryCompiler: () => new PostgresQueryCompiler(),
    createDriver: () => ({
      ...transactionSteps('begin'),
      init: async () => undefined,
      acquireConnection: async () => new Connection(await pool.connect().catch((e) => Promise.reject(unavailable(e)))),
      releaseConnection: async (connection) => (connection as Connection).release(),
      destroy: () => pool.end(),
    }),
  };
}
