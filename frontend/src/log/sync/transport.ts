import type { Entry, EntryUpload } from '@baby-log/domain/entries';
import { HOUR, type IsoTime } from '@baby-log/domain/time';
import type { ApiError, ClientMessage, Standing } from '@baby-log/domain/wire';

/** The body is whatever came, and is checked by whoever asked. */
export interface Answer {
  body: unknown;
  serverTime: number;
}

export interface SocketListener {
  opened(): void;
  received(text: unknown): void;
  closed(code: number): void;
}

export interface Socket {
  send(message: ClientMessage): void;
  close(): void;
}

/** How the sync loop reaches the server. A request that fails rejects, and is tried again later. */
export interface Transport {
  changesSince(cursor: IsoTime | null, until?: IsoTime | null): Promise<Answer>;
  recentEntries(): Promise<Answer>;
  spans(upTo: IsoTime | null): Promise<Answer>;
  upload(entries: EntryUpload[], socketId?: string): Promise<Answer>;
  handBack(entries: Entry[]): Promise<Answer>;
  serverTime(): Promise<Answer>;
  openSocket(listener: SocketListener): Socket;
  sessionToken(): Promise<string | null>;
  refreshSession(): Promise<unknown>;
  /** The mark of the roster that the phone holds. */
  rosterMark(): Promise<string | undefined>;
  /** Exchanges with the server what each knows of who belongs to the household. */
  settleRoster(): Promise<Standing>;
}

/** The server, or a proxy in front of it, answered with an error status. */
export class HttpRefusal extends Error {
  readonly status: number;
  readonly error: ApiError | undefined;
  /** How long it asks to be left alone. */
  readonly retryAfterMs: number;

  constructor(status: number, error?: ApiError, cause?: unknown) {
    super(error?.message ?? `The server answered ${status}.`, { cause });
    this.status = status;
    this.error = error;
    this.retryAfterMs = Math.min(Number(error?.retryAfterMs) || 0, HOUR);
  }
}
