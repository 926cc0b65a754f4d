import type { Side } from '../entries/index.ts';
import type { LogEvent } from '../timers/index.ts';

export type Breastfeed = LogEvent<'breastfeed'>;

export const SIDES: readonly Side[] = ['L', 'R'];

export function otherSide(side: Side): Side {
  return side === 'L' ? 'R' : 'L';
}

/** The side to offer after a child's most recent breastfeed: the opposite of its last, or else L. */
export function nextSide(latest: Breastfeed | undefined): Side {
  return latest?.lastSide ? otherSide(latest.lastSide) : 'L';
}
