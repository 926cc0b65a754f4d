import { toIso } from '@baby-log/domain/time';
import { normalizeInviteCode, type Invite } from '@baby-log/domain/wire';
import { z } from 'zod';
import { callerOf } from '../auth/guard.ts';
import type { Feature } from '../feature.ts';
import { parseInput } from '../http/input.ts';
import { attachFarewell } from '../roster/routes.ts';
import { guessLimit } from './guessLimit.ts';
import { createInvite, previewInvite, redeemInvite } from './invites.ts';

const withCode = z.object({ code: z.string().max(100).transform(normalizeInviteCode) });

export const inviteRoutes: Feature = (app, context) => {
  const limited = guessLimit(app, context);

  app.post('/invites', async (request): Promise<Invite> => {
    const { code, expiresAt } = await createInvite(context, callerOf(request).userId);
    const origin = context.config.PUBLIC_URL ?? `${request.protocol}://${request.host}`;
    return { code, url: `${origin}/invite/${code}`, expiresAt: toIso(expiresAt) };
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
