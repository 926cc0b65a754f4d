import assert from 'node:assert/strict';
import { test } from 'node:test';
import Papa from 'papaparse';
import { dailyTotals, dayOf, namedZone } from '../../src/days/index.ts';
import { createEntry } from '../../src/entries/index.ts';
import { HOUR, MINUTE, toIso } from '../../src/time/index.ts';
import { writeBackup, writeCsv } from '../../src/transfer/index.ts';
import { BABY, file, logOf, NOW, preview, reasons } from './support.ts';

const at = (hours, minutes = 0) => toIso(NOW - hours * HOUR + minutes * MINUTE);
const entry = (hours, type, data, minutes = 0) => ({
  ...createEntry(
    { id: crypto.randomUUID(), childId: BABY.id, type, data, startAt: at(hours), endAt: at(hours, minutes) },
    NOW,
  ),
  endAt: at(hours, minutes),
});
const turn = (side) => [{ side, startAt: at(2), endAt: at(2, 10) }];

const LATER = [
  entry(7, 'tummyTime', { surface: '=mat', rolls: 2, toys: ['ring'] }, 12),
  entry(6, 'health', { kind: 'vaccine', medicine: 'MMR', batch: 'A1' }),
  entry(5, 'sleep', { kind: 'contact' }, 40),
  entry(4, 'bottle', { milk: '=goat', amountMl: 90 }),
  entry(3, 'diaper', { wet: true, dirty: false, colour: 'green' }),
  entry(2, 'breastfeed', { segments: turn('B'), lastSide: 'B', position: 'football' }, 10),
];
const restore = (entries) => preview(file('backup.zip', writeBackup(logOf(entries), new Map(), NOW)));

test('a backup keeps a later version’s types, choices and fields, and restores them whole', () => {
  const result = restore(LATER);
  assert.deepEqual(reasons(result), []);
  const content = ({ type, data, startAt, endAt }) => ({ type, data, startAt, endAt });
  assert.deepEqual(result.drafts.map(content), LATER.map(content));
});

test('a damaged entry of a backup is not taken for a later version’s', () => {
  const result = restore([
    entry(5, 'sleep', {}),
    entry(4, 'bottle', { milk: 'goat', amountMl: 9000 }),
    entry(3, 'walk', { route: 'x'.repeat(2000) }),
    entry(2, 'walk', { segments: 3 }),
    entry(1, 'walk', 'far'),
  ]);
  assert.deepEqual(result.drafts, []);
  assert.equal(result.failures.length, 5);
});

test('the CSV shows them as text', () => {
  const { data } = Papa.parse(writeCsv(logOf(LATER), 'UTC'), { header: true, skipEmptyLines: true });
  assert.deepEqual(
    data.map((row) => [row.Type, row.Kind, row.Other]),
    [
      ['tummyTime', '', 'Surface: =mat\nRolls: 2\nToys: ["ring"]'],
      ['health', 'vaccine', 'Batch: A1'],
      ['sleep', 'contact', ''],
      ['bottle', "'=goat", ''],
      ['diaper', 'wet', 'Colour: green'],
      ['breastfeed', '', 'Position: football'],
    ],
  );
});

test('totals count an unknown kind or side to the whole, and to neither part', () => {
  const zone = namedZone('UTC');
  const day = dayOf(NOW, zone);
  const [totals] = dailyTotals(logOf(LATER).events, { first: day, last: day }, zone, NOW);
  const { entries, sleepMs, napMs, nightMs, breastMs, leftMs, rightMs, bottleMl } = totals;
  assert.deepEqual(
    [entries, sleepMs, napMs, nightMs, breastMs, leftMs, rightMs, bottleMl],
    [6, 40 * MINUTE, 0, 0, 10 * MINUTE, 0, 0, 90],
  );
});
