import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import { DAY, HOUR, toIso } from '@baby-log/domain/time';
import { readTotals } from '../../backend/src/stats/totals.ts';
import { uncounted } from '../../frontend/test/support/counted.ts';
import { startApp, type Phone } from '../support/index.ts';

const csv = (name: string, buffer: Buffer) => ({ name, mimeType: 'text/csv', buffer });
const HISTORY = readFileSync(new URL('../../domain/test/transfer/fixtures/huckleberry.csv', import.meta.url));

test('each counter of the screens rises when its thing is done', async (t) => {
  const app = await startApp(t);
  const phones: Phone[] = [];
  const seen = new Set<string>();

  async function look() {
    for (const { page } of phones) {
      const unsent = await page.evaluate(() => JSON.parse(localStorage.getItem('stats') ?? '{}').tally?.unsent ?? []);
      for (const { counts } of unsent) for (const counter of Object.keys(counts)) seen.add(counter);
    }
    for (const { counter } of (await readTotals(app.server.db, 0)).counters) seen.add(counter);
  }

  /** None of the counters has been counted before `action`, and all are after it. */
  async function counts(names: string, action: () => Promise<unknown>) {
    const counters = names.split(' ');
    await look();
    assert.deepEqual(
      counters.filter((counter) => seen.has(counter)),
      [],
    );
    await action();
    for (const end = Date.now() + 60_000; !counters.every((counter) => seen.has(counter)); await look())
      assert.ok(Date.now() < end, `Not counted: ${counters.filter((counter) => !seen.has(counter))}`);
  }
  const taps = (phone: Phone, ids: string) => async () => {
    for (const id of ids.split(' ')) await phone.tap(id);
  };
  async function signIn(name: string, path = '/') {
    const phone = await app.open(null, { path, permissions: ['clipboard-read', 'clipboard-write'] });
    phones.push(phone);
    await phone.fill('sign-in-name', name);
    await taps(phone, 'sign-in-submit stats-notice-continue')();
  }

  await counts('first_use setup.new_user setup.signed_in', () => signIn('Founder'));
  const [founder] = phones;
  await founder.tap('setup-create');
  await counts('setup.household_created setup.founder.household', taps(founder, 'household-create'));
  await founder.fill('child-name', 'Baby');
  await counts('setup.child_added setup.founder.child', taps(founder, 'child-save'));
  await counts('setup.first_entry setup.founder.entry', taps(founder, 'tile-sleep'));
  await counts('dock.unfolded', taps(founder, 'unfold-sleep'));
  await counts(
    'invite.created setup.founder.invited',
    taps(founder, 'stop-sleep tab-settings open-household invite-create invite-copy'),
  );
  await founder.sees('Link copied');
  const link = await founder.page.evaluate(() => navigator.clipboard.readText());
  await counts('setup.invitee.arrived', () => signIn('Invitee', link));
  await counts('invite.accepted setup.invitee.joined', taps(phones[1], 'join-accept'));
  await counts('setup.invitee.entry', taps(phones[1], 'tile-pump'));
  await counts('setup.returning', () => signIn('Founder'));
  await counts('invite.invalid', () => phones[2].page.goto('/invite/ABCDEFGH'));
  for (const { context } of phones.splice(1)) await context.close();

  await counts('viewed.trends', taps(founder, 'back tab-trends'));
  await counts('viewed.growth', taps(founder, 'open-growth'));
  await counts('viewed.timeline', taps(founder, 'back tab-timeline'));
  await counts('timeline.searched', () => founder.fill('timeline-search', 'egg'));
  await counts('viewed.deleted', taps(founder, 'timeline-search-clear timeline-deleted'));
  await taps(founder, 'back timeline-jump')();
  await counts('timeline.jumped', () => founder.fill('timeline-date', toIso(Date.now() - DAY).slice(0, 10)));
  await counts('timeline.filtered', taps(founder, 'timeline-filter filter-type-bottle'));
  await founder.page.goto('/app/timeline');
  await counts('viewed.week', taps(founder, 'timeline-view-week'));

  await taps(founder, 'tab-settings open-export')();
  for (const kind of ['csv', 'backup']) await counts(`export.${kind}`, taps(founder, `export-${kind}`));
  await counts('export.pdf export.pdf_summary', taps(founder, 'report-entries export-pdf'));
  await founder.page.goto('/app/import');
  await counts('import.unrecognised', () =>
    founder.pickFiles('import-pick', csv('shopping.csv', Buffer.from('Item,Price\nWipes,3'))),
  );
  await founder.page.goto('/app/import');
  await counts('import.previewed', () => founder.pickFiles('import-pick', csv('history.csv', HISTORY)));
  await counts('trial.started', taps(founder, 'import-confirm'));
  await founder.page.evaluate(() =>
    localStorage.setItem(`local-purchase.${JSON.parse(localStorage.me).user.id}`, 'settled'),
  );
  await counts('purchase.viewed', () => founder.page.goto('/app/purchase'));
  await counts('purchase.restored', taps(founder, 'purchase-restore'));
  await phones.pop().context.close();

  const { mum, dad, child } = await app.family();
  const medicine = (ago: number) => ({
    type: 'health',
    childId: child.id,
    startAt: toIso(app.server.clock.now() - ago),
    data: { kind: 'medicine', medicine: 'Vitamin D', dose: '1 drop' },
  });
  await app.seed(
    mum,
    [1, 2, 3].map((days) => medicine(days * DAY + HOUR)),
  );
  const phone = await app.open(mum);
  phones.push(phone);
  await phone.sees('Vitamin D', 'tile-health');
  await counts('usual_logged', taps(phone, 'tile-health entry-again-0'));
  await phone.id('entry-sheet').waitFor({ state: 'detached' });
  await taps(phone, 'tile-health entry-kind-medicine')();
  await phone.fill('entry-medicine', 'vitamin d');
  await counts('medicine.asked', taps(phone, 'entry-save'));
  await counts('medicine.not_saved', taps(phone, 'confirm-cancel'));
  await phone.page.goto('/health');
  const diaper = { ...medicine(HOUR), type: 'diaper', data: { wet: true, dirty: false } };
  await app.seed(dad, Array(5).fill(diaper));
  await phone.page.goto('/');
  await counts('handover.opened', taps(phone, 'since-looked'));
  await counts('tiles_arranged', taps(phone, 'back arrange-tiles show-pump'));

  await phone.page.goto('/health');
  app.server.clock.advance(15 * DAY);
  await phone.page.clock.setSystemTime(app.server.clock.now());
  await phone.page.goto('/');
  await phone.sees('Your trial has ended', 'trial-banner');
  await counts('trial.blocked', taps(phone, 'tile-diaper'));
  await counts('purchase.started purchase.failed', taps(phone, 'local-store-fail purchase-buy'));
  await counts('purchase.cancelled', taps(phone, 'local-store-cancel purchase-buy'));
  await counts('purchase.completed', taps(phone, 'local-store-succeed purchase-buy'));
  assert.deepEqual(uncounted('browser', seen), []);
});
