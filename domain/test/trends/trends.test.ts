import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { dailyTotals, dayOf, last24Hours, namedZone } from '../../src/days/index.ts';
import { createEntry, type EntryDraft } from '../../src/entries/index.ts';
import { HOUR, MINUTE, toIso } from '../../src/time/index.ts';
import { readEvents, type LogEvent } from '../../src/timers/index.ts';
import { growthSeries, weeklyTrends } from '../../src/trends/index.ts';

const UTC = namedZone('UTC');
/** An hour of a day in March 2024. Today is the 20th. */
const at = (day: number, hour: number) => Date.UTC(2024, 2, day) + hour * HOUR;
const NOW = at(20, 12);

function entry(type: string, data: object, start: number, end?: number | null) {
  const draft = { id: randomUUID(), childId: 'baby', type, data, startAt: toIso(start), endAt: end && toIso(end) };
  return createEntry(draft as EntryDraft & { id: string }, start);
}
const bottle = (day: number, hour: number, amountMl = 100) =>
  entry('bottle', { milk: 'formula', amountMl }, at(day, hour));
const solids = (day: number, hour: number) => entry('solids', { food: 'Pear' }, at(day, hour));
const sleep = (day: number, from: number, to: number | null, kind = 'nap') =>
  entry('sleep', { kind }, at(day, from), to && at(day, to));
const trendsOf = (...rows: ReturnType<typeof entry>[]) => weeklyTrends(readEvents(rows), UTC, NOW)!;

const breast = (day: number, from: number, to: number | null) =>
  entry(
    'breastfeed',
    { segments: [{ side: 'L', startAt: toIso(at(day, from)), endAt: null }] },
    at(day, from),
    to && at(day, to),
  );
const diaper = (day: number, hour: number) => entry('diaper', { wet: true, dirty: false }, at(day, hour));
const days = (first: number, last: number) => Array.from({ length: last - first + 1 }, (_, index) => first + index);
const totalsOn = (day: number, ...rows: ReturnType<typeof entry>[]) => {
  const first = dayOf(at(day, 0), UTC);
  return dailyTotals(readEvents(rows), { first, last: first }, UTC, NOW)[0]!;
};

const toppedUp = (day: number) =>
  [1, 4, 7, 10, 13, 16, 19, 22].flatMap((hour) => [breast(day, hour, hour + 0.25), bottle(day, hour + 1 / 3, 30)]);
const sleeps = (day: number) => [
  ...[sleep(day, 9, 10), sleep(day, 12, 13.5), sleep(day, 15.5, 17)],
  ...[sleep(day, 19, 23, 'night'), sleep(day, 23.25, 26, 'night')],
  ...[sleep(day, 26.25, 29, 'night'), sleep(day, 29.25, 31, 'night')],
];
const untilNow = (rows: ReturnType<typeof entry>[]) => rows.filter(({ startAt }) => startAt <= toIso(NOW));

test('there are no trends with fewer than 2 days of data', () => {
  assert.equal(trendsOf(), null);
  assert.equal(trendsOf(bottle(20, 1), bottle(20, 5), bottle(2, 5)), null);
  assert.notEqual(trendsOf(bottle(19, 23), sleep(20, 1, 2)), null);
});

test('last night’s sleep, logged on the first day, is not enough data', () => {
  assert.equal(trendsOf(sleep(19, 20.5, 30.25, 'night'), bottle(20, 7), sleep(20, 9, 10)), null);
});

test('8 breastfeeds with a top-up each are 8 feedings, 3 hours apart', () => {
  const rows = untilNow(days(17, 20).flatMap(toppedUp));
  const { feedings, feedGap, bottleSize, bottleTotal, left } = trendsOf(...rows);
  assert.deepEqual(
    [feedings.current, feedGap.current, bottleSize.current, bottleTotal.current, left.current],
    [8, 3 * HOUR, 30, 240, 2 * HOUR],
  );
  const totals = totalsOn(19, ...rows);
  assert.deepEqual([totals.feedings, totals.breastfeeds, totals.bottles], [8, 8, 8]);
});

