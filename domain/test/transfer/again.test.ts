import assert from 'node:assert/strict';
import { test } from 'node:test';
import { createEntry, editEntry } from '../../src/entries/index.ts';
import { HOUR, MINUTE, toIso } from '../../src/time/index.ts';
import { writeBackup, writeCsv } from '../../src/transfer/index.ts';
import { BABY, child, confirmed, file, fixture, huckleberry, logOf, NOW, preview, summary } from './support.ts';

const AT = NOW - 6 * HOUR;
const entry = (type, data, endAt) =>
  createEntry({ id: crypto.randomUUID(), childId: BABY.id, type, data, startAt: toIso(AT), endAt }, AT);
const bottle = () => entry('bottle', { milk: 'formula', amountMl: 90 });
const moved = (row) => editEntry(row, { startAt: toIso(AT + 10 * MINUTE), endAt: toIso(AT + 10 * MINUTE) }, NOW + 1);
const backup = (rows, at, name = 'backup.zip') => file(name, writeBackup(logOf(rows), new Map(), at));
const csv = (rows) => file('log.csv', writeCsv(logOf(rows), 'UTC'));
const feed = (hour, ml) => `Feed,2025-06-01 ${hour}:00,,,Formula,Bottle,${ml}ml,`;

test('the same file in another zone was imported before, and a later export adds only its new rows', () => {
  const log = confirmed(preview(fixture('huckleberry.csv')));
  const again = preview(fixture('huckleberry.csv'), { log, timeZone: 'America/Chicago', now: NOW + HOUR });
  assert.deepEqual([again.drafts, again.earlier], [[], [{ at: toIso(NOW), childIds: [BABY.id], forOther: false }]]);

  const first = confirmed(preview(huckleberry(feed(10, 90))));
  const later = preview(huckleberry(feed(10, 90), feed(12, 60)), { log: first, timeZone: 'UTC' });
  assert.deepEqual([later.drafts.map(({ data }) => data.amountMl), later.earlier.length], [[60], 1]);
});

test('the same file for the other twin was imported before; the twin’s own file, which shares some rows, was not', () => {
  const children = [child(2, 'Twin A'), child(3, 'Twin B')];
  const to = (index) => ({ children, choices: { 'file:export.csv': children[index].id } });
  const picked = huckleberry(feed(10, 90), feed(12, 60));
  const log = confirmed(preview(picked, to(0)));
  assert.deepEqual(preview(picked, { ...to(1), log }).earlier, [
    { at: toIso(NOW), childIds: [children[0].id], forOther: true },
  ]);
  const own = preview(huckleberry(feed(10, 90), feed(12, 75)), { ...to(1), log });
  assert.deepEqual([own.drafts.length, own.earlier], [2, []]);
});

test('a backup made during a nap restores its length so far, and a later one its real end', () => {
  const nap = entry('sleep', { kind: 'nap' }, null);
  const during = backup([nap], AT + 95 * MINUTE);
  const after = backup([editEntry(nap, { endAt: toIso(AT + 2 * HOUR) }, NOW)], NOW, 'later.zip');
  const minutes = (result) => summary(result).map(([, length]) => length);

  const log = confirmed(preview(during));
  assert.deepEqual(minutes(preview(during)), [95]);
  const finished = preview(after, { log });
  assert.deepEqual([minutes(finished), finished.drafts[0].imported.replaces], [[120], log[0].id]);
  assert.notEqual(finished.drafts[0].id, log[0].id);
  for (const picked of [during, after])
    assert.deepEqual(preview(picked, { log: confirmed(finished), deletedIds: [log[0].id] }).drafts, []);
  assert.deepEqual(minutes(preview([after, during])), [120]);

  const endedByHand = editEntry(log[0], { endAt: toIso(AT + 100 * MINUTE) }, NOW + 1);
  assert.deepEqual(preview(after, { log: [endedByHand] }).drafts, []);
});

test('a sleep that another tracker exported while it ran gets its end from a later export', () => {
  const log = confirmed(preview(huckleberry('Sleep,2025-06-01 10:00,,,,,,')));
  const later = preview(huckleberry('Sleep,2025-06-01 10:00,2025-06-01 10:45,00:45,,,,'), { log });
  assert.deepEqual([summary(later)[0][1], later.drafts[0].imported.replaces], [45, log[0].id]);
});

test('a bottle moved after an export, in the app or in the spreadsheet, is still one bottle', () => {
  const original = bottle();
  assert.deepEqual(preview(csv([original]), { log: [moved(original)] }).drafts, []);
  assert.deepEqual(preview(csv([moved(original)]), { log: [original] }).drafts, []);
  const elsewhere = confirmed(preview(backup([original], NOW), { householdId: 'other' }));
  for (const picked of [csv([moved(original)]), backup([moved(original)], NOW)])
    assert.deepEqual(preview(picked, { householdId: 'other', log: elsewhere }).drafts, []);
});

test('a row copied in a spreadsheet and given another time is a new entry', () => {
  const original = bottle();
  const [header, row] = writeCsv(logOf([original]), 'UTC').split('\r\n');
  const picked = file('log.csv', [header, row.replace('06:00:00', '03:00:00'), row].join('\n'));
  assert.deepEqual(
    summary(preview(picked, { log: [original] })).map(([start]) => start),
    ['01-10T03:00:00'],
  );
});

test('a row whose entry was deleted comes back under another id, the same on every phone', () => {
  const picked = huckleberry(feed(10, 90));
  const [{ id }] = preview(picked).drafts;
  const [back] = preview(picked, { deletedIds: [id] }).drafts;
  assert.notEqual(back.id, id);
  assert.equal(preview(picked, { deletedIds: [id], now: NOW + HOUR }).drafts[0].id, back.id);
});
