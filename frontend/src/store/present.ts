import { concernsChild } from '@baby-log/domain/days';
import type { Entry, PendingEntry, TimerType } from '@baby-log/domain/entries';
import { readEvents, type LogEvent } from '@baby-log/domain/timers';
import type { Database, Sql } from './database.ts';
import { eventOf, findEvent, latestRows, type EditableEvent, type EventFilter } from './events.ts';
import { writePending, type Unsaved } from './rows.ts';

interface Kept {
  rows: PendingEntry[];
  events: LogEvent[];
  /** The database's count when these were read. */
  transactions: number;
}

export function runningIn(events: LogEvent[], { childId, types }: EventFilter<TimerType> = {}): LogEvent<TimerType>[] {
  return events
    .filter((event): event is LogEvent<TimerType> => event.end === null)
    .filter((timer) => (!childId || concernsChild(timer, childId)) && (!types || types.includes(timer.type)));
}

/** Whether the latest rows, with this one put in, still include all of the latest: none of them goes or moves. */
function followsOn(rows: PendingEntry[], { id, childId, startAt, deleted }: Entry): boolean {
  const before = rows.find(({ local }) => local.id === id)?.local;
  if (deleted) return false;
  return before
    ? before.childId === childId && before.startAt === startAt
    : rows.every(({ local }) => local.startAt <= startAt);
}

/**
 * The latest rows of each child and type, kept in memory as they were last stored, so that a tap and Home's
 * answer to it wait for nothing but the write. Any transaction drops them, and none may use them.
 */
export class Present {
  private readonly db: Database;
  private kept: Kept | undefined;

  constructor(db: Database) {
    this.db = db;
  }

  /** Earliest first. It waits for writes, but for other reads only if it has to read too. */
  async events(): Promise<LogEvent[]> {
    return ((this.db.writesDue === 0 && this.current()) || (await this.db.read((sql) => this.load(sql)))).events;
  }

  async load(sql: Sql): Promise<Kept> {
    return this.current() ?? this.keep(await latestRows(sql));
  }

  async eventOf(sql: Sql, rowId: string): Promise<EditableEvent | undefined> {
    const kept = this.current();
    return (kept && findEvent(runningIn(kept.events), kept.rows, rowId)) ?? eventOf(sql, rowId);
  }

  async save(sql: Sql, changed: Unsaved[]): Promise<void> {
    const rows = this.current()?.rows;
    this.kept = undefined;
    await writePending(sql, changed, false);
    if (!rows || !changed.every(({ local }) => followsOn(rows, local))) return;
    const others = rows.filter((row) => !changed.some(({ local }) => local.id === row.local.id));
    // Through JSON, to be just what SQLite would give back.
    this.keep([...others, ...(JSON.parse(JSON.stringify(changed)) as PendingEntry[])]);
  }

  private current(): Kept | undefined {
    return this.kept?.transactions === this.db.transactions ? this.kept : undefined;
  }

  private keep(rows: PendingEntry[]): Kept {
    const events = readEvents(rows.map(({ local }) => local));
    return (this.kept = { rows, events, transactions: this.db.transactions });
  }
}
