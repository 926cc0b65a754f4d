import { isKnownType, type EntryType } from '@baby-log/domain/entries';
import { DAY, toMs } from '@baby-log/domain/time';
import type { LogEvent } from '@baby-log/domain/timers';
import { isUnderstood } from '@baby-log/domain/unknown';
import type { LogStore } from '../../../log/store/logStore.ts';
import type { LogReader } from '../../../log/store/reader.ts';
import type { FormSubject } from './values.ts';

/** How many of each child's latest entries feed the suggestions. */
const RECENT = 8;
/** Health goes by time instead, so that a night of temperatures pushes no medicine out. */
const HEALTH_LOOKBACK_MS = 180 * DAY;

export type FormTarget = { type: EntryType; childId: string } | { eventId: string };

function lastEditor({ rows }: LogEvent): string | undefined {
  const edited = rows.filter(({ editedBy }) => editedBy);
  return edited.sort((a, b) => toMs(a.updatedAt) - toMs(b.updatedAt)).at(-1)?.editedBy;
}

/** The health entries that medicines and their last doses are taken from, newest first. */
export async function readHealth(read: LogReader, now: number): Promise<LogEvent[]> {
  return (await read.between({ types: ['health'], from: now - HEALTH_LOOKBACK_MS })).reverse();
}

/** Reads what a form starts from. Gives null if there is no such entry or type, as behind an old link. */
export async function openForm(
  { read, clock, owner }: LogStore,
  target: FormTarget,
  view: Pick<FormSubject, 'units' | 'zone'>,
): Promise<FormSubject | null> {
  const opening = { ...view, openedAt: clock.now() };
  if ('eventId' in target) {
    const event = await read.event(target.eventId);
    if (!event) return null;
    const unsent = (await read.marks([event]))[event.id]?.state === 'pending';
    const editedBy = unsent && event.rows.some(({ storedAt }) => storedAt) ? owner.userId : lastEditor(event);
    return { ...opening, type: event.type, childId: event.childId, event, editedBy, foreign: !isUnderstood(event) };
  }
  const { type, childId } = target;
  if (!isKnownType(type)) return null;
  const recent = await (type === 'health'
    ? readHealth(read, opening.openedAt)
    : read.latest({ types: [type], limit: RECENT }));
  return { ...opening, type, childId, recent };
}
