import { MAX_PHOTO_BYTES, PHOTO_TYPES } from '@baby-log/domain/photos';
import { HOUR } from '@baby-log/domain/time';
import { z } from 'zod';
import { memberOf } from '../auth/guard.ts';
import { Refusal } from '../errors.ts';
import type { Feature } from '../feature.ts';
import { idParam, parseInput } from '../http/input.ts';
import { repeat } from '../repeat.ts';
import { eraseUnusedPhotos, photoHooks } from './erasure.ts';
import { addPhoto, readPhoto } from './photos.ts';
import { shrink } from './shrink.ts';

/** Decoding is in another process, so it costs others less than it takes. */
const PIXELS_PER_POINT = 200_000;
const DECODER_POINTS = 40;
const querySchema = z.object({ size: z.enum(['full', 'thumb']).default('full') });

export const photosFeature: Feature = (app, context) => {
  app.addContentTypeParser(PHOTO_TYPES, { parseAs: 'buffer' }, (_request, body, done) => done(null, body));

  app.post('/photos', { bodyLimit: MAX_PHOTO_BYTES }, async (request) => {
    const { userId } = memberOf(request);
    if (!Buffer.isBuffer(request.body))
      throw new Refusal(415, 'unsupported_type', `Send the picture as the body, as ${PHOTO_TYPES.join(' or ')}.`);
    request.points += DECODER_POINTS;
    const { copies, pixels } = await shrink(request.body);
    request.points += pixels / PIXELS_PER_POINT;
    return addPhoto(context, userId, copies);
  });

  app.get('/photos/:id', async (request, reply) => {
    const { size } = parseInput(querySchema, request.query);
    const photo = await readPhoto(context.db, memberOf(request).householdId, idParam(request, 'photo'), size);
    return reply.type('image/jpeg').send(photo);
  });

  const close = repeat(
    HOUR,
    () => eraseUnusedPhotos(context),
    (err) => context.log.warn({ err }, 'Unused photos were not erased; trying again in an hour'),
  );
  return { ...photoHooks, close };
};
