import type { Typed } from '../entries/index.ts';
import type { importFailures } from '../words/index.ts';

export type FormatName = 'huckleberry' | 'nara' | 'baby-tracker' | 'baby-connect' | 'csv' | 'backup';
export type DateOrder = 'dmy' | 'mdy';

export interface PickedFile {
  name: string;
  bytes: Uint8Array;
}

type Codes = typeof importFailures;
type Unnumbered<Key> = Key extends `${infer Code}_${'one' | 'other'}` ? Code : Key;
export type CellProblem = keyof Codes['cell'];

/** Why a row or a file cannot be read: the key of a sentence in `importFailures`, and what goes into it. */
export interface Reason {
  code: { [Group in keyof Codes]: `${Group}.${Unnumbered<keyof Codes[Group] & string>}` }[keyof Codes];
  values?: Record<string, string | number>;
}

export interface Failure {
  file: string;
  /** As a spreadsheet numbers it, or the place in a backup. Null when the whole file is meant. */
  row: number | null;
  reason: Reason;
}

export class Unreadable extends Error {
  readonly reason: Reason;

  constructor(code: Reason['code'], values?: Reason['values']) {
    super(code);
    this.reason = { code, values };
  }
}

export interface Photo {
  /** Its address in the household that it came from. */
  url: string;
  bytes: Uint8Array;
}

/** A child as a file gives it. Rows that name no child have one per file, without a name. */
export interface SourceChild {
  key: string;
  name: string | null;
  file: string;
  birthDate: string | null;
  /** Only a backup has these. */
  restored?: { id: string; archived: boolean; photo: Photo | undefined };
}

/** Something that happened, as a file tells it. Times are epoch milliseconds. */
export type Activity = Typed & { start: number; end: number; note?: string | null | undefined };

/** An activity that fits the entry rules, with where it came from. */
export interface SourceRow {
  activity: Activity;
  file: string;
  row: number;
  childKey: string;
  authorName: string | undefined;
  /** The step of the file's times, in milliseconds. */
  precision: number;
  /** Its timer was still running when the file was made. */
  unfinished: boolean;
  /** The entry that one of our own files was written from. */
  originalId?: string | undefined;
  /** Its fingerprint, once that has been needed. */
  source?: string;
  /** Only a backup has it. */
  photo?: Photo | undefined;
}

/** What one file holds. Each of its `rowCount` rows gave activities, a failure or a child's details. */
export interface FileReading {
  rowCount: number;
  rows: SourceRow[];
  children: SourceChild[];
  failures: Failure[];
  /** Its times were read in the zone that the import assumes. */
  assumesZone: boolean;
  /** Nothing in it says whether the day or the month comes first. */
  dateOrderOpen: boolean;
}
