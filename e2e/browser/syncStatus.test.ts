import { test } from 'node:test';
import { limitError } from '@baby-log/domain/limits';
import { DAY, toIso } from '@baby-log/domain/time';
import { newEntry, putEntry, startApp } from '../support/index.ts';

test('the banner and Settings say what keeps the log from syncing', async (t) => {
  const app = await startApp(t);
  const { mum } = await app.family();
  const phone = await app.open(mum, { prepare: (page) => page.routeWebSocket(/\/ws$/, (socket) => socket.close()) });
  const { page } = phone;
  const headers = () => ({ 'x-server-time': String(app.server.clock.now()) });
  async function syncNow() {
    await phone.tap('tab-settings');
    await phone.tap('sync-now');
  }
  // The latest route wins. Removing the one before would let a retry through.
  const answerUploads = (answer) => page.route('**/entries/batch', (route) => route.fulfill(answer));

  await syncNow();
  await phone.sees('Up to date', 'sync-status');
  await phone.sees(/Last matched the server: \d/, 'sync-status');
  await phone.screenshot('sync-agreed');

  await answerUploads({ status: 500, headers: headers(), json: { error: { code: 'internal', message: 'Failed' } } });
  await phone.tap('tab-home');
  await phone.tap('tile-sleep');
  await phone.sees('The server is having trouble. 1 entry is saved on this phone', 'trouble-banner');
  await phone.screenshot('sync-server');
  await syncNow();
  await phone.sees('Not syncing', 'sync-status');
  await phone.sees('1 entry is waiting to be sent.', 'sync-status');
  await phone.screenshot('sync-waiting');

  await answerUploads({ status: 429, headers: headers(), json: { error: limitError('requestRate') } });
  await syncNow();
  await phone.sees('This account is sending a lot at once.', 'sync-status');

  await answerUploads({ status: 426, headers: headers(), json: {} });
  await syncNow();
  await phone.sees('Update it to sync again.', 'sync-status');

  await answerUploads({ status: 200, contentType: 'text/html', body: '<h1>Hotel Wi-Fi</h1>' });
  await syncNow();
  await phone.tap('tab-home');
  await phone.sees('Offline. 1 entry is saved on this phone', 'offline-banner');

  await page.unrouteAll();
  await syncNow();
  await phone.sees('Up to date', 'sync-status');

  app.server.clock.advance(-30 * DAY);
  await syncNow();
  await phone.tap('tab-home');
  await phone.sees('The server’s clock has jumped 30 days behind', 'clock-banner');
  await phone.screenshot('sync-clock');
  await phone.tap('clock-banner-dismiss');
  await phone.id('clock-banner').waitFor({ state: 'detached' });
});

test('a phone erases what was deleted 30 days ago, rewrites its file, and goes on syncing', async (t) => {
  const app = await startApp(t);
  const { mum, child } = await app.family();
  const [entry] = await app.seed(mum, [newEntry(child.id)]);
  await putEntry(mum, { ...entry, deleted: true, updatedAt: toIso(Date.now() + 1) });
  const phone = await app.open(mum, { onDisk: true, prepare: (page) => page.clock.install() });
  await phone.tap('tab-settings');
  await phone.sees('Up to date', 'sync-status');
  app.server.clock.advance(31 * DAY);
  await phone.page.clock.setSystemTime(app.server.clock.now());
  await phone.page.reload();
  await phone.tap('tab-settings');
  await phone.sees('Up to date', 'sync-status');
});
