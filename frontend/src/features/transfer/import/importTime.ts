import { dayOf, deviceZone } from '@baby-log/domain/days';
import { formatFullDate, formatTime } from '../../../ui/format/index.ts';

/** "Jun 21, 2025, 10:30" */
export function importTime(ms: number): string {
  return `${formatFullDate(dayOf(ms, deviceZone))}, ${formatTime(ms)}`;
}
