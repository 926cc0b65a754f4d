import { groupBy, sum, type Total } from './stored.ts';

/** A breakdown that rests on fewer phones could describe one family. */
export const MIN_PHONES = 5;

/** One row of a breakdown. Its value is null if it is withheld. */
export interface Slice<T> {
  label: string;
  value: T | null;
}

/** The fewest phones that can have sent these daily reports. Only reports of one day are surely from different phones. */
export function phonesIn(reports: readonly Total[]): number {
  return Math.max(0, ...groupBy(reports, ({ day }) => String(day)).map(([, ofDay]) => sum(ofDay)));
}

/** Splits daily reports, withholding the small parts, and as many more as keep them from being found by subtraction. */
export function breakDown<T extends Total>(
  reports: readonly T[],
  labelOf: (row: T) => string,
  minPhones: number,
): Slice<T[]>[] {
  const parts = groupBy(reports, labelOf).map(([label, rows]) => ({ label, rows, phones: phonesIn(rows) }));
  const hidden: typeof parts = [];
  for (const part of [...parts].sort((a, b) => a.phones - b.phones)) {
    const isCovered = hidden.length === 0 || phonesIn(hidden.flatMap(({ rows }) => rows)) >= minPhones;
    if (part.phones >= minPhones && isCovered) break;
    hidden.push(part);
  }
  return parts.map((part) => ({ label: part.label, value: hidden.includes(part) ? null : part.rows }));
}
