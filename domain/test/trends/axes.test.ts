import assert from 'node:assert/strict';
import { test } from 'node:test';
import * as fc from 'fast-check';
import { dayKey, namedZone } from '../../src/days/index.ts';
import { AMOUNT_RANGES } from '../../src/entries/index.ts';
import { DAY } from '../../src/time/index.ts';
import { timeAxis, valueTicks } from '../../src/trends/index.ts';
import { formatAmount, type Unit } from '../../src/units/index.ts';

const zone = namedZone('Europe/Berlin');
const labels = (values: number[], unit: Unit) => valueTicks(values, unit).map((tick) => formatAmount(tick, unit));
const dates = (from: string, to: string) =>
  timeAxis(Date.parse(from), Date.parse(to), zone).ticks.map(({ day }) => dayKey(day));

test('the first week’s dip in weight is drawn among round ticks, with room around it', () => {
  assert.deepEqual(labels([3520, 3210, 3305], 'kg'), ['3 kg', '3.25 kg', '3.5 kg', '3.75 kg']);
  assert.deepEqual(labels([3520, 3210, 3305], 'lb'), ['6 lb 8 oz', '7 lb', '7 lb 8 oz', '8 lb', '8 lb 8 oz']);
});

test('any measurements lie within 3 to 6 ticks', () => {
  const cases = [
    ['weightG', 'kg'],
    ['weightG', 'lb'],
    ['lengthMm', 'cm'],
    ['lengthMm', 'in'],
    ['headMm', 'in'],
  ] as const;
  for (const [key, unit] of cases) {
    const { min, max } = AMOUNT_RANGES[key];
    const fits = fc.property(fc.array(fc.integer({ min, max }), { minLength: 1, maxLength: 3 }), (values) => {
      const ticks = valueTicks(values, unit);
      assert.ok(ticks.length >= 3 && ticks.length <= 6, `${ticks}`);
      assert.ok(ticks[0] >= 0 && ticks[0] <= Math.min(...values) && ticks.at(-1) >= Math.max(...values));
    });
    fc.assert(fits, { seed: 1 });
  }
});

test('the time axis has days over a short span, and the firsts of months over a long one', () => {
  assert.deepEqual(dates('2025-03-01T09:00Z', '2025-03-01T15:00Z'), ['2025-03-01']);
  assert.deepEqual(dates('2025-03-01', '2025-03-07'), ['2025-03-01', '2025-03-03', '2025-03-05', '2025-03-07']);
  assert.deepEqual(dates('2025-02-17', '2026-02-10'), ['2025-04-01', '2025-07-01', '2025-10-01', '2026-01-01']);
});

test('any span has 2 to 5 dates, all on the axis', () => {
  const fits = fc.property(fc.integer({ min: 0, max: 400 }), fc.integer({ min: 1, max: 3000 }), (day, days) => {
    const start = Date.parse('2020-01-01T10:00Z') + day * DAY;
    const { from, to, ticks } = timeAxis(start, start + days * DAY, zone);
    assert.ok(ticks.length >= 2 && ticks.length <= 5);
    assert.ok(ticks.every(({ at }) => at >= from && at < to));
  });
  fc.assert(fits, { seed: 1, numRuns: 500 });
});
