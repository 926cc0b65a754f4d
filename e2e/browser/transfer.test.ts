import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import { createEntry } from '@baby-log/domain/entries';
import { DAY, HOUR, MINUTE, toIso } from '@baby-log/domain/time';
import { readEvents } from '@baby-log/domain/timers';
import { writeBackup } from '@baby-log/domain/transfer';
import { TRIAL_DAYS } from '@baby-log/domain/trial';
import { addChild, allEntries, connect, ok, signIn, startApp } from '../support/index.ts';
import { becomes, brief, eventsOn } from './logged.ts';

const fixture = (name) => ({
  name,
  mimeType: 'application/octet-stream',
  buffer: readFileSync(new URL(`../../domain/test/transfer/fixtures/${name}`, import.meta.url)),
});
const text = (name, content) => ({ name, mimeType: 'text/csv', buffer: Buffer.from(content) });

const pick = (phone, ...files) => phone.pickFiles('import-pick', files);

async function openFromSettings(phone, screen) {
  await phone.tap('tab-settings');
  await phone.tap(`open-${screen}`);
}

async function download(phone, testId) {
  return { ...(await phone.download(testId)), mimeType: 'application/octet-stream' };
}

/** Confirms, and gives the server's entries once `count` of them have reached another caregiver. */
async function confirmAndSync(phone, device, count) {
  const socket = await connect(device);
  await phone.tap('import-confirm');
  await phone.sees(`Added ${count} entr`);
  for (let seen = 0; seen < count; seen++) await socket.next('entry.upsert');
  return allEntries(device);
}

test('acceptance 10: the preview of another tracker’s export shows counts, and Cancel adds nothing', async (t) => {
  const app = await startApp(t);
  const { mum, dad, child } = await app.family();
  const phone = await app.open(mum, { timezoneId: 'America/Chicago' });
  await openFromSettings(phone, 'import');

  await pick(phone, fixture('huckleberry.csv'), text('shopping.csv', 'Item,Price\nWipes,3'));
  await phone.sees('16 entries to add');
  for (const [type, count] of Object.entries({ breastfeed: 2, bottle: 2, sleep: 2, diaper: 2, growth: 1 }))
    assert.equal(await phone.id(`import-count-${type}`).textContent(), `${count}`);
  await phone.sees('18 rows read · 1 duplicate skipped · 1 row left out');
  await phone.sees('huckleberry.csv, row 15');
  await phone.sees('shopping.csv');
  await phone.sees('starts your 14-day free trial');
  await phone.sees('America/Chicago');
  assert.equal(await phone.id('import-row').count(), 16);
  await phone.tap('import-cancel');

  // Had Cancel stored anything on the phone, these would now be duplicates.
  await pick(phone, fixture('huckleberry.csv'));
  await phone.sees('16 entries to add');
  assert.deepEqual(await allEntries(dad), []);

  await phone.tap('import-zone');
  for (const [typed, found] of Object.entries({ Seattle: 'Pacific Time', Mumbai: 'India', EST: 'New York' })) {
    await phone.fill('import-zone-city', typed);
    await phone.sees(found, 'import-zone-use');
  }
  await phone.fill('import-zone-city', 'Eastern');
  await phone.sees('New York', 'import-zone-use');
  await phone.screenshot('import-zone');
  await phone.fill('import-zone-city', 'berlin');
  await phone.tap('import-zone-use');
  await phone.sees('Jun 21, 2025, 10:30');
  const entries = await confirmAndSync(phone, dad, 16);
  assert.equal(entries.length, 16);
  const { childId, startAt, authorName } = entries.find(({ type }) => type === 'solids');
  assert.deepEqual([childId, startAt, authorName], [child.id, '2025-06-21T15:30:00.000Z', 'Dad']);
  assert.deepEqual((await ok(dad.get('/timers'))).timers, []);

  const other = await app.open(dad, { timezoneId: 'Asia/Tokyo' });
  await other.tap('tab-timeline');
  await other.sees('Pear, Oats');
  await openFromSettings(other, 'import');
  await pick(other, fixture('huckleberry.csv'));
  await other.sees('Nothing new to add');
  await other.sees('17 duplicates skipped');
  await other.sees(/^On .*, for Baby\./, 'import-before');
});

test('on a server with no store, the preview says nothing of a trial', async (t) => {
  const app = await startApp(t, { mode: 'serve' });
  const phone = await app.open((await app.family()).mum, { path: '/app/import' });
  await pick(phone, fixture('huckleberry.csv'));
  await phone.sees('16 entries to add');
  assert.equal(await phone.id('import-starts-trial').count(), 0);
});

