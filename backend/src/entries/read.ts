import { setImmediate } from 'node:timers/promises';
import { toMarker, type Entry } from '@baby-log/domain/entries';
import { toIso, toMs, type IsoTime } from '@baby-log/domain/time';
import { eventToEntry } from '@baby-log/domain/timers';
import { MAX_PAGE_BYTES, MAX_PAGE_ENTRIES } from '@baby-log/domain/wire';
import { prepared, type Bind } from '../db/prepared.ts';
import type { Db } from '../db/schema.ts';
import { findHousehold } from '../households/households.ts';
import { readCheck, type Viewer } from './check.ts';
import { isHidden } from './deletions.ts';
import { firstInIndex, LENGTH, parseRow } from './rows.ts';
import { timersOf } from './timers.ts';

/** A page is read this much at a time, with other requests in between. */
export const SLICE_BYTES = 128 * 1024;
/** Even a row's length takes a visit to its place on disk, and long rows each have their own. */
const MEASURED_AT_ONCE = 500;

export interface PageQuery {
  since?: IsoTime | null;
  until?: IsoTime | null;
  limit?: number;
  /** Lets other requests in between slices. */
  giveWay?: () => Promise<void>;
}

interface Range {
  householdId: string;
  after: number;
  upTo: number;
  limit: number;
}

// eslint-disable-next-line @typescript-eslint/explicit-function-return-type -- Kysely's builder types are inferred
const inRange = (db: Db, bind: Bind<Range>) =>
  db
    .selectFrom('entries')
    .where(
      'householdId',
      '=',
      bind(({ householdId }) => householdId),
    )
    .where(
      'storedAt',
      '>',
      bind(({ after }) => after),
    )
    .where(
      'storedAt',
      '<=',
      bind(({ upTo }) => upTo),
    )
    .orderBy('storedAt')
    .limit(firstInIndex(bind(({ limit }) => limit)));

const measure = prepared((db, bind: Bind<Range>) =>
  db
    .selectFrom(inRange(db, bind).select(['storedAt', LENGTH]).as('page'))
    .select(({ fn }) => [
      fn.countAll<number>().as('count'),
      fn.sum<number>('length').as('bytes'),
      fn.max<number | null>('storedAt').as('last'),
    ]),
);
const selectPage = prepared((db, bind: Bind<Range>) => inRange(db, bind).select(['json', 'deletedAt', 'storedAt']));

interface Extent {
  count: number;
  bytes: number;
  /** The stamp of the last row. Null if there is none. */
  last: number | null;
}

/** The rows that fit into a page, found without reading any. */
async function extentOfPage(db: Db, range: Range): Promise<Extent> {
  let page: Extent = { count: 0, bytes: 0, last: null };
  let step = MEASURED_AT_ONCE;
  while (page.count < range.limit) {
    const limit = Math.min(step, range.limit - page.count);
    const { count, bytes, last } = (await measure(db, { ...range, after: page.last ?? range.after, limit })).rows[0]!;
    if (count === 0) break;
    if (page.bytes + bytes > MAX_PAGE_BYTES && page.count + count > 1) {
      if (page.bytes > MAX_PAGE_BYTES / 2 || count === 1) break;
      step = Math.max(1, Math.floor((0.9 * count * (MAX_PAGE_BYTES - page.bytes)) / bytes));
      continue;
    }
    page = { count: page.count + count, bytes: page.bytes + bytes, last };
    if (count < limit) break;
  }
  return page;
}

/** Rows are joined as stored, and parsed only to be hidden. One that changes meanwhile moves to a later page. */
async function joinRows(
  db: Db,
  viewer: Viewer,
  range: Range,
  { count, bytes, last }: Extent,
  giveWay: () => Promise<void>,
): Promise<Buffer[]> {
  const limit = Math.ceil((count * SLICE_BYTES) / Math.max(bytes, SLICE_BYTES));
  const slices: Buffer[] = [];
  let joinedAt: number | undefined;
  for (let { after } = range; last !== null && after < last;) {
    if (slices.length > 0) await giveWay();
    const { rows } = await selectPage(db, { ...range, after, upTo: last, limit });
    if (rows.length === 0) break;
    if (rows.some(({ deletedAt }) => deletedAt !== null)) joinedAt ??= (await readCheck(db, viewer)).joinedAt;
    const entries = rows.map((row) =>
      joinedAt !== undefined && isHidden(row.deletedAt, joinedAt) ? JSON.stringify(toMarker(parseRow(row))) : row.json,
    );
    slices.push(Buffer.from((slices.length > 0 ? ',' : '') + entries.join(',')));
    after = rows.at(-1)!.storedAt;
  }
  return slices;
}

/** The JSON of an `EntryPage`: what was stored after `since`. */
export async function readPageJson(db: Db, viewer: Viewer, query: PageQuery = {}): Promise<Buffer> {
  const { since = null, until, limit = MAX_PAGE_ENTRIES, giveWay = setImmediate } = query;
  const range = {
    householdId: viewer.householdId,
    after: since ? toMs(since) : -1,
    upTo: until ? toMs(until) : Number.MAX_SAFE_INTEGER,
    limit: Math.min(limit, MAX_PAGE_ENTRIES),
  };
  const extent = await extentOfPage(db, range);
  const { last } = extent;
  const entries = await joinRows(db, viewer, range, extent, giveWay);
  const { check } = await readCheck(db, viewer);
  const more = last !== null && last < Math.min(range.upTo, toMs(check.latest!));
  const rest = JSON.stringify({ cursor: last === null ? since : toIso(last), more, ...(!more && { check }) });
  return Buffer.concat([Buffer.from('{"entries":['), ...entries, Buffer.from(`],${rest.slice(1)}`)]);
}

export async function readTimers(db: Db, householdId: string): Promise<Entry[]> {
  const household = await findHousehold(db, householdId);
  return household ? timersOf(household).map(eventToEntry) : [];
}
