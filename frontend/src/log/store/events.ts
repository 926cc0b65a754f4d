import {
  HOUSEHOLD_TYPES,
  type Entry,
  type EntryType,
  type PendingEntry,
  type TimerType,
} from '@baby-log/domain/entries';
import { DAY, HOUR } from '@baby-log/domain/time';
import { lookbackMs, readEvents, EVENT_SPREAD_MS, TIMER_LOOKBACK_MS, type LogEvent } from '@baby-log/domain/timers';
import { selectJson, type Sql } from './database.ts';
import { selectEditable } from './rows.ts';

export interface EventFilter<T extends EntryType = EntryType> {
  /** Pumping belongs to the household, so it passes whichever child is asked for. */
  childId?: string;
  types?: readonly T[];
}

/** Later than any time, and its negative earlier. */
export const END_OF_TIME = 8e15;

export const IS_HOUSEHOLD = `IN ('${HOUSEHOLD_TYPES.join("', '")}')`;

/** Takes the filter's child as ?1 and its types as ?2. With no types it passes those of later versions too. */
export const MATCHES_FILTER = `(?1 IS NULL OR child_id = ?1 OR type ${IS_HOUSEHOLD})
  AND (?2 IS NULL OR type IN (SELECT value FROM json_each(?2)))`;

export function filterParams({ childId, types }: EventFilter): [string | null, string | null] {
  return [childId ?? null, types ? JSON.stringify(types) : null];
}

/** Each child that has entries, found by hopping along the index rather than scanning it. */
const CHILDREN = `
  WITH RECURSIVE children(id) AS (
    SELECT min(child_id) FROM entries WHERE deleted = 0
    UNION ALL
    SELECT (SELECT min(child_id) FROM entries WHERE deleted = 0 AND child_id > children.id) FROM children WHERE id IS NOT NULL
  )`;

/** Each child and type that passes the filter, found in the same way. */
export const LANES = `${CHILDREN}, pairs(child_id, type) AS (
    SELECT id, '' FROM children WHERE id IS NOT NULL
    UNION ALL
    SELECT child_id, (SELECT min(type) FROM entries WHERE deleted = 0 AND child_id = pairs.child_id AND type > pairs.type)
    FROM pairs WHERE type IS NOT NULL
  ), lanes AS (SELECT * FROM pairs WHERE type > '' AND ${MATCHES_FILTER})`;

export const inLane = (row: string, lane: string): string =>
  `${row}.deleted = 0 AND ${row}.child_id = ${lane}.child_id AND ${row}.type = ${lane}.type`;

/** How far behind a child's latest health entry a medicine is still shown. */
export const MEDICINE_WINDOW_MS = 2 * DAY;

/** Of each lane: the latest row, ?3 more, and those that start shortly before them. */
const LATEST = `${LANES}
  SELECT e.body FROM lanes CROSS JOIN entries e ON ${inLane('e', 'lanes')}
  AND e.start_at >= coalesce(
    (SELECT start_at FROM entries x WHERE ${inLane('x', 'lanes')} ORDER BY start_at DESC LIMIT 1 OFFSET ?3), ${-END_OF_TIME}
  ) - CASE lanes.type WHEN 'sleep' THEN ${lookbackMs('sleep')} WHEN 'health' THEN ${MEDICINE_WINDOW_MS} ELSE ${TIMER_LOOKBACK_MS} END`;

/**
 * The rows that these rows' events are read with: their neighbours, up to the first that cannot be part of one.
 * Rows of one hour share a search, so that a crowd of them costs no more than its size. It needs `children`.
 */
const around = (source: string): string => `
  SELECT n.rowid FROM (
    SELECT child_id, type, min(start_at) AS first, max(start_at) AS last FROM ${source}
    GROUP BY child_id, type, start_at / ${HOUR}
  ) r
  CROSS JOIN children c ON c.id = r.child_id OR r.type ${IS_HOUSEHOLD}
  CROSS JOIN entries n ON n.deleted = 0 AND n.child_id = c.id AND n.type = r.type
  AND n.start_at BETWEEN r.first - ${TIMER_LOOKBACK_MS} AND coalesce(
    (SELECT min(start_at) FROM entries x
     WHERE x.deleted = 0 AND x.child_id = c.id AND x.type = r.type AND x.start_at > r.last + ${EVENT_SPREAD_MS}), ${END_OF_TIME}
  )`;
const aroundFew = (index: string, condition: string): string =>
  around(`entries INDEXED BY ${index} WHERE deleted = 0 AND ${condition} AND start_at < ?4 AND ${MATCHES_FILTER}`);
const AROUND_OPEN_TIMERS = aroundFew('entries_open', 'end_at IS NULL');
const AROUND_CROSSED = around('entries INDEXED BY entries_crossed WHERE deleted = 0 AND end_at < start_at');
const AROUND_LISTED = around(
  '(SELECT l.* FROM json_each(?) ids CROSS JOIN entries l ON l.id = ids.value WHERE l.deleted = 0)',
);
const IS_AROUND_ROW = `e.rowid IN (${CHILDREN} ${around('entries WHERE id = ? AND deleted = 0')})`;

/**
 * The periods ?5 lie between ?3 and ?4. What lasts into one starts at most a day before it, or is one of the few longer
 * or open rows.
 */
const WINDOW = `${LANES}
  SELECT body FROM entries WHERE rowid IN (
    SELECT e.rowid FROM lanes CROSS JOIN json_each(?5) period CROSS JOIN entries e ON ${inLane('e', 'lanes')}
    AND e.start_at BETWEEN (period.value ->> 'from') - ${DAY + TIMER_LOOKBACK_MS} AND (period.value ->> 'to') + ${EVENT_SPREAD_MS}
    UNION ALL ${aroundFew('entries_long', `end_at - start_at > ${DAY} AND end_at >= ?3`)}
    UNION ALL ${AROUND_OPEN_TIMERS}
  )`;