test('acceptance 7: after the trial the Nap tile opens Purchase, and the timeline and exports still work', async (t) => {
  const app = await startApp(t);
  const { mum, child } = await app.family();
  const startAt = toIso(app.server.clock.now() - HOUR);
  const notes = ['=1+1', '<b>hi</b>', ...Array(13).fill(null)];
  await app.seed(
    mum,
    notes.map((note) => ({
      childId: child.id,
      type: 'bottle',
      startAt,
      note,
      data: { milk: 'formula', amountMl: 120 },
    })),
  );
  app.server.clock.advance((TRIAL_DAYS + 1) * DAY);
  await mum.refresh();
  const phone = await app.open(mum, { prepare: (page) => page.clock.install({ time: app.server.clock.now() }) });

  await phone.tap('tile-sleep');
  await phone.id('purchase-screen').waitFor();
  await phone.tap('back');
  assert.equal(await phone.id('timer-sleep').count(), 0);
  await phone.tap('tab-timeline');
  await phone.sees('120 ml');

  await phone.setOffline(true);
  await openFromSettings(phone, 'export');
  const csv = await download(phone, 'export-csv');
  assert.match(csv.name, /^baby-log-\d{4}-\d\d-\d\d\.csv$/);
  const lines = csv.buffer.toString().trim().split('\r\n');
  assert.equal(lines.filter((line) => /^Baby,bottle,.*,formula,.*,120,.*,Mum,UTC,/.test(line)).length, 15);
  assert.ok(lines.some((line) => line.includes(",'=1+1,")));

  await phone.tap('report-period-30');
  await phone.tap('export-pdf');
  const report = phone.page.frameLocator('#report-frame').locator('body');
  for (const shown of ['Not medical advice.', '1800 ml', '<b>hi</b>', '=1+1'])
    assert.ok((await report.textContent()).includes(shown), shown);

  await phone.tap('report-period-custom');
  await phone.fill('report-from', '2020-01-01');
  await phone.sees('A report covers up to a year.');
});

test('a backup carries children, authors and photos into a new household, and says offline that photos need a connection', async (t) => {
  const app = await startApp(t);
  const { mum, dad, child } = await app.family({ children: ['Twin A'] });
  const phone = await app.open(mum, { path: '/app/import' });
  await pick(phone, fixture('backup-v1.zip'));
  await phone.sees('It gives another birth date than Twin A has.');
  await phone.tap(`import-child-0-${child.id}`);
  await phone.sees('11 entries to add');
  await phone.setOffline(true);
  await phone.tap('import-confirm');
  await phone.sees('needs a connection. No entries were added.');
  await phone.setOffline(false);
  const original = await confirmAndSync(phone, dad, 11);

  await openFromSettings(phone, 'export');
  await phone.setOffline(true);
  await phone.tap('export-backup');
  await phone.sees('Photos need a connection');
  await phone.tap('confirm-cancel');
  await phone.setOffline(false);
  const backup = await download(phone, 'export-backup');

  const nanny = await signIn(app.server, 'Nanny');
  await ok(nanny.post('/households', { name: 'New home', timeZone: 'UTC' }));
  await addChild(nanny, 'Newborn');
  const other = await app.open(nanny, { path: '/app/import' });
  await pick(other, backup);
  for (const index of [0, 1]) {
    await other.id(`import-child-${index}`).getByRole('radio', { name: 'New child' }).click();
    await other.id(`import-child-${index}`).getByRole('radio', { checked: true }).waitFor();
  }
  const restored = await confirmAndSync(other, nanny, 11);

  const { children } = await ok(nanny.get('/me'));
  assert.deepEqual(
    children.slice(1).map(({ name, archived }) => [name, archived]),
    [
      ['Twin A', false],
      ['Twin B', true],
    ],
  );
  const content = (entries) =>
    entries
      .map(({ type, startAt, endAt, note, authorName, data }) => ({
        type,
        startAt,
        endAt,
        note,
        authorName,
        ...data,
        imageUrl: '',
      }))
      .sort((a, b) => a.startAt.localeCompare(b.startAt));
  assert.deepEqual(content(restored), content(original));
  for (const url of [children[1].photoUrl, restored.find(({ type }) => type === 'photo').data.imageUrl])
    assert.equal((await nanny.get(url)).status, 200);
});

