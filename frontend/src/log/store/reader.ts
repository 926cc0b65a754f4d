import type { Entry, EntryType, TimerType } from '@baby-log/domain/entries';
import type { IsoTime } from '@baby-log/domain/time';
import type { LogEvent } from '@baby-log/domain/timers';
import { authors, type AuthorFilter } from './authors.ts';
import type { Database } from './database.ts';
import { recentlyDeleted, type DeletedPage } from './deleted.ts';
import {
  END_OF_TIME,
  eventOf,
  eventsWithin,
  forgottenTimers,
  latestEvents,
  recentEvents,
  type EventFilter,
  type Period,
} from './events.ts';
import { deletedIds, importedIds, pastImports, type PastImport } from './imports.ts';
import { attention, isAllWell, marks, type Attention, type Mark } from './marks.ts';
import { lastStoredAt, rowsStoredSince } from './news.ts';
import { rowsById } from './rows.ts';
import { search, splitNewPhrases, type Found, type SearchQuery } from './search.ts';
import { starts, type StartsQuery } from './starts.ts';

export const FIRST_REFUSALS = 200;

/** Reads the log a window at a time: but for an unbounded `between`, no read grows with the history. */
export class LogReader {
  private readonly db: Database;

  constructor(db: Database) {
    this.db = db;
  }

  /** The latest event of each child and type, and some just before it, earliest first. */
  recent(): Promise<readonly LogEvent[]> {
    return this.db.share('recent', recentEvents);
  }

  /** The latest two breastfeeds of each child, newest first. */
  lastBreastfeeds(): Promise<readonly LogEvent<'breastfeed'>[]> {
    return this.db.share('breastfeeds', (sql) => latestEvents(sql, { types: ['breastfeed'] }, 2));
  }

  /** The running timers, earliest first: at most one for a child and type. */
  async timers(): Promise<LogEvent<TimerType>[]> {
    return (await this.recent()).filter((event): event is LogEvent<TimerType> => event.end === null);
  }

  /** The timers that nobody stopped and that a later event has ended, earliest first. */
  forgotten(): Promise<LogEvent<TimerType>[]> {
    return this.db.read(forgottenTimers);
  }

  /** The latest `limit` events of EACH child and type that pass the filter, running ones too, newest first. */
  latest<T extends EntryType = EntryType>({ limit = 1, ...filter }: EventFilter<T> & { limit?: number } = {}): Promise<
    LogEvent<T>[]
  > {
    return this.db.read((sql) => latestEvents(sql, filter, limit));
  }

  /** The events that start in, or last into, the time from `from` up to `to` (epoch ms), earliest first. */
  between<T extends EntryType = EntryType>({
    from = -END_OF_TIME,
    to = END_OF_TIME,
    ...filter
  }: EventFilter<T> & { from?: number; to?: number } = {}): Promise<LogEvent<T>[]> {
    return this.within([{ from: Math.max(from, -END_OF_TIME), to: Math.min(to, END_OF_TIME) }], filter);
  }

  /** The same for several periods, which are in order. */
  within<T extends EntryType = EntryType>(periods: readonly Period[], filter: EventFilter<T>): Promise<LogEvent<T>[]> {
    return this.db.read((sql) => eventsWithin(sql, filter, periods));
  }

  /** When the rows that pass a filter start. It costs the same however rare they are. */
  starts(query: StartsQuery): Promise<number[]> {
    return this.db.read((sql) => starts(sql, query));
  }

  /** The event that this row is part of; undefined if it is deleted or unknown. */
  async event(id: string): Promise<LogEvent | undefined> {
    return (await this.db.read((sql) => eventOf(sql, id)))?.event;
  }

  /** Raw rows, deleted ones too. */
  rows(ids: string[]): Promise<Entry[]> {
    return this.db.read((sql) => rowsById(sql, ids));
  }

  /** When the earliest entry starts; null if there is none. */
  async firstStart(filter: AuthorFilter = {}): Promise<number | null> {
    return (await this.starts({ ...filter, limit: 1 }))[0] ?? null;
  }

  /** The `authorKey` of everyone who has an entry in the log. */
  authors(): Promise<string[]> {
    return this.db.read(authors);
  }

  /** Takes the texts that have arrived since the last search into its index. A search does this too. */
  prepareSearch(): Promise<void> {
    return splitNewPhrases(this.db);
  }

  async search(query: SearchQuery): Promise<Found> {
    await this.prepareSearch();
    return this.db.read((sql) => search(sql, query));
  }

  /** About `limit` of the events that can still be restored, the last to be deleted first. */
  deleted(now: number, limit: number): Promise<DeletedPage> {
    return this.db.read((sql) => recentlyDeleted(sql, now, limit));
  }

  /** When the server stored the latest version that this phone holds. */
  lastStoredAt(): Promise<IsoTime> {
    return this.db.read(lastStoredAt);
  }

  /** The rows stored after `since` that someone other than `userId` has had a hand in, newest first. */
  storedSince(since: IsoTime, userId: string, limit: number): Promise<Entry[]> {
    return this.db.read((sql) => rowsStoredSince(sql, since, userId, limit));
  }

  imports(now: number): Promise<PastImport[]> {
    return this.db.read((sql) => pastImports(sql, now));
  }

  importedIds(at: IsoTime, now: number): Promise<string[]> {
    return this.db.read((sql) => importedIds(sql, at, now));
  }

  deletedIds(): Promise<string[]> {
    return this.db.read(deletedIds);
  }

  /** How many entries wait to be uploaded. Refused ones are in `attention`. */
  pendingCount(): Promise<number> {
    return this.countOf('queue WHERE refusal IS NULL');
  }

  /** How many entries exist, or have changes, only on this phone: what erasing the log would lose. */
  unsyncedCount(): Promise<number> {
    return this.countOf('queue q CROSS JOIN entries e ON e.id = q.entry_id WHERE NOT (e.deleted AND q.server IS NULL)');
  }

  marks(events: readonly LogEvent[]): Promise<Record<string, Mark>> {
    return this.db.read((sql) => marks(sql, events));
  }

  /** Whether there is no conflict, refusal or doubtful time at all. */
  isAllWell(): Promise<boolean> {
    return this.db.share('allWell', isAllWell);
  }

  /** A refused import can leave thousands of refusals, so a list asks for more as it is scrolled. */
  attention(mostRefusals = FIRST_REFUSALS): Promise<Attention> {
    return this.db.read((sql) => attention(sql, mostRefusals));
  }

  private async countOf(source: string): Promise<number> {
    const [row] = await this.db.read((sql) => sql.all<{ n: number }>(`SELECT count(*) AS n FROM ${source}`));
    return row?.n ?? 0;
  }
}
