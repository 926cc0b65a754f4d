import assert from 'node:assert/strict';
import { seemsForgotten } from '@baby-log/domain/corrections';
import type { Entry, TimerType } from '@baby-log/domain/entries';
import { MINUTE, SECOND } from '@baby-log/domain/time';
import type { LogEvent } from '@baby-log/domain/timers';
import * as fc from 'fast-check';
import { createCommands, type Done } from '../../../frontend/src/log/commands/index.ts';
import { EntryError } from '../../../frontend/src/log/store/edits.ts';
import { ACTIONS, idsOf, pick, recordStops, type Deed, type Turn } from './actions.ts';
import { Intent, type Thing } from './intent.ts';
import type { SimulatedPhone, World } from './world.ts';

/** An action that can still be undone, with the record as it stood before and the versions that it left. */
interface Undoable {
  done: Done;
  things: Map<string, Thing | undefined>;
  versions: Map<string, string>;
  /** The forgotten timers of that time, which may run now that the action has removed what ended them. */
  revived: string[];
}

const SKEWS = [0, 40 * SECOND, -40 * SECOND, 10 * MINUTE, -10 * MINUTE, 4 * MINUTE];
const FAULTS = ['lose request', 'lose reply', 'repeat request', 'slow'] as const;

/** What else can happen, with how likely it is. */
const HAPPENINGS: Record<string, [weight: number, (turn: Turn, story: Story) => unknown]> = {
  openForm: [4, ({ phone, event }, story) => story.forms.set(phone, event)],
  undoEarlier: [3, (turn, story) => story.undoLater(turn)],
  twoAtOnce: [
    10,
    async ({ world, phone, n, text }, story) => {
      const name = pick(['values', 'values', 'start', 'switch', 'stop', 'move', 'lengthen', 'otherTwin'], n >> 7)!;
      const other = pick(world.phones, world.phones.indexOf(phone) + 1)!;
      await story.take(phone, { name, n }, text);
      // A multiple of 20 picks the same type of timer and the same child, and other values.
      await story.take(other, { name, n: n + 20 * (1 + (n % 3)) }, text);
    },
  ],
  offline: [5, ({ phone }) => phone.goOffline()],
  online: [5, ({ phone }) => phone.goOnline()],
  fault: [4, ({ phone, n }) => phone.network.faults.push(pick(FAULTS, n)!)],
  restart: [2, ({ phone }, story) => (story.undos.delete(phone), story.forms.delete(phone), phone.launch())],
  restartServer: [1, ({ world }) => world.hub.reset()],
  setClock: [2, ({ phone, n }, story) => story.wrongClocks && (phone.skew = pick(SKEWS, n)!)],
};

const step = fc.record({
  name: fc.oneof(
    ...Object.entries({ ...ACTIONS, ...HAPPENINGS }).map(([name, [weight]]) => ({
      arbitrary: fc.constant(name),
      weight,
    })),
  ),
  phone: fc.nat(59),
  n: fc.nat(9999),
  thenWait: fc.constantFrom(0, 0, 20, 70, SECOND, 30 * SECOND, 2 * MINUTE, 4 * MINUTE, 11 * MINUTE),
});

export const history = fc.record({
  seed: fc.noShrink(fc.nat()),
  phones: fc.integer({ min: 2, max: 5 }),
  wrongClocks: fc.constantFrom(false, false, true),
  steps: fc.array(step, { maxLength: 60, size: 'max' }),
});

const isCrossed = ({ startAt, endAt }: Entry) => endAt !== null && endAt < startAt;

/** All that a person can see of an event. */
function looks(event: LogEvent) {
  const { childId, start, end, note, needsReview } = event;
  const values =
    event.type === 'breastfeed'
      ? event.spans
      : Object.entries(event.data)
          .filter(([, v]) => v !== null)
          .sort();
  return { rows: idsOf(event).sort(), childId, start, end, note, needsReview, values };
}
const allLooks = (events: LogEvent[]) => events.map(looks).sort((a, b) => a.rows[0]!.localeCompare(b.rows[0]!));

/** No event but the targets has changed, and none has gained or lost a row. A forgotten timer ends where the next begins. */
function assertOthersUntouched({ events, now }: Turn, after: LogEvent[], targets: Set<string>) {
  const afterByRow = new Map(after.flatMap((event) => idsOf(event).map((id) => [id, event] as const)));
  for (const before of events) {
    const event = afterByRow.get(before.id);
    if (idsOf(before).some((id) => targets.has(id))) {
      if (event) assert.deepEqual(looks(event).rows, looks(before).rows, 'an action fused or split its event');
      continue;
    }
    assert.ok(event, 'an action hid a second event');
    const forgotten = before.needsReview || seemsForgotten(before as LogEvent<TimerType>, now);
    const open = forgotten ? { end: null, needsReview: null, values: null } : {};
    assert.deepEqual({ ...looks(event), ...open }, { ...looks(before), ...open }, 'an action changed a second event');
  }
}

