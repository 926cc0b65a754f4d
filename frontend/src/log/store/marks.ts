import { clashWinner, type Clash, type Entry } from '@baby-log/domain/entries';
import { hasRun, readEvents, type LogEvent } from '@baby-log/domain/timers';
import type { ApiError } from '@baby-log/domain/wire';
import { selectJson, type Sql } from './database.ts';
import { contradictoryEvents } from './events.ts';
import { ID_IN_LIST } from './rows.ts';

/** A field or merge unit that this phone and another both changed. The `resolve` command settles it. */
export interface Conflict extends Clash {
  /** The row, which may be deleted. */
  entry: Entry;
  /** The value that the entry holds until someone chooses. */
  current: 'mine' | 'theirs';
}

/** An entry that the server would not take. It stays on the phone until it is edited, retried or discarded. */
export interface Refusal {
  entry: Entry;
  error: ApiError;
}

export interface Attention {
  conflicts: Conflict[];
  /** As many of the earliest as were asked for; `replica.queueSize` counts all. */
  refusals: Refusal[];
  /** Events whose end lies before their start. Giving them their times again mends them. */
  contradictory: LogEvent[];
}

export interface Mark extends Omit<Attention, 'contradictory'> {
  /** An event whose end lies before its start is a `conflict` too, with no `conflicts` to choose from. */
  state: 'pending' | 'conflict' | 'refused';
}

async function conflicts(sql: Sql): Promise<Conflict[]> {
  const rows = await selectJson<[Entry, Clash]>(
    sql,
    `SELECT '[' || e.body || ',' || c.body || ']' AS body FROM clashes c CROSS JOIN entries e ON e.id = c.entry_id ORDER BY c.rowid`,
  );
  const open: Conflict[] = [];
  const entriesWith = new Map<string, Entry[]>();
  for (const [entry, clash] of rows) {
    const current = clashWinner(entry, clash);
    if (!current || (entry.deleted && clash.field !== 'deleted')) continue;
    // The rows of a timer started on two phones get the same clash, and one answer settles both.
    const key = JSON.stringify(clash);
    const alike = entriesWith.get(key) ?? [];
    if (!entry.deleted && alike.some((other) => readEvents([other, entry]).length === 1)) continue;
    if (hasRun(entry) && !entry.deleted) entriesWith.set(key, [...alike.slice(-4), entry]);
    open.push({ ...clash, entry, current });
  }
  return open;
}

/** The first so many refusals, or those of the rows with these ids. */
function refusals(sql: Sql, which: number | string[]): Promise<Refusal[]> {
  const condition = Array.isArray(which)
    ? `AND q.entry_id ${ID_IN_LIST}`
    : 'ORDER BY q.position LIMIT CAST(? AS INTEGER)';
  return selectJson(
    sql,
    `SELECT '{"entry":' || e.body || ',"error":' || q.refusal || '}' AS body FROM queue q CROSS JOIN entries e ON e.id = q.entry_id
     WHERE q.refusal IS NOT NULL AND NOT (e.deleted AND q.server IS NULL) ${condition}`,
    [JSON.stringify(which)],
  );
}

export async function isAllWell(sql: Sql): Promise<boolean> {
  const found = await sql.all(
    `SELECT 1 FROM clashes UNION ALL SELECT 1 FROM time_checks
     UNION ALL SELECT 1 FROM queue INDEXED BY queue_refused WHERE refusal IS NOT NULL
     UNION ALL SELECT 1 FROM entries INDEXED BY entries_crossed WHERE deleted = 0 AND end_at < start_at LIMIT 1`,
  );
  return found.length === 0;
}

export async function attention(sql: Sql, mostRefusals: number): Promise<Attention> {
  return {
    conflicts: await conflicts(sql),
    refusals: await refusals(sql, mostRefusals),
    contradictory: await contradictoryEvents(sql),
  };
}

/** The mark of each event that has one, by event id. The others are synced. */
export async function marks(sql: Sql, events: readonly LogEvent[]): Promise<Record<string, Mark>> {
  const eventIds = new Map(events.flatMap((event) => event.rows.map(({ id }) => [id, event.id] as const)));
  const queued = await sql.all<{ entry_id: string }>(`SELECT entry_id FROM queue WHERE entry_id ${ID_IN_LIST}`, [
    JSON.stringify([...eventIds.keys()]),
  ]);
  const found: Record<string, Mark> = {};
  const mark = (rowId: string, state: Mark['state']): Mark | undefined => {
    const id = eventIds.get(rowId);
    return id === undefined ? undefined : (found[id] = { conflicts: [], refusals: [], ...found[id], state });
  };
  for (const { entry_id } of queued) mark(entry_id, 'pending');
  for (const { id, contradictory } of events) if (contradictory) mark(id, 'conflict');
  for (const conflict of await conflicts(sql)) mark(conflict.entry.id, 'conflict')?.conflicts.push(conflict);
  for (const refusal of await refusals(
    sql,
    queued.map(({ entry_id }) => entry_id),
  ))
    mark(refusal.entry.id, 'refused')?.refusals.push(refusal);
  return found;
}
