import assert from 'node:assert/strict';
import { test } from 'node:test';
import { kindOf, utcDay, VOCABULARY } from '@baby-log/domain/stats';
import { DAY, HOUR, SECOND } from '@baby-log/domain/time';
import type { Page, Request } from 'playwright-core';
import { signIn } from '../../backend/src/auth/sessions.ts';
import { readTotals } from '../../backend/src/stats/totals.ts';
import { deviceOf, ok, startApp, testClock, type App, type Device, type Phone } from '../support/index.ts';

const MARKER = 'zqxmarker';
const START = Date.parse('2025-03-04T09:41:00Z');

function startInTheMorning(t: Parameters<typeof startApp>[0]) {
  const clock = testClock();
  clock.set(START);
  return startApp(t, { clock });
}

/** A phone with the server's time on a clock that the test can move, and a record of its traffic. */
async function openWatched(app: App, device: Device | null, setUp = false) {
  const requests: Request[] = [];
  async function prepare(page: Page) {
    page.context().on('request', (request) => requests.push(request));
    await page.clock.install({ time: app.server.clock.now() });
  }
  const phone = await app.open(device, { prepare, setUp, notice: setUp });
  return { ...phone, requests, reports: () => requests.filter((request) => request.url().includes('/stats')) };
}

/** The apps are closed overnight and opened again. */
async function nextDay(app: App, ...phones: Phone[]) {
  await Promise.all(phones.map(({ page }) => page.goto('/health')));
  app.server.clock.advance(DAY);
  for (const { page, id } of phones) {
    await page.clock.setSystemTime(app.server.clock.now());
    await page.goto('/');
    await id(/^(tab-home|stats-notice-continue)$/).waitFor();
  }
}

/** Passes time in steps short enough for the sockets to stay open. */
async function passTime(phones: Phone[], until: (passed: number) => boolean) {
  for (let passed = 0; !until(passed); passed += 2 * SECOND) {
    assert.ok(passed < HOUR / 4, 'No report was sent');
    await Promise.all(phones.map(({ page }) => page.clock.runFor(2 * SECOND)));
  }
}

function setVisibility({ page }: Phone, value: 'hidden' | 'visible') {
  return page.evaluate((value) => {
    Object.defineProperty(document, 'visibilityState', { value, configurable: true });
    document.dispatchEvent(new Event('visibilitychange'));
  }, value);
}

const storedStats = ({ page }: Phone) => page.evaluate(() => JSON.parse(localStorage.getItem('stats')!));
const isOn = async (phone: Phone) => (await phone.id('stats-switch').getAttribute('aria-checked')) === 'true';

