import assert from 'node:assert/strict';
import { currentSide, otherSide } from '@baby-log/domain/breastfeeding';
import { seemsForgotten } from '@baby-log/domain/corrections';
import type { EntryDraft, EntryPatch, Side, TimerType } from '@baby-log/domain/entries';
import { MINUTE, toIso } from '@baby-log/domain/time';
import { amountChoices, findOverlaps, inOrder, isPaused, toSegments, type LogEvent } from '@baby-log/domain/timers';
import type { Commands, Done, Outcome } from '../../../frontend/src/log/commands/index.ts';
import { firstSide, type Intent, type Thing } from './intent.ts';
import type { SimulatedPhone, World } from './world.ts';

export interface Turn {
  world: World;
  phone: SimulatedPhone;
  commands: Commands;
  intent: Intent;
  now: number;
  /** The log on this phone, and the ids of all its rows. */
  events: LogEvent[];
  seen: string[];
  /** One of the latest events, so that phones often meet on the same one. */
  event: LogEvent | undefined;
  /** The event that this phone has had open in a form since an earlier turn. */
  form: LogEvent | undefined;
  /** A random number, and a text that no other turn has. */
  n: number;
  text: string;
}

/** What a person does: the events that they mean to change, the command, and what they take it to have done. */
export interface Deed {
  targets: LogEvent[];
  run(): Promise<Outcome>;
  record(done: Done): void;
}
export type Action = (turn: Turn) => Deed | undefined | Promise<Deed | undefined>;

export const pick = <T>(list: readonly T[], n: number) => list[n % list.length];
const childOf = ({ world, n }: Turn) => world.children[n % 5 === 0 ? 1 : 0]!;
const sideOf = (n: number): Side => (n % 2 ? 'L' : 'R');
const running = ({ events }: Turn) => events.filter(({ end }) => end === null);
const runningFeeds = (turn: Turn) => running(turn).filter((event) => event.type === 'breastfeed');

const VALUES: Record<string, (n: number) => Record<string, unknown>> = {
  bottle: (n) => ({ milk: 'formula', amountMl: 1 + (n % 500) }),
  diaper: (n) => ({ wet: n % 3 !== 0, dirty: n % 3 !== 1 }),
  health: (n) => ({ kind: 'medicine', medicine: `Medicine ${n % 3}`, dose: `${n % 4} ml` }),
  pump: (n) => ({ leftMl: null, rightMl: null, totalMl: null, [pick(['leftMl', 'totalMl'], n)!]: 1 + (n % 90) }),
};

/** A deed on one event, which changes its record as `edit` says. */
function on(
  { intent }: Turn,
  event: LogEvent | undefined,
  run: (id: string) => Promise<Outcome>,
  edit: (thing: Thing, done: Done) => void,
): Deed | undefined {
  return (
    event && {
      targets: [event],
      run: () => run(event.id),
      record: (done) => intent.change(event, (thing) => edit(thing, done)),
    }
  );
}

function recordStart({ intent, now, seen }: Turn, event: LogEvent, side?: Side) {
  const { id, type, childId, data } = event;
  const rest = type === 'breastfeed' ? { taps: [[now, side!]] as Thing['taps'] } : { values: { ...data } };
  intent.make(id, { type, childId, start: now, end: null, ...rest }, seen);
}

function start(turn: Turn, type: TimerType, childIds: string[]): Deed {
  const requests = childIds.map((childId, index) => ({ type, childId, side: sideOf((turn.n >> 2) + index) }));
  return {
    targets: [],
    run: () => turn.commands.start(requests),
    record({ events }) {
      for (const event of events) recordStart(turn, event, requests.find((r) => r.childId === event.childId)!.side);
    },
  };
}

function add(turn: Turn, type: string, start: number, end: number, bulk = false): Deed {
  const { n, world } = turn;
  const [id, childId, values] = [world.newId(), childOf(turn), VALUES[type]?.(n >> 2) ?? {}];
  const taps: Thing['taps'] = type === 'breastfeed' ? [[start, sideOf(n >> 2)]] : [];
  if (type === 'sleep') values.kind = 'nap';
  const data = taps[0] ? { segments: toSegments([{ side: taps[0][1]!, start, end }]), lastSide: taps[0][1] } : values;
  const draft = { id, type, childId, startAt: toIso(start), endAt: toIso(end), data } as EntryDraft;
  return {
    targets: [],
    async run() {
      if (!bulk) return turn.commands.add([draft]);
      const importing = turn.commands.importAll([draft]);
      await world.time.pass(0);
      return importing;
    },
    record: () => turn.intent.make(id, { type, childId, start, end, taps, values }, turn.seen),
  };
}

function past(turn: Turn, bulk: boolean) {
  const start = turn.now - (5 + (turn.n % 30)) * MINUTE;
  return add(turn, pick(['sleep', 'breastfeed', 'pump'], turn.n >> 5)!, start, start + (turn.n % 6) * MINUTE, bulk);
}

