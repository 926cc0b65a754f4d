import {
  acceptUpload,
  FUTURE_TOLERANCE_MS,
  isStale,
  lastEditOf,
  parseUpload,
  RESTORABLE_MS,
  toMarker,
  type Entry,
  type EntryUpload,
} from '@baby-log/domain/entries';
import { DAY, toIso, toMs } from '@baby-log/domain/time';
import { deletionTime, isHidden, withoutDeletion } from './deletions.ts';
import { deletionNow, NOT_FOUND, refusalFor, type Intake, type Log, type Verdict } from './log.ts';
import type { Held } from './rows.ts';
import { sealOf, sealTime } from './seal.ts';

/** How long a household can go on logging after the server's clock has gone back. */
const WRONG_CLOCK_MS = 30 * DAY;

const STALE = {
  code: 'stale',
  message: 'The entry has changed since the version that this upload is based on.',
} as const;
const FORGOTTEN = {
  code: 'stale',
  message: 'The version that this upload is based on is gone. Return it first.',
} as const;
const ERASED = { code: 'entry_erased', message: 'The entry was deleted, and can no longer be restored.' } as const;

/** A clock that is behind its own stamps has stepped, and cannot tell what lies in the future. */
function presentOf({ now, household: { lastStoredAt } }: Log): number {
  return lastStoredAt > now + FUTURE_TOLERANCE_MS ? lastStoredAt + WRONG_CLOCK_MS : now;
}

/** Records that the writer has deleted or restored an entry. */
function turned(log: Log, before: Entry | undefined, entry: Entry): Held {
  const afterLastTurn = before ? Math.max(sealTime(before.seal), deletionTime(before) ?? 0) + 1 : 0;
  let at = deletionNow(log);
  // Deleted before it was ever uploaded: whoever has joined since then has not seen it.
  if (!before) at = Math.max(log.joinedAt, Math.min(at, toMs(entry.updatedAt)));
  const sealed = { ...withoutDeletion(entry), seal: sealOf(log.sealKey, entry, Math.max(at, afterLastTurn)) };
  if (!entry.deleted) return { entry: sealed, eraseAt: null };
  return { entry: { ...sealed, deletedBy: log.writerId, deletedAt: toIso(at) }, eraseAt: log.now + RESTORABLE_MS };
}

function judge(log: Log, held: Held | undefined, upload: EntryUpload): Verdict {
  const stored = held?.entry;
  if (stored && (stored.erased || isHidden(deletionTime(stored), log.joinedAt)))
    return { error: ERASED, entry: toMarker(stored) };
  // Storing it would make whoever edited it its author.
  if (!stored && upload.basedOn && 'loggedBy' in upload) return { error: FORGOTTEN };
  if (!stored && log.elsewhere.has(upload.id)) return { error: NOT_FOUND };
  if (isStale(upload, stored)) return { error: STALE, entry: stored };
  const { value: entry, problem } = acceptUpload(stored, upload, presentOf(log));
  if (problem) return refusalFor(problem);
  if (held && entry === stored) return held;

  if (!stored) entry.loggedBy = log.writerId;
  else if (lastEditOf(entry) > lastEditOf(stored)) entry.editedBy = log.writerId;
  if (entry.deleted !== (stored?.deleted ?? false)) return turned(log, stored, entry);
  if (stored?.deleted) entry.deletedAt = toIso(deletionTime(stored)!);
  return { entry, eraseAt: held?.eraseAt ?? null };
}

/** What a member has just done. */
export const uploads: Intake<EntryUpload> = { parse: parseUpload, judge };
