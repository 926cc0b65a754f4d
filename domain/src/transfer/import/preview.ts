import { namedZone } from '../../days/index.ts';
import type { EntryDraft, EntryType, Imported } from '../../entries/index.ts';
import { toIso, toMs, type IsoTime } from '../../time/index.ts';
import type { Activity, DateOrder, Failure, FormatName, Photo, SourceChild, SourceRow } from '../types.ts';
import { defaultChildId, matchChildren, type ChildMatch, type Destination } from './children.ts';
import { newRows, sourceKey, type KnownLog, type NewRow } from './duplicates.ts';
import { earlierImports, type EarlierImport } from './earlier.ts';
import { evidenceIn, extentOf, type Extent } from './evidence.ts';
import { groupBy } from './groupBy.ts';
import type { OpenedFiles } from './open.ts';
import { readSource } from './read.ts';

export interface PreviewOptions extends Destination, KnownLog {
  timeZone: string;
  /** For the files whose dates do not show it. */
  dateOrder?: DateOrder | undefined;
  /** The imports that stopped part-way. Files that hold just the rest of one finish it. */
  interrupted?: readonly { at: IsoTime; of: number; stored: number }[];
  now: number;
}

export type ImportDraft = EntryDraft & { id: string; imported: Imported };

export interface Preview {
  /** Null if no file was recognised. */
  format: FormatName | 'mixed' | null;
  /** The rows of the recognised files, empty ones aside. */
  rowCount: number;
  /** What Confirm adds, in the order of the files. It lacks the rows of a child who is yet to be chosen. */
  drafts: ImportDraft[];
  counts: Partial<Record<EntryType, number>>;
  duplicates: number;
  failures: Failure[];
  children: (ChildMatch & Extent)[];
  earlier: EarlierImport[];
  /** The pictures of the photo entries among `drafts`. */
  photos: Photo[];
  assumesZone: boolean;
  /** The files that need `dateOrder`. */
  dateOrderOpenIn: string[];
}

function shiftedData(activity: Activity, shift: number): Activity['data'] {
  if (activity.type !== 'breastfeed' || shift === 0) return activity.data;
  const moved = (time: string): string => toIso(toMs(time) + shift);
  const segments = activity.data.segments.map(({ side, startAt, endAt }) => ({
    side,
    startAt: moved(startAt),
    endAt: endAt && moved(endAt),
  }));
  return { ...activity.data, segments };
}

function toDraft(row: NewRow, imported: Imported): ImportDraft {
  const { id, childId, activity, shift, authorName, unfinished, replaces } = row;
  const { type, start, end, note } = activity;
  const startAt = toIso(start + shift);
  const endAt = end === start ? startAt : toIso(end + shift);
  const draft = { id, childId, type, startAt, endAt, data: shiftedData(activity, shift), imported } as ImportDraft;
  if (note) draft.note = note;
  if (authorName) draft.authorName = authorName;
  if (unfinished) imported.unfinished = true;
  if (replaces) imported.replaces = replaces;
  return draft;
}

const lacksPicture = ({ activity, photo }: NewRow): boolean => activity.type === 'photo' && !photo;

/** What importing these files would do. It writes nothing. */
export function buildPreview({ sources, failures: unusable }: OpenedFiles, options: PreviewOptions): Preview {
  const assumptions = { zone: namedZone(options.timeZone), dateOrder: options.dateOrder };
  const readings = sources.map((source) => readSource(source, assumptions, options.now));

  const sourceChildren = new Map<string, SourceChild>();
  for (const child of readings.flatMap(({ children }) => children))
    if (!sourceChildren.get(child.key)?.birthDate) sourceChildren.set(child.key, child);
  const rows = readings.flatMap((reading) => reading.rows);
  const zoneless = new Set(sources.filter((_, index) => readings[index]!.assumesZone).map(({ name }) => name));
  const sourceOf = (row: SourceRow): string =>
    (row.source ??= sourceKey(row, zoneless.has(row.file) ? assumptions.zone : undefined));
  const rowsByChild = groupBy(rows, ({ childKey }) => childKey);
  const rowsOf = ({ key }: SourceChild): SourceRow[] => rowsByChild.get(key) ?? [];
  const children = matchChildren(
    [...sourceChildren.values()],
    options,
    evidenceIn(rowsOf, sourceOf, options.log, assumptions.zone),
  ).map((match) => ({ ...match, ...extentOf(rowsOf(match.source)) }));
  const childIds = new Map(children.map(({ source, childId }) => [source.key, childId]));
  const pumpingChildId = children[0]?.childId ?? defaultChildId(options);
  const childIdOf = ({ childKey }: SourceRow): string | null =>
    childIds.has(childKey) ? childIds.get(childKey)! : pumpingChildId;

  const placed = rows.filter((row) => childIdOf(row) !== null);
  const fresh = newRows(placed, (row) => childIdOf(row)!, sourceOf, options);
  const added = fresh.filter((row) => !lacksPicture(row));
  const counts: Preview['counts'] = {};
  for (const { activity } of added) counts[activity.type] = (counts[activity.type] ?? 0) + 1;

  const reason = { code: 'row.noPicture' } as const;
  const formats = [...new Set(sources.map((source) => ('backup' in source ? 'backup' : source.format.name)))];
  const format = formats.length > 1 ? 'mixed' : (formats[0] ?? null);
  const earlier = earlierImports(rows, sourceOf, childIdOf, options.log);
  const resumed = options.interrupted?.find(
    ({ at, of, stored }) => of - stored === added.length && earlier.some((found) => found.at === at && !found.forOther),
  );
  const { at, of } = resumed ?? { at: toIso(options.now), of: added.length };
  return {
    format,
    rowCount: readings.reduce((sum, { rowCount }) => sum + rowCount, 0),
    drafts: added.map((row) => toDraft(row, { at, of, format: format!, source: sourceOf(row) })),
    counts,
    duplicates: placed.length - fresh.length,
    failures: [
      ...unusable,
      ...readings.flatMap(({ failures }) => failures),
      ...fresh.filter(lacksPicture).map(({ file, row }) => ({ file, row, reason })),
    ],
    children,
    earlier,
    photos: added.flatMap(({ photo }) => photo ?? []),
    assumesZone: readings.some(({ assumesZone }) => assumesZone),
    dateOrderOpenIn: sources.filter((_, index) => readings[index]!.dateOrderOpen).map(({ name }) => name),
  };
}
