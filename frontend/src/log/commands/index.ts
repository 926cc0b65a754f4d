import { add, merge, remove, resolve, save } from './entries.ts';
import { continueBreastfeed, goOn, pause, swapSides, wrongSide } from './feeds.ts';
import { importAll, undoImport } from './imports.ts';
import { restore } from './restore.ts';
import type { CommandContext } from './run.ts';
import { resumeSleep, start, startEarlier, stillRunning, stop } from './timers.ts';

export type { Done, Outcome, Question } from './outcome.ts';
export type { CommandContext } from './run.ts';
export type { TimerRequest } from './timers.ts';

const COMMANDS = {
  start,
  stop,
  startEarlier,
  stillRunning,
  resumeSleep,
  goOn,
  pause,
  wrongSide,
  swapSides,
  continueBreastfeed,
  add,
  save,
  remove,
  restore,
  merge,
  resolve,
  importAll,
  undoImport,
  retry: ({ store }: CommandContext, id: string) => store.retry(id),
  discard: ({ store }: CommandContext, id: string) => store.discard(id),
};

type Bound<F> = F extends (context: CommandContext, ...rest: infer A) => infer R ? (...rest: A) => R : never;

/** Every change that a person can make to the log. Screens, lock screens, tiles and the simulation share them. */
export type Commands = { [Name in keyof typeof COMMANDS]: Bound<(typeof COMMANDS)[Name]> };

export function createCommands(context: CommandContext): Commands {
  const commands: [string, (context: CommandContext, ...rest: never[]) => unknown][] = Object.entries(COMMANDS);
  return Object.fromEntries(commands.map(([name, command]) => [name, command.bind(null, context)])) as Commands;
}
