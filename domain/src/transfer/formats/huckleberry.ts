import type { EntryData, Side, Typed } from '../../entries/index.ts';
import { HOUR, MINUTE } from '../../time/index.ts';
import type { Row } from '../cells/row.ts';
import { keyword } from '../cells/words.ts';
import type { Activity } from '../types.ts';
import { details, growth, noteOf, present, pump, sleep, span } from './activities.ts';
import type { CsvFormat, Recogniser } from './format.ts';
import { breastfeed } from './nursing.ts';

// These three columns mean something else for each type of row.
const FIRST = 'Start Condition';
const PLACE = 'Start Location';
const LAST = 'End Condition';

const MILKS = new Map<string, EntryData['bottle']['milk']>([
  ['formula', 'formula'],
  ['breastmilk', 'breast'],
  ['mixed', 'mixed'],
]);

function hoursAndMinutes(text: string): number | undefined {
  const match = /^(\d{1,2}):(\d\d)/.exec(text);
  return match ? Number(match[1]) * HOUR + Number(match[2]) * MINUTE : undefined;
}

/** `00:14R` is 14 minutes on the right; `Null r` is none. */
function sideTime(row: Row, column: string, side: Side): number | null {
  const text = row.text(column).normalize('NFKC').replace(/\s/g, '').toUpperCase();
  if (!text || keyword(text).startsWith('null')) return null;
  const fits = /^\d{1,2}:\d\d(:00)?$/.test(text.endsWith(side) ? text.slice(0, -1) : text);
  return fits ? hoursAndMinutes(text)! : row.fail(column, 'sideTime', { side });
}

function bottle(row: Row): [Typed, string] {
  const amountMl = row.amount(LAST, 'amountMl') ?? row.missing(LAST);
  const milk = MILKS.get(row.word(FIRST));
  return [
    { type: 'bottle', data: { milk: milk ?? 'formula', amountMl } },
    milk ? '' : `Milk: ${row.text(FIRST) || 'not given'}`,
  ];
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
      return row.word(PLACE) === 'bottle' ? bottle(row) : row.fail(PLACE, 'feed');
    case 'diaper':
      return diaper(row);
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

/** Start and End are trusted over Duration, which only tells the two passes of a repeated hour apart. */
function timesOf(row: Row): [start: number, end: number | null] {
  const earliestStart = row.time('Start') ?? row.missing('Start');
  const duration = hoursAndMinutes(row.text('Duration'));
  const end = row.time('End', undefined, earliestStart + (duration ?? 0));
  if (end === null || duration === undefined || Math.abs(end - earliestStart - duration) < HOUR / 4)
    return [earliestStart, end];
  return [row.time('Start', undefined, end - duration)!, end];
}

function activityOf(row: Row): Activity {
  const [start, end] = timesOf(row);
  const note = row.text('Notes').replaceAll('\\n', '\n');
  if (row.word('Type') === 'feed' && row.word(PLACE) === 'breast')
    return { ...breastfeed({ start, end, R: sideTime(row, FIRST, 'R'), L: sideTime(row, LAST, 'L') }), note };
  const [typed, detail] = typedOf(row, start);
  return span(typed, start, end ?? start, noteOf(note, detail));
}

const format: CsvFormat = {
  name: 'huckleberry',
  author: 'Huckleberry',
  timeColumns: ['Start', 'End'],
  read: (row) => ({
    activities: [activityOf(row)],
    childName: '',
    authorName: row.text('Logged By'),
    precision: MINUTE,
  }),
};

export const huckleberry: Recogniser = (columns) =>
  columns.has('Type', 'Start', 'End', FIRST, PLACE, LAST) ? format : undefined;
