import { randomUUID } from 'node:crypto';
import { toIso } from '@baby-log/domain/time';
import { trialState } from '@baby-log/domain/trial';
import type { Household, HouseholdInput, HouseholdMessage } from '@baby-log/domain/wire';
import { lockUser } from '../account/users.ts';
import { transact, type Core, type Tx } from '../core.ts';
import { prepared, type Bind } from '../db/prepared.ts';
import type { Db, HouseholdRow } from '../db/schema.ts';
import { Refusal } from '../errors.ts';
import { messageTo } from '../realtime/bus.ts';
import { lockHouseholdOf } from './lock.ts';

export function toHousehold(row: HouseholdRow, now: number): Household {
  const { id, name, ownerId, timeZone, entryCountTotal } = row;
  const trialStartAt = row.trialStartAt === null ? null : toIso(row.trialStartAt);
  return {
    id,
    name,
    ownerId,
    timeZone,
    unlocked: row.unlockedAt !== null,
    unlockedAt: row.unlockedAt === null ? null : toIso(row.unlockedAt),
    trialState: trialState(trialStartAt, now),
    trialStartAt,
    entryCountTotal,
  };
}

export function findHousehold(db: Db, id: string): Promise<HouseholdRow | undefined> {
  return db.selectFrom('households').selectAll().where('id', '=', id).executeTakeFirst();
}

export const saveEntryTotals = prepared((db, bind: Bind<HouseholdRow>) =>
  db
    .updateTable('households')
    .set({
      entryCountTotal: bind((row) => row.entryCountTotal),
      lastStoredAt: bind((row) => row.lastStoredAt),
      timerRows: bind((row) => row.timerRows),
    })
    .where(
      'id',
      '=',
      bind((row) => row.id),
    ),
);

/** Tells a household's phones how it now stands. */
export function announceHousehold(tx: Tx, type: HouseholdMessage['type'], row: HouseholdRow): Household {
  const household = toHousehold(row, tx.now);
  tx.notify(messageTo(`household:${row.id}`, { type, household }));
  return household;
}

export function newHouseholdRow({
  id,
  name,
  ownerId,
  timeZone,
}: Pick<HouseholdRow, 'id' | 'name' | 'ownerId' | 'timeZone'>): HouseholdRow {
  const fresh = { unlockedAt: null, trialStartAt: null, entryCountTotal: 0, lastStoredAt: 0, timerRows: '[]' };
  return { id, name, ownerId, timeZone, ...fresh };
}

export function createHousehold(core: Core, userId: string, input: HouseholdInput): Promise<Household> {
  return transact(core, async (tx) => {
    await lockUser(tx, userId);
    if (await lockHouseholdOf(tx, userId))
      throw new Refusal(409, 'already_in_household', 'Leave your household before you create another.');
    const row = newHouseholdRow({ ...input, id: randomUUID(), ownerId: userId });
    await tx.db.insertInto('households').values(row).execute();
    await tx.db.insertInto('memberships').values({ userId, householdId: row.id, joinedAt: tx.now }).execute();
    return toHousehold(row, tx.now);
  });
}
