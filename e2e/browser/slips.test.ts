import assert from 'node:assert/strict';
import { after, afterEach, before, test } from 'node:test';
import { MINUTE, toIso } from '@baby-log/domain/time';
import { putEntry, startApp, type App } from '../support/index.ts';
import { finishedFeed, runningFeed } from './feeds.ts';
import { becomes, brief, eventsOn } from './logged.ts';

const ON_TIMELINE = { path: '/app/timeline' };
const TWINS = { children: ['Twin A', 'Twin B'] };

let app: App;
before(async () => void (app = await startApp()));
afterEach(() => Promise.all(app.browser.contexts().map((context) => context.close())));
after(() => app.close());

const now = () => app.server.clock.now();
const ago = (minutes: number) => toIso(now() - minutes * MINUTE);
const logOf = async (device) => (await eventsOn(device)).map(brief);

test('Sleep during a feed starts, and offers to end the feed then', async () => {
  const { mum, child } = await app.family();
  await app.seed(mum, [runningFeed(child.id, now(), { L: 12 })]);
  const a = await app.open(mum);
  await a.id('timer-breastfeed').waitFor();
  await a.tap('tile-sleep');
  await a.sees('Sleep began at', 'end-breastfeed');
  await a.screenshot('sleep-during-feed');
  await a.tap('end-breastfeed-action');
  await becomes(() => logOf(mum), ['breastfeed L', 'sleep running']);
  const [feed, sleep] = await eventsOn(mum);
  assert.equal(feed.end, sleep.start);
});

test('Started earlier three times, 250 ms apart, is 15 minutes, and one Undo takes all back', async () => {
  const { mum, child } = await app.family();
  const startAt = ago(1);
  await app.seed(mum, [{ type: 'sleep', childId: child.id, startAt, endAt: null, data: { kind: 'nap' } }]);
  const a = await app.open(mum);
  await a.toasts.stop();
  await a.tap('unfold-sleep');
  await a.id('earlier-sleep').tap({ trial: true });
  const { x, y } = (await a.id('earlier-sleep').boundingBox())!;
  for (let tap = 0; tap < 3; tap++) {
    await a.page.touchscreen.tap(x + 30, y + 20);
    await a.page.waitForTimeout(250);
  }
  const moved = async () => (Date.parse(startAt) - (await eventsOn(mum))[0].start) / MINUTE;
  await becomes(moved, 15);
  await a.undo();
  await becomes(moved, 0);
});

for (const side of ['l', 'r'])
  test(`after 3h 20m on the left, the ${side.toUpperCase()} tile starts a new feed, and the old one asks for its end`, async () => {
    const { mum, child } = await app.family();
    await app.seed(mum, [runningFeed(child.id, now(), { L: 200 })]);
    const a = await app.open(mum);
    await a.sees('Tap to start a new one', `tile-breastfeed-${side}`);
    await a.tap(`tile-breastfeed-${side}`);
    await a.sees('Baby’s feed was never stopped');
    await a.tap('never-stopped-save');
    await a.id('never-stopped').waitFor({ state: 'detached' });
    await becomes(() => logOf(mum), ['breastfeed L', `breastfeed ${side.toUpperCase()} running`]);
    await becomes(
      async () => (await eventsOn(mum)).map(({ start, end }) => end !== null && end - start < 60 * MINUTE),
      [true, false],
    );
  });

test('Stop on a feed of over 3 hours asks first, and "Still pumping" holds on every phone', async () => {
  const { mum, dad, child } = await app.family();
  await app.seed(mum, [
    runningFeed(child.id, now(), { L: 200 }),
    { type: 'pump', childId: child.id, startAt: ago(100), endAt: null, data: {} },
  ]);
  const [a, b] = await Promise.all([app.open(mum), app.open(dad)]);
  await a.tap('stop-breastfeed');
  await a.sees('Did Baby feed for 3h 20m?');
  await a.tap('confirm-cancel');

  await b.id('forgotten-pump').waitFor();
  await a.tap('still-pump');
  await b.id('forgotten-pump').waitFor({ state: 'detached' });
  await a.page.reload();
  await a.id('timer-pump').waitFor();
  assert.equal(await a.id('forgotten-pump').count(), 0);
  assert.deepEqual(await logOf(mum), ['breastfeed L running', 'pump running']);
});

