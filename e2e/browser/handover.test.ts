import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, test } from 'node:test';
import { DAY, HOUR, MINUTE, toIso } from '@baby-log/domain/time';
import { accessibilityFindings } from '../support/accessibility.ts';
import { putEntries, startApp, type Phone } from '../support/index.ts';
import { becomes, eventsOn } from './logged.ts';

const app = await startApp({ after });

const ago = (ms: number) => toIso(Date.now() - ms);
const health = (childId, ms, data) => ({ type: 'health', childId, startAt: ago(ms), data }) as const;
const dose = (childId, ms, medicine, amount) => health(childId, ms, { kind: 'medicine', medicine, dose: amount });

async function openMedicine(phone: Phone, name: string) {
  await phone.tap('tile-health');
  await phone.tap('entry-kind-medicine');
  await phone.fill('entry-medicine', name);
}

async function inspect(phone: Phone, name: string) {
  assert.deepEqual(await accessibilityFindings(phone), []);
  if (process.env.SCREENSHOTS) await phone.screenshot(name);
}

test('Home lists each medicine of the last day, and picking one fills in its last dose', async () => {
  const { mum, dad, child } = await app.family();
  await app.seed(dad, [
    ...[3, 2, 1.1].map((days) => dose(child.id, days * DAY, 'Vitamin D', '1 drop')),
    dose(child.id, 12 * HOUR, 'ibuprofen', '2 ml'),
    dose(child.id, 5 * HOUR, 'Ibuprofen', '2.5 ml'),
    dose(child.id, 2 * HOUR, 'Paracetamol', '4 ml'),
    ...[1, 2, 3, 4, 5, 6, 7, 8].map((step) => health(child.id, step * MINUTE, { kind: 'temperature', tempC: 38 })),
  ]);
  const phone = await app.open(mum);
  await phone.sees('Paracetamol 4 ml', 'medicine-0');
  await phone.sees('Ibuprofen 2.5 ml', 'medicine-1');
  await phone.sees(/· Dad\s.*· Dad · 2 ml/, 'medicine-1');
  assert.equal(await phone.id('medicine-2').count(), 0);

  await phone.tap('tile-health');
  await phone.id('entry-again-0').click({ trial: true });
  await inspect(phone, 'health-again');
  await phone.tap('entry-again-0');
  await phone.sees('Vitamin D 1 drop', 'medicine-0');

  await phone.tap('tile-health');
  await phone.tap('entry-kind-medicine');
  await phone.sees('Vitamin D', 'entry-preset-0');
  await phone
    .id(/^entry-preset/)
    .getByText('Ibuprofen')
    .click();
  await becomes(() => phone.id('entry-dose').inputValue(), '2.5 ml');
  assert.equal(await phone.page.locator('input:focus, textarea:focus').count(), 0, 'no keyboard has opened');
  await phone.tap('entry-save');
  await phone.sees(/· Mum/, 'medicine-0');
  await phone.sees('Ibuprofen 2.5 ml', 'medicine-0');
  await phone.context.close();
});

test('a second dose asks first, and doses that meet after syncing are told on both phones', async () => {
  const { mum, dad } = await app.family();
  const [a, b] = await Promise.all([app.open(mum), app.open(dad)]);
  await openMedicine(a, 'Paracetamol');
  await a.fill('entry-dose', '4 ml');
  await a.tap('entry-save');
  await b.sees('Paracetamol 4 ml', 'medicine-0');

  await openMedicine(b, 'PARACETAMOL');
  await b.tap('entry-save');
  await b.sees(/Mum gave 4 ml (just now|\dm ago)/, 'confirm-dialog');
  await inspect(b, 'second-dose');
  await b.tap('confirm-cancel');
  assert.equal((await eventsOn(mum)).length, 1);
  await b.tap('entry-save');
  await b.tap('confirm-ok');
  await a.sees(/· Dad/, 'medicine-0');

  await b.setOffline(true);
  await openMedicine(b, 'Ibuprofen');
  await b.sees(/out of touch since \d/, 'out-of-touch');
  await b.fill('entry-dose', '2 ml');
  await inspect(b, 'out-of-touch');
  await b.tap('entry-save');
  await b.sees('Ibuprofen 2 ml', 'medicine-0');
  await openMedicine(a, 'ibuprofen');
  await a.fill('entry-dose', '2.5 ml');
  await a.tap('entry-save');
  await a.sees('ibuprofen 2.5 ml', 'medicine-0');
  await b.setOffline(false);

  for (const phone of [a, b]) {
    await phone.sees(/ibuprofen was logged more than once for Baby/i, 'confirm-dialog');
    await phone.sees(/Mum · 2.5 ml\s.*Dad · 2 ml/, 'confirm-dialog');
    if (phone === a) await inspect(a, 'double-dose');
    await phone.tap('confirm-cancel');
    await phone.id('confirm-dialog').waitFor({ state: 'detached' });
  }
  await a.page.reload();
  await a.sees(/did not know/, 'medicine-0');
  assert.doesNotMatch(await a.id('medicine-1').innerText(), /did not know/, 'the dose that was asked about');
  await a.tap('medicine-0');
  await a.tap('entry-delete');
  await b.sees('Ibuprofen 2 ml', 'medicine-0');
  assert.doesNotMatch(await b.id('medicine-0').innerText(), /did not know/);
  await Promise.all([a.context.close(), b.context.close()]);
});

