import assert from 'node:assert/strict';
import { test } from 'node:test';
import { finishErasingHouseholds } from '../../src/households/erasure.ts';
import { takeRoster } from '../roster/support.ts';
import { allEntries, createFamily, newEntry, ok, putEntries, putEntry, startTestServer } from '../support/index.ts';

test('a large household is out of reach at once, and erased in slices', async (t) => {
  const server = await startTestServer();
  t.after(server.close);
  const { db } = server;
  const [{ mum, dad, child, household }, other] = [await createFamily(server), await createFamily(server)];
  const householdId = household.id;
  await putEntries(
    mum,
    Array.from({ length: 800 }, () => newEntry(child.id)),
  );
  const jpeg = Buffer.from('picture');
  const photos = Array.from({ length: 12 }, () => ({ id: crypto.randomUUID(), householdId, thumb: jpeg, full: jpeg }));
  await db.insertInto('photos').values(photos).execute();
  const kept = await putEntry(other.mum, newEntry(other.child.id));
  const handBackRoster = await takeRoster(mum, householdId);
  const left = async (table, column = 'householdId') =>
    (await db.selectFrom(table).select('id').where(column, '=', householdId).execute()).length;

  for (const member of [dad, mum]) await ok(member.delete(`/members/${member.id}?deleteHousehold=true`));
  assert.deepEqual([await left('children'), await left('entries')], [0, 550]);
  assert.equal(await handBackRoster(), 'removed');
  assert.equal((await ok(mum.get('/me'))).household, null);

  await finishErasingHouseholds(db);
  assert.deepEqual([await left('entries'), await left('photos'), await left('households', 'id')], [0, 0, 0]);
  assert.deepEqual(await allEntries(other.mum), [kept]);
});
