import { findClashes, mergeEntry, retime, type Edit, type Entry, type PendingEntry } from '@baby-log/domain/entries';
import { toMs, type IsoTime } from '@baby-log/domain/time';
import type { ApiError, EntryPage, UploadResult } from '@baby-log/domain/wire';
import type { Emitter } from '../emitter.ts';
import type { LogChange } from './changes.ts';
import { sameClockEpoch, type Clock, type Moment } from './clock.ts';
import type { Database, Sql } from './database.ts';
import { dequeue, pendingById, selectPending, writePending, writeRows, writeServerRows } from './rows.ts';
import { readMeta, writeMeta } from './schema.ts';

/** Merges the server's versions into the entries that have unsent changes. Gives the number of new conflicts. */
async function mergeIntoPending(sql: Sql, versions: Map<string, Entry>): Promise<number> {
  const acknowledged: Entry[] = [];
  const stillPending: PendingEntry[] = [];
  let conflicts = 0;
  for (const pending of await pendingById(sql, [...versions.keys()])) {
    const server = versions.get(pending.local.id)!;
    if (server.storedAt! <= (pending.server?.storedAt ?? '')) continue;
    for (const clash of findClashes(pending, server)) {
      await sql.run('INSERT OR REPLACE INTO clashes (entry_id, field, body) VALUES (?, ?, ?)', [
        server.id,
        clash.field,
        JSON.stringify(clash),
      ]);
      conflicts += 1;
    }
    // An entry leaves the queue only when the server holds all of it, so an edit made in flight stays.
    const local = mergeEntry(server, pending.local);
    if (local === server) acknowledged.push(server);
    else stillPending.push({ local, server, edits: pending.edits });
  }
  await writeRows(sql, acknowledged);
  await dequeue(
    sql,
    acknowledged.map(({ id }) => id),
  );
  await writePending(sql, stillPending, true);
  return conflicts;
}

async function absorb(sql: Sql, entries: Entry[]): Promise<number> {
  if (entries.length === 0) return 0;
  await writeServerRows(sql, entries);
  if ((await sql.all('SELECT 1 FROM queue LIMIT 1')).length === 0) return 0;
  const latest = new Map<string, Entry>();
  for (const entry of entries)
    if (entry.storedAt! > (latest.get(entry.id)?.storedAt ?? '')) latest.set(entry.id, entry);
  return mergeIntoPending(sql, latest);
}

/** The side of the store that the sync loop works: the queue out, and the server's versions in. */
export class Replica {
  private readonly db: Database;
  private readonly clock: Clock;
  private readonly changes: Emitter<LogChange>;

  constructor(db: Database, clock: Clock, changes: Emitter<LogChange>) {
    this.db = db;
    this.clock = clock;
    this.changes = changes;
  }

  /** The next entries to upload, in the order in which they were logged. Imported ones are a queue of their own. */
  nextUploads(limit: number, imported = false): Promise<PendingEntry[]> {
    const condition = 'q.refusal IS NULL AND q.bulk = ? ORDER BY q.position LIMIT ?';
    return this.db.read((sql) => selectPending(sql, condition, [Number(imported), limit]));
  }

  async progress(): Promise<{ cursor: IsoTime | null; complete: boolean }> {
    const { cursor, complete } = await this.db.read(readMeta);
    return { cursor: cursor ?? null, complete: complete !== undefined };
  }

  async receive(entries: Entry[]): Promise<void> {
    this.changes.emit({ origin: 'server', conflicts: await this.db.transaction((sql) => absorb(sql, entries)) });
  }

  /** Commits a page of the catch-up together with its cursor. */
  async receivePage({ entries, cursor, more }: EntryPage): Promise<void> {
    const conflicts = await this.db.transaction(async (sql) => {
      if (cursor !== null) await writeMeta(sql, 'cursor', cursor);
      if (!more) await writeMeta(sql, 'complete', 'true');
      return absorb(sql, entries);
    });
    if (entries.length > 0) this.changes.emit({ origin: 'server', conflicts });
  }

