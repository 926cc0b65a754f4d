import { fork } from 'node:child_process';
import { extname } from 'node:path';
import { SECOND } from '@baby-log/domain/time';
import pLimit from 'p-limit';
import { overLimit, Refusal } from '../errors.ts';
import type { Decoded } from './decoder.ts';

/** Beside this file, in the source and in the build. */
const DECODER = new URL(`decoder${extname(import.meta.filename)}`, import.meta.url);
export const DECODING_AT_ONCE = 2;
export const DECODE_WITHIN_MS = 30 * SECOND;
const inTurn = pLimit(DECODING_AT_ONCE);

/**
 * Each picture gets a process of its own. In the server's, the allocator would keep hundreds of megabytes
 * that decoding had used, and a picture that crashed or hung a decoder would take every household with it.
 */
function decode(upload: Buffer): Promise<Decoded> {
  return new Promise((resolve, reject) => {
    let decoded: Decoded | undefined;
    const env = { ...process.env, MALLOC_ARENA_MAX: '1' };
    const child = fork(DECODER, { env, execArgv: [], serialization: 'advanced' });
    const deadline = setTimeout(() => child.kill('SIGKILL'), DECODE_WITHIN_MS);
    child.on('message', (answer: Decoded) => (decoded = answer)).on('error', reject);
    child.on('close', (code, signal) => {
      clearTimeout(deadline);
      if (decoded !== undefined || child.killed) resolve(decoded ?? null);
      else reject(new Error(`The picture decoder ended with ${signal ?? code}.`));
    });
    child.send(upload);
  });
}

/** The stored copies of an upload, as upright JPEGs. Only pixels are carried over, so the location is dropped. */
export async function shrink(upload: Buffer): Promise<Extract<Decoded, { pixels: number }>> {
  const decoded = await inTurn(decode, upload);
  if (!decoded) throw new Refusal(400, 'invalid_photo', 'Must be a whole JPEG, PNG or WebP picture.');
  if ('limit' in decoded) throw overLimit(decoded.limit, { max: decoded.max });
  return decoded;
}
