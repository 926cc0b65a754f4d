import { toIso, toMs, type IsoTime } from '../time/index.ts';
import { isTimerType } from './byType.ts';
import { sumOf } from './imported.ts';
import { withApart } from './origin.ts';
import type { Entry, EntryDraft, EntryPatch, EntryUpload, Field } from './types.ts';
import { BREASTFEED_LAYOUT, unitFields, withWholeUnit, type Part } from './units.ts';

const PLAIN_FIELDS = ['childId', 'startAt', 'endAt', 'note', 'deleted'] as const;
type PlainField = (typeof PLAIN_FIELDS)[number];
const DATA_PREFIX = 'data.';

export interface Stamped {
  value: unknown;
  at: IsoTime;
}
export type Fields = Map<Field, Stamped>;

type Version = Entry | EntryUpload;

function valuesOf(source: EntryPatch | Version): [Field, unknown][] {
  const values: [Field, unknown][] = [];
  for (const field of PLAIN_FIELDS) if (source[field] !== undefined) values.push([field, source[field]]);
  for (const [key, value] of Object.entries(source.data ?? {}))
    if (value !== undefined) values.push([`data.${key}`, value]);
  return values;
}

/** Each field that a version speaks of, with its value and the time of its last change. */
export function fieldsOf(version: Version): Fields {
  const fields: Fields = new Map();
  for (const [field, value] of valuesOf(version))
    fields.set(field, { value, at: version.changedAt?.[field] ?? version.updatedAt });
  return fields;
}

/** The patch that sets one field, or the merge unit. */
export function patchFor(field: Part, value: unknown): EntryPatch {
  return field.startsWith(DATA_PREFIX) ? { data: { [field.slice(DATA_PREFIX.length)]: value } } : { [field]: value };
}

export function joinPatches(patches: readonly EntryPatch[]): EntryPatch {
  return patches.reduce(
    (all, patch) => ({ ...all, ...patch, ...(patch.data && { data: { ...all.data, ...patch.data } }) }),
    {},
  );
}

/** `entry` holding exactly these fields. Stamps equal to `updatedAt` are implied, which keeps rows small. */
export function withFields(entry: Entry, fields: Fields): Entry {
  const { changedAt: _stamps, note: _note, ...rest } = entry;
  const plain: Partial<Record<PlainField, unknown>> = {};
  const data: Record<string, unknown> = {};
  const changedAt: Partial<Record<Field, IsoTime>> = {};
  let updatedAt = '';
  for (const { at } of fields.values()) if (at > updatedAt) updatedAt = at;
  for (const [field, { value, at }] of fields) {
    if (field.startsWith(DATA_PREFIX)) data[field.slice(DATA_PREFIX.length)] = value;
    else plain[field as PlainField] = value;
    if (at !== updatedAt) changedAt[field] = at;
  }
  const stamps = Object.keys(changedAt).length > 0 ? { changedAt } : {};
  return { ...rest, ...plain, data, updatedAt, ...stamps } as Entry;
}

export function sameValue(a: unknown, b: unknown): boolean {
  return a === b || JSON.stringify(a ?? null) === JSON.stringify(b ?? null);
}

/**
 * The later stamp wins. On a tie the value with the smaller JSON wins, which keeps more:
 * a value beats null, so a stop beats a running timer, and `deleted: false` beats true.
 */
export function beats(a: Stamped, b: Stamped | undefined): boolean {
  if (b === undefined) return true;
  if (a.at !== b.at) return a.at > b.at;
  return a.value !== b.value && JSON.stringify(a.value) < JSON.stringify(b.value);
}

function lastChange(unit: readonly Field[], fields: Fields): IsoTime {
  return unit.reduce((last, field) => {
    const at = fields.get(field)?.at ?? '';
    return at > last ? at : last;
  }, '');
}

/**
 * The fields of a merge unit that `offered` replaces. The side that changed any of it last gives all of it. A client
 * may stamp the fields one by one, so a value that wins with its unit is stamped anew where its own stamp would lose.
 */
