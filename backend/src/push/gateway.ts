import type { Device } from '@baby-log/domain/surfaces';
import type { SelectQueryBuilder } from 'kysely';
import type { Clock } from '../clock.ts';
import type { Db, Tables } from '../db/schema.ts';
import { NOTHING_SHOWN } from './courier.ts';
import { enqueue, type Payload } from './outbox.ts';

/** User ids, or a query for them, which saves a round trip. */
type UserIds = readonly string[] | ReturnType<typeof membersOf>;

export function membersOf(
  db: Db,
  householdId: string | SelectQueryBuilder<Tables, 'entries', { householdId: string }>,
): SelectQueryBuilder<Tables, 'memberships', { userId: string }> {
  const households = typeof householdId === 'string' ? [householdId] : householdId;
  return db.selectFrom('memberships').select('userId').where('householdId', 'in', households);
}

/** Each call only writes to the outbox, in the caller's transaction, and gives the number of pushes recorded. */
export interface PushGateway {
  /** Records how to reach the phone of a session, and brings it up to date. */
  register(session: { sessionId: string; userId: string }, device: Device): Promise<number>;
  send(userIds: UserIds, payload: Payload): Promise<number>;
  /** Takes a timer that no longer runs off every phone of its household. */
  clear(timerId: string): Promise<number>;
}

export function pushGateway(db: Db, clock: Clock): PushGateway {
  async function send(userIds: UserIds, payload: Payload): Promise<number> {
    if (Array.isArray(userIds) && userIds.length === 0) return 0;
    // The lock keeps a sign-out from deleting a device before its job is in, which would fail the caller's write.
    const devices = await db
      .selectFrom('pushDevices')
      .select('sessionId')
      .where('userId', 'in', userIds)
      .orderBy('sessionId')
      .forKeyShare()
      .execute();
    const sessionIds = devices.map(({ sessionId }) => sessionId);
    await enqueue(db, sessionIds, payload, clock.now());
    return sessionIds.length;
  }

  return {
    send,

    async register({ sessionId, userId }, device) {
      const reach = { token: device.token, json: JSON.stringify(device) };
      // A phone keeps its token when someone else signs in on it.
      await db.deleteFrom('pushDevices').where('token', '=', reach.token).where('sessionId', '!=', sessionId).execute();
      const changed = await db
        .insertInto('pushDevices')
        .values({ ...reach, sessionId, userId, shown: JSON.stringify(NOTHING_SHOWN) })
        .onConflict((conflict) =>
          conflict.column('sessionId').doUpdateSet(reach).where('pushDevices.json', '!=', reach.json),
        )
        .returning('sessionId')
        .executeTakeFirst();
      if (changed) await enqueue(db, [sessionId], { kind: 'state' }, clock.now());
      return changed ? 1 : 0;
    },

    clear(timerId) {
      const household = db.selectFrom('entries').select('householdId').where('id', '=', timerId);
      return send(membersOf(db, household), { kind: 'state' });
    },
  };
}
