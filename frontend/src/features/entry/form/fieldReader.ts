import { MAX_NOTE_LENGTH, MAX_TEXT_LENGTH, type AmountKey } from '@baby-log/domain/entries';
import {
  formatAmount,
  OUNCES_PER_POUND,
  parseNumber,
  readAmount,
  unitOf,
  type AmountProblem,
  type Unit,
} from '@baby-log/domain/units';
import type { Units } from '@baby-log/domain/wire';
import { t } from 'i18next';
import { amountText, type EntryValues, type TextKey } from './values.ts';

export type FormErrors = Partial<Record<keyof EntryValues, string>>;

function explain(problem: AmountProblem, unit: Unit): string {
  if (problem.code === 'not_a_number') return t('entry:error.number');
  const range = { min: formatAmount(problem.min, unit), max: formatAmount(problem.max, unit) };
  if (problem.suggestion === null) return t('entry:error.range', range);
  return t('entry:error.suggestion', { ...range, value: formatAmount(problem.suggestion, unit) });
}

/** Turns fields into stored values, and collects the first mistake in each. An empty or faulty field reads as null. */
export class FieldReader {
  readonly errors: FormErrors = {};
  readonly values: EntryValues;
  private readonly units: Units;
  private readonly source: Record<string, unknown>;

  /** `source` is the data that filled the form. An amount that still shows as it did keeps its exact value. */
  constructor(values: EntryValues, units: Units, source: Record<string, unknown> = {}) {
    this.values = values;
    this.units = units;
    this.source = source;
  }

  fail(field: keyof EntryValues, message: string): null {
    this.errors[field] ??= message;
    return null;
  }

  text(key: TextKey): string | null {
    const text = this.values[key].trim();
    const max = key === 'note' ? MAX_NOTE_LENGTH : MAX_TEXT_LENGTH;
    return text.length > max ? this.fail(key, t('entry:error.tooLong', { length: text.length, max })) : text || null;
  }

  amount(key: AmountKey, typed = this.values[key]): number | null {
    const held = this.source[key];
    if (typeof held === 'number' && typed === amountText(held, key, this.units)) return held;
    const { value, problem } = readAmount(typed, key, this.units);
    return problem ? this.fail(key, explain(problem, unitOf(key, this.units))) : value;
  }

  /** In pounds, a weight has a second field for the ounces. */
  weight(): number | null {
    const { weightG, weightOz } = this.values;
    if (weightOz.trim() === '') return this.amount('weightG');
    const ounces = parseNumber(weightOz);
    if (ounces === null || ounces >= OUNCES_PER_POUND) return this.fail('weightOz', t('entry:error.ounces'));
    return this.amount('weightG', `${weightG.trim() || 0} lb ${ounces} oz`);
  }

  required<T>(field: keyof EntryValues, value: T | null): T | null {
    return value ?? this.fail(field, t('entry:error.required'));
  }
}
