import assert from 'node:assert/strict';
import { test } from 'node:test';
import type { EntryDraft } from '@baby-log/domain/entries';
import { DAY, HOUR, toIso } from '@baby-log/domain/time';
import { reportRows } from '../../frontend/test/support/reportRows.ts';
import { dayOfRoutine, USUAL } from '../../frontend/test/support/routine.ts';
import { ok, startApp, testClock } from '../support/index.ts';
import { becomes } from './logged.ts';

const TODAY = Date.parse('2025-03-20T00:00Z');
const at = (daysAgo: number, hour: number) => toIso(TODAY - daysAgo * DAY + hour * HOUR);

function startAtNoon(t: Parameters<typeof startApp>[0]) {
  const clock = testClock();
  clock.set(TODAY + 12 * HOUR);
  return startApp(t, { clock });
}

test('trends compare the two weeks for the selected child, and follow another caregiver', async (t) => {
  const app = await startAtNoon(t);
  const { mum, dad, child } = await app.family({ children: ['Twin A', 'Twin B'] });
  const childId = child.id;
  const day = (daysAgo: number, hours: number[], amountMl: number, napHours: number): EntryDraft[] => [
    ...hours.map((hour): EntryDraft => ({
      childId,
      type: 'bottle',
      startAt: at(daysAgo, hour),
      data: { milk: 'formula', amountMl },
    })),
    { childId, type: 'sleep', startAt: at(daysAgo, 0), endAt: at(daysAgo, 7), data: { kind: 'night' } },
    { childId, type: 'sleep', startAt: at(daysAgo, 9), endAt: at(daysAgo, 9 + napHours), data: { kind: 'nap' } },
  ];
  await app.seed(mum, day(1, [8, 11, 14], 120, 1));
  const phone = await app.open(mum, { path: '/app/trends' });
  await phone.sees('Not enough data yet.');

  // The day on which logging begins or resumes is in no average, so each of the two has one before it.
  await app.seed(dad, [...day(9, [8], 60, 1), ...day(8, [8, 12], 90, 1.5), ...day(2, [8], 60, 1)]);
  await phone.sees('Same', 'trend-wake-window');
  const figures = (name: string) => phone.id(new RegExp(`^trend-${name}-(headline|change)$`)).allInnerTexts();
  await becomes(
    () => Promise.all(['feeds', 'feed-gap', 'sleep', 'wake-window', 'bottle-size'].map(figures)),
    [
      ['+1', '3'],
      ['−1h 0m', '3h 0m'],
      ['−30m', '8h 0m'],
      ['Same', '2h 0m'],
      ['+30 ml', '120 ml'],
    ],
  );
  await phone.tap('trend-feeds-explain');
  await phone.sees('A bottle within 30 minutes', 'trend-feeds-counted');
  await ok(mum.put('/settings', { units: { volume: 'oz' } }));
  await phone.sees('4.1 oz', 'trend-bottle-size');
  await phone.setOffline(true);
  await phone.tap('child-2');
  await phone.sees('Not enough data yet.');
});

