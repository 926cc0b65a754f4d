import { count } from '../../account/usage/count.ts';
import type { BillingGateway, PurchaseResult } from './gateway.ts';
import { awaitingServer } from './useBilling.ts';

export type Action = 'purchase' | 'restore';

function countPurchase(result: PurchaseResult): void {
  if (result === 'unlocked' || result === 'unconfirmed') count('purchase.completed');
  else if (result === 'cancelled') count('purchase.cancelled');
  else if (result !== 'purchase_pending') count('purchase.failed');
}

/** Gives what there is to say, or nothing once `attachBilling` has taken over an unconfirmed purchase. */
export async function attempt(gateway: BillingGateway, action: Action): Promise<PurchaseResult | void> {
  if (action === 'purchase') count('purchase.started');
  const result = await gateway[action]();
  if (action === 'purchase') countPurchase(result);
  else if (result === 'unlocked') count('purchase.restored');
  return result === 'unconfirmed' ? awaitingServer.set(true) : result;
}
