import assert from 'node:assert/strict';
import { test } from 'node:test';
import { dayFromKey, namedZone, pickDay, pickedMoment, pickedSpan } from '../../src/days/index.ts';
import { toIso } from '../../src/time/index.ts';

const zone = namedZone('UTC');
const may = (day: number, hour: number, minute = 0) => Date.UTC(2024, 4, day, hour, minute);
const clock = (hour: number, minute = 0) => ({ minute: hour * 60 + minute });
const now = may(15, 8);
const today = dayFromKey('2024-05-15');

for (const [name, from, at, picked, meant] of [
  ['at 00:20, 23:50 is yesterday', may(15, 0, 20), may(15, 0, 20), clock(23, 50), may(14, 23, 50)],
  ['at 10:00, 20:00 is yesterday', may(15, 10), may(15, 10), clock(20), may(14, 20)],
  ['at 22:00, 03:00 is this morning', may(15, 22), may(15, 22), clock(3), may(15, 3)],
  ['at 11:58, 12:08 has yet to come', may(15, 11, 58), may(15, 11, 58), clock(12, 8), may(15, 12, 8)],
  ['at 23:55, 00:05 has yet to come', may(15, 23, 55), may(15, 23, 55), clock(0, 5), may(16, 0, 5)],
  ['a day that was chosen stays', now, now, { ...clock(23), day: today }, may(15, 23)],
  ['last night’s 23:50 made 00:10 is 20 minutes later', may(14, 23, 50), now, clock(0, 10), may(15, 0, 10)],
  ['an old 00:10 made 23:50 is 20 minutes earlier', may(4, 0, 10), now, clock(23, 50), may(3, 23, 50)],
  ['an old 09:00 made 22:00 stays on its day', may(4, 9), now, clock(22), may(4, 22)],
  ['picking the same time again keeps its seconds', may(4, 9) + 23_000, now, clock(9), may(4, 9) + 23_000],
] as const) {
  test(name, () => assert.equal(toIso(pickedMoment(picked, { from, now: at, zone })), toIso(meant)));
}

const span = (start, end, opened, at = now) => {
  const picked = pickedSpan({ start, end }, { opened, carry: opened.start !== at, now: at, zone });
  return [picked.start, picked.end];
};

test('the ends of an old entry cross midnight to stay in order', () => {
  assert.deepEqual(span({}, clock(0, 10), { start: may(3, 23), end: may(3, 23, 55) }), [may(3, 23), may(4, 0, 10)]);
  const night = { start: may(4, 4), end: may(4, 6) };
  assert.deepEqual(span(clock(19), {}, night), [may(3, 19), may(4, 6)]);
  assert.deepEqual(span(clock(19), clock(6, 30), night), [may(3, 19), may(4, 6, 30)]);
});

test('an end just before the start stays on its day instead of making a day-long entry', () => {
  assert.deepEqual(span({}, clock(12, 50), { start: may(3, 13), end: may(3, 13, 20) }), [may(3, 13), may(3, 12, 50)]);
});

test('at 18:00, 19:00 to 07:00 is last night', () => {
  const at = may(15, 18);
  assert.deepEqual(span(clock(19), clock(7), { start: at, end: at }, at), [may(14, 19), may(15, 7)]);
});

test('another day for the start moves the whole entry, unless its end still fits', () => {
  const nap = { start: may(15, 0, 10), end: may(15, 6) };
  assert.deepEqual(span({ day: today - 1 }, {}, nap), [may(14, 0, 10), may(14, 6)]);
  assert.deepEqual(span({ day: today - 1, ...clock(23, 50) }, {}, nap), [may(14, 23, 50), may(15, 6)]);
});

test('another day keeps the time on the clock across a change of the clocks', () => {
  const moved = pickDay(dayFromKey('2024-10-26'), Date.UTC(2024, 9, 28, 19), namedZone('Europe/Berlin'));
  assert.equal(toIso(moved), '2024-10-26T18:00:00.000Z');
});

test('an end that is picked gives the length between the two times on screen', () => {
  const nap = { start: may(3, 13) + 40_000, end: may(3, 14) + 5000 };
  assert.deepEqual(span({}, clock(14, 25), nap), [nap.start, may(3, 14, 25) + 40_000]);
  assert.deepEqual(span(clock(13), clock(14), nap), [nap.start, nap.end]);
  assert.deepEqual(span({}, clock(13), nap), [nap.start, nap.start]);
});
