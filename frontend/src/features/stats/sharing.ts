import { PLATFORMS } from '@baby-log/domain/stats';
import { SECOND } from '@baby-log/domain/time';
import { settingsSchema } from '@baby-log/domain/wire';
import { Platform } from 'react-native';
import { askMeNext } from '../../api/askMe.ts';
import { ask, serverUrl } from '../../api/client.ts';
import { inTime } from '../../lib/inTime.ts';
import { createConsent } from './consent.ts';
import { appVersion, statsStore, today } from '../../account/usage/count.ts';
import { postReport } from './postReport.ts';
import { createReporting } from './reporting.ts';
import { createSender } from './sender.ts';

/** A request that hangs must not hold up the reports after it. */
const POST_MS = 20 * SECOND;

// Not through `updateSettings` and `useMe`, which queue a change either way and answer from a cache.
export const consent = createConsent(statsStore, {
  read: async () => (await askMeNext()).settings.statsEnabled,
  write: async (statsEnabled) =>
    void (await ask(settingsSchema, { method: 'put', url: '/settings', data: { statsEnabled } })),
});

export const reporting = createReporting({
  store: statsStore,
  today,
  isConfirmed: consent.isConfirmed,
  app: { platform: PLATFORMS.find((platform) => platform === Platform.OS) ?? 'web', version: appVersion },
  post: (report) => inTime(POST_MS, postReport(serverUrl, report)),
});

export const sender = createSender({ store: statsStore, consent, reporting });
