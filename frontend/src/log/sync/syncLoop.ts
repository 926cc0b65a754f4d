import { MINUTE, SECOND } from '@baby-log/domain/time';
import { SOCKET_CLOSE, type LogCheck, type ServerMessage, type ServerState } from '@baby-log/domain/wire';
import { Emitter } from '../../lib/emitter.ts';
import type { LogStore } from '../store/logStore.ts';
import { CatchUp } from './catchUp.ts';
import { Inbox } from './inbox.ts';
import { Job, wakeAll } from './job.ts';
import { LiveLink } from './liveLink.ts';
import { Server } from './server.ts';
import { StatusBoard, SyncError, troubleOf, type SyncStatus } from './status.ts';
import { HttpRefusal, type Transport } from './transport.ts';
import { Uploader } from './uploader.ts';

export type { SyncStatus } from './status.ts';

export type SyncNotice =
  /** The household, its members or children, or the user's settings may have changed on the server. */
  | { type: 'accountChanged' }
  /** The server has a record that the user left or was removed. The loop has stopped, and the log is as it was. */
  | { type: 'removed' }
  | { type: 'caughtUp'; ms: number }
  | { type: 'failed'; error: unknown };

/** When the next catch-up is due if nothing else sets one off, by how the last one ended. */
const NEXT_CHECK_MS = { same: 15 * MINUTE, busy: 5 * SECOND, different: 5 * MINUTE };

/**
 * Keeps a store and the server in step. Uploading, uploading an import, handing back, catching up and applying
 * the socket's events are separate jobs, so a long history going either way never holds up a live timer.
 */
export class SyncLoop {
  private readonly store: LogStore;
  private readonly server: Server;
  private readonly link: LiveLink;
  private readonly board: StatusBoard;
  private readonly sending: Job[];
  private readonly catchingUp: Job;
  private readonly applying: Job;
  private readonly settling: Job;
  private readonly notices = new Emitter<SyncNotice>();
  private readonly subscriptions: (() => void)[];
  private readonly inbox = new Inbox(() => void this.applying.wake());
  /** The roster as last known to have changed, and as last exchanged. The socket carries entries while they are equal. */
  private readonly roster: { changed: number; settled: number; serversMark?: string } = { changed: 0, settled: 0 };
  /** What the next catch-up is for: a check that the socket has brought, or asking the server afresh. */
  private due: LogCheck | 'ask' | undefined;
  /** What the server refused before, it may take now. */
  private serverChanged = true;
  private cancelNextCheck: (() => void) | undefined;
  private state: 'idle' | 'started' | 'stopped' = 'idle';
  readonly subscribe: StatusBoard['subscribe'];
  readonly onNotice = this.notices.subscribe;

  constructor(store: LogStore, transport: Transport, random: () => number = Math.random) {
    const { replica, clock, owner } = store;
    this.store = store;
    const board = new StatusBoard({
      live: false,
      mending: false,
      agreed: false,
      firstSync: !store.openedComplete,
      ...this.facts(),
    });
    const server = new Server(store, transport, () => {
      board.reached();
      board.update(this.facts());
    });
    this.board = board;
    this.server = server;
    this.subscribe = board.subscribe;

    const job = (work: () => Promise<void>): Job =>
      new Job(work, {
        clock: clock.device,
        random,
        failed: (error, failedJob) => this.failed(error, failedJob),
        succeeded: (doneJob) => board.report(doneJob, undefined),
      });
    const connection = (): LiveLink['connection'] => (this.isSettled ? this.link.connection : undefined);
    const socketId = (): string | undefined => this.link.connection?.id;
    const uploader = new Uploader({ store, server, inbox: this.inbox, connection, socketId });
    const returning = job(() => uploader.handBack());
    const catchUp = new CatchUp({ replica, server, board, handBack: () => returning.wake() });
    this.sending = [job(() => uploader.upload(false)), job(() => uploader.upload(true)), returning];
    this.catchingUp = job(() => this.catchUp(catchUp));
    this.applying = job(() => this.applyArrived());
    this.settling = job(() => this.settle());

    const catchUpNow = (): void => void this.wantCatchUp();
    this.link = new LiveLink(
      { clock: clock.device, random, transport, householdId: owner.householdId },
      {
        ready: (state) => this.connected(state),
        serverTime: (time, sentAt) => void server.heard(time, sentAt).catch(catchUpNow),
        event: (message) => this.handle(message),
        closed: (code) => this.disconnected(code),
      },
    );
    this.subscriptions = [
      store.subscribe(({ origin }) => origin === 'local' && void wakeAll(this.sending)),
      replica.onFullness((full) => board.report(replica, full ? { kind: 'phoneFull' } : undefined)),
    ];
  }

  get status(): SyncStatus {
    return this.board.status;
  }

  /** Opens the socket and keeps it open. Without it, local changes still upload and `syncNow` works. */
  start(): void {
    if (this.state === 'stopped') return;
    this.state = 'started';
    this.link.start();
    void this.syncNow();
  }

