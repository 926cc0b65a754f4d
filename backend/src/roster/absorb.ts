import { eraseUser, restoreUser } from '../account/restore.ts';
import type { Tx } from '../core.ts';
import type { HouseholdRow } from '../db/schema.ts';
import { restoreChildren } from '../households/children.ts';
import { announceHousehold, findHousehold, newHouseholdRow } from '../households/households.ts';
import { restoreNicknames } from '../households/nicknames.ts';
import { enact, release } from './enact.ts';
import { hashOf, readHistory, saveHistory } from './history.ts';
import { mergeHistories, nextMoveAt, replay, type History, type Move } from './moves.ts';
import type { Farewell, Roster } from './roster.ts';
import { ROSTER_KEY } from './schema.ts';

export function lockHousehold({ db }: Tx, id: string): Promise<HouseholdRow | undefined> {
  return db.selectFrom('households').selectAll().where('id', '=', id).forNoKeyUpdate().executeTakeFirst();
}

/**
 * A household that is lost has no row to lock, so the key's row stands in. It has to be one that is never locked
 * after a household's, since the household may be back by the time that it is free.
 */
async function lockEvenIfLost(tx: Tx, id: string): Promise<HouseholdRow | undefined> {
  const household = await lockHousehold(tx, id);
  if (household) return household;
  await tx.db.selectFrom('meta').select('name').where('name', '=', ROSTER_KEY).forUpdate().execute();
  return lockHousehold(tx, id);
}

/** The move that takes out a member of this history who cannot be one: their account is gone, or they have moved on. */
async function obstacleFor(
  tx: Tx,
  id: string,
  userId: string,
  joinedAt: number,
  last: number,
): Promise<Move | undefined> {
  const leave = { kind: 'leave', userId, by: null } as const;
  const user = await tx.db
    .selectFrom('users')
    .leftJoin('memberships', 'memberships.userId', 'users.id')
    .select(['householdId', 'joinedAt'])
    .where('id', '=', userId)
    .executeTakeFirst();
  if (!user) return { ...leave, at: last };
  if (user.joinedAt === null || user.householdId === id) return undefined;
  if (user.joinedAt > joinedAt) return { ...leave, at: user.joinedAt };
  await release(tx, { ...leave, at: joinedAt });
  return undefined;
}

/** Taking one member out can void a removal that they made, so this goes on until all can stay. */
async function withoutObstacles(tx: Tx, id: string, history: History): Promise<History> {
  for (const [userId, joinedAt] of replay(history).members) {
    const move = await obstacleFor(tx, id, userId, joinedAt, nextMoveAt(history, tx.now));
    if (move) return withoutObstacles(tx, id, mergeHistories(history, { moves: [move] }));
  }
  return history;
}

async function absorbHistory(tx: Tx, id: string, held: Partial<History>): Promise<boolean> {
  const household = await lockEvenIfLost(tx, id);
  const before = await readHistory(tx.db, id);
  const after = mergeHistories(before, held);
  if (hashOf(after) === hashOf(before)) return false;
  if (household) await enact(tx, household, after.deleted ? after : await withoutObstacles(tx, id, after));
  else await saveHistory(tx.db, id, after);
  return true;
}

/** One purchase unlocks one household, so one that has been used again since the restore stays where it is. */
async function restoreUnlock(tx: Tx, household: HouseholdRow, { purchase }: Roster): Promise<void> {
  const { db } = tx;
  const { id } = household;
  if (household.unlockedAt !== null || !purchase) return;
  const recorded = await db
    .insertInto('purchases')
    .values({ ...purchase, buyerId: db.selectFrom('users').select('id').where('id', '=', purchase.buyerId) })
    .onConflict((conflict) => conflict.doNothing())
    .returning('householdId')
    .executeTakeFirst();
  if (!recorded) return;
  await db.updateTable('households').set({ unlockedAt: purchase.at }).where('id', '=', id).execute();
  await db.deleteFrom('trialReminders').where('householdId', '=', id).execute();
  announceHousehold(tx, 'household.unlocked', (await findHousehold(db, id))!);
}

async function absorbHousehold(tx: Tx, roster: Roster): Promise<void> {
  const { db } = tx;
  const { id } = roster.household;
  const existing = await lockEvenIfLost(tx, id);
  const before = await readHistory(db, id);
  const after = mergeHistories(before, roster.history);
  if (after.deleted) return saveHistory(db, id, after);

  if (!existing || hashOf(after) !== hashOf(before)) {
    if (!existing) await db.insertInto('households').values(newHouseholdRow(roster.household)).execute();
    for (const person of roster.people) await restoreUser(tx, person);
    await restoreNicknames(tx, roster, before);
    await restoreChildren(tx, roster, before);
    // An earlier account of one of these people may just have been taken out of this very household.
    const history = await withoutObstacles(tx, id, mergeHistories(await readHistory(db, id), after));
    await enact(tx, (await findHousehold(db, id))!, history);
  }
  await restoreUnlock(tx, (await findHousehold(db, id))!, roster);
}

/** Gives whether that was news. */
async function eraseUsers(tx: Tx, userIds: string[]): Promise<boolean> {
  if (userIds.length === 0) return false;
  const known = await tx.db.selectFrom('deletedUsers').select('id').where('id', 'in', userIds).execute();
  const due = new Set(userIds).difference(new Set(known.map(({ id }) => id)));
  for (const userId of due) await eraseUser(tx, userId);
  return due.size > 0;
}

/** Adds what a roster knows to what the server knows, so an old one changes nothing. True if accounts were erased. */
export async function absorbRoster(tx: Tx, roster: Roster): Promise<boolean> {
  await absorbHousehold(tx, roster);
  return eraseUsers(tx, roster.deletedUserIds);
}

/** Gives whether it was news. */
export async function absorbFarewell(tx: Tx, { household, deletedUserId }: Farewell): Promise<boolean> {
  const moved = household !== undefined && (await absorbHistory(tx, household.id, household.history));
  return (await eraseUsers(tx, deletedUserId ? [deletedUserId] : [])) || moved;
}
