import type { Entry } from '../entries/index.ts';
import type { StatePush } from './device.ts';
import { timerTypeOf, type Snapshot, type TimerState } from './snapshot.ts';

/** Pushes come in any order and any number of times. Only the latest state of a household is kept. */
export function laterPush(held: StatePush | null, arrived: StatePush): StatePush {
  return held?.householdId === arrived.householdId && held.version > arrived.version ? held : arrived;
}

function sameLane(a: TimerState, b: TimerState): boolean {
  return timerTypeOf(a) === timerTypeOf(b) && (a.kind === 'pump' || a.childId === b.childId);
}

/**
 * What to show while the phone's log has yet to catch up with a push: the pushed state, except for what
 * follows from `newerHere`, the rows that the phone has changed or heard of since.
 */
export function withPushed(local: Snapshot, pushed: Snapshot, newerHere: readonly Entry[]): Snapshot {
  const isNewer = (timer: TimerState): boolean => newerHere.some(({ id }) => id === timer.id);
  const own = local.timers.filter(isNewer);
  const others = pushed.timers.filter((timer) => !isNewer(timer) && !own.some((it) => sameLane(it, timer)));
  const ownChildren = local.children.filter(({ id }) => newerHere.some(({ childId }) => childId === id));
  return {
    timers: [...own, ...others].sort((a, b) => a.start - b.start),
    children: pushed.children.map((child) => ownChildren.find(({ id }) => id === child.id) ?? child),
  };
}
