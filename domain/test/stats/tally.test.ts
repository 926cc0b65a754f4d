import assert from 'node:assert/strict';
import { test } from 'node:test';
import { dayFromKey, dayKey } from '../../src/days/index.ts';
import {
  dropExpired,
  EMPTY_TALLY,
  majorMinor,
  noteCount,
  noteSignIn,
  noteUse,
  timeBucket,
  withoutSent,
  type Tally,
} from '../../src/stats/index.ts';

const MONDAY = dayFromKey('2024-01-29');
const usedOn = (...days: number[]) =>
  days.reduce(noteUse, { ...EMPTY_TALLY, used: { first: days[0], last: days[0] - 1 } });
const signedIn = (arrival, day = MONDAY) => noteSignIn(EMPTY_TALLY, day, arrival, MONDAY);
const after = (tally: Tally, ...counters) =>
  counters.reduce((held, counter) => noteCount(held, MONDAY, counter), tally);
const named = (tally: Tally, pattern: RegExp) =>
  tally.unsent.flatMap(({ counts }) =>
    Object.entries(counts).flatMap(([name, n]) => (pattern.test(name) ? Array(n).fill(name) : [])),
  );
const byDay = (tally: Tally) =>
  Object.fromEntries(tally.unsent.map(({ day, counts }) => [dayKey(day), Object.keys(counts).sort()]));

test('each day, week and month is counted on its first use only', () => {
  assert.deepEqual(
    byDay(usedOn(MONDAY, MONDAY, MONDAY + 1, MONDAY + 3, MONDAY + 6, MONDAY + 7, MONDAY + 8, MONDAY + 22, MONDAY + 28)),
    {
      '2024-01-29': ['active.day', 'active.week'],
      '2024-01-30': ['active.day', 'returned.day_1'],
      '2024-02-01': ['active.day', 'active.month'],
      '2024-02-04': ['active.day'],
      '2024-02-05': ['active.day', 'active.week', 'returned.week_1'],
      '2024-02-06': ['active.day'],
      '2024-02-20': ['active.day', 'active.week'],
      '2024-02-26': ['active.day', 'active.week', 'returned.week_4'],
    },
  );
});

test('a counter by type also adds to its total, and the first entry is counted once', () => {
  let tally = noteCount(usedOn(MONDAY - 3), MONDAY - 2, 'entry_logged.bottle');
  assert.equal(tally.unsent[1]!.counts['setup.first_entry'], 1);
  for (const counter of ['entry_logged.diaper', 'entry_logged.sleep', 'timer_started.sleep'] as const) {
    tally = noteCount(tally, MONDAY - 1, counter);
  }
  assert.deepEqual(tally.unsent[2]!.counts, {
    'active.day': 1,
    entry_logged: 2,
    'entry_logged.diaper': 1,
    'entry_logged.sleep': 1,
    timer_started: 1,
    'timer_started.sleep': 1,
  });
});

test('a sync in the background does not make a phone active', () => {
  assert.deepEqual(byDay(noteCount(EMPTY_TALLY, MONDAY, 'sync_time.fast')), { '2024-01-29': ['sync_time.fast'] });
});

test('a count stops at the most that the server takes', () => {
  let tally = EMPTY_TALLY;
  for (let i = 0; i < 1100; i++) tally = noteCount(tally, MONDAY, 'sync.failed');
  assert.equal(tally.unsent[0]!.counts['sync.failed'], 50);
});

test('flying west into a day that was sent neither repeats it nor counts its first use again', () => {
  const sent = ['presence', 'care'].reduce(
    (held, kind) => withoutSent(held, MONDAY, kind, MONDAY + 1),
    usedOn(MONDAY, MONDAY + 1),
  );
  const tally = noteUse(noteCount(sent, MONDAY, 'side_switched'), MONDAY + 1);
  assert.deepEqual(tally.unsent, [
    { day: MONDAY + 1, counts: { 'active.day': 1, 'returned.day_1': 1, side_switched: 1 } },
  ]);
});

test('counting goes on after a clock that was a year ahead is put right', () => {
  const tally = dropExpired(usedOn(MONDAY - 5, MONDAY + 365, MONDAY, MONDAY + 1), MONDAY + 1);
  assert.deepEqual(Object.keys(byDay(tally)), ['2024-01-24', '2024-01-30']);
});

test('an unsent day expires after a week', () => {
  assert.equal(dropExpired(usedOn(MONDAY), MONDAY + 7).unsent.length, 1);
  assert.equal(dropExpired(usedOn(MONDAY), MONDAY + 8).unsent.length, 0);
});

test('versions and times are made coarse', () => {
  assert.deepEqual(['1.4.27', '2.10.0-beta.3', '3', ''].map(majorMinor), ['1.4', '2.10', '3.0', '0.0']);
  assert.deepEqual(
    [999, 1000, 3000, 3001].map((ms) => timeBucket('sync_time', ms)),
    ['sync_time.fast', 'sync_time.medium', 'sync_time.medium', 'sync_time.slow'],
  );
});

const FUNNEL = /founder|invitee/;

test('a new user takes each step of one path once, however often it is done', () => {
  const twins = ['setup.household_created', 'setup.child_added', 'setup.child_added', 'setup.invitee.arrived'];
  assert.deepEqual(named(after(signedIn('new'), ...twins, 'entry_logged.sleep', 'entry_logged.sleep'), FUNNEL), [
    'setup.founder.household',
    'setup.founder.child',
    'setup.founder.entry',
  ]);
  const invited = after(signedIn('new'), 'setup.invitee.arrived', 'setup.invitee.arrived');
  assert.deepEqual(named(after(invited, 'invite.accepted', 'setup.child_added', 'invite.created'), FUNNEL), [
    'setup.invitee.arrived',
    'setup.invitee.joined',
  ]);
  assert.deepEqual(named(after(invited, 'setup.household_created', 'entry_logged.sleep'), FUNNEL), [
    'setup.invitee.arrived',
  ]);
});

test('signing in again or on a second phone is no new family, and only one phone reports the returns', () => {
  for (const [arrival, returns] of [
    ['again', ['returned.day_1', 'returned.week_1']],
    ['beside', []],
  ]) {
    const logged = after(signedIn(arrival), 'setup.household_created', 'entry_logged.sleep');
    const tally = [MONDAY + 1, MONDAY + 7].reduce(noteUse, logged);
    assert.deepEqual(named(tally, /founder|invitee|first|new_user|return/), ['setup.returning', ...returns]);
  }
  assert.deepEqual(named(signedIn('again', MONDAY + 1), /active|returned/), []);
});
