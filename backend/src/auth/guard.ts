import { HOUSEHOLD_HEADER, ROSTER_HEADER } from '@baby-log/domain/wire';
import type { FastifyInstance, FastifyRequest } from 'fastify';
import type { Core } from '../core.ts';
import { householdChanged, noHousehold, Refusal, unauthorized } from '../errors.ts';
import { authenticate, type Caller } from './sessions.ts';

declare module 'fastify' {
  interface FastifyContextConfig {
    /** The route needs no token. */
    public?: boolean;
    /** The route also takes a catch-up token. */
    catchUp?: boolean;
  }
  interface FastifyRequest {
    caller: Caller | null;
  }
}

export interface MemberCaller extends Caller {
  householdId: string;
  /** The caller's socket, if it wants no events for what the caller writes. */
  socketId?: string;
}

/** The options of a route that needs no token. */
export const PUBLIC = { config: { public: true } };

export function bearerToken(request: FastifyRequest): string {
  return /^Bearer +(\S+)$/i.exec(request.headers.authorization ?? '')?.[1] ?? '';
}

/** Nothing passes between a phone and a server that disagree on who belongs, until they have exchanged rosters. */
export function assertRoster(caller: Caller, mark: unknown): void {
  if (mark !== undefined && mark !== caller.rosterMark)
    throw new Refusal(409, 'roster_differs', 'Exchange rosters with POST /roster, then repeat this request.');
}

/** Every route needs a session token unless it says otherwise. It is checked before the body is read. */
export function requireTokens(app: FastifyInstance, core: Core): void {
  app.addHook('onRequest', async (request) => {
    const { config } = request.routeOptions;
    if (config.public) return;
    request.caller = await authenticate(core, bearerToken(request), config.catchUp);
    assertRoster(request.caller, request.headers[ROSTER_HEADER]);
  });
}

export function callerOf({ caller }: FastifyRequest): Caller {
  if (!caller) throw unauthorized();
  return caller;
}

export function memberOf(request: FastifyRequest): MemberCaller {
  const caller = callerOf(request);
  if (!caller.householdId) throw noHousehold();
  return caller as MemberCaller;
}

/** The caller, provided that they are still in the household that their phone's rows belong to. */
export function logMember(request: FastifyRequest): MemberCaller {
  const { householdId, ...caller } = callerOf(request);
  if (!householdId || (request.headers[HOUSEHOLD_HEADER] ?? householdId) !== householdId) throw householdChanged();
  return { ...caller, householdId };
}
