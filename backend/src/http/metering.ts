import type { EventEmitter } from 'node:events';
import { finished } from 'node:stream';
import { MINUTE } from '@baby-log/domain/time';
import { MAX_BATCH_ENTRIES } from '@baby-log/domain/wire';
import type { FastifyInstance, FastifyReply, FastifyRequest } from 'fastify';
import { readClaims } from '../auth/tokens.ts';
import { Refusal } from '../errors.ts';
import { pointsFor, SMALL_BYTES } from '../fairness/cost.ts';
import type { LaneName, Meter, Payer } from '../fairness/meter.ts';
import { Transfers } from '../fairness/transfers.ts';
import type { Hub } from '../realtime/hub.ts';
import { compressed, inflate, isCompressed } from './compression.ts';

declare module 'fastify' {
  interface FastifyRequest {
    /** A handler adds what its bytes and entries do not show of its cost; see `pointsFor`. */
    points: number;
    /** The size of a compressed body once inflated, or else 0. */
    inflatedBytes: number;
  }
}

/** A body that does not state its length may be as long as the route allows. One that is too long is never read. */
function bodyBytes({ headers, inflatedBytes, routeOptions: { bodyLimit } }: FastifyRequest): number {
  if (inflatedBytes > 0) return inflatedBytes;
  const bytes = headers['transfer-encoding'] ? bodyLimit : Number(headers['content-length'] ?? 0);
  return bytes > bodyLimit ? 0 : bytes;
}

function laneOf(request: FastifyRequest): LaneName {
  const isRead = request.method === 'GET' || request.method === 'HEAD';
  const isPicture = request.headers['content-type']?.toLowerCase().startsWith('image/');
  return isRead || isPicture || bodyBytes(request) > SMALL_BYTES ? 'bulk' : 'taps';
}

function field({ body }: FastifyRequest, name: string): unknown {
  return (body as Record<string, unknown> | null | undefined)?.[name];
}

/** A refresh is paid for by its device, so that one in a loop does not use up the address that it shares. */
function payerOf(request: FastifyRequest): Payer | undefined {
  if (request.caller) return request.caller;
  const token = field(request, 'refreshToken');
  const claims = typeof token === 'string' ? readClaims(token) : undefined;
  return claims ? { userId: claims.sessionId, householdId: null } : undefined;
}

function pointsForEntries(request: FastifyRequest, hub: Hub): number {
  const entries = field(request, 'entries');
  if (!Array.isArray(entries)) return 0;
  const listeners = hub.count(`household:${request.caller?.householdId}`);
  return pointsFor({ entries: Math.min(entries.length, MAX_BATCH_ENTRIES), listeners });
}

const ownerOf = ({ caller, ip }: FastifyRequest): string => caller?.userId ?? ip;

/** Makes every request wait its turn and pay its cost, and bounds the bytes that wait for slow clients. */
export function meterRequests(app: FastifyInstance, meter: Meter, hub: Hub): void {
  const transfers = new Transfers();
  const endTurn = new WeakMap<FastifyRequest, () => void>();
  const sweeping = setInterval(() => meter.sweep(), MINUTE).unref();
  app.addHook('onClose', async () => clearInterval(sweeping));
  app.decorateRequest('points', 0);
  app.decorateRequest('inflatedBytes', 0);

  function hold(request: FastifyRequest, reply: FastifyReply, bytes: number): void {
    const { socket } = request.raw;
    if (bytes <= SMALL_BYTES || socket.destroyed) return;
    const release = transfers.hold(ownerOf(request), bytes, () => socket.destroy());
    // A pipelined answer that is still waiting for its connection hears nothing of its end.
    const ending: EventEmitter[] = reply.raw.socket ? [reply.raw] : [reply.raw, socket];
    const end = (): void => {
      for (const each of ending) each.off('close', end);
      release();
    };
    for (const each of ending) each.on('close', end);
  }

  app.addHook('onRequest', async (request, reply) => {
    const { caller } = request;
    const [lane, bytes] = [laneOf(request), bodyBytes(request)];
    const refusal =
      (caller && meter.refusalFor(caller, lane)) ??
      (bytes > SMALL_BYTES ? transfers.refusalFor(ownerOf(request), bytes) : undefined);
    if (refusal && caller) await meter.refuse(caller, lane, refusal);
    if (refusal) throw refusal;
    hold(request, reply, bytes);
  });

  app.addHook('preParsing', (request, reply, body, done) => {
    if (!isCompressed(request)) return done(null, body);
    const { caller } = request;
    // Nobody would pay for the inflating.
    if (!caller) return done(new Refusal(415, 'unsupported_type', 'A compressed body needs a session token.'));
    inflate(body, request.routeOptions.bodyLimit, (bytes) => {
      const isLarge = bytes > SMALL_BYTES;
      const refusal = isLarge && (meter.refusalFor(caller, 'bulk') ?? transfers.refusalFor(caller.userId, bytes));
      if (refusal) throw refusal;
      request.inflatedBytes = Math.max(bytes, Number(request.headers['content-length'] ?? 0));
      hold(request, reply, bytes);
    }).then((plain) => done(null, plain), done);
  });

  // Around the handler, since no hook is sure to run after it once the client has gone.
  app.addHook('onRoute', (route) => {
    const { handler } = route;
    route.handler = function (request, reply) {
      const [payer, lane] = [payerOf(request), laneOf(request)];
      if (!payer) return handler.call(this, request, reply);
      let result: unknown;
      const work = (): Promise<unknown> => {
        request.points += pointsForEntries(request, hub);
        // A handler that returns its reply settles only once the client has read it, which a turn must not wait for.
        const answered = new Promise<void>((resolve) => endTurn.set(request, resolve));
        result = handler.call(this, request, reply);
        return Promise.race([answered, result]);
      };
      // A small upload can have a large answer. It is stored even on a full server, though.
      const lastCheck = (): Refusal | undefined =>
        lane === 'bulk' ? transfers.refusalFor(ownerOf(request), 0) : transfers.overOwnLimit(ownerOf(request), 0);
      return meter.run(payer, lane, work, lastCheck).then(() => result);
    };
  });

  app.addHook('onSend', (request, reply, payload, done) => {
    // Encoded once here, rather than once more for each time that it is measured.
    const answer = typeof payload === 'string' && payload.length > SMALL_BYTES / 3 ? Buffer.from(payload) : payload;
    const bytesOut = Buffer.isBuffer(answer) ? answer.length : 0;
    hold(request, reply, bytesOut);
    // A body that was refused unread costs nothing, or trying again would never succeed.
    const bytesIn = request.raw.readableEnded ? bodyBytes(request) : 0;
    const { caller } = request;
    const work = answer === payload ? { bytes: bytesIn, storedBytes: bytesOut } : { bytes: bytesIn + bytesOut };
    if (caller) meter.charge(caller, laneOf(request), request.points + pointsFor(work));
    const packed = compressed(request, reply, answer);
    const end = (): void => endTurn.get(request)?.();
    // Within the turn, so that one user has no more than one answer being compressed in each lane.
    if (packed) finished(packed, { readable: false }, end);
    else end();
    done(null, packed ?? answer);
  });
}
