import { DATA_FIELDS, type EntryType, type KeyHolding } from '../../entries/index.ts';

/** The types with values that no single cell holds. Each has its own writer and reader. */
export type HandWritten = { [T in EntryType]: [KeyHolding<'other', T>] extends [never] ? never : T }[EntryType];

/** The columns by which our CSV is recognised. */
export const TELLING_COLUMNS = ['Child', 'Type', 'Start', 'End', 'Duration (min)', 'Kind'];
const FIRST = [...TELLING_COLUMNS, 'Name', 'Quantity', 'Symptom', 'Left (min)', 'Right (min)', 'Last side'];
const LAST = ['Note', 'Logged by', 'Time zone', 'Exact start', 'Exact end', 'Exact sides', 'Photo', 'Other'];
const OF_FIELDS = Object.values(DATA_FIELDS).flatMap((fields) =>
  fields.flatMap(([, field]) => (field.holds === 'other' || LAST.includes(field.column) ? [] : field.column)),
);

export const OWN_COLUMNS = [...new Set([...FIRST, ...OF_FIELDS, ...LAST, 'Summary', 'Id'])];

/** Minutes as our CSV shows them. */
export const MINUTE_DECIMALS = 2;
