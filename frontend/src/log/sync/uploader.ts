import { toUpload, type EntryUpload, type PendingEntry } from '@baby-log/domain/entries';
import {
  MAX_BATCH_ENTRIES,
  MAX_SOCKET_ENTRIES,
  MAX_SOCKET_MESSAGE_BYTES,
  type UploadResult,
} from '@baby-log/domain/wire';
import type { LogStore } from '../store/logStore.ts';
import type { Connection } from './connection.ts';
import type { Inbox } from './inbox.ts';
import type { Server } from './server.ts';
import { SyncError } from './status.ts';
import { HttpRefusal } from './transport.ts';

/** A character of JSON is at most three bytes of UTF-8. */
const MAX_SOCKET_UPLOAD_LENGTH = MAX_SOCKET_MESSAGE_BYTES / 4;
const TOO_LARGE = { code: 'too_large', message: 'This entry is too large to be sent.' };

export interface UploaderOptions {
  store: LogStore;
  server: Server;
  inbox: Inbox;
  /** The socket, if uploads may go over it. */
  connection(): Connection | undefined;
  /** The open socket's id, whether or not they may. */
  socketId(): string | undefined;
}

/** Naming the author has a server that has lost the entry ask for it back, and not take it for this phone's. */
function uploadOf(pending: PendingEntry): EntryUpload {
  return { ...toUpload(pending), ...(pending.server && { loggedBy: pending.server.loggedBy }) };
}

/** Empties the queues. Each pass ends with every entry stored or refused, or throws. */
export class Uploader {
  private readonly options: UploaderOptions;

  constructor(options: UploaderOptions) {
    this.options = options;
  }

  upload(imported: boolean): Promise<void> {
    return this.drain(
      (limit) => this.nextUploads(limit, imported),
      (pending) => this.send(pending),
    );
  }

  /** Sends the versions that the server has lost. */
  handBack(): Promise<void> {
    const { store, server } = this.options;
    return this.drain(
      (limit) => store.replica.nextReturns(limit),
      async (pending) => {
        const results = await server.handBack(pending.map((row) => row.server!));
        await store.replica.receiveReturns(pending, results);
        return results;
      },
    );
  }

  private async drain(
    next: (limit: number) => Promise<PendingEntry[]>,
    send: (pending: PendingEntry[]) => Promise<UploadResult[]>,
  ): Promise<void> {
    const { store, server, inbox } = this.options;
    let limit = MAX_BATCH_ENTRIES;
    for (;;) {
      server.assertOpen();
      const pending = await next(limit);
      if (pending.length === 0) return;
      const ids = pending.map(({ local }) => local.id);
      try {
        await inbox.during(ids, () => send(pending));
      } catch (failure) {
        if (!(failure instanceof HttpRefusal) || failure.status !== 413) throw failure;
        if (pending.length > 1) limit = Math.ceil(pending.length / 2);
        else {
          await store.replica.refuse(pending[0]!, failure.error ?? TOO_LARGE);
          limit = MAX_BATCH_ENTRIES;
        }
      }
    }
  }

  private async nextUploads(limit: number, imported: boolean): Promise<PendingEntry[]> {
    const { store, server } = this.options;
    for (;;) {
      const measured = store.clock.isMeasured();
      const pending = await store.replica.nextUploads(limit, imported);
      if (measured || pending.length === 0) return pending;
      // The server would take times from a slow clock as they are, so the clock is measured first.
      await server.measureClock();
    }
  }

  private async send(pending: PendingEntry[]): Promise<UploadResult[]> {
    const { store, server, connection, socketId } = this.options;
    const entries = pending.map(uploadOf);
    const few = entries.length <= MAX_SOCKET_ENTRIES;
    const small = few && JSON.stringify(entries).length < MAX_SOCKET_UPLOAD_LENGTH;
    let results = small ? await connection()?.upload(entries) : undefined;
    server.assertOpen();
    // Of a long upload the socket brings only the check, which is wanted.
    results ??= await server.upload(entries, few ? socketId() : undefined);
    const early = results.some(({ error }) => error?.code === 'future_time');
    // An answer on the socket carries no time, and it may be the server's clock that has moved.
    if (early) await server.measureClock();
    await store.replica.receiveResults(pending, results);
    if (early && store.clock.serverError() < 0) throw new SyncError('serverClock');
    return results;
  }
}
