import {
  fieldsOf,
  joinPatches,
  partOf,
  partValue,
  patchFor,
  sameValue,
  type Entry,
  type EntryPatch,
  type Part,
} from '../entries/index.ts';
import { toIso } from '../time/index.ts';
import type { LogEvent } from '../timers/index.ts';
import { stoppedAt } from './times.ts';

/** The values that an event holds in the fields that `patch` sets. */
function heldValues(event: LogEvent, patch: EntryPatch): EntryPatch {
  const stop = stoppedAt(event);
  const data: Record<string, unknown> = event.data;
  const held: EntryPatch = {};
  if (patch.childId !== undefined) held.childId = event.childId;
  if (patch.startAt !== undefined) held.startAt = toIso(event.start);
  if (patch.endAt !== undefined) held.endAt = stop === null ? null : toIso(stop);
  if (patch.data) held.data = Object.fromEntries(Object.keys(patch.data).map((key) => [key, data[key]]));
  return held;
}

/**
 * The patch that takes back `done`, an action on a timer that was then `before` and is now `current`. It touches
 * only the action's own fields, and is empty if anyone has changed those since, so it never discards their change.
 */
export function undoPatch(before: LogEvent, done: EntryPatch, current: LogEvent): EntryPatch {
  const held = heldValues(current, done);
  const untouched = (Object.keys(held) as (keyof EntryPatch)[]).every((key) => sameValue(held[key], done[key]));
  return untouched ? heldValues(before, done) : {};
}

export function isEmptyPatch(patch: EntryPatch): boolean {
  return Object.keys(patch).length === 0;
}

/** The patch that takes back the start of a timer. Empty once anyone has changed it, or started it too. */
export function undoStart({ rows }: LogEvent): EntryPatch {
  return rows.length === 1 && rows[0]!.changedAt === undefined ? { deleted: true } : {};
}

/** One row before and after an action. A row that the action made has no `before`. */
export interface RowChange {
  before: Entry | undefined;
  after: Entry;
}

function differences(a: Entry, b: Entry): Part[] {
  const fields = [...fieldsOf(a).keys(), ...fieldsOf(b).keys()];
  const parts = new Set(fields.map((field) => partOf(a.type, field)));
  return [...parts].filter((part) => !sameValue(partValue(a, part), partValue(b, part)));
}

/**
 * The patch that takes an action back from a row that is now `current`. It touches only the action's own values.
 * Undefined if anyone has changed those since, or anything of a row that the action made, as that would be lost.
 */
export function takeBack({ before, after }: RowChange, current: Entry): EntryPatch | undefined {
  if (current.deleted !== after.deleted) return undefined;
  // The times of a row that nobody has edited can still move, when the phone's clock is corrected.
  const unedited = current.updatedAt === current.createdAt;
  if (!before) return unedited || differences(after, current).length === 0 ? { deleted: true } : undefined;
  const parts = differences(before, after);
  if (differences(after, current).some((part) => parts.includes(part))) return undefined;
  return joinPatches(parts.map((part) => patchFor(part, partValue(before, part) ?? null)));
}
