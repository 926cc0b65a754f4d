import assert from 'node:assert/strict';
import { test } from 'node:test';
import { layOut, partsFromTotals } from '../../src/breastfeeding/index.ts';
import { dailyTotals, dayOf, namedZone } from '../../src/days/index.ts';
import { MINUTE, toIso } from '../../src/time/index.ts';
import { elapsedMs, runningTimers } from '../../src/timers/index.ts';
import { formatDuration } from '../../src/units/index.ts';
import { at, BABY, minutes, Phone, sync, TWIN } from './phone.ts';

function logAfterwards(phone: Phone, end: number, lastSide: 'L' | 'R' | null, now: number) {
  const { start, data } = layOut(partsFromTotals({ L: 5 * MINUTE, R: 5 * MINUTE }, lastSide ?? 'L'), { end }, now);
  const times = { startAt: toIso(start), endAt: toIso(end) };
  phone.add({ type: 'breastfeed', childId: BABY, ...times, data: { ...data, lastSide } }, now);
}

const sinceLastFeed = (phone: Phone, time: string) => formatDuration(at(time) - phone.glance().fedAt!);

test('with no feed yet, the next side is L', () => {
  assert.deepEqual([new Phone().glance().nextSide, new Phone().glance().fedAt], ['L', null]);
});

test('L 10m, R 15m, L 5m is one feed of L 15m and R 15m, and the next side is R', () => {
  const phone = new Phone().start('10:00', 'L').on('10:10', 'R').on('10:25', 'L').stop('10:30');
  assert.deepEqual([phone.feeds().length, minutes(phone.feed), phone.glance().nextSide], [1, { L: 15, R: 15 }, 'R']);
});

test('a pause between sides is not time fed', () => {
  const phone = new Phone().start('21:00', 'L').pause('21:10').on('21:12', 'R').stop('21:22');
  assert.deepEqual([formatDuration(elapsedMs(phone.feed, at('23:00'))), phone.feed.end], ['20m', at('21:22')]);
  assert.deepEqual([phone.glance().nextSide, phone.glance().lastBreastfeed?.lastSide], ['L', 'R']);
});

test('a feed stopped during a pause ends where the pause began', () => {
  const { feed } = new Phone().start('10:00', 'L').pause('10:10').stop('10:40');
  assert.deepEqual([formatDuration(elapsedMs(feed, at('11:00'))), feed.end], ['10m', at('10:10')]);
});

test('8 feeds on both sides are 8 feedings that day', () => {
  const phone = new Phone();
  for (let hour = 10; hour < 18; hour++) phone.start(`${hour}:00`, 'L').on(`${hour}:10`, 'R').stop(`${hour}:15`);
  const zone = namedZone('UTC');
  const day = dayOf(at('12:00'), zone);
  const { feedings, leftMs, rightMs } = dailyTotals(phone.events(), { first: day, last: day }, zone, at('20:00'))[0]!;
  assert.deepEqual([feedings, leftMs / MINUTE, rightMs / MINUTE], [8, 80, 40]);
});

test('since last feed counts from its start', () => {
  assert.equal(sinceLastFeed(new Phone().start('16:00', 'L').stop('16:30'), '17:20'), '1h 20m');
});

test('a later bottle is the last feed, and leaves the next side alone', () => {
  const phone = new Phone().start('08:00', 'L').stop('08:15');
  const data = { milk: 'formula', amountMl: 60 } as const;
  phone.add({ type: 'bottle', childId: BABY, startAt: toIso(at('08:25')), data }, at('08:25'));
  assert.deepEqual([sinceLastFeed(phone, '10:00'), phone.glance().nextSide], ['1h 35m', 'R']);
});

test("one phone's offline Switch and another's Stop both survive", () => {
  const a = new Phone().start('10:00', 'L');
  const b = new Phone().receive(a.writes);
  sync(a.on('10:10', 'R'), b.stop('10:20'));
  for (const phone of [a, b]) assert.deepEqual([minutes(phone.feed), phone.glance().nextSide], [{ L: 10, R: 10 }, 'L']);
});

test("one phone's offline Resume and another's Stop both survive", () => {
  const a = new Phone().start('10:00', 'L').pause('10:10');
  const b = new Phone().receive(a.writes);
  sync(a.on('10:12', 'R'), b.stop('10:25'));
  for (const phone of [a, b]) assert.deepEqual([minutes(phone.feed), phone.glance().nextSide], [{ L: 10, R: 13 }, 'L']);
});

test('deleting the latest feed, and Undo, change the next side', () => {
  const phone = new Phone().start('08:00', 'L').stop('08:10').start('10:00', 'R').stop('10:10');
  const latest = phone.feed;
  phone.change(latest, { deleted: true }, at('10:11'));
  assert.equal(phone.glance().nextSide, 'R');
  phone.change(latest, { deleted: false }, at('10:11:03'));
  assert.equal(phone.glance().nextSide, 'L');
});

test("yesterday's feed, added today, leaves the next side alone", () => {
  const phone = new Phone().start('08:00', 'L').stop('08:10');
  logAfterwards(phone, at('22:00', '2026-03-09'), 'R', at('09:00'));
  assert.deepEqual([phone.feeds().length, phone.glance().nextSide], [2, 'R']);
});

test('after a feed of unknown order the next side is L, with no side that it ended on', () => {
  const phone = new Phone().start('08:00', 'L').stop('08:10');
  logAfterwards(phone, at('10:00'), null, at('11:00'));
  assert.deepEqual([phone.glance().nextSide, phone.glance().lastBreastfeed?.lastSide], ['L', null]);
});

test('twins have a timer and a next side each', () => {
  const phone = new Phone().start('10:00', 'L').start('10:00', 'R', TWIN);
  assert.equal(runningTimers([...phone.rows.values()]).length, 2);
  assert.deepEqual([phone.glance(BABY).nextSide, phone.glance(TWIN).nextSide], ['R', 'L']);
});

test('awake counts from the sleep that ended last, and not while one runs', () => {
  const phone = new Phone();
  const sleep = (start: string, end: string | null) => {
    const times = { startAt: toIso(at(start)), endAt: end && toIso(at(end)) };
    phone.add({ type: 'sleep', childId: BABY, ...times, data: { kind: 'nap' } }, at('15:00'));
  };
  sleep('09:00', '11:00');
  sleep('09:30', '10:00');
  assert.deepEqual([phone.glance().awakeSince, phone.glance().asleepSince], [at('11:00'), null]);
  sleep('14:00', null);
  assert.deepEqual([phone.glance().awakeSince, phone.glance().asleepSince], [null, at('14:00')]);
});
