import { randomUUID } from 'node:crypto';
import { sql, type RawBuilder } from 'kysely';
import type { ChildRow, Db } from '../db/schema.ts';

/**
 * A former member knows the ids of a household's children, and can use one elsewhere while a restore has lost it.
 * The id belongs to whoever had it first, so the later child gets a new one, and keeps its entries.
 */
export async function reclaimChildId(db: Db, { id, householdId, createdAt }: ChildRow): Promise<void> {
  const newId = randomUUID();
  const later = await db
    .updateTable('children')
    .set({ id: newId })
    .where('id', '=', id)
    .where('householdId', '!=', householdId)
    .where('createdAt', '>', createdAt)
    .returning('householdId')
    .executeTakeFirst();
  if (!later) return;
  const renamed = (column: string): RawBuilder<string> =>
    sql`replace(${sql.ref(column)}, ${`"childId":"${id}"`}, ${`"childId":"${newId}"`})`;
  await db
    .updateTable('households')
    .set({ timerRows: renamed('timerRows') })
    .where('id', '=', later.householdId)
    .execute();
  await db
    .updateTable('entries')
    .set({ childId: newId, json: renamed('json') })
    .where('householdId', '=', later.householdId)
    .where('childId', '=', id)
    .execute();
}
