import type { AmountKey } from '@baby-log/domain/entries';
import { unitOf } from '@baby-log/domain/units';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { TextField, type TextFieldProps } from '../../../ui/index.ts';
import type { TextKey } from '../form/values.ts';
import { SheetInput } from '../sheet/SheetInput.ts';
import { useEntryForm } from './useEntryForm.ts';

export type InputProps<Name> = { name: Name } & Partial<TextFieldProps>;

/** Inputs in a `Line` share the width. */
export const SHARE = { flexGrow: 1, flexBasis: 120 };

/** `amountMl` has the test id `entry-amount-ml`. */
export function testIdOf(name: string): string {
  return `entry-${name.replace(/[A-Z]/g, (letter) => `-${letter.toLowerCase()}`)}`;
}

export function TextInputField({ name, ...props }: InputProps<TextKey>): ReactElement {
  const { t } = useTranslation('entry');
  const { values, errors, enter } = useEntryForm();
  return (
    <TextField
      Input={SheetInput}
      label={t(`field.${name}`)}
      testID={testIdOf(name)}
      value={values[name]}
      onChangeText={(text) => enter({ [name]: text })}
      error={errors[name]}
      {...props}
    />
  );
}

/** A number in the user's unit. */
export function AmountField({ name, ...props }: InputProps<AmountKey | 'weightOz'>): ReactElement {
  const { t } = useTranslation('units');
  const { units } = useEntryForm().subject;
  const suffix = t(name === 'weightOz' ? 'oz' : unitOf(name, units));
  return <TextInputField name={name} suffix={suffix} inputMode="decimal" selectTextOnFocus style={SHARE} {...props} />;
}
