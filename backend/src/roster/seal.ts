import { createCipheriv, createDecipheriv, createHmac, randomBytes } from 'node:crypto';
import { deflateRawSync, inflateRawSync } from 'node:zlib';
import type { Db } from '../db/schema.ts';
import { ROSTER_KEY } from './schema.ts';

const CIPHER = 'aes-256-gcm';
const NONCE_BYTES = 12;
const TAG_BYTES = 16;

/** Each use has a key of its own, so that nothing sealed for one passes for another. */
export async function keyFor(db: Db, use: 'roster' | 'farewell' | 'session' | 'userId'): Promise<Buffer> {
  const { value } = await db
    .selectFrom('meta')
    .select('value')
    .where('name', '=', ROSTER_KEY)
    .executeTakeFirstOrThrow();
  return createHmac('sha256', value).update(use).digest();
}

/** A value that a phone can keep and hand back, but neither read nor change. */
export function seal(key: Buffer, value: unknown): string {
  const nonce = randomBytes(NONCE_BYTES);
  const cipher = createCipheriv(CIPHER, key, nonce);
  const body = [cipher.update(deflateRawSync(JSON.stringify(value))), cipher.final()];
  return Buffer.concat([nonce, cipher.getAuthTag(), ...body]).toString('base64url');
}

/** Undefined unless it was sealed with this key. */
export function unseal<T>(key: Buffer, sealed: string): T | undefined {
  const bytes = Buffer.from(sealed, 'base64url');
  try {
    const decipher = createDecipheriv(CIPHER, key, bytes.subarray(0, NONCE_BYTES), { authTagLength: TAG_BYTES });
    decipher.setAuthTag(bytes.subarray(NONCE_BYTES, NONCE_BYTES + TAG_BYTES));
    const body = Buffer.concat([decipher.update(bytes.subarray(NONCE_BYTES + TAG_BYTES)), decipher.final()]);
    return JSON.parse(inflateRawSync(body).toString()) as T;
  } catch {
    return undefined;
  }
}
