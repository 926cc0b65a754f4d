import { useTranslation } from 'react-i18next';
import { choose } from '../../ui/index.ts';
import { useLog, type Conflict } from '../../log/index.ts';
import { useUnits } from '../../account/index.ts';
import { disputesOf } from './versions/disputes.ts';
import { questionText, versionText } from './versions/versionText.ts';
import { useChildNames } from '../../account/useChildNames.ts';

/** Asks which version to keep of what someone else changed too. What is left undecided stays in Needs attention. */
export function useConflictQuestions(): (conflicts: readonly Conflict[]) => Promise<void> {
  const { t } = useTranslation('entry');
  const { commands, clock } = useLog();
  const units = useUnits();
  const childName = useChildNames();
  return async (conflicts) => {
    for (const dispute of disputesOf(conflicts)) {
      const version = await choose({
        title: t('meanwhile.title'),
        message: questionText(dispute),
        equal: true,
        choices: (['mine', 'theirs'] as const).map((value) => ({
          value,
          label: t(`meanwhile.${value}`),
          detail: versionText(dispute, value, { units, now: clock.now(), childName }),
        })),
        cancelLabel: t('meanwhile.later'),
      });
      if (!version) return;
      await commands.resolve(dispute, version);
    }
  };
}
