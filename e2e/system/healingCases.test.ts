import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { createEntry, type Entry } from '@baby-log/domain/entries';
import { limitError } from '@baby-log/domain/limits';
import { DAY, MINUTE, SECOND, toIso } from '@baby-log/domain/time';
import { toRow, saveRows } from '../../backend/src/entries/rows.ts';
import { saveChild } from '../../backend/src/households/children.ts';
import { removeMember } from '../../backend/src/households/members.ts';
import { newEntry } from '../../backend/test/support/index.ts';
import { adoptedId, adoptLog } from '../../frontend/src/log/sync/adopt.ts';
import { HttpRefusal } from '../../frontend/src/log/sync/transport.ts';
import { backUp, loseDatabase, restore } from './support/disasters.ts';
import { stories } from './support/stories.ts';
import type { SimulatedPhone } from './support/world.ts';

const story = await stories();
const { pass, dose, nap, agreed } = story;

const withoutStamps = (rows: Entry[]) => rows.map(({ storedAt: _, ...row }) => row);
const refusals = async (phone: SimulatedPhone) => (await phone.store.read.attention()).refusals;
const blockSockets = (phone: SimulatedPhone) => (phone.network.openSocket = () => ({ send() {}, close() {} }));
function countCalls(phone: SimulatedPhone, name: 'spans' | 'changesSince' | 'handBack') {
  const calls: unknown[][] = [];
  const original = phone.network[name] as (...args: unknown[]) => unknown;
  Object.assign(phone.network, { [name]: (...args: unknown[]) => (calls.push(args), original(...args)) });
  return calls;
}

test('after a restore, entries, a Stop, a delete and a new child come back with their authors, on a new phone too', async () => {
  const { world, a, b } = story;
  const [timer, doomed] = [await nap(a), await dose(a)];
  await pass();
  const backup = await backUp(world);
  const child = await saveChild(world.context, a.device.id, randomUUID(), { name: 'Third', birthDate: null });
  for (let i = 0; i < 20; i++) await dose(i % 2 ? a : b, i < 5 ? { childId: child.id } : {});
  await b.store.stop(timer);
  await b.store.remove(doomed);
  const before = await agreed();
  const looked = await a.store.read.lastStoredAt();
  await restore(world, backup);
  await pass();
  await world.addPhone();
  const after = await agreed(a, b);
  assert.deepEqual(withoutStamps(after), withoutStamps(before));
  for (const { store } of [a, b]) assert.deepEqual(await store.read.storedSince(looked, store.owner.userId, 200), []);
  const live = (rows: Entry[]) => rows.filter(({ deleted }) => !deleted);
  assert.deepEqual(live(await world.phones[2].rows()), live(after));
});

test('a stopped timer never runs again on the phone that heals it', async () => {
  const { world, a } = story;
  const timer = await nap(a);
  await pass();
  const backup = await backUp(world);
  await a.store.stop(timer);
  await pass();
  let ran = false;
  a.store.subscribe(async () => (ran ||= (await a.store.read.timers()).length > 0));
  await restore(world, backup);
  assert.notEqual((await agreed())[0].endAt, null);
  assert.equal(ran, false);
});

test('an edit made after a restore does not bury what only another phone still holds', async () => {
  const { world, a, b } = story;
  const id = await dose(a);
  await pass();
  const backup = await backUp(world);
  b.goOffline();
  await a.store.change(id, { note: 'With milk' });
  await pass();
  a.goOffline();
  await restore(world, backup);
  await b.store.change(id, { startAt: toIso(world.time.now() - 10 * MINUTE) });
  const [{ startAt }] = await b.rows();
  b.goOnline();
  await pass();
  a.goOnline();
  const [row] = await agreed();
  assert.deepEqual([row.note, row.startAt], ['With milk', startAt]);
  assert.deepEqual((await a.store.read.attention()).conflicts, []);
});

test('an offline edit of an entry that the server has lost keeps its author', async () => {
  const { world, a, b } = story;
  const backup = await backUp(world);
  const id = await dose(a);
  await pass();
  for (const phone of [a, b]) phone.goOffline();
  await b.store.change(id, { note: 'Spat out' });
  await restore(world, backup);
  b.goOnline();
  const [row] = await agreed(b);
  assert.deepEqual([row.loggedBy, row.editedBy, row.note], [a.device.id, b.device.id, 'Spat out']);
});

test('a member who joined after the backup keeps everything, an unsent dose included', async () => {
  const { world, a, b } = story;
  const backup = await backUp(world);
  for (const phone of [a, b]) phone.goOffline();
  const c = await world.addPhone();
  await dose(c);
  await pass();
  c.goOffline();
  await dose(c);
  await restore(world, backup);
  for (const phone of [c, a, b]) phone.goOnline();
  await pass();
  assert.deepEqual(
    (await agreed()).map(({ loggedBy }) => loggedBy),
    [c.device.id, c.device.id],
  );
});

