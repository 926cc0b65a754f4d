import type { Entry } from '@baby-log/domain/entries';
import type { EntryPage, ServerMessage, SpanPage, UploadResult } from '@baby-log/domain/wire';

// These checks are plain code because a first sync runs them on every entry, in an engine with no JIT.
// They ask for all that storing and reading an entry rely on, and let through whatever a later version adds.

type Shape = Record<string, unknown>;

const TIME_LENGTH = '2000-01-01T00:00:00.000Z'.length;

function isShape(value: unknown): value is Shape {
  return typeof value === 'object' && value !== null;
}

/** SQLite parses each time as it stores the row, and refuses one that only looks right. */
function isTime(value: unknown): boolean {
  return typeof value === 'string' && value.length === TIME_LENGTH;
}

function isTimeOrNull(value: unknown): boolean {
  return value === null || (isTime(value) && !Number.isNaN(Date.parse(value as string)));
}

function isListOf(value: unknown, isItem: (item: unknown, index: number) => boolean): boolean {
  return Array.isArray(value) && value.every(isItem);
}

function isSegment(value: unknown): boolean {
  return isShape(value) && isTime(value.startAt) && (value.endAt === null || isTime(value.endAt));
}

function isEntry(value: unknown): value is Entry {
  if (!isShape(value)) return false;
  const { data, note, endAt } = value;
  return (
    typeof value.id === 'string' &&
    typeof value.type === 'string' &&
    typeof value.childId === 'string' &&
    typeof value.deleted === 'boolean' &&
    isTime(value.startAt) &&
    isTime(value.updatedAt) &&
    isTime(value.storedAt) &&
    (endAt === null || isTime(endAt)) &&
    (note == null || typeof note === 'string') &&
    isShape(data) &&
    (value.type !== 'breastfeed' || value.erased === true || isListOf(data.segments, isSegment))
  );
}

function isDigest(value: unknown): value is Shape {
  return isShape(value) && Number.isSafeInteger(value.count) && Number.isSafeInteger(value.sum);
}

function isCheck(value: unknown): boolean {
  return isDigest(value) && isTimeOrNull(value.latest);
}

export function hasEntries(body: unknown): body is Shape & { entries: Entry[] } {
  return isShape(body) && isListOf(body.entries, isEntry);
}

/** A page that says there is more has to move the cursor on, or the phone would ask for it for ever. */
export function isPage(body: unknown, since: string | null): body is EntryPage {
  return (
    hasEntries(body) &&
    isTimeOrNull(body.cursor) &&
    (body.more === false || (body.more === true && String(body.cursor ?? '') > (since ?? ''))) &&
    (body.check === undefined || isCheck(body.check))
  );
}

export function isSpanPage(body: unknown, upTo: string | null): body is SpanPage {
  const isSpan = (span: unknown): boolean =>
    isDigest(span) && isTimeOrNull(span.upTo) && isTimeOrNull(span.after) && String(span.after ?? '') < (upTo ?? '~');
  return isShape(body) && isListOf(body.spans, isSpan) && isCheck(body.check);
}

/** One result for each entry that was sent, and about that entry. */
export function hasResults(body: unknown, sent: { id: string }[]): body is { results: UploadResult[] } {
  function isResult(result: unknown, index: number): boolean {
    if (!isShape(result)) return false;
    const { entry, error } = result;
    if (entry !== undefined && !(isEntry(entry) && entry.id === sent[index]?.id)) return false;
    if (error === undefined) return entry !== undefined;
    return isShape(error) && typeof error.code === 'string' && typeof error.message === 'string';
  }
  return isShape(body) && isListOf(body.results, isResult) && (body.results as unknown[]).length === sent.length;
}

function parse(text: unknown): unknown {
  try {
    return JSON.parse(text as string);
  } catch {
    return undefined;
  }
}

/** Undefined if it is no message of the server's. The results of an upload are checked against that upload. */
export function readMessage(text: unknown): ServerMessage | { type: 'unknown' } | undefined {
  const message = parse(text);
  if (!isShape(message) || typeof message.type !== 'string') return undefined;
  const checked = (sound: boolean): ServerMessage | undefined => (sound ? (message as ServerMessage) : undefined);
  switch (message.type) {
    case 'ready':
      return checked(Number.isFinite(message.serverTime) && (message.check === undefined || isCheck(message.check)));
    case 'entries.stored':
      return checked(isCheck(message.check));
    case 'pong':
      return checked(Number.isFinite(message.serverTime));
    case 'entry.upsert':
      return checked(isEntry(message.entry));
    case 'uploaded':
      return checked(typeof message.id === 'number');
    // Only their type is read: the phone then asks what has changed.
    case 'household.unlocked':
    case 'household.changed':
    case 'member.changed':
    case 'settings.changed':
      return checked(true);
    default:
      return { type: 'unknown' };
  }
}
