import { lightColors as colors } from '../../../ui/theme/palette.ts';
import { html } from './html.ts';

/** Paper is always light. */
export const reportStyle = html`<style>
  @page {
    margin: 14mm;
  }
  body {
    margin: 0;
    font:
      10pt/1.35 -apple-system,
      Roboto,
      Arial,
      sans-serif;
    color: ${colors.text};
    print-color-adjust: exact;
    -webkit-print-color-adjust: exact;
  }
  h1 {
    margin: 0;
    font-size: 20pt;
    color: ${colors.brand};
    overflow-wrap: anywhere;
  }
  h2 {
    margin: 18pt 0 4pt;
    font-size: 13pt;
    break-after: avoid;
  }
  p {
    margin: 3pt 0;
    color: ${colors.supporting};
  }
  table {
    width: 100%;
    border-collapse: collapse;
    table-layout: fixed;
    font-variant-numeric: tabular-nums;
  }
  tr {
    break-inside: avoid;
  }
  th,
  td {
    padding: 3pt 5pt;
    border-bottom: 0.5pt solid ${colors.border};
    text-align: left;
    vertical-align: top;
    overflow-wrap: anywhere;
  }
  thead th {
    font-size: 8.5pt;
    color: ${colors.supporting};
    border-color: ${colors.brand};
  }
  .figures tr > :first-child {
    width: 17%;
  }
  .figures tr > :not(:first-child) {
    text-align: right;
    white-space: nowrap;
  }
  .entries thead th {
    width: 16%;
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
