import { RESUME_WINDOW_MS, type Entry, type EntryPatch } from '../entries/index.ts';
import { toIso } from '../time/index.ts';
import type { LogEvent } from './events.ts';
import { isPaused } from './running.ts';

/** Whether Resume continues this sleep. Otherwise it starts a new one. */
export function canResume(event: LogEvent, now: number): boolean {
  return event.end !== null && !event.needsReview && now - event.end <= RESUME_WINDOW_MS;
}

/**
 * An event's patch as it is written to one of its rows. A change of time gives the later rows the
 * event's start, so that they stay one event and none ends before it starts. A forgotten timer that
 * is moved keeps the end that it was read with, as it could otherwise start running again.
 */
export function patchForRow(event: LogEvent, row: Entry, patch: EntryPatch): EntryPatch {
  const moved = patch.startAt !== undefined || patch.childId !== undefined;
  const keptEnd = moved && event.needsReview && event.end !== null ? { endAt: toIso(event.end) } : {};
  const endsBeforeRow = typeof patch.endAt === 'string' && patch.endAt <= row.startAt;
  // A pause on one phone would no longer count for the other's row once both are stopped.
  const keptPause = patch.endAt && event.rows.length > 1 && isPaused(event) ? { data: event.data } : {};
  return { ...keptEnd, ...keptPause, ...(endsBeforeRow ? { startAt: toIso(event.start) } : {}), ...patch };
}
