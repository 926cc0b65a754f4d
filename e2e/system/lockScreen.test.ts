import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import { startFeed } from '@baby-log/domain/breastfeeding';
import { DAY, MINUTE, toIso, toMs } from '@baby-log/domain/time';
import { sideTotals } from '@baby-log/domain/timers';
import { startPush } from '../../backend/test/push/support.ts';
import { allEntries, newEntry, ok, putEntry } from '../../backend/test/support/index.ts';
import { widgetTimeline } from '../../frontend/src/features/surfaces/ios/timeline.ts';
import { faceAt, readWidget } from '../../frontend/test/support/faces.ts';
import { display, openLockScreen } from './support/lockScreen.ts';
import { openPhone } from './support/phone.ts';

/** Dad's Android phone, locked, with the app closed. */
async function setUp(t, options?) {
  const closing = [];
  t.after(async () => {
    for (const close of closing.reverse()) await close();
  });
  const scope = { after: (close) => closing.push(close) };
  const push = await startPush(scope);
  const { token } = await push.android(push.dad, { display });
  const b = await openLockScreen(scope, push, push.dad, options);
  const latest = () => push.fcm.to(token).at(-1).data;
  return { ...push, scope, b, latest, deliver: () => b.receive(latest()) };
}

const titles = ({ android }) => android.notifications.map(({ title }) => title);
const near = (actual, expected) => assert.ok(Math.abs(actual - expected) < MINUTE, `${actual} ≠ ${expected}`);

