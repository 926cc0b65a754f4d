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

export async function createHousehold(name: string): Promise<void> {
  await ask(householdSchema, { method: 'post', url: '/households', data: { name, timeZone: phoneTimeZone() } }).catch(
    (error: unknown) => {
      // The user has one already: the answer to an earlier try was lost.
      if (apiErrorOf(error)?.code !== 'already_in_household') throw error;
    },
  );
  await refreshMe();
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

/** Gives false if another phone was first, so that there was nothing to delete. */
async function remove(url: string): Promise<boolean> {
  const found = await api.delete(url).then(
    () => true,
    (error: unknown) => {
      if (apiErrorOf(error)?.code !== 'not_found') throw error;
      return false;
    },
  );
  await refreshMe();
  return found;
}

/** Gives whether it was still open. */
export function cancelInvite(code: string): Promise<boolean> {
  return remove(`/invites/${code}`);
}

export async function setOwnName(name: string): Promise<void> {
  await api.put('/me/name', { name });
  await refreshMe();
}

export async function deleteChild(id: string): Promise<void> {
  await api.delete(`/children/${id}`);
  await refreshMe();
}

export function isInvalidCode(error: unknown): boolean {
  return statusOf(error) === 410;
}

async function answerToCode<T>(request: Promise<T>): Promise<T> {
  try {
    return await request;
  } catch (error) {
    if (isInvalidCode(error)) count('invite.invalid');
    throw error;
  }
}

export function invitePreview(code: string): UseQueryOptions<InvitePreview> {
  return {
    queryKey: ['invite', code],
    queryFn() {
      count('setup.invitee.arrived');
      return answerToCode(ask(invitePreviewSchema, { url: `/invites/${code}` }));
    },
  };
}

export async function redeemInvite(code: string): Promise<void> {
  await answerToCode(ask(householdSchema, { method: 'post', url: '/invites/redeem', data: { code } })).catch(
    async (error: unknown) => {
      // The user may have got in all the same, by a try whose answer was lost.
      await refreshMe().catch(warnUnlessOffline);
      throw error;
    },
  );
  await refreshMe();
  count('invite.accepted');
}

export async function removeMember(userId: string): Promise<void> {
  await remove(`/members/${userId}`);
}

/** The server answers 409 if this would delete the household, unless `deleteHousehold` allows it. */
export async function leaveHousehold({ user, household }: Me, deleteHousehold: boolean): Promise<void> {
  await api.delete(`/members/${user.id}`, { params: deleteHousehold ? { deleteHousehold } : {} });
  if (household) await partFrom(household.id, 'removed');
  refreshMe().catch(warnUnlessOffline);
}