test('an unknown file is named, and dates that read two ways are asked about before anything can be added', async (t) => {
  const app = await startApp(t);
  const { mum, dad, children } = await app.family({ children: ['Twin A', 'Twin B'] });
  const phone = await app.open(mum, { path: '/app/import' });
  await pick(phone, text('notes.txt', 'Buy milk'));
  await phone.sees('Not recognised');

  await pick(phone, text('diaper.csv', 'Baby,Time,Status\nLittle one,3/4/25 10:00,Wet'));
  assert.ok(await phone.id('import-confirm').isDisabled());
  await phone.tap('import-date-order-dmy');
  await phone.sees('Your household has no child of that name.');
  await phone.tap(`import-child-0-${children[1].id}`);
  await phone.sees('Apr 3, 2025');
  await phone
    .id(`import-child-0-${children[1].id}`)
    .and(phone.page.getByRole('radio', { checked: true }))
    .waitFor();
  const [entry] = await confirmAndSync(phone, dad, 1);
  assert.deepEqual([entry.childId, entry.startAt], [children[1].id, '2025-04-03T10:00:00.000Z']);
});

test('an import that would end a running nap asks first, and one Undo takes back both', async (t) => {
  const app = await startApp(t);
  const { mum, child } = await app.family();
  const ago = (minutes) => toIso(app.server.clock.now() - (minutes * HOUR) / 60);
  await app.seed(mum, [{ type: 'sleep', childId: child.id, startAt: ago(60), endAt: null, data: { kind: 'nap' } }]);
  const phone = await app.open(mum, { timezoneId: 'UTC' });
  await openFromSettings(phone, 'import');
  const [header] = fixture('huckleberry.csv').buffer.toString().split('\n');
  const cell = (minutes) => ago(minutes).slice(0, 16).replace('T', ' ');
  await pick(phone, text('huckleberry.csv', `${header}\nSleep,${cell(40)},${cell(20)},00:20,,,,,Dad\n`));
  await phone.tap('import-confirm');
  await phone.id('confirm-ok').waitFor();
  await phone.screenshot('import-asks');
  await phone.toasts.stop();
  await phone.tap('confirm-ok');
  await phone.sees('Added 1 entry');
  await phone.undo();
  await becomes(async () => (await eventsOn(mum)).map(brief), ['sleep running']);
});

const HUCKLEBERRY = 'Type,Start,End,Duration,Start Condition,Start Location,End Condition,Notes';
const minutesOf = ({ type, start, end }) => `${type} ${(end - start) / MINUTE}`;

async function edit(device, { id, type }, change) {
  const entries = [{ id, type, ...change, updatedAt: toIso(Date.now() + 1000) }];
  const { results } = await ok(device.post('/entries/batch', { entries }));
  assert.equal(results[0].error, undefined);
}

test('twins’ files each ask for their child; another phone undoes the import, keeps an edited entry, and imports again', async (t) => {
  const app = await startApp(t);
  const names = ['Maximiliana Wilhelmina Rose', 'Twin B'];
  const { mum, dad, children } = await app.family({ children: names });
  const diapers = Array.from({ length: 60 }, (_, n) => `Diaper,2025-06-20 08:${`${n}`.padStart(2, '0')},,,,,Pee,`);
  const first = text('export.csv', [HUCKLEBERRY, ...diapers].join('\n'));
  const rows = [
    'Sleep,2025-06-20 10:00,,01:30,,,,',
    'Bath,2025-06-20 12:00,,00:20,,,,',
    ',2025-06-20 13:00,,,,,,Fussy',
  ];
  const second = text('export.csv', [HUCKLEBERRY, ...rows].join('\n'));
  const phone = await app.open(mum, { path: '/app/import', viewport: { width: 340, height: 700 } });
  await pick(phone, first, second);
  await phone.sees('Whose entries are these?');
  await phone.screenshot('import-children');
  await phone.tap(`import-child-0-${children[0].id}`);
  assert.ok(await phone.id('import-confirm').isDisabled());
  await phone.tap(`import-child-1-${children[1].id}`);
  await phone.sees('63 entries to add');
  await phone.setOffline(true);
  await phone.tap('import-confirm');
  await phone.sees('Added 63 entries');
  await phone.setOffline(false);
  const eventsOf = async ({ id }) => (await eventsOn(dad)).filter(({ childId }) => childId === id);
  await becomes(async () => (await eventsOf(children[1])).map(minutesOf), ['sleep 90', 'routine 20', 'note 0']);
  await becomes(async () => (await eventsOf(children[0])).length, 60);

  await openFromSettings(phone, 'import');
  await pick(phone, second);
  await phone.tap(`import-child-0-${children[0].id}`);
  await phone.sees(/for Twin B\. If that was the wrong child/, 'import-before');
  await phone.screenshot('import-before');
  await phone.tap('import-confirm');
  await phone.sees('Add the same entries for another child?');
  await phone.tap('confirm-cancel');

  const [edited] = await eventsOf(children[0]);
  await edit(mum, edited, { note: 'Rash' });
  const other = await app.open(dad, { path: '/app/import' });
  await other.sees('63 entries', 'past-import-0');
  await other.screenshot('past-imports');
  await other.tap('past-import-0');
  await other.sees('1 entry has been edited since, and is kept.');
  await other.screenshot('undo-import');
  await other.tap('confirm-ok');
  await other.sees('Removed 62 entries · 1 edited entry kept');
  await other.sees('Undone', 'past-import-0');
  await becomes(async () => (await eventsOn(mum)).map(({ note }) => note), ['Rash']);
  assert.equal((await allEntries(mum)).filter(({ imported }) => imported.undone).length, 62);

  await pick(other, first);
  await other.tap(`import-child-0-${children[0].id}`);
  await other.sees('59 entries to add');
  await other.tap('import-confirm');
  await becomes(async () => (await eventsOn(mum)).length, 60);
});

