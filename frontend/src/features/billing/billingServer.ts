import { PURCHASE_ERRORS, type PurchaseErrorCode, storesAnswerSchema } from '@baby-log/domain/trial';
import { api, ask } from '../../api/client.ts';
import { apiErrorOf, warnUnlessOffline } from '../../api/errors.ts';
import { cachedMe, refreshMe } from '../../account/index.ts';
import type { BillingServer } from './gateway.ts';

export const billingServer: BillingServer = {
  platforms: async () => (await ask(storesAnswerSchema, { url: '/purchases/stores' })).platforms,

  async isUnlocked(householdId) {
    await refreshMe();
    const household = (await cachedMe())?.household;
    return household?.id === householdId && household.unlocked;
  },

  async submit(receipt) {
    try {
      await api.post('/purchases', receipt);
    } catch (error) {
      const code = apiErrorOf(error)?.code;
      if (code && code in PURCHASE_ERRORS) return code as PurchaseErrorCode;
      throw error;
    }
    await refreshMe().catch(warnUnlessOffline);
    return 'unlocked';
  },
};
