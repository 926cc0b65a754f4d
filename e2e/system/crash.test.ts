import assert from 'node:assert/strict';
import { test } from 'node:test';
import { setTimeout } from 'node:timers/promises';
import type { Entry } from '@baby-log/domain/entries';
import {
  allEntries,
  createFamily,
  createStorage,
  freePort,
  newEntry,
  spawnServer,
} from '../../backend/test/support/index.ts';
import { seededRandom } from '../../bench/history.ts';
import { selectJson } from '../../frontend/src/log/store/database.ts';
import { openPhone } from './support/phone.ts';

const KILLS = 50;
const NOT_QUEUED = 'SELECT body FROM entries WHERE id NOT IN (SELECT entry_id FROM queue)';

test(`no acknowledged write is lost, and phones converge, when the server is killed ${KILLS} times under writes`, async (t) => {
  const storage = await createStorage();
  const env = { ...storage.env, PORT: String(await freePort()) };
  let server = await spawnServer(env);
  const { mum, dad, household, child } = await createFamily(server);
  const phones = [await openPhone(mum, household.id), await openPhone(dad, household.id)];
  t.after(async () => {
    for (const phone of phones) await phone.close();
    await server.close();
    await storage.remove();
  });
  for (const { sync } of phones) sync.start();

  const random = seededRandom(1);
  const logged = new Map<string, string>();
  const acknowledged = new Map<string, string>();
  let interrupted = 0;
  for (let kill = 0; kill < KILLS; kill++) {
    await Promise.all(phones.map(({ sync }) => sync.syncNow()));
    let dead = false;
    const killing = setTimeout(20 + 80 * random())
      .then(server.kill)
      .then(() => (dead = true));
    while (!dead) {
      const { store } = phones[Math.floor(random() * phones.length)];
      const [{ id }] = await store.add([newEntry(child.id)]);
      await setTimeout(1);
      await store.change(id, { note: `Edit ${logged.size}` });
      logged.set(id, `Edit ${logged.size}`);
    }
    await killing;
    if ((await phones[0].store.read.pendingCount()) + (await phones[1].store.read.pendingCount()) > 0) interrupted += 1;
    for (const { sql } of phones) {
      for (const { id, note, storedAt } of await selectJson<Entry>(sql, NOT_QUEUED))
        if (note === logged.get(id) && !acknowledged.has(id)) acknowledged.set(id, storedAt!);
    }
    server = await spawnServer(env);
  }

  for (let round = 0; round < 2; round++) for (const { sync } of phones) assert.equal(await sync.syncNow(), true);
  const stored = await allEntries(mum);
  assert.deepEqual(new Map(stored.map(({ id, note }) => [id, note])), logged);
  // A phone hands back an acknowledged write that the server has lost, which then gets a new stamp.
  assert.ok(acknowledged.size > 0);
  const stamps = new Map(stored.map(({ id, storedAt }) => [id, storedAt]));
  for (const [id, storedAt] of acknowledged) assert.equal(stamps.get(id), storedAt, 'an acknowledged write was lost');
  for (const { store } of phones) {
    assert.deepEqual(new Set(await store.read.rows([...logged.keys()])), new Set(stored));
    assert.deepEqual(await store.read.attention(), { conflicts: [], refusals: [], contradictory: [] });
  }
  assert.ok(interrupted > 0);
  t.diagnostic(`${logged.size} entries; ${interrupted} of the kills left writes unacknowledged`);
});
