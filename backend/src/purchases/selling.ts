import { toIso } from '@baby-log/domain/time';
import { TRIAL_ENTRIES_IN_TOTAL, trialReminderAt } from '@baby-log/domain/trial';
import { transact, type Core } from '../core.ts';
import { isClockBehind } from '../trustedTime.ts';

/** A server that cannot sell must not lock anyone out, so no trial runs on it. */
export function cancelTrials(core: Core): Promise<void> {
  return transact(core, async ({ db }) => {
    await db
      .updateTable('households')
      .set({ trialStartAt: null })
      .where('trialStartAt', 'is not', null)
      .where('unlockedAt', 'is', null)
      .execute();
    await db.deleteFrom('trialReminders').execute();
  });
}

/** Starts the trials of households that logged enough while there was no store, or while the clock was behind. */
export function startDueTrials(core: Core): Promise<void> {
  return transact(core, async ({ db, now }) => {
    if (await isClockBehind({ db, clock: core.clock })) return;
    const started = await db
      .updateTable('households')
      .set({ trialStartAt: now })
      .where('trialStartAt', 'is', null)
      .where('unlockedAt', 'is', null)
      .where('entryCountTotal', '>=', TRIAL_ENTRIES_IN_TOTAL)
      .returning('id')
      .execute();
    const dueAt = trialReminderAt(toIso(now));
    for (const { id } of started) await db.insertInto('trialReminders').values({ householdId: id, dueAt }).execute();
  });
}
