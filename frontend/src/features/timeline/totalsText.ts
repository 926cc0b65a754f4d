import type { DayTotals } from '@baby-log/domain/days';
import type { EntryType } from '@baby-log/domain/entries';
import { formatAmount, formatLength } from '@baby-log/domain/units';
import type { Units } from '@baby-log/domain/wire';
import { t } from 'i18next';
import { joinParts, onSide } from '../../ui/format/describe.ts';

export interface TotalLine {
  /** The type whose icon stands for the line. */
  type: EntryType;
  text: string;
}

/** A day's totals in words: a line for each kind of thing that was logged. */
export function totalLines(totals: DayTotals, { volume }: Units): TotalLine[] {
  const { feeds, leftMs, rightMs, bottleMl, sleepMs, diapers, pumpMl } = totals;
  const sides = leftMs + rightMs > 0 ? [onSide('L', formatLength(leftMs)), onSide('R', formatLength(rightMs))] : [];
  const bottles = bottleMl > 0 && formatAmount(bottleMl, volume);
  const contents = (['wet', 'dirty'] as const)
    .flatMap((kind) => (totals[kind] > 0 ? [t(`timeline:totals.${kind}`, { count: totals[kind] })] : []))
    .join(', ');
  const lines: Partial<Record<EntryType, string | false>> = {
    [totals.breastfeeds > totals.bottles ? 'breastfeed' : 'bottle']:
      (feeds > 0 || sides.length > 0) && joinParts(t('timeline:totals.feeds', { count: feeds }), ...sides, bottles),
    sleep: sleepMs > 0 && t('timeline:totals.sleep', { duration: formatLength(sleepMs) }),
    diaper: diapers > 0 && t('timeline:totals.diapers', { count: diapers }) + (contents && ` (${contents})`),
    pump: pumpMl > 0 && t('timeline:totals.pumped', { amount: formatAmount(pumpMl, volume) }),
  };
  return Object.entries(lines).flatMap(([type, text]) => (text ? [{ type: type as EntryType, text }] : []));
}
