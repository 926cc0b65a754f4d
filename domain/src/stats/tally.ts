import type { Day } from '../days/index.ts';
import { stepsReached, type Arrival } from './funnel.ts';
import { monthKey, RETURN_WEEKS, weekStart } from './periods.ts';
import { UNSENT_DAYS_KEPT } from './report.ts';
import {
  familyOf,
  inOrder,
  limitOf,
  type Countable,
  type Counter,
  type Counts,
  type FunnelCounter,
  type Kind,
} from './vocabulary.ts';

export interface DayCounts {
  day: Day;
  counts: Counts;
  /** The version that counted last, so that an update is not blamed for the days before it. */
  version?: string;
}

/** What a phone remembers. Only the `unsent` days ever leave it. */
export interface Tally {
  /** The latest day of use, and the user's first if it is this phone that reports their coming back. */
  used: { first: Day | null; last: Day } | null;
  hasLogged: boolean;
  /** The funnel's steps so far; null unless the user's account began on this phone. */
  reached: FunnelCounter[] | null;
  /** The latest finished day that was handed over for sending. */
  sentThrough: Day | null;
  /** Oldest first. */
  unsent: DayCounts[];
}

export const EMPTY_TALLY: Tally = { used: null, hasLogged: false, reached: null, sentThrough: null, unsent: [] };

/** These also happen for a push or a task, while nobody holds the phone. */
const UNATTENDED = ['sync', 'sync_time', 'partner_timer', 'native_failed', 'error_screen'];

function add(tally: Tally, today: Day, counters: readonly Counter[]): Tally {
  if (counters.length === 0) return tally;
  // Flying west can bring back a day that has been sent, and a day is never sent twice.
  const day = today === tally.sentThrough ? today + 1 : today;
  const counts = { ...tally.unsent.find((unsent) => unsent.day === day)?.counts };
  for (const counter of counters) counts[counter] = Math.min((counts[counter] ?? 0) + 1, limitOf(counter));
  const others = tally.unsent.filter((unsent) => unsent.day !== day);
  return { ...tally, unsent: [...others, { day, counts }].sort((a, b) => a.day - b.day) };
}

function firstUses(used: Tally['used'], today: Day): Counter[] {
  if (!used) return ['active.day', 'active.week', 'active.month'];
  const { first, last } = used;
  if (today <= last) return [];
  const counters: Counter[] = ['active.day'];
  if (today - 1 === first) counters.push('returned.day_1');
  if (monthKey(today) !== monthKey(last)) counters.push('active.month');
  if (weekStart(today) !== weekStart(last)) {
    counters.push('active.week');
    const weeks = first !== null && RETURN_WEEKS.find((count) => weekStart(today) === weekStart(first) + 7 * count);
    if (weeks) counters.push(`returned.week_${weeks}`);
  }
  return counters;
}

/** Notes that someone used the app today, counting each period that this is the first use of. */
export function noteUse(tally: Tally, today: Day): Tally {
  const { used } = tally;
  if (used && (today === used.last || today === used.last - 1)) return tally;
  // Further back than travel explains, the clock has been corrected, and counting goes on from the right day.
  const first = used?.first == null ? null : Math.min(used.first, today);
  return add({ ...tally, used: { first, last: today } }, today, firstUses(used, today));
}

/**
 * Only a new account enters the funnel and a cohort. One that signs in again takes up its cohort from `firstDay`, and
 * has most likely been counted today. A further phone leaves the cohort to the first, or one person would return twice.
 */
export function noteSignIn(tally: Tally, today: Day, arrival: Arrival, firstDay: Day): Tally {
  if (arrival === 'new') {
    const begun = { ...noteUse(tally, today), used: { first: today, last: today }, reached: [] };
    return add(begun, today, ['setup.signed_in', 'setup.new_user', 'first_use']);
  }
  const known = arrival === 'again' ? { ...tally, used: { first: firstDay, last: today } } : noteUse(tally, today);
  return add({ ...known, hasLogged: true }, today, ['setup.signed_in', 'setup.returning']);
}

/** Adds one to a counter, and to those that follow from it. */
export function noteCount(tally: Tally, today: Day, counter: Countable): Tally {
  const family = familyOf(counter);
  if (UNATTENDED.includes(family)) return add(tally, today, [counter]);
  const steps = tally.reached ? stepsReached(counter, tally.reached) : [];
  const counters: Counter[] = counter === 'setup.invitee.arrived' ? [...steps] : [counter, ...steps];
  const logged = family === 'entry_logged';
  if (logged || family === 'timer_started') counters.push(family);
  if (logged && !tally.hasLogged) counters.push('setup.first_entry');
  const reached = tally.reached && [...tally.reached, ...steps];
  return add({ ...noteUse(tally, today), reached, hasLogged: tally.hasLogged || logged }, today, counters);
}

/** Marks the days that `after` has counted on since `before`. */
export function withVersion(after: Tally, before: Tally, version: string): Tally {
  return { ...after, unsent: after.unsent.map((day) => (before.unsent.includes(day) ? day : { ...day, version })) };
}

/** Drops the days that have waited over a week, and those that a wrong clock put in the future. */
export function dropExpired(tally: Tally, today: Day): Tally {
  const unsent = tally.unsent.filter(({ day }) => day >= today - UNSENT_DAYS_KEPT && day <= today + 1);
  return unsent.length === tally.unsent.length ? tally : { ...tally, unsent };
}

const hasCounts = ({ counts }: DayCounts): boolean => Object.keys(counts).length > 0;

/** The days that hold counters of this kind, with only those. */
export function unsentOf({ unsent }: Tally, kind: Kind): DayCounts[] {
  return unsent.map((day) => ({ ...day, counts: inOrder(day.counts, kind) })).filter(hasCounts);
}

/** The tally once a day's counters of one kind have been handed over for sending. */
export function withoutSent(tally: Tally, day: Day, kind: Kind, today: Day): Tally {
  const kept = kind === 'care' ? 'presence' : 'care';
  const unsent = tally.unsent
    .map((each) => (each.day === day ? { ...each, counts: inOrder(each.counts, kept) } : each))
    .filter(hasCounts);
  return { ...tally, unsent, sentThrough: kind === 'care' && day < today ? day : tally.sentThrough };
}
