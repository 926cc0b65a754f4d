import { dayOf, deviceZone } from '@baby-log/domain/days';
import { ARRIVALS } from '@baby-log/domain/stats';
import { toMs } from '@baby-log/domain/time';
import { authAnswerSchema, type Me } from '@baby-log/domain/wire';
import { z } from 'zod';
import { api, askPublic } from '../../api/client.ts';
import { warnUnlessOffline } from '../../api/errors.ts';
import { countSignIn } from '../../account/usage/count.ts';
import { setLogAside, takeLogBack } from './belonging.ts';
import { cachedMe, forgetMe, refreshMe, storedMe } from '../../account/me.ts';
import { queueSignOut, sendSignOuts } from '../../account/signOuts.ts';
import { saveTokens, sessionToken } from '../../api/tokens.ts';
import { clearPhone, endSession } from './session.ts';

const signInAnswerSchema = authAnswerSchema.extend({ arrival: z.enum(ARRIVALS).catch('beside') });

export async function signIn(proof: { idToken: string } | { name: string }): Promise<void> {
  const url = 'idToken' in proof ? '/auth/google' : '/auth/demo';
  const data = await askPublic(signInAnswerSchema, { method: 'post', url, data: proof });
  const previous = await cachedMe();
  if (previous && previous.user.id !== data.user.id) {
    await setLogAside(previous);
    await forgetMe();
  }
  const kept = !(await cachedMe())?.household && (await takeLogBack(data.user.id));
  if (kept) await storedMe.save(kept.me);
  countSignIn(data.arrival, dayOf(toMs(data.user.createdAt), deviceZone));
  await saveTokens(data);
  await refreshMe();
}

/** Works offline too. Erases this phone's copy of the log, unsent entries included. */
export async function signOut(me: Me): Promise<void> {
  await endSession(async () => {
    const token = await sessionToken();
    if (token) await queueSignOut(token);
    await clearPhone(me);
  });
  sendSignOuts().catch(warnUnlessOffline);
}

/** The server answers 409 if this would delete the household, unless `deleteHousehold` allows it. */
export async function deleteAccount(me: Me, deleteHousehold: boolean): Promise<void> {
  await api.delete('/account', { params: deleteHousehold ? { deleteHousehold } : {} });
  await clearPhone(me);
}
