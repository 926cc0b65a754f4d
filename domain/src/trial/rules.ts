import { dayOf, namedZone } from '../days/index.ts';
import { DAY, toMs, type IsoTime } from '../time/index.ts';

export const TRIAL_DAYS = 14;
export const TRIAL_ENTRIES_IN_A_DAY = 5;
export const TRIAL_ENTRIES_IN_TOTAL = 15;
export const TRIAL_REMINDER_DAYS = 2;

/** The reminder, whether the server pushes it or the phone schedules it. */
export const TRIAL_REMINDER = { id: 'trial-reminder', path: 'purchase' } as const;

/** What is stored of a household's trial. The rest follows from the clock, so it holds offline too. */
export interface TrialFacts {
  unlocked: boolean;
  trialStartAt: IsoTime | null;
}

export type Plan =
  /** `free` is every household of a server that has no store. */
  | { state: 'notStarted' | 'unlocked' | 'free' }
  | { state: 'active'; endsAt: number; daysLeft: number }
  | { state: 'ended'; endsAt: number };

function trialEndsAt(trialStartAt: IsoTime): number {
  return toMs(trialStartAt) + TRIAL_DAYS * DAY;
}

export function trialReminderAt(trialStartAt: IsoTime): number {
  return trialEndsAt(trialStartAt) - TRIAL_REMINDER_DAYS * DAY;
}

/** `Household.trialState`, which a purchase does not change. */
export function trialState(trialStartAt: IsoTime | null, now: number): 'notStarted' | 'active' | 'ended' {
  if (!trialStartAt) return 'notStarted';
  return now < trialEndsAt(trialStartAt) ? 'active' : 'ended';
}

/** Where a household stands. A day that has begun counts as left: 14 at the start, 1 in the last hours. */
export function planOf({ unlocked, trialStartAt }: TrialFacts, now: number): Plan {
  if (unlocked) return { state: 'unlocked' };
  if (!trialStartAt) return { state: 'notStarted' };
  const endsAt = trialEndsAt(trialStartAt);
  if (now >= endsAt) return { state: 'ended', endsAt };
  return { state: 'active', endsAt, daysLeft: Math.min(TRIAL_DAYS, Math.ceil((endsAt - now) / DAY)) };
}

/** When logging, timers, tiles and widgets stop, or null if no end is in sight. */
export function locksAt({ unlocked, trialStartAt }: TrialFacts): number | null {
  return unlocked || !trialStartAt ? null : trialEndsAt(trialStartAt);
}

export function canLog(household: TrialFacts, now: number): boolean {
  return now < (locksAt(household) ?? Infinity);
}

/** An entry made in time is taken however late it arrives, so that nothing logged offline is lost. */
export function acceptsNewEntry(household: TrialFacts, createdAt: IsoTime, now: number): boolean {
  return canLog(household, now) || canLog(household, toMs(createdAt));
}

/** The trial has yet to start, and would matter if it did. */
export function awaitsTrial({ unlocked, trialStartAt }: TrialFacts): boolean {
  return !unlocked && !trialStartAt;
}

/**
 * Whether a log starts the trial, given the `startAt` of its entries that are not deleted and the
 * household's zone. Any `TRIAL_ENTRIES_IN_TOTAL` of them are enough to tell.
 */
export function startsTrial(startTimes: readonly IsoTime[], timeZone: string): boolean {
  if (startTimes.length >= TRIAL_ENTRIES_IN_TOTAL) return true;
  const zone = namedZone(timeZone);
  const days = startTimes.map((time) => dayOf(toMs(time), zone));
  return days.some((day) => days.filter((other) => other === day).length >= TRIAL_ENTRIES_IN_A_DAY);
}
