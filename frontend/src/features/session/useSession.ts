import { SECOND } from '@baby-log/domain/time';
import type { Me } from '@baby-log/domain/wire';
import { useEffect, useState } from 'react';
import { AppState } from 'react-native';
import { rosters } from '../../api/client.ts';
import { warnUnlessOffline } from '../../api/errors.ts';
import { queryClient } from '../../api/queryClient.ts';
import { useOnline } from '../../api/useOnline.ts';
import { watchInviteLinks } from '../../account/heldInvite.ts';
import { closeLog, eraseDoomedLogs } from '../../log/files.ts';
import { shelf } from '../../log/shelf.ts';
import { useSignal } from '../../lib/signal.ts';
import { leftBehind } from './leftBehind.ts';
import { refreshMe, storedMe } from '../../account/me.ts';
import { sendSignOuts } from '../../account/signOuts.ts';
import { tokens } from '../../api/tokens.ts';

const RETRY_MS = 3 * SECOND;

/** Who is signed in: undefined while the phone's storage is read, which needs no network. */
export function useSession(): Me | null | undefined {
  const [restored, setRestored] = useState(false);
  const signedIn = useSignal(tokens) !== null;
  const me = useSignal(storedMe);
  const online = useOnline();

  useEffect(() => {
    const restore = (): void => {
      const stored = [tokens, storedMe, shelf, leftBehind].map((signal) => signal.load());
      void Promise.allSettled([...stored, watchInviteLinks()]).then(() => setRestored(true));
    };
    restore();
    eraseDoomedLogs().catch(warnUnlessOffline);
    // A push can start the app before the phone's first unlock, when the keychain cannot be read yet.
    const subscription = AppState.addEventListener('change', restore);
    return () => subscription.remove();
  }, []);

  useEffect(() => {
    if (!online) return;
    const refresh = (): void => {
      sendSignOuts().catch(warnUnlessOffline);
      rosters.bidFarewells().catch(warnUnlessOffline);
      if (signedIn) refreshMe().catch(warnUnlessOffline);
    };
    refresh();
    const subscription = AppState.addEventListener('change', (state) => state === 'active' && refresh());
    return () => subscription.remove();
  }, [signedIn, online]);

  useEffect(() => {
    if (restored && !signedIn) closeLog().catch(warnUnlessOffline);
  }, [restored, signedIn]);

  // The stored account could not be read, and nothing else would ask for it again.
  const lacksAccount = restored && signedIn && !me;
  useEffect(() => {
    if (!lacksAccount) return;
    const timer = setInterval(() => {
      if (queryClient.isFetching({ queryKey: ['me'] }) === 0) refreshMe().catch(warnUnlessOffline);
    }, RETRY_MS);
    return () => clearInterval(timer);
  }, [lacksAccount]);

  if (!restored) return undefined;
  return signedIn ? me : null;
}