  /** Uploads and catches up at once, whatever the backoff. True if both got to the end. */
  syncNow(): Promise<boolean> {
    this.link.check();
    if (!this.isSettled) void this.settling.wake();
    this.due = 'ask';
    return wakeAll([...this.sending, this.catchingUp]);
  }

  /** For good: answers that are still under way are ignored. */
  stop(): void {
    this.state = 'stopped';
    this.server.close();
    this.cancelNextCheck?.();
    for (const unsubscribe of this.subscriptions) unsubscribe();
    this.link.stop();
    for (const job of [...this.sending, this.catchingUp, this.applying, this.settling]) job.stop();
  }

  private get isSettled(): boolean {
    return this.roster.settled === this.roster.changed;
  }

  private facts(): Pick<SyncStatus, 'agreedAt' | 'holdsUnknown' | 'clockErrors'> {
    const { replica, clock } = this.store;
    const clockErrors = { phone: clock.phoneError(), server: clock.serverError() };
    return { agreedAt: replica.agreedAt, holdsUnknown: replica.holdsUnknown, clockErrors };
  }

  private wantCatchUp(told?: LogCheck): Promise<boolean> {
    if (this.due !== 'ask') this.due = told ?? 'ask';
    return this.catchingUp.wake();
  }

  private async catchUp(catchUp: CatchUp): Promise<void> {
    const { replica, clock } = this.store;
    const began = clock.device.uptime();
    // The check may count this phone's own upload, whose results are on their way.
    if (typeof this.due === 'object') await this.inbox.uploadsAnswered();
    const told = typeof this.due === 'object' ? this.due : undefined;
    this.due = undefined;
    const verdict = await catchUp.run(told).catch(async (error: unknown) => {
      // What has been deleted for long enough goes without the server too.
      if (this.state !== 'stopped') await replica.eraseExpired();
      throw error;
    });
    this.server.assertOpen();
    const { serverChanged } = this;
    this.serverChanged = false;
    await Promise.all([
      verdict === 'same' && replica.recordAgreement(),
      // The household may have been unlocked while no socket was open, and the future may have come.
      replica.resend(serverChanged ? undefined : ['trial_ended', 'future_time']),
      replica.eraseExpired(),
    ]);
    this.board.update({ ...this.facts(), agreed: verdict === 'same' });
    this.notices.emit({ type: 'caughtUp', ms: clock.device.uptime() - began });
    this.cancelNextCheck?.();
    if (this.state === 'started')
      this.cancelNextCheck = clock.device.after(NEXT_CHECK_MS[verdict], () => void this.wantCatchUp());
  }

  private async applyArrived(): Promise<void> {
    const entries = this.isSettled ? this.inbox.take() : [];
    if (entries.length === 0) return;
    try {
      await this.store.replica.receive(entries);
      this.board.update(this.facts());
      if (entries.some(({ erased }) => erased)) await this.store.replica.eraseExpired();
    } catch (error) {
      void this.wantCatchUp();
      throw error;
    }
  }

  private async settle(): Promise<void> {
    const { changed, serversMark } = this.roster;
    const standing = await this.server.standing(serversMark);
    if (standing === 'removed') {
      this.stop();
      this.notices.emit({ type: 'removed' });
    } else if (standing === 'member') {
      this.roster.settled = changed;
      void this.applying.wake();
    } else {
      this.notices.emit({ type: 'accountChanged' });
      throw new SyncError('unknownHousehold');
    }
  }

  private rosterMayDiffer(serversMark?: string): void {
    this.roster.serversMark = serversMark;
    this.roster.changed += 1;
    void this.settling.wake();
  }

  /** Every change from here on comes as an event, and the catch-up that starts now brings all earlier ones. */
  private connected({ check, rosterMark }: ServerState): void {
    this.board.update({ live: true });
    this.serverChanged = true;
    this.rosterMayDiffer(rosterMark);
    void wakeAll(this.sending);
    void this.wantCatchUp(check);
    this.board.reached();
    this.notices.emit({ type: 'accountChanged' });
  }

  private disconnected(code: number): void {
    this.board.update({ live: false });
    if (code === SOCKET_CLOSE.notAMember) this.rosterMayDiffer();
    // This finds out whether the network is gone, and keeps the log current where sockets are blocked.
    else void this.wantCatchUp();
  }

  private handle(message: ServerMessage): void {
    if (message.type === 'entry.upsert') return this.inbox.add(message.entry);
    if (message.type === 'entries.stored') return void this.wantCatchUp(message.check);
    if (message.type === 'member.changed') this.rosterMayDiffer();
    // A child that was missing may have come back, or the household been unlocked.
    if (message.type === 'member.changed' || message.type === 'household.unlocked') {
      this.serverChanged = true;
      void this.wantCatchUp();
    }
    this.notices.emit({ type: 'accountChanged' });
  }

  private failed(error: unknown, job: Job): void {
    // The server does not count the user in this household. Whether that is on record is for the roster to say.
    if (error instanceof HttpRefusal && error.error?.code === 'household_changed' && job !== this.settling)
      return this.rosterMayDiffer();
    this.board.report(job, troubleOf(error));
    this.notices.emit({ type: 'failed', error: (error instanceof Error && error.cause) || error });
  }
}
