import { setTimeout } from 'node:timers/promises';
import type { Db } from '../db/schema.ts';
import { firstInIndex } from '../entries/rows.ts';

const ENTRIES_AT_ONCE = 250;
const PHOTOS_AT_ONCE = 5;
/** The owner of a deleted household whose entries and photos are still being erased. */
const NOBODY = '';

/** Erases a slice of a deleted household, and the rest of it with the last slice. True while more is left. */
async function eraseSlice(db: Db, id: string): Promise<boolean> {
  for (const [table, most] of [
    ['entries', ENTRIES_AT_ONCE],
    ['photos', PHOTOS_AT_ONCE],
  ] as const) {
    const rows = await db
      .selectFrom(table)
      .select('id')
      .where('householdId', '=', id)
      .limit(firstInIndex(most))
      .execute();
    const ids = rows.map((row) => row.id);
    if (ids.length < most) continue;
    await db.deleteFrom(table).where('householdId', '=', id).where('id', 'in', ids).execute();
    return true;
  }
  await db.deleteFrom('households').where('id', '=', id).execute();
  return false;
}

/** For a household that has no members left. Erasing a large one in one go would stall every other. */
export async function eraseHousehold(db: Db, id: string): Promise<void> {
  if (!(await eraseSlice(db, id))) return;
  await db.updateTable('households').set({ ownerId: NOBODY, name: '', timerRows: '[]' }).where('id', '=', id).execute();
  for (const table of ['children', 'invites', 'formerMembers', 'nicknames', 'purchases', 'trialReminders'] as const)
    await db.deleteFrom(table).where('householdId', '=', id).execute();
}

/** Erases what `eraseHousehold` has left, resting for as long as each slice took. */
export async function finishErasingHouseholds(db: Db, signal?: AbortSignal): Promise<void> {
  for (const { id } of await db.selectFrom('households').select('id').where('ownerId', '=', NOBODY).execute()) {
    for (let more = true; more && !signal?.aborted;) {
      const began = performance.now();
      more = await eraseSlice(db, id);
      await setTimeout(performance.now() - began);
    }
  }
}
