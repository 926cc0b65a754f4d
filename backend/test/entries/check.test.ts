import assert from 'node:assert/strict';
import { after, test } from 'node:test';
import { sameDigest } from '@baby-log/domain/entries';
import { DAY, toMs } from '@baby-log/domain/time';
import { sql } from 'kysely';
import { addEntryTotals } from '../../src/entries/schema.ts';
import { allEntries, createFamily, newEntry, ok, putEntries, putEntry, startTestServer } from '../support/index.ts';
import { change, checkOf, digestOf, handBack } from './support.ts';

const server = await startTestServer();
after(server.close);

test('the check follows new rows, edits and rows that are removed by hand', async () => {
  const { mum, child } = await createFamily(server);
  await putEntries(
    mum,
    Array.from({ length: 123 }, () => newEntry(child.id)),
  );
  const [first, second] = await allEntries(mum);
  await change(mum, first, { deleted: true });
  const held = await allEntries(mum);
  assert.deepEqual((await ok(mum.get('/entries'))).check, { ...digestOf(held), latest: held.at(-1).storedAt });
  assert.equal((await ok(mum.get('/entries?limit=5'))).check, undefined);

  await server.db.deleteFrom('entries').where('id', '=', second.id).execute();
  assert.deepEqual(await checkOf(mum), digestOf(held.filter(({ id }) => id !== second.id)));
  await handBack(mum, second);
  assert.deepEqual(await checkOf(mum), digestOf(await allEntries(mum)));
  assert.equal((await ok(mum.get('/me'))).household.entryCountTotal, 122);
});

test('spans cover the whole log from its end, and only the one that lost a row differs', async () => {
  const { mum, child } = await createFamily(server);
  assert.deepEqual((await ok(mum.get('/entries/spans'))).spans, [{ after: null, upTo: null, count: 0, sum: 0 }]);
  await putEntries(
    mum,
    Array.from({ length: 4200 }, () => newEntry(child.id)),
  );
  const held = await allEntries(mum);
  await server.db.deleteFrom('entries').where('id', '=', held[70].id).execute();

  const first = (await ok(mum.get('/entries/spans'))).spans;
  const spans = [...first, ...(await ok(mum.get(`/entries/spans?upTo=${first.at(-1).after}`))).spans];
  assert.deepEqual([first.length, spans.length], [64, 66]);
  assert.deepEqual([null, ...spans.map((span) => span.after)], [...spans.map((span) => span.upTo), null]);
  const within = (span) =>
    held.filter(({ storedAt }) => storedAt > (span.after ?? '') && storedAt <= (span.upTo ?? '9'));
  const [differing, ...others] = spans.filter((span) => !sameDigest(span, digestOf(within(span))));
  assert.deepEqual(others, []);
  const page = await ok(mum.get(`/entries?since=${differing.after}&until=${differing.upTo}`));
  assert.deepEqual([page.entries, page.more], [within(differing).filter((entry) => entry !== held[70]), false]);
});

test('the migration gives the first release’s rows their marks, totals and dates of deletion', async (t) => {
  const old = await startTestServer();
  t.after(old.close);
  const { mum, child } = await createFamily(old);
  await putEntry(mum, newEntry(child.id, Date.now(), { note: '"updatedAt":"never" \0 \ud800' }));
  await putEntry(mum, { ...newEntry(child.id), updatedAt: '0000-03-01T00:00:00.001Z' });
  const deleted = await change(mum, await putEntry(mum, newEntry(child.id)), { deleted: true });
  const marks = () => old.db.selectFrom('entries').select(['id', 'mark']).orderBy('id').execute();
  const totals = () => old.db.selectFrom('entryTotals').selectAll().execute();
  const expected = [await marks(), await totals()];

  const triggers = process.env.TEST_DATABASE_URL
    ? ['drop function "totalEntries" cascade']
    : ['entryAdded', 'entryChanged', 'entryRemoved', 'entryErased', 'photoErased', 'userErased', 'householdErased'].map(
        (name) => `drop trigger "${name}"`,
      );
  const columns = ['mark', 'deletedAt', 'eraseAt'].map((name) => `alter table entries drop column "${name}"`);
  for (const step of [...triggers, 'drop table "entryTotals"', 'drop index "entriesToErase"', ...columns])
    await sql.raw(step).execute(old.db);
  await old.db.transaction().execute(addEntryTotals);

  assert.deepEqual([await marks(), await totals()], expected);
  const due = await old.db.selectFrom('entries').select(['id', 'eraseAt']).where('eraseAt', 'is not', null).execute();
  assert.deepEqual(
    due.map(({ id, eraseAt }) => [id, eraseAt]),
    [[deleted.id, toMs(deleted.storedAt) + 30 * DAY]],
  );
});
