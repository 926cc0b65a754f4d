import { NIL } from 'uuid';
import { z } from 'zod';
import {
  AMOUNT_RANGES,
  checkEntry,
  createEntry,
  dataSchemas,
  isKnownType,
  MAX_DATA_FIELDS,
  MAX_UNKNOWN_LENGTH,
  FUTURE_TOLERANCE_MS,
  MAX_NOTE_LENGTH,
  MAX_TEXT_LENGTH,
  needsNote,
  type AmountKey,
  type Entry,
  type Segment,
} from '../../entries/index.ts';
import { toIso, toMs } from '../../time/index.ts';
import { formatAmount, METRIC_UNITS, unitOf } from '../../units/index.ts';
import { unknownFields } from '../../unknown/index.ts';
import { excerpt } from '../cells/words.ts';
import { Unreadable, type Activity } from '../types.ts';

export function limitsOf(key: AmountKey): { min: string; max: string } {
  const { min, max } = AMOUNT_RANGES[key];
  const unit = unitOf(key, METRIC_UNITS);
  return { min: formatAmount(min, unit), max: formatAmount(max, unit) };
}

function refusalOf(field: string, detail: string): Unreadable {
  return Object.hasOwn(AMOUNT_RANGES, field)
    ? new Unreadable('row.amount', limitsOf(field as AmountKey))
    : new Unreadable('row.invalid', { field: field || 'data', detail });
}

function checkTimes(start: number, end: number, now: number): void {
  if (end < start) throw new Unreadable('row.endsFirst');
  if (end > now + FUTURE_TOLERANCE_MS) throw new Unreadable('row.future');
}

const anyData = z.looseObject({});

/** A type, field or choice of a later version is kept as it is, for the server to judge. */
function checkData(activity: Activity): object {
  const { type, data } = activity;
  const parsed = (isKnownType(type) ? dataSchemas[type] : anyData).safeParse(data);
  const fault = parsed.error?.issues.find(({ code, path }) => {
    const value = path.reduce<unknown>((inner, key) => (inner as Record<PropertyKey, unknown>)[key], data);
    return code !== 'invalid_value' || typeof value !== 'string';
  });
  if (fault) throw refusalOf(fault.path.join('.'), fault.message);
  const others = unknownFields(activity);
  if (others.length === 0) return parsed.data ?? data;
  const long = others.find(([key, value]) => key === 'segments' || JSON.stringify(value).length > MAX_UNKNOWN_LENGTH);
  if (long) throw new Unreadable('row.unstorable', { field: excerpt(long[0]) });
  if (Object.keys(data).length > MAX_DATA_FIELDS) throw new Unreadable('row.tooManyFields', { max: MAX_DATA_FIELDS });
  const sample = createEntry({ ...activity, id: NIL, childId: NIL, startAt: toIso(0), note: '-' }, 0);
  const { problem } = checkEntry(
    { id: NIL, type, data, updatedAt: toIso(1) },
    { ...sample, data: {} } as Entry,
    activity.end,
  );
  if (problem && !problem.unknown) throw new Unreadable('row.unstorable', { field: excerpt(problem.field) });
  return { ...data, ...parsed.data };
}

/**
 * The activity as it will be stored. Throws `Unreadable` for one that the store would refuse, which
 * would interrupt the import. It applies the rules of `checkEntry` without its merging.
 */
export function checkActivity(activity: Activity, authorName: string | undefined, now: number): Activity {
  const { type, start, end, note } = activity;
  checkTimes(start, end, now);
  const data = checkData(activity);
  for (const { startAt, endAt } of (data as { segments?: Segment[] }).segments ?? [])
    checkTimes(toMs(startAt), toMs(endAt ?? startAt), now);
  if (needsNote(type) && !note?.trim()) throw new Unreadable('row.noNote');
  if (note && note.length > MAX_NOTE_LENGTH) throw new Unreadable('row.longNote', { max: MAX_NOTE_LENGTH });
  if (authorName && authorName.length > MAX_TEXT_LENGTH)
    throw new Unreadable('row.longAuthor', { max: MAX_TEXT_LENGTH });
  return { type, data, start, end, note: note || null } as Activity;
}
