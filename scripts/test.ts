import { availableParallelism, tmpdir } from 'node:os';
import { join } from 'node:path';
import { parseArgs } from 'node:util';
import { runJobs, type Job, type Outcome } from './jobs.ts';
import { STAGES } from './stages.ts';
import { fail } from './tools.js';

/** A job takes up to a gigabyte, and the whole run has to fit in eight. */
const MOST_JOBS = 6;
/** One more than the cores, since tests also wait. */
const DEFAULT_JOBS = Math.min(availableParallelism() + 1, MOST_JOBS);

const { values, positionals } = parseArgs({
  allowPositionals: true,
  options: { jobs: { type: 'string', default: String(DEFAULT_JOBS) }, verbose: { type: 'boolean' } },
});
const width = Number(values.jobs);
if (!Number.isInteger(width) || width < 1) fail('--jobs takes a whole number from 1 up.');

const label = ({ stage, name }: Job): string => `${stage}:${name}`;
const isNamed = (job: Job, word: string): boolean => [job.stage, job.name, label(job)].includes(word);
const all = Object.entries(STAGES).flatMap(([stage, { steps }]) => steps.map((step): Job => ({ ...step, stage })));
const unknown = positionals.find((word) => !all.some((job) => isNamed(job, word)));
if (unknown) fail(`${unknown} is neither a test file nor a stage. The stages are: ${Object.keys(STAGES).join(', ')}.`);
const chosen = all.filter((job) => positionals.length === 0 || positionals.some((word) => isNamed(job, word)));

function line(passed: boolean, seconds: number, text: string): string {
  return `${passed ? 'ok    ' : 'FAILED'} ${seconds.toFixed(1).padStart(6)} s  ${text}`;
}

function report({ job, passed, seconds, output }: Outcome): void {
  console.log(line(passed, seconds, label(job)));
  if (!passed || values.verbose) console.log(output);
}

// Hundreds of processes load the same modules.
process.env.NODE_COMPILE_CACHE ??= join(tmpdir(), 'node-compile-cache');

const stop = new AbortController();
for (const signal of ['SIGINT', 'SIGTERM', 'SIGHUP']) process.once(signal, () => stop.abort());

const start = performance.now();
let outcomes: Outcome[];
{
  await using shared = new AsyncDisposableStack();
  for (const [stage, jobs] of Map.groupBy(chosen, (job) => job.stage)) {
    const opened = await STAGES[stage]!.open?.();
    if (!opened) continue;
    shared.defer(opened.close);
    for (const job of jobs) job.env = opened.env;
  }
  outcomes = await runJobs(chosen, width, report, stop.signal);
}
if (stop.signal.aborted) fail('Interrupted.');

console.log();
for (const [stage, own] of Map.groupBy(outcomes, ({ job }) => job.stage)) {
  const passes = own.filter(({ passed }) => passed).length;
  const seconds = own.reduce((sum, outcome) => sum + outcome.seconds, 0);
  console.log(line(passes === own.length, seconds, `${stage}: ${passes} of ${own.length}`));
}
console.log(`\n${Math.round((performance.now() - start) / 1000)} s in all, ${width} at a time.`);

const failed = outcomes.filter(({ job, passed }) => !passed && chosen.includes(job));
if (failed.length > 0) fail(`To run what failed: npm test -- ${failed.map(({ job }) => label(job)).join(' ')}`);
