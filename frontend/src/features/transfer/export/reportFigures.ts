import { dayOf, type Day } from '@baby-log/domain/days';
import { average, dayValue, WEEK, type MeasureName, type Share } from '@baby-log/domain/trends';
import { formatDate, formatWeekday } from '../../../ui/format/dates.ts';
import { measuresIn } from '../../trends/measures.ts';
import type { Content, Markup } from './html.ts';
import { NONE, row, t, table, type ReportInput } from './reportParts.ts';

type Shares = Record<MeasureName, Share[]>;

/** A longer range has a row for each week, so that a year still fits the page. */
const MOST_DAY_ROWS = 31;

const AVERAGED = [
  ...['feedings', 'feedGap', 'breast', 'bottleTotal'],
  ...['sleep', 'wakeWindow', 'longestNight', 'nightWakings'],
  ...['wet', 'dirty', 'pumped'],
] as const;
const TOTALLED = ['feedings', 'breast', 'bottleTotal', 'sleep', 'napCount', 'wet', 'dirty', 'pumped'] as const;

/** These say something when they are zero, as long as what they are a part of was logged. */
const PART_OF: Partial<Record<MeasureName, MeasureName>> = {
  wet: 'diapers',
  dirty: 'diapers',
  nightWakings: 'longestNight',
};

function logged<Name extends MeasureName>(names: readonly Name[], shares: Shares): Name[] {
  return names.filter((name) => shares[PART_OF[name] ?? name].some(({ sum }) => sum > 0));
}

function cell(value: number | null, write: (value: number) => string): string {
  return value === null ? NONE : write(value);
}

export function averages({ units }: ReportInput, shares: Shares): Content {
  const measures = measuresIn(units);
  const columns = logged(AVERAGED, shares);
  const cells = columns.map((name) => cell(average(shares[name]), measures[name].text));
  return table({ title: t('averages'), style: 'averages', columns, rows: cells.length > 0 ? [row(cells)] : [] });
}

function byDay({ range, units, zone, now }: ReportInput, shares: Shares): Content {
  const measures = measuresIn(units);
  const columns = logged(TOTALLED, shares);
  const today = dayOf(now, zone);
  const label = (day: Day): string =>
    t(day === today ? 'today' : 'day', { weekday: formatWeekday(day), date: formatDate(day) });
  const rows = shares.feedings.map(({ day }) =>
    row([label(day), ...columns.map((name) => cell(dayValue(shares[name][day - range.first]!), measures[name].total))]),
  );
  return columns.length > 0 && table({ title: t('totals'), style: 'figures', columns: ['day', ...columns], rows });
}

/** Weeks are counted back from the last day, as in Trends. One with nothing logged has no row. */
function byWeek({ range, units }: ReportInput, shares: Shares): Content {
  const measures = measuresIn(units);
  const columns = logged(TOTALLED, shares);
  const rows: Markup[] = [];
  for (let last = range.last; last >= range.first; last -= WEEK) {
    const first = Math.max(range.first, last - WEEK + 1);
    const week = (name: MeasureName): Share[] => shares[name].slice(first - range.first, last - range.first + 1);
    if (!columns.some((name) => week(name).some(({ count }) => count > 0))) continue;
    const label = first === last ? formatDate(last) : t('week', { first: formatDate(first), last: formatDate(last) });
    rows.unshift(row([label, ...columns.map((name) => cell(average(week(name)), measures[name].text))]));
  }
  const style = rows.length > MOST_DAY_ROWS ? 'figures dense' : 'figures';
  return table({ title: t('weeks'), style, columns: ['week', ...columns], rows });
}

export function periods(input: ReportInput, shares: Shares): Content {
  return shares.feedings.length > MOST_DAY_ROWS ? byWeek(input, shares) : byDay(input, shares);
}
