import { FUTURE_TOLERANCE_MS, type Edit } from '@baby-log/domain/entries';
import { DAY, SECOND } from '@baby-log/domain/time';
import { numberIn, type Meta } from './schema.ts';

/** The phone's own time and timers. */
export interface DeviceClock {
  /** Epoch milliseconds, as wrong as its owner has set it. */
  wall(): number;
  /** Milliseconds from any fixed point, which setting the clock does not move. */
  uptime(): number;
  /** Calls `task` after `ms`, unless the function that it returns is called first. */
  after(ms: number, task: () => void): () => void;
}

export const systemClock: DeviceClock = {
  wall: () => Date.now(),
  uptime: () => performance.now(),
  after(ms, task) {
    const timer = setTimeout(task, ms);
    return () => clearTimeout(timer);
  },
};

/** Both of a device's clocks at one moment. */
export interface Moment {
  wall: number;
  uptime: number;
}

export function momentOf(device: DeviceClock): Moment {
  return { wall: device.wall(), uptime: device.uptime() };
}

/** Differences smaller than this are measuring noise. */
const CLOCK_NOISE_MS = 2 * SECOND;

export function sameClockEpoch(a: number, b: number): boolean {
  return Math.abs(a - b) <= CLOCK_NOISE_MS;
}

/** Clocks that differ by no more than this do no harm, and the server's is followed without question. */
const JUMP_MS = FUTURE_TOLERANCE_MS;

/**
 * The true time: the phone's clock plus the last measured offset from the server's. Either clock can be
 * wrong, so each is held against the last time on which they agreed.
 */
export class Clock {
  readonly device: DeviceClock;
  private offset: number;
  /** A time that was true at this uptime, or before it. */
  private known: { time: number; uptime: number } | undefined;
  /** The offset of a server whose clock has jumped, and is not followed. */
  private doubted: number | undefined;
  private measuredInEpoch = NaN;

  constructor(device: DeviceClock, stored: Meta) {
    const time = numberIn(stored, 'clockKnownAt');
    this.device = device;
    this.offset = numberIn(stored, 'clockOffset') ?? 0;
    this.known = time === undefined ? undefined : { time, uptime: device.uptime() };
    this.doubted = numberIn(stored, 'clockDoubted');
  }

  /** What the next start of the app needs. */
  toStore(): Meta {
    return {
      clockOffset: String(this.offset),
      clockKnownAt: String(this.known?.time ?? ''),
      clockDoubted: String(this.doubted ?? ''),
    };
  }

  now(): number {
    return this.reading().now;
  }

  /** A phone that has been set back to before a known time counts on from that time. */
  reading(): Omit<Edit, 'at'> {
    const wall = this.device.wall();
    const earliest = this.earliest();
    const now = wall + this.offset < earliest - JUMP_MS ? earliest : wall + this.offset;
    return { now, offset: now - wall, clockEpoch: this.epoch() };
  }

  /** How far the phone's clock was ahead of the true time when that was last measured. */
  phoneError(): number {
    return 0 - this.offset;
  }

  /** How far the server's clock is ahead of the true time. It is 0 unless that clock has jumped. */
  serverError(): number {
    return this.doubted === undefined ? 0 : this.doubted - this.offset;
  }

  /** False until the offset has been measured since the phone's clock was last set. */
  isMeasured(): boolean {
    return sameClockEpoch(this.measuredInEpoch, this.epoch());
  }

  /** Takes the time from an answer to something sent at `sentAt`. True if the offset or the doubt changed. */
  measure(serverTime: number, sentAt: Moment): boolean {
    // Uptime stands still while the phone sleeps, so an answer that waited through a sleep is of unknown age.
    if (!sameClockEpoch(sentAt.wall - sentAt.uptime, this.epoch())) return false;
    const uptime = this.device.uptime();
    const uncertainty = (uptime - sentAt.uptime) / 2;
    const estimate = Math.round(serverTime + uncertainty - this.device.wall());
    const isNear = (offset: number): boolean => Math.abs(estimate - offset) <= uncertainty + CLOCK_NOISE_MS;
    const before = { offset: this.offset, doubted: this.doubted };
    if (!this.serverJumped(estimate)) {
      this.doubted = undefined;
      if (!isNear(this.offset)) this.offset = estimate;
      this.known = { time: serverTime, uptime };
    } else if (this.doubted === undefined || !isNear(this.doubted)) this.doubted = estimate;
    this.measuredInEpoch = this.epoch();
    return this.offset !== before.offset || this.doubted !== before.doubted;
  }

  /** Whether it is the server's clock that has moved, where following it would take this offset. */
  private serverJumped(estimate: number): boolean {
    const step = estimate - this.offset;
    // A server that comes closer to the phone's own clock has been set right, or the phone has.
    if (!this.known || Math.abs(step) <= JUMP_MS || Math.abs(estimate) < Math.abs(this.offset)) return false;
    const wall = this.device.wall();
    if (wall + this.offset < this.earliest() - JUMP_MS) return false;
    const phoneRanOn = this.isMeasured();
    const stillOff = this.doubted !== undefined && Math.abs(estimate - this.doubted) <= JUMP_MS;
    const wentBack = wall + estimate < this.earliest() - JUMP_MS;
    // To be a day behind and yet not before the known time, the phone would have had to be away for longer than that.
    return phoneRanOn || stillOff || wentBack || step > DAY;
  }

  private earliest(): number {
    return this.known ? Math.round(this.known.time + this.device.uptime() - this.known.uptime) : -Infinity;
  }

  private epoch(): number {
    return Math.round(this.device.wall() - this.device.uptime());
  }
}
