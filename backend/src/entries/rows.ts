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

export function parseRow({ json }: Pick<EntryRow, 'json'>): Entry {
  return JSON.parse(json) as Entry;
}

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
    json: JSON.stringify(entry),
  };
}

const selectByIds = preparedForList((db, ids: Bind<string>[]) =>
  db
    .selectFrom('entries')
    .select(['id', 'json', 'eraseAt'])
    .where(
      'id',
      'in',
      ids.map((bind) => bind((id) => id)),
    ),
);

/** The entries with these ids, whichever household they belong to. */
export async function findEntries(db: Db, ids: string[]): Promise<Map<string, Held>> {
  return new Map((await selectByIds(db, ids)).map((row) => [row.id, { entry: parseRow(row), eraseAt: row.eraseAt }]));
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
      conflict
        .column('id')
        .doUpdateSet(({ ref }) => ({
          childId: ref('excluded.childId'),
          startAt: ref('excluded.startAt'),
          deleted: ref('excluded.deleted'),
          storedAt: ref('excluded.storedAt'),
          mark: ref('excluded.mark'),
          deletedAt: ref('excluded.deletedAt'),
          eraseAt: ref('excluded.eraseAt'),
          json: ref('excluded.json'),
        }))
        .whereRef('entries.householdId', '=', 'excluded.householdId'),
    )
    .returning('deleted'),
);

export async function saveRows(db: Db, rows: EntryRow[]): Promise<void> {
  if ((await upsert(db, rows)).length !== rows.length) throw new Error('Another household took the id of an entry.');
}
