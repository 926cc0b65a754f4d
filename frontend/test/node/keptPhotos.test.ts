import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { mkdtempSync, readdirSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { test } from 'node:test';
import { KEPT_PHOTOS, UNUSED_PHOTO_MS } from '@baby-log/domain/photos';
import { systemClock } from '../../src/log/store/clock.ts';
import { LogStore } from '../../src/log/store/logStore.ts';
import { adoptLog } from '../../src/log/sync/adopt.ts';
import { nodeSql } from '../support/nodeSql.ts';

const time = { now: Date.now() };
const deviceClock = { ...systemClock, wall: () => time.now };
const open = (sql = nodeSql(), householdId = 'home') =>
  LogStore.open({ sql, owner: { userId: 'mum', householdId }, deviceClock, newId: randomUUID });
const photo = (id: string, takenAt = time.now) => ({
  id,
  takenAt,
  jpeg: new TextEncoder().encode('Pixels'.repeat(9000)),
});

test('a phone keeps its latest photos, and none for another household', async () => {
  const sql = nodeSql();
  const { photos } = await open(sql);
  for (let n = 0; n <= KEPT_PHOTOS; n++) await photos.keep(photo(String(n), time.now + n));
  assert.deepEqual([(await photos.ids()).length, await photos.find('0')], [KEPT_PHOTOS, undefined]);
  assert.deepEqual({ ...(await photos.find('1')) }, photo('1', time.now + 1));
  assert.deepEqual(await (await open(sql, 'another')).photos.ids(), []);
});

test("after 30 days a photo is in none of the phone's files", async (t) => {
  const folder = mkdtempSync(join(tmpdir(), 'baby-log-'));
  const sql = nodeSql(join(folder, 'log'));
  t.after(() => (sql.close(), rmSync(folder, { recursive: true })));
  const inFiles = () => readdirSync(folder).some((name) => readFileSync(join(folder, name)).includes('Pixels'));
  const { photos, replica } = await open(sql);
  await photos.keep(photo('one'));
  time.now += UNUSED_PHOTO_MS - 1;
  await replica.eraseExpired();
  assert.deepEqual([await photos.ids(), inFiles()], [['one'], true]);
  time.now += 1;
  await replica.eraseExpired();
  assert.deepEqual([await photos.ids(), inFiles()], [[], false]);
});

test('a log that outlived its household brings its photos to the new one', async () => {
  const sql = nodeSql();
  await (await open(sql)).photos.keep(photo('one'));
  const next = await open(nodeSql(), 'new');
  for (let i = 0; i < 2; i++) await adoptLog(next, sql, { childIds: new Map(), authorNames: new Map() });
  assert.deepEqual({ ...(await next.photos.find('one')) }, photo('one'));
});
