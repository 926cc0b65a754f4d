import { SOCKET_CLOSE } from '@baby-log/domain/wire';
import type { Tx } from '../core.ts';
import type { UserRow } from '../db/schema.ts';
import { release } from '../roster/enact.ts';
import { isDeleted, newUserRow, type Person } from './users.ts';

/** Removes an account for good. Its entries stay with their household, but no longer lead to a name. */
export async function eraseUser(tx: Tx, userId: string): Promise<void> {
  const { db, now } = tx;
  tx.notify({ to: `user:${userId}`, close: SOCKET_CLOSE.unauthorized });
  await release(tx, { kind: 'leave', userId, at: now, by: userId });
  const sessions = db
    .selectFrom('sessions')
    .select((eb) => ['id', eb.cast(eb.val(now), 'bigint').as('deletedAt')])
    .where('userId', '=', userId);
  await db.insertInto('deletedSessions').columns(['id', 'deletedAt']).expression(sessions).execute();
  await db
    .insertInto('deletedUsers')
    .values({ id: userId })
    .onConflict((conflict) => conflict.doNothing())
    .execute();
  await db.deleteFrom('users').where('id', '=', userId).execute();
}

/** Brings back an account that a restore lost, unless it has been deleted. */
export async function restoreUser(tx: Tx, person: Person): Promise<UserRow | undefined> {
  const { db } = tx;
  const bySubject = db.selectFrom('users').selectAll().where('authSubject', '=', person.authSubject);
  const present = await bySubject.executeTakeFirst();
  if (present?.id === person.id) return present;
  if ((await isDeleted(db, person.id)) || (present && present.createdAt >= person.createdAt)) return undefined;
  // Nobody gets a second account without deleting the first.
  if (present) await eraseUser(tx, present.id);
  await db
    .insertInto('users')
    .values(newUserRow(person))
    .onConflict((conflict) => conflict.doNothing())
    .execute();
  return bySubject.where('id', '=', person.id).executeTakeFirst();
}
