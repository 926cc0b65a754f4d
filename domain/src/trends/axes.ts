import { dayOf, dayStart, type Day, type Zone } from '../days/index.ts';
import { DAY } from '../time/index.ts';
import { fromStored, OUNCES_PER_POUND, toStored, type Unit } from '../units/index.ts';

const MOST_STEPS = 5;
/** An axis spans at least this part of its highest value, so that a small dip does not look like a cliff. */
const LEAST_SPAN = 0.2;

const DECIMAL_STEPS = [0.05, 0.1, 0.25, 0.5, 1, 2, 5, 10, 20, 50];
const POUND_STEPS = [...[1, 2, 4, 8].map((ounces) => ounces / OUNCES_PER_POUND), 1, 2, 5, 10, 20, 50];

function multiples(step: number, first: number, last: number): number[] {
  return Array.from({ length: last - first + 1 }, (_, index) => (first + index) * step);
}

/** Stored values, lowest first, that are round in `unit` and evenly spaced, and that take in all of `values`. */
export function valueTicks(values: readonly number[], unit: Unit): number[] {
  const shown = values.map((value) => fromStored(value, unit)).sort((a, b) => a - b);
  const [least, most] = [shown[0]!, shown.at(-1)!];
  const margin = Math.max(0, most * LEAST_SPAN - (most - least)) / 2;
  const [low, high] = [least - margin, most + margin];
  const steps = unit === 'lb' ? POUND_STEPS : DECIMAL_STEPS;
  const step = steps.find((each) => Math.ceil(high / each) - Math.floor(low / each) <= MOST_STEPS) ?? high;
  return multiples(step, Math.floor(low / step), Math.ceil(high / step)).map((tick) => toStored(tick, unit));
}

export interface TimeAxis {
  from: number;
  to: number;
  /** Whether the ticks are days or the firsts of months. */
  step: 'day' | 'month';
  ticks: { day: Day; at: number }[];
}

const DAY_STEPS = [1, 2, 3, 7, 14, 21];

/** Months since January of the year 0. */
function monthOf(day: Day): number {
  const date = new Date(day * DAY);
  return date.getUTCFullYear() * 12 + date.getUTCMonth();
}

function monthStarts(first: Day, last: Day): Day[] {
  const [from, to] = [monthOf(first - 1) + 1, monthOf(last)];
  const count = (to - from + 1) / MOST_STEPS;
  const step = [1, 2, 3, 6].find((each) => each >= count) ?? 12 * Math.ceil(count / 12);
  return multiples(step, Math.ceil(from / step), Math.floor(to / step)).map(
    (month) => Date.UTC(Math.floor(month / 12), month % 12) / DAY,
  );
}

/** An axis of whole days that takes in both moments, with a few evenly spaced dates on it. */
export function timeAxis(earliest: number, latest: number, zone: Zone): TimeAxis {
  const [first, last] = [dayOf(earliest, zone), dayOf(latest, zone)];
  const step = DAY_STEPS.find((each) => (last - first) / each < MOST_STEPS - 1);
  const days = step
    ? multiples(step, 0, Math.floor((last - first) / step)).map((offset) => first + offset)
    : monthStarts(first, last);
  return {
    from: dayStart(first, zone),
    to: dayStart(last + 1, zone),
    step: step ? 'day' : 'month',
    ticks: days.map((day) => ({ day, at: dayStart(day, zone) })),
  };
}
