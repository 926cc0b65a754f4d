import assert from 'node:assert/strict';
import { test } from 'node:test';
import { writeBackup } from '../../src/transfer/index.ts';
import { BABY, child, confirmed, file, fixture, huckleberry, logOf, NOW, preview } from './support.ts';

const TWINS = [child(2, 'Twin A'), child(3, 'Twin B')];
const bottles = (name, ml = 100) => ({ ...huckleberry(`Feed,2025-06-01 10:00,,,Formula,Bottle,${ml}ml,`), name });
const diapers = (...names) =>
  file('diaper.csv', `Baby,Time,Status\n${names.map((name) => `${name},6/20/25 10:00,Wet`).join('\n')}`);
const backupOf = (...children) => file('backup.zip', writeBackup(logOf([], children), new Map(), NOW));

/** For each child of the files: whom it goes to, "new", or why the person is asked. */
function targets(files, options = {}) {
  const { children = [BABY] } = options;
  return preview(files, options).children.map(({ childId, newId, doubt }) =>
    childId === null ? doubt.kind : childId === newId ? 'new' : children.find(({ id }) => id === childId).name,
  );
}

test('twins: each file that names no child asks, whoever is selected, and adds nothing until it is answered', () => {
  const files = [bottles('a.csv'), bottles('b.csv', 90)];
  const options = { children: TWINS, selectedChildId: TWINS[0].id };
  assert.deepEqual(targets(files, options), ['unnamed', 'unnamed']);
  assert.deepEqual(preview(files, options).drafts, []);
  const choices = { 'file:a.csv': TWINS[1].id, 'file:b.csv': TWINS[0].id };
  assert.deepEqual(targets(files, { ...options, choices }), ['Twin B', 'Twin A']);
});

test('two files of one name are two files, and are not both taken for the only child’s', () => {
  assert.deepEqual(targets([bottles('export.csv'), bottles('export.csv', 90)]), ['unnamed', 'unnamed']);
  assert.deepEqual(targets(bottles('export.csv')), ['Baby']);
  assert.deepEqual(targets(bottles('export.csv'), { children: [BABY, child(2, 'Older', { archived: true })] }), [
    'unnamed',
  ]);
});

test('a file’s name counts only if it is a child’s name and nothing else', () => {
  const children = [child(2, 'June'), BABY];
  const names = ['huckleberry-june-2025-06-30.csv', 'June 2025.csv', 'baby-connect.csv', 'June and Baby.csv'];
  assert.deepEqual(
    names.flatMap((name) => targets(bottles(name), { children })),
    ['June', 'unnamed', 'unnamed', 'unnamed'],
  );
});

test('a name that the household lacks asks, also where each side has only one child', () => {
  assert.deepEqual(targets(diapers('Little one')), ['unknown']);
  assert.deepEqual(targets(diapers('TWIN B', 'Twin C'), { children: TWINS }), ['Twin B', 'unknown']);
  assert.deepEqual(targets(backupOf(child(7, 'Little one'))), ['unknown']);
  assert.deepEqual(targets(backupOf(child(7, 'Baby'), child(8, 'Older'))), ['Baby', 'new']);
  assert.deepEqual(targets(diapers('Twin B'), { children: TWINS, choices: { 'name:twin b': TWINS[0].id } }), [
    'Twin A',
  ]);
});

test('rows from before the birth, or another birth date, ask', () => {
  const bornOn = (birthDate) => ({ children: [child(1, 'Baby', { birthDate })] });
  assert.deepEqual(targets(bottles('export.csv'), bornOn('2025-06-02')), ['beforeBirth']);
  assert.deepEqual(targets(bottles('export.csv'), bornOn('2025-06-01')), ['Baby']);
  assert.deepEqual(targets(diapers('Baby'), bornOn('2025-12-01')), ['beforeBirth']);
  assert.deepEqual(targets(fixture('nara.csv'), bornOn('2024-01-01')), ['otherBirth']);
});

test('a backup that was restored for Lea goes to her again unasked', () => {
  const children = [child(1, 'Lea')];
  const original = confirmed(preview(bottles('export.csv'), { householdId: 'old', children: [child(7, 'Léa')] }));
  const picked = file('backup.zip', writeBackup(logOf(original, [child(7, 'Léa')]), new Map(), NOW));
  assert.deepEqual(targets(picked, { children, log: confirmed(preview(picked, { children })) }), ['Lea']);
});

test('"Léa" is the household’s "Lea" if she has no entries, and otherwise asks', () => {
  const children = [child(1, 'Lea')];
  const log = confirmed(preview(bottles('export.csv'), { children }));
  for (const picked of [backupOf(child(7, 'Léa')), diapers('Léa')]) {
    assert.deepEqual(targets(picked, { children }), ['Lea']);
    assert.deepEqual(targets(picked, { children, log }), ['spelling']);
  }
});
