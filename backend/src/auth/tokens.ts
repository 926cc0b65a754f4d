import { createHmac, timingSafeEqual } from 'node:crypto';

/** The `expiresAt` of a catch-up token. Where one is not asked for, it is a session token that ran out long ago. */
export const CATCH_UP = 1;

/** What a token says. Only a session token has a time to expire; a refresh token has `expiresAt` 0. */
export interface Claims {
  sessionId: string;
  generation: number;
  expiresAt: number;
}

const TOKEN = /^([0-9a-f-]{36})\.(\d{1,9})\.(\d{1,15})\.[\w-]{43}(?:\.([\w-]+))?$/;

export function signToken({ sessionId, generation, expiresAt }: Claims, secret: string): string {
  const text = `${sessionId}.${generation}.${expiresAt}`;
  return `${text}.${createHmac('sha256', secret).update(text).digest('base64url')}`;
}

/** What a token claims, which is not to be trusted until `isSigned`. */
export function readClaims(token: string): Claims | undefined {
  const [, sessionId, generation, expiresAt] = TOKEN.exec(token) ?? [];
  return sessionId ? { sessionId, generation: Number(generation), expiresAt: Number(expiresAt) } : undefined;
}

/** The sealed part that follows a refresh token's signature. */
export function sealedPartOf(token: string): string {
  return TOKEN.exec(token)?.[4] ?? '';
}

export function isSigned(token: string, claims: Claims, secret: string): boolean {
  const expected = signToken(claims, secret);
  const signed = token.split('.', 4).join('.');
  return expected.length === signed.length && timingSafeEqual(Buffer.from(expected), Buffer.from(signed));
}
