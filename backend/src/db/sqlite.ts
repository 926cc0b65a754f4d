import { DatabaseSync, type SQLInputValue, type StatementSync } from 'node:sqlite';
import {
  SqliteAdapter,
  SqliteIntrospector,
  SqliteQueryCompiler,
  type CompiledQuery,
  type DatabaseConnection,
  type Dialect,
  type QueryResult,
  type SelectModifierNode,
} from 'kysely';
import { DatabaseUnavailable } from '../errors.ts';
import { GapSweeper } from './gaps.ts';
import { BUSY_TIMEOUT_MS } from './scrub.ts';
import { transactionSteps } from './transactions.ts';

const CACHED_STATEMENTS = 200;
/** Result codes that pass: busy, read-only, an I/O error, a full disk, a file that cannot be opened. */
const PASSING_ERRORS = new Set([5, 8, 10, 13, 14]);

class Connection implements DatabaseConnection {
  readonly #file: DatabaseSync;
  readonly #statements = new Map<string, { statement: StatementSync; reads: boolean }>();

  constructor(file: DatabaseSync) {
    this.#file = file;
  }

  async executeQuery<R>(query: CompiledQuery): Promise<QueryResult<R>> {
    try {
      return this.#execute(query);
    } catch (error) {
      const { errcode = 0, message } = error as Error & { errcode?: number };
      throw PASSING_ERRORS.has(errcode & 0xff) ? new DatabaseUnavailable(`SQLite is unavailable: ${message}`) : error;
    }
  }

  #execute<R>({ sql, parameters }: CompiledQuery): QueryResult<R> {
    // SQLite rolls back by itself after errors such as a full disk.
    if (sql === 'rollback' && !this.#file.isTransaction) return { rows: [] };
    let cached = this.#statements.get(sql);
    if (!cached) {
      if (this.#statements.size === CACHED_STATEMENTS) this.#statements.clear();
      const statement = this.#file.prepare(sql);
      cached = { statement, reads: statement.columns().length > 0 };
      this.#statements.set(sql, cached);
    }
    const values = parameters as SQLInputValue[];
    if (cached.reads) return { rows: cached.statement.all(...values) as R[] };
    return { rows: [], numAffectedRows: BigInt(cached.statement.run(...values).changes) };
  }

  streamQuery(): never {
    throw new Error('Queries are not streamed.');
  }
}

class Adapter extends SqliteAdapter {
  /** A database in memory has none. */
  readonly sweeper: GapSweeper | undefined;

  constructor(sweeper: GapSweeper | undefined) {
    super();
    this.sweeper = sweeper;
  }

  override get supportsTransactionalDdl(): boolean {
    return true;
  }
}

/** Leaves out `for update` and `skip locked`: a transaction here already holds the only write lock. */
class Compiler extends SqliteQueryCompiler {
  protected override visitSelectModifier(node: SelectModifierNode): void {
    if (node.rawModifier || node.modifier === 'Distinct') super.visitSelectModifier(node);
  }
}

/** Kysely on `node:sqlite`. A commit returns only once it is on disk. */
export function sqliteDialect(path: string): Dialect {
  const file = new DatabaseSync(path, { timeout: BUSY_TIMEOUT_MS, enableForeignKeyConstraints: true });
  file.exec('pragma journal_mode = wal; pragma synchronous = full; pragma fullfsync = on; pragma secure_delete = on');
  const connection = new Connection(file);
  const sweeper = path === ':memory:' ? undefined : new GapSweeper(file);
  return {
    createAdapter: () => new Adapter(sweeper),
    createIntrospector: (db) => new SqliteIntrospector(db),
    createQueryCompiler: () => new Compiler(),
    createDriver: () => ({
      ...transactionSteps('begin immediate'),
      init: async () => undefined,
      acquireConnection: async () => connection,
      releaseConnection: async () => undefined,
      async destroy() {
        file.close();
        sweeper?.close();
      },
    }),
  };
}
