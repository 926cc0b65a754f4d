import { lengthOf } from '@baby-log/domain/breastfeeding';
import { hourOf, type Zone } from '@baby-log/domain/days';
import { FUTURE_TOLERANCE_MS, sleepKindAt, type EntryData, type EntryType } from '@baby-log/domain/entries';
import { formatDuration } from '@baby-log/domain/units';
import { t } from 'i18next';
import { MAX_MINUTES } from './feedRows.ts';
import { FieldReader, type FormErrors } from './fieldReader.ts';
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

export function sleepKindOf({ sleepKind }: EntryValues, start: number, zone: Zone): EntryData['sleep']['kind'] {
  return sleepKind ?? sleepKindAt(hourOf(start, zone));
}

/** A pumping session has a total only if neither side was measured. */
export function hasSides({ leftMl, rightMl }: Pick<EntryValues, 'leftMl' | 'rightMl'>): boolean {
  return (leftMl + rightMl).trim() !== '';
}

type DataReader<T extends EntryType> = (
  read: FieldReader,
  times: Times,
  zone: Zone,
) => { [K in keyof EntryData[T]]?: unknown };

const DATA_READERS: { [T in EntryType]: DataReader<T> } = {
  // A feed that was running keeps its segments, since readers clip them, so the edit merges with another phone's Switch.
  breastfeed: (_read, { feed }) => feed?.data ?? {},
  bottle: (read) => ({ milk: read.values.milk, amountMl: read.required('amountMl', read.amount('amountMl')) }),
  solids: (read) => ({ food: read.required('food', read.text('food')), amount: read.text('amount') }),
  pump: (read) => ({
    leftMl: read.amount('leftMl'),
    rightMl: read.amount('rightMl'),
    totalMl: hasSides(read.values) ? null : read.amount('totalMl'),
  }),
  sleep: ({ values }, { start }, zone) => ({ kind: sleepKindOf(values, start, zone) }),
  diaper: ({ values: { diaper } }) => ({
    wet: diaper === 'wet' || diaper === 'both',
    dirty: diaper === 'dirty' || diaper === 'both',
  }),
  growth: (read) => {
    const data = { weightG: read.weight(), lengthMm: read.amount('lengthMm'), headMm: read.amount('headMm') };
    const untouched = Object.values(data).every((value) => value === null) && Object.keys(read.errors).length === 0;
    if (untouched) read.fail('weightG', t('entry:error.measurement'));
    return data;
  },
  health: (read) => {
    const kind = read.values.healthKind;
    return {
      kind,
      tempC: kind === 'temperature' ? read.required('tempC', read.amount('tempC')) : read.amount('tempC'),
      medicine: kind === 'medicine' ? read.required('medicine', read.text('medicine')) : null,
      dose: kind === 'medicine' ? read.text('dose') : null,
      symptom: kind === 'symptom' ? read.required('symptom', read.text('symptom')) : null,
    };
  },
  routine: (read) => ({ name: read.required('name', read.text('name')) }),
  milestone: (read) => ({ title: read.required('title', read.text('title')) }),
  photo: (read) => ({
    imageUrl: read.text('imageUrl') ?? read.fail('imageUrl', t('entry:error.photo')),
    caption: read.text('caption'),
  }),
};

function checkFeed(read: FieldReader, { feed }: Times): void {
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
  const data = subject.foreign ? {} : DATA_READERS[subject.type](read, times, subject.zone);
  const note = read.text('note');
  const ahead = firstAhead(times, subject, now);
  if (ahead) read.fail(ahead, t('entry:error.future'));
  checkFeed(read, times);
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
