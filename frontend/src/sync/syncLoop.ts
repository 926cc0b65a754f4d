import { toUpload, type PendingEntry } from '@baby-log/domain/entries';
import {
  MAX_BATCH_ENTRIES,
  MAX_SOCKET_MESSAGE_BYTES,
  SOCKET_CLOSE,
  type ServerMessage,
  type UploadResult,
} from '@baby-log/domain/wire';
import { Emitter } from '../emitter.ts';
import { momentOf } from '../store/clock.ts';
import type { LogStore } from '../store/logStore.ts';
import { Inbox } from './inbox.ts';
import { Job, wakeAll } from './job.ts';
import { LiveLink } from './liveLink.ts';
import { NotAMemberError, type Answer, type Transport } from './transport.ts';

export interface SyncStatus {
  /** False from a failed request until the next answer. */
  online: boolean;
  /** The socket is open, so other phones' changes arrive as they happen. */
  live: boolean;
  /** This phone has not yet received the whole history once. */
  firstSync: boolean;
}

export type SyncNotice =
  /** The household, its members or children, or the user's settings may have changed on the server. */
  | { type: 'accountChanged' }
  /** The user is no longer in this household. The loop has stopped and the log is erased. */
  | { type: 'removed' }
  | { type: 'caughtUp'; ms: number }
  | { type: 'failed'; error: unknown };

/** A character of JSON is at most three bytes of UTF-8. */
const MAX_SOCKET_UPLOAD_LENGTH = MAX_SOCKET_MESSAGE_BYTES / 4;
/** A longer queue goes over HTTP, where a slow upload is not mistaken for a dead socket. */
const MAX_SOCKET_UPLOAD_ENTRIES = 20;

/**
 * Keeps a store and the server in step. Uploading, uploading an import, catching up and applying the
 * socket's events are separate jobs, so a long history going either way never holds up a live timer.
 */
export class SyncLoop {
  private readonly store: LogStore;
  private readonly transport: Transport;
  private readonly link: LiveLink;
  private readonly uploading: Job[];
  private readonly catchingUp: Job;
  private readonly applying: Job;
  private readonly statuses = new Emitter<SyncStatus>();
  private readonly notices = new Emitter<SyncNotice>();
  private readonly unsubscribe: () => void;
  private readonly inbox = new Inbox(() => void this.applying.wake());
  private stopped = false;
  status: SyncStatus;
  readonly subscribe = this.statuses.subscribe;
  readonly onNotice = this.notices.subscribe;

  constructor(store: LogStore, transport: Transport, random: () => number = Math.random) {
    this.store = store;
    this.transport = transport;
    this.status = { online: true, live: false, firstSync: !store.openedComplete };
    const options = { clock: store.clock.device, random, failed: (error: unknown) => this.failed(error) };
    this.uploading = [false, true].map((imported) => new Job(() => this.upload(imported), options));
    this.catchingUp = new Job(() => this.catchUp(), options);
    this.applying = new Job(() => this.applyArrived(), options);
    this.link = new LiveLink(
      { ...options, transport, householdId: store.owner.householdId },
      {
        ready: () => this.connected(),
        serverTime: (time, sentAt) => void store.replica.measureClock(time, sentAt).catch(options.failed),
        event: (message) => this.handle(message),
        closed: (code) => this.disconnected(code),
      },
    );
    this.unsubscribe = store.subscribe(({ origin }) => origin === 'local' && void wakeAll(this.uploading));
  }

  /** Opens the socket and keeps it open. Without it, local changes still upload and `syncNow` works. */
  start(): void {
    this.link.start();
    void this.syncNow();
  }

  /** Uploads and catches up at once, whatever the backoff. True if both got to the end. */
  syncNow(): Promise<boolean> {
    this.link.check();
    return wakeAll([...this.uploading, this.catchingUp]);
  }

  /** For good: answers that are still under way are ignored. */
  stop(): void {
    this.stopped = true;
    this.unsubscribe();
    this.link.stop();
    for (const job of [...this.uploading, this.catchingUp, this.applying]) job.stop();
  }

