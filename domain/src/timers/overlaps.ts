import { pumpedMl } from '../days/index.ts';
import { isTimerType, type EntryData, type EntryPatch } from '../entries/index.ts';
import { toIso } from '../time/index.ts';
import { joinNotes } from './combine.ts';
import type { LogEvent } from './events.ts';
import { laneOf } from './sameness.ts';
import { toSegments } from './sides.ts';

/** For each sleep, feed or pumping session that overlaps another of its lane: that other one, by id. */
export function findOverlaps(events: readonly LogEvent[]): Map<string, LogEvent> {
  const overlaps = new Map<string, LogEvent>();
  const longest = new Map<string, LogEvent>();
  for (const event of events.filter(({ type }) => isTimerType(type)).sort((a, b) => a.start - b.start)) {
    const lane = laneOf(event);
    const earlier = longest.get(lane);
    const earlierEnd = earlier ? (earlier.end ?? Infinity) : -Infinity;
    if (earlier && earlierEnd > event.start) {
      overlaps.set(event.id, earlier);
      if (!overlaps.has(earlier.id)) overlaps.set(earlier.id, event);
    }
    if ((event.end ?? Infinity) > earlierEnd) longest.set(lane, event);
  }
  return overlaps;
}

type Amounts = EntryData['pump'];
export type AmountChoice = 'sum' | 'first' | 'second';

function sumOf(a: Amounts, b: Amounts): Amounts {
  const bySide = [a, b].every(({ leftMl, rightMl }) => leftMl != null || rightMl != null);
  if (!bySide) return { leftMl: null, rightMl: null, totalMl: pumpedMl(a)! + pumpedMl(b)! };
  const side = (key: 'leftMl' | 'rightMl'): number | null =>
    a[key] == null && b[key] == null ? null : (a[key] ?? 0) + (b[key] ?? 0);
  return { leftMl: side('leftMl'), rightMl: side('rightMl'), totalMl: null };
}

/** What two pumping sessions can amount to once merged, the earlier being `first`. Undefined unless both were measured. */
export function amountChoices(a: LogEvent, b: LogEvent): Record<AmountChoice, Amounts> | undefined {
  if (a.type !== 'pump' || b.type !== 'pump' || pumpedMl(a.data) === null || pumpedMl(b.data) === null)
    return undefined;
  const [first, second] = inOrder(a, b).map(({ data }) => data) as [Amounts, Amounts];
  return { sum: sumOf(first, second), first, second };
}

export function inOrder<T extends LogEvent>(a: T, b: T): [T, T] {
  return a.start < b.start || (a.start === b.start && a.id < b.id) ? [a, b] : [b, a];
}

function mergedData(first: LogEvent, second: LogEvent, choice: AmountChoice): EntryPatch['data'] {
  if (first.type === 'pump' && second.type === 'pump') {
    const amounts = amountChoices(first, second)?.[choice] ?? (pumpedMl(first.data) === null ? second : first).data;
    return { leftMl: null, rightMl: null, totalMl: null, ...amounts };
  }
  if (first.type === 'breastfeed' && second.type === 'breastfeed') {
    const cut = first.end ?? second.start;
    const head = first.spans.map((span) => ({ ...span, end: span.end ?? cut }));
    const tail = second.spans
      .filter(({ end }) => end === null || end > cut)
      .map((span) => ({ ...span, start: Math.max(span.start, cut) }));
    return { segments: toSegments([...head, ...tail]), lastSide: (tail.length > 0 ? second : first).lastSide };
  }
  return { ...second.data, ...Object.fromEntries(Object.entries(first.data).filter(([, value]) => value !== null)) };
}

/** The patch that makes the earlier of two overlapping events cover both. But for amounts, its own values win. */
export function mergePatch(first: LogEvent, second: LogEvent, amounts: AmountChoice = 'sum'): EntryPatch {
  return {
    endAt: first.end === null || second.end === null ? null : toIso(Math.max(first.end, second.end)),
    note: joinNotes([first, second]),
    data: mergedData(first, second, amounts),
  };
}