function newerInUnit(unit: readonly Field[], offered: Fields, held: Fields): [Field, Stamped][] {
  const [offeredAt, heldAt] = [lastChange(unit, offered), lastChange(unit, held)];
  const newer: [Field, Stamped][] = [];
  if (offeredAt < heldAt) return newer;
  let winsTie: boolean | undefined;
  for (const field of unit) {
    const [ours, theirs] = [offered.get(field), held.get(field)];
    if (!ours) continue;
    const differs = !sameValue(ours.value, theirs?.value);
    // Two edits with one stamp: the first value that differs decides for all.
    const tied = differs && offeredAt === heldAt && ours.at === theirs?.at;
    if (tied ? (winsTie ??= beats(ours, theirs)) : beats(ours, theirs)) newer.push([field, ours]);
    else if (differs && offeredAt > heldAt) newer.push([field, { value: ours.value, at: offeredAt }]);
  }
  return newer;
}

/** The fields in which `incoming` would win over `stored`. */
export function newerFields(incoming: Version, stored: Entry | undefined): Fields {
  const offered = fieldsOf(incoming);
  if (!stored) return offered;
  const held = fieldsOf(stored);
  const unit = unitFields(stored.type);
  const alone = [...offered].filter(([field, stamped]) => !unit.includes(field) && beats(stamped, held.get(field)));
  return new Map([...alone, ...newerInUnit(unit, offered, held)]);
}

/** Merges field by field, and the merge unit as one. Gives back `stored` itself when `incoming` adds nothing. */
export function mergeEntry(stored: Entry, incoming: Version): Entry {
  const newer = newerFields(incoming, stored);
  const becomesTimed = incoming.timed === true && !stored.timed;
  if (newer.size === 0 && !becomesTimed) return stored;
  const frame = { ...stored };
  if (becomesTimed) frame.timed = true;
  if (stored.imported && incoming.imported?.undone) frame.imported = { ...stored.imported, undone: true };
  if (incoming.origin) frame.origin = withApart(stored.origin ?? incoming.origin, incoming.origin.apart);
  return withFields(frame, new Map([...fieldsOf(stored), ...newer]));
}

/** The first version of an entry. */
export function createEntry(draft: EntryDraft & { id: string }, now: number): Entry {
  const updatedAt = toIso(now);
  const runs = draft.endAt === null && isTimerType(draft.type);
  const entry: Entry = {
    ...draft,
    endAt: runs ? null : (draft.endAt ?? draft.startAt),
    updatedAt,
    createdAt: draft.createdAt ?? updatedAt,
    deleted: false,
    ...(runs ? { timed: true } : {}),
  };
  if (draft.imported) entry.imported = { ...draft.imported, sum: sumOf(entry) };
  return entry;
}

/**
 * Applies an edit, stamped later than the version it edits whatever the clock says. Only values that differ are
 * stamped, with the rest of their merge unit, and `deleted` always is, so the later of an edit and a delete wins.
 * Gives back `entry` itself when nothing differs, unless `restamp` asks for every value of the patch to be stamped.
 */
export function editEntry(entry: Entry, patch: EntryPatch, now: number, restamp = false): Entry {
  const fields = fieldsOf(entry);
  const values = valuesOf(withWholeUnit(entry, patch));
  const changed = values.filter(([field, value]) => restamp || !sameValue(fields.get(field)?.value, value));
  if (changed.length === 0) return entry;
  const unit = unitFields(entry.type);
  if (changed.some(([field]) => unit.includes(field)))
    changed.push(...values.filter(([field]) => unit.includes(field)));
  const at = toIso(Math.max(now, toMs(entry.updatedAt) + 1));
  if (entry.endAt !== null && patch.endAt !== null && changed.some(([field]) => field === 'data.segments'))
    for (const field of BREASTFEED_LAYOUT) fields.set(field, { value: fields.get(field)?.value, at });
  fields.set('deleted', { value: patch.deleted ?? false, at });
  for (const [field, value] of changed) fields.set(field, { value, at });
  return withFields(entry, fields);
}
