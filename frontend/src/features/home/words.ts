import { dayFromKey, dayOf, deviceZone } from '@baby-log/domain/days';
import { DAY, MINUTE, SECOND } from '@baby-log/domain/time';
import { formatDuration } from '@baby-log/domain/units';
import dayjs from 'dayjs';
import { t } from 'i18next';

/** How often these words are renewed. Home's minutes all turn over together. */
export const REFRESH_MS = 10 * SECOND;
const DAYS_FROM_MS = 2 * DAY;

/** "1h 20m", or "14d" after a long gap. */
export function timeSince(time: number, now: number): string {
  const ms = now - time;
  return ms < DAYS_FROM_MS ? formatDuration(ms) : t('home:glance.days', { days: Math.floor(ms / DAY) });
}

/** "just now", "1h 20m ago" or "3 days ago". */
export function ago(time: number, now: number): string {
  const ms = now - time;
  if (ms < MINUTE) return t('home:ago.now');
  if (ms < DAYS_FROM_MS) return t('home:ago.duration', { duration: formatDuration(ms) });
  return t('home:ago.days', { count: Math.floor(ms / DAY) });
}

/** An age as parents give it: in days, then weeks, then months, then years. Nothing before the birth. */
export function age(birthDate: string | null, now: number): string | undefined {
  if (!birthDate) return undefined;
  const days = dayOf(now, deviceZone) - dayFromKey(birthDate);
  if (days <= 0) return days === 0 ? t('home:age.today') : undefined;
  if (days < 14) return t('home:age.days', { count: days });
  const months = dayjs(now).diff(birthDate, 'month');
  if (months < 3) return t('home:age.weeks', { count: Math.floor(days / 7) });
  if (months < 24) return t('home:age.months', { count: months });
  return t('home:age.years', { count: Math.floor(months / 12) });
}