test('after real use, the report holds no name, note, id, token or time of day', async (t) => {
  const app = await startInTheMorning(t);
  const mum = await openWatched(app, null);
  await mum.context.addCookies([{ name: 'proxy', value: MARKER, url: app.server.url }]);
  await mum.fill('sign-in-name', `Mum ${MARKER}`);
  await mum.tap('sign-in-submit');
  await mum.id('stats-notice-screen').waitFor();
  assert.ok(await isOn(mum));
  await mum.tap('stats-notice-continue');
  // She puts the phone away before she has a household, and is counted all the same.
  await mum.id('setup-create').waitFor();
  const sent = mum.page.waitForResponse((response) => response.url().endsWith('/stats'));
  await setVisibility(mum, 'hidden');
  assert.equal((await sent).request().postDataJSON().counts['setup.new_user'], 1);
  await setVisibility(mum, 'visible');
  await mum.tap('setup-create');
  await mum.fill('household-name', `Home ${MARKER}`);
  await mum.tap('household-create');
  await mum.fill('child-name', `Baby ${MARKER}`);
  await mum.tap('child-save');
  await mum.reachHome();

  for (const id of ['tile-breastfeed-l', 'switch-side', 'stop-breastfeed']) await mum.tap(id);
  for (const [type, field] of [
    ['diaper', 'note'],
    ['solids', 'food'],
    ['routine', 'name'],
    ['milestone', 'title'],
  ]) {
    await mum.tap(`tile-${type}`);
    await mum.fill(`entry-${field}`, MARKER);
    await mum.fill('entry-note', MARKER);
    await mum.tap('entry-save');
    await mum.id('entry-sheet').waitFor({ state: 'detached' });
  }
  for (const id of ['tab-trends', 'tab-settings', 'open-household', 'invite-create']) await mum.tap(id);
  await mum.id('invite-copy').waitFor();
  for (const id of ['back', 'what-is-shared']) await mum.tap(id);
  await mum.sees('Diapers logged', 'next-report');
  await passTime([mum], (passed) => passed > 70 * SECOND);
  await mum.sees('The last one sent.', 'last-presence');
  await mum.screenshot('what-is-shared');
  const early = mum.reports().flatMap((each) => Object.keys(each.postDataJSON().counts));
  assert.deepEqual([...new Set(early.map(kindOf))], ['presence']);
  assert.equal(early.filter((counter) => counter.startsWith('setup.founder.')).length, 4);

  await nextDay(app, mum);
  const care = () => mum.reports().filter((each) => each.postDataJSON().kind === 'care');
  await passTime([mum], () => care().length > 0);
  const [request] = care() as [Request];
  assert.equal((await request.response())?.status(), 204);
  assert.equal(request.url(), `${app.server.url}/stats`);
  const { counts, ...rest } = request.postDataJSON();
  assert.deepEqual(rest, { day: '2025-03-04', kind: 'care', platform: 'web', appVersion: '1.1' });
  const aboutUse = VOCABULARY.filter(({ counter, topic }) => counts[counter] && !['sync', 'startup'].includes(topic));
  const once = `entry_logged.breastfeed entry_logged.solids
    entry_logged.diaper entry_logged.routine entry_logged.milestone timer_started timer_started.breastfeed
    timer_source.home next_side.taken side_switched viewed.trends invite.created trial.started`;
  assert.deepEqual(Object.fromEntries(aboutUse.map(({ counter }) => [counter, counts[counter]])), {
    ...Object.fromEntries(once.split(/\s+/).map((counter) => [counter, 1])),
    entry_logged: 5,
  });

  const telling = new RegExp(`${MARKER}|bearer|[0-9a-f]{8}-[0-9a-f]{4}|\\b\\d\\d:\\d\\d\\b|\\d{10}`, 'i');
  const whole = async (each: Request) => `${JSON.stringify(await each.allHeaders())} ${each.postData()}`;
  for (const report of mum.reports()) {
    assert.doesNotMatch(await whole(report), telling);
    assert.deepEqual(
      Object.keys(await report.allHeaders()).filter((name) => /cookie|auth|referer|^x-/.test(name)),
      [],
    );
  }
  assert.match(await whole(mum.requests.find((each) => each.url().endsWith('/households'))!), telling);

  for (const id of ['tab-settings', 'what-is-shared', 'last-report-as-json']) await mum.tap(id);
  assert.equal(JSON.stringify(JSON.parse(await mum.id('last-report-json').innerText())), request.postData());
  await mum.tap('stats-send-today');
  await mum.sees('Today’s counts were sent.');
  const { reports, counters } = await readTotals(app.server.db, utcDay(START));
  assert.deepEqual(
    reports.map(({ total }) => total),
    [1, 1],
  );
  assert.equal(counters.find(({ counter }) => counter === 'entry_logged')?.total, 5);

  for (const id of ['back', 'sign-out', 'confirm-ok']) await mum.tap(id);
  await mum.id('sign-in-name').waitFor();
  const { tally, lastSent } = await storedStats(mum);
  assert.deepEqual([tally.unsent, tally.used, lastSent], [[], null, null]);
});

test('with the switch off no report goes, across a restart, a change of day, a second phone and a reinstall', async (t) => {
  const app = await startInTheMorning(t);
  const family = await app.family();
  const user = await app.server.db
    .selectFrom('users')
    .select(['authSubject', 'displayName', 'photoUrl'])
    .where('id', '=', family.mum.id)
    .executeTakeFirstOrThrow();
  const anotherSession = async () => deviceOf(app.server, await signIn(app.server.context, user));
  const first = await openWatched(app, await anotherSession());
  const second = await openWatched(app, await anotherSession());
  const dad = await openWatched(app, family.dad, true);
  await second.tap('tile-sleep');
  await second.id('timer-sleep').waitFor();
  await second.page.goto('/health');

  await first.tap('tab-settings');
  await first.setOffline(true);
  await first.tap('stats-switch');
  await first.sees('Nothing is counted or sent');
  for (const { requests } of [first, second]) requests.length = 0;
  assert.deepEqual((await storedStats(first)).tally.unsent, []);
  await first.tap('stats-switch');
  await first.sees('Turning statistics on needs a connection.');
  await first.page.goto('about:blank');
  await first.setOffline(false);
  const delivered = first.page.waitForResponse((response) => response.url().endsWith('/settings'));
  await first.page.goto('/');
  await delivered;
  await first.tap('tile-pump');

  // The second phone has a finished day, and has not heard of the Off. Dad has not passed the notice.
  assert.equal((await storedStats(second)).tally.unsent[0].counts.timer_started, 1);
  await nextDay(app, first, second, dad);
  const reinstalled = await openWatched(app, await anotherSession(), true);
  assert.equal(await isOn(reinstalled), false);
  await reinstalled.reachHome();
  const mumsPhones = [first, second, reinstalled];
  await passTime([...mumsPhones, dad], (passed) => passed > 70 * SECOND);
  assert.equal(dad.reports().length, 0);

  // Dad's report shows that the same wait lets one out where it is allowed.
  await dad.reachHome();
  await passTime([...mumsPhones, dad], () => dad.reports().length > 0);
  for (const phone of mumsPhones) {
    assert.deepEqual([phone.reports(), (await storedStats(phone)).tally.unsent], [[], []]);
  }
  assert.equal((await ok((await anotherSession()).get('/me'))).settings.statsEnabled, false);

  for (const phone of [first, second]) await phone.tap('tab-settings');
  await first.tap('stats-switch');
  await second.sees('Daily totals are shared');
  await second.tap('stats-switch');
  await first.sees('Nothing is counted or sent');
});
