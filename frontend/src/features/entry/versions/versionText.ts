import { AMOUNT_RANGES, isTimerType, type AmountKey, type Entry } from '@baby-log/domain/entries';
import { toMs } from '@baby-log/domain/time';
import { readEvents, type LogEvent } from '@baby-log/domain/timers';
import { formatAmount, unitOf } from '@baby-log/domain/units';
import { plainName } from '@baby-log/domain/unknown';
import type { Units } from '@baby-log/domain/wire';
import { t } from 'i18next';
import { choiceOf, describeEvent, eventLabel, formatMoment, joinParts, pumpAmounts } from '../../../ui/format/index.ts';
import type { entry as entryStrings } from '../../../locale/en/entry.ts';
import type { Conflict } from '../../../log/store/marks.ts';
import type { Dispute, Version } from './disputes.ts';

export interface Wording {
  units: Units;
  now: number;
  childName: (childId: string) => string;
}

type FieldName = keyof typeof entryStrings.field;

function nameOf({ field, entry }: Conflict): FieldName {
  return field === 'startAt' && !isTimerType(entry.type) ? 'time' : (field.replace('data.', '') as FieldName);
}

/** An instant's end only repeats its start. */
function shown(dispute: Dispute): Conflict[] {
  return dispute.length > 1 && !isTimerType(dispute[0].entry.type)
    ? dispute.filter(({ field }) => field !== 'endAt')
    : dispute;
}

/** Fields that belong together, as the entry would read with them. */
function unitText(entry: Entry, unit: object, units: Units, now: number): string {
  const [event] = readEvents([{ ...entry, deleted: false, data: { ...entry.data, ...unit } } as Entry]) as [LogEvent];
  const text = event.type === 'pump' ? pumpAmounts(event.data, units.volume) : describeEvent(event, units, now);
  return joinParts(event.type === 'health' && eventLabel(event), text) || t('timeline:attention.blank');
}

function valueText({ entry, field }: Conflict, value: unknown, { units, now, childName }: Wording): string {
  const key = field.replace('data.', '');
  if (field === 'data') return unitText(entry, value as object, units, now);
  if (field === 'deleted') return t(value ? 'timeline:attention.deleted' : 'timeline:attention.kept');
  if (value == null || value === '') return t(field === 'endAt' ? 'entry:time.running' : 'timeline:attention.blank');
  if (field === 'startAt' || field === 'endAt') return formatMoment(toMs(value as string), now);
  if (field === 'childId') return childName(value as string);
  if (key in AMOUNT_RANGES) return formatAmount(value as number, unitOf(key as AmountKey, units));
  if (typeof value === 'boolean') return t(value ? 'timeline:attention.yes' : 'timeline:attention.no');
  const version = { ...entry, deleted: false, data: { ...entry.data, [key]: value } } as Entry;
  const choice = choiceOf(version, (_view, name) => name === key);
  if (choice) return choice.view.word(choice.value);
  if (key === 'segments') return describeEvent(readEvents([version])[0]!, units, now);
  if (key === 'imageUrl') return t('entry:field.imageUrl');
  return typeof value === 'string' ? value : JSON.stringify(value);
}

export function questionText(dispute: Dispute): string {
  if (dispute[0].field === 'deleted') return t('timeline:attention.deletedQuestion');
  if (dispute[0].field === 'data') return t('timeline:attention.version');
  const fields = shown(dispute)
    .map(nameOf)
    .map((name) => t(`entry:field.${name}`, { defaultValue: plainName(name) }));
  return t('timeline:attention.question', { field: fields.join(t('format:comma')) });
}

/** One phone's side of a dispute, in words. */
export function versionText(dispute: Dispute, version: Version, wording: Wording): string {
  return shown(dispute)
    .map((conflict) => valueText(conflict, conflict[version], wording))
    .join(' – ');
}
