import assert from 'node:assert/strict';
import { test } from 'node:test';
import * as fc from 'fast-check';
import Papa from 'papaparse';
import { AMOUNT_RANGES, createEntry } from '../../src/entries/index.ts';
import { MINUTE, toIso } from '../../src/time/index.ts';
import { photoUrlsOf, writeBackup, writeCsv } from '../../src/transfer/index.ts';
import { BABY, child, confirmed, file, fixture, logOf, NOW, preview, reasons, summary } from './support.ts';

const CHILDREN = [
  child(1, 'Twin', { birthDate: '2025-02-17', photoUrl: '/photos/portrait' }),
  child(2, 'Twin'),
  child(3, '=Baby; "3"', { archived: true }),
];
const ZONES = ['America/Chicago', 'Asia/Kathmandu', 'Australia/Lord_Howe', 'UTC'];
const CLOCKS_GO_BACK = Date.parse('2025-11-02T07:00:00Z');

const awkward = fc.constantFrom(
  '=1+1',
  '<b>hi</b>',
  "'",
  "'=",
  '"',
  ', "',
  ';',
  '\n',
  '\t',
  ' ',
  '\\n',
  '1/2',
  'e\u0301',
  '👶',
  '-',
);
const text = fc
  .array(fc.oneof(awkward, fc.string({ unit: 'grapheme', maxLength: 4 })), { minLength: 1, maxLength: 4 })
  .map((parts) => parts.join('').replaceAll('\r', ''))
  .filter(Boolean);
const name = text.filter((value) => /\S/.test(value));
const amount = (key) => fc.double({ ...AMOUNT_RANGES[key], noNaN: true });
const some = (fields, ...requiredKeys) => fc.record(fields, { requiredKeys, noNullPrototype: true });
const amounts = (...keys) => some(Object.fromEntries(keys.map((key) => [key, amount(key)])));
const upTo = (minutes) => fc.oneof(fc.constant(0), fc.nat(minutes * MINUTE));
const side = fc.constantFrom('L', 'R');

const DATA = {
  breastfeed: some(
    { turns: fc.array(fc.tuple(side, upTo(5), upTo(20)), { maxLength: 4 }), lastSide: fc.option(side) },
    'turns',
  ),
  bottle: some(
    { milk: fc.constantFrom('breast', 'formula', 'mixed'), amountMl: amount('amountMl') },
    'milk',
    'amountMl',
  ),
  solids: some({ food: name, amount: text }, 'food'),
  pump: amounts('leftMl', 'rightMl', 'totalMl'),
  sleep: some({ kind: fc.constantFrom('nap', 'night') }, 'kind'),
  diaper: some({ wet: fc.boolean(), dirty: fc.boolean() }, 'wet', 'dirty'),
  growth: amounts('weightG', 'lengthMm', 'headMm'),
  health: some(
    {
      kind: fc.constantFrom('temperature', 'medicine', 'symptom'),
      tempC: amount('tempC'),
      medicine: text,
      dose: text,
      symptom: text,
    },
    'kind',
  ),
  routine: some({ name }, 'name'),
  milestone: some({ title: name }, 'title'),
  photo: some({ imageUrl: fc.nat(3).map((n) => `/photos/${n}`), caption: text }, 'imageUrl'),
  note: fc.constant({}),
};

function toEntry({ typed: [type, data], start, length, ...rest }, index) {
  if (type === 'breastfeed') {
    const { turns, ...order } = data;
    let at = start;
    const segments = turns.map(([side, pause, ms]) => ({
      side,
      startAt: toIso((at += pause)),
      endAt: toIso((at += ms)),
    }));
    data = { segments, ...order };
  }
  if (type === 'note' && !rest.note?.trim()) rest.note = 'Fussy all afternoon';
  return createEntry(
    { id: `entry-${index}`, type, data, startAt: toIso(start), endAt: toIso(start + length), ...rest },
    NOW,
  );
}

function logs(types, starts) {
  const entry = some(
    {
      typed: fc.constantFrom(...types).chain((type) => fc.tuple(fc.constant(type), DATA[type])),
      childId: fc.constantFrom(...CHILDREN.map(({ id }) => id)),
      start: starts,
      length: upTo(90),
      note: text,
      authorName: name,
      timed: fc.boolean(),
    },
    'typed',
    'childId',
    'start',
    'length',
    'authorName',
  );
  return fc.array(entry, { maxLength: 30, size: 'max' });
}
const near = fc.integer({ min: CLOCKS_GO_BACK - 200 * MINUTE, max: CLOCKS_GO_BACK + 200 * MINUTE });

