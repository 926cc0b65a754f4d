import assert from 'node:assert/strict';
import { test } from 'node:test';
import { layOut, nextSide } from '@baby-log/domain/breastfeeding';
import { DAY, MINUTE, SECOND, toIso, toMs } from '@baby-log/domain/time';
import { METRIC_UNITS } from '@baby-log/domain/units';
import { describeEvent } from '../../../src/ui/format/describe.ts';
import { childId, phoneAt } from '../../support/entryForm.ts';

const [LEFT, RIGHT] = [0, 1];
const at = (clock) => toMs(`2024-05-14T${clock}Z`);
const shown = (event) => describeEvent(event, METRIC_UNITS, 0);

/** At 16:52, with a timed feed from `start` of parts such as `['L', 10]`. */
async function withFeed(start, ...parts) {
  const phone = await phoneAt('2024-05-14T16:52:00Z');
  const lengths = parts.map(([kind, minutes]) => ({ kind, ms: minutes * MINUTE }));
  const { end, data } = layOut(lengths, { start: at(start) });
  const times = { startAt: toIso(at(start)), endAt: toIso(end) };
  return { ...phone, feed: await phone.receive({ type: 'breastfeed', ...times, data, timed: true }) };
}

test('a past feed ends now until it is given a start, which leaves its minutes alone', async () => {
  const { open } = await phoneAt('2024-05-14T16:52:00Z');
  const form = (await open('breastfeed')).minutes(LEFT, '10').minutes(RIGHT, '7');
  assert.equal(form.preview(), '16:35–16:52 · L 10m, R 7m');
  assert.equal(form.pick('start', '14:00').preview(), '14:00–14:17 · L 10m, R 7m');
  const feed = await form.save();
  assert.deepEqual([feed.start, feed.end, shown(feed)], [at('14:00'), at('14:17'), 'L 10m · R 7m']);
});

test('122 typed in Left and corrected to 12 leaves the start where it was', async () => {
  const { open, feed } = await withFeed('16:32', ['L', 10], ['R', 5]);
  const form = (await open(feed)).minutes(0, '1').minutes(0, '12').minutes(0, '122');
  assert.deepEqual(form.errors(), { end: 'This is in the future.' });
  const saved = await form.minutes(0, '12').save();
  assert.deepEqual([saved.start, saved.end, shown(saved)], [at('16:32'), at('16:49'), 'L 12m · R 5m']);
});

test('minutes and a time typed back to what they were keep their seconds, and change nothing', async () => {
  const { open, feed } = await withFeed('16:32:41', ['L', 10.25], ['R', 5.5]);
  const form = (await open(feed)).minutes(0, '').minutes(0, '1x').pick('start', '03:00').pick('end', '16:50');
  assert.deepEqual(form.minutes(0, '10').pick('start', '16:32').pick('end', '16:48').patch(), {});
});

test('a feed whose start is moved to yesterday is the same feed, yesterday', async () => {
  const { open, feed } = await withFeed('16:00:20', ['L', 10], ['pause', 2], ['R', 13]);
  const moved = await (await open(feed)).pick('start', '2024-05-13').save();
  assert.deepEqual(
    [moved.start, moved.end, shown(moved)],
    [at('16:00') + 20 * SECOND - DAY, at('16:25:20') - DAY, 'L 10m · R 13m'],
  );
});

test('a feed over 3 hours asks first, and nothing is stored until then', async () => {
  const { open, store } = await phoneAt('2024-05-14T16:52:00Z');
  assert.equal((await (await open('breastfeed')).minutes(LEFT, '181').submit()).question.kind, 'long');
  assert.deepEqual(await store.read.between(), []);
});

test('a side and a time make a feed with no length, which sets Next side and can get its minutes later', async () => {
  const { open } = await phoneAt('2024-05-14T16:52:00Z');
  await (await open('breastfeed')).minutes(LEFT, '5').pick('start', '12:00').save();
  const form = (await open('breastfeed')).set({ endedOn: 'R' }).pick('start', '15:00');
  assert.equal(form.preview(), '15:00 · R');
  const feed = await form.save();
  assert.deepEqual([feed.start, feed.end, nextSide(feed)], [at('15:00'), at('15:00'), 'L']);
  assert.equal(nextSide(await (await open(feed)).pick('start', '15:05').save()), 'L');
  assert.equal((await open(feed)).minutes(RIGHT, '9').preview(), '15:05–15:14 · R 9m');
  assert.equal((await open(feed)).set({ endedOn: 'L' }).preview(), '15:05 · L');
});

test('an end stretches or cuts the last side, but must agree with minutes that were typed', async () => {
  const { open, feed } = await withFeed('10:00', ['L', 10], ['pause', 2], ['R', 8]);
  const form = await open(feed);
  assert.equal(form.pick('end', '10:06').preview(), '10:00–10:06 · L 6m');
  assert.equal(form.pick('end', '10:30').minutes(0, '12').preview(), '10:00–10:30 · L 12m, R 16m');
  assert.match(form.minutes(2, '5').errors().end, /add up to 19m/);
  assert.equal(form.set({ end: {} }).preview(), '10:00–10:19 · L 12m, R 5m');
});

