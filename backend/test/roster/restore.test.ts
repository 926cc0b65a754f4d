import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, test } from 'node:test';
import { ROSTER_HEADER } from '@baby-log/domain/wire';
import { exchangeRoster } from '../../src/roster/exchange.ts';
import {
  addChild,
  addMember,
  api,
  connect,
  createFamily,
  deviceOf,
  newEntry,
  ok,
  refusal,
  signIn,
  startTestServer,
} from '../support/index.ts';
import { backUp, roles, takeFarewell, takeRoster } from './support.ts';

const server = await startTestServer();
after(server.close);
const anyone = api(server);
const byName = async (name) => deviceOf(server, await ok(anyone.post('/auth/demo', { name })));
const refreshing = ({ auth }) => refusal(anyone.post('/auth/refresh', { refreshToken: auth.refreshToken }));
const me = (device) => ok(device.get('/me'));
const buy = (device, storeTransactionId) =>
  ok(device.post('/purchases', { storeTransactionId, platform: 'ios', proof: 'local' }));

test('any one phone brings back members, removals, children, the owner and the unlock', async () => {
  const { mum, dad, child, household } = await createFamily(server);
  const nanny = await addMember(mum, 'Nanny');
  const invite = await ok(dad.post('/invites'));
  const restore = await backUp(server.db);
  const gran = await signIn(server, 'Gran');
  await ok(gran.post('/invites/redeem', invite));
  await ok(mum.delete(`/members/${nanny.id}`));
  await ok(mum.delete(`/members/${mum.id}`));
  await ok(dad.put(`/children/${child.id}`, { name: 'Renamed' }));
  await addChild(gran, 'Sibling');
  await buy(dad, randomUUID());
  const view = async () => {
    const { formerMembers, ...rest } = await me(dad);
    return { ...rest, formerMembers: formerMembers.map(({ displayName }) => displayName).sort() };
  };
  const before = await view();
  const handBack = await takeRoster(gran, household.id);

  await restore();
  const socket = await connect(nanny);
  assert.equal(await handBack(), 'member');
  assert.deepEqual(await view(), before);
  assert.deepEqual(await roles(dad), ['Dad owner', 'Gran caregiver']);
  assert.equal(await socket.closed, 4403);
  assert.deepEqual(await refusal(nanny.get('/entries')), [409, 'household_changed']);
  assert.deepEqual(await refusal(nanny.post('/invites/redeem', invite)), [410, 'invite_invalid']);
  assert.equal((await takeRoster(gran, household.id)).mark, handBack.mark);
});

test('a phone that knows more than the server can neither write nor read until it has said so', async () => {
  const { mum, dad, child, household } = await createFamily(server);
  const restore = await backUp(server.db);
  await ok(mum.delete(`/members/${dad.id}`));
  const handBack = await takeRoster(mum, household.id);
  const marked = { [ROSTER_HEADER]: handBack.mark };
  const upload = () => mum.post('/entries/batch', { entries: [newEntry(child.id)] }, marked);

  await restore();
  assert.deepEqual(await refusal(upload()), [409, 'roster_differs']);
  assert.deepEqual(await refusal(mum.get('/entries', marked)), [409, 'roster_differs']);
  await handBack();
  await ok(upload());
});

test('a household that was made after the backup comes back, and its users keep their ids', async () => {
  const restore = await backUp(server.db);
  const name = `Founder ${randomUUID()}`;
  const founder = await byName(name);
  const { id } = await ok(founder.post('/households', { name: 'New', timeZone: 'Asia/Tokyo' }));
  await addChild(founder);
  const partner = await addMember(founder, 'Partner');
  const [handBack, before] = [await takeRoster(partner, id), await me(partner)];

  await restore();
  const newPhone = await byName(name);
  assert.equal(newPhone.id, founder.id);
  assert.equal((await ok(newPhone.post('/roster', { householdId: id }))).standing, 'unknown');
  assert.deepEqual(await Promise.all([handBack(), handBack()]), ['member', 'member']);
  assert.deepEqual(await me(partner), before);
  assert.equal((await me(newPhone)).household.ownerId, founder.id);
});

test('phones that bring back a lost household side by side never wait for each other in a circle', async () => {
  const restore = await backUp(server.db);
  const { mum, household } = await createFamily(server);
  const request = { householdId: household.id, roster: (await takeRoster(mum, household.id)).roster };
  for (let round = 0; round < 10; round++) {
    await restore();
    const exchanges = Array.from({ length: 8 }, () => exchangeRoster(server.context, mum.id, request));
    for (const { standing } of await Promise.all(exchanges)) assert.equal(standing, 'member');
  }
});

