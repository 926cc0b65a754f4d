import { SECOND } from '@baby-log/domain/time';
import {
  FAREWELL_HEADER,
  meSchema,
  ROSTER_HEADER,
  rosterAnswerSchema,
  type RosterAnswer,
  type RosterRequest,
} from '@baby-log/domain/wire';
import { isAxiosError, type AxiosRequestConfig, type InternalAxiosRequestConfig } from 'axios';
import type { z } from 'zod';
import { heldRostersSchema, RosterKeeper } from './rosterKeeper.ts';
import { storedSignal } from '../lib/storedSignal.ts';
import { freshSessionToken, refreshSession, sessionToken, tokenToCatchUp } from './tokens.ts';
import { checked } from './checked.ts';
import { apiErrorOf } from './errors.ts';
import { createHttp, publicApi } from './http.ts';

export { askPublic } from './checked.ts';
export { publicApi } from './http.ts';
export { serverUrl } from './serverUrl';

const MAX_REPEATS = 4;
const LONGEST_WAIT_MS = 10 * SECOND;
const ROSTER_URL = '/roster';

interface Request extends InternalAxiosRequestConfig {
  repeats?: number;
  refreshed?: boolean;
  /** The user is not in the household whose roster the phone holds, so no mark of it can match. */
  outsider?: boolean;
}

/**
 * Sends the session token and the roster's mark. A request that is refused for either is repeated after
 * a refresh or an exchange of rosters, and one that is refused for its rate after a short wait.
 */
export const api = createHttp();

export function ask<T>(schema: z.ZodType<T>, request: AxiosRequestConfig): Promise<T> {
  return checked(schema, api.request(request));
}

/** Gives undefined if the server is too old to have the route. */
function unlessUnknownRoute(error: unknown): undefined {
  if (apiErrorOf(error)?.code !== 'not_found') throw error;
}

async function exchange(data: RosterRequest): Promise<RosterAnswer> {
  const answer = await ask(rosterAnswerSchema, { method: 'post', url: ROSTER_URL, data }).catch(unlessUnknownRoute);
  if (answer) return answer;
  const { household } = await ask(meSchema, { url: '/me' });
  return household?.id === data.householdId
    ? { standing: 'member', roster: data.roster ?? '', mark: '' }
    : { standing: 'unknown' };
}

export const rosters = new RosterKeeper(storedSignal('rosters', heldRostersSchema), {
  exchange,
  bidFarewell: (farewells) => publicApi.post('/farewells', { farewells }).catch(unlessUnknownRoute),
});

async function tokenFor({ url, repeats }: Request): Promise<string | null> {
  // The clock is measured before any upload, so that does not wait for a token which it has no need of.
  if (url === '/health') return null;
  return url === '/entries' && !repeats ? tokenToCatchUp() : freshSessionToken();
}

api.interceptors.request.use(async (request: Request) => {
  const token = await tokenFor(request);
  const mark = await rosters.mark();
  if (token) request.headers.Authorization = `Bearer ${token}`;
  request.headers.delete(ROSTER_HEADER);
  if (mark && !request.outsider && request.url !== ROSTER_URL) request.headers.set(ROSTER_HEADER, mark);
  return request;
});

async function renewToken(request: Request): Promise<boolean> {
  const token = await sessionToken();
  if (request.refreshed || !token) return false;
  request.refreshed = true;
  return request.headers.Authorization !== `Bearer ${token}` || refreshSession();
}

async function renewRoster(request: Request): Promise<void> {
  const held = await rosters.current();
  // Another request may have brought the new one meanwhile.
  if (held?.mark !== request.headers.get(ROSTER_HEADER) || !held) return;
  request.outsider = (await rosters.settle(held.householdId)) !== 'member';
}

/** Gives whether the request is worth repeating. */
async function mend(request: Request, status: number, error: unknown): Promise<boolean> {
  const { code, retryAfterMs = Infinity } = apiErrorOf(error) ?? {};
  if (status === 401) return renewToken(request);
  if (code === 'roster_differs') await renewRoster(request);
  else if (retryAfterMs <= LONGEST_WAIT_MS) await new Promise((resolve) => setTimeout(resolve, retryAfterMs));
  else return false;
  return true;
}

api.interceptors.response.use(
  async (response) => {
    const farewell: unknown = response.headers[FAREWELL_HEADER];
    if (typeof farewell === 'string') await rosters.keepFarewell(farewell);
    return response;
  },
  async (error: unknown) => {
    if (!isAxiosError(error) || !error.response) throw error;
    const request: Request = error.response.config;
    request.repeats = (request.repeats ?? 0) + 1;
    if (request.repeats > MAX_REPEATS || !(await mend(request, error.response.status, error))) throw error;
    return api.request(request);
  },
);
