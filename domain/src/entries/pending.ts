import { MINUTE, toMs, type IsoTime } from '../time/index.ts';
import { timesIn } from './accept.ts';
import { fieldsOf, newerFields, sameValue } from './merge.ts';
import type { Entry, EntryUpload, Segment } from './types.ts';
import { partOf, unitValues, type Part } from './units.ts';

/** One unsent change to an entry, with the state of the clock that it was made by. */
export interface Edit {
  /** The stamp that it left on its fields. */
  at: IsoTime;
  /** The corrected time at which it was made, and the offset from the phone's clock that gave it. */
  now: number;
  offset: number;
  /** Wall clock minus uptime. It stays the same until someone sets the clock, or the phone sleeps. */
  clockEpoch: number;
  /** The unsent values that it overwrote. One of them may still have reached the server, and is no conflict. */
  overwrote?: Partial<Record<Part, unknown>>;
}

/** An entry that a phone has changed and the server has not acknowledged. */
export interface PendingEntry {
  local: Entry;
  /** The latest version seen from the server, if any. */
  server: Entry | undefined;
  edits: Edit[];
}

/** Two phones changed one field, or the merge unit, without having seen each other's change. */
export interface Clash {
  field: Part;
  mine: unknown;
  theirs: unknown;
}

/** The value that an entry holds in one of its parts. */
export function partValue(entry: Entry, part: Part): unknown {
  return part === 'data' ? unitValues(entry) : fieldsOf(entry).get(part)?.value;
}

/** The parts that `version` changed later than `base` did, each with the stamp of its last change. */
export function newerParts(version: Entry, base: Entry | undefined): Map<Part, IsoTime> {
  const parts = new Map<Part, IsoTime>();
  for (const [field, { at }] of newerFields(version, base)) {
    const part = partOf(version.type, field);
    if (at > (parts.get(part) ?? '')) parts.set(part, at);
  }
  return parts;
}

/** A pending entry after one more edit has made it `local`. */
export function withEdit(pending: PendingEntry, local: Entry, clock: Omit<Edit, 'at'>): PendingEntry {
  const changed = newerParts(local, pending.local);
  const unsent = [...newerParts(pending.local, pending.server).keys()].filter((part) => changed.has(part));
  const overwrote = Object.fromEntries(unsent.map((part) => [part, partValue(pending.local, part)]));
  return { ...pending, local, edits: [...pending.edits, { ...clock, at: local.updatedAt, overwrote }] };
}

export function toUpload({ local, server }: PendingEntry): EntryUpload {
  const { householdId: _household, loggedBy: _author, storedAt: _stored, ...entry } = local;
  const upload: EntryUpload = { ...entry, basedOn: server?.storedAt ?? null };
  if (local.endAt !== null && local.endAt < local.startAt) {
    // The contradiction came from a merge. Leaving out the other phone's time keeps it from being checked.
    const mine = newerFields(local, server);
    if (!mine.has('startAt')) delete upload.startAt;
    else if (!mine.has('endAt')) delete upload.endAt;
  }
  return upload;
}

function sidesOf(segments: unknown): string {
  return (segments as Segment[]).map(({ side, endAt }) => side + (endAt ? '.' : '')).join();
}

/** Whether two values are too alike to ask about. The last side follows from the segments, whose clash stands for both. */
export function agree(field: Part, a: unknown, b: unknown): boolean {
  if (sameValue(a, b) || field === 'data.lastSide') return true;
  if (field === 'data.segments' && sidesOf(a) !== sidesOf(b)) return false;
  const [ours, theirs] = [timesIn(field, a), timesIn(field, b)];
  return (
    ours.length > 0 &&
    ours.length === theirs.length &&
    ours.every((time, i) => Math.abs(toMs(time) - toMs(theirs[i]!)) <= MINUTE)
  );
}

/** The unsent changes that meet someone else's change in a newly arrived server version. */
export function findClashes({ local, server, edits }: PendingEntry, arrived: Entry): Clash[] {
  const news = newerParts(arrived, server);
  const clashes: Clash[] = [];
  for (const field of newerParts(local, server).keys()) {
    if (!news.has(field)) continue;
    const [mine, theirs] = [partValue(local, field), partValue(arrived, field)];
    const ownEarlierEdit =
      edits.some(({ at }) => at === news.get(field)) &&
      edits.some(({ overwrote = {} }) => field in overwrote && sameValue(overwrote[field], theirs));
    if (!ownEarlierEdit && !agree(field, mine, theirs)) clashes.push({ field, mine, theirs });
  }
  return clashes;
}

/** Which of a clash's values the entry holds now; undefined once a third value has replaced both. */
export function clashWinner(entry: Entry, { field, mine, theirs }: Clash): 'mine' | 'theirs' | undefined {
  const value = partValue(entry, field);
  if (sameValue(value, mine)) return 'mine';
  return sameValue(value, theirs) ? 'theirs' : undefined;
}
