import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, MINUTE, toIso } from '@baby-log/domain/time';
import { allEntries, ok, startApp } from '../support/index.ts';

const diapers = (child, times) =>
  times.map((at) => ({ type: 'diaper', childId: child.id, startAt: toIso(at), data: { wet: true, dirty: false } }));

async function familyOnTrial(app) {
  const family = await app.family();
  await app.seed(family.mum, diapers(family.child, Array(5).fill(Date.now())));
  return family;
}

async function passTime(app, ms, ...devices) {
  app.server.clock.advance(ms);
  for (const device of devices) await device.refresh();
}

test('acceptance 6: the 15th entry starts a trial with 14 days left', async (t) => {
  const app = await startApp(t);
  const { mum, child } = await app.family();
  const oneADay = Array.from({ length: 14 }, (_, index) => Date.now() - (index + 1) * DAY);
  await app.seed(mum, diapers(child, oneADay));
  const a = await app.open(mum);
  await a.sees('Starts at 5 entries in a day or 15 in total. After it, $9.99 once.', 'trial-banner');

  await a.tap('tile-diaper');
  await a.tap('entry-save');
  await a.sees('14 days left in your trial', 'trial-banner');
  const { household } = await ok(mum.get('/me'));
  assert.deepEqual([household.trialState, household.entryCountTotal], ['active', 15]);
});

test('acceptance 8: one member buys, and the other is unlocked with no prompt', async (t) => {
  const app = await startApp(t);
  const { mum, dad } = await familyOnTrial(app);
  await passTime(app, 15 * DAY, mum, dad);
  const [a, b] = await Promise.all([app.open(mum), app.open(dad)]);
  await b.sees('Your trial has ended', 'trial-banner');

  await a.tap('trial-banner-action');
  await a.tap('purchase-restore');
  await a.sees('no purchase to restore', 'purchase-result');
  for (const [answer, message] of Object.entries({ fail: 'nothing has changed', cancel: 'You were not charged' })) {
    await a.tap(`local-store-${answer}`);
    await a.tap('purchase-buy');
    await a.sees(message, 'purchase-result');
  }
  assert.equal((await ok(mum.get('/me'))).household.unlocked, false);
  await a.tap('local-store-succeed');
  await a.tap('purchase-buy');
  await a.sees('Unlocked for everyone');

  await b.id('trial-banner').waitFor({ state: 'detached' });
  await b.page.reload();
  await b.tap('tile-sleep');
  await b.id('timer-sleep').waitFor();
  assert.equal(await b.id('trial-banner').count(), 0);
  await b.tap('tab-settings');
  await b.sees('Unlocked for everyone', 'plan-card');
});

test('a trial that ends offline stops new logging, and loses neither the entry nor the timer from before', async (t) => {
  const app = await startApp(t);
  const { mum, dad } = await familyOnTrial(app);
  const a = await app.open(mum, { prepare: (page) => page.clock.install() });
  const skip = async (ms) => {
    await passTime(app, ms, dad);
    await a.page.clock.fastForward(ms);
  };
  await a.sees('14 days left', 'trial-banner');
  await a.setOffline(true);
  await skip(14 * DAY - 10 * MINUTE);
  await a.sees('1 day left in your trial', 'trial-banner');
  await a.tap('tile-sleep');
  await a.id('timer-sleep').waitFor();
  await skip(20 * MINUTE);
  await a.sees('Your trial has ended', 'trial-banner');

  for (const tile of ['tile-breastfeed-l', 'tile-diaper']) {
    await a.tap(tile);
    await a.sees('Your trial has ended', 'purchase-screen');
    await a.tap('back');
  }
  await a.tap('stop-sleep');
  await a.tap('tab-timeline');
  await a.id('mark-pending').waitFor();
  await a.setOffline(false);
  await a.id('mark-pending').waitFor({ state: 'detached' });
  const logged = (await allEntries(dad)).slice(5);
  assert.deepEqual(
    logged.map(({ type, endAt }) => [type, endAt !== null]),
    [['sleep', true]],
  );
  await a.tap('tab-trends');
  await a.id('trends-screen').waitFor();
});

test('a purchase whose upload fails unlocks by itself later, also after a restart', async (t) => {
  const app = await startApp(t);
  const { mum } = await familyOnTrial(app);
  const a = await app.open(mum, { path: '/app/purchase' });
  await a.page.route('**/purchases', (route) => route.abort());
  await a.tap('purchase-buy');
  await a.sees('Your purchase is safe', 'purchase-result');
  await a.page.reload();
  await a.sees('Your purchase is safe', 'purchase-result');
  await a.page.unroute('**/purchases');
  await a.sees('Unlocked for everyone');
});

test('a server with no store shows no plan, price or countdown, and never locks', async (t) => {
  const app = await startApp(t, { mode: 'serve' });
  const { mum } = await familyOnTrial(app);
  await passTime(app, 15 * DAY, mum);
  const a = await app.open(mum);
  await a.tap('tile-sleep');
  await a.id('timer-sleep').waitFor();
  assert.equal(await a.id('trial-banner').count(), 0);
  await a.screenshot('no-store-home');
  await a.tap('tab-settings');
  await a.id('settings-screen').waitFor();
  assert.equal(await a.id('plan-card').count(), 0);
  await a.screenshot('no-store-settings');
  await a.page.goto(`${app.server.url}/app/purchase`);
  await a.sees('Nothing to unlock', 'purchase-status');
  assert.equal(await a.id('purchase-offer').count(), 0);
  await a.screenshot('no-store-purchase');
});