test('a member whom a restore has brought back is sent nothing from a phone that knew, nor anything once it has connected', async () => {
  const { world, a, b: removed } = story;
  const unaware = await world.addPhone();
  await pass();
  const backup = await backUp(world);
  for (const phone of [removed, unaware]) phone.goOffline();
  await removeMember(world.context, a.device.id, removed.device.id, false);
  await dose(a, { note: 'Secret, stored' });
  await pass();
  a.goOffline();
  await dose(a, { note: 'Secret, unsent' });
  await restore(world, backup);
  for (const phone of [removed, unaware]) phone.goOnline();
  await pass();
  assert.deepEqual([removed.sync.status.live, removed.toldOfRemoval], [true, false]);

  a.goOnline();
  await pass();
  await dose(unaware, { note: 'Secret, later' });
  assert.equal((await agreed(a, unaware)).length, 3);
  assert.equal(removed.toldOfRemoval, true);
  assert.doesNotMatch(removed.network.sent.join(), /Secret/);
  assert.match(unaware.network.sent.join(), /Secret, stored/);
});

for (const side of ['server', 'phone'] as const) {
  test(`a row removed by hand from the ${side} is back after the next catch-up, which fetches only its part of the log`, async () => {
    const { world, a, b } = story;
    const importing = a.store.importAll(
      Array.from({ length: 300 }, () => newEntry(world.children[0], world.time.now())),
    );
    await pass();
    await importing;
    const id = await dose(b);
    void a.sync.syncNow();
    const before = await agreed();
    if (side === 'server') await world.context.db.deleteFrom('entries').where('id', '=', id).execute();
    else await a.sql.run('DELETE FROM entries WHERE id = ?', [id]);
    const pages = countCalls(a, 'changesSince');
    void a.sync.syncNow();
    assert.deepEqual(withoutStamps(await agreed()), withoutStamps(before));
    assert.ok(pages.length < 25, `${pages.length} pages of ${world.pageSize}`);
  });
}

test('a phone that nobody touches checks again by itself', async () => {
  const { world, a } = story;
  const id = await dose(a);
  await pass();
  await world.context.db.deleteFrom('entries').where('id', '=', id).execute();
  await pass(15 * MINUTE);
  assert.equal((await agreed()).length, 1);
});

test('a catch-up that finds no difference is one request, and records when the two agreed', async () => {
  const { world, a } = story;
  await dose(a);
  void a.sync.syncNow();
  await pass();
  const [pages, spans] = [countCalls(a, 'changesSince'), countCalls(a, 'spans')];
  const asked = world.time.now();
  void a.sync.syncNow();
  await pass(SECOND);
  assert.equal(spans.length, 0);
  assert.equal(pages.length, 1);
  a.goOffline();
  await a.launch();
  assert.ok(a.sync.status.agreedAt! >= asked);
  assert.equal(a.sync.status.agreed, false);
});

test('a wrong total on the phone is counted again', async () => {
  const { a } = story;
  await dose(a);
  await pass();
  await a.sql.run('UPDATE digest SET sum = 1');
  void a.sync.syncNow();
  await agreed();
});

test('rebuilding replaces damaged rows, and keeps what is unsent or only on this phone', async () => {
  const { world, a, b } = story;
  const [garbled, altered, lost] = [await dose(a), await dose(a), await dose(a)];
  await pass();
  for (const phone of [a, b]) phone.goOffline();
  await dose(a);
  await world.context.db.deleteFrom('entries').where('id', '=', lost).execute();
  await a.sql.run(`UPDATE entries SET body = '{"id":' WHERE id = ?`, [garbled]);
  await a.sql.run(`UPDATE entries SET body = json_set(body, '$.data.dose', '1 l') WHERE id = ?`, [altered]);
  await a.store.replica.rebuild();
  a.goOnline();
  assert.deepEqual(
    (await agreed(a)).map(({ data }) => data.dose),
    Array(4).fill('2.5 ml'),
  );
});

