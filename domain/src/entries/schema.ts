import { z } from 'zod';
import { toIso, toMs } from '../time/index.ts';
import { AMOUNT_RANGES, MAX_APART, MAX_NOTE_LENGTH, MAX_SEGMENTS, MAX_TEXT_LENGTH, type AmountKey } from './limits.ts';
import { type EntryData, type EntryType } from './types.ts';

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
const requiredText = text.regex(/\S/, 'Must not be empty');

function amount(key: AmountKey): z.ZodNumber {
  return z.number().min(AMOUNT_RANGES[key].min).max(AMOUNT_RANGES[key].max);
}

export const segmentsSchema = z
  .array(z.strictObject({ side: sideSchema, startAt: timeSchema, endAt: timeSchema.nullable().default(null) }))
  .max(MAX_SEGMENTS);

export const dataSchemas = {
  breastfeed: z.object({
    segments: segmentsSchema,
    lastSide: sideSchema.nullish(),
  }),
  bottle: z.object({ milk: z.enum(['breast', 'formula', 'mixed']), amountMl: amount('amountMl') }),
  solids: z.object({ food: requiredText, amount: text.nullish() }),
  pump: z.object({
    leftMl: amount('leftMl').nullish(),
    rightMl: amount('rightMl').nullish(),
    totalMl: amount('totalMl').nullish(),
  }),
  sleep: z.object({ kind: z.enum(['nap', 'night']) }),
  diaper: z.object({ wet: z.boolean(), dirty: z.boolean() }),
  growth: z.object({
    weightG: amount('weightG').nullish(),
    lengthMm: amount('lengthMm').nullish(),
    headMm: amount('headMm').nullish(),
  }),
  health: z.object({
    kind: z.enum(['temperature', 'medicine', 'symptom']),
    tempC: amount('tempC').nullish(),
    medicine: text.nullish(),
    dose: text.nullish(),
    symptom: text.nullish(),
  }),
  routine: z.object({ name: requiredText }),
  milestone: z.object({ title: requiredText }),
  photo: z.object({ imageUrl: requiredText, caption: text.nullish() }),
} satisfies { [T in EntryType]: z.ZodType<EntryData[T]> };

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
