import {
  checkEntry,
  createEntry,
  newerFields,
  partOf,
  withEdit,
  type Entry,
  type EntryDraft,
  type PendingEntry,
  type Problem,
} from '@baby-log/domain/entries';
import { toMs } from '@baby-log/domain/time';
import type { Clock } from './clock.ts';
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
  // A backup may hold what a later version wrote. That is kept, and the server judges it.
  if (problem?.unknown && entry.imported && !stored) return entry;
  if (problem) throw new EntryError(problem);
  return value;
}

export function newEntry(draft: EntryDraft & { id: string }, owner: Owner, clock: Clock): PendingEntry {
  const reading = clock.reading();
  const entry = checked(createEntry(draft, reading.now), undefined, reading.now);
  const local = { ...entry, householdId: owner.householdId, loggedBy: owner.userId };
  return { local, server: undefined, edits: [{ at: local.updatedAt, ...reading }] };
}

/** A row after an edit has made it `draft`. A conflict over a part that it changes is settled by it. */
export function edited(pending: PendingEntry, draft: Entry, clock: Clock): Unsaved {
  const reading = clock.reading();
  const local = checked(draft, pending.local, reading.now);
  const changed = [...newerFields(local, pending.local).keys()];
  const settles = changed.flatMap((field) => [field, partOf(local.type, field)]);
  return { ...withEdit(pending, local, reading), settles };
}
