import { dayOf, dayStart, type Day, type DayRange, type Zone } from '@baby-log/domain/days';
import type { AuthorFilter } from '../../../log/store/authors.ts';
import type { LogReader } from '../../../log/store/reader.ts';
import type { DaysQuery, Item, LoadedDays } from './readDays.ts';

/** About how many events one step adds to the list, which always ends at whole days. */
const STEP_EVENTS = 40;
const SCREEN_EVENTS = 20;
/** The window moves when its edge is this many rows from the top of the screen, and then reaches further. */
const NEAR_ROWS = 30;
const REACH_ROWS = 60;

/** Holds the place of a row that has left the window: removing it would shift and redraw every other row. */
type Unloaded = Pick<Item, 'kind' | 'key' | 'day'> & { unloaded: true };

/** Newest day first: its heading, then its events, newest first. */
export type ListItem = Item | Unloaded;

function unload(item: ListItem): Unloaded {
  return 'unloaded' in item ? item : { kind: item.kind, key: item.key, day: item.day, unloaded: true };
}

/** The list with these days in it, and only the places of the others. */
export function withLoaded(list: readonly ListItem[], { range, days }: LoadedDays): ListItem[] {
  const loadedDays = Object.keys(days).map(Number);
  return [
    ...list.filter(({ day }) => day > range.last).map(unload),
    ...loadedDays.sort((a, b) => b - a).flatMap((day) => Object.values(days[day]!)),
    ...list.filter(({ day }) => day < range.first).map(unload),
  ];
}

function daysAround(list: readonly ListItem[], index: number, rows: number): DayRange {
  const dayAt = (at: number): number => list[Math.max(0, Math.min(at, list.length - 1))]!.day;
  return { first: dayAt(index + rows), last: dayAt(index - rows) };
}

/** The window for a reader at row `index`: `range` itself for as long as that holds every row nearby. */
export function rangeAround(list: readonly ListItem[], index: number, range: DayRange): DayRange {
  const near = daysAround(list, index, NEAR_ROWS);
  if (near.first >= range.first && near.last <= range.last) return range;
  const { first, last } = daysAround(list, index, REACH_ROWS);
  // At an end of the list, the window may already reach past it for days that are still being read.
  return {
    first: index + REACH_ROWS >= list.length ? Math.min(first, range.first) : first,
    last: index < REACH_ROWS ? Math.max(last, range.last) : last,
  };
}

/** The first window of a list that opens at `day`. It fills the screen, or later days would push that day down. */
export async function openingRange(read: LogReader, filter: AuthorFilter, day: Day, zone: Zone): Promise<DayRange> {
  const starts = await read.starts({ ...filter, to: dayStart(day + 1, zone), limit: SCREEN_EVENTS, latestFirst: true });
  return { first: Math.min(day - 1, ...starts.map((start) => dayOf(start, zone))), last: day };
}

/** The window that adds to the end of the list, over any gap in the log. */
export async function olderRange(read: LogReader, query: DaysQuery, list: readonly ListItem[]): Promise<DayRange> {
  const { filter, range, zone } = query;
  const end = list.length > 0 ? daysAround(list, list.length - 1, REACH_ROWS) : range;
  const to = dayStart(Math.min(end.first, range.first), zone);
  const oldest = (await read.starts({ ...filter, to, limit: STEP_EVENTS, latestFirst: true })).at(-1);
  return oldest === undefined ? range : { first: dayOf(oldest, zone), last: end.last };
}

/** The window that adds to the top of a list that was opened in the past. */
export async function newerRange(read: LogReader, query: DaysQuery, list: readonly ListItem[]): Promise<DayRange> {
  const { filter, range, zone, now } = query;
  const today = dayOf(now, zone);
  const top = list.length > 0 ? daysAround(list, 0, REACH_ROWS) : range;
  const starts = await read.starts({ ...filter, from: dayStart(top.last + 1, zone), limit: STEP_EVENTS });
  const newest = starts[STEP_EVENTS - 1];
  return { first: top.first, last: newest === undefined ? today : Math.min(dayOf(newest, zone), today) };
}