test('when the whole database is lost, phones keep their logs, and these merge in a new household', async () => {
  const { world, a, b } = story;
  const [shared] = [await dose(a), await dose(b)];
  await pass();
  for (const phone of [a, b]) phone.goOffline();
  await b.store.change(shared, { note: 'Only B has this' });
  await dose(b);
  const held = await b.rows();
  await loseDatabase(world);
  for (const phone of [a, b]) phone.goOnline();
  await pass();
  assert.deepEqual(await b.rows(), held);
  for (const phone of [a, b]) phone.sync.stop();

  const next = await story.simulation.createWorld({ start: toIso(world.time.now()) });
  const childIds = new Map(world.children.map((id, index) => [id, next.children[index]]));
  const authorNames = new Map([a, b].map(({ device }, index) => [device.id, 'AB'[index]]));
  const added: number[] = [];
  for (const [index, kept] of [a, b, b].entries()) {
    added.push(await adoptLog(next.phones[Math.min(index, 1)].store, kept.sql, { childIds, authorNames }));
    await pass();
  }
  assert.deepEqual(added, [2, 1, 0]);
  const rows = new Map((await next.serverRows()).map((row) => [row.id, row]));
  for (const { id, note, startAt, loggedBy } of held) {
    const row = rows.get(adoptedId(id, next.householdId))!;
    assert.deepEqual([row.note, row.startAt, row.authorName], [note, startAt, authorNames.get(loggedBy!)]);
  }
  next.close();
});

for (const fault of ['html', 'truncate'] as const) {
  test(`${fault === 'html' ? 'a sign-in page' : 'half an answer'} counts as offline, and changes nothing`, async () => {
    const { a, b } = story;
    a.goOffline();
    await dose(b);
    await dose(a);
    const held = await a.rows();
    const { openSocket } = a.network;
    blockSockets(a);
    a.network.faults.push(...Array(100).fill(fault));
    a.goOnline();
    await pass(10 * SECOND);
    assert.deepEqual([a.sync.status.trouble?.kind, await a.rows()], ['offline', held]);
    Object.assign(a.network, { faults: [], openSocket });
    await pass();
    assert.equal((await agreed()).length, 2);
  });
}

test('an answer of a shape that this version does not know asks for an update', async () => {
  const { world, a } = story;
  a.network.changesSince = async () => ({ body: { entries: [{ id: 1 }] }, serverTime: world.time.now() });
  assert.equal(await a.sync.syncNow(), false);
  assert.deepEqual([a.sync.status.trouble?.kind, await a.rows()], ['outdated', []]);
});

test('a field that the server does not know is uploaded once, and survives the edits of a phone that does not know it', async () => {
  const { a, b } = story;
  const id = await dose(a, { data: { kind: 'medicine', medicine: 'Drops', route: 'left eye' } });
  await pass();
  assert.equal(a.network.uploads, 1);
  await b.store.change(id, { data: { dose: '2 drops' } });
  const [{ data }] = await agreed();
  assert.deepEqual([data.route, data.dose], ['left eye', '2 drops']);
});

test('a server that drops a field and answers success gets one upload, and another once it has been upgraded', async () => {
  const { world, a } = story;
  const { writeEntries } = world.context;
  world.context.writeEntries = (writer, uploads) =>
    writeEntries(
      writer,
      (uploads as Entry[]).map(({ data: { route: _, ...data }, ...rest }) => ({ ...rest, data })),
    );
  await dose(a, { data: { kind: 'medicine', medicine: 'Drops', route: 'left eye' } });
  await pass(20 * MINUTE);
  assert.equal(a.network.uploads, 1);
  assert.deepEqual(
    (await refusals(a)).map(({ error }) => error.code),
    ['not_stored'],
  );
  world.context.writeEntries = writeEntries;
  world.hub.reset();
  assert.equal((await agreed())[0].data.route, 'left eye');
});

test('an entry from after the trial stays refused through catch-ups and a restart, until the unlock lets it in', async () => {
  const { world, a } = story;
  const setHousehold = (values: object) =>
    world.context.db.updateTable('households').set(values).where('id', '=', world.householdId).execute();
  await setHousehold({ trialStartAt: world.time.now() - 15 * DAY });
  const id = await dose(a);
  await pass();
  const shown: Promise<string | undefined>[] = [];
  const look = () => shown.push(refusals(a).then(([first]) => first?.error.code));
  const { uploads } = a.network;
  a.store.subscribe(look);
  void a.sync.syncNow();
  await pass();
  await a.launch();
  const stopLooking = a.store.subscribe(look);
  await pass();
  stopLooking();
  assert.ok(a.network.uploads >= uploads + 2 && a.network.uploads <= uploads + 3, 'One try for each catch-up');
  assert.deepEqual(new Set(await Promise.all(shown)), new Set(['trial_ended']));

  // No event tells of it.
  await setHousehold({ unlockedAt: world.time.now() });
  await pass(16 * MINUTE);
  assert.equal((await agreed())[0].id, id);
  assert.deepEqual(await refusals(a), []);
});

