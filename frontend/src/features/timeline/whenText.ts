import type { LogEvent } from '@baby-log/domain/timers';
import { t } from 'i18next';
import { formatTime } from '../../ui/format/index.ts';

/** "14:05", "13:00 – 13:20" or "Since 13:00". */
export function whenText({ start, end }: LogEvent): string {
  const times = { start: formatTime(start), end: end === null ? '' : formatTime(end) };
  if (end === null) return t('timeline:row.since', times);
  return end === start ? times.start : t('timeline:row.range', times);
}
