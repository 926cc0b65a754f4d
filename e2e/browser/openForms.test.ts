import assert from 'node:assert/strict';
import { after, test } from 'node:test';
import { MINUTE, toIso } from '@baby-log/domain/time';
import sharp from 'sharp';
import { allEntries, ok, startApp, testClock } from '../support/index.ts';
import { finishedFeed } from './feeds.ts';
import { becomes } from './logged.ts';

const clock = testClock();
clock.set('2024-05-14T16:52:00Z');
const app = await startApp({ after }, { clock });
const { mum, dad, children } = await app.family({ children: ['Twin A', 'Twin B'] });
const [twinA, twinB] = children;
const options = { locale: 'en-GB', prepare: (page) => page.clock.setSystemTime(clock.now()) };
const [a, b] = await Promise.all([app.open(mum, options), app.open(dad, options)]);

const stored = async (id) => (await allEntries(mum)).find((entry) => entry.id === id);
const closed = (phone) => phone.id('entry-sheet').waitFor({ state: 'detached' });
async function edit(phone, row, hasText?) {
  await phone.tap('tab-timeline');
  await phone.id(row).filter({ hasText }).click();
  await phone.id('entry-save').waitFor();
}

test('a past feed keeps its minutes and its start through slips, and a side alone is a feed', async () => {
  await a.tap('add-past');
  await a.tap('confirm-breastfeed');
  await a.tap('feed-minutes-l');
  await a.page.keyboard.type('100', { delay: 100 });
  await a.page.keyboard.press('Backspace');
  await a.fill('feed-minutes-r', '7');
  await a.fill('entry-start-time', '17:00');
  await a.sees('This is in the future.', 'entry-start-error');
  await a.fill('entry-start-time', '14:00');
  await a.sees('14:00–14:17 · L 10m, R 7m', 'entry-preview');
  await a.screenshot('feed-past');
  await a.tap('entry-save');
  await b.sees('L 10m, R 7m', 'next-side-reason');

  await b.tap('add-past');
  await b.tap('confirm-breastfeed');
  await b.tap('entry-save');
  await b.sees('Choose a side', 'entry-feed-error');
  await b.fill('entry-start-time', '15:00');
  await b.tap('feed-ended-on-l');
  await b.sees('15:00 · L', 'entry-preview');
  await b.screenshot('feed-side-only');
  await b.tap('entry-save');
  await a.sees('Next side: R');
});

test('an edit and a move each have an Undo', async () => {
  const [feed] = await app.seed(dad, [finishedFeed(twinA.id, clock.now() - 5 * MINUTE, { L: 10 }, { R: 5 })]);
  await a.sees('L 10m, R 5m', 'next-side-reason');
  await edit(a, 'row-breastfeed', '16:32');
  await a.fill('feed-part-1', '122');
  await a.fill('feed-part-1', '12');
  await a.tap(`entry-child-${twinB.id}`);
  await a.sees('16:32–16:49 · L 12m, R 5m', 'entry-preview');
  await a.screenshot('feed-edit');
  await a.toasts.stop();
  await a.tap('entry-save');
  await a.undo('moved to Twin B');
  await a.sees('L 10m · R 5m', 'row-breastfeed');
  await becomes(async () => (await stored(feed.id)).updatedAt > feed.updatedAt, true);
  await becomes(async () => (({ childId, endAt }) => [childId, endAt])(await stored(feed.id)), [twinA.id, feed.endAt]);
});

test('a partner who continues a feed while its editor is open can keep their timer', async () => {
  await edit(a, 'row-breastfeed', '16:32');
  await a.tap('feed-part-2-more');
  await b.tap('continue-feed');
  await b.tap('switch-side');
  await a.page.getByTestId('row-breastfeed').getByText('Running').waitFor({ state: 'attached' });
  await a.tap('entry-save');
  await a.id('confirm-dialog').waitFor();
  await a.screenshot('feed-continued');
  await a.tap('confirm-cancel');
  await a.tap('entry-close');
  await a.tap('confirm-ok');
  await closed(a);
  await a.sees('Running', 'row-breastfeed');
  await b.tap('stop-breastfeed');
});

test('two notes saved from open sheets are a choice', async () => {
  const diaper = { type: 'diaper', childId: twinA.id, startAt: toIso(clock.now()), data: { wet: true, dirty: false } };
  const [{ id }] = await app.seed(dad, [diaper]);
  await Promise.all([edit(a, 'row-diaper'), edit(b, 'row-diaper')]);
  await a.fill('entry-note', 'Cream on');
  await b.fill('entry-note', 'A little rash');
  await b.tap('entry-save');
  await a.page.getByText('A little rash').waitFor({ state: 'attached' });
  await a.tap('entry-save');
  await a.sees('A little rash', 'confirm-theirs');
  await a.sees('Cream on', 'confirm-mine');
  await a.screenshot('note-conflict');
  await a.tap('confirm-mine');
  await closed(a);
  await b.sees('Cream on', 'row-diaper');
  assert.equal((await stored(id)).note, 'Cream on');
});

test('Save waits for a photo that is still uploading, and saves nothing if it fails', async () => {
  const buffer = await sharp({ create: { width: 40, height: 30, channels: 3, background: 'teal' } })
    .jpeg()
    .toBuffer();
  const choosePhoto = () => a.pickFiles('photo-add', { name: 'photo.jpg', mimeType: 'image/jpeg', buffer });
  const photoUrl = async () => (await allEntries(mum)).find(({ type }) => type === 'photo')?.data.imageUrl;
  await a.tap('tab-home');
  await a.tap('tile-photo');
  await choosePhoto();
  await a.id('photo').waitFor();
  await a.tap('entry-save');
  await b.id('row-photo').waitFor();
  const first = await photoUrl();

  await edit(a, 'row-photo');
  for (const answer of ['abort', 'continue']) {
    const held = Promise.withResolvers();
    await a.page.route('**/photos', held.resolve, { times: 1 });
    await choosePhoto();
    const upload = await held.promise;
    await a.tap('entry-save');
    await a.page.locator('[data-testid=entry-save][aria-busy=true]').waitFor();
    await upload[answer]();
    if (answer === 'abort') await a.id('photo-field-error').waitFor();
  }
  await closed(a);
  await becomes(async () => (await photoUrl()) !== first, true);
});

test('a child’s form keeps what someone else changed meanwhile, and asks where both changed the same', async () => {
  const details = async () => (({ name, birthDate }) => [name, birthDate])((await ok(mum.get('/me'))).children[0]);
  const rename = (name) => ok(dad.put(`/children/${twinA.id}`, { name }));
  const saved = () => a.id('child-screen').waitFor({ state: 'detached' });
  await a.tap('tab-settings');
  await a.id('child-row').first().click();
  await a.fill('child-birth-date', '2024-03-02');
  await rename('Ann');
  await a.tap('child-save');
  await saved();
  assert.deepEqual(await details(), ['Ann', '2024-03-02']);

  await a.id('child-row').first().click();
  await a.fill('child-name', 'Annie');
  await rename('Anna');
  await a.tap('child-save');
  await a.sees('Anna', 'confirm-theirs');
  await a.screenshot('child-conflict');
  await a.tap('confirm-cancel');
  assert.deepEqual([await a.id('child-name').inputValue(), await details()], ['Annie', ['Anna', '2024-03-02']]);
  await a.tap('child-save');
  await a.tap('confirm-mine');
  await saved();
  assert.deepEqual(await details(), ['Annie', '2024-03-02']);
});
