import assert from 'node:assert/strict';
import { test } from 'node:test';
import { fixture, preview, summary } from './support.ts';

test('a backup made by version 1.1 restores whole', () => {
  const result = preview(fixture('backup-1.1.0.zip'), { children: [] });
  assert.deepEqual([result.format, result.failures, result.duplicates], ['backup', [], 0]);
  const dose = { kind: 'medicine', medicine: 'Vitamin D', dose: '1 drop' };
  const imageUrl = result.photos[0].url;
  assert.deepEqual(summary(result).slice(0, -2), [
    ['01-07T12:00:00', 70, 'sleep', { kind: 'nap' }],
    ['01-07T14:00:00', 0, 'bottle', { milk: 'formula', amountMl: 90 }],
    ['01-09T18:00:00', 19, 'breastfeed', 'L 10, R 7 → R'],
    ['01-09T19:00:00', 0, 'bottle', { milk: 'formula', amountMl: 90 }],
    ['01-09T20:00:00', 0, 'solids', { food: 'Purée of pear', amount: '2 spoons' }],
    ['01-09T21:00:00', 15, 'pump', { leftMl: 40, rightMl: 55 }],
    ['01-09T22:00:00', 90, 'sleep', { kind: 'nap' }],
    ['01-09T23:00:00', 0, 'diaper', { wet: true, dirty: false }],
    ['01-10T00:00:00', 0, 'growth', { weightG: 6400, lengthMm: 630, headMm: 415 }],
    ['01-10T01:00:00', 0, 'health', dose],
    ['01-10T01:10:00', 0, 'health', dose],
    ['01-10T02:00:00', 12, 'routine', { name: 'Tummy time', surface: 'mat' }],
    ['01-10T03:00:00', 0, 'milestone', { title: 'Rolled over' }],
    ['01-10T04:00:00', 0, 'photo', { imageUrl, caption: 'In the garden' }],
    ['01-10T05:00:00', 0, 'note', {}, 'Fussy after lunch.\nThe blue blanket helps.'],
  ]);
  // This nap was running, so it ends when the backup was made.
  const [[start, minutes, type], last] = summary(result).slice(-2);
  assert.deepEqual([start, Math.floor(minutes), type], ['01-10T07:40:00', 20, 'sleep']);
  assert.deepEqual(last, ['01-10T08:00:00', 0, 'note', {}, 'Written with no signal']);
  assert.deepEqual(
    new Set(result.drafts.map(({ authorName }) => authorName)),
    new Set(['Huckleberry', 'Mum', 'Papa', 'Nanny']),
  );
  const children = result.children.map(({ childId, source }) => [
    source.name,
    Boolean(source.restored.photo),
    result.drafts.filter((draft) => draft.childId === childId).length,
  ]);
  assert.deepEqual(children, [
    ['Twin A', true, 12],
    ['Twin B', false, 5],
  ]);
});
