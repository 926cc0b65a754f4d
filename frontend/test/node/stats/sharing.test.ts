import assert from 'node:assert/strict';
import { test } from 'node:test';
import { setImmediate as settle } from 'node:timers/promises';
import { dayFromKey } from '@baby-log/domain/days';
import { EMPTY_TALLY, type StatsReport } from '@baby-log/domain/stats';
import { SEND_DELAY_MS } from '../../../src/features/stats/sender.ts';
import { FRESH_STATE, STATS_KEY } from '../../../src/account/usage/statsStore.ts';
import { Emitter } from '../../../src/lib/emitter.ts';
import type { SyncNotice, SyncStatus } from '../../../src/log/sync/syncLoop.ts';
import { memoryStorage, statsPhone } from '../../support/statsPhone.ts';

const MUM = 'mum';

/** One user's setting on a server, the reports that reach it, and the calendar. */
function createWorld() {
  const world = {
    day: dayFromKey('2024-03-05'),
    online: true,
    enabled: true,
    reads: 0,
    sent: [] as StatsReport[],
    /** Holds back the answer to a read. */
    delay: Promise.resolve(),
    phone: (storage = memoryStorage(), version?: string) => ({
      storage,
      ...statsPhone({ storage, today: () => world.day, remote, post, version }),
    }),
    /** A phone with yesterday's counts, allowed to send them. */
    async readyPhone() {
      const phone = world.phone();
      await phone.seeNotice();
      await phone.consent.check(MUM);
      phone.count('side_switched');
      world.day++;
      return phone;
    },
  };
  const connect = () => assert.ok(world.online, 'offline');
  const remote = {
    async read() {
      connect();
      world.reads++;
      const { enabled } = world;
      await world.delay;
      return enabled;
    },
    async write(enabled: boolean) {
      connect();
      world.enabled = enabled;
    },
  };
  async function post(report: StatsReport) {
    world.sent.push(report);
    connect();
  }
  return world;
}

test('a day is sent once it is over, as shown, in an order that tells nothing', async () => {
  const world = createWorld();
  const phone = world.phone();
  await phone.seeNotice();
  await phone.consent.check(MUM);
  for (const counter of ['side_switched', 'entry_logged.diaper', 'side_switched'] as const) phone.count(counter);
  assert.equal(await phone.reporting.sendNext('care'), false);
  world.day++;
  const shown = phone.reporting.waiting(await phone.store.read(), 'care');
  await phone.reporting.sendNext('care');
  assert.equal(
    JSON.stringify(world.sent),
    '[{"day":"2024-03-05","kind":"care","platform":"ios","appVersion":"1.4",' +
      '"counts":{"entry_logged":1,"entry_logged.diaper":1,"side_switched":2}}]',
  );
  assert.deepEqual([shown, (await phone.store.read()).lastSent], [world.sent, world.sent[0]]);
});

test('nothing is sent before the notice has been shown and the setting is known', async () => {
  for (const steps of [
    ['notice', 'setting'],
    ['setting', 'notice'],
  ]) {
    const world = createWorld();
    const phone = world.phone();
    phone.count('side_switched');
    world.day++;
    for (const step of steps) {
      assert.equal(await phone.reporting.sendNext('presence'), false);
      assert.equal(await phone.reporting.sendNext('care'), false);
      await (step === 'notice' ? phone.seeNotice() : phone.consent.check(MUM));
    }
    assert.equal(await phone.reporting.sendNext('care'), true);
  }
});

test('a report whose reply is lost is not sent again, nor after a restart', async () => {
  const world = createWorld();
  const phone = await world.readyPhone();
  world.online = false;
  await Promise.allSettled([phone.reporting.sendNext('care'), phone.reporting.sendNext('care')]);
  world.online = true;
  const restarted = world.phone(phone.storage);
  await restarted.consent.check(MUM);
  await restarted.reporting.sendNext('care');
  assert.equal(world.sent.length, 1);
});

