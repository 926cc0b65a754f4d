import { unzipSync } from 'fflate';
import { findTable, type Columns, type Table } from '../cells/table.ts';
import { BABY_CONNECT_COLUMNS, babyConnect } from '../formats/babyConnect.ts';
import { babyTracker } from '../formats/babyTracker.ts';
import { BACKUP_DOCUMENT, parseBackup, type Backup } from '../formats/backup.ts';
import type { CsvFormat } from '../formats/format.ts';
import { huckleberry, HUCKLEBERRY_COLUMNS } from '../formats/huckleberry.ts';
import { nara } from '../formats/nara.ts';
import { TELLING_COLUMNS } from '../formats/ownColumns.ts';
import { ownCsv } from '../formats/ownCsv.ts';
import { MAX_IMPORT_BYTES, MAX_IMPORT_ROWS, MAX_TEXT_BYTES, megabytes } from '../limits.ts';
import { Unreadable, type Failure, type PickedFile, type Reason } from '../types.ts';

export type Source = { name: string } & ({ table: Table; format: CsvFormat } | { backup: Backup });

/** The files of an import, unzipped and recognised, but not yet read row by row. */
export interface OpenedFiles {
  sources: Source[];
  /** The files that could not be used. */
  failures: Failure[];
}

const RECOGNISERS = [huckleberry, nara, babyTracker, babyConnect, ownCsv];
export const TOO_LARGE: Reason = { code: 'file.tooLarge', values: { max: megabytes(MAX_IMPORT_BYTES) } };
/** Folders, and what macOS adds to a zip. */
const NOT_CONTENT = /\/$|(^|\/)(__MACOSX\/|\.)/;

function allowance(limit: number, { code, values }: Reason): (used: number) => void {
  let left = limit;
  return (used) => {
    if (used > left) throw new Unreadable(code, values);
    left -= used;
  };
}

/** Names the column that someone has taken out of a header, if that is all that it lacks. */
function whyUnrecognised(text: string): Unreadable {
  const lacking = (columns: Columns): string | undefined =>
    [HUCKLEBERRY_COLUMNS, BABY_CONNECT_COLUMNS, TELLING_COLUMNS]
      .map((needed) => needed.filter((name) => !columns.has(name)))
      .find(({ length }) => length === 1)?.[0];
  const column = findTable(text, lacking)?.format;
  return column ? new Unreadable('file.lacksColumn', { column }) : new Unreadable('file.notRecognised');
}

function decode(bytes: Uint8Array): string {
  try {
    return new TextDecoder('utf-8', { fatal: true }).decode(bytes);
  } catch {
    throw new Unreadable('file.notUtf8');
  }
}

function unzip(bytes: Uint8Array, spend: (bytes: number) => void): Map<string, Uint8Array> {
  try {
    // The first pass only reads the stated sizes, past which fflate does not inflate.
    let size = 0;
    unzipSync(bytes, { filter: (member) => ((size += Math.max(member.size, member.originalSize)), false) });
    spend(size);
    return new Map(Object.entries(unzipSync(bytes, { filter: ({ name }) => !NOT_CONTENT.test(name) })));
  } catch (error) {
    throw error instanceof Unreadable ? error : new Unreadable('file.damagedZip');
  }
}

const sameBytes = (a: Uint8Array, b: Uint8Array): boolean =>
  a.length === b.length && a.every((byte, index) => byte === b[index]);

/** Each twin's export may have the same name, in another folder. */
function namedApart(files: readonly PickedFile[]): PickedFile[] {
  const versions = new Map<string, Uint8Array[]>();
  return files.map(({ name, bytes }) => {
    const known = versions.get(name) ?? [];
    const place = known.findIndex((other) => sameBytes(other, bytes)) + 1 || known.push(bytes);
    versions.set(name, known);
    return { name: place === 1 ? name : `${name} (${place})`, bytes };
  });
}

export function openFiles(files: readonly PickedFile[]): OpenedFiles {
  const opened: OpenedFiles = { sources: [], failures: [] };
  const spendBytes = allowance(MAX_IMPORT_BYTES, TOO_LARGE);
  const spendText = allowance(MAX_TEXT_BYTES, { code: 'file.tooMuchText', values: { max: megabytes(MAX_TEXT_BYTES) } });
  const spendRows = allowance(MAX_IMPORT_ROWS, {
    code: 'file.tooManyRows',
    values: { max: MAX_IMPORT_ROWS.toLocaleString('en') },
  });

  function attempt(name: string, open: () => void): void {
    try {
      open();
    } catch (error) {
      if (!(error instanceof Unreadable)) throw error;
      opened.failures.push({ file: name, row: null, reason: error.reason });
    }
  }

  function openText(name: string, bytes: Uint8Array, fileAt: Backup['fileAt'] = () => undefined): void {
    spendText(bytes.length);
    const text = decode(bytes);
    if (!/\S/.test(text)) throw new Unreadable('file.empty');
    const document = parseBackup(text);
    const found = document
      ? { backup: { document, fileAt } }
      : findTable(text, (columns) => RECOGNISERS.map((recognise) => recognise(columns, name)).find(Boolean));
    if (!found) throw whyUnrecognised(text);
    spendRows('table' in found ? found.table.rows.length : found.backup.document.entries.length);
    opened.sources.push({ name, ...found });
  }

  function openZip(name: string, bytes: Uint8Array): void {
    const members = unzip(bytes, spendBytes);
    const paths = [...members.keys()];
    const documentPath = paths.find((path) => `/${path}`.endsWith(`/${BACKUP_DOCUMENT}`));
    if (documentPath !== undefined) {
      const folder = documentPath.slice(0, -BACKUP_DOCUMENT.length);
      return openText(name, members.get(documentPath)!, (path) => members.get(folder + path));
    }
    if (!paths.some((path) => /\.csv$/i.test(path))) throw new Unreadable('file.uselessZip');
    for (const [path, member] of members) attempt(`${name}/${path}`, () => openText(`${name}/${path}`, member));
  }

  for (const { name, bytes } of namedApart(files)) {
    const zipped = bytes[0] === 0x50 && bytes[1] === 0x4b && (bytes[2] ?? 0xff) < 0x09;
    attempt(name, () => (zipped ? openZip(name, bytes) : openText(name, bytes)));
  }
  return opened;
}
