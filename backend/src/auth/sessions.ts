import { randomBytes, randomUUID } from 'node:crypto';
import type { Arrival } from '@baby-log/domain/stats';
import { DAY, MINUTE } from '@baby-log/domain/time';
import { SESSION_TOKEN_MS, type AuthAnswer } from '@baby-log/domain/wire';
import { personOf, toUser, upsertUser, type Identity } from '../account/users.ts';
import { transact, type Core, type Tx } from '../core.ts';
import { prepared, type Bind } from '../db/prepared.ts';
import type { SessionRow, UserRow } from '../db/schema.ts';
import { unauthorized } from '../errors.ts';
import { rosterMark } from '../roster/history.ts';
import { keyFor, seal, unseal } from '../roster/seal.ts';
import { addSession, endSession, reviveSession, type Passport } from './devices.ts';
import { CATCH_UP, isSigned, readClaims, sealedPartOf, signToken, type Claims } from './tokens.ts';

/** A device that has not refreshed for this long has to sign in again. */
const SESSION_IDLE_MS = 180 * DAY;
/** A catch-up sets out together with the refresh, and may arrive this much later. */
const CATCH_UP_LAG_MS = MINUTE;

export interface Caller {
  userId: string;
  sessionId: string;
  householdId: string | null;
  /** Names the household's roster as it stands. */
  rosterMark?: string;
}

async function answer({ db, now }: Tx, session: SessionRow, user: UserRow): Promise<AuthAnswer> {
  const { id: sessionId, generation, secret } = session;
  // The picture's address is left out, since a keychain is meant for short values.
  const passport: Passport = { sessionId, secret, issuedAt: now, person: { ...personOf(user), photoUrl: null } };
  const sealed = seal(await keyFor(db, 'session'), passport);
  return {
    sessionToken: signToken({ sessionId, generation, expiresAt: now + SESSION_TOKEN_MS }, secret),
    refreshToken: `${signToken({ sessionId, generation, expiresAt: 0 }, secret)}.${sealed}`,
    catchUpToken: signToken({ sessionId, generation, expiresAt: CATCH_UP }, secret),
    user: toUser(user),
  };
}

export function signIn(core: Core, identity: Identity): Promise<AuthAnswer & { arrival: Arrival }> {
  return transact(core, async (tx) => {
    const { db, now } = tx;
    const user = await upsertUser(tx, identity);
    const secret = randomBytes(32).toString('base64url');
    const session = { id: randomUUID(), userId: user.id, secret, generation: 0, refreshedAt: now };
    await db
      .deleteFrom('sessions')
      .where('userId', '=', user.id)
      .where('refreshedAt', '<', now - SESSION_IDLE_MS)
      .execute();
    await db
      .deleteFrom('deletedSessions')
      .where('deletedAt', '<', now - SESSION_IDLE_MS)
      .execute();
    const other = await db.selectFrom('sessions').select('id').where('userId', '=', user.id).executeTakeFirst();
    const arrival = other ? 'beside' : user.createdAt === now ? 'new' : 'again';
    await addSession(tx, session);
    return { ...(await answer(tx, session, user)), arrival };
  });
}

/** A refresh token works until its successor has been used, so a lost reply signs nobody out. Nor does a restore. */
export async function refresh(core: Core, token: string): Promise<AuthAnswer> {
  const claims = readClaims(token);
  if (claims?.expiresAt !== 0) throw unauthorized();
  const { sessionId } = claims;
  const sealed = unseal<Passport>(await keyFor(core.db, 'session'), sealedPartOf(token));
  return transact(core, async (tx) => {
    const { db, now } = tx;
    const passport = sealed?.sessionId === sessionId && now - sealed.issuedAt <= SESSION_IDLE_MS ? sealed : undefined;
    const stored = await db
      .selectFrom('sessions')
      .selectAll()
      .where('id', '=', sessionId)
      .forUpdate()
      .executeTakeFirst();
    const session = stored ?? (await reviveSession(tx, sessionId, passport));
    const generation = claims.generation + 1;
    const idle = !passport && now - session.refreshedAt > SESSION_IDLE_MS;
    if (!isSigned(token, claims, session.secret) || generation < session.generation || idle) throw unauthorized();
    await db.updateTable('sessions').set({ generation, refreshedAt: now }).where('id', '=', sessionId).execute();
    const user = await db.selectFrom('users').selectAll().where('id', '=', session.userId).executeTakeFirstOrThrow();
    return answer(tx, { ...session, generation }, user);
  });
}

/** Ends the session that a token of either kind belongs to, even an expired one. */
export async function signOut(core: Core, token: string): Promise<void> {
  const claims = readClaims(token);
  if (!claims) throw unauthorized();
  await transact(core, async (tx) => {
    const session = await tx.db
      .selectFrom('sessions')
      .selectAll()
      .where('id', '=', claims.sessionId)
      .executeTakeFirst();
    if (!session) return;
    if (!isSigned(token, claims, session.secret)) throw unauthorized();
    await endSession(tx, session);
  });
}

const selectCaller = prepared((db, bind: Bind<string>) =>
  db
    .selectFrom('sessions')
    .leftJoin('memberships', 'memberships.userId', 'sessions.userId')
    .leftJoin('households', 'households.id', 'memberships.householdId')
    .leftJoin('rosters', 'rosters.householdId', 'memberships.householdId')
    .select(['sessions.userId', 'secret', 'generation', 'refreshedAt', 'memberships.householdId', 'mark', 'unlockedAt'])
    .where(
      'sessions.id',
      '=',
      bind((sessionId) => sessionId),
    ),
);

/** A catch-up token lasts until the refresh that replaces it. */
function isUnreplaced(
  { generation }: Claims,
  session: Pick<SessionRow, 'generation' | 'refreshedAt'>,
  now: number,
): boolean {
  const age = now - session.refreshedAt;
  if (session.generation === generation) return age <= SESSION_IDLE_MS;
  return session.generation === generation + 1 && age <= CATCH_UP_LAG_MS;
}

/** Reads the session and membership afresh, so that a sign-out or removal holds at once on every server. */
export async function authenticate({ db, clock }: Core, token: string, isCatchUp = false): Promise<Caller> {
  const claims = readClaims(token);
  const catchesUp = isCatchUp && claims?.expiresAt === CATCH_UP;
  if (!claims || (claims.expiresAt <= clock.now() && !catchesUp)) throw unauthorized();
  const [row] = (await selectCaller(db, claims.sessionId)).rows;
  if (!row || !isSigned(token, claims, row.secret)) throw unauthorized();
  if (catchesUp && !isUnreplaced(claims, row, clock.now())) throw unauthorized();
  const { userId, householdId } = row;
  return { userId, sessionId: claims.sessionId, householdId, rosterMark: rosterMark(row.mark, row) };
}
