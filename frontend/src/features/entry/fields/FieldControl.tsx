import type { AmountKey } from '@baby-log/domain/entries';
import { usualMedicines } from '@baby-log/domain/medicines';
import type { LogEvent } from '@baby-log/domain/timers';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Chip, ChoiceField, Line, type TextFieldProps } from '../../../ui/index.ts';
import { PhotoField } from '../../photos/PhotoField.tsx';
import type { FormField } from '../form/formFields.ts';
import { suggestions } from '../form/suggestions.ts';
import { SidesEditor } from '../sides/SidesEditor.tsx';
import { AmountField, testIdOf, TextInputField } from './inputs.tsx';
import { LastDose, OutOfTouch } from './medicine.tsx';
import { Stepper } from './Stepper.tsx';
import { useEntryForm } from './useEntryForm.ts';

const DIAPERS = ['wet', 'dirty', 'both', 'dry'] as const;

interface ControlProps {
  field: FormField;
  /** For its text input, if it has one. */
  input: Partial<TextFieldProps>;
}

/** Free text, with the usual answers one tap away. Those of the events in `first` lead. */
function FreeText({ field, input, first = [] }: ControlProps & { first?: LogEvent[] }): ReactElement {
  const { name, recent, usual } = field;
  const { subject, values, enter } = useEntryForm();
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
              selected={preset === values[name]}
              onPress={() => enter({ [name]: preset })}
              testID={`entry-preset-${index}`}
            />
          ))}
        </Line>
      )}
    </>
  );
}

/** What a field is filled in with. `readControl` reads it. */
export function FieldControl({ field, input }: ControlProps): ReactElement | null {
  const { t } = useTranslation(['entry', 'format']);
  const { subject, values, reading, errors, uploads, enter } = useEntryForm();
  const { name, choices = [], word } = field;
  const shared = { error: errors[name], onChange: (value: string) => enter({ [name]: value }) };
  switch (field.control) {
    case 'none':
      return null;
    case 'text':
      return <FreeText field={field} input={input} />;
    case 'amount':
      return <AmountField name={name as AmountKey} {...input} />;
    case 'stepper':
      return <Stepper name={name as AmountKey} {...input} />;
    case 'photo':
      return <PhotoField {...shared} value={values[name]} uploads={uploads} />;
    case 'sides':
      return <SidesEditor />;
    case 'choice': {
      const options = choices.map((value) => ({ value, label: word!(value) }));
      const value = reading.data[name] as string | null;
      return (
        <ChoiceField {...shared} label={t(`field.${name}`)} options={options} value={value} testID={testIdOf(name)} />
      );
    }
    case 'diaper':
      return (
        <ChoiceField
          label={t('field.kind')}
          options={DIAPERS.map((value) => ({
            value,
            label: t(value === 'both' ? 'diaper.both' : `format:diaper.${value}`),
          }))}
          value={values.diaper}
          onChange={(diaper) => enter({ diaper })}
          testID="entry-diaper"
        />
      );
    case 'weight':
      return (
        <Line wrap>
          <AmountField name="weightG" />
          {subject.units.weight === 'lb' && <AmountField name="weightOz" />}
        </Line>
      );
    case 'medicine': {
      const usual = usualMedicines(subject.recent ?? [], values.childIds[0]!, subject.openedAt);
      return (
        <>
          {!subject.event && <OutOfTouch />}
          {!subject.event && <LastDose />}
          <FreeText field={field} input={input} first={usual.map(({ last }) => last)} />
        </>
      );
    }
  }
}
