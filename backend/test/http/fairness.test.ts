import assert from 'node:assert/strict';
import { once } from 'node:events';
import { connect as dial } from 'node:net';
import { test } from 'node:test';
import { setImmediate, setTimeout } from 'node:timers/promises';
import { LIMITS } from '@baby-log/domain/limits';
import { MINUTE, SECOND } from '@baby-log/domain/time';
import { pointsFor } from '../../src/fairness/cost.ts';
import { Meter, QUICK_REFUSALS, SAVED_MINUTES } from '../../src/fairness/meter.ts';
import { inSlices } from '../../src/fairness/slices.ts';
import { GIVE_WAY_MS, TRANSFER_MS, Transfers } from '../../src/fairness/transfers.ts';
import { MAX_BODY_BYTES } from '../../src/http/limits.ts';
import { MAX_FIRST_MESSAGE_BYTES } from '../../src/realtime/routes.ts';
import {
  api,
  connect,
  createFamily,
  createStorage,
  deviceOf,
  newEntry,
  ok,
  openSocket,
  putEntries,
  putEntry,
  rawRequest,
  startTestServer,
} from '../support/index.ts';

const MB = 1024 * 1024;

function stoppedClock() {
  let now = Date.now();
  return { now: () => now, advance: (ms) => void (now += ms), set: (time) => void (now = time) };
}

/** A family on a server that has counted nothing yet. */
async function start(t, env = {}) {
  const storage = await createStorage();
  const first = await startTestServer({ storage });
  const { mum, dad, child } = await createFamily(first);
  await first.close();
  const server = await startTestServer({ env, storage, clock: stoppedClock() });
  t.after(() => server.close().then(storage.remove));
  return { server, child, mum: deviceOf(server, mum.auth), dad: deviceOf(server, dad.auth) };
}

const limitOf = ({ status, body }) => [status, body.error?.limit];
const authorized = (device) => ({ authorization: `Bearer ${device.auth.sessionToken}` });
const payer = (name) => ({ userId: name, householdId: name });

test('a loop of writes is refused by name, harms neither reads nor the partner, and passes after the wait', async (t) => {
  const { server, mum, dad } = await start(t, { REQUESTS_PER_MINUTE: '10' });
  const write = (device) => device.put('/settings', {});
  for (let i = 0; i < 10; i++) await ok(write(mum));
  const { status, body, headers } = await write(mum);
  assert.deepEqual(
    [status, body.error.code, body.error.limit, body.error.max],
    [429, 'rate_limited', 'requestRate', 10],
  );
  assert.equal(headers.get('retry-after'), '6');
  await ok(mum.get('/me'));
  await ok(write(dad));
  server.clock.advance(body.error.retryAfterMs);
  await ok(write(mum));
});

test("a user's sockets share the rate, and are closed past it with its name", async (t) => {
  const { mum } = await start(t, { REQUESTS_PER_MINUTE: '10' });
  const sockets = [await connect(mum), await connect(mum)];
  for (let i = 0; i < 8; i++) {
    sockets[i % 2].send({ type: 'ping' });
    await sockets[i % 2].next('pong');
  }
  sockets[0].send({ type: 'ping' });
  assert.deepEqual((await once(sockets[0].ws, 'close')).map(String), ['1008', 'requestRate']);
});

test('an import that has used up its allowance stores nothing more, and taps still pass', async (t) => {
  const { server, mum, child } = await start(t, { REQUESTS_PER_MINUTE: '5' });
  const batch = () => ({ entries: Array.from({ length: 500 }, () => newEntry(child.id)) });
  for (let i = 0; i < 2; i++) await ok(mum.post('/entries/batch', batch()));
  const third = batch();
  const refused = await mum.post('/entries/batch', third);
  assert.deepEqual(limitOf(refused), [429, 'requestRate']);
  await putEntry(mum, newEntry(child.id));
  server.clock.advance(refused.body.error.retryAfterMs);
  assert.equal((await ok(mum.get('/me'))).household.entryCountTotal, 1001);
  server.clock.advance(MINUTE);
  await putEntries(mum, third.entries);
});

test('a write costs more while large timers are running', async (t) => {
  const { mum, child } = await start(t, { REQUESTS_PER_MINUTE: '10' });
  const note = '眠'.repeat(5000);
  const [nap, pump] = [
    { type: 'sleep', data: { kind: 'nap' } },
    { type: 'pump', data: {} },
  ];
  for (const kind of [nap, pump]) await putEntry(mum, newEntry(child.id, Date.now(), { ...kind, note, endAt: null }));
  let passed = 0;
  while ((await mum.post('/entries/batch', { entries: [newEntry(child.id)] })).status === 200) passed += 1;
  assert.ok(passed > 0 && passed <= 4, String(passed));
});

