import { createHash } from 'node:crypto';
import type { Db, HouseholdRow } from '../db/schema.ts';
import { mergeHistories, NO_HISTORY, type History, type Move } from './moves.ts';

/** A household's history begins with those who belong to it when it is first needed. */
async function beginHistory(db: Db, householdId: string): Promise<History> {
  const members = await db.selectFrom('memberships').selectAll().where('householdId', '=', householdId).execute();
  const former = await db.selectFrom('formerMembers').selectAll().where('householdId', '=', householdId).execute();
  const moves = [
    ...members.map(({ userId, joinedAt }): Move => ({ kind: 'join', userId, at: joinedAt, by: null })),
    ...former.map(({ userId }): Move => ({ kind: 'leave', userId, at: 0, by: userId })),
  ];
  return mergeHistories(NO_HISTORY, { moves });
}

export async function readHistory(db: Db, householdId: string): Promise<History> {
  const row = await db.selectFrom('rosters').select('json').where('householdId', '=', householdId).executeTakeFirst();
  return row ? (JSON.parse(row.json) as History) : beginHistory(db, householdId);
}

export function hashOf(value: object): string {
  return createHash('sha256').update(JSON.stringify(value)).digest('base64url').slice(0, 16);
}

/** Writes nothing if it is stored already. */
export async function saveHistory(db: Db, householdId: string, history: History): Promise<void> {
  const fields = { json: JSON.stringify(history), mark: hashOf(history) };
  await db
    .insertInto('rosters')
    .values({ householdId, ...fields })
    .onConflict((conflict) =>
      conflict.column('householdId').doUpdateSet(fields).where('rosters.mark', '!=', fields.mark),
    )
    .execute();
}

/** Notes that these keys of `changedAt` are set now, later than before whatever the clock says. */
export async function stampChanges(db: Db, householdId: string, keys: string[], now: number): Promise<void> {
  const history = await readHistory(db, householdId);
  const changedAt = Object.fromEntries(keys.map((key) => [key, Math.max(now, (history.changedAt[key] ?? 0) + 1)]));
  await saveHistory(db, householdId, mergeHistories(history, { changedAt }));
}

export function changedLater(held: History, own: History, key: string): boolean {
  return (held.changedAt[key] ?? 0) > (own.changedAt[key] ?? 0);
}

/** Names a roster: it changes with anything in it that a restore could lose. */
export function rosterMark(hash: string | null, household: Pick<HouseholdRow, 'unlockedAt'>): string {
  return [hash, household.unlockedAt].join('.');
}

/** Everyone who is or was a member, deleted accounts included. */
export async function everBelonged(db: Db, householdId: string): Promise<string[]> {
  return [...new Set((await readHistory(db, householdId)).moves.map(({ userId }) => userId))];
}
