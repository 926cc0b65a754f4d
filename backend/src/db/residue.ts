import { setTimeout } from 'node:timers/promises';
import { MINUTE, SECOND } from '@baby-log/domain/time';
import { sql } from 'kysely';
import { repeat } from '../repeat.ts';
import type { Db } from './schema.ts';
import { scrub } from './scrub.ts';

// When SQLite moves rows between pages, it can leave copies in a page's unused part, which `secure_delete` does
// not reach. `VACUUM` does, but stops the server while it rewrites the file. So in a large file, the rows that
// hold text are moved to the end of their table instead, a few at a time: SQLite zeroes the pages that they leave.

const MAX_VACUUMED_BYTES = 32 * 1024 * 1024;
const TEXT_TABLES = ['users', 'households', 'children', 'pushDevices', 'pushOutbox', 'entries'];
const ROWS_AT_ONCE = 100;
/** How many times as long as a step took the server is left alone after it. */
const REST = 10;

const NOTE = `INSERT INTO meta VALUES ('residue', 'left') ON CONFLICT (name) DO UPDATE SET value = 'left';`;

/** For SQLite's migration. An erasure is noted in its own transaction, so that a crash cannot forget it. */
export const RESIDUE_TRIGGERS = [
  `CREATE TRIGGER "userErased" AFTER DELETE ON users BEGIN ${NOTE} END`,
  `CREATE TRIGGER "householdErased" AFTER DELETE ON households BEGIN ${NOTE} END`,
  `CREATE TRIGGER "entryErased" AFTER UPDATE OF "eraseAt" ON entries
   WHEN new.deleted AND new."eraseAt" IS NULL BEGIN ${NOTE} END`,
];

async function moveRows(db: Db, name: string, signal?: AbortSignal): Promise<void> {
  const table = sql.table(name);
  const [first, last] = [sql`(select min(rowid) from ${table})`, sql`(select max(rowid) from ${table})`];
  const { end } = (await sql<{ end: number | null }>`select ${last} as end`.execute(db)).rows[0]!;
  const step = sql`
    update ${table} set rowid = rowid + ${last} - ${first} + 1
    where rowid in (select rowid from ${table} where rowid <= ${end} order by rowid limit ${ROWS_AT_ONCE})`;
  while (!signal?.aborted) {
    const began = performance.now();
    if (!(await step.execute(db)).numAffectedRows) return;
    await setTimeout(Math.min(REST * (performance.now() - began), SECOND));
  }
}

/** Clears what erasures have left in the SQLite file, if there have been any. */
export async function clearResidue(db: Db, signal?: AbortSignal): Promise<void> {
  if (!(await db.selectFrom('meta').select('value').where('name', '=', 'residue').executeTakeFirst())) return;
  await db.updateTable('meta').set({ value: 'clearing' }).where('name', '=', 'residue').execute();
  const size = sql<{ bytes: number }>`select page_count * page_size as bytes from pragma_page_count, pragma_page_size`;
  if ((await size.execute(db)).rows[0]!.bytes <= MAX_VACUUMED_BYTES) await sql`vacuum`.execute(db);
  else for (const table of TEXT_TABLES) await moveRows(db, table, signal);
  if (signal?.aborted) return;
  await db.deleteFrom('meta').where('name', '=', 'residue').where('value', '=', 'clearing').execute();
  await scrub(db);
}

/** Clears residue in the background. The longer a pass takes, the less often it runs: about daily for an hour's. */
export function watchResidue(db: Db, signal: AbortSignal, failed: (err: unknown) => void): () => Promise<void> {
  let restsUntil = 0;
  const pass = async (): Promise<void> => {
    const began = performance.now();
    if (began < restsUntil) return;
    await clearResidue(db, signal);
    restsUntil = performance.now() + 2 * REST * (performance.now() - began);
  };
  return repeat(MINUTE, pass, failed);
}
