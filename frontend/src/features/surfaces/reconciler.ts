import {
  EMPTY_VIEW,
  laterPush,
  readStatePush,
  surfacesOf,
  testCards,
  type Display,
  type StatePush,
  type SurfaceView,
  type TimerState,
} from '@baby-log/domain/surfaces';
import { SECOND } from '@baby-log/domain/time';
import type { Me } from '@baby-log/domain/wire';
import type { Tap, TapQueue } from '../../../modules/surfaces/types.ts';
import type { Commands } from '../../log/commands/index.ts';
import { inTurn } from '../../lib/inTurn.ts';
import { systemClock } from '../../log/store/clock.ts';
import type { LogStore } from '../../log/store/logStore.ts';
import { Job } from '../../log/sync/job.ts';
import type { SyncLoop } from '../../log/sync/syncLoop.ts';
import { readSnapshot } from './snapshot.ts';
import { applyTaps, type TapContext } from './taps.ts';

/** A tap is applied to a log that has caught up, unless that takes longer than this. */
const SYNC_WAIT_MS = 2 * SECOND;

export interface Account {
  me: Me;
  store: LogStore;
  commands: Commands;
  sync: SyncLoop;
}

export interface Drawing {
  view: SurfaceView;
  /** Undefined if nobody is signed in to a household. */
  account?: Account;
  /** Those of the view's timers that someone else started. */
  others: TimerState[];
  /** The taps that led to it. */
  taps: Tap[];
  /** A change or a tap has yet to reach the server. */
  unsent: boolean;
}

export interface SurfacePorts {
  account(): Promise<Account | undefined>;
  refreshAccount(): Promise<void>;
  display(clockOffsetMs: number): Promise<Display>;
  /** The latest pushed state, kept across restarts. */
  pushed: { load(): Promise<StatePush | null>; save(push: StatePush | null): Promise<void> };
  taps: TapQueue;
  draw(drawing: Drawing): Promise<void>;
  count: TapContext['count'];
  failed(error: unknown): void;
}

function syncBriefly({ sync, store }: Account): Promise<boolean> {
  return new Promise((resolve) => {
    const cancel = store.clock.device.after(SYNC_WAIT_MS, () => resolve(false));
    void sync.syncNow().then(resolve).finally(cancel);
  });
}

/** Makes the phone's surfaces match its log. Whatever the cause, each pass works everything out afresh. */
export class Reconciler {
  private readonly ports: SurfacePorts;
  private readonly job: Job;
  private watched: { store: LogStore; subscriptions: (() => void)[] } | undefined;
  private readonly takeTurn = inTurn();

  constructor(ports: SurfacePorts) {
    this.ports = ports;
    this.job = new Job(() => this.pass(), { clock: systemClock, random: Math.random, failed: ports.failed });
  }

  readonly reconcile = (): Promise<boolean> => this.job.wake();

  /** For a background task: draws what is known at once, and again once the log and the account have synced. */
  readonly wake = async (): Promise<void> => {
    await this.reconcile();
    const account = await this.ports.account();
    if (!account) return;
    await Promise.allSettled([account.sync.syncNow(), this.ports.refreshAccount()]);
    await this.reconcile();
    // A tap that had to wait for the log has only now been written.
    if (!account.sync.status.online || (await account.store.read.pendingCount()) === 0) return;
    await account.sync.syncNow();
    await this.reconcile();
  };

  /** Takes the data of a push. */
  async receive(data: Record<string, unknown>): Promise<void> {
    const { pushed } = this.ports;
    const arrived = readStatePush(data);
    await this.takeTurn(async () => pushed.save(arrived ? laterPush(await pushed.load(), arrived) : null));
    await this.wake();
  }

  stop(): void {
    this.job.stop();
    this.watch(undefined);
  }

  private async pass(): Promise<void> {
    const { ports } = this;
    const account = await ports.account();
    this.watch(account);
    const household = account?.me.household;
    if (!account || !household) return ports.draw({ view: EMPTY_VIEW, others: [], taps: [], unsent: false });

    const { me, store, commands } = account;
    const { children } = me;
    const taps = ports.taps.taps();
    const synced = taps.length > 0 && (await syncBriefly(account));
    const stopping = await applyTaps({ store, commands, children, synced, count: ports.count }, ports.taps, taps);
    const push = await ports.pushed.load();
    const snapshot = await readSnapshot(store, children, push);
    const { now, offset } = store.clock.reading();
    const view = surfacesOf(
      { ...snapshot, timers: snapshot.timers.filter(({ id }) => !stopping.includes(id)) },
      {
        userId: me.user.id,
        household,
        selectedChildId: me.settings.selectedChildId,
        display: await ports.display(offset),
      },
    );
    const timers = [...view.timers, ...testCards(push?.test, now, offset)];
    const unsent = ports.taps.taps().length > 0 || (await store.read.pendingCount()) > 0;
    const others = snapshot.timers.filter(
      ({ id, startedBy }) => startedBy !== me.user.id && timers.some((card) => card.id === id),
    );
    await ports.draw({ view: { ...view, timers }, account, others, taps, unsent });
  }

  private watch(account: Account | undefined): void {
    if (account?.store === this.watched?.store) return;
    this.watched?.subscriptions.forEach((unsubscribe) => unsubscribe());
    this.watched = account && {
      store: account.store,
      subscriptions: [account.store, account.sync].map((source) => source.subscribe(() => void this.reconcile())),
    };
  }
}