test('the defaults take an import of 100,000 rows, to eight caregivers, without a pause', () => {
  const batch = 1 + pointsFor({ entries: 500, listeners: 16, bytes: 500 * (600 + 700) });
  assert.ok(200 * batch < LIMITS.requestRate.max * SAVED_MINUTES.bulk);
});

test('requests without a token are counted by address, and those with one are not', async (t) => {
  const { server, mum } = await start(t, { ADDRESS_REQUESTS_PER_MINUTE: '3' });
  for (let i = 0; i < 3; i++) await ok(api(server).get('/config'));
  assert.deepEqual(limitOf(await api(server).get('/health')), [429, 'addressRate']);
  await ok(mum.get('/me'));
});

test('a device that refreshes in a loop is refused, and its neighbour at the address is not', async (t) => {
  const { server, mum, dad } = await start(t, { REQUESTS_PER_MINUTE: '10' });
  for (let i = 0; i < 10; i++) await mum.refresh();
  const { refreshToken } = mum.auth;
  assert.deepEqual(limitOf(await api(server).post('/auth/refresh', { refreshToken })), [429, 'requestRate']);
  await dad.refresh();
});

test('a user may send 60 receipts a minute', async (t) => {
  const { mum, dad } = await start(t);
  const send = (device) => device.post('/purchases', { storeTransactionId: 'a', platform: 'ios', proof: 'none' });
  for (let i = 0; i < LIMITS.receipts.max; i++) assert.equal((await send(mum)).status, 400);
  assert.deepEqual(limitOf(await send(mum)), [429, 'receipts']);
  assert.equal((await send(dad)).status, 400);
});

test('a body may be as long as the limit', async (t) => {
  const { mum } = await start(t);
  const put = (length) =>
    mum.put('/settings', Buffer.from('{}'.padEnd(length)), { 'content-type': 'application/json' });
  await ok(put(MAX_BODY_BYTES));
  const { error } = (await put(MAX_BODY_BYTES + 1)).body;
  assert.deepEqual([error.limit, error.max], ['bodyBytes', MAX_BODY_BYTES]);
});

test('a user may hold 16 sockets, and another once one has closed', async (t) => {
  const { server, mum, dad } = await start(t);
  const open = await Promise.all(Array.from({ length: LIMITS.sockets.max }, () => connect(mum)));
  const extra = await openSocket(server);
  extra.send({ type: 'auth', token: mum.auth.sessionToken });
  assert.deepEqual((await once(extra.ws, 'close')).map(String), ['4429', 'sockets']);
  await connect(dad);
  open[0].ws.close();
  while (server.hub.count(`user:${mum.id}`) === LIMITS.sockets.max) await setTimeout(5);
  await connect(mum);
});

test('a socket is dropped if its first message goes on and on', async (t) => {
  const { server, mum } = await start(t);
  const auth = JSON.stringify({ type: 'auth', token: mum.auth.sessionToken });
  const [short, long] = [await openSocket(server), await openSocket(server)];
  short.ws.send(auth.padEnd(MAX_FIRST_MESSAGE_BYTES - 8), { fin: false });
  long.ws.send(auth.padEnd(MAX_FIRST_MESSAGE_BYTES - 7), { fin: false });
  assert.equal(await long.closed, 1006);
  short.ws.send('');
  await short.next('ready');
});

test('bodies that are announced and not sent count up to the limit, until their connection ends', async (t) => {
  const { server, mum, dad, child } = await start(t);
  function announce(bytes) {
    const headers = { ...authorized(mum), 'content-type': 'application/json', 'content-length': bytes };
    const request = rawRequest(server, { method: 'POST', path: '/entries/batch', headers });
    request.outgoing.flushHeaders();
    request.answer.catch(() => undefined);
    t.after(() => request.outgoing.destroy());
    return request;
  }
  const size = LIMITS.bytesInFlight.max / 3;
  const four = [size, size, size, size].map(announce);
  const refused = await Promise.race(four.map(({ answer }) => answer));
  assert.deepEqual([refused.status, JSON.parse(refused.body).error.limit], [429, 'bytesInFlight']);
  await putEntry(mum, newEntry(child.id));
  const batch = { entries: Array.from({ length: 200 }, () => newEntry(child.id)) };
  assert.deepEqual(limitOf(await mum.post('/entries/batch', batch)), [429, 'bytesInFlight']);
  await ok(dad.post('/entries/batch', batch));
  for (const { outgoing } of four) outgoing.destroy();
  while ((await mum.post('/entries/batch', batch)).status === 429) await setTimeout(5);
});

