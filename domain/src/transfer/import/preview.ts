import { namedZone } from '../../days/index.ts';
import type { Entry, EntryDraft, EntryType } from '../../entries/index.ts';
import { toIso, toMs } from '../../time/index.ts';
import type { Activity, DateOrder, Failure, FormatName, Photo, SourceChild } from '../types.ts';
import { defaultChildId, matchChildren, type ChildMatch, type Destination } from './children.ts';
import { newRows, type NewRow } from './duplicates.ts';
import type { OpenedFiles } from './open.ts';
import { readSource } from './read.ts';

export interface PreviewOptions extends Destination {
  timeZone: string;
  /** For the files whose dates do not show it. */
  dateOrder?: DateOrder | undefined;
  /** The household's entries that are not deleted. */
  log: readonly Entry[];
  now: number;
}

export type ImportDraft = EntryDraft & { id: string };

export interface Preview {
  /** Null if no file was recognised. */
  format: FormatName | 'mixed' | null;
  /** The rows of the recognised files, empty ones aside. */
  rowCount: number;
  /** What Confirm adds, in the order of the files. */
  drafts: ImportDraft[];
  counts: Partial<Record<EntryType, number>>;
  duplicates: number;
  failures: Failure[];
  children: ChildMatch[];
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

function toDraft({ id, childId, activity, shift, authorName }: NewRow): ImportDraft {
  const { type, start, end, note } = activity;
  const startAt = toIso(start + shift);
  const endAt = end === start ? startAt : toIso(end + shift);
  const draft = { id, childId, type, startAt, endAt, data: shiftedData(activity, shift) } as ImportDraft;
  if (note) draft.note = note;
  if (authorName) draft.authorName = authorName;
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
  const children = matchChildren([...sourceChildren.values()], options);
  const childIds = new Map(children.map(({ source, childId }) => [source.key, childId]));
  const pumpingChildId = children[0]?.childId ?? defaultChildId(options);

  const rows = readings.flatMap((reading) => reading.rows);
  const fresh = newRows(
    rows,
    ({ childKey }) => childIds.get(childKey) ?? pumpingChildId,
    options.log,
    options.householdId,
  );
  const added = fresh.filter((row) => !lacksPicture(row));
  const counts: Preview['counts'] = {};
  for (const { activity } of added) counts[activity.type] = (counts[activity.type] ?? 0) + 1;

  const reason = { code: 'row.noPicture' } as const;
  const formats = [...new Set(sources.map((source) => ('backup' in source ? 'backup' : source.format.name)))];
  return {
    format: formats.length > 1 ? 'mixed' : (formats[0] ?? null),
    rowCount: readings.reduce((sum, { rowCount }) => sum + rowCount, 0),
    drafts: added.map(toDraft),
    counts,
    duplicates: rows.length - fresh.length,
    failures: [
      ...unusable,
      ...readings.flatMap(({ failures }) => failures),
      ...fresh.filter(lacksPicture).map(({ file, row }) => ({ file, row, reason })),
    ],
    children,
    photos: added.flatMap(({ photo }) => photo ?? []),
    assumesZone: readings.some(({ assumesZone }) => assumesZone),
    dateOrderOpenIn: sources.filter((_, index) => readings[index]!.dateOrderOpen).map(({ name }) => name),
  };
}
