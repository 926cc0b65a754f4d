import { isIPv6, type AddressInfo } from 'node:net';
import { SECOND } from '@baby-log/domain/time';
import type { FastifyInstance, RouteOptions } from 'fastify';
import { registerApp } from './app.ts';
import { systemClock, type Clock } from './clock.ts';
import { readConfig, type Config, type Env, type Mode } from './config.ts';
import type { Hooks } from './core.ts';
import { openDatabase } from './db/open.ts';
import { entryWriter } from './entries/write.ts';
import { UsageError } from './errors.ts';
import { Meter } from './fairness/meter.ts';
import { inSlices } from './fairness/slices.ts';
import type { Context } from './feature.ts';
import { createFastify, type LogStream } from './http/create.ts';
import { isLoopback } from './http/loopback.ts';
import { storesOf } from './purchases/stores.ts';
import { localBus } from './realtime/bus.ts';
import { Hub } from './realtime/hub.ts';

/** How long requests under way have to finish when the server stops. */
const SHUTDOWN_GRACE_MS = 5 * SECOND;

export interface ServerOptions {
  mode: Mode;
  env: Env;
  /** Keeps everything in memory, whatever the settings say. */
  memory?: boolean;
  /** `demo` answers the local network too. */
  lan?: boolean;
  clock?: Clock;
  logStream?: LogStream;
  /** Sees each route as it is registered. */
  onRoute?(route: RouteOptions): void;
}

export interface Server {
  url: string;
  context: Context;
  hub: Hub;
  /** Closes the sockets, lets requests finish, ends background work and closes the database. */
  close(): Promise<void>;
}

function checkMode(mode: Mode, config: Config, lan: boolean): void {
  if (mode === 'serve' && config.GOOGLE_CLIENT_IDS.length === 0)
    throw new UsageError('Set GOOGLE_CLIENT_IDS to your Google OAuth client ids, or run "demo" to try the app.');
  if (mode === 'demo' && !lan && !isLoopback(config.HOST))
    throw new UsageError(
      'Anyone can sign in to "demo", so its HOST must be a loopback address such as 127.0.0.1. To reach it from a phone, use --lan.',
    );
}

async function listen(app: FastifyInstance, { HOST: host, PORT: port }: Config): Promise<string> {
  await app.listen({ host, port, backlog: 4096 }).catch((error: NodeJS.ErrnoException) => {
    throw error.code === 'EADDRINUSE' ? new UsageError(`Port ${port} is in use. Set PORT to another one.`) : error;
  });
  return `http://${isIPv6(host) ? `[${host}]` : host}:${(app.server.address() as AddressInfo).port}`;
}

async function stopListening(app: FastifyInstance): Promise<void> {
  const deadline = setTimeout(() => app.server.closeAllConnections(), SHUTDOWN_GRACE_MS);
  await app.close();
  clearTimeout(deadline);
}

export async function startServer(options: ServerOptions): Promise<Server> {
  const { mode, env, memory = false, lan = false, clock = systemClock, logStream = process.stderr } = options;
  const config = readConfig(env);
  checkMode(mode, config, lan);
  const stores = storesOf({ mode, env, config, clock });
  const app = createFastify(config, clock, logStream);
  if (options.onRoute) app.addHook('onRoute', options.onRoute);
  const { log } = app;
  const hub = new Hub();
  const hooks: Hooks[] = [];

  await using opened = new AsyncDisposableStack();
  const db = opened.adopt(await openDatabase(memory ? 'memory' : config, mode), (it) => it.destroy());
  const bus =
    config.DATABASE_URL && !memory
      ? await (await import('./realtime/postgresBus.ts')).postgresBus(config.DATABASE_URL, hub, log)
      : localBus(hub);
  opened.defer(bus.close);
  opened.defer(async () => void (await Promise.all(hooks.map((each) => each.close?.()))));
  opened.defer(() => stopListening(app));

  const core = { db, clock, bus, hooks };
  const meter = new Meter(clock, config.REQUESTS_PER_MINUTE);
  const writeEntries = inSlices(entryWriter(core), meter);
  const canSell = Object.keys(stores).length > 0;
  const context = { ...core, mode, lan, config, env, log, stores, canSell, meter, writeEntries };
  await registerApp(app, context, hub);
  const url = await listen(app, config);
  const running = opened.move();
  return { url, context, hub, close: () => running.disposeAsync() };
}
