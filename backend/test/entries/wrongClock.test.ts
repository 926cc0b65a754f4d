import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR } from '@baby-log/domain/time';
import { eraseExpired } from '../../src/entries/erasure.ts';
import { eraseUnusedPhotos } from '../../src/photos/erasure.ts';
import {
  allEntries,
  createFamily,
  createStorage,
  newEntry,
  putEntry,
  startTestServer,
  uploadPhoto,
} from '../support/index.ts';
import { backUp, change, handBack } from './support.ts';

async function deletePhoto(server) {
  const { mum, child, household } = await createFamily(server);
  const restore = await backUp(server, household.id);
  const data = { imageUrl: await uploadPhoto(mum), caption: 'Keep' };
  const entry = await putEntry(mum, newEntry(child.id, server.clock.now(), { type: 'photo', data }));
  return { mum, restore, deleted: await change(mum, entry, { deleted: true }) };
}

async function left({ context, db }) {
  await eraseExpired(context);
  await eraseUnusedPhotos(context);
  const entries = await db.selectFrom('entries').select('id').where('json', 'like', '%Keep%').execute();
  return { entries: entries.length, photos: (await db.selectFrom('photos').select('id').execute()).length };
}

const ALL = { entries: 1, photos: 1 };
const NONE = { entries: 0, photos: 0 };

for (const days of [31, 3650]) {
  test(`a clock that is ${days} days ahead erases nothing, until 30 days have really passed`, async (t) => {
    const server = await startTestServer();
    t.after(server.close);
    await deletePhoto(server);
    server.clock.advance(10 * DAY);
    server.clock.misset(days * DAY);
    assert.deepEqual(await left(server), ALL);
    server.clock.advance(20 * DAY - HOUR);
    assert.deepEqual(await left(server), ALL);
    server.clock.advance(2 * HOUR);
    assert.deepEqual(await left(server), NONE);
  });
}

test('an entry can be restored with its photo after the clock was ahead', async (t) => {
  const server = await startTestServer();
  t.after(server.close);
  const { mum, deleted } = await deletePhoto(server);
  server.clock.misset(40 * DAY);
  await left(server);
  server.clock.misset(0);
  const { data } = await change(mum, deleted, { deleted: false });
  assert.deepEqual([data.caption, (await mum.get(data.imageUrl)).status], ['Keep', 200]);
});

test('what is deleted while the clock is behind outlasts its correction', async (t) => {
  const server = await startTestServer();
  t.after(server.close);
  server.clock.misset(-60 * DAY);
  await deletePhoto(server);
  await left(server);
  server.clock.misset(0);
  assert.deepEqual(await left(server), ALL);
  server.clock.advance(30 * DAY + 2 * HOUR);
  assert.deepEqual(await left(server), NONE);
});

test('a server that starts with its clock ahead erases nothing', async (t) => {
  const storage = await createStorage();
  const first = await startTestServer({ storage });
  await deletePhoto(first);
  await first.close();
  first.clock.misset(40 * DAY);
  const server = await startTestServer({ storage, clock: first.clock });
  t.after(() => server.close().then(storage.remove));
  assert.deepEqual(await left(server), ALL);
});

test('a deleted entry that is handed back while the clock is ahead keeps its content', async (t) => {
  const server = await startTestServer();
  t.after(server.close);
  const { mum, deleted, restore } = await deletePhoto(server);
  await restore();
  server.clock.misset(40 * DAY);
  await mum.refresh();
  await handBack(mum, deleted);
  await left(server);
  assert.equal((await allEntries(mum))[0].data.caption, 'Keep');
});
