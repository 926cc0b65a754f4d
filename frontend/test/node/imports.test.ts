import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { createEntry } from '@baby-log/domain/entries';
import { DAY, HOUR, MINUTE, toIso } from '@baby-log/domain/time';
import { readEvents } from '@baby-log/domain/timers';
import { buildPreview, openFiles, writeBackup } from '@baby-log/domain/transfer';
import { METRIC_UNITS } from '@baby-log/domain/units';
import zones from '@vvo/tzdb/raw-time-zones.json' with { type: 'json' };
import '../support/words.ts';
import { summaryOf } from '../../src/features/transfer/export/summary.ts';
import { findZones } from '../../src/features/transfer/import/findZones.ts';
import { createCommands } from '../../src/log/commands/index.ts';
import { systemClock } from '../../src/log/store/clock.ts';
import { Writing } from '../../src/log/store/writing.ts';
import { nodeSql } from '../support/nodeSql.ts';
import { openTestStore } from '../support/testStore.ts';

const NOW = Date.now();
const BABY = { id: randomUUID(), householdId: 'home', name: 'Baby', birthDate: null, photoUrl: null, archived: false };
const entry = (type, data, start, end = start) =>
  createEntry(
    { id: randomUUID(), childId: BABY.id, type, data, startAt: toIso(start), endAt: end && toIso(end) },
    start,
  );
const bottles = (count) =>
  Array.from({ length: count }, (_, n) => entry('bottle', { milk: 'formula', amountMl: 90 }, NOW - (n + 1) * HOUR));

function backup(entries, at = NOW) {
  const log = { householdName: 'Home', children: [BABY], events: readEvents(entries), authorOf: () => 'Dad' };
  return [{ name: 'backup.zip', bytes: writeBackup(log, new Map(), at) }];
}

async function phone() {
  const sql = nodeSql();
  const owner = { userId: 'mum', householdId: 'home' };
  const store = await openTestStore({ sql, owner, deviceClock: systemClock, newId: randomUUID });
  const commands = createCommands({ store, trial: () => null, count() {} });
  const imports = (now = Date.now()) => store.read.imports(now);
  async function draftsOf(files) {
    const log = (await store.read.between()).flatMap(({ rows }) => rows);
    const known = { log, deletedIds: await store.read.deletedIds(), interrupted: await imports() };
    const home = { householdId: 'home', children: [BABY], selectedChildId: null, choices: {}, timeZone: 'UTC' };
    return buildPreview(openFiles(files), { ...home, ...known, now: Date.now() }).drafts;
  }
  const restore = async (files) => commands.importAll(await draftsOf(files));
  return { sql, store, commands, imports, draftsOf, restore, events: () => store.read.between() };
}

test('an import is undone as a whole but for what was edited, stays out of Recently deleted, and can be made again', async () => {
  const { store, commands, imports, restore, events } = await phone();
  const files = backup(bottles(430));
  assert.equal((await restore(files)).imported, 430);
  const [edited, restored, deleted] = await events();
  await store.change(edited.id, { note: 'Sleepy' });
  await (await commands.remove(restored.id)).undo();
  await commands.remove(deleted.id);

  const [{ at, ...past }] = await imports();
  const counts = { of: 430, stored: 430, edited: 1, unedited: 428 };
  assert.deepEqual(past, { format: 'backup', loggedBy: 'mum', childIds: [BABY.id], ...counts });
  assert.deepEqual(await commands.undoImport(at), { removed: 428, kept: 1 });
  assert.deepEqual(
    (await events()).map(({ id }) => id),
    [edited.id],
  );
  assert.equal((await store.read.deleted(Date.now(), 200)).events.length, 1);

  assert.equal((await restore(files)).imported, 429);
  assert.equal((await events()).length, 430);
  assert.equal((await imports(NOW + 29 * DAY)).length, 2);
  assert.deepEqual(await imports(NOW + 31 * DAY), []);
});

test('the toast’s Undo takes back every slice, or none if an entry was edited', async () => {
  const { store, restore, events } = await phone();
  const files = backup(bottles(430));
  assert.equal(await (await restore(files)).undo(), true);
  assert.deepEqual(await events(), []);
  const done = await restore(files);
  await store.change((await events()).at(-1).id, { note: 'Sleepy' });
  assert.deepEqual([await done.undo(), (await events()).length], [false, 430]);
});

test('an interrupted import is finished by the same file, and is then one import', async (t) => {
  const { store, imports, restore } = await phone();
  const files = backup(bottles(480));
  const write = t.mock.method(Writing.prototype, 'addHistory');
  write.mock.mockImplementationOnce(() => Promise.reject(new Error('disk is full')), 2);
  await assert.rejects(restore(files), /disk is full/);
  const stored = async () => (await imports()).map(({ stored, of }) => [stored, of]);
  assert.deepEqual(await stored(), [[400, 480]]);
  assert.equal((await store.replica.nextUploads(500, true)).length, 400);
  assert.equal((await restore(files)).imported, 80);
  assert.deepEqual(await stored(), [[480, 480]]);
});

