import type { StatsPlatform, StatsReport } from '../stats/report.ts';
import { shareOf, type Share } from './share.ts';
import { sum, type HealthTotal } from './stored.ts';
import { TOPICS } from '../stats/topics.ts';
import type { Counter } from '../stats/vocabulary.ts';
import { breakDown, phonesIn } from './withholding.ts';

interface Rule {
  /** The rate applies to a day with one of these. Without, to every day. */
  among?: readonly Counter[];
  /** Where the trouble can happen. Without, everywhere. */
  on?: readonly StatsPlatform[];
  /** The first release counts it too. Its reports would otherwise pass for days without trouble. */
  sinceFirstRelease?: true;
}

const PHONES = ['android', 'ios'] as const;

/** Each rate is named for its trouble, and is the share of phones' days that met it at least once. */
const RULES = {
  'partner_timer.on_open': { among: TOPICS.lockScreen },
  'partner_timer.slow': { among: ['partner_timer.fast', 'partner_timer.medium', 'partner_timer.slow'] },
  error_screen: {},
  'native_failed.draw': { on: PHONES },
  'native_failed.activity': { on: ['ios'] },
  'native_failed.notifications': { on: PHONES },
  'native_failed.push_token': { on: PHONES },
  'native_failed.background': { on: PHONES },
  'sync.mended': {},
  'sync.refused': { sinceFirstRelease: true },
  'sync.conflict': { sinceFirstRelease: true },
  'sync.failed': { sinceFirstRelease: true },
  'sync_time.slow': { among: ['sync_time.fast', 'sync_time.medium', 'sync_time.slow'], sinceFirstRelease: true },
  'startup_time.slow': { among: TOPICS.startup, sinceFirstRelease: true },
  undo: {},
  wrong_side: {},
  timer_forgotten: {},
} as const satisfies Partial<Record<Counter, Rule>>;

export type HealthRate = keyof typeof RULES;
const HEALTH_RATES = Object.keys(RULES) as HealthRate[];

/** What a finished day adds to each rate. It weighs as one however high its counts, so no phone can outvote others. */
export function troublesOf({ kind, platform, counts }: StatsReport): Pick<HealthTotal, 'rate' | 'affected'>[] {
  const applies = ({ among, on, sinceFirstRelease }: Rule): boolean =>
    (kind === 'care' || (!kind && sinceFirstRelease === true)) &&
    (on?.includes(platform) ?? true) &&
    (among?.some((counter) => counts[counter]) ?? true);
  return HEALTH_RATES.filter((rate) => applies(RULES[rate])).map((rate) => ({ rate, affected: counts[rate] ? 1 : 0 }));
}

export interface BuildHealth {
  platform: string;
  version: string;
  /** Null if withheld. */
  share: Share | null;
  /** The earlier version on this platform whose whole interval lies below this one's. */
  worseThan?: { version: string; share: Share };
}

export interface Health {
  rate: HealthRate;
  all: Share;
  builds: BuildHealth[];
}

/** Anyone can post a report, so further versions of a day share one row. */
export const OTHER_VERSIONS = 'other';

function affectedShare(rows: readonly HealthTotal[]): Share | null {
  return shareOf(
    rows.reduce((count, { affected }) => count + affected, 0),
    sum(rows),
    phonesIn(rows),
  );
}

function buildsOf(rows: readonly HealthTotal[], minPhones: number): BuildHealth[] {
  const builds: BuildHealth[] = [];
  for (const { label, value } of breakDown(rows, (row) => `${row.platform} ${row.version}`, minPhones)) {
    const [platform, version] = label.split(' ') as [string, string];
    const share = value && affectedShare(value);
    const before = builds.findLast((build) => build.platform === platform && build.share);
    const build: BuildHealth = { platform, version, share };
    if (share && before?.share && version !== OTHER_VERSIONS && share.low > before.share.high)
      build.worseThan = { version: before.version, share: before.share };
    builds.push(build);
  }
  return builds;
}

/** Each rate that any report applies to, overall and by platform and version. */
export function healthOf(totals: readonly HealthTotal[], minPhones: number): Health[] {
  return HEALTH_RATES.flatMap((rate) => {
    const rows = totals.filter((row) => row.rate === rate);
    const all = affectedShare(rows);
    return all ? [{ rate, all, builds: buildsOf(rows, minPhones) }] : [];
  });
}
