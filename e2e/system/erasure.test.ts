import assert from 'node:assert/strict';
import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { test, type TestContext } from 'node:test';
import { editEntry, toMarker, type Entry } from '@baby-log/domain/entries';
import { DAY, MINUTE } from '@baby-log/domain/time';
import { clearResidue } from '../../backend/src/db/residue.ts';
import { eraseExpired } from '../../backend/src/entries/erasure.ts';
import { finishErasingHouseholds } from '../../backend/src/households/erasure.ts';
import { eraseUnusedPhotos } from '../../backend/src/photos/erasure.ts';
import { change, handBack } from '../../backend/test/entries/support.ts';
import {
  addChild,
  addMember,
  allEntries,
  connect,
  createFamily,
  createStorage,
  newEntry,
  newNap,
  ok,
  putEntries,
  putEntry,
  signIn,
  startTestServer,
  uploadPhoto,
  type Device,
} from '../../backend/test/support/index.ts';
import { seededRandom } from '../../bench/history.ts';
import { systemClock } from '../../frontend/src/log/store/clock.ts';
import { scrub } from '../../frontend/src/log/store/erase.ts';
import { openPhone, type Phone } from './support/phone.ts';

const SECRET = 'Xyzzy';

/** A server on SQLite, with its phones' files beside its own. */
async function start(t: TestContext) {
  const storage = await createStorage('');
  const server = await startTestServer({ storage });
  const folder = storage.env.DATA_DIR;
  const phones: Phone[] = [];
  t.after(() =>
    Promise.all(phones.map((phone) => phone.close()))
      .then(server.close)
      .then(storage.remove),
  );
  return {
    server,
    now: server.clock.now,
    async phoneOf(device: Device, householdId: string, name: string) {
      const deviceClock = { ...systemClock, wall: server.clock.now, uptime: server.clock.now };
      const phone = await openPhone(device, householdId, { path: join(folder, name), deviceClock });
      phones.push(phone);
      assert.equal(await phone.sync.syncNow(), true);
      return phone;
    },
    /** The databases that hold these bytes, in their file or their write-ahead log. */
    holding(bytes: string | Buffer = SECRET) {
      const files = readdirSync(folder).filter((file) => readFileSync(join(folder, file)).includes(bytes));
      return [...new Set(files.map((file) => file.replace(/-wal$/, '')))].sort();
    },
    async runJobs() {
      await eraseExpired(server.context);
      await eraseUnusedPhotos(server.context);
      await finishErasingHouseholds(server.db);
      await clearResidue(server.db);
    },
  };
}

/** Logs notes and lengthens some a little later, which makes SQLite move rows between pages. Gives the secret ones. */
async function logBusily(device: Device, childId: string, now: () => number, isSecret: (index: number) => boolean) {
  const random = seededRandom(1);
  const note = (index: number, times: number) => (isSecret(index) ? SECRET : 'Plain').repeat(times * (1 + random()));
  const entries = Array.from({ length: 900 }, (_, i) => newEntry(childId, now(), { note: note(i, 30) }));
  await putEntries(device, entries);
  const lengthened = entries.flatMap((entry, i) =>
    random() < 0.3 ? editEntry(entry, { note: note(i, 70) }, now()) : [],
  );
  await putEntries(device, lengthened);
  return (await allEntries(device)).filter((entry) => entry.note?.includes(SECRET));
}

async function everyAnswer(device: Device): Promise<string> {
  const paths = ['/me', '/entries', '/entries/recent', '/entries/spans', '/timers'];
  return JSON.stringify(await Promise.all(paths.map((path) => ok(device.get(path)))));
}

