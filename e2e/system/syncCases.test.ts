import assert from 'node:assert/strict';
import { after, afterEach, beforeEach, test } from 'node:test';
import { MINUTE, SECOND, toIso, toMs } from '@baby-log/domain/time';
import { elapsedMs, findOverlaps } from '@baby-log/domain/timers';
import { formatDuration } from '@baby-log/domain/units';
import { removeMember } from '../../backend/src/households/members.ts';
import { addChild, newEntry, ok, putEntry, signIn } from '../../backend/test/support/index.ts';
import { startSimulation, type SimulatedPhone, type World } from './support/world.ts';

const simulation = await startSimulation();
after(simulation.close);

let world: World, a: SimulatedPhone, b: SimulatedPhone, childId: string;
beforeEach(async () => {
  world = await simulation.createWorld({ start: '2026-03-10T01:00:00Z' });
  [a, b] = world.phones;
  childId = world.children[0];
});
afterEach(() => world.close());

const time = (clock: string) => toMs(`2026-03-10T${clock}:00Z`);
const clockOf = (ms: number | null) => ms && toIso(ms).slice(11, 16);
const at = (clock: string) => world.time.pass(time(clock) - world.time.now());
const settle = () => world.time.pass(40 * SECOND);
const now = (phone: SimulatedPhone) => toIso(phone.store.clock.now());
const nap = async (phone: SimulatedPhone) =>
  (await phone.store.startTimer({ type: 'sleep', childId, startAt: now(phone), data: { kind: 'nap' } })).id;
const feed = async (phone: SimulatedPhone) => {
  const data = { segments: [{ side: 'L' as const, startAt: now(phone), endAt: null }] };
  return (await phone.store.startTimer({ type: 'breastfeed', childId, startAt: now(phone), data })).id;
};
const bottle = async (phone: SimulatedPhone, child = childId) =>
  (
    await phone.store.add([
      { type: 'bottle', childId: child, startAt: now(phone), data: { milk: 'formula', amountMl: 60 } },
    ])
  )[0].id;
const shown = async (phone: SimulatedPhone) =>
  formatDuration(elapsedMs((await phone.store.read.timers())[0], phone.store.clock.now()));
const conflicts = async (phone: SimulatedPhone) => (await phone.store.read.attention()).conflicts;

/** Brings the phones online in this order, and gives the log that they then agree on. */
async function agreed(...order: SimulatedPhone[]) {
  for (const phone of order) {
    phone.goOnline();
    await settle();
  }
  await settle();
  const events = await a.store.read.between();
  assert.deepEqual(await b.store.read.between(), events);
  assert.deepEqual(await a.rows(), await world.serverRows());
  return events;
}
const spans = async (...order: SimulatedPhone[]) =>
  (await agreed(...order)).map(({ start, end }) => [clockOf(start), clockOf(end)]);

test('a feed counts on while the phone is locked', async () => {
  await at('02:00');
  await feed(a);
  await at('02:01');
  a.sync.stop();
  await at('02:16');
  assert.equal(await shown(a), '16m');
});

test('a feed survives the app being killed and its session token expiring', async () => {
  await at('01:55');
  const id = await feed(a);
  a.sync.stop();
  await at('02:07');
  const expired = a.device.auth.sessionToken;
  await a.launch();
  assert.equal(await shown(a), '12m');
  assert.deepEqual(
    (await agreed()).map((event) => [event.id, event.end]),
    [[id, null]],
  );
  assert.notEqual(a.device.auth.sessionToken, expired);
});

test('a phone that hears of a nap late counts from its start', async () => {
  b.goOffline();
  await at('01:10');
  await nap(a);
  await at('01:13');
  b.goOnline();
  await world.time.pass(SECOND);
  assert.equal(await shown(b), '3m');
});

