import { useTranslation } from 'react-i18next';
import { useLog, type Conflict } from '../../log/index.ts';
import { useUnits } from '../../account/index.ts';
import { askWhichVersion, type Version } from '../outcome/askWhichVersion.ts';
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
      const describe = (version: Version): string =>
        versionText(dispute, version, { units, now: clock.now(), childName });
      const version = await askWhichVersion(questionText(dispute), describe, t('meanwhile.later'));
      if (!version) return;
      await commands.resolve(dispute, version);
    }
  };
}
