import { DatabaseSync, type StatementSync } from 'node:sqlite';
import type { Sql } from '../../src/log/store/database.ts';

/** The store's connection on node:sqlite, so that tests and benchmarks run the phone's own SQL. */
export function nodeSql(path = ':memory:'): Sql & { close(): void } {
  const db = new DatabaseSync(path);
  db.exec('PRAGMA journal_mode = WAL; PRAGMA synchronous = FULL;');
  const statements = new Map<string, StatementSync>();
  const prepared = (query: string) => statements.get(query) ?? statements.set(query, db.prepare(query)).get(query)!;
  return {
    all: async (query, params = []) => prepared(query).all(...params) as never,
    run: async (query, params = []) => void prepared(query).run(...params),
    script: async (text) => db.exec(text),
    close: () => db.close(),
  };
}
