import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { dailyTotals, dayOf, gapsBefore, namedZone } from '@baby-log/domain/days';
import { createEntry, DATA_FIELDS, editEntry, ENTRY_TYPES, toMarker } from '@baby-log/domain/entries';
import { DAY, HOUR, MINUTE, toIso, toMs } from '@baby-log/domain/time';
import '../../support/words.ts';
import { historyWithRarities } from '../../../../bench/history.ts';
import { HOUSEHOLD, readDays } from '../../../src/features/timeline/days/readDays.ts';
import { newerRange, olderRange, openingRange, withLoaded } from '../../../src/features/timeline/days/window.ts';
import { caregiversOf, passes } from '../../../src/features/timeline/find/filter.ts';
import { createCommands } from '../../../src/log/commands/index.ts';
import { SEARCHED_KEYS } from '../../../src/log/store/schema.ts';
import { emptyLog } from '../../support/emptyLog.ts';

const [childId, twinId, mum, dad] = Array.from({ length: 4 }, () => randomUUID());
const now = toMs('2024-05-15T12:00Z');
const zone = namedZone('Europe/Berlin');
const today = dayOf(now, zone);
const ago = (ms) => toIso(now - ms);
const diaper = (note, ms = HOUR) => ({
  type: 'diaper',
  childId,
  startAt: ago(ms),
  note,
  data: { wet: true, dirty: false },
});
const nap = (from, to, more = {}) => ({
  type: 'sleep',
  childId,
  startAt: ago(from),
  endAt: to && ago(to),
  data: { kind: 'nap' },
  ...more,
});
/** An entry as the server sends it. */
const stored = (draft, loggedBy = mum, at = now) => ({
  ...createEntry({ id: randomUUID(), ...draft }, at),
  loggedBy,
  storedAt: toIso(at),
});
const deletedBy = (userId, entry, at) => ({
  ...editEntry(entry, { deleted: true }, at),
  deletedBy: userId,
  deletedAt: toIso(at),
  storedAt: toIso(at),
});

async function phone() {
  const store = await emptyLog({ now });
  const search = (text, more = {}) => store.read.search({ text, limit: 20, ...more });
  return {
    store,
    search,
    notes: async (text) => (await search(text)).events.map(({ note }) => note),
    commands: createCommands({ store, trial: () => null, count: () => undefined }),
    deleted: async (limit = 30) => (await store.read.deleted(now, limit)).events,
  };
}

test('search reads notes, foods, medicines, symptoms, routines, milestones and captions', async () => {
  const { store, search } = await phone();
  const typed = [
    ['solids', { food: 'Alpha' }],
    ['health', { kind: 'medicine', medicine: 'Bravo' }],
    ['health', { kind: 'symptom', symptom: 'Charlie' }],
    ['routine', { name: 'Delta' }],
    ['milestone', { title: 'Echo' }],
    ['photo', { imageUrl: '/photos/zulu', caption: 'Foxtrot' }],
  ];
  await store.replica.receive(
    typed.map(([type, data]) => stored({ type, data, childId, startAt: ago(0), note: 'Golf' })),
  );
  for (const [index, word] of ['alpha', 'bravo', 'charlie', 'delta', 'echo', 'foxtrot'].entries())
    assert.deepEqual(
      (await search(`golf ${word}`)).events.map(({ data }) => data),
      [typed[index][1]],
    );
  assert.equal((await search('golf')).count, 6);
  for (const word of ['zulu', 'medicine', 'null', childId]) assert.equal((await search(word)).count, 0);
});

test('every text of every type is searched, but for quantities and addresses', () => {
  const left = ENTRY_TYPES.flatMap((type) =>
    DATA_FIELDS[type].flatMap(([key, { holds }]) =>
      holds === 'text' && !SEARCHED_KEYS[type]?.includes(key) ? key : [],
    ),
  );
  assert.deepEqual(left, ['amount', 'dose', 'imageUrl']);
});

