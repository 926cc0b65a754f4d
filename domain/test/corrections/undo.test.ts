import assert from 'node:assert/strict';
import { test } from 'node:test';
import { takeBack } from '@baby-log/domain/corrections';
import { createEntry, editEntry } from '@baby-log/domain/entries';
import { MINUTE, toIso } from '@baby-log/domain/time';
import { readEvents, toSegments } from '@baby-log/domain/timers';

const NOW = Date.parse('2026-03-10T12:00:00Z');
const id = '11111111-1111-4111-8111-111111111111';
const running = createEntry(
  { id, childId: id, type: 'sleep', startAt: toIso(NOW - 30 * MINUTE), endAt: null, data: { kind: 'nap' } },
  NOW - 30 * MINUTE,
);
const stopped = editEntry(running, { endAt: toIso(NOW) }, NOW);
const undoStopAfter = (patch) =>
  takeBack({ before: running, after: stopped }, editEntry(stopped, patch, NOW + 1), [running]);

test('Undo takes back the action’s own values, and leaves a later note alone', () => {
  assert.deepEqual(undoStopAfter({ note: 'Pram' }), { endAt: null });
});

test('Undo does nothing once someone has changed the same value, or deleted the entry', () => {
  assert.equal(undoStopAfter({ endAt: toIso(NOW - MINUTE) }), undefined);
  assert.equal(undoStopAfter({ deleted: true }), undefined);
});

test('Undo of a new entry deletes it, unless someone has added to it', () => {
  const start = { before: undefined, after: running };
  assert.deepEqual(takeBack(start, running, []), { deleted: true });
  assert.equal(takeBack(start, editEntry(running, { note: 'Pram' }, NOW), []), undefined);
});

test('Undo keeps the side of a tap that one of two phones had corrected', () => {
  const start = NOW - 10 * MINUTE;
  const origin = { childId: id, startAt: toIso(start) };
  const on = (side, end = null) => ({ segments: toSegments([{ side, start, end }]) });
  const feed = (rowId) => ({
    ...createEntry({ id: rowId, ...origin, type: 'breastfeed', endAt: null, data: on('L') }, start),
    origin,
  });
  const rows = [editEntry(feed('a'), { data: on('R') }, start + MINUTE), feed('b')];
  const undone = rows.map((before) => {
    const after = editEntry(before, { data: on('R', NOW) }, NOW);
    return editEntry(after, takeBack({ before, after }, after, rows), NOW + 1);
  });
  for (const each of [rows, undone]) assert.deepEqual(readEvents(each)[0].spans, [{ side: 'R', start, end: null }]);
});
