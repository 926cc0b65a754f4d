import assert from 'node:assert/strict';
import { test } from 'node:test';
import { AMOUNT_RANGES, ENTRY_TYPES } from '@baby-log/domain/entries';
import { HOUR, MINUTE, toIso } from '@baby-log/domain/time';
import { METRIC_UNITS, readAmount } from '@baby-log/domain/units';
import { describeEvent } from '../../../src/ui/format/describe.ts';
import { childId, phoneAt, twinId, US } from '../../support/entryForm.ts';

const shown = (event, units = METRIC_UNITS) => describeEvent(event, units, 0);

test('at 15:00, 13:00 to 13:20 is 20m, ending at 13:20', async () => {
  const { open } = await phoneAt('2024-05-14T15:00:30Z');
  const sleep = await (await open('sleep')).pick('start', '13:00').pick('end', '13:20').save();
  assert.deepEqual([shown(sleep), toIso(sleep.end), sleep.data.kind], ['20m', '2024-05-14T13:20:00.000Z', 'nap']);
});

test('a picked 09:10 is saved as 09:10 two minutes later', async () => {
  const { open, time } = await phoneAt('2024-05-14T09:14:30Z');
  const form = (await open('diaper')).pick('start', '09:10');
  time.now += 2 * MINUTE;
  assert.equal(toIso((await form.save()).start), '2024-05-14T09:10:00.000Z');
});

test('at 00:20, 23:50 to 00:10 starts yesterday and is 20m, whichever is picked first', async () => {
  const { open } = await phoneAt('2024-05-15T00:20:00Z');
  const startFirst = (await open('sleep')).pick('start', '23:50').pick('end', '00:10');
  const endFirst = (await open('sleep')).pick('end', '00:10').pick('start', '23:50');
  assert.deepEqual(startFirst.values, endFirst.values);
  const sleep = await startFirst.save();
  assert.deepEqual([toIso(sleep.start), shown(sleep), sleep.data.kind], ['2024-05-14T23:50:00.000Z', '20m', 'night']);
});

test('Berlin, 20:00 to 06:00 over the end of summer time, is 11h 0m', async () => {
  const { open } = await phoneAt('2024-10-27T07:00:00+01:00', 'Europe/Berlin');
  assert.equal(shown(await (await open('sleep')).pick('start', '20:00').pick('end', '06:00').save()), '11h 0m');
});

test('Chicago: the second 01:06 is 07:06Z, also after its note is edited', async () => {
  const { open } = await phoneAt('2020-11-01T07:20:00Z', 'America/Chicago');
  const diaper = await (await open('diaper')).pick('start', '01:06').save();
  const edited = await (await open(diaper)).set({ note: 'Wide awake' }).save();
  assert.deepEqual([diaper.start, edited.start].map(toIso), Array(2).fill('2020-11-01T07:06:00.000Z'));
});

test('3,52 kg and 37,5 °C are read, and 3500 kg suggests 3.5 kg', async () => {
  const { open } = await phoneAt('2024-05-14T15:00:00Z');
  assert.deepEqual((await (await open('growth')).set({ weightG: '3,52' }).save()).data, { weightG: 3520 });
  assert.equal((await (await open('health')).set({ tempC: '37,5' }).save()).data.tempC, 37.5);
  assert.match((await open('growth')).set({ weightG: '3500' }).errors().weightG, /^Did you mean 3\.5 kg\?/);
});

test('pounds and ounces are one weight', async () => {
  const { open } = await phoneAt('2024-05-14T15:00:00Z');
  const growth = await (await open('growth', US)).set({ weightG: '7', weightOz: '8' }).save();
  assert.deepEqual([growth.data.weightG, shown(growth, US)], [3401.94, '7 lb 8 oz']);
  assert.ok((await open(growth, US)).set({ weightOz: '16' }).errors().weightOz);
});

test('4 oz stays 118.294 when someone in ml edits the note, or repeats the bottle', async () => {
  const { open } = await phoneAt('2024-05-14T15:00:00Z');
  const bottle = await (await open('bottle', US)).set({ amountMl: '4' }).save();
  const form = (await open(bottle)).set({ note: '=1+1' });
  assert.deepEqual([form.values.amountMl, form.patch()], ['118', { note: '=1+1' }]);
  const edited = await form.save();
  assert.deepEqual([shown(edited), shown(edited, US)], ['118 ml · Breast milk', '4 oz · Breast milk']);
  assert.equal((await (await open('bottle')).save()).data.amountMl, 118.294);
});

test('every type saves, and an untouched form in other units changes nothing', async () => {
  const { open } = await phoneAt('2024-05-14T15:00:17.250Z');
  const filled = { amountMl: '95', leftMl: '33', weightG: '4,111', headMm: '36', tempC: '37,2', food: 'Pear' };
  const named = { name: 'Bath', title: 'First smile', imageUrl: '/photos/1', endedOn: 'R', note: 'Fussy' };
  for (const type of ENTRY_TYPES) {
    const event = await (
      await open(type)
    )
      .set({ ...filled, ...named })
      .pick('start', '14:51')
      .save();
    assert.equal(event.type, type);
    assert.deepEqual((await open(event, US)).patch(), {}, type);
  }
});

