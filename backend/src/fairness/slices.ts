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
export async function bySlice<Answer>(
  meter: Meter,
  { householdId }: { householdId: string },
  uploads: readonly unknown[],
  store: (slice: readonly unknown[]) => Promise<Answer>,
): Promise<Answer[]> {
  meter.noteWrite(householdId);
  const answers: Answer[] = [];
  let from = 0;
  do {
    if (from > 0) await meter.giveWay(householdId);
    const end = meter.othersAreWriting(householdId) ? sliceEnd(uploads, from) : uploads.length;
    answers.push(await store(uploads.slice(from, end)));
    from = end;
  } while (from < uploads.length);
  return answers;
}

export function inSlices(write: EntryWriter, meter: Meter): EntryWriter {
  return async (writer, uploads) => (await bySlice(meter, writer, uploads, (slice) => write(writer, slice))).flat();
}
