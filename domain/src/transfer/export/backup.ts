import { strToU8, zipSync, type Zippable } from 'fflate';
import { toIso } from '../../time/index.ts';
import type { LogEvent } from '../../timers/index.ts';
import {
  BACKUP_DOCUMENT,
  BACKUP_FORMAT,
  BACKUP_VERSION,
  type BackupDocument,
  type BackupEntry,
} from '../formats/backup.ts';
import { closedSegments, type LogToExport } from './log.ts';

type Head = Omit<BackupDocument, 'entries'>;

const ENTRIES_AT_A_TIME = 200;

/** The address of every photo that a full backup holds. */
export function photoUrlsOf({ children, events }: LogToExport): string[] {
  const ofEntries = events.flatMap((event) => (event.type === 'photo' && event.data.imageUrl) || []);
  return [...new Set([...children.flatMap(({ photoUrl }) => photoUrl ?? []), ...ofEntries])];
}

function backupEntry(event: LogEvent, authorName: string | undefined): BackupEntry {
  const { id, childId, type, start, end } = event;
  const [startAt, endAt] = [toIso(start), end === null ? null : toIso(end)];
  const data =
    event.type === 'breastfeed'
      ? { ...event.data, segments: closedSegments(event), lastSide: event.lastSide }
      : event.data;
  return { id, childId, type, startAt, endAt, data, note: event.note ?? undefined, authorName };
}

function joined(pieces: Uint8Array[]): Uint8Array {
  const whole = new Uint8Array(pieces.reduce((sum, { length }) => sum + length, 0));
  let offset = 0;
  for (const piece of pieces) {
    whole.set(piece, offset);
    offset += piece.length;
  }
  return whole;
}

/** The document's JSON. It is encoded in pieces, so that a long log is never held as a second copy or as one string. */
function documentBytes(head: Head, log: LogToExport): Uint8Array {
  const pieces = [strToU8(`${JSON.stringify(head).slice(0, -1)},"entries":[`)];
  for (let from = 0; from < log.events.length; from += ENTRIES_AT_A_TIME) {
    const entries = log.events.slice(from, from + ENTRIES_AT_A_TIME).map((it) => backupEntry(it, log.authorOf(it)));
    pieces.push(strToU8((from > 0 ? ',' : '') + JSON.stringify(entries).slice(1, -1)));
  }
  return joined([...pieces, strToU8(']}')]);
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
  const head: Head = {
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
  };
  return zipSync({ [BACKUP_DOCUMENT]: [documentBytes(head, log), { level: 1 }], ...files });
}
