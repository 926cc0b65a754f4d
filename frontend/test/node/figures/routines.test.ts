import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import * as fc from 'fast-check';
import { dayFromKey, last24Hours, last24HoursFrom, namedZone } from '@baby-log/domain/days';
import { DAY, HOUR, MINUTE, toIso } from '@baby-log/domain/time';
import { formatDuration, METRIC_UNITS } from '@baby-log/domain/units';
import '../../support/words.ts';
import { readDays } from '../../../src/features/timeline/days/readDays.ts';
import { readReport } from '../../../src/features/transfer/export/report.ts';
import { readTrends } from '../../../src/features/trends/readTrends.ts';
import { emptyLog } from '../../support/emptyLog.ts';
import { reportRows } from '../../support/reportRows.ts';
import { bedtime, dayOfRoutine, figuresOf, TUMMY_MINUTES, type Routine } from '../../support/routine.ts';

/** On `date`, between 01:00 and 03:00, the offset in minutes goes from `before` to `after`. */
const PLACES = [
  { zone: 'America/New_York', date: '2025-03-09', before: -300, after: -240 },
  { zone: 'Europe/Berlin', date: '2025-10-26', before: 120, after: 60 },
  { zone: 'Australia/Lord_Howe', date: '2025-10-05', before: 630, after: 660 },
  { zone: 'Asia/Kolkata', date: '2025-06-01', before: 330, after: 330 },
];

const between = (min: number, max: number) => fc.integer({ min, max });

const routine = fc
  .record({
    // A feed at 23:50 has its sides and its top-up across midnight. None starts while the clocks change.
    feeds: fc.constantFrom([8, 30], [6, 30], [6, 1430], [4, 1430]),
    left: between(1, 20),
    right: between(1, 20),
    topUps: between(0, 8),
    topUpAfter: between(0, 30),
    topUpMl: between(10, 120),
    wakeAt: between(360, 450),
    wakeWindow: between(90, 200),
    naps: fc.array(between(30, 120), { minLength: 2, maxLength: 4 }),
    stretches: fc.array(between(40, 130), { maxLength: 3 }),
    waking: between(1, 25),
    wet: between(3, 9),
    dirty: between(0, 3),
    tummyTimes: between(0, 3),
  })
  .map(({ feeds: [feedings, feedAt], ...rest }): Routine => {
    return { ...rest, feedings, feedAt, topUps: Math.min(rest.topUps, feedings) };
  })
  .filter((each) => bedtime(each) >= 18 * 60 && bedtime(each) <= 21 * 60);

const family = fc.record({
  place: fc.constantFrom(...PLACES),
  daysSinceChange: between(0, 14),
  daysLogged: between(3, 17),
  firstHour: between(0, 18),
  nowMinute: fc.oneof(between(0, 59), between(210, 1439)),
  routines: fc.array(routine, { minLength: 1, maxLength: 2 }),
  pumpMl: between(0, 200),
});

async function logOf({ place, daysSinceChange, daysLogged, firstHour, nowMinute, routines, pumpMl }) {
  const changeDay = dayFromKey(place.date);
  const momentOf = (wall: number) => wall - (wall < changeDay * DAY + 2 * HOUR ? place.before : place.after) * MINUTE;
  const today = changeDay + daysSinceChange;
  const firstDay = today - daysLogged;
  const now = momentOf(today * DAY + (nowMinute + 0.5) * MINUTE);
  const childIds = routines.map(() => randomUUID());

  const drafts = [];
  for (let day = firstDay; day <= today; day++) {
    routines.forEach((each, index) => drafts.push(...dayOfRoutine(each, childIds[index], day, now, momentOf)));
    const pumpAt = momentOf(day * DAY + 20 * HOUR);
    const childId = childIds[day % childIds.length];
    if (pumpMl > 0 && pumpAt <= now)
      drafts.push({ type: 'pump', childId, startAt: toIso(pumpAt), data: { totalMl: pumpMl } });
  }
  const began = toIso(momentOf(firstDay * DAY + (firstHour < 4 ? 0 : firstHour) * HOUR));
  const store = await emptyLog({ now });
  await store.add(drafts.filter(({ startAt }) => startAt >= began));
  const extraOn = (day: number) => (day === changeDay ? place.before - place.after : 0);
  return { read: store.read, zone: namedZone(place.zone), now, today, firstDay, childIds, extraOn, pumpMl };
}
type Log = Awaited<ReturnType<typeof logOf>>;

function expectedOn(log: Log, routine: Routine, day: number) {
  return { ...figuresOf(routine, log.extraOn(day)), pumped: log.pumpMl || null };
}

/** The first day is left out, and so is the night that began on it. */
function expectedAverage(log: Log, routine: Routine, name: string, first: number, last: number): number | null {
  const values = [];
  const firstWhole = log.firstDay + (name === 'longestNight' || name === 'nightWakings' ? 2 : 1);
  for (let day = Math.max(first, firstWhole); day <= Math.min(last, log.today - 1); day++)
    values.push(expectedOn(log, routine, day)[name]);
  return values[0] == null ? null : values.reduce((sum, value) => sum + value) / values.length;
}

