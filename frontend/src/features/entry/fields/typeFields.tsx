import type { EntryType } from '@baby-log/domain/entries';
import type { ComponentType, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { FeedEditor } from '../feed/FeedEditor.tsx';
import { Banner } from '../../../ui/index.ts';
import { describeEvent } from '../../../ui/format/index.ts';
import { PhotoField } from '../../photos/PhotoField.tsx';
import { hasSides, sleepKindOf } from '../form/readForm.ts';
import { suggestions } from '../form/suggestions.ts';
import { BottleFields } from './BottleFields.tsx';
import { HealthFields } from './HealthFields.tsx';
import { AmountField, ChoiceField, PresetField, TextInputField } from './inputs.tsx';
import { Line } from './Line.tsx';
import { useEntryForm, useField, useSubject } from './useField.ts';

function SolidsFields(): ReactElement {
  const { t } = useTranslation('entry');
  return (
    <>
      <PresetField name="food" presets={suggestions('food', useSubject().recent)} />
      <TextInputField name="amount" placeholder={t('optional')} />
    </>
  );
}

function PumpFields(): ReactElement {
  const { t } = useTranslation('entry');
  const bySide = hasSides({ leftMl: useField('leftMl').value, rightMl: useField('rightMl').value });
  return (
    <Line>
      <AmountField name="leftMl" />
      <AmountField name="rightMl" />
      {!bySide && <AmountField name="totalMl" hint={t('totalHint')} style={{ width: '100%' }} />}
    </Line>
  );
}

function SleepFields(): ReactElement {
  const { t } = useTranslation(['entry', 'format']);
  const { subject, values, reading } = useEntryForm();
  const { onChange } = useField('sleepKind');
  return (
    <ChoiceField
      label={t('field.kind')}
      options={(['nap', 'night'] as const).map((value) => ({ value, label: t(`format:sleep.${value}`) }))}
      value={sleepKindOf(values, reading.start, subject.zone)}
      onChange={onChange}
      testID="entry-kind"
    />
  );
}

function DiaperFields(): ReactElement {
  const { t } = useTranslation(['entry', 'format']);
  const { value, onChange } = useField('diaper');
  const options = (['wet', 'dirty', 'both', 'dry'] as const).map((kind) => ({
    value: kind,
    label: kind === 'both' ? t('diaper.both') : t(`format:diaper.${kind}`),
  }));
  return (
    <ChoiceField label={t('field.kind')} options={options} value={value} onChange={onChange} testID="entry-diaper" />
  );
}

function GrowthFields(): ReactElement {
  const { units } = useSubject();
  return (
    <>
      <Line>
        <AmountField name="weightG" />
        {units.weight === 'lb' && <AmountField name="weightOz" />}
      </Line>
      <Line>
        <AmountField name="lengthMm" />
        <AmountField name="headMm" />
      </Line>
    </>
  );
}

function RoutineFields(): ReactElement {
  const { t } = useTranslation('entry');
  const usual = t('presets.name', { returnObjects: true });
  return <PresetField name="name" presets={suggestions('name', useSubject().recent, usual)} />;
}

function MilestoneFields(): ReactElement {
  const { t } = useTranslation('entry');
  return <PresetField name="title" presets={t('presets.title', { returnObjects: true })} />;
}

function PhotoFields(): ReactElement {
  const { t } = useTranslation('entry');
  const { value, onChange, error } = useField('imageUrl');
  const { uploads } = useEntryForm();
  return (
    <>
      <PhotoField value={value || null} onChange={onChange} uploads={uploads} error={error} />
      <TextInputField name="caption" placeholder={t('optional')} />
    </>
  );
}

const TYPE_FIELDS: Record<EntryType, ComponentType> = {
  breastfeed: FeedEditor,
  bottle: BottleFields,
  solids: SolidsFields,
  pump: PumpFields,
  sleep: SleepFields,
  diaper: DiaperFields,
  growth: GrowthFields,
  health: HealthFields,
  routine: RoutineFields,
  milestone: MilestoneFields,
  photo: PhotoFields,
};

/** The fields that are particular to the entry's type. */
export function TypeFields(): ReactElement {
  const { t } = useTranslation('entry');
  const { type, event, foreign, units, openedAt } = useSubject();
  if (event && foreign)
    return <Banner title={describeEvent(event, units, openedAt)} message={t('foreign')} testID="entry-foreign" />;
  const Fields = TYPE_FIELDS[type];
  return <Fields />;
}
