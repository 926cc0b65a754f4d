import { timeBucket } from '@baby-log/domain/stats';
import { count } from '../account/usage/count.ts';
import type { LogStore } from './store/logStore.ts';
import type { SyncLoop } from './sync/syncLoop.ts';

/** Counts the health of syncing for the anonymous statistics. */
export function countUse(store: LogStore, sync: SyncLoop): void {
  store.subscribe(({ conflicts, refusals }) => {
    if (conflicts) count('sync.conflict');
    if (refusals) count('sync.refused');
  });
  let online = true;
  sync.subscribe((status) => {
    if (online && !status.online) count('sync.failed');
    online = status.online;
  });
  sync.onNotice((notice) => notice.type === 'caughtUp' && count(timeBucket('sync_time', notice.ms)));
}
