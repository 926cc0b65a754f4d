import { shareOf, type Share } from './share.ts';
import type { Counter, Counts } from '../stats/vocabulary.ts';

/** A rate is null where there is nothing to divide by. */
export interface SyncHealth {
  failuresPerReport: number | null;
  conflictsPerReport: number | null;
  /** The shares that took under a second. */
  fastSyncs: number | null;
  fastStarts: number | null;
}

export type Funnel = Record<'signedIn' | 'inHousehold' | 'firstEntry' | 'invited' | 'inviteAccepted', number>;

function total(counts: Counts, ...counters: Counter[]): number {
  return counters.reduce((sum, counter) => sum + (counts[counter] ?? 0), 0);
}

function ratio(part: number, whole: number): number | null {
  return whole === 0 ? null : part / whole;
}

function share(counts: Counts, part: Counter, ...rest: Counter[]): number | null {
  return ratio(total(counts, part), total(counts, part, ...rest));
}

/** Both paths together, with the first release's phones. */
export function funnelOf(counts: Counts): Funnel {
  // `invite.*` waits for the day's end and so misses those who leave, but is all that the first release sends.
  const accepted = Math.max(total(counts, 'invite.accepted'), total(counts, 'setup.invitee.joined'));
  return {
    signedIn: total(counts, 'setup.signed_in') - total(counts, 'setup.returning'),
    inHousehold: total(counts, 'setup.household_created') + accepted,
    firstEntry: total(counts, 'setup.first_entry'),
    invited: Math.max(total(counts, 'invite.created'), total(counts, 'setup.founder.invited')),
    inviteAccepted: accepted,
  };
}

export function nextSideOf(counts: Counts): Share | null {
  return shareOf(total(counts, 'next_side.taken'), total(counts, 'next_side.taken', 'next_side.other'));
}

export function syncHealthOf(counts: Counts, reports: number): SyncHealth {
  return {
    failuresPerReport: ratio(total(counts, 'sync.failed'), reports),
    conflictsPerReport: ratio(total(counts, 'sync.conflict'), reports),
    fastSyncs: share(counts, 'sync_time.fast', 'sync_time.medium', 'sync_time.slow'),
    fastStarts: share(counts, 'startup_time.fast', 'startup_time.medium', 'startup_time.slow'),
  };
}
