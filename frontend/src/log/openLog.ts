import { randomUUID } from 'expo-crypto';
import { api, rosters, serverUrl } from '../api/client.ts';
import { warnUnlessOffline } from '../api/errors.ts';
import type { Commands } from '../commands/index.ts';
import { inTurn } from '../inTurn.ts';
import { cachedMe, refreshMe } from '../session/me.ts';
import { refreshSession, sessionToken } from '../session/tokens.ts';
import { systemClock, type Clock } from '../store/clock.ts';
import type { Owner } from '../store/edits.ts';
import { LogStore } from '../store/logStore.ts';
import { httpTransport } from '../sync/httpTransport.ts';
import { SyncLoop } from '../sync/syncLoop.ts';
import { commandsFor } from './commands.ts';
import { connect, deleteDatabase, type OpenDatabase } from './connect.ts';
import { countUse } from './counting.ts';

export interface Log {
  store: LogStore;
  sync: SyncLoop;
  clock: Clock;
  commands: Commands;
}

/** Screens and background tasks share the one open log. Opening and closing take turns. */
let current: { log: Log; database: OpenDatabase } | undefined;
const takeTurn = inTurn();

async function close(): Promise<void> {
  if (!current) return;
  const { log, database } = current;
  current = undefined;
  log.sync.stop();
  await log.store.idle();
  await database.close();
}

async function erase(userId: string): Promise<void> {
  await close();
  // Deleting a file that does not exist is an error on a phone.
  await (await connect(userId)).close();
  await deleteDatabase(userId);
}

export function openLogOf(owner: Owner): Promise<Log> {
  return takeTurn(async () => {
    const open = current?.log;
    if (open?.store.owner.userId === owner.userId && open.store.owner.householdId === owner.householdId) return open;
    await close();
    const database = await connect(owner.userId);
    const store = await LogStore.open({ sql: database, owner, deviceClock: systemClock, newId: randomUUID }).catch(
      async (error: unknown) => {
        await database.close();
        throw error;
      },
    );
    const transport = httpTransport({
      api,
      serverUrl,
      householdId: owner.householdId,
      sessionToken,
      refreshSession,
      settleRoster: () => rosters.settle(owner.householdId),
    });
    const sync = new SyncLoop(store, transport);
    sync.onNotice((notice) => {
      const { type } = notice;
      if (type === 'failed') warnUnlessOffline(notice.error);
      // If this fails the cached account stays, and the next connection asks again.
      if (type === 'accountChanged') void Promise.allSettled([refreshMe()]);
      // By its turn, the log of the user's next household may be open.
      if (type === 'removed')
        void Promise.allSettled([refreshMe(), takeTurn(async () => current?.log.sync === sync && erase(owner.userId))]);
    });
    countUse(store, sync);
    current = { log: { store, sync, clock: store.clock, commands: commandsFor(store) }, database };
    return current.log;
  });
}

/**
 * The signed-in user's log, for background tasks; null if there is no household. Writes upload by
 * themselves, and `await log.sync.syncNow()` waits for that and for a catch-up.
 */
export async function openLog(): Promise<Log | null> {
  const me = await cachedMe();
  return me?.household ? openLogOf({ userId: me.user.id, householdId: me.household.id }) : null;
}

/** Stops syncing. Rows and queue stay for the user's next sign-in. */
export function closeLog(): Promise<void> {
  return takeTurn(close);
}

/** Removes a user's log from the phone, unsent entries included. */
export function eraseLog(userId: string): Promise<void> {
  return takeTurn(() => erase(userId));
}
