import { useEffect, useRef } from 'react';
import { AppState } from 'react-native';
import { nativeStore } from '../../../modules/store-billing/index.ts';
import { useServerConfig } from '../../api/useServerConfig.ts';
import { useLog, useSyncStatus } from '../../log/index.ts';
import { useHousehold } from '../../account/index.ts';
import { count } from '../../account/usage/count.ts';
import { Job } from '../../log/sync/job.ts';
import { awaitingServer, useBilling } from './useBilling.ts';

/** Sends paid purchases until the server has them: at launch, on return to the app or the network, and with backoff. */
function useRetries(): void {
  const gateway = useBilling();
  const { clock } = useLog();
  const { live } = useSyncStatus();
  const { isError: configFailed, refetch: readConfig } = useServerConfig();

  useEffect(() => {
    if (live && configFailed) void readConfig();
  }, [live, configFailed, readConfig]);

  useEffect(() => {
    if (!gateway) return;
    const job = new Job(
      async () => {
        const result = await gateway.retry();
        if (result === 'unconfirmed' || (result === 'store_failed' && awaitingServer.get()))
          throw new Error('The purchase is not confirmed yet.');
        awaitingServer.set(false);
      },
      {
        clock: clock.device,
        random: Math.random,
        failed: () => awaitingServer.get() || awaitingServer.set(true),
      },
    );
    const wake = (): void => void job.wake();
    wake();
    const unsubscribe = awaitingServer.subscribe(() => awaitingServer.get() && wake());
    const subscriptions = [
      AppState.addEventListener('change', (state) => state === 'active' && wake()),
      nativeStore?.addListener('onUpdate', wake),
    ];
    return () => {
      job.stop();
      unsubscribe();
      subscriptions.forEach((subscription) => subscription?.remove());
    };
  }, [gateway, clock, live]);
}

function useTrialStartCount(): void {
  const started = useHousehold().trialStartAt !== null;
  const known = useRef(started);
  useEffect(() => {
    if (started && !known.current) count('trial.started');
    known.current = started;
  }, [started]);
}

export function BillingRunner(): null {
  useRetries();
  useTrialStartCount();
  return null;
}
