import type { AmountKey } from '@baby-log/domain/entries';
import { unitOf, unitSymbol } from '@baby-log/domain/units';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ChipGroup, Field, TextField, type ChipGroupProps, type TextFieldProps } from '../../../ui/index.ts';
import type { FormField } from '../form/formFields.ts';
import type { TextKey } from '../form/values.ts';
import { SheetInput } from '../sheet/SheetInput.ts';
import { useField, useSubject } from './useField.ts';

type InputProps<Name> = { name: Name } & Partial<TextFieldProps>;

export interface ControlProps {
  field: FormField;
  /** For its text input, if it has one. */
  input: Partial<TextFieldProps>;
}

/** Inputs in a `Line` share the width. */
export const SHARE = { flexGrow: 1, flexBasis: 120 };

/** `amountMl` has the test id `entry-amount-ml`. */
export function testIdOf(name: string): string {
  return `entry-${name.replace(/[A-Z]/g, (letter) => `-${letter.toLowerCase()}`)}`;
}

export function TextInputField({ name, ...props }: InputProps<TextKey>): ReactElement {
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

/** A number in the user's unit. */
export function AmountField({ name, ...props }: InputProps<AmountKey | 'weightOz'>): ReactElement {
  const { units } = useSubject();
  return (
    <TextInputField
      name={name}
      suffix={name === 'weightOz' ? 'oz' : unitSymbol(unitOf(name, units))}
      inputMode="decimal"
      selectTextOnFocus
      style={SHARE}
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
