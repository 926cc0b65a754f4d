import { escapeHtml } from '@baby-log/domain/html';
import type { StatsSummary } from '@baby-log/domain/statsSummary';
import { chaptersOf, introOf } from './panels.ts';
import { isEmpty, lengthsOf, type Bar, type Cell, type Panel } from './parts.ts';
import { STYLE } from './style.ts';

const TITLE = 'Shared Baby Log statistics';

function tag(name: string, text: string): string {
  return `<${name}>${escapeHtml(text)}</${name}>`;
}

function bar({ label, text }: Bar, length: number): string {
  return `<li>${tag('span', label)}${tag('b', text)}<i style="--length:${(length * 100).toFixed(1)}%"></i></li>`;
}

/** A column is too narrow for more than the day of the month. */
function column({ label, value, text }: Bar, length: number): string {
  const shape = `<i style="--share:${length.toFixed(3)}"></i>`;
  const count = tag('b', value === null ? '×' : text);
  return `<li title="${escapeHtml(`${label}: ${text}`)}">${count}${shape}${tag('span', label.slice(-2))}</li>`;
}

function figure(name: string, { text, detail, worse }: Cell): string {
  return `<${name}${worse ? ' class="worse"' : ''}>${escapeHtml(text)}${detail ? tag('small', detail) : ''}</${name}>`;
}

function bodyOf(panel: Panel): string {
  if (isEmpty(panel)) return tag('p', 'Nothing counted.');
  if (panel.kind === 'findings') return `<ul>${panel.findings.map((finding) => figure('li', finding)).join('')}</ul>`;
  if (panel.kind === 'table') {
    const head = panel.head.map((title) => tag('th', title));
    const rows = [head, ...panel.rows.map((cells) => cells.map((cell) => figure('td', cell)))];
    return `<table>${rows.map((cells) => `<tr>${cells.join('')}</tr>`).join('')}</table>`;
  }
  const lengths = lengthsOf(panel.bars);
  const draw = panel.kind === 'bars' ? bar : column;
  return `<ul>${panel.bars.map((each, index) => draw(each, lengths[index]!)).join('')}</ul>`;
}

function card(panel: Panel): string {
  const note = panel.note ? tag('p', panel.note) : '';
  const narrow = panel.kind === 'table' && panel.head.length <= 3 ? ' narrow' : '';
  return `<div class="panel ${panel.kind}${narrow}">${tag('h3', panel.title)}${note}${bodyOf(panel)}</div>`;
}

/** One page that loads nothing and runs no script. */
export function renderHtml(summary: StatsSummary): string {
  const chapters = chaptersOf(summary).map(
    ({ title, panels }) => `${tag('h2', title)}\n<div class="panels">\n${panels.map(card).join('\n')}\n</div>`,
  );
  return `<!doctype html>
<html lang="en">
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
${tag('title', TITLE)}
<style>${STYLE}</style>
<main>
${tag('h1', TITLE)}
${tag('p', introOf(summary))}
${chapters.join('\n')}
</main>
</html>
`;
}
