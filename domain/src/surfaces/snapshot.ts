import { z } from 'zod';
import { currentSide } from '../breastfeeding/index.ts';
import { isHouseholdType, isTimerType, sideSchema, type TimerType } from '../entries/index.ts';
import { GLANCE_TYPES, glanceOf } from '../glance/index.ts';
import { elapsedMs, isPaused, type LogEvent } from '../timers/index.ts';
import type { Child } from '../wire/index.ts';

/** The types of event that a snapshot is read from. */
export const SNAPSHOT_TYPES = [...GLANCE_TYPES, 'pump'] as const;

const MAX_NAME_LENGTH = 24;
const SLEEP_KINDS = ['nap', 'night'];

const timerSchema = z.object({
  id: z.string(),
  childId: z.string(),
  /** `nap`, `night`, `breastfeed` or `pump`; `sleep` for one of a later version's kinds, which may add others too. */
  kind: z.string(),
  start: z.number(),
  /** The moment from which a stopwatch shows the elapsed time: the start, moved on by any pauses. */
  countFrom: z.number(),
  /** The elapsed time of a paused feed. */
  pausedMs: z.number().optional(),
  side: sideSchema.optional(),
  startedBy: z.string().optional(),
});

const childSchema = z.object({
  id: z.string(),
  name: z.string(),
  fedAt: z.number().nullable(),
  awakeSince: z.number().nullable(),
  nextSide: sideSchema,
});

/** All that leaves the app for a lock screen, a widget or a push. It has no place for notes or health details. */
export const snapshotSchema = z.object({ timers: z.array(timerSchema), children: z.array(childSchema) });

export type TimerState = z.infer<typeof timerSchema>;
export type ChildState = z.infer<typeof childSchema>;
export type Snapshot = z.infer<typeof snapshotSchema>;

function timerState(timer: LogEvent<TimerType>): TimerState {
  const { id, childId, start, loggedBy: startedBy } = timer;
  const kind = timer.type === 'sleep' && SLEEP_KINDS.includes(timer.data.kind) ? timer.data.kind : timer.type;
  const state = { id, childId, kind, start, countFrom: start, startedBy };
  if (timer.type !== 'breastfeed') return state;
  const side = currentSide(timer);
  if (isPaused(timer)) return { ...state, side, pausedMs: elapsedMs(timer, start) };
  const sideStart = timer.spans.at(-1)?.start ?? start;
  return { ...state, side, countFrom: sideStart - elapsedMs(timer, sideStart) };
}

function shortName(name: string): string {
  const letters = [...name];
  return letters.length > MAX_NAME_LENGTH ? `${letters.slice(0, MAX_NAME_LENGTH - 1).join('')}…` : name;
}

/** `events` must include each child's latest of every one of `SNAPSHOT_TYPES`. */
export function snapshotOf(
  children: readonly Pick<Child, 'id' | 'name' | 'archived'>[],
  events: readonly LogEvent[],
): Snapshot {
  const snapshot: Snapshot = { timers: [], children: [] };
  for (const { id, name, archived } of children) {
    if (archived) continue;
    const own = events.filter(({ childId }) => childId === id);
    const { fedAt, awakeSince, nextSide } = glanceOf(own);
    snapshot.children.push({ id, name: shortName(name), fedAt, awakeSince, nextSide });
  }
  // Pumping is the household's, whichever child it is stored with.
  snapshot.timers = events
    .filter((event): event is LogEvent<TimerType> => event.end === null && isTimerType(event.type))
    .filter(({ type, childId }) => isHouseholdType(type) || snapshot.children.some(({ id }) => id === childId))
    .map(timerState)
    .sort((a, b) => a.start - b.start);
  return snapshot;
}

export function timerTypeOf({ kind }: TimerState): string {
  return SLEEP_KINDS.includes(kind) ? 'sleep' : kind;
}
