import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { join } from 'node:path';
import { root } from './tools.js';

export interface Job {
  stage: string;
  name: string;
  command: [program: string, ...args: string[]];
  cwd?: string;
  env?: Record<string, string>;
  /** Roughly how many seconds it takes. Only the order depends on it. */
  cost: number;
  /** Has to pass first. */
  needs?: Job;
}

export interface Outcome {
  job: Job;
  passed: boolean;
  seconds: number;
  output: string;
}

async function run(job: Job, stop: AbortSignal): Promise<Outcome> {
  const start = performance.now();
  const [program, ...args] = job.command;
  const child = spawn(program, args, {
    cwd: join(root, job.cwd ?? '.'),
    env: { ...process.env, ...job.env },
    stdio: ['ignore', 'pipe', 'pipe'],
  });
  const kill = (): void => void child.kill();
  stop.addEventListener('abort', kill);
  let output = '';
  for (const stream of [child.stdout, child.stderr]) stream.setEncoding('utf8').on('data', (text) => (output += text));
  const [code] = await once(child, 'close');
  stop.removeEventListener('abort', kill);
  return { job, passed: code === 0, seconds: (performance.now() - start) / 1000, output };
}

/** Runs at most `width` jobs at once: first those that others need, then the longest. */
export async function runJobs(
  jobs: Job[],
  width: number,
  report: (outcome: Outcome) => void,
  stop: AbortSignal,
): Promise<Outcome[]> {
  const needed = new Set(jobs.flatMap((job) => job.needs ?? []));
  const waiting = new Set([...needed, ...jobs.toSorted((a, b) => b.cost - a.cost)]);
  const running = new Set<Promise<void>>();
  const outcomes = new Map<Job, Outcome>();

  async function finish(job: Job): Promise<void> {
    const outcome =
      job.needs && !outcomes.get(job.needs)!.passed
        ? { job, passed: false, seconds: 0, output: `Not run, since ${job.needs.name} failed.` }
        : await run(job, stop);
    outcomes.set(job, outcome);
    report(outcome);
  }

  while (waiting.size > 0 && !stop.aborted) {
    const next = running.size < width && [...waiting].find(({ needs }) => !needs || outcomes.has(needs));
    if (next) {
      waiting.delete(next);
      const finished: Promise<void> = finish(next).then(() => void running.delete(finished));
      running.add(finished);
    } else await Promise.race(running);
  }
  await Promise.all(running);
  return [...outcomes.values()];
}
