// A program that is sent one upload, answers with a `Decoded`, and ends.
import { constants, getPriority, setPriority } from 'node:os';
import { LIMITS } from '@baby-log/domain/limits';
import { MAX_UNPACKED_PIXELS, PHOTO_SIDES, type PhotoSize } from '@baby-log/domain/photos';
import sharp, { type Metadata } from 'sharp';

/** Null for anything but a whole picture of an accepted type. */
export type Decoded =
  { copies: Record<PhotoSize, Buffer>; pixels: number } | { limit: 'photoPixels' | 'photoSide'; max: number } | null;

/** The readers of the accepted types. No other one gets to see an upload, whatever type it claims. */
const READERS = ['VipsForeignLoadJpegBuffer', 'VipsForeignLoadPngBuffer', 'VipsForeignLoadWebpBuffer'];

/** A camera's JPEG is shrunk while it is read. Any other picture may have to be unpacked whole. */
function maxPixels({ format, isProgressive, depth }: Metadata): number {
  if (format === 'jpeg' && !isProgressive) return LIMITS.photoPixels.max;
  return depth === 'uchar' ? MAX_UNPACKED_PIXELS : MAX_UNPACKED_PIXELS / 2;
}

function fit(bytes: Buffer, side: number): Promise<Buffer> {
  return sharp(bytes, { autoOrient: true })
    .resize(side, side, { fit: 'inside', withoutEnlargement: true })
    .flatten({ background: 'white' })
    .jpeg({ quality: 80 })
    .toBuffer();
}

async function decode(upload: Buffer): Promise<Decoded> {
  const header = await sharp(upload, { limitInputPixels: false }).metadata();
  const { width, height } = header;
  if (width * height > maxPixels(header)) return { limit: 'photoPixels', max: maxPixels(header) };
  if (Math.max(width, height) > LIMITS.photoSide.max) return { limit: 'photoSide', max: LIMITS.photoSide.max };
  const full = await fit(upload, PHOTO_SIDES.full);
  return { copies: { full, thumb: await fit(full, PHOTO_SIDES.thumb) }, pixels: width * height };
}

sharp.cache(false);
sharp.concurrency(1);
sharp.block({ operation: ['VipsForeignLoad'] });
sharp.unblock({ operation: READERS });
setPriority(Math.max(getPriority(), constants.priority.PRIORITY_BELOW_NORMAL));
process.once('message', async (upload: Buffer) =>
  process.send!(await decode(upload).catch(() => null), () => process.exit()),
);
