import {
  agree,
  BREASTFEED_LAYOUT,
  fieldsOf,
  partOf,
  partValue,
  sameValue,
  withWholeUnit,
  type Clash,
  type Entry,
  type EntryPatch,
  type Part,
} from '../entries/index.ts';
import { toIso } from '../time/index.ts';
import type { LogEvent } from '../timers/index.ts';
import { stoppedAt } from './times.ts';

/** A form's patch with all that belongs together filled in from the event as the form showed it. */
export function asOpened(opened: LogEvent, patch: EntryPatch): EntryPatch {
  const stop = stoppedAt(opened);
  const laysOut = stop !== null && patch.data !== undefined && 'segments' in patch.data;
  return { ...(laysOut && { startAt: toIso(opened.start), endAt: toIso(stop) }), ...withWholeUnit(opened, patch) };
}

/** What a form's `patch` sets that someone else has changed, to something else, since the form `opened`. */
export function clashesSince(opened: Entry, current: Entry, patch: EntryPatch): Clash[] {
  const saved = { ...opened, ...patch, data: { ...opened.data, ...patch.data } } as Entry;
  const set = fieldsOf({ id: opened.id, type: opened.type, updatedAt: opened.updatedAt, deleted: false, ...patch });
  const parts = [...new Set([...set.keys()].map((field) => partOf(opened.type, field)))];
  const moved = (part: Part): boolean => !sameValue(partValue(current, part), partValue(opened, part));
  const layout: readonly Part[] = opened.endAt !== null && set.has('data.segments') ? BREASTFEED_LAYOUT : [];
  return parts.flatMap((field) => {
    const [mine = null, theirs = null] = [partValue(saved, field), partValue(current, field)];
    const changed = layout.includes(field) ? layout.some(moved) : moved(field);
    return changed && !agree(field, mine, theirs) ? [{ field, mine, theirs }] : [];
  });
}
