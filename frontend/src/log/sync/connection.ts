import type { EntryUpload } from '@baby-log/domain/entries';
import { SECOND } from '@baby-log/domain/time';
import { HEARTBEAT_MS, type ServerMessage, type ServerState, type UploadResult } from '@baby-log/domain/wire';
import { momentOf, type DeviceClock, type Moment } from '../store/clock.ts';
import { hasResults, readMessage } from './answers.ts';
import type { Socket, Transport } from './transport.ts';

/** A socket that takes longer than this to open, or to answer, counts as dead. */
const ANSWER_TIMEOUT_MS = 5 * SECOND;
/** The close code for a socket that went silent. */
const ABNORMAL = 1006;

export interface ConnectionListener {
  ready(state: ServerState): void;
  /** The server's time, in answer to something sent at `sentAt`. */
  serverTime(time: number, sentAt: Moment): void;
  event(message: ServerMessage): void;
  closed(code: number): void;
}

export interface ConnectionOptions {
  transport: Transport;
  clock: DeviceClock;
  token: Promise<string>;
  householdId: string;
}

/** One socket from opening to closing, watched by a heartbeat. */
export class Connection {
  /** The server's name for the socket, once it is ready. */
  id: string | undefined;
  private readonly socket: Socket;
  private readonly clock: DeviceClock;
  private readonly listener: ConnectionListener;
  private readonly uploads = new Map<number, (answer: unknown) => void>();
  /** Events that came before `ready`. */
  private readonly early: ServerMessage[] = [];
  private state: 'opening' | 'ready' | 'closed' = 'opening';
  private lastUploadId = 0;
  private askedAt: Moment | undefined;
  private cancelDeadline: (() => void) | undefined;
  private cancelHeartbeat: (() => void) | undefined;

  constructor({ transport, clock, token, householdId }: ConnectionOptions, listener: ConnectionListener) {
    this.clock = clock;
    this.listener = listener;
    // The catch-up that follows a close meets the same failure, and reports it.
    const granted = token.catch(() => this.close());
    this.socket = transport.openSocket({
      opened: () => void granted.then((each) => each && this.signIn(each, householdId)),
      received: (text) => this.receive(text),
      closed: (code) => this.close(code),
    });
    this.watch();
  }

  get isReady(): boolean {
    return this.state === 'ready';
  }

  /** Checks now that the server still answers. */
  ping(): void {
    if (!this.isReady || this.askedAt !== undefined) return;
    this.askedAt = momentOf(this.clock);
    this.socket.send({ type: 'ping' });
    this.watch();
  }

  /** Gives undefined if the socket closes first or the server stored nothing. */
  upload(entries: EntryUpload[]): Promise<UploadResult[] | undefined> {
    return new Promise((resolve) => {
      this.uploads.set(++this.lastUploadId, (answer) =>
        resolve(hasResults(answer, entries) ? answer.results : undefined),
      );
      this.socket.send({ type: 'upload', id: this.lastUploadId, entries });
      this.watch();
    });
  }

  close(code = ABNORMAL): void {
    if (this.state === 'closed') return;
    this.state = 'closed';
    this.cancelDeadline?.();
    this.cancelHeartbeat?.();
    this.socket.close();
    for (const resolve of this.uploads.values()) resolve(undefined);
    this.listener.closed(code);
  }

  private signIn(token: string, householdId: string): void {
    if (this.state === 'closed') return;
    this.askedAt = momentOf(this.clock);
    this.socket.send({ type: 'auth', token, householdId, checks: true });
    this.watch();
  }

  /** While an answer is due, closes the socket unless the server shows life in time. */
  private watch(): void {
    this.cancelDeadline?.();
    const answerDue =
      this.state === 'opening' || (this.isReady && (this.askedAt !== undefined || this.uploads.size > 0));
    this.cancelDeadline = answerDue ? this.clock.after(ANSWER_TIMEOUT_MS, () => this.close()) : undefined;
  }

  private receive(text: unknown): void {
    if (this.state === 'closed') return;
    const message = readMessage(text);
    // Whatever it was meant to say comes with the catch-up that follows.
    if (!message) return this.close();
    if (message.type === 'ready' || message.type === 'pong') {
      if (this.askedAt !== undefined) this.listener.serverTime(message.serverTime, this.askedAt);
      this.askedAt = undefined;
      this.cancelHeartbeat?.();
      this.cancelHeartbeat = this.clock.after(HEARTBEAT_MS, () => this.ping());
      this.state = 'ready';
      if (message.type === 'ready') {
        this.id = message.socketId;
        this.listener.ready(message);
      }
      for (const event of this.early.splice(0)) this.listener.event(event);
    } else if (message.type === 'uploaded') {
      this.uploads.get(message.id)?.(message);
      this.uploads.delete(message.id);
    } else if (message.type !== 'unknown') {
      if (this.isReady) this.listener.event(message);
      else this.early.push(message);
    }
    this.watch();
  }
}
