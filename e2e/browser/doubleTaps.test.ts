import assert from 'node:assert/strict';
import { after, before, describe, test } from 'node:test';
import { DAY, HOUR, MINUTE, toIso } from '@baby-log/domain/time';
import { allEntries, ok, putEntry, signIn, startApp, type App, type Phone } from '../support/index.ts';
import { doubleTap } from './doubleTap.ts';
import { becomes, brief, eventsOn } from './logged.ts';

const GAPS_MS = [50, 275, 500];

let app: App;
before(async () => void (app = await startApp()));
after(() => app.close());

function hasty(phone: Phone, gap: number) {
  const twice = (testId: string) => doubleTap(phone, testId, gap);
  const requests: string[] = [];
  phone.page.on('request', (request) => requests.push(`${request.method()} ${new URL(request.url()).pathname}`));
  return {
    twice,
    /** The control opens a dialog, which the second tap neither answers nor closes. */
    async asks(testId: string) {
      await twice(testId);
      await phone.id('confirm-dialog').waitFor();
      await phone.id('confirm-cover').waitFor({ state: 'detached' });
      assert.ok(await phone.id('confirm-dialog').isVisible(), `${testId} left its dialog open`);
    },
    /** The control sends one such request. */
    async sends(testId: string, pattern: RegExp) {
      requests.length = 0;
      await twice(testId);
      await becomes(async () => requests.filter((line) => pattern.test(line)).length, 1, testId);
    },
  };
}

const atEveryGap = (name: string, run: (gap: number) => Promise<void>) =>
  describe(name, { concurrency: true }, () => {
    for (const gap of GAPS_MS) test(`${gap} ms apart`, () => run(gap));
  });

atEveryGap('a double tap on a timer’s control acts once', async (gap) => {
  const { mum, children } = await app.family({ children: ['Twin A', 'Twin B'] });
  const phone = await app.open(mum);
  const { twice, asks } = hasty(phone, gap);
  const logOf = async (type: string) => {
    const events = (await eventsOn(mum)).filter((event) => event.type === type);
    return children.map(({ id }) =>
      events
        .filter(({ childId }) => childId === id)
        .map(brief)
        .join(', '),
    );
  };
  const leaves = async (testId: string, a: string, b = '') => {
    await twice(testId);
    await becomes(() => logOf(a.split(/\W/)[0]!), [a, b], testId);
    assert.equal(await phone.id('confirm-dialog').count(), 0, testId);
  };

  await leaves('feed-both', 'breastfeed L running', 'breastfeed R running');
  await leaves('swap-both', 'breastfeed LR running', 'breastfeed RL running');
  await phone.toasts.stop();
  await leaves('stop-breastfeed', 'breastfeed LR running', 'breastfeed RL');
  await phone.sees('Twin B’s feed stopped', 'toast');
  await leaves('toast-action', 'breastfeed LR running', 'breastfeed RL running');
  await phone.toasts.resume();
  await leaves('stop-both', 'breastfeed LR', 'breastfeed RL');
  await leaves('continue-feed', 'breastfeed LRR running', 'breastfeed RL');
  await leaves('switch-side', 'breastfeed LRRL running', 'breastfeed RL');
  await leaves('pause-feed', 'breastfeed LRRL paused', 'breastfeed RL');
  await leaves('resume-feed', 'breastfeed LRRLL running', 'breastfeed RL');
  await leaves('side-r', 'breastfeed LRRLLR running', 'breastfeed RL');
  await leaves('stop-breastfeed', 'breastfeed LRRLLR', 'breastfeed RL');
  // The server can hear of the stop before the tiles show it.
  await phone.sees('Tap to start', 'tile-breastfeed-l');
  await leaves('tile-breastfeed-l', 'breastfeed LRRLLR, breastfeed L running', 'breastfeed RL');
  await twice('unfold-breastfeed');
  await leaves('wrong-side', 'breastfeed LRRLLR, breastfeed R running', 'breastfeed RL');

  await leaves('tile-sleep', 'sleep running');
  await leaves('end-breastfeed-action', 'breastfeed LRRLLR, breastfeed R', 'breastfeed RL');
  await asks('tile-sleep');
  await leaves('confirm-restart', 'sleep, sleep running');
  await leaves('sleep-both', 'sleep, sleep running', 'sleep running');
  await leaves('wake-both', 'sleep, sleep', 'sleep');

  await leaves('tile-pump', 'pump running');
  await leaves('stop-pump', 'pump');
  await phone.id('entry-save').tap({ trial: true });
  await phone.context.close();
});

