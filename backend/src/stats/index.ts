import { reportSchemaOn, utcDay } from '@baby-log/domain/stats';
import { HOUR } from '@baby-log/domain/time';
import { normalizeIP } from '@fastify/rate-limit';
import type { Feature } from '../feature.ts';
import { parseInput } from '../http/input.ts';
import { perMinute } from '../http/limits.ts';
import { trustedNow } from '../trustedTime.ts';
import { createAllowance } from './allowance.ts';
import { createIntake } from './intake.ts';
import { deleteOldTotals } from './totals.ts';

/** A report with every counter at its limit is under 4 kB. */
const MAX_REPORT_BYTES = 16 * 1024;

export const statsFeature: Feature = async (app, { db, clock, config, log }) => {
  const take = createIntake(db);
  const charge = createAllowance(clock, config.ADDRESS_REPORTS_PER_DAY);
  const options = {
    bodyLimit: MAX_REPORT_BYTES,
    // Even a line about a failure would record when a report arrived.
    logLevel: 'silent',
    // A count of its own, so that reports never use up an address's sign-ins.
    config: { public: true, rateLimit: perMinute('addressRate', config.ADDRESS_REQUESTS_PER_MINUTE) },
  } as const;
  app.post('/stats', options, async (request, reply) => {
    const report = parseInput(reportSchemaOn(utcDay(clock.now())), request.body);
    charge(normalizeIP(request.ip), report);
    await take(report);
    return reply.code(204).send();
  });

  const prune = (): Promise<void> =>
    trustedNow({ db, clock })
      .then((now) => deleteOldTotals(db, utcDay(now)))
      .catch((err: unknown) => log.warn({ err }, 'Old statistics were not deleted'));
  await prune();
  const timer = setInterval(prune, HOUR).unref();
  return { close: () => clearInterval(timer) };
};
