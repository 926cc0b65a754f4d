import { addNetworkStateListener } from 'expo-network';
import { useEffect, useState, type ReactNode } from 'react';
import { AppState } from 'react-native';
import type { Owner } from './store/edits.ts';
import { LogContext } from './context.ts';
import { openLogOf, type Log } from './openLog.ts';

/** A browser lets go of a closed tab's files a moment later, and says nothing when it does. */
const RETRY_MS = 1000;

interface Props extends Owner {
  /** Shown while the database opens. */
  fallback: ReactNode;
  /** Shown if it cannot be opened: in a browser, usually because another tab holds it. */
  renderFailure(retry: () => void): ReactNode;
  children: ReactNode;
}

/** Opens the user's log and keeps it in sync while the app is on screen. */
export function LogProvider({ userId, householdId, fallback, renderFailure, children }: Props): ReactNode {
  const [opened, setOpened] = useState<Log | 'failed'>();
  const [attempt, setAttempt] = useState(0);
  const owner = typeof opened === 'object' ? opened.store.owner : undefined;
  const log =
    typeof opened === 'object' && owner?.userId === userId && owner.householdId === householdId ? opened : undefined;

  useEffect(() => {
    let mounted = true;
    let retry: ReturnType<typeof setTimeout> | undefined;
    openLogOf({ userId, householdId }).then(
      (result) => mounted && setOpened(result),
      () => {
        if (!mounted) return;
        setOpened('failed');
        retry = setTimeout(() => setAttempt(attempt + 1), RETRY_MS);
      },
    );
    return () => {
      mounted = false;
      clearTimeout(retry);
    };
  }, [userId, householdId, attempt]);

  useEffect(() => {
    if (!log) return;
    log.sync.start();
    const subscriptions = [
      AppState.addEventListener('change', (state) => state === 'active' && void log.sync.syncNow()),
      addNetworkStateListener(() => void log.sync.syncNow()),
    ];
    return () => subscriptions.forEach((subscription) => subscription.remove());
  }, [log]);

  if (opened === 'failed') return renderFailure(() => setAttempt(attempt + 1));
  return log ? <LogContext value={log}>{children}</LogContext> : fallback;
}