  /** Takes the server's answer to an upload. A refusal marks only the revision that was sent. */
  async receiveResults(sent: PendingEntry[], results: UploadResult[]): Promise<void> {
    const refused = sent.flatMap((pending, index) => {
      const error = results[index]?.error;
      return error && error.code !== 'stale' ? [{ pending, error }] : [];
    });
    let refusals = 0;
    const conflicts = await this.db.transaction(async (sql) => {
      const ahead = refused.filter(({ error }) => error.code === 'future_time').map(({ pending }) => pending);
      const corrected = await this.correctFutureTimes(sql, ahead);
      for (const { pending, error } of refused) {
        if (corrected.has(pending.local.id)) continue;
        await refuse(sql, pending, error);
        refusals += 1;
      }
      return absorb(
        sql,
        results.flatMap(({ entry }) => entry ?? []),
      );
    });
    this.changes.emit({ origin: 'server', conflicts, refusals });
  }

  /** Queues refused entries again: one by its id, or all that were refused with a code. */
  async retry(which: { id: string } | { code: string }): Promise<void> {
    const [column, value] = 'id' in which ? ['entry_id', which.id] : [`refusal ->> '$.code'`, which.code];
    const refused = `refusal IS NOT NULL AND ${column} = ?`;
    if ((await this.db.read((sql) => sql.all(`SELECT 1 FROM queue WHERE ${refused} LIMIT 1`, [value]))).length === 0)
      return;
    await this.db.transaction((sql) => sql.run(`UPDATE queue SET refusal = NULL WHERE ${refused}`, [value]));
    this.changes.emit({ origin: 'local' });
  }

  /** Measures the clock. If it was wrong, corrects what has been logged by it and not sent. */
  async measureClock(serverTime: number, sentAt: Moment): Promise<void> {
    if (!this.clock.measure(serverTime, sentAt)) return;
    const { offset, clockEpoch } = this.clock.reading();
    await this.db.transaction(async (sql) => {
      await writeMeta(sql, 'clockOffset', String(offset));
      await this.correct(sql, (edit) => edit.offset !== offset && sameClockEpoch(edit.clockEpoch, clockEpoch));
    });
    this.changes.emit({ origin: 'local' });
  }

  /** A time in the future shows that the clock it was read from was wrong, even if that clock has been set since. */
  private async correctFutureTimes(sql: Sql, refused: PendingEntry[]): Promise<Set<string>> {
    if (refused.length === 0) return new Set();
    const { now, offset } = this.clock.reading();
    const isAhead = (edit: Edit): boolean => toMs(edit.at) > now;
    const wrongEpochs = [
      ...new Set(refused.flatMap(({ edits }) => edits.filter(isAhead).map(({ clockEpoch }) => clockEpoch))),
    ];
    const byWrongClock = (edit: Edit): boolean =>
      edit.offset !== offset && wrongEpochs.some((epoch) => sameClockEpoch(epoch, edit.clockEpoch));
    return this.correct(
      sql,
      (edit) => isAhead(edit) || byWrongClock(edit),
      new Set(refused.map(({ local }) => local.id)),
    );
  }

  /** Gives the ids of the entries that changed. */
  private async correct(sql: Sql, wasWrong: (edit: Edit) => boolean, also?: Set<string>): Promise<Set<string>> {
    const { now, offset } = this.clock.reading();
    const changed = (await selectPending(sql, 'true')).flatMap((pending) => {
      if (!also?.has(pending.local.id) && !pending.edits.some(wasWrong)) return [];
      const corrected = retime(pending, { now, offset, wasWrong });
      return JSON.stringify(corrected) === JSON.stringify(pending) ? [] : [corrected];
    });
    await writePending(sql, changed, true);
    return new Set(changed.map(({ local }) => local.id));
  }
}

function refuse(sql: Sql, { local }: PendingEntry, error: ApiError): Promise<void> {
  return sql.run(
    `UPDATE queue SET refusal = ?1 WHERE entry_id = ?2 AND (SELECT body ->> '$.updatedAt' FROM entries WHERE id = ?2) = ?3`,
    [JSON.stringify(error), local.id, local.updatedAt],
  );
}
