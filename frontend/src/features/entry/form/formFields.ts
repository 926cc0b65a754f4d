import { byType, DATA_FIELDS, type DataField } from '@baby-log/domain/entries';
import type { ChoiceView, Control, TypedKey, TypedValues } from '../../../ui/format/typeView.ts';
import { TYPE_VIEWS } from '../../../ui/format/typeViews.ts';

/** One value of an entry's `data`, with its rules and the way that the form shows it. */
export interface FormField extends Partial<ChoiceView> {
  name: TypedKey;
  control: Control;
  required: boolean;
  choices?: readonly string[];
}

/** Each type's fields, in the order of its form. */
export const FORM_FIELDS = byType((type) => {
  const rules: Record<string, DataField> = Object.fromEntries(DATA_FIELDS[type]);
  return Object.entries(TYPE_VIEWS[type].fields).map(
    ([name, view]) => ({ name, ...rules[name], control: rules[name]!.holds, ...view }) as FormField,
  );
});

export function isShown(field: FormField, values: TypedValues): boolean {
  return field.control !== 'none' && (field.shown?.(values) ?? true);
}

export function isNeeded(field: FormField, values: TypedValues): boolean {
  return field.needed?.(values) ?? field.required;
}
