import { setImmediate } from 'node:timers/promises';
import type { Entry } from '@baby-log/domain/entries';
import { photoIdOf, UNUSED_PHOTO_MS } from '@baby-log/domain/photos';
import { sql } from 'kysely';
import type { Core, Hooks } from '../core.ts';
import type { Db } from '../db/schema.ts';
import { scrub } from '../db/scrub.ts';
import { parseRow } from '../entries/rows.ts';
import { trustedNow } from '../trustedTime.ts';

const ROWS_AT_ONCE = 200;
const ERASED_AT_ONCE = 10;

function photoOf(entry: Entry): string[] {
  return entry.type === 'photo' && !entry.erased ? photoIdOf(entry.data.imageUrl) : [];
}

/** A photo is looked at again 30 days after the last write that named it, or stopped naming it. */
export const photoHooks: Hooks = {
  async entriesWritten({ db, now }, { household, entries, replaced }) {
    // Erasing a deleted entry does not start the 30 days again.
    const ids = [...entries, ...replaced.filter(({ deleted }) => !deleted)].flatMap(photoOf);
    if (ids.length === 0) return;
    await db
      .updateTable('photoNotes')
      .set({ checkAt: now + UNUSED_PHOTO_MS })
      .where('householdId', '=', household.id)
      .where('id', 'in', ids)
      .execute();
  },
};

/** Those of `ids` that a child's entries show. Deleted ones do not count. */
async function* shownBy(db: Db, childId: string, ids: Set<string>): AsyncGenerator<string> {
  let last = { startAt: Number.MIN_SAFE_INTEGER, id: '' };
  for (;;) {
    const rows = await db
      .selectFrom('entries')
      .select(['id', 'startAt', 'json'])
      .where('childId', '=', childId)
      .where('type', '=', 'photo')
      .where('deleted', '=', sql.lit(0))
      .where('startAt', '>=', last.startAt)
      .where((eb) => eb.or([eb('startAt', '>', last.startAt), eb('id', '>', last.id)]))
      .orderBy('startAt')
      .orderBy('id')
      .limit(ROWS_AT_ONCE)
      .execute();
    yield* rows.flatMap((row) => photoOf(parseRow(row))).filter((id) => ids.has(id));
    if (rows.length < ROWS_AT_ONCE) return;
    last = rows.at(-1)!;
    await setImmediate();
  }
}

async function eraseUnusedOf(db: Db, householdId: string, now: number): Promise<void> {
  // Each step asks again what is due, so that a write in between keeps its photo.
  const due = db
    .selectFrom('photoNotes')
    .select('id')
    .where('householdId', '=', householdId)
    .where('checkAt', '<=', now);
  const postpone = (ids: string[], checkAt: number | null): Promise<unknown> =>
    db.updateTable('photoNotes').set({ checkAt }).where('id', 'in', ids).where('checkAt', '<=', now).execute();

  const unused = new Set((await due.execute()).map(({ id }) => id));
  const children = db.selectFrom('children').select(['id', 'photoUrl']).where('householdId', '=', householdId);
  const [ofEntries, ofChildren]: [string[], string[]] = [[], []];
  for (const child of await children.execute()) {
    ofChildren.push(...photoIdOf(child.photoUrl).filter((id) => unused.delete(id)));
    for await (const id of shownBy(db, child.id, unused)) if (unused.delete(id)) ofEntries.push(id);
  }
  if (ofEntries.length > 0) await postpone(ofEntries, null);
  // No hook tells of a child's new picture, so these are looked at every 30 days.
  if (ofChildren.length > 0) await postpone(ofChildren, now + UNUSED_PHOTO_MS);
  for (const ids = [...unused]; ids.length > 0; await setImmediate())
    await db
      .deleteFrom('photos')
      .where('id', 'in', due.where('id', 'in', ids.splice(0, ERASED_AT_ONCE)))
      .execute();
}

/** Erases the photos that nothing has shown for 30 days: deleted, replaced, or uploaded and never saved. */
export async function eraseUnusedPhotos({ db, clock }: Pick<Core, 'db' | 'clock'>): Promise<void> {
  const now = await trustedNow({ db, clock });
  const households = await db
    .selectFrom('photoNotes')
    .select('householdId')
    .distinct()
    .where('checkAt', '<=', now)
    .execute();
  for (const { householdId } of households) {
    await eraseUnusedOf(db, householdId, now);
    await setImmediate();
  }
  await scrub(db);
}
