import type { z } from 'zod';
import { dataSchemas, isKnownType, needsNote } from './byType.ts';
import { MAX_DATA_FIELDS, MAX_UNKNOWN_LENGTH } from './limits.ts';
import { sameValue, type Fields } from './merge.ts';
import { uploadSchema } from './schema.ts';
import { SERVER_FIELDS, type Entry, type EntryUpload } from './types.ts';

export interface Problem {
  code: 'invalid_entry' | 'future_time';
  /** The path of the value at fault, such as `data.amountMl`. */
  field: string;
  message: string;
  /** The type, field or choice is none that this version has, but may be one of a later version. */
  unknown?: true;
}
export type Refused = { value?: undefined; problem: Problem };

const KNOWN_FIELDS = new Set<string>([...Object.keys(uploadSchema.shape), ...SERVER_FIELDS]);
/** `segments` is read as a feed's sides wherever it stands. */
const DATA_KEY = /^(?!segments$)[a-z]\w{0,39}$/i;
const MAX_DEPTH = 8;

export function invalid(field: string, reason: string, unknown = false): Refused {
  const message = field ? `${field}: ${reason}` : reason;
  return { problem: { code: 'invalid_entry', field, message, ...(unknown && { unknown }) } };
}

export function firstIssue({ issues: [issue] }: z.ZodError, ...prefix: string[]): Refused {
  const unknown = issue?.code === 'invalid_value' || issue?.code === 'unrecognized_keys';
  return invalid([...prefix, ...(issue?.path ?? [])].join('.'), issue?.message ?? 'Invalid', unknown);
}

function isShallow(value: unknown, depth: number): boolean {
  if (typeof value !== 'object' || value === null) return true;
  return depth > 0 && Object.values(value).every((inner) => isShallow(inner, depth - 1));
}

/** What has to hold before an upload's values can so much as be compared. */
export function checkBounds({ data = {} }: EntryUpload): Refused | undefined {
  if (Object.keys(data).length > MAX_DATA_FIELDS) return invalid('data', `At most ${MAX_DATA_FIELDS} fields`);
  return isShallow(data, MAX_DEPTH) ? undefined : invalid('data', `Nested more than ${MAX_DEPTH} deep`);
}

/** Nothing says how an unknown field outside `data` would merge, so it is refused unless it is stored already. */
export function checkFrame(upload: EntryUpload, stored: Entry | undefined): Refused | undefined {
  if (stored && stored.type !== upload.type) return invalid('type', 'Cannot be changed');
  if (!stored && !isKnownType(upload.type)) return invalid('type', 'Not a type that this version knows', true);
  for (const key in upload)
    if (
      !KNOWN_FIELDS.has(key) &&
      !(stored && key in stored && sameValue(Reflect.get(stored, key), Reflect.get(upload, key)))
    )
      return invalid(key.slice(0, 40), 'Not a field that this version knows', true);
  return undefined;
}

export function checkNote(
  { type, note }: EntryUpload,
  stored: Entry | undefined,
  changes: Fields,
): Refused | undefined {
  const blank = needsNote(type) && (!stored || changes.has('note')) && !note?.trim();
  return blank ? invalid('note', 'Must not be empty') : undefined;
}

/** Checks the values of `data` that change. One that this version does not know is kept, if it is small. */
export function checkData(
  { type, data = {} }: EntryUpload,
  stored: Entry | undefined,
  changes: Fields,
): Refused | undefined {
  const shape: Record<string, z.ZodType> = isKnownType(type) ? dataSchemas[type].shape : {};
  if (!stored) {
    const whole = dataSchemas[type].safeParse(data);
    if (!whole.success) return firstIssue(whole.error, 'data');
  } else if (Object.keys({ ...stored.data, ...data }).length > MAX_DATA_FIELDS) {
    return invalid('data', `At most ${MAX_DATA_FIELDS} fields`);
  }
  for (const key in data) {
    if (!changes.has(`data.${key}`)) continue;
    if (Object.hasOwn(shape, key)) {
      const error = stored && shape[key]!.safeParse(data[key]).error;
      if (error) return firstIssue(error, 'data', key);
    } else if (!DATA_KEY.test(key)) {
      return invalid(`data.${key.slice(0, 40)}`, 'Not a name that a field can have');
    } else if (JSON.stringify(data[key]).length > MAX_UNKNOWN_LENGTH) {
      return invalid(
        `data.${key}`,
        `At most ${MAX_UNKNOWN_LENGTH} characters in a field that this version does not know`,
      );
    }
  }
  return undefined;
}