test('Off acts at once and offline, erases the counts, and reaches the server after a restart', async () => {
  const world = createWorld();
  const phone = await world.readyPhone();
  world.online = false;
  await Promise.all([phone.reporting.sendNext('care'), phone.consent.turnOff(MUM)]);
  phone.count('entry_logged.diaper');
  assert.deepEqual(await phone.store.read(), { ...FRESH_STATE, enabled: false, noticeShown: true, offPending: [MUM] });
  world.online = true;
  await world.phone(phone.storage).consent.check(MUM);
  assert.deepEqual([world.enabled, world.sent, (await phone.store.read()).offPending], [false, [], []]);
});

test('a stale phone and a reinstalled one take the Off from the server, and send nothing meanwhile', async () => {
  const world = createWorld();
  const stale = world.phone((await world.readyPhone()).storage);
  world.enabled = false;
  for (const phone of [stale, world.phone()]) {
    phone.countSignIn('beside', world.day);
    await phone.seeNotice();
    await phone.reporting.sendNext('care');
    await phone.consent.check(MUM);
    await phone.reporting.sendToday();
    assert.deepEqual((await phone.store.read()).tally, EMPTY_TALLY);
  }
  assert.deepEqual([world.enabled, world.sent], [false, []]);
});

test('an answer that was under way when the switch went off does not turn it back on', async () => {
  const world = createWorld();
  const phone = await world.readyPhone();
  const answer = Promise.withResolvers<void>();
  world.delay = answer.promise;
  const checking = phone.consent.check(MUM);
  await settle();
  await phone.consent.turnOff(MUM);
  answer.resolve();
  await checking;
  const { enabled, offPending } = await phone.store.read();
  assert.deepEqual([enabled, offPending, phone.consent.isConfirmed()], [false, [MUM], false]);
});

test('On needs the server and is never queued', async () => {
  const world = createWorld();
  const phone = await world.readyPhone();
  await phone.consent.turnOff(MUM);
  world.online = false;
  await assert.rejects(phone.consent.turnOn(MUM));
  world.online = true;
  await phone.consent.check(MUM);
  assert.equal(world.enabled, false);
  await phone.consent.turnOn(MUM);
  assert.deepEqual([world.enabled, (await phone.store.read()).enabled], [true, true]);
});

test('signing out erases the counts, and keeps an undelivered Off for that user alone', async () => {
  const world = createWorld();
  const phone = await world.readyPhone();
  await phone.consent.forget();
  assert.deepEqual(await phone.store.read(), FRESH_STATE);

  await phone.consent.turnOff(MUM);
  await phone.consent.forget();
  await phone.consent.check('dad');
  assert.equal(world.enabled, true);
  await phone.consent.forget();
  await phone.consent.check(MUM);
  assert.equal(world.enabled, false);
});

test('broken storage neither throws at the caller nor lets a report out', async () => {
  const world = createWorld();
  const phone = await world.readyPhone();
  await phone.store.read();
  const { setItem } = phone.storage;
  phone.storage.setItem = () => Promise.reject(new Error('The disk is full'));
  phone.count('entry_logged.diaper');
  await assert.rejects(phone.reporting.sendNext('care'));
  phone.storage.setItem = setItem;
  await setItem(STATS_KEY, '{"enab');
  assert.deepEqual([await phone.store.read(), world.sent], [FRESH_STATE, []]);
});

test('what the first release stored is sent, and its phone goes on reporting its returns', async () => {
  const world = createWorld();
  const { day } = world;
  const unsent = [{ day, counts: { 'active.day': 1, first_use: 1, entry_logged: 400 } }];
  const tally = { used: { first: day, last: day }, hasLogged: true, sentThrough: null, unsent };
  const phone = world.phone();
  const stored = { enabled: true, offPending: [], noticeShown: true, tally, lastSent: null };
  await phone.storage.setItem(STATS_KEY, JSON.stringify(stored));
  world.day++;
  phone.countUse();
  await phone.sender.flush(MUM);
  assert.deepEqual(
    world.sent.map(({ counts }) => counts),
    [{ 'active.day': 1, first_use: 1 }, { 'active.day': 1, 'returned.day_1': 1 }, { entry_logged: 400 }],
  );
});

