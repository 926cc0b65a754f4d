import { idSchema } from '@baby-log/domain/entries';
import { KEPT_PHOTOS, MAX_PHOTO_BYTES, PHOTO_TYPES, type PhotoAnswer } from '@baby-log/domain/photos';
import { HOUR } from '@baby-log/domain/time';
import type { FastifyRequest } from 'fastify';
import { z } from 'zod';
import { logMember, memberOf, type MemberCaller } from '../auth/guard.ts';
import { Refusal } from '../errors.ts';
import type { Feature } from '../feature.ts';
import { idParam, parseInput } from '../http/input.ts';
import { repeat } from '../repeat.ts';
import { eraseUnusedPhotos, photoHooks } from './erasure.ts';
import { addPhoto, missingPhotos, readPhoto } from './photos.ts';
import { shrink } from './shrink.ts';

/** Decoding is in another process, so it costs others less than it takes. */
const PIXELS_PER_POINT = 200_000;
const DECODER_POINTS = 40;
const idsSchema = z.object({ ids: z.array(idSchema).min(1).max(KEPT_PHOTOS) });
const querySchema = z.object({ size: z.enum(['full', 'thumb']).default('full') });

export const photosFeature: Feature = (app, context) => {
  app.addContentTypeParser(PHOTO_TYPES, { parseAs: 'buffer' }, (_request, body, done) => done(null, body));

  async function store(request: FastifyRequest, member: MemberCaller, id?: string): Promise<PhotoAnswer> {
    if (!Buffer.isBuffer(request.body))
      throw new Refusal(415, 'unsupported_type', `Send the picture as the body, as ${PHOTO_TYPES.join(' or ')}.`);
    request.points += DECODER_POINTS;
    const { copies, pixels } = await shrink(request.body);
    request.points += pixels / PIXELS_PER_POINT;
    return addPhoto(context, member, copies, id);
  }

  app.post('/photos', { bodyLimit: MAX_PHOTO_BYTES }, (request) => store(request, memberOf(request)));

  app.put('/photos/:id', { bodyLimit: MAX_PHOTO_BYTES }, (request) =>
    store(request, logMember(request), idParam(request, 'photo')),
  );

  app.post('/photos/missing', async (request) => ({
    ids: await missingPhotos(context.db, logMember(request).householdId, parseInput(idsSchema, request.body).ids),
  }));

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
