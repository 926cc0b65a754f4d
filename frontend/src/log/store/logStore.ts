import { Emitter } from '../../lib/emitter.ts';
import type { LogChange } from './changes.ts';
import { Clock, type DeviceClock } from './clock.ts';
import { Database, type Sql } from './database.ts';
import { newEntry, type Owner } from './edits.ts';
import { KeptPhotos } from './keptPhotos.ts';
import { LogReader } from './reader.ts';
import { Replica } from './replica.ts';
import { discardPending } from './rows.ts';
import { clearTables, migrate, readMeta, writeMeta, type Meta } from './schema.ts';
import { Writing } from './writing.ts';

export interface StoreOptions {
  sql: Sql;
  owner: Owner;
  deviceClock: DeviceClock;
  newId(): string;
}

/**
 * The phone's copy of the log. Each write is one transaction that holds the entry and its place in the
 * queue, and never waits for the network. An invalid write throws an `EntryError` and stores nothing.
 * What a person does goes through `commands`, which add the trial, the questions and Undo.
 */
export class LogStore {
  readonly owner: Owner;
  readonly clock: Clock;
  readonly read: LogReader;
  readonly replica: Replica;
  readonly photos: KeptPhotos;
  /** The whole history had arrived before the log was opened. */
  readonly openedComplete: boolean;
  private readonly db: Database;
  private readonly newId: () => string;
  private readonly changes = new Emitter<LogChange>();
  /** Calls the listener after every change to the log, and returns the function that unsubscribes. */
  readonly subscribe = this.changes.subscribe;

  private constructor(db: Database, { owner, newId, deviceClock }: StoreOptions, meta: Meta) {
    this.openedComplete = meta.complete !== undefined;
    this.db = db;
    this.clock = new Clock(deviceClock, meta);
    this.owner = owner;
    this.newId = newId;
    this.photos = new KeptPhotos(db);
    this.read = new LogReader(db);
    this.replica = new Replica(db, this.clock, this.changes, meta);
  }

  /** Opens the log of one user in one household. Whatever the database holds of another is erased. */
  static async open(options: StoreOptions): Promise<LogStore> {
    const db = new Database(options.sql);
    await migrate(db);
    const meta = await db.read(readMeta);
    const owner = `${options.owner.userId} ${options.owner.householdId}`;
    if (meta.owner === owner) return new LogStore(db, options, meta);
    await db.transaction(async (sql) => {
      await clearTables(sql);
      await writeMeta(sql, { owner });
    });
    return new LogStore(db, options, { owner });
  }

  /** Runs `work` as one transaction. If it throws, nothing is stored. */
  write<T>(work: (writing: Writing) => Promise<T>): Promise<T> {
    return this.transaction((sql) => work(this.writing(sql)));
  }

  /**
   * Runs a job of many transactions. Listeners hear of them once, when it ends, and imported rows are uploaded only
   * then. Otherwise each would have every screen read again, and go to the server and back by itself.
   */
  async inBulk(job: (write: LogStore['write']) => Promise<void>): Promise<void> {
    this.replica.bulkJobs += 1;
    try {
      await job((work) => this.db.transaction((sql) => work(this.writing(sql))));
    } finally {
      this.replica.bulkJobs -= 1;
      this.changes.emit({ origin: 'local' });
    }
  }

  /** Uploads a refused entry again. */
  retry(id: string): Promise<void> {
    return this.replica.retry(id);
  }

  /** Gives up a refused change: the entry goes back to the server's version, or away if it has none. */
  discard(id: string): Promise<void> {
    return this.transaction((sql) => discardPending(sql, id));
  }

  /** Resolves once every read and write asked for so far is over. */
  idle(): Promise<void> {
    return this.db.read(() => Promise.resolve());
  }

  private writing(sql: Sql): Writing {
    const { owner, clock, newId } = this;
    return new Writing(sql, clock, (draft) => newEntry({ ...draft, id: draft.id ?? newId() }, owner, clock));
  }

  private async transaction<T>(work: (sql: Sql) => Promise<T>): Promise<T> {
    const result = await this.db.transaction(work);
    this.changes.emit({ origin: 'local' });
    return result;
  }
}
