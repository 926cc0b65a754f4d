import assert from 'node:assert/strict';
import { after, test } from 'node:test';
import { sql } from 'kysely';
import { MAX_BATCH_BYTES, MAX_BODY_BYTES } from '../../src/http/limits.ts';
import {
  api,
  connect,
  createFamily,
  newEntry,
  ok,
  putEntry,
  rawGet,
  rawRequest,
  refusal,
  startTestServer,
} from '../support/index.ts';

const server = await startTestServer();
after(server.close);
const JSON_TYPE = { 'content-type': 'application/json' };

test('a body past the limit is refused before it is sent', async () => {
  const { mum } = await createFamily(server);
  for (const [path, limit] of [
    ['/households', MAX_BODY_BYTES],
    ['/entries/batch', MAX_BATCH_BYTES],
  ]) {
    const headers = { ...JSON_TYPE, 'content-length': limit + 1, authorization: `Bearer ${mum.auth.sessionToken}` };
    const { outgoing, answer } = rawRequest(server, { method: 'POST', path, headers });
    outgoing.flushHeaders();
    const { status, body } = await answer;
    assert.deepEqual([status, JSON.parse(body).error.code], [413, 'too_large']);
    outgoing.destroy();
  }
});

test('a batch takes 500 entries with the longest notes, and not one more', async () => {
  const { mum, child } = await createFamily(server);
  const entries = Array.from({ length: 501 }, () => newEntry(child.id, Date.now(), { note: '眠'.repeat(5000) }));
  assert.match((await mum.post('/entries/batch', { entries })).body.error.message, /at most 500/);
  const { results } = await ok(mum.post('/entries/batch', { entries: entries.slice(1) }));
  assert.equal(results.filter(({ entry }) => entry).length, 500);
});

test('every mistake is answered in the one error form, with the time', async () => {
  const { mum } = await createFamily(server);
  for (const [pending, expected] of [
    [mum.post('/households', Buffer.from('{"name":'), JSON_TYPE), [400, 'invalid_request']],
    [mum.post('/households', Buffer.from('{"__proto__":{}}'), JSON_TYPE), [400, 'invalid_request']],
    [mum.post('/households', Buffer.from('<a/>'), { 'content-type': 'text/xml' }), [415, 'unsupported_type']],
    [mum.delete('/members/%00'), [404, 'not_found']],
    [mum.get('/nowhere'), [404, 'not_found']],
    [api(server).get('/me'), [401, 'unauthorized']],
  ]) {
    assert.deepEqual(await refusal(pending), expected);
    assert.ok(Math.abs(Number((await pending).headers.get('x-server-time')) - Date.now()) < 60_000);
  }
  assert.deepEqual(await refusal(mum.get('/invites/%zz')), [400, 'invalid_request']);
  assert.equal((await mum.call('POST', '/invites', undefined, JSON_TYPE)).status, 200);
});

test('demo refuses proxies, foreign hosts and foreign origins, on the socket too', async () => {
  const { port } = new URL(server.url);
  const upgrade = { connection: 'upgrade', upgrade: 'websocket', 'sec-websocket-version': '13' };
  for (const headers of [
    { host: `example.com:${port}` },
    { host: `127.0.0.1.example.com:${port}` },
    { origin: 'https://example.com' },
    { origin: 'http://localhost:1' },
    { origin: 'null' },
    { 'x-forwarded-for': '127.0.0.1' },
    { forwarded: 'for=192.0.2.1' },
    { via: '1.1 proxy' },
  ]) {
    assert.equal((await rawGet(server, '/health', headers)).status, 403);
    assert.equal((await rawGet(server, '/ws', { ...upgrade, ...headers })).status, 403);
  }
  const own = { host: `localhost:${port}`, origin: `http://localhost:${port}` };
  assert.equal((await rawGet(server, '/health', own)).status, 200);
});

test('logs hold no tokens, codes, names, notes or addresses, even when a write fails', async (t) => {
  const own = await startTestServer({ mode: 'serve', env: { LOG_LEVEL: 'debug' }, quiet: true });
  t.after(own.close);
  own.logs.length = 0;
  const { mum, child } = await createFamily(own);
  const entry = newEntry(child.id, Date.now(), { note: 'Private note' });
  await putEntry(mum, entry);
  const { code } = await ok(mum.post('/invites'));
  await mum.get(`/invites/${code}`);
  await mum.get(`/nowhere/${code}`);
  await mum.post('/households', Buffer.from('{"name": Private'), JSON_TYPE);
  (await connect(mum)).ws.send('Private');
  // PostgreSQL's error for a broken constraint quotes the values.
  await sql`create unique index broken on children (name)`.execute(own.db);
  const failed = await mum.put(`/children/${entry.id}`, { name: 'Baby' });
  assert.deepEqual([failed.status, failed.body.error.code], [500, 'internal']);

  const logs = own.logs.join('');
  assert.match(logs, /Unexpected error/);
  for (const secret of ['Private', 'Mum', 'Baby', '127.0.0.1', code, mum.auth.sessionToken])
    assert.ok(!logs.includes(secret), secret);
});
