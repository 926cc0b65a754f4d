import { DAY, HOUR, MINUTE, SECOND } from '../../time/index.ts';
import type { DateOrder } from '../types.ts';

/** A date and time as written. A wall time is the epoch milliseconds at which a UTC clock shows it. */
export interface WrittenTime {
  /** The wall time in each order; NaN where that makes no date. They differ only for dates like 3/4/26. */
  dmy: number;
  mdy: number;
  /** Its own offset from UTC, if it has one. */
  offset: number | undefined;
  /** Written with dots, which no locale does with the month first. */
  dotted: boolean;
}

const MONTHS = ['jan', 'feb', 'mar', 'apr', 'may', 'jun', 'jul', 'aug', 'sep', 'oct', 'nov', 'dec'];
const DATE = /^(\d{1,4}|[a-z]{3,9})([-/. ]) ?(\d{1,2}|[a-z]{3,9})[-/., ] ?(\d{4}|\d{1,2})(?!\d)\.?/;
const CLOCK =
  /^(?:t|,? (?:at )?|,)(\d{1,2})[:.](\d\d)(?:[:.](\d\d(?:[.,]\d+)?))? ?(?:([ap])\.? ?m\.?)? ?(z|utc|([+-])(\d\d):?(\d\d))?$/;
/** Days since 1899-12-30, as a spreadsheet holds a date: five digits cover 1927 to 2173. */
const SERIAL = /^\d{5}([.,]\d+)?$/;
const SERIAL_OF_1970 = 25_569;

function dayOf(year: string, month: string, day: string): number {
  const monthIndex = month >= 'a' ? MONTHS.indexOf(month.slice(0, 3)) : Number(month) - 1;
  const fullYear = Number(year) + (year.length === 2 ? 2000 : 0);
  const midnight = Date.UTC(fullYear, monthIndex, Number(day));
  const isDate = fullYear >= 1970 && monthIndex >= 0 && monthIndex < 12 && Number(day) >= 1;
  return isDate && midnight < Date.UTC(fullYear, monthIndex + 1, 1) ? midnight : NaN;
}

function timeOfDay([, hour, minute, second = '0', half]: RegExpExecArray): number {
  const seconds = Number(second.replace(',', '.'));
  if (Number(hour) > (half ? 12 : 23) || Number(minute) > 59 || seconds >= 60) return NaN;
  const hours = half ? (Number(hour) % 12) + (half === 'p' ? 12 : 0) : Number(hour);
  return hours * HOUR + Number(minute) * MINUTE + Math.round(seconds * SECOND);
}

function offsetOf([, , , , , zone, sign, hours = '0', minutes = '0']: RegExpExecArray): number | undefined {
  return zone ? (sign === '-' ? -1 : 1) * (Number(hours) * HOUR + Number(minutes) * MINUTE) : undefined;
}

/** Reads a date with a time of day, as a phone's locale or a spreadsheet spells it. */
export function parseTime(cell: string): WrittenTime | undefined {
  const text = cell.normalize('NFKC').toLowerCase().replace(/\s+/g, ' ').trim();
  if (SERIAL.test(text)) {
    const wall = Math.round(((Number(text.replace(',', '.')) - SERIAL_OF_1970) * DAY) / SECOND) * SECOND;
    return { dmy: wall, mdy: wall, offset: undefined, dotted: false };
  }
  const date = DATE.exec(text);
  const clock = date && CLOCK.exec(text.slice(date[0].length));
  if (!date || !clock) return undefined;
  const [, first = '', separator, second = '', third = ''] = date;
  const time = timeOfDay(clock);
  const yearFirst = first.length === 4 && first < 'a';
  let dmy = time + (yearFirst ? dayOf(first, second, third) : dayOf(third, second, first));
  let mdy = yearFirst ? dmy : time + dayOf(third, first, second);
  if (first >= 'a') dmy = mdy;
  if (second >= 'a') mdy = dmy;
  if (Number.isNaN(dmy) && Number.isNaN(mdy)) return undefined;
  return { dmy, mdy, offset: offsetOf(clock), dotted: separator === '.' };
}

/** `01:30` and `1h 30m`, and what a spreadsheet makes of the first: `1:30:00` or `1:30:00 AM`. */
export function parseLength(cell: string): number | undefined {
  const text = cell.normalize('NFKC').toLowerCase().replace(/\s/g, '');
  const match = /^(\d{1,2})(?::(\d\d)(?::(\d\d))?(?:([ap])\.?m\.?)?|h(\d\d?)(?:m|min)?)$/.exec(text);
  if (!match) return undefined;
  const [, hour, clockMinutes, seconds = 0, half, minutes] = match;
  const hours = half ? (Number(hour) % 12) + (half === 'p' ? 12 : 0) : Number(hour);
  return hours * HOUR + Number(clockMinutes ?? minutes) * MINUTE + Number(seconds) * SECOND;
}

/** The order that a file's dates show, or undefined if they show none, or both. */
export function dateOrderOf(cells: readonly string[]): DateOrder | undefined {
  const shown = new Set<DateOrder>();
  let dotted = false;
  for (const cell of cells) {
    const time = parseTime(cell);
    if (!time) continue;
    if (Number.isNaN(time.mdy)) shown.add('dmy');
    if (Number.isNaN(time.dmy)) shown.add('mdy');
    dotted ||= time.dotted;
  }
  if (shown.size === 0) return dotted ? 'dmy' : undefined;
  return shown.size === 1 ? [...shown][0] : undefined;
}
