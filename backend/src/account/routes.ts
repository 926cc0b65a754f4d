import { hash } from 'node:crypto';
import { settingsPatchSchema } from '@baby-log/domain/wire';
import { callerOf } from '../auth/guard.ts';
import type { Feature } from '../feature.ts';
import { confirmsDeletion } from '../households/routes.ts';
import { parseInput } from '../http/input.ts';
import { originOf } from '../invites/links.ts';
import { attachFarewell } from '../roster/routes.ts';
import { deleteAccount } from './deletion.ts';
import { readMe } from './me.ts';
import { changeSettings } from './users.ts';

export const accountRoutes: Feature = (app, context) => {
  app.get('/me', async (request, reply) => {
    const json = JSON.stringify(await readMe(context, callerOf(request), originOf(context.config, request)));
    const tag = `W/"${hash('sha256', json, 'base64url')}"`;
    reply.header('etag', tag);
    return request.headers['if-none-match'] === tag
      ? reply.code(304).send()
      : reply.type('application/json').send(json);
  });

  app.put('/settings', async (request) =>
    changeSettings(context, callerOf(request).userId, parseInput(settingsPatchSchema, request.body)),
  );

  app.delete('/account', async (request, reply) => {
    const farewell = await deleteAccount(context, callerOf(request).userId, confirmsDeletion(request));
    await attachFarewell(context.db, reply, farewell);
    return reply.code(204).send();
  });
};
