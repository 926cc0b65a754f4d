import { randomUUID } from 'node:crypto';
import { ROSTER_HEADER } from '@baby-log/domain/wire';
import axios from 'axios';
import { when, type Device } from '../../../backend/test/support/index.ts';
import { RosterKeeper, type HeldRosters } from '../../../frontend/src/api/rosterKeeper.ts';
import { systemClock, type DeviceClock } from '../../../frontend/src/log/store/clock.ts';
import { httpTransport } from '../../../frontend/src/log/sync/httpTransport.ts';
import { SyncLoop } from '../../../frontend/src/log/sync/syncLoop.ts';
import { nodeSql } from '../../../frontend/test/support/nodeSql.ts';
import { openTestStore } from '../../../frontend/test/support/testStore.ts';

interface PhoneOptions {
  /** The phone's database; in memory by default. */
  path?: string;
  deviceClock?: DeviceClock;
}

/** The app's own store, sync loop and transport, signed in as `device`. It syncs live after `sync.start()`. */
export async function openPhone(
  device: Device,
  householdId: string,
  { path, deviceClock = systemClock }: PhoneOptions = {},
) {
  const sql = nodeSql(path);
  const store = await openTestStore({ sql, owner: { userId: device.id, householdId }, deviceClock, newId: randomUUID });
  const serverUrl = device.server.url;
  const api = axios.create({ baseURL: serverUrl, proxy: false, maxRedirects: 0 });
  let held: HeldRosters | null = null;
  const rosters = new RosterKeeper(
    { load: async () => held, save: async (next) => void (held = next) },
    { exchange: async (body) => (await api.post('/roster', body)).data, bidFarewell: async () => undefined },
  );
  const settleRoster = () => rosters.settle(householdId);
  api.interceptors.request.use(async (request) => {
    request.headers.Authorization = `Bearer ${device.auth.sessionToken}`;
    request.headers.delete(ROSTER_HEADER);
    if (request.url !== '/roster' && held?.current && request['outsider'] !== true)
      request.headers.set(ROSTER_HEADER, held.current.mark);
    return request;
  });
  let refreshing: Promise<void> | undefined;
  const refreshSession = () => (refreshing ??= device.refresh().finally(() => (refreshing = undefined)));
  api.interceptors.response.use(undefined, async (error) => {
    const { config, response } = error;
    config.repeats = (config.repeats ?? 0) + 1;
    if (config.repeats > 3) throw error;
    if (response?.status === 401) await refreshSession();
    else if (response?.data?.error?.code === 'roster_differs') config.outsider = (await settleRoster()) !== 'member';
    else throw error;
    return api.request(config);
  });
  const sessionToken = async () => device.auth.sessionToken;
  const transport = httpTransport({
    api,
    serverUrl,
    householdId,
    sessionToken,
    refreshSession,
    settleRoster,
  });
  const sync = new SyncLoop(store, transport);
  return {
    sql,
    store,
    sync,
    transport,
    /** Resolves once `holds` does, asking again after each change to the log or the sync status. */
    until: (holds: () => unknown) =>
      when((changed) => {
        const subscriptions = [store, sync].map((source) => source.subscribe(changed));
        return () => subscriptions.forEach((unsubscribe) => unsubscribe());
      }, holds),
    async close() {
      sync.stop();
      await store.idle();
      sql.close();
    },
  };
}
export type Phone = Awaited<ReturnType<typeof openPhone>>;
