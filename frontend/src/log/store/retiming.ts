import {
  editEntry,
  FUTURE_TOLERANCE_MS,
  retime,
  shiftedTimes,
  withEdit,
  type Edit,
  type PendingEntry,
} from '@baby-log/domain/entries';
import { HOUR, toMs } from '@baby-log/domain/time';
import { sameClockEpoch, type Clock } from './clock.ts';
import type { Sql } from './database.ts';
import { selectEditable, selectPending, writePending } from './rows.ts';

/** A clock that was off by more than this is never corrected silently. */
export const NOTABLE_CLOCK_ERROR_MS = HOUR;

/** Lists entries for the user to check their times. */
async function askToCheck(sql: Sql, rows: PendingEntry[]): Promise<void> {
  if (rows.length === 0) return;
  await sql.run('INSERT OR IGNORE INTO time_checks SELECT value FROM json_each(?)', [
    JSON.stringify(rows.map(({ local }) => local.id)),
  ]);
}

function movedFar({ local: before }: PendingEntry, { local: after }: PendingEntry): boolean {
  return (['startAt', 'endAt'] as const).some(
    (key) => before[key] && after[key] && Math.abs(toMs(before[key]) - toMs(after[key])) > NOTABLE_CLOCK_ERROR_MS,
  );
}

/** Gives the ids of the entries that changed. */
async function correct(
  sql: Sql,
  clock: Clock,
  wasWrong: (edit: Edit) => boolean,
  also?: Set<string>,
): Promise<Set<string>> {
  const { now, offset } = clock.reading();
  const changed: PendingEntry[] = [];
  const notable: PendingEntry[] = [];
  for (const pending of await selectPending(sql, `q.edits != '[]'`)) {
    if (!also?.has(pending.local.id) && !pending.edits.some(wasWrong)) continue;
    const corrected = retime(pending, { now, offset, wasWrong });
    if (JSON.stringify(corrected) === JSON.stringify(pending)) continue;
    changed.push(corrected);
    if (movedFar(pending, corrected)) notable.push(corrected);
  }
  await writePending(sql, changed, true);
  await askToCheck(sql, notable);
  return new Set(changed.map(({ local }) => local.id));
}

/** After a new offset, corrects what has been logged by the phone's clock as it now stands, and not sent. */
export async function correctUnsent(sql: Sql, clock: Clock): Promise<void> {
  const { offset, clockEpoch } = clock.reading();
  await correct(sql, clock, (edit) => edit.offset !== offset && sameClockEpoch(edit.clockEpoch, clockEpoch));
}

/**
 * The time that all phones went by has been set back by `step`. A timer that started before would now start
 * in the future and stop at no length, so it moves back too. Phones that both do this agree, within a moment.
 */
export async function correctRunning(sql: Sql, clock: Clock, step: number): Promise<void> {
  const reading = clock.reading();
  const ahead = await selectEditable(sql, 'e.deleted = 0 AND e.end_at IS NULL AND e.start_at > ? AND e.start_at <= ?', [
    reading.now + FUTURE_TOLERANCE_MS,
    reading.now + step + FUTURE_TOLERANCE_MS,
  ]);
  const moved = ahead.map((row) =>
    withEdit(row, editEntry(row.local, shiftedTimes(row.local, -step), reading.now), reading),
  );
  await writePending(sql, moved, false);
  if (step > NOTABLE_CLOCK_ERROR_MS) await askToCheck(sql, moved);
}

/** A time in the future shows that the clock it was read from was wrong, even if that clock has been set since. */
export async function correctFutureTimes(sql: Sql, clock: Clock, refused: PendingEntry[]): Promise<Set<string>> {
  if (refused.length === 0) return new Set();
  const { now, offset } = clock.reading();
  const isAhead = (edit: Edit): boolean => toMs(edit.at) > now;
  const wrongEpochs = [
    ...new Set(refused.flatMap(({ edits }) => edits.filter(isAhead).map(({ clockEpoch }) => clockEpoch))),
  ];
  const byWrongClock = (edit: Edit): boolean =>
    edit.offset !== offset && wrongEpochs.some((epoch) => sameClockEpoch(epoch, edit.clockEpoch));
  const ids = new Set(refused.map(({ local }) => local.id));
  return correct(sql, clock, (edit) => isAhead(edit) || byWrongClock(edit), ids);
}

/** Entries timed by a clock that has been set since cannot be corrected, so the user is asked to check them. */
export function flagUncorrected(sql: Sql, clock: Clock, sent: PendingEntry[]): Promise<void> {
  const { offset } = clock.reading();
  const byOtherClock = (edit: Edit): boolean => Math.abs(edit.offset - offset) > NOTABLE_CLOCK_ERROR_MS;
  const setsTimes = ({ local, server }: PendingEntry): boolean =>
    local.startAt !== server?.startAt || local.endAt !== server.endAt;
  return askToCheck(
    sql,
    sent.filter((pending) => pending.edits.some(byOtherClock) && setsTimes(pending)),
  );
}
