import assert from 'node:assert/strict';
import { test } from 'node:test';
import { toIso } from '@baby-log/domain/time';
import { stories } from './support/stories.ts';
import type { SimulatedPhone } from './support/world.ts';

const story = await stories();
const { pass, dose, agreed } = story;

const timesSent = ({ network }: SimulatedPhone, id: string) => network.sent.filter((text) => text.includes(id)).length;

test('what came as an event is not fetched again, after a gap either', async () => {
  const { a, b } = story;
  const live = await dose(a);
  await pass();
  b.goOffline();
  const missed = await dose(a);
  await pass();
  const lostOnTheWay = timesSent(b, missed);
  b.goOnline();
  await agreed();
  assert.deepEqual([timesSent(b, live), timesSent(b, missed) - lostOnTheWay], [1, 1]);
});

test('an entry that is missing below the latest one held is still fetched', async () => {
  const { a, b } = story;
  const missing = await dose(a);
  await dose(a);
  await pass();
  await b.sql.run('DELETE FROM entries WHERE id = ?', [missing]);
  void b.sync.syncNow();
  assert.equal((await agreed()).length, 2);
});

test('a long queue reaches the other phone once', async () => {
  const { a, b } = story;
  a.goOffline();
  const ids: string[] = [];
  while (ids.length < 30) ids.push(await dose(a));
  await pass();
  a.goOnline();
  await agreed();
  for (const id of ids) assert.equal(timesSent(b, id), 1);
});

test('reconnecting with nothing changed takes the socket and one request', async () => {
  const { a } = story;
  await dose(a);
  await agreed();
  a.network.sent.length = 0;
  await a.launch();
  await pass(5000);
  const kinds = a.network.sent.map((text) => JSON.parse(text).type ?? Object.keys(JSON.parse(text))[0]);
  assert.deepEqual(kinds.sort(), ['entries', 'ready']);
});

test('a timer comes once to each phone: as its result to the one that started it, and as an event to the other', async () => {
  const { a, b } = story;
  await agreed();
  const id = await story.nap(a);
  await agreed();
  const kinds = ({ network }: SimulatedPhone) =>
    network.sent.filter((text) => text.includes(id)).map((text) => JSON.parse(text).type);
  assert.deepEqual([kinds(a), kinds(b)], [['uploaded'], ['entry.upsert']]);
});

test('a short upload that goes by HTTP does not come back on the socket', async () => {
  const { a, b } = story;
  await agreed();
  const draft = { type: 'note', childId: story.world.children[0], startAt: toIso(a.store.clock.now()), data: {} };
  // Together they are too long for the socket.
  const notes = await a.store.add(Array(15).fill({ ...draft, note: 'Zzz. '.repeat(1000).trim() }));
  await agreed();
  for (const { id } of notes) assert.deepEqual([timesSent(a, id), timesSent(b, id)], [1, 1]);
});
