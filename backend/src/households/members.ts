import { LIMITS } from '@baby-log/domain/limits';
import { toIso } from '@baby-log/domain/time';
import type { Household, Me, Member } from '@baby-log/domain/wire';
import { sql } from 'kysely';
import { transact, type Core, type Tx } from '../core.ts';
import type { Db, HouseholdRow } from '../db/schema.ts';
import { notFound, overLimit, Refusal } from '../errors.ts';
import { enact } from '../roster/enact.ts';
import { readHistory } from '../roster/history.ts';
import { mergeHistories, nextMoveAt, type Move } from '../roster/moves.ts';
import type { Farewell } from '../roster/roster.ts';
import { toHousehold } from './households.ts';
import { lockHouseholdOf } from './lock.ts';

/** For a query that has `users`, and has joined their `nicknames` in one household. */
export const SHOWN_NAME = sql<string>`coalesce(nicknames.name, users."displayName")`;

/** The longest-standing first. */
export async function listMembers(db: Db, { id, ownerId }: HouseholdRow): Promise<Member[]> {
  const rows = await db
    .selectFrom('memberships')
    .innerJoin('users', 'users.id', 'memberships.userId')
    .leftJoin('nicknames', (join) =>
      join.onRef('nicknames.userId', '=', 'users.id').on('nicknames.householdId', '=', id),
    )
    .select(['users.id as userId', SHOWN_NAME.as('displayName'), 'photoUrl', 'joinedAt'])
    .where('memberships.householdId', '=', id)
    .orderBy('joinedAt')
    .execute();
  return rows.map((row) => ({
    ...row,
    role: row.userId === ownerId ? 'owner' : 'caregiver',
    joinedAt: toIso(row.joinedAt),
  }));
}

export function listFormerMembers(db: Db, householdId: string): Promise<Me['formerMembers']> {
  return db
    .selectFrom('formerMembers')
    .innerJoin('users', 'users.id', 'formerMembers.userId')
    .leftJoin('nicknames', (join) =>
      join.onRef('nicknames.userId', '=', 'users.id').on('nicknames.householdId', '=', householdId),
    )
    .select(['users.id as userId', SHOWN_NAME.as('displayName')])
    .where('formerMembers.householdId', '=', householdId)
    .execute();
}

/** Adds a user to a locked household, and uses up their invite. */
export async function admit(
  tx: Tx,
  household: HouseholdRow,
  joining: Required<Omit<Move, 'kind' | 'at'>>,
): Promise<Household> {
  const history = await readHistory(tx.db, household.id);
  if ((await listMembers(tx.db, household)).length >= LIMITS.members.max) throw overLimit('members');
  if (history.moves.filter(({ kind }) => kind === 'join').length >= LIMITS.joins.max) throw overLimit('joins');
  // Later than every deletion so far, whose content this member is not to see.
  const at = nextMoveAt(history, Math.max(tx.now, household.lastStoredAt + 1, joining.issuedAt));
  const moves: Move[] = [{ kind: 'join', at, ...joining }];
  return toHousehold(await enact(tx, household, mergeHistories(history, { moves })), tx.now);
}

/** Takes a member out of a locked household. It goes with its last member, if they have agreed to that. */
export async function depart(
  tx: Tx,
  household: HouseholdRow,
  leaving: Pick<Move, 'userId' | 'by'>,
  deleteHousehold: boolean,
): Promise<Farewell> {
  const deleted = (await listMembers(tx.db, household)).length === 1;
  if (deleted && !deleteHousehold) {
    const message = 'Nobody else is in the household, so its log would be deleted. Confirm with ?deleteHousehold=true.';
    throw new Refusal(409, 'would_delete_household', message);
  }
  const history = await readHistory(tx.db, household.id);
  // No earlier than any invite that it is to end, however the clock has stepped.
  const invites = await tx.db
    .selectFrom('invites')
    .select('issuedAt')
    .where('householdId', '=', household.id)
    .execute();
  const at = nextMoveAt(history, Math.max(tx.now, ...invites.map(({ issuedAt }) => issuedAt)));
  const moves: Move[] = [{ kind: 'leave', at, ...leaving }];
  await enact(tx, household, mergeHistories(history, { moves, deleted }));
  return { household: { id: household.id, history: { moves, deleted } } };
}

/** The owner removes anyone; everyone else only themselves. */
export function removeMember(
  core: Core,
  callerId: string,
  userId: string,
  deleteHousehold: boolean,
): Promise<Farewell> {
  return transact(core, async (tx) => {
    const household = await lockHouseholdOf(tx, callerId);
    const members = household ? await listMembers(tx.db, household) : [];
    if (!household || !members.some((member) => member.userId === userId)) throw notFound('member');
    if (callerId !== userId && callerId !== household.ownerId)
      throw new Refusal(403, 'owner_only', 'Only the owner can remove a member.');
    return depart(tx, household, { userId, by: callerId }, deleteHousehold);
  });
}
