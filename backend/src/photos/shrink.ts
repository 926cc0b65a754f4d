import { LIMITS } from '@baby-log/domain/limits';
import { MAX_UNPACKED_PIXELS, PHOTO_SIDES, type PhotoSize } from '@baby-log/domain/photos';
import pLimit from 'p-limit';
import type { Metadata, default as Sharp } from 'sharp';
import { overLimit, Refusal } from '../errors.ts';

/** The readers of the accepted types. No other one gets to see an upload, whatever type it claims. */
const READERS = ['VipsForeignLoadJpegBuffer', 'VipsForeignLoadPngBuffer', 'VipsForeignLoadWebpBuffer'];
const DECODING_AT_ONCE = 2;
const inTurn = pLimit(DECODING_AT_ONCE);

/** sharp takes long to load, and most runs of the program never see a photo. */
async function loadSharp(): Promise<typeof Sharp> {
  const { default: sharp } = await import('sharp');
  sharp.cache(false);
  sharp.concurrency(1);
  sharp.block({ operation: ['VipsForeignLoad'] });
  sharp.unblock({ operation: READERS });
  return sharp;
}
let loaded: Promise<typeof Sharp> | undefined;

function invalid(message = 'Must be a whole JPEG, PNG or WebP picture.'): never {
  throw new Refusal(400, 'invalid_photo', message);
}

/** A camera's JPEG is shrunk while it is read. Any other picture may have to be unpacked whole. */
function maxPixels({ format, isProgressive, depth }: Metadata): number {
  if (format === 'jpeg' && !isProgressive) return LIMITS.photoPixels.max;
  return depth === 'uchar' ? MAX_UNPACKED_PIXELS : MAX_UNPACKED_PIXELS / 2;
}

/**
 * The stored copies of an upload, as upright JPEGs. Only pixels are carried over, which drops the location
 * and all other metadata. `accepted` hears the pixel count, from the header, before anything is decoded.
 */
export async function shrink(upload: Buffer, accepted: (pixels: number) => void): Promise<Record<PhotoSize, Buffer>> {
  const sharp = await (loaded ??= loadSharp());
  const readHeader = async (): Promise<Metadata> => sharp(upload, { limitInputPixels: false }).metadata();
  const header = await readHeader().catch(() => invalid());
  const { width, height } = header;
  if (width * height > maxPixels(header)) throw overLimit('photoPixels', { max: maxPixels(header) });
  if (Math.max(width, height) > LIMITS.photoSide.max) throw overLimit('photoSide');
  accepted(width * height);

  const fit = (bytes: Buffer, side: number): Promise<Buffer> =>
    sharp(bytes, { autoOrient: true })
      .resize(side, side, { fit: 'inside', withoutEnlargement: true })
      .flatten({ background: 'white' })
      .jpeg({ quality: 80 })
      .toBuffer();
  return inTurn(async () => {
    const full = await fit(upload, PHOTO_SIDES.full).catch(() => invalid());
    return { full, thumb: await fit(full, PHOTO_SIDES.thumb) };
  });
}
