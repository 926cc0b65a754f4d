import type { RouteOptions } from 'fastify';
import type { Env, Mode } from '../../src/config.ts';
import { startServer } from '../../src/server.ts';
import { createStorage, type Storage } from './storage.ts';

/** Runs with the real clock, plus however far a test has moved it. */
export function testClock() {
  let offset = 0;
  let error = 0;
  return {
    now: () => Date.now() + offset + error,
    uptime: () => Date.now() + offset,
    /** Sets the clock wrong by this much, while no time passes. */
    misset: (ms: number) => void (error = ms),
    advance: (ms: number) => void (offset += ms),
    set: (time: number | string) => void (offset = new Date(time).getTime() - Date.now()),
  };
}
export type TestClock = ReturnType<typeof testClock>;

interface Options {
  mode?: Mode;
  env?: Env;
  clock?: TestClock;
  /** Storage that outlives the server, to restart it or run two. By default it has its own. */
  storage?: Storage;
  /** SQLite in memory, even with TEST_DATABASE_URL. */
  memory?: boolean;
  /** Keeps errors in `logs` without printing them. */
  quiet?: boolean;
}

/** The real server in this process, on a free port. */
export async function startTestServer({
  mode = 'demo',
  env,
  clock = testClock(),
  storage,
  memory,
  quiet,
}: Options = {}) {
  const own = storage || memory ? undefined : await createStorage();
  const logs: string[] = [];
  const routes: RouteOptions[] = [];
  const server = await startServer({
    mode,
    clock,
    memory,
    env: { PORT: '0', ...(mode === 'serve' && { GOOGLE_CLIENT_IDS: 'web-client' }), ...(storage ?? own)?.env, ...env },
    logStream: {
      write(line) {
        logs.push(line);
        if (!quiet && JSON.parse(line).level >= 50) process.stderr.write(line);
      },
    },
    onRoute: (route) => routes.push(route),
  }).catch(async (error) => {
    await own?.remove();
    throw error;
  });
  let closing: Promise<void> | undefined;
  const close = () => (closing ??= server.close().then(own?.remove));
  return { ...server, db: server.context.db, clock, logs, routes, close };
}
export type TestServer = Awaited<ReturnType<typeof startTestServer>>;
