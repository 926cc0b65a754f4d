import { z } from 'zod';
import { amount, choice, optional, other, text, type DataField } from './fields.ts';
import { segmentsSchema, sideSchema } from './schema.ts';

export interface TypeRules<Key extends string = string> {
  fields: Record<Key, DataField>;
  /**
   * The values that one control sets, or that mean something only together. They are stamped, merged and disputed
   * as one. Every other value stands alone.
   */
  mergeUnit?: readonly Key[];
  /** It can be started as a timer. */
  runs?: true;
  /** "Since last feed" counts from it. */
  feed?: true;
  /** It is stored with a child, but timed, shown and totalled for the household. */
  household?: true;
  /** Its `note` is what it holds, and must not be blank. */
  needsNote?: true;
}

function rules<const R extends TypeRules>(type: R & { mergeUnit?: readonly (keyof R['fields'])[] }): R {
  return type;
}

/** Every type of entry. Its TypeScript type, schema, ranges and CSV columns all follow from this table. */
export const TYPE_RULES = {
  breastfeed: rules({
    // `lastSide: null` marks a feed whose order of sides is unknown.
    fields: { segments: other(segmentsSchema), lastSide: optional(other(sideSchema)) },
    runs: true,
    feed: true,
  }),
  bottle: rules({
    fields: {
      milk: choice('Kind', ['breast', 'formula', 'mixed']),
      amountMl: amount('Bottle (ml)', 'volume', 1, 500),
    },
    feed: true,
  }),
  solids: rules({
    fields: { food: text('Name'), amount: optional(text('Quantity')) },
    mergeUnit: ['food', 'amount'],
    feed: true,
  }),
  pump: rules({
    fields: {
      leftMl: optional(amount('Pumped left (ml)', 'volume', 0, 1000)),
      rightMl: optional(amount('Pumped right (ml)', 'volume', 0, 1000)),
      totalMl: optional(amount('Pumped total (ml)', 'volume', 0, 2000)),
    },
    mergeUnit: ['leftMl', 'rightMl', 'totalMl'],
    runs: true,
    household: true,
  }),
  sleep: rules({ fields: { kind: choice('Kind', ['nap', 'night']) }, runs: true }),
  diaper: rules({ fields: { wet: other(z.boolean()), dirty: other(z.boolean()) }, mergeUnit: ['wet', 'dirty'] }),
  growth: rules({
    fields: {
      weightG: optional(amount('Weight (g)', 'weight', 200, 50_000)),
      lengthMm: optional(amount('Length (mm)', 'length', 150, 1600)),
      headMm: optional(amount('Head (mm)', 'length', 100, 700)),
    },
  }),
  health: rules({
    fields: {
      kind: choice('Kind', ['temperature', 'medicine', 'symptom']),
      tempC: optional(amount('Temperature (C)', 'temperature', 30, 45)),
      medicine: optional(text('Name')),
      dose: optional(text('Quantity')),
      symptom: optional(text('Symptom')),
    },
    mergeUnit: ['kind', 'tempC', 'medicine', 'dose', 'symptom'],
  }),
  routine: rules({ fields: { name: text('Name') } }),
  milestone: rules({ fields: { title: text('Name') } }),
  photo: rules({ fields: { imageUrl: text('Photo'), caption: optional(text('Name')) } }),
  note: rules({ fields: {}, needsNote: true }),
};
