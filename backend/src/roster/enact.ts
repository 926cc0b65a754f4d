import { SOCKET_CLOSE } from '@baby-log/domain/wire';
import type { Tx } from '../core.ts';
import type { HouseholdRow } from '../db/schema.ts';
import { eraseHousehold } from '../households/erasure.ts';
import { announceHousehold } from '../households/households.ts';
import { lockHouseholdOf } from '../households/lock.ts';
import { readHistory, saveHistory } from './history.ts';
import { mergeHistories, replay, type History, type Invitation, type Move } from './moves.ts';

async function letGo(tx: Tx, householdId: string, userId: string): Promise<void> {
  for (const hooks of tx.hooks) await hooks.memberLeaving?.(tx, { userId, householdId });
  tx.notify({ to: `member:${householdId}:${userId}`, close: SOCKET_CLOSE.notAMember });
  await tx.db.deleteFrom('memberships').where('userId', '=', userId).execute();
}

async function endInvites({ db }: Tx, householdId: string, hasEnded: (invite: Invitation) => boolean): Promise<void> {
  const invites = await db.selectFrom('invites').selectAll().where('householdId', '=', householdId).execute();
  const ended = invites.filter(({ code, createdBy, issuedAt }) => hasEnded({ invite: code, by: createdBy, issuedAt }));
  const codes = ended.map(({ code }) => code);
  if (codes.length > 0) await db.deleteFrom('invites').where('code', 'in', codes).execute();
}

function wentUnwillingly({ moves }: History, userId: string): boolean {
  const { by } = moves.findLast((move) => move.userId === userId)!;
  return by !== userId && by !== null;
}

async function listAsFormer({ db }: Tx, householdId: string, userIds: string[]): Promise<void> {
  await db.deleteFrom('formerMembers').where('householdId', '=', householdId).execute();
  if (userIds.length === 0) return;
  const users = db
    .selectFrom('users')
    .select((eb) => [eb.cast(eb.val(householdId), 'text').as('householdId'), 'id'])
    .where('id', 'in', userIds);
  await db.insertInto('formerMembers').columns(['householdId', 'userId']).expression(users).execute();
}

/** Stores a locked household's history, and makes its members, owner and invites what that says. */
export async function enact(tx: Tx, household: HouseholdRow, history: History): Promise<HouseholdRow> {
  const { db } = tx;
  const householdId = household.id;
  const { members, former, admits } = replay(history);
  await saveHistory(db, householdId, history);

  const rows = await db.selectFrom('memberships').selectAll().where('householdId', '=', householdId).execute();
  for (const { userId } of rows) if (history.deleted || former.has(userId)) await letGo(tx, householdId, userId);
  if (history.deleted) {
    await eraseHousehold(db, householdId);
    return household;
  }

  const known = new Map(rows.map(({ userId, joinedAt }) => [userId, joinedAt]));
  for (const [userId, joinedAt] of members) {
    if (!known.has(userId)) await db.insertInto('memberships').values({ userId, householdId, joinedAt }).execute();
    else if (known.get(userId) !== joinedAt)
      await db.updateTable('memberships').set({ joinedAt }).where('userId', '=', userId).execute();
  }
  await listAsFormer(tx, householdId, [...former.keys()]);
  // On a restored server, someone who had been removed has also seen the invites that were made since.
  const removal = rows.some(({ userId }) => former.has(userId) && wentUnwillingly(history, userId));
  await endInvites(tx, householdId, (invite) => removal || !admits(invite));

  const [ownerId = household.ownerId] = members.keys();
  await db.updateTable('households').set({ ownerId }).where('id', '=', householdId).execute();
  announceHousehold(tx, 'member.changed', { ...household, ownerId });
  return { ...household, ownerId };
}

/**
 * Takes a user out of whichever household the server has them in, because a phone has shown that they
 * went. It stays even with no member left: those who joined after the backup may yet turn up.
 */
export async function release(tx: Tx, move: Move): Promise<void> {
  const household = await lockHouseholdOf(tx, move.userId);
  if (!household) return;
  const history = await readHistory(tx.db, household.id);
  const at = Math.max(move.at, (replay(history).members.get(move.userId) ?? 0) + 1);
  await enact(tx, household, mergeHistories(history, { moves: [{ ...move, at }] }));
}
