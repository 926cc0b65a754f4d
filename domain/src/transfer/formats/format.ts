import type { Row } from '../cells/row.ts';
import type { Columns } from '../cells/table.ts';
import type { Activity, FormatName } from '../types.ts';

/** What one row says. */
export interface RowReading {
  /** Empty only for a row that describes a child. */
  activities: Activity[];
  /** Empty if the row names no child. */
  childName: string;
  authorName?: string;
  birthDate?: string;
  originalId?: string;
  /** It is a timer with no end. One of no length counts as that anyway. */
  unfinished?: boolean;
  /** The step of its times, in milliseconds. */
  precision: number;
}

export interface CsvFormat {
  name: FormatName;
  /** The author of rows that name none. An author's name marks an entry as imported, so that it sends no push. */
  author: string;
  /** The columns whose dates settle whether the day or the month comes first. */
  timeColumns: string[];
  read(row: Row): RowReading;
}

/** Gives the format of a file with this header, if it is one of its own. Throws `Unreadable` for one it cannot use. */
export type Recogniser = (columns: Columns, fileName: string) => CsvFormat | undefined;
