import { useMutation } from '@tanstack/react-query';
import { useSignal } from '../../lib/signal.ts';
import { count } from '../../account/usage/count.ts';
import type { BillingGateway, PurchaseResult } from './gateway.ts';
import { awaitingServer } from './useBilling.ts';

type Action = 'purchase' | 'restore';

export interface Purchasing {
  run(action: Action): void;
  running: Action | undefined;
  /** What there is to say about the last action. */
  result: PurchaseResult | undefined;
}

function countPurchase(result: PurchaseResult): void {
  if (result === 'unlocked' || result === 'unconfirmed') count('purchase.completed');
  else if (result === 'cancelled') count('purchase.cancelled');
  else if (result !== 'purchase_pending') count('purchase.failed');
}

/** Buy and Restore, one at a time. */
export function usePurchase(gateway: BillingGateway): Purchasing {
  const awaiting = useSignal(awaitingServer);
  const { mutate, isPending, variables, data } = useMutation({
    async mutationFn(action: Action) {
      if (action === 'purchase') count('purchase.started');
      const result = await gateway[action]();
      if (action === 'purchase') countPurchase(result);
      else if (result === 'unlocked') count('purchase.restored');
      // From here `attachBilling` takes over, and says when it is done.
      if (result === 'unconfirmed') return void awaitingServer.set(true);
      return result;
    },
  });
  return { run: mutate, running: isPending ? variables : undefined, result: awaiting ? 'unconfirmed' : data };
}
