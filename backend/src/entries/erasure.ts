import { setImmediate } from 'node:timers/promises';
import { toMarker } from '@baby-log/domain/entries';
import { MINUTE, toIso } from '@baby-log/domain/time';
import { transact, type Core, type Hooks, type Tx } from '../core.ts';
import { watchResidue } from '../db/residue.ts';
import { scrub } from '../db/scrub.ts';
import type { Context } from '../feature.ts';
import { finishErasingHouseholds } from '../households/erasure.ts';
import { repeat } from '../repeat.ts';
import { trustedNow } from '../trustedTime.ts';
import { deletionTime } from './deletions.ts';
import { firstInIndex, parseRow, saveRows, toRow } from './rows.ts';
import { tellPhones } from './tell.ts';

const ERASED_AT_ONCE = 200;

/** Markers get new stamps, so they reach every phone like any other change. */
async function eraseIn(tx: Tx, householdId: string, ids: string[], dueBy: number): Promise<void> {
  const { db, now } = tx;
  const household = await db
    .selectFrom('households')
    .select('lastStoredAt')
    .where('id', '=', householdId)
    .forNoKeyUpdate()
    .executeTakeFirst();
  // Read again under the lock: someone may have restored one meanwhile.
  const due = await db
    .selectFrom('entries')
    .select('json')
    .where('id', 'in', ids)
    .where('householdId', '=', householdId)
    .where('eraseAt', '<=', dueBy)
    .execute();
  if (!household || due.length === 0) return;
  const first = Math.max(now, household.lastStoredAt + 1);
  const rows = due.map(parseRow).map((entry, index) => {
    const marker = toMarker({ ...entry, deletedAt: toIso(deletionTime(entry)!), storedAt: toIso(first + index) });
    return toRow(marker, householdId, first + index, null);
  });
  await saveRows(db, rows);
  await db
    .updateTable('households')
    .set({ lastStoredAt: rows.at(-1)!.storedAt })
    .where('id', '=', householdId)
    .execute();
  tellPhones(tx, { householdId }, rows, [], []);
}

/** Leaves only a marker of the entries that have been deleted for longest. Says whether any were due. */
async function eraseSome(core: Core, dueBy: number): Promise<boolean> {
  const due = await core.db
    .selectFrom('entries')
    .select(['id', 'householdId'])
    .where('eraseAt', '<=', dueBy)
    .orderBy('eraseAt')
    .limit(firstInIndex(ERASED_AT_ONCE))
    .execute();
  for (const [householdId, rows] of Map.groupBy(due, (row) => row.householdId)) {
    const ids = rows.map(({ id }) => id);
    await transact(core, (tx) => eraseIn(tx, householdId, ids, dueBy));
    // SQLite's queries never yield to other requests by themselves.
    await setImmediate();
  }
  return due.length > 0;
}

/** Erases the content of every entry that can no longer be restored. */
export async function eraseExpired(core: Core, signal?: AbortSignal): Promise<void> {
  const dueBy = await trustedNow(core);
  let erased = false;
  while (!signal?.aborted && (await eraseSome(core, dueBy))) erased = true;
  if (erased) await scrub(core.db);
}

/** Erases entries as they fall due, and large households that were deleted, until it is closed. */
export function watchDeletions(context: Context): Hooks {
  const closing = new AbortController();
  const { signal } = closing;
  const failed = (err: unknown): void => context.log.warn({ err }, 'Deleted text was not erased; trying again shortly');
  const stops = [
    repeat(MINUTE, () => eraseExpired(context, signal), failed),
    repeat(MINUTE, () => finishErasingHouseholds(context.db, signal), failed),
    watchResidue(context.db, signal, failed),
  ];
  return {
    async close() {
      closing.abort();
      await Promise.all(stops.map((stop) => stop()));
    },
  };
}
