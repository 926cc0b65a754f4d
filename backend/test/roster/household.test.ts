import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, test } from 'node:test';
import { HOUR, toIso } from '@baby-log/domain/time';
import {
  addChild,
  addMember,
  connect,
  createFamily,
  newEntry,
  ok,
  putEntry,
  refusal,
  signIn,
  startTestServer,
} from '../support/index.ts';
import { backUp, roles, takeFarewell, takeRoster } from './support.ts';

const server = await startTestServer();
after(server.close);
const ENDED = [410, 'invite_invalid'];
const me = (device) => ok(device.get('/me'));
const invite = (device) => ok(device.post('/invites'));
const codes = async (device) => (await me(device)).invites.map(({ code }) => code);
const children = async (device) => (await me(device)).children.map(({ name }) => name);
const colors = async (device) => (await me(device)).members.map(({ displayName, color }) => `${displayName} ${color}`);

test('a removal ends every open invite, and leaving ends the leaver’s own', async () => {
  const { mum, dad } = await createFamily(server);
  const nanny = await addMember(mum, 'Nanny');
  const [mums, dads] = [await invite(mum), await invite(dad)];
  await ok(dad.delete(`/members/${dad.id}`));
  assert.deepEqual((await me(nanny)).invites, [mums]);
  assert.equal(mums.createdBy, mum.id);
  assert.deepEqual(await refusal(dad.post('/invites/redeem', dads)), ENDED);

  await ok(mum.delete(`/members/${nanny.id}`));
  assert.deepEqual(await codes(mum), []);
  assert.deepEqual(await refusal(nanny.post('/invites/redeem', mums)), ENDED);
  await ok(nanny.post('/invites/redeem', await invite(mum)));
  assert.deepEqual(await roles(mum), ['Mum owner', 'Nanny caregiver']);
});

test('any member cancels an invite, and nobody outside the household can', async () => {
  const { mum, dad } = await createFamily(server);
  const { mum: neighbour } = await createFamily(server);
  const [kept, cancelled] = [await invite(mum), await invite(mum)];
  assert.deepEqual(await refusal(neighbour.delete(`/invites/${kept.code}`)), [404, 'not_found']);
  await ok(dad.delete(`/invites/${cancelled.code}`));
  assert.deepEqual(await codes(mum), [kept.code]);
  assert.deepEqual(await refusal((await signIn(server, 'Gran')).post('/invites/redeem', cancelled)), ENDED);
});

test('a cancelled invite stays so after a restore, and a join with it meanwhile is void', async () => {
  const { mum, household } = await createFamily(server);
  const gran = await signIn(server, 'Gran');
  const [kept, unused, used] = [await invite(mum), await invite(mum), await invite(mum)];
  const restore = await backUp(server.db);
  for (const { code } of [unused, used]) await ok(mum.delete(`/invites/${code}`));
  const handBack = await takeRoster(mum, household.id);
  await restore();
  await handBack();
  assert.deepEqual(await codes(mum), [kept.code]);

  await restore();
  await ok(gran.post('/invites/redeem', used));
  await handBack();
  assert.deepEqual([await roles(mum), await codes(mum)], [['Mum owner', 'Dad caregiver'], []]);
});

test('the invites that a removal ended stay so after a restore, with those that the removed member saw since', async () => {
  const { mum, dad } = await createFamily(server);
  const friend = await signIn(server, 'Friend');
  const [spare] = [await invite(mum), await invite(mum)];
  const restore = await backUp(server.db);
  // A clock that has gone back must not put the removal before the invites.
  server.clock.advance(-HOUR / 2);
  const bidFarewell = await takeFarewell(mum, mum.delete(`/members/${dad.id}`));
  server.clock.advance(HOUR / 2);
  await restore();
  await ok(friend.post('/invites/redeem', spare));
  await invite(mum);
  await bidFarewell();
  assert.deepEqual([await roles(mum), await codes(mum)], [['Mum owner'], []]);
});

test('an invite stays ended after a restore when its maker left and came back', async () => {
  const { mum, dad, household } = await createFamily(server);
  await invite(dad);
  const restore = await backUp(server.db);
  await ok(dad.delete(`/members/${dad.id}`));
  await ok(dad.post('/invites/redeem', await invite(mum)));
  const handBack = await takeRoster(dad, household.id);
  await restore();
  assert.equal(await handBack(), 'member');
  assert.deepEqual(await codes(mum), []);
});

