import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { dayFromKey, namedZone } from '@baby-log/domain/days';
import { createEntry } from '@baby-log/domain/entries';
import { DAY, HOUR, toIso } from '@baby-log/domain/time';
import { readEvents } from '@baby-log/domain/timers';
import { METRIC_UNITS } from '@baby-log/domain/units';
import '../../support/words.ts';
import { readReport } from '../../../src/features/transfer/export/report.ts';
import { emptyLog } from '../../support/emptyLog.ts';
import { reportRows } from '../../support/reportRows.ts';

const now = Date.parse('2025-06-25T12:00:00Z');
const [childId, twinId] = [randomUUID(), randomUUID()];
const startAt = '2025-06-21T09:00:00.000Z';
const before = (days: number, hours = 0) => toIso(Date.parse(startAt) - days * DAY - hours * HOUR);
const times = (count: number) => Array.from({ length: count }, (_, index) => index);

function pageOf(read, { name = 'Twin A', units = METRIC_UNITS, days = 2, withEntries = true } = {}) {
  const last = dayFromKey('2025-06-21');
  return readReport(read, {
    child: { id: childId, name, birthDate: '2024-02-17' },
    range: { first: last - days + 1, last },
    ...{ withEntries, units, now, zone: namedZone('UTC') },
    authorOf: (event) => event.authorName ?? 'Mum',
    formatTime: (ms) => toIso(ms).slice(11, 16),
  });
}

async function report(drafts, options?) {
  const store = await emptyLog({ now });
  await store.add(drafts.map((draft) => ({ childId, ...draft })));
  return pageOf(store.read, options);
}

const rows = (page: string, heading?: string) => reportRows(page, heading).map((cells) => cells.join('|'));

test("the report totals one child's days in the reader's units, with the household's pumping", async () => {
  const page = await report(
    [
      { type: 'sleep', startAt: before(0, 12), endAt: before(0, 2.5), data: { kind: 'night' } },
      { type: 'bottle', startAt, data: { milk: 'formula', amountMl: 118.294 } },
      { type: 'diaper', startAt, data: { wet: true, dirty: false } },
      { type: 'growth', startAt, data: { weightG: 3401.94 } },
      { type: 'bottle', startAt, childId: twinId, data: { milk: 'formula', amountMl: 200 } },
      { type: 'pump', startAt, childId: twinId, data: { totalMl: 59.147 } },
    ],
    { units: { ...METRIC_UNITS, volume: 'oz', weight: 'lb' } },
  );
  assert.deepEqual(rows(page, 'Daily totals'), [
    'Day|Feedings|Bottle|Sleep|Wet|Dirty|Pumped',
    'Fri, Jun 20|–|–|3h 0m|–|–|–',
    'Sat, Jun 21|1|4 oz|6h 30m|1|0|2 oz',
  ]);
  assert.deepEqual(rows(page, 'Growth'), ['Day|Weight', 'Jun 21|7 lb 8 oz']);
  assert.ok(rows(page, 'All entries').includes('21:00|Night sleep|9h 30m|Mum'));
  assert.match(page, /Not medical advice\./);
});

test('the full list follows only if it is wanted, and holds nothing from before the range', async () => {
  const baths = [0, 2].map((days) => ({ type: 'routine', startAt: before(days), data: { name: `Bath ${days}` } }));
  assert.deepEqual(rows(await report(baths), 'All entries').slice(1), [
    'Sat, Jun 21, 2025',
    '09:00|Routine|Bath 0|Mum',
  ]);
  assert.doesNotMatch(await report(baths, { withEntries: false }), /Bath/);
  assert.match(await report(baths.slice(1)), /Nothing was logged in this period/);
});

const health = (at: string, data: object) => ({ type: 'health', startAt: at, data });

test('the first page lists temperatures and doses, also a temperature taken with a dose', async () => {
  const page = await report([
    health(before(0, 3), { kind: 'temperature', tempC: 38.2 }),
    health(startAt, { kind: 'medicine', medicine: 'Ibuprofen', dose: '2.5 ml', tempC: 39 }),
  ]);
  assert.deepEqual(rows(page, 'Temperatures').slice(1), ['Jun 21, 06:00|38.2 °C', 'Jun 21, 09:00|39 °C']);
  assert.deepEqual(rows(page, 'Medicines').slice(1), ['Ibuprofen · 2.5 ml|Jun 21, 09:00']);
});

test('a week of fever keeps every reading and dose', async () => {
  const drafts = times(18).map((hour) =>
    health(before(0, hour), { kind: 'medicine', medicine: 'Ibuprofen', tempC: 39 }),
  );
  const page = await report(drafts);
  assert.deepEqual([rows(page, 'Temperatures').length, rows(page, 'Medicines').length], [1 + 18, 1 + 18]);
});

test('many readings, doses and weights are summed up, and the page says what it leaves out', async () => {
  const page = await report(
    [
      ...times(14).flatMap((day) =>
        [38, 39.5, 37].map((tempC, hour) => health(before(day, hour), { kind: 'temperature', tempC })),
      ),
      ...times(100).map((day) =>
        health(before(day, 1), { kind: 'medicine', medicine: day % 2 ? 'vitamin d' : 'Vitamin D', dose: '1 drop' }),
      ),
      health(before(50), { kind: 'medicine', medicine: 'Ibuprofen', dose: '2.5 ml' }),
      ...times(40).map((week) => ({
        type: 'growth',
        startAt: before(week * 7),
        data: { weightG: 9000 - week * 100, lengthMm: week === 17 ? 650 : null },
      })),
    ],
    { days: 366, withEntries: false },
  );
  const temperatures = rows(page, 'Temperatures');
  assert.deepEqual([temperatures[0], temperatures.at(-1)], ['Time|Day’s highest', 'Jun 21, 08:00|39.5 °C']);
  assert.match(page, /And 2 earlier in this period/);
  assert.deepEqual(rows(page, 'Medicines').slice(1), [
    'Ibuprofen · 2.5 ml|May 2, 09:00|1',
    'Vitamin D · 1 drop|First Mar 14, last Jun 21, 08:00|100',
  ]);
  const growth = rows(page, 'Growth');
  for (const row of ['Sep 21|5.1 kg|–', 'Feb 22|7.3 kg|65 cm', 'Jun 21|9 kg|–']) assert.ok(growth.includes(row), row);
  assert.match(page, /12 of 40 records/);
});

test('a note `=1+1` or `<b>hi</b>`, like any other text of a user, stays text in the report', async () => {
  const markup = '<b>hi</b>';
  const page = await report(
    [
      { type: 'routine', startAt, data: { name: markup }, note: `=1+1 ${markup}`, authorName: markup },
      health(startAt, { kind: 'medicine', medicine: markup, dose: markup }),
    ],
    { name: markup },
  );
  assert.ok(!page.includes(markup));
  assert.match(page, /=1\+1 &#60;b&#62;hi&#60;\/b&#62;/);
});

test('the report shows a later version’s entries field by field', async () => {
  const entries = [
    { type: 'tummy_time', startAt, endAt: '2025-06-21T09:12:00.000Z', data: { surface: '<mat>' } },
    health(startAt, { kind: 'vaccine', tempC: 37 }),
  ].map((draft, index) => createEntry({ id: `${index}`, childId, ...draft }, now));
  const page = await pageOf({ between: async () => readEvents(entries) });
  assert.deepEqual(rows(page).slice(-2), [
    '09:00|Tummy time|12m · Surface: &#60;mat&#62;|Mum',
    '09:00|Health|Kind: vaccine · 37 °C|Mum',
  ]);
});
