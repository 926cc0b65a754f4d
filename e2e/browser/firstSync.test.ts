import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR, toIso } from '@baby-log/domain/time';
import { startApp } from '../support/index.ts';

test('until the log has arrived, Home does not say that nothing was logged', async (t) => {
  const app = await startApp(t);
  const { mum, dad, children } = await app.family({ children: ['Twin A', 'Twin B'] });
  const startAt = toIso(app.server.clock.now() - HOUR);
  await app.seed(mum, [{ type: 'bottle', childId: children[0].id, startAt, data: { milk: 'formula', amountMl: 90 } }]);
  const network = Promise.withResolvers();
  const phone = await app.open(dad, {
    early: true,
    async prepare(page) {
      await page.routeWebSocket('**/ws', (socket) => socket.close());
      await page.route(/\/entries/, (route) => network.promise.then(() => route.continue()));
    },
  });

  await phone.sees('Fetching your log…', 'empty-prompt');
  assert.equal(await phone.page.getByText(/No (feed|sleep) yet|No feeds|None yet/).count(), 0);
  assert.equal(await phone.page.getByLabel(/nothing logged|None yet/).count(), 0);
  await phone.screenshot('home-fetching');

  network.resolve();
  await phone.sees(/Fed 1h/);
  await phone.sees(/No feed yet/);
  await phone.sees('None yet', 'tile-diaper');
});
