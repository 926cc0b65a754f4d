import { SECOND } from '@baby-log/domain/time';
import type { Me } from '@baby-log/domain/wire';
import { addNetworkStateListener } from 'expo-network';
import { heldInvite } from '../../account/heldInvite.ts';
import { cachedMe, forgetMe, keepLogsWith, refreshMe, storedMe } from '../../account/me.ts';
import { sendSignOuts } from '../../account/signOuts.ts';
import { rosters } from '../../api/client.ts';
import { warnUnlessOffline } from '../../api/errors.ts';
import { queryClient } from '../../api/queryClient.ts';
import { sessionRefusal, tokens } from '../../api/tokens.ts';
import { serverConfigQuery } from '../../api/useServerConfig.ts';
import { inTurn } from '../../lib/inTurn.ts';
import { during, onAppState, removing, undoAll, whileOnScreen, type Undo } from '../../lib/lifetime.ts';
import { useSignal } from '../../lib/signal.ts';
import { closeLog, eraseDoomedLogs } from '../../log/files.ts';
import { doom, filesOf, shelf } from '../../log/shelf.ts';
import { logKeeper } from './belonging.ts';
import { leftBehind } from './leftBehind.ts';

const RETRY_MS = 3 * SECOND;

/** Who is signed in: undefined while the phone's storage is read, which needs no network. */
export function useSession(): Me | null | undefined {
  const session = useSignal(tokens);
  const me = useSignal(storedMe);
  const stored = [session, me, useSignal(shelf), useSignal(leftBehind), useSignal(heldInvite)];
  return stored.includes(undefined) ? undefined : session && me;
}

function catchUp(): void {
  sendSignOuts().catch(warnUnlessOffline);
  rosters.bidFarewells().catch(warnUnlessOffline);
  tokens
    .load()
    .then((signedIn) => signedIn && refreshMe())
    .catch(warnUnlessOffline);
}

/** A screen that could not get the server's settings, as Sign-in offline, goes on without a tap. */
function retryConfig(): void {
  const { queryKey } = serverConfigQuery;
  void queryClient.refetchQueries({ queryKey, type: 'active', stale: true }, { cancelRefetch: false });
}

/** Hands in what waited for a connection, and reads the account again. */
function keepCurrent(): Undo[] {
  let online = false;
  const network = addNetworkStateListener(({ isConnected = true }) => {
    if (isConnected && !online) catchUp();
    // A network can be announced before it carries anything, and again once it does.
    if (isConnected) retryConfig();
    online = isConnected;
  });
  catchUp();
  retryConfig();
  return [removing(network)];
}

/** The stored account could not be read, and nothing else would ask for it again. */
function askForAccount(): Undo[] {
  const timer = setInterval(() => {
    if (queryClient.isFetching({ queryKey: ['me'] }) === 0) refreshMe().catch(warnUnlessOffline);
  }, RETRY_MS);
  return [() => clearInterval(timer)];
}

export async function clearPhone(me: Me | null): Promise<void> {
  if (!me) return;
  // Token and account go first, so that no screen or background task opens the log again.
  await Promise.all([tokens.save(null), forgetMe(), leftBehind.save(null), filesOf(me).then(doom)]);
  await logKeeper.release();
  await rosters.hold();
}

/** The account may have been deleted on another phone. */
function clearIfDeleted(): void {
  if (sessionRefusal.get()?.code === 'account_deleted') cachedMe().then(clearPhone).catch(warnUnlessOffline);
}

let attached: { undo: Undo; again(): void };
const takeTurn = inTurn();

/** Undoes what is attached to the session while its token still works, and then has `end` take the token away. */
export function endSession(end: () => Promise<void>): Promise<void> {
  return takeTurn(async () => {
    await attached.undo();
    await end().finally(attached.again);
  });
}

/** Follows the session, and keeps `signedIn` in force for as long as one lasts. */
export function attachSession(signedIn: (userId: string) => Undo[]): Undo {
  function follow(): void {
    const undo = during(
      [tokens, storedMe],
      () => tokens.get() && storedMe.get()?.user.id,
      (userId) => [closeLog, ...signedIn(userId)],
    );
    attached = { undo, again: follow };
  }
  keepLogsWith(logKeeper);
  eraseDoomedLogs().catch(warnUnlessOffline);
  follow();
  return undoAll([
    // A push can start the app before the phone's first unlock, when the keychain cannot be read yet.
    onAppState(() => Promise.allSettled([tokens, storedMe, shelf, leftBehind].map((stored) => stored.load()))),
    sessionRefusal.subscribe(clearIfDeleted),
    during([tokens, storedMe], () => tokens.get() && storedMe.get() === null, askForAccount),
    whileOnScreen(keepCurrent),
    () => attached.undo(),
  ]);
}
