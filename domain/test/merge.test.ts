import assert from 'node:assert/strict';
import { test } from 'node:test';
import { checkEntry, createEntry, editEntry, mergeEntry, type Entry } from '@baby-log/domain/entries';
import { MINUTE, toIso } from '@baby-log/domain/time';
import * as fc from 'fast-check';

const NOW = Date.parse('2026-03-10T12:00:00Z');
const id = '11111111-1111-4111-8111-111111111111';
const nap = createEntry(
  { id, childId: id, type: 'sleep', startAt: toIso(NOW), endAt: null, data: { kind: 'nap' } },
  NOW,
);
const bottle = createEntry(
  { id, childId: id, type: 'bottle', startAt: toIso(NOW), data: { milk: 'formula', amountMl: 90 } },
  NOW,
);

const patch = fc.record(
  {
    note: fc.constantFrom('a', 'b', null),
    endAt: fc.constantFrom(toIso(NOW + 1), toIso(NOW + 2), null),
    deleted: fc.boolean(),
    data: fc.record({ kind: fc.constantFrom('nap', 'night') }),
  },
  { requiredKeys: [] },
);
// Edits within three milliseconds of each other, so that stamps often tie.
const version = fc
  .array(fc.tuple(patch, fc.nat(3)), { maxLength: 3 })
  .map((edits) => edits.reduce((entry, [change, ms]) => editEntry(entry, change as never, NOW + ms), nap));

test('merging gives one result in any order and grouping, however often', async () => {
  await fc.assert(
    fc.property(version, version, version, (a, b, c) => {
      const merged = mergeEntry(mergeEntry(a, b), c);
      assert.deepEqual(mergeEntry(c, mergeEntry(b, a)), merged);
      assert.deepEqual(mergeEntry(mergeEntry(b, c), a), merged);
      assert.equal(mergeEntry(merged, b), merged);
    }),
    { seed: 1, numRuns: 2000 },
  );
});

test('of two changes in one millisecond, the one that keeps more wins', () => {
  const merged = (a, b) => mergeEntry(editEntry(nap, a, NOW + 1, true), editEntry(nap, b, NOW + 1, true));
  assert.equal(merged({ endAt: null }, { endAt: toIso(NOW + 1) }).endAt, toIso(NOW + 1));
  assert.equal(merged({ note: null }, { note: 'Pram' }).note, 'Pram');
  assert.equal(merged({ deleted: true }, { note: 'Pram' }).deleted, false);
});

test('an edit by a slow clock is still later than the version it edits', () => {
  assert.equal(mergeEntry(nap, editEntry(nap, { note: 'Slow' }, NOW - 10 * MINUTE)).note, 'Slow');
});

test('a field that is left out stays, and null clears it', () => {
  const noted = editEntry(nap, { note: 'Pram' }, NOW + 1);
  const later = { id, type: 'sleep' as const, updatedAt: toIso(NOW + 2) };
  assert.equal(mergeEntry(noted, later).note, 'Pram');
  assert.equal(mergeEntry(noted, { ...later, note: null }).note, null);
});

test('an upload is put in canonical form', () => {
  const sent = {
    ...bottle,
    id: 'AAAAAAAA-1111-4111-8111-111111111111',
    startAt: '2026-03-10T13:00:00+01:00',
    endAt: null,
  };
  assert.deepEqual(checkEntry(sent, undefined, NOW).value, { ...bottle, id: sent.id.toLowerCase() });
});

const refused: [string, Entry, object, string][] = [
  ['a bottle of 501 ml', bottle, { data: { milk: 'formula', amountMl: 501 } }, 'data.amountMl'],
  ['a bottle with no amount', bottle, { data: { milk: 'formula' } }, 'data.amountMl'],
  ['29 °C', bottle, { type: 'health', data: { kind: 'temperature', tempC: 29 } }, 'data.tempC'],
  ['an end before the start', nap, { endAt: toIso(NOW - 1) }, 'endAt'],
  ['a start 6 minutes ahead', nap, { startAt: toIso(NOW + 6 * MINUTE) }, 'startAt'],
  ['a day that does not exist', nap, { startAt: '2026-02-30T00:00:00.000Z' }, 'startAt'],
  ['a time that is past the year 9999 in UTC', nap, { startAt: '9999-12-31T23:59:59-01:00' }, 'startAt'],
  ['an unknown field outside data', nap, { extra: 1 }, 'extra'],
  ['a note past the limit', nap, { note: 'x'.repeat(5001) }, 'note'],
];
for (const [name, entry, change, field] of refused) {
  test(`${name} is refused, naming the field`, () => {
    assert.equal(checkEntry({ ...entry, ...change }, undefined, NOW).problem?.field, field);
  });
}
