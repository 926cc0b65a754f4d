import { timeSchema } from '@baby-log/domain/entries';
import { BRIEF_RESULTS, MAX_BATCH_ENTRIES, toBrief, type ReturnAnswer } from '@baby-log/domain/wire';
import { z } from 'zod';
import { logMember } from '../auth/guard.ts';
import { Refusal } from '../errors.ts';
import { bySlice } from '../fairness/slices.ts';
import type { Feature } from '../feature.ts';
import { parseInput } from '../http/input.ts';
import { MAX_BATCH_BYTES } from '../http/limits.ts';
import { readCheck, readSpans } from './check.ts';
import { watchDeletions } from './erasure.ts';
import { readPageJson, readTimers } from './read.ts';
import { readRecentJson } from './recent.ts';
import { returnEntries } from './write.ts';

const STATUS = {
  invalid_entry: 400,
  future_time: 400,
  trial_ended: 402,
  not_found: 404,
  stale: 409,
  household_full: 409,
  entry_erased: 410,
} as const;

/** Reading the marks is work that the answer's size does not show. */
const SPANS_POINTS = 8;

export const batchSchema = z.object({
  entries: z.custom<unknown[]>(
    (entries) => Array.isArray(entries) && entries.length <= MAX_BATCH_ENTRIES,
    `Must be a list of at most ${MAX_BATCH_ENTRIES} entries`,
  ),
});
const uploadBody = batchSchema.extend({ socketId: z.uuid().optional() });
const entryBody = z.looseObject({ id: z.string().optional() });
const blankAsUnset = <T>(schema: z.ZodType<T>): z.ZodType<T | undefined> =>
  z.preprocess((value) => value || undefined, schema.optional());
const pageQuery = z.object({
  since: blankAsUnset(timeSchema),
  until: blankAsUnset(timeSchema),
  limit: blankAsUnset(z.coerce.number().int().min(1)),
});
const spansQuery = z.object({ upTo: blankAsUnset(timeSchema) });

export const entryRoutes: Feature = (app, context) => {
  const { db, writeEntries } = context;

  app.put<{ Params: { id: string } }>('/entries/:id', async (request, reply) => {
    const writer = logMember(request);
    const upload = { id: request.params.id, ...parseInput(entryBody, request.body) };
    if (upload.id.toLowerCase() !== request.params.id.toLowerCase())
      throw new Refusal(400, 'invalid_entry', 'id: Must be the one in the address');
    const [result] = await writeEntries(writer, [upload]);
    return result?.error ? reply.code(STATUS[result.error.code]).send(result) : result?.entry;
  });

  app.post('/entries/batch', { bodyLimit: MAX_BATCH_BYTES }, async (request) => {
    const writer = logMember(request);
    const { entries, socketId } = parseInput(uploadBody, request.body);
    const results = await writeEntries({ ...writer, socketId }, entries);
    const brief = request.headers.prefer === BRIEF_RESULTS.prefer;
    return { results: brief ? results.map((result, index) => toBrief(result, entries[index])) : results };
  });

  app.post('/entries/return', { bodyLimit: MAX_BATCH_BYTES }, async (request): Promise<ReturnAnswer> => {
    const writer = logMember(request);
    const { entries } = parseInput(batchSchema, request.body);
    const answers = await bySlice(context.meter, writer, entries, (slice) => returnEntries(context, writer, slice));
    return { results: answers.flatMap(({ results }) => results), check: answers.at(-1)!.check };
  });

  app.get('/entries', { config: { catchUp: true } }, async (request, reply) => {
    const viewer = logMember(request);
    const giveWay = (): Promise<void> => context.meter.giveWay(viewer.householdId);
    const page = await readPageJson(db, viewer, { ...parseInput(pageQuery, request.query), giveWay });
    return reply.type('application/json').send(page);
  });

  app.get('/entries/spans', (request) => {
    request.points += SPANS_POINTS;
    return readSpans(db, logMember(request), parseInput(spansQuery, request.query).upTo ?? null);
  });

  app.get('/entries/recent', async (request, reply) => {
    const viewer = logMember(request);
    const recent = await readRecentJson(db, viewer.householdId, () => context.meter.giveWay(viewer.householdId));
    await readCheck(db, viewer);
    return reply.type('application/json').send(recent);
  });

  app.get('/timers', async (request) => {
    const viewer = logMember(request);
    const timers = await readTimers(db, viewer.householdId);
    await readCheck(db, viewer);
    return { timers };
  });

  return watchDeletions(context);
};
