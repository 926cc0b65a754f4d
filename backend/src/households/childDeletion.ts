import type { Entry } from '@baby-log/domain/entries';
import { transact, type Core, type EntriesWritten, type Tx } from '../core.ts';
import { notFound, Refusal } from '../errors.ts';
import { childRows, countEntries, recordChild } from './children.ts';
import { announceHousehold } from './households.ts';
import { lockOwnHousehold } from './lock.ts';

/** The row stays, without its photo, since another phone may hold entries for the child that it has yet to send. */
export function deleteChild(core: Core, userId: string, id: string): Promise<void> {
  return transact(core, async (tx) => {
    const { db } = tx;
    const household = await lockOwnHousehold(tx, userId);
    const stored = (await childRows(db, household.id)).find((child) => child.id === id);
    if (!stored) throw notFound('child');
    if ((await countEntries(db, id, 1)) > 0)
      throw new Refusal(409, 'child_has_entries', 'A child with entries can be archived, but not deleted.');
    const fields = { deleted: 1, photoUrl: null } as const;
    await db.updateTable('children').set(fields).where('id', '=', id).execute();
    await recordChild(tx, household, stored, { ...stored, ...fields });
  });
}

/** Tells the phones if a write has given a deleted child their first entry, or taken their last. */
export async function announceReturningChildren(
  tx: Tx,
  { household, entries, replaced }: EntriesWritten,
  deletedChildIds: string[],
): Promise<void> {
  for (const childId of deletedChildIds) {
    const liveIn = (some: Entry[]): number => some.filter((each) => each.childId === childId && !each.deleted).length;
    const added = liveIn(entries) - liveIn(replaced);
    const ifAlone = Math.max(added, 0);
    if (added !== 0 && (await countEntries(tx.db, childId, ifAlone + 1)) === ifAlone)
      announceHousehold(tx, 'member.changed', household);
  }
}
