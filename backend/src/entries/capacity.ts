import type { Entry } from '@baby-log/domain/entries';
import { limitError, LIMITS, type LimitError } from '@baby-log/domain/limits';
import type { EntryRow } from '../db/schema.ts';
import type { EntryTotals } from './schema.ts';

function contentLength({ note, data, origin }: Entry): number {
  return JSON.stringify([note, data, origin]).length;
}

/** Counts a new version into `totals`, unless it would overfill the household. Stopping and deleting always fit. */
export function takeRoom(
  totals: Pick<EntryTotals, 'count' | 'bytes'>,
  before: Entry | undefined,
  entry: Entry,
  { json }: EntryRow,
): LimitError<'entries' | 'entryBytes'> | undefined {
  if (!before && totals.count >= LIMITS.entries.max) return limitError('entries');
  const bytes = totals.bytes + Buffer.byteLength(json) - (before ? Buffer.byteLength(JSON.stringify(before)) : 0);
  if (bytes > LIMITS.entryBytes.max && (!before || contentLength(entry) > contentLength(before)))
    return limitError('entryBytes');
  totals.bytes = bytes;
  if (!before) totals.count += 1;
  return undefined;
}
