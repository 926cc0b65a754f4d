import { ENTRY_TYPES, sleepKindAt, type EntryType } from '@baby-log/domain/entries';
import { formatAmount, formatDuration } from '@baby-log/domain/units';
import { t } from 'i18next';
import { describeBreastfeed, diaperKind, joinParts, lengthText, measured, pumpAmounts } from './phrases.ts';
import type { TypedValues, TypeView } from './typeView.ts';

const usual = (key: 'symptom' | 'name' | 'title') => () => t(`entry:presets.${key}`, { returnObjects: true });
const isKind = (kind: string) => (values: TypedValues) => values.kind === kind;

/** How the app shows and edits every type of entry. What it holds is in the domain's `TYPE_RULES`. */
export const TYPE_VIEWS: { [T in EntryType]: TypeView<T> } = {
  breastfeed: {
    icon: 'Heart',
    tone: 'feed',
    tile: null,
    fields: { segments: { control: 'sides' }, lastSide: { control: 'none' } },
    end: 'needed',
    describe: (feed, _units, now) => describeBreastfeed(feed, now),
  },
  bottle: {
    icon: 'Milk',
    tone: 'feed',
    tile: 3,
    fields: { amountMl: { control: 'stepper' }, milk: { word: (milk) => t(`format:milk.${milk}`) } },
    repeatsLast: true,
    brief: ({ data }, units) =>
      t(`format:bottleOf.${data.milk}`, { amount: formatAmount(data.amountMl, units.volume) }),
    describe: ({ data }, units) => joinParts(formatAmount(data.amountMl, units.volume), t(`format:milk.${data.milk}`)),
  },
  solids: {
    icon: 'Apple',
    tone: 'feed',
    tile: 7,
    fields: { food: { recent: true }, amount: {} },
    describe: ({ data }) => joinParts(data.food, data.amount),
  },
  pump: {
    icon: 'Droplets',
    tone: 'pump',
    tile: 2,
    fields: {
      leftMl: {},
      rightMl: { beside: true },
      totalMl: { shown: ({ leftMl, rightMl }) => (leftMl + rightMl).trim() === '', hint: () => t('entry:totalHint') },
    },
    end: 'optional',
    describe: (pump, units, now) => joinParts(pumpAmounts(pump.data, units.volume), lengthText(pump, now)),
  },
  sleep: {
    icon: 'Moon',
    tone: 'sleep',
    tile: 1,
    fields: { kind: { word: (kind) => t(`format:sleep.${kind}`), names: true, offered: sleepKindAt } },
    end: 'needed',
    forAll: true,
    describe: (sleep, _units, now) => lengthText(sleep, now) || formatDuration(0),
  },
  diaper: {
    icon: 'Baby',
    tone: 'diaper',
    tile: 4,
    fields: { wet: { control: 'diaper' }, dirty: { control: 'none' } },
    forAll: true,
    describe: ({ data }) => t(`format:diaper.${diaperKind(data)}`),
  },
  growth: {
    icon: 'Ruler',
    tone: 'brand',
    tile: 8,
    fields: { weightG: { control: 'weight' }, lengthMm: {}, headMm: { beside: true } },
    ifBlank: () => t('entry:error.measurement'),
    describe: ({ data }, units) =>
      joinParts(
        measured(data.weightG, units.weight),
        measured(data.lengthMm, units.length),
        data.headMm != null && t('format:head', { value: formatAmount(data.headMm, units.length) }),
      ),
  },
  health: {
    icon: 'Stethoscope',
    tone: 'health',
    tile: 5,
    fields: {
      kind: {
        word: (kind) => t(`format:health.${kind}`),
        names: true,
        icons: { temperature: 'Thermometer', medicine: 'Pill' },
      },
      medicine: { control: 'medicine', shown: isKind('medicine'), needed: isKind('medicine'), recent: true },
      symptom: { shown: isKind('symptom'), needed: isKind('symptom'), recent: true, usual: usual('symptom') },
      dose: { shown: isKind('medicine') },
      tempC: { beside: true, needed: isKind('temperature') },
    },
    footnote: () => t('entry:notAdvice'),
    describe: ({ data }, units) =>
      joinParts(data.medicine, data.dose, data.symptom, measured(data.tempC, units.temperature)),
  },
  routine: {
    icon: 'Bath',
    tone: 'brand',
    tile: 9,
    fields: { name: { recent: true, usual: usual('name') } },
    end: 'optional',
    describe: (routine, _units, now) => joinParts(routine.data.name, lengthText(routine, now)),
  },
  milestone: {
    icon: 'Star',
    tone: 'brand',
    tile: 10,
    fields: { title: { usual: usual('title') } },
    describe: ({ data }) => data.title,
  },
  photo: {
    icon: 'Camera',
    tone: 'brand',
    tile: null,
    fields: { imageUrl: { control: 'photo' }, caption: {} },
    noNote: true,
    describe: ({ data }) => data.caption ?? '',
  },
  note: {
    icon: 'StickyNote',
    tone: 'brand',
    tile: 6,
    fields: {},
    forAll: true,
    describe: () => '',
    brief: ({ note }) => note ?? '',
  },
};

export const TILE_TYPES = ENTRY_TYPES.filter((type) => TYPE_VIEWS[type].tile !== null).sort(
  (a, b) => TYPE_VIEWS[a].tile! - TYPE_VIEWS[b].tile!,
);

/** The view of an entry in the log. There is none if a later version wrote it with a type of its own. */
export function viewOf(type: EntryType): TypeView | undefined {
  return Object.hasOwn(TYPE_VIEWS, type) ? (TYPE_VIEWS[type] as TypeView) : undefined;
}
