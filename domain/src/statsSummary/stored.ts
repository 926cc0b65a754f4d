import type { Day } from '../days/index.ts';
import type { HealthRate } from './health.ts';
import { inOrder, type Counter, type Counts } from '../stats/vocabulary.ts';

export interface Total {
  day: Day;
  platform: string;
  total: number;
}

export interface CounterTotal extends Total {
  counter: Counter;
}

/** Reports of a finished day, of which a phone sends one. */
export interface ReportTotal extends Total {
  version: string;
}

/** The reports of a finished day that a rate applies to, and how many of them met its trouble. */
export interface HealthTotal extends ReportTotal {
  rate: HealthRate;
  affected: number;
}

/** All that a server keeps. */
export interface StoredTotals {
  counters: CounterTotal[];
  reports: ReportTotal[];
  health: HealthTotal[];
}

export function sum(rows: readonly Total[]): number {
  return rows.reduce((total, row) => total + row.total, 0);
}

export function sumByCounter(rows: readonly CounterTotal[]): Counts {
  const counts: Counts = {};
  for (const { counter, total } of rows) counts[counter] = (counts[counter] ?? 0) + total;
  return inOrder(counts);
}

/** The rows of each label, in the order of the labels, where 1.9 comes before 1.10. */
export function groupBy<T>(rows: readonly T[], labelOf: (row: T) => string): [string, T[]][] {
  const groups = new Map<string, T[]>();
  for (const row of rows) {
    const label = labelOf(row);
    if (!groups.get(label)?.push(row)) groups.set(label, [row]);
  }
  return [...groups].sort(([a], [b]) => a.localeCompare(b, 'en', { numeric: true }));
}
