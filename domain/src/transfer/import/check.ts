import { z } from 'zod';
import {
  AMOUNT_RANGES,
  dataSchemas,
  isKnownType,
  MAX_DATA_FIELDS,
  MAX_UNKNOWN_LENGTH,
  FUTURE_TOLERANCE_MS,
  MAX_NOTE_LENGTH,
  MAX_TEXT_LENGTH,
  type AmountKey,
  type Segment,
} from '../../entries/index.ts';
import { toMs } from '../../time/index.ts';
import { formatAmount, METRIC_UNITS, unitOf } from '../../units/index.ts';
import { unknownFields } from '../../unknown/index.ts';
import { quote } from '../cells/words.ts';
import { Unreadable, type Activity } from '../types.ts';

export function limitsOf(key: AmountKey): string {
  const { min, max } = AMOUNT_RANGES[key];
  return [min, max].map((limit) => formatAmount(limit, unitOf(key, METRIC_UNITS))).join(' to ');
}

function explain(field: string, message: string | undefined): string {
  if (!Object.hasOwn(AMOUNT_RANGES, field)) return `${field || 'data'}: ${message}.`;
  return `The amount is missing or outside the limits, ${limitsOf(field as AmountKey)}.`;
}

function checkTimes(start: number, end: number, now: number): void {
  if (end < start) throw new Unreadable('It ends before it starts.');
  if (end > now + FUTURE_TOLERANCE_MS) throw new Unreadable('It lies in the future.');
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
  if (fault) throw new Unreadable(explain(fault.path.join('.'), fault.message));
  const others = unknownFields(activity);
  if (others.length === 0) return parsed.data ?? data;
  const long = others.find(([key, value]) => key === 'segments' || JSON.stringify(value).length > MAX_UNKNOWN_LENGTH);
  if (long) throw new Unreadable(`Its field ${quote(long[0])} cannot be stored.`);
  if (Object.keys(data).length > MAX_DATA_FIELDS) throw new Unreadable(`It has over ${MAX_DATA_FIELDS} fields.`);
  return { ...data, ...parsed.data };
}

/**
 * The activity as it will be stored. Throws `Unreadable` for one that the store would refuse, which
 * would cost the whole import. It applies the rules of `checkEntry` without its merging.
 */
export function checkActivity(activity: Activity, authorName: string | undefined, now: number): Activity {
  const { type, start, end, note } = activity;
  checkTimes(start, end, now);
  const data = checkData(activity);
  for (const { startAt, endAt } of (data as { segments?: Segment[] }).segments ?? [])
    checkTimes(toMs(startAt), toMs(endAt ?? startAt), now);
  if (note && note.length > MAX_NOTE_LENGTH) throw new Unreadable(`Its note is over ${MAX_NOTE_LENGTH} characters.`);
  if (authorName && authorName.length > MAX_TEXT_LENGTH)
    throw new Unreadable(`Its author's name is over ${MAX_TEXT_LENGTH} characters.`);
  return { type, data, start, end, note: note || null } as Activity;
}
