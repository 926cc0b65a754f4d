import { dayKey, type Day } from '../days/index.ts';
import { healthOf, type Health } from './health.ts';
import { pathsOf, worstStepOf, type Paths, type WorstStep } from './paths.ts';
import { monthKey, weekStart } from '../stats/periods.ts';
import { funnelOf, nextSideOf, syncHealthOf, type Funnel, type SyncHealth } from './rates.ts';
import { retentionOf, type Cohort } from './retention.ts';
import type { Share } from './share.ts';
import { groupBy, sum, sumByCounter, type StoredTotals, type Total } from './stored.ts';
import type { Counter, Counts } from '../stats/vocabulary.ts';
import { breakDown, type Slice } from './withholding.ts';

const SUMMARY_DAYS = 30;
const WEEKS_SHOWN = 16;

export interface StatsSummary {
  from: string;
  to: string;
  reports: number;
  minPhones: number;
  worstStep: WorstStep | null;
  paths: Paths;
  health: Health[];
  totals: Counts;
  activePhones: Record<'days' | 'weeks' | 'months', Slice<number>[]>;
  retention: Slice<Cohort>[];
  funnel: Funnel;
  nextSide: Share | null;
  nextSideAcceptance: number | null;
  syncHealth: SyncHealth;
  platforms: Slice<{ reports: number; syncHealth: SyncHealth }>[];
  versions: Slice<number>[];
}

/** The report on the last 30 finished days and whatever has come in since. Weeks and months look further back. */
export function summarise(stored: StoredTotals, today: Day, minPhones: number): StatsSummary {
  const from = today - SUMMARY_DAYS;
  const firstWeek = weekStart(today) - 7 * (WEEKS_SHOWN - 1);
  const isRecent = ({ day }: Total): boolean => day >= from;
  const counters = stored.counters.filter(isRecent);
  const reports = stored.reports.filter(isRecent);
  const totals = sumByCounter(counters);
  const nextSide = nextSideOf(totals);
  const paths = pathsOf(totals, minPhones);
  // A phone counts its first use of a period once, so these sums are phones.
  const active = (counter: Counter, labelOf: (day: Day) => string, since: Day): Slice<number>[] => {
    const rows = stored.counters.filter((row) => row.counter === counter && row.day >= since);
    const periods = groupBy(rows, ({ day }) => labelOf(day));
    return periods.map(([label, own]) => ({ label, value: sum(own) < minPhones ? null : sum(own) }));
  };
  const reportsBy = (key: 'platform' | 'version'): Slice<number>[] =>
    breakDown(reports, (row) => row[key], minPhones).map(({ label, value }) => ({ label, value: value && sum(value) }));
  return {
    from: dayKey(from),
    to: dayKey(today),
    reports: sum(reports),
    minPhones,
    worstStep: worstStepOf(paths),
    paths,
    health: healthOf(stored.health.filter(isRecent), minPhones),
    totals,
    activePhones: {
      days: active('active.day', dayKey, from),
      weeks: active('active.week', (day) => dayKey(weekStart(day)), firstWeek),
      months: active('active.month', monthKey, -Infinity),
    },
    retention: retentionOf(stored.counters, firstWeek, today, minPhones),
    funnel: funnelOf(totals),
    nextSide,
    nextSideAcceptance: nextSide?.rate ?? null,
    syncHealth: syncHealthOf(totals, sum(reports)),
    platforms: reportsBy('platform').map(({ label, value }) => {
      const own = sumByCounter(counters.filter(({ platform }) => platform === label));
      return { label, value: value === null ? null : { reports: value, syncHealth: syncHealthOf(own, value) } };
    }),
    versions: reportsBy('version'),
  };
}
