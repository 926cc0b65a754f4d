import { authAnswerSchema, SESSION_TOKEN_MS, type ApiError } from '@baby-log/domain/wire';
import { z } from 'zod';
import { askPublic } from './checked.ts';
import { apiErrorOf, isOffline, statusOf } from './errors.ts';
import { createSignal, signalIn } from '../lib/signal.ts';
import { secureStorage } from '../lib/secureStorage';

/** `expiresAt` is by the phone's own clock. It only saves a request: the server decides. */
const tokensSchema = authAnswerSchema.omit({ user: true }).extend({ expiresAt: z.number().optional() });
type Tokens = z.infer<typeof tokensSchema>;

/** Null when nobody is signed in. The tokens share one key, so that they are replaced together. */
export const tokens = signalIn<Tokens>(secureStorage, 'session-tokens', tokensSchema);

/** What the server said when it ended the session. */
export const sessionRefusal = createSignal<ApiError | undefined>(undefined);

export function saveTokens({ sessionToken, refreshToken, catchUpToken }: Tokens): Promise<void> {
  sessionRefusal.set(undefined);
  return tokens.save({ sessionToken, refreshToken, catchUpToken, expiresAt: Date.now() + SESSION_TOKEN_MS });
}

export async function sessionToken(): Promise<string | null> {
  return (await tokens.load())?.sessionToken ?? null;
}

async function exchangeRefreshToken(): Promise<boolean> {
  const used = await tokens.load();
  if (!used) return false;
  const answer = await askPublic(authAnswerSchema, {
    method: 'post',
    url: '/auth/refresh',
    data: { refreshToken: used.refreshToken },
  }).catch((error: unknown) => {
    if (statusOf(error) !== 401) throw error;
    if (tokens.get() === used) sessionRefusal.set(apiErrorOf(error));
  });
  // Someone signed out, or in, while the request was on its way.
  if (tokens.get() !== used) return false;
  await (answer ? saveTokens(answer) : tokens.save(null));
  return Boolean(answer);
}

let refreshing: Promise<boolean> | null = null;

/**
 * Gets new tokens, with one request for all callers. Throws when the server cannot be reached.
 * A refusal gives false and returns the app to Sign-in; the log and its queue stay.
 */
export function refreshSession(): Promise<boolean> {
  refreshing ??= exchangeRefreshToken().finally(() => (refreshing = null));
  return refreshing;
}

const hasRunOut = (held: Tokens | null): boolean => (held?.expiresAt ?? Infinity) <= Date.now();

/** The session token, renewed first if it has run out, which saves the round trip of being refused. */
export async function freshSessionToken(): Promise<string | null> {
  if (hasRunOut(await tokens.load()))
    await refreshSession().catch((error: unknown) => {
      // Any other failure is met again, and handled, when the old token is refused.
      if (isOffline(error)) throw error;
    });
  return sessionToken();
}

/** A token for reading entries, which does not wait for the renewal that it sets off. */
export async function tokenToCatchUp(): Promise<string | null> {
  const held = await tokens.load();
  if (!held?.catchUpToken || !hasRunOut(held)) return freshSessionToken();
  // If it fails, the next request that needs the session token tries again and reports it.
  void Promise.allSettled([refreshSession()]);
  return held.catchUpToken;
}
