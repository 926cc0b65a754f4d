import type { Standing } from '@baby-log/domain/wire';
import { randomUUID } from 'expo-crypto';
import { Platform } from 'react-native';
import { count } from '../account/usage/count.ts';
import { api, rosters, serverUrl } from '../api/client.ts';
import { warnUnlessOffline } from '../api/errors.ts';
import { inTurn } from '../lib/inTurn.ts';
import { createCommands, type Commands } from './commands/index.ts';
import { cachedMe, partFrom, refreshMe } from '../account/me.ts';
import { freshSessionToken, refreshSession } from '../api/tokens.ts';
import { systemClock, type Clock } from './store/clock.ts';
import type { Sql } from './store/database.ts';
import type { Owner } from './store/edits.ts';
import { LogStore } from './store/logStore.ts';
import { httpTransport } from './sync/httpTransport.ts';
import { SyncLoop } from './sync/syncLoop.ts';
import { openFile } from './files.ts';
import { returnPhotos } from './returnPhotos.ts';
import { fileOf } from './shelf.ts';

export interface Log {
  store: LogStore;
  sync: SyncLoop;
  clock: Clock;
  commands: Commands;
}

async function start(sql: Sql, owner: Owner): Promise<Log> {
  const { householdId } = owner;
  const store = await LogStore.open({ sql, owner, deviceClock: systemClock, newId: randomUUID });
  const settleRoster = (): Promise<Standing> => rosters.settle(householdId);
  const transport = httpTransport({
    api,
    serverUrl,
    householdId,
    sessionToken: freshSessionToken,
    refreshSession,
    settleRoster,
    rosterMark: () => rosters.mark(),
    stackCompresses: Platform.OS !== 'web',
  });
  const sync = new SyncLoop(store, transport);
  const photosInTurn = inTurn();
  sync.onNotice((notice) => {
    const { type } = notice;
    if (type === 'failed') warnUnlessOffline(notice.error);
    // If this fails the cached account stays, and the next connection asks again.
    if (type === 'accountChanged') void Promise.allSettled([refreshMe()]);
    if (type === 'caughtUp') photosInTurn(() => returnPhotos(store)).catch(warnUnlessOffline);
    if (type === 'removed') partFrom(householdId, 'removed').then(refreshMe).catch(warnUnlessOffline);
  });
  const commands = createCommands({ store, trial: async () => (await cachedMe())?.household, count });
  return { store, sync, clock: store.clock, commands };
}

/**
 * The signed-in user's log, which screens and background tasks share; null if there is no household. Writes upload by
 * themselves, and `await log.sync.syncNow()` waits for that and for a catch-up.
 */
export async function openLog(): Promise<Log | null> {
  const me = await cachedMe();
  if (!me?.household) return null;
  const owner = { userId: me.user.id, householdId: me.household.id };
  const fits = ({ store }: Log): boolean =>
    store.owner.userId === owner.userId && store.owner.householdId === owner.householdId;
  return openFile(await fileOf(owner), fits, (sql) => start(sql, owner));
}
