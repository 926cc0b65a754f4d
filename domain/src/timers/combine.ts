import {
  beats,
  fieldsOf,
  unitValues,
  withFields,
  type Entry,
  type Fields,
  type Segment,
  type Side,
} from '../entries/index.ts';
import type { IsoTime } from '../time/index.ts';
import { startedByApp } from './sameness.ts';

type BreastfeedRow = Entry<'breastfeed'>;

export function joinNotes(sources: readonly { note?: string | null }[]): string | null {
  return [...new Set(sources.flatMap(({ note }) => (note ? [note] : [])))].join('\n') || null;
}

function compare(a: IsoTime, b: IsoTime): number {
  return a < b ? -1 : Number(a > b);
}

/** What one phone tapped at each time: a side, or null for Pause. Its Stop ends the row and is no pause. */
function tapsOf({ data, endAt: stop }: BreastfeedRow): Map<IsoTime, (Side | null)[]> {
  const taps = new Map<IsoTime, (Side | null)[]>();
  const tap = (at: IsoTime, side: Side | null): unknown => taps.set(at, [...(taps.get(at) ?? []), side]);
  const segments = [...data.segments].sort((a, b) => compare(a.startAt, b.startAt));
  segments.forEach(({ side, startAt, endAt }, index) => {
    const next = segments[index + 1];
    tap(startAt, side);
    if (endAt !== null && (next ? endAt < next.startAt : stop === null)) tap(endAt, null);
  });
  return taps;
}

/** The sides of a feed that follows every phone's taps in time order. Of taps at one time, the later written count. */
function followTaps(rows: BreastfeedRow[]): Segment[] {
  const stampOf = (row: BreastfeedRow): IsoTime => row.changedAt?.['data.segments'] ?? row.updatedAt;
  const taps = new Map([...rows].sort((a, b) => compare(stampOf(a), stampOf(b))).flatMap((row) => [...tapsOf(row)]));
  const segments: Segment[] = [];
  for (const [at, sides] of [...taps].sort(([a], [b]) => compare(a, b)))
    for (const side of sides) {
      const open = segments.at(-1)?.endAt === null ? segments.at(-1) : undefined;
      if (open?.side === side) continue;
      if (open) open.endAt = at;
      if (side) segments.push({ side, startAt: at, endAt: null });
    }
  const last = segments.at(-1);
  const ends = rows.map(({ data }) => data.segments.at(-1)?.endAt ?? null);
  if (last && ends.every((end) => end !== null)) last.endAt ??= ends.sort(compare).at(-1)!;
  return segments;
}

/** A feed goes on after one phone's Stop if another, which had not seen that Stop, tapped a side later. */
function outlasts(rows: BreastfeedRow[], stop: IsoTime): boolean {
  return rows.some(({ endAt, data }) => endAt === null && data.segments.some(({ startAt }) => startAt > stop));
}

function isMeasured(row: Entry): boolean {
  return Object.values(unitValues(row)).some((value) => value !== null);
}

/** The rows of one event as a single entry: the earliest start, every note, any stop, and all that was tapped. */
export function combine(rows: Entry[]): Entry {
  const first = rows[0]!;
  if (rows.length === 1) return first;
  const fields: Fields = new Map();
  for (const row of rows) {
    for (const [field, stamped] of fieldsOf(row)) {
      if (field === 'endAt' && stamped.value === null) continue;
      if (beats(stamped, fields.get(field))) fields.set(field, stamped);
    }
  }
  const entry = { ...withFields({ ...first, endAt: null }, fields), startAt: first.startAt, note: joinNotes(rows) };
  if (!rows.some(startedByApp)) return entry;
  if (entry.type === 'pump') {
    const measured = rows.filter(isMeasured);
    const amounts = measured.find(startedByApp) ?? measured[0];
    return amounts ? { ...entry, data: { ...entry.data, ...unitValues(amounts) } } : entry;
  }
  if (entry.type !== 'breastfeed') return entry;
  const feeds = rows as BreastfeedRow[];
  const endAt = entry.endAt !== null && outlasts(feeds, entry.endAt) ? null : entry.endAt;
  return { ...entry, endAt, data: { ...entry.data, segments: followTaps(feeds) } };
}
