import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { mock, test } from 'node:test';
import { createEntry, type EntryDraft } from '@baby-log/domain/entries';
import { glanceOf } from '@baby-log/domain/glance';
import { DAY, HOUR, MINUTE, toIso } from '@baby-log/domain/time';
import * as fc from 'fast-check';
import { createCommands } from '../../src/log/commands/index.ts';
import { systemClock } from '../../src/log/store/clock.ts';
import { EntryError } from '../../src/log/store/edits.ts';
import { SyncLoop } from '../../src/log/sync/syncLoop.ts';
import { nodeSql } from '../support/nodeSql.ts';
import { openTestStore, type TestStore } from '../support/testStore.ts';

const NOW = Date.now();
const children = [randomUUID(), randomUUID()];
const open = (sql = nodeSql(), householdId = 'home') =>
  openTestStore({ sql, owner: { userId: 'mum', householdId }, deviceClock: systemClock, newId: randomUUID });
const commandsOf = (store: TestStore) => createCommands({ store, trial: () => null, count() {} });
const count = async (store: TestStore) => (await store.read.between()).flatMap(({ rows }) => rows).length;
const sleep = (start: number, end: number | null, more = {}): EntryDraft<'sleep'> => ({
  type: 'sleep',
  childId: children[0],
  startAt: toIso(start),
  endAt: end === null ? null : toIso(end),
  data: { kind: 'nap' },
  ...more,
});

test('a double tap starts one timer', async () => {
  const store = await open();
  const tap = () => commandsOf(store).start([{ type: 'sleep', childId: children[0] }]);
  const [first, second] = await Promise.all([tap(), tap()]);
  assert.deepEqual([first.status, second.status, second.question.timers[0].id], ['done', 'ask', first.events[0].id]);
  assert.equal(await count(store), 1);
});

test('a timer with a crowd of rows is stopped and brought back in as many reads as one with two', async () => {
  async function reads(rows: number) {
    const sql = nodeSql();
    const store = await open(sql);
    const naps = Array.from({ length: rows }, (_, index) =>
      createEntry({ ...sleep(NOW - MINUTE + index, null), id: randomUUID() }, NOW),
    );
    await store.replica.receive(naps.map((nap) => ({ ...nap, storedAt: nap.updatedAt })));
    const all = mock.method(sql, 'all');
    const stopped = await commandsOf(store).stop([naps[0].id]);
    assert.deepEqual(await store.read.timers(), []);
    assert.equal(await stopped.undo(), true);
    assert.equal((await store.read.timers())[0].rows.length, rows);
    return all.mock.callCount();
  }
  assert.equal(await reads(300), await reads(2));
});

test('every refusal can be read, however many there are', async () => {
  const sql = nodeSql();
  const store = await open(sql);
  await store.importAll(Array.from({ length: 450 }, (_, index) => sleep(NOW - (index + 1) * HOUR, null)));
  await sql.script(`UPDATE queue SET refusal = '{"code":"trial_ended","message":""}'`);
  assert.equal((await store.read.attention()).refusals.length, 200);
  assert.equal((await store.read.attention(800)).refusals.length, 450);
});

test('a child is awake from the end of a long sleep, not of a shorter one logged inside it', async () => {
  const store = await open();
  await store.add([sleep(NOW - 9 * HOUR, NOW - HOUR), sleep(NOW - 5 * HOUR, NOW - 4 * HOUR)]);
  assert.equal(glanceOf(await store.read.latest()).awakeSince, NOW - HOUR);
});

test('one invalid entry stores none of an import or of a pair', async () => {
  const store = await open();
  const drafts = [sleep(NOW - HOUR, NOW), sleep(NOW, NOW - HOUR)];
  await assert.rejects(store.add(drafts), EntryError);
  await assert.rejects(store.importAll(drafts), EntryError);
  assert.equal(await count(store), 0);
});

test('a write that fails part-way leaves neither row nor queue entry, and the store goes on', async () => {
  const sql = nodeSql();
  const store = await open(sql);
  await sql.script(`CREATE TRIGGER full BEFORE INSERT ON queue BEGIN SELECT RAISE(ROLLBACK, 'disk is full'); END`);
  await assert.rejects(store.add([sleep(NOW - HOUR, NOW)]), /disk is full/);
  await sql.script('DROP TRIGGER full');
  await store.add([sleep(NOW - HOUR, NOW)]);
  assert.deepEqual([await count(store), await store.read.pendingCount()], [1, 1]);
});