test('entries logged offline arrive once, across a restart and a lost reply', async () => {
  a.goOffline();
  for (let i = 0; i < 3; i++) await bottle(a);
  await a.launch();
  assert.equal(await a.store.read.pendingCount(), 3);
  a.network.faults.push('lose reply', 'lose reply', 'lose reply');
  assert.equal((await agreed(a)).length, 3);
  assert.deepEqual(await conflicts(a), []);
});

test('a catch-up brings an entry that was uploaded long after it was logged', async () => {
  a.goOffline();
  const late = await bottle(a);
  await at('02:00');
  await bottle(b);
  await b.launch();
  await settle();
  b.goOffline();
  await at('03:00');
  assert.ok((await agreed(a, b)).some(({ id }) => id === late));
});

for (const [noteAt, stopAt] of [
  ['01:35', '01:30'],
  ['01:25', '01:30'],
]) {
  test(`a note added offline at ${noteAt} and a stop at ${stopAt} both hold`, async () => {
    const id = await nap(a);
    await settle();
    b.goOffline();
    const steps = { [noteAt]: () => b.store.change(id, { note: 'In the pram' }), [stopAt]: () => a.store.stop(id) };
    for (const clock of Object.keys(steps).sort()) await at(clock).then(steps[clock]);
    const [event] = await agreed(b);
    assert.deepEqual([clockOf(event.end), event.note], ['01:30', 'In the pram']);
    assert.deepEqual(await conflicts(b), []);
  });
}

test('the phone that uploads second and loses sees the conflict, and can choose its own value', async () => {
  const id = await bottle(a);
  await settle();
  a.goOffline();
  await a.store.change(id, { data: { amountMl: 90 } });
  await at('01:05');
  await b.store.change(id, { data: { amountMl: 100 } });
  await settle();
  assert.equal((await agreed(a))[0].data.amountMl, 100);
  const [conflict] = await conflicts(a);
  assert.deepEqual([conflict.mine, conflict.theirs, conflict.current], [90, 100, 'theirs']);
  assert.deepEqual(await conflicts(b), []);
  await a.store.resolve(conflict, 'mine');
  assert.equal((await agreed())[0].data.amountMl, 90);
  assert.deepEqual(await conflicts(a), []);
});

for (const [stop, expected] of [
  ['03:00', 1],
  ['01:31', 0],
] as const) {
  test(`a second stop at ${stop} wins over one at 01:30, with ${expected} conflicts`, async () => {
    const id = await nap(a);
    await settle();
    b.goOffline();
    await at('01:30').then(() => a.store.stop(id));
    await at(stop).then(() => b.store.stop(id));
    b.network.faults.push('lose reply', 'lose reply');
    assert.deepEqual(await spans(b), [['01:00', stop]]);
    assert.equal((await conflicts(b)).length, expected);
    for (const conflict of await conflicts(b)) await b.store.resolve(conflict, 'theirs');
    assert.deepEqual(await spans(), [['01:00', expected ? '01:30' : stop]]);
  });
}

for (const editIsLater of [true, false]) {
  test(`of a delete and an offline edit, the later ${editIsLater ? 'edit' : 'delete'} wins`, async () => {
    const id = await bottle(a);
    await settle();
    b.goOffline();
    const steps = [() => a.store.remove(id), () => b.store.change(id, { note: 'Slowly' })];
    for (const step of editIsLater ? steps : steps.reverse()) await step().then(() => world.time.pass(5 * MINUTE));
    assert.deepEqual(
      (await agreed(b)).map(({ note }) => note),
      editIsLater ? ['Slowly'] : [],
    );
  });
}

for (const first of ['A', 'B']) {
  for (const end of [null, '02:10']) {
    test(`naps started offline a minute apart are one, ${first} uploading first, ${end ? 'stopped' : 'running'}`, async () => {
      for (const phone of [a, b]) phone.goOffline();
      await at('01:10').then(() => nap(a));
      const id = await at('01:11').then(() => nap(b));
      if (end) await at(end).then(() => b.store.stop(id));
      assert.deepEqual(await spans(...(first === 'A' ? [a, b] : [b, a])), [['01:10', end]]);
      assert.equal((await world.serverTimers()).length, end ? 0 : 1);
    });
  }
}

