import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, test } from 'node:test';
import { editEntry } from '@baby-log/domain/entries';
import { DAY, HOUR, MINUTE, toIso } from '@baby-log/domain/time';
import {
  addChild,
  allEntries,
  connect,
  createFamily,
  newEntry,
  newNap,
  ok,
  putEntry,
  refusal,
  startTestServer,
} from '../support/index.ts';

const server = await startTestServer();
after(server.close);
const put = (device, entry, headers?) => device.put(`/entries/${entry.id}`, entry, headers);
const batch = async (device, entries) => (await ok(device.post('/entries/batch', { entries }))).results;

test("the server sets household and author from the first writer's token, and merges by field", async () => {
  const { mum, dad, child, household } = await createFamily(server);
  const nap = newNap(child.id, Date.now() - HOUR);
  await putEntry(mum, { ...nap, loggedBy: dad.id, householdId: randomUUID(), storedAt: toIso(0) });
  const endAt = toIso(Date.now() - 30 * MINUTE);
  await putEntry(mum, editEntry(nap, { endAt }, Date.now() - 30 * MINUTE));
  const merged = await putEntry(dad, editEntry(nap, { note: 'a\u0000b 😴 \ud800' }, Date.now()));
  assert.deepEqual([merged.householdId, merged.loggedBy, merged.endAt], [household.id, mum.id, endAt]);
  assert.deepEqual(await allEntries(dad), [{ ...merged, note: 'a\u0000b 😴 \ud800' }]);
});

test('an upload that adds nothing stores and emits nothing', async () => {
  const { mum, dad, child } = await createFamily(server);
  const [entry, marker] = [newEntry(child.id), newEntry(child.id)];
  const socket = await connect(dad);
  const stored = await putEntry(mum, entry);
  assert.deepEqual(await putEntry(dad, entry), stored);
  await putEntry(mum, marker);
  assert.equal((await socket.next('entry.upsert')).entry.id, entry.id);
  assert.equal((await socket.next('entry.upsert')).entry.id, marker.id);
});

test('each kind of bad upload has its status, and stores nothing', async () => {
  const { mum, child } = await createFamily(server);
  const bottle = newEntry(child.id, Date.now(), { type: 'bottle', data: { milk: 'formula', amountMl: 501 } });
  assert.match((await put(mum, bottle)).body.error.message, /^data.amountMl/);
  for (const [pending, expected] of [
    [put(mum, bottle), [400, 'invalid_entry']],
    [put(mum, { ...newEntry(child.id), note: 'x'.repeat(5001) }), [400, 'invalid_entry']],
    [mum.put(`/entries/${randomUUID()}`, newEntry(child.id)), [400, 'invalid_entry']],
    [mum.put(`/entries/${randomUUID()}`, []), [400, 'invalid_request']],
    [put(mum, newEntry(child.id, Date.now() + 6 * MINUTE)), [400, 'future_time']],
    [put(mum, newEntry(randomUUID())), [404, 'not_found']],
    [put(mum, newEntry(child.id), { 'x-household': randomUUID() }), [409, 'household_changed']],
    [mum.get('/entries', { 'x-household': randomUUID() }), [409, 'household_changed']],
    [mum.get('/entries?since=yesterday'), [400, 'invalid_request']],
    [mum.get('/entries?limit=0'), [400, 'invalid_request']],
  ])
    assert.deepEqual(await refusal(pending), expected);
  assert.deepEqual(await allEntries(mum), []);
});

test('an upload that is based on an older version is answered with the stored one', async () => {
  const { mum, dad, child } = await createFamily(server);
  const first = await putEntry(mum, { ...newEntry(child.id), basedOn: null });
  const edit = (entry, note) => ({ ...editEntry(entry, { note }, Date.now()), basedOn: entry.storedAt });
  const second = await putEntry(mum, edit(first, 'Hers'));
  const { status, body } = await put(dad, edit(first, 'His'));
  assert.deepEqual([status, body.error.code, body.entry], [409, 'stale', second]);
  assert.equal((await putEntry(dad, edit(second, 'His'))).note, 'His');
});

