import { dayFromKey, dayOf, rangeBounds, type Day } from '@baby-log/domain/days';
import type { LogEvent } from '@baby-log/domain/timers';
import { dailyShares, shareBounds } from '@baby-log/domain/trends';
import { formatFullDate, formatWeekday } from '../../../ui/format/dates.ts';
import { describeEvent, eventLabel, joinParts } from '../../../ui/format/describe.ts';
import { i18n } from '../../../locale/index.ts';
import type { LogReader } from '../../../log/store/reader.ts';
import { html, type Content, type Markup } from './html.ts';
import { averages, periods } from './reportFigures.ts';
import { health } from './reportHealth.ts';
import { row, t, table, type ReportInput } from './reportParts.ts';
import { reportStyle } from './reportStyle.ts';

export const MAX_REPORT_DAYS = 366;

/** Each under the day on which it starts, so a night that runs into the range stands under the day before. */
function entries({ zone, units, now, authorOf, formatTime }: ReportInput, events: readonly LogEvent[]): Content {
  const rows: Markup[] = [];
  let shownDay: Day | undefined;
  for (const event of events) {
    const day = dayOf(event.start, zone);
    if (day !== shownDay)
      rows.push(
        html`<tr class="day">
          <th colspan="4">${t('day', { weekday: formatWeekday(day), date: formatFullDate(day) })}</th>
        </tr>`,
      );
    shownDay = day;
    const details = joinParts(describeEvent(event, units, now), event.end === null && t('running'));
    const note = event.note && html`<span class="note">${event.note}</span>`;
    rows.push(row([formatTime(event.start), eventLabel(event), [details, note], authorOf(event)]));
  }
  const columns = ['time', 'entry', 'details', 'author'] as const;
  return html`<section id="entries">${table({ title: t('entries'), style: 'entries', columns, rows })}</section>`;
}

/** `events` begin before the range, as its figures need. */
function body(input: ReportInput, events: readonly LogEvent[]): Content {
  const { range, zone, now, withEntries } = input;
  const { from } = rangeBounds(range, zone);
  const inRange = events.filter(({ start, end }) => start >= from || (end ?? now) > from);
  if (inRange.length === 0) return html`<h2>${t('empty')}</h2>`;
  const shares = dailyShares(events, range, zone, now);
  return html`${averages(input, shares)}
    <div class="columns">
      <div class="periods">${periods(input, shares)}</div>
      <div class="health">${health(input, inRange)}</div>
    </div>
    <p class="small">${t('method')}</p>
    ${withEntries && entries(input, inRange)}`;
}

/** One child's report, to print: a page for the doctor and, if wanted, every entry. */
export async function readReport(read: LogReader, input: ReportInput): Promise<string> {
  const { child, range, zone, now } = input;
  const events = await read.between({ childId: child.id, ...shareBounds(range, zone) });
  const title = t('title', { name: child.name });
  const period = t('range', { first: formatFullDate(range.first), last: formatFullDate(range.last) });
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
        <p class="small"><b>${t('disclaimer')}</b> ${t('made', { date: formatFullDate(dayOf(now, zone)) })}</p>
        ${body(input, events)}
      </body>
    </html>`.text;
}
