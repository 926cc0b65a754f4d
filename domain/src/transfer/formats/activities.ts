import { hourOf, type Zone } from '../../days/index.ts';
import { sleepKindAt, type Typed } from '../../entries/index.ts';
import type { Row } from '../cells/row.ts';
import { Unreadable, type Activity } from '../types.ts';

export const DIAPERS = {
  wet: { wet: true, dirty: false },
  dirty: { wet: false, dirty: true },
  dry: { wet: false, dirty: false },
  ...Object.fromEntries(
    ['mixed', 'dirtywet', 'wetdirty', 'wetanddirty'].map((word) => [word, { wet: true, dirty: true }]),
  ),
};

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
