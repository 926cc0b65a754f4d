import { nativeStore } from '../../../modules/store-billing/index.ts';
import { storedMe } from '../../account/me.ts';
import { count } from '../../account/usage/count.ts';
import { queryClient } from '../../api/queryClient.ts';
import { serverConfigQuery } from '../../api/useServerConfig.ts';
import { removing, undoAll, onForeground, whileOnScreen, type Undo } from '../../lib/lifetime.ts';
import type { Log } from '../../log/index.ts';
import { Job } from '../../log/sync/job.ts';
import { awaitingServer, gatewayFor } from './useBilling.ts';

/** Sends paid purchases until the server has them: on return to the app or the network, and with backoff. */
function sendPurchases({ store, sync, clock }: Log): Undo[] {
  async function send(): Promise<void> {
    const config = await queryClient.fetchQuery(serverConfigQuery).catch(() => undefined);
    const result = await gatewayFor(store.owner, config?.demo)?.retry();
    if (result === 'unconfirmed' || (result === 'store_failed' && awaitingServer.get()))
      throw new Error('The purchase is not confirmed yet.');
    awaitingServer.set(false);
  }
  const job = new Job(send, { clock: clock.device, random: Math.random, failed: () => awaitingServer.set(true) });
  const wake = (): void => void job.wake();
  let { live } = sync.status;
  wake();
  return [
    () => job.stop(),
    awaitingServer.subscribe(() => awaitingServer.get() && wake()),
    sync.subscribe((status) => {
      if (status.live && !live) wake();
      live = status.live;
    }),
    onForeground(wake),
    removing(nativeStore?.addListener('onUpdate', wake)),
  ];
}

function countTrialStart(): Undo {
  const startedAt = (): string | null | undefined => storedMe.get()?.household?.trialStartAt;
  let before = startedAt();
  return storedMe.subscribe(() => {
    if (before === null && startedAt()) count('trial.started');
    before = startedAt();
  });
}

export function attachBilling(log: Log): Undo {
  return undoAll([() => awaitingServer.set(false), countTrialStart(), whileOnScreen(() => sendPurchases(log))]);
}
