import assert from 'node:assert/strict';
import { test } from 'node:test';
import { dayFromKey } from '../../src/days/index.ts';
import type { Counter } from '../../src/stats/index.ts';
import { MIN_PHONES, shareOf, summarise as summariseAll, troublesOf } from '../../src/statsSummary/index.ts';

const TODAY = dayFromKey('2024-03-13');
const counter = (daysAgo: number, name: Counter, total: number) => ({
  day: TODAY - daysAgo,
  platform: 'ios',
  counter: name,
  total,
});
const reports = (platform: string, total: number, version = '1.0') => ({ day: TODAY - 1, platform, version, total });
const summarise = (stored, today, min) =>
  summariseAll({ counters: [], reports: [], health: [], ...stored }, today, min);
const crashes = (version: string, affected: number, total: number, daysAgo = 1) => ({
  ...reports('ios', total, version),
  day: TODAY - daysAgo,
  rate: 'error_screen',
  affected,
});
const buildsOf = (health) => summarise({ health }, TODAY, MIN_PHONES).health[0].builds;

test('totals cover the last 30 finished days and today', () => {
  const counters = [counter(31, 'entry_logged', 100), counter(30, 'entry_logged', 10), counter(0, 'entry_logged', 1)];
  assert.deepEqual(summarise({ counters, reports: [] }, TODAY, MIN_PHONES).totals, { entry_logged: 11 });
});

test('a day or a cohort of fewer than 5 phones is withheld, except in a demo', () => {
  const counters = [counter(2, 'active.day', 4), counter(1, 'active.day', 5), counter(2, 'first_use', 4)];
  const summary = summarise({ counters, reports: [] }, TODAY, MIN_PHONES);
  assert.deepEqual(summary.activePhones.days, [
    { label: '2024-03-11', value: null },
    { label: '2024-03-12', value: 5 },
  ]);
  assert.deepEqual(summary.retention, [{ label: '2024-03-11', value: null }]);
  assert.equal(summarise({ counters, reports: [] }, TODAY, 1).activePhones.days[0]!.value, 4);
});

test('a withheld platform or version cannot be found by subtracting the others from the total', () => {
  const stored = {
    counters: [],
    reports: [reports('android', 90), reports('ios', 40, '1.10'), reports('web', 2, '1.9')],
  };
  const { platforms, versions } = summarise(stored, TODAY, MIN_PHONES);
  assert.deepEqual(
    platforms.map(({ value }) => value?.reports),
    [90, undefined, undefined],
  );
  assert.deepEqual(versions, [
    { label: '1.0', value: 90 },
    { label: '1.9', value: null },
    { label: '1.10', value: null },
  ]);
});

test('retention credits a return to its own cohort, and leaves out a week that is not over', () => {
  // The cohort of Monday, February 26. Its Sunday starters come back on the next Monday.
  const counters = [
    counter(16, 'first_use', 6),
    counter(10, 'first_use', 4),
    counter(16, 'returned.day_1', 50),
    counter(9, 'returned.day_1', 3),
    counter(3, 'returned.week_1', 7),
    counter(2, 'returned.week_2', 5),
  ];
  const [{ label, value }] = summarise({ counters }, TODAY, MIN_PHONES).retention;
  assert.deepEqual([label, value.phones, value.onFirstRelease], ['2024-02-26', 10, 10]);
  assert.deepEqual(value.returned, { 'returned.day_1': 3, 'returned.week_1': 7 });
  assert.deepEqual([value.shares['returned.week_1'].rate, value.shares['returned.week_2']], [0.7, 'too young']);
});

test('one phone’s many days do not pass for many phones', () => {
  const health = [1, 2, 3, 4, 5, 6, 7].map((daysAgo) => crashes('1.0', 1, 1, daysAgo));
  const { platforms, versions } = summarise({ reports: health }, TODAY, MIN_PHONES);
  assert.deepEqual([platforms[0].value, versions[0].value, buildsOf(health)[0].share], [null, null, null]);
  assert.equal(buildsOf([crashes('1.0', 1, 5)])[0].share.rate, 0.2);
});

test('an interval is Wilson’s', () => {
  const bounds = [shareOf(81, 263), shareOf(0, 20)].flatMap(({ low, high }) => [low.toFixed(4), high.toFixed(4)]);
  assert.deepEqual(bounds, ['0.2553', '0.3662', '0.0000', '0.1611']);
});

test('a version is marked only if it is surely worse than the one before it, and not for one phone’s bad month', () => {
  const marks = (...health) => buildsOf(health).map(({ version, worseThan }) => `${version} ${worseThan?.version}`);
  assert.deepEqual(marks(crashes('1.10', 40, 200), crashes('1.9', 4, 200), crashes('1.11', 45, 200)), [
    '1.9 undefined',
    '1.10 1.9',
    '1.11 undefined',
  ]);
  const month = Array.from({ length: 30 }, (_, daysAgo) => crashes('1.1', 1, 20, daysAgo));
  assert.deepEqual(marks(crashes('1.0', 2, 200), ...month), ['1.0 undefined', '1.1 undefined']);
});

test('the first release’s report adds only to the rates that it can know, and presence to none', () => {
  const report = { platform: 'ios', counts: { 'sync.failed': 40 } };
  assert.deepEqual(troublesOf(report), [
    { rate: 'sync.refused', affected: 0 },
    { rate: 'sync.conflict', affected: 0 },
    { rate: 'sync.failed', affected: 1 },
  ]);
  assert.deepEqual(troublesOf({ ...report, kind: 'presence' }), []);
});

test('the worst step is the one that surely loses most, not a handful’s', () => {
  const counts = {
    'setup.new_user': 1005,
    'setup.founder.household': 900,
    'setup.founder.child': 600,
    'setup.founder.entry': 590,
    'setup.invitee.arrived': 5,
    'setup.invitee.joined': 2,
    'setup.invitee.entry': 2,
  };
  const counters = Object.entries(counts).map(([name, total]) => counter(1, name, total));
  const { step, lost } = summarise({ counters }, TODAY, MIN_PHONES).worstStep;
  assert.deepEqual([step, lost.count, lost.base], ['setup.founder.child', 300, 900]);
});
