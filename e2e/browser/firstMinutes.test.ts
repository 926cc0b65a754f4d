import assert from 'node:assert/strict';
import { after, before, test } from 'node:test';
import { addChild, newEntry, ok, putEntry, signIn, startApp, type App, type Phone } from '../support/index.ts';

let app: App;
before(async () => void (app = await startApp()));
after(() => app.close());

/** Signs in, and from then on counts the page's own clicks. */
async function signInAndCount(phone: Phone, name: string) {
  await phone.fill('sign-in-name', name);
  await phone.tap('sign-in-submit');
  await phone.page.evaluate(() => {
    window.taps = 0;
    addEventListener('click', () => window.taps++, { capture: true });
  });
  return () => phone.page.evaluate(() => window.taps);
}

test('a new parent gets from sign-in to a running timer with the baby’s name and at most six taps', async () => {
  const phone = await app.open(null);
  const taps = await signInAndCount(phone, 'New parent');
  await phone.tap('stats-notice-continue');
  await phone.tap('setup-create');
  assert.equal(await phone.id('household-name').inputValue(), 'Our family');
  assert.equal(await phone.page.locator('input:focus').count(), 0);
  await phone.tap('household-create');
  await phone.id('child-name').and(phone.page.locator(':focus')).waitFor();
  await phone.page.keyboard.type('Baby');
  await phone.tap('child-save');
  await phone.reachHome();
  await phone.tap('tile-sleep');
  await phone.id('timer-sleep').waitFor();
  assert.ok((await taps()) <= 6, `${await taps()} taps`);
  await phone.context.close();
});

test('an invitee gets from the link to the family’s Home with sign-in and at most three taps', async () => {
  const { mum } = await app.family();
  const phone = await app.open(null, { path: (await ok(mum.post('/invites'))).url });
  const taps = await signInAndCount(phone, 'Invitee');
  await phone.tap('stats-notice-continue');
  await phone.tap('join-accept');
  await phone.reachHome();
  await phone.sees('Baby', 'home-screen');
  assert.ok((await taps()) <= 3, `${await taps()} taps`);
  await phone.context.close();
});

test('a household of one is offered the invite once, after its first entries', async () => {
  const mum = await signIn(app.server);
  await ok(mum.post('/households', { name: 'Our family' }));
  const child = await addChild(mum);
  const phone = await app.open(mum);
  for (let entries = 0; entries < 2; entries++) await putEntry(mum, newEntry(child.id));
  await phone.sees(/Wet/, 'tile-diaper');
  assert.equal(await phone.id('invite-banner').count(), 0);
  await putEntry(mum, newEntry(child.id));
  await phone.tap('invite-banner-action');
  await phone.id('invite-create').waitFor();
  await phone.page.goto('/');
  await phone.sees(/Wet/, 'tile-diaper');
  assert.equal(await phone.id('invite-banner').count(), 0);
  await phone.context.close();
});
