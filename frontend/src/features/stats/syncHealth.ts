import { timeBucket, type Countable } from '@baby-log/domain/stats';
import type { LogStore } from '../../log/store/logStore.ts';
import type { SyncLoop } from '../../log/sync/syncLoop.ts';

export function countSyncHealth(store: LogStore, sync: SyncLoop, count: (counter: Countable) => void): () => void {
  let online = true;
  let mending = false;
  const stops = [
    store.subscribe(({ conflicts, refusals }) => {
      if (conflicts) count('sync.conflict');
      if (refusals) count('sync.refused');
    }),
    sync.subscribe((status) => {
      if (online && !status.online) count('sync.failed');
      online = status.online;
      mending ||= status.mending;
    }),
    sync.onNotice((notice) => {
      if (notice.type !== 'caughtUp') return;
      count(timeBucket('sync_time', notice.ms));
      if (!mending || !sync.status.agreed) return;
      mending = false;
      count('sync.mended');
    }),
  ];
  return () => stops.forEach((stop) => stop());
}
