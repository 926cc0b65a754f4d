import { dayOf, nightOf, type Day, type DayRange, type Zone } from '../days/index.ts';
import type { LogEvent } from '../timers/index.ts';
import { average, dailyShares, dayValue, shareBounds, TREND_TYPES, type MeasureName, type Share } from './averages.ts';

export const WEEK = 7;
const MIN_DAYS_OF_DATA = 2;

/** One measure over the last 7 days, today included. Null stands for nothing logged, which is not zero. */
export interface Trend {
  days: { day: Day; value: number | null }[];
  /** The average of the whole days among them. */
  current: number | null;
  /** The same average over the 7 days before. */
  previous: number | null;
}

export type Trends = Record<MeasureName, Trend>;

function trendOf(fortnight: readonly Share[]): Trend {
  const week = fortnight.slice(WEEK);
  return {
    days: week.map((share) => ({ day: share.day, value: dayValue(share) })),
    current: average(week),
    previous: average(fortnight.slice(0, WEEK)),
  };
}

function twoWeeks(today: Day): DayRange {
  return { first: today - 2 * WEEK + 1, last: today };
}

/** The stretch whose events `weeklyTrends` needs. */
export function trendBounds(today: Day, zone: Zone): { from: number; to: number } {
  return shareBounds(twoWeeks(today), zone);
}

/** This week against the last, from one child's events. Null with fewer than two days of data. */
export function weeklyTrends(events: readonly LogEvent[], zone: Zone, now: number): Trends | null {
  const range = twoWeeks(dayOf(now, zone));
  // Last night's sleep, entered this morning, does not make yesterday a day of data.
  const days = events
    .filter(({ type }) => TREND_TYPES.includes(type))
    .map((event) => Math.min(nightOf(event, zone) ?? dayOf(event.start, zone), range.last));
  if (new Set(days.filter((day) => day >= range.first)).size < MIN_DAYS_OF_DATA) return null;
  const measures = Object.entries(dailyShares(events, range, zone, now));
  return Object.fromEntries(measures.map(([name, shares]) => [name, trendOf(shares)])) as Trends;
}
