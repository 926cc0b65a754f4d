import type { AmountKey, Side, Typed } from '../../entries/index.ts';
import { HOUR, MINUTE, SECOND } from '../../time/index.ts';
import { parseQuantity } from '../cells/numbers.ts';
import type { Row } from '../cells/row.ts';
import { keyword } from '../cells/words.ts';
import type { Activity } from '../types.ts';
import { bottleOf, noteOf, orNote, present, pump, sleep, span } from './activities.ts';
import type { Recogniser, RowReading } from './format.ts';
import { breastfeed, SIDES } from './nursing.ts';

const EXTRA = 'Extra data';
const DURATION = 'Duration (min)';
export const BABY_CONNECT_COLUMNS = ['End Time', 'Activity', 'Quantity', EXTRA, 'Text'];
const START_COLUMNS = ['Start Time', 'Date and Time'];

const DIAPERS = {
  wet: { wet: true, dirty: false },
  bm: { wet: false, dirty: true },
  bmwet: { wet: true, dirty: true },
  wetbm: { wet: true, dirty: true },
  dry: { wet: false, dirty: false },
};
const MEASURES: Record<string, AmountKey> = { weight: 'weightG', height: 'lengthMm', headsize: 'headMm' };
const NOTES = ['', 'note', 'notes', 'diary', 'message'];