test('a bottle joins a feeding for 30 minutes, a breastfeed for 10, and solids never', () => {
  const count = (...rows: ReturnType<typeof entry>[]) => totalsOn(19, ...rows).feedings;
  assert.equal(count(breast(19, 8, 9), bottle(19, 9.5)), 1);
  assert.equal(count(breast(19, 8, 9), bottle(19, 9.55)), 2);
  assert.equal(count(bottle(19, 8), breast(19, 8.15, 9)), 1);
  assert.equal(count(bottle(19, 8), breast(19, 8.2, 9)), 2);
  assert.equal(count(bottle(19, 8), solids(19, 8.1), bottle(19, 8.5)), 2);
  assert.equal(count(bottle(19, 8), solids(19, 8.4), bottle(19, 8.75)), 3);
  assert.equal(count(bottle(19, 8), { ...bottle(19, 8.1), childId: 'twin' }), 2);
  assert.equal(count(breast(18, 23.5, 23.9), bottle(19, 0.1)), 0);
});

test('a feed that nobody stopped does not swallow the next feeding', () => {
  assert.equal(totalsOn(19, breast(19, 8, null), bottle(19, 10), breast(19, 12, 12.25)).feedings, 3);
});

test('night wakings are counted, and are not wake windows', () => {
  const { wakeWindow, nightWakings, longestNight } = trendsOf(...untilNow(days(16, 20).flatMap(sleeps)));
  assert.deepEqual([wakeWindow.current, nightWakings.current, longestNight.current], [2 * HOUR, 3, 4 * HOUR]);
});

test('the day between two nights with no nap logged is neither a waking nor a wake window', () => {
  const { wakeWindow, nightWakings } = trendsOf(...days(15, 19).map((day) => sleep(day, 19, 31, 'night')));
  assert.deepEqual([wakeWindow.current, nightWakings.current], [null, 0]);
});

test('nine identical days, the first logged from the afternoon on, show no change', () => {
  const rows = days(12, 20).flatMap((day) => [...toppedUp(day), ...sleeps(day), diaper(day, 8), diaper(day, 18)]);
  const trends = trendsOf(...untilNow(rows).filter(({ startAt }) => startAt >= toIso(at(12, 15))));
  for (const name of ['feedings', 'feedGap', 'breast', 'bottleTotal', 'sleep', 'naps', 'wakeWindow', 'wet'] as const) {
    assert.notEqual(trends[name].current, null, name);
    assert.equal(trends[name].current, trends[name].previous, name);
  }
});

test('an average leaves out today, days with nothing logged, and the day on which logging resumed', () => {
  const { feedings } = trendsOf(
    bottle(12, 20),
    ...[8, 12].map((hour) => bottle(13, hour)),
    ...[8, 12, 16].map((hour) => bottle(14, hour)),
    bottle(18, 20),
    ...[8, 12, 16, 20].map((hour) => solids(19, hour)),
    bottle(20, 6),
  );
  assert.deepEqual([feedings.current, feedings.previous], [3.5, 2]);
  assert.deepEqual(
    feedings.days.map(({ value }) => value),
    [3, null, null, null, 1, 4, 1],
  );
});

test('pumping every other day has an average, which leaves out the day on which it began or resumed after a week', () => {
  const pump = (day, totalMl) => entry('pump', { totalMl }, at(day, 9), at(day, 9.25));
  assert.equal(trendsOf(pump(14, 10), pump(16, 100), pump(18, 140)).pumped.current, 120);
  assert.equal(trendsOf(pump(7, 10), pump(14, 60), pump(17, 100)).pumped.current, 80);
  assert.equal(trendsOf(pump(6, 10), pump(14, 60), pump(17, 100)).pumped.current, 100);
});

