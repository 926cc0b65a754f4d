import assert from 'node:assert/strict';
import { after, before, test } from 'node:test';
import { HOUR, MINUTE, toIso } from '@baby-log/domain/time';
import { allEntries, startApp, type App, type Phone } from '../support/index.ts';
import { runningFeed } from './feeds.ts';
import { fullDay } from './fullDay.ts';
import { becomes } from './logged.ts';

const LARGE = { width: 390, height: 844 };
const SMALL = { width: 360, height: 640 };
const FIRST_SIX = /^tile-(breastfeed-[lr]|sleep|pump|bottle|diaper)$/;
const TWINS = { children: ['Twin A', 'Twin B'] };

let app: App;
before(async () => void (app = await startApp()));
after(() => app.close());
const now = () => app.server.clock.now();

/** Where these controls lie, and whether each is whole on screen with nothing over it. */
function places(phone: Phone, ids: RegExp) {
  return phone.id(ids).evaluateAll((all) =>
    all.map((control) => {
      const { x, y, width, height } = control.getBoundingClientRect();
      const reached = (top: number) => control.contains(document.elementFromPoint(x + width / 2, top));
      const inView = x + width <= innerWidth && reached(y + 1) && reached(y + height - 1);
      return { id: control.dataset.testid, x, y, width, height, inView };
    }),
  );
}
const inView = (phone: Phone, ids: RegExp, count: number) =>
  becomes(async () => (await places(phone, ids)).filter((place) => place.inView).length, count, String(ids));
const tiles = async (phone: Phone) => (await places(phone, /^tile-/)).map((place) => ({ ...place, inView: null }));

async function underTheThumb(phone: Phone, count: number) {
  const controls = /^(switch-side|pause-feed|stop-(breastfeed|pump))$/;
  await inView(phone, controls, count);
  for (const { id, y, width, height } of await places(phone, controls)) {
    assert.ok(y >= LARGE.height * 0.55, `${id} is at ${y}`);
    assert.ok(Math.min(width, height) >= 48, `${id} is ${width} by ${height}`);
  }
}

for (const viewport of [LARGE, SMALL])
  test(`at ${viewport.width}×${viewport.height} no timer, entry or banner moves a tile, and the first six show`, async () => {
    const { mum, dad, child } = await app.family();
    const a = await app.open(mum, { viewport });
    await a.id('empty-prompt').waitFor();
    await inView(a, FIRST_SIX, 6);
    const atFirst = await tiles(a);
    const nothingMoved = async (after: string) => assert.deepEqual(await tiles(a), atFirst, after);

    await app.seed(dad, fullDay(child.id, now()));
    await a.sees('8 feedings · 360 ml · 7 wet, 2 dirty · 13h 20m sleep', 'last-24-hours');
    await nothingMoved('a full day');
    await app.seed(dad, [runningFeed(child.id, now(), { R: 3 })]);
    await a.sees('Previous: L 12m, R 4m', 'dock');
    await nothingMoved('another phone’s feed');
    await inView(a, FIRST_SIX, 6);
    await a.setOffline(true);
    await a.id('offline-banner').waitFor();
    await nothingMoved('a banner');
    await inView(a, FIRST_SIX, 6);

    const [stop] = await places(a, /^stop-breastfeed$/);
    await a.tap('tile-pump');
    await a.id('timer-pump').waitFor();
    await nothingMoved('a second timer');
    await becomes(() => places(a, /^stop-breastfeed$/), [stop], 'the first timer’s Stop');
    await a.tap('stop-breastfeed');
    await a.id('continue-feed').waitFor();
    await nothingMoved('Stop');
    await a.context.close();
  });

test('Switch side, Pause and Stop lie in the lower 45% on every tab, and the rarer actions unfold', async () => {
  const { mum, child } = await app.family();
  await app.seed(mum, [runningFeed(child.id, now(), { L: 5 })]);
  const a = await app.open(mum);
  for (const tab of ['home', 'timeline', 'trends', 'settings']) {
    await a.tap(`tab-${tab}`);
    await a.id(`${tab}-screen`).waitFor();
    await underTheThumb(a, 3);
  }
  const rarer = /^(wrong-side|earlier-breastfeed|edit-breastfeed)$/;
  assert.equal(await a.id(rarer).count(), 0);
  const stop = await places(a, /^stop-breastfeed$/);
  await a.tap('unfold-breastfeed');
  await inView(a, rarer, 3);
  assert.deepEqual(await places(a, /^stop-breastfeed$/), stop);
  await a.tap('stop-breastfeed');
  await a.id('dock').waitFor({ state: 'detached' });
  await a.context.close();
});

