import { clearCachedFiles } from './account/cachedFiles';
import { watchInviteLinks } from './account/heldInvite.ts';
import { storedMe } from './account/me.ts';
import { count } from './account/usage/count.ts';
import { attachBilling } from './features/billing/attach.ts';
import { attachLooking } from './features/handover/looking.ts';
import { attachSession } from './features/session/session.ts';
import { attachStats } from './features/stats/attach.ts';
import { attachSurfaces } from './features/surfaces/attach';
import { during, undoAll, type Undo } from './lib/lifetime.ts';
import { attachSystem } from './lib/system';
import { startI18n } from './locale/index.ts';
import { holdLog } from './log/holdLog.ts';

/** The household whose log is to be open. */
function loggingHousehold(): string | undefined {
  return storedMe.get()?.household?.id;
}

/**
 * Starts the app, with screens or without, and gives what undoes it in reverse. What is attached inside the session
 * ends with it, and what is attached to the log ends when that closes. Call it while the bundle loads: the system
 * looks for its tasks straight after.
 */
export function startApp(): () => Promise<void> {
  startI18n();
  const stats = attachStats();
  const surfaces = attachSurfaces();

  const inHousehold = (): Undo[] => [
    clearCachedFiles,
    holdLog((log) => [stats.withLog(log), attachBilling(log), attachLooking(log), surfaces.withLog(log)]),
  ];
  const signedIn = (userId: string): Undo[] => [
    clearCachedFiles,
    stats.withSession(userId),
    during([storedMe], loggingHousehold, inHousehold),
  ];
  return undoAll([
    surfaces.undo,
    attachSystem([surfaces.wake, stats.wake], () => count('native_failed.background')),
    watchInviteLinks(),
    attachSession(signedIn),
  ]);
}
