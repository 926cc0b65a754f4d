import assert from 'node:assert/strict';
import { test, type TestContext } from 'node:test';
import type { EntryDraft } from '@baby-log/domain/entries';
import { MINUTE, toIso } from '@baby-log/domain/time';
import { allEntries, startApp, type Phone } from '../support/index.ts';
import { finishedFeed, runningFeed } from './feeds.ts';

/** Mum on phone A and Dad on phone B, after Mum has logged `history`. */
async function twoPhones(t: TestContext, history: (childId: string, now: number) => EntryDraft[] = () => []) {
  const app = await startApp(t);
  const { mum, dad, child } = await app.family();
  await app.seed(mum, history(child.id, app.server.clock.now()));
  const prepare = (page: Phone['page']) => page.clock.install();
  const [a, b] = await Promise.all([app.open(mum, { prepare }), app.open(dad, { prepare })]);
  return { app, mum, a, b };
}

const feedsOn = (phone: Phone, side: 'left' | 'right') => phone.sees(`Feeding on the ${side}`, 'timer-breastfeed');
const shows = (phone: Phone, testId: string, digits: RegExp) => phone.id(testId).filter({ hasText: digits }).waitFor();

test('either caregiver can switch, pause, stop, undo and continue one feed', async (t) => {
  const { mum, a, b } = await twoPhones(t, (childId, now) => [runningFeed(childId, now, { L: 10 })]);
  await a.toasts.stop();
  await a.tap('switch-side');
  await feedsOn(b, 'right');
  await a.undo();
  await feedsOn(b, 'left');
  await shows(b, 'side-r-time', /^0:00$/);

  await b.tap('tile-breastfeed-r');
  await feedsOn(a, 'right');
  await a.tap('pause-feed');
  await b.id('feed-paused').waitFor();
  await a.id('feed-paused').waitFor();
  assert.equal(await b.id('elapsed-breastfeed').innerText(), await a.id('elapsed-breastfeed').innerText());
  await b.tap('resume-feed');
  await feedsOn(a, 'right');

  await b.tap('tile-breastfeed-r');
  await b.sees('Stop the current one?');
  await b.toasts.stop();
  await b.tap('confirm-ok');
  await a.sees('Next side: L');
  await b.undo();
  await feedsOn(a, 'right');

  await a.tap('stop-breastfeed');
  await b.tap('continue-feed');
  await feedsOn(a, 'right');
  await a.page.reload();
  await shows(a, 'side-l-time', /^10:\d\d$/);
  assert.equal((await allEntries(mum)).length, 1);
});

test('a double tap starts one feed, which offers to end the nap and whose slips take one tap', async (t) => {
  const { mum, a, b } = await twoPhones(t, (childId, now) => [
    finishedFeed(childId, now - 8 * MINUTE, { R: 1 }),
    { type: 'sleep', childId, startAt: toIso(now - 7 * MINUTE), endAt: null, data: { kind: 'nap' } },
  ]);
  await a.id('timer-sleep').waitFor();
  await a.id('tile-breastfeed-l').dblclick({ delay: 60 });
  await feedsOn(b, 'left');
  assert.equal(await a.id('confirm-dialog').count(), 0);
  await a.tap('end-sleep-action');
  await b.id('awake-for').waitFor();
  const [, nap, feed, ...more] = (await allEntries(mum)).sort((x, y) => x.startAt.localeCompare(y.startAt));
  assert.deepEqual([nap?.endAt, feed?.endAt, more], [feed?.startAt, null, []]);

  await a.tap('unfold-breastfeed');
  await a.tap('wrong-side');
  await feedsOn(b, 'right');
  await shows(b, 'side-l-time', /^0:00$/);
  await a.tap('earlier-breastfeed');
  await shows(b, 'side-r-time', /^5:\d\d$/);
  await a.tap('earlier-breastfeed');
  await shows(b, 'side-r-time', /^8:\d\d$/);
  await a.tap('earlier-breastfeed');
  await a.sees('can’t start before the previous one ended');
});

test('an offline switch and the other phone’s stop both survive', async (t) => {
  const { app, a, b } = await twoPhones(t, (childId, now) => [runningFeed(childId, now, { L: 10 })]);
  await feedsOn(a, 'left');
  await a.setOffline(true);
  await a.id('offline-banner').waitFor();
  await a.tap('side-r');
  await feedsOn(a, 'right');

  app.server.clock.advance(10 * MINUTE);
  await Promise.all([a, b].map(({ page }) => page.clock.fastForward(10 * MINUTE)));
  await shows(b, 'side-l-time', /^20:\d\d$/);
  await b.tap('stop-breastfeed');
  await b.sees('Next side: R');

  await a.setOffline(false);
  for (const phone of [a, b]) {
    await phone.sees('L 10m, R 10m', 'next-side-reason');
    await phone.sees('Next side: L');
    await phone.id('attention-banner').first().waitFor({ state: 'detached' });
  }
});

