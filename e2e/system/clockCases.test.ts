import assert from 'node:assert/strict';
import { test } from 'node:test';
import type { Entry } from '@baby-log/domain/entries';
import { DAY, HOUR, MINUTE, SECOND, toMs } from '@baby-log/domain/time';
import { stories } from './support/stories.ts';
import type { SimulatedPhone } from './support/world.ts';

const story = await stories();
const { pass, dose, nap, agreed } = story;
const YEARS = 365 * DAY;

function assertAbout(actual: number, expected: number) {
  assert.ok(Math.abs(actual - expected) < 3 * SECOND, `${(actual - expected) / SECOND} s off`);
}
const lengthOf = ({ startAt, endAt }: Entry) => toMs(endAt!) - toMs(startAt);
const toCheck = async (phone: SimulatedPhone) => (await phone.store.replica.timeChecks()).map(({ id }) => id);
function restartServer(skew: number) {
  story.world.serverClock.skew = skew;
  story.world.hub.reset();
}

for (const skew of [-30 * DAY, 30 * DAY]) {
  for (const restarts of [false, true]) {
    test(`a queued dose keeps its time when the server starts ${skew / DAY} days off${restarts ? ', and the app restarts' : ''}`, async () => {
      const { world, a } = story;
      await dose(a);
      await pass();
      a.goOffline();
      const given = world.time.now();
      const id = await dose(a);
      restartServer(skew);
      if (restarts) await a.launch();
      a.goOnline();
      assertAbout(toMs((await agreed()).find((row) => row.id === id)!.startAt), given);
      assertAbout(a.store.clock.now(), world.time.now());
      assertAbout(a.sync.status.clockErrors.server, skew);
    });
  }
}

test('while a server whose clock has gone back refuses an entry, it waits unchanged and the phone says why', async () => {
  const { world, a } = story;
  const given = world.time.now();
  restartServer(-30 * DAY);
  await dose(a);
  await pass(10 * MINUTE);
  assert.equal(a.sync.status.trouble?.kind, 'serverClock');
  assert.ok(a.network.uploads < 40);
  await a.launch();
  await pass();
  restartServer(0);
  await pass();
  assertAbout(toMs((await agreed())[0].startAt), given);
  assert.equal(a.sync.status.clockErrors.server, 0);
});

test('a nap lasts 20 minutes though the server’s clock steps back an hour', async () => {
  const { world, a, b } = story;
  const id = await nap(a);
  await pass(10 * MINUTE);
  world.serverClock.skew = -HOUR;
  await pass(10 * MINUTE);
  await b.store.stop(id);
  assertAbout(lengthOf((await agreed())[0]), 20 * MINUTE);
});

test('a nap lasts 20 minutes though the wrong server clock that it started by is set right', async () => {
  const { world, a, b } = story;
  for (const phone of [a, b]) phone.sync.stop();
  restartServer(2 * HOUR);
  await a.device.refresh();
  const c = await world.addPhone();
  await pass(SECOND);
  const began = world.time.now();
  const id = await nap(c);
  await pass(10 * MINUTE);
  world.serverClock.skew = 0;
  await pass(10 * MINUTE);
  await c.store.stop(id);
  const [row] = await agreed(c);
  assertAbout(lengthOf(row), 20 * MINUTE);
  assertAbout(toMs(row.startAt), began);
  assert.deepEqual(await toCheck(c), [id]);
});

test('a nap started while the server was 30 days ahead can be deleted, and blocks no other', async () => {
  const { world, a } = story;
  restartServer(30 * DAY);
  await a.device.refresh();
  const c = await world.addPhone();
  await pass();
  const stranded = await nap(c);
  await pass();
  c.sync.stop();
  restartServer(0);
  await pass();
  assertAbout((await a.store.read.timers())[0].start, world.time.now() + 30 * DAY - 80 * SECOND);
  await a.store.remove(stranded);
  const next = await nap(a);
  await agreed(a);
  assert.deepEqual(
    (await world.serverTimers()).map(({ id }) => id),
    [next],
  );
});

for (const restarts of [false, true]) {
  test(`an entry logged 6 years back, with the clock set right before reconnecting${restarts ? ' and restarts' : ''}, is brought forward and marked`, async () => {
    const { world, a } = story;
    a.goOffline();
    a.skew = -6 * YEARS;
    await pass(5 * MINUTE);
    if (restarts) await a.launch();
    const given = world.time.now();
    const id = await dose(a);
    await pass(5 * MINUTE);
    a.skew = 0;
    if (restarts) await a.launch();
    a.goOnline();
    // After a restart, the phone knows only that it is no earlier than its last contact with the server.
    assertAbout(toMs((await agreed())[0].startAt), given - (restarts ? 5 * MINUTE : 0));
    assert.deepEqual(await toCheck(a), [id]);
    await a.store.replica.timeChecked(id);
    assert.deepEqual(await toCheck(a), []);
  });
}

test('a nap is stopped at its true length by a phone that was set 6 years back meanwhile', async () => {
  const { a } = story;
  const id = await nap(a);
  await pass(MINUTE);
  a.goOffline();
  a.skew = -6 * YEARS;
  await pass(19 * MINUTE);
  await a.store.stop(id);
  a.goOnline();
  assertAbout(lengthOf((await agreed())[0]), 20 * MINUTE);
  assertAbout(a.sync.status.clockErrors.phone, -6 * YEARS);
});

for (const [skew, marked] of [
  [3 * HOUR, true],
  [6 * YEARS, true],
  [30 * MINUTE, false],
] as const) {
  test(`an entry from a clock ${skew / MINUTE} minutes fast is corrected, ${marked ? 'and marked' : 'silently'}`, async () => {
    const { world, a } = story;
    a.goOffline();
    a.skew = skew;
    const given = world.time.now();
    const id = await dose(a);
    await pass(MINUTE);
    a.goOnline();
    assertAbout(toMs((await agreed())[0].startAt), given);
    assert.deepEqual(await toCheck(a), marked ? [id] : []);
  });
}
