import type { Side, Typed } from '../../entries/index.ts';
import { DAY, HOUR, MINUTE } from '../../time/index.ts';
import { parseLength } from '../cells/dates.ts';
import type { Row } from '../cells/row.ts';
import { keyword } from '../cells/words.ts';
import type { Activity } from '../types.ts';
import { bottleOf, details, growth, noteOf, orNote, present, pump, sleep, span } from './activities.ts';
import type { CsvFormat, Recogniser } from './format.ts';
import { breastfeed } from './nursing.ts';

// These three columns mean something else for each type of row.
const FIRST = 'Start Condition';
const PLACE = 'Start Location';
const LAST = 'End Condition';

/** A spreadsheet may have saved Duration as a fraction of a day. For a diaper it holds the colour. */
function durationOf(row: Row): number | undefined {
  const cell = row.text('Duration');
  const days = /^0[.,]\d+$/.test(cell) ? Number(cell.replace(',', '.')) : undefined;
  return days === undefined ? parseLength(cell) : Math.round((days * DAY) / MINUTE) * MINUTE;
}

/** `00:14R` is 14 minutes on the right; `Null r` is none. */
function sideTime(row: Row, column: string, side: Side): number | null {
  const text = row.text(column).normalize('NFKC').replace(/\s/g, '').toUpperCase();
  if (!text || keyword(text).startsWith('null')) return null;
  return parseLength(text.endsWith(side) ? text.slice(0, -1) : text) ?? row.fail(column, 'sideTime', { side });
}

function diaper(row: Row): [Typed, string] {
  const contents = row.word(LAST);
  if (!/^(pee|poo|both|dry)/.test(contents)) row.fail(LAST, 'diaper');
  const data = { wet: /pee|both/.test(contents), dirty: /poo|both/.test(contents) };
  const size = /^(pee|poo|both|dry)$/.test(contents) ? '' : row.text(LAST);
  return [
    { type: 'diaper', data },
    noteOf(size, details(row, { Duration: 'Colour', [FIRST]: 'Texture' }), row.text(PLACE)),
  ];
}

/** The entry that a row other than a breastfeed stands for, and the detail that goes into its note. */
function typedOf(row: Row, start: number): [Typed, string?] {
  const name = row.text('Type') || row.missing('Type');
  switch (row.word('Type')) {
    case 'sleep':
      return [
        sleep(start, row.sheet.assumedZone()),
        details(row, { [PLACE]: 'Place', [FIRST]: 'Start', [LAST]: 'End' }),
      ];
    case 'feed':
      if (row.word(PLACE) !== 'bottle') row.fail(PLACE, 'feed');
      return bottleOf(row.amount(LAST, 'amountMl') ?? row.missing(LAST), row.text(FIRST));
    case 'diaper':
      return diaper(row);
    case 'note':
    case 'notes':
      return [{ type: 'note', data: {} }, noteOf(row.text(FIRST), row.text(PLACE), row.text(LAST))];
    case 'potty':
      return [
        { type: 'routine', data: { name } },
        noteOf(row.text(LAST), details(row, { Duration: 'Colour', [FIRST]: 'Texture' })),
      ];
    case 'pump':
      return row.text(FIRST) && row.text(LAST)
        ? [pump(row.amount(FIRST, 'leftMl'), row.amount(LAST, 'rightMl'), null)]
        : [pump(null, null, row.amount(FIRST, 'totalMl') ?? row.amount(LAST, 'totalMl'))];
    case 'growth':
      return [growth(row, (column, key) => row.amount(column, key), [FIRST, PLACE, LAST])];
    case 'meds':
      return [
        {
          type: 'health',
          data: { kind: 'medicine', ...present({ medicine: row.text(PLACE), dose: row.text(FIRST) }) },
        },
      ];
    case 'temp':
      return [
        { type: 'health', data: { kind: 'temperature', tempC: row.amount(FIRST, 'tempC') ?? row.missing(FIRST) } },
      ];
    case 'solids':
      return [{ type: 'solids', data: { food: row.text(FIRST) || name } }, details(row, { [LAST]: 'Reaction' })];
    default:
      return [{ type: 'routine', data: { name } }, noteOf(row.text(FIRST), row.text(PLACE), row.text(LAST))];
  }
}

/** Start and End are trusted over Duration, which stands in for a missing End and tells the passes of a repeated hour apart. */
function timesOf(row: Row): [start: number, end: number | null] {
  const earliestStart = row.time('Start') ?? row.missing('Start');
  const duration = durationOf(row);
  const end = row.time('End', undefined, earliestStart + (duration ?? 0));
  if (end === null && duration !== undefined) return [earliestStart, earliestStart + duration];
  if (end === null && /^\d/.test(row.text('Duration'))) row.fail('Duration', 'hoursAndMinutes');
  if (end === null || duration === undefined || Math.abs(end - earliestStart - duration) < HOUR / 4)
    return [earliestStart, end];
  return [row.time('Start', undefined, end - duration)!, end];
}

function activitiesOf(row: Row): Activity[] {
  const [start, end] = timesOf(row);
  const note = row.text('Notes').replaceAll('\\n', '\n');
  if (row.word('Type') === 'feed' && row.word(PLACE) === 'breast')
    return [{ ...breastfeed({ start, end, R: sideTime(row, FIRST, 'R'), L: sideTime(row, LAST, 'L') }), note }];
  return orNote(row, { start, note, content: [FIRST, PLACE, LAST] }, () => {
    const [typed, detail] = typedOf(row, start);
    return [span(typed, start, end ?? start, noteOf(note, detail))];
  });
}

const format: CsvFormat = {
  name: 'huckleberry',
  author: 'Huckleberry',
  timeColumns: ['Start', 'End'],
  read: (row) => ({
    activities: activitiesOf(row),
    childName: '',
    authorName: row.text('Logged By'),
    precision: MINUTE,
  }),
};

export const HUCKLEBERRY_COLUMNS = ['Type', 'Start', 'End', FIRST, PLACE, LAST];

export const huckleberry: Recogniser = (columns) => (columns.has(...HUCKLEBERRY_COLUMNS) ? format : undefined);
