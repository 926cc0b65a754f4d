import { setTimeout } from 'node:timers/promises';
import { MINUTE, SECOND } from '@baby-log/domain/time';
import { repeat } from '../repeat.ts';
import type { GapSweeper } from './gaps.ts';
import type { Db } from './schema.ts';
import { emptyLog, sweeperOf } from './scrub.ts';

/** How many times as long as a step took the server is left alone after it. */
const REST = 10;

const NOTE = `INSERT INTO meta VALUES ('residue', 'left') ON CONFLICT (name) DO UPDATE SET value = 'left';`;

/** For SQLite's migration. An erasure is noted in its own transaction, so that a crash cannot forget it. */
export const RESIDUE_STEPS = [
  // For what was erased before there were triggers.
  `INSERT INTO meta SELECT 'residue', 'left' FROM meta WHERE name = 'mode'`,
  `CREATE TRIGGER "userErased" AFTER DELETE ON users BEGIN ${NOTE} END`,
  `CREATE TRIGGER "householdErased" AFTER DELETE ON households BEGIN ${NOTE} END`,
  `CREATE TRIGGER "photoErased" AFTER DELETE ON photos BEGIN ${NOTE} END`,
  `CREATE TRIGGER "entryErased" AFTER UPDATE OF "eraseAt" ON entries
   WHEN new.deleted AND new."eraseAt" IS NULL BEGIN ${NOTE} END`,
];

/** False if it was stopped before the end of the file. */
async function sweep(db: Db, sweeper: GapSweeper, signal?: AbortSignal): Promise<boolean> {
  await db.connection().execute(async () => sweeper.begin());
  try {
    while (!signal?.aborted) {
      const began = performance.now();
      const done = await db.connection().execute(async (connection) => {
        await emptyLog(connection);
        return sweeper.step();
      });
      if (done) return true;
      await setTimeout(Math.min(REST * (performance.now() - began), SECOND));
    }
    return false;
  } finally {
    await db.connection().execute(async () => sweeper.end());
  }
}

/** Clears what erasures have left in the SQLite file, if there have been any. */
export async function clearResidue(db: Db, signal?: AbortSignal): Promise<void> {
  const sweeper = sweeperOf(db);
  if (!sweeper) return;
  await sweeper.inTurn(async () => {
    const [noted] = await db.updateTable('meta').set({ value: 'clearing' }).where('name', '=', 'residue').execute();
    if (!noted?.numUpdatedRows || !(await sweep(db, sweeper, signal))) return;
    await sweeper.flush();
    await db.deleteFrom('meta').where('name', '=', 'residue').where('value', '=', 'clearing').execute();
  });
}

/** Clears residue in the background, until the function that it returns is called. */
export function watchResidue(db: Db, signal: AbortSignal, failed: (err: unknown) => void): () => Promise<void> {
  return repeat(MINUTE, () => clearResidue(db, signal), failed);
}
