import {
  dailyTotals,
  dayOf,
  gapsBefore,
  nightOf,
  rangeBounds,
  type Day,
  type DayRange,
  type DayTotals,
  type Zone,
} from '../days/index.ts';
import { FEED_TYPES, type EntryType } from '../entries/index.ts';
import type { LogEvent } from '../timers/index.ts';

/** A day's part in an average: `count` things that add up to `sum`. */
export interface Share {
  day: Day;
  sum: number;
  /** Zero if the measure was not logged on that day, which is not the same as a sum of zero. */
  count: number;
  /** The day is over, and the measure was logged on it, but did not begin or resume on it. */
  whole: boolean;
}

type Total = Exclude<keyof DayTotals, 'routines'>;

/** The types whose logging each measure follows. So a day of breastfeeds alone is one with 0 ml from bottles. */
const TOPICS = { feeds: FEED_TYPES, sleep: ['sleep'], diapers: ['diaper'], pumps: ['pump'] } as const;
export const TREND_TYPES: readonly EntryType[] = Object.values(TOPICS).flat();

export type MeasureName =
  | 'feedings'
  | 'feedGap'
  | 'breast'
  | 'left'
  | 'right'
  | 'bottleSize'
  | 'bottleTotal'
  | 'sleep'
  | 'naps'
  | 'napCount'
  | 'night'
  | 'wakeWindow'
  | 'longestNight'
  | 'nightWakings'
  | 'diapers'
  | 'wet'
  | 'dirty'
  | 'pumped';

/** Pumping need not be daily, so its logging resumes only after this many days without. All else does after one. */
const PUMPING_BREAK_DAYS = 7;

/** What to read for `dailyShares`. Whether the first day is whole depends on those before it. */
export function shareBounds({ first, last }: DayRange, zone: Zone): { from: number; to: number } {
  return rangeBounds({ first: first - PUMPING_BREAK_DAYS, last }, zone);
}

/** The longest unbroken sleep of each night. Sleeps that touch or overlap are one stretch. */
function longestByNight(events: readonly LogEvent[], zone: Zone, now: number): Map<Day, number> {
  const longest = new Map<Day, number>();
  let [from, until] = [-Infinity, -Infinity];
  for (const event of [...events].sort((a, b) => a.start - b.start)) {
    const night = nightOf(event, zone);
    if (night === null) continue;
    if (event.start > until) from = event.start;
    until = Math.max(until, event.end ?? now);
    longest.set(night, Math.max(longest.get(night) ?? 0, until - from));
  }
  return longest;
}

/** Every measure of one child for each day of `range`, from the events of `shareBounds`. */
export function dailyShares(
  events: readonly LogEvent[],
  range: DayRange,
  zone: Zone,
  now: number,
): Record<MeasureName, Share[]> {
  const today = dayOf(now, zone);
  const totals = dailyTotals(events, range, zone, now);
  const daysWith = (types: readonly EntryType[]): Set<Day> =>
    new Set(events.filter(({ type }) => types.includes(type)).map(({ start }) => dayOf(start, zone)));
  const [fed, slept] = [daysWith(TOPICS.feeds), daysWith(TOPICS.sleep)];
  const [changed, pumped] = [daysWith(TOPICS.diapers), daysWith(TOPICS.pumps)];
  const longest = longestByNight(events, zone, now);
  const nights = new Set(longest.keys());

  function shares(logged: Set<Day>, read: (totals: DayTotals) => [sum: number, count: number], breakDays = 1): Share[] {
    const goesOn = (day: Day): boolean =>
      Array.from({ length: breakDays }, (_, back) => day - 1 - back).some((before) => logged.has(before));
    return totals.map((each) => {
      const [{ day }, [sum, count]] = [each, read(each)];
      return { day, sum, count, whole: day < today && logged.has(day) && goesOn(day) };
    });
  }
  const perDay = (logged: Set<Day>, key: Total, breakDays?: number): Share[] =>
    shares(logged, (each) => [each[key], Number(logged.has(each.day) || each[key] > 0)], breakDays);

  const gaps = { feeding: new Map<Day, number[]>(), awake: new Map<Day, number[]>(), waking: new Map<Day, number[]>() };
  const gapOf = gapsBefore(events, zone);
  for (const event of events) {
    const gap = gapOf.get(event.id);
    if (!gap) continue;
    const day = gap.kind === 'waking' ? nightOf(event, zone)! : dayOf(gap.end, zone);
    const lengths = gaps[gap.kind].get(day);
    if (lengths) lengths.push(gap.ms);
    else gaps[gap.kind].set(day, [gap.ms]);
  }
  const perGap = (logged: Set<Day>, byDay: Map<Day, number[]>): Share[] =>
    shares(logged, ({ day }) => {
      const lengths = byDay.get(day) ?? [];
      return [lengths.reduce((sum, ms) => sum + ms, 0), lengths.length];
    });

  return {
    feedings: perDay(fed, 'feedings'),
    feedGap: perGap(fed, gaps.feeding),
    breast: perDay(fed, 'breastMs'),
    left: perDay(fed, 'leftMs'),
    right: perDay(fed, 'rightMs'),
    bottleSize: shares(fed, ({ bottleMl, bottles }) => [bottleMl, bottles]),
    bottleTotal: perDay(fed, 'bottleMl'),
    sleep: perDay(slept, 'sleepMs'),
    naps: perDay(slept, 'napMs'),
    napCount: perDay(slept, 'naps'),
    night: perDay(slept, 'nightMs'),
    wakeWindow: perGap(slept, gaps.awake),
    longestNight: shares(nights, ({ day }) => [longest.get(day) ?? 0, Number(nights.has(day))]),
    nightWakings: shares(nights, ({ day }) => [gaps.waking.get(day)?.length ?? 0, Number(nights.has(day))]),
    diapers: perDay(changed, 'diapers'),
    wet: perDay(changed, 'wet'),
    dirty: perDay(changed, 'dirty'),
    pumped: perDay(pumped, 'pumpMl', PUMPING_BREAK_DAYS),
  };
}

/** One day's own figure; null if it was not logged. */
export function dayValue({ sum, count }: Share): number | null {
  return count === 0 ? null : sum / count;
}

/** The average over the whole days among `shares`; null if there is none. */
export function average(shares: readonly Share[]): number | null {
  let [sum, count] = [0, 0];
  for (const share of shares) {
    if (!share.whole) continue;
    sum += share.sum;
    count += share.count;
  }
  return count === 0 ? null : sum / count;
}
