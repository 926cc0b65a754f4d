import { toWall, type Zone } from '../../days/index.ts';
import { fingerprint, isAsImported, isHouseholdType, type Entry, type EntryType } from '../../entries/index.ts';
import { SECOND, toMs } from '../../time/index.ts';
import type { Activity, SourceRow } from '../types.ts';
import { groupBy } from './groupBy.ts';
import { derivedId } from './ids.ts';

/** A row with its child. */
type PlacedRow = SourceRow & { childId: string; replaces?: string };
/** A row to add. It is stored `shift` milliseconds later than the file says. */
export type NewRow = PlacedRow & { id: string; shift: number };

export interface KnownLog {
  householdId: string;
  /** The household's entries that are not deleted. */
  log: readonly Entry[];
  /** The ids of those that are. One may be erased already, so a row that comes back gets another id. */
  deletedIds?: readonly string[];
}

/** Pumping belongs to the household, so a session in each twin's file is one session. */
function laneOf(type: EntryType, childId: string): string {
  return isHouseholdType(type) ? type : `${type}|${childId}`;
}

function momentOf(type: EntryType, childId: string, start: number, precision: number): string {
  return `${laneOf(type, childId)}|${Math.floor(start / precision)}|${precision}`;
}

/** A key that rows of one type, child and start share. */
const rowMoment = ({ activity, childId, precision }: PlacedRow): string =>
  momentOf(activity.type, childId, activity.start, precision);
const lengthOf = ({ activity }: SourceRow): number => activity.end - activity.start;
const longest = <T extends SourceRow>(rows: T[]): T =>
  rows.reduce((kept, row) => (lengthOf(row) > lengthOf(kept) ? row : kept));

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

/** What tells a row again, in whichever zone and for whichever child it is read. `zone` is the one assumed for it. */
export function sourceKey({ originalId, activity, childKey }: SourceRow, zone: Zone | undefined): string {
  if (originalId) return fingerprint(originalId);
  const written = zone ? toWall(activity.start, zone) : activity.start;
  const name = childKey.startsWith('name:') ? childKey : '';
  return fingerprint(`${name}|${activity.type}|${written}|${contentOf(activity)}`);
}

/** Of an entry that several of our own files hold, the rows of one file: the last that has it finished. */
function oncePerEntry(rows: PlacedRow[]): PlacedRow[] {
  const kept = new Map<string, PlacedRow>();
  for (const row of rows) {
    const other = row.originalId && kept.get(row.originalId);
    if (row.originalId && !(other && row.unfinished && (!other.unfinished || lengthOf(other) > lengthOf(row))))
      kept.set(row.originalId, row);
  }
  return kept.size === 0 ? rows : rows.filter((row) => !row.originalId || kept.get(row.originalId)!.file === row.file);
}

/** For each row that may share its moment, all the rows of that moment. Few do, so only those are given a key. */
function crowdsIn(rows: PlacedRow[]): Map<PlacedRow, PlacedRow[]> {
  const tickOf = ({ activity, precision }: PlacedRow): number => Math.floor(activity.start / precision);
  const ticks = Float64Array.from(rows, tickOf).sort();
  const repeated = new Set(ticks.filter((tick, index) => tick === ticks[index + 1]));
  const close = rows.filter((row) => repeated.has(tickOf(row)));
  return new Map([...groupBy(close, rowMoment).values()].flatMap((crowd) => crowd.map((row) => [row, crowd])));
}

/** Of the rows that start at one moment: each that differs, but only the longest sleep. Our own entries all stay. */
function distinct(rows: PlacedRow[]): PlacedRow[] {
  if (rows.length === 1) return rows;
  const own = rows.filter(({ originalId }) => originalId);
  if (own.length === 0 && rows[0]!.activity.type === 'sleep') return [longest(rows)];
  const groups = groupBy(own.length > 0 ? own : rows, (row) => `${row.originalId}${contentOf(row.activity)}`);
  return [...groups.values()].map(([first]) => first!);
}

/** The entry was imported while its timer still ran, nobody has ended it since, and the row knows more. */
function finishes(row: PlacedRow, entry: Entry): boolean {
  const stored = toMs(entry.endAt ?? entry.startAt) - toMs(entry.startAt);
  const knowsMore = row.unfinished ? lengthOf(row) > stored : lengthOf(row) !== stored;
  return entry.imported?.unfinished === true && knowsMore && isAsImported(entry);
}

/**
 * The rows that the log lacks. An entry stands for one row at most, and for the most alike before any
 * other, so that a second bottle in the same minute is still added. Matched entries leave `unmatched`.
 */
