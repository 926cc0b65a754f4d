/** Points that refill evenly up to a capacity. Work is paid for once its cost is known, so the balance may be a debt. */
export class Allowance {
  readonly #capacity: number;
  readonly #perMs: number;
  #spent = 0;
  #at = 0;

  constructor(capacity: number, perMs: number) {
    this.#capacity = capacity;
    this.#perMs = perMs;
  }

  /** A clock that steps back refills nothing, and takes nothing away. */
  #spentAt(now: number): number {
    this.#spent = Math.max(0, this.#spent - Math.max(0, now - this.#at) * this.#perMs);
    this.#at = now;
    return this.#spent;
  }

  spend(points: number, now: number): void {
    this.#spent = this.#spentAt(now) + points;
  }

  /** How long until there is a point to spend. */
  waitMs(now: number): number {
    return Math.max(0, this.#spentAt(now) + 1 - this.#capacity) / this.#perMs;
  }

  isFull(now: number): boolean {
    return this.#spentAt(now) === 0;
  }
}
