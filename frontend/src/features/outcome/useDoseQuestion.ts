import type { Dose } from '@baby-log/domain/medicines';
import { MINUTE } from '@baby-log/domain/time';
import { formatDuration } from '@baby-log/domain/units';
import { useTranslation } from 'react-i18next';
import { useAuthorName, useMe } from '../../account/index.ts';
import { count } from '../../account/usage/count.ts';
import { useChildNames } from '../../account/useChildNames.ts';
import { useLog } from '../../log/index.ts';
import { formatMoment } from '../../ui/format/index.ts';
import { choose } from '../../ui/index.ts';

const MOST_TOLD = 3;

/** Says who gave the same medicine, how much and how long ago, and asks whether to save another dose. */
export function useDoseQuestion(): (others: Dose[]) => Promise<boolean> {
  const { t } = useTranslation('entry');
  const { clock } = useLog();
  const { user } = useMe();
  const authorName = useAuthorName();
  const childNames = useChildNames();

  function tell(dose: Dose, now: number): string {
    const age = now - dose.start;
    return t(dose.loggedBy === user.id && !dose.authorName ? 'secondDose.mine' : 'secondDose.theirs', {
      author: authorName(dose),
      dose: dose.data.dose || t('secondDose.noAmount'),
      ago: age < MINUTE ? t('secondDose.now') : t('secondDose.ago', { duration: formatDuration(age) }),
      time: formatMoment(dose.start, now),
    });
  }

  return async (others) => {
    const { data, childId } = others[0]!;
    count('medicine.asked');
    const answer = await choose({
      title: t('secondDose.title', { medicine: data.medicine, name: childNames(childId) }),
      message: others
        .slice(0, MOST_TOLD)
        .map((dose) => tell(dose, clock.now()))
        .join('\n'),
      equal: true,
      choices: [{ value: 'ok', label: t('secondDose.yes') }],
      cancelLabel: t('secondDose.no'),
    });
    if (!answer) count('medicine.not_saved');
    return answer !== null;
  };
}
