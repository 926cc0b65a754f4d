import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, test } from 'node:test';
import { transact } from '../../src/core.ts';
import { lockHouseholdOf } from '../../src/households/lock.ts';
import { depart } from '../../src/households/members.ts';
import { createInvite } from '../../src/invites/invites.ts';
import {
  addChild,
  addMember,
  allEntries,
  connect,
  createFamily,
  newEntry,
  ok,
  putEntry,
  refusal,
  runSql,
  signIn,
  startTestServer,
} from '../support/index.ts';

const server = await startTestServer();
after(server.close);
const roles = async (device) => (await ok(device.get('/me'))).members.map((m) => `${m.displayName} ${m.role}`);

test('a user has one household, even after a double tap on Create', async () => {
  const mum = await signIn(server);
  assert.equal((await ok(mum.get('/me'))).household, null);
  for (const body of [{ name: ' ' }, { name: 'Home', timeZone: 'Mars/Base' }, null])
    assert.deepEqual(await refusal(mum.post('/households', body)), [400, 'invalid_request']);
  const create = () => mum.post('/households', { name: ' Home ', timeZone: 'Europe/Berlin' });
  const [made, refused] = (await Promise.all([create(), create()])).sort((a, b) => a.status - b.status);
  assert.equal(refused.status, 409);
  assert.deepEqual((await ok(mum.get('/me'))).household, {
    id: made.body.id,
    name: 'Home',
    ownerId: mum.id,
    timeZone: 'Europe/Berlin',
    unlocked: false,
    unlockedAt: null,
    trialState: 'notStarted',
    trialStartAt: null,
    entryCountTotal: 0,
  });
});

test('children keep their order, and an edit keeps what it leaves out', async () => {
  const { mum, dad, child } = await createFamily(server);
  const socket = await connect(dad);
  const twin = await addChild(mum, 'Another');
  await socket.next('member.changed');
  await ok(dad.put(`/children/${child.id}`, { name: 'Baby', archived: true }));
  await ok(dad.put(`/children/${child.id.toUpperCase()}`, { name: 'Twin A' }));
  assert.deepEqual((await ok(mum.get('/me'))).children, [{ ...child, name: 'Twin A', archived: true }, twin]);
  for (const body of [{}, { name: 'A', birthDate: '2025-02-30' }, { name: 'A', photoUrl: 'https://example.com/a' }])
    assert.equal((await mum.put(`/children/${randomUUID()}`, body)).status, 400);
});

test('an archived child still takes what was logged offline', async () => {
  const { mum, child } = await createFamily(server);
  await ok(mum.put(`/children/${child.id}`, { name: 'Baby', archived: true }));
  assert.equal((await putEntry(mum, newEntry(child.id))).childId, child.id);
});

test('only the owner removes others; the removed member is cut off and stays the author', async () => {
  const { mum, dad, child } = await createFamily(server);
  const nanny = await addMember(mum, 'Nanny');
  await putEntry(nanny, newEntry(child.id));
  const ownInvite = await ok(nanny.post('/invites'));
  const socket = await connect(nanny);
  assert.deepEqual(await refusal(dad.delete(`/members/${nanny.id}`)), [403, 'owner_only']);

  await ok(mum.delete(`/members/${nanny.id}`));
  assert.equal(await socket.closed, 4403);
  assert.equal((await nanny.post('/invites/redeem', ownInvite)).status, 410);
  assert.equal((await allEntries(dad))[0].loggedBy, nanny.id);
  assert.deepEqual((await ok(dad.get('/me'))).formerMembers, [{ userId: nanny.id, displayName: 'Nanny', color: 2 }]);

  await ok(nanny.post('/invites/redeem', await ok(mum.post('/invites'))));
  assert.deepEqual((await ok(dad.get('/me'))).formerMembers, []);
});

test('an owner who leaves passes the household on, and the last member must confirm', async () => {
  const { mum, dad } = await createFamily(server);
  const nanny = await addMember(mum, 'Nanny');
  await ok(mum.delete(`/members/${mum.id}`));
  assert.deepEqual(await roles(nanny), ['Dad owner', 'Nanny caregiver']);
  await ok(nanny.delete(`/members/${nanny.id}`));
  assert.deepEqual(await refusal(dad.delete(`/members/${dad.id}`)), [409, 'would_delete_household']);
  await ok(dad.delete(`/members/${dad.id}?deleteHousehold=true`));
  assert.equal((await ok(dad.get('/me'))).household, null);
});

test('a call that was waiting behind the removal of its member is refused', async () => {
  const { mum, dad } = await createFamily(server);
  const { DATABASE_URL } = server.context.config;
  const blocked = "select 1 from pg_stat_activity where datname = current_database() and wait_event_type = 'Lock'";
  let refused;
  await transact(server.context, async (tx) => {
    await depart(tx, await lockHouseholdOf(tx, mum.id), { userId: dad.id, by: mum.id }, false);
    refused = assert.rejects(createInvite(server.context, dad.id), { code: 'no_household' });
    let waiting = !DATABASE_URL;
    while (!waiting) waiting = (await runSql(DATABASE_URL, blocked)).length > 0;
  });
  await refused;
});
