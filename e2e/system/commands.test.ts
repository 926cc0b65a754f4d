import assert from 'node:assert/strict';
import { after, test, type TestContext } from 'node:test';
import { seemsForgotten } from '@baby-log/domain/corrections';
import { pumpedMl } from '@baby-log/domain/days';
import type { EntryDraft } from '@baby-log/domain/entries';
import { glanceOf } from '@baby-log/domain/glance';
import { DAY, MINUTE, toIso } from '@baby-log/domain/time';
import { findOverlaps, isPaused, sideTotals, toSegments, type LogEvent } from '@baby-log/domain/timers';
import { createCommands, type Done, type Outcome } from '../../frontend/src/log/commands/index.ts';
import { startSimulation, type SimulatedPhone } from './support/world.ts';

const simulation = await startSimulation();
after(simulation.close);

const at = (time: string) => Date.parse(`2026-03-10T${time}Z`);
const iso = (time: string) => toIso(at(time));

async function done(command: Promise<Outcome>): Promise<Done & { event: LogEvent; id: string }> {
  const outcome = await command;
  assert.equal(outcome.status, 'done');
  return { ...outcome, event: outcome.events[0]!, id: outcome.events[0]?.id };
}

async function asked(command: Promise<Outcome>, kind: string) {
  const outcome = await command;
  assert.equal(outcome.status, 'ask');
  assert.equal(outcome.question.kind, kind);
  return outcome;
}

/** Two caregivers of twins, at 15:00. */
async function family(t: TestContext) {
  const world = await simulation.createWorld({ start: iso('14:59:59') });
  t.after(world.close);
  const trial = { unlocked: false, trialStartAt: null as string | null };
  const carer = (phone: SimulatedPhone) => {
    const counts: string[] = [];
    const { store } = phone;
    return {
      ...createCommands({ store, trial: () => trial, count: (counter) => counts.push(counter) }),
      phone,
      counts,
      events: () => store.read.between(),
      conflicts: async () => (await store.read.attention()).conflicts,
    };
  };
  const [a, b] = world.phones.map(carer);
  const until = (time: string) => world.time.pass(at(time) - world.time.now());
  const settle = () => world.time.pass(1000);
  return {
    a,
    b,
    world,
    trial,
    baby: world.children[0]!,
    twin: world.children[1]!,
    until,
    settle,
    apart: async () => (await settle(), world.phones.forEach((phone) => phone.goOffline())),
    /** A uploads first. */
    async together() {
      for (const phone of world.phones) {
        phone.goOnline();
        // An upload on the socket that died silently has to time out first.
        while ((await phone.store.read.pendingCount()) > 0) await settle();
        await settle();
      }
    },
    minutes(event: LogEvent) {
      const { L, R } = sideTotals((event as LogEvent<'breastfeed'>).spans, world.time.now());
      return `L${Math.round(L / MINUTE)} R${Math.round(R / MINUTE)}`;
    },
    async timed(who: typeof a, request: Parameters<typeof a.start>[0][0], from: string, to: string) {
      await until(from);
      const { id } = await done(who.start([request]));
      await until(to);
      return (await done(who.stop([id]))).event;
    },
  };
}

const feedOn = (side: 'L' | 'R', from: string, to: string) => ({
  startAt: iso(from),
  endAt: iso(to),
  data: { segments: toSegments([{ side, start: at(from), end: at(to) }]), lastSide: side },
});
const instant = (childId: string, type: string, data: object) =>
  ({ type, childId, startAt: iso('15:00'), data }) as EntryDraft;

