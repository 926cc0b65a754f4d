import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { test, type TestContext } from 'node:test';
import { dayKey } from '@baby-log/domain/days';
import { COUNTERS, limitOf, utcDay } from '@baby-log/domain/stats';
import { DAY } from '@baby-log/domain/time';
import { MAX_VERSIONS_PER_DAY, readTotals } from '../../src/stats/totals.ts';
import { api, createStorage, ok, runCommand, startTestServer, testClock, type TestServer } from '../support/index.ts';

const today = () => utcDay(Date.now());
const report = (change: object = {}) => ({
  day: dayKey(today() - 1),
  platform: 'android',
  appVersion: '1.0',
  counts: { 'active.day': 1, entry_logged: 3 },
  ...change,
});
const post = (server: TestServer, change?: object) => api(server).post('/stats', report(change));
const stored = (server: TestServer) => readTotals(server.db, 0);

/** Starts servers that share one database, and removes it all after the test. */
async function setUp(t: TestContext) {
  const storage = await createStorage();
  const servers: TestServer[] = [];
  t.after(async () => {
    for (const server of servers) await server.close();
    await storage.remove();
  });
  async function start(options: Parameters<typeof startTestServer>[0] = {}) {
    servers.push(await startTestServer({ mode: 'serve', storage, ...options }));
    return servers.at(-1)!;
  }
  return { start, env: storage.env };
}

test('reports are added into daily totals, and nothing else is stored or logged', async (t) => {
  const server = await (await setUp(t)).start({ env: { LOG_LEVEL: 'debug' } });
  server.logs.length = 0;
  const answer = await post(server, { counts: { entry_logged: 3, side_switched: 0 } });
  assert.equal(answer.status, 204);
  assert.equal(answer.headers.get('set-cookie'), null);
  await post(server, { counts: { entry_logged: 4 } });
  const key = { day: today() - 1, platform: 'android' };
  const all = JSON.parse(JSON.stringify(await stored(server)));
  all.health.sort((a, b) => a.rate.localeCompare(b.rate));
  assert.deepEqual(all, {
    counters: [{ ...key, counter: 'entry_logged', total: 7 }],
    reports: [{ ...key, version: '1.0', total: 2 }],
    health: ['sync.conflict', 'sync.failed', 'sync.refused'].map((rate) => ({
      ...key,
      version: '1.0',
      rate,
      total: 2,
      affected: 0,
    })),
  });

  assert.equal((await post(server, { day: 'never' })).status, 400);
  assert.equal((await post(server, { day: 'x'.repeat(20_000) })).status, 413);
  await server.db.schema.dropTable('statsCounters').execute();
  assert.equal((await post(server)).status, 500);
  assert.deepEqual(server.logs, []);
  const { total } = await server.db.selectFrom('statsReports').select('total').executeTakeFirstOrThrow();
  assert.equal(total, 2);
});

test('a report with anything wrong gets 400 and changes nothing', async (t) => {
  const server = await (await setUp(t)).start();
  const counts = (extra: object) => ({ counts: { timer_started: 1, ...extra } });
  const faults = [
    { userId: 'someone' },
    { platform: 'Pixel 9' },
    { counts: undefined },
    { counts: [] },
    { kind: 'other' },
    { kind: 'presence' },
    { kind: 'care' },
    ...['1.0.3', '1', '01.0', '1000.0', '<b>', 1.1].map((appVersion) => ({ appVersion })),
    ...['2024-02-30', 'yesterday', new Date().toISOString(), dayKey(today() + 2), dayKey(today() - 9)].map((day) => ({
      day,
    })),
    ...[-1, 1.5, 1001, 1e21, '3', null].map((value) => counts({ entry_logged: value })),
    ...['note', 'entry_logged.Baby', 'toString', '__proto__'].map((name) => counts({ [name]: 1 })),
    counts({ 'active.day': 2 }),
  ];
  for (const fault of faults) assert.equal((await post(server, fault)).status, 400, JSON.stringify(fault));
  assert.equal((await api(server).post('/stats', null)).status, 400);
  assert.deepEqual(await stored(server), { counters: [], reports: [], health: [] });
});

test('the fullest report is taken, from any zone, until the last day on which a phone would send it', async (t) => {
  const server = await (await setUp(t)).start();
  const counts = Object.fromEntries(COUNTERS.map((counter) => [counter, limitOf(counter)]));
  for (const day of [today() - 8, today() + 1])
    assert.equal((await post(server, { day: dayKey(day), counts })).status, 204);
});

test('concurrent reports to two servers add up exactly', async (t) => {
  const { start, env } = await setUp(t);
  // SQLite serves one server, and two in one process would wait for each other.
  const servers = env.DATABASE_URL ? [await start(), await start()] : [await start()];
  const answers = await Promise.all(
    Array.from({ length: 400 }, (_, i) =>
      post(servers[i % servers.length]!, {
        day: dayKey(today() - (i % 3)),
        counts: i % 4 < 2 ? { entry_logged: i % 100, side_switched: 1 } : { side_switched: 1, entry_logged: i % 100 },
      }),
    ),
  );
  assert.deepEqual(new Set(answers.map(({ status }) => status)), new Set([204]));
  const summary = JSON.parse(runCommand(['stats', '--json'], env).stdout);
  assert.deepEqual([summary.reports, summary.totals], [400, { entry_logged: 4 * 4950, side_switched: 400 }]);
});

