import type { Part } from '@baby-log/domain/breastfeeding';
import type { Side } from '@baby-log/domain/entries';
import { formatLength } from '@baby-log/domain/units';
import { t } from 'i18next';
import { joinParts, onSide, sideLetter } from '../../../ui/format/describe.ts';
import type { Times } from './readTimes.ts';

function sidesText(parts: readonly Part[]): string {
  const stretches: { side: Side; ms: number }[] = [];
  for (const { kind, ms } of parts) {
    const last = stretches.at(-1);
    if (kind === 'pause' || ms === 0) continue;
    if (last?.side === kind) last.ms += ms;
    else stretches.push({ side: kind, ms });
  }
  return stretches.map(({ side, ms }) => onSide(side, formatLength(ms))).join(t('format:comma'));
}

/** What a form for a feed, sleep or pump will save: "14:00–14:17 · L 10m, R 7m". */
export function previewText({ start, end, parts = [], feed }: Times, words: Record<'start' | 'end', string>): string {
  if (end === null) return joinParts(t('entry:preview.open', words), sidesText(parts));
  if (end === start) return joinParts(words.start, feed?.endedOn && sideLetter(feed.endedOn));
  return joinParts(t('entry:preview.span', words), sidesText(parts) || (end > start && formatLength(end - start)));
}
