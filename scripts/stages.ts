import { globSync, statSync } from 'node:fs';
import { join } from 'node:path';
import { startPostgres } from '../backend/test/support/postgres.ts';
import { shareChromium } from '../e2e/support/browser.ts';
import { provideChromium } from './chromium.ts';
import type { Job } from './jobs.ts';
import { providePostgres } from './postgres.ts';
import { root } from './tools.js';

type Step = Omit<Job, 'stage'>;

interface Stage {
  steps: Step[];
  /** Starts what the steps share, and gives the settings that lead them to it. */
  open?: () => Promise<{ env: Record<string, string>; close: () => Promise<void> } | void>;
}

/** Files that take far longer than their size suggests, in seconds. */
const LONG: Record<string, number> = {
  'e2e/system/simulation.test.ts': 120,
  'e2e/system/healing.test.ts': 120,
  'e2e/browser/accessibility.test.ts': 120,
  'e2e/browser/doubleTaps.test.ts': 200,
  'e2e/browser/recovery.test.ts': 150,
};

function testFiles(patterns: string[], secondsPerKb: number, needs?: Job): Step[] {
  return globSync(patterns, { cwd: root }).map((name) => ({
    name,
    command: ['node', '--test', '--test-reporter=spec', '--test-timeout=900000', name],
    cost: LONG[name] ?? (statSync(join(root, name)).size / 1000) * secondsPerKb,
    needs,
  }));
}

function build(name: string, ...builders: string[]): Job {
  const script = builders.map((builder) => `await (await import('./scripts/builds.ts')).${builder}();`).join('');
  return { stage: 'builds', name, command: ['node', '--input-type=module', '--eval', script], cost: 60 };
}

export const STAGES: Record<string, Stage> = {
  lint: {
    steps: [
      { name: 'eslint', command: ['eslint', '--max-warnings=0', '.'], cost: 120 },
      { name: 'prettier', command: ['prettier', '--check', '.'], cost: 20 },
    ],
  },
  types: {
    steps: ['domain', 'backend', 'frontend', 'scripts'].map((name) => ({
      name,
      command: ['tsc', '-p', name],
      cost: 20,
    })),
  },
  rules: { steps: testFiles(['domain/test/**/*.test.ts', 'frontend/test/node/**/*.test.ts'], 0.3) },
  server: {
    steps: testFiles(['backend/test/**/*.test.ts', 'e2e/system/*.test.ts'], 1),
    open: async () => providePostgres(),
  },
  postgres: {
    steps: testFiles(['backend/test/**/*.test.ts', 'e2e/system/{simulation,healing,syncCases}.test.ts'], 1.5),
    async open() {
      providePostgres();
      const { url, close } = await startPostgres();
      // A history takes several times as long as on SQLite in memory.
      return { env: { TEST_DATABASE_URL: url, SIMULATION_RUNS: process.env.SIMULATION_RUNS ?? '20' }, close };
    },
  },
  screens: {
    steps: ['iOS', 'Android'].map((name) => ({
      name,
      command: ['jest', '--runInBand', '--selectProjects', name],
      cwd: 'frontend',
      cost: 180,
    })),
  },
  native: { steps: testFiles(['frontend/test/native/*.test.ts'], 3) },
  bundles: { steps: testFiles(['e2e/bundles/*.test.ts'], 5, build('phones', 'buildPhones')) },
  browser: {
    steps: testFiles(['e2e/browser/*.test.ts'], 5, build('web', 'buildServer', 'buildWeb')),
    open() {
      provideChromium();
      return shareChromium();
    },
  },
};
