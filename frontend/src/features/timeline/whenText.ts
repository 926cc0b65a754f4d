import { dayOf, deviceZone, type Day } from '@baby-log/domain/days';
import type { LogEvent } from '@baby-log/domain/timers';
import { t } from 'i18next';
import { formatDay, formatTime } from '../../ui/format/index.ts';

/** "14:05", "13:00 – 13:20" or "Since 13:00". */
export function whenText({ start, end }: LogEvent): string {
  const times = { start: formatTime(start), end: end === null ? '' : formatTime(end) };
  if (end === null) return t('timeline:row.since', times);
  return end === start ? times.start : t('timeline:row.range', times);
}

/** "Today, 14:05", where no heading names the day. */
export function datedText(ms: number, today: Day): string {
  return t('timeline:row.dated', { day: formatDay(dayOf(ms, deviceZone), today), time: formatTime(ms) });
}
