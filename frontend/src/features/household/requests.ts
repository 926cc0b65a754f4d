import {
  childSchema,
  householdSchema,
  invitePreviewSchema,
  inviteSchema,
  type ChildInput,
  type Invite,
  type InvitePreview,
  type Me,
} from '@baby-log/domain/wire';
import type { UseQueryOptions } from '@tanstack/react-query';
import { api, ask } from '../../api/client.ts';
import { apiErrorOf, statusOf, warnUnlessOffline } from '../../api/errors.ts';
import { phoneTimeZone } from '../../lib/phoneTimeZone.ts';
import { partFrom, refreshMe } from '../../account/me.ts';
import { count } from '../../account/usage/count.ts';

/** Waits for a change, and reads the account again. Gives false if the server refused with the `expected` code. */
async function change(request: Promise<unknown>, expected?: string): Promise<boolean> {
  let made = true;
  await request.catch((error: unknown) => {
    if (!expected || apiErrorOf(error)?.code !== expected) throw error;
    made = false;
  });
  await refreshMe();
  return made;
}

export async function createHousehold(name: string): Promise<void> {
  const data = { name, timeZone: phoneTimeZone() };
  // The user may have one already, if the answer to an earlier try was lost.
  await change(ask(householdSchema, { method: 'post', url: '/households', data }), 'already_in_household');
  count('setup.household_created');
}

/** Ids are made on the phone, so trying again never adds a child twice. */
export async function saveChildren(children: (ChildInput & { id: string })[]): Promise<void> {
  for (const { id, ...data } of children) await ask(childSchema, { method: 'put', url: `/children/${id}`, data });
  await refreshMe();
}

export async function createInvite(): Promise<Invite> {
  const invite = await ask(inviteSchema, { method: 'post', url: '/invites', data: {} });
  count('invite.created');
  await refreshMe();
  return invite;
}

/** Gives whether it was still open. */
export function cancelInvite(code: string): Promise<boolean> {
  return change(api.delete(`/invites/${code}`), 'not_found');
}

export function setOwnName(name: string): Promise<boolean> {
  return change(api.put('/me/name', { name }));
}

/** Gives false if the child has entries by now. */
export function deleteChild(id: string): Promise<boolean> {
  return change(api.delete(`/children/${id}`), 'child_has_entries');
}

export function isInvalidCode(error: unknown): boolean {
  return statusOf(error) === 410;
}

function countInvalid(error: unknown): never {
  if (isInvalidCode(error)) count('invite.invalid');
  throw error;
}

export function invitePreview(code: string): UseQueryOptions<InvitePreview> {
  return {
    queryKey: ['invite', code],
    queryFn() {
      count('setup.invitee.arrived');
      return ask(invitePreviewSchema, { url: `/invites/${code}` }).catch(countInvalid);
    },
  };
}

export async function redeemInvite(code: string): Promise<void> {
  await ask(householdSchema, { method: 'post', url: '/invites/redeem', data: { code } }).catch(async (error) => {
    // The user may have got in all the same, by a try whose answer was lost.
    await refreshMe().catch(warnUnlessOffline);
    countInvalid(error);
  });
  await refreshMe();
  count('invite.accepted');
}

/** Gives false if they had gone already. */
export function removeMember(userId: string): Promise<boolean> {
  return change(api.delete(`/members/${userId}`), 'not_found');
}

/** The server answers 409 if this would delete the household, unless `deleteHousehold` allows it. */
export async function leaveHousehold({ user, household }: Me, deleteHousehold: boolean): Promise<void> {
  await api.delete(`/members/${user.id}`, { params: deleteHousehold ? { deleteHousehold } : {} });
  if (household) await partFrom(household.id, 'removed');
  refreshMe().catch(warnUnlessOffline);
}
