import assert from 'node:assert/strict';
import { randomBytes } from 'node:crypto';
import { join } from 'node:path';
import { test, type TestContext } from 'node:test';
import { HOUR } from '@baby-log/domain/time';
import sharp from 'sharp';
import {
  addChild,
  addMember,
  allEntries,
  api,
  createStorage,
  deviceOf,
  freePort,
  newEntry,
  ok,
  putEntry,
  runCommand,
  startApp,
  startTestServer,
  type App,
  type Device,
  type Phone,
} from '../support/index.ts';
import { doubleTap } from './doubleTap.ts';
import { becomes } from './logged.ts';

const SLOW = { timeout: 400_000 };
const WIFI_PAGE = { contentType: 'text/html', body: '<html><h1>Welcome to the hotel</h1></html>' };

const byName = async (app: App, name: string) =>
  deviceOf({ url: app.server.url }, await ok(api(app.server).post('/auth/demo', { name })));

/** An app whose server can be replaced, at the same address, by one with a backup or with nothing. */
async function startReplaceable(t: TestContext) {
  const [before, after] = [await createStorage(''), await createStorage('')];
  const app = await startApp(undefined, { storage: before, env: { PORT: String(await freePort()) } });
  const file = join(before.env.DATA_DIR, 'backup.sqlite');
  const { PORT, WEB_DIR } = app.server.context.config;
  let successor: Awaited<ReturnType<typeof startTestServer>> | undefined;
  t.after(async () => {
    await app.close().finally(() => successor?.close());
    for (const storage of [before, after]) await storage.remove();
  });
  async function replace() {
    await app.server.close();
    successor = await startTestServer({ storage: after, env: { PORT: String(PORT), WEB_DIR } });
  }
  return {
    app,
    loseDatabase: replace,
    backUp: () => assert.equal(runCommand(['backup', file], before.env).status, 0),
    async restore() {
      assert.equal(runCommand(['restore', file], after.env).status, 0);
      await replace();
    },
  };
}

const holds = (device: Device, count: number) => becomes(async () => (await allEntries(device)).length, count);

async function start(phone: Phone, type: 'sleep' | 'pump') {
  await phone.tap(`tile-${type}`);
  await phone.id(`timer-${type}`).waitFor();
}

async function signInAs(phone: Phone, name: string) {
  await phone.fill('sign-in-name', name);
  await phone.tap('sign-in-submit');
  await phone.tap('stats-notice-continue');
}

async function exportedCsv(phone: Phone, testId: string) {
  await phone.tap(testId);
  return String((await phone.download('confirm-csv')).buffer);
}

/** An offline Chromium holds what is sent on an open socket and delivers it later. */
const NO_SOCKET = { prepare: (page) => page.routeWebSocket('**/ws', (socket) => socket.close()) };

test('a restored server gets everything back from a caregiver who joined after the backup', SLOW, async (t) => {
  const { app, backUp, restore } = await startReplaceable(t);
  const { mum, dad, child } = await app.family();
  backUp();
  const gran = await addMember(mum, 'Gran');
  await ok(mum.delete(`/members/${dad.id}`));
  const sibling = await addChild(mum, 'Sibling');
  await putEntry(mum, newEntry(sibling.id));
  await ok(gran.put('/settings', { statsEnabled: false }));
  const phone = await app.open(gran);
  await start(phone, 'sleep');
  await holds(mum, 2);

  await phone.setOffline(true);
  await restore();
  await start(phone, 'pump');
  assert.deepEqual(await allEntries(dad), []);
  await phone.setOffline(false);
  await holds(mum, 3);

  const held = (await allEntries(mum)).map(({ type, childId, loggedBy }) => [type, childId, loggedBy]);
  assert.deepEqual(held.sort(), [
    ['diaper', sibling.id, mum.id],
    ['pump', child.id, gran.id],
    ['sleep', child.id, gran.id],
  ]);
  assert.equal((await dad.get('/entries')).status, 409);
  await becomes(async () => (await ok(gran.get('/me'))).settings.statsEnabled, false);
  await phone.id('timer-sleep').waitFor();
});

test('a photo that a restore has lost comes back from the phone that added it', SLOW, async (t) => {
  const { app, backUp, restore } = await startReplaceable(t);
  const { mum, dad } = await app.family();
  backUp();
  const phone = await app.open(mum);
  const buffer = await sharp(randomBytes(900 * 600 * 3), { raw: { width: 900, height: 600, channels: 3 } })
    .jpeg()
    .toBuffer();
  await phone.tap('tile-photo');
  await phone.pickFiles('photo-add', { name: 'photo.jpg', mimeType: 'image/jpeg', buffer });
  await phone.id('photo').waitFor();
  await phone.tap('entry-save');
  await holds(dad, 1);
  const { imageUrl } = (await allEntries(dad))[0].data;
  const stored = await ok(dad.get(imageUrl));

  await phone.setOffline(true);
  await restore();
  assert.equal((await dad.get(imageUrl)).status, 404);
  await phone.setOffline(false);
  await phone.page.reload();
  await becomes(async () => (await dad.get(imageUrl)).status, 200);
  assert.deepEqual(await ok(dad.get(imageUrl)), stored);
  assert.equal((await allEntries(dad))[0].data.imageUrl, imageUrl);
});

