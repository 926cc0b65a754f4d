import { randomInt } from 'node:crypto';
import { LIMITS } from '@baby-log/domain/limits';
import {
  INVITE_ALPHABET,
  INVITE_CODE_LENGTH,
  INVITE_LIFETIME_MS,
  type Household,
  type InvitePreview,
} from '@baby-log/domain/wire';
import { lockUser } from '../account/users.ts';
import { transact, type Core } from '../core.ts';
import type { Db, InviteRow } from '../db/schema.ts';
import { notFound, overLimit, Refusal } from '../errors.ts';
import { announceHousehold, toHousehold } from '../households/households.ts';
import { lockHouseholdOf, lockOwnHousehold } from '../households/lock.ts';
import { admit, depart, listMembers, SHOWN_NAME } from '../households/members.ts';
import { enact } from '../roster/enact.ts';
import { readHistory } from '../roster/history.ts';
import { CANCELLED, mergeHistories, nextMoveAt } from '../roster/moves.ts';
import type { Farewell } from '../roster/roster.ts';

function invalidCode(): Refusal {
  return new Refusal(410, 'invite_invalid', 'This code is no longer valid.');
}

function randomCode(): string {
  return Array.from({ length: INVITE_CODE_LENGTH }, () => INVITE_ALPHABET[randomInt(INVITE_ALPHABET.length)]).join('');
}

export function createInvite(core: Core, userId: string): Promise<InviteRow> {
  return transact(core, async (tx) => {
    const { db, now } = tx;
    const household = await lockOwnHousehold(tx, userId);
    const householdId = household.id;
    await db
      .deleteFrom('invites')
      .where('householdId', '=', householdId)
      .where((eb) => eb('expiresAt', '<=', now).or('usedBy', 'is not', null))
      .execute();
    const open = await db.selectFrom('invites').select('code').where('householdId', '=', householdId).execute();
    if (open.length >= LIMITS.openInvites.max) throw overLimit('openInvites');
    const history = await readHistory(db, householdId);
    // Checked here, since cancelling must never be refused.
    const cancelled = Object.keys(history.changedAt).filter((key) => key.startsWith(CANCELLED));
    if (cancelled.length >= LIMITS.cancelledInvites.max) throw overLimit('cancelledInvites');
    announceHousehold(tx, 'member.changed', household);
    const times = { issuedAt: nextMoveAt(history, now), expiresAt: now + INVITE_LIFETIME_MS };
    for (;;) {
      const code = randomCode();
      if (cancelled.includes(CANCELLED + code) || history.moves.some((move) => move.invite === code)) continue;
      const invite = await db
        .insertInto('invites')
        .values({ code, householdId, createdBy: userId, ...times })
        .onConflict((conflict) => conflict.doNothing())
        .returningAll()
        .executeTakeFirst();
      if (invite) return invite;
    }
  });
}

/** The latest first. */
export function listOpenInvites(db: Db, householdId: string, now: number): Promise<InviteRow[]> {
  return db
    .selectFrom('invites')
    .selectAll()
    .where('householdId', '=', householdId)
    .where('usedBy', 'is', null)
    .where('expiresAt', '>', now)
    .orderBy('expiresAt', 'desc')
    .orderBy('code')
    .execute();
}

/** Any member may cancel any of the household's invites. */
export function cancelInvite(core: Core, userId: string, code: string): Promise<void> {
  return transact(core, async (tx) => {
    const { db, now } = tx;
    const household = await lockOwnHousehold(tx, userId);
    const invite = (await listOpenInvites(db, household.id, now)).find((each) => each.code === code);
    if (!invite) throw notFound('invite');
    const history = await readHistory(db, household.id);
    const changedAt = { [CANCELLED + code]: nextMoveAt(history, now) };
    await enact(tx, household, mergeHistories(history, { changedAt }));
  });
}

export function previewInvite(db: Db, code: string, now: number): Promise<InvitePreview> {
  return db
    .selectFrom('invites')
    .innerJoin('households', 'households.id', 'invites.householdId')
    .innerJoin('users', 'users.id', 'invites.createdBy')
    .leftJoin('nicknames', (join) =>
      join.onRef('nicknames.userId', '=', 'users.id').onRef('nicknames.householdId', '=', 'households.id'),
    )
    .select(['invites.householdId', 'households.name as householdName', SHOWN_NAME.as('invitedBy')])
    .where('code', '=', code)
    .where('usedBy', 'is', null)
    .where('expiresAt', '>', now)
    .executeTakeFirstOrThrow(invalidCode);
}

/**
 * Joining replaces a household with no entries and no other member, as when both partners tapped
 * Create. A member who opens their own household's invite leaves it unused.
 */
export function redeemInvite(
  core: Core,
  userId: string,
  code: string,
): Promise<{ household: Household; farewell?: Farewell }> {
  return transact(core, async (tx) => {
    const { db, now } = tx;
    await lockUser(tx, userId);
    const { householdId } = await previewInvite(db, code, now);
    const own = db.selectFrom('memberships').select('householdId').where('userId', '=', userId);
    // In one order, since two partners may be joining each other's household.
    const locked = await db
      .selectFrom('households')
      .selectAll()
      .where('id', 'in', [householdId, own])
      .orderBy('id')
      .forNoKeyUpdate()
      .execute();
    // Whoever held the lock may have used the code.
    await previewInvite(db, code, now);
    const target = locked.find(({ id }) => id === householdId)!;
    const current = await lockHouseholdOf(tx, userId);
    if (current?.id === householdId) return { household: toHousehold(target, now) };
    if (current && (current.entryCountTotal > 0 || (await listMembers(db, current)).length > 1))
      throw new Refusal(409, 'already_in_household', 'Leave your household before you join another.');
    const farewell = current && (await depart(tx, current, { userId, by: userId }, true));
    const { createdBy: by, issuedAt } = await db
      .selectFrom('invites')
      .selectAll()
      .where('code', '=', code)
      .executeTakeFirstOrThrow();
    return { household: await admit(tx, target, { userId, by, invite: code, issuedAt }), farewell };
  });
}