function checkTotals(totals, log: Log, routine: Routine, day: number): void {
  const { feedings, left, right, bottleTotal, sleep, napCount, wet, dirty } = expectedOn(log, routine, day);
  const tummyMs = routine.tummyTimes * TUMMY_MINUTES * MINUTE;
  assert.partialDeepStrictEqual(totals, {
    ...{ feedings, breastfeeds: feedings, bottles: routine.topUps, leftMs: left, rightMs: right },
    ...{ bottleMl: bottleTotal, sleepMs: sleep, naps: napCount, wet, dirty, pumpMl: log.pumpMl },
  });
  assert.deepEqual(totals.routines, tummyMs > 0 ? [{ name: 'Tummy time', ms: tummyMs }] : []);
}

async function checkHome(log: Log, routine: Routine, childId: string): Promise<void> {
  // Across a change of the clocks, 24 hours are not one round of the routine.
  if (log.extraOn(log.today) !== 0 || log.extraOn(log.today - 1) !== 0) return;
  const events = await log.read.between({ childId, from: last24HoursFrom(log.now) });
  checkTotals(last24Hours(events, log.now), log, routine, log.today);
}

async function checkTimeline(log: Log, routine: Routine, childId: string): Promise<void> {
  const { zone, now, today, firstDay } = log;
  const range = { first: Math.max(firstDay + 1, today - 7), last: today - 1 };
  const { days } = await readDays(log.read, { filter: { childId }, range, zone, now });
  for (let day = range.first; day <= range.last; day++) {
    const { heading, ...rows } = days[day];
    checkTotals(heading.totals, log, routine, day);
    const gaps = (kind: string) => Object.values(rows).flatMap(({ gap }) => (gap?.kind === kind ? [gap.ms] : []));
    const apart = DAY / routine.feedings;
    assert.deepEqual(
      gaps('feeding').sort(),
      [apart + log.extraOn(day) * MINUTE, ...Array(routine.feedings - 1).fill(apart)].sort(),
    );
    assert.deepEqual(gaps('awake'), Array(routine.naps.length + 1).fill(routine.wakeWindow * MINUTE));
    assert.deepEqual(gaps('waking'), Array(routine.stretches.length).fill(routine.waking * MINUTE));
  }
}

async function checkTrends(log: Log, routine: Routine, childId: string): Promise<void> {
  const { today } = log;
  const rounded = (value: number | null) => value && Math.round(value * 1000);
  for (const [name, { current, previous }] of Object.entries(await readTrends(log.read, childId, log.zone, log.now))) {
    const expected = [today, today - 7].map((last) => expectedAverage(log, routine, name, last - 6, last));
    assert.deepEqual([name, ...[current, previous].map(rounded)], [name, ...expected.map(rounded)]);
  }
}

const inMl = (ml: number) => `${ml} ml`;
const COLUMNS = {
  Feedings: ['feedings', String],
  'Between feedings': ['feedGap', formatDuration],
  Breast: ['breast', formatDuration],
  Bottle: ['bottleTotal', inMl],
  Sleep: ['sleep', formatDuration],
  Naps: ['napCount', String],
  'Wake window': ['wakeWindow', formatDuration],
  'Longest night stretch': ['longestNight', formatDuration],
  'Night wakings': ['nightWakings', String],
  Wet: ['wet', String],
  Dirty: ['dirty', String],
  Pumped: ['pumped', inMl],
};

async function checkReport(log: Log, routine: Routine, childId: string): Promise<void> {
  const { zone, now, today } = log;
  const pageOf = (days: number) =>
    readReport(log.read, {
      ...{ child: { id: childId, name: 'Baby' }, range: { first: today - days + 1, last: today }, withEntries: false },
      ...{ units: METRIC_UNITS, zone, now, authorOf: () => 'Mum', formatTime: toIso },
    });
  const absent = Number(routine.topUps === 0) + Number(log.pumpMl === 0);
  function check(labels: string[], cells: string[], count: number, first: number, last: number): void {
    assert.equal(labels.length, count - absent);
    const expected = labels.map((label) => {
      const [name, write] = COLUMNS[label];
      const value = expectedAverage(log, routine, name, first, last);
      return value === null ? '–' : write(value);
    });
    assert.deepEqual(cells, expected);
  }

  const page = await pageOf(7);
  const [labels, averages] = reportRows(page, 'Daily averages');
  check(labels, averages, 11, today - 6, today);
  const [dayLabels, ...dayRows] = reportRows(page, 'Daily totals');
  for (let day = Math.max(log.firstDay + 1, today - 6); day < today; day++)
    check(dayLabels.slice(1), dayRows[day - today + 6].slice(1), 8, day, day);

  const [weekLabels, ...weekRows] = reportRows(await pageOf(60), 'Daily averages, week by week');
  assert.equal(weekRows.length, Math.floor((today - log.firstDay) / 7) + 1);
  for (const [back, [, ...cells]] of weekRows.reverse().entries())
    check(weekLabels.slice(1), cells, 8, today - 7 * back - 6, today - 7 * back);
}

test('Home, the timeline, Trends and the PDF give the figures of the routine that a family follows', async () => {
  const property = fc.asyncProperty(family, async (each) => {
    const log = await logOf(each);
    for (const [index, childId] of log.childIds.entries())
      for (const check of [checkHome, checkTimeline, checkTrends, checkReport])
        await check(log, each.routines[index], childId);
  });
  await fc.assert(property, { seed: Number(process.env.SEED ?? 1), numRuns: Number(process.env.RUNS ?? 40) });
});