test('entries of a later version are kept, and can be stopped, moved and deleted', async () => {
  const { world, a, b } = story;
  const { householdId, children, context, time } = world;
  const later = [
    { type: 'sleep', data: { kind: 'contact nap' }, endAt: null },
    { type: 'health', data: { kind: 'vaccine', lot: 'A1' } },
    { type: 'bath', data: { waterC: 37 } },
  ].map((draft, index) => ({
    ...createEntry(
      { id: randomUUID(), childId: children[0], startAt: toIso(time.now()), ...draft } as never,
      time.now(),
    ),
    ...{ householdId, loggedBy: b.device.id, storedAt: toIso(time.now() + index) },
  }));
  await saveRows(
    context.db,
    later.map((entry, index) => toRow(entry, householdId, time.now() + index, null)),
  );
  await context.db
    .updateTable('households')
    .set({ lastStoredAt: time.now() + 2 })
    .where('id', '=', householdId)
    .execute();
  world.hub.reset();
  await pass(20 * MINUTE);
  await a.launch();
  assert.equal(a.sync.status.holdsUnknown, true);
  const [sleep, health, bath] = later.map(({ id }) => id);
  await a.store.stop(sleep);
  await a.store.change(health, { childId: children[1] });
  await a.store.remove(bath);
  const rows = new Map((await agreed()).map((row) => [row.id, row]));
  assert.deepEqual(
    [rows.get(sleep)!.endAt !== null, rows.get(health)!.childId, rows.get(bath)!.deleted],
    [true, children[1], true],
  );
  for (const { id, data } of later) assert.deepEqual(rows.get(id)!.data, data);
});

test('when a proxy answers 413, batches get smaller', async () => {
  const { a } = story;
  a.goOffline();
  for (let i = 0; i < 100; i++) await dose(a);
  a.network.maxBatch = 30;
  a.goOnline();
  assert.equal((await agreed()).length, 100);
});

test('an entry that is too large by itself is refused, and the rest go on', async () => {
  const { a } = story;
  a.goOffline();
  const large = await dose(a, { note: 'x'.repeat(4000) });
  for (let i = 0; i < 30; i++) await dose(a);
  const { upload } = a.network;
  blockSockets(a);
  a.network.upload = async (entries) => {
    if (entries.some(({ id }) => id === large)) throw new HttpRefusal(413);
    return upload(entries);
  };
  await a.launch();
  a.goOnline();
  await pass();
  assert.equal((await story.world.serverRows()).length, 30);
  assert.deepEqual(
    (await refusals(a)).map(({ entry, error }) => [entry.id, error.code]),
    [[large, 'too_large']],
  );
});

test('a 429 is waited out, however often the phone is used meanwhile, and names its limit', async () => {
  const { a } = story;
  a.network.faults.push(new HttpRefusal(429, limitError('requestRate', { retryAfterMs: MINUTE })));
  await dose(a);
  await pass(SECOND);
  const { uploads } = a.network;
  for (let i = 0; i < 5; i++) await dose(a).then(() => pass(10 * SECOND));
  assert.equal(a.network.uploads, uploads);
  assert.deepEqual([a.sync.status.trouble?.kind, a.sync.status.trouble?.error?.limit], ['limit', 'requestRate']);
  assert.equal((await agreed()).length, 6);
});

test('uploads that get a 500 read as a server in trouble, though catching up works', async () => {
  const { a } = story;
  const { upload } = a.network;
  a.network.upload = () => Promise.reject(new HttpRefusal(500));
  blockSockets(a);
  await a.launch();
  await dose(a);
  await pass();
  assert.deepEqual([a.sync.status.trouble?.kind, a.sync.status.online], ['server', true]);
  a.network.upload = upload;
  assert.equal((await agreed()).length, 1);
});

test('a full phone says so, and gets everything once there is room', async () => {
  const { a, b } = story;
  await a.sql.script('PRAGMA max_page_count = 1');
  for (let i = 0; i < 5; i++) await dose(b, { note: 'x'.repeat(5000) });
  await pass();
  assert.equal(a.sync.status.trouble?.kind, 'phoneFull');
  await a.sql.script('PRAGMA max_page_count = 100000');
  assert.equal((await agreed()).length, 5);
});

test('a phone with no server erases what was deleted 30 days ago, and still agrees afterwards', async () => {
  const { world, a, b } = story;
  const id = await dose(a, { note: 'Private' });
  await a.store.remove(id);
  await pass();
  b.sync.stop();
  a.goOffline();
  for (const [days, kept] of [
    [29, true],
    [2, false],
  ] as const) {
    a.sync.stop();
    await pass(days * DAY);
    await a.launch();
    await pass(SECOND);
    assert.equal(JSON.stringify(await a.rows()).includes('Private'), kept);
  }
  const handedBack = countCalls(a, 'handBack');
  a.goOnline();
  await pass();
  assert.deepEqual([a.sync.status.agreed, handedBack, (await world.serverRows()).length], [true, [], 1]);
});
