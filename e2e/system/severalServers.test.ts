import assert from 'node:assert/strict';
import { after, test } from 'node:test';
import { setTimeout } from 'node:timers/promises';
import { SECOND } from '@baby-log/domain/time';
import {
  allEntries,
  api,
  connect,
  createFamily,
  createStorage,
  deviceOf,
  freePort,
  newEntry,
  ok,
  putEntry,
  refusal,
  runSql,
  signIn,
  spawnServer,
  startPostgres,
  uploadPhoto,
} from '../../backend/test/support/index.ts';
import { openPhone } from './support/phone.ts';

const cluster = await startPostgres();
const storage = await createStorage(cluster.url);
const firstEnv = { ...storage.env, PORT: String(await freePort()) };
// They start together on an empty database, so both try to migrate it.
const servers = await Promise.all([spawnServer(firstEnv), spawnServer(storage.env)]);
after(async () => {
  await Promise.all(servers.map((server) => server.close()));
  await storage.remove();
  await cluster.close();
});

/** Mum uses the first server and Dad the second. */
async function splitFamily() {
  const family = await createFamily(servers[0]);
  return { ...family, dad: deviceOf(servers[1], family.dad.auth) };
}

test('stamps rise in commit order: neither a reader nor a socket skips a write to either server', async () => {
  const { mum, dad, child } = await splitFamily();
  const socket = await connect(dad);
  const write = async (device) => {
    for (let i = 0; i < 25; i++) await putEntry(device, newEntry(child.id));
  };
  let writing = true;
  const writers = Promise.all([mum, dad, mum, dad, mum, dad].map(write)).finally(() => (writing = false));
  const read = [];
  for (let last = false; !last;) {
    last = !writing;
    read.push(...(await allEntries(dad, read.at(-1)?.storedAt)));
  }
  await writers;
  assert.equal(read.length, 150);
  for (const entry of read) assert.deepEqual((await socket.next('entry.upsert')).entry, entry);
  assert.equal((await ok(mum.get('/me'))).household.entryCountTotal, 150);
});

test('an invite admits one person, and guesses add up, across servers', async () => {
  const invite = await ok((await splitFamily()).mum.post('/invites'));
  const rivals = await Promise.all([0, 1, 0, 1, 0, 1].map((index) => signIn(servers[index])));
  const answers = await Promise.all(rivals.map((rival) => rival.post('/invites/redeem', invite)));
  assert.equal(answers.filter(({ status }) => status === 200).length, 1);

  const { auth } = await signIn(servers[0]);
  const guesses = Array.from({ length: 16 }, (_, i) => deviceOf(servers[i % 2], auth).get('/invites/OOOOOO'));
  assert.equal((await Promise.all(guesses)).filter(({ status }) => status === 410).length, 10);
});

test('any server has the photos, and a removed member is cut off on all', async () => {
  const { mum, dad } = await splitFamily();
  const url = await uploadPhoto(mum);
  assert.deepEqual(await ok(dad.get(url)), await ok(mum.get(url)));
  const socket = await connect(dad);
  await ok(mum.delete(`/members/${dad.id}`));
  assert.deepEqual([(await dad.get(url)).status, (await dad.get('/entries')).status], [404, 409]);
  assert.equal(await socket.closed, 4403);
});

test('a server that stopped listening closes its sockets once it listens again', async () => {
  const { mum, dad, child } = await splitFamily();
  const before = await Promise.all([connect(mum), connect(dad)]);
  const listeners = "pg_stat_activity where application_name = 'shared-baby-log listener'";
  assert.equal((await runSql(cluster.url, `select pg_terminate_backend(pid) from ${listeners}`)).length, 2);
  assert.deepEqual(await Promise.all(before.map(({ closed }) => closed)), [1012, 1012]);
  const socket = await connect(dad);
  const entry = await putEntry(mum, newEntry(child.id));
  assert.deepEqual((await socket.next('entry.upsert')).entry, entry);
});

test('with one server killed and then the database restarted under writes, nothing is lost and phones converge', async (t) => {
  const { mum, dad, household, child } = await splitFamily();
  const phones = await Promise.all([mum, dad, mum, dad].map((device) => openPhone(device, household.id)));
  let writing = true;
  const logged: string[] = [];
  const writers = phones.map(async ({ store, sync }) => {
    sync.start();
    while (writing) {
      logged.push((await store.add([newEntry(child.id)]))[0].id);
      await setTimeout(15);
    }
  });
  const stopWriting = () => ((writing = false), Promise.all(writers));
  t.after(() => stopWriting().then(() => Promise.all(phones.map((phone) => phone.close()))));
  const afterMoreAreStored = async () => {
    const { length } = await allEntries(dad);
    while ((await allEntries(dad)).length < length + 20) await setTimeout(15);
  };

  await afterMoreAreStored();
  await servers[0].kill();
  await afterMoreAreStored();
  await cluster.stop();
  const entry = newEntry(child.id);
  const health = () => api(servers[1]).get('/health');
  // Its last write vouches for a second.
  const failed = Date.now();
  while ((await health()).status === 200 && Date.now() < failed + SECOND) await setTimeout(15);
  for (const pending of [health(), dad.get('/entries'), dad.put(`/entries/${entry.id}`, entry)])
    assert.deepEqual(await refusal(pending), [503, 'unavailable']);
  await assert.rejects(dad.refresh(), /503/);
  await phones[1].until(async () => (await phones[1].store.read.pendingCount()) > 5);
  await cluster.start();
  servers[0] = await spawnServer(firstEnv);
  await afterMoreAreStored();
  await stopWriting();

  // Nothing prompts the phones. They never send an acknowledged write again, so a lost one would stay missing.
  for (const { store, until } of phones) {
    await until(
      async () => (await store.read.pendingCount()) === 0 && (await store.read.rows(logged)).length === logged.length,
    );
  }
  const stored = await allEntries(mum);
  assert.deepEqual(new Set(stored.map(({ id }) => id)), new Set(logged));
  for (const { store } of phones) assert.deepEqual(new Set(await store.read.rows(logged)), new Set(stored));
});
