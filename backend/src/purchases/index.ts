import { receiptSchema, STORE_PLATFORMS, type StoresAnswer } from '@baby-log/domain/trial';
import { memberOf } from '../auth/guard.ts';
import type { Feature } from '../feature.ts';
import { parseInput } from '../http/input.ts';
import { perMinute } from '../http/limits.ts';
import { watchReminders } from './reminders.ts';
import { cancelTrials, startDueTrials } from './selling.ts';
import { trialHooks } from './trial.ts';
import { unlock } from './unlock.ts';

/** Each receipt costs a call from the operator's quota at the store. */
const RECEIPT_LIMIT = { config: { rateLimit: perMinute('receipts') } };

export const purchasesFeature: Feature = async (app, context) => {
  const { stores } = context;
  const platforms = STORE_PLATFORMS.filter((platform) => stores[platform]);
  app.get('/purchases/stores', (): StoresAnswer => ({ platforms }));
  app.post('/purchases', RECEIPT_LIMIT, (request) =>
    unlock(context, stores, memberOf(request).userId, parseInput(receiptSchema, request.body)),
  );

  if (!context.canSell) {
    context.log.info('No store is configured, so there is no trial and every household logs for free.');
    return cancelTrials(context);
  }
  await startDueTrials(context);
  return { ...trialHooks(context.clock), close: watchReminders(context) };
};
