import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, test } from 'node:test';
import { editEntry, lacks, toMarker } from '@baby-log/domain/entries';
import { DAY, MINUTE, toIso } from '@baby-log/domain/time';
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
  startTestServer,
  type Device,
} from '../support/index.ts';
import { backUp, change, content, handBack } from './support.ts';

const server = await startTestServer();
after(server.close);
const now = server.clock.now;

async function wait(ms: number, ...devices: Device[]) {
  server.clock.advance(ms);
  for (const device of devices) await device.refresh();
}

test('what a restore lost comes back with who logged, changed and deleted it', async () => {
  const { mum, dad, child, household } = await createFamily(server);
  const nanny = await addMember(mum, 'Nanny');
  const nap = await putEntry(mum, newNap(child.id, now() - MINUTE));
  const restore = await backUp(server, household.id);
  await change(dad, nap, { endAt: toIso(now()) });
  await putEntry(dad, newEntry(child.id, now()));
  const noted = await change(mum, await putEntry(dad, newEntry(child.id, now())), { note: 'Rash' });
  await change(dad, noted, { deleted: true });
  const held = await allEntries(nanny);
  assert.deepEqual(
    held.map(({ loggedBy, editedBy, deletedBy }) => [loggedBy, editedBy, deletedBy]),
    [
      [mum.id, dad.id, undefined],
      [dad.id, undefined, undefined],
      [dad.id, mum.id, dad.id],
    ],
  );

  await restore();
  const socket = await connect(mum);
  await handBack(nanny, ...held);
  const back = await allEntries(mum);
  assert.deepEqual(back.map(content), held.map(content));
  assert.equal((await socket.next('timer.stopped')).entry.id, nap.id);
  assert.deepEqual(
    (await handBack(dad, ...held)).map(({ entry }) => entry),
    back,
  );
});

test('a change made since the restore and one that it lost are both kept', async () => {
  const { mum, dad, child, household } = await createFamily(server);
  const diaper = await putEntry(mum, newEntry(child.id, now() - MINUTE));
  const restore = await backUp(server, household.id);
  const lost = await change(mum, diaper, { note: 'Rash' });
  await restore();
  await wait(MINUTE);
  const since = await change(dad, diaper, { data: { wet: true, dirty: true } });
  assert.deepEqual([lacks(since, lost), lacks(since, diaper)], [true, false]);
  const [{ entry }] = await handBack(mum, lost);
  assert.deepEqual([entry.note, entry.data.dirty, entry.editedBy], ['Rash', true, dad.id]);
});

test('times that lie ahead or contradict each other come back, but not values that were never valid', async () => {
  const { mum, child } = await createFamily(server);
  const nap = await putEntry(mum, newNap(child.id, now()));
  const ahead = toIso(now() + 30 * DAY);
  const results = await handBack(
    mum,
    ...[
      { startAt: ahead, updatedAt: ahead },
      { endAt: toIso(now() - DAY) },
      { data: { kind: 7 } },
      { storedAt: undefined },
      { updatedAt: '9999-12-31T23:59:59.999Z' },
      { erased: true },
      { householdId: randomUUID() },
      { childId: randomUUID() },
    ].map((fields) => ({ ...nap, id: randomUUID(), ...fields })),
  );
  assert.deepEqual(
    results.map(({ error }) => error?.code),
    [undefined, undefined, ...Array(4).fill('invalid_entry'), 'not_found', 'not_found'],
  );
});

test('nobody changes who logged a row, by handing it back or by editing one that was lost', async () => {
  const { mum, dad, child, household } = await createFamily(server);
  const restore = await backUp(server, household.id);
  const diaper = await putEntry(mum, newEntry(child.id, now()));
  const claimed = { ...editEntry(diaper, { note: 'Mine' }, now()), loggedBy: dad.id, authorName: 'Dad' };
  const [{ entry }] = await handBack(dad, claimed);
  assert.deepEqual([entry.loggedBy, entry.authorName], [mum.id, undefined]);

  await restore();
  const { body } = await dad.put(`/entries/${diaper.id}`, { ...claimed, basedOn: diaper.storedAt });
  assert.deepEqual([body.error.code, body.entry, await allEntries(mum)], ['stale', undefined, []]);
});

test('handing back does not get round the trial, not even by way of a marker', async () => {
  const { mum, child, household } = await createFamily(server);
  const restore = await backUp(server, household.id);
  const inTime = await putEntry(mum, newEntry(child.id, now()));
  await restore();
  await server.db.updateTable('households').set({ trialStartAt: now() }).where('id', '=', household.id).execute();
  await wait(15 * DAY, mum);
  const late = { ...inTime, ...newEntry(child.id, now()) };
  const marker = toMarker({ ...late, updatedAt: inTime.updatedAt, deleted: true });
  const results = await handBack(mum, inTime, late, marker, late);
  assert.deepEqual(
    results.map(({ error }) => error?.code),
    [undefined, 'trial_ended', undefined, 'trial_ended'],
  );
});

