import { z } from 'zod';

/** The id of the non-consumable product, the same in both stores. */
export const UNLOCK_PRODUCT_ID = 'household_unlock';

/** The proof of a purchase made with the local `BillingGateway`, which only `demo` takes. */
export const LOCAL_PROOF = 'local';

export const STORE_PLATFORMS = ['android', 'ios'] as const;

/** `POST /purchases`. The proof is Play's purchase token or the App Store's signed transaction. */
export const receiptSchema = z.object({
  storeTransactionId: z.string().regex(/^[ -~]{1,1000}$/, 'Must be 1 to 1000 ASCII characters'),
  platform: z.enum(STORE_PLATFORMS),
  proof: z.string().min(1).max(20_000),
});
export type Receipt = z.infer<typeof receiptSchema>;
export type StorePlatform = Receipt['platform'];

/** The `error.code`s of `POST /purchases`, with their HTTP status. */
export const PURCHASE_ERRORS = {
  /** The store does not know the proof, or it is for another product, or it was refunded. */
  purchase_invalid: 400,
  /** The buyer has yet to pay, as with cash at a shop. */
  purchase_pending: 409,
  /** The transaction has unlocked another household. */
  purchase_used: 409,
  store_not_configured: 501,
  store_unreachable: 503,
} as const;
export type PurchaseErrorCode = keyof typeof PURCHASE_ERRORS;

/** `GET /purchases/stores`: the stores whose purchases this server can verify. */
export const storesAnswerSchema = z.object({ platforms: z.array(z.string()) });
export type StoresAnswer = z.infer<typeof storesAnswerSchema>;
