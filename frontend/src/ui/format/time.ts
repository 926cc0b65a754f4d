import { dayOf, deviceZone, minuteOfDay } from '@baby-log/domain/days';
import { twoDigits } from '@baby-log/domain/units';
import { getCalendars } from 'expo-localization';
import { t } from 'i18next';
import { formatDay } from './dates.ts';

/** A phone has a setting for this. A browser has only its locale. */
export const uses24HourClock =
  getCalendars()[0].uses24hourClock ??
  !new Intl.DateTimeFormat(undefined, { hour: 'numeric' }).resolvedOptions().hour12;

function inHalfDays(hour: number, minutes: string): string {
  return `${hour % 12 || 12}${minutes}\u00a0${t(hour < 12 ? 'format:am' : 'format:pm')}`;
}

/** The time on the phone's clock, in the phone's style: "14:05" or "2:05 PM". */
export function formatTime(ms: number): string {
  const minutes = minuteOfDay(ms, deviceZone);
  const [hour, minute] = [Math.floor(minutes / 60), twoDigits(minutes % 60)];
  return uses24HourClock ? `${twoDigits(hour)}:${minute}` : inHalfDays(hour, `:${minute}`);
}

/** "14:05" today, and otherwise with its day: "Yesterday, 23:50". */
export function formatMoment(ms: number, now: number): string {
  const [day, today] = [dayOf(ms, deviceZone), dayOf(now, deviceZone)];
  return day === today ? formatTime(ms) : `${formatDay(day, today)}, ${formatTime(ms)}`;
}

/** A whole hour, for an axis: "18:00" or "6 PM". */
export function formatHour(hour: number): string {
  return uses24HourClock ? `${twoDigits(hour)}:00` : inHalfDays(hour, '');
}
