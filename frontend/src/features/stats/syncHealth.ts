import { timeBucket } from '@baby-log/domain/stats';
import { count } from '../../account/usage/count.ts';
import { undoAll, type Undo } from '../../lib/lifetime.ts';
import type { LogStore } from '../../log/store/logStore.ts';
import type { SyncLoop } from '../../log/sync/syncLoop.ts';

export function countSyncHealth(store: LogStore, sync: SyncLoop): Undo {
  let online = true;
  return undoAll([
    store.subscribe(({ conflicts, refusals }) => {
      if (conflicts) count('sync.conflict');
      if (refusals) count('sync.refused');
    }),
    sync.subscribe((status) => {
      if (online && !status.online) count('sync.failed');
      online = status.online;
    }),
    sync.onNotice((notice) => notice.type === 'caughtUp' && count(timeBucket('sync_time', notice.ms))),
  ]);
}
