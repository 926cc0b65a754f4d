import assert from 'node:assert/strict';
import { test } from 'node:test';
import { setImmediate as settle } from 'node:timers/promises';
import { dayKey } from '@baby-log/domain/days';
import { kindOf, STEPS, utcDay, weekStart } from '@baby-log/domain/stats';
import type { StatsSummary } from '@baby-log/domain/statsSummary';
import { DAY, MINUTE } from '@baby-log/domain/time';
import { createStorage, runCommand, startTestServer } from '../../backend/test/support/index.ts';
import { seededRandom } from '../../bench/history.ts';
import { postReport } from '../../frontend/src/features/stats/postReport.ts';
import { statsPhone } from '../../frontend/test/support/statsPhone.ts';

const PEOPLE = 2000;
const TOLERANCE = 0.02;
const USER = 'user';

/** What a person does at each step, and the share that goes on to do it. */
const WAYS = {
  founders: [
    ['setup.household_created', 0.9],
    ['setup.child_added', 0.92],
    ['entry_logged.diaper', 0.75],
  ],
  invitees: [
    ['invite.accepted', 0.88],
    ['entry_logged.bottle', 0.85],
  ],
};

/** Lives through a month on the app's own counting and sending. Gives who did what, and each day's reports. */
async function simulate(timers, monday: number, today: number) {
  const random = seededRandom(5);
  const sent = new Map<number, object[]>();
  let day = monday;

  function newPhone(person) {
    const reach = () => assert.ok(!person.offline);
    const remote = { read: async () => (reach(), person.enabled), write: async () => undefined };
    async function post(report) {
      assert.ok(person.enabled);
      if (random() > 0.004) sent.get(day)!.push(report);
    }
    return statsPhone({ today: () => day, remote, post, platform: person.platform, version: person.version });
  }

  const people = Array.from({ length: PEOPLE }, (_, index) => {
    const path = random() < 0.65 ? 'founders' : 'invitees';
    const lostAt = WAYS[path].findIndex(([, share]) => random() > share);
    const first = monday + (index % 7);
    const stay = random();
    const person = {
      path,
      steps: lostAt < 0 ? WAYS[path].length : lostAt,
      first,
      last: lostAt >= 0 || stay < 0.2 ? first : stay < 0.35 ? first + 1 : stay < 0.6 ? first + 7 : Infinity,
      platform: random() < 0.55 ? 'android' : 'ios',
      version: random() < 0.5 ? '1.1' : '1.2',
      enabled: random() > 0.05,
      hasBackgroundTask: random() < 0.5,
      offline: false,
      usedOn: [] as number[],
      phones: [] as ReturnType<typeof statsPhone>[],
    };
    person.phones.push(newPhone(person));
    return person;
  });

  function use(person, phone) {
    phone.countUse();
    phone.count('entry_logged.diaper');
    phone.count(random() < 0.1 ? 'sync_time.slow' : 'sync_time.fast');
    phone.count(random() < 0.08 ? 'partner_timer.on_open' : 'partner_timer.fast');
  }

  async function signIn(person, phone, arrival) {
    phone.countSignIn(arrival, person.first);
    await phone.seeNotice();
  }

  for (; day <= today; day++) {
    sent.set(day, []);
    const visits: { leave(): void; length: number }[] = [];
    for (const person of people) {
      const [phone] = person.phones;
      const chance = day === person.first + 1 ? 0.8 : 0.15;
      const comes = day === person.first || (day > person.first && day <= person.last && random() < chance);
      // Signing in takes a connection. On any later day there may be none.
      person.offline = day > person.first && random() < 0.02;
      if (person.hasBackgroundTask && day > person.first && day <= person.last + 2)
        await phone.sender.flush(USER).catch(() => undefined);
      if (!comes) continue;
      person.usedOn.push(day);
      const inHand = [phone];
      if (day === person.first) {
        await signIn(person, phone, 'new');
        if (person.path === 'invitees') phone.count('setup.invitee.arrived');
        for (const [counter] of WAYS[person.path].slice(0, person.steps)) phone.count(counter);
      } else {
        use(person, phone);
        if (!person.offline && random() < 0.03) {
          await phone.sender.flush(USER);
          await phone.consent.forget();
          await signIn(person, phone, 'again');
        }
        if (!person.offline && !person.phones[1] && random() < 0.05) {
          person.phones.push(newPhone(person));
          await signIn(person, person.phones[1], 'beside');
        }
        if (person.phones[1]) inHand.push(person.phones[1]);
        if (person.phones[1]) use(person, person.phones[1]);
      }
      // One version has a fault on one platform.
      if (random() < (person.platform === 'android' && person.version === '1.2' ? 0.2 : 0.01))
        phone.count('error_screen');
      for (const { sender } of inHand) visits.push({ leave: sender.visit(USER), length: Math.floor(random() * 3) });
    }
    // A third of the visits are over before any wait is.
    for (const minutes of [0, 1, 2]) {
      await settle();
      for (const { leave, length } of visits) if (length === minutes) leave();
      await settle();
      timers.tick(MINUTE);
    }
  }
  return { people, sent };
}

