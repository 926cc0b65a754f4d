import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { editEntry, type Entry } from '@baby-log/domain/entries';
import { MINUTE, toIso } from '@baby-log/domain/time';
import { systemClock } from '../../src/log/store/clock.ts';
import { allHaveRead, watchLog } from '../../src/log/watchLog.ts';
import { nodeSql } from '../support/nodeSql.ts';
import { openTestStore } from '../support/testStore.ts';

const owner = { userId: 'mum', householdId: 'home' };
const open = () => openTestStore({ sql: nodeSql(), owner, deviceClock: systemClock, newId: randomUUID });
const inFront = { isFocused: () => true, addListener: () => () => {} };
const stored = (entry: Entry): Entry => ({ storedAt: toIso(Date.now()), ...entry });

/** Who hears of the server's answer to the upload of a new nap. */
async function hearers(answer: (sent: Entry) => object): Promise<string[]> {
  const store = await open();
  const startAt = toIso(Date.now() - MINUTE);
  await store.startTimer({ type: 'sleep', childId: randomUUID(), startAt, data: { kind: 'nap' } });
  const sent = await store.replica.nextUploads(1);
  const heard: string[] = [];
  for (const follows of ['everything', 'content']) watchLog(store, inFront, follows, () => heard.push(follows));
  await store.replica.receiveResults(sent, [{ id: sent[0].local.id, ...answer(sent[0].local) }]);
  return heard;
}

test('a confirmed upload is no news to a part that shows only what events say', async () => {
  assert.deepEqual(await hearers((sent) => ({ entry: stored(sent) })), ['everything']);
});

test('every part hears of an answer that holds more than was sent, or refuses it', async () => {
  const answers = [
    (sent) => ({ entry: stored(editEntry(sent, { note: 'In the pram' }, Date.now() + 1)) }),
    (sent) => ({ entry: stored({ ...sent, loggedBy: 'dad' }) }),
    () => ({ error: { code: 'future_time', message: 'Too early' } }),
  ];
  for (const answer of answers) assert.deepEqual(await hearers(answer), ['everything', 'content']);
});

test('the first part to hear of a change waits until the last has read', async () => {
  const store = await open();
  const order: string[] = [];
  let drawn;
  watchLog(store, inFront, 'content', () => (drawn = allHaveRead(store).then(() => order.push('drawn'))));
  watchLog(store, inFront, 'content', () => store.read.forgotten().then(() => order.push('read')));
  await store.write(async () => {});
  await drawn;
  assert.deepEqual(order, ['read', 'drawn']);
});
