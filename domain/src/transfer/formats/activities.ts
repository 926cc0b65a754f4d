import { hourOf, type Zone } from '../../days/index.ts';
import { sleepKindAt, type EntryData, type Typed } from '../../entries/index.ts';
import type { Row } from '../cells/row.ts';
import { keyword } from '../cells/words.ts';
import { Unreadable, type Activity } from '../types.ts';

export const DIAPERS = {
  wet: { wet: true, dirty: false },
  dirty: { wet: false, dirty: true },
  dry: { wet: false, dirty: false },
  ...Object.fromEntries(
    ['mixed', 'dirtywet', 'wetdirty', 'wetanddirty'].map((word) => [word, { wet: true, dirty: true }]),
  ),
};

const MILKS = new Map<string, EntryData['bottle']['milk']>([
  ['formula', 'formula'],
  ['breastmilk', 'breast'],
  ['mixed', 'mixed'],
]);
const NOTHING_THERE = ['cell.empty', 'cell.type', 'row.noMeasurement'];

export function span(typed: Typed, start: number, end = start, note?: string): Activity {
  return { type: typed.type, data: typed.data, start, end, note } as Activity;
}

export function noteOf(...lines: (string | null | undefined)[]): string {
  return lines.filter(Boolean).join('\n');
}

/** The filled cells that we have no field for, as lines of a note. `labels` maps a column to its label. */
export function details(row: Row, labels: Record<string, string>): string {
  return noteOf(
    ...Object.entries(labels).map(([column, label]) => {
      const text = row.text(column);
      return text && `${label}: ${text}`;
    }),
  );
}

interface Jotting {
  start: number;
  note: string;
  /** The columns that would make the row more than a note. */
  content: readonly string[];
}

/** What `read` gives, or a Note if it finds nothing in a row that has one. */
export function orNote(row: Row, { start, note, content }: Jotting, read: () => Activity[]): Activity[] {
  try {
    return read();
  } catch (error) {
    const lacking = error instanceof Unreadable && NOTHING_THERE.includes(error.reason.code);
    if (!lacking || !note || content.some((column) => row.text(column))) throw error;
    return [span({ type: 'note', data: {} }, start, start, note)];
  }
}

/** A bottle, and the line of its note that names a milk which we have no choice for. */
export function bottleOf(amountMl: number, written: string): [Typed, string] {
  const milk = MILKS.get(keyword(written));
  return [
    { type: 'bottle', data: { milk: milk ?? 'formula', amountMl } },
    milk ? '' : `Milk: ${written || 'not given'}`,
  ];
}

export function sleep(start: number, zone: Zone): Typed {
  return { type: 'sleep', data: { kind: sleepKindAt(hourOf(start, zone)) } };
}

/** The values that are there, under their names. */
export function present<T extends Record<string, unknown>>(values: T): Partial<T> {
  return Object.fromEntries(Object.entries(values).filter(([, value]) => value !== null && value !== '')) as Partial<T>;
}

/** A zero stands for a measurement that was not taken. */
export function growth(
  row: Row,
  read: (column: string, key: 'weightG' | 'lengthMm' | 'headMm') => number | null,
  [weight, length, head]: [string, string, string],
): Typed {
  const measure: typeof read = (column, key) => (row.quantity(column)?.value ? read(column, key) : null);
  const data = present({
    weightG: measure(weight, 'weightG'),
    lengthMm: measure(length, 'lengthMm'),
    headMm: measure(head, 'headMm'),
  });
  if (Object.keys(data).length === 0) throw new Unreadable('row.noMeasurement');
  return { type: 'growth', data };
}

export function pump(leftMl: number | null, rightMl: number | null, totalMl: number | null): Typed {
  const bySide = leftMl || rightMl || totalMl === null;
  return { type: 'pump', data: bySide ? present({ leftMl, rightMl }) : { totalMl } };
}
