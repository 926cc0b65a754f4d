// A program that is sent one upload, answers with its stored copies or with null, and ends.
import { constants, getPriority, setPriority } from 'node:os';
import { PHOTO_SIDES, type PhotoSize } from '@baby-log/domain/photos';
import { sharp } from './readers.ts';

function fit(bytes: Buffer, side: number): Promise<Buffer> {
  return sharp(bytes, { autoOrient: true })
    .resize(side, side, { fit: 'inside', withoutEnlargement: true })
    .flatten({ background: 'white' })
    .jpeg({ quality: 80 })
    .toBuffer();
}

async function copiesOf(upload: Buffer): Promise<Record<PhotoSize, Buffer> | null> {
  const full = await fit(upload, PHOTO_SIDES.full).catch(() => null);
  return full && { full, thumb: await fit(full, PHOTO_SIDES.thumb) };
}

setPriority(Math.max(getPriority(), constants.priority.PRIORITY_BELOW_NORMAL));
process.once('message', async (upload: Buffer) => process.send!(await copiesOf(upload), () => process.exit()));
