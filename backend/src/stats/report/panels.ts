import { dayFromKey, dayKey } from '@baby-log/domain/days';
import {
  RETURN_WEEKS,
  VOCABULARY,
  type Counter,
  type Slice,
  type StatsSummary,
  type SyncHealth,
  type Topic,
} from '@baby-log/domain/stats';
import { counters as words } from '@baby-log/domain/words';

export interface Bar {
  label: string;
  /** Null if withheld. */
  value: number | null;
  text: string;
}

/** One part of the report, as both the text and the page show it. */
export type Panel = { title: string; note?: string } & (
  { kind: 'columns' | 'bars'; bars: Bar[] } | { kind: 'table'; head: string[]; rows: string[][] }
);

export interface Chapter {
  title: string;
  panels: Panel[];
}

const WITHHELD = 'withheld';
const NONE = '–';
const FEATURE_TOPICS = ['entries', 'timers', 'corrections', 'screens', 'transfer', 'purchase'] as const;
const FUNNEL_LABELS = {
  signedIn: 'Signed in',
  inHousehold: 'Created or joined a household',
  firstEntry: 'Logged a first entry',
  invited: 'Made an invite',
  inviteAccepted: 'Invite accepted',
};

const whole = (value: number): string => value.toLocaleString('en-US');
const percent = (rate: number | null): string => (rate === null ? NONE : `${(rate * 100).toFixed(1)}%`);

function barsOf(slices: Slice<number>[]): Bar[] {
  return slices.map(({ label, value }) => ({ label, value, text: value === null ? WITHHELD : whole(value) }));
}

/** A day without reports is a zero between the others, or the chart would hide it. */
function withEmptyDays(days: Slice<number>[]): Slice<number>[] {
  return days.flatMap((slice, index) => {
    const day = dayFromKey(slice.label);
    const length = dayFromKey(days[index + 1]?.label ?? slice.label) - day - 1;
    return [slice, ...Array.from({ length }, (_, gap) => ({ label: dayKey(day + gap + 1), value: 0 }))];
  });
}

function topicPanel({ totals }: StatsSummary, topic: Topic): Panel {
  const counted = VOCABULARY.filter((info) => info.topic === topic && totals[info.counter]);
  const bars = barsOf(counted.map(({ counter }) => ({ label: words.counter[counter], value: totals[counter]! })));
  return { kind: 'bars', title: words.topic[topic].title, bars };
}

function funnelPanel({ funnel }: StatsSummary): Panel {
  const bars = Object.entries(FUNNEL_LABELS).map(([step, label]) => {
    const value = funnel[step as keyof typeof funnel];
    return { label, value, text: `${whole(value)} (${percent(funnel.signedIn ? value / funnel.signedIn : null)})` };
  });
  const note = 'Shares are of sign-ins. Someone who gives up before the statistics notice is not counted at all.';
  return { kind: 'bars', title: 'From sign-in to a shared log', note, bars };
}

function retentionPanel({ retention }: StatsSummary): Panel {
  const counters: Counter[] = ['returned.day_1', ...RETURN_WEEKS.map((weeks) => `returned.week_${weeks}` as const)];
  return {
    kind: 'table',
    title: 'Phones that came back',
    note: `By the Monday of their first week. A dash marks a period that is not over yet.`,
    head: ['First week', 'Phones', 'Next day', ...RETURN_WEEKS.map((weeks) => `Week ${weeks}`)],
    rows: retention.map(({ label, value }) => {
      if (!value) return [label, WITHHELD];
      const shares = counters
        .map((counter) => value.returned[counter])
        .map((n) => (n === undefined ? null : n / value.phones));
      return [label, whole(value.phones), ...shares.map(percent)];
    }),
  };
}

function healthPanel({ reports, syncHealth, platforms }: StatsSummary): Panel {
  const cells = (count: number, { failuresPerReport, conflictsPerReport, ...fast }: SyncHealth): string[] => [
    whole(count),
    ...[failuresPerReport, conflictsPerReport].map((rate) => rate?.toFixed(3) ?? NONE),
    ...[fast.fastSyncs, fast.fastStarts].map(percent),
  ];
  return {
    kind: 'table',
    title: 'By platform',
    head: ['Platform', 'Reports', 'Failures per report', 'Conflicts per report', 'Syncs under 1 s', 'Starts under 1 s'],
    rows: [
      ['all', ...cells(reports, syncHealth)],
      ...platforms.map(({ label, value }) => [label, ...(value ? cells(value.reports, value.syncHealth) : [WITHHELD])]),
    ],
  };
}

/** The line under the report's title. */
export function introOf({ from, to, reports, minReports }: StatsSummary): string {
  const withheld = minReports > 1 ? ` A breakdown resting on fewer than ${minReports} reports is withheld.` : '';
  const count = `${whole(reports)} daily ${reports === 1 ? 'report' : 'reports'}`;
  return `${from} to ${to}: ${count}. Phones report up to a week late, so recent days still grow.${withheld}`;
}

export function chaptersOf(summary: StatsSummary): Chapter[] {
  const { days, weeks, months } = summary.activePhones;
  const topic = (name: Topic): Panel => topicPanel(summary, name);
  const acceptance = `The suggested side was taken in ${percent(summary.nextSideAcceptance)} of feeds.`;
  return [
    {
      title: 'Active phones',
      panels: [
        { kind: 'columns', title: 'Per day', bars: barsOf(withEmptyDays(days)) },
        { kind: 'bars', title: 'Per week, from Monday', bars: barsOf(weeks) },
        { kind: 'bars', title: 'Per month', bars: barsOf(months) },
        { kind: 'bars', title: 'Reports by app version', bars: barsOf(summary.versions) },
      ],
    },
    { title: 'Feature use', panels: FEATURE_TOPICS.map(topic) },
    { title: 'Set-up funnel', panels: [funnelPanel(summary), topic('setup')] },
    { title: 'Retention', panels: [retentionPanel(summary)] },
    {
      title: 'Next-side acceptance',
      panels: [{ ...topic('breastfeeding'), note: summary.nextSideAcceptance === null ? undefined : acceptance }],
    },
    { title: 'Sync health', panels: [healthPanel(summary), topic('sync'), topic('startup')] },
  ];
}

export function isEmpty(panel: Panel): boolean {
  return (panel.kind === 'table' ? panel.rows : panel.bars).length === 0;
}

/** Each bar's length as a share of the longest. */
export function lengthsOf(bars: Bar[]): number[] {
  const longest = Math.max(1, ...bars.map(({ value }) => value ?? 0));
  return bars.map(({ value }) => (value ?? 0) / longest);
}
