import { DAY, HOUR, MINUTE } from '../time/index.ts';

/** How far ahead of the true time an entry's times and stamps may lie. */
export const FUTURE_TOLERANCE_MS = 5 * MINUTE;
/** A longer sleep asks for confirmation. */
export const LONG_SLEEP_MS = 16 * HOUR;
/** A sleep that ended no longer ago than this resumes; an older one is followed by a new sleep. */
export const RESUME_WINDOW_MS = 30 * MINUTE;
/** How long a deleted entry can be restored. After that only its marker is kept. */
export const RESTORABLE_MS = 30 * DAY;

export const MAX_NOTE_LENGTH = 5000;
export const MAX_TEXT_LENGTH = 500;
export const MAX_SEGMENTS = 200;
/** The ids in a timer's `origin.apart`. */
export const MAX_APART = 100;
/** The `data` of an entry, with the fields of later versions, and the length of such a field's JSON. */
export const MAX_DATA_FIELDS = 25;
export const MAX_UNKNOWN_LENGTH = 1000;