for (const origins of [true, false]) {
  const log = origins ? '' : ', in a log of the first release';
  /** The first release recorded only that a row was timed. */
  const reopened = async ({ a }: Awaited<ReturnType<typeof family>>) => {
    a.phone.goOffline();
    if (!origins) await a.phone.sql.run(`UPDATE entries SET body = json_remove(body, '$.origin')`);
    return a.events();
  };

  test(`a feed lengthened into the next stays apart from it, and offers Merge${log}`, async (t) => {
    const f = await family(t);
    await f.timed(f.a, { type: 'breastfeed', childId: f.baby, side: 'L' }, '15:51', '15:57');
    await f.timed(f.a, { type: 'breastfeed', childId: f.baby, side: 'R' }, '15:58', '16:13');
    await done(f.a.save((await reopened(f))[0]!, feedOn('L', '15:51', '15:59')));
    const events = await f.a.events();
    assert.deepEqual(events.map(f.minutes), ['L8 R0', 'L0 R15']);
    assert.equal(findOverlaps(events).size, 2);
  });

  test(`a pump ended after the next began keeps both amounts${log}`, async (t) => {
    const f = await family(t);
    const pump = { type: 'pump', childId: f.baby } as const;
    await done(f.a.save(await f.timed(f.a, pump, '16:02', '16:10'), { data: { totalMl: 60 } }));
    await done(f.a.save(await f.timed(f.a, pump, '16:11', '16:21'), { data: { totalMl: 40 } }));
    await done(f.a.save((await reopened(f))[0]!, { endAt: iso('16:13') }));
    assert.deepEqual(
      (await f.a.events()).map(({ data }) => pumpedMl(data)),
      [60, 40],
    );
  });

  test(`twins' feeds can change places, one after the other${log}`, async (t) => {
    const f = await family(t);
    const requests = [f.baby, f.twin].map((childId, i) => ({ type: 'breastfeed', childId, side: 'LR'[i] }));
    const [left, right] = (await done(f.a.start(requests as never))).events;
    await f.until('15:08');
    await f.a.stop([right!.id]);
    await f.until('15:20');
    await f.a.stop([left!.id]);
    for (const feed of await reopened(f))
      await done(f.a.save(feed, { childId: feed.childId === f.baby ? f.twin : f.baby }));
    const byChild = Object.fromEntries((await f.a.events()).map((feed) => [feed.childId, f.minutes(feed)]));
    assert.deepEqual(byChild, { [f.baby]: 'L0 R8', [f.twin]: 'L20 R0' });
  });
}

for (const [choice, leftMl] of [
  ['sum', 110],
  ['first', 70],
  ['second', 40],
] as const)
  test(`merged pumps of 70 and 40 ml have ${leftMl} ml if the user picks so, and Undo restores both`, async (t) => {
    const { a, baby, twin } = await family(t);
    const pump = (childId: string, from: string, to: string, leftMl: number) =>
      done(a.add([{ type: 'pump', childId, startAt: iso(from), endAt: iso(to), data: { leftMl } }]));
    const [first, second] = [await pump(baby, '14:00', '14:15', 70), await pump(twin, '14:10', '14:20', 40)];
    const shown = async () => (await a.events()).map(({ data, end }) => [pumpedMl(data), end]);
    const merged = await done(a.merge(second.id, first.id, choice));
    assert.deepEqual(await shown(), [[leftMl, at('14:20')]]);
    assert.ok(await merged.undo());
    assert.deepEqual(await shown(), [
      [70, at('14:15')],
      [40, at('14:20')],
    ]);
  });

test("a feed started on two phones follows both phones' taps, also once it is stopped", async (t) => {
  const f = await family(t);
  await f.apart();
  const { id } = await done(f.a.start([{ type: 'breastfeed', childId: f.baby, side: 'L' }]));
  await f.until('15:05');
  await f.a.goOn(id, 'R');
  await f.until('15:06');
  await f.b.start([{ type: 'breastfeed', childId: f.baby, side: 'R' }]);
  await f.until('15:09');
  await f.a.pause(id);
  await f.together();
  assert.deepEqual((await f.b.events()).map(f.minutes), ['L5 R4']);
  await f.until('15:20');
  await done(f.b.stop([id]));
  await f.settle();
  assert.deepEqual((await f.a.events()).map(f.minutes), ['L5 R4']);
});

