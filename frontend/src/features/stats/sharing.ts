import { PLATFORMS } from '@baby-log/domain/stats';
import { meSchema, settingsSchema } from '@baby-log/domain/wire';
import Constants from 'expo-constants';
import { Platform } from 'react-native';
import { ask, serverUrl } from '../../api/client.ts';
import { createConsent } from './consent.ts';
import { statsStore, today } from '../../account/usage/count.ts';
import { postReport } from './postReport.ts';
import { createReporting } from './reporting.ts';

// Not through `updateSettings` and `useMe`, which queue a change either way and answer from a cache.
export const consent = createConsent(statsStore, {
  read: async () => (await ask(meSchema, { url: '/me' })).settings.statsEnabled,
  write: async (statsEnabled) =>
    void (await ask(settingsSchema, { method: 'put', url: '/settings', data: { statsEnabled } })),
});

export const reporting = createReporting({
  store: statsStore,
  today,
  isConfirmed: consent.isConfirmed,
  app: {
    platform: PLATFORMS.find((platform) => platform === Platform.OS) ?? 'web',
    version: Constants.expoConfig?.version ?? '',
  },
  post: (report) => postReport(serverUrl, report),
});
