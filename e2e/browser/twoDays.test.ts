import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, toIso, toMs } from '@baby-log/domain/time';
import { addMember, startApp } from '../support/index.ts';

test('three caregivers and twins: two days with a dead spot, a wrong tap, a night and a forgotten timer', async (t) => {
  const app = await startApp(t);
  const { clock } = app.server;
  const moment = (day, time) => toMs(`2025-01-13T${time}:30Z`) + day * DAY;
  clock.set(toIso(moment(0, '08:00')));
  const family = await app.family({ children: ['Twin A', 'Twin B'] });
  const devices = [family.mum, family.dad, await addMember(family.mum, 'Nanny')];
  const prepare = (page) => page.clock.install({ time: clock.now() });
  const phones = await Promise.all(devices.map((device) => app.open(device, { prepare })));
  const [mum, dad, nanny] = phones;

  async function at(day, time) {
    const ms = moment(day, time) - clock.now();
    clock.advance(ms);
    await Promise.all(phones.map(({ page }) => page.clock.fastForward(ms)));
  }
  /** Waits until every phone shows this many timers of a type. */
  async function allShow(count, type) {
    for (const phone of phones) {
      if (count > 0)
        await phone
          .id(`timer-${type}`)
          .nth(count - 1)
          .waitFor();
      await phone.id(`timer-${type}`).nth(count).waitFor({ state: 'detached' });
    }
  }
  async function save(phone) {
    await phone.tap('entry-save');
    await phone.id('entry-sheet').waitFor({ state: 'detached' });
  }

  // Mum feeds both at once, and Dad stops the timers for her.
  await mum.tap('feed-both');
  await allShow(2, 'breastfeed');
  await at(0, '08:20');
  await dad.tap('stop-both');
  await allShow(0, 'breastfeed');

  // Nanny gives a bottle where there is no signal.
  await nanny.setOffline(true);
  await at(0, '11:00');
  await nanny.tap('tile-bottle');
  await nanny.fill('entry-amount-ml', '90');
  await save(nanny);
  await nanny.id('offline-banner').waitFor();
  await at(0, '13:00');
  await nanny.setOffline(false);
  await mum.sees('Nanny', 'tile-bottle');

  // Dad hits Pump on his way to Diaper.
  await dad.tap('tile-pump');
  await allShow(1, 'pump');
  await dad.tap('unfold-pump');
  await dad.tap('edit-pump');
  await dad.tap('entry-delete');
  await allShow(0, 'pump');
  await dad.tap('tile-diaper');
  await dad.tap('entry-child-all');
  await save(dad);
  await mum.sees('14 days left', 'trial-banner');

  // Twin A wakes at night. Mum starts a feed, falls asleep, and ends it in the morning.
  await at(0, '19:30');
  await dad.tap('sleep-both');
  await allShow(2, 'sleep');
  await at(1, '02:40');
  await mum.tap('tile-breastfeed-r');
  await mum.tap('end-sleep-action');
  await allShow(1, 'sleep');
  await at(1, '07:00');
  await mum.fill('forgotten-breastfeed-end-time', '03:00');
  await mum.tap('forgotten-breastfeed-save');
  await allShow(0, 'breastfeed');
  await nanny.tap('stop-sleep');
  await allShow(0, 'sleep');

  const histories = [];
  for (const phone of phones) {
    await phone.tap('tab-timeline');
    await phone.sees('3:00 AM', 'timeline-list');
    await phone.sees('90 ml', 'row-bottle');
    const rows = phone.id(/^row-(breastfeed|bottle|diaper|sleep|pump)$/);
    // The list draws its rows a few at a time.
    await rows.nth(5).waitFor();
    histories.push((await rows.allInnerTexts()).sort());
  }
  assert.deepEqual(histories, Array(3).fill(histories[0]));
  // The night shows on both of its days.
  const labels = histories[0].map((row) => row.split('\n')[0]);
  assert.deepEqual(labels, ['Bottle', 'Breastfeed', 'Breastfeed', 'Diaper', 'Night sleep', 'Night sleep']);
});
