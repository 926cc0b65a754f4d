import type { Gap, Totals } from '@baby-log/domain/days';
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

/** "8 breast", "7 wet": those of the counts that are not zero. */
function counts(totals: Totals, keys: readonly ('breastfeeds' | 'bottles' | 'solids' | 'wet' | 'dirty')[]): string[] {
  return keys.filter((key) => totals[key] > 0).map((key) => t(`totals:${key}`, { count: totals[key] }));
}

function feedLine(totals: Totals, { volume }: Units): string {
  const { feedings, breastfeeds, bottles, solids, leftMs, rightMs, bottleMl } = totals;
  const kinds = counts(totals, ['breastfeeds', 'bottles', 'solids']);
  const repeatsFeedings = kinds.length === 1 && breastfeeds + bottles + solids === feedings;
  return joinParts(
    feedings > 0 && t('totals:feedings', { count: feedings }),
    ...(repeatsFeedings ? [] : kinds),
    ...(leftMs + rightMs > 0 ? [onSide('L', formatLength(leftMs)), onSide('R', formatLength(rightMs))] : []),
    bottleMl > 0 && formatAmount(bottleMl, volume),
  );
}

/** Totals in words: a line for each kind of thing that was logged. */
export function totalLines(totals: Totals, units: Units): TotalLine[] {
  const { sleepMs, diapers, pumpMl, routines } = totals;
  const contents = counts(totals, ['wet', 'dirty']).join(', ');
  const lines: Partial<Record<EntryType, string | false>> = {
    [totals.breastfeeds >= totals.bottles && totals.breastfeeds + totals.breastMs > 0 ? 'breastfeed' : 'bottle']:
      feedLine(totals, units),
    sleep: sleepMs > 0 && t('totals:sleep', { duration: formatLength(sleepMs) }),
    diaper: diapers > 0 && t('totals:diapers', { count: diapers }) + (contents && ` (${contents})`),
    pump: pumpMl > 0 && t('totals:pumped', { amount: formatAmount(pumpMl, units.volume) }),
    routine: joinParts(...routines.map(({ name, ms }) => t('totals:routine', { name, duration: formatLength(ms) }))),
  };
  return Object.entries(lines).flatMap(([type, text]) => (text ? [{ type: type as EntryType, text }] : []));
}

export function gapText({ kind, ms }: Gap): string {
  return t(`totals:gap.${kind}`, { duration: formatLength(ms) });
}