test("a side tapped after the other phone's unseen Stop still counts", async (t) => {
  const f = await family(t);
  await f.apart();
  const request = { type: 'breastfeed', childId: f.baby, side: 'L' } as const;
  const { id } = await done(f.b.start([request]));
  await f.timed(f.a, request, '15:01', '15:04');
  await f.until('15:06');
  await f.b.goOn(id, 'R');
  await f.until('15:10');
  await f.together();
  assert.deepEqual(
    (await f.a.events()).map((feed) => [f.minutes(feed), feed.end]),
    [['L6 R4', null]],
  );
});

test('pumping has one timer, whichever child each phone has selected', async (t) => {
  const f = await family(t);
  await f.apart();
  await f.a.start([{ type: 'pump', childId: f.baby }]);
  await f.b.start([{ type: 'pump', childId: f.twin }]);
  await f.together();
  assert.deepEqual([(await f.a.events()).length, (await f.world.serverTimers()).length], [1, 1]);
  await asked(f.b.start([{ type: 'pump', childId: f.baby }]), 'stopRunning');
});

test('one session measured differently on two phones keeps both amounts, and offers Merge', async (t) => {
  const f = await family(t);
  await f.apart();
  const { id } = await done(f.a.start([{ type: 'pump', childId: f.baby }]));
  await f.b.save(await f.timed(f.b, { type: 'pump', childId: f.baby }, '15:01', '15:15'), { data: { totalMl: 90 } });
  await f.a.save((await done(f.a.stop([id]))).event, { data: { leftMl: 60 } });
  await f.together();
  assert.deepEqual(
    (await f.a.events()).map(({ data }) => pumpedMl(data)),
    [60, 90],
  );
  assert.equal(findOverlaps(await f.a.events()).size, 2);
});

const UNITS = [
  ['diaper', { wet: true, dirty: true }, { dirty: false }, { wet: false }],
  ['health', { kind: 'medicine', medicine: 'Ibuprofen', dose: '2 ml' }, { dose: '5 ml' }, { medicine: 'Paracetamol' }],
  ['pump', {}, { leftMl: 60 }, { totalMl: 100 }],
  ['solids', { food: 'Pear', amount: '2 spoons' }, { amount: 'Half' }, { food: 'Rice' }],
] as const;
for (const [type, data, byA, byB] of UNITS)
  for (const how of ['offline', 'in open forms'])
    test(`two changes to a ${type} entry ${how} leave one of the two versions, and a conflict`, async (t) => {
      const f = await family(t);
      const { event } = await done(f.a.add([instant(f.baby, type, data)]));
      await (how === 'offline' ? f.apart() : f.settle());
      await done(f.a.save(event, { data: byA }));
      await f.settle();
      await done(f.b.save(event, { data: byB }));
      await f.together();
      const stored = async () =>
        Object.fromEntries(Object.entries((await f.a.events())[0]!.data).filter(([, v]) => v !== null));
      assert.deepEqual(await stored(), { ...data, ...byB });
      assert.deepEqual([(await f.a.conflicts()).length, (await f.b.conflicts()).length], [0, 1]);
      await done(f.b.resolve(await f.b.conflicts(), 'theirs'));
      await f.settle();
      assert.deepEqual([await stored(), await f.b.conflicts()], [{ ...data, ...byA }, []]);
    });

test("growth's measurements merge apart", async (t) => {
  const f = await family(t);
  const { event } = await done(f.a.add([instant(f.baby, 'growth', { headMm: 350 })]));
  await f.apart();
  await f.a.save(event, { data: { weightG: 3500 } });
  await f.b.save(event, { data: { lengthMm: 510 } });
  await f.together();
  assert.deepEqual((await f.a.events())[0]!.data, { headMm: 350, weightG: 3500, lengthMm: 510 });
  assert.deepEqual(await f.b.conflicts(), []);
});

