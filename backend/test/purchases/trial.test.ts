import assert from 'node:assert/strict';
import { after, test } from 'node:test';
import { DAY, HOUR, MINUTE, toIso, toMs } from '@baby-log/domain/time';
import { startDueTrials } from '../../src/purchases/selling.ts';
import { trialHooks } from '../../src/purchases/trial.ts';
import { trustedNow } from '../../src/trustedTime.ts';
import {
  allEntries,
  connect,
  createFamily,
  newEntry,
  newNap,
  ok,
  putEntry,
  startTestServer,
} from '../support/index.ts';
import { familyOnTrial, householdOf, localReceipt, logAt } from './support.ts';

const server = await startTestServer();
const { clock } = server;
after(server.close);

const stateOf = async (device) => (await householdOf(device)).trialState;
const oneADay = (count) => Array.from({ length: count }, (_, index) => clock.now() - (index + 1) * DAY);
const edit = (entry, change) => ({ id: entry.id, type: entry.type, updatedAt: toIso(clock.now() + 1), ...change });

test('the fifteenth entry starts the trial, and the other phones hear of it', async () => {
  const { mum, dad, child } = await createFamily(server);
  await logAt(mum, child, oneADay(14));
  assert.equal(await stateOf(mum), 'notStarted');
  const socket = await connect(dad);
  const before = clock.now();
  await putEntry(mum, newEntry(child.id, clock.now()));
  const { household } = await socket.next('household.changed');
  assert.deepEqual([household.trialState, household.entryCountTotal], ['active', 15]);
  assert.ok(toMs(household.trialStartAt) >= before);
  assert.deepEqual(await householdOf(dad), household);
});

test("five entries on one day of the household's zone start the trial", async () => {
  const acrossUtcMidnight = [0, 1, 2, 3, 4].map((hours) => toMs('2024-03-01T22:00:00Z') + hours * HOUR);
  for (const [zone, state] of Object.entries({ UTC: 'notStarted', 'America/New_York': 'active' })) {
    const { mum, child } = await createFamily(server, { timeZone: zone });
    await logAt(mum, child, acrossUtcMidnight);
    assert.equal(await stateOf(mum), state);
  }
});

test('deleted entries do not count, and deleting never un-starts or restarts a trial', async () => {
  const { mum, child } = await createFamily(server);
  const now = clock.now();
  const entries = await logAt(mum, child, [now, now, now, now, now - 2 * DAY]);
  await putEntry(mum, edit(entries[0], { deleted: true }));
  await logAt(mum, child, [now]);
  assert.equal(await stateOf(mum), 'notStarted');

  await logAt(mum, child, [now]);
  const { trialStartAt } = await householdOf(mum);
  assert.ok(trialStartAt);
  clock.advance(MINUTE);
  for (const entry of entries) await putEntry(mum, edit(entry, { deleted: true }));
  await logAt(mum, child, oneADay(15));
  assert.equal((await householdOf(mum)).trialStartAt, trialStartAt);
});

test('after 14 days new entries get 402, while offline work, stopping, editing and reading go on', async () => {
  const { mum, child } = await familyOnTrial(server);
  clock.advance(14 * DAY - MINUTE);
  await mum.refresh();
  const nap = await putEntry(mum, newNap(child.id, clock.now()));
  const loggedOffline = newEntry(child.id, clock.now());
  clock.advance(2 * MINUTE);
  assert.equal(await stateOf(mum), 'ended');

  const late = newEntry(child.id, clock.now(), { startAt: toIso(clock.now() - 3 * DAY) });
  const refused = await mum.put(`/entries/${late.id}`, late);
  assert.deepEqual([refused.status, refused.body.error.code], [402, 'trial_ended']);
  const { results } = await ok(mum.post('/entries/batch', { entries: [late, loggedOffline] }));
  assert.deepEqual([results[0].error.code, results[1].entry.id], ['trial_ended', loggedOffline.id]);
  assert.ok((await putEntry(mum, edit(nap, { endAt: toIso(clock.now()) }))).endAt);
  assert.equal((await allEntries(mum)).length, 7);

  await ok(mum.post('/purchases', localReceipt()));
  assert.equal((await putEntry(mum, late)).id, late.id);
});

test('a household that is unlocked first never starts a trial', async () => {
  const { mum, child } = await createFamily(server);
  await ok(mum.post('/purchases', localReceipt()));
  await logAt(mum, child, oneADay(20));
  assert.equal((await householdOf(mum)).trialStartAt, null);
});

test('a write costs no query for the trial once it has started or the household is unlocked', async () => {
  const tx = {
    now: clock.now(),
    get db() {
      throw new Error('queried');
    },
  };
  const write = (facts) => ({ household: { entryCountTotal: 9, unlockedAt: null, trialStartAt: null, ...facts } });
  await assert.rejects(trialHooks(clock).entriesWritten(tx, write({})), /queried/);
  await trialHooks(clock).entriesWritten(tx, write({ trialStartAt: 1 }));
  await trialHooks(clock).entriesWritten(tx, write({ unlockedAt: 1 }));
});

test('a trial that starts while the clock is a month back still lasts 14 days', async (t) => {
  const own = await startTestServer();
  t.after(own.close);
  const { mum, child } = await createFamily(own);
  const monthAgo = own.clock.now() - 31 * DAY;
  await logAt(mum, child, Array(4).fill(monthAgo));
  own.clock.advance(-31 * DAY);
  await logAt(mum, child, [monthAgo]);
  own.clock.advance(31 * DAY);
  assert.equal((await householdOf(mum)).trialState, 'active');
});

test('a household that is made while the clock is a month back starts its trial once the clock is right', async (t) => {
  const own = await startTestServer();
  t.after(own.close);
  await trustedNow(own.context);
  own.clock.misset(-31 * DAY);
  const { mum, child } = await createFamily(own);
  await logAt(mum, child, Array(15).fill(own.clock.now()));
  await trustedNow(own.context);
  await startDueTrials(own.context);
  own.clock.misset(0);
  await mum.refresh();
  assert.equal(await stateOf(mum), 'notStarted');

  const before = own.clock.now();
  await logAt(mum, child, [before]);
  assert.ok(toMs((await householdOf(mum)).trialStartAt) >= before);
});

test('a clock that ran ahead and was put right delays no trial', async (t) => {
  const own = await startTestServer();
  t.after(own.close);
  for (const error of [0, 31 * DAY, 0]) {
    own.clock.misset(error);
    await trustedNow(own.context);
  }
  assert.equal(await stateOf((await familyOnTrial(own)).mum), 'active');
});
