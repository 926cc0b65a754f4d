import { randomUUID } from 'node:crypto';
import type { Agent } from 'node:http';
import { gzipSync } from 'node:zlib';
import { ROSTER_HEADER } from '@baby-log/domain/wire';
import axios, { AxiosHeaders, type AxiosAdapter, type AxiosResponse } from 'axios';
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
  /** Where the phone finds the server, and the connections that it keeps to it. */
  serverUrl?: string;
  httpAgent?: Agent;
}

/** As React Native's network stack does, it asks for gzip, and compresses a body whose header says so. */
const phoneStack: AxiosAdapter = (request) => {
  request.headers.set('accept-encoding', 'gzip');
  const data = request.headers.get('content-encoding') === 'gzip' ? gzipSync(request.data) : request.data;
  const restore = (answer?: AxiosResponse) => answer && Object.assign(answer, { config: request });
  return axios
    .getAdapter('http')({ ...request, data, headers: new AxiosHeaders(request.headers) })
    .catch((error) => {
      throw Object.assign(error, { config: request, response: restore(error.response) });
    });
};

/** The app's own store, sync loop and transport, signed in as `device`. It syncs live after `sync.start()`. */
export async function openPhone(
  device: Device,
  householdId: string,
  { path, deviceClock = systemClock, serverUrl = device.server.url, httpAgent }: PhoneOptions = {},
) {
  const sql = nodeSql(path);
  const store = await openTestStore({ sql, owner: { userId: device.id, householdId }, deviceClock, newId: randomUUID });
  const api = axios.create({ baseURL: serverUrl, proxy: false, maxRedirects: 0, httpAgent, adapter: phoneStack });
  let held: HeldRosters | null = null;
  const rosters = new RosterKeeper(
    { load: async () => held, save: async (next) => void (held = next) },
    { exchange: async (body) => (await api.post('/roster', body)).data, bidFarewell: async () => undefined },
  );
  const settleRoster = () => rosters.settle(householdId);
  api.interceptors.request.use(async (request) => {
    if (request.url === '/auth/refresh') return request;
    const catchUpToken = expired && request.url === '/entries' && !request['repeats'] && device.auth.catchUpToken;
    if (catchUpToken) void Promise.allSettled([refreshSession()]);
    else if (request.url !== '/health') await sessionToken();
    request.headers.Authorization = `Bearer ${catchUpToken || device.auth.sessionToken}`;
    request.headers.delete(ROSTER_HEADER);
    if (request.url !== '/roster' && held?.current && request['outsider'] !== true)
      request.headers.set(ROSTER_HEADER, held.current.mark);
    return request;
  });
  let refreshing: Promise<void> | undefined;
  let expired = false;
  async function refresh() {
    device.auth = (await api.post('/auth/refresh', { refreshToken: device.auth.refreshToken })).data;
    expired = false;
  }
  const refreshSession = () => (refreshing ??= refresh().finally(() => (refreshing = undefined)));
  api.interceptors.response.use(undefined, async (error) => {
    const { config, response } = error;
    config.repeats = (config.repeats ?? 0) + 1;
    if (config.repeats > 3 || config.url === '/auth/refresh') throw error;
    if (response?.status === 401) await refreshSession();
    else if (response?.data?.error?.code === 'roster_differs') config.outsider = (await settleRoster()) !== 'member';
    else throw error;
    return api.request(config);
  });
  const sessionToken = async () => {
    if (expired) await refreshSession();
    return device.auth.sessionToken;
  };
  const transport = httpTransport({
    api,
    serverUrl,
    householdId,
    sessionToken,
    refreshSession,
    settleRoster,
    rosterMark: () => rosters.mark(),
    stackCompresses: true,
  });
  const sync = new SyncLoop(store, transport);
  return {
    sql,
    store,
    sync,
    transport,
    /** The session token no longer works, and the phone's clock tells it so, as after a night. */
    expireToken() {
      device.auth = { ...device.auth, sessionToken: 'expired' };
      expired = true;
    },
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
