import { randomUUID } from 'node:crypto';
import type { Entry } from '@baby-log/domain/entries';
import { readPageJson, readTimers } from '../../../backend/src/entries/read.ts';
import { entryWriter } from '../../../backend/src/entries/write.ts';
import { localBus } from '../../../backend/src/realtime/bus.ts';
import { Hub } from '../../../backend/src/realtime/hub.ts';
import { addChild, addMember, ok, signIn, startTestServer, type Device } from '../../../backend/test/support/index.ts';
import { seededRandom } from '../../../bench/history.ts';
import { selectJson } from '../../../frontend/src/log/store/database.ts';
import { SyncLoop } from '../../../frontend/src/log/sync/syncLoop.ts';
import { nodeSql } from '../../../frontend/test/support/nodeSql.ts';
import { openTestStore, type TestStore } from '../../../frontend/test/support/testStore.ts';
import { Network, type Surroundings } from './network.ts';
import { VirtualTime } from './virtualTime.ts';

const byId = (a: Entry, b: Entry) => (a.id < b.id ? -1 : 1);

/** The app's store and sync loop on a simulated network, with a clock that can be set wrong. */
export class SimulatedPhone {
  store!: TestStore;
  sync!: SyncLoop;
  skew = 0;
  /** From then on, the app would have erased its log. */
  toldOfRemoval = false;
  householdId: string;
  readonly sql = nodeSql();
  readonly device: Device;
  readonly network: Network;
  private readonly world: Surroundings & { newId(): string };

  constructor(world: Surroundings & { newId(): string }, device: Device, householdId: string) {
    this.world = world;
    this.device = device;
    this.householdId = householdId;
    this.network = new Network(world, device, () => this.householdId);
  }

  /** Starts the app, killing it first if it runs. Only its database lasts. */
  async launch() {
    const { time, newId, random } = this.world;
    this.sync?.stop();
    await this.store?.idle();
    const launchedAt = time.now();
    const deviceClock = {
      wall: () => time.now() + this.skew,
      uptime: () => time.now() - launchedAt,
      after: time.after,
    };
    const owner = { userId: this.device.id, householdId: this.householdId };
    this.store = await openTestStore({ sql: this.sql, owner, deviceClock, newId });
    this.sync = new SyncLoop(this.store, this.network, random);
    this.sync.onNotice(({ type }) => (this.toldOfRemoval ||= type === 'removed'));
    this.sync.start();
  }

  goOffline() {
    this.network.cut();
  }

  goOnline() {
    this.network.online = true;
    void this.sync.syncNow();
  }

  async rows() {
    await this.store.idle();
    return (await selectJson<Entry>(this.sql, 'SELECT body FROM entries')).sort(byId);
  }
}

/** The real server on virtual time: on SQLite in memory, or on PostgreSQL with TEST_DATABASE_URL. */
export async function startSimulation() {
  const time = new VirtualTime();
  const serverClock = { skew: 0, now: () => time.now() + serverClock.skew };
  const server = await startTestServer({
    clock: serverClock as never,
    memory: !process.env.TEST_DATABASE_URL,
    env: { LOG_LEVEL: 'error' },
  });

  /** A new household with twins, whose phones are all online and in step. */
  async function createWorld({ phones: count = 2, seed = 1, start = '2026-03-10T00:00:00Z', pageSize = 4 } = {}) {
    time.reset(Date.parse(start));
    serverClock.skew = 0;
    const hub = new Hub();
    const core = { ...server.context, bus: localBus(hub) };
    const context = { ...core, writeEntries: entryWriter(core) };
    const random = seededRandom(seed);
    // Ids are unique across worlds, yet sort by the seed alone.
    const suffix = randomUUID().slice(8);
    const newId = () =>
      Math.floor(random() * 2 ** 32)
        .toString(16)
        .padStart(8, '0') + suffix;
    const owner = await signIn({ url: server.url, context });
    const { id: householdId } = await ok(owner.post('/households', { name: 'Home', timeZone: 'UTC' }));
    const children = [(await addChild(owner, 'Twin A')).id, (await addChild(owner, 'Twin B')).id];
    const surroundings = { context, hub, time, random, pageSize, newId };
    const phones: SimulatedPhone[] = [];
    async function addPhone(device?: Device) {
      device ??= phones.length === 0 ? owner : await addMember(owner, 'Carer');
      const phone = new SimulatedPhone(surroundings, device, householdId);
      phones.push(phone);
      await phone.launch();
      return phone;
    }
    while (phones.length < count) await addPhone();
    await time.pass(1000);
    return {
      ...surroundings,
      serverClock,
      householdId,
      children,
      phones,
      addPhone,
      serverRows: async () =>
        (JSON.parse(await readPageJson(context.db, { householdId, userId: owner.id })).entries as Entry[]).sort(byId),
      serverTimers: () => readTimers(context.db, householdId),
      close() {
        for (const { sync, sql } of phones) {
          sync.stop();
          sql.close();
        }
      },
    };
  }
  return { createWorld, context: server.context, hub: server.hub, close: server.close };
}
export type World = Awaited<ReturnType<Awaited<ReturnType<typeof startSimulation>>['createWorld']>>;