test('with twins feeding and a pump running each Stop is in view, also on a small screen and with large text', async () => {
  const { mum, dad, children } = await app.family(TWINS);
  const a = await app.open(mum);
  await a.id('empty-prompt').waitFor();
  const atFirst = await tiles(a);
  await app.seed(dad, [
    ...children.map(({ id }, index) => runningFeed(id, now(), index ? { R: 5 } : { L: 5 })),
    { type: 'pump', childId: children[0].id, startAt: toIso(now() - 10 * MINUTE), endAt: null, data: {} },
  ]);
  await underTheThumb(a, 7);
  await inView(a, FIRST_SIX, 6);
  assert.deepEqual(await tiles(a), atFirst);

  const stops = /^stop-(breastfeed|pump)$/;
  // A browser enlarges text by zooming, which is a smaller window: 150% and 200%.
  for (const zoom of [2, 1.5, 1]) {
    await a.page.setViewportSize({ width: SMALL.width / zoom, height: Math.round(SMALL.height / zoom) });
    await inView(a, stops, 3);
  }
  await inView(a, FIRST_SIX, 6);
  // A phone enlarges the words alone.
  await a.page.addStyleTag({ content: '[data-testid=dock] [dir] { zoom: 1.4 }' });
  await inView(a, stops, 3);

  // A toast and a question take none of their room.
  await a.id('switch-side').first().click();
  await a.id('toast').waitFor();
  await inView(a, stops, 3);
  const startAt = toIso(now() - 17 * HOUR);
  await app.seed(dad, [{ type: 'sleep', childId: children[0].id, startAt, endAt: null, data: { kind: 'night' } }]);
  await a.id('forgotten-sleep').waitFor();
  await inView(a, /^stop-(breastfeed|pump|sleep)$/, 4);
  await a.context.close();
});

test('at 320 wide no tile’s name is cut short', async () => {
  const a = await app.open((await app.family()).mum, { viewport: { width: 320, height: 568 } });
  await a.id('empty-prompt').waitFor();
  const cut = (tiles: Element[]) =>
    tiles
      .map((tile) => tile.querySelector('[dir]')!)
      .filter((name) => name.scrollWidth > name.clientWidth)
      .map((name) => name.textContent);
  assert.deepEqual(await a.id(/^tile-/).evaluateAll(cut), []);
  await a.context.close();
});

test('a wet diaper, the same bottle again and the daily vitamin take two taps each, with no keyboard', async () => {
  const { mum, dad, child } = await app.family();
  const at = (hours: number) => ({ childId: child.id, startAt: toIso(now() - hours * HOUR) });
  const seeded = await app.seed(dad, [
    { ...at(2), type: 'diaper', data: { wet: false, dirty: true } },
    { ...at(3), type: 'bottle', data: { milk: 'formula', amountMl: 135 } },
    { ...at(25), type: 'health', data: { kind: 'medicine', medicine: 'Vitamin D', dose: '1 drop' } },
  ]);
  const a = await app.open(mum);
  await a.sees('135 ml formula', 'tile-bottle');
  await a.sees('Dirty', 'tile-diaper');
  await a.page.evaluate(() => {
    window.used = { taps: 0, fields: 0 };
    addEventListener('click', () => window.used.taps++, true);
    addEventListener('focusin', ({ target }) => (window.used.fields += Number(target.matches('input, textarea'))));
  });
  for (const [tile, second] of [
    ['health', 'entry-again-0'],
    ['diaper', 'entry-save'],
    ['bottle', 'entry-save'],
  ]) {
    await a.tap(`tile-${tile}`);
    await a.tap(second);
    await a.id('entry-sheet').waitFor({ state: 'detached' });
  }
  assert.deepEqual(await a.page.evaluate(() => window.used), { taps: 6, fields: 0 });
  const added = async () =>
    (await allEntries(mum))
      .filter(({ id }) => !seeded.some((old) => old.id === id))
      .sort((x, y) => x.type.localeCompare(y.type))
      .map(({ data }) => Object.fromEntries(Object.entries(data).filter(([, value]) => value !== null)));
  await becomes(added, [seeded[1].data, { wet: true, dirty: false }, seeded[2].data]);
  await a.context.close();
});

test('a caregiver hides and orders tiles for themselves, and is rid of Next side', async () => {
  const { mum, dad } = await app.family();
  const [a, b] = await Promise.all([app.open(mum), app.open(dad)]);
  await a.tap('arrange-tiles');
  await a.tap('show-breastfeed');
  await a.tap('show-pump');
  for (let step = 0; step < 3; step++) await a.id('raise-bottle').press('Enter');
  await a.tap('back');
  await a.page.reload();
  await a.id('last-diaper').waitFor();
  const order = (await tiles(a)).map(({ id }) => id);
  assert.deepEqual(order.slice(0, 4), ['tile-bottle', 'tile-sleep', 'tile-diaper', 'tile-health']);
  assert.doesNotMatch(await a.id('home-screen').innerText(), /next side|breastfeed|pump/i);

  // The other caregiver keeps theirs, and their feed still docks here.
  await b.tap('tile-breastfeed-l');
  await a.id('stop-breastfeed').waitFor();
  await a.tap('arrange-tiles');
  await a.tap('reset-tiles');
  await a.tap('back');
  await a.id('tile-pump').waitFor();
  await Promise.all([a, b].map(({ context }) => context.close()));
});

test('at 02:49, with one wet diaper since midnight, Home says 7 in the last 24 hours', async () => {
  const night = new Date(now()).setUTCHours(24 + 2, 49, 0, 0);
  app.server.clock.advance(night - now());
  const { mum, child } = await app.family();
  const wet = (hours: number) =>
    ({
      type: 'diaper',
      childId: child.id,
      startAt: toIso(night - hours * HOUR),
      data: { wet: true, dirty: false },
    }) as const;
  await app.seed(mum, [1, 4, 8, 12, 16, 20, 23.5, 25].map(wet));
  const a = await app.open(mum, { prepare: (page) => page.clock.install({ time: night }) });
  await a.sees('7 wet, 0 dirty', 'last-24-hours');
  app.server.clock.advance(HOUR);
  await a.page.clock.fastForward(HOUR);
  await a.sees('6 wet, 0 dirty', 'last-24-hours');
});
