import { transact, type Core, type Tx } from '../core.ts';
import type { Db, Tables } from '../db/schema.ts';
import { changedLater, stampChanges } from '../roster/history.ts';
import type { History } from '../roster/moves.ts';
import type { Roster } from '../roster/roster.ts';
import { announceHousehold } from './households.ts';
import { lockOwnHousehold } from './lock.ts';

const keyOf = (userId: string): string => `${userId}.nickname`;

async function saveNickname(db: Db, row: Tables['nicknames']): Promise<void> {
  await db
    .insertInto('nicknames')
    .values(row)
    .onConflict((conflict) => conflict.columns(['householdId', 'userId']).doUpdateSet({ name: row.name }))
    .execute();
}

export function setNickname(core: Core, userId: string, name: string): Promise<void> {
  return transact(core, async (tx) => {
    const household = await lockOwnHousehold(tx, userId);
    await saveNickname(tx.db, { householdId: household.id, userId, name });
    await stampChanges(tx.db, household.id, [keyOf(userId)], tx.now);
    announceHousehold(tx, 'member.changed', household);
  });
}

/** Takes each name that a phone's roster has from later than `own`, unless that account has been deleted. */
export async function restoreNicknames({ db }: Tx, { nicknames, history }: Roster, own: History): Promise<void> {
  for (const row of nicknames.filter(({ userId }) => changedLater(history, own, keyOf(userId)))) {
    if (await db.selectFrom('users').select('id').where('id', '=', row.userId).executeTakeFirst())
      await saveNickname(db, row);
  }
}
