import {
  fieldsOf,
  joinPatches,
  partOf,
  partValue,
  patchFor,
  sameValue,
  type Entry,
  type EntryPatch,
  type Part,
  type Segment,
} from '../entries/index.ts';
import { combine } from '../timers/index.ts';

export function isEmptyPatch(patch: EntryPatch): boolean {
  return Object.keys(patch).length === 0;
}

/** One row before and after an action. A row that the action made has no `before`. */
export interface RowChange {
  before: Entry | undefined;
  after: Entry;
}

/** Of these an event shows the value of the row that changed last, and an Undo changes all its rows at once. */
const READ_FROM_LATEST: readonly Part[] = ['endAt', 'childId', 'data.kind'];

/** The same goes for a tap to which two rows give different sides, so each takes the side that was shown. */
function withShownSides(own: Segment[], shown: Segment[]): Segment[] {
  return own.map((segment) => {
    const { startAt: at } = segment;
    const during = segment.endAt !== at && shown.find(({ startAt, endAt }) => startAt <= at && (!endAt || at < endAt));
    return during ? { ...segment, side: during.side } : segment;
  });
}

function differences(a: Entry, b: Entry): Part[] {
  const fields = [...fieldsOf(a).keys(), ...fieldsOf(b).keys()];
  const parts = new Set(fields.map((field) => partOf(a.type, field)));
  return [...parts].filter((part) => !sameValue(partValue(a, part), partValue(b, part)));
}

/**
 * The patch that takes an action back from a row that is now `current`. It touches only the action's own values.
 * Undefined if anyone has changed those since, or anything of a row that the action made, as that would be lost.
 * `event` is all the rows of its event as they were before the action.
 */
export function takeBack({ before, after }: RowChange, current: Entry, event: Entry[]): EntryPatch | undefined {
  if (current.deleted !== after.deleted) return undefined;
  // The times of a row that nobody has edited can still move, when the phone's clock is corrected.
  const unedited = current.updatedAt === current.createdAt;
  if (!before) return unedited || differences(after, current).length === 0 ? { deleted: true } : undefined;
  const parts = differences(before, after);
  if (differences(after, current).some((part) => parts.includes(part))) return undefined;
  const shown = combine(event);
  const earlierValue = (part: Part): unknown => {
    if (part === 'data.segments' && event.length > 1 && before.type === 'breastfeed' && shown.type === 'breastfeed')
      return withShownSides(before.data.segments, shown.data.segments);
    const own = partValue(before, part) ?? null;
    return own !== null && READ_FROM_LATEST.includes(part) ? (partValue(shown, part) ?? own) : own;
  };
  return joinPatches(parts.map((part) => patchFor(part, earlierValue(part))));
}
