import {
  dailyTotals,
  dayOf,
  rangeBounds,
  splitByDay,
  type Day,
  type DayRange,
  type DayTotals,
  type Zone,
} from '@baby-log/domain/days';
import { findOverlaps, type LogEvent } from '@baby-log/domain/timers';
import type { Mark } from '../../../log/store/marks.ts';
import type { LogReader } from '../../../log/store/reader.ts';

export interface DayItem {
  kind: 'day';
  key: string;
  day: Day;
  totals: DayTotals;
}

export interface EventItem {
  kind: 'event';
  key: string;
  day: Day;
  event: LogEvent;
  /** For an event that crosses midnight: how much of it falls on this day. */
  shareMs: number | null;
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
  childId: string;
  range: DayRange;
  zone: Zone;
  now: number;
}

/** A child's log for a range of days. Days with nothing logged are left out, except today. */
export async function readDays(read: LogReader, { childId, range, zone, now }: DaysQuery): Promise<LoadedDays> {
  const today = dayOf(now, zone);
  // Another phone's entry can lie a few minutes ahead, and so just past midnight.
  const shown = range.last >= today ? { ...range, last: today + 1 } : range;
  const bounds = rangeBounds(shown, zone);
  const [events, [lastSleep], firstStart] = await Promise.all([
    read.between({ childId, ...bounds }),
    read.latest({ childId, types: ['sleep'] }),
    read.firstStart({ childId }),
  ]);
  const marks = await read.marks(events);
  const overlaps = findOverlaps(events);
  const totals = dailyTotals(events, shown, zone, now);

  const days: LoadedDays['days'] = {};
  const itemsOf = (day: Day): Record<string, Item> =>
    (days[day] ??= { heading: { kind: 'day', key: `${day}`, day, totals: totals[day - shown.first]! } });
  if (range.last >= today) itemsOf(today);

  for (const event of events.reverse()) {
    const end = event.end ?? now;
    for (const part of splitByDay(event.start, end, zone, shown)) {
      const key = `${part.day}/${event.id}`;
      const whole = part.start === event.start && part.end >= end;
      itemsOf(part.day)[key] = {
        kind: 'event',
        key,
        day: part.day,
        event,
        shareMs: whole ? null : part.end - part.start,
        mark: marks[event.id] ?? null,
        overlap: overlaps.get(event.id) ?? null,
        resumable: event.id === lastSleep?.id && part.end === event.end,
      };
    }
  }
  return { range: shown, days, hasOlder: firstStart !== null && firstStart < bounds.from };
}
