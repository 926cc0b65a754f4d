import { MINUTE } from '../../time/index.ts';
import type { Row } from '../cells/row.ts';
import type { Columns } from '../cells/table.ts';
import { Unreadable, type Activity } from '../types.ts';
import { DIAPERS, growth, orNote, pump, sleep, span } from './activities.ts';
import type { Recogniser } from './format.ts';
import { breastfeed, SIDES } from './nursing.ts';

type Reader = (row: Row, start: number) => Activity;

/** Its minutes are whole, so `1,331` and `1.331` both have a thousands mark. */
function minutes(row: Row, column: string): number | null {
  return row.duration(column, MINUTE, () => null);
}

function length(row: Row): number {
  return row.length('Duration', () => null) ?? 0;
}

function sides(row: Row): { L: number | null; R: number | null; total: number } {
  const [L, R] = [minutes(row, 'Left duration'), minutes(row, 'Right duration')];
  return { L, R, total: minutes(row, 'Total Duration') ?? minutes(row, 'Total') ?? (L ?? 0) + (R ?? 0) };
}

const nursing: Reader = (row, start) => {
  const { L, R, total } = sides(row);
  return breastfeed({ start, end: start + total, L, R, first: row.choice('Start Side', SIDES) });
};

const pumping: Reader = (row, start) => {
  const [left, right] = [row.amount('Left amount', 'leftMl'), row.amount('Right amount', 'rightMl')];
  return span(pump(left, right, row.amount('Total amount', 'totalMl')), start, start + sides(row).total);
};

const diaper: Reader = (row, start) =>
  span({ type: 'diaper', data: row.choice('Status', DIAPERS) ?? row.missing('Status') }, start);

const measurement: Reader = (row, start) =>
  span(
    growth(row, (column, key) => row.amount(column, key), ['Weight', 'Length', 'Head size']),
    start,
  );

const routine: Reader = (row, start) => {
  const name = row.text('Other activity') || row.missing('Other activity');
  return span({ type: 'routine', data: { name } }, start, start + length(row));
};

const sleeping: Reader = (row, start) => span(sleep(start, row.sheet.assumedZone()), start, start + length(row));

const jotting: Reader = (row, start) =>
  span({ type: 'note', data: {} }, start, start, row.text('Note') || row.missing('Note'));

/** The kind is the last word of `<Baby>_<kind>.csv`, and nothing inside the file tells. */
function bottle(fileName: string): Reader {
  const kind = /.*(expressed|formula)[^/]*$/i.exec(fileName)?.[1]?.toLowerCase();
  if (!kind) throw new Unreadable('file.unnamedMilk');
  const milk = kind === 'formula' ? 'formula' : 'breast';
  return (row, start) =>
    span(
      { type: 'bottle', data: { milk, amountMl: row.amount('Amount', 'amountMl') ?? row.missing('Amount') } },
      start,
    );
}

function readerFor(columns: Columns, fileName: string): Reader | undefined {
  if (columns.has('Left amount', 'Right amount', 'Total amount')) return pumping;
  if (!columns.has('Baby')) return undefined;
  if (columns.has('Left duration', 'Right duration')) return nursing;
  if (columns.has('Weight', 'Length')) return measurement;
  if (columns.has('Status')) return diaper;
  if (columns.has('Other activity')) return routine;
  if (columns.has('Duration')) return sleeping;
  if (columns.has('Note') && columns.names.filter((name) => name.trim()).length === 3) return jotting;
  return columns.has('Amount') && columns.unitOf('Amount') ? bottle(fileName) : undefined;
}

export const babyTracker: Recogniser = (columns, fileName) => {
  const reader = columns.has('Time') && readerFor(columns, fileName);
  if (!reader) return undefined;
  return {
    name: 'baby-tracker',
    author: 'Baby Tracker',
    timeColumns: ['Time'],
    read(row) {
      const [start, note] = [row.time('Time') ?? row.missing('Time'), row.text('Note')];
      const content = ['Amount', 'Weight', 'Length', 'Head size', 'Duration'];
      const activities = orNote(row, { start, note, content }, () => [{ ...reader(row, start), note }]);
      return { activities, childName: row.text('Baby'), precision: MINUTE };
    },
  };
};
