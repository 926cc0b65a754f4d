import {
  acceptReturned,
  lastEditOf,
  mergeEntry,
  parseReturned,
  RESTORABLE_MS,
  toMarker,
  type Checked,
  type Entry,
} from '@baby-log/domain/entries';
import { toIso } from '@baby-log/domain/time';
import { deletionTime, isHidden, withoutDeletion } from './deletions.ts';
import { deletionNow, NOT_FOUND, refusalFor, type Intake, type Log, type Verdict } from './log.ts';
import type { Held } from './rows.ts';
import { isSealed, sealTime } from './seal.ts';

/** The server sealed this version's deletion or restoring, later than the last one that it now knows of. */
function isProven({ sealKey }: Log, stored: Entry | undefined, version: Entry): boolean {
  if (!version.seal || !isSealed(sealKey, version)) return false;
  return !stored || sealTime(version.seal) > Math.max(sealTime(stored.seal), deletionTime(stored) ?? 0);
}

/** All that a marker says of an entry's fields. */
function deleteAsMarked(entry: Entry, { id, type, updatedAt }: Entry): Entry {
  return mergeEntry(entry, { id, type, updatedAt, deleted: true });
}

/** Merges the fields of two versions, either of which may be a marker. */
function combine(stored: Entry | undefined, version: Entry): Checked<Entry> {
  if (stored && !stored.erased)
    return version.erased ? { value: deleteAsMarked(stored, version) } : acceptReturned(stored, version);
  if (version.erased) return { value: stored ?? toMarker(version) };
  const accepted = acceptReturned(undefined, version);
  return accepted.problem || !stored ? accepted : { value: deleteAsMarked(accepted.value, stored) };
}

/** A phone's word on authors counts only for what the server does not hold. */
function withAuthors(stored: Entry | undefined, version: Entry, entry: Entry): Entry {
  const editedLater = !stored || stored.erased || lastEditOf(entry) > lastEditOf(stored);
  const editedBy = (editedLater && version.editedBy) || stored?.editedBy;
  return { ...entry, loggedBy: (stored ?? version).loggedBy, ...(editedBy && !entry.erased && { editedBy }) };
}

/** Dates the deletion of a merged entry. An unproven date does not count: it could hide or erase what other phones hold. */
function withDeletion(log: Log, held: Held | undefined, version: Entry, entry: Entry, proven: boolean): Held {
  const stored = held?.entry;
  const source = proven && version.deleted === entry.deleted ? version : stored;
  const plain = { ...withoutDeletion(entry), ...(source?.seal && { seal: source.seal }) };
  if (!entry.deleted) return { entry: plain, eraseAt: null };
  if (held?.entry.deleted && source === stored) {
    const deletedAt = toIso(deletionTime(held.entry)!);
    return { entry: { ...plain, deletedBy: held.entry.deletedBy, deletedAt }, eraseAt: held.eraseAt };
  }
  const at = source === version ? Math.min(deletionNow(log), sealTime(version.seal)) : deletionNow(log);
  const deleted = { ...plain, deletedBy: version.deletedBy, deletedAt: toIso(at) };
  const eraseAt = Math.min(at, log.now) + RESTORABLE_MS;
  // Content that a phone has kept is left to the timed erasure, which allows for a wrong clock.
  const isOver = version.erased && eraseAt <= log.now;
  return isOver ? { entry: toMarker(deleted), eraseAt: null } : { entry: deleted, eraseAt };
}

function judge(log: Log, held: Held | undefined, version: Entry): Verdict {
  if (version.householdId !== log.household.id) return { error: NOT_FOUND };
  const stored = held?.entry;
  const proven = isProven(log, stored, version);
  if (held?.entry.deleted && !proven) {
    // A marker that is yet to expire came from a member who never had the content. Another may bring it.
    const erasedForGood = held.eraseAt === null;
    if (erasedForGood || isHidden(deletionTime(held.entry), log.joinedAt)) return held;
  }
  const { value: entry, problem } = combine(stored, version);
  if (problem) return refusalFor(problem);
  if (held && entry === stored) return held;
  return withDeletion(log, held, version, withAuthors(stored, version, entry), proven);
}

/** Versions that the server once stored and has since lost, as a phone hands them back. */
export const returns: Intake<Entry> = { parse: parseReturned, judge };
