import { receiptSchema, STORE_PLATFORMS, type StoresAnswer } from '@baby-log/domain/trial';
import { memberOf } from '../auth/guard.ts';
import type { Feature } from '../feature.ts';
import { parseInput } from '../http/input.ts';
import { perMinute } from '../http/limits.ts';
import { watchReminders } from './reminders.ts';
import { storesOf } from './stores.ts';
import { trialHooks } from './trial.ts';
import { unlock } from './unlock.ts';

/** Each receipt costs a call from the operator's quota at the store. */
const RECEIPT_LIMIT = { config: { rateLimit: perMinute('receipts') } };

export const purchasesFeature: Feature = (app, context) => {
  const stores = storesOf(context);
  const platforms = STORE_PLATFORMS.filter((platform) => stores[platform]);
  if (platforms.length === 0)
    context.log.warn(
      'No store is configured: trials will end, and no household can unlock. See docs/trial-and-unlock.md.',
    );

  app.get('/purchases/stores', (): StoresAnswer => ({ platforms }));
  app.post('/purchases', RECEIPT_LIMIT, (request) =>
    unlock(context, stores, memberOf(request).userId, parseInput(receiptSchema, request.body)),
  );

  return { ...trialHooks, close: watchReminders(context) };
};
