import assert from 'node:assert/strict';
import { test } from 'node:test';
import { MINUTE, toIso } from '@baby-log/domain/time';
import { allEntries, startApp } from '../support/index.ts';
import { becomes } from './logged.ts';

test('what a later version wrote shows plainly on every screen, and can be stopped, moved and deleted', async (t) => {
  const app = await startApp(t);
  const { mum, children } = await app.family({ children: ['Twin A', 'Twin B'] });
  const ago = (minutes: number) => toIso(app.server.clock.now() - minutes * MINUTE);

  /** Stores an entry as a later server would have. */
  async function later(minutes: number, type: string, data: object, endAt: string | null = ago(minutes)) {
    const [{ id }] = await app.seed(mum, [
      { type: 'routine', childId: children[0].id, startAt: ago(minutes), data: { name: 'Bath' } },
    ]);
    const stored = (await allEntries(mum)).find((entry) => entry.id === id);
    const json = JSON.stringify({ ...stored, type, data, endAt });
    await app.server.db.updateTable('entries').set({ type, json }).where('id', '=', id).execute();
    return async () => (await allEntries(mum)).find((entry) => entry.id === id)!;
  }
  const vaccine = await later(50, 'health', { kind: 'vaccine', medicine: 'MMR' });
  const walk = await later(12, 'tummyTime', { surface: 'mat' }, null);
  const sleep = await later(20, 'sleep', { kind: 'contact' }, null);
  await later(40, 'bottle', { milk: 'goat', amountMl: 90 });
  await later(30, 'diaper', { wet: true, dirty: false, colour: 'green' });
  await later(70, 'breastfeed', { segments: [{ side: 'B', startAt: ago(70), endAt: ago(60) }] }, ago(60));

  const a = await app.open(mum);
  await a.sees('Kind: vaccine, Medicine: MMR', 'tile-health');
  await a.sees('Twin A’s tummy time', 'timer-tummyTime');
  await a.sees('ended on B', 'next-side-reason');
  await a.screenshot('later-home');
  await a.tap('stop-tummyTime');
  await a.tap('stop-sleep');
  await becomes(async () => [(await walk()).endAt, (await sleep()).endAt].map(Boolean), [true, true]);
  assert.deepEqual((await sleep()).data, { kind: 'contact' });

  await a.tap('tab-trends');
  await a.id('trends-screen').waitFor();
  await a.tap('tab-settings');
  await a.tap('open-export');
  assert.match(String((await a.download('export-csv')).buffer), /tummyTime.*Surface: mat/);
  await a.tap('back');

  await a.tap('tab-timeline');
  await a.sees('Tummy time', 'row-tummyTime');
  await a.sees(/^12m · Surface: mat$/, 'row-tummyTime');
  await a.sees('Milk: goat · 90 ml', 'row-bottle');
  await a.sees('Wet · Colour: green', 'row-diaper');
  await a.screenshot('later-timeline');

  await a.tap('row-tummyTime');
  await a.page.getByRole('dialog').getByRole('radio', { name: 'Twin B' }).click();
  await a.tap('entry-save');
  await becomes(async () => (await walk()).childId, children[1].id);
  assert.deepEqual((await walk()).data, { surface: 'mat' });
  await a.tap('row-health');
  await a.tap('entry-delete');
  await becomes(async () => (await vaccine()).deleted, true);
  await a.tap('timeline-view-week');
  await a.id('week-rhythm').waitFor();
  assert.equal(await a.id('not-shown').count(), 0);
});
