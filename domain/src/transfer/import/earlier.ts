import type { Entry } from '../../entries/index.ts';
import type { IsoTime } from '../../time/index.ts';
import type { SourceRow } from '../types.ts';
import { groupBy } from './groupBy.ts';

/** An import that brought rows of these files before. */
export interface EarlierImport {
  at: IsoTime;
  childIds: string[];
  /** It brought them for another child than they would go to now, who would get them as well. */
  forOther: boolean;
}

/** Twins share many rows, so a few in common say nothing. */
const ALIKE = 0.8;

/** The imports that hold nearly all of a file's rows, or nearly all of whose rows it holds, as a later export does. */
export function earlierImports(
  rows: readonly SourceRow[],
  sourceOf: (row: SourceRow) => string,
  childIdOf: (row: SourceRow) => string | null,
  log: readonly Entry[],
): EarlierImport[] {
  const imported = log.filter((entry) => entry.imported);
  if (imported.length === 0) return [];
  const batchOf = (entry: Entry): string => `${entry.imported!.at} ${entry.childId}`;
  const batches = groupBy(imported, batchOf);
  const bySource = groupBy(imported, (entry) => entry.imported!.source);
  const found = new Map<IsoTime, EarlierImport>();
  for (const own of groupBy(rows, ({ childKey }) => childKey).values()) {
    const sources = new Set(own.map(sourceOf));
    const shared = [...sources].flatMap((source) => bySource.get(source) ?? []);
    const alike = [...groupBy(shared, batchOf)]
      .filter(([batch, { length }]) => length >= ALIKE * Math.min(sources.size, batches.get(batch)!.length))
      .map(([, [entry]]) => entry!);
    const goesTo = childIdOf(own[0]!);
    const forOther = goesTo !== null && alike.every(({ childId }) => childId !== goesTo);
    for (const { childId, imported: mark } of alike) {
      const known = found.get(mark!.at);
      const childIds = [...new Set([...(known?.childIds ?? []), childId])];
      found.set(mark!.at, { at: mark!.at, childIds, forOther: forOther || known?.forOther === true });
    }
  }
  return [...found.values()];
}
