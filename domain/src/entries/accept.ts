import { DAY, SECOND, toIso, toMs, type IsoTime } from '../time/index.ts';
import { isKnownType, isTimerType } from './byType.ts';
import { FUTURE_TOLERANCE_MS } from './limits.ts';
import { fieldsOf, mergeEntry, newerFields, withFields, type Fields } from './merge.ts';
import { segmentsSchema, storedSchema, uploadSchema } from './schema.ts';
import { type Entry, type EntryUpload, type Segment } from './types.ts';
import { checkBounds, checkData, checkFrame, checkNote, firstIssue, invalid, type Refused } from './values.ts';

export type { Problem } from './values.ts';
export type Checked<T> = { value: T; problem?: undefined } | Refused;

/** How long a timer that was started by a clock that ran ahead may last. */
const STRANDED_TIMER_MS = 2 * DAY;
/** A returned version was accepted once, by whatever clock. This only leaves room for later stamps. */
const LATEST_RETURNED = '9000-01-01T00:00:00.000Z';

/** Checks the shape of an upload and puts its times in canonical form. Its `data` is checked once it is known what changes. */
export function parseUpload(input: unknown): Checked<EntryUpload> {
  const outer = uploadSchema.safeParse(input);
  if (!outer.success) return firstIssue(outer.error);
  const upload = outer.data as EntryUpload;
  const { type, data } = upload;
  if (data?.segments) data.segments = segmentsSchema.safeParse(data.segments).data ?? data.segments;
  if (upload.endAt === null && isKnownType(type) && !isTimerType(type)) upload.endAt = upload.startAt;
  return checkBounds(upload) ?? { value: upload };
}

/** `parseUpload` for a version that a server once stored, with what the server set. */
export function parseReturned(input: unknown): Checked<Entry> {
  const { value, problem } = parseUpload(input);
  if (problem) return { problem };
  const stored = storedSchema.safeParse(value);
  if (!stored.success) return firstIssue(stored.error);
  const version = { ...value, ...stored.data } as Entry;
  if (version.updatedAt > LATEST_RETURNED) return invalid('updatedAt', 'Too far in the future');
  if (!version.erased) return { value: version };
  return version.deleted
    ? (checkFrame(version, undefined) ?? { value: version })
    : invalid('deleted', 'A marker is deleted');
}

/** When a value of the entry last changed, leaving aside whether it is deleted. */
export function lastEditOf(entry: Entry): IsoTime {
  let last = '';
  for (const [field, { at }] of fieldsOf(entry)) if (field !== 'deleted' && at > last) last = at;
  return last;
}

/** The times inside a field's value. */
export function timesIn(field: string, value: unknown): IsoTime[] {
  if (field === 'data.segments')
    return (value as Segment[]).flatMap(({ startAt, endAt }) => (endAt ? [startAt, endAt] : [startAt]));
  return (field === 'startAt' || field === 'endAt') && value ? [value as IsoTime] : [];
}

/** The latest time that a change may name. However the clock stands, a stored entry can be stopped and deleted. */
function horizon(stored: Entry | undefined, now: number): IsoTime {
  const byClock = now + FUTURE_TOLERANCE_MS;
  if (!stored) return toIso(byClock);
  const held = Math.max(toMs(stored.updatedAt), toMs(stored.startAt));
  return toIso(Math.max(byClock, held + (held > byClock ? STRANDED_TIMER_MS : SECOND)));
}

function checkFuture(changes: Fields, { updatedAt }: EntryUpload, latest: IsoTime): Refused | undefined {
  for (const [field, { value, at }] of changes) {
    if (at > latest || updatedAt > latest || timesIn(field, value).some((time) => time > latest))
      return { problem: { code: 'future_time', field, message: `${field}: More than 5 minutes in the future` } };
  }
  return undefined;
}

function checkOrder(changes: Fields, { startAt, endAt }: EntryUpload): Refused | undefined {
  const movesTimes = changes.has('startAt') || changes.has('endAt');
  if (movesTimes && startAt && endAt && endAt < startAt) return invalid('endAt', 'Must not be before the start');
  const segments = changes.get('data.segments')?.value as Segment[] | undefined;
  if (segments?.some((side) => side.endAt !== null && side.endAt < side.startAt))
    return invalid('data.segments', 'A side must not end before it starts');
  return undefined;
}

function firstVersion(upload: EntryUpload, fields: Fields): Checked<Entry> {
  const { id, type, childId, startAt, authorName, origin, imported } = upload;
  if (!childId || !startAt) return invalid(childId ? 'startAt' : 'childId', 'Required');
  const at = upload.updatedAt;
  if (!fields.has('endAt')) fields.set('endAt', { value: isTimerType(type) ? null : startAt, at });
  if (!fields.has('deleted')) fields.set('deleted', { value: false, at });
  const timed = isTimerType(type) && (upload.timed === true || !upload.endAt);
  const frame = {
    id,
    type,
    createdAt: upload.createdAt ?? at,
    ...(timed ? { timed } : {}),
    ...(origin ? { origin } : {}),
    ...(authorName ? { authorName } : {}),
    ...(imported ? { imported } : {}),
  };
  return { value: withFields(frame as Entry, fields) };
}

function accept(
  stored: Entry | undefined,
  upload: EntryUpload,
  checkTimes: (changes: Fields) => Refused | undefined,
): Checked<Entry> {
  const changes = newerFields(upload, stored);
  const refused =
    checkFrame(upload, stored) ??
    checkData(upload, stored, changes) ??
    checkNote(upload, stored, changes) ??
    checkTimes(changes);
  return refused ?? (stored ? { value: mergeEntry(stored, upload) } : firstVersion(upload, changes));
}

/**
 * The entry to store once a parsed upload has met the stored version, which is given back itself if
 * the upload adds nothing. An upload is checked only on what it changes, so an entry whose merged
 * fields contradict each other, or that a later version wrote, can still be edited and deleted.
 */
export function acceptUpload(stored: Entry | undefined, upload: EntryUpload, now: number): Checked<Entry> {
  return accept(
    stored,
    upload,
    (changes) => checkFuture(changes, upload, horizon(stored, now)) ?? checkOrder(changes, upload),
  );
}

/** `acceptUpload` for a version that a server once stored. Its times may lie ahead, or contradict each other. */
export function acceptReturned(stored: Entry | undefined, version: EntryUpload): Checked<Entry> {
  return accept(stored, version, (changes) => checkFuture(changes, version, LATEST_RETURNED));
}

/** Parses and accepts in one step, as the server would. */
export function checkEntry(entry: Entry | EntryUpload, stored: Entry | undefined, now: number): Checked<Entry> {
  const upload = parseUpload(entry);
  return upload.problem ? upload : acceptUpload(stored, upload.value, now);
}

/** The server holds a version that the client had not seen when it sent this upload. */
export function isStale(upload: EntryUpload, stored: Entry | undefined): boolean {
  return upload.basedOn !== undefined && stored?.storedAt !== undefined && stored.storedAt > (upload.basedOn ?? '');
}
