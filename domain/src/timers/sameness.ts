import {
  isHouseholdType,
  isTimerType,
  originOf,
  sameValue,
  unitValues,
  type Entry,
  type EntryType,
} from '../entries/index.ts';
import { MINUTE, toMs, type IsoTime } from '../time/index.ts';

/** Two phones' timers can be one event if they were first started this close together. */
export const SAME_TIMER_WINDOW_MS = 10 * MINUTE;
/** Rows whose starts have since been moved further apart than this are read apart, which keeps every read local. */
export const EVENT_SPREAD_MS = 30 * MINUTE;
/** How many of a lane's latest timers a row is compared with. */
const COMPARED = 16;

/** Names the events among which at most one timer runs: a child's of one type, or the household's pumping. */
export function laneOf({ type, childId }: { type: EntryType; childId: string }): string {
  return isHouseholdType(type) ? type : type + childId;
}

/** Whether a row began as a running timer, or has run since. */
export function hasRun(row: Entry): boolean {
  return isTimerType(row.type) && (row.timed === true || row.endAt === null || row.origin !== undefined);
}

/** Whether the client that started a timer recorded how it began. Other rows are read by their own child and times. */
export function startedByApp({ origin }: Entry): boolean {
  return origin !== undefined && !origin.inferred;
}

function firstLane(row: Entry): string {
  return laneOf({ type: row.type, childId: originOf(row).childId });
}

/** Whether two rows began alike, so that only having been seen as two events keeps them from ever reading as one. */
export function beganAlike(a: Entry, b: Entry): boolean {
  const gap = Math.abs(toMs(originOf(a).startAt) - toMs(originOf(b).startAt));
  return firstLane(a) === firstLane(b) && gap <= SAME_TIMER_WINDOW_MS;
}

function amountsOf(row: Entry): object | undefined {
  const amounts = row.type === 'pump' && startedByApp(row) ? unitValues(row) : {};
  return Object.values(amounts).some((ml) => ml !== null) ? amounts : undefined;
}

/** The rows of one timer, summed up so that one more is judged in constant time. */
class Timer {
  private readonly rows: Entry[];
  private readonly ids = new Set<string>();
  private readonly apart = new Set<string>();
  private earliest = Infinity;
  private latest = -Infinity;
  private stop: { endAt: IsoTime; at: IsoTime } | undefined;
  private amounts: object | undefined;
  private byApp = false;

  constructor(rows: Entry[]) {
    this.rows = rows;
    this.note(rows[0]!);
  }

  add(row: Entry): void {
    this.rows.push(row);
    this.note(row);
  }

  private note(row: Entry): void {
    const { startAt, apart = [] } = originOf(row);
    const began = toMs(startAt);
    this.ids.add(row.id);
    for (const id of apart) this.apart.add(id);
    this.earliest = Math.min(this.earliest, began);
    this.latest = Math.max(this.latest, began);
    this.amounts ??= amountsOf(row);
    this.byApp ||= startedByApp(row);
    const { endAt } = row;
    const at = row.changedAt?.endAt ?? row.updatedAt;
    if (endAt !== null && (!this.stop || at > this.stop.at || (at === this.stop.at && endAt < this.stop.endAt)))
      this.stop = { endAt, at };
  }

  /** Whether `row`, which is of this lane and starts no earlier, is another phone's start of this timer. */
  takes(row: Entry): boolean {
    return this.overlaps(row) && this.beganLike(row) && !this.isKnownApart(row) && this.agreesOnAmounts(row);
  }

  private overlaps({ startAt }: Entry): boolean {
    const first = this.rows[0]!.startAt;
    return startAt === first || !this.stop || this.stop.endAt > startAt;
  }

  private beganLike(row: Entry): boolean {
    const first = this.rows[0]!;
    const began = toMs(originOf(row).startAt);
    return (
      Math.max(this.latest - began, began - this.earliest) <= SAME_TIMER_WINDOW_MS &&
      firstLane(row) === firstLane(first) &&
      (row.childId === first.childId || this.byApp || startedByApp(row))
    );
  }

  private isKnownApart({ id, origin }: Entry): boolean {
    return this.apart.has(id) || (origin?.apart ?? []).some((other) => this.ids.has(other));
  }

  /** Read as one, two sessions with different amounts would hide one of them. Apart, they offer Merge. */
  private agreesOnAmounts(row: Entry): boolean {
    const amounts = amountsOf(row);
    return !amounts || !this.amounts || sameValue(amounts, this.amounts);
  }
}

function byStart(a: Entry, b: Entry): number {
  if (a.startAt !== b.startAt) return a.startAt < b.startAt ? -1 : 1;
  return a.id < b.id ? -1 : 1;
}

interface Recent {
  start: number;
  rows: Entry[];
  /** Most timers have no other near them, so this is made only once one is. */
  timer?: Timer;
}

/** The rows of each event, earliest first. An event has several only if several phones started its timer. */
export function groupRows(rows: readonly Entry[]): Entry[][] {
  const groups: Entry[][] = [];
  const lanes = new Map<string, Recent[]>();
  for (const row of rows.filter(({ deleted }) => !deleted).sort(byStart)) {
    const own = [row];
    if (hasRun(row)) {
      const [lane, start] = [laneOf(row), toMs(row.startAt)];
      const near = (lanes.get(lane) ?? []).filter((each, i) => i < COMPARED && start - each.start <= EVENT_SPREAD_MS);
      const same = near.find((each) => (each.timer ??= new Timer(each.rows)).takes(row));
      same?.timer?.add(row);
      if (same) continue;
      lanes.set(lane, [{ start, rows: own }, ...near]);
    }
    groups.push(own);
  }
  return groups;
}
