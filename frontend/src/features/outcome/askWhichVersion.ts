import { t } from 'i18next';
import { choose } from '../../ui/index.ts';

export type Version = 'mine' | 'theirs';

/** For something that someone else changed while a form was open. Gives null if the user keeps neither. */
export function askWhichVersion(
  message: string,
  describe: (version: Version) => string,
  cancelLabel?: string,
): Promise<Version | null> {
  const choices = (['mine', 'theirs'] as const).map((value) => ({
    value,
    label: t(`entry:meanwhile.${value}`),
    detail: describe(value),
  }));
  return choose({ title: t('entry:meanwhile.title'), message, equal: true, choices, cancelLabel });
}
