import { isTimeZone, namedZone, type Zone } from '../../days/index.ts';
import type { AmountKey } from '../../entries/index.ts';
import { DAY, HOUR, MINUTE, SECOND } from '../../time/index.ts';
import { METRIC_UNITS, readAmount } from '../../units/index.ts';
import { limitsOf } from '../import/check.ts';
import { Unreadable, type CellProblem, type Reason } from '../types.ts';
import { parseLength, parseTime, type WrittenTime } from './dates.ts';
import { parseQuantity, type DecimalMark } from './numbers.ts';
import type { Sheet } from './sheet.ts';
import { excerpt, keyword } from './words.ts';

const INCHES_PER_FOOT = 12;
const MAX_DURATION_MS = 30 * DAY;
const TIME_UNITS: [RegExp, number][] = [
  [/^(s|secs?|seconds?)$/, SECOND],
  [/^(m|mins?|minutes?)$/, MINUTE],
  [/^(h|hrs?|hours?)$/, HOUR],
];

/** One row's cells, by column name. A cell that cannot be read throws `Unreadable`; an empty one gives null. */
export class Row {
  readonly sheet: Sheet;
  private readonly cells: readonly string[];

  constructor(sheet: Sheet, cells: readonly string[]) {
    this.sheet = sheet;
    this.cells = cells;
  }

  /** All rows of its file. */
  siblings(): Row[] {
    return this.sheet.table.rows.map((cells) => new Row(this.sheet, cells));
  }

  raw(column: string): string {
    return this.cells[this.sheet.table.columns.placeOf(column)] ?? '';
  }

  text(column: string): string {
    const cell = this.raw(column);
    return cell && cell.trim().normalize('NFC');
  }

  word(column: string): string {
    return keyword(this.raw(column));
  }

  fail(column: string, problem: CellProblem, values?: Reason['values']): never {
    const cell = this.text(column);
    throw new Unreadable(`cell.${cell ? problem : 'empty'}`, { ...values, column, cell: excerpt(cell) });
  }

  /** For `row.amount(…) ?? row.missing(…)`. */
  missing(column: string): never {
    return this.fail(column, 'notEnough');
  }

  /** The value that `choices` gives for the cell's keyword. */
  choice<T>(column: string, choices: Record<string, T>): T | null {
    if (!this.text(column)) return null;
    const word = this.word(column);
    return Object.hasOwn(choices, word) ? choices[word]! : this.fail(column, 'choice');
  }

  quantity(
    column: string,
    mark: () => DecimalMark | null = this.sheet.decimalMark,
  ): { value: number; unit: string } | null {
    const cell = this.text(column);
    if (!cell) return null;
    const { value, unit } = parseQuantity(cell, mark) ?? this.fail(column, 'number');
    // A unit in another script has no keyword, and must not pass for none.
    return { value, unit: keyword(unit) || unit.replace(/[.°\s]/g, '') };
  }

  /** In the stored unit. A unit in the cell wins over `otherwise`, which defaults to the header's. */
  amount(column: string, key: AmountKey, otherwise = this.sheet.table.columns.unitOf(column)): number | null {
    const quantity = this.quantity(column);
    if (!quantity) return null;
    const unit = quantity.unit || otherwise || this.fail(column, 'noUnit');
    // Huckleberry's `ft.in` and `lbs.oz` are decimal feet and decimal pounds.
    const typed =
      unit === 'ftin' ? `${quantity.value * INCHES_PER_FOOT}in` : quantity.value + unit.replace('lbsoz', 'lb');
    const { value, problem } = readAmount(typed, key, METRIC_UNITS);
    if (!problem) return value;
    if (problem.code === 'not_a_number') return this.fail(column, 'unit');
    return this.fail(column, 'range', limitsOf(key));
  }

  /** In milliseconds, from a number of `step`s. */
  duration(column: string, step: number, mark?: () => DecimalMark | null): number | null {
    const quantity = this.quantity(column, mark);
    if (!quantity) return null;
    const unit = quantity.unit ? TIME_UNITS.find(([pattern]) => pattern.test(quantity.unit))?.[1] : step;
    const ms = Math.round(quantity.value * (unit ?? NaN));
    return ms >= 0 && ms <= MAX_DURATION_MS ? ms : this.fail(column, 'duration');
  }

  /** How long something lasted, in milliseconds: a number of minutes, or hours and minutes. */
  length(column: string, mark?: () => DecimalMark | null): number | null {
    return parseLength(this.text(column)) ?? this.duration(column, MINUTE, mark);
  }

  written(column: string): WrittenTime | null {
    const cell = this.text(column);
    return cell ? (parseTime(cell) ?? this.fail(column, 'date')) : null;
  }

  time(column: string, zone?: Zone, near?: number): number | null {
    const time = this.written(column);
    return time && this.sheet.moment(time, this.text(column), zone, near);
  }

  zone(column: string): Zone | undefined {
    const name = this.text(column);
    if (!name) return undefined;
    return isTimeZone(name) ? namedZone(name) : this.fail(column, 'zone');
  }
}
