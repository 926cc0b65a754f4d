import assert from 'node:assert/strict';
import { test } from 'node:test';
import * as fc from 'fast-check';
import { createEntry, editEntry, TIMER_TYPES, type Entry } from '../../src/entries/index.ts';
import { MINUTE, SECOND, toIso } from '../../src/time/index.ts';
import { combine, readEvents, toSegments } from '../../src/timers/index.ts';
import { readAsReleased } from './released.ts';

const T = Date.parse('2026-03-10T12:00:00Z');

const releasedRow = fc.record({
  type: fc.constantFrom(...TIMER_TYPES),
  childId: fc.constantFrom('baby', 'baby', 'twin'),
  start: fc.nat(45),
  length: fc.nat(25),
  state: fc.constantFrom('running', 'stopped', 'stopped', 'entered'),
  n: fc.nat(3),
});

test('rows of the first release read as they did', () => {
  const property = fc.property(fc.array(releasedRow, { maxLength: 14, size: 'max' }), (specs) => {
    const rows = specs.map(({ type, childId, state, n, ...minutes }, index) => {
      const start = T + minutes.start * MINUTE;
      const endAt = toIso(start + minutes.length * MINUTE);
      const segments = toSegments([{ side: n % 2 ? 'L' : 'R', start, end: null }]);
      const data = { sleep: { kind: n % 2 ? 'nap' : 'night' }, pump: { leftMl: n }, breastfeed: { segments } }[type];
      const draft = { id: String(index), type, childId, startAt: toIso(start), data };
      const row = createEntry({ ...draft, endAt: state === 'entered' ? endAt : null } as never, start);
      return state === 'stopped' ? editEntry(row, { endAt }, T + (60 + n) * MINUTE) : row;
    });
    assert.deepEqual(
      readEvents(rows).map(({ rows, needsReview }) => [rows, combine(rows), needsReview]),
      readAsReleased(rows).map(({ rows, entry, nextStart }) => [rows, entry, !entry.endAt && nextStart !== undefined]),
    );
  });
  fc.assert(property, { seed: 1, numRuns: 2000 });
});

test('of two naps with one start, stopping the one that runs does not set the other running', () => {
  const nap = (id: string, firstChildId: string): Entry => ({
    ...createEntry({ id, type: 'sleep', childId: 'baby', startAt: toIso(T), endAt: null, data: { kind: 'nap' } }, T),
    origin: { childId: firstChildId, startAt: toIso(T) },
  });
  const [first, moved] = [nap('a', 'baby'), nap('b', 'twin')];
  const stop = T + 9 * MINUTE;
  const ends = (rows: Entry[]) => readEvents(rows).map(({ end }) => end);
  assert.deepEqual(ends([first, moved]), [T, null]);
  assert.deepEqual(ends([first, editEntry(moved, { endAt: toIso(stop) }, stop)]), [T, stop]);
});

for (const [name, gap, seen] of [
  ['within minutes', 100, false],
  ['within minutes, each after the other', 100, true],
  ['over hours', 30 * SECOND, false],
] as const)
  test(`reading naps that were started ${name} looks at each row a fixed number of times`, () => {
    const looks = (count: number) => {
      let seenFields = 0;
      const rows = Array.from({ length: count }, (_, index) => {
        const startAt = toIso(T + index * gap);
        const apart = seen ? Array.from({ length: 20 }, (_, back) => String(index - back - 1)) : [];
        const draft = { id: String(index), type: 'sleep', childId: 'baby', startAt, endAt: null } as const;
        const row = createEntry({ ...draft, data: { kind: 'nap' }, origin: { childId: 'baby', startAt, apart } }, T);
        return new Proxy(row, { get: (target, key) => (seenFields++, target[key as keyof Entry]) });
      });
      assert.equal(readEvents(rows).filter(({ end }) => end === null).length, 1);
      return seenFields;
    };
    assert.ok(looks(2000) < 2.2 * looks(1000));
  });
