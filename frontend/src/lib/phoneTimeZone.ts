import { getCalendars } from 'expo-localization';

export function phoneTimeZone(): string {
  return getCalendars()[0].timeZone ?? 'UTC';
}