test('a day that holds only the end of a night is not a day of logged sleep', () => {
  assert.equal(trendsOf(...days(14, 16).map((day) => sleep(day, 19, 31, 'night'))).sleep.current, 12 * HOUR);
});

test('sleep is split at midnight into naps and night, and a running sleep counts up to now', () => {
  const trends = trendsOf(sleep(18, 8, 9), sleep(19, 13, 15), sleep(19, 21, 30.5, 'night'), sleep(20, 11, null));
  assert.deepEqual([trends.sleep.current, trends.naps.current, trends.night.current], [5 * HOUR, 2 * HOUR, 3 * HOUR]);
  assert.equal(trends.sleep.days.at(-1)!.value, 7.5 * HOUR);
  assert.equal(trends.sleep.previous, null);
});

test('time between feedings runs from start to start, across midnight, and skips a break in logging', () => {
  const { feedGap } = trendsOf(bottle(18, 1), bottle(19, 20), bottle(19, 22), solids(19, 22), bottle(20, 2));
  assert.equal(feedGap.current, 2 * HOUR);
  assert.deepEqual(
    feedGap.days.slice(-2).map(({ value }) => value),
    [2 * HOUR, 4 * HOUR],
  );
});

test('a wake window starts when the last overlapping sleep ends, and an unlogged night is not one', () => {
  const { wakeWindow } = trendsOf(sleep(18, 9, 10), sleep(19, 9, 12), sleep(19, 10, 11), sleep(19, 14, 15));
  assert.equal(wakeWindow.current, 2 * HOUR);
});

test('bottles are averaged by bottle and by day, where a day of other feeds is a true zero', () => {
  const trends = trendsOf(
    ...[solids(9, 8), bottle(10, 8, 90)],
    ...[solids(17, 8), bottle(18, 8, 100), bottle(18, 12, 140), solids(19, 8), bottle(20, 8, 150)],
  );
  assert.deepEqual([trends.bottleSize.current, trends.bottleSize.previous], [120, 90]);
  assert.equal(trends.bottleTotal.current, 120);
});

test('at 02:49 the last 24 hours hold seven wet diapers, though one is since midnight', () => {
  const now = at(20, 2) + 49 * MINUTE;
  const events = readEvents([2, 5, 8, 11, 14, 17, 21, 25].map((hour) => diaper(19, hour)));
  assert.equal(last24Hours(events, now).wet, 7);
});

test('a routine’s time adds up for the day, however its name was typed', () => {
  const routine = (name: string, from: number, to?: number) =>
    entry('routine', { name }, at(19, from), to && at(19, to));
  const rows = [routine('Tummy time', 9, 9.25), routine('tummy time ', 14, 14.5), routine('Bath', 18)];
  assert.deepEqual(totalsOn(19, ...rows).routines, [{ name: 'Tummy time', ms: 45 * MINUTE }]);
});

test('days are those of the zone, also when the clocks change', () => {
  const rows = ['2023-03-12T04:30Z', '2023-03-13T03:30Z', '2023-03-13T04:30Z'].map((time, index) =>
    entry('bottle', { milk: 'formula', amountMl: [100, 90, 60][index] }, Date.parse(time)),
  );
  const trends = weeklyTrends(readEvents(rows), namedZone('America/New_York'), Date.parse('2023-03-13T12:00Z'))!;
  assert.deepEqual(
    trends.bottleTotal.days.slice(-3).map(({ value }) => value),
    [100, 90, 60],
  );
});

test('a growth series has the records that hold its measure, earliest first', () => {
  const events = readEvents([
    entry('growth', { weightG: 3500, lengthMm: 510 }, at(1, 9)),
    entry('growth', { weightG: null, lengthMm: 520 }, at(8, 9)),
    entry('growth', { weightG: 3900 }, at(15, 9)),
  ]).reverse() as LogEvent<'growth'>[];
  assert.deepEqual(
    growthSeries(events, 'weightG').map(({ value }) => value),
    [3500, 3900],
  );
  assert.deepEqual(growthSeries(events, 'headMm'), []);
});