test('30 days after entries are deleted, by any route, no answer and no file holds their text or photo', async (t) => {
  const { server, now, phoneOf, holding, runJobs } = await start(t);
  const { mum, dad, child, household } = await createFamily(server);
  const deleted = (entry: Entry) => editEntry(entry, { deleted: true }, now());
  const many = await logBusily(mum, child.id, now, (index) => index % 3 === 0);
  const imageUrl = await uploadPhoto(mum);
  const picture = await ok(mum.get(imageUrl));
  const [nap, photo, dose, returned] = await Promise.all(
    [
      { ...newNap(child.id, now()), note: SECRET },
      newEntry(child.id, now(), { type: 'photo', data: { imageUrl, caption: SECRET } }),
      newEntry(child.id, now(), { type: 'health', data: { kind: 'medicine', medicine: SECRET }, authorName: SECRET }),
      newEntry(child.id, now(), { note: SECRET }),
    ].map((entry) => putEntry(mum, entry)),
  );
  const online = await phoneOf(mum, household.id, 'online');
  const offline = await phoneOf(dad, household.id, 'offline');
  for (const phone of [online, offline])
    assert.equal((await phone.store.read.search({ text: SECRET, limit: 1 })).count, many.length + 4);

  await putEntries(mum, many.map(deleted));
  await change(dad, nap, { deleted: true });
  await handBack(dad, toMarker(deleted(returned)));
  await putEntry(mum, deleted(newEntry(child.id, now(), { note: SECRET })));
  const socket = await connect(mum);
  socket.send({ type: 'upload', id: 1, entries: [deleted(photo)] });
  await socket.next('uploaded');
  await online.store.remove(dose.id);
  for (const phone of [online, offline]) await phone.sync.syncNow();

  server.clock.advance(MINUTE);
  const nanny = await addMember(mum, 'Nanny');
  await phoneOf(nanny, household.id, 'nanny');
  assert.doesNotMatch(await everyAnswer(nanny), new RegExp(`${SECRET}|${imageUrl}`));
  assert.deepEqual([holding(), holding(picture)], [['demo.sqlite', 'offline', 'online'], ['demo.sqlite']]);

  server.clock.advance(30 * DAY);
  await mum.refresh();
  await runJobs();
  assert.equal(await online.sync.syncNow(), true);
  t.mock.method(offline.transport, 'changesSince', () => Promise.reject(new Error('No network')));
  assert.equal(await offline.sync.syncNow(), false);
  assert.doesNotMatch(await everyAnswer(mum), new RegExp(SECRET));
  assert.equal((await mum.get(imageUrl)).status, 404);
  assert.deepEqual([holding(), holding(SECRET.toLowerCase()), holding(picture)], [[], [], []]);
  assert.equal((await online.store.read.between()).length, 600);
});

for (const [how, pathFor] of Object.entries({
  'deletes their account': () => '/account',
  'leaves it': (owner: Device) => `/members/${owner.id}`,
})) {
  test(`no file holds the text of a household whose last member ${how}`, async (t) => {
    const { server, now, phoneOf, holding, runJobs } = await start(t);
    const neighbours = await createFamily(server);
    const owner = await signIn(server, how === 'leaves it' ? 'Mum' : SECRET);
    const household = await ok(owner.post('/households', { name: SECRET, timeZone: 'UTC' }));
    const child = await addChild(owner, SECRET);
    await putEntry(neighbours.mum, newEntry(neighbours.child.id, now()));
    await logBusily(owner, child.id, now, () => true);
    await putEntry(owner, { ...newNap(child.id, now()), note: SECRET });
    const phone = await phoneOf(owner, household.id, 'phone');
    assert.deepEqual(holding(), ['demo.sqlite', 'phone']);

    await ok(owner.delete(`${pathFor(owner)}?deleteHousehold=true`));
    await scrub(phone.sql);
    await runJobs();
    assert.deepEqual(holding(), []);
    assert.equal((await allEntries(neighbours.mum)).length, 1);
  });
}

test('no file holds the name of a deleted account whose entries stay', async (t) => {
  const { server, now, holding } = await start(t);
  const { mum, child } = await createFamily(server);
  const nanny = await addMember(mum, SECRET);
  await putEntry(nanny, newNap(child.id, now()));
  await ok(nanny.delete('/account'));
  assert.doesNotMatch(await everyAnswer(mum), new RegExp(SECRET));
  assert.deepEqual(holding(), []);
});
