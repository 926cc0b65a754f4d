import { createContext, use } from 'react';
import type { Uploads } from '../../photos/useUploads.ts';
import type { FormErrors } from '../form/fieldReader.ts';
import type { FormReading } from '../form/readForm.ts';
import type { Entered, EntryValues, FormSubject } from '../form/values.ts';

export interface EntryFormState {
  subject: FormSubject;
  values: EntryValues;
  reading: FormReading;
  /** The mistakes to show by now. */
  errors: FormErrors;
  enter: (entered: Entered) => void;
  uploads: Uploads;
}

export const EntryFormContext = createContext<EntryFormState | null>(null);

export function useEntryForm(): EntryFormState {
  const form = use(EntryFormContext);
  if (!form) throw new Error('A field needs an entry form above it.');
  return form;
}
