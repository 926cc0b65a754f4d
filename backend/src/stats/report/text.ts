import type { StatsSummary } from '@baby-log/domain/statsSummary';
import { chaptersOf, introOf } from './panels.ts';
import { isEmpty, lengthsOf, type Cell, type Panel } from './parts.ts';

const BAR_WIDTH = 24;

/** The first column to the left and the others to the right. */
function align(rows: string[][]): string[] {
  const width = (column: number): number => Math.max(...rows.map((row) => row[column]?.length ?? 0));
  return rows.map((row) =>
    row.map((cell, i) => (i === 0 ? cell.padEnd(width(i)) : cell.padStart(width(i)))).join('  '),
  );
}

function textOf({ text, detail, worse }: Cell): string {
  return `${worse ? '▲ ' : ''}${text}${detail ? ` (${detail})` : ''}`;
}

function linesOf(panel: Panel): string[] {
  if (isEmpty(panel)) return ['Nothing counted.'];
  if (panel.kind === 'findings') return panel.findings.map(textOf);
  if (panel.kind === 'table') return align([panel.head, ...panel.rows.map((cells) => cells.map(textOf))]);
  const lengths = lengthsOf(panel.bars);
  const lines = align(panel.bars.map(({ label, text }) => [label, text]));
  return lines.map((line, index) => `${line}  ${'█'.repeat(Math.round(lengths[index]! * BAR_WIDTH))}`.trimEnd());
}

export function renderText(summary: StatsSummary): string {
  const chapters = chaptersOf(summary).flatMap(({ title, panels }) => [
    `${title}\n${'='.repeat(title.length)}`,
    ...panels.map((panel) => [panel.title, ...(panel.note ? [panel.note] : []), ...linesOf(panel)].join('\n  ')),
  ]);
  return [`Shared Baby Log statistics\n${introOf(summary)}`, ...chapters].join('\n\n');
}
