import type { Digest, Entry, EntryUpload } from '../entries/index.ts';
import type { IsoTime } from '../time/index.ts';
import type { ApiError, Household } from './account.ts';

export const MAX_BATCH_ENTRIES = 500;
export const MAX_PAGE_ENTRIES = 5000;
/** Room for about that many ordinary entries. */
export const MAX_PAGE_BYTES = 2.5 * 1024 * 1024;
/** The largest message that the server takes on the socket. */
export const MAX_SOCKET_MESSAGE_BYTES = 256 * 1024;
/** More entries than this go over HTTP, in both directions, since iOS cannot compress a socket's messages. */
export const MAX_SOCKET_ENTRIES = 20;
/** How long a session token lasts. */
export const SESSION_TOKEN_MS = 3_600_000;
/** How often a phone pings. The server drops a socket that has shown no life for three of these. */
export const HEARTBEAT_MS = 25_000;

/** On every answer: the server's clock, in epoch milliseconds. */
export const SERVER_TIME_HEADER = 'x-server-time';
/** On a request: the household that the phone's rows belong to. Any other gets 409 `household_changed`. */
export const HOUSEHOLD_HEADER = 'x-household';

/** Why the server closed a socket. After any other code the phone simply reconnects. */
export const SOCKET_CLOSE = { unauthorized: 4401, notAMember: 4403, overLimit: 4429 } as const;

/** One result of `POST /entries/batch`. A `stale` or `entry_erased` error comes with the stored entry. */
export interface UploadResult {
  entry?: Entry;
  error?: ApiError & {
    code: 'invalid_entry' | 'future_time' | 'not_found' | 'trial_ended' | 'stale' | 'entry_erased' | 'household_full';
  };
}

/** `GET /entries`. `cursor` is the last `storedAt` returned; on an empty page, the `since` given or null. */
export interface EntryPage {
  entries: Entry[];
  cursor: IsoTime | null;
  more: boolean;
  /** On the last page. */
  check?: LogCheck;
}

/** The digest of all that the server holds. `latest` is the last stamp that it gave out, which a restore takes back. */
export interface LogCheck extends Digest {
  latest: IsoTime | null;
}

/** The digest of the versions stored after `after`, and no later than `upTo`. Null leaves that end open. */
export interface Span extends Digest {
  after: IsoTime | null;
  upTo: IsoTime | null;
}

/** `GET /entries/spans`: spans that adjoin, the latest first. */
export interface SpanPage {
  spans: Span[];
  check: LogCheck;
}

/** `POST /entries/return`. */
export interface ReturnAnswer {
  results: UploadResult[];
  check: LogCheck;
}

export type ClientMessage =
  /** `checks` asks for a `ready` that says how the server stands, and for `entries.stored` in place of a long run of events. */
  | { type: 'auth'; token: string; householdId?: string; checks?: boolean }
  | { type: 'ping' }
  /** `POST /entries/batch` without the cost of a request; answered by `uploaded` with the same `id`. */
  | { type: 'upload'; id: number; entries: EntryUpload[] };

export type HouseholdMessage =
  /** `member.changed` also covers children. `household.changed` is the start of the trial. */
  { type: 'household.unlocked' | 'household.changed' | 'member.changed'; household: Household };

/** What a phone would otherwise have to ask for on connecting. */
export interface ServerState {
  check?: LogCheck;
  rosterMark?: string;
  /** An upload by HTTP that names it does not come back on this socket. */
  socketId?: string;
}

export type ServerMessage =
  | ({ type: 'ready'; serverTime: number } & ServerState)
  | { type: 'pong'; serverTime: number }
  | { type: 'entries.stored'; check: LogCheck }
  | { type: 'entry.upsert' | 'timer.started' | 'timer.stopped'; entry: Entry }
  | HouseholdMessage
  | { type: 'settings.changed' }
  /** `error` instead of `results` means that nothing was stored and the upload should be repeated. */
  | { type: 'uploaded'; id: number; results?: UploadResult[]; error?: ApiError };
