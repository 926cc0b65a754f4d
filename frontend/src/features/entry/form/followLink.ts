import type { Log } from '../../../log/index.ts';
import { openForm, type FormTarget } from './open.ts';
import type { FormSubject } from './values.ts';

/** Why a form did not open. */
export type Missing = 'gone' | 'notSynced' | 'notReached';

/** Opens a form. A link can arrive before its entry does: then this calls `onWait`, and syncs first. */
export async function followLink(
  { store, sync }: Log,
  target: FormTarget,
  view: Pick<FormSubject, 'units' | 'zone'>,
  onWait: () => void,
): Promise<FormSubject | Missing> {
  async function look(): Promise<FormSubject | 'gone' | undefined> {
    const subject = await openForm(store, target, view);
    if (subject) return subject;
    if (!('eventId' in target)) return 'gone';
    const [row] = await store.read.rows([target.eventId]);
    return row?.deleted ? 'gone' : undefined;
  }

  const found = await look();
  if (found) return found;
  onWait();
  const reached = await sync.syncNow();
  return (await look()) ?? (reached ? 'notSynced' : 'notReached');
}
