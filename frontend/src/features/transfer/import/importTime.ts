import { dayOf, deviceZone } from '@baby-log/domain/days';
import { t } from 'i18next';
import { formatFullDate, formatTime } from '../../../ui/format/index.ts';

/** "Jun 21, 2025, 10:30" */
export function importTime(ms: number): string {
  return t('transfer:import.time', { date: formatFullDate(dayOf(ms, deviceZone)), time: formatTime(ms) });
}
