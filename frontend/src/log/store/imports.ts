import { IMPORT_UNDOABLE_MS, isAsImported, type Entry } from '@baby-log/domain/entries';
import { DAY, toIso, type IsoTime } from '@baby-log/domain/time';
import { selectJson, type Sql } from './database.ts';

/** An import that can still be undone, as the entries that it brought tell it. */
export interface PastImport {
  at: IsoTime;
  format: string;
  loggedBy: string;
  childIds: string[];
  /** How many entries it set out to add, and how many of them this phone has, deleted or not. */
  of: number;
  stored: number;
  /** Of those that are not deleted: how many are as it brought them, and how many someone has edited. */
  unedited: number;
  edited: number;
}

const AT = `entries.body ->> '$.imported.at'`;
const RESTAMPED = `entries.body ->> '$.updatedAt' <> body ->> '$.createdAt'`;

/** The rows of imports since ?1. None was stored long before its import, so the rest of the log is not read. */
const RECENT = `entries INDEXED BY entries_by_stamp WHERE (stored_at IS NULL OR stored_at > ?2) AND ${AT} > ?1`;
const since = (now: number): string[] => [toIso(now - IMPORT_UNDOABLE_MS), toIso(now - IMPORT_UNDOABLE_MS - DAY)];

/** The latest first. */
export async function pastImports(sql: Sql, now: number): Promise<PastImport[]> {
  const found = await selectJson<Omit<PastImport, 'edited' | 'unedited'> & { live: number; restamped: Entry[] }>(
    sql,
    `SELECT json_object(
       'at', ${AT}, 'format', body ->> '$.imported.format', 'of', max(body ->> '$.imported.of'),
       'loggedBy', body ->> '$.loggedBy', 'childIds', json_group_array(DISTINCT child_id),
       'stored', count(*), 'live', sum(NOT deleted),
       'restamped', json_group_array(json(body)) FILTER (WHERE NOT deleted AND ${RESTAMPED})
     ) AS body FROM ${RECENT} GROUP BY ${AT}`,
    since(now),
  );
  return found
    .map(({ live, restamped, ...past }) => {
      const edited = restamped.filter((entry) => !isAsImported(entry)).length;
      return { ...past, edited, unedited: live - edited };
    })
    .sort((a, b) => (a.at < b.at ? 1 : -1));
}

/** The ids of an import's entries that are not deleted; none once it is too old to be undone. */
export function importedIds(sql: Sql, at: IsoTime, now: number): Promise<string[]> {
  return selectJson(sql, `SELECT json_quote(id) AS body FROM ${RECENT} AND NOT deleted AND ${AT} = ?3`, [
    ...since(now),
    at,
  ]);
}

export function deletedIds(sql: Sql): Promise<string[]> {
  return selectJson(sql, 'SELECT json_quote(id) AS body FROM entries WHERE deleted');
}
