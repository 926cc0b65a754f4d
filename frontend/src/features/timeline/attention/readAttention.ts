import type { Entry } from '@baby-log/domain/entries';
import type { LogStore } from '../../../log/store/logStore.ts';
import type { Attention } from '../../../log/store/marks.ts';

export interface Unsettled extends Attention {
  /** Logged while a clock was far off. */
  mistimed: Entry[];
  /** Refusals beyond those that were read. */
  unread: number;
  /** How many entries these are. */
  count: number;
}

const NOTHING: Unsettled = { conflicts: [], refusals: [], contradictory: [], mistimed: [], unread: 0, count: 0 };

/** All that Needs attention lists, and that the banner counts. */
export async function readAttention({ read, replica }: LogStore, mostRefusals?: number): Promise<Unsettled> {
  // The banner asks after every change, and this is one small query.
  if (await read.isAllWell()) return NOTHING;
  const [attention, mistimed, { refused }] = await Promise.all([
    read.attention(mostRefusals),
    replica.timeChecks(),
    replica.queueSize(),
  ]);
  const { conflicts, refusals, contradictory } = attention;
  const all = [...[...conflicts, ...refusals].map(({ entry }) => entry), ...contradictory, ...mistimed];
  const unread = Math.max(0, refused - refusals.length);
  return { ...attention, mistimed, unread, count: new Set(all.map(({ id }) => id)).size + unread };
}