test('made-up versions cannot grow the table, and their reports still count', async (t) => {
  const server = await (await setUp(t)).start();
  await post(server);
  await Promise.all(Array.from({ length: 60 }, (_, i) => post(server, { appVersion: `7.${i}` })));
  await post(server);
  const totals = Object.fromEntries((await stored(server)).reports.map(({ version, total }) => [version, total]));
  assert.equal(Object.keys(totals).length, MAX_VERSIONS_PER_DAY + 1);
  assert.deepEqual([totals['1.0'], totals.other], [2, 61 - MAX_VERSIONS_PER_DAY]);
});

test('the rate limit is apart from that of other calls, and a restart forgets it', async (t) => {
  const { start } = await setUp(t);
  const options = { env: { ADDRESS_REQUESTS_PER_MINUTE: '2' } };
  const server = await start(options);
  const statuses = [];
  for (let i = 0; i < 3; i++) statuses.push((await post(server)).status);
  assert.deepEqual(statuses, [204, 204, 429]);
  assert.equal((await api(server).get('/config')).status, 200);
  await server.close();
  assert.equal((await post(await start(options))).status, 204);
});

test('a count above its ceiling adds only the ceiling, and a day of many failures weighs as one', async (t) => {
  const server = await (await setUp(t)).start();
  await ok(post(server, { counts: { 'sync.failed': 1000, 'setup.signed_in': 1000, entry_logged: 149 } }));
  await ok(post(server, { kind: 'presence', counts: { 'setup.signed_in': 1 } }));
  const { counters, reports, health } = await stored(server);
  const totals = Object.fromEntries(counters.map(({ counter, total }) => [counter, total]));
  assert.deepEqual(totals, { 'sync.failed': 50, 'setup.signed_in': 4, entry_logged: 149 });
  const failures = health.find(({ rate }) => rate === 'sync.failed');
  assert.deepEqual([reports[0].total, failures.total, failures.affected], [1, 1, 1]);
});

test('an address has an allowance for the day, of which a new user takes ten, and the next day a new one', async (t) => {
  const server = await (await setUp(t)).start({ env: { ADDRESS_REPORTS_PER_DAY: '12', TRUST_PROXY: 'loopback' } });
  const statuses = [];
  for (const counts of [{ first_use: 1 }, { first_use: 1 }, {}, {}, {}])
    statuses.push((await post(server, { counts })).status);
  assert.deepEqual(statuses, [204, 429, 204, 204, 429]);
  assert.equal((await post(server)).body.error.limit, 'dailyReports');
  assert.equal((await stored(server)).reports[0].total, 3);
  const headers = { 'content-type': 'application/json', 'x-forwarded-for': '192.0.2.7' };
  const other = await fetch(`${server.url}/stats`, { method: 'POST', headers, body: JSON.stringify(report()) });
  assert.equal(other.status, 204);
  server.clock.advance(DAY);
  assert.equal((await post(server)).status, 204);
});

test('a sign-in says whether it is a new account, the same one again or a further phone', async (t) => {
  const server = await (await setUp(t)).start({ mode: 'demo' });
  const signIn = () => ok(api(server).post('/auth/demo', { name: 'Mum' }));
  const both = [await signIn(), await signIn()];
  for (const { refreshToken } of both) await ok(api(server).post('/auth/logout', { refreshToken }));
  assert.deepEqual(
    [...both, await signIn()].map(({ arrival }) => arrival),
    ['new', 'beside', 'again'],
  );
});

test('totals are deleted after 13 months', async (t) => {
  const { start } = await setUp(t);
  const clock = testClock();
  clock.set('2024-03-10T12:00Z');
  const first = await start({ clock });
  for (const day of ['2024-03-08', '2024-03-09']) await post(first, { day, counts: { entry_logged: 1 } });
  await first.close();
  clock.set('2025-04-09T12:00Z');
  const kept = Object.values(await stored(await start({ clock })));
  assert.deepEqual(
    kept.map((rows) => [...new Set(rows.map(({ day }) => dayKey(day)))].join()),
    ['2024-03-09', '2024-03-09', '2024-03-09'],
  );
});

test('the command withholds small breakdowns of a real server, and no route gives the report', async (t) => {
  const { start, env } = await setUp(t);
  const server = await start();
  await post(server);
  const summary = JSON.parse(runCommand(['stats', '--json'], env).stdout);
  assert.deepEqual(
    [summary.platforms, summary.versions],
    [[{ label: 'android', value: null }], [{ label: '1.0', value: null }]],
  );
  await post(server, { day: dayKey(today() - 3) });
  assert.match(
    runCommand(['stats'], env).stdout,
    /android\n.+\n.+ withheld[^]+\d +withheld\n +[\d-]+ +0\n +[\d-]+ +withheld/,
  );
  assert.deepEqual(
    server.routes.filter(({ url }) => url.includes('stats')).map(({ method }) => method),
    ['POST'],
  );
});

test('in a demo the command shows a single report, also as a page that loads nothing', async (t) => {
  const { start, env } = await setUp(t);
  await post(await start({ mode: 'demo' }), { counts: { 'next_side.taken': 3, 'next_side.other': 1 } });
  const file = join(env.DATA_DIR, 'report.html');
  assert.equal(runCommand(['stats', '--html', file], env).status, 0);
  const page = readFileSync(file, 'utf8');
  assert.match(page, /suggested side<\/td><td>75\.0%<small>3 of 4; 30\.1–95\.4%/);
  assert.doesNotMatch(page, /withheld|NaN|undefined|<script|src=|href=|url\(/);
  assert.match(runCommand(['stats', '--json', '--html', file], env).stderr, /not both/);
});
