import { isHouseholdType, type EntryData } from '../entries/index.ts';
import { DAY, HOUR } from '../time/index.ts';
import type { LogEvent } from '../timers/index.ts';
import { dayStart, type Day } from './calendar.ts';
import { feedingOpeners } from './feedings.ts';
import { rangeBounds, type DayRange } from './split.ts';
import { nameKey, timeTaken, type Stretch } from './stretches.ts';
import type { Zone } from './zone.ts';

const NOTHING = {
  /** Events of any type. */
  entries: 0,
  /** A breastfeed and its top-up are one, and each is counted below too. */
  feedings: 0,
  breastfeeds: 0,
  /** Time at the breast, also of feeds whose sides are unknown. */
  breastMs: 0,
  leftMs: 0,
  rightMs: 0,
  bottles: 0,
  bottleMl: 0,
  solids: 0,
  naps: 0,
  sleepMs: 0,
  napMs: 0,
  nightMs: 0,
  diapers: 0,
  wet: 0,
  dirty: 0,
  pumps: 0,
  pumpMl: 0,
};

/** Counts and amounts belong to the period in which an event starts. Minutes go to the one in which they pass. */
export type Totals = typeof NOTHING & {
  /** The time spent on each routine that was given an end. */
  routines: { name: string; ms: number }[];
};
export type DayTotals = Totals & { day: Day };

/** What a session gave: its two sides if either was measured, or else its total. Null if nothing was. */
export function pumpedMl({ leftMl, rightMl, totalMl }: EntryData['pump']): number | null {
  return leftMl == null && rightMl == null ? (totalMl ?? null) : (leftMl ?? 0) + (rightMl ?? 0);
}

/** Whether an event shows in a child's log. Pumping belongs to the household, so it shows in every child's. */
export function concernsChild(event: LogEvent, childId: string): boolean {
  return event.childId === childId || isHouseholdType(event.type);
}

function addCounts(totals: Totals, event: LogEvent): void {
  totals.entries++;
  switch (event.type) {
    case 'breastfeed':
      totals.breastfeeds++;
      break;
    case 'bottle':
      totals.bottles++;
      totals.bottleMl += event.data.amountMl || 0;
      break;
    case 'solids':
      totals.solids++;
      break;
    case 'sleep':
      if (event.data.kind === 'nap') totals.naps++;
      break;
    case 'diaper':
      totals.diapers++;
      if (event.data.wet) totals.wet++;
      if (event.data.dirty) totals.dirty++;
      break;
    case 'pump':
      totals.pumps++;
      totals.pumpMl += pumpedMl(event.data) ?? 0;
  }
}

function addTime(totals: Totals, stretch: Stretch, ms: number): void {
  if (stretch.total === 'routines') {
    const routine = totals.routines.find(({ name }) => nameKey(name) === nameKey(stretch.name));
    if (routine) routine.ms += ms;
    else totals.routines.push({ name: stretch.name.trim(), ms });
    return;
  }
  totals[stretch.total] += ms;
  if (stretch.part) totals[stretch.part] += ms;
}

/** The index of the last edge at or before `at`, or -1. */
function periodAt(edges: readonly number[], at: number): number {
  let [low, high] = [-1, edges.length - 1];
  while (low < high) {
    const middle = (low + high + 1) >> 1;
    if (edges[middle]! <= at) low = middle;
    else high = middle - 1;
  }
  return low;
}

/** The totals of the period from each edge to the next. */
function totalsBetween(events: readonly LogEvent[], edges: readonly number[], now: number): Totals[] {
  const periods = edges.slice(1).map((): Totals => ({ ...NOTHING, routines: [] }));
  for (const event of events) {
    const totals = periods[periodAt(edges, event.start)];
    if (totals) addCounts(totals, event);
  }
  for (const { start } of feedingOpeners(events)) {
    const totals = periods[periodAt(edges, start)];
    if (totals) totals.feedings++;
  }
  for (const stretch of timeTaken(events, now)) {
    const { start, end } = stretch;
    for (let index = Math.max(0, periodAt(edges, start)); index < periods.length && edges[index]! < end; index++)
      addTime(periods[index]!, stretch, Math.min(end, edges[index + 1]!) - Math.max(start, edges[index]!));
  }
  return periods;
}

/** What to read for the totals and gaps of `range`. The day before holds the start of its first gap and feeding. */
export function figureBounds({ first, last }: DayRange, zone: Zone): { from: number; to: number } {
  return rangeBounds({ first: first - 1, last }, zone);
}

/**
 * The totals of every day in `range`, earliest first, with running timers counted up to `now`.
 * `events` are those of `figureBounds`, in any order.
 */
export function dailyTotals(events: readonly LogEvent[], range: DayRange, zone: Zone, now: number): DayTotals[] {
  const edges: number[] = [];
  for (let day = range.first; day <= range.last + 1; day++) edges.push(dayStart(day, zone));
  return totalsBetween(events, edges, now).map((totals, index) => ({ ...totals, day: range.first + index }));
}

/** From when to read for `last24Hours`: early enough to tell a top-up from a feeding. */
export function last24HoursFrom(now: number): number {
  return now - DAY - HOUR;
}

/** It has no end, as another phone's latest entry can lie a little ahead. */
export function last24Hours(events: readonly LogEvent[], now: number): Totals {
  return totalsBetween(events, [now - DAY, Infinity], now)[0]!;
}