test('an old phone brings back nothing that was deleted or erased', async () => {
  const { mum, dad, child } = await createFamily(server);
  const diaper = await putEntry(mum, newEntry(child.id, now(), { note: 'Private' }));
  const deleted = await change(mum, diaper, { deleted: true });
  assert.deepEqual(await handBack(dad, diaper), [{ entry: deleted }]);

  await wait(31 * DAY, mum, dad);
  await eraseExpired(server.context);
  const markers = await allEntries(mum);
  const revived = editEntry(deleted, { deleted: false }, now());
  for (const version of [diaper, deleted, revived, { ...revived, seal: `${now().toString(36)}.AAAAAAAAAAAAAAAA` }])
    assert.deepEqual(await handBack(dad, version), [{ entry: markers[0] }]);
  assert.deepEqual(await allEntries(mum), markers);
});

test('a restore that undoes an erasure is mended by any phone’s marker', async () => {
  const { mum, child, household } = await createFamily(server);
  const diaper = await putEntry(mum, newEntry(child.id, now(), { note: 'Private' }));
  const restore = await backUp(server, household.id);
  await change(mum, diaper, { deleted: true });
  await wait(31 * DAY, mum);
  await eraseExpired(server.context);
  const [marker] = await allEntries(mum);
  await restore();
  assert.equal(lacks(diaper, marker), true);
  await handBack(mum, marker, diaper);
  assert.deepEqual((await allEntries(mum)).map(content), [content(marker)]);
});

test('a marker with a made-up date deletes, but neither hides nor erases', async () => {
  const { mum, dad, child } = await createFamily(server);
  const diaper = await putEntry(mum, newEntry(child.id, now(), { note: 'Keep' }));
  const forged = toMarker({ ...editEntry(diaper, { deleted: true }, now()), deletedAt: toIso(now() - 40 * DAY) });
  await handBack(dad, forged);
  await eraseExpired(server.context);
  const [deleted] = await allEntries(mum);
  assert.equal((await change(mum, deleted, { deleted: false })).note, 'Keep');
});

test('an entry that was undeleted after the backup returns, though the restored server has erased it', async () => {
  const { mum, dad, child, household } = await createFamily(server);
  const deleted = await change(mum, await putEntry(mum, newEntry(child.id, now(), { note: 'Keep' })), {
    deleted: true,
  });
  const restore = await backUp(server, household.id);
  const undeleted = await change(mum, deleted, { deleted: false });
  await wait(40 * DAY, mum, dad);
  await restore();
  await eraseExpired(server.context);
  assert.equal(lacks((await allEntries(dad))[0], undeleted), true);
  await handBack(dad, undeleted);
  assert.deepEqual((await allEntries(mum)).map(content), [content(undeleted)]);
});

test('a deletion keeps its date, so a later member still gets no content, whoever hands it back first', async () => {
  const { mum, child, household } = await createFamily(server);
  const restore = await backUp(server, household.id);
  const deleted = await change(mum, await putEntry(mum, newEntry(child.id, now(), { note: 'Private' })), {
    deleted: true,
  });
  await wait(MINUTE);
  const nanny = await addMember(mum, 'Nanny');
  const [marker] = await allEntries(nanny);
  await restore();

  const socket = await connect(nanny);
  const [{ entry: returned }] = await handBack(nanny, marker);
  assert.equal(lacks(returned, deleted), true);
  await handBack(mum, deleted);
  assert.deepEqual((await allEntries(mum)).map(content), [content(deleted)]);
  const seen = [
    (await socket.next('entry.upsert')).entry,
    (await socket.next('entry.upsert')).entry,
    ...(await allEntries(nanny)),
  ];
  assert.deepEqual(seen.map(content), Array(3).fill(content(marker)));
  assert.equal((await ok(mum.get('/me'))).household.entryCountTotal, 0);
});

for (const [what, shape] of Object.entries({ marker: toMarker, version: (entry) => ({ ...entry, note: undefined }) })) {
  test(`a ${what} with a made-up date does not erase a lost entry that another phone holds`, async () => {
    const { mum, dad, child, household } = await createFamily(server);
    const restore = await backUp(server, household.id);
    const diaper = await putEntry(mum, newEntry(child.id, now() - MINUTE));
    const noted = await change(mum, diaper, { note: 'Keep' });
    await restore();
    await handBack(dad, shape({ ...editEntry(diaper, { deleted: true }, now()), deletedAt: toIso(now() - 40 * DAY) }));
    await eraseExpired(server.context);
    assert.equal(lacks((await allEntries(mum))[0], noted), true);
    const [{ entry }] = await handBack(mum, noted);
    assert.equal((await change(mum, entry, { deleted: false })).note, 'Keep');
  });
}

test('a seal from another household proves nothing', async () => {
  const [{ mum, child }, other] = [await createFamily(server), await createFamily(server)];
  const diaper = await putEntry(mum, newEntry(child.id, now(), { note: 'Private' }));
  const deleted = await change(mum, diaper, { deleted: true });
  await wait(31 * DAY, mum, other.mum);
  await eraseExpired(server.context);
  const markers = await allEntries(mum);
  const [copy] = await handBack(other.mum, { ...diaper, householdId: other.household.id, childId: other.child.id });
  const { seal } = await change(other.mum, await change(other.mum, copy.entry, { deleted: true }), { deleted: false });
  await handBack(mum, { ...editEntry(deleted, { deleted: false }, now()), seal });
  assert.deepEqual(await allEntries(mum), markers);
});
