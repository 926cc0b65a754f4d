import { LONG_SLEEP_MS, type TimerType } from '../entries/index.ts';
import { HOUR, MINUTE, toMs } from '../time/index.ts';
import { isPaused, type LogEvent } from '../timers/index.ts';

const FORGOTTEN_AFTER_MS: Record<TimerType, number> = {
  breastfeed: 90 * MINUTE,
  pump: 90 * MINUTE,
  sleep: LONG_SLEEP_MS,
};
/** The length offered for a forgotten timer, or for the side of a feed that was left running. */
const OFFERED_MS = { side: 15 * MINUTE, pump: 20 * MINUTE, nap: 90 * MINUTE, night: 10 * HOUR };

/** When someone last showed that they knew a timer was running. Setting its start shows nothing of the kind. */
function lastAttended({ start, rows }: LogEvent): number {
  return rows.reduce((last, row) => (row.changedAt?.startAt ? Math.max(last, toMs(row.updatedAt)) : last), start);
}

/** Whether to ask if a running timer was forgotten. Any tap on it, on any phone, restarts the wait. */
export function seemsForgotten(timer: LogEvent<TimerType>, now: number): boolean {
  return timer.end === null && now - lastAttended(timer) >= FORGOTTEN_AFTER_MS[timer.type];
}

/** An end to offer for a forgotten timer, running or cut short by the next. For a paused feed, where the pause began. */
export function offeredEnd(timer: LogEvent<TimerType>, now: number): number {
  const limit = timer.end ?? now;
  if (timer.type === 'pump') return Math.min(timer.start + OFFERED_MS.pump, limit);
  if (timer.type !== 'breastfeed')
    return Math.min(timer.start + OFFERED_MS[timer.data.kind === 'night' ? 'night' : 'nap'], limit);
  const last = timer.spans.at(-1);
  return isPaused(timer) ? last!.end! : Math.min((last?.start ?? timer.start) + OFFERED_MS.side, limit);
}
