import {
  continueBreastfeed as continued,
  currentSide,
  feedOn,
  pauseFeed,
  relabelSide,
  swapSide,
  type Breastfeed,
  type BreastfeedPatch,
} from '@baby-log/domain/breastfeeding';
import type { Side } from '@baby-log/domain/entries';
import type { Outcome } from './outcome.ts';
import { run, type Action, type CommandContext } from './run.ts';

/** Gives the feed as it was, or undefined if it is gone. */
async function changeBreastfeed(
  { log, at }: Action,
  id: string,
  change: (feed: Breastfeed, at: number) => BreastfeedPatch,
): Promise<Breastfeed | undefined> {
  const before = await log.change(id, (event) => (event.type === 'breastfeed' ? change(event, at) : null));
  return before?.type === 'breastfeed' ? before : undefined;
}

/** Switch, or Resume. */
export function goOn(context: CommandContext, id: string, side: Side, at?: number): Promise<Outcome> {
  return run(context, {
    at,
    async work(action) {
      const before = await changeBreastfeed(action, id, (feed, now) => feedOn(feed, side, now));
      if (before && currentSide(before) !== side) action.count('side_switched');
      return [id];
    },
  });
}

export function pause(context: CommandContext, id: string, at?: number): Promise<Outcome> {
  return run(context, {
    at,
    async work(action) {
      await changeBreastfeed(action, id, pauseFeed);
      action.count('feed_paused');
      return [id];
    },
  });
}

/** The feed has really been on `side` since its last Switch. */
export function wrongSide(context: CommandContext, id: string, side: Side): Promise<Outcome> {
  return run(context, {
    async work(action) {
      await changeBreastfeed(action, id, (feed) => (currentSide(feed) === side ? {} : relabelSide(feed)));
      action.count('feed_corrected');
      action.count('wrong_side');
      return [id];
    },
  });
}

/** Puts each twin on the other side: both, or neither if one's feed has ended. */
export function swapSides(context: CommandContext, ids: readonly string[]): Promise<Outcome> {
  return run(context, {
    async work(action) {
      for (const id of ids) if ((await action.log.event(id))?.end !== null) return [];
      for (const id of ids) await changeBreastfeed(action, id, swapSide);
      action.count('side_switched');
      return [...ids];
    },
  });
}

/** Picks a stopped feed up again. */
export function continueBreastfeed(context: CommandContext, id: string): Promise<Outcome> {
  return run(context, {
    logs: true,
    places: true,
    async work(action) {
      await changeBreastfeed(action, id, continued);
      if (action.log.steps.size > 0) await action.checkRuns(id);
      return [id];
    },
  });
}
