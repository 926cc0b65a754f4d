import { toWall } from '../../days/index.ts';
import {
  byType,
  DATA_FIELDS,
  ENTRY_TYPES,
  type AmountKey,
  type DataField,
  type EntryType,
  type Side,
  type Typed,
} from '../../entries/index.ts';
import { MINUTE, SECOND } from '../../time/index.ts';
import { sideTotals, toSegments, type SideSpan } from '../../timers/index.ts';
import { parseTime } from '../cells/dates.ts';
import type { Row } from '../cells/row.ts';
import { keyword, unguardText } from '../cells/words.ts';
import type { Activity } from '../types.ts';
import { DIAPERS, span } from './activities.ts';
import type { CsvFormat, Recogniser, RowReading } from './format.ts';
import { breastfeed, SIDES } from './nursing.ts';
import { MINUTE_DECIMALS, TELLING_COLUMNS, type HandWritten } from './ownColumns.ts';

const byName = <T extends string>(names: readonly T[]): Record<string, T> =>
  Object.fromEntries(names.map((name) => [keyword(name), name]));
const TYPES = byName(ENTRY_TYPES);
const TURN = /^([LR]) ?(\d{1,9}(?:\.\d+)?)-(\d{1,9}(?:\.\d+)?)$/;

/**
 * The exact column keeps the milliseconds and the pass of a repeated hour through any spreadsheet.
 * It is used only while it agrees with the readable one, so that a time corrected there counts.
 */
function timeOf(row: Row, column: string, exactColumn: string): { at: number; exact: boolean } | null {
  const shown = row.written(column);
  if (!shown) return null;
  const zone = row.zone('Time zone');
  const exact = parseTime(row.raw(exactColumn));
  if (zone && exact?.offset !== undefined) {
    const at = exact.dmy - exact.offset;
    const minute = (wall: number): number => Math.floor(wall / MINUTE);
    if ([shown.dmy, shown.mdy].map(minute).includes(minute(toWall(at, zone)))) return { at, exact: true };
  }
  return { at: row.sheet.moment(shown, row.text(column), zone), exact: false };
}

/** `L 0-600 R 720-1320`: each turn, in seconds from the start. */
function exactSpans(row: Row, start: number): SideSpan[] {
  return (row.text('Exact sides').match(/[LR][^LR]*/g) ?? []).flatMap((turn) => {
    const [, side, from, to] = TURN.exec(turn.trim()) ?? [];
    const at = (seconds?: string): number => start + Math.round(Number(seconds) * SECOND);
    return side ? [{ side: side as Side, start: at(from), end: at(to) }] : [];
  });
}

function feed(row: Row, start: number, end: number | undefined): Activity {
  const [L, R] = [row.duration('Left (min)', MINUTE), row.duration('Right (min)', MINUTE)];
  const last = row.choice('Last side', SIDES);
  const spans = exactSpans(row, start);
  const totals = sideTotals(spans, start);
  const agrees = (shown: number | null, ms: number): boolean =>
    Math.abs((shown ?? 0) - ms) <= MINUTE / 10 ** MINUTE_DECIMALS;
  if (!agrees(L, totals.L) || !agrees(R, totals.R)) return breastfeed({ start, end: end ?? null, L, R, last });
  const segments = toSegments(spans);
  return span({ type: 'breastfeed', data: { segments, lastSide: last } }, start, end ?? spans.at(-1)?.end ?? start);
}

function diaper(row: Row, start: number, end: number | undefined): Activity {
  return span({ type: 'diaper', data: row.choice('Kind', DIAPERS) ?? row.missing('Kind') }, start, end);
}

const READERS: Record<HandWritten, typeof feed> = { breastfeed: feed, diaper };

function cellReader(key: string, field: DataField): (row: Row) => unknown {
  if (field.holds === 'other') return () => null;
  const { column, required } = field;
  if (field.holds === 'text') return (row) => (row.text(column) ? unguardText(row.raw(column)) : null);
  if (field.holds === 'choice') {
    const choices = byName(field.choices);
    return (row) => row.choice(column, choices) ?? (required ? row.missing(column) : null);
  }
  return (row) => {
    const quantity = row.quantity(column);
    return quantity && (quantity.unit ? row.amount(column, key as AmountKey) : quantity.value);
  };
}

const CELL_READERS = byType((type) => DATA_FIELDS[type].map(([key, field]) => [key, cellReader(key, field)] as const));

/** The entry rules check the result, as they do every imported row. */
function activityOf(row: Row, type: EntryType, start: number, end: number | undefined): Activity {
  const activity = READERS[type as HandWritten]?.(row, start, end) ?? span({ type, data: {} } as Typed, start, end);
  const data: Record<string, unknown> = { ...activity.data };
  for (const [key, readCell] of CELL_READERS[type]) {
    const value = readCell(row);
    if (value !== null) data[key] = value;
  }
  return { ...activity, data, note: unguardText(row.raw('Note')) } as Activity;
}

function read(row: Row): RowReading {
  const type = row.choice('Type', TYPES) ?? (row.text('Note') && !row.text('Kind') ? 'note' : row.missing('Type'));
  const start = timeOf(row, 'Start', 'Exact start') ?? row.missing('Start');
  const stated = timeOf(row, 'End', 'Exact end')?.at;
  const length = stated === undefined ? row.length('Duration (min)') : null;
  const end = length === null ? stated : start.at + length;
  return {
    activities: [activityOf(row, type, start.at, end)],
    childName: unguardText(row.raw('Child')),
    authorName: unguardText(row.raw('Logged by')),
    originalId: row.text('Id').toLowerCase(),
    unfinished: end === undefined,
    precision: start.exact ? 1 : MINUTE,
  };
}

const format: CsvFormat = { name: 'csv', author: 'Import', timeColumns: ['Start', 'End'], read };

export const ownCsv: Recogniser = (columns) => (columns.has(...TELLING_COLUMNS) ? format : undefined);