test('after a lost database two phones put their logs into one new household', SLOW, async (t) => {
  const { app, loseDatabase } = await startReplaceable(t);
  const [mum, dad] = [await byName(app, 'Mum'), await byName(app, 'Dad')];
  await ok(mum.post('/households', { name: 'Our family' }));
  const child = await addChild(mum);
  await ok(dad.post('/invites/redeem', await ok(mum.post('/invites'))));
  await putEntry(dad, { ...newEntry(child.id), note: 'From before' });
  const [first, second] = await Promise.all([app.open(mum), app.open(dad)]);
  await start(first, 'sleep');
  await second.id('timer-sleep').waitFor();
  await second.setOffline(true);
  await loseDatabase();
  await start(second, 'pump');
  await second.setOffline(false);

  await signInAs(first, 'Mum');
  await first.id('kept-log-screen').waitFor();
  await first.screenshot('kept-log');
  assert.match(await exportedCsv(first, 'kept-export'), /From before/);
  await first.tap('kept-later');
  await first.tap('kept-banner-action');
  await first.tap('kept-move');
  await first.reachHome();
  await first.id('timer-sleep').waitFor();

  const mumAgain = await byName(app, 'Mum');
  await signInAs(second, 'Dad');
  await second.id('kept-log-screen').waitFor();
  await second.page.goto(`/invite/${(await ok(mumAgain.post('/invites'))).code}`);
  await second.tap('join-accept');
  await second.sees('Add this log to “Our family”');
  await second.tap('kept-move');
  await first.id('timer-pump').waitFor();
  const entries = await allEntries(mumAgain);
  assert.deepEqual(entries.map(({ type }) => type).sort(), ['diaper', 'pump', 'sleep']);
  assert.equal(entries.find(({ type }) => type === 'diaper')!.authorName, 'Dad');
  assert.equal((await ok(mumAgain.get('/me'))).children.length, 1);
});

test('a server that knows the user but not the household, or has no rosters yet, erases nothing', SLOW, async (t) => {
  const app = await startApp(t);
  const { mum, household } = await app.family();
  const json = { error: { code: 'not_found', message: 'No such route.' } };
  const noSuchRoute = { status: 404, headers: { 'x-server-time': '1' }, json };
  const phone = await app.open(mum, {
    prepare: (page) => page.route('/roster', (route) => route.fulfill(noSuchRoute)),
  });
  await start(phone, 'sleep');
  await holds(mum, 1);

  await app.server.db.deleteFrom('households').execute();
  await phone.page.reload();
  await phone.tap('kept-later');
  await phone.page.unroute('/roster');
  await ok(mum.post('/households', { name: 'Second try' }));
  const child = await addChild(mum, 'baby');
  await phone.page.reload();
  await phone.sees('Add this log to “Second try”');
  await phone.tap('kept-later');
  await phone.id('empty-prompt').waitFor();
  await start(phone, 'pump');
  await phone.tap('tab-settings');
  await phone.screenshot('settings-kept');
  await phone.tap('kept-banner-action');
  await phone.tap('kept-move');
  await holds(mum, 2);
  for (const entry of await allEntries(mum)) {
    assert.notEqual(entry.householdId, household.id);
    assert.equal(entry.childId, child.id);
  }
  await phone.id('tab-home').waitFor();
  await phone.page.goto('/');
  for (const type of ['sleep', 'pump']) await phone.id(`timer-${type}`).waitFor();
});

test("someone else who signs in never sees the first user's log, which is there when they return", SLOW, async (t) => {
  const app = await startApp(t);
  const mum = await byName(app, 'Mum');
  await ok(mum.post('/households', { name: 'Our family' }));
  await addChild(mum);
  const phone = await app.open(mum, NO_SOCKET);
  await phone.setOffline(true);
  await start(phone, 'sleep');
  await ok(mum.post('/auth/logout'));
  await phone.setOffline(false);
  await signInAs(phone, 'Stranger');
  await phone.id('household-setup-screen').waitFor();
  assert.equal(await phone.id('kept-banner').count(), 0);
  await phone.tap('sign-out');
  await phone.tap('confirm-ok');
  await signInAs(phone, 'Mum');
  await phone.reachHome();
  await phone.id('timer-sleep').waitFor();
});

