import { stopTimer } from '@baby-log/domain/corrections';
import {
  isTimerType,
  patchFor,
  type Entry,
  type EntryDraft,
  type EntryPatch,
  type PendingEntry,
  type TimerType,
} from '@baby-log/domain/entries';
import { mergePatch, type LogEvent } from '@baby-log/domain/timers';
import { Emitter } from '../emitter.ts';
import type { LogChange } from './changes.ts';
import { Clock, type DeviceClock } from './clock.ts';
import { Database, type Sql } from './database.ts';
import { editEvent, editRows, newEntry, type Owner } from './edits.ts';
import { eventOf } from './events.ts';
import type { Conflict } from './marks.ts';
import { Present, runningIn } from './present.ts';
import { LogReader } from './reader.ts';
import { Replica } from './replica.ts';
import { dequeue, editableById, pendingById, SAVING_VIEW, writePending, writeRows } from './rows.ts';
import { clearTables, migrate, readMeta, writeMeta, type Meta } from './schema.ts';

export interface StoreOptions {
  sql: Sql;
  owner: Owner;
  deviceClock: DeviceClock;
  newId(): string;
}

/** A patch, or a function from the event as it stands when the write has its turn to a patch or to nothing. */
export type Change = EntryPatch | ((event: LogEvent) => EntryPatch | null | undefined);

const IMPORT_CHUNK = 1000;

/**
 * The phone's copy of the log. Each write is one transaction that holds the entry and its place in the
 * queue, and never waits for the network. An invalid write throws an `EntryError` and stores nothing.
 */
export class LogStore {
  readonly owner: Owner;
  readonly clock: Clock;
  readonly read: LogReader;
  readonly replica: Replica;
  /** The whole history had arrived before the log was opened. */
  readonly openedComplete: boolean;
  private readonly db: Database;
  private readonly present: Present;
  private readonly newId: () => string;
  private readonly changes = new Emitter<LogChange>();
  /** Calls the listener after every change to the log, and returns the function that unsubscribes. */
  readonly subscribe = this.changes.subscribe;

  private constructor(db: Database, { owner, newId, deviceClock }: StoreOptions, meta: Meta) {
    this.openedComplete = meta.complete !== undefined;
    this.db = db;
    this.clock = new Clock(deviceClock, Number(meta.clockOffset ?? 0));
    this.owner = owner;
    this.newId = newId;
    this.present = new Present(db);
    this.read = new LogReader(db, this.present);
    this.replica = new Replica(db, this.clock, this.changes);
  }

  /** Opens the log of one user in one household. Whatever the database holds of another is erased. */
  static async open(options: StoreOptions): Promise<LogStore> {
    const db = new Database(options.sql);
    await migrate(db);
    await options.sql.script(SAVING_VIEW);
    const meta = await db.read(readMeta);
    const owner = `${options.owner.userId} ${options.owner.householdId}`;
    if (meta.owner === owner) return new LogStore(db, options, meta);
    await db.transaction(async (sql) => {
      await clearTables(sql);
      await writeMeta(sql, 'owner', owner);
    });
    return new LogStore(db, options, { owner });
  }

  /** Logs entries, all or none. For a running timer, use `startTimer`. */
  async add(drafts: EntryDraft[]): Promise<Entry[]> {
    const pending = drafts.map((draft) => this.create(draft));
    await this.db.write((sql) => this.present.save(sql, pending));
    const logged = pending.map(({ local }) => local);
    this.changes.emit({ origin: 'local', logged });
    return logged;
  }

  /** Starts a timer, unless the child has one of that type running (for pumping: the household). `id` is the running one's. */
  async startTimer(draft: EntryDraft<TimerType>): Promise<{ id: string; started: boolean }> {
    const pending = this.create({ ...draft, endAt: null });
    const running = await this.db.write(async (sql) => {
      const { events } = await this.present.load(sql);
      const [timer] = runningIn(events, { childId: draft.childId, types: [draft.type] });
      if (!timer) await this.present.save(sql, [pending]);
      return timer;
    });
    if (!running) this.changes.emit({ origin: 'local', logged: [pending.local] });
    return { id: (running ?? pending.local).id, started: !running };
  }

  /** Edits an event, by the id of any of its rows. Gives it as it was before; undefined if it is gone. */
  async change(id: string, change: Change): Promise<LogEvent | undefined> {
    const before = await this.db.write(async (sql) => {
      const found = await this.present.eventOf(sql, id);
      const patch = found && (typeof change === 'function' ? change(found.event) : change);
      if (found && patch) await this.present.save(sql, editEvent(this.clock, found, patch));
      return found?.event;
    });
    this.changes.emit({ origin: 'local' });
    return before;
  }

  /** Stops a timer at `at`. A timer that has already been stopped keeps its end. */
  stop(id: string, at = this.clock.now()): Promise<LogEvent | undefined> {
    return this.change(id, (event) => stopTimer(event, at));
  }

