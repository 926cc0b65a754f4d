import { useEffect, useSyncExternalStore } from 'react';
import { AppState } from 'react-native';
import { useLog } from '../../log/index.ts';
import { useMe } from '../../account/index.ts';
import { countUse, statsStore } from '../../account/usage/count.ts';
import { quietly } from '../../account/usage/counting.ts';
import { runStats } from './runStats.ts';
import { consent, reporting } from './sharing.ts';
import { countStartup } from './startupTime.ts';

function onAppStateChange(listener: () => void): () => void {
  const subscription = AppState.addEventListener('change', listener);
  return () => subscription.remove();
}

export function StatsRunner(): null {
  const { sync } = useLog();
  const userId = useMe().user.id;
  const onScreen = useSyncExternalStore(onAppStateChange, () => AppState.currentState !== 'background');

  useEffect(() => {
    if (!onScreen) return;
    countUse();
    quietly(countStartup());
    return runStats({ userId, store: statsStore, consent, reporting, sync });
  }, [onScreen, userId, sync]);

  return null;
}