test('a chosen name is for one household, stays with a leaver’s entries, and survives a restore', async () => {
  const { mum, dad, household } = await createFamily(server);
  const restore = await backUp(server.db);
  assert.deepEqual(await refusal(dad.put('/me/name', { name: ' ' })), [400, 'invalid_request']);
  await ok(dad.put('/me/name', { name: 'Pa' }));
  const older = await takeRoster(mum, household.id);
  await ok(dad.put('/me/name', { name: ' Papa ' }));
  const handBack = await takeRoster(mum, household.id);
  await restore();
  await handBack();
  await older();
  assert.deepEqual(await roles(mum), ['Mum owner', 'Papa caregiver']);
  assert.equal((await ok(mum.get(`/invites/${(await invite(dad)).code}`))).invitedBy, 'Papa');

  await ok(dad.delete(`/members/${dad.id}`));
  await ok(dad.post('/households', { name: 'Other' }));
  assert.deepEqual(await roles(dad), ['Dad owner']);
  assert.equal((await me(mum)).formerMembers[0].displayName, 'Papa');
  await ok(dad.delete('/account?deleteHousehold=true'));
  await handBack();
  assert.deepEqual(await server.db.selectFrom('nicknames').selectAll().where('userId', '=', dad.id).execute(), []);
});

test('members keep their colours as others come and go, and no two share one', async () => {
  const { mum, dad } = await createFamily(server);
  await addMember(mum, 'Gran');
  await ok(dad.delete(`/members/${dad.id}`));
  for (let nannies = 0; nannies < 9; nannies++) {
    const nanny = await addMember(mum, 'Nanny');
    assert.match((await colors(mum)).join(), /^Mum 0,Gran 2,Nanny [134567]$/);
    await ok(mum.delete(`/members/${nanny.id}`));
  }
  await ok(dad.post('/invites/redeem', await invite(mum)));
  assert.deepEqual(await colors(mum), ['Mum 0', 'Gran 2', 'Dad 1']);
});

test('only a child with no entries is deleted, and stays so through an open form and a restore', async () => {
  const { mum, dad, child, household } = await createFamily(server);
  const { mum: neighbour } = await createFamily(server);
  const slip = await addChild(mum, 'Slip');
  const older = await takeRoster(dad, household.id);
  const restore = await backUp(server.db);
  await putEntry(mum, newEntry(child.id));
  assert.deepEqual(await refusal(mum.delete(`/children/${child.id}`)), [409, 'child_has_entries']);
  assert.deepEqual(await refusal(neighbour.delete(`/children/${slip.id}`)), [404, 'not_found']);
  assert.deepEqual(await refusal(mum.delete(`/children/${randomUUID()}`)), [404, 'not_found']);
  await ok(mum.delete(`/children/${slip.id}`));
  await ok(dad.delete(`/children/${slip.id}`));
  const edit = { name: 'Slipper', expected: { name: 'Slip' } };
  assert.deepEqual(await refusal(dad.put(`/children/${slip.id}`, edit)), [409, 'child_deleted']);

  const handBack = await takeRoster(mum, household.id);
  await restore();
  await handBack();
  await older();
  assert.deepEqual(await children(dad), ['Baby']);
});

test('an entry that arrives for a deleted child brings them back, until it is moved away', async () => {
  const { mum, dad, child } = await createFamily(server);
  const twin = await addChild(mum, 'Twin');
  await ok(mum.delete(`/children/${twin.id}`));
  const socket = await connect(mum);
  const entry = await putEntry(dad, newEntry(twin.id));
  await socket.next('member.changed');
  assert.deepEqual((await me(mum)).children, [child, twin]);
  await putEntry(dad, { ...entry, childId: child.id, updatedAt: toIso(server.clock.now() + 1), changedAt: undefined });
  await socket.next('member.changed');
  assert.deepEqual(await children(mum), ['Baby']);
});

test('a deletion that is handed back does not hide what was logged on the restored server', async () => {
  const { mum, dad, child, household } = await createFamily(server);
  const restore = await backUp(server.db);
  await ok(mum.delete(`/children/${child.id}`));
  const handBack = await takeRoster(mum, household.id);
  await restore();
  await putEntry(dad, newEntry(child.id));
  await handBack();
  assert.deepEqual(await children(mum), ['Baby']);
});