test('a stop is not read before it is stored, nor at all if storing fails', async () => {
  const sql = nodeSql();
  const store = await open(sql);
  const { id } = await store.startTimer(sleep(NOW - HOUR, null));
  await sql.script(`CREATE TRIGGER full BEFORE UPDATE ON queue BEGIN SELECT RAISE(ABORT, 'disk is full'); END`);
  const [stop, during] = await Promise.allSettled([store.stop(id), store.read.timers()]);
  assert.deepEqual([stop.status, during.value.length], ['rejected', 1]);
  assert.equal((await (await open(sql)).read.timers()).length, 1);
  await sql.script('DROP TRIGGER full');
  assert.equal((await store.read.timers()).length, 1);
  assert.deepEqual((await Promise.all([store.stop(id), store.read.timers()]))[1], []);
});

test('after any actions, the recent events include the latest of each child', async () => {
  const step = fc.record({
    action: fc.constantFrom('start', 'start', 'add', 'stop', 'stop', 'resume', 'note', 'move', 'hand over', 'remove'),
    minutesAgo: fc.oneof(fc.nat(30), fc.nat(3 * 24 * 60)),
    childId: fc.constantFrom(...children),
    pick: fc.nat(2),
  });
  const property = fc.asyncProperty(fc.array(step, { maxLength: 25, size: 'max' }), async (steps) => {
    const sql = nodeSql();
    const store = await open(sql);
    for (const { action, minutesAgo, childId, pick } of steps) {
      const at = NOW - minutesAgo * MINUTE;
      const event = (await store.read.between()).at(-1 - pick);
      if (action === 'start') await store.startTimer(sleep(at, null, { childId }));
      else if (action === 'add') await store.add([sleep(at - HOUR, at, { childId })]);
      else if (event) {
        const patches = {
          stop: { endAt: toIso(Math.min(NOW, event.start + HOUR)) },
          resume: { endAt: null },
          note: { note: String(at) },
          move: { startAt: toIso(event.start - minutesAgo * MINUTE), endAt: toIso(event.start - minutesAgo * MINUTE) },
          'hand over': { childId },
          remove: { deleted: true },
        };
        await store.change(event.id, patches[action]);
      }
      const [recent, all] = [await store.read.recent(), await store.read.between()];
      for (const id of children) {
        const latest = (events) => events.findLast((event) => event.childId === id);
        assert.deepEqual(latest(recent), latest(all));
      }
    }
  });
  await fc.assert(property, { seed: 1, numRuns: 300 });
});

test('a first sync is known to be due as soon as the log opens, until it has been done', async () => {
  const sql = nodeSql();
  const due = async () => new SyncLoop(await open(sql), {} as never).status.firstSync;
  assert.deepEqual([await due(), await due()], [true, true]);
  await (await open(sql)).replica.receivePage({ entries: [], cursor: null, more: false });
  assert.equal(await due(), false);
});

test('an import skips entries that are there and brings back deleted ones', async () => {
  const store = await open();
  const drafts = [1, 2].map((days) => sleep(NOW - days * DAY, NOW - days * DAY + HOUR, { id: randomUUID() }));
  assert.equal(await store.importAll(drafts), 2);
  await store.remove(drafts[0].id!);
  assert.equal(await store.importAll(drafts), 1);
  assert.equal(await count(store), 2);
});

test("one household's rows and queue are never used for another", async () => {
  const sql = nodeSql();
  await (await open(sql)).add([sleep(NOW - HOUR, NOW)]);
  assert.equal(await (await open(sql)).read.pendingCount(), 1);
  const other = await open(sql, 'elsewhere');
  assert.deepEqual([await count(other), await other.read.pendingCount()], [0, 0]);
});

test('windows and single events read the same as the whole log', async () => {
  const draft = fc
    .record({
      day: fc.nat(6),
      minute: fc.nat(30),
      length: fc.constantFrom(null, 0, 2 * MINUTE, HOUR, 3 * DAY),
      childId: fc.constantFrom(...children),
      timed: fc.boolean(),
    })
    .map(({ day, minute, length, ...more }) => {
      const start = NOW - (day + 4) * DAY + minute * MINUTE;
      return sleep(start, length === null ? null : start + length, more);
    });
  const property = fc.asyncProperty(
    fc.array(draft, { maxLength: 30, size: 'max' }),
    fc.nat(11),
    fc.nat(30),
    async (drafts, day, minute) => {
      const store = await open();
      await store.add(drafts);
      const { read } = store;
      const all = await read.between();
      const from = NOW - day * DAY + minute * MINUTE;
      const to = from + DAY;
      assert.deepEqual(
        await read.between({ from, to }),
        all.filter(({ start, end }) => start < to && (start >= from || (end ?? Infinity) > from)),
      );
      assert.deepEqual(
        await read.timers(),
        all.filter(({ end }) => end === null),
      );
      assert.deepEqual(
        await read.forgotten(),
        all.filter(({ needsReview }) => needsReview),
      );
      for (const event of all) assert.deepEqual(await read.event(event.rows.at(-1)!.id), event);
    },
  );
  await fc.assert(property, { seed: 1, numRuns: 300 });
});
