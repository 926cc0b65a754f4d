import { SECOND } from '@baby-log/domain/time';
import { authAnswerSchema, type Me } from '@baby-log/domain/wire';
import { api, askPublic, rosters } from '../../api/client.ts';
import { warnUnlessOffline } from '../../api/errors.ts';
import { closeLog, eraseDoomedLogs } from '../../log/files.ts';
import { doom, filesOf } from '../../log/shelf.ts';
import { count } from '../../account/usage/count.ts';
import { setLogAside, takeLogBack } from './belonging.ts';
import { runCleanUp } from '../../account/cleanUp.ts';
import { leftBehind } from './leftBehind.ts';
import { cachedMe, forgetMe, refreshMe, storedMe } from '../../account/me.ts';
import { queueSignOut, sendSignOuts } from '../../account/signOuts.ts';
import { accountDeleted, saveTokens, sessionToken, tokens } from '../../api/tokens.ts';

/** Signing out must not wait long for a server that is out of reach. */
const SIGN_OUT_TIMEOUT_MS = 3 * SECOND;

export async function signIn(proof: { idToken: string } | { name: string }): Promise<void> {
  const url = 'idToken' in proof ? '/auth/google' : '/auth/demo';
  const data = await askPublic(authAnswerSchema, { method: 'post', url, data: proof });
  const previous = await cachedMe();
  if (previous && previous.user.id !== data.user.id) {
    await runCleanUp();
    await setLogAside(previous);
    await forgetMe();
  }
  const kept = !(await cachedMe())?.household && (await takeLogBack(data.user.id));
  if (kept) await storedMe.save(kept.me);
  await saveTokens(data);
  await refreshMe();
  count('setup.signed_in');
}

async function clearPhone(me: Me): Promise<void> {
  // Token and account go first, so that no screen or background task opens the log again.
  await Promise.all([tokens.save(null), forgetMe(), leftBehind.save(null), filesOf(me).then(doom)]);
  await closeLog();
  await eraseDoomedLogs();
  await rosters.hold();
}

/** Works offline too. Erases this phone's copy of the log, unsent entries included. */
export async function signOut(me: Me): Promise<void> {
  await new Promise((resolve) => {
    const timer = setTimeout(resolve, SIGN_OUT_TIMEOUT_MS);
    void runCleanUp()
      .then(resolve)
      .finally(() => clearTimeout(timer));
  });
  const token = await sessionToken();
  if (token) await queueSignOut(token);
  await clearPhone(me);
  sendSignOuts().catch(warnUnlessOffline);
}

/** The server answers 409 if this would delete the household, unless `deleteHousehold` allows it. */
export async function deleteAccount(me: Me, deleteHousehold: boolean): Promise<void> {
  await api.delete('/account', { params: deleteHousehold ? { deleteHousehold } : {} });
  await clearPhone(me);
  await runCleanUp();
}

accountDeleted.subscribe(() => {
  cachedMe()
    .then((me) => (me ? clearPhone(me) : undefined))
    .then(runCleanUp)
    .catch(warnUnlessOffline);
});
