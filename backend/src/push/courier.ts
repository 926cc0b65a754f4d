import {
  STATE_KEY,
  type Device,
  type Notice,
  type OwnActivity,
  type StatePush,
  type TimerCard,
} from '@baby-log/domain/surfaces';
import { DAY } from '@baby-log/domain/time';
import type { FastifyBaseLogger } from 'fastify';

/** How a timer is on an iPhone's lock screen. */
export type ShownTimer = { card: TimerCard; since: number } & (
  | { via: 'awaited' | 'alert' }
  | { via: 'own'; activityId: string }
  | { via: 'channel'; channelId: string; started: boolean }
);

/** What a phone has been sent, so that a delivery sends only what differs and a retry only what failed. */
export interface Shown {
  /** The `stateMark` of the last state sent; null once the phone was told that it has no household. */
  version: string | null;
  cards: TimerCard[];
  timers: Record<string, ShownTimer>;
  /** The phone's own activities that have been taken into `timers` or ended once, and so never again. */
  adopted: string[];
  deadStartToken?: string;
  /** The `timestamp` of the last Live Activity push. */
  stamp: number;
  /** The start of the last test timer that was sent. */
  tested?: number;
}

export const NOTHING_SHOWN: Shown = { version: null, cards: [], timers: {}, adopted: [], stamp: 0 };

export interface Delivery<D extends Device = Device> {
  device: D;
  /** Undefined if the user has no household. */
  state: StatePush | undefined;
  cards: TimerCard[];
  /** The ids of the timers that the phone's user started. */
  own: string[];
  /** The courier keeps this up to date. It is stored when the delivery ends, or fails. */
  shown: Shown;
  now: number;
  /** Stores `shown` at once. */
  save(): Promise<void>;
  deleteChannelAt(channelId: string, at: number): Promise<void>;
  /** Whether the user may hold one more broadcast channel. */
  hasRoomForChannel(): Promise<boolean>;
  /** For an activity without a card: false if it may be for a start that the phone has yet to upload. */
  isOver(activity: OwnActivity): Promise<boolean>;
}

/** Reaches the phones of one platform. */
export interface Courier<D extends Device = Device> {
  remote: boolean;
  /** Gives the time at which it wants to be called again, if any. */
  showState(delivery: Delivery<D>): Promise<number | undefined>;
  showNotice(device: D, notice: Notice, now: number): Promise<void>;
  deleteChannel?(channelId: string): Promise<void>;
  close?(): Promise<void>;
}

/** `dead`: the token will never work again. `refused`: nor will this push. Any other error is worth a retry. */
export class PushError extends Error {
  readonly verdict: 'dead' | 'refused' | 'later';
  readonly waitMs: number;

  constructor(verdict: PushError['verdict'], message: string, waitMs = 0) {
    super(message);
    this.verdict = verdict;
    this.waitMs = waitMs;
  }
}

/** How long a notice waits for a phone that is off. */
export const NOTICE_LIFE_MS = 2 * DAY;

/** Both services take 4096 bytes, envelope included. */
const MAX_STATE_BYTES = 3900;

/** Differs whenever a state holds something new for the phone. */
export function stateMark(state: StatePush | undefined): string | null {
  if (!state) return null;
  return state.test ? `${state.version} ${state.test.start}` : state.version;
}

/** A state too large for a push is left out: the phone then syncs, and draws from its log. */
export function stateData(state: StatePush | undefined): Record<string, string> {
  const data = { [STATE_KEY]: JSON.stringify(state ?? null) };
  return Buffer.byteLength(JSON.stringify(data)) <= MAX_STATE_BYTES ? data : { [STATE_KEY]: 'null' };
}

/** The default: a send is a line in the log, and each phone draws its notifications while the app runs. */
export function localCourier(log: FastifyBaseLogger): Courier {
  return {
    remote: false,
    async showState({ device, cards }) {
      log.info({ platform: device.platform, timers: cards.length }, 'Push logged, not sent');
      return undefined;
    },
    async showNotice({ platform }, { id }) {
      log.info({ platform, notice: id }, 'Push logged, not sent');
    },
  };
}
