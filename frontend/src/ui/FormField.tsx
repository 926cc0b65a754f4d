import type { ReactElement } from 'react';
import { useController, type FieldPathByValue, type FieldValues, type UseControllerProps } from 'react-hook-form';
import { TextField, type TextFieldProps } from './Field.tsx';

export type FormFieldProps<T extends FieldValues> = TextFieldProps &
  Pick<UseControllerProps<T, FieldPathByValue<T, string>>, 'control' | 'name'> & {
    /** Gives the error to show, or true. */
    validate: (value: string, form: T) => string | true;
  };

/** A text field of a react-hook-form form. */
export function FormField<T extends FieldValues>(props: FormFieldProps<T>): ReactElement {
  const { control, name, validate, ...input } = props;
  const { field, fieldState } = useController({ control, name, rules: { validate } });
  return <TextField {...input} value={field.value} onChangeText={field.onChange} error={fieldState.error?.message} />;
}