test('an old, altered or borrowed roster opens no door', async () => {
  const { mum, dad, household } = await createFamily(server);
  const [old, ownersOld] = [await takeRoster(dad, household.id), await takeRoster(mum, household.id)];
  const nanny = await addMember(mum, 'Nanny');
  await ok(mum.delete(`/members/${dad.id}`));
  await ok(mum.delete(`/members/${mum.id}`));
  await ok(mum.post('/invites/redeem', await ok(nanny.post('/invites'))));

  assert.equal(await old(), 'removed');
  assert.equal(await ownersOld(), 'member');
  assert.equal(await old(await signIn(server, 'Stranger')), 'unknown');
  for (const roster of ['', 'x', `A${old.roster}`, dad.auth.refreshToken.split('.')[4]])
    assert.deepEqual(await ok(dad.post('/roster', { householdId: household.id, roster })), { standing: 'removed' });
  await ok(anyone.post('/farewells', { farewells: ['x', old.roster] }));
  assert.deepEqual(await roles(mum), ['Nanny owner', 'Mum caregiver']);
});

test('what a removed member does on the restored server is void once the removal is back', async () => {
  const { mum, dad, household } = await createFamily(server);
  const restore = await backUp(server.db);
  await ok(mum.delete(`/members/${dad.id}`));
  const handBack = await takeRoster(mum, household.id);

  await restore();
  const friend = await addMember(dad, 'Friend');
  await ok(dad.delete(`/members/${dad.id}`));
  await ok(dad.post('/invites/redeem', await ok(friend.post('/invites'))));
  const spare = await ok(friend.post('/invites'));
  const forked = await takeRoster(dad, household.id);
  await handBack();
  assert.equal(await forked(), 'removed');
  assert.deepEqual(await roles(mum), ['Mum owner']);
  assert.equal((await dad.post('/invites/redeem', spare)).status, 410);
});

test('an owner who had left cannot remove anyone on the restored server, and a code still works once', async () => {
  const { mum, dad, household } = await createFamily(server);
  const invite = await ok(dad.post('/invites'));
  const restore = await backUp(server.db);
  await ok((await signIn(server, 'Gran')).post('/invites/redeem', invite));
  await ok(mum.delete(`/members/${mum.id}`));
  const handBack = await takeRoster(dad, household.id);

  await restore();
  await ok((await signIn(server, 'Stranger')).post('/invites/redeem', invite));
  await ok(mum.delete(`/members/${dad.id}`));
  assert.equal(await handBack(), 'member');
  assert.deepEqual(await roles(dad), ['Dad owner', 'Gran caregiver']);
});

test('changes from before and after a restore both hold', async () => {
  const { mum, dad, child, household } = await createFamily(server);
  const restore = await backUp(server.db);
  await addMember(mum, 'Gran');
  await ok(mum.put(`/children/${child.id}`, { name: 'Earlier', archived: true }));
  const handBack = await takeRoster(mum, household.id);

  await restore();
  await addMember(dad, 'Nanny');
  await ok(dad.put(`/children/${child.id}`, { name: 'Later' }));
  await handBack();
  assert.deepEqual(await roles(dad), ['Mum owner', 'Dad caregiver', 'Gran caregiver', 'Nanny caregiver']);
  assert.deepEqual((await me(dad)).children, [{ ...child, name: 'Later', archived: true }]);
});

test('someone who had moved on ends up in the later household, whichever phone is first', async () => {
  const first = await createFamily(server);
  const restore = await backUp(server.db);
  const old = await takeRoster(first.mum, first.household.id);
  await ok(first.dad.delete(`/members/${first.dad.id}`));
  const second = await ok(first.dad.post('/households', { name: 'Second' }));
  const handBack = await takeRoster(first.dad, second.id);

  await restore();
  assert.equal(await handBack(), 'member');
  assert.equal(await old(first.dad), 'unknown');
  assert.equal((await me(first.dad)).household.id, second.id);
  assert.deepEqual(await roles(first.mum), ['Mum owner']);
});

test('one purchase still unlocks only one household', async () => {
  const [one, other] = [await createFamily(server), await createFamily(server)];
  const restore = await backUp(server.db);
  const transaction = randomUUID();
  await buy(one.mum, transaction);
  const handBack = await takeRoster(one.mum, one.household.id);

  await restore();
  await buy(other.mum, transaction);
  await handBack();
  assert.equal((await me(one.mum)).household.unlocked, false);
});

