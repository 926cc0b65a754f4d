import { isHouseholdType, type Entry, type EntryType } from '../../entries/index.ts';
import { SECOND, toMs } from '../../time/index.ts';
import type { Activity, SourceRow } from '../types.ts';
import { derivedId } from './ids.ts';

/** A row with its child, and a key that rows of one type, child and start share. */
type PlacedRow = SourceRow & { childId: string; moment: string };
/** A row to add. It is stored `shift` milliseconds later than the file says. */
export type NewRow = PlacedRow & { id: string; shift: number };

/** Pumping belongs to the household, so a session in each twin's file is one session. */
function laneOf(type: EntryType, childId: string): string {
  return isHouseholdType(type) ? type : `${type}|${childId}`;
}

function momentOf(type: EntryType, childId: string, start: number, precision: number): string {
  return `${laneOf(type, childId)}|${Math.floor(start / precision)}|${precision}`;
}

const rowMoment = ({ moment }: PlacedRow): string => moment;

/** Equal for two activities that differ at most in when they start. */
function contentOf({ type, data, start, end, note }: Activity): string {
  const values =
    type === 'breastfeed'
      ? data.segments.map(({ side, startAt, endAt }) => [side, toMs(endAt ?? startAt) - toMs(startAt)])
      : Object.entries(data)
          .filter(([, value]) => value != null)
          .sort();
  return JSON.stringify([end - start, note ?? '', values]);
}

function entryContent(entry: Entry): string {
  return contentOf({ ...entry, start: toMs(entry.startAt), end: toMs(entry.endAt ?? entry.startAt) });
}

function groupBy<T>(items: Iterable<T>, keyOf: (item: T) => string): Map<string, T[]> {
  const groups = new Map<string, T[]>();
  for (const item of items) {
    const key = keyOf(item);
    const group = groups.get(key);
    if (group) group.push(item);
    else groups.set(key, [item]);
  }
  return groups;
}

/** Of the rows that start at one moment: each that differs, but only the longest sleep. A backup keeps all of its entries. */
function distinct(rows: PlacedRow[]): PlacedRow[] {
  if (rows.length === 1) return rows;
  const length = ({ activity }: PlacedRow): number => activity.end - activity.start;
  const restored = [
    ...groupBy(
      rows.filter(({ originalId }) => originalId),
      ({ originalId }) => originalId!,
    ).values(),
  ];
  if (restored.length > 0) return restored.map(([first]) => first!);
  if (rows[0]!.activity.type === 'sleep')
    return [rows.reduce((kept, row) => (length(row) > length(kept) ? row : kept))];
  return [...groupBy(rows, ({ activity }) => contentOf(activity)).values()].map(([first]) => first!);
}

/**
 * The rows that the log lacks. An entry stands for one row at most, and for an equal row before any
 * other, so that a second bottle in the same minute is still added. Matched entries leave `unmatched`.
 */
function missingFrom(unmatched: Map<string, Entry>, candidates: PlacedRow[]): PlacedRow[] {
  if (unmatched.size === 0) return candidates;
  let rows = candidates.filter(({ originalId }) => !unmatched.delete(originalId ?? ''));
  for (const precision of new Set(rows.map((row) => row.precision))) {
    const entryMoment = ({ type, childId, startAt }: Entry): string =>
      momentOf(type, childId, toMs(startAt), precision);
    const moments = new Set(rows.map(rowMoment));
    const nearby = [...unmatched.values()].filter((entry) => moments.has(entryMoment(entry)));
    if (nearby.length === 0) continue;
    const match = (entryKey: (entry: Entry) => string, rowKey: (row: PlacedRow) => string): void => {
      const groups = groupBy(
        nearby.filter(({ id }) => unmatched.has(id)),
        entryKey,
      );
      rows = rows.filter((row) => !unmatched.delete(groups.get(rowKey(row))?.pop()?.id ?? ''));
    };
    match(
      (entry) => entryMoment(entry) + entryContent(entry),
      (row) => rowMoment(row) + contentOf(row.activity),
    );
    match(entryMoment, rowMoment);
  }
  return rows;
}

/**
 * The rows that are not duplicates, of each other or of the `log`'s live entries, each with its id.
 * It adds to the rows that it is given, since copies of them all would double an import's memory.
 */
export function newRows(
  sourceRows: SourceRow[],
  childIdOf: (row: SourceRow) => string,
  log: readonly Entry[],
  householdId: string,
): NewRow[] {
  const rows = sourceRows.map((row): PlacedRow => {
    const childId = childIdOf(row);
    return Object.assign(row, {
      childId,
      moment: momentOf(row.activity.type, childId, row.activity.start, row.precision),
    });
  });
  const unmatched = new Map(log.map((entry) => [entry.id, entry]));
  const taken = new Set(unmatched.keys());
  const nextPlace = new Map<string, number>();
  const added: NewRow[] = [];
  for (const row of missingFrom(unmatched, [...groupBy(rows, rowMoment).values()].flatMap(distinct))) {
    const { type, start } = row.activity;
    const { moment } = row;
    for (let place = nextPlace.get(moment) ?? 0; ; place++) {
      nextPlace.set(moment, place + 1);
      // Our own exact times are kept as they are; there, the place only makes the id differ.
      const shift = row.precision === 1 ? 0 : place * SECOND;
      const id = derivedId(householdId, laneOf(type, row.childId), start + shift, shift ? 0 : place);
      // This row was imported before, and someone has since moved the entry.
      if (unmatched.delete(id)) break;
      if (taken.has(id)) continue;
      taken.add(id);
      added.push(Object.assign(row, { id, shift }));
      break;
    }
  }
  return added;
}
