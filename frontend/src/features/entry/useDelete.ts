import { useTranslation } from 'react-i18next';
import type { Done } from '../../log/commands/index.ts';
import { eventLabel } from '../../ui/format/index.ts';
import { useLog } from '../../log/index.ts';
import { onTap } from '../outcome/onTap.ts';
import { useOutcome } from '../outcome/useOutcome.ts';
import { useChildNames } from '../../account/useChildNames.ts';

/** Deletes an event at once, and offers Undo. */
export function useDelete(): (eventId: string) => void {
  const { t } = useTranslation('entry');
  const { commands } = useLog();
  const follow = useOutcome();
  const childNames = useChildNames();
  return (eventId) => {
    const say = ({ events: [event] }: Done): string | undefined =>
      event && t('deleted', { label: eventLabel(event), name: childNames(event.childId) });
    onTap(() => follow(commands.remove(eventId), { say }));
  };
}
