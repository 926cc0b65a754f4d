import assert from 'node:assert/strict';
import { after, test } from 'node:test';
import { editEntry, MAX_NOTE_LENGTH } from '@baby-log/domain/entries';
import { LIMITS } from '@baby-log/domain/limits';
import { toIso } from '@baby-log/domain/time';
import { MAX_PAGE_BYTES } from '@baby-log/domain/wire';
import {
  allEntries,
  createFamily,
  newEntry,
  newNap,
  ok,
  putEntries,
  putEntry,
  startTestServer,
} from '../support/index.ts';
import { change, handBack } from './support.ts';

const server = await startTestServer();
after(server.close);

const setTotals = (householdId: string, totals: object) =>
  server.db.updateTable('entryTotals').set(totals).where('householdId', '=', householdId).execute();
const limitsMet = async (device, entries) =>
  (await ok(device.post('/entries/batch', { entries }))).results.map(({ error }) => error?.limit);

test('a household takes its last entry and refuses the next, while its timer can be stopped', async () => {
  const { mum, child, household } = await createFamily(server);
  const nap = await putEntry(mum, newNap(child.id));
  await setTotals(household.id, { count: LIMITS.entries.max - 1 });
  assert.deepEqual(await limitsMet(mum, [newEntry(child.id), newEntry(child.id)]), [undefined, 'entries']);
  assert.equal((await handBack(mum, { ...nap, ...newNap(child.id) }))[0].error.limit, 'entries');
  await change(mum, nap, { endAt: toIso(Date.now()) });
});

test('a household takes its last byte and refuses the next, while entries can be stopped and deleted', async () => {
  const { mum, child, household } = await createFamily(server);
  const nap = await putEntry(mum, newNap(child.id));
  const size = JSON.stringify(await putEntry(mum, newEntry(child.id))).length;
  await setTotals(household.id, { bytes: LIMITS.entryBytes.max - size + 1 });
  assert.deepEqual(await limitsMet(mum, [newEntry(child.id)]), ['entryBytes']);
  await setTotals(household.id, { bytes: LIMITS.entryBytes.max - size });
  const longer = editEntry(nap, { note: 'More' }, Date.now());
  assert.deepEqual(await limitsMet(mum, [newEntry(child.id), longer]), [undefined, 'entryBytes']);
  await change(mum, await change(mum, nap, { endAt: toIso(Date.now()) }), { deleted: true });
});

test('a page is cut only once its entries pass its limit in bytes, and the next goes on from there', async () => {
  const { mum, child } = await createFamily(server);
  const long = () => newEntry(child.id, Date.now(), { note: '\u0001'.repeat(MAX_NOTE_LENGTH) });
  const size = JSON.stringify(await putEntry(mum, long())).length;
  const fitting = Math.floor(MAX_PAGE_BYTES / size);
  await putEntries(mum, Array.from({ length: fitting - 1 }, long));
  assert.equal((await ok(mum.get('/entries'))).more, false);

  await putEntry(mum, long());
  const page = await ok(mum.get('/entries'));
  assert.deepEqual([page.more, page.entries.length <= fitting], [true, true]);
  assert.equal((await allEntries(mum)).length, fitting + 1);
  assert.equal((await ok(mum.get('/entries/recent'))).entries.length, fitting);
});
