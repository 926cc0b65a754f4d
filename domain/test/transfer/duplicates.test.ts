import assert from 'node:assert/strict';
import { test } from 'node:test';
import { BABY, TWIN_A, child, confirmed, fixture, huckleberry, preview, summary } from './support.ts';

const bottle = (ml) => `Feed,2025-06-01 10:00,,,Formula,Bottle,${ml}ml,`;
const TWINS = [child(2, 'Twin A'), child(3, 'Twin B')];

test('importing a file again adds nothing, and neither does picking it twice', () => {
  for (const sample of ['huckleberry.csv', 'nara.csv', 'Twin_A_sleep.csv'].map(fixture)) {
    const children = [sample.name.startsWith('Twin') ? TWIN_A : BABY];
    const first = preview(sample, { children });
    assert.ok(first.drafts.length > 0);
    const again = preview(sample, { children, log: confirmed(first) });
    assert.deepEqual([again.drafts, again.duplicates], [[], first.drafts.length + first.duplicates]);
    assert.deepEqual(preview([sample, sample], { children }).drafts, first.drafts);
  }
});

test('two phones of a household derive the same ids, and another household different ones', () => {
  const ids = (options) => preview(fixture('nara.csv'), options).drafts.map(({ id }) => id);
  assert.deepEqual(ids({ now: Date.parse('2026-05-01T00:00:00Z') }), ids());
  assert.equal(new Set([...ids(), ...ids({ householdId: 'other' })]).size, 2 * ids().length);
});

test("an entry logged by hand in the same minute is a duplicate at the file's precision", () => {
  const [imported] = confirmed(preview(huckleberry(bottle(95))));
  const at = (startAt) => [{ ...imported, id: 'by-hand', startAt, endAt: startAt }];
  assert.equal(preview(huckleberry(bottle(100)), { log: at('2025-06-01T08:00:41.500Z') }).duplicates, 1);
  assert.equal(preview(huckleberry(bottle(100)), { log: at('2025-06-01T08:01:00.000Z') }).duplicates, 0);
});

test('a later export adds only the second bottle of a minute, wherever it stands', () => {
  const log = confirmed(preview(huckleberry(bottle(100))));
  const result = preview(huckleberry(bottle(30), bottle(100), bottle(30)), { log });
  assert.deepEqual(summary(result), [['06-01T08:00:01', 0, 'bottle', { milk: 'formula', amountMl: 30 }]]);
  assert.equal(result.duplicates, 2);
});

test('an imported entry that was then moved is not imported again', () => {
  const [entry] = confirmed(preview(huckleberry(bottle(100))));
  const log = [{ ...entry, startAt: '2025-06-01T07:30:00.000Z', endAt: '2025-06-01T07:30:00.000Z' }];
  assert.deepEqual(preview(huckleberry(bottle(100)), { log }).drafts, []);
});

test("twins' files go to the child in their names, and the pumping in both is one session", () => {
  const { bytes } = huckleberry(bottle(100), 'Pump,2025-06-01 11:00,,,120ml,,,');
  const result = preview(
    [
      { name: 'twin_b.csv', bytes },
      { name: 'Twin A (1).csv', bytes },
    ],
    { children: TWINS },
  );
  assert.deepEqual(
    result.children.map(({ childId }) => childId),
    [TWINS[1].id, TWINS[0].id],
  );
  assert.deepEqual([result.counts, result.duplicates], [{ bottle: 2, pump: 1 }, 1]);
});
