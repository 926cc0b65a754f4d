import {
  agree,
  fieldsOf,
  partOf,
  partValue,
  sameValue,
  type Clash,
  type Entry,
  type EntryPatch,
} from '../entries/index.ts';

/** What a form's `patch` sets that someone else has changed, to something else, since the form `opened`. */
export function clashesSince(opened: Entry, current: Entry, patch: EntryPatch): Clash[] {
  const saved = { ...opened, ...patch, data: { ...opened.data, ...patch.data } } as Entry;
  const set = fieldsOf({ id: opened.id, type: opened.type, updatedAt: opened.updatedAt, deleted: false, ...patch });
  return [...new Set([...set.keys()].map((field) => partOf(opened.type, field)))].flatMap((field) => {
    const [mine = null, theirs = null] = [partValue(saved, field), partValue(current, field)];
    return sameValue(theirs, partValue(opened, field)) || agree(field, mine, theirs) ? [] : [{ field, mine, theirs }];
  });
}
