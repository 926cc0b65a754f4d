import assert from 'node:assert/strict';
import { after, test } from 'node:test';
import { DAY } from '@baby-log/domain/time';
import { sql } from 'kysely';
import {
  addMember,
  allEntries,
  api,
  connect,
  createFamily,
  deviceOf,
  newEntry,
  newNap,
  ok,
  putEntry,
  refusal,
  signIn,
  startTestServer,
  uploadPhoto,
} from '../support/index.ts';

const server = await startTestServer();
after(server.close);

async function tablesHolding(text) {
  const found = [];
  for (const { name } of await server.db.introspection.getTables()) {
    const { rows } = await sql`select * from ${sql.table(name)}`.execute(server.db);
    if (JSON.stringify(rows).includes(text)) found.push(name);
  }
  return found;
}

test('settings change only where they are named, so statistics stay off', async () => {
  const again = async () => deviceOf(server, await ok(api(server).post('/auth/demo', { name: 'Wary' })));
  const user = await again();
  await Promise.all([
    ok(user.put('/settings', { statsEnabled: false })),
    ok(user.put('/settings', { units: { volume: 'oz' } })),
    ok(user.put('/settings', { units: { weight: 'lb' } })),
  ]);
  assert.deepEqual((await ok((await again()).get('/me'))).settings, {
    units: { weight: 'lb', length: 'cm', temperature: 'C', volume: 'oz' },
    statsEnabled: false,
    selectedChildId: null,
  });
  for (const patch of [{ statsEnabled: 'true' }, { statsEnabled: null }, { units: { volume: 'cups' } }])
    assert.deepEqual(await refusal(user.put('/settings', patch)), [400, 'invalid_request']);
  assert.equal((await ok(user.put('/settings', { statsEnabled: true }))).statsEnabled, true);
});

test("a change of settings reaches the user's own sockets only", async () => {
  const { mum, dad, child } = await createFamily(server);
  const [own, other] = [await connect(mum), await connect(dad)];
  await ok(mum.put('/settings', { selectedChildId: child.id }));
  await putEntry(mum, newEntry(child.id));
  await own.next('settings.changed');
  await other.next('entry.upsert');
  assert.ok(!other.messages.some(({ type }) => type === 'settings.changed'));
});

test('an owner who deletes their account leaves the log to the longest-standing member, without their name', async () => {
  const owner = await signIn(server, 'Departing Owner');
  await ok(owner.post('/households', { name: 'Home', timeZone: 'UTC' }));
  const [dad] = [await addMember(owner, 'Dad'), await addMember(owner, 'Nanny')];
  const child = await ok(owner.put(`/children/${crypto.randomUUID()}`, { name: 'Baby' }));
  const entry = await putEntry(owner, newEntry(child.id));
  const [own, other] = [await connect(owner), await connect(dad)];

  assert.equal((await owner.delete('/account')).status, 204);
  assert.equal(await own.closed, 4401);
  assert.equal((await other.next('member.changed')).household.ownerId, dad.id);
  assert.equal((await owner.get('/me')).status, 401);
  await assert.rejects(owner.refresh(), /401/);
  assert.deepEqual(await allEntries(dad), [entry]);
  assert.deepEqual(await tablesHolding('Departing Owner'), []);
});

test('the last member must confirm, and then only the record of the deletion is left', async () => {
  const { mum, dad, child, household } = await createFamily(server);
  await putEntry(mum, newNap(child.id));
  await uploadPhoto(mum);
  await ok(mum.post('/invites'));
  await ok(dad.delete('/account?deleteHousehold=true'));
  assert.deepEqual(await refusal(mum.delete('/account')), [409, 'would_delete_household']);
  assert.equal((await allEntries(mum)).length, 1);
  assert.ok((await tablesHolding(household.id)).includes('photos'));

  await ok(mum.delete('/account?deleteHousehold=true'));
  assert.deepEqual(await tablesHolding(child.id), []);
  assert.deepEqual(await tablesHolding(household.id), ['rosters']);
  for (const { id } of [mum, dad]) assert.deepEqual((await tablesHolding(id)).sort(), ['deletedUsers', 'rosters']);
});

test('two members who delete their accounts at once leave no household without a member', async () => {
  const { mum, dad } = await createFamily(server);
  const answers = await Promise.all([mum.delete('/account'), dad.delete('/account')]);
  assert.deepEqual(answers.map(({ status }) => status).sort(), [204, 409]);
});

test("a deleted account's other phones are told so for half a year", async () => {
  const phone = async () => deviceOf(server, await ok(api(server).post('/auth/demo', { name: 'Leaver' })));
  const refresh = ({ auth }) => refusal(api(server).post('/auth/refresh', { refreshToken: auth.refreshToken }));
  const [deleting, other] = [await phone(), await phone()];
  await ok(deleting.delete('/account'));
  await phone();
  assert.deepEqual(await refresh(other), [401, 'account_deleted']);
  server.clock.advance(181 * DAY);
  await phone();
  assert.deepEqual(await refresh(other), [401, 'unauthorized']);
});

test('an account is left out of the answer while it has the tag that the caller names', async () => {
  const { mum, dad, child } = await createFamily(server);
  const read = (tag = '') =>
    fetch(`${server.url}/me`, { headers: { authorization: `Bearer ${mum.auth.sessionToken}`, 'if-none-match': tag } });
  const tag = (await read()).headers.get('etag')!;
  const same = await read(tag);
  assert.deepEqual([same.status, await same.text(), same.headers.has('x-server-time')], [304, '', true]);
  await ok(dad.put(`/children/${child.id}`, { name: 'Juniper' }));
  assert.equal((await (await read(tag)).json()).children[0].name, 'Juniper');
});

test('reads that were waiting their turn when a member was removed hold nothing written since', async (t) => {
  const { mum, dad, household, child } = await createFamily(server);
  const { meter } = server.context;
  const [turn, allWaiting] = [Promise.withResolvers<void>(), Promise.withResolvers<void>()];
  const paths = ['/me', '/entries', '/entries/recent', '/entries/spans', '/timers'];
  const run = meter.run.bind(meter);
  void run({ userId: dad.id, householdId: household.id }, 'bulk', () => turn.promise);
  let waiting = 0;
  t.mock.method(meter, 'run', (...args) => (++waiting === paths.length && allWaiting.resolve(), run(...args)));
  const answers = Promise.all(paths.map((path) => dad.get(path)));
  await allWaiting.promise;

  await ok(mum.delete(`/members/${dad.id}`));
  await putEntry(mum, newNap(child.id, server.clock.now()));
  await ok(mum.post('/invites', {}));
  turn.resolve();
  const [me, ...others] = await answers;
  assert.deepEqual([me.body.household, me.body.invites], [null, undefined]);
  for (const { body } of others) assert.equal(body.error?.code, 'household_changed');
});
