import assert from 'node:assert/strict';
import { after, afterEach, beforeEach } from 'node:test';
import type { EntryDraft } from '@baby-log/domain/entries';
import { SECOND, toIso } from '@baby-log/domain/time';
import { startSimulation, type SimulatedPhone, type World } from './world.ts';

/** Gives each test of a file a new household with two phones, `a` and `b`, and short ways to act in it. */
export async function stories() {
  const simulation = await startSimulation();
  after(simulation.close);
  const now = (phone: SimulatedPhone) => toIso(phone.store.clock.now());
  const story = {
    simulation,
    world: undefined as unknown as World,
    a: undefined as unknown as SimulatedPhone,
    b: undefined as unknown as SimulatedPhone,
    pass: (ms = 40 * SECOND) => story.world.time.pass(ms),
    async dose(phone: SimulatedPhone, more: object = {}) {
      const data = { kind: 'medicine', medicine: 'Paracetamol', dose: '2.5 ml' };
      const draft = { type: 'health', childId: story.world.children[0], startAt: now(phone), data, ...more };
      return (await phone.store.add([draft as EntryDraft]))[0].id;
    },
    async nap(phone: SimulatedPhone) {
      const childId = story.world.children[0];
      return (await phone.store.startTimer({ type: 'sleep', childId, startAt: now(phone), data: { kind: 'nap' } })).id;
    },
    /** The rows that the server and these phones all hold, with nothing left to send. */
    async agreed(...phones: SimulatedPhone[]) {
      await story.pass();
      const rows = await story.world.serverRows();
      for (const phone of phones.length > 0 ? phones : story.world.phones) {
        assert.deepEqual(await phone.rows(), rows);
        assert.equal(await phone.store.read.unsyncedCount(), 0);
        assert.deepEqual([phone.sync.status.agreed, phone.sync.status.trouble], [true, undefined]);
      }
      return rows;
    },
  };
  beforeEach(async () => {
    story.world = await simulation.createWorld();
    [story.a, story.b] = story.world.phones;
  });
  afterEach(() => story.world.close());
  return story;
}
