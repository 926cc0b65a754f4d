import { DAY, SECOND } from '@baby-log/domain/time';
import { TRIAL_REMINDER, TRIAL_REMINDER_DAYS } from '@baby-log/domain/trial';
import { english } from '@baby-log/domain/words';
import { transact, type Core } from '../core.ts';
import type { Context } from '../feature.ts';
import { membersOf, pushGateway } from '../push/gateway.ts';
import { repeat } from '../repeat.ts';

const CHECK_EVERY_MS = 15 * SECOND;
const REMINDERS_PER_CHECK = 200;

/** Deleting the row and queueing the push commit together, so that one server sends it, once. */
function send(core: Core, householdId: string): Promise<void> {
  return transact(core, async ({ db, now }) => {
    const reminder = await db
      .deleteFrom('trialReminders')
      .where('householdId', '=', householdId)
      .returning('dueAt')
      .executeTakeFirst();
    // If no server ran until the trial was over, there is nothing left to warn of.
    if (!reminder || now >= reminder.dueAt + TRIAL_REMINDER_DAYS * DAY) return;
    const words = { title: english().t('trialReminder:title'), body: english().t('trialReminder:body') };
    await pushGateway(db, core.clock).send(membersOf(db, householdId), { kind: 'notice', ...TRIAL_REMINDER, ...words });
  });
}

export async function sendDueReminders(core: Core): Promise<void> {
  const due = await core.db
    .selectFrom('trialReminders')
    .select('householdId')
    .where('dueAt', '<=', core.clock.now())
    .orderBy('dueAt')
    .limit(REMINDERS_PER_CHECK)
    .execute();
  for (const { householdId } of due) await send(core, householdId);
}

/** Sends reminders as they fall due, until the function that it returns is called. */
export function watchReminders(context: Context): () => Promise<void> {
  return repeat(
    CHECK_EVERY_MS,
    () => sendDueReminders(context),
    (err) => context.log.warn({ err }, 'Trial reminders were not sent; trying again shortly'),
  );
}
