import { asOpened, clashesSince, earliestStart, isEmptyPatch, stoppedAt } from '@baby-log/domain/corrections';
import { isTimerType, type Entry, type EntryDraft, type EntryPatch, type TimerType } from '@baby-log/domain/entries';
import { toMs } from '@baby-log/domain/time';
import { combine, type AmountChoice, type LogEvent } from '@baby-log/domain/timers';
import type { Conflict } from '../store/marks.ts';
import { checkDose } from './doses.ts';
import type { Outcome } from './outcome.ts';
import { run, type Action, type CommandContext } from './run.ts';

/** Logs entries and counts them. Gives their ids. */
export async function addDrafts(action: Action, drafts: readonly EntryDraft[]): Promise<string[]> {
  const entries = await action.log.add(drafts);
  for (const { type, endAt } of entries) {
    action.count(`entry_logged.${type}`);
    if (endAt === null && isTimerType(type)) action.count(`timer_started.${type}`);
  }
  return entries.map(({ id }) => id);
}

/** Returns only if a timer can run from this start: none of its lane is running, and none ends later. */
async function checkRoom(
  action: Action,
  timer: Pick<Entry, 'type' | 'childId' | 'startAt'>,
  id?: string,
): Promise<void> {
  const other = isTimerType(timer.type) ? await action.log.latest(timer, id) : undefined;
  if (other && (other.end === null || toMs(timer.startAt) < earliestStart(other))) action.block(other);
}

/** Logs what a form holds: one entry, or one for each twin. With `endAt: null` it is a running timer. */
export function add(context: CommandContext, drafts: readonly EntryDraft[]): Promise<Outcome> {
  return run(context, {
    logs: true,
    places: true,
    async work(action) {
      const ids: string[] = [];
      for (const draft of drafts) {
        if (draft.endAt === null) await checkRoom(action, draft);
        ids.push(...(await addDrafts(action, [draft])));
        await action.checkLength(ids.at(-1)!);
        await checkDose(action, await action.log.event(ids.at(-1)!));
      }
      return ids;
    },
  });
}

/**
 * Saves what was changed in a form, against `opened`, the event as the form first showed it. The form is one more
 * phone: its values win as the later change, over a delete too, and what someone else also changed is a conflict.
 */
export function save(context: CommandContext, opened: LogEvent, changes: EntryPatch): Promise<Outcome> {
  return run(context, {
    places: true,
    async work(action) {
      const { log } = action;
      const { id } = opened;
      if (isEmptyPatch(changes)) return [];
      const wasDeleted = !(await log.event(id));
      if (wasDeleted) await log.patchRows(opened.rows, { deleted: false });
      const current = await log.event(id);
      if (!current) return [];
      const patch = asOpened(opened, changes);
      // The form showed it as over, and someone has since set it running again.
      if (patch.endAt && stoppedAt(opened) !== null && current.end === null)
        action.askToStop([current as LogEvent<TimerType>]);
      const runs = patch.endAt === null || (patch.endAt === undefined && current.end === null);
      if (runs && (patch.startAt ?? patch.childId)) await checkRoom(action, { ...combine(current.rows), ...patch }, id);
      await log.change(id, patch);
      await action.checkLength(id, patch.endAt && opened.end === null ? undefined : opened);
      await checkDose(action, await log.event(id), wasDeleted ? undefined : current);

      const clashes = clashesSince(combine(opened.rows), { ...combine(current.rows), deleted: wasDeleted }, patch);
      await log.addConflicts(id, clashes);
      const entry = log.steps.get(id)?.after;
      if (entry) action.conflicts = clashes.map((clash) => ({ ...clash, entry, current: 'mine' }));
      action.count('entry_edited');
      return [id];
    },
  });
}

export function remove(context: CommandContext, id: string): Promise<Outcome> {
  return run(context, {
    places: true,
    undone: 'entry_restored',
    async work(action) {
      const event = await action.log.change(id, { deleted: true });
      action.count('entry_deleted');
      return event ? [event] : [];
    },
  });
}

/** Makes two overlapping events one. `amounts` is the user's pick where both are measured pumping sessions. */
export function merge(context: CommandContext, id: string, otherId: string, amounts?: AmountChoice): Promise<Outcome> {
  return run(context, {
    places: true,
    async work(action) {
      const merged = await action.log.merge(id, otherId, amounts);
      if (!merged) return [];
      await action.checkRuns(merged);
      return [merged];
    },
  });
}

/** Settles conflicts of one entry that are one question, such as its start and its end. */
export function resolve(
  context: CommandContext,
  conflicts: readonly Conflict[],
  choice: 'mine' | 'theirs',
): Promise<Outcome> {
  return run(context, {
    places: true,
    async work(action) {
      const [first, ...others] = conflicts;
      if (!first) return [];
      await action.log.resolve([first, ...others], choice);
      action.settled = conflicts;
      return [first.entry.id];
    },
  });
}
