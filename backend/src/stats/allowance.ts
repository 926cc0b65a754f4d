import { utcDay, type StatsReport } from '@baby-log/domain/stats';
import { DAY } from '@baby-log/domain/time';
import type { Clock } from '../clock.ts';
import { overLimit } from '../errors.ts';

/** New users are what the funnel and retention rest on, and few of them share an address on one day. */
export const NEW_USER_COST = 10;
/** About 10 MB. Past this, the address that has been quiet longest is forgotten. */
const MAX_ADDRESSES = 100_000;

/** Gives what charges a report to its address, or refuses it. Addresses stay in memory, and only until midnight UTC. */
export function createAllowance(clock: Clock, max: number): (address: string, report: StatsReport) => void {
  const spent = new Map<string, number>();
  let day: number | undefined;
  return (address, { counts }) => {
    const now = clock.now();
    if (utcDay(now) !== day) spent.clear();
    day = utcDay(now);
    const before = spent.get(address) ?? 0;
    const after = before + (counts.first_use || counts['setup.new_user'] ? NEW_USER_COST : 1);
    spent.delete(address);
    spent.set(address, after > max ? before : after);
    if (spent.size > MAX_ADDRESSES) spent.delete(spent.keys().next().value!);
    if (after > max) throw overLimit('dailyReports', { max, retryAfterMs: (day + 1) * DAY - now });
  };
}
