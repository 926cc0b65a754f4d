import { toMarker, type Entry } from '@baby-log/domain/entries';
import { toMs } from '@baby-log/domain/time';

/** When a stored entry was deleted, on the scale of its household's stamps and `joinedAt`s. */
export function deletionTime({ deleted, deletedAt, storedAt }: Entry): number | null {
  return deleted ? toMs(deletedAt ?? storedAt!) : null;
}

/** An entry that was deleted before a member joined is not theirs to read, change or restore. */
export function isHidden(deletedAt: number | null, joinedAt: number): boolean {
  return deletedAt !== null && deletedAt < joinedAt;
}

/** A stored entry as a member who joined at this time may have it. */
export function shownTo(joinedAt: number, entry: Entry): Entry {
  return isHidden(deletionTime(entry), joinedAt) ? toMarker(entry) : entry;
}

export function withoutDeletion({ deletedAt: _at, deletedBy: _by, seal: _seal, ...entry }: Entry): Entry {
  return entry;
}