test("a note saved over another's that arrived while the form was open is a conflict; Undo gives theirs back", async (t) => {
  const f = await family(t);
  const { event } = await done(f.a.add([instant(f.baby, 'diaper', { wet: true, dirty: false })]));
  await f.settle();
  await f.b.save(event, { note: 'From B' });
  await f.settle();
  assert.deepEqual((await done(f.a.save(event, { data: { dirty: true } }))).conflicts, []);
  const saved = await done(f.a.save(event, { note: 'From A' }));
  assert.partialDeepStrictEqual(saved.conflicts, [{ field: 'note', mine: 'From A', theirs: 'From B' }]);
  assert.deepEqual(await f.a.conflicts(), saved.conflicts);
  assert.ok(await saved.undo());
  assert.deepEqual([(await f.a.events())[0]!.note, await f.a.conflicts()], ['From B', []]);
});

test('a feed that was continued while its form was open runs on, unless the user agrees to end it', async (t) => {
  const f = await family(t);
  const opened = await f.timed(f.a, { type: 'breastfeed', childId: f.baby, side: 'L' }, '15:00', '15:10');
  await f.until('15:12');
  await f.b.continueBreastfeed(opened.id);
  await f.b.goOn(opened.id, 'R');
  await f.until('15:15');
  assert.equal((await done(f.a.save(opened, { note: 'Sleepy' }))).event.end, null);
  const question = await asked(f.a.save(opened, { data: feedOn('R', '15:00', '15:10').data }), 'stopRunning');
  assert.deepEqual(
    (await f.a.events()).map((feed) => [f.minutes(feed), feed.end]),
    [['L10 R3', null]],
  );
  const { event, conflicts } = await done(question.proceed());
  assert.equal(f.minutes(event), 'L0 R10');
  assert.deepEqual((await done(f.a.resolve(conflicts, 'theirs'))).events.map(f.minutes), ['L10 R3']);
});

test('a feed moved on one phone and lengthened on another is one of the two', async (t) => {
  const f = await family(t);
  const { event } = await done(f.a.add([{ type: 'breastfeed', childId: f.baby, ...feedOn('L', '14:30', '14:45') }]));
  await f.apart();
  await f.a.save(event, feedOn('L', '12:00', '12:15'));
  await f.settle();
  await f.b.save(event, feedOn('L', '14:30', '14:50'));
  await f.together();
  assert.deepEqual((await f.a.events()).map(f.minutes), ['L20 R0']);
  assert.deepEqual((await done(f.b.resolve(await f.b.conflicts(), 'theirs'))).events.map(f.minutes), ['L15 R0']);
});

test('a nap that one phone ended before the start that another gave it needs attention on both, and stays mended', async (t) => {
  const f = await family(t);
  const times = { startAt: iso('09:00'), endAt: iso('10:00') };
  const { event } = await done(f.a.add([{ type: 'sleep', childId: f.baby, ...times, data: { kind: 'nap' } }]));
  await f.apart();
  await f.a.save(event, { endAt: iso('09:30') });
  await f.b.save(event, { startAt: iso('09:45') });
  await f.together();
  for (const { phone } of [f.a, f.b])
    assert.deepEqual(
      (await phone.store.read.attention()).contradictory.map(({ id }) => id),
      [event.id],
    );
  const mended = await done(f.a.save((await f.a.events())[0], { endAt: iso('10:15'), note: 'Checked' }));
  await assert.rejects(mended.undo(), /before the start/);
  assert.deepEqual(await f.a.events(), [mended.event]);
});

test('a past feed inside a running one asks first, and one Undo takes back both the feed and the stop', async (t) => {
  const f = await family(t);
  await f.b.start([{ type: 'breastfeed', childId: f.baby, side: 'L' }]);
  await f.until('15:20');
  const draft = { type: 'breastfeed', childId: f.baby, ...feedOn('R', '15:05', '15:10') } as const;
  const question = await asked(f.a.add([draft]), 'stopRunning');
  const ends = async () => (await f.a.events()).map(({ end }) => end);
  assert.deepEqual([await ends(), f.a.counts], [[null], []]);
  const saved = await done(question.proceed());
  assert.deepEqual([await ends(), f.a.counts], [[at('15:20'), at('15:10')], ['entry_logged.breastfeed']]);
  assert.ok(await saved.undo());
  assert.deepEqual(await ends(), [null]);
});

