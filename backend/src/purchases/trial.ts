import { toIso } from '@baby-log/domain/time';
import {
  acceptsNewEntry,
  startsTrial,
  TRIAL_ENTRIES_IN_A_DAY,
  TRIAL_ENTRIES_IN_TOTAL,
  trialReminderAt,
  awaitsTrial,
} from '@baby-log/domain/trial';
import type { Clock } from '../clock.ts';
import type { Hooks, Tx } from '../core.ts';
import type { HouseholdRow } from '../db/schema.ts';
import { announceHousehold, toHousehold } from '../households/households.ts';
import { isClockBehind } from '../trustedTime.ts';

const TRIAL_ENDED = {
  code: 'trial_ended',
  message: 'The trial has ended. Unlock the household to keep logging.',
} as const;

async function hasLoggedEnough({ db }: Tx, { id, entryCountTotal, timeZone }: HouseholdRow): Promise<boolean> {
  if (entryCountTotal < TRIAL_ENTRIES_IN_A_DAY) return false;
  const rows = await db
    .selectFrom('entries')
    .select('startAt')
    .where('householdId', '=', id)
    .where('deleted', '=', 0)
    .limit(TRIAL_ENTRIES_IN_TOTAL)
    .execute();
  return startsTrial(
    rows.map(({ startAt }) => toIso(startAt)),
    timeZone,
  );
}

async function startTrial(tx: Tx, household: HouseholdRow): Promise<void> {
  const { db } = tx;
  // Not before the household's last write, whatever the clock says.
  const trialStartAt = Math.max(tx.now, household.lastStoredAt);
  await db.updateTable('households').set({ trialStartAt }).where('id', '=', household.id).execute();
  const dueAt = trialReminderAt(toIso(trialStartAt));
  await db.insertInto('trialReminders').values({ householdId: household.id, dueAt }).execute();
  announceHousehold(tx, 'household.changed', { ...household, trialStartAt });
}

/** These run in every write, and make no query once the trial has started or the household is unlocked. */
export function trialHooks(clock: Clock): Hooks {
  return {
    refuseNewEntry(household, { createdAt, updatedAt }, now) {
      return acceptsNewEntry(toHousehold(household, now), createdAt ?? updatedAt, now) ? undefined : TRIAL_ENDED;
    },
    async entriesWritten(tx, { household }) {
      if (!awaitsTrial(toHousehold(household, tx.now)) || !(await hasLoggedEnough(tx, household))) return;
      // Putting the clock right would use up the trial, so it starts with the first entry after that.
      if (!(await isClockBehind({ db: tx.db, clock }))) await startTrial(tx, household);
    },
  };
}
