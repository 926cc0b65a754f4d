import { ENTRY_TYPES, type Entry, type EntryType, type PendingEntry, type TimerType } from '@baby-log/domain/entries';
import { DAY } from '@baby-log/domain/time';
import {
  lookbackMs,
  readEvents,
  SAME_TIMER_WINDOW_MS,
  TIMER_LOOKBACK_MS,
  type LogEvent,
} from '@baby-log/domain/timers';
import { selectJson, type Sql } from './database.ts';
import { selectEditable } from './rows.ts';

export interface EventFilter<T extends EntryType = EntryType> {
  /** Pumping belongs to the household, so it passes whichever child is asked for. */
  childId?: string;
  types?: readonly T[];
}

/** Later than any time, and its negative earlier. */
export const END_OF_TIME = 8e15;

/** Takes the filter's child as ?1 and its types as ?2. */
export const MATCHES_FILTER = `(?1 IS NULL OR child_id = ?1 OR type = 'pump') AND type IN (SELECT value FROM json_each(?2))`;

export function filterParams({ childId, types }: EventFilter): [string | null, string] {
  return [childId ?? null, JSON.stringify(types ?? ENTRY_TYPES)];
}

/** Each child and type that passes the filter, found by hopping along the index rather than scanning it. */
const LANES = `
  WITH RECURSIVE children(id) AS (
    SELECT min(child_id) FROM entries WHERE deleted = 0
    UNION ALL
    SELECT (SELECT min(child_id) FROM entries WHERE deleted = 0 AND child_id > children.id) FROM children WHERE id IS NOT NULL
  ), lanes(child_id, type) AS (
    SELECT c.id, value FROM children c, json_each(?2) WHERE c.id IS NOT NULL AND (?1 IS NULL OR c.id = ?1 OR value = 'pump')
  )`;

const inLane = (row: string, lane: string): string =>
  `${row}.deleted = 0 AND ${row}.child_id = ${lane}.child_id AND ${row}.type = ${lane}.type`;

/** How far behind a child's latest health entry a medicine is still shown. */
export const MEDICINE_WINDOW_MS = 2 * DAY;

/** Of each lane: the latest row, ?3 more, and those that start shortly before them. */
const latest = (column: string): string => `${LANES}
  SELECT e.${column} FROM lanes CROSS JOIN entries e ON ${inLane('e', 'lanes')}
  AND e.start_at >= coalesce(
    (SELECT start_at FROM entries x WHERE ${inLane('x', 'lanes')} ORDER BY start_at DESC LIMIT 1 OFFSET ?3), ${-END_OF_TIME}
  ) - CASE lanes.type WHEN 'sleep' THEN ${lookbackMs('sleep')} WHEN 'health' THEN ${MEDICINE_WINDOW_MS} ELSE ${TIMER_LOOKBACK_MS} END`;
const LATEST = latest('body');
const IS_LATEST = `e.rowid IN (${latest('rowid')})`;

/** The rows that a row's event is read with: its neighbours, up to the first that cannot be part of it. */
const around = (source: string): string => `
  SELECT n.rowid FROM (SELECT * FROM ${source}) r
  CROSS JOIN entries n ON ${inLane('n', 'r')} AND n.start_at BETWEEN r.start_at - ${TIMER_LOOKBACK_MS} AND coalesce(
    (SELECT min(start_at) FROM entries x WHERE ${inLane('x', 'r')} AND x.start_at > r.start_at + ${SAME_TIMER_WINDOW_MS}), ${END_OF_TIME}
  )`;
const aroundFew = (index: string, condition: string): string =>
  around(`entries INDEXED BY ${index} WHERE deleted = 0 AND ${condition} AND start_at < ?4 AND ${MATCHES_FILTER}`);
const AROUND_OPEN_TIMERS = aroundFew('entries_open', 'end_at IS NULL');
const IS_AROUND_ROW = `e.rowid IN (${around('entries WHERE id = ? AND deleted = 0')})`;

/** What lasts into a window from ?3 to ?4 starts at most a day before it, or is one of the few longer or open rows. */
const WINDOW = `${LANES}
  SELECT body FROM entries WHERE rowid IN (
    SELECT e.rowid FROM lanes CROSS JOIN entries e ON ${inLane('e', 'lanes')}
    AND e.start_at BETWEEN ?3 - ${DAY + TIMER_LOOKBACK_MS} AND ?4 + ${SAME_TIMER_WINDOW_MS}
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

export function latestRows(sql: Sql): Promise<PendingEntry[]> {
  return selectEditable(sql, IS_LATEST, [...filterParams({}), 0]);
}

/** The events that start in, or last into, the time from `from` up to but not including `to`; earliest first. */
export async function eventsBetween<T extends EntryType>(
  sql: Sql,
  filter: EventFilter<T>,
  from: number,
  to: number,
): Promise<LogEvent<T>[]> {
  const rows = await selectJson<Entry>(sql, WINDOW, [...filterParams(filter), from, to]);
  return readEvents(rows).filter(
    ({ start, end }) => start < to && (start >= from || end === null || end > from),
  ) as LogEvent<T>[];
}

export async function forgottenTimers(sql: Sql): Promise<LogEvent<TimerType>[]> {
  const query = `SELECT body FROM entries WHERE rowid IN (${AROUND_OPEN_TIMERS})`;
  const rows = await selectJson<Entry>(sql, query, [...filterParams({}), null, END_OF_TIME]);
  return readEvents(rows).filter(({ needsReview }) => needsReview) as LogEvent<TimerType>[];
}

export interface EditableEvent {
  event: LogEvent;
  /** The event's rows, with their unsent edits. */
  rows: PendingEntry[];
}

/** Of `events`, which were read from `rows`, the one that a row is part of. */
export function findEvent(events: LogEvent[], rows: PendingEntry[], rowId: string): EditableEvent | undefined {
  const event = events.find((event) => event.rows.some(({ id }) => id === rowId));
  return event && { event, rows: event.rows.flatMap((row) => rows.filter(({ local }) => local === row)) };
}

/** The event that a row is part of, unless the row is deleted. */
export async function eventOf(sql: Sql, rowId: string): Promise<EditableEvent | undefined> {
  const rows = await selectEditable(sql, IS_AROUND_ROW, [rowId]);
  return findEvent(readEvents(rows.map(({ local }) => local)), rows, rowId);
}
