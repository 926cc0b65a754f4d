import assert from 'node:assert/strict';
import { after, test } from 'node:test';
import { editEntry, toMarker } from '@baby-log/domain/entries';
import { DAY, MINUTE } from '@baby-log/domain/time';
import { eraseExpired } from '../../src/entries/erasure.ts';
import {
  addMember,
  allEntries,
  connect,
  createFamily,
  newEntry,
  newNap,
  ok,
  putEntry,
  refusal,
  startTestServer,
} from '../support/index.ts';
import { change, checkOf, digestOf, handBack } from './support.ts';

const server = await startTestServer();
after(server.close);
const now = server.clock.now;

test('a member gets only the marker of what was deleted before they joined, by every route', async () => {
  const { mum, child } = await createFamily(server);
  const nap = await putEntry(mum, { ...newNap(child.id, now() - MINUTE), note: 'Private' });
  const deleted = await change(mum, nap, { deleted: true });
  const neverSent = editEntry(newEntry(child.id, now(), { note: 'Private' }), { deleted: true }, now());
  server.clock.advance(MINUTE);
  const nanny = await addMember(mum, 'Nanny');
  const [socket, mumsSocket] = [await connect(nanny), await connect(mum)];
  const [marker] = await allEntries(nanny);
  assert.deepEqual(marker, toMarker(deleted));

  await putEntry(mum, neverSent);
  await change(mum, deleted, { note: 'Private still', deleted: true });
  const revived = editEntry(marker, { deleted: false }, now() + MINUTE);
  assert.deepEqual(await refusal(nanny.put(`/entries/${nap.id}`, revived)), [410, 'entry_erased']);
  const probe = { id: nap.id, type: 'sleep', updatedAt: nap.updatedAt };
  const answers = [
    await socket.next('entry.upsert'),
    await socket.next('entry.upsert'),
    await ok(nanny.post('/entries/batch', { entries: [probe, { ...probe, basedOn: null }, revived] })),
    await handBack(nanny, marker, { ...revived, erased: undefined, data: { kind: 'nap' } }),
    ...(await Promise.all(['/entries', '/entries/recent', '/timers'].map((path) => ok(nanny.get(path))))),
  ];
  assert.doesNotMatch(JSON.stringify(answers), /Private|nap|wet/);
  assert.deepEqual(await checkOf(nanny), digestOf(await allEntries(nanny)));

  assert.equal((await mumsSocket.next('entry.upsert')).entry.note, 'Private');
  const restored = await change(mum, (await allEntries(mum)).at(-1), { deleted: false });
  assert.deepEqual([restored.deletedAt, restored.deletedBy], [undefined, undefined]);
  assert.deepEqual((await socket.next('entry.upsert')).entry, restored);
});

test('who joined before a deletion is told by order, however the clock steps', async () => {
  const { mum, child } = await createFamily(server);
  const [first, second] = [
    await putEntry(mum, newEntry(child.id, now())),
    await putEntry(mum, newEntry(child.id, now())),
  ];
  await change(mum, first, { deleted: true });
  server.clock.advance(-10 * MINUTE);
  const nanny = await addMember(mum, 'Nanny');
  server.clock.advance(30 * MINUTE);
  const granny = await addMember(mum, 'Granny');
  server.clock.advance(-20 * MINUTE);
  await change(mum, second, { deleted: true });
  for (const member of [nanny, granny])
    assert.deepEqual(
      (await allEntries(member)).map(({ erased }) => erased),
      [true, undefined],
    );
});

test('an entry can be restored for 30 days, and then every phone is sent its marker', async () => {
  const { mum, dad, child } = await createFamily(server);
  const logDeleted = async () =>
    change(dad, await putEntry(mum, newEntry(child.id, now(), { note: 'Private' })), { deleted: true });
  const [kept, gone] = [await logDeleted(), await logDeleted()];
  server.clock.advance(30 * DAY - MINUTE);
  await mum.refresh();
  await eraseExpired(server.context);
  const restored = await change(mum, kept, { deleted: false });
  const socket = await connect(mum);

  server.clock.advance(2 * MINUTE);
  await eraseExpired(server.context);
  const { entry: marker } = await socket.next('entry.upsert');
  assert.deepEqual(marker, { ...toMarker(gone), storedAt: marker.storedAt });
  assert.deepEqual([marker.loggedBy, marker.deletedBy], [mum.id, dad.id]);
  assert.deepEqual(await allEntries(mum, gone.storedAt), [restored, marker]);
  const { status, body } = await mum.put(`/entries/${gone.id}`, editEntry(gone, { deleted: false }, now()));
  assert.deepEqual([status, body.entry], [410, marker]);
  assert.deepEqual(await checkOf(mum), digestOf([restored, marker]));
});
