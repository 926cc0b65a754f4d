import type { LogEvent } from '../timers/index.ts';

/** A stretch of time that adds to a total, and perhaps to one of its parts. */
export type Stretch = { childId: string; start: number; end: number } & (
  | { total: 'sleepMs' | 'breastMs'; part?: 'napMs' | 'nightMs' | 'leftMs' | 'rightMs' }
  | { total: 'routines'; name: string }
);

/** A kind or side that a later version added counts to the total only. */
const PARTS = new Map<string, 'napMs' | 'nightMs' | 'leftMs' | 'rightMs'>([
  ['nap', 'napMs'],
  ['night', 'nightMs'],
  ['L', 'leftMs'],
  ['R', 'rightMs'],
]);

/** "Tummy time" and "tummy time " are one name. */
export function nameKey(name: string): string {
  return name.trim().toLowerCase();
}

function stretchesOf(event: LogEvent, now: number): Stretch[] {
  const { childId, start } = event;
  const end = event.end ?? now;
  if (event.type === 'sleep') return [{ childId, start, end, total: 'sleepMs', part: PARTS.get(event.data.kind) }];
  if (event.type === 'routine') return [{ childId, start, end, total: 'routines', name: event.data.name }];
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

/** The time that events took, earliest first. Where a child's sleeps, feeds or routines overlap, the later is cut. */
export function timeTaken(events: readonly LogEvent[], now: number): Stretch[] {
  const countedUntil = new Map<string, number>();
  const taken: Stretch[] = [];
  for (const stretch of events.flatMap((event) => stretchesOf(event, now)).sort((a, b) => a.start - b.start)) {
    const key = stretch.childId + (stretch.total === 'routines' ? ` ${nameKey(stretch.name)}` : stretch.total);
    stretch.start = Math.max(stretch.start, countedUntil.get(key) ?? -Infinity);
    if (stretch.end <= stretch.start) continue;
    countedUntil.set(key, stretch.end);
    taken.push(stretch);
  }
  return taken;
}
