import { hash } from 'node:crypto';
import type { Me } from '@baby-log/domain/wire';
import type { Caller } from '../auth/sessions.ts';
import { unauthorized } from '../errors.ts';
import type { Context } from '../feature.ts';
import { listChildren } from '../households/children.ts';
import { colorsOf } from '../households/colors.ts';
import { findHousehold, toHousehold } from '../households/households.ts';
import { listFormerMembers, listMembers } from '../households/members.ts';
import { listOpenInvites } from '../invites/invites.ts';
import { toInvite } from '../invites/links.ts';
import { readHistory } from '../roster/history.ts';
import { settingsOf, toUser } from './users.ts';

export async function readMe(
  { db, clock, canSell }: Context,
  { userId, householdId }: Caller,
  origin: string,
): Promise<Me> {
  const user = await db.selectFrom('users').selectAll().where('id', '=', userId).executeTakeFirstOrThrow(unauthorized);
  const own = {
    user: toUser(user),
    person: hash('sha256', user.authSubject, 'base64url'),
    ...settingsOf(user),
    canSell,
  };
  const household = householdId && (await findHousehold(db, householdId));
  const alone = { ...own, household: null, members: [], formerMembers: [], children: [] };
  if (!household) return alone;
  const colors = colorsOf(await readHistory(db, household.id));
  const withColor = <T extends { userId: string }>(each: T): T => ({ ...each, color: colors.get(each.userId) });
  const me = {
    ...own,
    household: toHousehold(household, clock.now()),
    formerMembers: (await listFormerMembers(db, household.id)).map(withColor),
    children: await listChildren(db, household.id),
    invites: (await listOpenInvites(db, household.id, clock.now())).map((invite) => toInvite(invite, origin)),
    // Read last, so that nobody gets what was written since their removal.
    members: (await listMembers(db, household)).map(withColor),
  };
  return me.members.some((member) => member.userId === userId) ? me : alone;
}
