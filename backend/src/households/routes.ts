import { idSchema } from '@baby-log/domain/entries';
import { childInputSchema, householdInputSchema, memberNameSchema } from '@baby-log/domain/wire';
import type { FastifyRequest } from 'fastify';
import { z } from 'zod';
import { callerOf } from '../auth/guard.ts';
import type { Feature } from '../feature.ts';
import { idParam, parseInput } from '../http/input.ts';
import { attachFarewell } from '../roster/routes.ts';
import { deleteChild } from './childDeletion.ts';
import { saveChild } from './children.ts';
import { createHousehold } from './households.ts';
import { removeMember } from './members.ts';
import { setNickname } from './nicknames.ts';

/** A household that is deleted leaves its roster's row behind for good. */
const HOUSEHOLD_POINTS = 100;

const childParams = z.object({ id: idSchema });

export function confirmsDeletion(request: FastifyRequest): boolean {
  return (request.query as { deleteHousehold?: unknown }).deleteHousehold === 'true';
}

export const householdRoutes: Feature = (app, context) => {
  app.post('/households', async (request) => {
    request.points += HOUSEHOLD_POINTS;
    return createHousehold(context, callerOf(request).userId, parseInput(householdInputSchema, request.body));
  });

  app.put('/children/:id', async (request) => {
    const { id } = parseInput(childParams, request.params);
    return saveChild(context, callerOf(request).userId, id, parseInput(childInputSchema, request.body));
  });

  app.delete('/children/:id', async (request, reply) => {
    await deleteChild(context, callerOf(request).userId, idParam(request, 'child'));
    return reply.code(204).send();
  });

  app.put('/me/name', async (request, reply) => {
    await setNickname(context, callerOf(request).userId, parseInput(memberNameSchema, request.body).name);
    return reply.code(204).send();
  });

  app.delete('/members/:id', async (request, reply) => {
    const userId = idParam(request, 'member');
    const farewell = await removeMember(context, callerOf(request).userId, userId, confirmsDeletion(request));
    await attachFarewell(context.db, reply, farewell);
    return reply.code(204).send();
  });
};
