import { fork } from 'node:child_process';
import { extname } from 'node:path';
import { LIMITS } from '@baby-log/domain/limits';
import { MAX_UNPACKED_PIXELS, type PhotoSize } from '@baby-log/domain/photos';
import { SECOND } from '@baby-log/domain/time';
import pLimit from 'p-limit';
import type { Metadata } from 'sharp';
import { overLimit, Refusal } from '../errors.ts';

type Copies = Record<PhotoSize, Buffer>;

/** Beside this file, in the source and in the build. */
const DECODER = new URL(`decoder${extname(import.meta.filename)}`, import.meta.url);
const DECODING_AT_ONCE = 2;
const DECODE_WITHIN_MS = 30 * SECOND;
const inTurn = pLimit(DECODING_AT_ONCE);

function invalid(): never {
  throw new Refusal(400, 'invalid_photo', 'Must be a whole JPEG, PNG or WebP picture.');
}

/** A camera's JPEG is shrunk while it is read. Any other picture may have to be unpacked whole. */
function maxPixels({ format, isProgressive, depth }: Metadata): number {
  if (format === 'jpeg' && !isProgressive) return LIMITS.photoPixels.max;
  return depth === 'uchar' ? MAX_UNPACKED_PIXELS : MAX_UNPACKED_PIXELS / 2;
}

/**
 * Each picture gets a process of its own. In the server's, the allocator would keep hundreds of megabytes
 * that decoding had used, and a picture that crashed or hung a decoder would take every household with it.
 */
function decode(upload: Buffer): Promise<Copies | null> {
  return new Promise((resolve, reject) => {
    let copies: Copies | null | undefined;
    const env = { ...process.env, MALLOC_ARENA_MAX: '1' };
    const child = fork(DECODER, { env, execArgv: [], serialization: 'advanced', timeout: DECODE_WITHIN_MS });
    child.on('message', (answer: Copies | null) => (copies = answer)).on('error', reject);
    child.on('close', (code, signal) => {
      if (copies !== undefined || child.killed) resolve(copies ?? null);
      else reject(new Error(`The picture decoder ended with ${signal ?? code}.`));
    });
    child.send(upload);
  });
}

/**
 * The stored copies of an upload, as upright JPEGs. Only pixels are carried over, which drops the location
 * and all other metadata. `accepted` hears the pixel count, from the header, before anything is decoded.
 */
export async function shrink(upload: Buffer, accepted: (pixels: number) => void): Promise<Copies> {
  // sharp takes long to load, and most runs of the program never see a photo.
  const { sharp } = await import('./readers.ts');
  const readHeader = async (): Promise<Metadata> => sharp(upload, { limitInputPixels: false }).metadata();
  const header = await readHeader().catch(invalid);
  const { width, height } = header;
  if (width * height > maxPixels(header)) throw overLimit('photoPixels', { max: maxPixels(header) });
  if (Math.max(width, height) > LIMITS.photoSide.max) throw overLimit('photoSide');
  accepted(width * height);
  return (await inTurn(decode, upload)) ?? invalid();
}