atEveryGap('a double tap in the sheet or the timeline acts once', async (gap) => {
  const { mum, dad, child } = await app.family();
  const ago = (minutes: number) => toIso(app.server.clock.now() - minutes * MINUTE);
  const nap = (from: number, to: number | null) =>
    ({ type: 'sleep', childId: child.id, startAt: ago(from), endAt: to && ago(to), data: { kind: 'nap' } }) as const;
  await app.seed(dad, [nap(300, null), nap(80, 30), nap(50, 10)]);
  const phone = await app.open(mum);
  const { twice, asks } = hasty(phone, gap);
  const leaves = async (testId: string, ...expected: string[]) => {
    await twice(testId);
    await becomes(async () => (await eventsOn(mum)).map(brief), expected, testId);
  };

  await twice('never-stopped-save');
  await phone.id('never-stopped').waitFor({ state: 'detached' });
  await twice('tile-diaper');
  await leaves('entry-save', 'sleep', 'sleep', 'sleep', 'diaper');
  await phone.tap('tab-timeline');

  await phone.setOffline(true);
  await twice('row-diaper');
  await phone.fill('entry-note', 'Mine');
  await asks('entry-close');
  await twice('confirm-cancel');
  await twice('entry-save');
  const diaper = (await allEntries(dad)).find(({ type }) => type === 'diaper')!;
  await putEntry(dad, { id: diaper.id, type: 'diaper', note: 'Theirs', updatedAt: ago(0) });
  await phone.setOffline(false);
  await twice('conflict-mine');
  await becomes(async () => (await eventsOn(mum)).at(-1)?.note, 'Mine');
  await phone.id('entry-sheet').first().waitFor({ state: 'detached' });

  await twice('row-diaper');
  await leaves('entry-delete', 'sleep', 'sleep', 'sleep');
  await asks('row-merge');
  await leaves('confirm-ok', 'sleep', 'sleep');
  await phone.id('row-merge').first().waitFor({ state: 'detached' });
  await leaves('row-resume', 'sleep', 'sleep running');
  assert.equal(await phone.id('entry-sheet').count(), 0);

  await phone.tap('tab-settings');
  await twice('open-import');
  const start = ago((2 * HOUR) / MINUTE)
    .slice(0, 16)
    .replace('T', ' ');
  const header = 'Type,Start,End,Duration,Start Condition,Start Location,End Condition,Notes';
  const csv = `${header}\nDiaper,${start},,,,,Pee,`;
  await phone.pickFiles('import-pick', { name: 'export.csv', mimeType: 'text/csv', buffer: Buffer.from(csv) });
  await leaves('import-confirm', 'sleep', 'diaper', 'sleep running');
  await phone.context.close();
});

atEveryGap('a double tap on the household or the account acts once, and confirms nothing', async (gap) => {
  const phone = await app.open(await signIn(app.server, `Carer ${gap}`), { setUp: true });
  const { twice, asks, sends } = hasty(phone, gap);
  await twice('setup-create');
  await sends('household-create', /^POST \/households$/);
  await phone.fill('child-name', 'Baby');
  await sends('child-save', /^(POST|PUT) \/children/);
  await phone.reachHome();

  await phone.tap('tab-settings');
  await twice('add-child');
  await phone.fill('child-name', 'Second');
  await sends('child-save', /^(POST|PUT) \/children/);
  await twice('child-row');
  await asks('child-archive');
  await sends('confirm-ok', /^PUT \/children/);
  await twice('child-row');
  await asks('child-delete');
  await phone.fill('confirm-word', 'delete');
  await sends('confirm-ok', /^DELETE \/children/);
  const shared = await phone.id('stats-switch').getAttribute('aria-checked');
  await twice('stats-switch');
  await becomes(() => phone.id('stats-switch').getAttribute('aria-checked'), String(shared !== 'true'));

  await twice('open-household');
  await sends('invite-create', /^POST .*invites$/);
  await sends('invite-cancel', /^DELETE \/invites/);
  await twice('own-name-open');
  await phone.fill('own-name', 'Mama');
  await sends('own-name-save', /^PUT \/me\/name$/);
  await asks('household-leave');
  await phone.sees(/delet/, 'confirm-dialog');
  await twice('confirm-cancel');
  await twice('back');

  await twice('plan-card');
  await sends('purchase-buy', /^POST .*purchase/);
  await twice('purchase-done');

  await twice('delete-account');
  await phone.fill('delete-word', 'delete');
  await asks('delete-submit');
  await twice('confirm-cancel');
  await twice('back');
  await asks('sign-out');
  await phone.context.close();

  const { mum, dad } = await app.family();
  const owner = await app.open(mum, { path: '/app/household' });
  const other = hasty(owner, gap);
  await other.asks('member-remove');
  assert.equal((await ok(dad.get('/me'))).members.length, 2);
  await other.sends('confirm-ok', /^DELETE /);
  await owner.context.close();
});

