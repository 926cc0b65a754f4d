import type { Path, Step } from '@baby-log/domain/stats';
import type { Health, HealthRate, StatsSummary } from '@baby-log/domain/statsSummary';
import { basisOf, cellOf, NONE, percent, whole, WITHHELD, type Cell, type Panel } from './parts.ts';

const PATHS: Record<Path, string> = { founders: 'Founders', invitees: 'Invitees' };

const STEPS: Record<Step, { done: string; before: string }> = {
  'setup.founder.household': { done: 'Started a household', before: 'starting a household' },
  'setup.founder.child': { done: 'Added a child', before: 'adding a child' },
  'setup.founder.entry': { done: 'Logged a first entry', before: 'their first entry' },
  'setup.invitee.joined': { done: 'Joined', before: 'joining' },
  'setup.invitee.entry': { done: 'Logged a first entry', before: 'their first entry' },
};

const TROUBLES: Record<HealthRate, string> = {
  'partner_timer.on_open': 'A partner’s timer missed the lock screen',
  'partner_timer.slow': 'A partner’s timer took over a minute',
  error_screen: 'The error screen showed',
  'native_failed.draw': 'Drawing the lock screen failed',
  'native_failed.activity': 'A Live Activity was refused',
  'native_failed.notifications': 'A notifications call failed',
  'native_failed.push_token': 'Getting a push token failed',
  'native_failed.background': 'Scheduling background work failed',
  'sync.mended': 'Sync mended a difference',
  'sync.refused': 'The server refused an entry',
  'sync.conflict': 'Two phones changed one entry',
  'sync.failed': 'The server was out of reach',
  'sync_time.slow': 'A sync took over 3 seconds',
  'startup_time.slow': 'A start took over 3 seconds',
  undo: 'Undo was used',
  wrong_side: '“Wrong side” was used',
  timer_forgotten: 'A timer was forgotten',
};

function worstStepFinding({ worstStep, paths }: StatsSummary): Cell {
  if (!worstStep)
    return { text: (paths.founders ?? paths.invitees) ? 'No step loses anyone.' : 'Too few new users to name a step.' };
  const { path, step, lost } = worstStep;
  return {
    text: `${PATHS[path]} are lost most before ${STEPS[step].before}: ${percent(lost.rate)} of those who got that far.`,
    detail: basisOf(lost),
    worse: true,
  };
}

/** Leaves out those that a later version has mended. */
function worsenings({ health }: StatsSummary): Cell[] {
  const found = health.flatMap(({ rate, builds }) =>
    builds.flatMap(({ platform, version, share, worseThan }, index) => {
      const isMended = builds
        .slice(index + 1)
        .some((later) => later.platform === platform && later.share && share && later.share.high < share.low);
      if (!share || !worseThan || isMended) return [];
      const before = worseThan.share;
      const text = `${TROUBLES[rate]} on ${percent(share.rate)} of days on ${platform} ${version}, up from ${percent(before.rate)} on ${worseThan.version}.`;
      return [
        { rise: share.low - before.high, text, detail: `${basisOf(share)}, against ${basisOf(before)}`, worse: true },
      ];
    }),
  );
  return found.length > 0
    ? found.sort((a, b) => b.rise - a.rise)
    : [{ text: 'No version is clearly worse than the one before.' }];
}

export function findingsPanel(summary: StatsSummary): Panel {
  return {
    kind: 'findings',
    title: 'The worst step, and what a new version made worse',
    findings: [worstStepFinding(summary), ...worsenings(summary)],
  };
}

export function pathPanel({ paths, totals }: StatsSummary, path: Path): Panel {
  const figures = paths[path];
  const inviting = path === 'founders' && paths.foundersInviting;
  const rows = figures
    ? [
        [{ text: 'Signed in' }, { text: whole(figures.started) }],
        ...figures.steps.map(({ step, ofStarted, ofPrevious }) => [
          { text: STEPS[step].done },
          cellOf(ofStarted),
          cellOf(ofPrevious),
        ]),
      ]
    : totals['setup.new_user']
      ? [[{ text: 'Signed in' }, { text: 'too few to show' }]]
      : [];
  const notes = {
    founders: `New users with no invite. ${inviting ? `${percent(inviting.rate)} of those with a household made one (${basisOf(inviting)}).` : ''}`,
    invitees: `New users with an invite. Sign-ins of people who had an account, ${whole(paths.returning)} in all, are in neither funnel.`,
  };
  return {
    kind: 'table',
    title: PATHS[path],
    note: notes[path].trim(),
    head: ['Step', 'Of sign-ins', 'Of the step before'],
    rows,
  };
}

function healthRow({ rate, builds }: Health, platform: string, versions: string[]): Cell[] {
  const cells = versions.map((version): Cell => {
    const build = builds.find((each) => each.platform === platform && each.version === version);
    if (!build) return { text: NONE };
    return build.share ? { ...cellOf(build.share), worse: build.worseThan !== undefined } : { text: WITHHELD };
  });
  return [{ text: TROUBLES[rate] }, ...cells];
}

export function healthPanels({ health }: StatsSummary): Panel[] {
  const builds = health.flatMap((rate) => rate.builds);
  const sorted = (names: string[]): string[] =>
    [...new Set(names)].sort((a, b) => a.localeCompare(b, 'en', { numeric: true }));
  const overall: Panel = {
    kind: 'table',
    title: 'All phones',
    note: 'The share of phones’ days on which it happened at least once. For a partner’s timer, a sync or a start, of the days that had one.',
    head: ['Trouble', 'Days'],
    rows: health.map(({ rate, all }) => [{ text: TROUBLES[rate] }, cellOf(all)]),
  };
  const byPlatform = sorted(builds.map(({ platform }) => platform)).map((platform): Panel => {
    const versions = sorted(builds.filter((build) => build.platform === platform).map(({ version }) => version));
    const rates = health.filter((rate) => rate.builds.some((build) => build.platform === platform));
    return {
      kind: 'table',
      title: `By version: ${platform}`,
      head: ['Trouble', ...versions],
      rows: rates.map((rate) => healthRow(rate, platform, versions)),
    };
  });
  return [overall, ...byPlatform];
}
