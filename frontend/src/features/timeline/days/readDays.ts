import {
  dailyTotals,
  dayOf,
  figureBounds,
  gapsBefore,
  rangeBounds,
  splitByDay,
  type Day,
  type DayRange,
  type DayTotals,
  type Gap,
  type Zone,
} from '@baby-log/domain/days';
import { FEED_TYPES, isFeedType, isHouseholdType } from '@baby-log/domain/entries';
import { findOverlaps, type LogEvent } from '@baby-log/domain/timers';
import type { AuthorFilter } from '../../../log/store/authors.ts';
import type { Mark } from '../../../log/store/marks.ts';
import type { LogReader } from '../../../log/store/reader.ts';
import { narrows, passes } from '../find/filter.ts';

export const HOUSEHOLD = 'household';

const ownerOf = ({ type, childId }: LogEvent): string => (isHouseholdType(type) ? HOUSEHOLD : childId);

export interface DayItem {
  kind: 'day';
  key: string;
  day: Day;
  totals: DayTotals;
  /** Where all children are shown: the totals by child's id, and the `HOUSEHOLD`'s. */
  totalsOf: Record<string, DayTotals> | null;
  /** The filter leaves nothing of this day. */
  noMatch: boolean;
}

export interface EventItem {
  kind: 'event';
  key: string;
  day: Day;
  event: LogEvent;
  /** The row says whose it is. */
  named: boolean;
  /** For an event that crosses midnight: how much of it falls on this day. */
  shareMs: number | null;
  gap: Gap | null;
  mark: Mark | null;
  overlap: LogEvent | null;
  /** The child's latest sleep, once it has stopped. */
  resumable: boolean;
}

export type Item = DayItem | EventItem;

export interface LoadedDays {
  range: DayRange;
  /** Each day's items by key, so that a day or row that did not change keeps its identity between reads. */
  days: Record<Day, Record<string, Item>>;
  hasOlder: boolean;
}

export interface DaysQuery {
  filter: AuthorFilter;
  range: DayRange;
  /** The day that the list was opened at. */
  opened?: Day;
  zone: Zone;
  now: number;
}

/** Days in order, joined where they follow one another. */
function runsOf(days: readonly Day[]): DayRange[] {
  const runs: DayRange[] = [];
  for (const day of days) {
    const run = runs.at(-1);
    if (run && day <= run.last + 1) run.last = day;
    else runs.push({ first: day, last: day });
  }
  return runs;
}

/**
 * What passes the filter, with all that its gaps are measured from: everyone's entries, and feeds of every type.
 * A rare entry's window can span years, so only the days that have one are read.
 */
async function readAround(read: LogReader, filter: AuthorFilter, range: DayRange, zone: Zone): Promise<LogEvent[]> {
  const { childId, types } = filter;
  if (!narrows(filter)) return read.between({ childId, ...figureBounds(range, zone) });
  const starts = await read.starts({ ...filter, ...rangeBounds(range, zone) });
  const runs = runsOf([range.first, ...starts.map((start) => dayOf(start, zone))]);
  const periods = runs.map((run) => figureBounds(run, zone));
  return read.within(periods, { childId, types: types?.some(isFeedType) ? [...types, ...FEED_TYPES] : types });
}

function totalsByDay(events: LogEvent[], runs: DayRange[], { zone, now }: DaysQuery): Map<Day, DayTotals> {
  return new Map(runs.flatMap((run) => dailyTotals(events, run, zone, now)).map((totals) => [totals.day, totals]));
}

function headingsOf(events: LogEvent[], rows: Map<Day, EventItem[]>, query: DaysQuery): DayItem[] {
  const days = [...rows.keys()].sort((a, b) => a - b);
  const runs = runsOf(days);
  const all = totalsByDay(events, runs, query);
  const together = query.filter.childId === undefined;
  const owners = [...new Set(together ? events.map(ownerOf) : [])].map((owner) => {
    const own = events.filter((event) => ownerOf(event) === owner);
    return [owner, totalsByDay(own, runs, query)] as const;
  });
  return days.map((day) => {
    const empty = rows.get(day)!.length === 0;
    return {
      kind: 'day',
      key: `${day}`,
      day,
      totals: all.get(day)!,
      totalsOf: together && !empty ? Object.fromEntries(owners.map(([id, each]) => [id, each.get(day)!])) : null,
      noMatch: empty && narrows(query.filter),
    };
  });
}

/** The log for a range of days. Days with nothing to show are left out, except today and the day opened. */
export async function readDays(read: LogReader, query: DaysQuery): Promise<LoadedDays> {
  const { filter, range, zone, now } = query;
  const today = dayOf(now, zone);
  // Another phone's entry can lie a few minutes ahead, and so just past midnight.
  const shown = range.last >= today ? { ...range, last: today + 1 } : range;
  const [around, lastSleeps, firstStart] = await Promise.all([
    readAround(read, filter, shown, zone),
    read.latest({ childId: filter.childId, types: ['sleep'] }),
    read.firstStart(filter),
  ]);
  const events = around.filter((event) => passes(event, filter));
  const marks = await read.marks(events);
  const [overlaps, gaps] = [findOverlaps(around), gapsBefore(around, zone)];

  const rows = new Map<Day, EventItem[]>();
  for (const day of [today, query.opened ?? today]) if (day >= shown.first && day <= shown.last) rows.set(day, []);
  for (const event of [...events].reverse()) {
    const end = event.end ?? now;
    const lastSleep = lastSleeps.find(({ childId }) => childId === event.childId);
    for (const part of splitByDay(event.start, end, zone, shown)) {
      const begins = part.start === event.start;
      if (!rows.has(part.day)) rows.set(part.day, []);
      rows.get(part.day)!.push({
        kind: 'event',
        // The list holds its place by a row's key, and would otherwise follow a row whose time is changed.
        key: `${part.day}/${event.id}/${event.start}`,
        day: part.day,
        event,
        named: filter.childId === undefined,
        shareMs: begins && part.end >= end ? null : part.end - part.start,
        gap: (begins && gaps.get(event.id)) || null,
        mark: marks[event.id] ?? null,
        overlap: overlaps.get(event.id) ?? null,
        resumable: event.id === lastSleep?.id && part.end === event.end,
      });
    }
  }

  const days: LoadedDays['days'] = {};
  for (const heading of headingsOf(events, rows, query))
    days[heading.day] = { heading, ...Object.fromEntries(rows.get(heading.day)!.map((row) => [row.key, row])) };
  return { range: shown, days, hasOlder: firstStart !== null && firstStart < rangeBounds(shown, zone).from };
}
