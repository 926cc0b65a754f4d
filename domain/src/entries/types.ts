import type { IsoTime } from '../time/index.ts';
import type { EntryData, EntryType } from './byType.ts';

export type Side = 'L' | 'R';

export interface Segment {
  side: Side;
  startAt: IsoTime;
  endAt: IsoTime | null;
}

/** A part of an entry that merges on its own. */
export type Field = 'childId' | 'startAt' | 'endAt' | 'note' | 'deleted' | `data.${string}`;

/** `type` with the `data` that goes with it, as a union that narrows on `type`. */
export type Typed<T extends EntryType = EntryType> = { [K in T]: { type: K; data: EntryData[K] } }[T];

/** For whom and when a timer was first started. */
export interface Origin {
  childId: string;
  startAt: IsoTime;
  /** The ids of rows that are known to be other events. */
  apart?: string[];
  /** It was noted at the row's first edit, as the client that started the timer gave none. */
  inferred?: true;
}

/** How an import brought an entry. Only `undone` is ever added later. */
export interface Imported {
  /** When the import was made, which is also what tells it from others. */
  at: IsoTime;
  /** How many entries it brings. */
  of: number;
  /** The kind of file. */
  format: string;
  /** A fingerprint of the file's row. */
  source: string;
  /** A fingerprint of the entry's values as it was added. */
  sum?: string;
  /** Its timer was still running when the file was made. */
  unfinished?: true;
  /** The unfinished entry of an earlier import that it took the place of. */
  replaces?: string;
  /** It was deleted by undoing the import. */
  undone?: true;
}

export interface EntryBase {
  id: string;
  childId: string;
  startAt: IsoTime;
  /** Null while a timer runs. */
  endAt: IsoTime | null;
  updatedAt: IsoTime;
  deleted: boolean;
  note?: string | null;
  /** When each field last changed. A field left out changed at `updatedAt`. */
  changedAt?: Partial<Record<Field, IsoTime>>;
  createdAt?: IsoTime;
  /** The entry began as a running timer. */
  timed?: boolean;
  origin?: Origin;
  /** The author of an imported or restored entry. */
  authorName?: string;
  imported?: Imported;
  householdId?: string;
  loggedBy?: string;
  /** Who last changed a value, if anyone has since the entry was first stored. */
  editedBy?: string;
  /** Who deleted it, and when, for as long as it is deleted. */
  deletedBy?: string;
  deletedAt?: IsoTime;
  /** The server's proof of when it was last deleted or restored. */
  seal?: string;
  /** This is the marker of a deleted entry: its `data` is empty, and its times are those of the deletion. */
  erased?: true;
  /** When the server stored this version. Rises strictly within a household. */
  storedAt?: IsoTime;
}

/** One row of the log: what a person did. Screens show `LogEvent`s, which are read from rows. */
export type Entry<T extends EntryType = EntryType> = EntryBase & Typed<T>;

/** A new entry. Leaving out `endAt` makes it an instant; null starts a timer. */
export type EntryDraft<T extends EntryType = EntryType> = Typed<T> &
  Pick<EntryBase, 'childId' | 'startAt'> &
  Partial<Pick<EntryBase, 'id' | 'endAt' | 'note' | 'authorName' | 'imported' | 'timed' | 'origin' | 'createdAt'>>;

/** The fields that an edit sets. */
export type EntryPatch<T extends EntryType = EntryType> = Partial<
  Pick<EntryBase, 'childId' | 'startAt' | 'endAt' | 'note' | 'deleted'>
> & { data?: Partial<EntryData[T]> };

/** What only the server sets. In an upload these count for nothing. */
export const SERVER_FIELDS = [
  'householdId',
  'loggedBy',
  'editedBy',
  'deletedBy',
  'deletedAt',
  'seal',
  'erased',
  'storedAt',
] as const;

/** An entry as a client sends it: for a stored entry, a field that is left out stays as it is. */
export type EntryUpload = Pick<EntryBase, 'id' | 'updatedAt'> &
  Partial<Omit<EntryBase, (typeof SERVER_FIELDS)[number]>> & {
    type: EntryType;
    data?: Record<string, unknown>;
    /**
     * The `storedAt` of the version that the client has seen, or null for none. If the server holds
     * a later one, it answers `stale` with that version and stores nothing. Without it, it just merges.
     */
    basedOn?: IsoTime | null;
  };
