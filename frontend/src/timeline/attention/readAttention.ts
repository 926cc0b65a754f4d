import type { Entry } from '@baby-log/domain/entries';
import type { LogStore } from '../../store/logStore.ts';
import type { Attention } from '../../store/marks.ts';

export interface Unsettled extends Attention {
  /** Logged while a clock was far off. */
  mistimed: Entry[];
  /** How many entries these are. */
  count: number;
}

/** All that Needs attention lists, and that the banner counts. */
export async function readAttention({ read, replica }: LogStore): Promise<Unsettled> {
  const [attention, mistimed] = await Promise.all([read.attention(), replica.timeChecks()]);
  const { conflicts, refusals, contradictory } = attention;
  const all = [...[...conflicts, ...refusals].map(({ entry }) => entry), ...contradictory, ...mistimed];
  return { ...attention, mistimed, count: new Set(all.map(({ id }) => id)).size };
}
