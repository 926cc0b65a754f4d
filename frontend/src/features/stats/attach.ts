import { SECOND } from '@baby-log/domain/time';
import { countUse, statsStore } from '../../account/usage/count.ts';
import { quietly } from '../../account/usage/counting.ts';
import { warnUnlessOffline } from '../../api/errors.ts';
import { tokens } from '../../api/tokens.ts';
import { inTime } from '../../lib/inTime.ts';
import { undoAll, whileOnScreen, type Undo } from '../../lib/lifetime.ts';
import type { Log } from '../../log/index.ts';
import { runStats } from './runStats.ts';
import { consent, reporting } from './sharing.ts';
import { timeStartup } from './startupTime.ts';
import { countSyncHealth } from './syncHealth.ts';
import { storageFailed } from './useStats.ts';

/** Signing out must not wait long for a server that is out of reach. */
const LAST_WORD_MS = 3 * SECOND;

/** Delivers an Off that still waits, if the token works, and forgets the rest: someone else may sign in next. */
async function part(userId: string): Promise<void> {
  if (tokens.get() && (await statsStore.read()).offPending.includes(userId))
    await inTime(LAST_WORD_MS, consent.check(userId)).catch(warnUnlessOffline);
  await consent.forget();
}

export function attachStats(): { withSession(userId: string): Undo; withLog(log: Log): Undo } {
  const countStartup = timeStartup();
  return {
    withSession(userId) {
      statsStore.read().catch(() => storageFailed.set(true));
      return () => part(userId);
    },
    withLog: ({ store, sync }) =>
      undoAll([
        countSyncHealth(store, sync),
        whileOnScreen(() => {
          countUse();
          quietly(countStartup());
          return [runStats({ userId: store.owner.userId, store: statsStore, consent, reporting, sync })];
        }),
      ]),
  };
}
