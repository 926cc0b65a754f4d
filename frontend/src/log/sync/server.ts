import type { Entry, EntryUpload } from '@baby-log/domain/entries';
import type { IsoTime } from '@baby-log/domain/time';
import type { EntryPage, SpanPage, Standing, UploadResult } from '@baby-log/domain/wire';
import { momentOf, type Moment } from '../store/clock.ts';
import type { LogStore } from '../store/logStore.ts';
import { hasEntries, hasResults, isPage, isSpanPage } from './answers.ts';
import { SyncError } from './status.ts';
import { HttpRefusal, type Answer, type Transport } from './transport.ts';

/** The server as the sync loop sees it: each answer is checked before anything on the phone changes, and sets the clock. */
export class Server {
  private readonly store: LogStore;
  private readonly transport: Transport;
  private readonly answered: () => void;
  private closed = false;

  constructor(store: LogStore, transport: Transport, answered: () => void) {
    this.store = store;
    this.transport = transport;
    this.answered = answered;
  }

  page(since: IsoTime | null, until?: IsoTime | null): Promise<EntryPage> {
    return this.ask(
      () => this.transport.changesSince(since, until),
      (body) => isPage(body, since),
    );
  }

  async recent(): Promise<Entry[]> {
    return (await this.ask(() => this.transport.recentEntries(), hasEntries)).entries;
  }

  spans(upTo: IsoTime | null): Promise<SpanPage> {
    return this.ask(
      () => this.transport.spans(upTo),
      (body) => isSpanPage(body, upTo),
    );
  }

  upload(entries: EntryUpload[], socketId?: string): Promise<UploadResult[]> {
    return this.results(() => this.transport.upload(entries, socketId), entries);
  }

  handBack(entries: Entry[]): Promise<UploadResult[]> {
    return this.results(() => this.transport.handBack(entries), entries);
  }

  async measureClock(): Promise<void> {
    await this.ask(
      () => this.transport.serverTime(),
      (body): body is object => typeof body === 'object',
    );
  }

  /** A server whose roster has the phone's mark knows all that the phone does, so nothing is exchanged. */
  async standing(serversMark?: string): Promise<Standing> {
    if (serversMark && serversMark === (await this.transport.rosterMark())) return 'member';
    return this.reach(() => this.transport.settleRoster());
  }

  /** Takes the server's time from an answer to something sent at `sentAt`. */
  async heard(serverTime: number, sentAt: Moment): Promise<void> {
    await this.store.replica.measureClock(serverTime, sentAt);
    this.assertOpen();
    this.answered();
  }

  /** For good: answers that are still under way are ignored. */
  close(): void {
    this.closed = true;
  }

  assertOpen(): void {
    if (this.closed) throw new Error('The sync loop has stopped.');
  }

  private async results(request: () => Promise<Answer>, sent: { id: string }[]): Promise<UploadResult[]> {
    return (await this.ask(request, (body) => hasResults(body, sent))).results;
  }

  private async reach<T>(request: () => Promise<T>): Promise<T> {
    this.assertOpen();
    const result = await request().catch((failure: unknown) => {
      if (!(failure instanceof HttpRefusal)) throw new SyncError('offline', failure);
      this.answered();
      throw failure;
    });
    this.assertOpen();
    return result;
  }

  private async ask<T>(request: () => Promise<Answer>, isSound: (body: unknown) => body is T): Promise<T> {
    const sentAt = momentOf(this.store.clock.device);
    const { body, serverTime } = await this.reach(request);
    // A Wi-Fi network's sign-in page, or an answer that broke off.
    if (!(serverTime > 0) || typeof body !== 'object') throw new SyncError('offline');
    // Whole, and from the server, yet not what this version expects.
    if (!isSound(body)) throw new SyncError('outdated');
    await this.heard(serverTime, sentAt);
    return body;
  }
}
