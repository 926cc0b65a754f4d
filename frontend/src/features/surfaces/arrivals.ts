import { delayBucket, type Countable } from '@baby-log/domain/stats';
import type { TimerState } from '@baby-log/domain/surfaces';

/** The timers that this phone has met. It never leaves the phone. */
export interface Seen {
  /** A timer from before this phone drew anything could not have reached it. */
  since: number;
  ids: string[];
}

export interface ArrivalPorts {
  seen: { load(): Promise<Seen | null>; save(seen: Seen | null): Promise<void> };
  count(counter: Countable): void;
}

export interface Sighting {
  /** Other people's timers that the lock screen now shows. */
  timers: Pick<TimerState, 'id' | 'start'>[];
  now: number;
  /** When the app came on screen; undefined while it is not. */
  openedAt: number | undefined;
  /** The system has been showing a pushed timer without telling the app. */
  shownBySystem: boolean;
}

/** More than run at once, so that one that is stopped and resumed is not new. */
const IDS_KEPT = 20;

function counterFor(start: number, { now, openedAt, shownBySystem }: Sighting): Countable | undefined {
  // One that began while the app was open came over the socket, which says nothing about the lock screen.
  if (openedAt !== undefined && start >= openedAt) return undefined;
  const delay = delayBucket(now - start);
  // The app may be woken long after the system has shown it, so only a short delay is known to be true.
  if (shownBySystem && (openedAt !== undefined || delay !== 'partner_timer.fast')) return 'partner_timer.untimed';
  return openedAt === undefined ? delay : 'partner_timer.on_open';
}

/** Counts, once for each of other people's timers, whether and how soon it reached the lock screen. */
export async function countArrivals({ seen, count }: ArrivalPorts, sighting: Sighting): Promise<void> {
  const known = await seen.load();
  const { since, ids } = known ?? { since: sighting.now, ids: [] as string[] };
  const fresh = sighting.timers.filter(({ id }) => !ids.includes(id));
  if (known && fresh.length === 0) return;
  await seen.save({ since, ids: [...ids, ...fresh.map(({ id }) => id)].slice(-IDS_KEPT - sighting.timers.length) });
  for (const { start } of fresh) {
    const counter = start >= since && counterFor(start, sighting);
    if (counter) count(counter);
  }
}