type Edit = (turn: Turn, opened: LogEvent) => [EntryPatch, (thing: Thing) => void] | undefined;

/** What can be changed in a form. Like the real one, it sends only what differs from the event as it opened. */
const EDITS: Record<string, Edit> = {
  note: ({ text }) => [{ note: text }, (thing) => (thing.note = text)],
  values({ n, intent }, opened) {
    const values = VALUES[opened.type]?.(n >> 4);
    const held: Record<string, unknown> = opened.data;
    const changed = Object.entries(values ?? {}).filter(([key, value]) => (held[key] ?? null) !== value);
    if (!values || changed.length === 0) return undefined;
    intent.enter(opened, values);
    return [{ data: Object.fromEntries(changed) }, (thing) => (thing.values = values)];
  },
  otherTwin({ world }, { childId: from }) {
    const childId = world.children.find((id) => id !== from)!;
    return [{ childId }, (thing) => (thing.childId = childId)];
  },
  move({ n, now }, opened) {
    if (opened.end === null) return undefined;
    const ms = Math.min(((n % 41) - 25) * MINUTE, now - opened.end);
    const shifted =
      opened.type === 'breastfeed' && opened.spans.map((s) => ({ ...s, start: s.start + ms, end: s.end! + ms }));
    const times = { startAt: toIso(opened.start + ms), endAt: toIso(opened.end + ms) };
    return [
      { ...times, ...(shifted && { data: { segments: toSegments(shifted) } }) },
      (thing) => {
        [thing.start, thing.end] = [thing.start + ms, opened.end! + ms];
        for (const tap of thing.taps) tap[0] += ms;
      },
    ];
  },
  lengthen({ n, now }, opened) {
    if (opened.end === null || !['sleep', 'pump', 'breastfeed'].includes(opened.type)) return undefined;
    const end = Math.min(opened.end + (1 + (n % 12)) * MINUTE, now);
    if (end <= opened.end) return undefined;
    const spans = opened.type === 'breastfeed' && opened.spans.with(-1, { ...opened.spans.at(-1)!, end });
    return [
      { endAt: toIso(end), ...(spans && { data: { segments: toSegments(spans) } }) },
      (thing) => {
        thing.end = end;
        if (spans) thing.taps = [...thing.taps.filter(([at]) => at < opened.end!), [opened.end!, spans.at(-1)!.side]];
      },
    ];
  },
};

function save(turn: Turn, opened: LogEvent | undefined, edit: Edit): Deed | undefined {
  const [patch, apply] = (opened && edit(turn, opened)) ?? [];
  if (!opened || !patch || !apply) return undefined;
  const current = turn.events.filter(({ rows }) => rows.some(({ id }) => id === opened.id));
  return {
    targets: [opened, ...current],
    run: () => turn.commands.save(opened, patch),
    record() {
      if (current[0]?.rows.length !== opened.rows.length) turn.intent.contest(current.flatMap(idsOf));
      if (patch.data && opened.type in VALUES)
        for (const event of current) turn.intent.enter(event, { ...opened.data, ...patch.data });
      turn.intent.change(opened, (thing) => apply(Object.assign(thing, { deleted: false })));
    },
  };
}

export const idsOf = ({ rows }: LogEvent) => rows.map(({ id }) => id);
const edit =
  (name: string): Action =>
  (turn) =>
    save(turn, turn.event, EDITS[name]!);

/** Stops that the user agreed to, on the way to something else. A forgotten timer is left to be reviewed. */
export function recordStops({ intent, now }: Turn, timers: LogEvent<TimerType>[]) {
  for (const timer of timers)
    if (!seemsForgotten(timer, now)) intent.change(timer, (thing) => (thing.end = Math.max(now, thing.start)));
}

