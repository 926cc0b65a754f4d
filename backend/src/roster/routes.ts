import { FAREWELL_HEADER, farewellsSchema, rosterRequestSchema } from '@baby-log/domain/wire';
import type { FastifyReply } from 'fastify';
import { callerOf, PUBLIC } from '../auth/guard.ts';
import type { Db } from '../db/schema.ts';
import { scrub } from '../db/scrub.ts';
import type { Feature } from '../feature.ts';
import { parseInput } from '../http/input.ts';
import { exchangeRoster, sealFarewell, takeFarewells } from './exchange.ts';
import type { Farewell } from './roster.ts';

/** Room for the roster of a household at every limit. */
const MAX_ROSTER_BYTES = 1024 * 1024;
const EXCHANGE_POINTS = 10;

/** Ends a request that removed someone or deleted something. */
export async function attachFarewell(db: Db, reply: FastifyReply, farewell: Farewell): Promise<void> {
  if (farewell.deletedUserId || farewell.household?.history.deleted) await scrub(db);
  reply.header(FAREWELL_HEADER, await sealFarewell(db, farewell));
}

export const rosterRoutes: Feature = (app, context) => {
  app.post('/roster', { bodyLimit: MAX_ROSTER_BYTES }, async (request) => {
    request.points += EXCHANGE_POINTS;
    return exchangeRoster(context, callerOf(request).userId, parseInput(rosterRequestSchema, request.body));
  });

  // A phone whose account is deleted has no token.
  app.post('/farewells', PUBLIC, async (request, reply) => {
    await takeFarewells(context, parseInput(farewellsSchema, request.body).farewells);
    return reply.code(204).send();
  });
};
