import type { UploadResult } from '@baby-log/domain/wire';
import type { EntryWriter } from '../entries/write.ts';
import type { Meter } from './meter.ts';

const SLICE_ENTRIES = 25;
const SLICE_LENGTH = 16 * 1024;

function sliceEnd(uploads: readonly unknown[], from: number): number {
  let end = from;
  for (let length = 0; end < uploads.length && end - from < SLICE_ENTRIES && length < SLICE_LENGTH; end++)
    length += JSON.stringify(uploads[end]).length;
  return end;
}

/** While other households are writing, stores a long batch in several commits, so that theirs get in between. */
export function inSlices(write: EntryWriter, meter: Meter): EntryWriter {
  return async (writer, uploads) => {
    const { householdId } = writer;
    meter.noteWrite(householdId);
    const results: UploadResult[] = [];
    let from = 0;
    do {
      if (from > 0) await meter.giveWay(householdId);
      const end = meter.othersAreWriting(householdId) ? sliceEnd(uploads, from) : uploads.length;
      results.push(...(await write(writer, uploads.slice(from, end))));
      from = end;
    } while (from < uploads.length);
    return results;
  };
}
