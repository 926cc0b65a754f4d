import { createHmac } from 'node:crypto';
import { toIso } from '@baby-log/domain/time';
import { DEFAULT_SETTINGS, patchSettings, type Settings, type SettingsPatch, type User } from '@baby-log/domain/wire';
import { transact, type Core, type Tx } from '../core.ts';
import type { Db, UserRow } from '../db/schema.ts';
import { unauthorized } from '../errors.ts';
import { messageTo } from '../realtime/bus.ts';
import { keyFor } from '../roster/seal.ts';

export type Identity = Pick<UserRow, 'authSubject' | 'displayName' | 'photoUrl'>;
export type Person = Identity & Pick<UserRow, 'id' | 'createdAt'>;

export function personOf({ id, authSubject, displayName, photoUrl, createdAt }: UserRow): Person {
  return { id, authSubject, displayName, photoUrl, createdAt };
}

export function newUserRow(person: Person): UserRow {
  return { ...person, settings: '{}', guesses: 0, guessedAt: 0 };
}

export function toUser({ id, displayName, photoUrl, createdAt }: UserRow): User {
  return { id, displayName, photoUrl, createdAt: toIso(createdAt) };
}

/** `settingsAt` rises with each change, so a phone can tell that a restore has taken some back. */
export function settingsOf(user: UserRow): { settings: Settings; settingsAt: number } {
  const { changedAt = 0, ...patch } = JSON.parse(user.settings) as SettingsPatch & { changedAt?: number };
  return { settings: patchSettings(DEFAULT_SETTINGS, patch), settingsAt: changedAt };
}

export async function isDeleted(db: Db, userId: string): Promise<boolean> {
  return (await db.selectFrom('deletedUsers').select('id').where('id', '=', userId).execute()).length > 0;
}

/** The same after a restore that lost the account, so its entries are still its own. A deleted id is never used again. */
async function newUserId(db: Db, authSubject: string): Promise<string> {
  const key = await keyFor(db, 'userId');
  const idFor = (count: number): string =>
    createHmac('sha256', key)
      .update(`${count} ${authSubject}`)
      .digest('hex')
      .replace(/^(.{8})(.{4}).(.{3}).(.{3})(.{12}).*/, '$1-$2-4$3-8$4-$5');
  // Ids are used in order, so the first free one is found by doubling and halving.
  let [used, free] = [0, 1];
  while (await isDeleted(db, idFor(free))) [used, free] = [free, free * 2];
  while (free - used > 1) {
    const middle = Math.floor((used + free) / 2);
    if (await isDeleted(db, idFor(middle))) used = middle;
    else free = middle;
  }
  return idFor(free);
}

export async function upsertUser({ db, now }: Tx, identity: Identity): Promise<UserRow> {
  const { authSubject, displayName, photoUrl } = identity;
  const known = await db
    .updateTable('users')
    .set({ displayName, photoUrl })
    .where('authSubject', '=', authSubject)
    .returningAll()
    .executeTakeFirst();
  if (known) return known;
  return db
    .insertInto('users')
    .values(newUserRow({ ...identity, id: await newUserId(db, authSubject), createdAt: now }))
    .onConflict((conflict) => conflict.column('authSubject').doUpdateSet({ displayName, photoUrl }))
    .returningAll()
    .executeTakeFirstOrThrow();
}

/** Comes before any household's lock, so that transactions never wait for each other in a circle. */
export function lockUser({ db }: Tx, userId: string): Promise<UserRow> {
  return db
    .selectFrom('users')
    .selectAll()
    .where('id', '=', userId)
    .forNoKeyUpdate()
    .executeTakeFirstOrThrow(unauthorized);
}

export function changeSettings(core: Core, userId: string, patch: SettingsPatch): Promise<Settings> {
  return transact(core, async (tx) => {
    const { settings: before, settingsAt } = settingsOf(await lockUser(tx, userId));
    const after = patchSettings(before, patch);
    if (JSON.stringify(after) !== JSON.stringify(before)) {
      const settings = JSON.stringify({ ...after, changedAt: Math.max(tx.now, settingsAt + 1) });
      await tx.db.updateTable('users').set({ settings }).where('id', '=', userId).execute();
      tx.notify(messageTo(`user:${userId}`, { type: 'settings.changed' }));
    }
    return after;
  });
}
