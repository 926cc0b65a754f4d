import { LONG_MS, seemsForgotten, stopTimer } from '@baby-log/domain/corrections';
import { isTimerType } from '@baby-log/domain/entries';
import type { Dose } from '@baby-log/domain/medicines';
import type { Countable } from '@baby-log/domain/stats';
import { elapsedMs, type LogEvent, type Timer } from '@baby-log/domain/timers';
import { canLog, type TrialFacts } from '@baby-log/domain/trial';
import type { LogStore } from '../store/logStore.ts';
import type { Conflict } from '../store/marks.ts';
import type { Step, Writing } from '../store/writing.ts';
import type { Outcome, Question } from './outcome.ts';

export interface CommandContext {
  store: LogStore;
  /** The household as it stands; nothing if that is not known, which locks nobody out. */
  trial(): TrialFacts | null | undefined | Promise<TrialFacts | null | undefined>;
  count(counter: Countable): void;
}

/** The questions that the user has agreed to. */
interface Agreed {
  long: boolean;
  /** The ids of the rows of the timers that may be stopped. */
  stops: ReadonlySet<string>;
  /** The ids of the doses that another may be saved beside. */
  doses: readonly string[];
}

/** Ends a command, and rolls back what it has written. */
class Halt extends Error {
  readonly reason: Question | { kind: 'blocked'; by: LogEvent };

  constructor(reason: Halt['reason']) {
    super(reason.kind);
    this.reason = reason;
  }
}

/** One try at a command, inside its transaction. */
export class Action {
  readonly log: Writing;
  /** When the user acted. */
  readonly at: number;
  /** The timers that were running before it. */
  readonly ran: Timer[];
  /** What is counted once the command is stored. */
  readonly counts: Countable[] = [];
  conflicts: Conflict[] = [];
  imported = 0;
  /** Conflicts that the command settled, and that Undo opens again. */
  settled: readonly Conflict[] = [];
  private readonly agreed: Agreed;

  constructor(log: Writing, at: number, ran: Timer[], agreed: Agreed) {
    this.log = log;
    this.ran = ran;
    this.at = at;
    this.agreed = agreed;
  }

  count(counter: Countable): void {
    this.counts.push(counter);
  }

  block(by: LogEvent): never {
    throw new Halt({ kind: 'blocked', by });
  }

  /** Returns only if the user has agreed to these timers' end. */
  askToStop(timers: Timer[]): void {
    const unasked = timers.filter(({ rows }) => !rows.some(({ id }) => this.agreed.stops.has(id)));
    if (unasked.length > 0) throw new Halt({ kind: 'stopRunning', timers: unasked });
  }

  /** Returns only if the user has agreed to another dose beside these. */
  askAboutDoses(others: Dose[]): void {
    if (others.some(({ id }) => !this.agreed.doses.includes(id))) throw new Halt({ kind: 'secondDose', others });
  }

  /** Returns only if a timer that has been set running does run, and is not ended at once by a later event. */
  async checkRuns(id: string): Promise<void> {
    const event = await this.log.event(id);
    if (event?.needsReview) this.block((await this.log.latest(event, id))!);
  }

  /** Returns only if the event has a likely length, had this length `before`, or the user has agreed to it. */
  async checkLength(id: string, before?: LogEvent): Promise<void> {
    const event = await this.log.event(id);
    if (!event || !isTimerType(event.type) || this.agreed.long) return;
    const ms = elapsedMs(event, this.at);
    if (ms > LONG_MS[event.type] && ms > (before ? elapsedMs(before, this.at) : 0))
      throw new Halt({ kind: 'long', event, ms });
  }
}

interface Command {
  /** It adds to the log or sets a timer running, which takes the trial or the unlock. */
  logs?: boolean;
  /** It adds, moves or removes an event, which can end another's timer or let a forgotten one run again. */
  places?: boolean;
  /** It writes a history, which is uploaded beside live changes. */
  bulk?: boolean;
  at?: number;
  /** Gives the events that it acted on: by id, or themselves if they are no longer in the log. */
  work(action: Action): Promise<(string | LogEvent)[]>;
  /** Counted when it is undone. */
  undone?: Countable;
}

const touches = (steps: ReadonlyMap<string, Step>, { rows }: LogEvent): boolean => rows.some(({ id }) => steps.has(id));

const includes = (timers: Timer[], { id }: Timer): boolean => timers.some((timer) => timer.id === id);

/** Of the timers that ran `before` a write, those that it has ended without acting on them. */
async function cutShort(log: Writing, before: Timer[]): Promise<Timer[]> {
  const others = before.filter((timer) => !touches(log.steps, timer));
  if (others.length === 0) return [];
  const running = await log.timers();
  return others.filter((timer) => !includes(running, timer));
}

