import { useCallback } from 'react';
import { useTranslation } from 'react-i18next';
import type { Done } from '../../log/commands/index.ts';
import { eventLabel } from '../../ui/format/index.ts';
import { useLog } from '../../log/index.ts';
import { onTap } from '../timers/report.ts';
import { useOutcome } from '../timers/useOutcome.ts';
import { useChildNames } from './useChildNames.ts';

/** Deletes an event at once, and offers Undo. */
export function useDelete(): (eventId: string) => void {
  const { t } = useTranslation('entry');
  const { commands } = useLog();
  const follow = useOutcome();
  const childNames = useChildNames();
  return useCallback(
    (eventId) => {
      const say = ({ events: [event] }: Done): string | undefined =>
        event && t('deleted', { label: eventLabel(event), name: childNames(event.childId) });
      onTap(() => follow(commands.remove(eventId), { say }));
    },
    [commands, follow, childNames, t],
  );
}
