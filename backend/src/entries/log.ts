import type { Checked, Entry, EntryUpload, Problem } from '@baby-log/domain/entries';
import type { UploadResult } from '@baby-log/domain/wire';
import type { LockedMembership } from '../households/lock.ts';
import type { Held } from './rows.ts';

/** What a write meets: the locked household, as the earlier entries of the same batch have left it. */
export interface Log extends LockedMembership {
  writerId: string;
  now: number;
  /** The `storedAt` that the next change gets. */
  stamp: number;
  /** These two are read only for a write that has to do with deletion. */
  latestJoin: number;
  sealKey: string;
  /** The ids in this write that other households have too. */
  elsewhere: Set<string>;
}

/** A refusal, or the version to hold. That is the one held already if nothing changes. */
export type Verdict = { error: NonNullable<UploadResult['error']>; entry?: Entry } | (Held & { error?: undefined });

/** One way for entries to come in. */
export interface Intake<Input extends EntryUpload> {
  parse(input: unknown): Checked<Input>;
  judge(log: Log, held: Held | undefined, input: Input): Verdict;
}

export const NOT_FOUND = { code: 'not_found', message: 'No such entry.' } as const;

export function refusalFor({ code, message }: Problem): Verdict {
  return { error: { code, message } };
}

/** The date of a deletion that happens now: no earlier than any member's joining, however the clock has stepped. */
export function deletionNow({ stamp, latestJoin }: Log): number {
  return Math.max(stamp, latestJoin);
}
