import { toMs } from '../time/index.ts';
import type { Entry } from './types.ts';

/** A prime below 2^26: the product of two remainders, and the sum of any log's marks, are exact in a double. */
const PRIME = 67_108_859;
const FIRST_WEIGHT = 1_000_003;
const LAST_WEIGHT = 7919;

/** How many stored versions one side holds, and the sum of their marks. */
export interface Digest {
  count: number;
  sum: number;
}

export function sameDigest(a: Digest, b: Digest): boolean {
  return a.count === b.count && a.sum === b.sum;
}

/**
 * A number that tells one stored version from another. `updatedAt` is part of it because a restored server
 * may give a `storedAt` out twice. Both sides store marks, so the formula never changes.
 */
export function markOf({ id, storedAt, updatedAt }: Pick<Entry, 'id' | 'storedAt' | 'updatedAt'>): number {
  const salt = id.charCodeAt(0) * FIRST_WEIGHT + id.charCodeAt(35) * LAST_WEIGHT;
  return ((toMs(storedAt!) % PRIME) * ((Math.abs(toMs(updatedAt)) + salt) % PRIME)) % PRIME;
}

/** `markOf` in SQL, given expressions for the id and the two times in milliseconds, and the name of "character code". */
export function markFormula(id: string, storedMs: string, updatedMs: string, code: 'unicode' | 'ascii'): string {
  const salt = `${code}(${id}) * ${FIRST_WEIGHT} + ${code}(substr(${id}, 36)) * ${LAST_WEIGHT}`;
  return `((${storedMs} % ${PRIME}) * ((abs(${updatedMs}) + ${salt}) % ${PRIME}) % ${PRIME})`;
}

/** `markOf` for SQLite, given an expression for an entry's JSON. It is null for one that the server has not stored. */
export function markSql(json: string): string {
  const ms = (key: string): string => `CAST(round(unixepoch(${json} ->> '$.${key}', 'subsec') * 1000) AS INTEGER)`;
  return markFormula(`(${json} ->> '$.id')`, ms('storedAt'), ms('updatedAt'), 'unicode');
}
