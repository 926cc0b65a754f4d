import type { Breastfeed } from '@baby-log/domain/breastfeeding';
import type { LogEvent } from '@baby-log/domain/timers';
import type { LogReader } from '../../log/store/reader.ts';

/** The latest finished breastfeed of each child whose feed is running among `events`, by the child's id. */
export async function feedsBefore(read: LogReader, events: readonly LogEvent[]): Promise<Record<string, Breastfeed>> {
  const before: Record<string, Breastfeed> = {};
  for (const { type, end, childId } of events) {
    if (type !== 'breastfeed' || end !== null) continue;
    const feeds = await read.latest({ childId, types: ['breastfeed'], limit: 2 });
    const finished = feeds.find((feed) => feed.end !== null);
    if (finished) before[childId] = finished;
  }
  return before;
}
