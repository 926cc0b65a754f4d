import assert from 'node:assert/strict';
import { after, test } from 'node:test';
import { fieldsOf, toMarker, type Entry } from '@baby-log/domain/entries';
import { DAY, HOUR, MINUTE, SECOND, toIso, toMs } from '@baby-log/domain/time';
import * as fc from 'fast-check';
import { replay } from '../../backend/src/roster/moves.ts';
import { localReceipt } from '../../backend/test/purchases/support.ts';
import { ok } from '../../backend/test/support/index.ts';
import { selectJson } from '../../frontend/src/log/store/database.ts';
import { adoptedId, adoptLog } from '../../frontend/src/log/sync/adopt.ts';
import { backUp, loseDatabase, restore } from './support/disasters.ts';
import { healingHistory, rosterOf, takeStep, type Doings } from './support/healingHistories.ts';
import { startSimulation, type SimulatedPhone, type World } from './support/world.ts';

const numRuns = Number(process.env.SIMULATION_RUNS ?? 100);
const seed = Number(process.env.SIMULATION_SEED ?? 1);

const simulation = await startSimulation();
after(simulation.close);
const checked = { versions: 0, secrets: 0, adopted: 0 };

/** Watches the phones between steps, and judges the end by what they were seen to hold. */
class Witness {
  /** Each version of the server's that a phone has held, and the id of each row. */
  private readonly versions = new Map<SimulatedPhone, Map<string, Entry>>();
  private readonly ids = new Map<SimulatedPhone, Set<string>>();
  /** When each entry was logged, if its phone knew the true time. */
  private readonly loggedAt = new Map<string, number>();
  /** Texts that a member must never receive, since their writer knew of the removal. */
  private readonly secrets: [SimulatedPhone, string][] = [];
  private readonly world: World;
  private readonly doings: Doings;

  constructor(world: World, doings: Doings) {
    this.world = world;
    this.doings = doings;
  }

  async knowsRemoved(phone: SimulatedPhone, other: SimulatedPhone) {
    const roster = await rosterOf(this.world, phone);
    return (
      Boolean(roster && replay(roster.history).former.has(other.device.id)) ||
      (phone === this.world.phones[0] && this.doings.farewells.has(other))
    );
  }

  async aboutToWrite(phone: SimulatedPhone, text: string) {
    for (const other of this.doings.removed)
      if (other !== phone && (await this.knowsRemoved(phone, other))) this.secrets.push([other, text]);
  }

  async look(phones: SimulatedPhone[]) {
    for (const phone of phones) {
      const ids = this.ids.get(phone) ?? this.ids.set(phone, new Set()).get(phone)!;
      const versions = this.versions.get(phone) ?? this.versions.set(phone, new Map()).get(phone)!;
      for (const { id, storedAt, startAt } of await phone.rows()) {
        ids.add(id);
        if (storedAt || this.doings.authors.has(id)) continue;
        this.doings.authors.set(id, phone.device.id);
        if (Math.abs(toMs(startAt) - this.world.time.now()) < 10 * MINUTE) this.loggedAt.set(id, toMs(startAt));
      }
      const query = `SELECT coalesce(q.server, e.body) AS body FROM entries e LEFT JOIN queue q ON q.entry_id = e.id`;
      for (const version of await selectJson<Entry>(phone.sql, query))
        if (version.storedAt) versions.set(version.id + version.storedAt + version.updatedAt, version);
    }
  }

  async assertNothingLost(members: SimulatedPhone[], rows: Map<string, Entry>) {
    const { doings } = this;
    const marked = (await Promise.all(this.world.phones.map(({ store }) => store.replica.timeChecks()))).flat();
    for (const phone of members) {
      const counts = (id: string) => !doings.takenFrom.get(phone)?.has(id) && !doings.tooNew.has(id);
      for (const id of [...this.ids.get(phone)!].filter(counts)) {
        const row = rows.get(id);
        assert.ok(row, 'an entry was lost');
        assert.equal(row.loggedBy, doings.authors.get(id), 'an entry changed its author');
        assert.ok(!row.deleted || doings.deleted.has(id), 'an entry was deleted by nobody');
        const moved = Math.abs(toMs(row.startAt) - (this.loggedAt.get(id) ?? NaN)) > HOUR;
        assert.ok(row.deleted || !moved || marked.some((entry) => entry.id === id), 'an entry moved, unmarked');
      }
      const versions = [...this.versions.get(phone)!.values()].filter(({ id }) => counts(id));
      for (const version of versions) {
        const row = rows.get(version.id)!;
        // Once erased from this phone, it is not among what the phone holds, even if a restore brings an older version.
        const erased = versions.some((it) => it.erased && it.id === version.id && it.updatedAt >= version.updatedAt);
        if (row.erased || erased) continue;
        const fields = fieldsOf(row);
        for (const [field, { at }] of fieldsOf(version))
          assert.ok(fields.get(field)!.at >= at, `a change of ${field} was lost`);
        checked.versions += 1;
      }
    }
  }

  assertSecretsKept() {
    for (const [phone, text] of this.secrets) {
      const leaked = phone.network.sent.some((message) => message.includes(`"${text}"`));
      assert.ok(!leaked, 'a removed member was sent what was written afterwards');
      checked.secrets += 1;
    }
  }
}