/** What the log shows, without ids and in a fixed order. */
function shown({ events }, childIds) {
  return events
    .map(({ childId, type, start, end, note, authorName, data, spans, lastSide }) => {
      const content = spans ? { spans, lastSide } : Object.entries(data).sort();
      return JSON.stringify([childIds.indexOf(childId), type, start, end, note, authorName, content]);
    })
    .sort();
}
const ORIGINAL_IDS = CHILDREN.map(({ id }) => id);

test('a backup restored into a new household equals the original but for ids', async () => {
  await fc.assert(
    fc.property(logs(Object.keys(DATA), fc.oneof(near, fc.constant(CLOCKS_GO_BACK))), (drafts) => {
      const entries = drafts.map(toEntry);
      const log = logOf(entries, CHILDREN);
      const photos = new Map(photoUrlsOf(log).map((url) => [url, new TextEncoder().encode(url)]));
      const backup = file('backup.zip', writeBackup(log, photos, NOW));

      const result = preview(backup, { householdId: 'new', children: [] });
      assert.deepEqual([result.failures, result.duplicates], [[], 0]);
      const children = result.children.map(({ childId, source: { name, birthDate, restored } }) => ({
        id: childId,
        name,
        birthDate,
        archived: restored.archived,
        photoUrl: restored.photo?.url ?? null,
      }));
      assert.deepEqual(
        children.map(({ id, ...rest }) => rest),
        CHILDREN.map(({ id, householdId, ...rest }) => rest),
      );
      assert.deepEqual(
        shown(
          logOf(confirmed(result)),
          children.map(({ id }) => id),
        ),
        shown(log, ORIGINAL_IDS),
      );
      for (const { url, bytes } of result.photos) assert.deepEqual(bytes, photos.get(url));
      assert.equal(new Set(result.drafts.map(({ id }) => id)).size, log.events.length);

      assert.deepEqual(preview(backup, { householdId: 'new', children, log: confirmed(result) }).drafts, []);
      assert.deepEqual(preview(backup, { children: CHILDREN, log: entries }).drafts, []);
    }),
    { seed: 8, numRuns: 150 },
  );
});

test('our CSV round-trips, in any zone', () => {
  const types = Object.keys(DATA).filter((type) => type !== 'photo');
  fc.assert(
    fc.property(logs(types, near), fc.constantFrom(...ZONES), (drafts, zone) => {
      // Equal rows at one moment are duplicates by rule.
      const entries = [...new Map(drafts.map((draft) => [draft.start, draft])).values()].map(toEntry);
      const log = logOf(entries, CHILDREN);
      const exported = file('log.csv', writeCsv(log, zone));
      const result = preview(exported, { children: CHILDREN });
      assert.deepEqual([result.failures, result.assumesZone], [[], false]);
      assert.deepEqual(shown(logOf(confirmed(result)), ORIGINAL_IDS), shown(log, ORIGINAL_IDS));
      assert.deepEqual(preview(exported, { children: CHILDREN, log: entries }).drafts, []);
    }),
    { seed: 8, numRuns: 150 },
  );
});

const AT = Date.parse('2025-06-21T10:00:00.250Z');
const entry = (type, data, rest = {}, index = 0) =>
  toEntry({ typed: [type, data], start: AT + index * MINUTE, length: 0, childId: BABY.id, ...rest }, index);

test('a note `=1+1` or `<b>hi</b>` stays text in the CSV and comes back unchanged', () => {
  const notes = ['=1+1', '<b>hi</b>', '@home', '1/2', 'fine'];
  const csv = writeCsv(logOf(notes.map((note, index) => entry('routine', { name: 'Bath' }, { note }, index))), 'UTC');
  const cells = Papa.parse(csv, { header: true, skipEmptyLines: true }).data.map(({ Note }) => Note);
  assert.deepEqual(cells, ["'=1+1", '<b>hi</b>', "'@home", "'1/2", 'fine']);
  assert.deepEqual(
    preview(file('log.csv', csv)).drafts.map(({ note }) => note),
    notes,
  );
});