  /** Deletes an event, and gives what `restore` needs to undo that. */
  remove(id: string): Promise<LogEvent | undefined> {
    return this.change(id, { deleted: true });
  }

  restore(event: LogEvent): Promise<void> {
    const ids = event.rows.map(({ id }) => id);
    return this.transaction((sql) => this.patchRows(sql, ids, { deleted: false }));
  }

  /** Makes two overlapping events one: the earlier covers both, and the later is deleted. */
  merge(id: string, otherId: string): Promise<void> {
    return this.transaction(async (sql) => {
      const [a, b] = [await eventOf(sql, id), await eventOf(sql, otherId)];
      if (!a || !b || a.event.id === b.event.id || a.event.type !== b.event.type || !isTimerType(a.event.type)) return;
      const [first, second] = a.event.start <= b.event.start ? [a, b] : [b, a];
      await writePending(sql, editEvent(this.clock, second, { deleted: true }), false);
      await writePending(sql, editEvent(this.clock, first, mergePatch(first.event, second.event)), false);
    });
  }

  resolve(conflict: Conflict, choice: 'mine' | 'theirs'): Promise<void> {
    const { entry, field } = conflict;
    const patch = patchFor(field, conflict[choice]);
    return this.transaction(async (sql) => {
      const found = await eventOf(sql, entry.id);
      if (found) await writePending(sql, editEvent(this.clock, found, patch), false);
      else if (field === 'deleted') await this.patchRows(sql, [entry.id], patch);
      for (const { id } of found?.event.rows ?? [entry])
        await sql.run('DELETE FROM clashes WHERE entry_id = ? AND field = ?', [id, field]);
    });
  }

  /** Uploads a refused entry again. */
  retry(id: string): Promise<void> {
    return this.replica.retry({ id });
  }

  /** Gives up a refused change: the entry goes back to the server's version, or away if it has none. */
  discard(id: string): Promise<void> {
    return this.transaction(async (sql) => {
      const [pending] = await pendingById(sql, [id]);
      if (!pending) return;
      await dequeue(sql, [id]);
      await (pending.server ? writeRows(sql, [pending.server]) : sql.run('DELETE FROM entries WHERE id = ?', [id]));
    });
  }

  /**
   * Adds a history, all or nothing, to be uploaded beside live changes. None of it runs. A draft whose
   * id is in the log is skipped, or brought back if it was deleted. Gives the number added.
   */
  async importAll(drafts: EntryDraft[], onProgress?: (fraction: number) => void): Promise<number> {
    const chunks: PendingEntry[][] = [];
    for (let done = 0; done < drafts.length; done += IMPORT_CHUNK) {
      chunks.push(
        drafts
          .slice(done, done + IMPORT_CHUNK)
          .map((draft) => this.create({ ...draft, endAt: draft.endAt ?? draft.startAt })),
      );
      onProgress?.(done / drafts.length / 2);
      await new Promise<void>((resolve) => this.clock.device.after(0, resolve));
    }
    return this.transaction(async (sql) => {
      let added = 0;
      for (const [index, chunk] of chunks.entries()) {
        added += await this.importChunk(sql, chunk);
        onProgress?.(0.5 + (index + 1) / chunks.length / 2);
      }
      return added;
    });
  }

  /** Clears rows, queue and cursor. */
  async erase(): Promise<void> {
    await this.db.transaction(clearTables);
    this.changes.emit({ origin: 'server' });
  }

  /** Resolves once every read and write asked for so far is over. */
  idle(): Promise<void> {
    return this.db.read(() => Promise.resolve());
  }

  private async importChunk(sql: Sql, chunk: PendingEntry[]): Promise<number> {
    const fresh = new Map(chunk.map((pending) => [pending.local.id, pending]));
    const revived: [PendingEntry, EntryPatch][] = [];
    for (const row of await editableById(sql, [...fresh.keys()])) {
      if (row.local.deleted) revived.push([row, fresh.get(row.local.id)!.local]);
      fresh.delete(row.local.id);
    }
    await writePending(sql, [...fresh.values(), ...editRows(this.clock, revived)], true);
    return fresh.size + revived.length;
  }

  private create(draft: EntryDraft): PendingEntry {
    return newEntry({ ...draft, id: draft.id ?? this.newId() }, this.owner, this.clock);
  }

  private async patchRows(sql: Sql, ids: string[], patch: EntryPatch): Promise<void> {
    const changes = (await editableById(sql, ids)).map((row): [PendingEntry, EntryPatch] => [row, patch]);
    await writePending(sql, editRows(this.clock, changes), false);
  }

  private async transaction<T>(work: (sql: Sql) => Promise<T>): Promise<T> {
    const result = await this.db.transaction(work);
    this.changes.emit({ origin: 'local' });
    return result;
  }
}
