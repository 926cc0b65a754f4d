import type { AuthorFilter } from './authors.ts';
import { selectJson, type Sql } from './database.ts';
import { END_OF_TIME, filterParams, inLane, LANES, type Period } from './events.ts';

export interface StartsQuery extends AuthorFilter, Partial<Period> {
  limit?: number;
  latestFirst?: boolean;
}

const NO_LIMIT = -1;

export async function starts(sql: Sql, query: StartsQuery): Promise<number[]> {
  const { from = -END_OF_TIME, to = END_OF_TIME, limit = NO_LIMIT, latestFirst, authors } = query;
  const [index, ofAuthor] = authors ? ['entries_by_author', 'x.author = a.value'] : ['entries_by_lane', 'true'];
  const firstFew = `ORDER BY start_at ${latestFirst ? 'DESC' : ''} LIMIT CAST(?5 AS INTEGER)`;
  // The first few of all are among the first few of each lane and author.
  const found = await selectJson<number>(
    sql,
    `${LANES} SELECT e.start_at AS body FROM lanes CROSS JOIN json_each(?6) a CROSS JOIN entries e ON e.rowid IN (
       SELECT rowid FROM entries x INDEXED BY ${index}
       WHERE ${inLane('x', 'lanes')} AND ${ofAuthor} AND x.start_at >= ?3 AND x.start_at < ?4 ${firstFew}
     ) ${firstFew}`,
    [...filterParams(query), from, to, limit, JSON.stringify(authors ?? [null])],
  );
  return found.sort((a, b) => (latestFirst ? b - a : a - b));
}
