import { dayKey, dayOf, type Zone } from '../../days/index.ts';
import type { Entry, EntryType } from '../../entries/index.ts';
import type { SourceChild, SourceRow } from '../types.ts';
import type { Evidence } from './children.ts';

/** What lets a person tell one twin's file from the other's. */
export interface Extent {
  entryCount: number;
  lastStart: number | null;
}

const MAY_PRECEDE_BIRTH: EntryType[] = ['pump', 'note', 'photo'];

export function extentOf(rows: readonly SourceRow[]): Extent {
  const last = rows.reduce((latest, { activity }) => Math.max(latest, activity.start), -Infinity);
  return { entryCount: rows.length, lastStart: rows.length > 0 ? last : null };
}

/** What the files' rows and the log say about whose the rows are. */
export function evidenceIn(
  rowsOf: (source: SourceChild) => readonly SourceRow[],
  sourceOf: (row: SourceRow) => string,
  log: readonly Entry[],
  zone: Zone,
): Evidence {
  return {
    firstDayOf(source) {
      const first = rowsOf(source).reduce(
        (earliest, { activity: { type, start } }) =>
          MAY_PRECEDE_BIRTH.includes(type) ? earliest : Math.min(earliest, start),
        Infinity,
      );
      return first < Infinity ? dayKey(dayOf(first, zone)) : undefined;
    },
    hasEntries: (id) => log.some(({ childId }) => childId === id),
    holderOf(source) {
      const own = log.length > 0 ? rowsOf(source).filter(({ originalId }) => originalId) : [];
      if (own.length === 0) return undefined;
      const keys = new Set(own.flatMap((row) => [row.originalId, sourceOf(row)]));
      const held = log.filter(({ id, imported }) => keys.has(id) || (imported && keys.has(imported.source)));
      const holders = new Set(held.map(({ childId }) => childId));
      return holders.size === 1 ? held[0]!.childId : undefined;
    },
  };
}
