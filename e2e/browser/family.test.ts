import assert from 'node:assert/strict';
import { after, before, test } from 'node:test';
import {
  allEntries,
  newEntry,
  ok,
  putEntry,
  refusal,
  signIn,
  startApp,
  type App,
  type Phone,
} from '../support/index.ts';
import { becomes } from './logged.ts';

let app: App;
before(async () => void (app = await startApp()));
after(() => app.close());

const gone = (phone: Phone, testId: string) => phone.id(testId).waitFor({ state: 'detached' });

async function openChild(phone: Phone, name: string) {
  await phone.tap('tab-settings');
  await phone.id('child-row').filter({ hasText: name }).click();
}

async function deleteChild(phone: Phone) {
  await phone.tap('child-delete');
  await phone.fill('confirm-word', 'delete');
  await phone.tap('confirm-ok');
}

test('open invites are listed on every phone, shown again, cancelled, and ended by a removal', async () => {
  const { mum, dad } = await app.family();
  const [a, b] = await Promise.all([mum, dad].map((each) => app.open(each, { path: '/app/household' })));
  await b.tap('invite-create');
  const code = await b.id('invite-code').innerText();
  await a.sees('Made by Dad', 'invite-row');
  await a.sees(/Works once, until .+ at /, 'invite-row');
  await a.setOffline(true);
  await a.tap('invite-row');
  await a.sees(code, 'invite-code');
  await a.tap('invite-cancel');
  await a.sees('Needs a connection.');
  await a.setOffline(false);
  await a.tap('invite-cancel');
  await a.sees('Invite cancelled');
  await gone(b, 'invite-code');
  assert.deepEqual(await refusal((await signIn(app.server)).get(`/invites/${code}`)), [410, 'invite_invalid']);

  await a.tap('invite-create');
  const spare = await a.id('invite-code').innerText();
  await a.tap('member-remove');
  await a.sees('All open invites end.');
  await a.tap('confirm-ok');
  await gone(a, 'invite-row');
  await b.tap('setup-join');
  await b.fill('code-input', spare);
  await b.tap('code-submit');
  await b.sees('This code is no longer valid.');
  for (const phone of [a, b]) await phone.context.close();
});

test('leaving ends only the leaver’s invites, and members see who has joined', async () => {
  const { mum, dad } = await app.family();
  const [mums] = [await ok(mum.post('/invites')), await ok(dad.post('/invites'))];
  const [a, b] = await Promise.all([app.open(mum), app.open(dad, { path: '/app/household' })]);
  await b.tap('household-leave');
  await b.fill('confirm-word', 'leave');
  await b.tap('confirm-ok');
  await b.id('household-setup-screen').waitFor();
  await a.id('joined-banner').first().waitFor({ state: 'detached' });
  await a.page.goto('/app/household');
  await becomes(
    () =>
      a
        .id('invite-row')
        .getByText(/Made by/)
        .allInnerTexts(),
    ['Made by Mum'],
  );

  await a.page.goto('about:blank');
  await ok((await signIn(app.server, 'Gran')).post('/invites/redeem', mums));
  await a.page.goto('/');
  await a.sees('Gran has joined your household.', 'joined-banner');
  await a.tap('joined-banner-dismiss');
  await gone(a, 'joined-banner');
  for (const phone of [a, b]) await phone.context.close();
});

test('a member sets the name that the others see, and the same initial has another colour', async () => {
  const { mum, dad, child } = await app.family();
  await putEntry(dad, newEntry(child.id));
  const [a, b] = await Promise.all([
    app.open(mum, { path: '/app/timeline' }),
    app.open(dad, { path: '/app/household' }),
  ]);
  await b.tap('own-name-open');
  await b.fill('own-name', ' ');
  await b.tap('own-name-save');
  await b.sees('Enter a name.');
  await b.fill('own-name', 'Mo');
  await b.setOffline(true);
  await b.tap('own-name-save');
  await b.sees('Needs a connection.');
  await b.setOffline(false);
  await b.tap('own-name-save');
  await b.sees('Mo (you)', 'member-row');
  await a.sees(/\bMo\b/, 'timeline-screen');

  const fills = new Set<string>();
  for (const theme of ['light', 'dark'] as const) {
    await b.setTheme(theme);
    const avatars = await b.id('member-row').getByTestId('avatar').all();
    for (const avatar of avatars) fills.add(await avatar.evaluate((each) => getComputedStyle(each).backgroundColor));
  }
  assert.equal(fills.size, 4);
  for (const phone of [a, b]) await phone.context.close();
});

test('the only child can be archived, and Home then offers Add child', async () => {
  const { mum, child } = await app.family();
  await putEntry(mum, newEntry(child.id));
  const phone = await app.open(mum);
  await phone.tap('tab-timeline');
  await phone.sees('Wet', 'timeline-screen');
  await openChild(phone, 'Baby');
  await phone.tap('child-archive');
  assert.equal(await phone.id('child-delete').count(), 0);
  await phone.tap('confirm-ok');
  await phone.sees('Archived', 'child-row');
  for (const tab of ['timeline', 'trends', 'home']) await phone.tap(`tab-${tab}`);
  await phone.tap('home-add-child');
  await phone.fill('child-name', 'baby ');
  await phone.tap('child-save');
  await phone.sees('Give each child a different name.');
  await phone.fill('child-name', 'Second');
  await phone.tap('child-save');
  await phone.tap('tile-sleep');
  await phone.id('timer-sleep').waitFor();
  await phone.sees('Second', 'home-screen');
  await phone.context.close();
});

test('a child with no entries is deleted, which closes another phone’s form', async () => {
  const { mum, dad } = await app.family({ children: ['Baby', 'Slip'] });
  const [a, b] = await Promise.all([app.open(mum), app.open(dad)]);
  for (const phone of [a, b]) await openChild(phone, 'Slip');
  await b.fill('child-name', 'Slipper');
  await deleteChild(a);
  for (const phone of [a, b]) {
    await phone.sees('Slip has been deleted');
    await becomes(() => phone.id('child-row').count(), 1);
    await phone.context.close();
  }
});

test('the only child comes back with what an offline phone had logged', async () => {
  const { mum, dad, child } = await app.family();
  const [a, b] = await Promise.all([app.open(mum), app.open(dad)]);
  await b.setOffline(true);
  await b.tap('tile-diaper');
  await b.tap('entry-save');
  await openChild(a, 'Baby');
  await deleteChild(a);
  await a.id('first-child-screen').waitFor();

  await b.setOffline(false);
  for (const phone of [a, b]) await phone.tap('tab-timeline');
  assert.deepEqual(
    (await allEntries(mum)).map(({ type, childId }) => [type, childId]),
    [['diaper', child.id]],
  );
  for (const phone of [a, b]) {
    await phone.sees('Wet', 'timeline-screen');
    await phone.context.close();
  }
});
