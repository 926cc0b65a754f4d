import assert from 'node:assert/strict';
import { after, test } from 'node:test';
import { editEntry } from '@baby-log/domain/entries';
import { DAY, MINUTE } from '@baby-log/domain/time';
import { eraseExpired } from '../../src/entries/erasure.ts';
import * as roster from '../roster/support.ts';
import {
  addChild,
  allEntries,
  createFamily,
  newEntry,
  newNap,
  ok,
  putEntry,
  refusal,
  startTestServer,
} from '../support/index.ts';
import { backUp, change, checkOf, content, digestOf, handBack } from './support.ts';

const server = await startTestServer();
after(server.close);
const now = server.clock.now;

test('a lost entry comes back though its id has been used in another household', async () => {
  const [{ mum, dad, child, household }, other] = [await createFamily(server), await createFamily(server)];
  const restore = await backUp(server, household.id);
  const nap = await putEntry(dad, { ...newNap(child.id, now() - MINUTE), note: 'Ours' });
  const copy = { ...newNap(other.child.id, now()), id: nap.id, note: 'Theirs' };
  assert.deepEqual(await refusal(other.mum.put(`/entries/${nap.id}`, copy)), [404, 'not_found']);
  await restore();
  const taken = await putEntry(other.mum, copy);

  const edit = { ...editEntry(nap, { note: 'Still ours' }, now()), basedOn: nap.storedAt };
  assert.deepEqual(await refusal(mum.put(`/entries/${nap.id}`, edit)), [409, 'stale']);
  await handBack(mum, nap);
  assert.deepEqual((await allEntries(dad)).map(content), [content(nap)]);
  const edited = await change(mum, nap, { note: 'Still ours' });
  assert.deepEqual(await allEntries(other.mum), [taken]);

  await change(other.mum, taken, { deleted: true });
  server.clock.advance(31 * DAY);
  await eraseExpired(server.context);
  await dad.refresh();
  assert.deepEqual([await allEntries(dad), await checkOf(dad)], [[edited], digestOf([edited])]);
});

test('a lost child comes back though its id has been used in another household', async () => {
  const [{ mum, household }, other] = [await createFamily(server), await createFamily(server)];
  const restore = await roster.backUp(server.db);
  const twin = await addChild(mum, 'Twin');
  const diaper = await putEntry(mum, newEntry(twin.id, now()));
  const handBackRoster = await roster.takeRoster(mum, household.id);
  await restore();
  server.clock.advance(MINUTE);
  await ok(other.mum.put(`/children/${twin.id}`, { name: 'Taken' }));
  await putEntry(other.mum, newNap(twin.id, now()));
  const handBackOther = await roster.takeRoster(other.mum, other.household.id);

  await handBackRoster();
  await handBackOther();
  await handBack(mum, diaper);
  assert.deepEqual((await ok(mum.get('/me'))).children.at(-1), twin);
  assert.deepEqual((await ok(mum.get('/entries/recent'))).entries.map(content), [content(diaper)]);
  const renamed = (await ok(other.mum.get('/me'))).children.at(-1);
  const [timer] = (await ok(other.mum.get('/timers'))).timers;
  assert.deepEqual([renamed.name, timer.childId], ['Taken', renamed.id]);
});
