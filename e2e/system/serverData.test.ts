import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { statSync, truncateSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { after, test } from 'node:test';
import {
  allEntries,
  createFamily,
  createStorage,
  deviceOf,
  newEntry,
  newNap,
  ok,
  postgresProgram,
  putEntry,
  runCommand,
  signIn,
  startPostgres,
  startTestServer,
  uploadPhoto,
} from '../../backend/test/support/index.ts';

const cluster = await startPostgres();
const opened = new AsyncDisposableStack();
opened.defer(cluster.close);
after(() => opened.disposeAsync());

const emptyStorage = async (clusterUrl = '') => opened.adopt(await createStorage(clusterUrl), ({ remove }) => remove());
const serve = async (storage) =>
  opened.adopt(
    await startTestServer({ mode: 'serve', storage, env: { PUBLIC_URL: 'https://log.example' } }),
    ({ close }) => close(),
  );

function succeeds(args, env) {
  const { status, stderr } = runCommand(args, env);
  assert.equal(status, 0, stderr);
}

function fails(args, env, message) {
  const { status, stderr } = runCommand(args, env);
  assert.equal(status, 1);
  assert.match(stderr, message);
}

/** A running server with a family on it, and a check that another server carries on for their phones. */
async function serverInUse(storage) {
  const server = await serve(storage);
  const { mum, child } = await createFamily(server);
  for (let batch = 0; batch < 3; batch++)
    await ok(mum.post('/entries/batch', { entries: Array.from({ length: 400 }, () => newEntry(child.id)) }));
  const { storedAt: cursor } = await putEntry(mum, newNap(child.id));
  const photoUrl = await uploadPhoto(mum);
  const invite = await ok(mum.post('/invites'));
  const view = async (device) => [
    await allEntries(device),
    ...(await Promise.all(['/me', '/timers', photoUrl].map((path) => ok(device.get(path))))),
  ];
  const before = await view(mum);

  async function carriesOnIn(other) {
    const successor = await serve(other);
    const phone = deviceOf(successor, mum.auth);
    assert.deepEqual(await view(phone), before);
    await phone.refresh();
    const next = await putEntry(phone, newEntry(child.id));
    assert.deepEqual(await allEntries(phone, cursor), [next]);
    await ok((await signIn(successor)).post('/invites/redeem', invite));
  }
  return { server, carriesOnIn };
}

test('a backup of a running SQLite server restores, and overwrites nothing', async () => {
  const [live, restored, spare] = [await emptyStorage(), await emptyStorage(), await emptyStorage()];
  const file = join(spare.env.DATA_DIR, "monday's backup.sqlite");
  fails(['backup', file], live.env, /no database/);
  const { carriesOnIn } = await serverInUse(live);
  succeeds(['backup', file], live.env);
  assert.equal(statSync(file).mode & 0o777, 0o600);
  fails(['backup', file], live.env, /exists/);
  fails(['restore', file], live.env, /exists/);
  succeeds(['restore', file], restored.env);
  await carriesOnIn(restored);

  truncateSync(file, statSync(file).size / 2);
  fails(['restore', file], spare.env, /not a usable server backup/);
  writeFileSync(file, 'A shopping list');
  fails(['restore', file], spare.env, /not a usable server backup/);
});

test('a dump of a running PostgreSQL server restores', async () => {
  const [live, restored] = [await emptyStorage(cluster.url), await emptyStorage(cluster.url)];
  const { carriesOnIn } = await serverInUse(live);
  const file = join(live.env.DATA_DIR, 'backup.dump');
  execFileSync(postgresProgram('pg_dump'), ['--format=custom', '--file', file, live.env.DATABASE_URL]);
  const options = ['--single-transaction', '--no-owner', '--dbname', restored.env.DATABASE_URL];
  execFileSync(postgresProgram('pg_restore'), [...options, file]);
  await carriesOnIn(restored);
});

test('a stopped SQLite server moves to an empty PostgreSQL, and phones carry on', async () => {
  const [source, target] = [await emptyStorage(), await emptyStorage(cluster.url)];
  const { server, carriesOnIn } = await serverInUse(source);
  const env = { ...source.env, DATABASE_URL: target.env.DATABASE_URL };
  fails(['move-to-postgres'], source.env, /Set DATABASE_URL/);
  fails(['move-to-postgres'], env, /Stop the server/);
  await server.close();
  succeeds(['move-to-postgres'], env);
  fails(['move-to-postgres'], env, /not empty/);
  await carriesOnIn(target);
});
