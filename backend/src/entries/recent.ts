import { setImmediate } from 'node:timers/promises';
import { TIMER_LOOKBACK_MS } from '@baby-log/domain/timers';
import { MAX_PAGE_BYTES } from '@baby-log/domain/wire';
import type { Db } from '../db/schema.ts';
import { listChildren } from '../households/children.ts';
import { SLICE_BYTES } from './read.ts';
import { firstInIndex, LENGTH } from './rows.ts';
import { lanesOf, measureLookback } from './timers.ts';

const RECENT_ENTRIES = 200;
const LANES_AT_ONCE = 12;

interface Size {
  storedAt: number;
  length: number;
}

/** The rows that a new phone wants, those that timers are read from first. */
async function wanted(db: Db, householdId: string, giveWay: () => Promise<void>): Promise<Size[]> {
  const sizes: Size[] = [];
  const children = await listChildren(db, householdId);
  for (const [index, lane] of lanesOf(children.map(({ id }) => id)).entries()) {
    if (index > 0 && index % LANES_AT_ONCE === 0) await giveWay();
    sizes.push(...(await measureLookback(db, { ...lane, lookback: TIMER_LOOKBACK_MS })).rows);
  }
  const latest = await db
    .selectFrom('entries')
    .select(['storedAt', LENGTH])
    .where('householdId', '=', householdId)
    // With `= 0`, PostgreSQL may pick the lane index and sort.
    .where('deleted', '!=', 1)
    .orderBy('startAt', 'desc')
    .limit(firstInIndex(RECENT_ENTRIES))
    .execute();
  return [...new Map([...sizes, ...latest].map((size) => [size.storedAt, size])).values()];
}

/** The stamps of as many rows as fit into a page, a slice at a time. */
function slicesOf(sizes: Size[]): number[][] {
  const slices: number[][] = [];
  let bytes = 0;
  for (const { storedAt, length } of sizes) {
    bytes += length;
    if (bytes > MAX_PAGE_BYTES) break;
    if (bytes > slices.length * SLICE_BYTES) slices.push([]);
    slices.at(-1)!.push(storedAt);
  }
  return slices;
}

/**
 * The JSON of enough of the log for a new phone to be usable: what timers are read from, and as many of the latest
 * entries as fit. A row that changes between slices is left to the catch-up.
 */
export async function readRecentJson(
  db: Db,
  householdId: string,
  giveWay: () => Promise<void> = setImmediate,
): Promise<Buffer> {
  const parts: Buffer[] = [];
  for (const stamps of slicesOf(await wanted(db, householdId, giveWay))) {
    if (parts.length > 0) await giveWay();
    const rows = await db
      .selectFrom('entries')
      .select('json')
      .where('householdId', '=', householdId)
      .where('storedAt', 'in', stamps)
      .execute();
    if (rows.length > 0)
      parts.push(Buffer.from((parts.length > 0 ? ',' : '') + rows.map(({ json }) => json).join(',')));
  }
  return Buffer.concat([Buffer.from('{"entries":['), ...parts, Buffer.from(']}')]);
}
