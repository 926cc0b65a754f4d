import { markOf, type Entry } from '@baby-log/domain/entries';
import { toMs } from '@baby-log/domain/time';
import { sql, type RawBuilder } from 'kysely';
import { preparedForList, type Bind } from '../db/prepared.ts';
import type { Db, EntryRow } from '../db/schema.ts';
import { deletionTime } from './deletions.ts';

/** A stored entry. `eraseAt` is null unless it is deleted and can still be restored. */
export interface Held {
  entry: Entry;
  eraseAt: number | null;
}

/**
 * A limit whose size the planner cannot see. PostgreSQL takes every household to be of average size,
 * and with a plain limit would sort all of a large one's entries instead of following the index.
 */
export function firstInIndex(count: number): RawBuilder<number> {
  return sql`(select cast(${count} as integer))`;
}

/** The bytes of a row's JSON, which the database knows without reading it. */
export const LENGTH = sql<number>`octet_length(json)`.as('length');

export function parseRow({ json }: Pick<EntryRow, 'json'>): Entry {
  return JSON.parse(json) as Entry;
}

/** A page gzips 6% smaller with an entry's times side by side, and after them all that repeats from row to row. */
const FIELD_ORDER = Object.fromEntries(
  ['id', 'startAt', 'endAt', 'createdAt', 'updatedAt', 'type', 'timed', 'note', 'data', 'deleted', 'childId'].map(
    (field) => [field, undefined],
  ),
);

export function toRow(entry: Entry, householdId: string, storedAt: number, eraseAt: number | null): EntryRow {
  const { id, childId, type } = entry;
  const startAt = toMs(entry.startAt);
  return {
    id,
    householdId,
    childId,
    type,
    startAt,
    deleted: entry.deleted ? 1 : 0,
    storedAt,
    mark: markOf(entry),
    deletedAt: deletionTime(entry),
    eraseAt,
    json: JSON.stringify({ ...FIELD_ORDER, ...entry }),
  };
}

const selectByIds = preparedForList((db, keys: Bind<Pick<EntryRow, 'id' | 'householdId'>>[]) => {
  const own = keys[0]!(({ householdId }) => householdId);
  return db
    .selectFrom('entries')
    .select(['id', 'eraseAt', sql<string | null>`case when "householdId" = ${own} then json end`.as('json')])
    .where(
      'id',
      'in',
      keys.map((bind) => bind(({ id }) => id)),
    );
});

/** A household's entries with these ids, and which of the ids other households have. */
export async function findEntries(
  db: Db,
  householdId: string,
  ids: string[],
): Promise<{ own: Map<string, Held>; elsewhere: Set<string> }> {
  const found = { own: new Map<string, Held>(), elsewhere: new Set<string>() };
  const keys = ids.map((id) => ({ id, householdId }));
  for (const { id, json, eraseAt } of await selectByIds(db, keys)) {
    if (json === null) found.elsewhere.add(id);
    else found.own.set(id, { entry: parseRow({ json }), eraseAt });
  }
  return found;
}

const upsert = preparedForList((db, rows: Bind<EntryRow>[]) =>
  db
    .insertInto('entries')
    .values(
      rows.map((bind) => ({
        id: bind((row) => row.id),
        householdId: bind((row) => row.householdId),
        childId: bind((row) => row.childId),
        type: bind((row) => row.type),
        startAt: bind((row) => row.startAt),
        deleted: bind((row) => row.deleted),
        storedAt: bind((row) => row.storedAt),
        mark: bind((row) => row.mark),
        deletedAt: bind((row) => row.deletedAt),
        eraseAt: bind((row) => row.eraseAt),
        json: bind((row) => row.json),
      })),
    )
    .onConflict((conflict) =>
      conflict.columns(['id', 'householdId']).doUpdateSet(({ ref }) => ({
        childId: ref('excluded.childId'),
        startAt: ref('excluded.startAt'),
        deleted: ref('excluded.deleted'),
        storedAt: ref('excluded.storedAt'),
        mark: ref('excluded.mark'),
        deletedAt: ref('excluded.deletedAt'),
        eraseAt: ref('excluded.eraseAt'),
        json: ref('excluded.json'),
      })),
    ),
);

export async function saveRows(db: Db, rows: EntryRow[]): Promise<void> {
  await upsert(db, rows);
}
