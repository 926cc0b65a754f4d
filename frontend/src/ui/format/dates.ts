import { dayKey, type Day } from '@baby-log/domain/days';
import dayjs from 'dayjs';
import { t } from 'i18next';

/** Older days are named with their year. */
const DAYS_WITHOUT_YEAR = 300;

function formatAs(day: Day, pattern: 'weekday' | 'date' | 'fullDate' | 'day' | 'fullDay'): string {
  return dayjs(dayKey(day)).format(t(`format:pattern.${pattern}`));
}

/** "Wed" */
export function formatWeekday(day: Day): string {
  return formatAs(day, 'weekday');
}

/** "Jan 6" */
export function formatDate(day: Day): string {
  return formatAs(day, 'date');
}

/** "Jan 6, 2027" */
export function formatFullDate(day: Day): string {
  return formatAs(day, 'fullDate');
}

/** "Today", "Yesterday" or "Mon, Jan 4", with the year once that is long ago. */
export function formatDay(day: Day, today: Day): string {
  if (day === today) return t('format:today');
  if (day === today - 1) return t('format:yesterday');
  return formatAs(day, today - day > DAYS_WITHOUT_YEAR ? 'fullDay' : 'day');
}
