import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR, MINUTE, toIso } from '@baby-log/domain/time';
import { allEntries, ok, startApp } from '../support/index.ts';
import { finishedFeed } from './feeds.ts';

test('acceptance 1: a nap started by one caregiver counts up on the other’s Home within 5 s', async (t) => {
  const app = await startApp(t);
  const { mum, dad } = await app.family();
  const [a, b] = await Promise.all([app.open(mum), app.open(dad)]);
  await b.sees('Tap a tile to log your first entry.');

  await a.tap('tile-sleep');
  await b.id('timer-sleep').waitFor();
  await b.sees(/by Mum/, 'timer-sleep');
  const shown = await b.id('elapsed-sleep').innerText();
  await b.id('elapsed-sleep').filter({ hasNotText: shown }).waitFor();
  assert.ok((await b.id('elapsed-sleep').innerText()) > shown);

  await b.tap('tile-sleep');
  await b.sees('Stop the current one?');
  await b.toasts.stop();
  await b.tap('confirm-ok');
  await a.id('timer-sleep').waitFor({ state: 'detached' });
  await a.sees('0m', 'awake-for');
  await b.undo();
  await a.id('timer-sleep').waitFor();
  assert.equal((await allEntries(mum)).length, 1);
});

test('acceptance 4: after a feed that ended on L, Home shows "Next side: R" and why', async (t) => {
  const app = await startApp(t);
  const { mum, dad, child } = await app.family();
  const a = await app.open(mum);
  await a.sees('Next side: L');
  const feed = finishedFeed(child.id, app.server.clock.now() - HOUR, { R: 8 }, { L: 12 });
  await app.seed(dad, [feed]);
  await a.sees('Next side: R', 'tile-breastfeed-r');
  await a.sees('ended on L', 'next-side-reason');
  await a.sees('L 12m, R 8m · 1h 20m ago · Dad', 'next-side-reason');
  await a.sees('1h 20m', 'last-fed');
});

test('a handover: tiles name the last entry, and a nap nobody stopped is ended', async (t) => {
  const app = await startApp(t);
  const { mum, dad, child } = await app.family();
  const now = app.server.clock.now();
  const before = (minutes: number) => ({ childId: child.id, startAt: toIso(now - minutes * MINUTE) });
  const [forgotten] = await app.seed(dad, [
    { ...before(300), type: 'sleep', endAt: null, data: { kind: 'nap' } },
    { ...before(100), type: 'sleep', endAt: before(40).startAt, data: { kind: 'nap' } },
    { ...before(35), type: 'diaper', data: { wet: true, dirty: false } },
    { ...before(125), type: 'health', data: { kind: 'medicine', medicine: 'Paracetamol', dose: '2.5 ml' } },
    { ...before(20), type: 'health', data: { kind: 'temperature', tempC: 37.9 } },
  ]);
  const a = await app.open(mum);
  await a.sees('35m ago · Dad', 'tile-diaper');
  await a.sees('Wet', 'tile-diaper');
  await a.sees('20m ago · Dad', 'tile-health');
  await a.sees('40m', 'awake-for');

  await a.sees('Baby’s sleep was never stopped');
  const b = await app.open(dad);
  await b.id('never-stopped').waitFor();
  await a.tap('never-stopped-save');
  await b.id('never-stopped').waitFor({ state: 'detached' });
  const stored = (await allEntries(mum)).find(({ id }) => id === forgotten!.id);
  assert.equal(stored?.endAt, before(300 - 90).startAt);

  await a.tap('tile-pump');
  await a.tap('unfold-pump');
  await a.tap('earlier-pump');
  await b.sees(/^5:\d\d$/, 'timer-pump');
  await b.tap('stop-pump');
  await b.id('entry-sheet').waitFor();
  await a.id('timer-pump').waitFor({ state: 'detached' });
  assert.deepEqual((await ok(mum.get('/timers'))).timers, []);
});

test('twins are fed together on opposite sides, swapped, and stopped together or singly', async (t) => {
  const app = await startApp(t);
  const { mum, dad, children } = await app.family({ children: ['Twin A', 'Twin B'] });
  const now = app.server.clock.now();
  await app.seed(mum, [
    finishedFeed(children[0]!.id, now - 50 * MINUTE, { L: 10 }),
    finishedFeed(children[1]!.id, now - 110 * MINUTE, { L: 10 }),
  ]);
  const [a, b] = await Promise.all([app.open(mum), app.open(dad)]);
  await a.sees('Fed 1h 0m ago', 'child-1');
  await a.sees('Fed 2h 0m ago', 'child-2');
  const bothShow = async (first: string, second: string) => {
    await b.sees(`Twin A’s feed: Feeding on the ${first}`);
    await b.sees(`Twin B’s feed: Feeding on the ${second}`);
  };

  await a.tap('feed-both');
  await bothShow('left', 'right');
  await a.tap('swap-both');
  await bothShow('right', 'left');
  await a.toasts.stop();
  await a.tap('stop-both');
  await b.sees('Next side: L');
  await a.sees('Twin A and Twin B’s feed stopped');
  await a.undo();
  await bothShow('right', 'left');

  await b.page.getByRole('button', { name: 'Stop: Twin B’s feed' }).click();
  await a.id('swap-both').waitFor({ state: 'detached' });
  await a.sees('Twin A’s feed: Feeding on the right');
  await a.tap('child-2');
  await a.sees('Next side: R');

  await b.page.getByRole('button', { name: 'Stop: Twin A’s feed' }).click();
  await a.tap('sleep-both');
  await b.sees('Asleep 0m', 'child-1');
  await b.sees('Asleep 0m', 'child-2');
  await b.tap('wake-both');
  await a.sees('Awake 0m', 'child-1');
  await a.sees('Awake 0m', 'child-2');
});

test('a stray start is undone, and a sleep of over 16 hours is questioned', async (t) => {
  const app = await startApp(t);
  const { mum, child } = await app.family();
  const startAt = toIso(app.server.clock.now() - 17 * HOUR);
  await app.seed(mum, [{ type: 'sleep', childId: child.id, startAt, endAt: null, data: { kind: 'night' } }]);
  const a = await app.open(mum);
  await a.toasts.stop();
  await a.tap('tile-pump');
  await a.sees('Pumping started');
  await a.undo();
  await a.sees('Tap to start', 'tile-pump');

  await a.tap('stop-sleep');
  await a.sees('Did Baby sleep 17h 0m?');
  await a.tap('confirm-cancel');
  await a.tap('forgotten-sleep-save');
  await a.sees('7h 0m', 'awake-for');
});
