import assert from 'node:assert/strict';
import { test } from 'node:test';
import { dayFromKey, namedZone } from '@baby-log/domain/days';
import { createEntry } from '@baby-log/domain/entries';
import { readEvents } from '@baby-log/domain/timers';
import { METRIC_UNITS } from '@baby-log/domain/units';
import '../support/words.ts';
import { reportHtml } from '../../src/features/transfer/export/report.ts';
import { findZone } from '../../src/features/transfer/import/findZone.ts';

const NOW = Date.parse('2025-06-25T12:00:00Z');

function report(drafts, { name = 'Twin A', units = METRIC_UNITS } = {}) {
  const entries = drafts.map((draft, index) => createEntry({ id: `${index}`, childId: 'a', ...draft }, NOW));
  return reportHtml({
    child: { id: 'a', name, birthDate: '2025-02-17' },
    range: { first: dayFromKey('2025-06-20'), last: dayFromKey('2025-06-21') },
    events: readEvents(entries),
    units,
    zone: namedZone('UTC'),
    now: NOW,
    authorOf: (event) => event.authorName ?? 'Mum',
    formatTime: (ms) => new Date(ms).toISOString().slice(11, 16),
  });
}

const rows = (page) =>
  page.match(/<tr.*?<\/tr>/gs).map((row) =>
    row
      .split(/<[^>]*>/)
      .map((cell) => cell.trim())
      .filter(Boolean)
      .join('|'),
  );

test("the report totals one child's days in the reader's units, with the household's pumping", () => {
  const startAt = '2025-06-21T09:00:00.000Z';
  const page = report(
    [
      {
        type: 'sleep',
        startAt: '2025-06-20T21:00:00.000Z',
        endAt: '2025-06-21T06:30:00.000Z',
        data: { kind: 'night' },
      },
      { type: 'bottle', startAt, data: { milk: 'formula', amountMl: 118.294 } },
      { type: 'growth', startAt, data: { weightG: 3401.94 } },
      { type: 'bottle', startAt, childId: 'b', data: { milk: 'formula', amountMl: 200 } },
      { type: 'pump', startAt, childId: 'b', data: { totalMl: 59.147 } },
    ],
    { units: { ...METRIC_UNITS, volume: 'oz', weight: 'lb' } },
  );
  for (const row of [
    'Fri, Jun 20|–|–|–|3h 0m|–|–|–|–',
    'Sat, Jun 21|1|–|4 oz|6h 30m|–|–|–|2 oz',
    'Jun 21, 2025|7 lb 8 oz|–|–',
    '21:00|Night sleep|9h 30m|Mum',
  ])
    assert.ok(rows(page).includes(row), row);
  assert.match(page, /Not medical advice\./);
});

test('a note `=1+1` or `<b>hi</b>`, like any other text of a user, stays text in the report', () => {
  const markup = '<b>hi</b>';
  const startAt = '2025-06-21T09:00:00.000Z';
  const page = report(
    [{ type: 'routine', startAt, data: { name: markup }, note: `=1+1 ${markup}`, authorName: markup }],
    { name: markup },
  );
  assert.ok(!page.includes(markup));
  assert.match(page, /=1\+1 &#60;b&#62;hi&#60;\/b&#62;/);
});

test('a time zone is found from its city', () => {
  assert.deepEqual(['são paulo', ' New York', 'europe/berlin', 'Atlantis', ''].map(findZone), [
    'America/Sao_Paulo',
    'America/New_York',
    'Europe/Berlin',
    undefined,
    undefined,
  ]);
});

test('the report shows a later version’s entries field by field', () => {
  const startAt = '2025-06-21T09:00:00.000Z';
  const page = report([
    { type: 'tummy_time', startAt, endAt: '2025-06-21T09:12:00.000Z', data: { surface: '<mat>' } },
    { type: 'health', startAt, data: { kind: 'vaccine', tempC: 37 } },
  ]);
  assert.deepEqual(rows(page).slice(-2), [
    '09:00|Tummy time|12m · Surface: &#60;mat&#62;|Mum',
    '09:00|Health|Kind: vaccine · 37 °C|Mum',
  ]);
});
