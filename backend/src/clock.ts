/** The server's only source of the time, in epoch milliseconds. */
export interface Clock {
  now(): number;
  /** Milliseconds that rise steadily, whatever `now` is set to. A clock that is never set needs none. */
  uptime?(): number;
}

export const systemClock: Clock = { now: () => Date.now(), uptime: () => performance.now() };
