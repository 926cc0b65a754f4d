import { stopTimer } from '@baby-log/domain/corrections';
import type { Entry, EntryDraft, PendingEntry, TimerType } from '@baby-log/domain/entries';
import type { LogEvent } from '@baby-log/domain/timers';
import { Emitter } from '../../lib/emitter.ts';
import type { LogChange } from './changes.ts';
import { Clock, type DeviceClock } from './clock.ts';
import { Database, type Sql } from './database.ts';
import { newEntry, type Owner } from './edits.ts';
import type { Conflict } from './marks.ts';
import { LogReader } from './reader.ts';
import { Replica } from './replica.ts';
import { discardPending } from './rows.ts';
import { clearTables, migrate, readMeta, writeMeta, type Meta } from './schema.ts';
import { Writing, type Change } from './writing.ts';

export interface StoreOptions {
  sql: Sql;
  owner: Owner;
  deviceClock: DeviceClock;
  newId(): string;
}

const IMPORT_CHUNK = 1000;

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
    return this.transaction((sql) => work(new Writing(sql, this.clock, (draft) => this.create(draft))));
  }

  /** Logs entries, all or none. */
  add(drafts: EntryDraft[]): Promise<Entry[]> {
    return this.write((writing) => writing.add(drafts));
  }

  /** Starts a timer, unless one of its lane is running. `id` is the running one's. */
  startTimer(draft: EntryDraft<TimerType>): Promise<{ id: string; started: boolean }> {
    return this.write(async (writing) => {
      const [running] = await writing.timers({ childId: draft.childId, types: [draft.type] });
      const [timer] = running ? [running] : await writing.add([{ ...draft, endAt: null }]);
      return { id: timer!.id, started: !running };
    });
  }

  /** Edits an event, by the id of any of its rows. Gives it as it was before; undefined if it is gone. */
  change(id: string, change: Change): Promise<LogEvent | undefined> {
    return this.write((writing) => writing.change(id, change));
  }

  /** Stops a timer at `at`. A timer that has already been stopped keeps its end. */
  stop(id: string, at = this.clock.now()): Promise<LogEvent | undefined> {
    return this.change(id, (event) => stopTimer(event, at));
  }

  /** Deletes an event, and gives what `restore` needs to undo that. */
  remove(id: string): Promise<LogEvent | undefined> {
    return this.change(id, { deleted: true });
  }

  restore({ rows }: LogEvent): Promise<void> {
    return this.write((writing) => writing.patchRows(rows, { deleted: false }));
  }

  merge(id: string, otherId: string): Promise<unknown> {
    return this.write((writing) => writing.merge(id, otherId));
  }

  resolve(conflict: Conflict, choice: 'mine' | 'theirs'): Promise<void> {
    return this.write((writing) => writing.resolve([conflict], choice));
  }

  /** Uploads a refused entry again. */
  retry(id: string): Promise<void> {
    return this.replica.retry({ id });
  }

  /** Gives up a refused change: the entry goes back to the server's version, or away if it has none. */
  discard(id: string): Promise<void> {
    return this.transaction((sql) => discardPending(sql, id));
  }

  /** Checks the drafts of a history, in steps that leave the screen time to draw. None of it runs. */
  async prepareImport(drafts: EntryDraft[], onProgress?: (fraction: number) => void): Promise<PendingEntry[][]> {
    const chunks: PendingEntry[][] = [];
    for (let done = 0; done < drafts.length; done += IMPORT_CHUNK) {
      chunks.push(
        drafts
          .slice(done, done + IMPORT_CHUNK)
          .map((draft) => this.create({ ...draft, endAt: draft.endAt ?? draft.startAt })),
      );
      onProgress?.(done / drafts.length);
      await new Promise<void>((resolve) => this.clock.device.after(0, resolve));
    }
    return chunks;
  }

  /** Adds a history, all or nothing. Gives the number added. */
  async importAll(drafts: EntryDraft[], onProgress?: (fraction: number) => void): Promise<number> {
    const chunks = await this.prepareImport(drafts, onProgress);
    return this.write((writing) => writing.addHistory(chunks));
  }

  /** Resolves once every read and write asked for so far is over. */
  idle(): Promise<void> {
    return this.db.read(() => Promise.resolve());
  }

  private create(draft: EntryDraft): PendingEntry {
    return newEntry({ ...draft, id: draft.id ?? this.newId() }, this.owner, this.clock);
  }

  private async transaction<T>(work: (sql: Sql) => Promise<T>): Promise<T> {
    const result = await this.db.transaction(work);
    this.changes.emit({ origin: 'local' });
    return result;
  }
}
