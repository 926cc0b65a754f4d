import { z } from 'zod';
import { toIso, toMs } from '../time/index.ts';
import { MAX_APART, MAX_NOTE_LENGTH, MAX_SEGMENTS, MAX_TEXT_LENGTH } from './limits.ts';

const CANONICAL_TIME_LENGTH = '2000-01-01T00:00:00.000Z'.length;

/** Any ISO 8601 time with a zone, given back in UTC with milliseconds. */
export const timeSchema = z.iso
  .datetime({ offset: true })
  .overwrite((time) => (time.length === CANONICAL_TIME_LENGTH || Number.isNaN(toMs(time)) ? time : toIso(toMs(time))))
  // A longer year would not compare as text the way it does as a time.
  .length(CANONICAL_TIME_LENGTH, 'Must be a time in the years 0000 to 9999');

export const idSchema = z.guid().toLowerCase();

export const sideSchema = z.enum(['L', 'R']);

const text = z.string().max(MAX_TEXT_LENGTH);
const label = z.string().max(40);
export const requiredText = text.regex(/\S/, 'Must not be empty');

export const segmentsSchema = z
  .array(z.strictObject({ side: sideSchema, startAt: timeSchema, endAt: timeSchema.nullable().default(null) }))
  .max(MAX_SEGMENTS);

/** Everything of an upload but the inside of `data`, whose schema depends on the type. */
export const uploadSchema = z.looseObject({
  id: idSchema,
  type: requiredText,
  updatedAt: timeSchema,
  childId: idSchema.optional(),
  startAt: timeSchema.optional(),
  endAt: timeSchema.nullish(),
  deleted: z.boolean().optional(),
  note: z.string().max(MAX_NOTE_LENGTH).nullish(),
  data: z.record(z.string(), z.unknown()).optional(),
  changedAt: z.record(z.string(), timeSchema).optional(),
  createdAt: timeSchema.optional(),
  timed: z.boolean().optional(),
  origin: z
    .strictObject({
      childId: idSchema,
      startAt: timeSchema,
      apart: z.array(idSchema).max(MAX_APART).optional(),
      inferred: z.literal(true).optional(),
    })
    .optional(),
  authorName: text.optional(),
  imported: z
    .strictObject({
      at: timeSchema,
      of: z.int().positive(),
      format: label,
      source: label,
      sum: label.optional(),
      unfinished: z.literal(true).optional(),
      replaces: idSchema.optional(),
      undone: z.literal(true).optional(),
    })
    .optional(),
  basedOn: timeSchema.nullish(),
});

/** What a version that is handed back has beside the fields of an upload. */
export const storedSchema = z.object({
  childId: idSchema,
  startAt: timeSchema,
  deleted: z.boolean(),
  householdId: idSchema,
  loggedBy: idSchema,
  editedBy: idSchema.optional(),
  deletedBy: idSchema.optional(),
  deletedAt: timeSchema.optional(),
  seal: text.optional(),
  erased: z.literal(true).optional(),
  storedAt: timeSchema,
});