test('search ignores case and accents, goes by how words begin, and reads what is typed as text', async () => {
  const { store, notes } = await phone();
  const cases = {
    'Purée d’Œuf': ['puree', 'PURÉE', 'pure\u0301e', 'oeuf', "d'œuf", 'oeu pur', ' purée, '],
    'Grießbrei İyi Łyżka': ['griess', 'iyi', 'lyzka'],
    'ЯЙЦО Ёлка': ['яйцо', 'елка'],
    今日は卵を食べた: ['卵', '卵を食べ'],
    'Scrambled eggs': ['egg', 'ｅｇｇ'],
    'Veggies 100% "done" OR NOT': ['%', '100%', '"', 'or not', 'NOT'],
    'Gave 2,5ml 🤒': ['2.5', '2,5 ml', '🤒'],
    ['x'.repeat(5000)]: ['x'.repeat(200)],
  };
  await store.add(Object.keys(cases).map((note) => diaper(note)));
  for (const [note, searches] of Object.entries(cases))
    for (const text of searches) assert.deepEqual(await notes(text), [note], text);
  for (const text of ['', ' ', '_', '*', '\\', "'; DROP TABLE entries; --", '\u0000', '\ud83e', 'egg puree', '食卵'])
    assert.deepEqual(await notes(text), [], text);
});

test('search follows edits, deletes and restores, from this phone and from others', async () => {
  const { store, notes, commands } = await phone();
  const theirs = stored(diaper('Rash'));
  await store.replica.receive([theirs]);
  const [{ id }] = await store.add([diaper('Rash')]);
  assert.deepEqual(await notes('rash'), ['Rash', 'Rash']);
  await store.change(id, { note: 'Cream' });
  assert.deepEqual([await notes('rash'), await notes('cream')], [['Rash'], ['Cream']]);
  await store.replica.receive([deletedBy(dad, theirs, now + 1)]);
  await store.remove(id);
  assert.deepEqual([await notes('rash'), await notes('cream')], [[], []]);
  await store.add([diaper('Other')]);
  await commands.restore([id]);
  assert.deepEqual([await notes('rash'), await notes('cream')], [[], ['Cream']]);
});

test('the count and the first time are of all matches, follow the filter, and take two phones’ nap as one', async () => {
  const { store, search } = await phone();
  const inCar = { note: 'In the car', timed: true };
  await store.replica.receive([
    ...Array.from({ length: 700 }, (_, day) => stored(diaper(`Car ${day}`, (day + 1) * DAY), day < 5 ? dad : mum)),
    stored(nap(2 * HOUR, HOUR, inCar)),
    stored(nap(2 * HOUR - MINUTE, HOUR, inCar), dad),
    stored(nap(2 * HOUR, HOUR, { ...inCar, childId: twinId })),
  ]);
  const { count, first, events } = await search('car', { childId });
  assert.deepEqual([count, first, events[0].start, events[0].rows.length], [701, now - 700 * DAY, now - 2 * HOUR, 2]);
  assert.ok(events.length <= 20);
  assert.equal((await search('car')).count, 702);
  assert.equal((await search('car', { types: ['sleep'] })).count, 2);
  assert.equal((await search('car', { types: ['diaper'], authors: [dad] })).count, 5);
  assert.equal((await search('car', { childId, limit: 1000 })).events.length, 701);
});

test('under any filter, from any day, the list has just what passes, with its totals and true gaps', async () => {
  const { store } = await phone();
  const history = historyWithRarities({ count: 1200, childIds: [childId, twinId], end: now });
  await store.replica.receive(
    history.map((entry, index) => ({
      ...entry,
      loggedBy: index % 97 === 0 ? dad : mum,
      ...(index % 211 === 0 && { authorName: 'Gran' }),
      storedAt: entry.updatedAt,
    })),
  );
  assert.deepEqual((await store.read.authors()).sort(), [mum, dad, 'name:Gran'].sort());
  for (const filter of [
    {},
    { childId, types: ['milestone'] },
    { childId, types: ['bottle', 'sleep'] },
    { childId: twinId, authors: [dad, 'name:Gran'] },
    { types: ['sleep', 'pump'], authors: [dad] },
  ]) {
    const all = await store.read.between({ childId: filter.childId });
    const [passing, gaps] = [all.filter((event) => passes(event, filter)), gapsBefore(all, zone)];
    const query = {
      filter,
      zone,
      now,
      opened: today - 10,
      range: await openingRange(store.read, filter, today - 10, zone),
    };
    const met = new Map();
    let [list, loaded] = [[], undefined];
    async function show(range) {
      query.range = range;
      loaded = await readDays(store.read, query);
      list = withLoaded(list, loaded);
      for (const item of list) if (!item.unloaded) met.set(item.key, item);
    }
    await show(query.range);
    assert.equal(list[0].key, `${today - 10}`);
    while (loaded.hasOlder) await show(await olderRange(store.read, query, list));
    while (list[0].day < today) await show(await newerRange(store.read, query, list));

    const items = list.map(({ key }) => met.get(key));
    const rows = items.filter(({ kind, event, day }) => kind === 'event' && dayOf(event.start, zone) === day);
    assert.ok(passing.length > 0);
    assert.deepEqual(
      rows.map(({ event, gap }) => [event.id, gap]),
      passing.map(({ id }) => [id, gaps.get(id) ?? null]).reverse(),
    );
    for (const { day, totals } of items.filter(({ kind }) => kind === 'day'))
      assert.deepEqual([totals], dailyTotals(passing, { first: day, last: day }, zone, now));
  }
});

