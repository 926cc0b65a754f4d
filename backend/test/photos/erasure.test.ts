import assert from 'node:assert/strict';
import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import { editEntry } from '@baby-log/domain/entries';
import { DAY, MINUTE } from '@baby-log/domain/time';
import { eraseUnusedPhotos } from '../../src/photos/erasure.ts';
import { createFamily, newEntry, ok, putEntries, putEntry, startTestServer, uploadPhoto } from '../support/index.ts';

async function start(t) {
  const server = await startTestServer();
  t.after(server.close);
  const { mum, child } = await createFamily(server);
  const { clock } = server;
  return {
    server,
    mum,
    child,
    photoEntry: (imageUrl) => newEntry(child.id, clock.now(), { type: 'photo', data: { imageUrl } }),
    edit: (entry, change) => putEntry(mum, editEntry(entry, change, clock.now())),
    /** Moves the clock on, and gives the names of the photos that are left. */
    async keptAfter(ms, urls) {
      clock.advance(ms);
      await mum.refresh();
      await eraseUnusedPhotos(server.context);
      const kept = [];
      for (const [name, url] of Object.entries(urls)) if ((await mum.get(url)).status === 200) kept.push(name);
      return kept;
    },
  };
}

test('a photo is erased 30 days after it was last shown, and never while it is', async (t) => {
  const { mum, child, photoEntry, edit, keptAfter } = await start(t);
  const urls = {};
  for (const name of ['shown', 'shared', 'portrait', 'restored', 'deleted', 'replaced', 'unsaved'])
    urls[name] = await uploadPhoto(mum);
  const entries = {};
  for (const name of ['shown', 'shared', 'restored', 'deleted', 'replaced'])
    entries[name] = await putEntry(mum, photoEntry(urls[name]));
  await putEntry(mum, photoEntry(urls.shared));
  await ok(mum.put(`/children/${child.id}`, { name: 'Baby', photoUrl: urls.portrait }));

  assert.deepEqual(await keptAfter(30 * DAY - MINUTE, urls), Object.keys(urls));
  assert.deepEqual(await keptAfter(MINUTE, urls), Object.keys(urls).slice(0, -1));

  for (const name of ['shared', 'restored', 'deleted']) entries[name] = await edit(entries[name], { deleted: true });
  await edit(entries.replaced, { data: { imageUrl: urls.shown } });
  assert.deepEqual(await keptAfter(30 * DAY - MINUTE, urls), Object.keys(urls).slice(0, -1));
  await edit(entries.restored, { deleted: false });
  assert.deepEqual(await keptAfter(MINUTE, urls), ['shown', 'shared', 'portrait', 'restored']);

  await ok(mum.put(`/children/${child.id}`, { name: 'Baby', photoUrl: null }));
  assert.deepEqual(await keptAfter(30 * DAY, urls), ['shown', 'shared', 'restored']);
});

test('a photo is found among many entries of the same moment', async (t) => {
  const { mum, photoEntry, keptAfter } = await start(t);
  const urls = { others: await uploadPhoto(mum), last: await uploadPhoto(mum) };
  const first = photoEntry(urls.others);
  const last = { ...first, id: 'ffffffff-ffff-4fff-bfff-ffffffffffff', data: { imageUrl: urls.last } };
  await putEntries(mum, [...Array.from({ length: 450 }, () => ({ ...first, id: crypto.randomUUID() })), last]);
  assert.deepEqual(await keptAfter(31 * DAY, urls), ['others', 'last']);
});

test("an erased photo is in none of SQLite's files", { skip: !!process.env.TEST_DATABASE_URL }, async (t) => {
  const { server, mum, keptAfter } = await start(t);
  const url = await uploadPhoto(mum);
  const jpeg = await ok(mum.get(url));
  const { DATA_DIR } = server.context.config;
  const isOnDisk = () => readdirSync(DATA_DIR).some((file) => readFileSync(join(DATA_DIR, file)).includes(jpeg));
  assert.ok(isOnDisk());
  assert.deepEqual(await keptAfter(30 * DAY, { url }), []);
  assert.ok(!isOnDisk());
});
