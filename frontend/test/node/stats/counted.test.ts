import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { dayFromKey } from '@baby-log/domain/days';
import { toTarget } from '@baby-log/domain/surfaces';
import { HOUR, MINUTE, toIso } from '@baby-log/domain/time';
import { applyTaps } from '../../../src/features/surfaces/taps.ts';
import { createCommands } from '../../../src/log/commands/index.ts';
import { uncounted } from '../../support/counted.ts';
import { emptyLog } from '../../support/emptyLog.ts';
import { statsPhone } from '../../support/statsPhone.ts';

const MONDAY = dayFromKey('2024-03-04');
const [baby, twin] = [randomUUID(), randomUUID()];

/** Gives what says which counters have risen since it was last asked. */
function watch(phone: ReturnType<typeof statsPhone>) {
  const totals: Record<string, number> = {};
  async function risen() {
    const now: Record<string, number> = {};
    for (const { counts } of (await phone.store.read()).tally.unsent)
      for (const [counter, count] of Object.entries(counts)) now[counter] = (now[counter] ?? 0) + count;
    const names = Object.keys(now).filter((counter) => now[counter] > (totals[counter] ?? 0));
    Object.assign(totals, now);
    return names.sort().join(' ');
  }
  return { risen, seen: () => Object.keys(totals) };
}

test('opening the app on later days counts each period and each return', async () => {
  let day = MONDAY;
  const sent: string[] = [];
  const post = async ({ counts }) => void sent.push(...Object.keys(counts));
  const phone = statsPhone({ today: () => day, remote: { read: async () => true }, post });
  phone.countSignIn('new', day);
  await phone.seeNotice();
  for (const later of [0, 1, 7, 14, 28, 84]) {
    day = MONDAY + later;
    phone.countUse();
    await phone.sender.flush('mum');
  }
  assert.deepEqual(uncounted('calendar', sent), []);
});

test('each command counts what it did, and nothing else', async () => {
  const time = { now: Date.parse('2024-03-04T08:00Z') };
  const store = await emptyLog(time);
  const phone = statsPhone({ today: () => MONDAY });
  const { count } = phone;
  const commands = createCommands({ store, trial: () => null, count });
  const { risen, seen } = watch(phone);
  phone.countSignIn('beside', MONDAY);
  await risen();

  async function does(counters: string, action) {
    time.now += MINUTE;
    let outcome = await action();
    if (outcome?.status === 'ask') outcome = await outcome.proceed();
    assert.equal(await risen(), counters.split(' ').sort().join(' '));
    return { ...outcome, id: outcome?.events?.[0]?.id };
  }
  const started = (type: string, source = 'home') =>
    `entry_logged entry_logged.${type} timer_started timer_started.${type} timer_source.${source}`;
  const tap = (target: string) => () =>
    applyTaps({ store, commands, children: [{ id: baby }], synced: true, count }, { forgetTap() {} }, [
      { id: randomUUID(), target, at: time.now },
    ]);
  const draft = (type: string, data: object) => ({ type, childId: baby, startAt: toIso(time.now), data, note: 'x' });

  const feed = await does(`${started('breastfeed')} next_side.taken`, () =>
    commands.start([{ type: 'breastfeed', childId: baby }]),
  );
  await does('feed_corrected wrong_side', () => commands.wrongSide(feed.id, 'R'));
  const switched = await does('side_switched', () => commands.goOn(feed.id, 'L'));
  await does('feed_corrected undo', switched.undo);
  await does('feed_paused', () => commands.pause(feed.id));
  await does('lock_screen_action', tap(toTarget('stop', feed.id)));
  const both = await does(`${started('breastfeed')} next_side.other feed_both`, () =>
    commands.start([baby, twin].map((childId) => ({ type: 'breastfeed', childId, side: 'R' }))),
  );
  await does('', () => commands.stop(both.events.map(({ id }) => id)));

  await does(started('sleep', 'tile'), tap(toTarget('start', baby, 'sleep')));
  const [sleep] = await store.read.timers();
  await does('', () => commands.stop([sleep.id]));
  await does('sleep_resumed', () => commands.resumeSleep(sleep.id));
  const pump = await does(started('pump'), () => commands.start([{ type: 'pump', childId: baby }]));
  time.now += 3 * HOUR;
  await does('timer_forgotten', () => commands.stop([pump.id], time.now - 2.75 * HOUR));

  const entries = {
    bottle: { amountMl: 90, milk: 'formula' },
    solids: { food: 'Pear' },
    growth: { weightG: 5000 },
    health: { kind: 'symptom', name: 'Cough' },
    routine: { name: 'Bath' },
    milestone: { title: 'Smile' },
    photo: { imageUrl: `/photos/${randomUUID()}` },
    note: {},
    diaper: { wet: true, dirty: false },
  };
  let last;
  for (const [type, data] of Object.entries(entries))
    last = await does(`entry_logged entry_logged.${type}`, () => commands.add([draft(type, data)]));
  await does('entry_edited', () => commands.save(last.events[0], { note: 'y' }));
  const removed = await does('entry_deleted', () => commands.remove(last.id));
  await does('entry_restored undo', removed.undo);
  const imported = await does('import.confirmed', () => commands.importAll([draft('diaper', entries.diaper)]));
  await does('import.undone undo', imported.undo);
  assert.deepEqual(uncounted('commands', seen()), []);
});
