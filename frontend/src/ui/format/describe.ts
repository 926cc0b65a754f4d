import { pumpedMl } from '@baby-log/domain/days';
import {
  AMOUNT_RANGES,
  isKnownType,
  type AmountKey,
  type EntryData,
  type EntryType,
  type Side,
  type Typed,
} from '@baby-log/domain/entries';
import { elapsedMs, type LogEvent } from '@baby-log/domain/timers';
import { formatAmount, formatDuration, formatLength, unitOf, type Unit } from '@baby-log/domain/units';
import { isUnderstood, plainField, plainName, unknownFields } from '@baby-log/domain/unknown';
import type { Units } from '@baby-log/domain/wire';
import { t } from 'i18next';

export { isUnderstood };

type Part = string | null | undefined | false;

/** The parts that have something to say, with a dot between them. */
export function joinParts(...parts: Part[]): string {
  return parts.filter(Boolean).join(' · ');
}

export function typeLabel(type: EntryType): string {
  return isKnownType(type) ? t(`format:type.${type}`) : plainName(type);
}

/** The type in a word or two, as exactly as it is known: "Nap", "Medicine", "Bottle". */
export function eventLabel(event: Typed): string {
  const defaultValue = typeLabel(event.type);
  if (event.type === 'sleep') return t(`format:sleep.${event.data.kind}`, { defaultValue });
  if (event.type === 'health') return t(`format:health.${event.data.kind}`, { defaultValue });
  return defaultValue;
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
function lengthOf(event: LogEvent, now: number): Part {
  const ms = elapsedMs(event, now);
  return event.end === null ? formatDuration(ms) : ms > 0 && formatLength(ms);
}

function measured(stored: number | null | undefined, unit: Unit): string | undefined {
  return stored == null ? undefined : formatAmount(stored, unit);
}

function describeFeed(feed: LogEvent<'breastfeed'>, now: number): string {
  if (feed.spans.length === 0) return joinParts(lengthOf(feed, now));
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
  const total = left && right ? `${measured(pumpedMl(data), unit)} ` : '';
  const sides = [left && onSide('L', left), right && onSide('R', right)].filter(Boolean).join(', ');
  return total ? `${total}(${sides})` : sides || (measured(data.totalMl, unit) ?? '');
}

export type DiaperKind = 'wet' | 'dirty' | 'both' | 'dry';

export function diaperKind({ wet, dirty }: EntryData['diaper']): DiaperKind {
  return wet && dirty ? 'both' : wet ? 'wet' : dirty ? 'dirty' : 'dry';
}

function describeUnderstood(event: LogEvent, units: Units, now: number): string {
  switch (event.type) {
    case 'breastfeed':
      return describeFeed(event, now);
    case 'bottle':
      return joinParts(formatAmount(event.data.amountMl, units.volume), t(`format:milk.${event.data.milk}`));
    case 'solids':
      return joinParts(event.data.food, event.data.amount);
    case 'pump':
      return joinParts(pumpAmounts(event.data, units.volume), lengthOf(event, now));
    case 'sleep':
      return lengthOf(event, now) || formatDuration(0);
    case 'diaper':
      return t(`format:diaper.${diaperKind(event.data)}`);
    case 'growth': {
      const { weightG, lengthMm, headMm } = event.data;
      const head = measured(headMm, units.length);
      return joinParts(
        measured(weightG, units.weight),
        measured(lengthMm, units.length),
        head && t('format:head', { value: head }),
      );
    }
    case 'health': {
      const { tempC, medicine, dose, symptom } = event.data;
      return joinParts(medicine, dose, symptom, measured(tempC, units.temperature));
    }
    case 'routine':
      return event.data.name;
    case 'milestone':
      return event.data.title;
    case 'photo':
      return event.data.caption ?? '';
  }
}

/** Field by field, for what a later version wrote. */
function describePlainly(event: LogEvent, units: Units, now: number): string {
  const filled = Object.entries(event.data).filter(([, value]) => value != null && value !== '');
  const field = ([key, value]: [string, unknown]): string =>
    Object.hasOwn(AMOUNT_RANGES, key) && typeof value === 'number'
      ? formatAmount(value, unitOf(key as AmountKey, units))
      : plainField([key, value]);
  if (event.type === 'breastfeed') return joinParts(describeFeed(event, now), ...unknownFields(event).map(field));
  return joinParts(lengthOf(event, now), ...filled.map(field));
}

/** What an event holds, on one line and without its label, time or note: "120 ml · Formula", "L 10m · R 15m". */
export function describeEvent(event: LogEvent, units: Units, now: number): string {
  if (!isUnderstood(event)) return describePlainly(event, units, now);
  return joinParts(describeUnderstood(event, units, now), ...unknownFields(event).map(plainField));
}
