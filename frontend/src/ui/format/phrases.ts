import type { EntryData, Side } from '@baby-log/domain/entries';
import { elapsedMs, type LogEvent } from '@baby-log/domain/timers';
import { asShown, formatAmount, formatDuration, formatLength, type Unit } from '@baby-log/domain/units';
import { t } from 'i18next';

type Part = string | null | undefined | false;

export const BETWEEN_PARTS = ' · ';

/** The parts that have something to say, with a dot between them. */
export function joinParts(...parts: Part[]): string {
  return parts.filter(Boolean).join(BETWEEN_PARTS);
}

/** "L", or a later version's side as it came. */
export function sideLetter(side: Side): string {
  return t(`breastfeeding:letter.${side}`, { defaultValue: side });
}

/** "L 10m" */
export function onSide(side: Side, value: string): string {
  return t('format:onSide', { side: sideLetter(side), value });
}

/** How long it lasted, or has lasted so far. Nothing for an event with no length. */
export function lengthText(event: LogEvent, now: number): Part {
  const ms = elapsedMs(event, now);
  return event.end === null ? formatDuration(ms) : ms > 0 && formatLength(ms);
}

export function measured(stored: number | null | undefined, unit: Unit): string | undefined {
  return stored == null ? undefined : formatAmount(stored, unit);
}

export function describeBreastfeed(feed: LogEvent<'breastfeed'>, now: number): string {
  if (feed.spans.length === 0) return joinParts(lengthText(feed, now));
  const stretches: { side: Side; ms: number }[] = [];
  for (const { side, start, end } of feed.spans) {
    const last = stretches.at(-1);
    if (last?.side === side) last.ms += (end ?? now) - start;
    else stretches.push({ side, ms: (end ?? now) - start });
  }
  const counting = feed.spans.at(-1)?.end === null ? stretches.at(-1) : undefined;
  return joinParts(
    ...stretches.map((stretch) => {
      const { side, ms } = stretch;
      if (stretch === counting) return onSide(side, formatDuration(ms));
      return ms > 0 ? onSide(side, formatLength(ms)) : sideLetter(side);
    }),
  );
}

/** "105 ml (L 60 ml, R 45 ml)", "L 60 ml" or "105 ml". */
export function pumpAmounts(data: EntryData['pump'], unit: Unit): string {
  const [left, right] = [measured(data.leftMl, unit), measured(data.rightMl, unit)];
  const total =
    left && right ? `${formatAmount(asShown(data.leftMl!, unit) + asShown(data.rightMl!, unit), unit)} ` : '';
  const sides = [left && onSide('L', left), right && onSide('R', right)].filter(Boolean).join(', ');
  return total ? `${total}(${sides})` : sides || (measured(data.totalMl, unit) ?? '');
}

/** "Ibuprofen 2.5 ml" */
export function doseText({ data }: LogEvent<'health'>): string {
  return [data.medicine, data.dose].filter(Boolean).join(' ');
}

export type DiaperKind = 'wet' | 'dirty' | 'both' | 'dry';

export function diaperKind({ wet, dirty }: EntryData['diaper']): DiaperKind {
  return wet && dirty ? 'both' : wet ? 'wet' : dirty ? 'dirty' : 'dry';
}
