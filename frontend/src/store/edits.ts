import {
  checkEntry,
  createEntry,
  editEntry,
  newerFields,
  withEdit,
  type Entry,
  type EntryDraft,
  type EntryPatch,
  type PendingEntry,
  type Problem,
} from '@baby-log/domain/entries';
import { toMs } from '@baby-log/domain/time';
import { patchForRow } from '@baby-log/domain/timers';
import type { Clock } from './clock.ts';
import type { EditableEvent } from './events.ts';
import type { Unsaved } from './rows.ts';

/** A write that breaks a rule of the log. Nothing was stored. */
export class EntryError extends Error {
  readonly problem: Problem;

  constructor(problem: Problem) {
    super(problem.message);
    this.problem = problem;
  }
}

export interface Owner {
  userId: string;
  householdId: string;
}

/** Runs the server's own check, so that the phone never queues what the server would find invalid. */
function checked(entry: Entry, stored: Entry | undefined, now: number): Entry {
  const { value, problem } = checkEntry(entry, stored, Math.max(now, toMs(entry.updatedAt)));
  if (problem) throw new EntryError(problem);
  return value;
}

export function newEntry(draft: EntryDraft & { id: string }, owner: Owner, clock: Clock): PendingEntry {
  const reading = clock.reading();
  const entry = checked(createEntry(draft, reading.now), undefined, reading.now);
  const local = { ...entry, householdId: owner.householdId, loggedBy: owner.userId };
  return { local, server: undefined, edits: [{ at: local.updatedAt, ...reading }] };
}

/** The rows that these patches change, as they are then. A conflict over a changed field is settled by it. */
export function editRows(clock: Clock, changes: [PendingEntry, EntryPatch][]): Unsaved[] {
  const reading = clock.reading();
  return changes.flatMap(([pending, patch]) => {
    const row = pending.local;
    const draft = editEntry(row, patch, reading.now);
    if (draft === row) return [];
    const local = checked(draft, row, reading.now);
    return { ...withEdit(pending, local, reading), settles: [...newerFields(local, row).keys()] };
  });
}

export function editEvent(clock: Clock, { event, rows }: EditableEvent, patch: EntryPatch): Unsaved[] {
  return editRows(
    clock,
    rows.map((row) => [row, patchForRow(event, row.local, patch)]),
  );
}
