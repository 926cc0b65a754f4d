import { dayOf, deviceZone } from '@baby-log/domain/days';
import { MINUTE } from '@baby-log/domain/time';
import { TREND_TYPES, trendBounds, weeklyTrends, type Trends } from '@baby-log/domain/trends';
import { useLog, useLogQuery, useNow } from '../../log/index.ts';

/** Undefined while they are read, and null if there is too little to go on. */
export function useTrends(childId: string): Trends | null | undefined {
  const { clock } = useLog();
  // A running sleep grows, and the day turns.
  const minute = Math.floor(useNow(MINUTE) / MINUTE);
  const result = useLogQuery(
    async (read) => {
      const now = clock.now();
      const events = await read.between({
        childId,
        types: TREND_TYPES,
        ...trendBounds(dayOf(now, deviceZone), deviceZone),
      });
      return { childId, trends: weeklyTrends(events, deviceZone, now) };
    },
    [childId, minute],
  );
  return result?.childId === childId ? result.trends : undefined;
}
