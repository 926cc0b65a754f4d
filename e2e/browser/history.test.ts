import assert from 'node:assert/strict';
import { after, before, test } from 'node:test';
import { dayKey, dayOf, namedZone } from '@baby-log/domain/days';
import { editEntry } from '@baby-log/domain/entries';
import { DAY, HOUR, toIso } from '@baby-log/domain/time';
import { generateHistory } from '../../bench/history.ts';
import { addChild, allEntries, putEntry, startApp, type App, type Phone } from '../support/index.ts';
import { becomes } from './logged.ts';

let app: App;
let family;
let phone: Phone;
let today: number;
let lastDose;

const at = (daysAgo: number, hour: number) => toIso((today - daysAgo) * DAY + hour * HOUR);

/** Twins. Mum has logged a year of the first up to ten days ago, and Dad a few things that stand out. */
before(async () => {
  app = await startApp();
  family = await app.family();
  const { mum, dad, child } = family;
  const twin = await addChild(mum, 'Léa');
  today = dayOf(app.server.clock.now(), namedZone('UTC'));
  const childId = child.id;
  const dose = (startAt) => ({
    type: 'health',
    childId,
    startAt,
    data: { kind: 'medicine', medicine: 'Ibuprofen', dose: '2.5 ml' },
  });
  const bottle = (startAt, whose = childId) => ({
    type: 'bottle',
    childId: whose,
    startAt,
    data: { milk: 'formula', amountMl: 100 },
  });
  const nap = (startAt, endAt) => ({ type: 'sleep', childId, startAt, endAt, data: { kind: 'nap' } });
  await app.seed(mum, generateHistory({ count: 10_000, childIds: [childId], end: (today - 10) * DAY }));
  await app.seed(mum, [bottle(at(1, 8)), nap(at(1, 9), at(1, 10)), bottle(at(1, 8.5), twin.id)]);
  [lastDose] = await app.seed(dad, [
    dose(at(20, 9.5)),
    dose(at(150, 14)),
    dose(at(320, 21)),
    { type: 'solids', childId, startAt: at(180, 12), data: { food: 'Œuf brouillé' }, note: 'Ate 100% of it' },
    { type: 'milestone', childId, startAt: at(250, 12), data: { title: 'First smile' } },
    bottle(at(1, 11)),
    nap(at(1, 12), at(1, 13.5)),
  ]);
  phone = await app.open(mum, { path: '/app/timeline', onDisk: true });
  await phone.id('row-bottle').first().waitFor();
});
after(() => app.close());

async function reopen() {
  await phone.setOffline(false);
  await phone.page.goto('/app/timeline');
  await phone.id('row-bottle').first().waitFor();
}

const heading = (daysAgo: number) => `day-${dayKey(today - daysAgo)}`;
const topOf = async (testId: string) => Math.round((await phone.id(testId).first().boundingBox())!.y);

/** Waits until the list has not moved or grown for a second, and for 20 frames however long they take. */
function listRests() {
  return phone.id('timeline-list').evaluate(async (list) => {
    let still = { place: '', since: 0, frames: 0 };
    while (still.frames < 20 || performance.now() - still.since < 1000) {
      await new Promise(requestAnimationFrame);
      const place = [list.scrollTop, list.scrollHeight, list.textContent].join();
      if (place === still.place) still.frames++;
      else still = { place, since: performance.now(), frames: 0 };
    }
  });
}

/** Checks that the list comes to rest with this day at its top. */
async function opensAt(daysAgo: number) {
  await phone.id(heading(daysAgo)).waitFor();
  await listRests();
  assert.ok(Math.abs((await topOf(heading(daysAgo))) - (await topOf('timeline-list'))) <= 2);
}

test('rows show the time awake before a nap, and the time since the feeding before', async () => {
  await phone.sees('Awake 2h 0m before', 'row-sleep');
  await phone.sees('3h 0m since the feeding before', 'row-bottle');
  await phone.screenshot('history-days');
});

test('search answers offline as it is typed, with the count, the first time and the last', async () => {
  await phone.setOffline(true);
  await phone.id('timeline-search').pressSequentially('IBU');
  await phone.sees('3 entries', 'search-count');
  await phone.sees(/\d{4}, 9:00\sPM/, 'search-first');
  await phone.sees(/9:30\sAM/, 'search-last');
  await phone.screenshot('history-search');

  await phone.id('result-health').first().click();
  await phone.fill('entry-note', 'Teething');
  await phone.tap('entry-save');
  await phone.sees('Teething', 'result-health');

  await phone.fill('timeline-search', '<div>"_*');
  await phone.sees('Nothing found for “<div>"_*”', 'search-empty');
  await phone.screenshot('history-search-empty');
  await phone.fill('timeline-search', 'brouille oeuf');
  await phone.sees('1 entry', 'search-count');
  await phone.setOffline(false);
  await phone.id('offline-banner').waitFor({ state: 'detached' });
  await phone.tap('search-first');
  await opensAt(180);
  assert.equal(await phone.id('timeline-search').inputValue(), '');
});

test('a search with hundreds of results goes on as it is scrolled', async () => {
  await reopen();
  await phone.fill('timeline-search', 'pear');
  await phone.sees(/^\d{3} entries/, 'search-count');
  await phone.id('search-results').evaluate(async (list) => {
    for (let frames = 0; list.scrollTop < 8000; frames++) {
      if (frames > 2000) throw new Error('The list ended early');
      list.scrollBy(0, 300);
      await new Promise(requestAnimationFrame);
    }
  });
  await phone.tap('timeline-search-clear');
  await opensAt(0);
});

