import { isHouseholdType, type EntryData } from '../entries/index.ts';
import type { LogEvent } from '../timers/index.ts';
import { dayOf, type Day } from './calendar.ts';
import { splitByDay, type DayRange } from './split.ts';
import type { Zone } from './zone.ts';

const NOTHING = {
  /** Events of any type. */
  entries: 0,
  /** Breastfeeds, bottles and solids. */
  feeds: 0,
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

/** Counts and amounts belong to the day on which an event starts. Minutes go to the day in which they pass. */
export type DayTotals = typeof NOTHING & { day: Day };

/** A stretch of time that adds to a total, and perhaps to one of its parts. */
interface Stretch {
  childId: string;
  start: number;
  end: number;
  total: 'sleepMs' | 'breastMs';
  part?: 'napMs' | 'nightMs' | 'leftMs' | 'rightMs';
}

/** What a session gave: its two sides if either was measured, or else its total. Null if nothing was. */
export function pumpedMl({ leftMl, rightMl, totalMl }: EntryData['pump']): number | null {
  return leftMl == null && rightMl == null ? (totalMl ?? null) : (leftMl ?? 0) + (rightMl ?? 0);
}

/** Whether an event shows in a child's log. Pumping belongs to the household, so it shows in every child's. */
export function concernsChild(event: LogEvent, childId: string): boolean {
  return event.childId === childId || isHouseholdType(event.type);
}

function addCounts(totals: DayTotals, event: LogEvent): void {
  totals.entries++;
  switch (event.type) {
    case 'breastfeed':
      totals.feeds++;
      totals.breastfeeds++;
      break;
    case 'bottle':
      totals.feeds++;
      totals.bottles++;
      totals.bottleMl += event.data.amountMl || 0;
      break;
    case 'solids':
      totals.feeds++;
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

/** A kind or side that a later version added counts to the total only. */
const PARTS = new Map<string, Stretch['part']>([
  ['nap', 'napMs'],
  ['night', 'nightMs'],
  ['L', 'leftMs'],
  ['R', 'rightMs'],
]);

function stretchesOf(event: LogEvent, now: number): Stretch[] {
  const { childId, start } = event;
  const end = event.end ?? now;
  if (event.type === 'sleep') return [{ childId, start, end, total: 'sleepMs', part: PARTS.get(event.data.kind) }];
  if (event.type !== 'breastfeed') return [];
  if (event.spans.length === 0) return [{ childId, start, end, total: 'breastMs' }];
  return event.spans.map((span) => ({
    childId,
    start: span.start,
    end: span.end ?? now,
    total: 'breastMs',
    part: PARTS.get(span.side),
  }));
}

/**
 * The totals of every day in `range`, earliest first, with running timers counted up to `now`.
 * Where a child's sleeps or feeds overlap, each minute counts once. `events` may be in any order.
 */
export function dailyTotals(events: readonly LogEvent[], range: DayRange, zone: Zone, now: number): DayTotals[] {
  const days: DayTotals[] = [];
  for (let day = range.first; day <= range.last; day++) days.push({ ...NOTHING, day });

  const stretches: Stretch[] = [];
  for (const event of events) {
    const totals = days[dayOf(event.start, zone) - range.first];
    if (totals) addCounts(totals, event);
    stretches.push(...stretchesOf(event, now));
  }

  const countedUntil = new Map<string, number>();
  for (const { childId, start, end, total, part } of stretches.sort((a, b) => a.start - b.start)) {
    const from = Math.max(start, countedUntil.get(total + childId) ?? start);
    if (end <= from) continue;
    countedUntil.set(total + childId, end);
    for (const piece of splitByDay(from, end, zone, range)) {
      const totals = days[piece.day - range.first]!;
      totals[total] += piece.end - piece.start;
      if (part) totals[part] += piece.end - piece.start;
    }
  }
  return days;
}