function missingFrom(
  unmatched: Map<string, Entry>,
  candidates: PlacedRow[],
  sourceOf: (row: SourceRow) => string,
): PlacedRow[] {
  let rows = candidates;
  const finishing: PlacedRow[] = [];
  function match(entries: Entry[], entryKey: (entry: Entry) => string, rowKey: (row: PlacedRow) => string): void {
    const left = entries.filter(({ id }) => unmatched.has(id));
    if (left.length === 0) return;
    const groups = groupBy(left, entryKey);
    rows = rows.filter((row) => {
      const entry = groups.get(rowKey(row))?.pop();
      if (!entry) return true;
      unmatched.delete(entry.id);
      if (finishes(row, entry)) finishing.push(Object.assign(row, { replaces: entry.id }));
      return false;
    });
  }

  // A row that was copied in a spreadsheet has the id of another, so an id counts first where the start agrees too.
  const named = rows.flatMap(({ originalId }) => unmatched.get(originalId ?? '') ?? []);
  const originals = [...new Set(named)];
  match(
    originals,
    ({ id, type, childId, startAt }) => `${id}${momentOf(type, childId, toMs(startAt), 1)}`,
    (row) => `${row.originalId}${rowMoment(row)}`,
  );
  match(
    originals,
    ({ id, type }) => id + type,
    (row) => `${row.originalId}${row.activity.type}`,
  );
  const imported = [...unmatched.values()].filter((entry) => entry.imported);
  const entrySource = (entry: Entry): string => laneOf(entry.type, entry.childId) + entry.imported!.source;
  const rowSource = (row: PlacedRow): string => laneOf(row.activity.type, row.childId) + sourceOf(row);
  match(
    imported,
    (entry) => entrySource(entry) + toMs(entry.startAt),
    (row) => rowSource(row) + row.activity.start,
  );
  match(imported, entrySource, rowSource);

  for (const precision of new Set(unmatched.size > 0 ? rows.map((row) => row.precision) : [])) {
    const entryMoment = ({ type, childId, startAt }: Entry): string =>
      momentOf(type, childId, toMs(startAt), precision);
    const moments = new Set(rows.map(rowMoment));
    const nearby = [...unmatched.values()].filter((entry) => moments.has(entryMoment(entry)));
    match(
      nearby,
      (entry) => entryMoment(entry) + entryContent(entry),
      (row) => rowMoment(row) + contentOf(row.activity),
    );
    match(nearby, entryMoment, rowMoment);
  }
  return [...finishing, ...rows];
}

/**
 * The rows that are not duplicates, of each other or of the log's live entries, each with its id.
 * It adds to the rows that it is given, since copies of them all would double an import's memory.
 */
export function newRows(
  sourceRows: SourceRow[],
  childIdOf: (row: SourceRow) => string,
  sourceOf: (row: SourceRow) => string,
  { log, deletedIds, householdId }: KnownLog,
): NewRow[] {
  const rows = oncePerEntry(sourceRows.map((row) => Object.assign(row, { childId: childIdOf(row) })));
  const crowds = crowdsIn(rows);
  const unmatched = new Map(log.map((entry) => [entry.id, entry]));
  const taken = new Set(unmatched.keys());
  const spent = new Set(deletedIds);
  const nextPlace = new Map<PlacedRow[], number>();
  const added: NewRow[] = [];
  const candidates = rows.flatMap((row) => {
    const crowd = crowds.get(row);
    if (!crowd) return row;
    return row === crowd[0] ? distinct(crowd) : [];
  });
  for (const row of missingFrom(unmatched, candidates, sourceOf)) {
    const { type, start } = row.activity;
    const crowd = crowds.get(row);
    if (row.replaces) spent.add(row.replaces);
    for (let place = (crowd && nextPlace.get(crowd)) ?? 0; ; place++) {
      if (crowd) nextPlace.set(crowd, place + 1);
      // Our own exact times are kept as they are; there, the place only makes the id differ.
      const shift = row.precision === 1 ? 0 : place * SECOND;
      let id = derivedId(householdId, laneOf(type, row.childId), start + shift, shift ? 0 : place);
      while (spent.has(id)) id = derivedId(householdId, id);
      // This row was imported before, and someone has since moved the entry.
      if (!row.replaces && unmatched.delete(id)) break;
      if (taken.has(id)) continue;
      taken.add(id);
      added.push(Object.assign(row, { id, shift }));
      break;
    }
  }
  return added;
}
