import assert from 'node:assert/strict';
import { test } from 'node:test';
import { dayKey, dayOf, namedZone } from '@baby-log/domain/days';
import { DAY, HOUR, MINUTE, toIso } from '@baby-log/domain/time';
import { allEntries, startApp, type App, type Phone } from '../support/index.ts';
import { finishedFeed } from './feeds.ts';
import { becomes, eventsOn } from './logged.ts';

const ON_TIMELINE = { path: '/app/timeline' };

async function household(t) {
  const app: App = await startApp(t);
  const family = await app.family();
  const now = app.server.clock.now();
  const ago = (minutes: number) => toIso(now - minutes * MINUTE);
  const childId = family.child.id;
  return {
    ...family,
    app,
    now,
    nap: (from, to, note?) =>
      ({ type: 'sleep', childId, startAt: ago(from), endAt: to && ago(to), note, data: { kind: 'nap' } }) as const,
    diaper: (minutes) =>
      ({ type: 'diaper', childId, startAt: ago(minutes), data: { wet: true, dirty: false } }) as const,
    bottle: (minutes) =>
      ({ type: 'bottle', childId, startAt: ago(minutes), data: { milk: 'formula', amountMl: 60 } }) as const,
  };
}

/** Drags a row to the left with a finger. */
async function swipe(phone: Phone, testId: string, distance: number) {
  const box = await phone.id(testId).boundingBox();
  await phone.drag({ x: box.x + box.width - 30, y: box.y + 30 }, -distance);
}

async function edit(phone: Phone, row: string, field: string, text: string) {
  await phone.tap(row);
  await phone.fill(field, text);
  await phone.tap('entry-save');
  await phone.id('entry-sheet').waitFor({ state: 'detached' });
}

test('acceptance 2: a diaper logged offline shows as pending, then syncs to the other timeline', async (t) => {
  const { app, mum, dad } = await household(t);
  const [a, b] = await Promise.all([app.open(mum), app.open(dad, ON_TIMELINE)]);
  await b.id('timeline-empty').waitFor();

  await a.setOffline(true);
  await a.tap('tile-diaper');
  await a.tap('entry-diaper-both');
  await a.tap('entry-save');
  await a.tap('tab-timeline');
  await a.sees('Pending', 'row-diaper');
  await a.sees('1 entry is saved on this phone', 'offline-banner');
  assert.deepEqual(await allEntries(dad), []);

  await a.setOffline(false);
  await b.sees('Wet and dirty', 'row-diaper');
  await b.sees('Mum', 'row-diaper');
  await a.id('mark-pending').waitFor({ state: 'detached' });
  await a.id('offline-banner').waitFor({ state: 'detached' });
});

test('acceptance 5: a swipe deletes an entry everywhere, and Undo restores it everywhere', async (t) => {
  const { app, mum, dad, diaper } = await household(t);
  await app.seed(dad, [diaper(0)]);
  const [a, b] = await Promise.all([app.open(mum, ON_TIMELINE), app.open(dad, ON_TIMELINE)]);
  await b.id('row-diaper').waitFor();

  await a.toasts.stop();
  await swipe(a, 'row-diaper', 200);
  await a.sees('Diaper deleted for Baby', 'toast');
  await b.id('row-diaper').waitFor({ state: 'detached' });
  await a.undo();
  await a.id('row-diaper').waitFor();
  await b.id('row-diaper').waitFor();
  assert.equal((await allEntries(dad))[0].deleted, false);

  await swipe(a, 'row-diaper', 60);
  await a.tap('row-diaper');
  await a.tap('entry-close');

  await b.toasts.stop();
  await b.id('row-diaper').dragTo(b.id('row-diaper'), { targetPosition: { x: 5, y: 30 }, steps: 10 });
  await a.id('row-diaper').waitFor({ state: 'detached' });
  await b.sees('Diaper deleted for Baby', 'toast');
});

test('the phone that uploads second sees both values of a conflict, and one tap chooses', async (t) => {
  const { app, mum, dad, bottle, diaper } = await household(t);
  await app.seed(dad, [bottle(2), diaper(1)]);
  const [a, b] = await Promise.all([app.open(mum, ON_TIMELINE), app.open(dad, ON_TIMELINE)]);
  await a.id('row-bottle').waitFor();

  await a.setOffline(true);
  await edit(a, 'row-bottle', 'entry-amount-ml', '90');
  await edit(a, 'row-diaper', 'entry-note', 'A little rash');
  await edit(b, 'row-bottle', 'entry-amount-ml', '100');
  await b.tap('row-diaper');
  await b.tap('entry-delete');
  await becomes(async () => (await eventsOn(dad)).map(({ data }) => data.amountMl), [100]);
  await a.setOffline(false);

  await a.sees('2 entries need your attention.');
  await a.sees('Conflict', 'row-bottle');
  await a.sees('100 ml', 'conflict-theirs');
  await a.sees('90 ml', 'conflict-mine');
  await a.tap('conflict-mine');
  await b.sees('90 ml', 'row-bottle');

  await a.tap('attention-banner-action');
  await a.sees('One of you deleted this while the other edited it.', 'attention-screen');
  await a.tap('conflict-mine');
  await a.sees('All clear');
  await b.sees('A little rash', 'row-diaper');
});

