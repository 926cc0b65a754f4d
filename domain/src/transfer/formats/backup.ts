import { z } from 'zod';
import { isTimerType, timeSchema, uploadSchema, type Typed } from '../../entries/index.ts';
import { toIso, toMs } from '../../time/index.ts';
import { nameSchema } from '../../wire/index.ts';
import { checkActivity } from '../import/check.ts';
import { MAX_CHILDREN_IN_A_FILE } from '../limits.ts';
import { Unreadable, type Activity, type FileReading, type Photo, type SourceChild } from '../types.ts';
import { span } from './activities.ts';

export const BACKUP_FORMAT = 'shared-baby-log-backup';
export const BACKUP_VERSION = 1;
/** The backup's document, inside its zip. */
export const BACKUP_DOCUMENT = 'backup.json';

const entrySchema = z.object({
  id: z.string(),
  childId: z.string(),
  /** A later version may have more. */
  type: uploadSchema.shape.type,
  startAt: timeSchema,
  endAt: timeSchema.nullable(),
  note: z.string().optional(),
  authorName: z.string().optional(),
  data: z.unknown(),
});

const documentSchema = z.object({
  format: z.literal(BACKUP_FORMAT),
  version: z.literal(BACKUP_VERSION),
  exportedAt: timeSchema,
  householdName: z.string(),
  children: z
    .array(
      z.object({
        id: z.string(),
        name: nameSchema,
        birthDate: z.iso.date().nullable(),
        photoUrl: z.string().nullable(),
        archived: z.boolean(),
      }),
    )
    .max(MAX_CHILDREN_IN_A_FILE),
  /** The path in the zip of each photo, by the address that entries and children give. */
  photos: z.record(z.string(), z.string()),
  /** Checked one at a time, so that a damaged entry does not cost the rest. */
  entries: z.array(z.unknown()),
});
const labelSchema = z.object({ format: z.literal(BACKUP_FORMAT), version: z.number() });

export type BackupEntry = z.infer<typeof entrySchema>;
export type BackupDocument = z.infer<typeof documentSchema>;

export interface Backup {
  document: BackupDocument;
  /** The files beside the document, by their path from it. */
  fileAt(path: string): Uint8Array | undefined;
}

function describe(error: z.ZodError): { field: string; detail: string } {
  const { path = [], message = '' } = error.issues[0] ?? {};
  return { field: path.join('.'), detail: message };
}

/** Undefined if the text is not one of our backups. */
export function parseBackup(text: string): BackupDocument | undefined {
  if (!text.trimStart().startsWith('{') || !text.includes(BACKUP_FORMAT)) return undefined;
  let json: unknown;
  try {
    json = JSON.parse(text);
  } catch {
    throw new Unreadable('backup.cutShort');
  }
  if ((labelSchema.safeParse(json).data?.version ?? 0) > BACKUP_VERSION) throw new Unreadable('backup.newer');
  const parsed = documentSchema.safeParse(json);
  if (!parsed.success) throw new Unreadable('backup.damaged', describe(parsed.error));
  return parsed.data;
}

/** Ends a timer at the time of the backup. A side that ran is written with no length; a paused feed ends at its pause. */
function runUntil(activity: Activity, until: number): void {
  const last = activity.type === 'breastfeed' ? activity.data.segments.at(-1) : undefined;
  if (last && (last.endAt ?? last.startAt) === last.startAt) last.endAt = toIso(Math.max(toMs(last.startAt), until));
  activity.end = Math.max(activity.start, last ? toMs(last.endAt!) : until);
}

export function readBackup(file: string, { document, fileAt }: Backup, now: number): FileReading {
  const paths = new Map(Object.entries(document.photos));
  const photoAt = (url: string | null): Photo | undefined => {
    const bytes = url === null ? undefined : fileAt(paths.get(url) ?? '');
    return bytes && { url: url!, bytes };
  };
  const children = document.children.map(({ id, name, birthDate, photoUrl, archived }): SourceChild => ({
    key: `id:${id}`,
    name,
    file,
    birthDate,
    restored: { id, archived, photo: photoAt(photoUrl) },
  }));
  const childKeys = new Set(children.map(({ key }) => key));
  const reading: FileReading = {
    rowCount: document.entries.length,
    rows: [],
    children,
    failures: [],
    assumesZone: false,
    dateOrderOpen: false,
  };

  document.entries.forEach((item, index) => {
    const row = index + 1;
    try {
      const parsed = entrySchema.safeParse(item);
      if (!parsed.success) throw new Unreadable('row.invalid', describe(parsed.error));
      const { id, childId, type, data, startAt, endAt, note, authorName } = parsed.data;
      const childKey = `id:${childId}`;
      if (!childKeys.has(childKey)) throw new Unreadable('backup.noChild');
      const start = toMs(startAt);
      const activity = checkActivity(
        span({ type, data } as Typed, start, toMs(endAt ?? startAt), note),
        authorName,
        now,
      );
      const unfinished = endAt === null && isTimerType(activity.type);
      if (unfinished) runUntil(activity, Math.min(toMs(document.exportedAt), now));
      const photo = activity.type === 'photo' ? photoAt(activity.data.imageUrl) : undefined;
      reading.rows.push({ activity, file, row, childKey, authorName, precision: 1, unfinished, originalId: id, photo });
    } catch (error) {
      if (!(error instanceof Unreadable)) throw error;
      reading.failures.push({ file, row, reason: error.reason });
    }
  });
  return reading;
}
