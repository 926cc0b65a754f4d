import type { Breastfeed } from '@baby-log/domain/breastfeeding';
import type { LogReader } from '../../log/store/reader.ts';

/** The latest finished breastfeed of each child whose feed is running, by the child's id. */
export async function feedsBefore(read: LogReader): Promise<Record<string, Breastfeed>> {
  const feeds = await read.lastBreastfeeds();
  const before: Record<string, Breastfeed> = {};
  for (const running of feeds.filter(({ end }) => end === null)) {
    const finished = feeds.find(({ childId, end }) => childId === running.childId && end !== null);
    if (finished) before[running.childId] = finished;
  }
  return before;
}