for (const [from, to] of [
  ['04:00', '04:03'],
  ['01:10', '02:10'],
]) {
  test(`a nap from ${from} to ${to}, uploaded late as a start and then a stop, leaves another running`, async () => {
    await at('04:08').then(() => nap(b));
    await at('04:30');
    await a.device.refresh();
    const start = newEntry(childId, time(from), { type: 'sleep', data: { kind: 'nap' }, endAt: null });
    await putEntry(a.device, start);
    await putEntry(a.device, { ...start, endAt: toIso(time(to)), updatedAt: toIso(time(to)) });
    assert.deepEqual(await spans(a, b), [
      [from, to],
      ['04:08', null],
    ]);
  });
}

test('a later nap marks a running one for review, until it is deleted', async () => {
  b.goOffline();
  await nap(a);
  const second = await at('01:20').then(() => nap(b));
  assert.deepEqual(await spans(b), [
    ['01:00', '01:20'],
    ['01:20', null],
  ]);
  assert.equal((await a.store.read.forgotten()).length, 1);
  await b.store.remove(second);
  assert.deepEqual(await spans(), [['01:00', null]]);
  assert.deepEqual(await a.store.read.forgotten(), []);
});

for (const minutes of [40 / 60, 10, -10]) {
  test(`a clock that is ${Math.round(minutes * 60)} s off logs at the true time, and its later edit wins`, async () => {
    const id = await bottle(b);
    await at('01:20');
    await b.store.change(id, { note: 'First' });
    await settle();
    a.goOffline();
    a.skew = minutes * MINUTE;
    await at('01:21');
    const own = await bottle(a);
    await a.store.change(id, { note: 'Second' });
    const events = await agreed(a);
    assert.ok(Math.abs(events.find((event) => event.id === own)!.start - time('01:21')) < SECOND);
    assert.equal(events[0].note, 'Second');
  });
}

test('times from a fast clock are corrected when the server refuses them, after a restart too', async () => {
  a.goOffline();
  a.skew = 30 * MINUTE;
  await at('01:10').then(() => nap(a));
  await at('01:12');
  await a.launch();
  const [event] = await agreed(a);
  assert.ok(Math.abs(event.start - time('01:10')) < SECOND);
});

test('a timer that starts in the future shows 0m', async () => {
  await b.store.startTimer({
    type: 'sleep',
    childId,
    startAt: toIso(world.time.now() + 30 * SECOND),
    data: { kind: 'nap' },
  });
  await world.time.pass(SECOND);
  assert.equal(await shown(a), '0m');
});

test('a refused entry stays with its reason while the rest go on, until it is discarded', async () => {
  a.goOffline();
  const refused = await bottle(a, crypto.randomUUID());
  for (let i = 0; i < 4; i++) await bottle(a);
  a.goOnline();
  await settle();
  assert.equal((await b.rows()).length, 4);
  const { refusals } = await a.store.read.attention();
  assert.deepEqual(
    refusals.map(({ entry, error }) => [entry.id, error.message]),
    [[refused, 'No such child.']],
  );
  await a.store.discard(refused);
  assert.equal((await agreed()).length, 4);
});

test('an edit made while the upload is in flight is uploaded too', async () => {
  const id = await bottle(a);
  await world.time.pass(4);
  await a.store.change(id, { note: 'In flight' });
  assert.equal((await agreed())[0].note, 'In flight');
  assert.deepEqual(await conflicts(a), []);
});

