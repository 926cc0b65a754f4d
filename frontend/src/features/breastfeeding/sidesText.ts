import { SIDES, type Breastfeed } from '@baby-log/domain/breastfeeding';
import { elapsedMs, sideTotals } from '@baby-log/domain/timers';
import { formatLength } from '@baby-log/domain/units';
import { t } from 'i18next';
import { onSide, sideLetter } from '../../ui/format/index.ts';

/** A finished feed's total on each side, "L 12m, R 4m", or what is known in their place: its length or its side. */
export function sidesText(feed: Breastfeed): string {
  const end = feed.end ?? feed.start;
  const totals = sideTotals(feed.spans, end);
  const used = SIDES.filter((side) => totals[side] > 0).map((side) => onSide(side, formatLength(totals[side])));
  if (used.length > 0) return used.join(t('format:comma'));
  const length = elapsedMs(feed, end);
  return length > 0 ? formatLength(length) : feed.lastSide ? sideLetter(feed.lastSide) : '';
}
