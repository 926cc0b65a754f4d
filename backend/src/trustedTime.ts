import { randomUUID } from 'node:crypto';
import { RESTORABLE_MS } from '@baby-log/domain/entries';
import { HOUR, MINUTE } from '@baby-log/domain/time';
import type { Clock } from './clock.ts';
import type { Core } from './core.ts';
import type { Db } from './db/schema.ts';

const NAME = 'clockReading';
const THIS_PROCESS = randomUUID();
/** A restart or a small correction. */
const BELIEVED_MS = HOUR;

type Steps = Record<number, number>;

/** The latest look at the clock by any server of this database. */
interface Reading {
  now: number;
  process: string;
  uptime: number;
  /** How much time servers have seen pass. */
  witnessed: number;
  /** How far the clock has leapt ahead, by the hour of witnessed time from which that no longer matters. */
  leaps: Steps;
  /** Likewise, how far it has been set back. */
  setbacks: Steps;
}

/** Before the first reading, the latest write says when a server last ran. */
async function firstReading(db: Db, now: number): Promise<Reading> {
  const { at } = await db
    .selectFrom('households')
    .select(({ fn }) => fn.max<number | null>('lastStoredAt').as('at'))
    .executeTakeFirstOrThrow();
  return { now: at || now, process: '', uptime: 0, witnessed: 0, leaps: {}, setbacks: {} };
}

function withStep(steps: Steps, step: number, witnessed: number): Steps {
  const recent = Object.fromEntries(Object.entries(steps).filter(([hour]) => Number(hour) * HOUR > witnessed));
  const until = Math.ceil((witnessed + RESTORABLE_MS) / HOUR);
  return step > BELIEVED_MS ? { ...recent, [until]: (recent[until] ?? 0) + step } : recent;
}

function total(steps: Steps): number {
  return Object.values(steps).reduce((sum, step) => sum + step, 0);
}

/** Looks at the clock, and compares it with the stored reading. */
async function read(db: Db, clock: Clock, row: { value: string } | undefined): Promise<Reading> {
  const last = row ? (JSON.parse(row.value) as Reading) : await firstReading(db, clock.now());
  const now = clock.now();
  const uptime = clock.uptime?.() ?? now;
  // Every running server takes a reading each minute.
  const passed = last.process === THIS_PROCESS ? uptime - last.uptime : MINUTE;
  const witnessed = last.witnessed + Math.max(0, Math.min(passed, now - last.now));
  const step = now - last.now - passed;
  const [leaps, setbacks] = [withStep(last.leaps, step, witnessed), withStep(last.setbacks, -step, witnessed)];
  return { now, process: THIS_PROCESS, uptime, witnessed, leaps, setbacks };
}

/** The clock has been set back in the last 30 days of running, and by more than it has leapt ahead. */
export async function isClockBehind({ db, clock }: Pick<Core, 'db' | 'clock'>): Promise<boolean> {
  const row = await db.selectFrom('meta').select('value').where('name', '=', NAME).executeTakeFirst();
  const { leaps, setbacks } = await read(db, clock, row);
  return total(setbacks) - total(leaps) > BELIEVED_MS;
}

/**
 * The time by which to erase things for their age: the clock, less its leaps ahead in the last 30 days of running.
 * A wrong clock cannot be told from a long stop, so neither counts.
 */
export function trustedNow({ db, clock }: Pick<Core, 'db' | 'clock'>): Promise<number> {
  return db.transaction().execute(async (tx) => {
    const row = await tx.selectFrom('meta').select('value').where('name', '=', NAME).forUpdate().executeTakeFirst();
    const reading = await read(tx, clock, row);
    const value = JSON.stringify(reading);
    await tx
      .insertInto('meta')
      .values({ name: NAME, value })
      .onConflict((conflict) => conflict.column('name').doUpdateSet({ value }))
      .execute();
    return reading.now - total(reading.leaps);
  });
}
