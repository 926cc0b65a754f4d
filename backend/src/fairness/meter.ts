import { setImmediate, setTimeout } from 'node:timers/promises';
import { LIMITS } from '@baby-log/domain/limits';
import { MINUTE, SECOND } from '@baby-log/domain/time';
import pLimit, { type LimitFunction } from 'p-limit';
import type { Clock } from '../clock.ts';
import { overLimit, type Refusal } from '../errors.ts';
import { Allowance } from './allowance.ts';

/** Small writes have a lane of their own, so that an import never holds up or uses up a tap. */
export type LaneName = 'taps' | 'bulk';

/** How many minutes of its rate each lane can save up. */
export const SAVED_MINUTES: Record<LaneName, number> = { taps: 1, bulk: 20 };
/** While other households are writing, a lane gets this much at once and then this much a second. */
const SHARE = { taps: { atOnce: 200, perSecond: 20 }, bulk: { atOnce: 200, perSecond: 100 } };
/** Long enough for another household's write to be stored and sent on. */
const GIVE_WAY_MS = 4;
const RECENT_MS = SECOND;
/** A client that ignores this many refusals is a loop, which only a late answer slows down. */
export const QUICK_REFUSALS = 20;

export interface Payer {
  userId: string;
  householdId: string | null;
}

interface Lane {
  allowance: Allowance;
  share: Allowance;
  inTurn: LimitFunction;
  refusals: number;
}

/** Shares this server's time between users: each lane runs one thing at a time, and pays for it in points. */
export class Meter {
  readonly #clock: Clock;
  readonly #perMinute: number;
  readonly #lanes = new Map<string, Lane>();
  /** The last two households to write, the latest first. */
  #writers: { householdId: string; at: number }[] = [];

  constructor(clock: Clock, perMinute: number) {
    this.#clock = clock;
    this.#perMinute = perMinute;
  }

  #lane({ userId }: Payer, name: LaneName): Lane {
    const key = name + userId;
    const lane = this.#lanes.get(key) ?? {
      allowance: new Allowance(this.#perMinute * SAVED_MINUTES[name], this.#perMinute / MINUTE),
      share: new Allowance(SHARE[name].atOnce, SHARE[name].perSecond / SECOND),
      inTurn: pLimit(1),
      refusals: 0,
    };
    this.#lanes.set(key, lane);
    return lane;
  }

  noteWrite(householdId: string): void {
    const other = this.#writers.find((writer) => writer.householdId !== householdId);
    this.#writers = [{ householdId, at: performance.now() }, ...(other ? [other] : [])];
  }

  othersAreWriting(householdId: string | null): boolean {
    const since = performance.now() - RECENT_MS;
    return this.#writers.some((writer) => writer.householdId !== householdId && writer.at > since);
  }

  /** For between the slices of a long job. */
  giveWay(householdId: string): Promise<void> {
    return this.othersAreWriting(householdId) ? setTimeout(GIVE_WAY_MS) : setImmediate();
  }

  charge(payer: Payer, name: LaneName, points: number): void {
    const { allowance, share } = this.#lane(payer, name);
    allowance.spend(points, this.#clock.now());
    if (this.othersAreWriting(payer.householdId)) share.spend(points, performance.now());
  }

  #overRate({ allowance }: Lane): Refusal | undefined {
    const waitMs = allowance.waitMs(this.#clock.now());
    if (waitMs === 0) return undefined;
    return overLimit('requestRate', { max: this.#perMinute, retryAfterMs: Math.max(waitMs, SECOND) });
  }

  async refuse(payer: Payer, name: LaneName, refusal: Refusal): Promise<never> {
    if (++this.#lane(payer, name).refusals > QUICK_REFUSALS) await setTimeout(SECOND);
    throw refusal;
  }

  /** Why the lane takes nothing more just now, if so. */
  refusalFor(payer: Payer, name: LaneName): Refusal | undefined {
    const lane = this.#lane(payer, name);
    if (lane.inTurn.pendingCount < LIMITS.requestsAtOnce.max) return this.#overRate(lane);
    return overLimit('requestsAtOnce', { retryAfterMs: SECOND });
  }

  /** Runs `work` in its turn, for one point. `lastCheck` may still refuse it then. */
  async run<T>(payer: Payer, name: LaneName, work: () => T, lastCheck?: () => Refusal | undefined): Promise<T> {
    const lane = this.#lane(payer, name);
    const outcome =
      this.refusalFor(payer, name) ??
      (await lane.inTurn(async () => {
        // Others get in between.
        if (name === 'bulk') await setImmediate();
        const restMs = lane.share.waitMs(performance.now());
        if (restMs > 0 && this.othersAreWriting(payer.householdId)) await setTimeout(restMs);
        const refusal = this.#overRate(lane) ?? lastCheck?.();
        if (refusal) return refusal;
        lane.refusals = Math.max(0, lane.refusals - 1 / QUICK_REFUSALS);
        this.charge(payer, name, 1);
        return { value: await work() };
      }));
    return 'value' in outcome ? outcome.value : this.refuse(payer, name, outcome);
  }

  /** Forgets the lanes that a new one would equal. */
  sweep(): void {
    const now = this.#clock.now();
    for (const [key, { allowance, inTurn }] of this.#lanes)
      if (inTurn.activeCount === 0 && allowance.isFull(now)) this.#lanes.delete(key);
  }
}