async function assertAllAgree(world: World, members: SimulatedPhone[], { tooNew }: Doings) {
  const rows = await world.serverRows();
  for (const phone of members) {
    assert.deepEqual([phone.sync.status.agreed, phone.sync.status.trouble], [true, undefined]);
    const { refusals } = await phone.store.read.attention();
    assert.deepEqual(
      refusals.filter(({ entry }) => !tooNew.has(entry.id)),
      [],
    );
    const held = (await phone.rows()).filter(({ id }) => !tooNew.has(id));
    // A member who joined after a deletion has only its marker.
    const hidden = new Set([...held, ...rows].flatMap(({ id, erased }) => (erased ? id : [])));
    const shown = (row: Entry) => (row.deleted && hidden.has(row.id) ? toMarker(row) : row);
    assert.deepEqual(held.map(shown), rows.map(shown));
    const refused = (await phone.rows()).length - held.length;
    assert.deepEqual({ ...(await phone.store.replica.queueSize()) }, { waiting: 0, refused });
    assert.ok(phone.network.uploads < 1000, 'a phone uploaded in a loop');
  }
  return new Map(rows.map((row) => [row.id, row]));
}

/** So that no step of the clock ends the trial. */
async function unlock(world: World) {
  await ok(world.phones[0].device.post('/purchases', localReceipt()));
  for (const { sync } of world.phones) void sync.syncNow();
  await world.time.pass(SECOND);
}

/** Nobody touches the phones: the server restarts, and their own timers have to bring them back. */
async function calmDown(world: World) {
  world.serverClock.skew = 0;
  for (const { network } of world.phones) network.online = true;
  world.hub.reset();
  await world.time.pass(3 * MINUTE);
}

async function assertLogsOutliveDatabase(world: World, members: SimulatedPhone[], doings: Doings) {
  const children = (await Promise.all(members.map((phone) => rosterOf(world, phone)))).flatMap((it) => it!.children);
  for (const phone of world.phones) phone.goOffline();
  await world.time.pass(MINUTE);
  const idsOn = async (phone: SimulatedPhone) => (await phone.rows()).map(({ id }) => id);
  const before = await Promise.all(members.map(idsOn));
  await loseDatabase(world);
  for (const phone of world.phones) phone.goOnline();
  await world.time.pass(MINUTE);
  assert.deepEqual(await Promise.all(members.map(idsOn)), before);
  for (const { sync } of world.phones) sync.stop();

  // Later than all that was logged by a clock that ran ahead.
  const next = await simulation.createWorld({ phones: members.length, start: toIso(world.time.now() + 40 * DAY) });
  try {
    const childIds = new Map(children.map(({ id }) => [id, next.children[0]]));
    const authorNames = new Map(world.phones.map(({ device }) => [device.id, device.id]));
    for (const [index, { sql }] of members.entries()) {
      await adoptLog(next.phones[index].store, sql, { childIds, authorNames });
      await next.time.pass(MINUTE);
    }
    const tooNew = new Set([...doings.tooNew].map((id) => adoptedId(id, next.householdId)));
    const rows = await assertAllAgree(next, next.phones, { ...doings, tooNew });
    for (const phone of members) {
      for (const { id, deleted, loggedBy } of await phone.rows()) {
        if (deleted || doings.tooNew.has(id)) continue;
        assert.equal(rows.get(adoptedId(id, next.householdId))?.authorName, loggedBy);
        checked.adopted += 1;
      }
    }
  } finally {
    next.close();
  }
}

test(`all that any member's phone held ends up everywhere in ${numRuns} histories of disasters`, async (t) => {
  const property = fc.asyncProperty(healingHistory, async ({ seed, phones, steps, losesDatabase }) => {
    await restore(simulation);
    const world = await simulation.createWorld({ seed, phones });
    try {
      await unlock(world);
      const doings: Doings = {
        // The first is from before anyone had signed in.
        backups: [[], await backUp(world)],
        removed: new Set(),
        guests: new Set(),
        farewells: new Set(),
        tooNew: new Set(),
        deleted: new Set(),
        takenFrom: new Map(),
        authors: new Map(),
      };
      const witness = new Witness(world, doings);
      for (const [index, { name, phone: which, n, thenWait }] of steps.entries()) {
        const phone = world.phones[which % world.phones.length]!;
        const text = `text ${index}`;
        if (phone.toldOfRemoval) continue;
        await witness.aboutToWrite(phone, text);
        await takeStep(name, { world, doings, phone, n, text });
        await witness.look([phone]);
        await world.time.pass(thenWait);
        await witness.look(world.phones);
      }

      const present = () => world.phones.filter(({ toldOfRemoval }) => !toldOfRemoval);
      if (losesDatabase) return await assertLogsOutliveDatabase(world, present(), doings);
      await calmDown(world);
      await witness.look(world.phones);
      for (const phone of world.phones) {
        const known = await witness.knowsRemoved(world.phones[0], phone);
        const mayGo = doings.removed.has(phone) || doings.guests.has(phone);
        assert.ok(phone.toldOfRemoval ? mayGo : !known, 'a removal was undone, or made up');
      }
      await witness.assertNothingLost(present(), await assertAllAgree(world, present(), doings));
      witness.assertSecretsKept();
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
  t.diagnostic(`Checked: ${JSON.stringify(checked)}`);
});