/** Where the child's name ends, in the sentences of these activities. */
const AFTER_NAME: Record<string, RegExp> = {
  sleep: / (slept|is sleeping|starts sleeping|woke)\b/i,
  nursing: / (nursed|is nursing|starts nursing)\b/i,
  bottle: / drank\b/i,
  solid: / ate\b/i,
  diaper: / had an? /i,
  ...Object.fromEntries(Object.keys(MEASURES).map((measure) => [measure, /['’]s? (weight|height|head)\b/i])),
};

/** `Text` on one line, with plain digits and spaces. */
const sentenceOf = (row: Row): string => row.text('Text').normalize('NFKC').replace(/\s+/g, ' ');

function nameIn(row: Row): string {
  const word = row.word('Activity');
  const sentence = sentenceOf(row);
  const end = Object.hasOwn(AFTER_NAME, word) ? sentence.search(AFTER_NAME[word]!) : -1;
  return sentence.slice(0, Math.max(end, 0));
}

/** The turns of `(12m right, 3m left)`, in their order. */
function turnsIn(sentence: string): [Side, number][] {
  const turns = sentence.matchAll(/\b(?:(\d+) ?h ?)?(?:(\d+) ?m(?:in)? ?)?(?:(\d+) ?s ?)?(left|right)\b/gi);
  return [...turns].map(([, hours = 0, minutes = 0, seconds = 0, side]) => [
    SIDES[side!.toLowerCase()]!,
    Number(hours) * HOUR + Number(minutes) * MINUTE + Number(seconds) * SECOND,
  ]);
}

function nursing(row: Row, start: number, end: number | null): Activity {
  const turns = turnsIn(/\(.*\)/.exec(sentenceOf(row))?.[0] ?? '');
  const total = (side: Side): number => turns.reduce((sum, [own, ms]) => sum + (own === side ? ms : 0), 0);
  const [first, last] = [turns[0]?.[0], turns.at(-1)?.[0]];
  return breastfeed({ start, end, L: total('L'), R: total('R'), first: first ?? null, last: last ?? null });
}

/** Only the sentence says whether a quantity is in ounces or millilitres. */
const volumeUnit = (row: Row): string => /\d ?(?:fl\.? ?)?(oz|ml)\b/i.exec(sentenceOf(row))?.[1]?.toLowerCase() ?? '';

function expressed(row: Row): Typed {
  const unit = row.word(EXTRA) || volumeUnit(row);
  const total = row.amount('Quantity', 'totalMl', unit);
  const quantity = row.quantity('Quantity')?.value;
  const share = (side: Side): number | null => {
    const written = new RegExp(`[( ](\\d+(?:[.,]\\d+)?) ?${side}\\b`, 'i').exec(sentenceOf(row))?.[1];
    const value = written && parseQuantity(written, row.sheet.decimalMark)?.value;
    return value && total && quantity ? Math.round((1000 * total * value) / quantity) / 1000 : null;
  };
  return pump(share('L'), share('R'), total);
}

/** The entry that a row other than a breastfeed stands for, and the detail that goes into its note. */
function typedOf(row: Row, start: number, name: string): [Typed, (string | undefined)?] {
  const [word, sentence] = [row.word('Activity'), sentenceOf(row)];
  const said = name && sentence.startsWith(`${name} `) ? sentence.slice(name.length + 1) : sentence;
  if (Object.hasOwn(MEASURES, word)) {
    const key = MEASURES[word]!;
    return [
      { type: 'growth', data: { [key]: row.amount('Quantity', key, row.word(EXTRA)) ?? row.missing('Quantity') } },
    ];
  }
  if (NOTES.includes(word)) return [{ type: 'note', data: {} }, row.text('Text')];
  switch (word) {
    case 'sleep': {
      const place = /\bslept ([^(]*[^( ])/i.exec(sentence)?.[1];
      return [sleep(start, row.sheet.assumedZone()), place && `Place: ${place}`];
    }
    case 'bottle': {
      const amountMl = row.amount('Quantity', 'amountMl', volumeUnit(row)) ?? row.missing('Quantity');
      return bottleOf(amountMl, row.word(EXTRA) === 'milk' ? 'Breast milk' : row.text(EXTRA));
    }
    case 'diaper':
      return [
        { type: 'diaper', data: row.choice(EXTRA, DIAPERS) ?? row.missing(EXTRA) },
        /\((.*)\)/.exec(sentence)?.[1],
      ];
    case 'expressed':
    case 'pumping':
      return [expressed(row)];
    case 'solid': {
      const [, food, amount = ''] = /\bate ([^:]+)(?:: (.+))?$/i.exec(sentence) ?? [];
      return [{ type: 'solids', data: { food: food ?? (said || row.text('Activity')), ...present({ amount }) } }];
    }
    case 'temperature': {
      const unit = row.word(EXTRA) || keyword(/\d ?°? ?([cf])\b/i.exec(sentence)?.[1] ?? '');
      const tempC = row.amount('Quantity', 'tempC', unit) ?? row.missing('Quantity');
      return [{ type: 'health', data: { kind: 'temperature', tempC } }];
    }
    case 'medicine':
      return [{ type: 'health', data: { kind: 'medicine', ...present({ medicine: said }) } }];
    case 'milestone':
      return [{ type: 'milestone', data: { title: sentence || row.text('Activity') } }];
    case 'activity':
      return [{ type: 'routine', data: { name: said.replace(/ \([\dhm ]+\)$/, '') || row.text('Activity') } }];
    default:
      return [{ type: 'routine', data: { name: row.text('Activity') } }, row.text('Text')];
  }
}

export const babyConnect: Recogniser = (columns) => {
  const startColumn = START_COLUMNS.find((column) => columns.has(column));
  if (!startColumn || !columns.has(...BABY_CONNECT_COLUMNS)) return undefined;

  /** The names that the file's sentences begin with, longest first. */
  let names: string[] | undefined;
  function childOf(row: Row): string {
    const stated = row.text('Child Name') || nameIn(row);
    if (stated || row.word('Activity') === 'expressed') return stated;
    names ??= [...new Set(row.siblings().map(nameIn))].filter(Boolean).sort((a, b) => b.length - a.length);
    const sentence = sentenceOf(row);
    const opening = names.find((name) => sentence.startsWith(name) && /^[ '’:]/.test(sentence.slice(name.length)));
    return opening ?? (names.length === 1 ? names[0]! : '');
  }

  function read(row: Row): RowReading {
    const start = row.time(startColumn!) ?? row.missing(startColumn!);
    const duration = row.duration(DURATION, MINUTE, () => null) ?? 0;
    const stated = row.time('End Time', undefined, start + duration) ?? start;
    const end = stated === start ? start + duration : stated;
    const [childName, note] = [childOf(row), row.text('Notes')];
    const activities = orNote(row, { start, note, content: ['Quantity', EXTRA, 'Text'] }, () => {
      if (row.word('Activity') === 'nursing') return [{ ...nursing(row, start, end), note }];
      const [typed, detail] = typedOf(row, start, childName);
      return [span(typed, start, end, noteOf(note, detail))];
    });
    return { activities, childName, authorName: row.text('Caregiver'), precision: MINUTE };
  }

  return { name: 'baby-connect', author: 'Baby Connect', timeColumns: [startColumn, 'End Time'], read };
};
