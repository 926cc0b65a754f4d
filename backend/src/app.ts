import type { FastifyInstance } from 'fastify';
import { accountRoutes } from './account/routes.ts';
import { requireTokens } from './auth/guard.ts';
import { authRoutes } from './auth/routes.ts';
import type { Hooks } from './core.ts';
import { entryRoutes } from './entries/routes.ts';
import { notFound } from './errors.ts';
import { chargeForTimers } from './fairness/timerCost.ts';
import type { Context } from './feature.ts';
import { healthRoute } from './health.ts';
import { householdRoutes } from './households/routes.ts';
import { limitAddressRate } from './http/limits.ts';
import { answerOnlyLoopback } from './http/loopback.ts';
import { meterRequests } from './http/metering.ts';
import { inviteRoutes } from './invites/routes.ts';
import { photosFeature } from './photos/index.ts';
import { purchasesFeature } from './purchases/index.ts';
import { pushFeature } from './push/index.ts';
import type { Hub } from './realtime/hub.ts';
import { acceptSockets, socketRoutes } from './realtime/routes.ts';
import { rosterRoutes } from './roster/routes.ts';
import { statsFeature } from './stats/index.ts';
import { appLinkRoutes } from './web/appLinks.ts';
import { secureHeaders } from './web/headers.ts';
import { serveWebApp } from './web/webApp.ts';

/** Registers every feature, and collects their hooks in `context.hooks`. */
export async function registerApp(
  app: FastifyInstance,
  context: Context & { hooks: Hooks[] },
  hub: Hub,
): Promise<void> {
  const { config } = context;
  app.decorateRequest('caller', null);
  await acceptSockets(app, hub);
  if (context.mode === 'demo') answerOnlyLoopback(app, context.lan);
  await secureHeaders(app, config);
  app.setNotFoundHandler(() => {
    throw notFound('route');
  });

  const features = [
    healthRoute,
    appLinkRoutes,
    authRoutes,
    accountRoutes,
    householdRoutes,
    inviteRoutes,
    rosterRoutes,
    entryRoutes,
    chargeForTimers,
    socketRoutes(hub),
    purchasesFeature,
    pushFeature,
    photosFeature,
    statsFeature,
  ];
  await app.register(async (api) => {
    requireTokens(api, context);
    await limitAddressRate(api, config.ADDRESS_REQUESTS_PER_MINUTE);
    meterRequests(api, context.meter, hub);
    for (const feature of features) {
      await api.register(async (scope) => {
        const hooks = await feature(scope, context);
        if (hooks) context.hooks.push(hooks);
      });
    }
  });

  const { WEB_DIR } = config;
  if (WEB_DIR) await app.register((scope) => serveWebApp(scope, WEB_DIR));
}
