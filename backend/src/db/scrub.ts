import { sql } from 'kysely';
import type { GapSweeper } from './gaps.ts';
import type { Db } from './schema.ts';

export const BUSY_TIMEOUT_MS = 5000;

export function sweeperOf(db: Db): GapSweeper | undefined {
  return (db.getExecutor().adapter as { sweeper?: GapSweeper }).sweeper;
}

/** Moves SQLite's write-ahead log into its file, on a connection that the caller holds. */
export async function emptyLog(connection: Db): Promise<void> {
  sweeperOf(connection)?.noteWritten();
  // Waiting for a backup that is reading would stall the server. The sweep that follows an erasure tries again.
  await sql`pragma busy_timeout = 0`.execute(connection);
  try {
    await sql`pragma wal_checkpoint(truncate)`.execute(connection);
  } finally {
    await sql`pragma busy_timeout = ${sql.lit(BUSY_TIMEOUT_MS)}`.execute(connection);
  }
}

/**
 * Call it outside a transaction, after an erasure. SQLite zeroes deleted rows in the database file, but its
 * write-ahead log keeps their earlier pages until it is emptied.
 */
export async function scrub(db: Db): Promise<void> {
  if (sweeperOf(db)) await db.connection().execute(emptyLog);
}
