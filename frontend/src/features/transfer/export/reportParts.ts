import type { DayRange, Zone } from '@baby-log/domain/days';
import type { LogEvent } from '@baby-log/domain/timers';
import type { Child, Units } from '@baby-log/domain/wire';
import type { report } from '../../../locale/en/report.ts';
import { i18n } from '../../../locale/index.ts';
import { html, type Content, type Markup } from './html.ts';

export interface ReportChoice {
  child: Child;
  range: DayRange;
  /** The list of all entries follows the first page. */
  withEntries: boolean;
}

export interface ReportInput extends ReportChoice {
  units: Units;
  zone: Zone;
  now: number;
  authorOf(event: LogEvent): string;
  formatTime(ms: number): string;
}

export const t = i18n.getFixedT(null, 'report');
export const NONE = '–';

export function row(cells: Content[]): Markup {
  return html`<tr>
    ${cells.map((cell) => html`<td>${cell}</td>`)}
  </tr>`;
}

interface Table {
  title: string;
  style: string;
  columns: readonly (keyof typeof report.column)[];
  rows: Markup[];
  footnote?: string | false;
}

/** Nothing if it has no rows. */
export function table({ title, style, columns, rows, footnote }: Table): Content {
  return (
    rows.length > 0 &&
    html`<h2>${title}</h2>
      <table class="${style}">
        <thead>
          <tr>
            ${columns.map((column) => html`<th>${t(`column.${column}`)}</th>`)}
          </tr>
        </thead>
        ${rows}
      </table>
      ${footnote && html`<p class="small">${footnote}</p>`}`
  );
}
