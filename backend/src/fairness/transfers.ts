import { LIMITS } from '@baby-log/domain/limits';
import { MINUTE, SECOND } from '@baby-log/domain/time';
import { overLimit, type Refusal } from '../errors.ts';

/** A body or an answer that takes longer loses its connection. */
export const TRANSFER_MS = 2 * MINUTE;
/** On a server that is full, one that has taken this long gives way to a new one. */
export const GIVE_WAY_MS = 10 * SECOND;
const RETRY = { retryAfterMs: SECOND };

interface Transfer {
  isSlow: boolean;
  cut(): void;
}

/** The large bodies and answers that this server holds in memory, by whose they are. */
export class Transfers {
  /** Oldest first. */
  readonly #open = new Set<Transfer>();
  readonly #bytesOf = new Map<string, number>();
  #bytes = 0;

  #count(owner: string, bytes: number): void {
    const held = (this.#bytesOf.get(owner) ?? 0) + bytes;
    if (held > 0) this.#bytesOf.set(owner, held);
    else this.#bytesOf.delete(owner);
    this.#bytes += bytes;
  }

  overOwnLimit(owner: string, bytes: number): Refusal | undefined {
    const held = this.#bytesOf.get(owner) ?? 0;
    return held + bytes > LIMITS.bytesInFlight.max ? overLimit('bytesInFlight', RETRY) : undefined;
  }

  /** Why there is no room for this many more bytes, if so. */
  refusalFor(owner: string, bytes: number): Refusal | undefined {
    const refusal = this.overOwnLimit(owner, bytes);
    if (refusal) return refusal;
    const isFull = (): boolean => this.#bytes + bytes > LIMITS.serverBytes.max;
    for (const transfer of this.#open) {
      if (!isFull() || !transfer.isSlow) break;
      transfer.cut();
    }
    return isFull() ? overLimit('serverBytes', RETRY) : undefined;
  }

  /** Counts the bytes until the function that it returns is called, or it has had to `disconnect`. */
  hold(owner: string, bytes: number, disconnect: () => void): () => void {
    const release = (): void => {
      if (!this.#open.delete(transfer)) return;
      timers.forEach(clearTimeout);
      this.#count(owner, -bytes);
    };
    const transfer = {
      isSlow: false,
      cut(): void {
        release();
        disconnect();
      },
    };
    const timers = [
      setTimeout(() => (transfer.isSlow = true), GIVE_WAY_MS).unref(),
      setTimeout(transfer.cut, TRANSFER_MS).unref(),
    ];
    this.#open.add(transfer);
    this.#count(owner, bytes);
    return release;
  }
}