test('an empty form says what is missing, and impossible times are refused', async () => {
  const { open } = await phoneAt('2024-05-14T15:00:00Z');
  const missing = {
    bottle: 'amountMl',
    note: 'note',
    solids: 'food',
    growth: 'weightG',
    health: 'tempC',
    breastfeed: 'endedOn',
    sleep: 'start',
  };
  for (const [type, field] of Object.entries(missing))
    assert.deepEqual(Object.keys((await open(type)).errors()), [field]);
  const pump = await open('pump');
  assert.deepEqual(pump.pick('end', '15:06').errors(), { end: 'This is in the future.' });
  assert.deepEqual(pump.pick('start', '14:30').pick('end', '14:29').errors(), { end: 'The end is before the start.' });
  assert.match(pump.set({ note: 'z'.repeat(5001) }).errors().note, /^Too long/);
});

test('a save keeps what changed while the sheet was open, and brings back an entry deleted meanwhile', async () => {
  const { open, commands, time } = await phoneAt('2024-05-14T15:00:00Z');
  const nap = await (await open('sleep')).earlier(60).set({ end: null }).save();
  const form = (await open(nap)).set({ note: 'In the pram' });
  await commands.stop([nap.id]);
  await commands.remove(nap.id);
  const saved = await form.save();
  assert.deepEqual([saved.end, saved.note], [time.now, 'In the pram']);
});

test('an entry that came without a required value can still get a note', async () => {
  const { open, store, time } = await phoneAt('2024-05-14T15:00:00Z');
  const [entry] = await store.add([{ type: 'health', childId, startAt: toIso(time.now), data: { kind: 'medicine' } }]);
  assert.equal((await (await open(entry)).set({ note: 'From the old app' }).save()).note, 'From the old app');
});

test('an imported routine keeps its length when it is moved, up to now', async () => {
  const { open, store } = await phoneAt('2024-05-14T15:00:00Z');
  const times = { startAt: '2024-05-14T10:00:00.000Z', endAt: '2024-05-14T10:10:00.000Z' };
  const [entry] = await store.add([{ type: 'routine', childId, ...times, data: { name: 'Tummy time' } }]);
  const endAfterMoveTo = async (clock) => toIso((await (await open(entry)).pick('start', clock).save()).end);
  assert.equal(await endAfterMoveTo('11:00'), '2024-05-14T11:10:00.000Z');
  assert.equal(await endAfterMoveTo('14:58'), '2024-05-14T15:00:00.000Z');
});

test('a routine has a length only once it is given an end', async () => {
  const { open } = await phoneAt('2024-05-14T15:00:00Z');
  const bath = async () => (await open('routine')).set({ name: 'Bath' });
  assert.equal(shown(await (await bath()).earlier(15).save()), 'Bath');
  assert.equal(shown(await (await bath()).pick('end', '14:20').pick('start', '14:00').save()), 'Bath · 20m');
});

test('a note is never stored blank', async () => {
  const { open, commands } = await phoneAt('2024-05-14T15:00:00Z');
  const note = await (await open('note')).set({ note: 'Left a bottle in the fridge' }).save();
  assert.ok((await open(note)).set({ note: ' ' }).errors().note);
  await assert.rejects(commands.save(note, { note: null }), /note: Must not be empty/);
  await assert.rejects(commands.add([{ type: 'note', childId, startAt: toIso(note.start), data: {} }]), /note: Must/);
});

test('a timer cannot be made to run beside another, or from before the previous one ended', async () => {
  const { open } = await phoneAt('2024-05-14T15:00:00Z');
  const earlier = await (await open('sleep')).pick('start', '13:00').pick('end', '14:00').save();
  const twins = await (
    await open('sleep')
  )
    .earlier(60)
    .set({ childIds: [twinId], end: null })
    .save();
  const own = await (await open('sleep')).pick('start', '14:30').set({ end: null }).save();
  assert.equal((await (await open(own)).set({ childIds: [twinId] }).submit()).by.id, twins.id);
  assert.equal((await (await open(own)).pick('start', '13:50').submit()).by.id, earlier.id);
  assert.equal((await (await open(own)).pick('start', '14:10').submit()).status, 'done');
});

test('last night’s 23:50 diaper, edited to 00:10, is 20 minutes later', async () => {
  const { open } = await phoneAt('2024-05-15T08:00:00Z');
  const diaper = await (await open('diaper')).pick('start', '23:50').save();
  const edited = await (await open(diaper)).pick('start', '00:10').save();
  assert.deepEqual([toIso(diaper.start), edited.start - diaper.start], ['2024-05-14T23:50:00.000Z', 20 * MINUTE]);
});