test('times that contradict each other after a merge read as zero length, and can be mended', async () => {
  const id = await nap(a);
  await at('02:00').then(() => a.store.stop(id));
  await settle();
  b.goOffline();
  await a.store.change(id, { startAt: toIso(time('01:40')) });
  await b.store.change(id, { endAt: toIso(time('01:20')) });
  const events = await agreed(b);
  assert.deepEqual(await spans(), [['01:40', '01:40']]);
  assert.equal((await a.store.read.marks(events))[id].state, 'conflict');
  await a.store.change(id, { note: 'Still editable' });
  await a.store.change(id, { endAt: toIso(time('01:50')) });
  assert.deepEqual(await spans(), [['01:40', '01:50']]);
});

test('overlapping sleeps stay apart until they are merged', async () => {
  await at('03:00');
  const sleep = (from: string, to: string, note: string) => ({
    type: 'sleep' as const,
    childId,
    note,
    startAt: toIso(time(from)),
    endAt: toIso(time(to)),
    data: { kind: 'nap' as const },
  });
  await a.store.add([sleep('01:00', '02:00', 'One')]);
  await b.store.add([sleep('01:30', '02:30', 'Two')]);
  const [[id, other]] = findOverlaps(await agreed());
  await a.store.merge(id, other.id);
  assert.deepEqual(await spans(), [['01:00', '02:30']]);
  assert.equal((await agreed())[0].note, 'One\nTwo');
});

test('a socket that has silently died is noticed, and nothing from meanwhile is missed', async () => {
  b.goOffline();
  b.network.online = true;
  await nap(a);
  await world.time.pass(10 * SECOND);
  assert.deepEqual(await b.store.read.timers(), []);
  await world.time.pass(25 * SECOND);
  assert.equal((await b.store.read.timers()).length, 1);
});

test('a new phone shows the running timer before the history, and an interrupted first sync resumes', async () => {
  for (let i = 0; i < 200; i++) await bottle(a);
  await settle();
  await nap(a);
  await settle();
  const c = await world.addPhone();
  await world.time.pass(SECOND);
  assert.equal(c.sync.status.firstSync, true);
  assert.equal((await c.store.read.timers()).length, 1);
  const { cursor } = await c.store.replica.progress();
  const { changesSince } = c.network;
  const asked: unknown[] = [];
  c.network.changesSince = (since, until) => (asked.push(since), changesSince(since, until));
  await c.launch();
  await settle();
  assert.ok(cursor && asked[0] === cursor);
  assert.deepEqual(await c.rows(), await world.serverRows());
  assert.equal(c.sync.status.firstSync, false);
});

test('a timer started while an import is being uploaded does not wait for it', async () => {
  const { upload } = a.network;
  a.network.upload = async (entries) => {
    await new Promise((resolve) => world.time.after(10 * SECOND, () => resolve(null)));
    return upload(entries);
  };
  const importing = a.store.importAll(Array.from({ length: 600 }, () => newEntry(childId, time('00:30'))));
  await world.time.pass(1);
  assert.equal(await importing, 600);
  await nap(a);
  await world.time.pass(SECOND);
  assert.equal((await b.store.read.timers()).length, 1);
  assert.equal(await a.store.read.pendingCount(), 600);
  assert.equal((await agreed(a)).length, 601);
});

test("a removed member is told, and another household's history then arrives whole", async () => {
  const stranger = await signIn(a.device.server);
  const other = await ok(stranger.post('/households', { name: 'Other', timeZone: 'UTC' }));
  const old = await putEntry(stranger, newEntry((await addChild(stranger)).id, world.time.now()));
  await at('01:10').then(() => bottle(a));
  await b.launch();
  await settle();
  await removeMember(world.context, a.device.id, b.device.id, false);
  await world.time.pass(SECOND);
  assert.ok(b.toldOfRemoval);
  await ok(b.device.post('/invites/redeem', await ok(stranger.post('/invites'))));
  b.householdId = other.id;
  await b.launch();
  await settle();
  assert.deepEqual(await b.rows(), [old]);
});
