import type { EntryUpload } from '@baby-log/domain/entries';
import {
  BRIEF_RESULTS,
  fromBrief,
  HOUSEHOLD_HEADER,
  MAX_PAGE_ENTRIES,
  SERVER_TIME_HEADER,
  type ApiError,
} from '@baby-log/domain/wire';
import { isAxiosError, type AxiosInstance, type AxiosRequestConfig } from 'axios';
import { HttpRefusal, type Answer, type Transport } from './transport.ts';

export interface HttpOptions extends Pick<
  Transport,
  'sessionToken' | 'refreshSession' | 'settleRoster' | 'rosterMark'
> {
  /** Adds the session token to each request, and refreshes it once on a 401. */
  api: AxiosInstance;
  serverUrl: string;
  householdId: string;
  /** The network stack gzips a body whose header says so, as React Native's does on both phones. A browser's does not. */
  stackCompresses: boolean;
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

export function httpTransport({
  api,
  serverUrl,
  householdId,
  settleRoster,
  stackCompresses,
  ...session
}: HttpOptions): Transport {
  /** As the server's last answer said. A self-hosted one may be older than the app. */
  let takesGzip = false;

  async function request(config: AxiosRequestConfig): Promise<Answer> {
    const { data, headers } = await api
      .request<unknown>({
        timeout: REQUEST_TIMEOUT_MS,
        ...config,
        headers: { [HOUSEHOLD_HEADER]: householdId, ...config.headers },
      })
      .catch((failure: unknown) => {
        if (isAxiosError(failure) && failure.response)
          takesGzip = failure.response.headers['accept-encoding'] === 'gzip';
        return rethrow(failure);
      });
    takesGzip = headers['accept-encoding'] === 'gzip';
    return { body: data, serverTime: Number(headers[SERVER_TIME_HEADER]) };
  }

  function post(url: string, data: object, headers = {}): Promise<Answer> {
    const encoding = stackCompresses && takesGzip && { 'content-encoding': 'gzip' };
    return request({ url, method: 'post', data, headers: { ...headers, ...encoding } });
  }

  async function upload(entries: EntryUpload[], socketId?: string): Promise<Answer> {
    const answer = await post('/entries/batch', { entries, socketId }, BRIEF_RESULTS);
    const { results } = (answer.body ?? {}) as { results?: unknown };
    if (!Array.isArray(results)) return answer;
    return { ...answer, body: { results: results.map((result, index) => fromBrief(result, entries[index])) } };
  }

  return {
    ...session,
    changesSince: (since, until) => request({ url: '/entries', params: { since, until, limit: MAX_PAGE_ENTRIES } }),
    recentEntries: () => request({ url: '/entries/recent' }),
    spans: (upTo) => request({ url: '/entries/spans', params: { upTo } }),
    upload,
    handBack: (entries) => post('/entries/return', { entries }),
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
