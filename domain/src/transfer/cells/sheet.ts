import { fromWall, type WallTime, type Zone } from '../../days/index.ts';
import { Unreadable, type DateOrder } from '../types.ts';
import { dateOrderOf, type WrittenTime } from './dates.ts';
import { decimalMarkOf, type DecimalMark } from './numbers.ts';
import type { Table } from './table.ts';
import { excerpt } from './words.ts';

/** What the person importing has told us, for whatever the files leave open. */
export interface Assumptions {
  zone: Zone;
  dateOrder?: DateOrder | undefined;
}

/** A table being read, with the conventions that are settled once for the whole file, when first needed. */
export class Sheet {
  readonly table: Table;
  assumesZone = false;
  dateOrderOpen = false;
  private readonly timeColumns: readonly string[];
  private readonly assumptions: Assumptions;
  private mark: DecimalMark | undefined;
  private shown: { order: DateOrder | undefined } | undefined;

  constructor(table: Table, timeColumns: readonly string[], assumptions: Assumptions) {
    this.table = table;
    this.timeColumns = timeColumns;
    this.assumptions = assumptions;
  }

  readonly decimalMark = (): DecimalMark => (this.mark ??= decimalMarkOf(this.table.rows, this.table.delimiter));

  assumedZone(): Zone {
    this.assumesZone = true;
    return this.assumptions.zone;
  }

  wallTime(time: WrittenTime, cell: string): WallTime {
    if (time.dmy === time.mdy) return time.dmy;
    const { columns, rows } = this.table;
    const places = this.timeColumns.map((column) => columns.placeOf(column));
    this.shown ??= { order: dateOrderOf(rows.flatMap((cells) => places.map((place) => cells[place] ?? ''))) };
    this.dateOrderOpen = !this.shown.order;
    const order = this.shown.order ?? this.assumptions.dateOrder;
    if (!order) throw new Unreadable('row.dateOrder', { cell: excerpt(cell) });
    if (Number.isNaN(time[order]))
      throw new Unreadable(order === 'dmy' ? 'row.notDayFirst' : 'row.notMonthFirst', { cell: excerpt(cell) });
    return time[order];
  }

  /** `zone` is the row's own, if it names one. `near` chooses within the hour that clocks repeat. */
  moment(time: WrittenTime, cell: string, zone?: Zone, near?: number): number {
    const wall = this.wallTime(time, cell);
    return time.offset === undefined ? fromWall(wall, zone ?? this.assumedZone(), near) : wall - time.offset;
  }
}
