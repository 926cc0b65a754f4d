import type { Notice } from '@baby-log/domain/surfaces';
import { MINUTE } from '@baby-log/domain/time';
import { sql } from 'kysely';
import type { Db } from '../db/schema.ts';
import type { OutboxRow } from './schema.ts';

/**
 * `state` carries nothing: the household is read when the job is delivered, so a retry is never out of
 * date and a burst of changes is one push.
 */
export type Payload = { kind: 'state' } | ({ kind: 'notice' } & Notice);
export type Job = Payload | { kind: 'deleteChannel'; channelId: string };

/** After this long, a job whose server has died is taken by another. */
export const LEASE_MS = 2 * MINUTE;

/** For one user, since all households share the 10,000 broadcast channels that APNs allows an app. */
export const MAX_CHANNELS = 100;

const FRESH = { revision: 0, heldUntil: 0, attempts: 0 };

async function put(db: Db, rows: OutboxRow[]): Promise<void> {
  if (rows.length === 0) return;
  await db
    .insertInto('pushOutbox')
    .values(rows)
    .onConflict((conflict) =>
      conflict.column('id').doUpdateSet(({ ref }) => ({
        job: ref('excluded.job'),
        dueAt: ref('excluded.dueAt'),
        revision: sql<number>`${sql.ref('pushOutbox.revision')} + 1`,
      })),
    )
    .execute();
}

export function enqueue(db: Db, sessionIds: string[], payload: Payload, dueAt: number): Promise<void> {
  const subject = payload.kind === 'notice' ? `notice ${payload.id}` : payload.kind;
  const job = JSON.stringify(payload);
  return put(
    db,
    sessionIds.map((sessionId) => ({ ...FRESH, id: `${subject} ${sessionId}`, sessionId, job, dueAt })),
  );
}

/** Belongs to no device, so a channel is given back even if its phone signs out. */
export function deleteChannelAt(db: Db, userId: string, channelId: string, dueAt: number): Promise<void> {
  const job = JSON.stringify({ kind: 'deleteChannel', channelId } satisfies Job);
  return put(db, [{ ...FRESH, id: `channel ${userId} ${channelId}`, sessionId: null, job, dueAt }]);
}

export async function hasRoomForChannel(db: Db, userId: string): Promise<boolean> {
  const held = db.selectFrom('pushOutbox').select('id').where('sessionId', 'is', null);
  return (await held.where('id', 'like', `channel ${userId} %`).execute()).length < MAX_CHANNELS;
}

/** Takes jobs that are due, each for one server only. */
export function claim(db: Db, now: number, limit: number): Promise<OutboxRow[]> {
  const due = db
    .selectFrom('pushOutbox')
    .select('id')
    .where('dueAt', '<=', now)
    .where('heldUntil', '<=', now)
    .orderBy('dueAt')
    .limit(limit)
    .forUpdate()
    .skipLocked();
  return db
    .updateTable('pushOutbox')
    .set({ heldUntil: now + LEASE_MS })
    .where('id', 'in', due)
    .returningAll()
    .execute();
}

/** Ends a job, or sets it to run again at `nextAt`. One that was asked for again meanwhile stays due. */
export async function finish(db: Db, { id, revision }: OutboxRow, nextAt?: number): Promise<void> {
  const unchanged = sql<boolean>`id = ${id} and revision = ${revision}`;
  if (nextAt !== undefined) await db.updateTable('pushOutbox').set({ dueAt: nextAt }).where(unchanged).execute();
  else if (await db.deleteFrom('pushOutbox').where(unchanged).returning('id').executeTakeFirst()) return;
  await hold(db, id, 0, 0);
}

export async function hold(db: Db, id: string, heldUntil: number, attempts: number): Promise<void> {
  await db.updateTable('pushOutbox').set({ heldUntil, attempts }).where('id', '=', id).execute();
}