test('a batch is applied in order, goes on after a refusal, and keeps the count of live entries', async () => {
  const { mum, child } = await createFamily(server);
  const [kept, gone] = [newEntry(child.id), newEntry(child.id)];
  const edits = [editEntry(gone, { deleted: true }, Date.now()), editEntry(kept, { note: 'Later' }, Date.now())];
  const results = await batch(mum, [null, kept, gone, ...edits]);
  assert.equal(results[0].error.code, 'invalid_entry');
  assert.deepEqual(await allEntries(mum), [results[3].entry, results[4].entry]);
  assert.equal((await ok(mum.get('/me'))).household.entryCountTotal, 1);
  assert.deepEqual(await batch(mum, []), []);
});

test('catch-up goes by when a change was stored, in pages, with an exclusive cursor', async () => {
  const { mum, child } = await createFamily(server);
  assert.deepEqual(await ok(mum.get('/entries')), {
    entries: [],
    cursor: null,
    more: false,
    check: { count: 0, sum: 0, latest: null },
  });
  const entries = Array.from({ length: 234 }, () => newEntry(child.id));
  await batch(mum, entries);
  const first = await ok(mum.get('/entries?limit=117'));
  const second = await ok(mum.get(`/entries?limit=117&since=${first.cursor}`));
  assert.deepEqual([first.more, second.more], [true, false]);
  assert.deepEqual(
    [...first.entries, ...second.entries].map(({ id }) => id),
    entries.map(({ id }) => id),
  );
  const { cursor, check } = second;
  assert.deepEqual(await ok(mum.get(`/entries?since=${cursor}`)), { entries: [], cursor, more: false, check });

  server.clock.advance(-MINUTE);
  const late = await putEntry(mum, newEntry(child.id, Date.now() - 2 * HOUR));
  server.clock.advance(MINUTE);
  assert.deepEqual(await allEntries(mum, cursor), [late]);
});

test('the recent entries are the latest 200 and whatever running timers are read from', async () => {
  const { mum, child } = await createFamily(server);
  const twin = await addChild(mum, 'Twin B');
  const forgotten = newNap(twin.id, Date.now() - 2 * DAY);
  const diapers = Array.from({ length: 250 }, (_, i) => newEntry(child.id, Date.now() - i * MINUTE));
  await batch(mum, [...diapers, forgotten]);
  const ids = (entries) => new Set(entries.map(({ id }) => id));
  assert.deepEqual(ids((await ok(mum.get('/entries/recent'))).entries), ids([...diapers.slice(0, 200), forgotten]));
});

test('writes that share a commit do not share a failure', async () => {
  const families = await Promise.all([1, 2, 3].map(() => createFamily(server)));
  const writes = families.map(({ mum, household, child }, i) => {
    const writer = { userId: mum.id, sessionId: '', householdId: i === 1 ? randomUUID() : household.id };
    return server.context.writeEntries(writer, [newEntry(child.id)]);
  });
  const outcomes = (await Promise.allSettled(writes)).map(({ status }) => status);
  assert.deepEqual(outcomes, ['fulfilled', 'rejected', 'fulfilled']);
  assert.deepEqual(await Promise.all(families.map(async ({ dad }) => (await allEntries(dad)).length)), [1, 0, 1]);
});

test('writes that share a commit see each other within a household, and never mix across', async () => {
  const [home, other] = [await createFamily(server), await createFamily(server)];
  const write = ({ mum, household }, entry) =>
    server.context.writeEntries({ userId: mum.id, sessionId: '', householdId: household.id }, [entry]);
  const nap = newNap(home.child.id);
  const stopped = editEntry(nap, { endAt: toIso(Date.now()) }, Date.now());
  await Promise.all([write(home, nap), write(other, newNap(other.child.id)), write(home, stopped)]);
  const timers = async ({ mum }) => (await ok(mum.get('/timers'))).timers.length;
  assert.deepEqual([await timers(home), await timers(other)], [0, 1]);

  const id = randomUUID();
  const rivals = await Promise.all([home, other].map((it) => write(it, { ...newEntry(it.child.id), id })));
  for (const [index, { mum, child }] of [home, other].entries()) {
    const held = (await allEntries(mum)).find((entry) => entry.id === id);
    assert.equal(held?.childId, rivals[index][0].error ? undefined : child.id);
  }
});