/** What people do, each with how likely it is. */
export const ACTIONS: Record<string, [weight: number, Action]> = {
  instant: [5, (turn) => add(turn, pick(['bottle', 'diaper', 'health'], turn.n)!, turn.now, turn.now)],
  start: [
    7,
    (turn) => start(turn, pick(['sleep', 'breastfeed', 'breastfeed', 'pump'] as const, turn.n)!, [childOf(turn)]),
  ],
  feedBoth: [2, (turn) => start(turn, 'breastfeed', turn.world.children)],
  past: [2, (turn) => past(turn, false)],
  import: [1, (turn) => past(turn, true)],
  stop: [
    6,
    (turn) =>
      on(
        turn,
        pick(running(turn), turn.n),
        (id) => turn.commands.stop([id]),
        (thing) => (thing.end = turn.now),
      ),
  ],
  switch: [
    3,
    (turn) =>
      on(
        turn,
        pick(runningFeeds(turn), turn.n >> 1),
        (id) => turn.commands.goOn(id, sideOf(turn.n)),
        ({ taps }) => taps.push([turn.now, sideOf(turn.n)]),
      ),
  ],
  pause: [
    1,
    (turn) =>
      on(turn, pick(runningFeeds(turn), turn.n), turn.commands.pause, ({ taps }) => taps.push([turn.now, null])),
  ],
  wrongSide: [
    1,
    (turn) => {
      const feed = pick(runningFeeds(turn), turn.n);
      const side = feed && otherSide(currentSide(feed));
      const since = feed?.spans.findLast((span) => span.side === side)?.end ?? -Infinity;
      const relabel = ({ taps }: Thing) => taps.forEach((tap) => tap[0] >= since && tap[1] && (tap[1] = side!));
      return on(turn, feed, (id) => turn.commands.wrongSide(id, side!), relabel);
    },
  ],
  swap: [
    1,
    (turn) => {
      const feeds = runningFeeds(turn);
      return {
        targets: feeds,
        run: () => turn.commands.swapSides(feeds.map(({ id }) => id)),
        record() {
          for (const feed of feeds)
            turn.intent.change(feed, ({ taps }) => {
              taps.push([turn.now, otherSide(currentSide(feed))]);
              if (isPaused(feed)) taps.push([turn.now, null]);
            });
        },
      };
    },
  ],
  earlier: [
    2,
    (turn) =>
      on(
        turn,
        pick(running(turn), turn.n),
        (id) => turn.commands.startEarlier(id, 5 * MINUTE),
        (thing, { events: [moved] }) => {
          thing.start = Math.min(thing.start, Math.max(thing.start - 5 * MINUTE, moved!.start));
          if (thing.taps[0]) thing.taps[0] = [thing.start, firstSide(thing)];
        },
      ),
  ],
  still: [1, (turn) => on(turn, pick(running(turn), turn.n), turn.commands.stillRunning, () => {})],
  continue: [
    2,
    (turn) => {
      const feed = turn.events.findLast((event) => event.type === 'breastfeed' && event.childId === childOf(turn));
      return on(turn, feed, turn.commands.continueBreastfeed, (thing) => {
        const stop = thing.end ?? turn.now;
        const side = currentSide(feed as LogEvent<'breastfeed'>);
        thing.taps = [...thing.taps.filter(([at]) => at <= stop), [stop, null], [turn.now, side]];
        thing.end = null;
      });
    },
  ],
  resume: [
    1,
    (turn) => {
      const sleep = turn.events.findLast(({ type }) => type === 'sleep');
      return (
        sleep && {
          targets: [sleep],
          run: () => turn.commands.resumeSleep(sleep.id),
          record({ events: [event] }) {
            if (!turn.seen.includes(event!.id)) return recordStart(turn, event!);
            turn.intent.change(sleep, (thing) => (thing.end = null));
            turn.intent.setRunning(sleep);
          },
        }
      );
    },
  ],
  note: [4, edit('note')],
  values: [
    4,
    (turn) =>
      save(
        turn,
        turn.events.findLast(({ type }) => type in VALUES),
        EDITS.values!,
      ),
  ],
  otherTwin: [3, edit('otherTwin')],
  move: [3, edit('move')],
  lengthen: [3, edit('lengthen')],
  saveOpenForm: [4, (turn) => save(turn, turn.form, pick(Object.values(EDITS), turn.n >> 6)!)],
  remove: [2, (turn) => on(turn, turn.event, turn.commands.remove, (thing) => (thing.deleted = true))],
  merge: [
    2,
    ({ events, n, commands, intent }) => {
      const pair = pick([...findOverlaps(events)], n);
      if (!pair) return undefined;
      const [first, second] = inOrder(
        events.find(({ id }) => id === pair[0])!,
        pair[1],
      );
      const choice = pick(['sum', 'first', 'second'] as const, n >> 3)!;
      return {
        targets: [first, second],
        run: () => commands.merge(second.id, first.id, choice),
        record({ events: [merged] }) {
          assert.equal(merged!.start, first.start);
          if (first.type === 'pump') {
            const measured = [first, second].find(({ data }) => Object.values(data).some((ml) => ml !== null));
            intent.enter(first, amountChoices(first, second)?.[choice] ?? measured?.data ?? {});
          } else if (first.type === 'sleep') intent.enter(first, first.data);
          intent.contest(idsOf(first));
          if (second.end === null) intent.setRunning(first);
          intent.change(second, (thing) => (thing.deleted = true));
        },
      };
    },
  ],
  choose: [
    2,
    async ({ phone, events, n, commands, intent }) => {
      const conflict = pick((await phone.store.read.attention()).conflicts, n);
      if (!conflict) return undefined;
      const choice = n % 3 ? 'mine' : 'theirs';
      const targets = events.filter((event) => idsOf(event).includes(conflict.entry.id));
      const deletes = conflict.field === 'deleted' && conflict[choice] === true;
      return {
        targets: [...targets, { ...targets[0], rows: [conflict.entry] } as LogEvent],
        run: () => commands.resolve([conflict], choice),
        record() {
          intent.contest([conflict.entry.id, ...targets.flatMap(idsOf)]);
          for (const event of targets) {
            intent.change(event, (thing) => (thing.deleted = deletes));
            if (conflict.field === 'data') intent.enter(event, conflict[choice] as object);
          }
        },
      };
    },
  ],
};
