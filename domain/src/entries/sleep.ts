import type { EntryData } from './byType.ts';

/** Nap or night, from the local hour (0 to 23) in which a sleep starts. */
export function sleepKindAt(hour: number): EntryData['sleep']['kind'] {
  return hour >= 19 || hour < 6 ? 'night' : 'nap';
}
