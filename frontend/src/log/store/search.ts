import { TIMER_TYPES } from '@baby-log/domain/entries';
import { EVENT_SPREAD_MS, type LogEvent } from '@baby-log/domain/timers';
import type { AuthorFilter } from './authors.ts';
import { selectJson, type Database, type Sql } from './database.ts';
import { eventsOf, filterParams, IS_HOUSEHOLD, MATCHES_FILTER } from './events.ts';
import { ID_IN_LIST } from './rows.ts';
import { indexWords, queryWords } from './words.ts';

export interface SearchQuery extends AuthorFilter {
  text: string;
  limit: number;
}

export interface Found {
  /** Of all the events that match. */
  count: number;
  /** When the earliest of them starts. */
  first: number | null;
  /** The latest `limit` or so, newest first. */
  events: LogEvent[];
}

/** Few enough that a tap does not wait for them. */
const PHRASES_AT_ONCE = 300;
const TO_SPLIT = 'phrases INDEXED BY phrases_to_split WHERE split = 0';

async function splitSome(sql: Sql): Promise<void> {
  const query = `SELECT json_array(id, text) AS body FROM ${TO_SPLIT} LIMIT ${PHRASES_AT_ONCE}`;
  const phrases = await selectJson<[number, string]>(sql, query);
  await sql.run(
    `INSERT OR IGNORE INTO words (word, phrase)
     SELECT word.value, phrase.value ->> 0 FROM json_each(?) phrase CROSS JOIN json_each(phrase.value, '$[1]') word`,
    [JSON.stringify(phrases.map(([id, text]) => [id, indexWords(text)]))],
  );
  await sql.run(`UPDATE phrases SET split = 1 WHERE id ${ID_IN_LIST}`, [JSON.stringify(phrases.map(([id]) => id))]);
}

/**
 * SQLite collects each distinct text as it is stored, but cannot fold accents, and its build for browsers has no
 * full-text search. So texts are split here, once each, and only when someone searches: a sync does none of this.
 */
export async function splitNewPhrases(db: Database): Promise<void> {
  while ((await db.read((sql) => sql.all(`SELECT 1 FROM ${TO_SPLIT} LIMIT 1`))).length > 0)
    await db.transaction(splitSome);
}

/** `crowded` are the rows so close to another of their lane that the two may be one event. */
const SEARCH = `
  WITH matching AS (
    SELECT phrase FROM json_each(?4) typed
    CROSS JOIN words ON word >= typed.value AND word < typed.value || char(0x10FFFF)
    GROUP BY phrase HAVING count(DISTINCT typed.key) = json_array_length(?4)
  ), hits AS MATERIALIZED (
    SELECT e.id, child_id, type, start_at FROM matching CROSS JOIN phrases p ON p.id = phrase
    CROSS JOIN entries e INDEXED BY entries_by_text ON e.text = p.text
    WHERE ${MATCHES_FILTER} AND (?3 IS NULL OR author IN (SELECT value FROM json_each(?3)))
  ), timers AS (
    SELECT id, count(*) OVER (
      PARTITION BY type, iif(type ${IS_HOUSEHOLD}, '', child_id) ORDER BY start_at
      RANGE BETWEEN ${EVENT_SPREAD_MS} PRECEDING AND ${EVENT_SPREAD_MS} FOLLOWING
    ) AS near FROM hits WHERE type IN ('${TIMER_TYPES.join("', '")}')
  )
  SELECT json_object(
    'rows', count(*),
    'first', min(start_at),
    'latest', json((
      SELECT json_group_array(id) FROM (SELECT id FROM hits ORDER BY start_at DESC LIMIT CAST(?5 AS INTEGER))
    )),
    'crowded', json((SELECT json_group_array(id) FROM timers WHERE near > 1))
  ) AS body FROM hits`;

interface Hits {
  rows: number;
  first: number | null;
  latest: string[];
  crowded: string[];
}

export async function search(sql: Sql, { text, limit, authors, ...filter }: SearchQuery): Promise<Found> {
  const params = [...filterParams(filter), authors ? JSON.stringify(authors) : null, JSON.stringify(queryWords(text))];
  const { rows, first, latest, crowded } = (await selectJson<Hits>(sql, SEARCH, [...params, limit]))[0]!;
  const repeats = crowded.length > 0 ? crowded.length - (await eventsOf(sql, crowded)).length : 0;
  return { count: rows - repeats, first, events: (await eventsOf(sql, latest)).reverse() };
}
