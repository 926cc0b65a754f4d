import { authAnswerSchema, type Me } from '@baby-log/domain/wire';
import { api, askPublic } from '../../api/client.ts';
import { warnUnlessOffline } from '../../api/errors.ts';
import { count } from '../../account/usage/count.ts';
import { setLogAside, takeLogBack } from './belonging.ts';
import { cachedMe, forgetMe, refreshMe, storedMe } from '../../account/me.ts';
import { queueSignOut, sendSignOuts } from '../../account/signOuts.ts';
import { saveTokens, sessionToken } from '../../api/tokens.ts';
import { clearPhone, endSession } from './session.ts';

export async function signIn(proof: { idToken: string } | { name: string }): Promise<void> {
  const url = 'idToken' in proof ? '/auth/google' : '/auth/demo';
  const data = await askPublic(authAnswerSchema, { method: 'post', url, data: proof });
  const previous = await cachedMe();
  if (previous && previous.user.id !== data.user.id) {
    await setLogAside(previous);
    await forgetMe();
  }
  const kept = !(await cachedMe())?.household && (await takeLogBack(data.user.id));
  if (kept) await storedMe.save(kept.me);
  await saveTokens(data);
  await refreshMe();
  count('setup.signed_in');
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