test('Home, the timeline, Trends and the PDF show the same figures of one routine', async (t) => {
  const clock = testClock();
  const now = TODAY + 11.25 * HOUR;
  clock.set(now);
  const app = await startApp(t, { clock });
  const { mum, child } = await app.family();
  const days = [8, 7, 6, 5, 4, 3, 2, 1, 0].flatMap((ago) => dayOfRoutine(USUAL, child.id, TODAY / DAY - ago, now));
  await app.seed(
    mum,
    days.filter(({ startAt }) => startAt >= at(8, 15)),
  );
  const phone = await app.open(mum);
  for (const figure of ['8 feedings', '240 ml', '7 wet, 2 dirty', '15h 15m sleep'])
    await phone.sees(figure, 'last-24-hours');

  await phone.tap('tab-timeline');
  await phone.sees('3h 0m since the feeding before', 'event-gap');
  await phone.sees('Awake 2h 0m before', 'event-gap');
  await phone.tap('timeline-view-week');
  for (const figure of [
    '8 feedings · 8 breast · 8 bottle · L 1h 20m · R 40m · 240 ml',
    '15h 15m sleep',
    '7 diapers (7 wet, 2 dirty)',
    'Tummy time 20m',
  ])
    await phone.sees(figure, 'week-day-2025-03-19');

  await phone.tap('tab-trends');
  await phone.id('trend-feeds').waitFor();
  await becomes(
    () => phone.id(/^trend-.*-headline$/).allInnerTexts(),
    [...['8', '3h 0m', '2h 0m', '30 ml'], ...['15h 15m', '2h 0m', '4h 0m', '7']],
  );
  const details = await phone.id(/^trend-.*-detail-\d$/).allInnerTexts();
  assert.deepEqual(
    details.map((text) => text.split('\n').slice(0, 2).join(' ')),
    [
      ...['Left 1h 20m', 'Right 40m', 'Per day 240 ml', 'Night 11h 15m', 'Naps 4h 0m'],
      ...['Night wakings 3', 'Wet 7', 'Dirty 2'],
    ],
  );
  assert.deepEqual(new Set(await phone.id(/^trend-.*-change$/).allInnerTexts()), new Set(['Same']));

  await phone.page.goto('/app/export');
  for (const id of ['report-entries', 'export-pdf']) await phone.tap(id);
  const page = (await phone.page.locator('#report-frame').getAttribute('srcdoc'))!;
  assert.equal(reportRows(page, 'Daily averages')[1].join('|'), '8|3h 0m|2h 0m|240 ml|15h 15m|2h 0m|4h 0m|3|7|2');
  assert.equal(reportRows(page, 'Daily totals').at(-2).join('|'), 'Wed, Mar 19|8|2h 0m|240 ml|15h 15m|3|7|2');
  assert.doesNotMatch(page, /All entries/);
});

test('growth is added, charted and edited, in the user’s units', async (t) => {
  const app = await startAtNoon(t);
  const { mum, dad, child } = await app.family();
  const phone = await app.open(mum);
  for (const id of ['tab-trends', 'open-growth']) await phone.tap(id);
  await phone.sees('No measurements yet');
  await phone.tap('add-growth');
  await phone.fill('entry-weight-g', '4,2');
  await phone.tap('entry-save');
  await phone.sees('The chart appears with the second measurement.');

  await app.seed(dad, [
    { childId: child.id, type: 'growth', startAt: at(19, 9), data: { weightG: 3402, lengthMm: 508 } },
  ]);
  assert.equal(
    await phone.id('growth-chart').getAttribute('aria-label'),
    'From 3.402 kg on Mar 1, 2025 to 4.2 kg on Mar 20, 2025',
  );
  await phone.id('growth-record').filter({ hasText: 'Mar 20' }).click();
  await phone.fill('entry-weight-g', '4.3');
  await phone.tap('entry-save');
  await phone.sees('4.3 kg', 'growth-latest');
  await phone.sees('+898 g · +26.4% since the first weight', 'growth-change');
  await becomes(
    () => phone.id('growth-level').allInnerTexts(),
    ['3.25 kg', '3.5 kg', '3.75 kg', '4 kg', '4.25 kg', '4.5 kg'],
  );
  assert.deepEqual(await phone.id('growth-date').allInnerTexts(), ['Mar 1', 'Mar 8', 'Mar 15']);

  await ok(mum.put('/settings', { units: { weight: 'lb', length: 'in' } }));
  await phone.sees('7 lb 8 oz', 'growth-record');
  await phone.tap('growth-measure-lengthMm');
  await phone.sees('20 in', 'growth-latest');
  await phone.tap('growth-measure-headMm');
  await phone.sees('Not measured yet.');
});
