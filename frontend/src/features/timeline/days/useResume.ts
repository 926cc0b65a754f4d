import type { LogEvent } from '@baby-log/domain/timers';
import { useTranslation } from 'react-i18next';
import { useChildNames } from '../../../account/useChildNames.ts';
import { useLog } from '../../../log/index.ts';
import { onTap } from '../../outcome/onTap.ts';
import { useOutcome } from '../../outcome/useOutcome.ts';

/** Lets a stopped sleep run on, or starts a new one if it ended too long ago. */
export function useResume(): (sleep: LogEvent) => void {
  const { t } = useTranslation('timeline');
  const { commands } = useLog();
  const follow = useOutcome();
  const childNames = useChildNames();
  return ({ id, childId }) =>
    onTap(() =>
      follow(commands.resumeSleep(id), {
        sayBlocked: true,
        say: ({ events }) =>
          t(events[0]?.id === id ? 'resume.resumed' : 'resume.started', { name: childNames(childId) }),
      }),
    );
}
