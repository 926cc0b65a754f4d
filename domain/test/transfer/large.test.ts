import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR, toIso } from '../../src/time/index.ts';
import { loadFiles, writeBackup } from '../../src/transfer/index.ts';
import { englishReason } from '../../src/words/index.ts';
import { confirmed, file, huckleberry, logOf, NOW, preview, summary } from './support.ts';

test('a backup that is written in several pieces restores whole', () => {
  const rows = Array.from({ length: 1001 }, (_, index) => {
    const start = toIso(NOW - (1001 - index) * HOUR).slice(0, 16);
    return `Diaper,${start},,,,,Pee,😀 ${index}`;
  });
  const imported = preview(huckleberry(...rows));
  const restored = preview(file('backup.zip', writeBackup(logOf(confirmed(imported)), new Map(), NOW)));
  assert.equal(restored.drafts.length, rows.length);
  assert.deepEqual(summary(restored), summary(imported));
});

test('a file that is too large is refused unread, with the limit', async () => {
  const { failures } = await loadFiles([{ name: 'film.mov', size: () => 2 ** 31, read: assert.fail }]);
  assert.equal(englishReason(failures[0].reason), 'An import can hold up to 1000 MB, unzipped.');
});
