import { isTimerType, type Entry, type EntryType, type Typed } from '../entries/index.ts';
import { toIso, toMs, type IsoTime } from '../time/index.ts';
import { combine } from './combine.ts';
import { groupRows, laneOf, startedByApp } from './sameness.ts';
import { readSides, toSegments, type SideReading } from './sides.ts';

interface EventBase {
  /** The id of its earliest row. */
  id: string;
  childId: string;
  /** Epoch milliseconds. */
  start: number;
  /** Null while it runs; never before `start`. A finished feed ends where its last side does. */
  end: number | null;
  note: string | null;
  loggedBy: string | undefined;
  authorName: string | undefined;
  /** A timer that nobody stopped: it reads as ended where the next event of its type starts. */
  needsReview: boolean;
  /** Merged fields put its end before its start: it reads as zero length. */
  contradictory: boolean;
  /** The rows that it was read from, earliest first. An action on the event is written to each. */
  rows: Entry[];
}

/** What happened, as every screen, total, export and push shows it. */
export type LogEvent<T extends EntryType = EntryType> = {
  [K in T]: EventBase & Typed<K> & (K extends 'breastfeed' ? SideReading : unknown);
}[T];

interface Reading {
  rows: Entry[];
  entry: Entry;
  /** Where the next event begins, if that cuts this one short. */
  nextStart?: IsoTime;
}

function toEvent({ rows, entry, nextStart }: Reading): LogEvent {
  const endAt = entry.endAt ?? nextStart ?? null;
  const start = toMs(entry.startAt);
  const event = {
    id: entry.id,
    childId: entry.childId,
    type: entry.type,
    data: entry.data,
    start,
    end: endAt === null ? null : endAt <= entry.startAt ? start : toMs(endAt),
    note: entry.note || null,
    loggedBy: entry.loggedBy,
    authorName: entry.authorName,
    needsReview: entry.endAt === null && endAt !== null,
    contradictory: isTimerType(entry.type) && endAt !== null && endAt < entry.startAt,
    rows,
  } as LogEvent;
  if (event.type === 'breastfeed') {
    const { spans, lastSide } = readSides(event.data, start, event.end);
    event.spans = spans;
    event.lastSide = lastSide;
    if (event.end !== null) event.end = spans.at(-1)?.end ?? event.end;
  }
  return event;
}

/** Whether `next`, which is of its lane and starts no earlier, shows that a running timer was forgotten. */
function cutsShort(next: Reading, timer: Reading): boolean {
  const { childId, startAt, endAt } = next.entry;
  const related = childId === timer.entry.childId || [...timer.rows, ...next.rows].some(startedByApp);
  // Of two timers with one start the second runs, and stopping it must not set the first running.
  const ranOn = endAt === null || (endAt > startAt && next.rows.some(startedByApp));
  return related && (startAt > timer.entry.startAt || ranOn);
}

/**
 * Reads rows as events, earliest first, leaving out deleted ones. It rewrites no row, and the order
 * of `rows` does not matter. At most one event of a lane is running.
 */
export function readEvents(rows: readonly Entry[]): LogEvent[] {
  const readings = groupRows(rows).map((own): Reading => ({ rows: own, entry: combine(own) }));
  const running = new Map<string, Reading[]>();
  for (const reading of readings) {
    const { entry } = reading;
    if (!isTimerType(entry.type) || (running.size === 0 && entry.endAt !== null)) continue;
    const lane = laneOf(entry);
    const timers = running.get(lane) ?? [];
    for (const timer of timers) if (cutsShort(reading, timer)) timer.nextStart = entry.startAt;
    const left = [...timers, reading].filter((timer) => timer.entry.endAt === null && !timer.nextStart);
    if (left.length > 0) running.set(lane, left);
    else running.delete(lane);
  }
  return readings.map(toEvent);
}

/** An event in wire form, as `GET /timers`, `timer.*` messages and exports give it. */
export function eventToEntry(event: LogEvent): Entry {
  const entry = { ...combine(event.rows), endAt: event.end === null ? null : toIso(event.end) };
  if (event.type !== 'breastfeed') return entry;
  // A first segment reads as beginning with the feed, so a feed that opens with a pause needs an empty one.
  const [first] = event.spans;
  const opening = first && first.start > event.start ? [{ ...first, start: event.start, end: event.start }] : [];
  return {
    ...entry,
    type: 'breastfeed',
    data: { ...event.data, segments: toSegments([...opening, ...event.spans]), lastSide: event.lastSide },
  };
}
