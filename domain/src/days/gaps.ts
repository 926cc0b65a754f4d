import { DAY, HOUR } from '../time/index.ts';
import type { LogEvent } from '../timers/index.ts';
import { toWall, type Day } from './calendar.ts';
import { feedingOpeners } from './feedings.ts';
import type { Zone } from './zone.ts';

/** A longer gap means that nobody was logging. A feeding's limit leaves room for a full night's sleep. */
const MAX_FEEDING_GAP_MS = 16 * HOUR;
const MAX_AWAKE_MS = 12 * HOUR;

export interface Gap {
  /**
   * `feeding` runs from the start of one feeding to the start of the next. `awake` is a wake window, from the end of
   * one sleep to the start of the next. Between two sleeps of one night that is a `waking`.
   */
  kind: 'feeding' | 'awake' | 'waking';
  ms: number;
  /** When the event that it leads to starts. */
  end: number;
}

/** The day on whose morning a night's sleep ends: a night runs from noon to noon. Null for any other event. */
export function nightOf(event: LogEvent, zone: Zone): Day | null {
  return event.type === 'sleep' && event.data.kind === 'night'
    ? Math.floor((toWall(event.start, zone) + DAY / 2) / DAY)
    : null;
}

function addFeedingGaps(gaps: Map<string, Gap>, events: readonly LogEvent[]): void {
  const lastStart = new Map<string, number>();
  for (const { id, childId, start } of feedingOpeners(events)) {
    const ms = start - (lastStart.get(childId) ?? -Infinity);
    if (ms > 0 && ms <= MAX_FEEDING_GAP_MS) gaps.set(id, { kind: 'feeding', ms, end: start });
    lastStart.set(childId, start);
  }
}

function addSleepGaps(gaps: Map<string, Gap>, events: readonly LogEvent[], zone: Zone): void {
  const lastSleep = new Map<string, { end: number; night: Day | null }>();
  for (const sleep of events.filter(({ type }) => type === 'sleep').sort((a, b) => a.start - b.start)) {
    const last = lastSleep.get(sleep.childId) ?? { end: -Infinity, night: null };
    const [end, night] = [sleep.end ?? Infinity, nightOf(sleep, zone)];
    const ms = sleep.start - last.end;
    // Between two nights lies a day whose naps nobody logged, which is neither a wake window nor a waking.
    const kind = night === null || last.night === null ? 'awake' : night === last.night && 'waking';
    if (kind && ms > 0 && ms <= MAX_AWAKE_MS) gaps.set(sleep.id, { kind, ms, end: sleep.start });
    if (end > last.end) lastSleep.set(sleep.childId, { end, night });
  }
}

/** The gap before each feeding and each sleep, by the id of the event that ends it. Each child has their own. */
export function gapsBefore(events: readonly LogEvent[], zone: Zone): Map<string, Gap> {
  const gaps = new Map<string, Gap>();
  addFeedingGaps(gaps, events);
  addSleepGaps(gaps, events, zone);
  return gaps;
}
