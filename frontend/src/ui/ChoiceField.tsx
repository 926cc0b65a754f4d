import type { ReactElement } from 'react';
import { ChipGroup, type ChipGroupProps } from './Chips.tsx';
import { Field, type FieldProps } from './Field.tsx';

type ChoiceFieldProps<T extends string> = ChipGroupProps<T> & Pick<FieldProps, 'error' | 'hint'>;

export function ChoiceField<T extends string>({ error, hint, ...group }: ChoiceFieldProps<T>): ReactElement {
  return (
    <Field label={group.label} testID={group.testID} error={error} hint={hint}>
      <ChipGroup fill {...group} />
    </Field>
  );
}
