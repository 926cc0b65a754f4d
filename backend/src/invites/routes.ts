import { normalizeInviteCode, type Invite } from '@baby-log/domain/wire';
import { z } from 'zod';
import { callerOf } from '../auth/guard.ts';
import type { Feature } from '../feature.ts';
import { parseInput } from '../http/input.ts';
import { attachFarewell } from '../roster/routes.ts';
import { guessLimit } from './guessLimit.ts';
import { cancelInvite, createInvite, previewInvite, redeemInvite } from './invites.ts';
import { originOf, toInvite } from './links.ts';

const withCode = z.object({ code: z.string().max(100).transform(normalizeInviteCode) });

export const inviteRoutes: Feature = (app, context) => {
  const limited = guessLimit(app, context);

  app.post('/invites', async (request): Promise<Invite> => {
    return toInvite(await createInvite(context, callerOf(request).userId), originOf(context.config, request));
  });

  app.delete('/invites/:code', async (request, reply) => {
    await cancelInvite(context, callerOf(request).userId, parseInput(withCode, request.params).code);
    return reply.code(204).send();
  });

  app.get('/invites/:code', async (request) => {
    const { code } = parseInput(withCode, request.params);
    return limited(request, () => previewInvite(context.db, code, context.clock.now()));
  });

  app.post('/invites/redeem', async (request, reply) => {
    const { code } = parseInput(withCode, request.body);
    const { household, farewell } = await limited(request, () => redeemInvite(context, callerOf(request).userId, code));
    if (farewell) await attachFarewell(context.db, reply, farewell);
    return household;
  });
};
