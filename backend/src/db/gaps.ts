import { closeSync, fdatasync, fstatSync, openSync, readSync, statSync, writeSync } from 'node:fs';
import type { DatabaseSync } from 'node:sqlite';
import { promisify } from 'node:util';
import pLimit from 'p-limit';

// When SQLite moves rows between pages, it leaves copies in the gap between a page's cell pointers and its cells.
// `secure_delete` does not reach them, and `VACUUM` stops all writes while it rewrites the file. So the gaps, which
// SQLite never reads, are zeroed in place. The layouts are those of https://sqlite.org/fileformat2.html.
// A page reads the same with any part of its gap zeroed, so neither a crash nor another reader sees a difference.

const PAGES_AT_ONCE = 1024;
const FILE_HEADER = 100;
const LOG_HEADER = 32;
const FRAME_HEADER = 24;
/** As long as the largest page. */
const ZEROS = Buffer.alloc(65_536);
/** By the first byte of a b-tree page. */
const HEADER_BYTES: Partial<Record<number, number>> = { 2: 12, 5: 12, 10: 8, 13: 8 };
/** The page with this byte holds SQLite's locks, and is never used. */
const LOCK_BYTE = 2 ** 30;

/** If an operator has turned on `auto_vacuum`, pages at fixed intervals list others, and can begin as a b-tree's do. */
function isPointerMap(fileHeader: Buffer, pageSize: number, pageNumber: number): boolean {
  const [reservedBytes, largestRoot] = [fileHeader[20]!, fileHeader.readUInt32BE(52)];
  if (largestRoot === 0 || pageNumber === 1) return false;
  const interval = Math.floor((pageSize - reservedBytes) / 5) + 1;
  const place = pageNumber - ((pageNumber - 2) % interval);
  return pageNumber === (place === LOCK_BYTE / pageSize + 1 ? place + 1 : place);
}

/** The unallocated bytes of a page. Only b-tree pages have any. */
function gapOf(page: Buffer, pageNumber: number, pageCount: number): { start: number; end: number } | undefined {
  const at = pageNumber === 1 ? FILE_HEADER : 0;
  const header = HEADER_BYTES[page[at]!];
  // Other pages begin with the number of a page, which a b-tree's header cannot be in a file under 128 GB.
  if (!header || page.readUInt32BE(at) <= pageCount) return undefined;
  return { start: at + header + 2 * page.readUInt16BE(at + 3), end: page.readUInt16BE(at + 5) || page.length };
}

/** Zeroes the gaps of a database file in small steps. Call its methods while the connection is in no transaction. */
export class GapSweeper {
  /** One sweep runs at a time. */
  readonly inTurn = pLimit(1);
  readonly #db: DatabaseSync;
  readonly #logPath: string;
  readonly #file: number;
  readonly #pageSize: number;
  readonly #checkpointEvery: number;
  /** `written` are the pages that changed since the last step. SQLite may have swapped one for a page still to come. */
  #sweep?: { next: number; written: Set<number> };

  constructor(db: DatabaseSync) {
    // SQLite follows links, and keeps its log beside the file that they lead to.
    const path = db.location()!;
    this.#db = db;
    this.#logPath = `${path}-wal`;
    this.#file = openSync(path, 'r+');
    this.#pageSize = this.#pragma('page_size');
    this.#checkpointEvery = this.#pragma('wal_autocheckpoint');
  }

  #pragma(name: string): number {
    return this.#db.prepare(`pragma ${name}`).get()![name] as number;
  }

  begin(): void {
    this.#db.exec('pragma wal_autocheckpoint = 0');
    this.#sweep = { next: 1, written: new Set() };
  }

  end(): void {
    this.#sweep = undefined;
    this.#db.exec(`pragma wal_autocheckpoint = ${this.#checkpointEvery}`);
  }

  /** Call it before each checkpoint, after which the write-ahead log no longer says which pages changed. */
  noteWritten(): void {
    if (!this.#sweep) return;
    const log = openSync(this.#logPath, 'r');
    try {
      const number = Buffer.alloc(4);
      for (let at = LOG_HEADER; readSync(log, number, 0, 4, at) === 4; at += FRAME_HEADER + this.#pageSize)
        this.#sweep.written.add(number.readUInt32BE());
    } finally {
      closeSync(log);
    }
  }

  /** Call it after a checkpoint. It does nothing unless that emptied the log. True once every gap is zero. */
  step(): boolean {
    const sweep = this.#sweep!;
    this.#db.exec('begin immediate');
    try {
      // With the write lock held and an empty log, no process can change the file.
      if (statSync(this.#logPath).size > 0) return false;
      const pageCount = fstatSync(this.#file).size / this.#pageSize;
      const page = Buffer.alloc(this.#pageSize);
      const header = this.#read(Buffer.alloc(FILE_HEADER), 0);
      for (let left = PAGES_AT_ONCE; left > 0; left--) sweep.written.add(sweep.next++);
      for (const number of sweep.written)
        if (number >= 1 && number <= pageCount && !isPointerMap(header, page.length, number))
          this.#zero(page, number, pageCount);
      sweep.written.clear();
      return sweep.next > pageCount;
    } finally {
      // A cached page would be written back with its old gap.
      this.#db.exec('rollback; pragma shrink_memory');
    }
  }

  #read(into: Buffer, position: number): Buffer {
    if (readSync(this.#file, into, 0, into.length, position) < into.length) throw new Error('A page was not read.');
    return into;
  }

  #zero(page: Buffer, number: number, pageCount: number): void {
    const position = (number - 1) * page.length;
    const gap = gapOf(this.#read(page, position), number, pageCount);
    if (!gap) return;
    const bytes = page.subarray(gap.start, gap.end);
    const zeros = ZEROS.subarray(0, bytes.length);
    if (!bytes.equals(zeros)) writeSync(this.#file, zeros, 0, zeros.length, position + gap.start);
  }

  flush(): Promise<void> {
    return promisify(fdatasync)(this.#file);
  }

  /** Only once the database is closed: closing any handle to a file drops all of this process's locks on it. */
  close(): void {
    closeSync(this.#file);
  }
}
