import { layOut, type Part } from '@baby-log/domain/breastfeeding';
import type { EntryDraft } from '@baby-log/domain/entries';
import { MINUTE, toIso } from '@baby-log/domain/time';

/** Minutes, in order: `{ L: 10 }, { pause: 2 }, { R: 5 }`. */
type Parts = Partial<Record<Part['kind'], number>>[];

/** A feed of these parts that ended at `end`. */
export function finishedFeed(childId: string, end: number, ...parts: Parts): EntryDraft<'breastfeed'> {
  const lengths = parts.flatMap(Object.entries).map(([kind, minutes]) => ({ kind, ms: minutes * MINUTE }) as Part);
  const { start, data } = layOut(lengths, { end });
  return { type: 'breastfeed', childId, startAt: toIso(start), endAt: toIso(end), timed: true, data };
}

/** A feed of these parts so far, still running on the last. */
export function runningFeed(childId: string, now: number, ...parts: Parts): EntryDraft<'breastfeed'> {
  const feed = finishedFeed(childId, now, ...parts);
  feed.data.segments.at(-1)!.endAt = null;
  return { ...feed, endAt: null };
}