/** The most rows that one event is expected to have: one from each caregiver's phone. */
const ROWS_PER_EVENT = 5;

/** The latest `limit` events of each child and type, and any earlier one that outlasts them, newest first. */
export async function latestEvents<T extends EntryType>(
  sql: Sql,
  filter: EventFilter<T>,
  limit: number,
): Promise<LogEvent<T>[]> {
  const rows = await selectJson<Entry>(sql, LATEST, [...filterParams(filter), (limit - 1) * ROWS_PER_EVENT]);
  const lanes = new Map<string, { seen: number; lastEnd: number }>();
  return readEvents(rows)
    .reverse()
    .filter(({ type, childId, end }) => {
      const { seen, lastEnd } = lanes.get(type + childId) ?? { seen: 0, lastEnd: -Infinity };
      lanes.set(type + childId, { seen: seen + 1, lastEnd: Math.max(lastEnd, end ?? Infinity) });
      return seen < limit || end === null || end > lastEnd;
    }) as LogEvent<T>[];
}

/** The latest event of each child and type, and some just before it, earliest first. */
export async function recentEvents(sql: Sql, filter: EventFilter = {}): Promise<LogEvent[]> {
  return readEvents(await selectJson<Entry>(sql, LATEST, [...filterParams(filter), 0]));
}

export async function runningEvents(sql: Sql, filter?: EventFilter<TimerType>): Promise<LogEvent<TimerType>[]> {
  return (await recentEvents(sql, filter)).filter((event): event is LogEvent<TimerType> => event.end === null);
}

/** The time from `from` up to but not including `to`. */
export interface Period {
  from: number;
  to: number;
}

/** The events that start in, or last into, one of the periods, which are in order; earliest first. */
export async function eventsWithin<T extends EntryType>(
  sql: Sql,
  filter: EventFilter<T>,
  periods: readonly Period[],
): Promise<LogEvent<T>[]> {
  const bounds = [periods[0]?.from ?? null, periods.at(-1)?.to ?? null];
  const rows = await selectJson<Entry>(sql, WINDOW, [...filterParams(filter), ...bounds, JSON.stringify(periods)]);
  return readEvents(rows).filter(({ start, end }) =>
    periods.some(({ from, to }) => start < to && (start >= from || end === null || end > from)),
  ) as LogEvent<T>[];
}

export function eventsBetween<T extends EntryType>(
  sql: Sql,
  filter: EventFilter<T>,
  from: number,
  to: number,
): Promise<LogEvent<T>[]> {
  return eventsWithin(sql, filter, [{ from, to }]);
}

/** The events that these rows are part of, earliest first. */
export async function eventsOf(sql: Sql, rowIds: readonly string[]): Promise<LogEvent[]> {
  const query = `${CHILDREN} SELECT body FROM entries WHERE rowid IN (${AROUND_LISTED})`;
  const wanted = new Set(rowIds);
  const events = readEvents(await selectJson<Entry>(sql, query, [JSON.stringify(rowIds)]));
  return events.filter(({ rows }) => rows.some(({ id }) => wanted.has(id)));
}

export async function forgottenTimers(sql: Sql): Promise<LogEvent<TimerType>[]> {
  const query = `${CHILDREN} SELECT body FROM entries WHERE rowid IN (${AROUND_OPEN_TIMERS})`;
  const rows = await selectJson<Entry>(sql, query, [...filterParams({}), null, END_OF_TIME]);
  return readEvents(rows).filter(({ needsReview }) => needsReview) as LogEvent<TimerType>[];
}

/** The events that end before they start, as one phone's start and another's end can leave them. */
export async function contradictoryEvents(sql: Sql): Promise<LogEvent[]> {
  const rows = await selectJson<Entry>(sql, `${CHILDREN} SELECT body FROM entries WHERE rowid IN (${AROUND_CROSSED})`);
  return readEvents(rows).filter(({ contradictory }) => contradictory);
}

/** How many of the rows stored last a new timer is told apart from, wherever they have since been moved or deleted. */
const LAST_STORED = 100;

/** The rows of a type that could come to be read with one that starts from `first` to `last`. */
export function rowsNear(sql: Sql, type: EntryType, first: number, last: number): Promise<Entry[]> {
  return selectJson(
    sql,
    `SELECT body FROM entries INDEXED BY entries_by_start
     WHERE deleted = 0 AND type = ?1 AND start_at BETWEEN ?2 - ${TIMER_LOOKBACK_MS} AND ?3 + ${TIMER_LOOKBACK_MS}
     UNION ALL SELECT body FROM entries WHERE rowid > (SELECT max(rowid) FROM entries) - ${LAST_STORED} AND type = ?1`,
    [type, first, last],
  );
}

export interface EditableEvent {
  event: LogEvent;
  /** The event's rows, with their unsent edits. */
  rows: PendingEntry[];
}

/** The event that a row is part of, unless the row is deleted. */
export async function eventOf(sql: Sql, rowId: string): Promise<EditableEvent | undefined> {
  const rows = new Map((await selectEditable(sql, IS_AROUND_ROW, [rowId])).map((row) => [row.local, row]));
  const event = readEvents([...rows.keys()]).find((each) => each.rows.some(({ id }) => id === rowId));
  return event && { event, rows: event.rows.map((row) => rows.get(row)!) };
}
