import { createSignal } from '../lib/signal.ts';
import { inTurn } from '../lib/inTurn.ts';
import type { Sql } from './store/database.ts';
import { connect, eraseDatabase, type OpenDatabase } from './connect.ts';
import type { Log } from './openLog.ts';
import { erased, readShelf } from './shelf.ts';

/** Screens and background tasks share the one open log. Opening, closing and erasing take turns. */
let current: { file: string; database: OpenDatabase; log: Log } | undefined;
const takeTurn = inTurn();

export const openedLog = createSignal<Log | null>(null);

async function close(): Promise<void> {
  if (!current) return;
  const { log, database } = current;
  current = undefined;
  openedLog.set(null);
  log.sync.stop();
  await log.store.idle();
  await database.close();
}

async function eraseDoomed(): Promise<void> {
  for (const file of (await readShelf()).doomed) {
    if (current?.file === file) await close();
    await eraseDatabase(file);
    await erased(file);
  }
}

/** The open log if it `fits`, and otherwise the one that `start` makes of the file. */
export function openFile(file: string, fits: (log: Log) => boolean, start: (sql: Sql) => Promise<Log>): Promise<Log> {
  return takeTurn(async () => {
    if (current && fits(current.log)) return current.log;
    await close();
    await eraseDoomed();
    const database = await connect(file);
    try {
      current = { file, database, log: await start(database) };
      openedLog.set(current.log);
      return current.log;
    } catch (error) {
      await database.close();
      throw error;
    }
  });
}

/** For reading any log's file, whether it is the open one or not. */
export function withLogFile<T>(file: string, read: (sql: Sql) => Promise<T>): Promise<T> {
  return takeTurn(async () => {
    if (current?.file === file) {
      await current.log.store.idle();
      return read(current.database);
    }
    const database = await connect(file);
    return read(database).finally(() => database.close());
  });
}

/** Stops syncing. Rows and queue stay for the user's next sign-in. */
export function closeLog(): Promise<void> {
  return takeTurn(close);
}

/** Removes the logs that are due to go from the phone, unsent entries included. */
export function eraseDoomedLogs(): Promise<void> {
  return takeTurn(eraseDoomed);
}