test('a timer that is started during an import waits for one slice at most', async () => {
  const { commands, draftsOf, imports } = await phone();
  let tap;
  await commands.importAll(await draftsOf(backup(bottles(1000))), (fraction) => {
    if (fraction > 0) tap ??= commands.start([{ type: 'sleep', childId: BABY.id }]).then(() => imports());
  });
  assert.ok((await tap)[0].stored <= 600);
});

test('screens hear of an import at its first slice and its end, and until then only live changes are uploaded', async () => {
  const { store, commands, draftsOf, imports } = await phone();
  const queued = () =>
    Promise.all([false, true].map(async (bulk) => (await store.replica.nextUploads(500, bulk)).length));
  await commands.start([{ type: 'sleep', childId: BABY.id }]);
  const drafts = await draftsOf(backup(bottles(1000)));
  let [heard, midway] = [0, undefined];
  store.subscribe(() => heard++);
  await commands.importAll(drafts, (fraction) => fraction > 0.5 && (midway ??= queued()));
  assert.deepEqual([heard, await midway, await queued()], [2, [1, 0], [1, 500]]);
  await commands.undoImport((await imports())[0].at);
  assert.equal(heard, 3);
});

test('an import asks about a running timer before it stores anything, wherever the row that ends it stands', async () => {
  const { store, restore, events } = await phone();
  await store.add([{ ...entry('sleep', { kind: 'nap' }, NOW - 40 * MINUTE, null) }]);
  const nap = entry('sleep', { kind: 'nap' }, NOW - 20 * MINUTE, NOW - 10 * MINUTE);
  const asked = await restore(backup([...bottles(420), nap]));
  assert.deepEqual([asked.question.kind, (await events()).length], ['stopRunning', 1]);
  assert.equal((await asked.proceed()).imported, 421);
});

test('a later backup gives a restored nap its real end, and undoing it brings the earlier one back', async () => {
  const { commands, imports, restore, events } = await phone();
  const nap = entry('sleep', { kind: 'nap' }, NOW - 3 * HOUR, null);
  const minutes = async () => (await events()).map(({ start, end }) => (end - start) / MINUTE);
  await restore(backup([nap], NOW - 85 * MINUTE));
  assert.deepEqual(await minutes(), [95]);
  await restore(backup([{ ...nap, endAt: toIso(NOW - HOUR) }]));
  assert.deepEqual(await minutes(), [120]);
  await commands.undoImport((await imports())[0].at);
  assert.deepEqual(await minutes(), [95]);
});

test('a later version’s types, choices and fields are restored into the log, and can be undone', async () => {
  const { commands, imports, restore, events } = await phone();
  const later = [
    entry('tummyTime', { surface: 'mat' }, NOW - 3 * HOUR, NOW - 2 * HOUR),
    entry('bottle', { milk: 'goat', amountMl: 90 }, NOW - 2 * HOUR),
    entry('diaper', { wet: true, dirty: false, colour: 'green' }, NOW - HOUR),
  ];
  await restore(backup(later));
  const content = ({ type, data, startAt, endAt }) => ({ type, data, startAt, endAt });
  assert.deepEqual(
    (await events()).map(({ rows }) => content(rows[0])),
    later.map(content),
  );
  assert.deepEqual(await commands.undoImport((await imports())[0].at), { removed: 3, kept: 0 });
});

test('the CSV’s summary is in the reader’s units', () => {
  const side = (name, from, to) => ({ side: name, startAt: toIso(from * MINUTE), endAt: toIso(to * MINUTE) });
  const events = readEvents([
    entry('breastfeed', { segments: [side('L', 0, 10), side('R', 10, 17)], lastSide: 'R' }, 0, 17 * MINUTE),
    entry('bottle', { milk: 'formula', amountMl: 118.294 }, HOUR),
    entry('sleep', { kind: 'nap' }, 2 * HOUR, null),
  ]);
  assert.deepEqual(
    events.map((event) => summaryOf(event, { ...METRIC_UNITS, volume: 'oz' })),
    ['L 10m, R 7m', '4 oz formula', 'Still running'],
  );
});

test('a time zone is found from a city, a country, its name or its letters', () => {
  const first = {
    Seattle: 'America/Los_Angeles',
    Mumbai: 'Asia/Kolkata',
    Eastern: 'America/New_York',
    EST: 'America/New_York',
    Central: 'America/Chicago',
    CST: 'America/Chicago',
    Mountain: 'America/Denver',
    PST: 'America/Los_Angeles',
    'são paulo': 'America/Sao_Paulo',
    ' New York': 'America/New_York',
    'europe/berlin': 'Europe/Berlin',
    uk: 'Europe/London',
    Atlantis: undefined,
    '': undefined,
  };
  for (const [typed, zone] of Object.entries(first)) assert.equal(findZones(zones, typed)[0]?.name, zone, typed);
  const inCountry = findZones(zones, 'Canada').map(({ name }) => name);
  assert.ok(['America/Vancouver', 'America/Toronto', 'America/St_Johns'].every((name) => inCountry.includes(name)));
});
