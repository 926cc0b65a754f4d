import { useEffect, useState } from 'react';
import { useLog, useSyncStatus } from '../../../log/index.ts';
import { whenIdle } from './whenIdle.ts';

/** Turns true when there is time to draw the timeline behind Home: not while Home loads or the history arrives. */
export function useDrawAhead(): boolean {
  const { store } = useLog();
  const { firstSync } = useSyncStatus();
  const [due, setDue] = useState(false);
  useEffect(() => (firstSync ? undefined : whenIdle(store, () => setDue(true))), [store, firstSync]);
  return due;
}
