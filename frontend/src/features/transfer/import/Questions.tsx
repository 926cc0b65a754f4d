import { childNames } from '@baby-log/domain/transfer';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ChipGroup, Field } from '../../../ui/index.ts';
import { useMe } from '../../../account/index.ts';
import type { Answers, Pending } from './useImport.ts';
import { ZoneQuestion } from './ZoneQuestion.tsx';

export interface QuestionProps {
  pending: Pending;
  onAnswer: (change: Partial<Answers>) => void;
}

export function DateOrderQuestion({ pending: { preview, answers }, onAnswer }: QuestionProps): ReactElement | null {
  const { t } = useTranslation('transfer');
  if (preview.dateOrderOpenIn.length === 0) return null;
  const label = t('questions.dateOrder');
  return (
    <Field
      label={label}
      testID="import-date-order-field"
      hint={t('questions.dateOrderHint', { files: preview.dateOrderOpenIn.join(', ') })}
    >
      <ChipGroup
        fill
        label={label}
        testID="import-date-order"
        options={(['mdy', 'dmy'] as const).map((value) => ({ value, label: t(`questions.${value}`) }))}
        value={answers.dateOrder}
        onChange={(dateOrder) => onAnswer({ dateOrder })}
      />
    </Field>
  );
}

/** What the import assumes, each with a way to change it: whose entries these are, and the time zone. */
export function Assumptions({ pending: { preview, answers }, onAnswer }: QuestionProps): ReactElement {
  const { t } = useTranslation('transfer');
  const own = [...childNames(useMe().children)].map(([value, label]) => ({ value, label }));
  return (
    <>
      {preview.children.map(({ source: { key, name, file }, childId, newId }, index) => {
        const label = name ? t('questions.childNamed', { name }) : t('questions.childUnnamed');
        const canAdd = newId && !own.some(({ value }) => value === newId);
        return (
          <Field key={key} label={label} hint={name ? undefined : file} testID={`import-child-${index}-field`}>
            <ChipGroup
              label={label}
              testID={`import-child-${index}`}
              options={canAdd ? [...own, { value: newId, label: t('questions.newChild') }] : own}
              value={childId}
              onChange={(chosen) => onAnswer({ choices: { ...answers.choices, [key]: chosen } })}
            />
          </Field>
        );
      })}
      {preview.assumesZone && <ZoneQuestion value={answers.timeZone} onChange={(timeZone) => onAnswer({ timeZone })} />}
    </>
  );
}
