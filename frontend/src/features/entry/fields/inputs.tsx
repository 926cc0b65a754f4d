import type { AmountKey } from '@baby-log/domain/entries';
import { unitOf, unitSymbol } from '@baby-log/domain/units';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Chip, ChipGroup, Field, TextField, type ChipGroupProps, type TextFieldProps } from '../../../ui/index.ts';
import type { TextKey } from '../form/values.ts';
import { SheetInput } from '../sheet/SheetInput.ts';
import { Line } from './Line.tsx';
import { useField, useSubject } from './useField.ts';

type InputProps<Name> = { name: Name } & Partial<TextFieldProps>;

/** `amountMl` has the test id `entry-amount-ml`. */
function testIdOf(name: string): string {
  return `entry-${name.replace(/[A-Z]/g, (letter) => `-${letter.toLowerCase()}`)}`;
}

export function TextInputField({ name, ...props }: InputProps<TextKey | AmountKey | 'weightOz'>): ReactElement {
  const { t } = useTranslation('entry');
  const { value, onChange, error } = useField(name);
  return (
    <TextField
      Input={SheetInput}
      label={t(`field.${name}`)}
      testID={testIdOf(name)}
      value={value}
      onChangeText={onChange}
      error={error}
      {...props}
    />
  );
}

/** A number in the user's unit. In a `Line`, such fields share the width. */
export function AmountField({ name, ...props }: InputProps<AmountKey | 'weightOz'>): ReactElement {
  const { units } = useSubject();
  return (
    <TextInputField
      name={name}
      suffix={name === 'weightOz' ? 'oz' : unitSymbol(unitOf(name, units))}
      inputMode="decimal"
      selectTextOnFocus
      style={styles.share}
      {...props}
    />
  );
}

export function ChoiceField<T extends string>({
  error,
  ...group
}: ChipGroupProps<T> & { error?: string }): ReactElement {
  return (
    <Field label={group.label} testID={group.testID} error={error}>
      <ChipGroup fill {...group} />
    </Field>
  );
}

/** Free text, with the usual answers one tap away. */
export function PresetField({ name, presets }: { name: TextKey; presets: readonly string[] }): ReactElement {
  const { value, onChange } = useField(name);
  return (
    <>
      <TextInputField name={name} />
      {presets.length > 0 && (
        <Line>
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

const styles = StyleSheet.create({ share: { flexGrow: 1, flexBasis: 120 } });
