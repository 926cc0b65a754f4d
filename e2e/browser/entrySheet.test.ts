import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR, MINUTE, toIso, toMs } from '@baby-log/domain/time';
import { allEntries, ok, startApp, testClock } from '../support/index.ts';
import { becomes } from './logged.ts';

const bottle = (childId, at, amountMl, milk = 'formula') =>
  ({ type: 'bottle', childId, startAt: toIso(at), data: { milk, amountMl } }) as const;

test('acceptance 3: Bottle opens with the amount and milk of that child’s last bottle, whoever gave it', async (t) => {
  const app = await startApp(t);
  const { mum, dad, children } = await app.family({ children: ['Twin A', 'Twin B'] });
  await app.seed(dad, [bottle(children[1].id, app.server.clock.now() - HOUR, 80, 'breast')]);
  const [a, b] = await Promise.all([app.open(mum), app.open(dad)]);

  await b.tap('tile-bottle');
  await b.fill('entry-amount-ml', '120');
  await b.tap('entry-milk-formula');
  await b.toasts.stop();
  await b.tap('entry-save');
  await b.sees('Bottle saved for Twin A', 'toast');
  const toast = await b.id('toast').boundingBox();
  await b.tap('tile-diaper');
  await b.id('entry-save').click({ trial: true });
  const save = await b.id('entry-save').boundingBox();
  assert.ok(toast.y + toast.height <= save.y, 'the last entry’s Undo lies clear of the next one’s Save');

  await a.sees(/Dad/, 'tile-bottle');
  await a.tap('tile-bottle');
  await becomes(() => a.id('entry-amount-ml').inputValue(), '120');
  assert.ok(await a.id('entry-milk-formula').isChecked());
  await a.tap(`entry-child-${children[1].id}`);
  await becomes(() => a.id('entry-amount-ml').inputValue(), '80');
  assert.ok(await a.id('entry-milk-breast').isChecked());
});

test('acceptance 12: 4 oz is stored as about 118 ml and shows as 4 oz, also after a note from someone in ml', async (t) => {
  const app = await startApp(t);
  const { mum, dad } = await app.family();
  await ok(mum.put('/settings', { units: { weight: 'lb', length: 'in', temperature: 'F', volume: 'oz' } }));
  const [a, b] = await Promise.all([app.open(mum), app.open(dad)]);

  await a.tap('tile-bottle');
  await a.fill('entry-amount-ml', '4');
  await a.id('entry-save').dblclick();
  await a.tap('tab-timeline');
  await a.sees('4 oz', 'row-bottle');

  await b.tap('tab-timeline');
  await b.sees('118 ml', 'row-bottle');
  await b.tap('row-bottle');
  await b.fill('entry-note', '<b>hi</b> =1+1');
  await b.tap('entry-save');
  await a.sees('<b>hi</b> =1+1', 'row-bottle');
  await a.sees('4 oz', 'row-bottle');
  assert.deepEqual(
    (await allEntries(mum)).map(({ data }) => data.amountMl),
    [118.294],
  );
});

test('at 00:20 a sleep from 23:50 to 00:10 is logged for both twins, and starts yesterday', async (t) => {
  const clock = testClock();
  clock.set('2024-05-14T22:20:00Z');
  const app = await startApp(t, { clock });
  const { mum } = await app.family({ children: ['Twin A', 'Twin B'] });
  const prepare = (page) => page.clock.setSystemTime(clock.now());
  const a = await app.open(mum, { timezoneId: 'Europe/Berlin', locale: 'en-GB', prepare });

  await a.tap('add-past');
  await a.tap('confirm-sleep');
  await a.tap('entry-save');
  await a.sees('Set when the sleep started', 'entry-start-error');
  await a.tap('entry-child-all');
  await a.fill('entry-start-time', '23:50');
  await a.fill('entry-end-time', '00:10');
  assert.equal(await a.id('entry-start-day').inputValue(), '2024-05-14');
  await a.tap('entry-save');
  await a.sees('Night sleep saved for Twin A and Twin B', 'toast');

  await a.tap('tab-timeline');
  await a.sees('23:50 – 00:10', 'row-sleep');
  await a.sees('10m sleep', 'day-2024-05-15');
  await a.sees('10m sleep', 'day-2024-05-14');
  await a.tap('row-sleep');
  await a.fill('entry-start-day', '2024-05-13');
  await a.sees('23:50–00:10 · 20m', 'entry-preview');
  await a.fill('entry-end-day', '2024-05-15');
  await a.tap('entry-save');
  await a.sees('Did Twin A sleep 24h 20m?');
  await a.tap('confirm-cancel');
  assert.deepEqual(
    (await allEntries(mum)).map(({ startAt, endAt }) => [startAt, endAt]),
    Array(2).fill(['2024-05-14T21:50:00.000Z', '2024-05-14T22:10:00.000Z']),
  );
});

test('a mistake is explained beside its field, and leaving asks before anything typed is lost', async (t) => {
  const app = await startApp(t);
  const { mum, dad, child } = await app.family();
  const data = { kind: 'medicine', medicine: 'Vitamin D', dose: '1 drop' } as const;
  await app.seed(dad, [{ type: 'health', childId: child.id, startAt: toIso(app.server.clock.now()), data }]);
  const a = await app.open(mum);

  await a.tap('tile-health');
  await a.sees('Not medical advice.');
  await a.fill('entry-temp-c', '99,5');
  await a.fill('entry-note', 'After the bath');
  await a.tap('entry-save');
  await a.sees('Did you mean 37.5 °C?', 'entry-temp-c-error');
  await a.tap('entry-close');
  await a.tap('confirm-cancel');
  await a.tap('entry-kind-medicine');
  await a.sees(/Last given .* by Dad/, 'last-dose');
  await a.tap('entry-kind-temperature');
  await a.fill('entry-temp-c', '37,5');
  await a.id('entry-temp-c-error').waitFor({ state: 'detached' });
  await a.tap('entry-save');
  await a.tap('tab-timeline');
  await a.sees('37.5 °C', 'row-health');
  await a.sees('After the bath', 'row-health');
});

test('a running nap moves to the other twin, and a stopped pump asks for its amounts', async (t) => {
  const app = await startApp(t);
  const { mum, dad, children } = await app.family({ children: ['Twin A', 'Twin B'] });
  const running = { childId: children[0].id, startAt: toIso(app.server.clock.now() - 20 * MINUTE), endAt: null };
  const [nap] = await app.seed(dad, [
    { ...running, type: 'sleep', data: { kind: 'nap' } },
    { ...running, type: 'pump', data: {} },
  ]);
  const a = await app.open(mum);

  await a.tap('stop-pump');
  await a.fill('entry-left-ml', '70');
  await a.fill('entry-right-ml', '50');
  await a.tap('entry-save');
  await a.tap('unfold-sleep');
  await a.tap('edit-sleep');
  await a.tap(`entry-child-${children[1].id}`);
  await a.tap('entry-save');
  await a.sees('Nap moved to Twin B', 'toast');

  await a.tap('tab-timeline');
  await a.sees('120 ml (L 70 ml, R 50 ml) · 20m', 'row-pump');
  await a.id('row-sleep').waitFor({ state: 'detached' });
  await a.tap('child-2');
  await a.sees('Running', 'row-sleep');
  await a.sees('120 ml pumped');
  await a.id('mark-pending').first().waitFor({ state: 'detached' });
  const moved = (await allEntries(mum)).find(({ id }) => id === nap.id);
  assert.deepEqual([moved.childId, toMs(moved.startAt), moved.endAt], [children[1].id, toMs(running.startAt), null]);
});