test('a deleted household or account stays deleted when an old phone turns up', async () => {
  const { mum, dad, household } = await createFamily(server);
  const old = await takeRoster(dad, household.id);
  await ok(mum.delete('/account'));
  await old();
  assert.deepEqual([await roles(dad), (await me(dad)).formerMembers], [['Dad owner'], []]);
  assert.deepEqual(await refreshing(mum), [401, 'account_deleted']);

  await ok(dad.delete(`/members/${dad.id}?deleteHousehold=true`));
  assert.equal(await old(), 'removed');
  assert.deepEqual(await server.db.selectFrom('households').selectAll().where('id', '=', household.id).execute(), []);
});

for (const backedUp of ['before', 'after']) {
  test(`deletions are repeated on a server that was backed up ${backedUp} the household was made`, async () => {
    const early = await backUp(server.db);
    const { mum, dad, household } = await createFamily(server);
    const restore = backedUp === 'before' ? early : await backUp(server.db);
    const old = await takeRoster(dad, household.id);
    await ok(dad.delete(`/members/${dad.id}`));
    const bidFarewell = await takeFarewell(mum, mum.delete('/account?deleteHousehold=true'));
    await bidFarewell();

    await restore();
    await bidFarewell();
    assert.notEqual(await old(), 'member');
    assert.equal((await me(dad)).household, null);
    assert.deepEqual(await refreshing(mum), [401, 'account_deleted']);
    assert.deepEqual(await server.db.selectFrom('users').selectAll().where('id', '=', mum.id).execute(), []);
  });
}

test("another member's roster repeats the deletion of an account", async () => {
  const { mum, dad, household } = await createFamily(server);
  const restore = await backUp(server.db);
  await ok(mum.delete('/account'));
  const handBack = await takeRoster(dad, household.id);
  await restore();
  await handBack();
  assert.deepEqual([await roles(dad), (await me(dad)).formerMembers], [['Dad owner'], []]);
  assert.deepEqual(await refreshing(mum), [401, 'account_deleted']);
});

test('a new account of someone who deleted theirs has a new id, and replaces the old one after a restore', async () => {
  const name = `Returner ${randomUUID()}`;
  const first = await byName(name);
  const restore = await backUp(server.db);
  const ids = new Set([first.id]);
  let latest = first;
  for (let round = 0; round < 5; round++) {
    await ok(latest.delete('/account'));
    latest = await byName(name);
    ids.add(latest.id);
  }
  assert.equal(ids.size, 6);

  await restore();
  await latest.refresh();
  assert.equal((await byName(name)).id, latest.id);
  assert.deepEqual(await refreshing(first), [401, 'account_deleted']);
});

test('sessions that began or were refreshed after the backup carry on, and ended ones do not', async () => {
  const name = `Carer ${randomUUID()}`;
  const early = await byName(name);
  const restore = await backUp(server.db);
  const late = await byName(name);
  for (const device of [early, late, early, late]) await device.refresh();

  await restore();
  for (const device of [early, late]) {
    await device.refresh();
    await ok(device.get('/me'));
    await ok(device.post('/auth/logout'));
    assert.deepEqual(await refreshing(device), [401, 'unauthorized']);
  }
});

test('another database knows neither the session nor the household', async (t) => {
  const { mum, household } = await createFamily(server);
  const { roster } = await takeRoster(mum, household.id);
  const fresh = await startTestServer({ memory: true });
  t.after(fresh.close);
  const refreshed = api(fresh).post('/auth/refresh', { refreshToken: mum.auth.refreshToken });
  assert.deepEqual(await refusal(refreshed), [401, 'unauthorized']);
  const again = await signIn(fresh);
  assert.deepEqual(await ok(again.post('/roster', { householdId: household.id, roster })), { standing: 'unknown' });
});

test('a household from before there were rosters has its removals on record, and its owner', async () => {
  const { mum, dad, household } = await createFamily(server);
  const nanny = await addMember(mum, 'Nanny');
  await ok(mum.delete(`/members/${mum.id}`));
  await server.db.deleteFrom('rosters').execute();
  assert.equal((await ok(mum.post('/roster', { householdId: household.id }))).standing, 'removed');
  await ok(dad.delete(`/members/${nanny.id}`));
  assert.deepEqual(await roles(dad), ['Dad owner']);
  assert.equal((await me(dad)).formerMembers.length, 2);
});
