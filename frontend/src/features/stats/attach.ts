import { SECOND } from '@baby-log/domain/time';
import { cachedMe } from '../../account/me.ts';
import { count, countUse, statsStore } from '../../account/usage/count.ts';
import { quietly } from '../../account/usage/counting.ts';
import { tokens } from '../../api/tokens.ts';
import { inTime } from '../../lib/inTime.ts';
import { undoAll, whileOnScreen, type Undo } from '../../lib/lifetime.ts';
import type { Log } from '../../log/index.ts';
import { consent, sender } from './sharing.ts';
import { timeStartup } from './startupTime.ts';
import { countSyncHealth } from './syncHealth.ts';
import { storageFailed } from './useStats.ts';

/** Signing out must not wait long for a server that is out of reach. */
const LAST_WORD_MS = 3 * SECOND;

/** Delivers what is due, an Off included, while the token works, and forgets the rest: someone else may sign in next. */
async function part(userId: string): Promise<void> {
  if (tokens.get()) await Promise.allSettled([inTime(LAST_WORD_MS, sender.flush(userId))]);
  await consent.forget();
}

async function sendInBackground(): Promise<void> {
  const me = (await tokens.load()) && (await cachedMe());
  if (me) await sender.flush(me.user.id);
}

export interface Stats {
  withSession(userId: string): Undo;
  withLog(log: Log): Undo;
  /** For the background task. */
  wake(): Promise<void>;
}

export function attachStats(): Stats {
  const countStartup = timeStartup();
  return {
    withSession(userId) {
      statsStore.read().catch(() => storageFailed.set(true));
      return undoAll([
        () => part(userId),
        whileOnScreen(() => {
          countUse();
          return [sender.visit(userId)];
        }),
      ]);
    },
    withLog: ({ store, sync }) =>
      undoAll([
        countSyncHealth(store, sync, count),
        sender.listen(store.owner.userId, sync),
        whileOnScreen(() => [void quietly(countStartup())]),
      ]),
    wake: sendInBackground,
  };
}