atEveryGap('a double tap on the last word of leaving, deleting or signing out starts nothing else', async (gap) => {
  const { mum, dad } = await app.family();
  const endsOn = async (phone: Phone, screen: string) => {
    await phone.id(screen).waitFor();
    assert.equal(await phone.id(/^(confirm-dialog|toast-action|sign-in-name-error|enter-code-screen)$/).count(), 0);
  };

  const leaver = await app.open(dad, { path: '/app/household' });
  const { sends } = hasty(leaver, gap);
  await leaver.tap('household-leave');
  await leaver.fill('confirm-word', 'leave');
  await sends('confirm-ok', /^DELETE \/members/);
  await endsOn(leaver, 'household-setup-screen');
  assert.equal((await ok(dad.get('/me'))).household, null);
  await leaver.tap('sign-out');
  await sends('confirm-ok', /^POST \/auth\/logout$/);
  await endsOn(leaver, 'sign-in-screen');
  await leaver.context.close();

  const last = await app.open(mum, { path: '/app/delete-account' });
  await last.fill('delete-word', 'delete');
  await last.tap('delete-submit');
  await last.id('confirm-dialog').waitFor();
  await hasty(last, gap).sends('confirm-ok', /^DELETE \/account$/);
  await endsOn(last, 'sign-in-screen');
  await last.context.close();
});

atEveryGap('a double tap on an invite, a reminder or a refusal acts once', async (gap) => {
  const { mum, child } = await app.family();
  const startAt = toIso(app.server.clock.now() - 2 * HOUR);
  await app.seed(mum, [{ type: 'pump', childId: child.id, startAt, endAt: null, data: {} }]);
  const { code } = await ok(mum.post('/invites'));
  const phone = await app.open(await signIn(app.server, `Nanny ${gap}`), { setUp: true });
  const { twice, asks, sends } = hasty(phone, gap);
  await twice('setup-join');
  await phone.fill('code-input', code);
  await twice('code-submit');
  await sends('join-accept', /^POST \/invites\/redeem$/);
  await phone.reachHome();

  await twice('still-pump');
  await phone.id('forgotten-pump').waitFor({ state: 'detached' });
  await phone.setOffline(true);
  await phone.tap('tile-diaper');
  await phone.tap('entry-save');
  await phone.id('offline-banner').waitFor();
  const trialStartAt = app.server.clock.now() - 20 * DAY;
  await app.server.db.updateTable('households').set({ trialStartAt }).where('id', '=', child.householdId).execute();
  await phone.setOffline(false);
  await twice('attention-banner-action');
  await asks('refusal-discard');
  await phone.fill('confirm-word', 'discard');
  await twice('confirm-ok');
  await phone.sees('All clear');
  assert.deepEqual((await eventsOn(mum)).map(brief), ['pump running']);
  await phone.context.close();
});

test('a dialog takes no tap that began before it could be read, however long the finger stays', async () => {
  const { mum } = await app.family();
  const phone = await app.open(mum);
  await phone.tap('tile-sleep');
  await phone.id('timer-sleep').waitFor();
  await phone.page.clock.install();
  await phone.id('tap-shield').waitFor({ state: 'detached' });
  await phone.page.clock.pauseAt(Date.now() + 5000);
  await phone.tap('tile-sleep');
  const { x, y } = (await phone.id('confirm-ok').boundingBox())!;
  const devTools = await phone.context.newCDPSession(phone.page);
  await devTools.send('Input.dispatchTouchEvent', { type: 'touchStart', touchPoints: [{ x: x + 20, y: y + 20 }] });
  await phone.page.clock.runFor(2000);
  await devTools.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] });
  await phone.page.clock.resume();
  await phone.id('confirm-cover').waitFor({ state: 'detached' });
  assert.ok(await phone.id('confirm-dialog').isVisible());
});