test('a Wi-Fi sign-in page changes nothing, and a phone that once cached one recovers', SLOW, async (t) => {
  const app = await startApp(t);
  const { mum } = await app.family();
  const phone = await app.open(mum, NO_SOCKET);
  const stored = () => phone.page.evaluate(() => [localStorage.me, localStorage['session-tokens']]);
  await start(phone, 'sleep');
  await holds(mum, 1);
  const before = await stored();

  await phone.page.route('/me', (route) => route.fulfill(WIFI_PAGE));
  for (let restart = 0; restart < 2; restart++) {
    await Promise.all([phone.page.waitForResponse('/me'), phone.page.reload()]);
    await phone.id('timer-sleep').waitFor();
  }
  await phone.page.unroute('/me');
  await phone.page.route('/auth/refresh', (route) => route.fulfill(WIFI_PAGE));
  app.server.clock.advance(2 * HOUR);
  await Promise.all([phone.page.waitForResponse('/auth/refresh'), phone.page.reload()]);
  await phone.id('timer-sleep').waitFor();
  assert.deepEqual(await stored(), before);

  await phone.page.unroute('/auth/refresh');
  await phone.page.evaluate((page) => (localStorage.me = JSON.stringify({ ...page, settings: {} })), WIFI_PAGE.body);
  await phone.page.reload();
  await phone.id('timer-sleep').waitFor();
});

test('a removed caregiver can pass on their unsent entries, also while /me is slow', SLOW, async (t) => {
  const app = await startApp(t);
  const { mum, dad } = await app.family();
  const phone = await app.open(dad, { ...NO_SOCKET, permissions: ['clipboard-read', 'clipboard-write'] });
  await phone.setOffline(true);
  await start(phone, 'sleep');
  await start(phone, 'pump');
  await phone.tap('tab-settings');
  await phone.tap('delete-account');
  await phone.sees('2 entries have not synced yet', 'delete-unsynced');
  await phone.screenshot('delete-unsynced');

  await ok(mum.delete(`/members/${dad.id}`));
  await phone.page.route('/me', (route) => void setTimeout(() => route.continue().catch(() => undefined), 500));
  await phone.setOffline(false);
  await phone.sees('You are no longer in “Our family”', 'left-behind-screen');
  await phone.page.reload();
  await phone.tap('left-copy');
  await phone.sees('Copied');
  assert.match(await phone.page.evaluate(() => navigator.clipboard.readText()), /Baby · .*(Nap|sleep).*\n.*Pump/);
  await phone.screenshot('left-behind');
  assert.deepEqual(await allEntries(mum), []);

  await phone.tap('left-done');
  await phone.fill('confirm-word', 'delete');
  await phone.tap('confirm-ok');
  await phone.id('household-setup-screen').waitFor();
  assert.doesNotMatch(await phone.page.evaluate(() => JSON.stringify(localStorage)), /Baby|Our family|Mum/);
});

test('the only caregiver who double-taps Leave deletes nothing, and is told what leaving would', SLOW, async (t) => {
  const app = await startApp(t);
  const { mum, dad } = await app.family();
  await ok(dad.delete(`/members/${dad.id}`));
  const phone = await app.open(mum, { path: '/app/household' });
  for (const gap of [150, 325]) {
    await phone.id('household-leave').click({ trial: true });
    await doubleTap(phone, 'household-leave', gap);
    await phone.sees('its children, entries and photos are deleted for good');
    assert.ok(await phone.id('confirm-ok').isDisabled());
    await phone.tap('confirm-cancel');
  }
  assert.notEqual((await ok(mum.get('/me'))).household, null);

  await phone.tap('household-leave');
  await phone.fill('confirm-word', 'delete');
  await phone.screenshot('leave-alone');
  await phone.tap('confirm-ok');
  await phone.id('household-setup-screen').waitFor();
  assert.equal((await ok(mum.get('/me'))).household, null);
});

test('the error screen exports and repairs, and leaves unsent entries alone', SLOW, async (t) => {
  const app = await startApp(t);
  const { mum } = await app.family();
  const phone = await app.open(mum, NO_SOCKET);
  await phone.page.route('/entries/batch', (route) => route.abort());
  await start(phone, 'pump');
  // Settings calls this as it is drawn.
  await phone.page.evaluate(() => {
    const { findLast } = Array.prototype;
    Object.assign(window, { mend: () => (Array.prototype.findLast = findLast) });
    Array.prototype.findLast = () => {
      throw new Error('Broken on purpose');
    };
    document.querySelector<HTMLElement>('[data-testid="tab-settings"]')!.click();
  });
  await phone.id('failure').waitFor();
  await phone.page.evaluate('void mend()');
  phone.errors.length = 0;
  await phone.screenshot('rescue');
  assert.match(await exportedCsv(phone, 'failure-export'), /pump/i);
  await phone.tap('failure-rebuild');
  await phone.tap('tab-home');
  await phone.id('timer-pump').waitFor();
  assert.deepEqual(await allEntries(mum), []);
  await phone.page.unroute('/entries/batch');
  await holds(mum, 1);
});