test('a feed with a side and no minutes sets the next side', async (t) => {
  const { a, baby } = await family(t);
  await done(a.add([{ type: 'breastfeed', childId: baby, ...feedOn('R', '14:00', '14:00') }]));
  assert.partialDeepStrictEqual(glanceOf(await a.events()), { nextSide: 'L', fedAt: at('14:00') });
  await done(a.add([{ type: 'breastfeed', childId: baby, ...feedOn('L', '14:30', '14:30') }]));
  assert.equal(glanceOf(await a.events()).nextSide, 'R');
});

for (const side of ['L', 'R'] as const)
  test(`after 3h 20m on L, the ${side} tile starts a new feed, and the old one asks for its end`, async (t) => {
    const f = await family(t);
    const { id } = await done(f.a.start([{ type: 'breastfeed', childId: f.baby, side: 'L' }]));
    await f.until('18:20');
    await asked(f.a.stop([id]), 'long');
    const { event } = await done(f.a.start([{ type: 'breastfeed', childId: f.baby, side }]));
    const { read } = f.a.phone.store;
    assert.deepEqual([await read.timers(), (await read.forgotten()).map((old) => old.id)], [[event], [id]]);
    assert.equal(f.minutes((await done(f.a.stop([id], at('15:15')))).event), 'L15 R0');
  });

test("swapping leaves a paused twin paused, and its Undo is both twins' or neither's", async (t) => {
  const f = await family(t);
  const requests = [f.baby, f.twin].map((childId, i) => ({ type: 'breastfeed', childId, side: 'LR'[i] }));
  const ids = (await done(f.a.start(requests as never))).events.map(({ id }) => id);
  const shown = async () => {
    const feeds = (await Promise.all(ids.map((id) => f.a.phone.store.read.event(id)))) as LogEvent<'breastfeed'>[];
    return feeds.map((feed) => `${f.minutes(feed)} ${isPaused(feed) ? 'paused on' : 'on'} ${feed.lastSide}`);
  };
  await f.until('15:05');
  await f.a.pause(ids[1]!);
  await f.until('15:06');
  assert.ok(await (await done(f.a.swapSides(ids))).undo());
  assert.deepEqual(await shown(), ['L6 R0 on L', 'L0 R5 paused on R']);
  const swapped = await done(f.a.swapSides(ids));
  await f.until('15:08');
  assert.deepEqual(await shown(), ['L6 R2 on R', 'L0 R5 paused on L']);
  await f.b.goOn(ids[0]!, 'L');
  await f.settle();
  assert.equal(await swapped.undo(), false);
  assert.deepEqual(await shown(), ['L6 R2 on L', 'L0 R5 paused on L']);
});

test('started earlier adds up when tapped quickly, and each step can be undone', async (t) => {
  const { a, baby } = await family(t);
  const { id, event } = await done(a.start([{ type: 'sleep', childId: baby }]));
  const steps = await Promise.all([1, 2, 3].map(() => done(a.startEarlier(id, 5 * MINUTE))));
  assert.equal((await a.events())[0]!.start, event.start - 15 * MINUTE);
  for (const step of steps.reverse()) assert.ok(await step.undo());
  assert.equal((await a.events())[0]!.start, event.start);
});

test('"still pumping" holds for 90 minutes, on every phone and across a restart', async (t) => {
  const f = await family(t);
  const { id } = await done(f.a.start([{ type: 'pump', childId: f.baby }]));
  await f.until('16:35');
  await done(f.a.stillRunning(id));
  await f.settle();
  await f.b.phone.launch();
  const [timer] = await f.b.phone.store.read.timers();
  assert.deepEqual([seemsForgotten(timer!, at('18:04')), seemsForgotten(timer!, at('18:05'))], [false, true]);
});

