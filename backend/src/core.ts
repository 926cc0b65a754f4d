import type { Entry, TimerType } from '@baby-log/domain/entries';
import type { LogEvent } from '@baby-log/domain/timers';
import type { UploadResult } from '@baby-log/domain/wire';
import type { Clock } from './clock.ts';
import type { Db, HouseholdRow } from './db/schema.ts';
import type { Bus, Notice } from './realtime/bus.ts';

/** What the server's rules need. None of it is HTTP, so they can be called as plain functions. */
export interface Core {
  db: Db;
  clock: Clock;
  bus: Bus;
  hooks: readonly Hooks[];
}

/** A transaction. Query only through its `db`: on SQLite the outer one waits for the commit. */
export interface Tx {
  db: Db;
  now: number;
  hooks: readonly Hooks[];
  /** Reaches sockets on every server if, and once, the transaction commits. */
  notify(notice: Notice): void;
  /** Runs on this server once the transaction has committed. It must not throw. */
  afterCommit(task: () => void): void;
}

export interface EntriesWritten {
  /** Locked, and as this write leaves it. */
  household: HouseholdRow;
  writer: { userId: string; sessionId: string };
  /** The last version of each entry that changed. */
  entries: Entry[];
  /** The stored versions that those took the place of. */
  replaced: Entry[];
  /** The household's running timers, of all its children. */
  timersBefore: LogEvent<TimerType>[];
  timersAfter: LogEvent<TimerType>[];
}

/**
 * How a feature takes part in the core's transactions. Rows need no hook to be deleted with their
 * session, user or household: a column made with `ownedBy` does that.
 */
export interface Hooks {
  /** Asked for each entry that is not stored yet. */
  refuseNewEntry?(household: HouseholdRow, entry: Entry, now: number): UploadResult['error'];
  /** Once per write that changed something, after its rows are stored. */
  entriesWritten?(tx: Tx, write: EntriesWritten): Promise<void>;
  /** Just before a member leaves, is removed or deletes their account. */
  memberLeaving?(tx: Tx, member: { userId: string; householdId: string }): Promise<void>;
  /** Ends background work. The database is still open. */
  close?(): void | Promise<void>;
}

export async function transact<T>(core: Core, work: (tx: Tx) => Promise<T>): Promise<T> {
  const notices: Notice[] = [];
  const tasks: (() => void)[] = [];
  const result = await core.db.transaction().execute(async (db) => {
    const value = await work({
      db,
      now: core.clock.now(),
      hooks: core.hooks,
      notify: (notice) => void notices.push(notice),
      afterCommit: (task) => void tasks.push(task),
    });
    const deliver = notices.length > 0 && (await core.bus.stage(db, notices));
    if (deliver) tasks.unshift(deliver);
    return value;
  });
  for (const task of tasks) task();
  return result;
}
