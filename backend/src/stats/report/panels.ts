import { dayFromKey, dayKey } from '@baby-log/domain/days';
import { RETURN_WEEKS, VOCABULARY, type Topic } from '@baby-log/domain/stats';
import type { Slice, StatsSummary } from '@baby-log/domain/statsSummary';
import { counters as words } from '@baby-log/domain/words';
import { cellOf, whole, WITHHELD, type Bar, type Chapter, type Panel } from './parts.ts';
import { findingsPanel, healthPanels, pathPanel } from './toFix.ts';

const FEATURE_TOPICS = [
  'entries',
  'timers',
  'breastfeeding',
  'home',
  'corrections',
  'screens',
  'history',
  'setup',
  'transfer',
  'purchase',
] as const;
const HEALTH_TOPICS = ['lockScreen', 'faults', 'sync', 'startup'] as const;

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

function retentionPanel({ retention }: StatsSummary): Panel {
  const mixed = retention.some(({ value }) => value?.onFirstRelease);
  return {
    kind: 'table',
    title: 'New users who came back',
    note: `By the Monday of their first week. A cohort is too young until the period is over for all of it.${mixed ? ' † Partly counted by the first release, which misses those who leave.' : ''}`,
    head: ['First week', 'Users', 'Next day', ...RETURN_WEEKS.map((weeks) => `Week ${weeks}`)],
    rows: retention.map(({ label, value }) => {
      if (!value) return [{ text: label }, { text: WITHHELD }];
      const shares = Object.values(value.shares).map((share) =>
        share === 'too young' ? { text: share } : cellOf(share),
      );
      return [{ text: value.onFirstRelease ? `${label} †` : label }, { text: whole(value.phones) }, ...shares];
    }),
  };
}

function nextSidePanel({ nextSide }: StatsSummary): Panel {
  const rows = nextSide ? [[{ text: 'Started on the suggested side' }, cellOf(nextSide)]] : [];
  return { kind: 'table', title: 'Next side', head: ['', 'Feeds'], rows };
}

/** The line under the report's title. */
export function introOf({ from, to, reports, minPhones }: StatsSummary): string {
  const withheld = minPhones > 1 ? ` What may rest on fewer than ${minPhones} phones is withheld.` : '';
  const count = `${whole(reports)} ${reports === 1 ? 'report' : 'reports'} of a finished day`;
  return `${from} to ${to}: ${count}, which can come up to a week late. Each rate has its base and 95% interval.${withheld}`;
}

export function chaptersOf(summary: StatsSummary): Chapter[] {
  const { days, weeks, months } = summary.activePhones;
  const topic = (name: Topic): Panel => topicPanel(summary, name);
  return [
    { title: 'What to fix', panels: [findingsPanel(summary)] },
    { title: 'Set-up funnel', panels: [pathPanel(summary, 'founders'), pathPanel(summary, 'invitees')] },
    { title: 'Retention', panels: [retentionPanel(summary)] },
    { title: 'Health', panels: healthPanels(summary) },
    { title: 'Health, in counts', panels: HEALTH_TOPICS.map(topic) },
    {
      title: 'Active phones',
      panels: [
        { kind: 'columns', title: 'Per day', bars: barsOf(withEmptyDays(days)) },
        { kind: 'bars', title: 'Per week, from Monday', bars: barsOf(weeks) },
        { kind: 'bars', title: 'Per month', bars: barsOf(months) },
        { kind: 'bars', title: 'Reports by app version', bars: barsOf(summary.versions) },
      ],
    },
    { title: 'Feature use', panels: [nextSidePanel(summary), ...FEATURE_TOPICS.map(topic)] },
  ];
}
