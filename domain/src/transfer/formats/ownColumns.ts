import type { AmountKey, EntryType } from '../../entries/index.ts';

/** The columns of our CSV that hold an amount, in its stored unit. */
export const AMOUNT_COLUMNS: Record<AmountKey, string> = {
  amountMl: 'Bottle (ml)',
  leftMl: 'Pumped left (ml)',
  rightMl: 'Pumped right (ml)',
  totalMl: 'Pumped total (ml)',
  weightG: 'Weight (g)',
  lengthMm: 'Length (mm)',
  headMm: 'Head (mm)',
  tempC: 'Temperature (C)',
};

/** The columns that hold what a user typed, by type and by the key in `data`. */
export const TEXT_COLUMNS: Partial<Record<EntryType, Record<string, 'Name' | 'Quantity' | 'Symptom' | 'Photo'>>> = {
  solids: { food: 'Name', amount: 'Quantity' },
  health: { medicine: 'Name', dose: 'Quantity', symptom: 'Symptom' },
  routine: { name: 'Name' },
  milestone: { title: 'Name' },
  photo: { caption: 'Name', imageUrl: 'Photo' },
};

export const OWN_COLUMNS = [
  'Child',
  'Type',
  'Start',
  'End',
  'Duration (min)',
  'Kind',
  'Name',
  'Quantity',
  'Symptom',
  'Left (min)',
  'Right (min)',
  'Last side',
  ...Object.values(AMOUNT_COLUMNS),
  'Note',
  'Logged by',
  'Time zone',
  'Exact start',
  'Exact end',
  'Exact sides',
  'Photo',
  'Other',
];

/** Minutes as our CSV shows them. */
export const MINUTE_DECIMALS = 2;
