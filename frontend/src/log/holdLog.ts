import { addNetworkStateListener } from 'expo-network';
import { during, onForeground, removing, undoAll, whileOnScreen, type Undo, type Undos } from '../lib/lifetime.ts';
import { createSignal } from '../lib/signal.ts';
import { closeLog, openedLog } from './files.ts';
import { openLog, type Log } from './openLog.ts';

/** A browser lets go of a closed tab's files a moment later, and says nothing when it does. */
const RETRY_MS = 1000;

/** The log cannot be opened: in a browser, usually because another tab holds it. */
export const logFailed = createSignal(false);

export async function tryLog(): Promise<void> {
  const [{ status }] = await Promise.allSettled([openLog()]);
  logFailed.set(status === 'rejected');
}

function keepTrying(): Undos {
  const timer = setInterval(tryLog, RETRY_MS);
  return [() => clearInterval(timer)];
}

/** The socket opens when the app first comes on screen. A background task syncs once, by itself. */
function keepInSync({ sync }: Log): Undo {
  let started = false;
  return undoAll([
    whileOnScreen(() => {
      if (!started) sync.start();
      started = true;
      return [];
    }),
    onForeground(() => sync.syncNow()),
    removing(addNetworkStateListener(() => started && void sync.syncNow())),
  ]);
}

/** Keeps the signed-in user's log open and in sync, with what `attach` adds to it. Its undo closes the log. */
export function holdLog(attach: (log: Log) => Undos): Undo {
  void tryLog();
  return undoAll([
    () => logFailed.set(false),
    closeLog,
    during([openedLog], openedLog.get, (log) => [keepInSync(log), ...attach(log)]),
    during([logFailed], logFailed.get, keepTrying),
    openedLog.subscribe(() => openedLog.get() ?? tryLog()),
  ]);
}
