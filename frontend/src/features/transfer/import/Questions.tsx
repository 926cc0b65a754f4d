import { childNames } from '@baby-log/domain/transfer';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ChoiceField } from '../../../ui/index.ts';
import { useMe } from '../../../account/index.ts';
import { importTime } from './importTime.ts';
import type { Answers, Pending } from './useImport.ts';

export interface QuestionProps {
  pending: Pending;
  onAnswer: (change: Partial<Answers>) => void;
}

export function DateOrderQuestion({ pending: { preview, answers }, onAnswer }: QuestionProps): ReactElement | null {
  const { t } = useTranslation('transfer');
  if (preview.dateOrderOpenIn.length === 0) return null;
  return (
    <ChoiceField
      label={t('questions.dateOrder')}
      hint={t('questions.dateOrderHint', { files: preview.dateOrderOpenIn.join(', ') })}
      testID="import-date-order"
      options={(['mdy', 'dmy'] as const).map((value) => ({ value, label: t(`questions.${value}`) }))}
      value={answers.dateOrder}
      onChange={(dateOrder) => onAnswer({ dateOrder })}
    />
  );
}

/** Whose entries these are. Each says why it is asked, if the import cannot tell. */
export function ChildQuestions({ pending: { preview }, onAnswer }: QuestionProps): ReactElement[] {
  const { t } = useTranslation('transfer');
  const names = childNames(useMe().children);
  const own = [...names].map(([value, label]) => ({ value, label }));
  return preview.children.map(
    ({ source: { key, name, file }, childId, newId, doubt, entryCount, lastStart }, index) => {
      const label = name ? t('questions.childNamed', { name }) : t('questions.childUnnamed', { file });
      const canAdd = newId && !names.has(newId);
      const extent = lastStart !== null && t('questions.extent', { count: entryCount, when: importTime(lastStart) });
      const why =
        doubt && t(`questions.doubt.${doubt.kind}`, { name: 'childId' in doubt ? names.get(doubt.childId)! : '' });
      return (
        <ChoiceField
          key={key}
          fill={false}
          label={label}
          hint={why && [extent, why].filter(Boolean).join(' ')}
          testID={`import-child-${index}`}
          options={canAdd ? [...own, { value: newId, label: t('questions.newChild') }] : own}
          value={childId}
          onChange={(chosen) => onAnswer({ choices: { [key]: chosen } })}
        />
      );
    },
  );
}