test('all children together have totals of their own, and pumping is counted once', async () => {
  const { store } = await phone();
  const pump = { type: 'pump', childId, startAt: ago(HOUR), data: { totalMl: 90 } };
  await store.add([nap(3 * HOUR, HOUR), nap(2 * HOUR, HOUR, { childId: twinId }), pump]);
  const { days } = await readDays(store.read, { filter: {}, range: { first: today, last: today }, zone, now });
  const { heading, ...rows } = days[today];
  assert.deepEqual(
    [childId, twinId, HOUSEHOLD].map((id) => [heading.totalsOf[id].sleepMs, heading.totalsOf[id].pumpMl]),
    [
      [2 * HOUR, 0],
      [HOUR, 0],
      [0, 90],
    ],
  );
  assert.equal(Object.values(rows).filter(({ resumable }) => resumable).length, 2);
});

test('caregivers are the members and whoever else has entries, each once', () => {
  const members = [mum, dad].map((userId) => ({ userId, displayName: 'Sam' }));
  const me = { user: { id: mum }, members, formerMembers: [] };
  assert.deepEqual(
    caregiversOf(me, [mum, 'gone-1', 'gone-2', 'name:Gran', 'name:Sam']).map(({ authors }) => authors),
    [[mum, 'name:Sam'], [dad], ['gone-1', 'gone-2'], ['name:Gran']],
  );
});

test('recently deleted has 30 days, the latest first, with who deleted each, also offline', async () => {
  const { store, deleted, commands } = await phone();
  const [old, lately, erased, mine, again] = ['old', 'lately', 'erased', 'mine', 'again'].map((note) =>
    stored(diaper(note, 90 * DAY), mum, now - 90 * DAY),
  );
  await store.replica.receive([
    deletedBy(dad, old, now - 30 * DAY),
    deletedBy(dad, lately, now - 29 * DAY),
    toMarker(deletedBy(dad, erased, now - DAY)),
    deletedBy(dad, again, now - DAY),
    mine,
  ]);
  await store.remove(mine.id);
  await commands.restore([again.id]);
  await store.remove(again.id);
  assert.deepEqual(
    (await deleted()).map(({ event, by, unsent }) => [event.note, by, unsent]),
    [
      ['again', undefined, true],
      ['mine', undefined, true],
      ['lately', dad, false],
    ],
  );
  assert.equal((await store.read.deleted(now, 1)).more, true);
  assert.equal((await commands.restore([erased.id])).status, 'unchanged');
});

test('Restore brings back every row of an event, once, after the trial too, and can be undone', async () => {
  const { store, deleted } = await phone();
  const trial = () => assert.fail('Restoring is not logging');
  const commands = createCommands({ store, trial, count: () => undefined });
  const rows = [nap(HOUR, null, { note: 'A' }), nap(HOUR - MINUTE, null, { note: 'B' })].map((each) => stored(each));
  await store.replica.receive(rows);
  await commands.remove(rows[0].id);
  const [{ event }, ...others] = await deleted();
  assert.deepEqual([event.note, event.end !== null, others], ['A\nB', true, []]);

  const ids = event.rows.map(({ id }) => id);
  const restored = await commands.restore(ids);
  assert.deepEqual([(await store.read.timers())[0].note, await deleted()], ['A\nB', []]);
  assert.equal((await commands.restore(ids)).status, 'unchanged');
  assert.equal(await restored.undo(), true);
  assert.deepEqual([await store.read.timers(), (await deleted()).length], [[], 1]);
});
