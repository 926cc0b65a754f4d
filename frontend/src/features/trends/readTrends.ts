import { dayOf, type Zone } from '@baby-log/domain/days';
import { TREND_TYPES, trendBounds, weeklyTrends, type Trends } from '@baby-log/domain/trends';
import type { LogReader } from '../../log/store/reader.ts';

/** Null if there is too little to go on. */
export async function readTrends(read: LogReader, childId: string, zone: Zone, now: number): Promise<Trends | null> {
  const events = await read.between({ childId, types: TREND_TYPES, ...trendBounds(dayOf(now, zone), zone) });
  return weeklyTrends(events, zone, now);
}
