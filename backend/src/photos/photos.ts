import { randomUUID } from 'node:crypto';
import { LIMITS } from '@baby-log/domain/limits';
import { photoUrl, UNUSED_PHOTO_MS, type PhotoAnswer, type PhotoSize } from '@baby-log/domain/photos';
import type { MemberCaller } from '../auth/guard.ts';
import { transact, type Core } from '../core.ts';
import type { Db } from '../db/schema.ts';
import { householdChanged, notFound, overLimit } from '../errors.ts';
import { lockOwnHousehold } from '../households/lock.ts';

/** An `id` is given for a photo that the server has lost. One that it holds is never replaced. */
export function addPhoto(
  core: Core,
  member: MemberCaller,
  copies: Record<PhotoSize, Buffer>,
  id: string = randomUUID(),
): Promise<PhotoAnswer> {
  const bytes = copies.full.length + copies.thumb.length;
  return transact(core, async (tx) => {
    const { db, now } = tx;
    const { id: householdId } = await lockOwnHousehold(tx, member.userId);
    if (householdId !== member.householdId) throw householdChanged();
    const answer = { id, url: photoUrl(id) };
    if ((await missingPhotos(db, householdId, [id])).length === 0) return answer;
    const stored = await db
      .selectFrom('photoNotes')
      .select(({ fn }) => [fn.countAll<number>().as('photos'), fn.sum<number | null>('bytes').as('bytes')])
      .where('householdId', '=', householdId)
      .executeTakeFirstOrThrow();
    if (stored.photos >= LIMITS.photos.max) throw overLimit('photos');
    if ((stored.bytes ?? 0) + bytes > LIMITS.photoBytes.max) throw overLimit('photoBytes');
    const added = await db
      .insertInto('photos')
      .values({ id, householdId, ...copies })
      .onConflict((conflict) => conflict.doNothing())
      .returning('id')
      .executeTakeFirst();
    // The id is another household's.
    if (!added) throw notFound('photo');
    await db
      .insertInto('photoNotes')
      .values({ id, householdId, bytes, checkAt: now + UNUSED_PHOTO_MS })
      .execute();
    return answer;
  });
}

export async function missingPhotos(db: Db, householdId: string, ids: string[]): Promise<string[]> {
  const held = await db
    .selectFrom('photoNotes')
    .select('id')
    .where('householdId', '=', householdId)
    .where('id', 'in', ids)
    .execute();
  return [...new Set(ids).difference(new Set(held.map(({ id }) => id)))];
}

export async function readPhoto(db: Db, householdId: string, id: string, size: PhotoSize): Promise<Buffer> {
  const row = await db
    .selectFrom('photos')
    .select(size)
    .where('id', '=', id)
    .where('householdId', '=', householdId)
    .executeTakeFirst();
  if (!row) throw notFound('photo');
  return Buffer.from(row[size]);
}
