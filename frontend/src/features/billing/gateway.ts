import { SECOND } from '@baby-log/domain/time';
import { UNLOCK_PRODUCT_ID, type PurchaseErrorCode, type Receipt, type StorePlatform } from '@baby-log/domain/trial';
import type { StoreBilling } from '../../../modules/store-billing/types.ts';
import { inTime } from '../../lib/inTime.ts';

export const STORE_TIMEOUT_MS = 15 * SECOND;

export type PurchaseResult =
  | 'unlocked'
  | 'cancelled'
  | 'nothing_to_restore'
  /** The store failed or was too slow, and nothing was bought. */
  | 'store_failed'
  /** The server did not answer, so the store was not asked. */
  | 'offline'
  /** Paid for, but the server has not taken it yet. `retry` sends it again. */
  | 'unconfirmed'
  /** The store has the purchase, but the server did not answer and `retry` would not send it. */
  | 'restore_offline'
  | Exclude<PurchaseErrorCode, 'store_unreachable'>;

export interface BillingGateway {
  /** Rejects if the store cannot be reached. */
  getProduct(): Promise<{ price: string }>;
  purchase(): Promise<PurchaseResult>;
  restore(): Promise<PurchaseResult>;
  /** Asks the server, which alone decides. */
  isUnlocked(householdId: string): Promise<boolean>;
  /** Sends the purchases that the server has not taken yet. */
  retry(): Promise<PurchaseResult>;
}

export interface BillingServer {
  platforms(): Promise<string[]>;
  isUnlocked(householdId: string): Promise<boolean>;
  /** Gives the server's verdict, and rejects if there is none. */
  submit(receipt: Receipt): Promise<'unlocked' | PurchaseErrorCode>;
}

export interface BillingParts {
  store: StoreBilling;
  platform: StorePlatform;
  server: BillingServer;
  householdId: string;
}

/** The one way from a store, local or real, to an unlocked household. */
export function createBillingGateway({ store, platform, server, householdId }: BillingParts): BillingGateway {
  const getProduct = async (): Promise<{ price: string }> => ({
    price: await inTime(STORE_TIMEOUT_MS, store.price(UNLOCK_PRODUCT_ID)),
  });

  async function submit(receipt: Receipt): Promise<PurchaseResult> {
    const verdict = await server.submit(receipt).catch(() => 'store_unreachable' as const);
    if (verdict === 'store_unreachable') return 'unconfirmed';
    if (verdict === 'unlocked' || verdict === 'purchase_used') {
      // A receipt that stays unsettled is only sent once more, so the verdict stands either way.
      await store.settle(receipt.storeTransactionId).catch(console.warn);
    }
    return verdict;
  }

  async function submitAny(receipts: Receipt[]): Promise<PurchaseResult> {
    let result: PurchaseResult = 'nothing_to_restore';
    for (const receipt of receipts) {
      result = await submit(receipt);
      if (result === 'unlocked' || result === 'unconfirmed') break;
    }
    return result;
  }

  /** Nobody is asked to pay for a household that is unlocked, or on a server that could not unlock it. */
  async function reasonNotToBuy(): Promise<PurchaseResult | undefined> {
    const [unlocked, platforms] = await Promise.all([server.isUnlocked(householdId), server.platforms()]);
    if (unlocked) return 'unlocked';
    return platforms.includes(platform) ? undefined : 'store_not_configured';
  }

  async function buy(): Promise<PurchaseResult> {
    // The store's sheet may stay open for minutes, so it is this call that finds out whether the store answers.
    await getProduct();
    const outcome = await store.purchase(UNLOCK_PRODUCT_ID);
    if (outcome.status === 'purchased') return submit(outcome.receipt);
    return outcome.status === 'pending' ? 'purchase_pending' : 'cancelled';
  }

  const unsettled = (): Promise<Receipt[]> => inTime(STORE_TIMEOUT_MS, store.unsettled(UNLOCK_PRODUCT_ID));

  async function restore(): Promise<PurchaseResult> {
    const result = await submitAny(await store.owned(UNLOCK_PRODUCT_ID));
    return result === 'unconfirmed' && (await unsettled()).length === 0 ? 'restore_offline' : result;
  }

  const storeFailed = (): PurchaseResult => 'store_failed';

  return {
    getProduct,
    isUnlocked: server.isUnlocked,
    purchase: async () => (await reasonNotToBuy().catch(() => 'offline' as const)) ?? buy().catch(storeFailed),
    restore: () => restore().catch(storeFailed),
    retry: () => unsettled().then(submitAny, storeFailed),
  };
}
