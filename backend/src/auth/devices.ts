import { LIMITS } from '@baby-log/domain/limits';
import { SOCKET_CLOSE } from '@baby-log/domain/wire';
import { restoreUser } from '../account/restore.ts';
import { isDeleted, lockUser, type Person } from '../account/users.ts';
import type { Tx } from '../core.ts';
import type { SessionRow } from '../db/schema.ts';
import { overLimit, Refusal, unauthorized } from '../errors.ts';

/** How many of a user's ended sessions are remembered. */
const ENDED_SESSIONS_KEPT = 200;

/** Sealed into a refresh token: all that it takes to bring back its session, and its user, after a restore. */
export interface Passport {
  sessionId: string;
  secret: string;
  issuedAt: number;
  person: Person;
}

export async function endSession(tx: Tx, { id, userId }: SessionRow, displaced = false): Promise<void> {
  const { db, now: endedAt } = tx;
  await db.deleteFrom('sessions').where('id', '=', id).execute();
  await db
    .insertInto('endedSessions')
    .values({ id, userId, endedAt, displaced: displaced ? 1 : 0 })
    .onConflict((conflict) => conflict.doNothing())
    .execute();
  const ended = db.selectFrom('endedSessions').select('id').where('userId', '=', userId);
  const kept = ended.orderBy('endedAt', 'desc').limit(ENDED_SESSIONS_KEPT);
  await db.deleteFrom('endedSessions').where('userId', '=', userId).where('id', 'not in', kept).execute();
  tx.notify({ to: `session:${id}`, close: SOCKET_CLOSE.unauthorized });
}

/** For a locked user. Past the limit, the device that was unused longest goes, so that a new phone always gets in. */
export async function addSession(tx: Tx, session: SessionRow): Promise<void> {
  const own = tx.db.selectFrom('sessions').selectAll().where('userId', '=', session.userId);
  const others = await own.orderBy('refreshedAt', 'desc').execute();
  if (others.some(({ id }) => id === session.id)) return;
  for (const other of others.slice(LIMITS.devices.max - 1)) await endSession(tx, other, true);
  await tx.db.insertInto('sessions').values(session).execute();
}

/** Only a deletion tells a phone to erase its log. After a lost database, that may be the last copy. */
async function refuseIfEnded({ db }: Tx, sessionId: string, userId: string | undefined): Promise<void> {
  const deleted = await db.selectFrom('deletedSessions').select('id').where('id', '=', sessionId).executeTakeFirst();
  if (deleted || (userId && (await isDeleted(db, userId))))
    throw new Refusal(401, 'account_deleted', 'This account has been deleted.');
  const ended = await db.selectFrom('endedSessions').selectAll().where('id', '=', sessionId).executeTakeFirst();
  if (ended) throw ended.displaced ? overLimit('devices') : unauthorized();
}

/** Brings back a session that the database does not hold, unless it was ended. */
export async function reviveSession(tx: Tx, sessionId: string, passport: Passport | undefined): Promise<SessionRow> {
  await refuseIfEnded(tx, sessionId, passport?.person.id);
  const user = passport && (await restoreUser(tx, passport.person));
  if (!passport || !user) throw unauthorized();
  await lockUser(tx, user.id);
  const ended = await tx.db.selectFrom('endedSessions').select('endedAt').where('userId', '=', user.id).execute();
  const mayBeForgotten =
    ended.length >= ENDED_SESSIONS_KEPT && ended.every((each) => each.endedAt >= passport.issuedAt);
  if (mayBeForgotten) throw unauthorized();
  const session = { id: sessionId, userId: user.id, secret: passport.secret, generation: 0, refreshedAt: tx.now };
  await addSession(tx, session);
  return session;
}
