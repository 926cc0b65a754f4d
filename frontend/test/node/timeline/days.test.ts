import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { dayKey, dayOf, namedZone } from '@baby-log/domain/days';
import { DAY, HOUR, toIso, toMs } from '@baby-log/domain/time';
import { METRIC_UNITS } from '@baby-log/domain/units';
import '../../support/words.ts';
import { readDays } from '../../../src/features/timeline/days/readDays.ts';
import { newerRange, olderRange, rangeAround, withLoaded } from '../../../src/features/timeline/days/window.ts';
import { totalLines } from '../../../src/features/timeline/totalsText.ts';
import { emptyLog } from '../../support/emptyLog.ts';

const [childId, twinId] = [randomUUID(), randomUUID()];
const at = (time: string) => toIso(toMs(time));
const sleep = (from, to) => ({
  type: 'sleep',
  childId,
  startAt: at(from),
  endAt: to && at(to),
  data: { kind: 'night' },
});

/** Each day of the last week that has rows: its totals in words, and its number of rows. */
async function week(now: string, zoneName: string, drafts, shownChild = childId) {
  const zone = namedZone(zoneName);
  const time = { now: toMs(now) };
  const store = await emptyLog(time);
  await store.add(drafts);
  const last = dayOf(time.now, zone);
  const items = withLoaded(
    [],
    await readDays(store.read, { filter: { childId: shownChild }, range: { first: last - 6, last }, zone, ...time }),
  );
  return items
    .filter(({ kind }) => kind === 'day')
    .map(({ day, totals }) => [
      dayKey(day),
      ...totalLines(totals, METRIC_UNITS).map(({ text }) => text),
      items.filter((item) => item.kind === 'event' && item.day === day).length,
    ]);
}

test('New York: bottles around the start of summer time fall on three days', async () => {
  const bottles = { '2023-03-11T23:30-05:00': 100, '2023-03-12T23:30-04:00': 90, '2023-03-13T00:30-04:00': 60 };
  const drafts = Object.entries(bottles).map(([time, amountMl]) => ({
    type: 'bottle',
    childId,
    startAt: at(time),
    data: { milk: 'formula', amountMl },
  }));
  assert.deepEqual(await week('2023-03-13T12:00-04:00', 'America/New_York', drafts), [
    ['2023-03-13', '1 feeding · 60 ml', 1],
    ['2023-03-12', '1 feeding · 90 ml', 1],
    ['2023-03-11', '1 feeding · 100 ml', 1],
  ]);
});

test('a sleep from 21:00 to 06:30 is on both days, with 3h 0m and 6h 30m', async () => {
  assert.deepEqual(await week('2024-05-15T12:00Z', 'UTC', [sleep('2024-05-14T21:00Z', '2024-05-15T06:30Z')]), [
    ['2024-05-15', '6h 30m sleep', 1],
    ['2024-05-14', '3h 0m sleep', 1],
  ]);
});

test('overlapping sleeps count each minute once, and a running one counts up to now', async () => {
  const drafts = [
    sleep('2024-05-15T01:00Z', '2024-05-15T03:00Z'),
    sleep('2024-05-15T01:30Z', '2024-05-15T02:00Z'),
    sleep('2024-05-15T02:30Z', '2024-05-15T04:00Z'),
    sleep('2024-05-15T11:45Z', null),
  ];
  assert.deepEqual(await week('2024-05-15T12:00Z', 'UTC', drafts), [['2024-05-15', '3h 15m sleep', 4]]);
});

test('with twins, one 120 ml pumping session is counted once, whichever twin is shown', async () => {
  const time = at('2024-05-15T09:00Z');
  const pump = { type: 'pump', childId, startAt: time, endAt: time, data: { leftMl: 70, rightMl: 50, totalMl: 120 } };
  for (const shown of [childId, twinId])
    assert.deepEqual(await week('2024-05-15T12:00Z', 'UTC', [pump], shown), [['2024-05-15', '120 ml pumped', 1]]);
});

test('a reader meets every entry, over a gap, from any day and in both directions, with few in memory', async () => {
  const zone = namedZone('Europe/Berlin');
  const now = toMs('2024-05-15T12:00Z');
  const store = await emptyLog({ now });
  const starts = Array.from({ length: 1500 }, (_, index) => now - index * HOUR - (index >= 1000 ? 400 * DAY : 0));
  const data = { wet: true, dirty: false };
  await store.add(starts.map((start) => ({ type: 'diaper', childId, startAt: toIso(start), data })));
  const today = dayOf(now, zone);
  const query = { filter: { childId }, zone, now, range: { first: today - 451, last: today - 450 } };
  let [list, loaded] = [[], undefined];
  async function show(range) {
    query.range = range;
    loaded = await readDays(store.read, query);
    list = withLoaded(list, loaded);
    assert.ok(list.filter((item) => !item.unloaded).length < 200);
  }

  await show(query.range);
  while (loaded.hasOlder) await show(await olderRange(store.read, query, list));
  while (list[0].day < today) await show(await newerRange(store.read, query, list));
  const met = [];
  for (let index = 0; index < list.length; index++) {
    const range = rangeAround(list, index, query.range);
    if (range !== query.range) await show(range);
    if (list[index].kind === 'event') met.push(list[index].event.start);
  }
  assert.deepEqual(met, starts);
});
