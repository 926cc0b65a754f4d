import { lengthOf } from '@baby-log/domain/breastfeeding';
import { hourOf, type Zone } from '@baby-log/domain/days';
import { FUTURE_TOLERANCE_MS, needsNote, type AmountKey } from '@baby-log/domain/entries';
import { formatDuration } from '@baby-log/domain/units';
import { t } from 'i18next';
import { TYPE_VIEWS } from '../../../ui/format/typeViews.ts';
import { MAX_MINUTES } from './typedParts.ts';
import { FieldReader, type FormErrors } from './fieldReader.ts';
import { FORM_FIELDS, isNeeded, isShown, type FormField } from './formFields.ts';
import { readTimes, type Times } from './readTimes.ts';
import { sourceOf, valuesOf, type EntryValues, type FormSubject } from './values.ts';

/** An earlier start is a mistyped year. */
const EARLIEST_START = Date.UTC(2000, 0, 1);

/** What a form would save, and what stands in the way. */
export interface FormReading extends Times {
  data: Record<string, unknown>;
  note: string | null;
  errors: FormErrors;
  /** The first of its times that has yet to come. */
  ahead?: 'start' | 'end';
}

type Data = FormReading['data'];

/** What a field's control has been given, as values of `data`. */
function readControl(read: FieldReader, field: FormField, times: Times, zone: Zone): Data {
  const { name, control, offered } = field;
  const { values } = read;
  if (control === 'none') return {};
  if (!isShown(field, values)) return { [name]: null };
  const one = (value: unknown): Data => ({ [name]: isNeeded(field, values) ? read.required(name, value) : value });
  switch (control) {
    case 'text':
    case 'medicine':
      return one(read.text(name));
    case 'choice':
      return one(values[name] || (offered?.(hourOf(times.start, zone)) ?? null));
    case 'amount':
    case 'stepper':
      return one(read.amount(name as AmountKey));
    case 'weight':
      return one(read.weight());
    case 'photo':
      return one(read.text(name) ?? read.fail(name, t('entry:error.photo')));
    case 'diaper':
      return { wet: ['wet', 'both'].includes(values.diaper), dirty: ['dirty', 'both'].includes(values.diaper) };
    case 'sides':
      // A feed that was running keeps its segments, since readers clip them, so the edit merges with another phone's Switch.
      return { ...times.feed?.data };
  }
}

function readData(read: FieldReader, times: Times, { type, zone }: FormSubject): Data {
  const fields = FORM_FIELDS[type];
  const { ifBlank } = TYPE_VIEWS[type];
  const data: Data = Object.assign({}, ...fields.map((field) => readControl(read, field, times, zone)));
  const blank = Object.values(data).every((value) => value === null) && Object.keys(read.errors).length === 0;
  if (ifBlank && blank) read.fail(fields[0]!.name, ifBlank());
  return data;
}

function checkBreastfeed(read: FieldReader, { feed }: Times): void {
  if (feed?.problem === 'endDiffers')
    read.fail('end', t('entry:error.endDiffers', { duration: formatDuration(lengthOf(feed.parts)) }));
  else if (feed?.problem)
    read.fail(feed.problem === 'minutes' ? 'feed' : 'endedOn', t(`entry:error.${feed.problem}`, { max: MAX_MINUTES }));
}

/** A time that was stored by a clock running ahead does not keep its entry from being edited. */
function firstAhead(times: Times, { event }: FormSubject, now: number): FormReading['ahead'] {
  const isAhead = (field: 'start' | 'end'): boolean =>
    (times[field] ?? now) > now + FUTURE_TOLERANCE_MS && times[field] !== event?.[field];
  return (['start', 'end'] as const).find(isAhead);
}

function checkTimes(read: FieldReader, { start, end }: Times, { type, event }: FormSubject): void {
  if (start < EARLIEST_START) read.fail('start', t('entry:error.longAgo'));
  if (end !== null && end < start) read.fail('end', t('entry:error.endBeforeStart'));
  if (type === 'sleep' && !event && end === start) read.fail('start', t('entry:error.noSleep'));
}

function readFields(values: EntryValues, subject: FormSubject, now: number): FormReading {
  const read = new FieldReader(values, subject.units, sourceOf(subject, values.childIds[0])?.data);
  const times = readTimes(values, subject);
  const data = subject.foreign ? {} : readData(read, times, subject);
  const note = read.text('note');
  if (needsNote(subject.type)) read.required('note', note);
  const ahead = firstAhead(times, subject, now);
  if (ahead) read.fail(ahead, t('entry:error.future'));
  checkBreastfeed(read, times);
  checkTimes(read, times, subject);
  return { ...times, data, note, errors: read.errors, ahead };
}

/** A gap that an entry already had, as an imported one may, is not held against an edit. */
export function readForm(values: EntryValues, subject: FormSubject, now: number): FormReading {
  const reading = readFields(values, subject, now);
  if (!subject.event) return reading;
  const initial = valuesOf(subject);
  for (const field of Object.keys(readFields(initial, subject, now).errors) as (keyof EntryValues)[])
    if (values[field] === initial[field]) delete reading.errors[field];
  return reading;
}
