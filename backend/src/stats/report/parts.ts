import type { Share } from '@baby-log/domain/statsSummary';

export interface Bar {
  label: string;
  /** Null if withheld. */
  value: number | null;
  text: string;
}

/** A figure with what it rests on. */
export interface Cell {
  text: string;
  detail?: string;
  worse?: boolean;
}

/** One part of the report, as both the text and the page show it. */
export type Panel = { title: string; note?: string } & (
  | { kind: 'columns' | 'bars'; bars: Bar[] }
  | { kind: 'table'; head: string[]; rows: Cell[][] }
  | { kind: 'findings'; findings: Cell[] }
);

export interface Chapter {
  title: string;
  panels: Panel[];
}

export const WITHHELD = 'withheld';
export const NONE = '–';

export const whole = (value: number): string => value.toLocaleString('en-US');
export const percent = (rate: number): string => `${(rate * 100).toFixed(1)}%`;

export function basisOf({ count, base, low, high }: Share): string {
  return `${whole(count)} of ${whole(base)}; ${(low * 100).toFixed(1)}–${percent(high)}`;
}

export function cellOf(share: Share | null): Cell {
  return share ? { text: percent(share.rate), detail: basisOf(share) } : { text: NONE };
}

export function isEmpty(panel: Panel): boolean {
  return (panel.kind === 'table' ? panel.rows : panel.kind === 'findings' ? panel.findings : panel.bars).length === 0;
}

/** Each bar's length as a share of the longest. */
export function lengthsOf(bars: Bar[]): number[] {
  const longest = Math.max(1, ...bars.map(({ value }) => value ?? 0));
  return bars.map(({ value }) => (value ?? 0) / longest);
}
