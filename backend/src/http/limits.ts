import { LIMITS, type LimitName } from '@baby-log/domain/limits';
import { MINUTE } from '@baby-log/domain/time';
import rateLimit, { normalizeIP, type RateLimitOptions } from '@fastify/rate-limit';
import type { FastifyInstance } from 'fastify';
import { overLimit } from '../errors.ts';

/** The largest body of a route that states no limit of its own. */
export const MAX_BODY_BYTES = LIMITS.bodyBytes.max;
/** Room for a full batch in which every entry has the longest note. */
export const MAX_BATCH_BYTES = 10 * 1024 * 1024;

/** A route's `config.rateLimit`: a plain count, for each user or else each address. */
export function perMinute(limit: LimitName, max: number = LIMITS[limit].max): RateLimitOptions {
  return {
    max,
    timeWindow: MINUTE,
    keyGenerator: ({ caller, ip }) => caller?.userId ?? normalizeIP(ip),
    errorResponseBuilder: (_request, { ttl }) => overLimit(limit, { max, retryAfterMs: ttl }),
  };
}

/** Counts only requests without a token, so that people who share an address do not share a limit. */
export async function limitAddressRate(app: FastifyInstance, max: number): Promise<void> {
  await app.register(rateLimit, {
    ...perMinute('addressRate', max),
    global: false,
    addHeadersOnExceeding: { 'x-ratelimit-limit': false, 'x-ratelimit-remaining': false, 'x-ratelimit-reset': false },
  });
  const count = app.rateLimit();
  app.addHook('onRequest', async (request, reply) => {
    const { config } = request.routeOptions;
    if (config.public && !config.rateLimit) await count.call(app, request, reply);
  });
}
