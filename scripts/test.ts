import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { join } from 'node:path';
import { startPostgres } from '../backend/test/support/postgres.ts';
import { buildPhones, buildServer, buildWeb } from './builds.ts';
import { provideChromium } from './chromium.ts';
import { providePostgres } from './postgres.ts';
import { fail, root } from './tools.js';

async function run(command: string, args: string[], { cwd = '.', env = {} } = {}): Promise<void> {
  const child = spawn(command, args, { cwd: join(root, cwd), env: { ...process.env, ...env }, stdio: 'inherit' });
  const [code] = await once(child, 'close');
  if (code !== 0) throw new Error(`Failed: ${command} ${args.join(' ')}`);
}

function nodeTest(patterns: string[], env = {}): Promise<void> {
  return run('node', ['--test', '--test-reporter=spec', '--test-timeout=900000', ...patterns], { env });
}

const stages: Record<string, () => Promise<void>> = {
  async lint() {
    await run('eslint', ['--max-warnings=0', '.']);
    await run('prettier', ['--check', '.']);
  },
  async types() {
    for (const project of ['domain', 'backend', 'frontend', 'scripts']) await run('tsc', ['-p', project]);
  },
  rules: () => nodeTest(['domain/test/**/*.test.ts', 'frontend/test/node/**/*.test.ts']),
  async server() {
    providePostgres();
    await nodeTest(['backend/test/**/*.test.ts', 'e2e/system/*.test.ts']);
  },
  async postgres() {
    providePostgres();
    const cluster = await startPostgres();
    try {
      await nodeTest(['backend/test/**/*.test.ts', 'e2e/system/{simulation,healing,syncCases}.test.ts'], {
        TEST_DATABASE_URL: cluster.url,
        // A history takes several times as long as on SQLite in memory.
        SIMULATION_RUNS: process.env.SIMULATION_RUNS ?? '20',
      });
    } finally {
      await cluster.close();
    }
  },
  screens: () => run('jest', [], { cwd: 'frontend' }),
  native: () => nodeTest(['frontend/test/native/*.test.ts']),
  async bundles() {
    await buildPhones();
    await nodeTest(['e2e/bundles/*.test.ts']);
  },
  async browser() {
    provideChromium();
    await buildServer();
    await buildWeb();
    await nodeTest(['e2e/browser/*.test.ts']);
  },
};

const chosen = process.argv.length > 2 ? process.argv.slice(2) : Object.keys(stages);
if (chosen.some((name) => !(name in stages))) fail(`The stages are: ${Object.keys(stages).join(', ')}.`);

const failed: string[] = [];
for (const name of chosen) {
  console.log(`\n== ${name} ==`);
  await stages[name]!().catch((error: Error) => {
    console.error(error.message);
    failed.push(name);
  });
}
if (failed.length > 0) fail(`\nFailed stages: ${failed.join(', ')}`);
console.log(`\nEvery stage passed: ${chosen.join(', ')}`);
