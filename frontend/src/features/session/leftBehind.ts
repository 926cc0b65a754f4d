import { dayOf, deviceZone } from '@baby-log/domain/days';
import type { LogEvent } from '@baby-log/domain/timers';
import type { Me } from '@baby-log/domain/wire';
import { z } from 'zod';
import { describeEvent, eventLabel, formatFullDate, formatTime, joinParts } from '../../ui/format/index.ts';
import { i18n } from '../../locale/index.ts';
import { storedSignal } from '../../lib/storedSignal.ts';

/** More than this are an import, whose file the user still has. */
const MAX_LISTED = 1000;

const leftBehindSchema = z.object({
  userId: z.string(),
  household: z.string(),
  count: z.number(),
  entries: z.array(z.object({ what: z.string(), when: z.string() })),
});
export type LeftBehind = z.infer<typeof leftBehindSchema>;

/** In words, the entries that were still unsent when their author's time in a household ended. */
export const leftBehind = storedSignal('left-behind', leftBehindSchema);

export async function noteLeftBehind(me: Me, unsent: LogEvent[]): Promise<void> {
  if (unsent.length === 0) return;
  const entries = unsent.slice(-MAX_LISTED).map((event) => ({
    what: joinParts(
      eventLabel(event),
      describeEvent(event, me.settings.units, Date.now()),
      event.end === null && i18n.t('account:leftBehind.running'),
      event.note,
    ),
    when: joinParts(
      me.children.find(({ id }) => id === event.childId)?.name,
      formatFullDate(dayOf(event.start, deviceZone)),
      formatTime(event.start),
    ),
  }));
  await leftBehind.save({ userId: me.user.id, household: me.household?.name ?? '', count: unsent.length, entries });
}