test('a day goes under the version that counted it, not the one that sends it', async () => {
  const world = createWorld();
  const updated = world.phone((await world.readyPhone()).storage, '1.5');
  updated.countUse();
  await updated.sender.flush(MUM);
  assert.deepEqual(
    world.sent.map(({ kind, appVersion }) => `${kind} ${appVersion}`),
    ['presence 1.4', 'presence 1.5', 'care 1.4'],
  );
});

test('in the background a phone asks first: it sends nothing offline or after an Off, and keeps today’s care', async () => {
  const world = createWorld();
  const phone = await world.readyPhone();
  phone.count('feed_paused');
  world.online = false;
  await assert.rejects(phone.sender.flush(MUM));
  assert.deepEqual(world.sent, []);
  world.online = true;
  await phone.sender.flush(MUM);
  assert.deepEqual(
    world.sent.filter(({ kind }) => kind === 'care').map(({ counts }) => counts),
    [{ side_switched: 1 }],
  );
  Object.assign(world, { enabled: false, sent: [], day: world.day + 1 });
  await phone.sender.flush(MUM);
  assert.deepEqual([world.sent, (await phone.store.read()).tally], [[], EMPTY_TALLY]);
  world.reads = 0;
  await phone.sender.flush(MUM);
  assert.equal(world.reads, 0);
});

const DELAY = (SEND_DELAY_MS.min + SEND_DELAY_MS.max) / 2;

/** Gives what passes time, and then names the reports sent meanwhile. */
function passingTime(t, world: ReturnType<typeof createWorld>) {
  t.mock.timers.enable({ apis: ['setTimeout'] });
  t.mock.method(Math, 'random', () => 0.5);
  return async (ms: number) => {
    await settle();
    t.mock.timers.tick(ms);
    await settle();
    return world.sent.splice(0);
  };
}

test('during set-up presence goes after the wait or as the app is left, unless another phone has said Off', async (t) => {
  const world = createWorld();
  const pass = passingTime(t, world);
  const phone = world.phone();
  phone.countSignIn('new', world.day);
  let leave = phone.sender.visit(MUM);
  assert.deepEqual(await pass(DELAY), []);
  await phone.seeNotice();
  phone.count('invite.invalid');
  assert.deepEqual(await pass(DELAY - 1), []);
  assert.equal(
    Object.keys((await pass(1))[0].counts).join(),
    'active.day,active.week,active.month,first_use,setup.new_user,setup.signed_in',
  );
  phone.count('setup.household_created');
  leave();
  assert.deepEqual(
    (await pass(0)).map(({ counts }) => counts),
    [{ 'setup.founder.household': 1, 'setup.household_created': 1 }],
  );
  leave = phone.sender.visit(MUM);
  phone.count('setup.child_added');
  await pass(0);
  world.enabled = false;
  leave();
  assert.deepEqual(await pass(DELAY), []);
});

test('days go one at a time after a delay that logging and syncing do not shorten', async (t) => {
  const world = createWorld();
  const passTime = passingTime(t, world);
  const pass = async (ms: number) => (await passTime(ms)).map(({ kind }) => kind).join();
  const phone = await world.readyPhone();
  for (let i = 0; i < 2; i++, world.day++) phone.count('side_switched');
  const [statuses, notices] = [new Emitter<SyncStatus>(), new Emitter<SyncNotice>()];
  const sync = { status: { live: true }, subscribe: statuses.subscribe, onNotice: notices.subscribe };
  const setLive = (live: boolean) => statuses.emit((sync.status = { live }));
  t.after(phone.sender.listen(MUM, sync));
  t.after(phone.sender.visit(MUM));

  phone.count('entry_logged.diaper');
  notices.emit({ type: 'accountChanged' });
  assert.equal(await pass(DELAY - 1), '');
  world.reads = 0;
  assert.equal(await pass(1), 'presence,presence,presence,presence');
  assert.deepEqual([await pass(DELAY), await pass(DELAY), world.reads], ['care', 'care', 0]);
  setLive(false);
  world.enabled = false;
  setLive(true);
  assert.deepEqual([await pass(DELAY), (await phone.store.read()).enabled], ['', false]);
});
