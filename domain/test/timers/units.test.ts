import assert from 'node:assert/strict';
import { test } from 'node:test';
import * as fc from 'fast-check';
import {
  beats,
  createEntry,
  editEntry,
  fieldsOf,
  mergeEntry,
  unitValues,
  withFields,
  type Entry,
} from '../../src/entries/index.ts';
import { toIso } from '../../src/time/index.ts';

const NOW = Date.parse('2026-03-10T12:00:00Z');
const base = createEntry({ id: 'a', childId: 'b', type: 'pump', startAt: toIso(NOW), data: { leftMl: 1 } }, NOW);

// Edits within three milliseconds of each other, so that stamps often tie.
const edit = fc.record({
  key: fc.constantFrom('leftMl', 'rightMl', 'totalMl'),
  value: fc.constantFrom(1, 2, null),
  ms: fc.integer({ min: 1, max: 3 }),
});
const edits = fc.array(edit, { maxLength: 3 });
const version = edits.map((all) =>
  all.reduce((entry, { key, value, ms }) => editEntry(entry, { data: { [key]: value } }, NOW + ms), base),
);

test('a merge unit is always that of one version, whatever the order', () => {
  const property = fc.property(version, version, version, (a, b, c) => {
    const merged = mergeEntry(mergeEntry(a, b), c);
    assert.deepEqual(mergeEntry(c, mergeEntry(b, a)), merged);
    assert.equal(mergeEntry(merged, b), merged);
    assert.ok([a, b, c].some((one) => JSON.stringify(unitValues(one)) === JSON.stringify(unitValues(merged))));
  });
  fc.assert(property, { seed: 1, numRuns: 2000 });
});

/** An edit and a merge as the first release made them: field by field. */
function editByField(entry: Entry, { key, value, ms }: { key: string; value: unknown; ms: number }) {
  const at = toIso(Math.max(NOW + ms, Date.parse(entry.updatedAt) + 1));
  return withFields(entry, fieldsOf(entry).set(`data.${key}`, { value, at }).set('deleted', { value: false, at }));
}
function mergeByField(stored: Entry, incoming: Entry) {
  const held = fieldsOf(stored);
  const newer = [...fieldsOf(incoming)].filter(([field, stamped]) => beats(stamped, held.get(field)));
  return newer.length === 0 ? stored : withFields(stored, new Map([...held, ...newer]));
}

test('an app of the first release, which merges field by field, has its upload acknowledged', () => {
  const byField = edits.map((all) => all.reduce(editByField, base));
  const property = fc.property(fc.oneof(version, byField), byField, (stored, local) => {
    const upload = mergeByField(stored, local);
    const answer = mergeEntry(stored, upload);
    assert.equal(mergeByField(answer, upload), answer);
  });
  fc.assert(property, { seed: 1, numRuns: 5000 });
});

test('a later change by such an app wins with its whole unit', () => {
  const both = createEntry(
    { id: 'a', childId: 'b', type: 'diaper', startAt: toIso(NOW), data: { wet: true, dirty: true } },
    NOW,
  );
  const wet = editEntry(both, { data: { dirty: false } }, NOW + 1);
  const dirty = editByField(both, { key: 'wet', value: false, ms: 2 });
  assert.deepEqual(mergeEntry(wet, dirty).data, { wet: false, dirty: true });
  assert.deepEqual(mergeEntry(dirty, wet).data, { wet: false, dirty: true });
});
