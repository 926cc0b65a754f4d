import assert from 'node:assert/strict';
import { randomBytes } from 'node:crypto';
import { once } from 'node:events';
import { get } from 'node:http';
import { buffer } from 'node:stream/consumers';
import { finished } from 'node:stream/promises';
import { after, test } from 'node:test';
import { gunzipSync, gzipSync } from 'node:zlib';
import { BRIEF_RESULTS, fromBrief, MAX_SOCKET_ENTRIES } from '@baby-log/domain/wire';
import { compressed } from '../../src/http/compression.ts';
import {
  allEntries,
  api,
  connect,
  createFamily,
  newEntry,
  ok,
  openSocket,
  putEntries,
  refusal,
  startTestServer,
} from '../support/index.ts';

const server = await startTestServer();
after(server.close);

const GZIP = { 'content-type': 'application/json', 'content-encoding': 'gzip' };
const MB = 1024 * 1024;
const some = (childId: string, length = 100) => Array.from({ length }, () => newEntry(childId));

test('an answer is compressed for a client that takes gzip, and for no other', async () => {
  const { mum, child } = await createFamily(server);
  await putEntries(mum, some(child.id));
  const plain = await mum.get('/entries', { 'accept-encoding': 'identity' });
  for (const [takes, encoding] of Object.entries({
    gzip: 'gzip',
    'br, gzip;q=0.5': 'gzip',
    'gzip;q=0': null,
    br: null,
  })) {
    const { headers, body } = await mum.get('/entries', { 'accept-encoding': takes });
    assert.deepEqual([headers.get('content-encoding'), body], [encoding, plain.body]);
    const asked = { authorization: `Bearer ${mum.auth.sessionToken}`, 'accept-encoding': takes };
    const [sent] = await once(get(`${server.url}/entries`, { headers: asked }), 'response');
    const ratio = (await buffer(sent)).length / Number(plain.headers.get('content-length'));
    assert.ok(encoding ? ratio < 0.2 : ratio === 1);
    assert.equal((await mum.call('HEAD', '/entries', undefined, asked)).status, 200);
  }
});

test('compressing an answer ends while nobody reads it, so a slow client holds no turn', async () => {
  const answer = JSON.stringify(randomBytes(2 * MB).toString('base64'));
  const reply = { getHeader: () => 'application/json', header() {} };
  const packed = compressed({ headers: { 'accept-encoding': 'gzip' } } as never, reply as never, answer)!;
  await finished(packed, { readable: false });
  assert.equal(gunzipSync(await buffer(packed)).toString(), answer);
});

test('a client that hangs up on a compressed answer holds up no later one', async () => {
  const { mum, child } = await createFamily(server);
  await putEntries(mum, some(child.id, 3000));
  const headers = { authorization: `Bearer ${mum.auth.sessionToken}`, 'accept-encoding': 'gzip' };
  for (let i = 0; i < 3; i++) (await once(get(`${server.url}/entries`, { headers }), 'response'))[0].destroy();
  assert.equal((await allEntries(mum)).length, 3000);
});

test('a compressed upload is stored, and its brief results give back the stored entries', async () => {
  const { mum, child } = await createFamily(server);
  const entries = some(child.id).map((entry) => ({ ...entry, basedOn: null }));
  const body = gzipSync(JSON.stringify({ entries: [...entries, null] }));
  const { results } = await ok(mum.post('/entries/batch', body, { ...GZIP, ...BRIEF_RESULTS }));
  assert.equal(results.pop().error.code, 'invalid_entry');
  assert.ok(!JSON.stringify(results).includes(entries[0].id));
  const stored = await allEntries(mum);
  assert.deepEqual(
    results.map((result, index) => fromBrief(result, entries[index])),
    stored.map((entry) => ({ entry })),
  );
});

test('a small body that inflates past the limit is refused, whatever size it states', async () => {
  const { mum } = await createFamily(server);
  const huge = gzipSync(`{"entries":[]${' '.repeat(11 * MB)}}`);
  const { status, body } = await mum.post('/entries/batch', huge, GZIP);
  assert.deepEqual([status, body.error.limit, body.error.max], [413, 'bodyBytes', 10 * MB]);
  const followed = Buffer.concat([huge, gzipSync(' ')]);
  huge.writeUInt32LE(100, huge.length - 4);
  const damaged = gzipSync('{"entries":[]}').fill(0, 12, 16);
  for (const bad of [huge, followed, damaged, Buffer.from('{"entries":[]}')])
    assert.deepEqual(await refusal(mum.post('/entries/batch', bad, GZIP)), [400, 'invalid_request']);
  assert.deepEqual(await refusal(api(server).post('/auth/refresh', gzipSync('{}'), GZIP)), [415, 'unsupported_type']);
});

test('a compressed body is paid for by its inflated size', async (t) => {
  const strict = await startTestServer({ env: { REQUESTS_PER_MINUTE: '200' } });
  t.after(strict.close);
  const { mum } = await createFamily(strict);
  // 576 points each, of the 4,000 that the bulk lane saves up.
  const body = gzipSync(`{"entries":[]${' '.repeat(9 * MB)}}`);
  const limits: unknown[] = [];
  while (limits.length < 10) limits.push((await mum.post('/entries/batch', body, GZIP)).body.error?.limit);
  assert.deepEqual([limits[0], limits.at(-1)], [undefined, 'requestRate']);
});

test('a batch that names a socket sends that one no events', async () => {
  const { mum, dad, child } = await createFamily(server);
  const [own, other] = [await openSocket(server), await connect(dad)];
  own.send({ type: 'auth', token: mum.auth.sessionToken, checks: true });
  const { socketId } = await own.next('ready');
  const [named, unnamed] = some(child.id, 2);
  await ok(mum.post('/entries/batch', { entries: [named], socketId }));
  await ok(mum.post('/entries/batch', { entries: [unnamed] }));
  assert.equal((await own.next('entry.upsert')).entry.id, unnamed.id);
  assert.equal((await other.next('entry.upsert')).entry.id, named.id);
});

test('a long write is one check on a socket that takes checks, and events on any other', async () => {
  const { mum, dad, household, child } = await createFamily(server);
  const { mark } = await ok(dad.post('/roster', { householdId: household.id }));
  const [plain, checking] = [await connect(dad), await openSocket(server)];
  checking.send({ type: 'auth', token: dad.auth.sessionToken, checks: true });
  const { check, rosterMark } = await checking.next('ready');
  assert.deepEqual([check, rosterMark], [{ count: 0, sum: 0, latest: null }, mark]);

  const entries = some(child.id, MAX_SOCKET_ENTRIES + 1);
  await putEntries(mum, entries);
  for (const { id } of entries) assert.equal((await plain.next('entry.upsert')).entry.id, id);
  assert.deepEqual((await checking.next('entries.stored')).check, (await ok(dad.get('/entries'))).check);
  assert.ok(!checking.messages.some(({ type }) => type === 'entry.upsert'));
});
