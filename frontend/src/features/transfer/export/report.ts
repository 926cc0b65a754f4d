import {
  concernsChild,
  dailyTotals,
  dayFromKey,
  dayOf,
  type Day,
  type DayRange,
  type Zone,
} from '@baby-log/domain/days';
import type { LogEvent } from '@baby-log/domain/timers';
import { formatAmount, formatLength, type Unit } from '@baby-log/domain/units';
import type { Child, Units } from '@baby-log/domain/wire';
import { formatDate, formatFullDate, formatWeekday } from '../../../ui/format/dates.ts';
import { describeEvent, eventLabel, joinParts } from '../../../ui/format/describe.ts';
import type { transfer } from '../../../locale/en/transfer.ts';
import { i18n } from '../../../locale/index.ts';
import { html, type Content, type Markup } from './html.ts';
import { reportStyle } from './reportStyle.ts';

export const MAX_REPORT_DAYS = 366;

export interface ReportInput {
  child: Child;
  range: DayRange;
  /** Those that touch the range, earliest first. Other children's are left out here. */
  events: readonly LogEvent[];
  units: Units;
  zone: Zone;
  now: number;
  authorOf(event: LogEvent): string;
  formatTime(ms: number): string;
}

const t = i18n.getFixedT(null, 'transfer', 'report');
const NONE = '–';

const row = (cells: Content[]): Markup =>
  html`<tr>
    ${cells.map((cell) => html`<td>${cell}</td>`)}
  </tr>`;
const amount = (stored: number | null | undefined, unit: Unit): string => (stored ? formatAmount(stored, unit) : NONE);
const duration = (ms: number): string => (ms ? formatLength(ms) : NONE);

function section(
  title: string,
  style: string,
  columns: (keyof typeof transfer.report.column)[],
  rows: Markup[],
): Content {
  const head = columns.map((column) => html`<th>${t(`column.${column}`)}</th>`);
  return (
    rows.length > 0 &&
    html`<h2>${title}</h2>
      <table class="${style}">
        <thead>
          <tr>
            ${head}
          </tr>
        </thead>
        ${rows}
      </table>`
  );
}

function totals({ events, range, zone, now, units }: ReportInput): Content {
  const rows = dailyTotals(events, range, zone, now).map((day) =>
    row([
      `${formatWeekday(day.day)}, ${formatDate(day.day)}`,
      day.feedings || NONE,
      duration(day.breastMs),
      amount(day.bottleMl, units.volume),
      duration(day.sleepMs),
      day.naps || NONE,
      day.wet || NONE,
      day.dirty || NONE,
      amount(day.pumpMl, units.volume),
    ]),
  );
  return section(
    t('totals'),
    'figures',
    ['day', 'feeds', 'breast', 'bottle', 'sleep', 'naps', 'wet', 'dirty', 'pumped'],
    rows,
  );
}

function growth({ events, zone, units }: ReportInput): Content {
  const rows = events
    .filter((event) => event.type === 'growth')
    .map(({ start, data }) =>
      row([
        formatFullDate(dayOf(start, zone)),
        amount(data.weightG, units.weight),
        amount(data.lengthMm, units.length),
        amount(data.headMm, units.length),
      ]),
    );
  return section(t('growth'), 'figures', ['day', 'weight', 'length', 'head'], rows);
}

/** Each under the day on which it starts, so a night that runs into the range stands under the day before. */
function entries({ events, zone, units, now, authorOf, formatTime }: ReportInput): Content {
  const rows: Markup[] = [];
  let shownDay: Day | undefined;
  for (const event of events) {
    const day = dayOf(event.start, zone);
    if (day !== shownDay)
      rows.push(
        html`<tr class="day">
          <th colspan="4">${formatWeekday(day)}, ${formatFullDate(day)}</th>
        </tr>`,
      );
    shownDay = day;
    const details = joinParts(describeEvent(event, units, now), event.end === null && t('running'));
    const note = event.note && html`<span class="note">${event.note}</span>`;
    rows.push(row([formatTime(event.start), eventLabel(event), [details, note], authorOf(event)]));
  }
  return section(t('entries'), 'entries', ['time', 'entry', 'details', 'author'], rows);
}

/** One child's report, as a page to print. */
export function reportHtml(input: ReportInput): string {
  const { child, range, zone, now } = input;
  const own = { ...input, events: input.events.filter((event) => concernsChild(event, child.id)) };
  const title = t('title', { name: child.name });
  const period = i18n.t('transfer:preview.range', {
    first: formatFullDate(range.first),
    last: formatFullDate(range.last),
  });
  const born = child.birthDate && t('born', { date: formatFullDate(dayFromKey(child.birthDate)) });
  return html`<!doctype html>
    <html lang="${i18n.language}">
      <head>
        <meta charset="utf-8" />
        <title>${title}</title>
        ${reportStyle}
      </head>
      <body>
        <h1>${title}</h1>
        <p>${joinParts(period, born)}</p>
        <p><b>${t('disclaimer')}</b> ${t('made', { date: formatFullDate(dayOf(now, zone)) })}</p>
        ${own.events.length > 0 ? [totals(own), growth(own), entries(own)] : html`<h2>${t('empty')}</h2>`}
      </body>
    </html>`.text;
}
