import assert from 'node:assert/strict';
import { after, test } from 'node:test';
import { DAY, HOUR, MINUTE } from '@baby-log/domain/time';
import { api, connect, createFamily, deviceOf, ok, openSocket, signIn, startTestServer } from '../support/index.ts';

const server = await startTestServer();
after(server.close);
const anyone = api(server);
const refresh = (refreshToken) => anyone.post('/auth/refresh', { refreshToken });
const statusWith = async (token) => (await api(server, () => token).get('/me')).status;

test('a session token lasts an hour, and a refresh gives a new one', async () => {
  const mum = await signIn(server);
  server.clock.advance(HOUR);
  assert.equal((await mum.get('/me')).status, 401);
  await mum.refresh();
  assert.equal((await mum.get('/me')).status, 200);
});

test('tokens rotate, and a refresh token works until its successor is used', async () => {
  const { auth } = await signIn(server);
  const [lost, repeated] = await Promise.all([ok(refresh(auth.refreshToken)), ok(refresh(auth.refreshToken))]);
  assert.notEqual(lost.refreshToken, auth.refreshToken);
  assert.notEqual(lost.sessionToken, auth.sessionToken);
  const third = await ok(refresh(repeated.refreshToken));
  assert.equal((await refresh(auth.refreshToken)).status, 401);
  assert.equal(await statusWith((await ok(refresh(third.refreshToken))).sessionToken), 200);
});

test('a device that was unused for half a year signs in again', async () => {
  const mum = await signIn(server);
  server.clock.advance(179 * DAY);
  await mum.refresh();
  server.clock.advance(181 * DAY);
  assert.equal((await refresh(mum.auth.refreshToken)).status, 401);
});

test('neither kind of token stands in for the other, and an altered one is refused', async () => {
  const { sessionToken, refreshToken } = (await signIn(server)).auth;
  assert.equal(await statusWith(refreshToken), 401);
  assert.equal((await refresh(sessionToken)).status, 401);
  assert.equal(await statusWith(sessionToken.replace('.0.', '.0.9')), 401);
  assert.equal((await refresh(refreshToken.replace('.0.', '.1.'))).status, 401);
  assert.equal((await anyone.post('/auth/logout', { refreshToken: refreshToken.replace('.0.', '.1.') })).status, 401);
  assert.equal(await statusWith(sessionToken), 200);
});

const catchUpWith = async (token) => (await api(server, () => token).get('/entries')).status;

test('a catch-up token reads entries after a night, until a minute after the refresh that replaces it', async () => {
  const { mum } = await createFamily(server);
  const { sessionToken, catchUpToken } = mum.auth;
  server.clock.advance(8 * HOUR);
  assert.deepEqual([await catchUpWith(sessionToken), await catchUpWith(catchUpToken)], [401, 200]);
  await mum.refresh();
  assert.equal(await catchUpWith(catchUpToken), 200);
  server.clock.advance(MINUTE + 1);
  assert.equal(await catchUpWith(catchUpToken), 401);
  const next = mum.auth.catchUpToken;
  await mum.refresh();
  assert.deepEqual([await catchUpWith(catchUpToken), await catchUpWith(next)], [401, 200]);
  server.clock.advance(181 * DAY);
  assert.equal(await catchUpWith(mum.auth.catchUpToken), 401);
});

test('a catch-up token does nothing else, and no other token can be made into one', async () => {
  const { mum } = await createFamily(server);
  const { refreshToken, catchUpToken } = mum.auth;
  assert.equal(await statusWith(catchUpToken), 401);
  assert.equal((await api(server, () => catchUpToken).post('/entries/batch', { entries: [] })).status, 401);
  assert.equal((await refresh(catchUpToken)).status, 401);
  const socket = await openSocket(server);
  socket.send({ type: 'auth', token: catchUpToken });
  assert.equal(await socket.closed, 4401);
  assert.equal(await catchUpWith(refreshToken), 401);
  assert.equal(await catchUpWith(refreshToken.replace('.0.0.', '.0.1.')), 401);
});

test('a removal and a sign-out hold at once for a catch-up token', async () => {
  const { mum, dad } = await createFamily(server);
  await ok(mum.delete(`/members/${dad.id}`));
  assert.equal(await catchUpWith(dad.auth.catchUpToken), 409);
  await ok(mum.post('/auth/logout'));
  assert.equal(await catchUpWith(mum.auth.catchUpToken), 401);
});

test('signing out ends that device and its socket, and no other', async () => {
  const { mum } = await createFamily(server);
  const byName = async () => deviceOf(server, await ok(anyone.post('/auth/demo', { name: 'Nanny' })));
  const [phone, tablet] = [await byName(), await byName()];
  await ok(phone.post('/invites/redeem', await ok(mum.post('/invites'))));
  const [closing, staying] = [await connect(phone), await connect(tablet)];

  await ok(anyone.post('/auth/logout', { refreshToken: phone.auth.refreshToken }));
  assert.equal(await closing.closed, 4401);
  assert.deepEqual([(await phone.get('/me')).status, (await refresh(phone.auth.refreshToken)).status], [401, 401]);
  staying.send({ type: 'ping' });
  await staying.next('pong');
  await ok(tablet.post('/auth/logout'));
  assert.equal(await staying.closed, 4401);
});

test('in demo the same name is the same user, however it is typed', async () => {
  const idOf = async (name) => (await ok(anyone.post('/auth/demo', { name }))).user.id;
  assert.equal(await idOf('Night Nanny'), await idOf('  night  nanny '));
  assert.notEqual(await idOf('Night Nanny'), await idOf('Day Nanny'));
  for (const name of [' ', 'a\u0000b', 'x'.repeat(101), 7])
    assert.equal((await anyone.post('/auth/demo', { name })).status, 400);
});
