import type { Countable } from '@baby-log/domain/stats';
import { fromTarget, type SurfaceAction } from '@baby-log/domain/surfaces';
import type { Child } from '@baby-log/domain/wire';
import type { Tap, TapQueue } from '../../../modules/surfaces/types.ts';
import type { Commands } from '../../log/commands/index.ts';
import { EntryError } from '../../log/store/edits.ts';
import type { LogStore } from '../../log/store/logStore.ts';

export interface TapContext {
  store: LogStore;
  commands: Commands;
  children: Child[];
  /** The log has just caught up, so a timer that it does not show as running has really stopped. */
  synced: boolean;
  count(counter: Countable): void;
}

/** A push can show a timer that the log has yet to hear of, or to hear resumed. A tap on it waits for the log. */
async function mustWait({ store, synced }: TapContext, timerId: string): Promise<boolean> {
  if (synced) return false;
  const event = await store.read.event(timerId);
  return !event || (event.end !== null && !(await store.read.marks([event]))[event.id]);
}

/** False if the tap has to wait. */
async function apply(context: TapContext, tap: Tap, action: SurfaceAction): Promise<boolean> {
  const { store, commands, children, count } = context;
  const { now, offset } = store.clock.reading();
  const at = Math.min(tap.at + offset, now);
  const [verb, id] = action;
  if (verb === 'start') {
    // The entry takes the tap's id, so a tap that is applied twice starts one timer. One that already runs is left be.
    if (children.some((child) => child.id === id))
      await commands.start([{ type: action[2], childId: id, id: tap.id }], { at, source: 'tile' });
    return true;
  }
  if (await mustWait(context, id)) return false;
  if (verb === 'stop') {
    // A lock screen cannot ask whether a long timer really ran so long, and its Stop must not be lost.
    const outcome = await commands.stop([id], at);
    if (outcome.status === 'ask') await outcome.proceed();
  } else await (action[2] ? commands.goOn(id, action[2], at) : commands.pause(id, at));
  count('lock_screen_action');
  return true;
}

/** Writes taps to the log at their own times, oldest first. Gives the timers whose Stop is still waiting. */
export async function applyTaps(context: TapContext, queue: TapQueue, taps: Tap[]): Promise<string[]> {
  const stopping: string[] = [];
  for (const tap of taps) {
    const action = fromTarget(tap.target);
    const done =
      !action ||
      (await apply(context, tap, action).catch((error: unknown) => {
        // The log will never take it, and it must not hold up the taps behind it.
        if (!(error instanceof EntryError)) throw error;
        console.warn(`A lock-screen tap was refused: ${error.message}`);
        return true;
      }));
    if (done) queue.forgetTap(tap.id);
    else if (action[0] === 'stop') stopping.push(action[1]);
  }
  return stopping;
}
