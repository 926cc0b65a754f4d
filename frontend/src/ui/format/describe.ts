import {
  AMOUNT_RANGES,
  DATA_FIELDS,
  isKnownType,
  type AmountKey,
  type EntryType,
  type Problem,
  type Typed,
} from '@baby-log/domain/entries';
import type { LogEvent } from '@baby-log/domain/timers';
import { formatAmount, unitOf } from '@baby-log/domain/units';
import { isUnderstood, plainField, plainName, unknownFields } from '@baby-log/domain/unknown';
import type { Units } from '@baby-log/domain/wire';
import { t } from 'i18next';
import { BETWEEN_PARTS, describeBreastfeed, joinParts, lengthText } from './phrases.ts';
import type { ChoiceView } from './typeView.ts';
import { TYPE_VIEWS, viewOf } from './typeViews.ts';

export * from './phrases.ts';

export function typeLabel(type: EntryType): string {
  return isKnownType(type) ? t(`format:type.${type}`) : plainName(type);
}

/** The first of an event's choices that fits, with its view. A later version's choice has none. */
export function choiceOf(
  { type, data }: Typed,
  fits: (view: ChoiceView, key: string) => unknown,
): { view: ChoiceView; value: string } | undefined {
  for (const [key, field] of isKnownType(type) ? DATA_FIELDS[type] : []) {
    const [view, value]: [ChoiceView, string] = [Reflect.get(TYPE_VIEWS[type].fields, key), Reflect.get(data, key)];
    if (field.holds === 'choice' && field.choices.includes(value) && fits(view, key)) return { view, value };
  }
  return undefined;
}

/** The type in a word or two, as exactly as it is known: "Nap", "Medicine", "Bottle". */
export function eventLabel(event: Typed): string {
  const choice = choiceOf(event, ({ names }) => names);
  return choice ? choice.view.word(choice.value) : typeLabel(event.type);
}

/** Field by field, for what a later version wrote. */
function describePlainly(event: LogEvent, units: Units, now: number): string {
  const filled = Object.entries(event.data).filter(([, value]) => value != null && value !== '');
  const field = ([key, value]: [string, unknown]): string =>
    Object.hasOwn(AMOUNT_RANGES, key) && typeof value === 'number'
      ? formatAmount(value, unitOf(key as AmountKey, units))
      : plainField([key, value]);
  if (event.type === 'breastfeed') return joinParts(describeBreastfeed(event, now), ...unknownFields(event).map(field));
  return joinParts(lengthText(event, now), ...filled.map(field));
}

/** What an event holds, on one line and without its label, time or note: "120 ml · Formula", "L 10m · R 15m". */
export function describeEvent(event: LogEvent, units: Units, now: number): string {
  if (!isUnderstood(event)) return describePlainly(event, units, now);
  return joinParts(viewOf(event.type)!.describe(event, units, now), ...unknownFields(event).map(plainField));
}

/** What an event holds, in a few words: "135 ml formula", "L 12m, R 4m", "Dirty". */
export function describeBriefly(event: LogEvent, units: Units, now: number): string {
  const brief = isUnderstood(event) ? viewOf(event.type)!.brief?.(event, units) : undefined;
  return brief ?? describeEvent(event, units, now).replaceAll(BETWEEN_PARTS, t('format:comma'));
}

/** Why the log would not take a change. */
export function problemText({ code, field }: Problem): string {
  const name = field.replace('data.', '').split('.')[0]!;
  return t(`entry:error.${code}`, { field: t(`entry:field.${name}`, { defaultValue: plainName(name) }) });
}