test('a feed running for over 90 minutes asks for its end, and runs until it gets one', async (t) => {
  const { a, b } = await twoPhones(t, (childId, now) => [runningFeed(childId, now, { L: 10 }, { R: 85 })]);
  await a.sees('Baby’s feed: was it forgotten?');
  // Online, the other phone's answer would take the question away.
  await b.id('forgotten-breastfeed').waitFor();
  await b.setOffline(true);
  await a.tap('still-breastfeed');
  await a.id('forgotten-breastfeed').waitFor({ state: 'detached' });
  await shows(a, 'elapsed-breastfeed', /^1:35:\d\d$/);
  await b.tap('forgotten-breastfeed-save');
  await b.setOffline(false);
  await a.sees('L 10m, R 15m', 'next-side-reason');
});

test('a feed is logged afterwards by its minutes, then edited side by side', async (t) => {
  const { a, b } = await twoPhones(t);
  await a.tap('add-past');
  await a.tap('confirm-breastfeed');
  await a.fill('feed-minutes-l', 'ten');
  await a.sees('Enter minutes as a number');
  await a.fill('feed-minutes-l', '10');
  await a.fill('feed-minutes-r', '6');
  await a.tap('feed-ended-on-l');
  await a.tap('entry-save');
  await b.sees('Next side: R');
  await b.sees('L 10m, R 6m · 16m ago · Mum', 'next-side-reason');

  await b.tap('tab-timeline');
  await b.page.getByText('R 6m · L 10m').first().click();
  await b.tap('feed-part-1-remove');
  await b.tap('feed-part-1-less');
  await b.tap('feed-add-l');
  await b.tap('feed-part-2-side');
  await b.page.getByRole('img', { name: 'Left 9m, Right 5m' }).waitFor();
  await b.tap('entry-save');
  await a.sees('L 9m, R 5m', 'next-side-reason');
  await a.sees('Next side: L');
});

test('a finished feed is edited on its bar, by dragging a divider and tapping a side', async (t) => {
  const { mum, a, b } = await twoPhones(t, (childId, now) => [
    finishedFeed(childId, now - 5 * MINUTE, { L: 10 }, { pause: 2 }, { R: 8 }),
  ]);
  const [before] = await allEntries(mum);
  await b.id('next-side-reason').waitFor();
  await b.page.goto(`/app/entry?eventId=${before.id}`);
  await b.fill('feed-part-1', '10');
  // Hovering waits until the sheet has stopped sliding.
  await b.id('feed-divider-1').hover();
  const bar = await b.id('sides-bar').boundingBox();
  const [y, minute] = [bar.y + bar.height / 2, bar.width / 20];
  await b.drag({ x: bar.x + 10 * minute, y }, -4 * minute);
  await b.page.getByRole('img', { name: 'Left 6m, Pause 6m, Right 8m' }).waitFor();
  assert.equal(await b.id('feed-part-1').inputValue(), '6');
  await b.page.touchscreen.tap(bar.x + 17 * minute, y);
  await b.page.getByRole('img', { name: 'Left 6m, Pause 6m, Left 8m' }).waitFor();
  await b.tap('entry-save');
  await a.sees('L 14m', 'next-side-reason');
  await a.sees('Next side: R');
  const [after] = await allEntries(mum);
  assert.deepEqual([after.startAt, after.endAt], [before.startAt, before.endAt]);
});

test('a running feed fits 320 points, and the same screen at twice the size', async (t) => {
  const { a } = await twoPhones(t, (childId, now) => [runningFeed(childId, now, { L: 12 }, { R: 65 })]);
  await feedsOn(a, 'right');
  for (const width of [320, 390 / 2]) {
    await a.page.setViewportSize({ width, height: 844 });
    await a.page.waitForFunction(() => {
      const dock = document.querySelector('[data-testid=dock]')!;
      const parts = dock.querySelectorAll('[role=button], [role=button] [dir], [role=timer]');
      return [...parts]
        .filter((e) => !e.ariaLive)
        .every((e) => e.getBoundingClientRect().right <= innerWidth && e.scrollWidth <= e.clientWidth);
    });
  }
});
