import { dayKey } from '../../days/index.ts';
import type { AmountKey, EntryData, Side, Typed } from '../../entries/index.ts';
import { DAY, MINUTE, SECOND } from '../../time/index.ts';
import { roundTo } from '../../units/index.ts';
import { parseTime } from '../cells/dates.ts';
import type { Row } from '../cells/row.ts';
import type { Activity } from '../types.ts';
import { details, DIAPERS, growth, noteOf, orNote, present, pump, sleep, span } from './activities.ts';
import type { CsvFormat, Recogniser, RowReading } from './format.ts';
import { breastfeed, SIDES } from './nursing.ts';

const START = 'Start Date/time';
const NARA_SIDES: Record<string, Side> = { ...SIDES, leftnontimer: 'L', rightnontimer: 'R' };
const MILKS: Record<string, EntryData['bottle']['milk']> = {
  breastmilk: 'breast',
  formula: 'formula',
  breastmilkformula: 'mixed',
  formulabreastmilk: 'mixed',
};

/** Null if a spreadsheet has rounded it, as it does by saving `1.77265E+12`, and perhaps `1772650000000` after that. */
function epoch(row: Row, column: string): number | null {
  const digits = /^(\d{13}|\d{10})([.,]0+)?$/.exec(row.text(column))?.[1];
  const ms = Number(digits) * (digits?.length === 10 ? SECOND : 1);
  return digits && ms % 1e7 !== 0 ? ms : null;
}

/** A column of the row's own type. A Combo Feed's may also stand under the name of the plain feed. */
function field(row: Row, type: string, name: string): string {
  const combo = `[Combo Feed] ${name}`;
  return row.word('Type') === 'combofeed' && row.text(combo) ? combo : `[${type}] ${name}`;
}

function amount(row: Row, column: string, key: AmountKey): number | null {
  return row.amount(column, key, row.word(`${column} Unit`));
}

function nursing(row: Row, start: number): Activity {
  const column = (name: string): string => field(row, 'Breastfeed', name);
  return breastfeed({
    start,
    L: row.duration(column('Left Duration (Seconds)'), SECOND),
    R: row.duration(column('Right Duration (Seconds)'), SECOND),
    first: row.choice(column('Begin Side'), NARA_SIDES),
    last: row.choice(column('End Side'), NARA_SIDES),
  });
}

function bottle(row: Row, start: number): Activity {
  const column = (name: string): string => field(row, 'Bottle Feed', name);
  // A part may be zero, as a pumped amount may; the entry's own limits then apply to the sum.
  const breast = amount(row, column('Breast Milk Volume'), 'totalMl') ?? 0;
  const formula = amount(row, column('Formula Volume'), 'totalMl') ?? 0;
  const parts = roundTo(breast + formula, 3);
  const amountMl = parts || (amount(row, column('Volume'), 'amountMl') ?? row.missing(column('Volume')));
  const milk =
    breast && formula ? 'mixed' : breast ? 'breast' : formula ? 'formula' : row.choice(column('Type'), MILKS);
  const note = noteOf(milk ? '' : 'Milk: not given', details(row, { [column('Formula Name')]: 'Formula' }));
  return span({ type: 'bottle', data: { milk: milk ?? 'formula', amountMl } }, start, start, note);
}

function endOf(row: Row, type: string, start: number): number {
  const column = `[${type}] End Date/time (Epoch)`;
  const duration = row.duration(`[${type}] Duration (Seconds)`, SECOND);
  const end = epoch(row, column) ?? (duration === null ? null : start + duration);
  return end ?? (row.text(column) ? row.fail(column, 'exactTime') : start);
}

function medical(row: Row): Typed[] {
  const tempC = amount(row, '[Medical] Temperature', 'tempC');
  const found = lines(row, '[Medical] Medication').map((line): Typed => {
    const [, medicine = line, dose = ''] = /^(.*), ([\d.,]+(?: \(.*\))?)$/.exec(line) ?? [];
    return {
      type: 'health',
      data: { kind: 'medicine', ...present({ medicine, dose: dose.replace(/[()]/g, '').toLowerCase() }) },
    };
  });
  if (tempC !== null) found.push({ type: 'health', data: { kind: 'temperature', tempC } });
  return found.length > 0
    ? found
    : [row.text('Note') ? { type: 'note', data: {} } : { type: 'health', data: { kind: 'symptom' } }];
}