test('a side of 3 seconds reads "L 3s", and a side with no minutes as its letter', async () => {
  const { mum, child } = await app.family();
  const startAt = ago(60);
  const data = { segments: [{ side: 'R', startAt, endAt: startAt }], lastSide: 'R' } as const;
  await app.seed(mum, [
    { type: 'breastfeed', childId: child.id, startAt, endAt: startAt, data },
    finishedFeed(child.id, now(), { L: 0.05 }, { R: 4 }),
  ]);
  const a = await app.open(mum);
  await a.sees('L 3s, R 4m', 'next-side-reason');
  await a.tap('tab-timeline');
  await a.sees('L 3s · R 4m', 'row-breastfeed');
  await a.sees(/^R$/, 'row-breastfeed');
});

test('merging pumps of 70 and 40 ml asks which amount, and Undo restores both', async () => {
  const { mum, child } = await app.family();
  const pump = (from, to, leftMl) =>
    ({ type: 'pump', childId: child.id, startAt: ago(from), endAt: ago(to), data: { leftMl } }) as const;
  await app.seed(mum, [pump(30, 15, 70), pump(18, 5, 40)]);
  const a = await app.open(mum, ON_TIMELINE);
  const amounts = async () => (await eventsOn(mum)).map(({ data }) => data.leftMl);
  for (const [choice, ml] of Object.entries({ sum: 110, second: 40 })) {
    await a.tap('row-merge');
    await a.sees(`L ${ml} ml`, `confirm-${choice}`);
    await a.screenshot('merge-pumps');
    await a.toasts.stop();
    await a.tap(`confirm-${choice}`);
    await becomes(amounts, [ml]);
    await a.undo('Merged');
    await becomes(amounts, [70, 40]);
  }
});

test('Undo of a swap takes back both twins or neither, and says which', async () => {
  const { mum, dad, children } = await app.family(TWINS);
  await app.seed(mum, [runningFeed(children[0].id, now(), { L: 6 }), runningFeed(children[1].id, now(), { R: 5 })]);
  const [a, b] = await Promise.all([app.open(mum, { prepare: (page) => page.clock.install() }), app.open(dad)]);
  await a.toasts.stop();
  await a.tap('swap-both');
  await a.undo('swapped sides');
  await a.sees('Undone: Twin A and Twin B swapped sides');
  await becomes(() => logOf(mum), ['breastfeed L running', 'breastfeed R running']);

  await b.sees('Twin B’s feed: Feeding on the right');
  await a.toasts.stop();
  await a.tap('swap-both');
  await b.sees('Twin B’s feed: Feeding on the left');
  await a.sees('Twin B’s feed: Feeding on the left');
  await b.tap('switch-side');
  await a.sees('Twin B’s feed: Feeding on the right');
  await a.undo('swapped sides');
  await a.sees('Nothing was undone. Twin B’s feed has been changed since.');
  assert.deepEqual(await logOf(mum), ['breastfeed LR running', 'breastfeed RLR running']);
});

test('a paused twin stays paused through a swap, and a deleted timer comes back with Undo', async () => {
  const { mum, children } = await app.family(TWINS);
  await app.seed(mum, [runningFeed(children[0].id, now(), { L: 6 }), runningFeed(children[1].id, now(), { R: 5 })]);
  const a = await app.open(mum);
  await a.id('swap-both').waitFor();
  await a.tap('pause-feed');
  await a.tap('swap-both');
  await a.sees('Twin A’s feed: Feeding on the right');
  await a.tap('child-2');
  await a.sees('Paused on', 'active-side');
  await a.sees(/^L$/, 'active-side');

  await a.tap('tab-timeline');
  await a.tap('row-breastfeed');
  await a.toasts.stop();
  await a.tap('entry-delete');
  await a.undo('deleted');
  await a.sees('Undone');
  await a.sees('Paused', 'row-breastfeed');
});

