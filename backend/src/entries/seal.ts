import { createHmac, timingSafeEqual } from 'node:crypto';
import type { Entry } from '@baby-log/domain/entries';
import type { Db } from '../db/schema.ts';
import { ROSTER_KEY } from '../roster/schema.ts';

// A seal is the server's word that it saw an entry deleted, or restored, at a time. It lets a server that has
// been set back believe a phone, which could otherwise revive what was erased, or erase what can be restored.

const MAC_LENGTH = 16;

type Subject = Pick<Entry, 'id' | 'deleted'>;

/** Each household has its own, since another can hold an entry with the same id. */
export async function readSealKey(db: Db, householdId: string): Promise<string> {
  const { value } = await db
    .selectFrom('meta')
    .select('value')
    .where('name', '=', ROSTER_KEY)
    .executeTakeFirstOrThrow();
  return value + householdId;
}

export function sealOf(key: string, { id, deleted }: Subject, at: number): string {
  const mac = createHmac('sha256', key).update(`entry ${id} ${deleted} ${at}`).digest('base64url');
  return `${at.toString(36)}.${mac.slice(0, MAC_LENGTH)}`;
}

/** The time that a seal names, or 0 for none. */
export function sealTime(seal: string | undefined): number {
  return parseInt(seal ?? '0', 36);
}

export function isSealed(key: string, version: Subject & Pick<Entry, 'seal'>): boolean {
  const given = Buffer.from(version.seal ?? '');
  const expected = Buffer.from(sealOf(key, version, sealTime(version.seal)));
  return given.length === expected.length && timingSafeEqual(given, expected);
}