test('the list and its totals follow the type, the caregiver and all children', async () => {
  await reopen();
  await phone.tap('timeline-filter');
  await phone.tap('filter-type-bottle');
  await phone.id('row-sleep').first().waitFor({ state: 'detached' });
  await phone.sees('2 feedings · 200 ml', heading(1));
  assert.doesNotMatch(await phone.id(heading(1)).innerText(), /sleep/);

  await phone.tap('filter-all-children');
  await phone.sees('Léa · Bottle', 'row-bottle');
  await becomes(
    () => phone.id(heading(1)).getByTestId('child-totals').allInnerTexts(),
    ['Baby\n2\u00a0feedings · 200\u00a0ml', 'Léa\n1\u00a0feeding · 100\u00a0ml'],
  );
  await phone.screenshot('history-filter');

  await phone
    .id(/^filter-caregiver-/)
    .getByText('By Dad')
    .click();
  await phone.sees('1 feeding · 100 ml', heading(1));
  await phone.sees('All children · Bottle · By Dad', 'timeline-filtered');
  await phone.id('row-bottle').nth(1).waitFor({ state: 'detached' });
  await phone.sees('3h 0m since the feeding before', 'row-bottle');

  await phone.tap('timeline-filter-clear');
  await phone.tap('filter-type-growth');
  await phone.tap('filter-caregiver-2');
  await phone.id('timeline-no-match').waitFor();
  await phone.tap('filter-type-milestone');
  await phone.sees('First smile', 'row-milestone');
  await phone.tap('timeline-filter');
  await phone.screenshot('history-filter-rare');
});

test('a jump opens any date; an edit, a delete and its Undo leave the list where it was', async () => {
  await reopen();
  await phone.tap('timeline-jump');
  await phone.fill('timeline-date', dayKey(today + 1));
  await phone.sees('This is in the future', 'timeline-date-error');
  await phone.fill('timeline-date', dayKey(today - 5));
  await opensAt(5);
  await phone.sees('Nothing logged', heading(5));
  await phone.fill('timeline-date', dayKey(today - 900));
  await phone.sees('Nothing logged', heading(900));
  await listRests();
  assert.ok((await topOf(heading(900))) < (await topOf('tab-timeline')));
  await phone.fill('timeline-date', dayKey(today - 300));
  await opensAt(300);
  await phone.screenshot('history-jump');
  await phone.tap('timeline-jump');

  await phone.id('timeline-list').evaluate((list) => list.scrollBy(0, 900));
  await listRests();
  const inView = await phone.id(/^entry-[0-9a-f]{8}-/).evaluateAll(
    (rows, top) =>
      rows
        .map((row) => ({ id: row.dataset.testid, y: row.getBoundingClientRect().y }))
        .filter(({ y }) => y > top + 40 && y < 650)
        .sort((a, b) => a.y - b.y)
        .map(({ id }) => id),
    await topOf('timeline-list'),
  );
  const [anchor, second] = inView;
  const place = await topOf(anchor);
  async function staysPut() {
    await phone.id('entry-sheet').waitFor({ state: 'detached' });
    await listRests();
    assert.equal(await topOf(anchor), place);
  }
  await phone.tap(second);
  await phone.fill('entry-note', 'Checked');
  await phone.tap('entry-save');
  await phone.sees('Checked', second);
  await staysPut();
  await phone.tap(second);
  await phone.toasts.stop();
  await phone.tap('entry-delete');
  await phone.id(second).waitFor({ state: 'detached' });
  await staysPut();
  await phone.undo();
  await phone.id(second).waitFor();
  await staysPut();

  await phone.id('toast').first().waitFor({ state: 'detached' });
  await phone.tap('timeline-today');
  await opensAt(0);
});

test('Recently deleted says who deleted each entry, and Restore brings it back for everyone', async () => {
  await reopen();
  await phone.tap('timeline-deleted');
  await phone.id('deleted-empty').waitFor();
  await phone.screenshot('history-deleted-empty');
  await phone.tap('back');
  await phone.id('row-sleep').first().click();
  await phone.tap('entry-delete');
  await phone.id('entry-sheet').waitFor({ state: 'detached' });
  await putEntry(family.dad, editEntry(lastDose, { deleted: true }, app.server.clock.now()));

  await phone.tap('timeline-deleted');
  await phone.sees('Deleted by Mum', 'deleted-sleep');
  await phone.sees('Deleted by Dad', 'deleted-health');
  await phone.screenshot('history-deleted');
  await phone.id(`restore-${lastDose.id}`).dblclick();
  await phone.sees('Medicine restored for Baby', 'toast');
  await phone.id('deleted-health').waitFor({ state: 'detached' });
  assert.equal(await phone.id('deleted-sleep').count(), 1);
  await phone.tap('back');
  await phone.fill('timeline-search', 'ibuprofen');
  await phone.sees('3 entries', 'search-count');
  assert.equal((await allEntries(family.dad)).find(({ id }) => id === lastDose.id).deleted, false);
});

test('the keyboard does not reach a tab that is behind another', async () => {
  await reopen();
  await phone.tap('tab-trends');
  await phone.id('trends-screen').waitFor();
  for (let presses = 0; presses < 30; presses++) {
    await phone.page.keyboard.press('Tab');
    assert.equal(await phone.page.locator('[data-testid=timeline-screen] :focus').count(), 0);
  }
});
