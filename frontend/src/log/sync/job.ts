import { SECOND } from '@baby-log/domain/time';
import type { DeviceClock } from '../store/clock.ts';
import { HttpRefusal } from './transport.ts';

const FIRST_RETRY_MS = SECOND / 2;
const LAST_RETRY_MS = 30 * SECOND;

/** Doubles with each failure. The random part keeps phones from returning all at once after an outage. */
export function backoffMs(failures: number, random: () => number): number {
  return Math.min(FIRST_RETRY_MS * 2 ** failures, LAST_RETRY_MS) * (0.5 + random() / 2);
}

export interface JobOptions {
  clock: DeviceClock;
  random(): number;
  failed(error: unknown, job: Job): void;
  succeeded?(job: Job): void;
}

/** Work that runs one pass at a time, runs again if it was woken meanwhile, and retries with backoff. */
export class Job {
  private readonly work: () => Promise<void>;
  private readonly options: JobOptions;
  private running: Promise<boolean> | undefined;
  private wanted = false;
  private failures = 0;
  private cancelRetry: (() => void) | undefined;
  /** The uptime until which the server has asked to be left alone. */
  private heldUntil = -Infinity;
  private stopped = false;

  constructor(work: () => Promise<void>, options: JobOptions) {
    this.work = work;
    this.options = options;
  }

  get isRunning(): boolean {
    return this.running !== undefined;
  }

  /** Resolves, with whether it succeeded, after a pass that began no earlier than this call. */
  wake(): Promise<boolean> {
    if (this.stopped || this.heldFor() > 0) return Promise.resolve(false);
    this.wanted = true;
    this.cancelRetry?.();
    return (this.running ??= this.run());
  }

  stop(): void {
    this.stopped = true;
    this.cancelRetry?.();
  }

  private heldFor(): number {
    return this.heldUntil - this.options.clock.uptime();
  }

  private async run(): Promise<boolean> {
    while (this.wanted && !this.stopped && this.heldFor() <= 0) {
      this.wanted = false;
      try {
        await this.work();
        this.failures = 0;
        this.options.succeeded?.(this);
      } catch (error) {
        this.failures += 1;
        if (error instanceof HttpRefusal) this.heldUntil = this.options.clock.uptime() + error.retryAfterMs;
        if (!this.stopped) this.options.failed(error, this);
      }
    }
    this.running = undefined;
    if (this.failures > 0 && !this.stopped) {
      const wait = Math.max(this.heldFor(), 0) + backoffMs(this.failures - 1, this.options.random);
      this.cancelRetry = this.options.clock.after(wait, () => void this.wake());
    }
    return this.failures === 0 && !this.stopped;
  }
}

export async function wakeAll(jobs: Job[]): Promise<boolean> {
  return (await Promise.all(jobs.map((job) => job.wake()))).every(Boolean);
}
