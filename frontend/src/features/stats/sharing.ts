import { PLATFORMS } from '@baby-log/domain/stats';
import { meSchema, settingsSchema } from '@baby-log/domain/wire';
import Constants from 'expo-constants';
import { Platform } from 'react-native';
import { ask, serverUrl } from '../../api/client.ts';
import { cachedMe, onSignOut } from '../../account/index.ts';
import { tokens } from '../../api/tokens.ts';
import { createConsent } from './consent.ts';
import { statsStore, today } from '../../account/usage/count.ts';
import { quietly } from '../../account/usage/counting.ts';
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

onSignOut(async () => {
  const [me, { offPending }] = await Promise.all([cachedMe(), statsStore.read()]);
  if (me && offPending.includes(me.user.id)) await consent.check(me.user.id);
});

// Also when a session expires, since someone else may sign in next.
tokens.subscribe(() => tokens.get() === null && quietly(consent.forget()));