test('pages that are asked for and never read stop being made, and hold up no other device', async (t) => {
  const { server, mum, dad, child } = await start(t);
  await putEntries(
    mum,
    Array.from({ length: 150 }, () => newEntry(child.id, Date.now(), { note: '眠'.repeat(5000) })),
  );
  // Pipelined on one connection, so that the system's buffers take few of them.
  const { host, port } = new URL(server.url);
  const socket = dial(Number(port), '127.0.0.1').pause();
  t.after(() => socket.destroy());
  socket.write(
    `GET /entries HTTP/1.1\r\nhost: ${host}\r\nauthorization: ${authorized(mum).authorization}\r\n\r\n`.repeat(40),
  );
  let answer;
  do answer = await mum.get('/me');
  while (answer.status === 200);
  assert.deepEqual(limitOf(answer), [429, 'bytesInFlight']);
  await ok(dad.get('/entries'));
  socket.destroy();
  while ((await mum.get('/me')).status === 429) await setTimeout(5);
});

test('a full server refuses a transfer, until a slow one gives way; none may take for ever', (t) => {
  t.mock.timers.enable({ apis: ['setTimeout'] });
  const transfers = new Transfers();
  const cut = [];
  const count = LIMITS.serverBytes.max / (8 * MB);
  for (let user = 0; user < count; user++) {
    assert.equal(transfers.refusalFor(`user ${user}`, 8 * MB), undefined);
    transfers.hold(`user ${user}`, 8 * MB, () => cut.push(user));
  }
  t.mock.timers.tick(GIVE_WAY_MS - 1);
  assert.equal(transfers.refusalFor('another', 1).facts.limit, 'serverBytes');
  t.mock.timers.tick(1);
  assert.deepEqual([transfers.refusalFor('another', 1), cut], [undefined, [0]]);
  t.mock.timers.tick(TRANSFER_MS - GIVE_WAY_MS - 1);
  assert.equal(cut.length, 1);
  t.mock.timers.tick(1);
  assert.equal(cut.length, count);
});

test('100 requests may wait behind the one that is running', async () => {
  const meter = new Meter(stoppedClock(), 3000);
  const first = Promise.withResolvers();
  const all = [meter.run(payer('a'), 'taps', () => first.promise)];
  await setImmediate();
  for (let i = 0; i < LIMITS.requestsAtOnce.max; i++) all.push(meter.run(payer('a'), 'taps', () => i));
  await assert.rejects(
    meter.run(payer('a'), 'taps', () => 0),
    ({ facts }) => facts.limit === 'requestsAtOnce',
  );
  assert.equal(await meter.run(payer('b'), 'taps', () => 'served'), 'served');
  first.resolve(-1);
  assert.equal((await Promise.all(all)).at(-1), 99);
});

test('refusals are quick until a loop ignores them, and a clock that steps back adds no wait', async () => {
  const clock = stoppedClock();
  const meter = new Meter(clock, 60);
  const tryOnce = () => meter.run(payer('a'), 'taps', () => 'served').catch(() => 'refused');
  meter.charge(payer('a'), 'taps', 60);
  for (let i = 0; i < QUICK_REFUSALS; i++) assert.equal(await Promise.race([tryOnce(), setImmediate()]), 'refused');
  assert.equal(await Promise.race([tryOnce(), setImmediate('held')]), 'held');
  clock.advance(-60 * MINUTE);
  meter.sweep();
  clock.advance(SECOND);
  assert.equal(await tryOnce(), 'served');
});

test('a long batch is stored whole on a quiet server, and in slices beside another household', async () => {
  const meter = new Meter(stoppedClock(), 3000);
  const commits = [];
  const write = inSlices(async (_writer, uploads) => (commits.push(uploads.length), uploads), meter);
  const uploads = Array.from({ length: 60 }, (_, id) => ({ id }));
  assert.deepEqual(await write(payer('a'), uploads), uploads);
  assert.deepEqual(await write(payer('b'), uploads), uploads);
  assert.deepEqual(commits, [60, 25, 25, 10]);
});