test('of 2,000 people who leave at every step, the funnel and retention come within 2 points', async (t) => {
  const today = utcDay(Date.now());
  const monday = weekStart(today - 24);
  t.mock.timers.enable({ apis: ['setTimeout'] });
  t.mock.method(Math, 'random', seededRandom(6));
  const { people, sent } = await simulate(t.mock.timers, monday, today);
  t.mock.reset();

  const storage = await createStorage();
  const server = await startTestServer({ mode: 'serve', storage, env: { ADDRESS_REPORTS_PER_DAY: '100000' } });
  t.after(() => server.close().then(storage.remove));
  for (const [day, reports] of sent) {
    server.clock.set(day * DAY + DAY / 2);
    const early = reports.filter((report) => report.day >= dayKey(day)).flatMap(({ counts }) => Object.keys(counts));
    assert.ok(early.every((counter) => kindOf(counter) === 'presence'));
    while (reports.length > 0) await Promise.all(reports.splice(0, 200).map((each) => postReport(server.url, each)));
  }
  const summary: StatsSummary = JSON.parse(runCommand(['stats', '--json'], storage.env).stdout);

  // The truth comes from who did what, with statistics on or off, which the server never learns.
  function isNear(what: string, { rate }, among: typeof people, holds) {
    const truth = among.filter(holds).length / among.length;
    t.diagnostic(`${what}: ${(rate * 100).toFixed(1)}% for a true ${(truth * 100).toFixed(1)}%`);
    assert.ok(Math.abs(rate - truth) <= TOLERANCE, what);
  }
  for (const path of Object.keys(STEPS)) {
    const own = people.filter((person) => person.path === path);
    summary.paths[path].steps.forEach(({ step, ofStarted }, index) =>
      isNear(step, ofStarted, own, ({ steps }) => steps > index),
    );
  }
  const [cohort, ...later] = summary.retention;
  const { phones, shares } = cohort.value;
  assert.deepEqual([cohort.label, later], [dayKey(monday), []]);
  assert.ok(Math.abs(phones / people.filter(({ enabled }) => enabled).length - 1) < TOLERANCE);
  isNear('next day', shares['returned.day_1'], people, ({ usedOn, first }) => usedOn.includes(first + 1));
  for (const weeks of [1, 2])
    isNear(`week ${weeks}`, shares[`returned.week_${weeks}`], people, ({ usedOn }) =>
      usedOn.some((day) => weekStart(day) === monday + 7 * weeks),
    );
  assert.deepEqual([shares['returned.week_4'], shares['returned.week_12']], ['too young', 'too young']);
  assert.ok(summary.paths.returning > 50);

  assert.equal(summary.worstStep.step, 'setup.founder.entry');
  const worse = summary.health.flatMap(({ rate, builds }) =>
    builds.filter(({ worseThan }) => worseThan).map(({ platform, version }) => `${rate} ${platform} ${version}`),
  );
  assert.deepEqual(worse, ['error_screen android 1.2']);
  if (process.env.STATS_PAGE) runCommand(['stats', '--html', process.env.STATS_PAGE], storage.env);
});
