import { sql, SqliteAdapter } from 'kysely';
import type { Db } from './schema.ts';

export const BUSY_TIMEOUT_MS = 5000;

/**
 * Call it outside a transaction, after an erasure. SQLite zeroes deleted rows in the database file, but its
 * write-ahead log keeps their earlier pages until it is emptied.
 */
export async function scrub(db: Db): Promise<void> {
  if (!(db.getExecutor().adapter instanceof SqliteAdapter)) return;
  await db.connection().execute(async (connection) => {
    // Waiting for a backup that is reading would stall the server. The hourly clean-up tries again.
    await sql`pragma busy_timeout = 0`.execute(connection);
    try {
      await sql`pragma wal_checkpoint(truncate)`.execute(connection);
    } finally {
      await sql`pragma busy_timeout = ${sql.lit(BUSY_TIMEOUT_MS)}`.execute(connection);
    }
  });
}