function lines(row: Row, column: string): string[] {
  return row
    .text(column)
    .split('\n')
    .map((line) => line.trim())
    .filter(Boolean);
}

function activitiesOf(row: Row, start: number): Activity[] {
  const type = row.text('Type');
  const instant = (typed: Typed, note?: string): Activity[] => [span(typed, start, start, note)];
  const named = (): string => row.text(`[${type}] ${type}`) || type;
  switch (row.word('Type')) {
    case 'breastfeed':
      return [nursing(row, start)];
    case 'bottlefeed':
      return [bottle(row, start)];
    case 'combofeed':
      return [nursing(row, start), bottle(row, start)];
    case 'diaper':
      return instant(
        { type: 'diaper', data: row.choice('[Diaper] Type', DIAPERS) ?? row.missing('[Diaper] Type') },
        details(row, {
          '[Diaper] Detail': 'Detail',
          '[Diaper] Dirty Color': 'Colour',
          '[Diaper] Dirty Texture': 'Texture',
        }),
      );
    case 'pump': {
      const [left, right] = [
        amount(row, '[Pump] Left Volume', 'leftMl'),
        amount(row, '[Pump] Right Volume', 'rightMl'),
      ];
      return [span(pump(left, right, amount(row, '[Pump] Total Volume', 'totalMl')), start, endOf(row, 'Pump', start))];
    }
    case 'sleep':
      return [span(sleep(start, row.zone('Time Zone') ?? row.sheet.assumedZone()), start, endOf(row, 'Sleep', start))];
    case 'growth':
      return instant(
        growth(row, (column, key) => amount(row, column, key), [
          '[Growth] Weight',
          '[Growth] Height',
          '[Growth] Head Size',
        ]),
      );
    case 'medical':
      return medical(row).flatMap((typed) => instant(typed));
    case 'solidfeed':
      return instant(
        { type: 'solids', data: { food: lines(row, '[Solid Feed] Food').join(', ') || type } },
        details(row, { '[Solid Feed] Meal': 'Meal' }),
      );
    case 'routine':
      return [span({ type: 'routine', data: { name: named() } }, start, endOf(row, 'Routine', start))];
    case 'milestone':
    case 'babyfirst':
      return instant({ type: 'milestone', data: { title: named() } });
    case 'vaccine':
      return instant({ type: 'health', data: { kind: 'medicine', medicine: named() } }, 'Vaccine');
    default:
      return row.fail('Type', 'type');
  }
}

function profile(row: Row): Partial<RowReading> {
  const cell = row.text('[Profile] Birth Date');
  const born = parseTime(`${cell} 00:00`);
  // A birth date is a convenience for a new child, so one that reads two ways is left for the child's form.
  const readings = [...new Set([born?.dmy, born?.mdy])].filter((wall): wall is number => Number.isFinite(wall));
  return readings.length === 1 ? { birthDate: dayKey(readings[0]! / DAY) } : {};
}

function read(row: Row): RowReading {
  const childName = row.text('Profile Name');
  if (row.word('Type') === 'profile') return { activities: [], childName, precision: SECOND, ...profile(row) };
  const exact = epoch(row, `${START} (Epoch)`);
  const start = exact ?? row.time(START, row.zone('Time Zone')) ?? row.missing(START);
  const note = row.text('Note');
  const content = note
    ? row.sheet.table.columns.names.filter((name) => name.includes('[') && !/unit\W*$/i.test(name))
    : [];
  return {
    activities: orNote(row, { start, note, content }, () =>
      activitiesOf(row, start).map((activity) => ({ ...activity, note: noteOf(note, activity.note) })),
    ),
    childName,
    authorName: row.text('Created By Caregiver'),
    precision: exact === null && start % MINUTE === 0 ? MINUTE : SECOND,
  };
}

const format: CsvFormat = { name: 'nara', author: 'Nara Baby', timeColumns: [START], read };

export const nara: Recogniser = (columns) => (columns.has('Type', 'Profile Name', START) ? format : undefined);
