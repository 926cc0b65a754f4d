import { dayKey, type Day } from '../days/index.ts';
import { RETURN_WEEKS, weekStart } from '../stats/periods.ts';
import { shareOf, type Share } from './share.ts';
import { sum, type CounterTotal } from './stored.ts';
import type { Counter, Counts } from '../stats/vocabulary.ts';
import type { Slice } from './withholding.ts';

export type Return = Extract<Counter, `returned.${string}`>;

/** Each return, with the days from a cohort's Monday to the first of the seven on which it is counted. */
const RETURNS: [Return, number][] = [
  ['returned.day_1', 1],
  ...RETURN_WEEKS.map((weeks): [Return, number] => [`returned.week_${weeks}`, 7 * weeks]),
];

/** The users who began in one week, and how many came back. */
export interface Cohort {
  phones: number;
  /** Those of them that the first release counted, which misses whoever leaves. */
  onFirstRelease: number;
  /** A period that is not over yet is left out. */
  returned: Counts;
  shares: Record<Return, Share | 'too young'>;
}

export function retentionOf(rows: readonly CounterTotal[], since: Day, today: Day, minPhones: number): Slice<Cohort>[] {
  const inWeekFrom = (first: Day, counter: Counter): number =>
    sum(rows.filter((row) => row.counter === counter && row.day >= first && row.day < first + 7));

  function cohortOf(week: Day, phones: number): Cohort {
    const over = RETURNS.filter(([, after]) => week + after + 7 <= today);
    const returned: Counts = Object.fromEntries(over.map(([name, after]) => [name, inWeekFrom(week + after, name)]));
    const shares = Object.fromEntries(
      RETURNS.map(([name]) => [name, name in returned ? shareOf(returned[name]!, phones) : 'too young']),
    ) as Cohort['shares'];
    return { phones, onFirstRelease: Math.max(phones - inWeekFrom(week, 'setup.new_user'), 0), returned, shares };
  }

  const cohorts: Slice<Cohort>[] = [];
  for (let week = weekStart(since); week <= today; week += 7) {
    const phones = inWeekFrom(week, 'first_use');
    if (phones > 0) cohorts.push({ label: dayKey(week), value: phones < minPhones ? null : cohortOf(week, phones) });
  }
  return cohorts;
}