test('whoever takes over sees the latest note, and what others did since they last looked', async () => {
  const { mum, dad, child } = await app.family();
  const [bottle, diaper] = await app.seed(mum, [
    { type: 'bottle', childId: child.id, startAt: ago(2 * HOUR), data: { milk: 'formula', amountMl: 120 } },
    { type: 'diaper', childId: child.id, startAt: ago(HOUR), data: { wet: true, dirty: false } },
    { type: 'note', childId: child.id, startAt: ago(DAY + MINUTE), data: {}, note: 'Yesterday’s news' },
    dose(child.id, 3 * HOUR, 'Vitamin D', '1 drop'),
  ]);
  const [a, b] = await Promise.all([app.open(mum), app.open(dad)]);
  await a.id('medicine-0').waitFor();
  await a.page.waitForFunction(() => localStorage['last-looked']);
  assert.equal(await a.id(/^(since-looked|latest-note)$/).count(), 0);
  await a.page.goto('about:blank');

  await b.tap('tile-note');
  await b.tap('entry-save');
  await b.id('entry-note-error').waitFor();
  await b.fill('entry-note', 'Fussy all afternoon, left a bottle in the fridge');
  await inspect(b, 'note-sheet');
  await b.tap('entry-save');
  await becomes(async () => (await eventsOn(mum)).length, 5);
  const updatedAt = ago(0);
  await putEntries(dad, [
    { id: bottle.id, type: 'bottle', updatedAt, data: { amountMl: 135 } },
    { id: diaper.id, type: 'diaper', updatedAt, deleted: true },
  ]);

  await a.page.goto('/');
  await a.sees('Dad logged 1, changed 1, deleted 1', 'since-looked');
  await a.sees(/left a bottle in the fridge/, 'latest-note');
  await a.id('medicine-0').scrollIntoViewIfNeeded();
  await inspect(a, 'handover');
  await a.tap('since-looked');
  await a.sees('Deleted by Dad', 'news-deleted');
  await a.sees(/Fussy/, 'news-logged');
  await inspect(a, 'news');
  await a.tap('news-changed');
  await a.sees('Baby · logged by Mum', 'entry-subtitle');
  await a.sees('Last changed by Dad', 'entry-sheet');
  await a.id('entry-save').click({ trial: true });
  await inspect(a, 'changed-by');
  await a.tap('entry-close');
  await a.tap('back');
  await a.id('latest-note').waitFor();
  await a.id('since-looked').first().waitFor({ state: 'detached' });
  await Promise.all([a.context.close(), b.context.close()]);
});

test('a link waits for an entry that has not arrived, and says so if none does', async () => {
  const { mum, dad, child } = await app.family();
  const phone = await app.open(mum);
  await phone.page.goto('about:blank');
  const [late] = await app.seed(dad, [dose(child.id, MINUTE, 'Iron', '1 ml')]);
  const network = Promise.withResolvers<void>();
  await phone.page.route(/\/entries/, (route) => network.promise.then(() => route.continue()));
  await phone.page.goto(`/app/entry?eventId=${late.id}`);
  await phone.sees('Fetching the entry');
  network.resolve();
  assert.equal(await phone.id('entry-medicine').inputValue(), 'Iron');

  await phone.page.goto(`/app/entry?eventId=${randomUUID()}`);
  await phone.sees(/has not arrived yet/, 'toast');
  await phone.id('entry-sheet').waitFor({ state: 'detached' });
  await phone.context.close();
});

test('on a slow phone the sheet opens every time, and dragging it down still closes it', async () => {
  const { mum, child } = await app.family({ children: ['Twin A', 'Twin B'] });
  const phone = await app.open(mum, { reducedMotion: 'reduce' });
  const devTools = await phone.context.newCDPSession(phone.page);
  await devTools.send('Emulation.setCPUThrottlingRate', { rate: 4 });
  // These forms grow as they open, by the line above Save.
  for (const type of ['sleep', 'pump', 'sleep', 'pump']) {
    await phone.page.goto(`/app/entry?type=${type}&childId=${child.id}`);
    await phone.id('entry-save').click({ trial: true });
    await phone.page.waitForTimeout(500);
    assert.equal(await phone.id('entry-sheet').count(), 1);
  }
  await devTools.send('Emulation.setCPUThrottlingRate', { rate: 1 });
  const { x, y } = (await phone.id('entry-subtitle').boundingBox())!;
  await phone.page.mouse.move(x, y);
  await phone.page.mouse.down();
  await phone.page.mouse.move(x, 840, { steps: 20 });
  await phone.page.mouse.up();
  await phone.id('entry-sheet').waitFor({ state: 'detached' });
  await phone.context.close();
});
