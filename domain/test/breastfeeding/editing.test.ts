import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import {
  dragDivider,
  emptyFeed,
  feedValueOf,
  fitSides,
  flipSideAt,
  layOut,
  partsFromTotals,
  partsOf,
  type FeedValue,
  type Part,
} from '../../src/breastfeeding/index.ts';
import { MINUTE } from '../../src/time/index.ts';
import { at, Phone } from './phone.ts';

const NOW = at('15:00');
const show = (value: FeedValue) =>
  partsOf(value, NOW)
    .map(({ kind, ms }) => `${kind} ${ms / MINUTE}`)
    .join(', ');
const stored = feedValueOf(new Phone().start('10:00', 'L').pause('10:10').on('10:12', 'R').stop('10:20').feed);

describe("changing a finished feed's times", () => {
  for (const [start, end, expected] of [
    ['10:00', '10:20', 'L 10, pause 2, R 8'],
    ['09:55', '10:20', 'L 15, pause 2, R 8'],
    ['10:04', '10:20', 'L 6, pause 2, R 8'],
    ['10:11', '10:20', 'R 9'],
    ['10:00', '10:30', 'L 10, pause 2, R 18'],
    ['10:00', '10:06', 'L 6'],
    ['08:00', '08:20', 'L 10, pause 2, R 8'],
    ['08:00', '08:25', 'L 10, pause 2, R 13'],
  ] as const) {
    test(`${start} to ${end} gives ${expected}`, () => {
      assert.equal(show({ ...stored, start: at(start), end: at(end) }), expected);
    });
  }

  test('untouched times leave the sides exactly as they were', () => {
    assert.deepEqual(fitSides(stored), stored.data);
  });

  test('cutting off the last side changes the side it ended on', () => {
    assert.equal(fitSides({ ...stored, end: at('10:06') }).lastSide, 'L');
  });

  test('an unknown order stays unknown', () => {
    assert.equal(fitSides({ ...stored, end: at('10:30'), data: { ...stored.data, lastSide: null } }).lastSide, null);
  });

  test("a running feed's segments are left alone", () => {
    const running = feedValueOf(new Phone().start('10:00', 'L').on('10:10', 'R').feed);
    assert.equal(fitSides({ ...running, start: at('09:50'), end: at('10:20') }), running.data);
  });
});

describe('laying out lengths', () => {
  const totals = { L: 10 * MINUTE, R: 5 * MINUTE };

  test('minutes per side finish on the chosen side, at the chosen end', () => {
    const value = layOut(partsFromTotals(totals, 'L'), { end: at('14:00') }, NOW);
    assert.deepEqual([show(value), value.start, value.data.lastSide], ['R 5, L 10', at('13:45'), 'L']);
  });

  test('a side with no minutes is not the side it ended on', () => {
    assert.equal(layOut(partsFromTotals({ ...totals, R: 0 }, 'R'), { end: NOW }, NOW).data.lastSide, 'L');
  });

  test('a feed never reaches into the future', () => {
    const { start, end } = layOut(partsFromTotals(totals, 'R'), { start: at('14:55') }, NOW);
    assert.deepEqual([start, end], [at('14:45'), NOW]);
  });

  test('removing the last side takes the pause before it too', () => {
    const value = layOut(partsOf(stored, NOW).slice(0, -1), { start: stored.start }, NOW);
    assert.deepEqual([show(value), value.end], ['L 10', at('10:10')]);
  });

  test('a new feed given only its times is all on one side', () => {
    assert.equal(show({ ...emptyFeed('R', NOW), start: at('13:00'), end: at('13:20') }), 'R 20');
  });
});

describe('on the bar of L 10, pause 2, R 8', () => {
  const parts = partsOf(stored, NOW);
  const laid = (changed: Part[]) => show(layOut(changed, { start: stored.start }, NOW));
  for (const [from, to, expected] of [
    [0.5, 0.3, 'L 6, pause 6, R 8'],
    [0.4, 0.21, 'L 6, pause 6, R 8'],
    [0.6, 0.75, 'L 10, pause 5, R 5'],
    [0.5, 0.9, 'L 11, pause 1, R 8'],
    [0.5, -1, 'L 1, pause 11, R 8'],
    [0.5, 0.51, 'L 10, pause 2, R 8'],
  ] as const) {
    test(`a drag from ${from} to ${to} gives ${expected}`, () =>
      assert.equal(laid(dragDivider(parts, from, to)), expected));
  }

  test('a tap changes the side under it, and leaves a pause alone', () => {
    assert.equal(laid(flipSideAt(parts, 0.2)), 'R 10, pause 2, R 8');
    assert.equal(laid(flipSideAt(parts, 1)), 'L 10, pause 2, L 8');
    assert.equal(laid(flipSideAt(parts, 0.55)), 'L 10, pause 2, R 8');
  });

  test('a drag passes over a part of no length, and does nothing without a divider', () => {
    assert.equal(laid(dragDivider(parts.with(1, { kind: 'pause', ms: 0 }), 0.5, 0.62)), 'L 12, R 6');
    assert.equal(laid(dragDivider(parts.slice(0, 1), 0.5, 0.9)), 'L 10');
  });
});
