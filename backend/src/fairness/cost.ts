const KB = 1024;

/** Anything larger is a transfer: it takes the bulk lane, and counts as bytes in flight. */
export const SMALL_BYTES = 32 * KB;

export interface Work {
  /** Received, or answered as JSON that had to be put together. */
  bytes?: number;
  /** Answered as they were stored. */
  storedBytes?: number;
  /** Entries uploaded. */
  entries?: number;
  /** The sockets on this server that are told of each. */
  listeners?: number;
}

/** What work costs beyond the one point of any request. A point is about a quarter of a millisecond of the server. */
export function pointsFor({ bytes = 0, storedBytes = 0, entries = 0, listeners = 0 }: Work): number {
  return Math.floor(bytes / (16 * KB) + storedBytes / (64 * KB) + entries / 8 + (entries * listeners) / 64);
}