/** A forgotten timer has no end worth storing. It is left to read as ended by the next event, and asks for its end. */
async function stopCutShort(action: Action): Promise<void> {
  const timers = await cutShort(action.log, action.ran);
  action.askToStop(timers);
  for (const timer of timers)
    if (!seemsForgotten(timer, action.at)) await action.log.change(timer.id, (event) => stopTimer(event, action.at));
}

/** A stop can name an earlier end, so whether a timer was forgotten goes by the present. */
async function countForgotten(action: Action, now: number): Promise<void> {
  const forgotten = action.ran.filter((timer) => seemsForgotten(timer, now));
  if (forgotten.length === 0) return;
  const running = await action.log.timers();
  for (const timer of forgotten) if (!includes(running, timer)) action.count('timer_forgotten');
}

/** What a command has stored. */
interface Stored {
  action: Action;
  events: LogEvent[];
  /** The forgotten timers that run again, since it took away what had ended them. */
  revived: Timer[];
}

async function attempt(action: Action, command: Command, now: number): Promise<Stored> {
  const { log, ran } = action;
  const acted = await command.work(action);
  let revived: Timer[] = [];
  if (command.places) {
    await stopCutShort(action);
    revived = (await log.timers()).filter((timer) => !touches(log.steps, timer) && !includes(ran, timer));
  }
  await countForgotten(action, now);
  const events: LogEvent[] = [];
  for (const each of acted) {
    const event = typeof each === 'string' ? await log.event(each) : each;
    if (event) events.push(event);
  }
  return { action, events, revived };
}

/** Rolls an Undo back. */
class NotUndone extends Error {}

async function revert(log: Writing, { action, revived }: Stored, bulk: boolean): Promise<void> {
  const { steps } = action.log;
  const running = (await log.timers()).filter((timer) => !includes(revived, timer));
  if (!(await log.revert(steps, bulk)) || (await cutShort(log, running)).length > 0) throw new NotUndone();
  // A stopped timer cannot run again once the next has begun. A deleted one comes back all the same, for review.
  for (const { id } of action.ran)
    if (steps.get(id)?.after.deleted === false && (await log.event(id))?.needsReview) throw new NotUndone();
  for (const conflict of action.settled) await log.addConflicts(conflict.entry.id, [conflict]);
}

async function undo({ store, count }: CommandContext, command: Command, stored: Stored): Promise<boolean> {
  try {
    await store.write((log) => revert(log, stored, command.bulk ?? false));
  } catch (error) {
    if (error instanceof NotUndone) return false;
    throw error;
  }
  const { ran, log } = stored.action;
  count('undo');
  if (command.undone) count(command.undone);
  else if (ran.some((timer) => timer.type === 'breastfeed' && touches(log.steps, timer))) count('feed_corrected');
  return true;
}

function withAnswer(agreed: Agreed, question: Question): Agreed {
  if (question.kind === 'long') return { ...agreed, long: true };
  if (question.kind === 'secondDose')
    return { ...agreed, doses: [...agreed.doses, ...question.others.map(({ id }) => id)] };
  const ids = question.timers.flatMap(({ rows }) => rows.map(({ id }) => id));
  return { ...agreed, stops: new Set([...agreed.stops, ...ids]) };
}

/** Checks the trial, writes all or nothing, counts, and gives the outcome. An invalid value throws an `EntryError`. */
export async function run(
  context: CommandContext,
  command: Command,
  agreed: Agreed = { long: false, stops: new Set(), doses: [] },
): Promise<Outcome> {
  const now = context.store.clock.now();
  const at = command.at ?? now;
  if (command.logs) {
    const trial = await context.trial();
    if (trial && !canLog(trial, at)) return { status: 'locked' };
  }
  let stored: Stored;
  try {
    stored = await context.store.write(async (log) =>
      attempt(new Action(log, at, await log.timers(), agreed), command, now),
    );
  } catch (error) {
    if (!(error instanceof Halt)) throw error;
    const { reason } = error;
    if (reason.kind === 'blocked') return { status: 'blocked', by: reason.by };
    return { status: 'ask', question: reason, proceed: () => run(context, command, withAnswer(agreed, reason)) };
  }
  const { action, events } = stored;
  if (action.log.steps.size === 0 && action.settled.length === 0) return { status: 'unchanged' };
  for (const counter of action.counts) context.count(counter);
  return {
    status: 'done',
    events,
    imported: action.imported,
    conflicts: action.conflicts,
    undo: () => undo(context, command, stored),
  };
}
