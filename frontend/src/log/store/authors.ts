import type { LogEvent } from '@baby-log/domain/timers';
import type { Sql } from './database.ts';
import type { EventFilter } from './events.ts';

type Authored = Partial<Pick<LogEvent, 'loggedBy' | 'authorName'>>;

export interface AuthorFilter extends EventFilter {
  /** By `authorKey`. */
  authors?: readonly string[];
}

const NAMED = 'name:';

/** Who logged it: the name that an imported entry came with, or else the user. */
export function authorKey({ authorName, loggedBy }: Authored): string {
  return authorName ? NAMED + authorName : (loggedBy ?? '');
}

export function authoredBy(key: string): Authored {
  return key.startsWith(NAMED) ? { authorName: key.slice(NAMED.length) } : { loggedBy: key };
}

/** Hops along the index rather than scanning it. */
const AUTHORS = `
  WITH RECURSIVE authors(key) AS (
    SELECT min(author) FROM entries WHERE deleted = 0
    UNION ALL
    SELECT (SELECT min(author) FROM entries WHERE deleted = 0 AND author > key) FROM authors WHERE key IS NOT NULL
  ) SELECT key FROM authors WHERE key IS NOT NULL`;

export async function authors(sql: Sql): Promise<string[]> {
  return (await sql.all<{ key: string }>(AUTHORS)).map(({ key }) => key);
}
