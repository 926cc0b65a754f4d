import type { EntryDraft } from '@baby-log/domain/entries';
import { HOUR, MINUTE, toIso } from '@baby-log/domain/time';
import { finishedFeed } from './feeds.ts';

/** A day up to `now`: 8 feedings with 360 ml in top-ups, 7 wet and 2 dirty diapers, and 13h 20m of sleep. */
export function fullDay(childId: string, now: number): EntryDraft[] {
  const at = (time: number) => ({ childId, startAt: toIso(time) });
  const rounds = Array.from({ length: 8 }, (_, round): EntryDraft[] => {
    const fed = now - 130 * MINUTE - round * 3 * HOUR;
    const drafts: EntryDraft[] = [
      finishedFeed(childId, fed, { R: 4 }, { L: 12 }),
      { ...at(fed + 15 * MINUTE), type: 'sleep', endAt: toIso(fed + 115 * MINUTE), data: { kind: 'nap' } },
    ];
    if (round < 7) drafts.push({ ...at(fed + 2 * HOUR), type: 'diaper', data: { wet: true, dirty: round % 4 === 1 } });
    if (round % 3 === 1)
      drafts.push({ ...at(fed + 5 * MINUTE), type: 'bottle', data: { milk: 'formula', amountMl: 120 } });
    return drafts;
  });
  return [
    ...rounds.flat(),
    { ...at(now - 5 * HOUR), type: 'pump', endAt: toIso(now - 285 * MINUTE), data: { leftMl: 60, rightMl: 45 } },
    { ...at(now - 22 * HOUR), type: 'health', data: { kind: 'medicine', medicine: 'Vitamin D', dose: '1 drop' } },
    { ...at(now - 3 * HOUR), type: 'note', data: {}, note: 'Fussy all afternoon. Left a bottle in the fridge.' },
  ];
}
