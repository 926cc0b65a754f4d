import { dayOf, nameKey, type Day } from '@baby-log/domain/days';
import type { LogEvent } from '@baby-log/domain/timers';
import { GROWTH_MEASURES } from '@baby-log/domain/trends';
import { formatAmount, unitOf } from '@baby-log/domain/units';
import { formatDate } from '../../../ui/format/dates.ts';
import { joinParts } from '../../../ui/format/describe.ts';
import { html, type Content } from './html.ts';
import { NONE, row, t, table, type ReportInput } from './reportParts.ts';

/** The rows for which the first page has room: in all, and for the parts when not all fit. A medicine takes two. */
const ROOM = { all: 38, growth: 12, doses: 12, medicines: 7 };

interface Reading {
  at: number;
  tempC: number;
}

function moment({ zone, formatTime }: ReportInput, at: number): string {
  return t('moment', { date: formatDate(dayOf(at, zone)), time: formatTime(at) });
}

function earlier(count: number): string | false {
  return count > 0 && t('earlier', { count });
}

/** At most `most` of the items, evenly spaced, with the first and the last. */
function spread<T>(items: T[], most: number): T[] {
  if (items.length <= most) return items;
  return Array.from({ length: most }, (_, index) => items[Math.round((index * (items.length - 1)) / (most - 1))]!);
}

function growth({ zone, units }: ReportInput, records: LogEvent<'growth'>[]): Content {
  const columns = GROWTH_MEASURES.filter((measure) => records.some(({ data }) => data[measure] != null));
  // Weights are taken far more often than the rest, and must not crowd out the few full check-ups.
  const checkUps = spread(
    records.filter(({ data }) => data.lengthMm != null || data.headMm != null),
    ROOM.growth - 2,
  );
  const others = records.filter((record) => !checkUps.includes(record));
  const kept = new Set([...checkUps, ...spread(others, ROOM.growth - checkUps.length)]);
  const rows = records
    .filter((record) => kept.has(record))
    .map(({ start, data }) =>
      row([
        formatDate(dayOf(start, zone)),
        ...columns.map((measure) => {
          const value = data[measure];
          return value == null ? NONE : formatAmount(value, unitOf(measure, units));
        }),
      ]),
    );
  const footnote = rows.length < records.length && t('someRecords', { shown: rows.length, all: records.length });
  return table({ title: t('growth'), style: 'figures', columns: ['day', ...columns], rows, footnote });
}

/** Every reading or, if they are many, each day's highest. */
function temperatures(input: ReportInput, readings: Reading[], room: number): Content {
  const highest = new Map<Day, Reading>();
  for (const reading of readings) {
    const day = dayOf(reading.at, input.zone);
    if (reading.tempC > (highest.get(day)?.tempC ?? -Infinity)) highest.set(day, reading);
  }
  const all = readings.length <= room;
  const listed = all ? readings : [...highest.values()];
  return table({
    title: t('temperatures'),
    style: 'figures',
    columns: ['time', all ? 'reading' : 'highest'],
    rows: listed
      .slice(-room)
      .map(({ at, tempC }) => row([moment(input, at), formatAmount(tempC, input.units.temperature)])),
    footnote: earlier(listed.length - room),
  });
}

/** Every dose or, if they are many, a row for each medicine and dose. */
function medicines(input: ReportInput, doses: LogEvent<'health'>[], room: number): Content {
  const name = ({ data }: LogEvent<'health'>): string => joinParts(data.medicine, data.dose);
  const heading = { title: t('medicines'), style: 'medicines' };
  if (doses.length <= room) {
    const rows = doses.map((dose) => row([name(dose), moment(input, dose.start)]));
    return table({ ...heading, columns: ['medicine', 'time'], rows });
  }

  const courses = new Map<string, { first: number; last: LogEvent<'health'>; count: number }>();
  for (const dose of doses) {
    const key = nameKey(name(dose));
    const { first, count } = courses.get(key) ?? { first: dose.start, count: 0 };
    courses.set(key, { first, last: dose, count: count + 1 });
  }
  const rows = [...courses.values()]
    .sort((a, b) => a.last.start - b.last.start)
    .slice(-ROOM.medicines)
    .map(({ first, last, count }) => {
      const when = t('given', { count, first: formatDate(dayOf(first, input.zone)), last: moment(input, last.start) });
      return row([[name(last), html`<span class="note">${when}</span>`], count]);
    });
  return table({ ...heading, columns: ['medicine', 'given'], rows, footnote: earlier(courses.size - rows.length) });
}

/** Growth, temperatures and medicines, which share one column of the page. */
export function health(input: ReportInput, events: readonly LogEvent[]): Content {
  const records = events.filter((event) => event.type === 'growth');
  const entries = events.filter((event) => event.type === 'health');
  // A reading can also come with a medicine or a symptom.
  const readings = entries.flatMap(({ start, data: { tempC } }) => (tempC == null ? [] : [{ at: start, tempC }]));
  const doses = entries.filter(({ data }) => data.kind === 'medicine');
  const left = ROOM.all - Math.min(records.length, ROOM.growth);
  const allFit = readings.length + doses.length <= left;
  return [
    growth(input, records),
    temperatures(input, readings, allFit ? left : left - 2 * ROOM.medicines),
    medicines(input, doses, allFit ? left : ROOM.doses),
  ];
}