describe('lock screens', { concurrency: true }, () => {
  test('acceptance 1: A starts a nap, and B’s lock screen shows it counting up, on Android and on an iPhone', async (t) => {
    const { mum, dad, child, household, clock, apns, iPhone, settled, scope, b, deliver } = await setUp(t);
    const a = await openPhone(mum, household.id);
    scope.after(a.close);
    const start = clock.now();
    const nap = await a.store.startTimer({
      type: 'sleep',
      childId: child.id,
      startAt: toIso(start),
      data: { kind: 'nap' },
    });
    await settled(a.sync.syncNow());

    // The push alone is enough: B draws before, and without, reaching the server.
    b.offline = true;
    await deliver();
    const [{ title, countFrom, frozen, actions }] = b.android.notifications;
    assert.deepEqual([title, countFrom, frozen], ['Baby · Nap', start, undefined]);
    assert.deepEqual(actions, [{ label: 'Stop', target: `stop:${nap.id}`, stops: true }]);
    b.offline = false;

    await a.store.stop(nap.id);
    await settled(a.sync.syncNow());
    await deliver();
    assert.deepEqual(titles(b), []);

    const { startToken } = await iPhone(dad, { display });
    await a.store.change(nap.id, { endAt: null });
    await settled(a.sync.syncNow());
    assert.deepEqual(
      apns.startedOn(startToken).map((card) => [card.title, card.countFrom, card.actions]),
      [['Baby · Nap', start, actions]],
    );
  });

  test('acceptance 11: the widget shows "Awake for 40m", and changes when someone else logs a nap', async (t) => {
    const { mum, dad, child, clock, apns, iPhone, settled, startNap, b, deliver } = await setUp(t);
    const woke = Math.floor(clock.now() / MINUTE) * MINUTE - 40 * MINUTE;
    const nap = { type: 'sleep', data: { kind: 'nap' }, startAt: toIso(woke - 30 * MINUTE), endAt: toIso(woke) };
    await settled(putEntry(mum, newEntry(child.id, clock.now(), nap)));
    await deliver();
    const android = (at) =>
      readWidget(
        b.android.widgets.find(({ kind }) => kind === 'awake'),
        at,
      );
    const ios = (at) => {
      const [{ title, text }] = widgetTimeline(b.view, 'awake', at)[0].props.children;
      return `${title} ${text}`;
    };
    assert.deepEqual([android(woke + 40 * MINUTE), ios(woke + 40 * MINUTE)], ['Awake for 40m', 'Awake for 40m']);
    assert.equal(android(woke + 80 * MINUTE), 'Awake for 1h 20m');

    const { token } = await iPhone(dad, { display });
    const start = toMs((await startNap(mum)).startAt);
    await b.receive(apns.to(token, 'background').at(-1).payload);
    assert.deepEqual([android(start), ios(start)], ['Asleep for 0m', 'Asleep for 0m']);
  });

  for (const offline of [true, false]) {
    test(`a start that comes after its stop, or twice, shows nothing (${offline ? 'offline' : 'online'})`, async (t) => {
      const { mum, startNap, stop, b, latest } = await setUp(t);
      const nap = await startNap(mum);
      const started = latest();
      await stop(mum, nap);
      b.offline = offline;
      await Promise.all([b.receive(latest()), b.receive(started)]);
      await b.receive(started);
      assert.deepEqual(
        b.drawn.flatMap(({ notifications }) => notifications),
        [],
      );
    });
  }

  test('a lost stop is put right by the next push of any kind, or by a reboot', async (t) => {
    const { mum, child, clock, startNap, stop, edit, settled, b, deliver } = await setUp(t);
    let nap = await startNap(mum);
    await deliver();
    nap = await stop(mum, nap);
    await settled(putEntry(mum, newEntry(child.id, clock.now(), { type: 'routine', data: { name: 'Bath' } })));
    b.offline = true;
    await deliver();
    assert.deepEqual(titles(b), []);

    nap = await edit(mum, nap, { endAt: null });
    await deliver();
    assert.deepEqual(titles(b), ['Baby · Nap']);
    await stop(mum, nap);
    b.offline = false;
    await b.wake();
    assert.deepEqual(titles(b), []);
  });

  test('Stop on a timer known only from a push is kept offline, and ends it at the time of the tap', async (t) => {
    const { mum, clock, startNap, pass, b, deliver } = await setUp(t);
    await startNap(mum);
    b.offline = true;
    await deliver();
    await pass(10 * MINUTE);
    const tappedAt = clock.now();
    b.press('Stop');
    await b.wake();
    assert.deepEqual([titles(b), b.taps.length], [[], 1]);
    await pass(30 * MINUTE);
    b.offline = false;
    await b.wake();
    near(toMs((await allEntries(mum))[0].endAt), tappedAt);
    assert.deepEqual([b.taps, b.counted], [[], ['lock_screen_action']]);
  });

  test('a Stop made offline is not undone by a later push that still shows the timer', async (t) => {
    const { mum, startNap, edit, b, deliver } = await setUp(t);
    const nap = await startNap(mum);
    await deliver();
    b.offline = true;
    b.press('Stop');
    await b.wake();
    await edit(mum, nap, { note: 'In the pram' });
    await deliver();
    assert.deepEqual(titles(b), []);
  });

  test('Switch side, Pause and Resume work from the lock screen, on a phone whose clock is wrong', async (t) => {
    const { mum, child, clock, settled, pass, b, deliver } = await setUp(t, { clockErrorMs: 10 * MINUTE });
    const feed = await settled(putEntry(mum, newEntry(child.id, clock.now(), startFeed(child.id, 'L', clock.now()))));
    await deliver();
    near(b.wall() - b.android.notifications[0].countFrom, 0);
    await pass(10 * MINUTE);
    b.press('Switch side');
    b.press('Switch side');
    await pass(5 * MINUTE);
    b.press('Pause');
    await pass(20 * MINUTE);
    await b.wake();
    assert.equal(b.android.notifications[0].detail, 'Right · Paused after 15m');
    assert.match(b.android.notifications[0].frozen, /^15:/);
    b.press('Resume');
    await b.wake();
    near(b.wall() - b.android.notifications[0].countFrom, 15 * MINUTE);
    const { L, R } = sideTotals((await b.store.read.event(feed.id)).spans, clock.now());
    near(L, 10 * MINUTE);
    near(R, 5 * MINUTE);
  });

  test('the tile starts a feed on the suggested side, once, and then stops it', async (t) => {
    const { mum, child, clock, stop, pass, b } = await setUp(t);
    await stop(mum, await putEntry(mum, newEntry(child.id, clock.now(), startFeed(child.id, 'L', clock.now()))));
    await pass(30 * MINUTE);
    await b.wake();
    const tile = () =>
      faceAt(
        b.android.tiles.find(({ kind }) => kind === 'breastfeed'),
        b.wall(),
      );
    assert.deepEqual([tile().subtitle, tile().active], ['Baby · Right', false]);
    b.tap(tile().target);
    const [first] = b.taps;
    b.tap(tile().target);
    await b.wake();
    const { timers } = await ok(mum.get('/timers'));
    assert.deepEqual([timers.map(({ data }) => data.lastSide), tile().active], [['R'], true]);

    b.tap(tile().target);
    // A crash can leave a tap stored that was already applied.
    b.taps.push(first);
    await b.wake();
    assert.deepEqual([(await ok(mum.get('/timers'))).timers, (await allEntries(mum)).length], [[], 2]);
  });

  test('after the trial, tiles and widgets lead to Purchase, and Stop still works', async (t) => {
    const { mum, child, server, clock, startNap, b } = await setUp(t);
    await startNap(mum);
    await server.db
      .updateTable('households')
      .set({ trialStartAt: clock.now() - 15 * DAY })
      .execute();
    await b.wake();
    const [sleep, breastfeed] = b.android.tiles.map((tile) => faceAt(tile, b.wall()));
    const urls = [breastfeed, ...b.android.widgets.map((widget) => faceAt(widget, b.wall()))].map(({ url }) => url);
    assert.deepEqual([breastfeed.target, urls], [undefined, Array(3).fill('sharedbabylog://app/purchase')]);
    b.tap(sleep.target);
    b.tap(`start:${child.id}:breastfeed`);
    await b.wake();
    const stored = (await b.store.read.between()).flatMap(({ rows }) => rows);
    assert.deepEqual([(await ok(mum.get('/timers'))).timers, stored.length], [[], 1]);
  });

  test('a removed member’s lock screen, widgets and tiles are cleared', async (t) => {
    const { mum, dad, startNap, settled, b, deliver } = await setUp(t);
    await startNap(mum);
    await deliver();
    await settled(ok(mum.delete(`/members/${dad.id}`)));
    await deliver();
    assert.deepEqual(b.android, { notifications: [], widgets: [], tiles: [] });
  });
});
