import { MAX_IMPORT_BYTES } from '../limits.ts';
import type { Failure, PickedFile } from '../types.ts';
import { openFiles, TOO_LARGE, type OpenedFiles } from './open.ts';

export interface FileToLoad {
  name: string;
  size(): number | Promise<number>;
  read(): Promise<Uint8Array>;
}

/** Reads and opens files. One that is too large is named without being read, and the others go on. */
export async function loadFiles(files: readonly FileToLoad[]): Promise<OpenedFiles> {
  const loaded: PickedFile[] = [];
  const unread: Failure[] = [];
  let room = MAX_IMPORT_BYTES;
  for (const { name, size, read } of files) {
    try {
      const bytes = await size();
      if (bytes > room) unread.push({ file: name, row: null, reason: TOO_LARGE });
      else {
        loaded.push({ name, bytes: await read() });
        room -= bytes;
      }
    } catch (error) {
      const cause = error instanceof Error ? error.message : String(error);
      unread.push({ file: name, row: null, reason: { code: 'file.unopened', values: { cause } } });
    }
  }
  const { sources, failures } = openFiles(loaded);
  return { sources, failures: [...unread, ...failures] };
}