  private async upload(imported: boolean): Promise<void> {
    const { replica, clock } = this.store;
    while (!this.stopped) {
      const measured = clock.isMeasured();
      const pending = await replica.nextUploads(MAX_BATCH_ENTRIES, imported);
      if (pending.length === 0) return;
      // The server would take times from a slow clock as they are, so the clock is measured first.
      if (!measured) await this.ask(() => this.transport.serverTime());
      else
        await this.inbox.during(
          pending.map(({ local }) => local.id),
          () => this.send(pending),
        );
    }
  }

  private async send(pending: PendingEntry[]): Promise<UploadResult[]> {
    const entries = pending.map(toUpload);
    const small =
      entries.length <= MAX_SOCKET_UPLOAD_ENTRIES && JSON.stringify(entries).length < MAX_SOCKET_UPLOAD_LENGTH;
    const answered = small ? await this.link.connection?.upload(entries) : undefined;
    this.assertRunning();
    const results = answered ?? (await this.ask(() => this.transport.upload(entries))).results;
    await this.store.replica.receiveResults(pending, results);
    return results;
  }

  private async catchUp(): Promise<void> {
    const { replica, clock } = this.store;
    const began = clock.device.uptime();
    const { cursor, complete } = await replica.progress();
    this.update({ firstSync: !complete });
    // History arrives oldest first, so a new phone asks for what Home needs before it.
    if (!complete) await replica.receive((await this.ask(() => this.transport.recentEntries())).entries);
    let page = await this.ask(() => this.transport.changesSince(cursor));
    while (page.more) {
      const { cursor: next } = page;
      [page] = await Promise.all([this.ask(() => this.transport.changesSince(next)), replica.receivePage(page)]);
    }
    if (page.entries.length > 0 || !complete) await replica.receivePage(page);
    this.update({ firstSync: false });
    // The household may have been unlocked meanwhile.
    await replica.retry({ code: 'trial_ended' });
    this.notices.emit({ type: 'caughtUp', ms: clock.device.uptime() - began });
  }

  private async applyArrived(): Promise<void> {
    try {
      await this.store.replica.receive(this.inbox.take());
    } catch (error) {
      void this.catchingUp.wake();
      throw error;
    }
  }

  private async ask<T>(request: () => Promise<Answer<T>>): Promise<T> {
    const sentAt = momentOf(this.store.clock.device);
    const { body, serverTime } = await request();
    this.assertRunning();
    await this.store.replica.measureClock(serverTime, sentAt);
    this.assertRunning();
    this.update({ online: true });
    return body;
  }

  private assertRunning(): void {
    if (this.stopped) throw new Error('The sync loop has stopped.');
  }

  /** Every change from here on comes as an event, and the catch-up that starts now brings all earlier ones. */
  private connected(): void {
    this.update({ online: true, live: true });
    void wakeAll([...this.uploading, this.catchingUp]);
    this.notices.emit({ type: 'accountChanged' });
  }

  private disconnected(code: number): void {
    this.update({ live: false });
    if (code === SOCKET_CLOSE.notAMember) this.failed(new NotAMemberError());
    // This finds out whether the network is gone, and keeps the log current where sockets are blocked.
    else void this.catchingUp.wake();
  }

  private handle(message: ServerMessage): void {
    if (message.type === 'entry.upsert') this.inbox.add(message.entry);
    else if (!('entry' in message)) {
      if (message.type === 'household.unlocked') void this.catchingUp.wake();
      this.notices.emit({ type: 'accountChanged' });
    }
  }

  private failed(error: unknown): void {
    if (this.stopped) return;
    if (error instanceof NotAMemberError) {
      this.stop();
      void this.store.erase().finally(() => this.notices.emit({ type: 'removed' }));
    } else {
      this.update({ online: false });
      this.notices.emit({ type: 'failed', error });
    }
  }

  private update(change: Partial<SyncStatus>): void {
    const status = { ...this.status, ...change };
    if (JSON.stringify(status) === JSON.stringify(this.status)) return;
    this.status = status;
    this.statuses.emit(status);
  }
}
