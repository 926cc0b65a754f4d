import { isKnownType, type EntryType } from '@baby-log/domain/entries';
import { isUnderstood } from '@baby-log/domain/unknown';
import type { LogStore } from '../../../log/store/logStore.ts';
import type { FormSubject } from './values.ts';

/** How many of each child's latest entries feed the suggestions. */
const RECENT = 8;

export type FormTarget = { type: EntryType; childId: string } | { eventId: string };

/** Reads what a form starts from. Gives null if there is no such entry or type, as behind an old link. */
export async function openForm(
  { read, clock }: LogStore,
  target: FormTarget,
  view: Pick<FormSubject, 'units' | 'zone'>,
): Promise<FormSubject | null> {
  const opening = { ...view, openedAt: clock.now() };
  if ('eventId' in target) {
    const event = await read.event(target.eventId);
    return event
      ? { ...opening, type: event.type, childId: event.childId, event, foreign: !isUnderstood(event) }
      : null;
  }
  const { type, childId } = target;
  if (!isKnownType(type)) return null;
  const recent = await read.latest({ types: [type], limit: RECENT });
  return { ...opening, type, childId, recent };
}