/** One history being played: what people have done, their open forms, and the Undo that each could still tap. */
export class Story {
  readonly intent = new Intent();
  readonly forms = new Map<SimulatedPhone, LogEvent | undefined>();
  readonly undos = new Map<SimulatedPhone, Undoable[]>();
  readonly wrongClocks: boolean;
  private readonly world: World;

  constructor(world: World, wrongClocks: boolean) {
    this.world = world;
    this.wrongClocks = wrongClocks;
  }

  async take(phone: SimulatedPhone, { name, n }: { name: string; n: number }, text: string) {
    const turn = await this.turnOf(phone, n, text);
    const deed = await ACTIONS[name]?.[1](turn);
    if (deed) await this.do(turn, deed);
    else await HAPPENINGS[name]?.[1](turn, this);
  }

  /** Taps the latest Undo, or the one before it, after others have had their turns. */
  async undoLater(turn: Turn) {
    const which = turn.n % 4 === 0 ? -2 : -1;
    const undoable = this.undos.get(turn.phone)?.at(which);
    if (!undoable || !(await this.undo(turn, which))) return;
    const again = turn.events.filter(({ id }) => undoable.revived.includes(id)).flatMap(idsOf);
    assertOthersUntouched(turn, await turn.phone.store.read.between(), new Set([...undoable.things.keys(), ...again]));
  }

  private async undo(turn: Turn, which: number) {
    const [undoable] = this.undos.get(turn.phone)?.splice(which, 1) ?? [];
    if (!undoable) return false;
    const rows = await turn.phone.rows();
    const refused = (error: unknown) => (error instanceof EntryError ? false : Promise.reject(error));
    if (!(await undoable.done.undo().catch(refused))) {
      assert.deepEqual(await turn.phone.rows(), rows, 'a refused Undo wrote something');
      return false;
    }
    for (const [id, thing] of undoable.things) {
      const made = this.intent.made.get(id)!;
      const version = rows.find((row) => row.id === id)!.updatedAt;
      made.contested ||= made.version !== version || undoable.versions.get(id) !== version;
      made.thing = thing ?? { ...made.thing, deleted: true };
      made.everDeleted ||= made.thing.deleted;
    }
    await this.noteVersions(turn.phone, rows);
    return true;
  }

  private async turnOf(phone: SimulatedPhone, n: number, text: string): Promise<Turn> {
    const { store } = phone;
    const events = await store.read.between();
    return {
      world: this.world,
      phone,
      commands: createCommands({ store, trial: () => undefined, count() {} }),
      intent: this.intent,
      now: store.clock.now(),
      events,
      seen: (await phone.rows()).map(({ id }) => id),
      event: pick(events.slice(-3), n >> 3),
      form: this.forms.get(phone),
      n,
      text,
    };
  }

  private async do(turn: Turn, deed: Deed) {
    const { phone, n } = turn;
    const rows = await phone.rows();
    const stopped: LogEvent<TimerType>[] = [];
    // A random time may put an end before its start, which the phone refuses as it would a user's.
    const refuse = (error: unknown) => (error instanceof EntryError ? undefined : Promise.reject(error));
    let outcome = await deed.run().catch(refuse);
    while (outcome?.status === 'ask' && n % 7 !== 0) {
      if (outcome.question.kind === 'stopRunning') stopped.push(...outcome.question.timers);
      outcome = await outcome.proceed().catch(refuse);
    }
    if (outcome?.status !== 'done')
      return assert.deepEqual(await phone.rows(), rows, 'a refused action wrote something');

    const targets = new Set([...deed.targets, ...stopped].flatMap(idsOf));
    assertOthersUntouched(turn, await phone.store.read.between(), targets);
    const things = new Map([...this.intent.made].map(([id, { thing }]) => [id, structuredClone(thing)]));
    recordStops(turn, stopped);
    deed.record(outcome);
    const versions = await this.noteVersions(phone, rows);
    const revived = turn.events.filter(({ needsReview }) => needsReview).flatMap(idsOf);
    const undoable = {
      done: outcome,
      versions,
      revived,
      things: new Map([...versions.keys()].map((id) => [id, things.get(id)])),
    };
    this.undos.set(phone, [...(this.undos.get(phone) ?? []), undoable]);

    if (n % 11 !== 0) return;
    // Only a merge can put an end before its start, so an Undo cannot.
    const after = await phone.rows();
    const mendedTimes = rows.filter(isCrossed).some(({ id }) => !isCrossed(after.find((row) => row.id === id)!));
    if (!(await this.undo(turn, -1))) return assert.ok(mendedTimes, 'an Undo tapped at once was refused');
    assert.deepEqual(allLooks(await phone.store.read.between()), allLooks(turn.events), 'Undo did not restore all');
  }

  /** Gives the new version of each row that differs from `before`. */
  private async noteVersions(phone: SimulatedPhone, before: { id: string; updatedAt: string }[]) {
    const held = new Map(before.map(({ id, updatedAt }) => [id, updatedAt]));
    const changed = (await phone.rows()).filter(({ id, updatedAt }) => held.get(id) !== updatedAt);
    for (const { id, updatedAt } of changed) this.intent.made.get(id)!.version = updatedAt;
    return new Map(changed.map(({ id, updatedAt }) => [id, updatedAt]));
  }
}
