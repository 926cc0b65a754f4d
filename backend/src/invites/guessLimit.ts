import { LIMITS } from '@baby-log/domain/limits';
import { MINUTE } from '@baby-log/domain/time';
import { normalizeIP } from '@fastify/rate-limit';
import type { FastifyInstance, FastifyRequest } from 'fastify';
import { callerOf } from '../auth/guard.ts';
import type { Core } from '../core.ts';
import { overLimit, Refusal } from '../errors.ts';

const WINDOW_MS = 15 * MINUTE;
const GUESSES_PER_ADDRESS = 200;

type Limiter = <T>(request: FastifyRequest, attempt: () => Promise<T>) => Promise<T>;

/**
 * Limits wrong codes per user, across servers, and per address. A try counts before it is made, so
 * that many at once gain nothing, and is taken back unless the code was wrong.
 */
export function guessLimit(app: FastifyInstance, { db, clock }: Core): Limiter {
  const perAddress = app.createRateLimit({
    max: GUESSES_PER_ADDRESS,
    timeWindow: WINDOW_MS,
    keyGenerator: ({ ip }) => normalizeIP(ip),
  });

  return async (request, attempt) => {
    const now = clock.now();
    const user = db.updateTable('users').where('id', '=', callerOf(request).userId);
    await user
      .set({ guesses: 0, guessedAt: now })
      .where('guessedAt', '<=', now - WINDOW_MS)
      .execute();
    const { numUpdatedRows } = await user
      .set((eb) => ({ guesses: eb('guesses', '+', 1) }))
      .where('guesses', '<', LIMITS.wrongCodes.max)
      .executeTakeFirst();
    const address = numUpdatedRows > 0n ? await perAddress(request) : undefined;
    if (!address || (!address.isAllowed && address.isExceeded))
      throw overLimit('wrongCodes', { retryAfterMs: WINDOW_MS });

    let wrong = false;
    try {
      return await attempt();
    } catch (error) {
      wrong = error instanceof Refusal && error.status === 410;
      throw error;
    } finally {
      if (!wrong) {
        await user.set((eb) => ({ guesses: eb('guesses', '-', 1) })).execute();
        await perAddress(request, { refund: true });
      }
    }
  };
}
