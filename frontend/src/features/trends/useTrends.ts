import { deviceZone } from '@baby-log/domain/days';
import { MINUTE } from '@baby-log/domain/time';
import type { Trends } from '@baby-log/domain/trends';
import { useLog, useLogQuery, useNow } from '../../log/index.ts';
import { readTrends } from './readTrends.ts';

/** Undefined while they are read, and null if there is too little to go on. */
export function useTrends(childId: string): Trends | null | undefined {
  const { clock } = useLog();
  // A running sleep grows, and the day turns.
  const minute = Math.floor(useNow(MINUTE) / MINUTE);
  const result = useLogQuery(
    async (read) => ({ childId, trends: await readTrends(read, childId, deviceZone, clock.now()) }),
    [childId, minute],
  );
  return result?.childId === childId ? result.trends : undefined;
}
