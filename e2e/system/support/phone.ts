import { randomUUID } from 'node:crypto';
import axios from 'axios';
import { when, type Device } from '../../../backend/test/support/index.ts';
import { systemClock, type DeviceClock } from '../../../frontend/src/store/clock.ts';
import { LogStore } from '../../../frontend/src/store/logStore.ts';
import { httpTransport } from '../../../frontend/src/sync/httpTransport.ts';
import { SyncLoop } from '../../../frontend/src/sync/syncLoop.ts';
import { nodeSql } from '../../../frontend/test/support/nodeSql.ts';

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
  const store = await LogStore.open({ sql, owner: { userId: device.id, householdId }, deviceClock, newId: randomUUID });
  const serverUrl = device.server.url;
  const api = axios.create({ baseURL: serverUrl, proxy: false, maxRedirects: 0 });
  api.interceptors.request.use((request) => {
    request.headers.Authorization = `Bearer ${device.auth.sessionToken}`;
    return request;
  });
  const sessionToken = async () => device.auth.sessionToken;
  const transport = httpTransport({
    api,
    serverUrl,
    householdId,
    sessionToken,
    refreshSession: device.refresh,
    settleRoster: async () => 'member',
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
