import assert from 'node:assert/strict';
import { join } from 'node:path';
import { test } from 'node:test';
import { ENTRY_TYPES } from '@baby-log/domain/entries';
import { DAY, HOUR, MINUTE, toIso } from '@baby-log/domain/time';
import { generateHistory } from '../../bench/history.ts';
import { accessibilityFindings } from '../support/accessibility.ts';
import { ok, signIn, startApp, type Phone } from '../support/index.ts';

/** Collects the findings of every screen, so that one run shows them all. With SCREENSHOTS set, it saves pictures too. */
function inspector() {
  const findings: string[] = [];
  async function inspect(phone: Phone, name: string, readyWhen = `${name}-screen`) {
    await phone.id(readyWhen).first().waitFor();
    await phone.id('loading').waitFor({ state: 'detached' });
    findings.push(...(await accessibilityFindings(phone)).map((finding) => `${name}: ${finding}`));
    if (process.env.SCREENSHOTS) await phone.screenshot(name);
  }
  return { findings, inspect };
}

test('the way in, and every empty screen, has no serious finding in either theme', async (t) => {
  const app = await startApp(t);
  const { findings, inspect } = inspector();
  const phone = await app.open(null);
  await inspect(phone, 'sign-in', 'sign-in-name');
  await phone.fill('sign-in-name', 'Mum');
  await phone.tap('sign-in-submit');
  await inspect(phone, 'stats-notice');
  await phone.tap('stats-notice-continue');
  await inspect(phone, 'household-setup');
  await phone.tap('setup-join');
  await phone.tap('code-submit');
  await inspect(phone, 'enter-code', 'code-input-error');
  await phone.tap('back');
  await phone.tap('setup-create');
  await inspect(phone, 'create-household');
  await phone.tap('household-create');
  await inspect(phone, 'first-child');
  await phone.fill('child-name', 'Baby');
  await phone.tap('child-save');
  await phone.reachHome();
  await inspect(phone, 'home-empty', 'empty-prompt');
  await phone.tap('tab-timeline');
  await inspect(phone, 'timeline-empty', 'timeline-empty');
  await phone.tap('tab-trends');
  await inspect(phone, 'trends-empty', 'trends-empty');

  const { url } = await ok((await app.family()).mum.post('/invites'));
  await inspect(await app.open(await signIn(app.server), { path: url, setUp: true }), 'join', 'join-accept');
  assert.deepEqual(findings, []);
});

test('a household with twins and a history has no serious finding in either theme', async (t) => {
  const app = await startApp(t);
  const { findings, inspect } = inspector();
  const { mum, dad, children, child } = await app.family({ children: ['Twin A', 'Twin B'] });
  const ago = (ms: number) => toIso(Date.now() - ms);
  const fedAt = ago(7 * MINUTE);
  await app.seed(dad, [
    ...generateHistory({ count: 700, childIds: children.map(({ id }) => id), end: Date.now() - HOUR }),
    { childId: child.id, type: 'growth', startAt: ago(20 * DAY), data: { weightG: 3400, lengthMm: 510 } },
    { childId: children[1]!.id, type: 'sleep', startAt: ago(25 * MINUTE), endAt: null, data: { kind: 'nap' } },
    {
      childId: child.id,
      type: 'breastfeed',
      startAt: fedAt,
      endAt: null,
      data: { segments: [{ side: 'L', startAt: fedAt, endAt: null }] },
    },
  ]);
  const phone = await app.open(mum, { reducedMotion: 'reduce' });
  await inspect(phone, 'home', 'timer-breastfeed');
  await phone.tap('tab-timeline');
  await inspect(phone, 'timeline', 'row-sleep');
  await phone.tap('timeline-jump');
  await inspect(phone, 'timeline-jump', 'timeline-date');
  await phone.tap('timeline-filter');
  await phone.tap('filter-type-sleep');
  await inspect(phone, 'timeline-filter', 'timeline-filtered');
  await phone.fill('timeline-search', 'xylophone');
  await inspect(phone, 'timeline-search', 'search-empty');
  await phone.tap('timeline-view-week');
  await inspect(phone, 'week', 'week-view');
  await phone.tap('tab-trends');
  await inspect(phone, 'trends');
  await phone.tap('open-growth');
  await inspect(phone, 'growth');
  await phone.tap('back');

  await phone.tap('tab-settings');
  await inspect(phone, 'settings');
  await phone.tap('open-household');
  await phone.tap('invite-create');
  await phone.toasts.stop();
  await phone.tap('invite-copy');
  await inspect(phone, 'household', 'toast');
  await phone.toasts.resume();
  await phone.tap('household-leave');
  await inspect(phone, 'confirmation', 'confirm-dialog');
  assert.equal(await phone.id('modal-backdrop').getAttribute('aria-label'), 'Dismiss');

  for (const name of [
    'tiles',
    'news',
    'child',
    'own-name',
    'delete-account',
    'purchase',
    'attention',
    'deleted',
    'what-is-shared',
    'export',
    'import',
  ]) {
    await phone.page.goto(`/app/${name}`);
    await inspect(phone, name);
  }
  await phone.pickFiles(
    'import-pick',
    join(import.meta.dirname, '../../domain/test/transfer/fixtures/huckleberry.csv'),
  );
  await inspect(phone, 'import-question', 'import-child-0');
  await phone.tap(`import-child-0-${child.id}`);
  await inspect(phone, 'import-preview', 'import-summary');

  for (const type of ENTRY_TYPES) {
    await phone.page.goto(`/app/entry?type=${type}&childId=${child.id}`);
    await inspect(phone, `sheet-${type}`, 'entry-sheet');
  }
  assert.deepEqual(findings, []);
});

test('a button shows that it is held, and buttons and choices follow the keyboard', async (t) => {
  const app = await startApp(t);
  const phone = await app.open((await app.family({ children: ['Twin A', 'Twin B'] })).mum);
  const opacity = () => phone.id('tile-sleep').evaluate((tile) => getComputedStyle(tile).opacity);
  await phone.id('tile-sleep').hover();
  await phone.page.mouse.down();
  assert.equal(await opacity(), '0.65');
  await phone.page.mouse.move(0, 0);
  await phone.page.mouse.up();
  assert.equal(await opacity(), '1');

  await phone.id('child-2').press('Space');
  await phone.sees('Twin B', 'logging-for');
  await phone.id('tile-sleep').press('Enter');
  await phone.sees('Twin B’s sleep', 'timer-sleep');
  assert.deepEqual([await phone.id('timer-sleep').count(), await phone.id('confirm-dialog').count()], [1, 0]);
});
