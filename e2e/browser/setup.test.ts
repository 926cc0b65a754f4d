import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR } from '@baby-log/domain/time';
import { ok, signIn, startApp, type Phone } from '../support/index.ts';

async function signInAs(phone: Phone, name: string) {
  await phone.fill('sign-in-name', name);
  await phone.tap('sign-in-submit');
  await phone.tap('stats-notice-continue');
}

test('a parent sets up twins, and an invite link survives sign-in, a reload and a dead spot', async (t) => {
  const app = await startApp(t);
  const mum = await app.open(null, { permissions: ['clipboard-read', 'clipboard-write'] });
  await signInAs(mum, 'Mum');
  await mum.tap('setup-create');
  await mum.tap('household-create');
  await mum.tap('child-save');
  await mum.sees('Enter a name.');
  await mum.fill('child-name', ' Twin A ');
  await mum.fill('child-birth-date', '2024-03-05');
  await mum.tap('child-twins');
  await mum.fill('child-twin-name', 'Twin B');
  await mum.tap('child-save');
  await mum.reachHome();
  await mum.tap('tab-settings');
  await mum.tap('open-household');
  await mum.tap('invite-create');
  await mum.tap('invite-copy');
  await mum.sees('Link copied');
  const link = await mum.page.evaluate(() => navigator.clipboard.readText());

  const dad = await app.open(null, { path: link });
  await dad.sees('You have been invited');
  await dad.page.goto('/');
  await signInAs(dad, 'Dad');
  await dad.sees('Mum invited you');
  await dad.setOffline(true);
  await dad.tap('join-accept');
  await dad.sees('Needs a connection.');
  await dad.setOffline(false);
  await dad.tap('join-accept');
  await dad.reachHome();
  await dad.tap('tab-settings');
  await dad.sees('2 caregivers');
  assert.deepEqual(
    await dad
      .id('child-row')
      .getByText(/Twin|Born/)
      .allInnerTexts(),
    ['Twin A', 'Born Mar 5, 2024', 'Twin B', 'Born Mar 5, 2024'],
  );
  await mum.sees('Dad', 'member-row');
});

test('acceptance 9: a code that is 49 hours old is no longer valid', async (t) => {
  const app = await startApp(t);
  const { mum } = await app.family();
  const old = await ok(mum.post('/invites'));
  app.server.clock.advance(49 * HOUR);
  const nanny = await app.open(await signIn(app.server, 'Nanny'), { setUp: true });
  await nanny.tap('setup-join');
  await nanny.fill('code-input', old.code);
  await nanny.tap('code-submit');
  await nanny.sees('This code is no longer valid.');

  await mum.refresh();
  const { code } = await ok(mum.post('/invites'));
  await nanny.fill('code-input', `${code.slice(0, 3)} ${code.slice(3)}`.toLowerCase());
  await nanny.tap('code-submit');
  await nanny.tap('join-accept');
  await nanny.reachHome();
});

test('when both partners start a household, joining replaces the empty one', async (t) => {
  const app = await startApp(t);
  const { mum, household } = await app.family();
  const nanny = await signIn(app.server, 'Nanny');
  await ok(nanny.post('/households', { name: 'Mine' }));
  const phone = await app.open(nanny, { setUp: true, path: (await ok(mum.post('/invites'))).url });
  await phone.sees('takes the place of your own household, “Mine”');
  await phone.tap('join-accept');
  await phone.reachHome();
  assert.equal((await ok(nanny.get('/me'))).household.id, household.id);
});

test('Sign-in goes on by itself when the network returns', async (t) => {
  const app = await startApp(t);
  const phone = await app.open(null, { prepare: (page) => page.route('/config', (route) => route.abort()) });
  await phone.sees('Connect to sign in');
  await phone.page.context().setOffline(true);
  await phone.page.waitForFunction(() => !navigator.onLine);
  await phone.page.unrouteAll();
  await phone.page.context().setOffline(false);
  await signInAs(phone, 'Mum');
  await phone.sees('Welcome, Mum');
});

test('a first launch that cannot reach the server says "Connect to sign in"', async (t) => {
  const app = await startApp(t);
  const phone = await app.open(null, { prepare: (page) => page.route('/config', (route) => route.abort()) });
  await phone.sees('Connect to sign in');
  await phone.page.unrouteAll();
  await phone.tap('sign-in-retry');
  await signInAs(phone, 'Mum');
  await phone.sees('Welcome, Mum');
});
