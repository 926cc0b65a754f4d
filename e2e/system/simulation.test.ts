import assert from 'node:assert/strict';
import { after, test } from 'node:test';
import { fieldsOf, type Entry } from '@baby-log/domain/entries';
import { MINUTE } from '@baby-log/domain/time';
import { eventToEntry, laneOf, readEvents } from '@baby-log/domain/timers';
import * as fc from 'fast-check';
import { history, Story } from './support/histories.ts';
import { serverSocket } from './support/network.ts';
import { startSimulation, type World } from './support/world.ts';

const numRuns = Number(process.env.SIMULATION_RUNS ?? 100);
const seed = Number(process.env.SIMULATION_SEED ?? 1);

const simulation = await startSimulation();
after(simulation.close);

/** Follows the server's messages, as a client that is never offline would. */
function eavesdrop(world: World) {
  const heard = { running: new Set<string>(), versions: [] as Entry[] };
  const hear = (text: string) => {
    const { type, entry } = JSON.parse(text);
    if (type === 'entry.upsert') heard.versions.push(entry);
    if (type === 'timer.started') heard.running.add(entry.id);
    if (type === 'timer.stopped') heard.running.delete(entry.id);
  };
  world.hub.join(serverSocket(hear), `household:${world.householdId}`);
  return heard;
}

/** The later change wins, restated without the merge: on the server, no field's stamp ever goes back. */
function assertStampsOnlyRise(versions: Entry[]) {
  const stamps = new Map<string, string>();
  for (const entry of versions) {
    const fields = [
      'childId',
      'startAt',
      'endAt',
      'deleted',
      ...('note' in entry ? ['note'] : []),
      ...Object.keys(entry.data).map((key) => `data.${key}`),
    ];
    for (const field of fields) {
      const at = entry.changedAt?.[field as 'note'] ?? entry.updatedAt;
      assert.ok(at >= (stamps.get(entry.id + field) ?? ''), `${field} went back to an earlier change`);
      stamps.set(entry.id + field, at);
    }
  }
}

async function assertAllAgree(world: World, running: Set<string>) {
  const rows = await world.serverRows();
  const events = readEvents(rows);
  const timers = events.filter(({ end }) => end === null);
  const sorted = (entries: Entry[]) => entries.toSorted((a, b) => a.id.localeCompare(b.id));
  assert.equal(new Set(timers.map(laneOf)).size, timers.length, 'two timers in a lane');
  assert.deepEqual(sorted(await world.serverTimers()), sorted(timers.map(eventToEntry)));
  assert.deepEqual(running, new Set(timers.map(({ id }) => id)), 'timer events');
  for (const phone of world.phones) {
    const { read } = phone.store;
    assert.equal(await read.unsyncedCount(), 0, 'the queue is stuck');
    assert.deepEqual(await phone.rows(), rows);
    assert.deepEqual(await read.timers(), timers);
    assert.deepEqual(await read.between(), events);
  }
}

test(`phones agree, and the log holds what people meant, in ${numRuns} random histories`, async (t) => {
  let exact = 0;
  const property = fc.asyncProperty(history, async ({ seed, phones, wrongClocks, steps }) => {
    const world = await simulation.createWorld({ seed, phones });
    try {
      const heard = eavesdrop(world);
      const story = new Story(world, wrongClocks);
      // A note may vanish only if someone who could see it replaced it, or was shown it in a conflict.
      const written = new Set<string>();
      const accountedFor = new Set<string>();
      const authors = new Set<string>();
      for (const { sql } of world.phones) {
        await sql.script(`CREATE TEMP TABLE shown (id, body);
          CREATE TEMP TRIGGER showing AFTER INSERT ON clashes WHEN new.field = 'note' BEGIN INSERT INTO shown VALUES (new.entry_id, new.body); END`);
      }

      for (const [index, step] of steps.entries()) {
        const phone = world.phones[step.phone % phones]!;
        const before = new Map((await phone.rows()).map((row) => [row.id, fieldsOf(row).get('note')]));
        const text = `note ${index}`;
        await story.take(phone, step, text);
        for (const row of await phone.rows()) {
          const { id, note } = row;
          const earlier = before.get(id);
          // After an Undo that was tapped at once, the phone has written both the new note and the earlier one.
          if (note !== earlier?.value || fieldsOf(row).get('note')?.at !== earlier?.at)
            for (const each of [note, text]) authors.add(`${id} ${each} ${phone.device.id}`);
          if (note === earlier?.value) continue;
          written.add(`${id} ${note}`);
          accountedFor.add(`${id} ${earlier?.value}`);
        }
        await world.time.pass(step.thenWait);
      }
      // Nobody touches the phones again: backoff and heartbeat alone have to bring them back.
      for (const { network } of world.phones) network.online = true;
      await world.time.pass(6 * MINUTE);

      await assertAllAgree(world, heard.running);
      assertStampsOnlyRise(heard.versions);
      const rows = await world.serverRows();
      exact += story.intent.check(rows, readEvents(rows), world.time.now(), !wrongClocks);
      for (const { id, note } of rows) accountedFor.add(`${id} ${note}`);
      for (const { sql, device } of world.phones) {
        for (const { id, body } of await sql.all<{ id: string; body: string }>('SELECT * FROM shown')) {
          const { mine, theirs } = JSON.parse(body);
          assert.ok(authors.has(`${id} ${mine} ${device.id}`), 'a conflict over a note that this phone did not write');
          accountedFor.add(`${id} ${mine}`).add(`${id} ${theirs}`);
        }
      }
      assert.deepEqual(written.difference(accountedFor), new Set(), 'a note was lost silently');
    } finally {
      world.close();
    }
  });
  await fc.assert(property, {
    numRuns,
    seed,
    path: process.env.SIMULATION_PATH,
    endOnFailure: process.env.SIMULATION_SHRINK === undefined,
  });
  t.diagnostic(`${exact} events were checked to the millisecond`);
});