test('at 11:58, a new medicine at 12:08 is in the future, and no longer so at 12:04', async () => {
  const { open, time } = await phoneAt('2024-05-14T11:58:00Z');
  const form = (await open('health')).set({ kind: 'medicine', medicine: 'Vitamin D' }).pick('start', '12:08');
  assert.deepEqual(form.errors(), { start: 'This is in the future.' });
  time.now += 6 * MINUTE;
  assert.equal(toIso((await form.save()).start), '2024-05-14T12:08:00.000Z');
});

test('a form left open for hours still takes the present time as today’s', async () => {
  const { open, time } = await phoneAt('2024-05-14T09:00:00Z');
  const form = await open('diaper');
  time.now += 5 * HOUR;
  assert.equal(toIso((await form.pick('start', '13:55').save()).start), '2024-05-14T13:55:00.000Z');
});

test('a pump given only its time has no length, and one over 3 hours asks first', async () => {
  const { open } = await phoneAt('2024-05-14T16:52:00Z');
  const form = (await open('pump')).set({ totalMl: '60' }).pick('start', '12:00');
  assert.equal(form.preview(), '12:00');
  assert.equal((await form.pick('end', '15:01').submit()).question.kind, 'long');
  assert.equal((await open('pump')).earlier(15).preview(), '16:37–16:52 · 15m');
});

test('both ends of every range that an error names are accepted', async () => {
  const { open } = await phoneAt('2024-05-14T15:00:00Z');
  assert.equal((await open('bottle', US)).set({ amountMl: '0' }).errors().amountMl, 'Enter 0.1 oz to 16.9 oz.');
  const types = { amountMl: 'bottle', leftMl: 'pump', rightMl: 'pump', totalMl: 'pump', tempC: 'health' };
  for (const units of [METRIC_UNITS, US])
    for (const key of Object.keys(AMOUNT_RANGES)) {
      const message = (await open(types[key] ?? 'growth', units)).set({ [key]: '9999999' }).errors()[key];
      for (const end of /Enter (.+) to (.+)\.$/.exec(message).slice(1))
        assert.equal(readAmount(end, key, units).problem, undefined, `${key}: ${end}`);
    }
});

test('a note saved while the form was open is a conflict, and either version can be kept', async () => {
  const { open, commands, store } = await phoneAt('2024-05-14T15:00:00Z');
  const diaper = await (await open('diaper')).save();
  const form = (await open(diaper)).set({ note: 'Mine', diaper: 'both' });
  await (await open(diaper)).set({ note: 'Theirs' }).save();
  const { conflicts } = await form.submit();
  assert.deepEqual(
    conflicts.map(({ field, mine, theirs }) => [field, mine, theirs]),
    [['note', 'Mine', 'Theirs']],
  );
  await commands.resolve(conflicts, 'theirs');
  const kept = await store.read.event(diaper.id);
  assert.deepEqual(
    [kept.note, shown(kept)],
    ['Theirs', describeEvent({ ...kept, data: { wet: true, dirty: true } }, METRIC_UNITS, 0)],
  );
});

test('a dose changed in an open form never joins a name changed meanwhile', async () => {
  const { open, store } = await phoneAt('2024-05-14T15:00:00Z');
  const given = await (await open('health')).set({ kind: 'medicine', medicine: 'Paracetamol', dose: '2 ml' }).save();
  const form = (await open(given)).set({ dose: '5 ml' });
  await (await open(given)).set({ medicine: 'Ibuprofen' }).save();
  assert.equal((await form.submit()).conflicts.length, 1);
  assert.equal(shown(await store.read.event(given.id)), 'Paracetamol · 5 ml');
});

for (const [name, type, data] of [
  ['type', 'potty', { result: 'success', tries: 2 }],
  ['kind', 'health', { kind: 'vaccine', medicine: 'MMR', site: 'left thigh' }],
  ['field', 'bottle', { milk: 'formula', amountMl: 90, warmedToC: 37 }],
]) {
  test(`an entry with an unknown ${name} can be moved and deleted, and keeps what it holds`, async () => {
    const { open, receive, commands, store } = await phoneAt('2024-05-14T15:00:00Z');
    const entry = await receive({ type, data, startAt: '2024-05-14T14:00:00.000Z' });
    const form = (await open(entry)).set({ childIds: [twinId], note: 'Moved' }).pick('start', '13:00');
    if (name === 'field') form.set({ amountMl: '100' });
    const moved = await form.save();
    assert.deepEqual(
      [moved.childId, toIso(moved.start), moved.data],
      [twinId, '2024-05-14T13:00:00.000Z', name === 'field' ? { ...data, amountMl: 100 } : data],
    );
    await commands.remove(entry.id);
    assert.equal(await store.read.event(entry.id), undefined);
  });
}
