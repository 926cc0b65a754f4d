import { strToU8, zipSync, type Zippable } from 'fflate';
import { toIso } from '../../time/index.ts';
import {
  BACKUP_DOCUMENT,
  BACKUP_FORMAT,
  BACKUP_VERSION,
  type BackupDocument,
  type BackupEntry,
} from '../formats/backup.ts';
import { closedSegments, type LogToExport } from './log.ts';

/** The address of every photo that a full backup holds. */
export function photoUrlsOf({ children, events }: LogToExport): string[] {
  const ofEntries = events.flatMap((event) => (event.type === 'photo' && event.data.imageUrl) || []);
  return [...new Set([...children.flatMap(({ photoUrl }) => photoUrl ?? []), ...ofEntries])];
}

/** A zip of the document and of those `photos` that could be fetched, which are given by address. */
export function writeBackup(
  log: LogToExport,
  photos: ReadonlyMap<string, Uint8Array>,
  now: number,
): Uint8Array<ArrayBuffer> {
  const files: Zippable = {};
  const paths: Record<string, string> = {};
  [...photos].forEach(([url, bytes], index) => {
    paths[url] = `photos/${index + 1}.jpg`;
    files[paths[url]] = [bytes, { level: 0 }];
  });
  const document: BackupDocument = {
    format: BACKUP_FORMAT,
    version: BACKUP_VERSION,
    exportedAt: toIso(now),
    householdName: log.householdName,
    children: log.children.map(({ id, name, birthDate, photoUrl, archived }) => ({
      id,
      name,
      birthDate,
      photoUrl,
      archived,
    })),
    photos: paths,
    entries: log.events.map((event): BackupEntry => {
      const { id, childId, type, start, end } = event;
      const [startAt, endAt] = [toIso(start), end === null ? null : toIso(end)];
      const data =
        event.type === 'breastfeed'
          ? { ...event.data, segments: closedSegments(event), lastSide: event.lastSide }
          : event.data;
      return {
        id,
        childId,
        type,
        startAt,
        endAt,
        data,
        note: event.note ?? undefined,
        authorName: log.authorOf(event),
      };
    }),
  };
  return zipSync({ [BACKUP_DOCUMENT]: [strToU8(JSON.stringify(document)), { level: 1 }], ...files });
}
