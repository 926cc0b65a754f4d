import assert from 'node:assert/strict';
import { test } from 'node:test';
import { toIso } from '@baby-log/domain/time';
import { addMember, newNap, ok, putEntry, startApp, type Phone } from '../support/index.ts';
import { becomes } from './logged.ts';

async function deleteAccount(phone: Phone) {
  await phone.tap('tab-settings');
  await phone.tap('delete-account');
  assert.ok(await phone.id('delete-submit').isDisabled());
  await phone.fill('delete-word', 'delete ');
  await phone.tap('delete-submit');
}

/** Everything that the browser keeps for the app, as text. It fails if a file changes meanwhile. */
function readStorage(phone: Phone) {
  return phone.page.evaluate(async () => {
    const texts = [JSON.stringify(localStorage)];
    const folders = [await navigator.storage.getDirectory()];
    for (const folder of folders) {
      for await (const entry of folder.values()) {
        if (entry.kind === 'directory') folders.push(entry);
        else texts.push(await (await entry.getFile()).text());
      }
    }
    return texts.join();
  });
}

/** The first reading during which no file changed. */
function storedText(phone: Phone, tries = 100): Promise<string> {
  return readStorage(phone).catch((error) => (tries > 1 ? storedText(phone, tries - 1) : Promise.reject(error)));
}

const untilForgotten = (phone: Phone, text: RegExp) => becomes(async () => text.test(await storedText(phone)), false);

test('a removed caregiver loses the log, and their entries keep their name', { timeout: 400_000 }, async (t) => {
  const app = await startApp(t);
  const { mum, dad, child } = await app.family();
  await putEntry(dad, { ...newNap(child.id), note: 'Private note' });
  const [owner, removed] = await Promise.all([app.open(mum), app.open(dad, { path: '/app/household' })]);
  await removed.sees('Owner');
  assert.equal(await removed.id('member-remove').count(), 0);

  await owner.tap('tab-settings');
  await owner.tap('open-household');
  await owner.tap('member-remove');
  await owner.tap('confirm-ok');
  await removed.sees('You are no longer in “Our family”');
  await removed.id('household-setup-screen').waitFor();
  await untilForgotten(removed, /Private note/);

  await owner.id('member-remove').waitFor({ state: 'detached' });
  await owner.tap('back');
  await owner.tap('tab-home');
  await owner.sees(/Dad/, 'timer-sleep');
});

test('an owner who leaves passes the household on', async (t) => {
  const app = await startApp(t);
  const { mum, dad } = await app.family();
  await addMember(mum, 'Nanny');
  const phone = await app.open(mum, { path: '/app/household' });
  await phone.tap('household-leave');
  await phone.sees('Dad becomes the owner.');
  await phone.fill('confirm-word', 'leave');
  await phone.tap('confirm-ok');
  await phone.id('household-setup-screen').waitFor();
  assert.equal((await ok(dad.get('/me'))).household.ownerId, dad.id);
});

test('deleting an account clears the phone, and the last caregiver is asked twice', { timeout: 400_000 }, async (t) => {
  const app = await startApp(t);
  const { mum, dad, child } = await app.family();
  await putEntry(mum, { ...newNap(child.id), note: 'Private note' });
  const [first, tablet, last] = await Promise.all([app.open(mum), app.open(mum), app.open(dad)]);
  for (const phone of [first, tablet]) await phone.id('timer-sleep').waitFor();
  assert.match(await storedText(first), /Private note/);
  await deleteAccount(first);
  await first.sees('Your account has been deleted');
  await first.id('sign-in-screen').waitFor();
  assert.doesNotMatch(await storedText(first), /Private note|Our family|Token/);
  await tablet.id('sign-in-screen').waitFor();
  await untilForgotten(tablet, /Private note|Our family|Token/);
  await last.sees(/Former caregiver/, 'timer-sleep');

  await deleteAccount(last);
  await last.sees('its only caregiver');
  await last.tap('confirm-cancel');
  assert.equal((await ok(dad.get('/me'))).household.ownerId, dad.id);
  await last.tap('delete-submit');
  await last.tap('confirm-ok');
  await last.sees('Your account has been deleted');
  assert.deepEqual(await app.server.db.selectFrom('households').selectAll().execute(), []);
});

test('a child is archived once their timer has stopped, and can be brought back and renamed', async (t) => {
  const app = await startApp(t);
  const { mum, children } = await app.family({ children: ['Twin A', 'Twin B'] });
  const nap = await putEntry(mum, newNap(children[0]!.id));
  const phone = await app.open(mum);
  const edit = () => phone.id('child-row').filter({ hasText: 'Twin A' }).click();
  await phone.id('timer-sleep').waitFor();
  await phone.tap('tab-settings');
  await edit();
  await phone.tap('child-archive');
  await phone.sees('running timer first');

  const now = toIso(Date.now());
  await putEntry(mum, { ...nap, endAt: now, updatedAt: now, changedAt: undefined });
  await phone.page.getByTestId('timer-sleep').waitFor({ state: 'detached' });
  await phone.tap('child-archive');
  await phone.tap('confirm-ok');
  await phone.sees('Archived', 'child-row');
  await phone.tap('tab-home');
  await phone.sees('Twin B', 'home-screen');
  assert.doesNotMatch(await phone.id('home-screen').innerText(), /Twin A/);

  await phone.tap('tab-settings');
  await edit();
  await phone.tap('child-archive');
  await phone.id('child-screen').waitFor({ state: 'detached' });
  await edit();
  await phone.fill('child-name', 'Baby');
  await phone.tap('back');
  await phone.sees('Discard your changes?');
  await phone.tap('confirm-cancel');
  // Another phone corrects the birth date while the form is open.
  await ok(mum.put(`/children/${children[0]!.id}`, { name: 'Twin A', birthDate: '2024-01-02' }));
  await phone.tap('child-save');
  await phone.sees('Baby', 'child-row');
  const [{ name, archived, birthDate }] = (await ok(mum.get('/me'))).children;
  assert.deepEqual({ name, archived, birthDate }, { name: 'Baby', archived: false, birthDate: '2024-01-02' });
});
