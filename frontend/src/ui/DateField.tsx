import type { ReactElement } from 'react';
import { DateInput, type DateInputProps } from './DateInput';
import { Field, type FieldProps } from './Field.tsx';

export type DateFieldProps = DateInputProps & Omit<FieldProps, 'children'>;

export function DateField({ error, hint, style, ...input }: DateFieldProps): ReactElement {
  return (
    <Field label={input.label} testID={input.testID} error={error} hint={hint} style={style}>
      <DateInput {...input} />
    </Field>
  );
}