test('a time or a side corrected in a spreadsheet wins over the exact columns', () => {
  const feed = entry(
    'breastfeed',
    {
      turns: [
        ['R', 0, 5 * MINUTE],
        ['L', 0, 5 * MINUTE],
      ],
    },
    { length: 10 * MINUTE },
  );
  const csv = writeCsv(logOf([feed]), 'UTC')
    .replace('2025-06-21 10:00:00', '2025-06-21 09:57:00')
    .replace(',5,5,L', ',5,8,L');
  assert.deepEqual(summary(preview(file('log.csv', csv))), [['06-21T09:57:00', 13, 'breastfeed', 'R 8, L 5 → L']]);
});

test('running timers come back stopped: from a backup as long as they had run, from a CSV with their finished sides', () => {
  const segments = [
    { side: 'L', startAt: toIso(AT), endAt: toIso(AT + 7 * MINUTE) },
    { side: 'R', startAt: toIso(AT + 7 * MINUTE), endAt: null },
  ];
  const running = { startAt: toIso(AT), endAt: null, childId: BABY.id };
  const log = logOf([
    createEntry({ ...running, id: 'a', type: 'breastfeed', data: { segments } }, NOW),
    createEntry({ ...running, id: 'b', type: 'sleep', data: { kind: 'nap' } }, NOW),
  ]);
  assert.deepEqual(summary(preview(file('export', writeCsv(log, 'UTC')))), [
    ['06-21T10:00:00', 7, 'breastfeed', 'L 7 → L'],
    ['06-21T10:00:00', 0, 'sleep', { kind: 'nap' }],
  ]);
  assert.deepEqual(summary(preview(file('export', writeBackup(log, new Map(), AT + 12 * MINUTE)))), [
    ['06-21T10:00:00', 12, 'breastfeed', 'L 7, R 5 → R'],
    ['06-21T10:00:00', 12, 'sleep', { kind: 'nap' }],
  ]);
});

test('a photo entry whose picture is not in the file is listed, not added', () => {
  const log = logOf([entry('photo', { imageUrl: '/photos/1' })]);
  for (const exported of [writeCsv(log, 'UTC'), writeBackup(log, new Map(), NOW)]) {
    const result = preview(file('export', exported));
    assert.deepEqual(result.drafts, []);
    assert.match(reasons(result)[0], /picture is not in the file/);
  }
});

test('a backup made by version 1.0 restores whole', () => {
  const result = preview(fixture('backup-v1.zip'));
  assert.deepEqual([result.format, result.failures, result.duplicates], ['backup', [], 0]);
  assert.deepEqual(summary(result), [
    ['06-21T06:00:00', 22, 'breastfeed', 'L 10, R 10 → R'],
    ['06-21T07:00:00', 0, 'bottle', { milk: 'formula', amountMl: 118.294 }, '=1+1'],
    ['06-21T08:00:00', 0, 'solids', { food: 'Pear', amount: '2 spoons' }],
    ['06-21T09:00:00', 15, 'pump', { leftMl: 40, rightMl: 55 }],
    ['06-21T10:00:00', 90, 'sleep', { kind: 'nap' }],
    ['06-21T12:00:00', 0, 'diaper', { wet: true, dirty: false }],
    ['06-21T13:00:00', 0, 'growth', { weightG: 6400, lengthMm: 630, headMm: 415 }],
    ['06-21T14:00:00', 0, 'health', { kind: 'temperature', tempC: 37.5 }],
    ['06-21T15:00:00', 0, 'routine', { name: 'Bath' }],
    ['06-21T16:00:00', 0, 'milestone', { title: 'Rolled over' }],
    ['06-21T17:00:00', 0, 'photo', { imageUrl: result.photos[0].url, caption: 'In the garden' }],
  ]);
  assert.deepEqual(
    result.drafts.slice(0, 2).map(({ authorName }) => authorName),
    ['Mum', 'Dad'],
  );
  const children = result.children.map(({ childId, source: { name, birthDate, restored } }) => [
    name,
    birthDate,
    restored.archived,
    Boolean(restored.photo),
    result.drafts.filter((draft) => draft.childId === childId).length,
  ]);
  assert.deepEqual(children, [
    ['Twin A', '2025-02-17', false, true, 10],
    ['Twin B', '2025-02-17', true, false, 1],
  ]);
  // With other ids, a file imported before an update of the app would be added twice by two phones.
  assert.equal(result.drafts[0].id, 'c0ac1920-3975-59ea-9861-5fc00ca15022');
});
