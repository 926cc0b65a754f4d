import assert from 'node:assert/strict';
import { test } from 'node:test';
import { child, confirmed, file, fixture, preview, reasons, summary } from './support.ts';

test('Baby Connect, with a column for the child: every activity', () => {
  const result = preview(fixture('baby-connect.csv'), { timeZone: 'UTC' });
  assert.deepEqual([result.format, result.failures], ['baby-connect', []]);
  assert.deepEqual(summary(result), [
    ['06-21T20:10:00', 570, 'sleep', { kind: 'night' }, 'Place: in the pram'],
    ['06-21T18:00:00', 20, 'breastfeed', 'L 4, R 11 → R'],
    ['06-21T17:00:00', 13, 'breastfeed', ' → null'],
    ['06-21T16:00:00', 0, 'bottle', { milk: 'formula', amountMl: 133.081 }, 'spat up'],
    ['06-21T15:00:00', 0, 'bottle', { milk: 'breast', amountMl: 110 }],
    ['06-21T14:00:00', 0, 'diaper', { wet: true, dirty: true }, 'large'],
    ['06-21T13:00:00', 15, 'pump', { leftMl: 45, rightMl: 25 }],
    ['06-21T12:00:00', 0, 'solids', { food: 'plums', amount: '3 tsp' }],
    ['06-21T11:00:00', 0, 'growth', { lengthMm: 622.3 }],
    ['06-21T10:00:00', 25, 'routine', { name: 'had tummy time' }],
    ['06-21T09:00:00', 0, 'milestone', { title: 'Baby rolled over' }],
    ['06-21T08:00:00', 0, 'routine', { name: 'Doctor Visit' }, 'Baby saw the nurse'],
    ['06-21T07:00:00', 0, 'note', {}, 'A good morning'],
  ]);
  assert.deepEqual(preview(fixture('baby-connect.csv'), { timeZone: 'UTC', log: confirmed(result) }).drafts, []);
});

test('Baby Connect, with the child only in its sentences: each twin gets their own rows', () => {
  const twins = [child(2, 'Twin A'), child(3, 'Twin B')];
  const result = preview(fixture('baby-connect-older.csv'), { timeZone: 'UTC', children: twins });
  assert.deepEqual(summary(result), [
    ['06-21T13:00:00', 65, 'sleep', { kind: 'nap' }],
    ['06-21T11:00:00', 0, 'breastfeed', ' → null'],
    ['06-02T10:00:00', 0, 'growth', { weightG: 6010.094 }],
    ['06-02T09:00:00', 0, 'milestone', { title: 'Twin A laughed' }],
    ['06-02T08:00:00', 0, 'bottle', { milk: 'formula', amountMl: 73.934 }],
  ]);
  assert.deepEqual(
    result.drafts.map(({ childId }) => twins.findIndex(({ id }) => id === childId)),
    [0, 1, 1, 0, 0],
  );
});

test('Baby Connect: a bottle whose sentence gives no unit is listed, not guessed at', () => {
  const csv = Buffer.from(fixture('baby-connect.csv').bytes).toString().replace('4.5 oz of', 'some');
  assert.deepEqual(reasons(preview(file('export.csv', csv))), ['5: Quantity: "4.5" has no unit.']);
});
