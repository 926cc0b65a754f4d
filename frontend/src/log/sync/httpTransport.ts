import { HOUSEHOLD_HEADER, MAX_PAGE_ENTRIES, SERVER_TIME_HEADER, type ApiError } from '@baby-log/domain/wire';
import { isAxiosError, type AxiosInstance, type AxiosRequestConfig } from 'axios';
import { HttpRefusal, type Answer, type Transport } from './transport.ts';

export interface HttpOptions extends Pick<Transport, 'sessionToken' | 'refreshSession' | 'settleRoster'> {
  /** Adds the session token to each request, and refreshes it once on a 401. */
  api: AxiosInstance;
  serverUrl: string;
  householdId: string;
}

/** Long enough for a full page of history on a poor connection. */
const REQUEST_TIMEOUT_MS = 60_000;
/** What a proxy says of itself, or of the server behind it. Any other status without the server's time is the network's. */
const PROXY_STATUSES = [413, 429, 500, 502, 503, 504];

function rethrow(failure: unknown): never {
  if (!isAxiosError<{ error?: ApiError } | null>(failure) || !failure.response) throw failure;
  const { status, headers, data } = failure.response;
  if (!headers[SERVER_TIME_HEADER] && !PROXY_STATUSES.includes(status)) throw failure;
  throw new HttpRefusal(status, typeof data?.error?.code === 'string' ? data.error : undefined, failure);
}

export function httpTransport({ api, serverUrl, householdId, settleRoster, ...session }: HttpOptions): Transport {
  async function request(config: AxiosRequestConfig): Promise<Answer> {
    const { data, headers } = await api
      .request<unknown>({ timeout: REQUEST_TIMEOUT_MS, headers: { [HOUSEHOLD_HEADER]: householdId }, ...config })
      .catch(rethrow);
    return { body: data, serverTime: Number(headers[SERVER_TIME_HEADER]) };
  }

  return {
    ...session,
    changesSince: (since, until) => request({ url: '/entries', params: { since, until, limit: MAX_PAGE_ENTRIES } }),
    recentEntries: () => request({ url: '/entries/recent' }),
    spans: (upTo) => request({ url: '/entries/spans', params: { upTo } }),
    upload: (entries) => request({ url: '/entries/batch', method: 'post', data: { entries } }),
    handBack: (entries) => request({ url: '/entries/return', method: 'post', data: { entries } }),
    serverTime: () => request({ url: '/health' }),
    settleRoster: () => settleRoster().catch(rethrow),
    openSocket(listener) {
      const socket = new WebSocket(`${serverUrl.replace(/^http/, 'ws')}/ws`);
      socket.onopen = () => listener.opened();
      socket.onmessage = ({ data }) => listener.received(data);
      socket.onclose = ({ code }) => listener.closed(code);
      return { send: (message) => socket.send(JSON.stringify(message)), close: () => socket.close() };
    },
  };
}
