import assert from 'node:assert/strict';
import { test } from 'node:test';
import * as fc from 'fast-check';
import { dailyTotals, namedZone } from '@baby-log/domain/days';
import { createEntry } from '@baby-log/domain/entries';
import { DAY, MINUTE } from '@baby-log/domain/time';
import { readEvents } from '@baby-log/domain/timers';
import { METRIC_UNITS } from '@baby-log/domain/units';
import '../../support/words.ts';
import { totalLines } from '../../../src/features/timeline/totalsText.ts';
import { growthChanges } from '../../../src/features/trends/growthText.ts';
import { measuresIn, remainder } from '../../../src/features/trends/measures.ts';
import { pumpAmounts } from '../../../src/ui/format/phrases.ts';
import { dayOfRoutine, USUAL } from '../../support/routine.ts';

test('a day of topped-up feeds reads as 8 feedings, with its breastfeeds and bottles', () => {
  const now = 9 * DAY;
  const drafts = [1, 2].flatMap((day) => dayOfRoutine(USUAL, 'baby', day, now));
  const events = readEvents(drafts.map((draft, index) => createEntry({ id: `${index}`, ...draft }, now)));
  const [totals] = dailyTotals(events, { first: 2, last: 2 }, namedZone('UTC'), now);
  assert.deepEqual(
    totalLines(totals, METRIC_UNITS).map(({ text }) => text),
    [
      '8 feedings · 8 breast · 8 bottle · L 1h 20m · R 40m · 240 ml',
      '15h 15m sleep',
      '7 diapers (7 wet, 2 dirty)',
      'Tummy time 20m',
    ],
  );
});

test('growth gives the change since the previous record and since the first', () => {
  const changes = (unit, ...values) =>
    growthChanges(
      values.map((value) => ({ value })),
      'weightG',
      unit,
    );
  assert.deepEqual(changes('kg', 3520, 3210, 3305), [
    '+95 g · +3% since the previous weight',
    '−215 g · −6.1% since the first weight',
  ]);
  // 7 lb 12.2 oz, and then 10 lb 2.3 oz.
  assert.deepEqual(changes('lb', 3520, 4600), ['+2 lb 6.1 oz · +30.7% since the first weight']);
  assert.deepEqual(changes('kg', 3520, 3520), ['No change since the first weight']);
  assert.deepEqual(changes('kg', 3520), []);
});

test('a pump’s sides add up to its total as they are shown', () => {
  assert.equal(pumpAmounts({ leftMl: 60, rightMl: 45.5 }, 'oz'), '3.5 oz (L 2 oz, R 1.5 oz)');
  const side = fc.integer({ min: 0, max: 300_000 }).map((microlitres) => microlitres / 1000);
  const addsUp = fc.property(side, side, fc.constantFrom('ml', 'oz'), (leftMl, rightMl, unit) => {
    const [total, left, right] = pumpAmounts({ leftMl, rightMl }, unit).match(/[\d.]+/g);
    assert.equal(Math.round(100 * total), Math.round(100 * left) + Math.round(100 * right));
  });
  fc.assert(addsUp, { seed: 1, numRuns: 500 });
});

test('whole millilitres are not mistaken for ounces typed with two decimals', () => {
  assert.equal(pumpAmounts({ totalMl: 118 }, 'oz'), '4 oz');
  assert.equal(pumpAmounts({ totalMl: 125.687 }, 'oz'), '4.25 oz');
});

test('night and naps add up to the day’s sleep as they are shown', () => {
  const trend = (minutes: number) => ({ days: [], current: minutes * MINUTE, previous: null });
  const { sleep } = measuresIn(METRIC_UNITS);
  assert.equal(remainder(trend(121.2), trend(60.6), trend(60.6), sleep).current, 61 * MINUTE);
  assert.equal(remainder(trend(200), trend(60), trend(60), sleep).current, 60 * MINUTE);
});
