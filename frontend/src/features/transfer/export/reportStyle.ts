import { lightColors as colors } from '../../../ui/theme/palette.ts';
import { html } from './html.ts';

/** Paper is always light. The first page's sizes let 53 weeks fit on US Letter, which is shorter than A4. */
export const reportStyle = html`<style>
  @page {
    margin: 14mm;
  }
  body {
    margin: 0;
    font:
      9pt/1.3 -apple-system,
      Roboto,
      Arial,
      sans-serif;
    color: ${colors.text};
    print-color-adjust: exact;
    -webkit-print-color-adjust: exact;
  }
  h1 {
    margin: 0;
    font-size: 16pt;
    color: ${colors.brand};
    overflow-wrap: anywhere;
  }
  h2 {
    margin: 8pt 0 1pt;
    font-size: 10.5pt;
    break-after: avoid;
  }
  p {
    margin: 1pt 0;
  }
  .small {
    margin: 3pt 0 0;
    font-size: 7.5pt;
    color: ${colors.supporting};
  }
  table {
    width: 100%;
    border-collapse: collapse;
    font-variant-numeric: tabular-nums;
  }
  tr {
    break-inside: avoid;
  }
  th,
  td {
    padding: 1pt 2pt;
    border-bottom: 0.5pt solid ${colors.border};
    text-align: left;
    vertical-align: top;
  }
  thead th {
    font-size: 7pt;
    color: ${colors.supporting};
    vertical-align: bottom;
    border-color: ${colors.brand};
  }
  .averages td {
    padding: 3pt 6pt 3pt 2pt;
    font-weight: 700;
    white-space: nowrap;
    background: ${colors.tint};
  }
  .columns {
    display: flex;
    gap: 14pt;
    font-size: 8pt;
  }
  .columns > :empty {
    display: none;
  }
  .periods {
    flex: 2;
  }
  .health {
    flex: 1;
  }
  .health td {
    padding-block: 0;
  }
  .periods td {
    padding-block: 2.5pt;
  }
  .periods .dense td {
    padding-block: 0;
    font-size: 7.5pt;
    line-height: 9pt;
  }
  .figures td,
  .medicines tr > :last-child {
    white-space: nowrap;
  }
  .figures tr > :not(:first-child),
  .medicines tr > :last-child {
    text-align: right;
  }
  .medicines td,
  .entries td {
    overflow-wrap: anywhere;
  }
  .medicines .note {
    font-size: 7pt;
  }
  #entries {
    break-before: page;
  }
  .entries {
    table-layout: fixed;
  }
  .entries th,
  .entries td {
    padding: 3pt 5pt;
  }
  .entries thead th {
    width: 14%;
  }
  .entries thead th:nth-child(3) {
    width: 52%;
  }
  .day {
    break-after: avoid;
    background: ${colors.tint};
  }
  .note {
    display: block;
    white-space: pre-wrap;
    color: ${colors.supporting};
  }
</style>`;