test('Baby Connect asks about rows from before the birth; its CSV export reads in ounces, and adds no moved bottle twice', async (t) => {
  const app = await startApp(t);
  const { mum, dad, child } = await app.family();
  await ok(mum.put(`/children/${child.id}`, { birthDate: '2025-07-01' }));
  const { settings } = await ok(mum.get('/me'));
  await ok(mum.put('/settings', { units: { ...settings.units, volume: 'oz' } }));
  const phone = await app.open(mum, { path: '/app/import' });
  await pick(phone, fixture('baby-connect-older.csv'));
  await phone.sees('“Twin B” goes to');
  await phone.tap('import-cancel');
  await pick(phone, fixture('baby-connect.csv'));
  await phone.sees('It has entries from before Baby was born.');
  await phone.tap(`import-child-0-${child.id}`);
  await phone.sees('From Baby Connect');
  const entries = await confirmAndSync(phone, dad, 13);

  await openFromSettings(phone, 'export');
  const csv = await download(phone, 'export-csv');
  for (const summary of [',4.5 oz formula,', ',"L 4m, R 11m",']) assert.ok(csv.buffer.includes(summary), summary);

  const bottle = entries.find(({ type }) => type === 'bottle');
  const startAt = toIso(Date.parse(bottle.startAt) + 10 * MINUTE);
  await edit(dad, bottle, { startAt, endAt: startAt });
  const other = await app.open(dad, { path: '/app/import' });
  await pick(other, csv);
  await other.sees('13 duplicates skipped');
});

test('a backup of Léa goes to Lea, with a running nap’s length and a later version’s entry; a later backup ends the nap', async (t) => {
  const app = await startApp(t);
  const { mum, dad } = await app.family({ children: ['Lea'] });
  const start = app.server.clock.now() - 5 * HOUR;
  const lea = { id: crypto.randomUUID(), name: 'Léa', birthDate: null, photoUrl: null, archived: false };
  const entry = (type, data, endAt) =>
    createEntry({ id: crypto.randomUUID(), childId: lea.id, type, data, startAt: toIso(start), endAt }, start);
  const [nap, later] = [entry('sleep', { kind: 'nap' }, null), entry('babyYoga', { pose: 'Cobra' })];
  function backup(entries, minutes) {
    const log = { householdName: 'Home', children: [lea], events: readEvents(entries), authorOf: () => 'Mum' };
    return text('backup.zip', writeBackup(log, new Map(), start + minutes * MINUTE));
  }
  const phone = await app.open(mum, { path: '/app/import' });
  await pick(phone, backup([nap, later], 95));
  await phone.tap('import-confirm');
  await phone.sees('Added 2 entries');
  await phone.sees('Cobra');
  await becomes(async () => (await eventsOn(dad)).map(minutesOf), ['sleep 95']);
  assert.equal((await ok(mum.get('/me'))).children.length, 1);

  await openFromSettings(phone, 'import');
  await pick(phone, backup([{ ...nap, endAt: toIso(start + 2 * HOUR) }, later], 180));
  await phone.sees('1 entry to add');
  await phone.tap('import-confirm');
  await becomes(async () => (await eventsOn(dad)).map(minutesOf), ['sleep 120']);
});
