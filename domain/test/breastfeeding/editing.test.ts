import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import {
  dragDivider,
  fitParts,
  flipSideAt,
  layOut,
  partsFromTotals,
  partsOf,
  type Part,
} from '../../src/breastfeeding/index.ts';
import { MINUTE } from '../../src/time/index.ts';
import { readSides } from '../../src/timers/index.ts';
import { at, Phone } from './phone.ts';

const show = ({ start, end, data }: ReturnType<typeof layOut>) =>
  partsOf(readSides(data, start, end).spans, end)
    .map(({ kind, ms }) => `${kind} ${ms / MINUTE}`)
    .join(', ');
const stored = new Phone().start('10:00', 'L').pause('10:10').on('10:12', 'R').stop('10:20').feed;
const parts = partsOf(stored.spans, at('15:00'));
const laid = (changed: Part[]) => show(layOut(changed, { start: stored.start }));

describe('L 10, pause 2, R 8 made to last', () => {
  for (const [minutes, expected] of [
    [20, 'L 10, pause 2, R 8'],
    [30, 'L 10, pause 2, R 18'],
    [13, 'L 10, pause 2, R 1'],
    [11, 'L 11'],
    [6, 'L 6'],
  ] as const) {
    test(`${minutes} minutes gives ${expected}`, () => assert.equal(laid(fitParts(parts, minutes * MINUTE)), expected));
  }
});

describe('laying out lengths', () => {
  const totals = { L: 10 * MINUTE, R: 5 * MINUTE };

  test('minutes per side finish on the chosen side, at the chosen end', () => {
    const value = layOut(partsFromTotals(totals, 'L'), { end: at('14:00') });
    assert.deepEqual([show(value), value.start, value.data.lastSide], ['R 5, L 10', at('13:45'), 'L']);
  });

  test('a side with no minutes is not the side it ended on, unless neither has any', () => {
    assert.equal(layOut(partsFromTotals({ ...totals, R: 0 }, 'R'), { end: at('14:00') }).data.lastSide, 'L');
    assert.equal(layOut(partsFromTotals({ L: 0, R: 0 }, 'R'), { end: at('14:00') }).data.lastSide, 'R');
  });

  test('removing the last side takes the pause before it too', () => {
    const value = layOut(parts.slice(0, -1), { start: stored.start });
    assert.deepEqual([show(value), value.end], ['L 10', at('10:10')]);
  });
});

describe('on the bar of L 10, pause 2, R 8', () => {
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