test('a new feed can be placed by its end, or given by a side, a start and an end', async () => {
  const { open } = await phoneAt('2024-05-14T16:52:00Z');
  assert.equal((await open('breastfeed')).pick('end', '14:00').minutes(LEFT, '10').preview(), '13:50–14:00 · L 10m');
  const form = (await open('breastfeed')).pick('start', '13:00').pick('end', '13:20');
  assert.deepEqual(Object.keys(form.errors()), ['endedOn']);
  assert.equal(shown(await form.set({ endedOn: 'L' }).save()), 'L 20m');
});

test('text that is no length, and a last side without minutes, stop the save', async () => {
  const { open } = await phoneAt('2024-05-14T16:52:00Z');
  for (const text of ['ten', '900', '-5'])
    assert.ok((await open('breastfeed')).minutes(LEFT, text).errors().feed, text);
  assert.ok((await open('breastfeed')).minutes(LEFT, '10').set({ endedOn: 'R' }).errors().endedOn);
});

test('an imported feed keeps its unknown order, or its lack of sides, when it is moved', async () => {
  const { open, receive } = await phoneAt('2024-05-14T16:52:00Z');
  const { data } = layOut(
    [
      { kind: 'L', ms: 4 * MINUTE },
      { kind: 'R', ms: 6 * MINUTE },
    ],
    { start: at('10:00') },
  );
  const imported = { type: 'breastfeed', startAt: toIso(at('10:00')), endAt: toIso(at('10:10')) };
  const unordered = await (
    await open(await receive({ ...imported, data: { ...data, lastSide: null } }))
  )
    .pick('start', '09:00')
    .save();
  assert.deepEqual([unordered.end, unordered.lastSide, shown(unordered)], [at('09:10'), null, 'L 4m · R 6m']);
  const sideless = await (
    await open(await receive({ ...imported, data: { segments: [] } }))
  )
    .pick('start', '08:00')
    .save();
  assert.deepEqual([sideless.end, sideless.data], [at('08:10'), { segments: [] }]);
});

test('a feed that a partner continues while its editor is open runs on, or Save asks first', async () => {
  const { open, feed, commands, store, time } = await withFeed('16:32', ['L', 10], ['R', 5]);
  const [noting, lengthening] = [(await open(feed)).set({ note: 'Sleepy' }), (await open(feed)).minutes(0, '12')];
  await commands.continueBreastfeed(feed.id);
  time.now += MINUTE;
  await commands.goOn(feed.id, 'L');
  time.now += MINUTE;
  const running = await noting.save();
  assert.deepEqual([running.end, running.note], [null, 'Sleepy']);
  assert.equal((await lengthening.submit()).question.kind, 'stopRunning');
  const [timer] = await store.read.timers();
  assert.deepEqual(timer.spans, running.spans);
});

test('a past feed inside a running one asks before that one ends', async () => {
  const { open, commands, store, time } = await phoneAt('2024-05-14T16:30:00Z');
  await commands.start([{ type: 'breastfeed', childId }]);
  time.now += 22 * MINUTE;
  const outcome = await (await open('breastfeed')).minutes(RIGHT, '5').pick('start', '16:40').submit();
  assert.equal(outcome.question.kind, 'stopRunning');
  assert.equal((await store.read.timers()).length, 1);
});

for (const [choice, expected] of [
  ['mine', [at('14:00'), 'L 10m · R 5m']],
  ['theirs', [at('16:00'), 'L 12m · R 5m']],
]) {
  test(`a feed moved in one form and lengthened in another is wholly ${choice}`, async () => {
    const { open, feed, commands, store } = await withFeed('16:00', ['L', 10], ['R', 5]);
    const moving = (await open(feed)).pick('start', '14:00');
    await (await open(feed)).minutes(0, '12').save();
    await commands.resolve((await moving.submit()).conflicts, choice);
    const kept = await store.read.event(feed.id);
    assert.deepEqual([kept.start, shown(kept)], expected);
  });
}

test('a feed lengthened in one form while another moved it is not torn between the two', async () => {
  const { open, feed } = await withFeed('16:00', ['L', 10], ['R', 5]);
  const lengthening = (await open(feed)).minutes(0, '12');
  await (await open(feed)).pick('start', '14:00').save();
  const saved = await lengthening.save();
  assert.deepEqual([saved.start, shown(saved)], [at('16:00'), 'L 12m · R 5m']);
});

test('an end picked in the next minute counts, however few seconds away that is', async () => {
  const { open, feed } = await withFeed('16:32:10', ['L', 10], ['R', 5.75]);
  assert.equal((await open(feed)).pick('end', '16:48').preview(), '16:32–16:48 · L 10m, R 6m');
});
