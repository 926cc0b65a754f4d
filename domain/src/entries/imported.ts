import { DAY, toMs } from '../time/index.ts';
import type { Entry } from './types.ts';

/** How long an import can be undone. */
export const IMPORT_UNDOABLE_MS = 30 * DAY;

/** About 64 bits that stand for a text. Entries store them, so the formula never changes. */
export function fingerprint(text: string): string {
  let [a, b] = [0x811c9dc5, text.length];
  for (let index = 0; index < text.length; index++) {
    const code = text.charCodeAt(index);
    a = Math.imul(a ^ code, 0x01000193);
    b = Math.imul(b + code, 0x5bd1e995);
    b ^= b >>> 15;
  }
  return `${(a >>> 0).toString(36)}-${(b >>> 0).toString(36)}`;
}

/** The fingerprint of all that a person can change in an entry. */
export function sumOf({ childId, startAt, endAt, note, data }: Entry): string {
  const values = Object.entries(data)
    .filter(([, value]) => value != null)
    .sort(([a], [b]) => (a < b ? -1 : 1));
  return fingerprint(JSON.stringify([childId, toMs(startAt), endAt && toMs(endAt), note || '', values]));
}

/** An import brought it, and it still holds what it held then. Stamps cannot tell, as two phones may import one file. */
export function isAsImported(entry: Entry): boolean {
  return entry.imported !== undefined && (entry.updatedAt === entry.createdAt || entry.imported.sum === sumOf(entry));
}
