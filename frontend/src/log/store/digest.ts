import { sameDigest, type Digest } from '@baby-log/domain/entries';
import type { IsoTime } from '@baby-log/domain/time';
import type { Span } from '@baby-log/domain/wire';
import type { Sql } from './database.ts';
import { ID_IN_LIST, owe } from './rows.ts';

/** The versions stored after `after` and no later than `upTo`. Null leaves that end open. */
export type Stretch = Pick<Span, 'after' | 'upTo'>;

const IN_STRETCH = 'stored_at > ? AND stored_at <= ?';
const DIGEST = 'count(mark) AS count, coalesce(sum(mark), 0) AS sum';

function boundsOf({ after, upTo }: Stretch): [IsoTime, IsoTime] {
  return [after ?? '', upTo ?? '~'];
}

/** Of all the server's versions that this phone holds. Triggers keep it, so it is one row whatever the log's size. */
export async function readDigest(sql: Sql): Promise<Digest> {
  const [digest] = await sql.all<Digest>('SELECT count, sum FROM digest');
  return digest ?? { count: -1, sum: 0 };
}

export async function recountDigest(sql: Sql): Promise<void> {
  await sql.run('DELETE FROM digest');
  await sql.run(`INSERT INTO digest SELECT ${DIGEST} FROM entries INDEXED BY entries_by_stamp WHERE stored_at > ''`);
}

/** Drops what cannot be read, and makes every other version differ from the server's, which then replaces it. */
export async function forgetVersions(sql: Sql): Promise<void> {
  const isObject = (json: string): string => `CASE WHEN json_valid(${json}) THEN json_type(${json}) = 'object' END`;
  await sql.script(`
    DELETE FROM entries WHERE ${isObject('body')} IS NOT 1;
    DELETE FROM clashes WHERE ${isObject('body')} IS NOT 1;
    UPDATE entries SET mark = -1 WHERE mark IS NOT NULL;
    DELETE FROM meta WHERE key IN ('cursor', 'complete', 'unknownTypes');`);
  await recountDigest(sql);
}

/** Where this phone differs from the server's spans, which come latest first. Neighbours are joined. */
export async function differing(sql: Sql, spans: Span[]): Promise<Stretch[]> {
  const stretches: Stretch[] = [];
  for (const span of spans) {
    const [mine] = await sql.all<Digest>(`SELECT ${DIGEST} FROM entries WHERE ${IN_STRETCH}`, boundsOf(span));
    if (sameDigest(mine!, span)) continue;
    const last = stretches.at(-1);
    if (last?.after === span.upTo) last.after = span.after;
    else stretches.push({ after: span.after, upTo: span.upTo });
  }
  return stretches;
}

/** Queues for handing back the rows of a stretch that the server did not list. */
export async function oweUnlisted(sql: Sql, stretch: Stretch, listed: string[]): Promise<void> {
  const unlisted = `${IN_STRETCH} AND id NOT ${ID_IN_LIST}`;
  const params = [...boundsOf(stretch), JSON.stringify(listed)];
  await owe(sql, unlisted, params);
  await sql.run(`UPDATE entries SET stored_at = NULL, mark = NULL WHERE ${unlisted}`, params);
}