test('a second action keeps the first one’s Undo, and on a small phone no toast covers Stop or Save', async () => {
  const { mum } = await app.family(TWINS);
  const a = await app.open(mum, { viewport: { width: 360, height: 640 } });
  const covered = (pattern: RegExp) => async () => {
    const boxes = (locator) => locator.evaluateAll((all) => all.map((each) => each.getBoundingClientRect().toJSON()));
    const [toasts, buttons] = [await boxes(a.id('toast')), await boxes(a.id(pattern))];
    assert.ok(toasts.length > 0 && buttons.length > 0);
    return toasts.some((t) => buttons.some((b) => t.y < b.y + b.height && b.y < t.y + t.height) || t.y > 640);
  };
  await a.toasts.stop();
  await a.tap('feed-both');
  await a.id('switch-side').first().click();
  await a.sees('Twin A switched');
  await becomes(covered(/^stop-/), false);
  await a.screenshot('toasts');
  await a.toasts.resume();
  await a.id('toast').first().waitFor({ state: 'detached' });

  await a.toasts.stop();
  await a.tap('tile-pump');
  await a.tap('tile-diaper');
  await a.id('entry-save').tap({ trial: true });
  await becomes(covered(/^entry-save$/), false);
  await a.tap('entry-save');
  await a.sees('Diaper saved');
  await a.undo('Pumping started');
  await becomes(async () => (await eventsOn(mum)).map(({ type }) => type), ['breastfeed', 'breastfeed', 'diaper']);
});

test('a conflict shows each phone’s whole diaper, and the choice has an Undo', async () => {
  const { mum, dad, child } = await app.family();
  await app.seed(mum, [{ type: 'diaper', childId: child.id, startAt: ago(1), data: { wet: true, dirty: true } }]);
  const [a, b] = await Promise.all([app.open(mum, ON_TIMELINE), app.open(dad, ON_TIMELINE)]);
  for (const [phone, kind] of [
    [a, 'wet'],
    [b, 'dirty'],
  ] as const) {
    await phone.tap('row-diaper');
    await phone.setOffline(true);
    await phone.tap(`entry-diaper-${kind}`);
    await phone.tap('entry-save');
    await phone.id('mark-pending').waitFor();
  }
  await a.setOffline(false);
  await a.id('mark-pending').waitFor({ state: 'detached' });
  await b.setOffline(false);
  await b.sees(/^Dirty$/, 'conflict-mine');
  await b.sees(/^Wet$/, 'conflict-theirs');
  assert.equal(await b.id('conflict').count(), 1);
  await b.screenshot('conflict');

  const stored = async () => (await eventsOn(mum))[0].data;
  await b.toasts.stop();
  await b.tap('conflict-theirs');
  await becomes(stored, { wet: true, dirty: false });
  await b.undo('Choice saved');
  await becomes(stored, { wet: false, dirty: true });
});

test('a nap that two phones made end before it starts is listed in Needs attention', async () => {
  const { mum, dad, child } = await app.family();
  const [nap] = await app.seed(mum, [
    { type: 'sleep', childId: child.id, startAt: ago(90), endAt: ago(10), data: { kind: 'nap' } },
  ]);
  const change = (device, fields) => putEntry(device, { id: nap.id, type: 'sleep', updatedAt: ago(0), ...fields });
  await change(mum, { endAt: ago(60) });
  await change(dad, { startAt: ago(45) });
  const a = await app.open(mum);
  await a.sees('1 entry needs your attention.');
  await a.tap('attention-banner-action');
  await a.sees('before its start', 'attention-card');
  await a.screenshot('attention-times');
  await a.tap('attention-fix');
  await a.id('entry-sheet').waitFor();
});

test('an entry logged while the clock was far off is listed until its time is confirmed', async () => {
  const { mum } = await app.family();
  const a = await app.open(mum, { prepare: (page) => page.clock.install() });
  await a.setOffline(true);
  await a.page.clock.setSystemTime(now() + 300 * MINUTE);
  await a.tap('tile-diaper');
  await a.tap('entry-save');
  await a.sees('Diaper saved');
  await a.setOffline(false);
  await a.tap('attention-banner-action');
  await a.sees('A clock was wrong when this was logged.', 'attention-card');
  await a.screenshot('attention-clock');
  await a.tap('time-right');
  await a.sees('All clear');
});
