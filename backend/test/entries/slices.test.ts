import assert from 'node:assert/strict';
import { after, test } from 'node:test';
import { MAX_NOTE_LENGTH } from '@baby-log/domain/entries';
import { allEntries, createFamily, newEntry, ok, putEntries, putEntry, startTestServer } from '../support/index.ts';
import { backUp, content, digestOf } from './support.ts';

const server = await startTestServer();
after(server.close);
const { meter } = server.context;

/** Another family stores an entry in each pause that a long job makes. Gives those entries. */
async function writeInPauses(t) {
  const { mum, child } = await createFamily(server);
  const written = [];
  t.mock.method(meter, 'othersAreWriting', () => true);
  t.mock.method(meter, 'giveWay', async () => void written.push(await putEntry(mum, newEntry(child.id))));
  return written;
}

test('recent entries with long notes are read in slices, between which another family writes', async (t) => {
  const { mum, child } = await createFamily(server);
  const long = () => newEntry(child.id, Date.now(), { note: '眠'.repeat(MAX_NOTE_LENGTH) });
  await putEntries(mum, Array.from({ length: 30 }, long));
  const stored = await allEntries(mum);
  const between = await writeInPauses(t);
  assert.deepEqual(new Set((await ok(mum.get('/entries/recent'))).entries), new Set(stored));
  assert.equal(between.length, 3);
});

test('entries are taken back in slices, between which another family writes, and the check covers them all', async (t) => {
  const { mum, household, child } = await createFamily(server);
  const restore = await backUp(server, household.id);
  await putEntries(
    mum,
    Array.from({ length: 60 }, () => newEntry(child.id)),
  );
  const entries = await allEntries(mum);
  await restore();
  const between = await writeInPauses(t);
  const { results, check } = await ok(mum.post('/entries/return', { entries }));
  assert.equal(between.length, 2);
  const returned = results.map(({ entry }) => entry);
  assert.deepEqual(returned.map(content), entries.map(content));
  assert.deepEqual({ count: check.count, sum: check.sum }, digestOf(returned));
});
