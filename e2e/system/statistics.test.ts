import assert from 'node:assert/strict';
import { test } from 'node:test';
import { dayKey } from '@baby-log/domain/days';
import { PLATFORMS, utcDay, type Countable, type StatsSummary } from '@baby-log/domain/stats';
import { DAY } from '@baby-log/domain/time';
import { createStorage, runCommand, startTestServer } from '../../backend/test/support/index.ts';
import { seededRandom } from '../../bench/history.ts';
import { postReport } from '../../frontend/src/features/stats/postReport.ts';
import { statsPhone } from '../../frontend/test/support/statsPhone.ts';

const PHONES = 1000;
const DAYS = 30;

/** Each counter with the most times that a phone does it in a day. */
const HABITS: [Countable, number][] = [
  ['entry_logged.diaper', 3],
  ['entry_logged.breastfeed', 2],
  ['entry_logged.bottle', 1],
  ['timer_started.breastfeed', 2],
  ['next_side.taken', 2],
  ['next_side.other', 0.6],
  ['side_switched', 1],
  ['viewed.trends', 0.7],
  ['sync_time.fast', 3],
  ['sync_time.slow', 0.52],
  ['sync.failed', 0.55],
  ['startup_time.fast', 1],
  ['startup_time.medium', 0.6],
];

const tally = (counts: Record<string, number>, key: string) => void (counts[key] = (counts[key] ?? 0) + 1);
const mondayOf = (day: number) => day - ((new Date(day * DAY).getUTCDay() + 6) % 7);
const asRecord = <T>(slices: { label: string; value: T }[]) =>
  Object.fromEntries(slices.map(({ label, value }) => [label, value]));

test('a simulated month of 1,000 phones gives a report equal to the known truth', async (t) => {
  const storage = await createStorage();
  const server = await startTestServer({ mode: 'serve', storage });
  t.after(() => server.close().then(storage.remove));
  const random = seededRandom(5);
  const today = utcDay(Date.now());
  let day = today - DAYS;

  const phones = Array.from({ length: PHONES }, (_, index) => {
    const platform = PLATFORMS[[0, 0, 0, 1, 1, 1, 1, 2][index % 8]!]!;
    const enabled = index % 11 !== 10;
    const remote = { read: async () => enabled, write: async () => undefined };
    const version = `1.${index % 3}.${index}`;
    const app = statsPhone({
      today: () => day,
      remote,
      post: (report) => postReport(server.url, report),
      platform,
      version,
    });
    const first = day + (index % DAYS);
    return {
      app,
      enabled,
      platform,
      first,
      last: first + random() * 45,
      usedOn: [] as number[],
      did: [] as Countable[],
    };
  });

  for (; day <= today; day++) {
    server.clock.set(day * DAY + DAY / 2);
    const sending = phones.map(async (phone) => {
      const { app, first } = phone;
      if (day < today && (day === first || (day > first && day <= phone.last && random() < 0.6))) {
        const steps: Countable[] = ['setup.signed_in', random() < 0.6 ? 'setup.household_created' : 'invite.accepted'];
        const did =
          day === first ? [...steps, ...(steps[1] === 'invite.accepted' ? [] : (['invite.created'] as const))] : [];
        for (const [counter, most] of HABITS) did.push(...Array(Math.round(random() * most)).fill(counter));
        app.countUse();
        did.forEach(app.count);
        phone.did.push(...did);
        phone.usedOn.push(day);
      }
      if (day === first) await Promise.all([app.seeNotice(), app.consent.check('user')]);
      // Each phone is in reach every third day, so most reports arrive late.
      if (day === today || (day - first) % 3 === 0) while (await app.reporting.sendFinishedDay());
    });
    await Promise.all(sending);
  }

  // The truth comes from who did what, which the server never learns.
  const sharing = phones.filter(({ enabled }) => enabled);
  const truth = { totals: {}, days: {}, weeks: {}, months: {}, platforms: {} };
  const cohorts: Record<string, Record<string, number>> = {};
  for (const { did, usedOn, first, platform } of sharing) {
    for (const counter of did) {
      tally(truth.totals, counter);
      if (/^(entry_logged|timer_started)\./.test(counter)) tally(truth.totals, counter.split('.')[0]!);
    }
    if (did.some((counter) => counter.startsWith('entry_logged'))) tally(truth.totals, 'setup.first_entry');
    for (const used of usedOn) {
      tally(truth.days, dayKey(used));
      tally(truth.platforms, platform);
    }
    const weeks = new Set(usedOn.map(mondayOf));
    for (const week of weeks) tally(truth.weeks, dayKey(week));
    for (const month of new Set(usedOn.map((used) => dayKey(used).slice(0, 7)))) tally(truth.months, month);
    const cohort = (cohorts[dayKey(mondayOf(first))] ??= {});
    tally(cohort, 'phones');
    if (usedOn.includes(first + 1) && mondayOf(first) + 8 <= today) tally(cohort, 'returned.day_1');
    for (const later of [1, 2, 4]) {
      const week = mondayOf(first) + 7 * later;
      if (weeks.has(week) && week + 7 <= today) tally(cohort, `returned.week_${later}`);
    }
  }

  const summary: StatsSummary = JSON.parse(runCommand(['stats', '--json'], storage.env).stdout);
  const { days, weeks, months } = summary.activePhones;
  assert.deepEqual(
    {
      totals: Object.fromEntries(
        Object.entries(summary.totals).filter(([name]) => !/^(active|returned|first_use)/.test(name)),
      ),
      days: asRecord(days),
      weeks: asRecord(weeks),
      months: asRecord(months),
      platforms: Object.fromEntries(summary.platforms.map(({ label, value }) => [label, value?.reports])),
    },
    truth,
  );
  assert.deepEqual(
    Object.fromEntries(
      summary.retention.map(({ label, value }) => [label, { phones: value?.phones, ...value?.returned }]),
    ),
    cohorts,
  );
  assert.equal(summary.funnel.inHousehold, sharing.length);
  assert.deepEqual(Object.keys(asRecord(summary.versions)), ['1.0', '1.1', '1.2']);
  if (process.env.STATS_PAGE) runCommand(['stats', '--html', process.env.STATS_PAGE], storage.env);
});
