import { randomUUID } from 'node:crypto';
import { RESTORABLE_MS } from '@baby-log/domain/entries';
import { HOUR, MINUTE } from '@baby-log/domain/time';
import type { Core } from './core.ts';
import type { Db } from './db/schema.ts';

const NAME = 'clockReading';
const THIS_PROCESS = randomUUID();
/** A restart or a small correction. */
const BELIEVED_MS = HOUR;

/** The latest look at the clock by any server of this database. */
interface Reading {
  now: number;
  process: string;
  uptime: number;
  /** How much time servers have seen pass. */
  witnessed: number;
  /** How far the clock has leapt ahead, by the hour of witnessed time from which that no longer matters. */
  leaps: Record<number, number>;
}

/** Before the first reading, the latest write says when a server last ran. */
async function firstReading(db: Db, now: number): Promise<Reading> {
  const { at } = await db
    .selectFrom('households')
    .select(({ fn }) => fn.max<number | null>('lastStoredAt').as('at'))
    .executeTakeFirstOrThrow();
  return { now: at || now, process: '', uptime: 0, witnessed: 0, leaps: {} };
}

function nextReading(last: Reading, now: number, uptime: number): Reading {
  // Every running server takes a reading each minute.
  const passed = last.process === THIS_PROCESS ? Math.max(0, uptime - last.uptime) : MINUTE;
  const witnessed = last.witnessed + Math.min(passed, Math.max(0, now - last.now));
  const leaps = Object.fromEntries(Object.entries(last.leaps).filter(([hour]) => Number(hour) * HOUR > witnessed));
  const leap = now - last.now - passed;
  const until = Math.ceil((witnessed + RESTORABLE_MS) / HOUR);
  if (leap > BELIEVED_MS) leaps[until] = (leaps[until] ?? 0) + leap;
  return { now, process: THIS_PROCESS, uptime, witnessed, leaps };
}

/**
 * The time by which to erase things for their age: the clock, less its leaps ahead in the last 30 days of running.
 * A wrong clock cannot be told from a long stop, so neither counts.
 */
export function trustedNow({ db, clock }: Pick<Core, 'db' | 'clock'>): Promise<number> {
  return db.transaction().execute(async (tx) => {
    const row = await tx.selectFrom('meta').select('value').where('name', '=', NAME).forUpdate().executeTakeFirst();
    const last = row ? (JSON.parse(row.value) as Reading) : await firstReading(tx, clock.now());
    const now = clock.now();
    const reading = nextReading(last, now, clock.uptime?.() ?? now);
    const value = JSON.stringify(reading);
    await tx
      .insertInto('meta')
      .values({ name: NAME, value })
      .onConflict((conflict) => conflict.column('name').doUpdateSet({ value }))
      .execute();
    return Object.values(reading.leaps).reduce((time, leap) => time - leap, now);
  });
}
