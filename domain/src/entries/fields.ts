import { z } from 'zod';
import { MAX_TEXT_LENGTH } from './limits.ts';
import { requiredText } from './schema.ts';

export type Quantity = 'volume' | 'weight' | 'length' | 'temperature';

/** An amount's accepted range, in its stored unit: ml, g, mm or °C. */
export interface AmountRange {
  quantity: Quantity;
  min: number;
  max: number;
}

/** One value in an entry's `data`. `column` is where our CSV holds it; types may share one. */
export type DataField = { schema: z.ZodType; required: boolean } & (
  | { holds: 'text'; column: string }
  | { holds: 'choice'; column: string; choices: readonly string[] }
  | ({ holds: 'amount'; column: string } & AmountRange)
  | { holds: 'other' }
);

type Holding<Holds extends DataField['holds'], Value> = Extract<DataField, { holds: Holds }> & { value?: Value };

export function text(column: string): Holding<'text', string> & { required: true } {
  return { holds: 'text', column, schema: requiredText, required: true };
}

export function choice<const C extends string>(
  column: string,
  choices: readonly C[],
): Holding<'choice', C> & { required: true } {
  return { holds: 'choice', column, choices, schema: z.enum(choices), required: true };
}

export function amount(
  column: string,
  quantity: Quantity,
  min: number,
  max: number,
): Holding<'amount', number> & { required: true } {
  return { holds: 'amount', column, quantity, min, max, schema: z.number().min(min).max(max), required: true };
}

/** A value that no single cell holds. Its type needs its own way into the CSV and back. */
export function other<Value>(schema: z.ZodType<Value>): Holding<'other', Value> & { required: true } {
  return { holds: 'other', schema, required: true };
}

/** An optional value is cleared with null: a missing key means "unchanged". */
export function optional<F extends DataField>(field: F): Omit<F, 'required'> & { required: false } {
  const schema = field.holds === 'text' ? z.string().max(MAX_TEXT_LENGTH) : field.schema;
  const rest: Omit<F, 'required'> = field;
  return { ...rest, schema: schema.nullish(), required: false };
}

type ValueOf<F> = F extends { value?: infer Value } ? Value : never;
type RequiredKeys<Fields> = { [K in keyof Fields]: Fields[K] extends { required: true } ? K : never }[keyof Fields];
type Flat<T> = { [K in keyof T]: T[K] };

/** The `data` that these fields accept. `value` exists only for the compiler, to carry each field's type here. */
export type DataOf<Fields> = Flat<
  { [K in RequiredKeys<Fields>]: ValueOf<Fields[K]> } & {
    [K in Exclude<keyof Fields, RequiredKeys<Fields>>]?: ValueOf<Fields[K]> | null;
  }
>;
