import { MINUTE } from '@baby-log/domain/time';
import { useForm, useFormState, useWatch, type Resolver, type UseFormReturn } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { useLog, useNow } from '../../log/index.ts';
import { useUploads } from '../photos/useUploads.ts';
import type { EntryFormState } from './fields/useEntryForm.ts';
import type { FormErrors } from './form/fieldReader.ts';
import { readForm } from './form/readForm.ts';
import { valuesOf, type Entered, type FormSubject } from './form/values.ts';

export type EntryControl = UseFormReturn<Entered>;

interface OpenForm {
  form: EntryControl;
  entered: Entered;
  state: EntryFormState;
  /** Why the last Save did not go through. */
  problem: string | undefined;
}

/** Holds what the user has entered, and gives the fields what that means. */
export function useOpenForm(subject: FormSubject): OpenForm {
  const { t } = useTranslation('entry');
  const { clock } = useLog();
  const uploads = useUploads();
  const resolver: Resolver<Entered> = (entered) => {
    const found = Object.entries(readForm(valuesOf(subject, entered), subject, clock.now()).errors);
    const errors = Object.fromEntries(found.map(([field, message]) => [field, { type: 'rule', message }]));
    return found.length === 0 ? { values: entered, errors: {} } : { values: {}, errors };
  };
  const form = useForm<Entered>({ defaultValues: {}, resolver });
  const { errors: submitted, isSubmitted } = useFormState({ control: form.control });
  const entered = useWatch({ control: form.control }) as Entered;
  const values = valuesOf(subject, entered);
  const reading = readForm(values, subject, Math.max(useNow(MINUTE), values.pickedAt));

  const errors: FormErrors = Object.fromEntries(
    Object.entries(submitted).map(([field, error]) => [field, error.message]),
  );
  // A time that has yet to come is pointed out at once.
  if (reading.ahead) errors[reading.ahead] = reading.errors[reading.ahead];

  function enter(change: Entered): void {
    for (const [field, value] of Object.entries(change)) form.setValue(field as keyof Entered, value);
    // One field can mend another's mistake, as a new start does an early end.
    if (isSubmitted) void form.trigger();
  }

  const problem = submitted.root?.message ?? (Object.keys(submitted).length > 0 ? t('error.marked') : undefined);
  return { form, entered, problem, state: { subject, values, reading, errors, enter, uploads } };
}