test("Undo never discards another phone's change", async (t) => {
  const f = await family(t);
  const started = await done(f.a.start([{ type: 'breastfeed', childId: f.baby, side: 'L' }]));
  await f.until('15:10');
  const switched = await done(f.a.goOn(started.id, 'R'));
  await f.until('15:11');
  const stopped = await done(f.b.stop([started.id]));
  await f.settle();
  assert.deepEqual([await started.undo(), await switched.undo()], [false, true]);
  assert.deepEqual(
    (await f.a.events()).map((feed) => [f.minutes(feed), feed.end]),
    [['L11 R0', at('15:11')]],
  );
  await f.a.start([{ type: 'breastfeed', childId: f.baby }]);
  await f.settle();
  assert.equal(await stopped.undo(), false);
});

test("a note that an Undo has put back meets another phone's unseen note as a conflict", async (t) => {
  const f = await family(t);
  const { event } = await done(f.a.start([{ type: 'sleep', childId: f.baby }]));
  await done(f.a.save(event, { note: 'First' }));
  await f.settle();
  f.b.phone.goOffline();
  await done(f.a.save((await f.a.events())[0], { note: 'Second' }));
  await f.settle();
  assert.equal(await (await done(f.b.save((await f.b.events())[0], { note: 'A slip' }))).undo(), true);
  f.b.phone.goOnline();
  await f.settle();
  assert.deepEqual(
    (await f.b.conflicts()).map(({ field, mine, theirs }) => [field, mine, theirs]),
    [['note', 'First', 'Second']],
  );
});

test('Undo gives a nap that two phones started and stopped the end that it showed', async (t) => {
  const f = await family(t);
  await f.apart();
  const start = async (carer) => (await done(carer.start([{ type: 'sleep', childId: f.baby }]))).id;
  const ids = [await start(f.a), await start(f.b)];
  await f.until('15:10');
  await f.a.stop([ids[0]]);
  await f.until('15:12');
  await f.b.stop([ids[1]]);
  await f.together();
  const [nap] = await f.a.events();
  assert.deepEqual([nap.rows.length, nap.end], [2, at('15:12')]);
  assert.equal(await (await done(f.a.save(nap, { endAt: iso('15:05') }))).undo(), true);
  assert.equal((await f.a.events())[0].end, at('15:12'));
});

test('after the trial nothing is added, but a timer can be stopped, edited and deleted', async (t) => {
  const { a, baby, trial, world } = await family(t);
  const { id } = await done(a.start([{ type: 'breastfeed', childId: baby }]));
  trial.trialStartAt = toIso(world.time.now() - 15 * DAY);
  const { event } = await done(a.stop([id]));
  const diaper = instant(baby, 'diaper', { wet: true, dirty: false });
  for (const command of [a.start([{ type: 'sleep', childId: baby }]), a.add([diaper]), a.continueBreastfeed(id)])
    assert.deepEqual(await command, { status: 'locked' });
  await done(a.save(event, { note: 'Short' }));
  await done(a.remove(id));
});

for (const later of [{ data: { kind: 'doze' } }, { type: 'tummy', data: { mat: 'blue' } }])
  test(`a timer of a later version can be stopped, moved and deleted: ${JSON.stringify(later)}`, async (t) => {
    const { a, baby, twin, until, world } = await family(t);
    a.phone.goOffline();
    const [id, now] = [world.newId(), iso('15:00')];
    const row = { id, type: 'sleep', childId: baby, startAt: now, endAt: null, updatedAt: now, storedAt: now };
    await a.phone.store.replica.receive([{ ...row, deleted: false, ...later } as never]);
    await until('15:20');
    const { event } = await done(a.stop([id]));
    const moved = await done(a.save(event, { childId: twin, startAt: iso('14:50') }));
    assert.partialDeepStrictEqual(moved.event, { ...later, childId: twin, start: at('14:50'), end: at('15:20') });
    await done(a.remove(id));
    assert.deepEqual(await a.events(), []);
  });