test('a refused entry stays on the phone with its reason, and can be discarded', async (t) => {
  const { app, mum, dad, child } = await household(t);
  const a = await app.open(mum);
  await a.setOffline(true);
  await a.tap('tile-diaper');
  await a.tap('entry-save');
  await a.sees('1 entry is saved on this phone');
  // The trial turns out to have ended before the diaper was logged.
  const trialStartAt = app.server.clock.now() - 20 * DAY;
  await app.server.db.updateTable('households').set({ trialStartAt }).where('id', '=', child.householdId).execute();
  await a.setOffline(false);

  await a.tap('tab-timeline');
  await a.sees('Refused', 'row-diaper');
  await a.sees('It was logged after the free trial ended.', 'row-diaper');
  await a.tap('attention-banner-action');
  await a.tap('refusal-discard');
  assert.ok(await a.id('confirm-ok').isDisabled());
  await a.fill('confirm-word', 'discard ');
  await a.tap('confirm-ok');
  await a.tap('attention-done');
  await a.id('timeline-empty').waitFor();
  assert.deepEqual(await allEntries(dad), []);
});

test('overlapping naps offer Merge, a forgotten one asks for its end, and the last one resumes', async (t) => {
  const { app, mum, dad, nap } = await household(t);
  await app.seed(mum, [nap(200, null), nap(80, 30, 'In the pram')]);
  await app.seed(dad, [nap(50, 10, 'Woke up happy')]);
  const [a, b] = await Promise.all([app.open(mum, ON_TIMELINE), app.open(dad, ON_TIMELINE)]);

  await a.sees('Never stopped', 'mark-review');
  await a.tap('row-merge');
  await a.tap('confirm-ok');
  await b.sees('1h 10m', 'row-sleep');
  await b.sees(/In the pram\s+Woke up happy/, 'row-sleep');
  await b.id('row-merge').first().waitFor({ state: 'detached' });

  await a.tap('row-review');
  await a.tap('entry-end-set');
  await a.tap('entry-save');
  await b.id('mark-review').first().waitFor({ state: 'detached' });

  await b.tap('row-resume');
  await a.sees('Running', 'row-sleep');
  assert.equal((await allEntries(mum)).filter(({ deleted }) => !deleted).length, 2);
});

test(
  'the list scrolls through a long history and back, and the 7-day view opens a day',
  { timeout: 400_000 },
  async (t) => {
    const { app, mum, child, now, diaper } = await household(t);
    const history = Array.from({ length: 300 }, (_, index) => diaper(60 + index * 120));
    const feed = finishedFeed(
      child.id,
      Math.floor(now / DAY) * DAY - 5 * DAY + 12 * HOUR,
      { L: 10 },
      { R: 15 },
      { L: 5 },
    );
    await app.seed(mum, [...history, feed, { ...diaper(500 * 24 * 60), note: 'The very first' }]);
    const a = await app.open(mum, ON_TIMELINE);
    const scrollUntil = async (pixels: number, target) => {
      while (!(await target.isVisible())) {
        await a.id('timeline-list').evaluate((list, by) => {
          list.scrollBy(0, by);
          return new Promise(requestAnimationFrame);
        }, pixels);
      }
    };

    await scrollUntil(700, a.page.getByText('The very first'));
    await a.id('timeline-today').waitFor();
    await scrollUntil(-700, a.page.getByText('Today', { exact: true }));

    await a.tap('timeline-view-week');
    const day = dayKey(dayOf(now, namedZone('UTC')) - 5);
    await a.sees('1 feeding · L 15m · R 15m', `week-day-${day}`);
    await a.sees('L 15m · R 15m', 'sides-chart');
    await a.tap(`week-day-${day}`);
    await a.id('timeline-list').waitFor();
    await scrollUntil(100, a.page.getByText('L 10m · R 15m · L 5m'));
  },
);

test('Resume on a sleep that ended over 30 minutes ago starts a new one, and leaves the old one as it was', async (t) => {
  const { app, mum, dad, now, nap } = await household(t);
  const [old] = await app.seed(mum, [nap(80, 31)]);
  const a = await app.open(mum, ON_TIMELINE);

  await a.tap('row-resume');
  await a.sees('Running', 'row-sleep');
  await becomes(async () => (await allEntries(dad)).length, 2);

  const entries = await allEntries(dad);
  assert.equal(entries.find(({ id }) => id === old.id).endAt, old.endAt);
  const started = entries.find(({ id }) => id !== old.id);
  assert.deepEqual([started.type, started.endAt], ['sleep', null]);
  assert.ok(Date.parse(started.startAt) > now - MINUTE);
  await a.id('row-resume').first().waitFor({ state: 'detached' });
});

test('the timeline is up to date when opened', async (t) => {
  const { app, mum, dad, diaper, bottle } = await household(t);
  await app.seed(
    dad,
    Array.from({ length: 40 }, (_, index) => diaper(5 + index)),
  );
  const a = await app.open(mum);
  await app.seed(dad, [bottle(0)]);
  await a.sees(/Dad/, 'tile-bottle');
  await a.tap('tab-timeline');
  await a.sees('60 ml', 'row-bottle');
  await a.id('row-diaper').nth(15).waitFor();
});
