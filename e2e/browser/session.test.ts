import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR } from '@baby-log/domain/time';
import { addChild, allEntries, api, deviceOf, ok, startApp, type App, type Phone } from '../support/index.ts';

/** An account that can sign in again by typing its name. */
async function namedMum(app: App) {
  const signIn = async () => deviceOf(app.server, await ok(api(app.server).post('/auth/demo', { name: 'Mum' })));
  const elsewhere = await signIn();
  await ok(elsewhere.post('/households', { name: 'Our family' }));
  await addChild(elsewhere);
  return { elsewhere, here: await signIn() };
}

async function startNap(phone: Phone) {
  await phone.tap('tile-sleep');
  await phone.id('timer-sleep').waitFor();
}

async function signInAgain(phone: Phone) {
  await phone.fill('sign-in-name', 'Mum');
  await phone.tap('sign-in-submit');
  await phone.reachHome();
}

const nextAnswer = (phone: Phone, path: string) =>
  phone.page.waitForResponse((response) => response.url().endsWith(path) && response.ok());

test('the app reloads with no network, and settings changed offline upload later, field by field', async (t) => {
  const app = await startApp(t);
  const { mum } = await app.family();
  const phone = await app.open(mum, { serviceWorkers: 'allow' });
  await phone.page.evaluate(async () => void (await navigator.serviceWorker.ready));
  await phone.setOffline(true);
  await startNap(phone);
  await phone.tap('tab-settings');
  await phone.id('unit-volume').selectOption('oz');
  await ok(mum.put('/settings', { units: { weight: 'lb' }, statsEnabled: false }));

  await phone.page.reload();
  assert.equal(await phone.id('unit-volume').inputValue(), 'oz');
  await phone.tap('tab-home');
  await phone.id('timer-sleep').waitFor();

  const uploaded = nextAnswer(phone, '/settings');
  await phone.setOffline(false);
  await uploaded;
  const { settings } = await ok(mum.get('/me'));
  assert.deepEqual([settings.units.volume, settings.units.weight, settings.statsEnabled], ['oz', 'lb', false]);
});

test('a 401 gets one refresh and one more try', async (t) => {
  const app = await startApp(t);
  const phone = await app.open((await app.family()).mum, { path: '/app/household' });
  const calls: string[] = [];
  phone.page.on('request', (request) => calls.push(...(request.url().match(/\/(invites|auth\/refresh)$/g) ?? [])));
  await phone.page.route('/invites', (route) => route.fulfill({ status: 401, headers: { 'x-server-time': '1' } }));
  await phone.tap('invite-create');
  await phone.id('request-error').waitFor();
  assert.deepEqual(calls, ['/invites', '/auth/refresh', '/invites']);

  await phone.page.unrouteAll();
  app.server.clock.advance(2 * HOUR);
  await phone.tap('invite-create');
  await phone.id('invite-code').waitFor();
});

test('an ended session returns to Sign-in and keeps the entries that have not synced', async (t) => {
  const app = await startApp(t);
  const { here, elsewhere } = await namedMum(app);
  const phone = await app.open(here);
  await phone.setOffline(true);
  await ok(here.post('/auth/logout', { refreshToken: here.auth.refreshToken }));
  await startNap(phone);
  await phone.setOffline(false);
  await phone.sees('Please sign in again');
  assert.deepEqual(await allEntries(elsewhere), []);

  const other = await app.open(elsewhere);
  await signInAgain(phone);
  await other.id('timer-sleep').waitFor();
});

test('signing out warns of unsynced entries, then clears the phone', async (t) => {
  const app = await startApp(t);
  const { here, elsewhere } = await namedMum(app);
  // An offline Chromium holds what is sent on an open socket and delivers it later, so this phone gets none.
  const phone = await app.open(here, { prepare: (page) => page.routeWebSocket('**/ws', (socket) => socket.close()) });
  // Sign-in needs the server's config, which the app asks for just after Home has appeared.
  await phone.page.waitForFunction(() => performance.getEntriesByName(`${location.origin}/config`).length > 0);
  await phone.setOffline(true);
  await startNap(phone);
  await phone.tap('tab-settings');
  await phone.tap('sign-out');
  await phone.sees('1 entry has not synced yet');
  await phone.fill('confirm-word', 'delete');
  const signOutLost = phone.page.waitForEvent('requestfailed', (request) => request.url().endsWith('/auth/logout'));
  await Promise.all([signOutLost, phone.tap('confirm-ok')]);
  await phone.id('sign-in-screen').waitFor();
  assert.doesNotMatch(await phone.page.evaluate(() => JSON.stringify(localStorage)), /Baby|Our family|Token/);

  // Until the server hears of the sign-out, it would go on pushing the household's timers to this phone.
  await Promise.all([phone.page.waitForResponse('/auth/logout'), phone.setOffline(false)]);
  assert.equal((await here.get('/me')).status, 401);
  await signInAgain(phone);
  await phone.id('empty-prompt').waitFor();
  assert.deepEqual(await allEntries(elsewhere), []);
});

test('a second tab says that the log is open elsewhere, and opens it once the first is closed', async (t) => {
  const app = await startApp(t);
  const phone = await app.open((await app.family()).mum);
  await startNap(phone);
  const second = await phone.context.newPage();
  await second.goto('/');
  await second.getByText('If it is open in another tab').waitFor();
  await phone.page.close();
  await second.getByTestId('timer-sleep').waitFor();
});
