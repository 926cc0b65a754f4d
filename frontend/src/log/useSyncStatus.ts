import { useSyncExternalStore } from 'react';
import type { SyncStatus } from './sync/syncLoop.ts';
import { useLog } from './context.ts';

export function useSyncStatus(): SyncStatus {
  const { sync } = useLog();
  return useSyncExternalStore(sync.subscribe, () => sync.status);
}
