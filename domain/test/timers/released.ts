// How the first release read rows as events. Logs that it stored must go on reading this way.
import { beats, fieldsOf, isTimerType, withFields, type Entry, type Fields } from '../../src/entries/index.ts';
import { MINUTE, toMs } from '../../src/time/index.ts';
import { joinNotes } from '../../src/timers/index.ts';

const SAME_TIMER_WINDOW_MS = 10 * MINUTE;

function byStart(a: Entry, b: Entry): number {
  if (a.startAt !== b.startAt) return a.startAt < b.startAt ? -1 : 1;
  return a.id < b.id ? -1 : 1;
}

/** The rows of one event as a single entry: the earliest start, every note, and any stop. */
function combine(rows: Entry[]): Entry {
  const first = rows[0]!;
  if (rows.length === 1) return first;
  const fields: Fields = new Map();
  for (const row of rows) {
    for (const [field, stamped] of fieldsOf(row)) {
      if (field === 'endAt' && stamped.value === null) continue;
      if (beats(stamped, fields.get(field))) fields.set(field, stamped);
    }
  }
  return { ...withFields({ ...first, endAt: null }, fields), startAt: first.startAt, note: joinNotes(rows) };
}

function isSameTimer(group: Entry[], row: Entry): boolean {
  const { startAt } = group[0]!;
  if (row.startAt === startAt) return true;
  const { endAt } = combine(group);
  return (endAt === null || endAt > row.startAt) && toMs(row.startAt) - toMs(startAt) <= SAME_TIMER_WINDOW_MS;
}

interface Group {
  rows: Entry[];
  nextStart?: string;
}

/** The latest group of one child and type, and the latest one that another timer could still join. */
interface Lane {
  last?: Group;
  timer?: Group;
}

export function readAsReleased(rows: readonly Entry[]) {
  const groups: Group[] = [];
  const lanes = new Map<string, Lane>();
  for (const row of rows.filter(({ deleted }) => !deleted).sort(byStart)) {
    if (!isTimerType(row.type)) {
      groups.push({ rows: [row] });
      continue;
    }
    const key = row.type + row.childId;
    const lane = lanes.get(key) ?? {};
    lanes.set(key, lane);
    const timed = row.timed === true || row.endAt === null;
    if (timed && lane.timer && isSameTimer(lane.timer.rows, row)) {
      lane.timer.rows.push(row);
      continue;
    }
    const group: Group = { rows: [row] };
    groups.push(group);
    for (const earlier of [lane.last, lane.timer]) {
      if (earlier && earlier.rows[0]!.startAt < row.startAt) earlier.nextStart ??= row.startAt;
    }
    lane.last = group;
    if (timed) lane.timer = group;
  }
  return groups.map(({ rows: own, nextStart }) => ({ rows: own, entry: combine(own), nextStart }));
}
