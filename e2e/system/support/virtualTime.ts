import { setImmediate } from 'node:timers/promises';

/** What reaches the server within this long of each other arrives at once, and so shares a commit. */
const TICK_MS = 40;

interface Task {
  at: number;
  shared: boolean;
  run(): unknown;
}

/** Time that passes only when told to. Each task, and all that it sets off, is over before the next begins. */
export class VirtualTime {
  time = 0;
  private tasks: Task[] = [];

  now = () => this.time;

  reset(time: number) {
    this.time = time;
    this.tasks = [];
  }

  after = (ms: number, run: () => unknown) => this.add({ at: this.time + Math.ceil(ms), shared: false, run });

  /** Like `after`, but on the next tick, side by side with the other tasks of that tick. */
  together = (ms: number, run: () => unknown) =>
    this.add({ at: Math.ceil((this.time + ms) / TICK_MS) * TICK_MS, shared: true, run });

  async pass(ms: number) {
    const end = this.time + ms;
    await setImmediate();
    while (this.tasks[0] && this.tasks[0].at <= end) {
      const due = [this.tasks.shift()!];
      this.time = due[0].at;
      while (due[0].shared && this.tasks[0]?.shared && this.tasks[0].at === this.time) due.push(this.tasks.shift()!);
      await Promise.all(due.map((task) => task.run()));
      await setImmediate();
    }
    this.time = end;
  }

  private add(task: Task) {
    this.tasks.splice(this.tasks.findLastIndex(({ at }) => at <= task.at) + 1, 0, task);
    return () => void (this.tasks = this.tasks.filter((other) => other !== task));
  }
}
