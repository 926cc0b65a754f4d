import { toIso, toMs, type IsoTime } from '../time/index.ts';
import { timesIn } from './accept.ts';
import { FUTURE_TOLERANCE_MS } from './limits.ts';
import { fieldsOf, newerFields, withFields, type Fields } from './merge.ts';
import type { Edit, PendingEntry } from './pending.ts';
import type { Entry, EntryPatch, Segment } from './types.ts';

export interface Correction {
  /** The true time, and the offset that gives it. */
  now: number;
  offset: number;
  /** Whether an edit was made by a clock that was off by the difference in offsets. */
  wasWrong(edit: Edit): boolean;
}

function later(a: IsoTime, b: IsoTime): IsoTime {
  return a > b ? a : b;
}

/**
 * Moves a time as far as the clock of the nearest edit was off. Times that someone picked well away
 * from any edit were not read off that clock, and stay.
 */
function timeMover(
  { server, edits }: PendingEntry,
  mine: Fields,
  moved: Edit[],
  now: number,
): (time: IsoTime) => IsoTime {
  const shared = new Set(server ? [...fieldsOf(server)].flatMap(([field, { value }]) => timesIn(field, value)) : []);
  const ownTimes = [...mine].flatMap(([field, { value }]) => timesIn(field, value)).filter((time) => !shared.has(time));
  const fromClock = ownTimes.some((time) =>
    edits.some((edit) => Math.abs(toMs(time) - edit.now) <= FUTURE_TOLERANCE_MS),
  );
  return (time) => {
    if (shared.has(time)) return time;
    const ms = toMs(time);
    const distances = edits.map((edit) => Math.abs(ms - edit.now));
    const nearest = distances.indexOf(Math.min(...distances));
    const shifted = fromClock ? ms + moved[nearest]!.now - edits[nearest]!.now : ms;
    return toIso(shifted > now + FUTURE_TOLERANCE_MS ? now : shifted);
  };
}

function moveSegments(segments: Segment[], move: (time: IsoTime) => IsoTime): Segment[] {
  return segments.map(({ startAt, endAt, ...rest }) => ({
    ...rest,
    startAt: move(startAt),
    endAt: endAt && later(move(endAt), move(startAt)),
  }));
}

/** The patch that moves a running timer by `ms`. */
export function shiftedTimes(timer: Entry, ms: number): EntryPatch {
  const move = (time: IsoTime): IsoTime => toIso(toMs(time) + ms);
  const data = timer.type === 'breastfeed' ? { segments: moveSegments(timer.data.segments, move) } : undefined;
  return { startAt: move(timer.startAt), data };
}

function moveEdits(edits: Edit[], { now, offset, wasWrong }: Correction): Edit[] {
  let previous = 0;
  return edits.map((edit) => {
    const wrong = wasWrong(edit);
    const time = Math.min(wrong ? edit.now + offset - edit.offset : edit.now, now);
    previous = Math.max(wrong ? time : toMs(edit.at), previous + 1);
    return { ...edit, at: toIso(previous), now: time, offset: wrong ? offset : edit.offset };
  });
}

/** Corrects the unsent times and stamps of an entry. Every unsent change stays later than the version it edited. */
export function retime(pending: PendingEntry, correction: Correction): PendingEntry {
  const { local, server, edits } = pending;
  const mine = newerFields(local, server);
  const moved = moveEdits(edits, correction);
  const move = timeMover(pending, mine, moved, correction.now);
  const held: Fields = server ? fieldsOf(server) : new Map();
  const indexOf = (at: IsoTime): number => edits.findIndex((edit) => edit.at === at);
  for (const [field, { at }] of mine) {
    const [edit, floor] = [moved[indexOf(at)], held.get(field)?.at];
    if (edit && floor) edit.at = later(edit.at, toIso(toMs(floor) + 1));
  }

  const fields = fieldsOf(local);
  for (const [field, { value, at }] of mine) {
    const stamped = { value, at: moved[indexOf(at)]?.at ?? at };
    if (field === 'data.segments') {
      stamped.value = moveSegments(value as Segment[], move);
    } else if (timesIn(field, value).length > 0) stamped.value = move(value as IsoTime);
    fields.set(field, stamped);
  }
  const end = fields.get('endAt')!;
  if (mine.has('endAt') && end.value) end.value = later(end.value as IsoTime, fields.get('startAt')!.value as IsoTime);

  const createdAt = !server && local.createdAt === edits[0]?.at ? moved[0]?.at : local.createdAt;
  const origin = !server && local.origin && { origin: { ...local.origin, startAt: move(local.origin.startAt) } };
  return { local: withFields({ ...local, createdAt, ...origin }, fields), server, edits: moved };
}
