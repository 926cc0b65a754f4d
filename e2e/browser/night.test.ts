import { test } from 'node:test';
import { MINUTE, toMs } from '@baby-log/domain/time';
import { sideTotals } from '@baby-log/domain/timers';
import { startApp } from '../support/index.ts';
import { finishedFeed, runningFeed } from './feeds.ts';
import { becomes, brief, eventsOn } from './logged.ts';

test('two caregivers of twins mend a night of slips, one of them offline, and every feed keeps its sides', async (t) => {
  const app = await startApp(t);
  const { mum, dad, children } = await app.family({ children: ['Twin A', 'Twin B'] });
  const [twinA, twinB] = children.map(({ id }) => id);
  const now = () => app.server.clock.now();
  // Fed together earlier, each logged for the wrong twin.
  const left = finishedFeed(twinA, now() - 120 * MINUTE, { L: 20 });
  const right = finishedFeed(twinB, toMs(left.startAt) + 8 * MINUTE, { R: 8 });
  await app.seed(
    mum,
    [left, right].map((feed) => ({ ...feed, timed: true })),
  );
  const [a, b] = await Promise.all([app.open(mum), app.open(dad)]);
  const log = async () =>
    (await eventsOn(dad))
      .map((event) => {
        const { L, R } = sideTotals(event.type === 'breastfeed' ? event.spans : [], now());
        return `${event.childId === twinA ? 'A' : 'B'} ${brief(event)} ${Math.floor((L + R) / MINUTE)}`;
      })
      .sort();

  await b.tap('tab-timeline');
  for (const [child, minutes, to] of [
    ['child-1', 'L 20m', twinB],
    ['child-2', 'R 8m', twinA],
  ]) {
    await b.tap(child);
    await b.id('row-breastfeed').filter({ hasText: minutes }).click();
    await b.tap(`entry-child-${to}`);
    await b.tap('entry-save');
    await b.id('entry-sheet').waitFor({ state: 'detached' });
  }
  await becomes(log, ['A breastfeed R 8', 'B breastfeed L 20']);

  // A feed has run on the left for five minutes, and a phone that has not heard of it starts the right.
  await a.sees('R 8m', 'next-side-reason');
  await a.setOffline(true);
  await a.tap('tile-breastfeed-r');
  await a.id('timer-breastfeed').waitFor();
  await app.seed(dad, [runningFeed(twinA, now(), { L: 5.2 })]);
  await a.setOffline(false);
  await becomes(log, ['A breastfeed LR running 5', 'A breastfeed R 8', 'B breastfeed L 20']);
  await a.sees(/^5:\d\d$/, 'timer-breastfeed');
  await a.screenshot('night');
  await a.tap('stop-breastfeed');
  await becomes(log, ['A breastfeed LR 5', 'A breastfeed R 8', 'B breastfeed L 20']);
});
