import type { AmountKey } from '@baby-log/domain/entries';
import { usualMedicines } from '@baby-log/domain/medicines';
import type { LogEvent } from '@baby-log/domain/timers';
import type { ComponentType, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Control } from '../../../ui/format/typeView.ts';
import { Chip, Line } from '../../../ui/index.ts';
import { PhotoField } from '../../photos/PhotoField.tsx';
import { SidesEditor } from '../sides/SidesEditor.tsx';
import { suggestions } from '../form/suggestions.ts';
import { AmountField, ChoiceField, testIdOf, TextInputField, type ControlProps } from './inputs.tsx';
import { LastDose, OutOfTouch } from './medicine.tsx';
import { Stepper } from './Stepper.tsx';
import { useEntryForm, useField, useSubject } from './useField.ts';

/** Free text, with the usual answers one tap away. Those of the events in `first` lead. */
function FreeText({
  field: { name, recent, usual },
  input,
  first = [],
}: ControlProps & { first?: LogEvent[] }): ReactElement {
  const { value, onChange } = useField(name);
  const subject = useSubject();
  const presets = suggestions(name, recent && [...first, ...(subject.recent ?? [])], usual?.());
  return (
    <>
      <TextInputField name={name} {...input} />
      {presets.length > 0 && (
        <Line wrap>
          {presets.map((preset, index) => (
            <Chip
              key={preset}
              label={preset}
              selected={preset === value}
              onPress={() => onChange(preset)}
              testID={`entry-preset-${index}`}
            />
          ))}
        </Line>
      )}
    </>
  );
}

function Choice({ field: { name, choices = [], word } }: ControlProps): ReactElement {
  const { t } = useTranslation('entry');
  const { reading, errors, enter } = useEntryForm();
  return (
    <ChoiceField
      label={t(`field.${name}`)}
      options={choices.map((value) => ({ value, label: word!(value) }))}
      value={(reading.data[name] as string | null) ?? undefined}
      onChange={(value) => enter({ [name]: value })}
      error={errors[name]}
      testID={testIdOf(name)}
    />
  );
}

function Amount({ field, input }: ControlProps): ReactElement {
  return <AmountField name={field.name as AmountKey} {...input} />;
}

function Weight(): ReactElement {
  const { units } = useSubject();
  return (
    <Line wrap>
      <AmountField name="weightG" />
      {units.weight === 'lb' && <AmountField name="weightOz" />}
    </Line>
  );
}

function Medicine(props: ControlProps): ReactElement {
  const { subject, values } = useEntryForm();
  const { event, recent = [], openedAt } = subject;
  const usual = usualMedicines(recent, values.childIds[0]!, openedAt).map(({ last }) => last);
  return (
    <>
      {!event && <OutOfTouch />}
      {!event && <LastDose />}
      <FreeText {...props} first={usual} />
    </>
  );
}

function Photo({ field }: ControlProps): ReactElement {
  const { value, onChange, error } = useField(field.name);
  const { uploads } = useEntryForm();
  return <PhotoField value={value || null} onChange={onChange} uploads={uploads} error={error} />;
}

function Diaper(): ReactElement {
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

export const CONTROLS: Record<Control, ComponentType<ControlProps>> = {
  text: FreeText,
  choice: Choice,
  amount: Amount,
  stepper: Stepper,
  weight: Weight,
  medicine: Medicine,
  photo: Photo,
  sides: SidesEditor,
  diaper: Diaper,
  none: () => null,
};
