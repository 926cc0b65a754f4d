import { nextSide, startFeed, type Breastfeed } from '@baby-log/domain/breastfeeding';
import { seemsForgotten, startEarlier as earlierBy, stopTimer } from '@baby-log/domain/corrections';
import { deviceZone, startSleep } from '@baby-log/domain/days';
import type { EntryDraft, Side, TimerType } from '@baby-log/domain/entries';
import { toIso } from '@baby-log/domain/time';
import { canResume, laneOf } from '@baby-log/domain/timers';
import { addDrafts } from './entries.ts';
import type { Outcome } from './outcome.ts';
import { run, type Action, type CommandContext } from './run.ts';

export interface TimerRequest {
  type: TimerType;
  childId: string;
  /** For a feed. The child's next side if left out. */
  side?: Side;
  /** A request that is made again with the same id starts nothing. */
  id?: string;
}

export interface StartOptions {
  at?: number;
  source?: 'home' | 'tile';
}

async function draftFor(action: Action, request: TimerRequest): Promise<EntryDraft> {
  const { type, childId } = request;
  if (type === 'sleep') return startSleep(childId, action.at, deviceZone);
  if (type === 'pump') return { type, childId, startAt: toIso(action.at), endAt: null, data: {} };
  const next = nextSide((await action.log.latest(request)) as Breastfeed | undefined);
  const side = request.side ?? next;
  action.count(side === next ? 'next_side.taken' : 'next_side.other');
  return startFeed(childId, side, action.at);
}

async function stopAll(action: Action, ids: readonly string[]): Promise<string[]> {
  const stopped: string[] = [];
  for (const id of ids) {
    await action.log.change(id, (timer) => stopTimer(timer, action.at));
    if (!action.log.steps.has(id)) continue;
    await action.checkLength(id);
    stopped.push(id);
  }
  return stopped;
}

/** Starts those that are not running. If all are, it asks to stop them first. A forgotten one stands in nobody's way. */
async function startAll(action: Action, requests: readonly TimerRequest[]): Promise<string[]> {
  const { log, at } = action;
  const ids = requests.flatMap(({ id }) => id ?? []);
  if (ids.length > 0 && (await log.rows(ids)).length > 0) return [];
  const lanes = new Map(requests.map((request) => [laneOf(request), request]));
  const running = action.ran.filter((timer) => lanes.has(laneOf(timer)) && !seemsForgotten(timer, at));
  if (new Set(running.map(laneOf)).size === lanes.size) {
    action.askToStop(running);
    await stopAll(
      action,
      running.map(({ id }) => id),
    );
  } else for (const timer of running) lanes.delete(laneOf(timer));
  const drafts: EntryDraft[] = [];
  for (const request of lanes.values()) drafts.push({ ...(await draftFor(action, request)), id: request.id });
  return addDrafts(action, drafts);
}

export function start(
  context: CommandContext,
  requests: readonly TimerRequest[],
  { at, source = 'home' }: StartOptions = {},
): Promise<Outcome> {
  return run(context, {
    logs: true,
    at,
    async work(action) {
      const ids = await startAll(action, requests);
      // A tap that reaches the log late is kept even if the next event has begun, and then asks for its end.
      for (const id of ids) if (at === undefined) await action.checkRuns(id);
      ids.forEach(() => action.count(source === 'home' ? 'timer_source.home' : 'timer_source.tile'));
      if (ids.length > 1 && requests.every(({ type }) => type === 'breastfeed')) action.count('feed_both');
      return ids;
    },
  });
}

/** Stops timers now, or at the time at which they really ended. One that is stopped already keeps its end. */
export function stop(
  context: CommandContext,
  ids: readonly string[],
  at = context.store.clock.now(),
): Promise<Outcome> {
  return run(context, { at, work: (action) => stopAll(action, ids) });
}

/** Moves a timer's start back by `ms`, or as far as the event before it allows. */
export function startEarlier(context: CommandContext, id: string, ms: number): Promise<Outcome> {
  return run(context, {
    async work(action) {
      const timer = await action.log.event(id);
      if (timer?.end !== null) return [];
      const previous = await action.log.latest(timer, id);
      await action.log.change(id, earlierBy(timer, ms, previous));
      if (previous && action.log.steps.size === 0) action.block(previous);
      if (timer.type === 'breastfeed') action.count('feed_corrected');
      return [id];
    },
  });
}

/** Answers that a timer was not forgotten, for every phone. */
export function stillRunning(context: CommandContext, id: string): Promise<Outcome> {
  return run(context, {
    async work({ log }) {
      if ((await log.event(id))?.end === null) await log.touch(id);
      return [id];
    },
  });
}

/** Lets a stopped sleep run on, or starts a new one if it ended too long ago. */
export function resumeSleep(context: CommandContext, id: string): Promise<Outcome> {
  return run(context, {
    logs: true,
    async work(action) {
      const sleep = await action.log.event(id);
      if (sleep?.type !== 'sleep' || sleep.end === null) return [];
      const running = action.ran.find((timer) => laneOf(timer) === laneOf(sleep));
      if (running) action.block(running);
      action.count('sleep_resumed');
      if (!canResume(sleep, action.at)) return startAll(action, [{ type: 'sleep', childId: sleep.childId }]);
      await action.log.change(id, { endAt: null });
      await action.checkRuns(id);
      return [id];
    },
  });
}
