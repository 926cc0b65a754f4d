import type { StatsPlatform, StatsReport } from '@baby-log/domain/stats';
import type { TextStorage } from '../../src/lib/signal.ts';
import { createConsent, type RemoteSetting } from '../../src/features/stats/consent.ts';
import { createCounting } from '../../src/account/usage/counting.ts';
import { createReporting } from '../../src/features/stats/reporting.ts';
import { createSender } from '../../src/features/stats/sender.ts';
import { createStatsStore } from '../../src/account/usage/statsStore.ts';

export function memoryStorage(): TextStorage {
  const items = new Map<string, string>();
  return {
    getItem: async (key) => items.get(key) ?? null,
    setItem: async (key, value) => void items.set(key, value),
    removeItem: async (key) => void items.delete(key),
  };
}

interface Options {
  today(): number;
  remote: RemoteSetting;
  post(report: StatsReport): Promise<void>;
  storage?: TextStorage;
  platform?: StatsPlatform;
  version?: string;
}

/** The app's statistics code, put together as the app does. Give it the same storage again to restart it. */
export function statsPhone({
  today,
  remote,
  post,
  storage = memoryStorage(),
  platform = 'ios',
  version = '1.4',
}: Options) {
  const store = createStatsStore(storage);
  const consent = createConsent(store, remote);
  const reporting = createReporting({
    store,
    today,
    isConfirmed: consent.isConfirmed,
    app: { platform, version },
    post,
  });
  return {
    store,
    consent,
    ...createCounting(store, today, version),
    reporting,
    sender: createSender({ store, consent, reporting }),
    seeNotice: () => store.update((state) => ({ ...state, noticeShown: true })),
  };
}
