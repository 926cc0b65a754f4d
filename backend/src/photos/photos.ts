import { randomUUID } from 'node:crypto';
import { LIMITS } from '@baby-log/domain/limits';
import { photoUrl, UNUSED_PHOTO_MS, type PhotoAnswer, type PhotoSize } from '@baby-log/domain/photos';
import { transact, type Core } from '../core.ts';
import type { Db } from '../db/schema.ts';
import { notFound, overLimit } from '../errors.ts';
import { lockOwnHousehold } from '../households/lock.ts';

export function addPhoto(core: Core, userId: string, copies: Record<PhotoSize, Buffer>): Promise<PhotoAnswer> {
  const bytes = copies.full.length + copies.thumb.length;
  return transact(core, async (tx) => {
    const { db, now } = tx;
    const { id: householdId } = await lockOwnHousehold(tx, userId);
    const stored = await db
      .selectFrom('photoNotes')
      .select(({ fn }) => [fn.countAll<number>().as('photos'), fn.sum<number | null>('bytes').as('bytes')])
      .where('householdId', '=', householdId)
      .executeTakeFirstOrThrow();
    if (stored.photos >= LIMITS.photos.max) throw overLimit('photos');
    if ((stored.bytes ?? 0) + bytes > LIMITS.photoBytes.max) throw overLimit('photoBytes');
    const id = randomUUID();
    await db
      .insertInto('photos')
      .values({ id, householdId, ...copies })
      .execute();
    await db
      .insertInto('photoNotes')
      .values({ id, householdId, bytes, checkAt: now + UNUSED_PHOTO_MS })
      .execute();
    return { id, url: photoUrl(id) };
  });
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
