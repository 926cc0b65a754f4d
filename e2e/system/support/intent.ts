import assert from 'node:assert/strict';
import type { Entry, Side } from '@baby-log/domain/entries';
import type { LogEvent } from '@baby-log/domain/timers';

/** One event as the people of a household meant it. It is kept with none of the app's rules. */
export interface Thing {
  type: string;
  childId: string;
  start: number;
  end: number | null;
  /** A feed's taps in order: a side, or null for Pause. */
  taps: [at: number, side: Side | null][];
  /** All that is entered in its fields, but for a feed's sides. */
  values: Record<string, unknown>;
  note: string | null;
  deleted: boolean;
}

interface Made {
  thing: Thing;
  firstChildId: string;
  timed: boolean;
  /** The rows that the phone held when this one was made. */
  seen: Set<string>;
  /** Every set of values that somebody entered. */
  entered: Set<string>;
  everDeleted: boolean;
  /** The version that the last action left. Acting on another is acting without having seen that one. */
  version?: string;
  /** Two people acted without having seen each other, so more than one result is right. */
  contested: boolean;
}

const filled = (values: object) =>
  JSON.stringify(
    Object.entries(values)
      .filter(([, value]) => value !== null)
      .sort(),
  );
const valuesOf = ({ type, data }: Entry | LogEvent) => (type === 'breastfeed' ? {} : data);

/** The first side that had any time, or else the last one chosen. A side left in the same instant was not fed on. */
export function firstSide({ taps }: Thing) {
  const fed = taps.find(([at, side], index) => side && (taps[index + 1]?.[0] ?? Infinity) > at);
  return (fed ?? taps.findLast(([, side]) => side))![1];
}

export function sideMs({ taps, end }: Thing, now: number) {
  const totals = { L: 0, R: 0 };
  const limit = end ?? now;
  taps.forEach(([at, side], index) => {
    if (side) totals[side] += Math.max(0, Math.min(taps[index + 1]?.[0] ?? limit, limit) - at);
  });
  return totals;
}

/** What each person did, and the check that the log says so. */
export class Intent {
  readonly made = new Map<string, Made>();

  make(id: string, thing: Pick<Thing, 'type' | 'childId' | 'start' | 'end'> & Partial<Thing>, seen: Iterable<string>) {
    const whole = { taps: [], values: {}, note: null, deleted: false, ...thing };
    this.made.set(id, {
      thing: whole,
      firstChildId: thing.childId,
      timed: thing.end === null,
      seen: new Set(seen),
      entered: new Set([filled(whole.values)]),
      everDeleted: false,
      contested: false,
    });
  }

  /** Records an action on an event as its actor saw it. */
  change({ rows, needsReview }: Pick<LogEvent, 'rows' | 'needsReview'>, edit: (thing: Thing) => void) {
    for (const row of rows) {
      const made = this.made.get(row.id)!;
      made.contested ||= rows.length > 1 || needsReview || made.version !== row.updatedAt;
      edit(made.thing);
      made.everDeleted ||= made.thing.deleted;
    }
  }

  enter({ rows }: LogEvent, values: object) {
    for (const { id } of rows) this.made.get(id)!.entered.add(filled(values));
  }

  /** An entry that was typed in is a timer from now on, which another phone may start too. */
  setRunning({ rows }: LogEvent) {
    for (const { id } of rows) this.made.get(id)!.timed = true;
  }

  /** For an action whose result this record does not work out. */
  contest(ids: string[]) {
    for (const id of ids) this.made.get(id)!.contested = true;
  }

  /** Checks the log that all phones ended with. Gives how many events it could check to the millisecond. */
  check(rows: Entry[], events: LogEvent[], now: number, clocksWereRight: boolean) {
    assert.deepEqual(new Set(rows.map(({ id }) => id)), new Set(this.made.keys()), 'rows were lost or invented');
    for (const row of rows) {
      const { everDeleted, entered } = this.made.get(row.id)!;
      assert.ok(everDeleted || !row.deleted, 'an entry that nobody deleted is gone');
      assert.ok(entered.has(filled(valuesOf(row))), `nobody entered ${filled(valuesOf(row))}`);
    }
    for (const event of events) this.checkSameness(event);
    const eventOf = new Map(events.flatMap((event) => event.rows.map(({ id }) => [id, event] as const)));
    let exact = 0;
    for (const [id, { thing, contested }] of this.made) {
      const event = eventOf.get(id);
      if (contested) continue;
      assert.equal(!event, thing.deleted, 'an entry is gone, or has come back');
      if (!event) continue;
      if (filled(thing.values) !== '[]' && thing.type !== 'sleep')
        assert.equal(filled(valuesOf(event)), filled(thing.values), 'amounts changed');
      if (thing.note) assert.ok(event.note?.includes(thing.note), 'a note is gone');
      if (event.rows.length > 1 || !clocksWereRight) continue;
      assert.deepEqual([event.childId, event.start], [thing.childId, thing.start], 'an event moved');
      if (thing.end === null) assert.ok(event.end === null || event.needsReview, 'a timer ended by itself');
      else if (event.type !== 'breastfeed') assert.equal(event.end, thing.end, 'an end moved');
      if (event.type === 'breastfeed') {
        const read = { L: 0, R: 0 };
        for (const { side, start, end } of event.spans) read[side] += (end ?? now) - start;
        assert.deepEqual(read, sideMs({ ...thing, end: thing.end ?? event.end }, now), 'the minutes of a feed changed');
      }
      exact += 1;
    }
    return exact;
  }

  private checkSameness({ rows, type }: LogEvent) {
    for (const a of rows)
      for (const b of rows.filter((row) => row !== a)) {
        const [one, other] = [this.made.get(a.id)!, this.made.get(b.id)!];
        assert.ok(one.timed, 'an entry that was never a timer became part of another');
        assert.ok(!one.seen.has(b.id), 'a timer became part of one that its phone had seen');
        assert.ok(type === 'pump' || one.firstChildId === other.firstChildId, "two children's timers became one");
      }
  }
}
