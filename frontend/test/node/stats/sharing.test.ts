import assert from 'node:assert/strict';
import { test } from 'node:test';
import { setImmediate as settle } from 'node:timers/promises';
import { dayFromKey } from '@baby-log/domain/days';
import { EMPTY_TALLY, type StatsReport } from '@baby-log/domain/stats';
import { SEND_DELAY_MS } from '../../../src/features/stats/reporting.ts';
import { runStats } from '../../../src/features/stats/runStats.ts';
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
    sent: [] as StatsReport[],
    /** Holds back the answer to a read. */
    delay: Promise.resolve(),
    phone: (storage = memoryStorage()) => ({
      storage,
      ...statsPhone({ storage, today: () => world.day, remote, post }),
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
  assert.equal(await phone.reporting.sendFinishedDay(), false);
  world.day++;
  const shown = phone.reporting.waiting(await phone.store.read());
  await phone.reporting.sendFinishedDay();
  assert.equal(
    JSON.stringify(world.sent),
    '[{"day":"2024-03-05","platform":"ios","appVersion":"1.4","counts":{"active.day":1,"active.week":1,"active.month":1,' +
      '"first_use":1,"entry_logged":1,"entry_logged.diaper":1,"side_switched":2,"setup.first_entry":1}}]',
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
    phone.countUse();
    world.day++;
    for (const step of steps) {
      assert.equal(await phone.reporting.sendFinishedDay(), false);
      await (step === 'notice' ? phone.seeNotice() : phone.consent.check(MUM));
    }
    assert.equal(await phone.reporting.sendFinishedDay(), true);
  }
});

test('a report whose reply is lost is not sent again, nor after a restart', async () => {
  const world = createWorld();
  const phone = await world.readyPhone();
  world.online = false;
  await Promise.allSettled([phone.reporting.sendFinishedDay(), phone.reporting.sendFinishedDay()]);
  world.online = true;
  const restarted = world.phone(phone.storage);
  await restarted.consent.check(MUM);
  await restarted.reporting.sendFinishedDay();
  assert.equal(world.sent.length, 1);
});

test('Off acts at once and offline, erases the counts, and reaches the server after a restart', async () => {
  const world = createWorld();
  const phone = await world.readyPhone();
  world.online = false;
  await Promise.all([phone.reporting.sendFinishedDay(), phone.consent.turnOff(MUM)]);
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
    phone.count('setup.signed_in');
    await phone.seeNotice();
    await phone.reporting.sendFinishedDay();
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
  await assert.rejects(phone.reporting.sendFinishedDay());
  phone.storage.setItem = setItem;
  await setItem(STATS_KEY, '{"enab');
  assert.deepEqual([await phone.store.read(), world.sent], [FRESH_STATE, []]);
});

test('days go one at a time after a delay that logging and syncing do not shorten, and only while connected', async (t) => {
  t.mock.timers.enable({ apis: ['setTimeout'] });
  t.mock.method(Math, 'random', () => 0.5);
  const delay = (SEND_DELAY_MS.min + SEND_DELAY_MS.max) / 2;
  const pass = async (ms: number) => {
    await settle();
    t.mock.timers.tick(ms);
    await settle();
    return world.sent.length;
  };
  const world = createWorld();
  const phone = await world.readyPhone();
  for (let i = 0; i < 3; i++, world.day++) phone.countUse();
  const [statuses, notices] = [new Emitter<SyncStatus>(), new Emitter<SyncNotice>()];
  const sync = {
    status: { online: true, live: true, firstSync: false },
    subscribe: statuses.subscribe,
    onNotice: notices.subscribe,
  };
  const setLive = (live: boolean) => statuses.emit((sync.status = { ...sync.status, live }));
  t.after(runStats({ ...phone, userId: MUM, sync }));

  phone.count('entry_logged.diaper');
  notices.emit({ type: 'accountChanged' });
  assert.equal(await pass(delay - 1), 0);
  assert.equal(await pass(1), 1);
  assert.equal(await pass(delay), 2);
  setLive(false);
  assert.equal(await pass(delay), 2);
  world.enabled = false;
  setLive(true);
  assert.deepEqual([await pass(delay), await pass(delay)], [2, 2]);
  assert.equal((await phone.store.read()).enabled, false);
});
