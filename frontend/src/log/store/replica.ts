import { isKnownType, sameDigest, type Digest, type Entry, type PendingEntry } from '@baby-log/domain/entries';
import { toMs, type IsoTime } from '@baby-log/domain/time';
import type { ApiError, EntryPage, Span, UploadResult } from '@baby-log/domain/wire';
import type { Emitter } from '../../lib/emitter.ts';
import { absorb, adopt, type Absorbed, type IsCurrent } from './absorb.ts';
import type { LogChange } from './changes.ts';
import type { Clock, Moment } from './clock.ts';
import { selectJson, type Database, type Sql } from './database.ts';
import { differing, forgetVersions, oweUnlisted, readDigest, recountDigest, type Stretch } from './digest.ts';
import { eraseExpired } from './erase.ts';
import { refuse, takeResults, takeReturns } from './results.ts';
import { correctRunning, correctUnsent } from './retiming.ts';
import { ID_IN_LIST, selectPending } from './rows.ts';
import { numberIn, readMeta, writeMeta, type Meta } from './schema.ts';

/** The side of the store that the sync loop works: the queue out, and the server's versions in. */
export class Replica {
  private readonly db: Database;
  private readonly clock: Clock;
  private readonly changes: Emitter<LogChange>;
  private readonly unknownTypes: Set<string>;
  private hasResent = false;
  /** When this phone and the server last found that they held the same rows. */
  agreedAt: number | undefined;
  /** Counts the times that versions have come in other than by a catch-up. */
  arrivals = 0;
  /** How many of the store's `inBulk` jobs are running. */
  bulkJobs = 0;
  /** Calls the listener after each write, with whether it failed for lack of room. */
  readonly onFullness: Emitter<boolean>['subscribe'];

  constructor(db: Database, clock: Clock, changes: Emitter<LogChange>, meta: Meta) {
    this.db = db;
    this.clock = clock;
    this.changes = changes;
    this.agreedAt = numberIn(meta, 'agreedAt');
    this.unknownTypes = new Set(meta.unknownTypes?.split(' ').filter((type) => !isKnownType(type)));
    this.onFullness = db.fullness.subscribe;
  }

  /** The log has entries of a type that only a later version of the app knows. */
  get holdsUnknown(): boolean {
    return this.unknownTypes.size > 0;
  }

  /** The next entries to upload, in the order in which they were logged. Imported ones are a queue of their own. */
  nextUploads(limit: number, imported = false): Promise<PendingEntry[]> {
    if (imported && this.bulkJobs > 0) return Promise.resolve([]);
    return this.next(`q.owed = 0 AND q.bulk = ${Number(imported)}`, limit);
  }

  /** The next entries whose `server` version the server has lost. */
  nextReturns(limit: number): Promise<PendingEntry[]> {
    return this.next('q.owed = 1', limit);
  }

  async queueSize(): Promise<{ waiting: number; refused: number }> {
    const query = `SELECT count(*) FILTER (WHERE refusal IS NULL) AS waiting, count(refusal) AS refused FROM queue q
      WHERE refusal IS NULL OR server IS NOT NULL OR NOT (SELECT deleted FROM entries WHERE id = q.entry_id)`;
    return (await this.db.read((sql) => sql.all<{ waiting: number; refused: number }>(query)))[0]!;
  }

  async progress(): Promise<{ cursor: IsoTime | null; complete: boolean }> {
    const { cursor = '', complete } = await this.db.read(readMeta);
    return { cursor: Number.isNaN(toMs(cursor)) ? null : cursor, complete: complete !== undefined };
  }

  receive(entries: Entry[]): Promise<void> {
    this.arrivals += 1;
    return this.take((sql) => this.absorb(sql, entries));
  }

  /** Commits a page of the catch-up together with its cursor. */
  receivePage({ entries, cursor, more }: EntryPage): Promise<void> {
    return this.take(async (sql) => {
      await writeMeta(sql, { cursor: cursor ?? '', ...(!more && { complete: 'true' }) });
      return this.absorb(sql, entries);
    });
  }

  async moveCursor(cursor: IsoTime | null): Promise<void> {
    await this.db.write((sql) => writeMeta(sql, { cursor: cursor ?? '' }));
  }

  /** The stamp of the latest version that the phone has from the server. */
  async latestStamp(): Promise<IsoTime | null> {
    const query = "SELECT stored_at AS stamp FROM entries WHERE stored_at > '' ORDER BY stored_at DESC LIMIT 1";
    const [row] = await this.db.read((sql) => sql.all<{ stamp: string }>(query));
    return row && !Number.isNaN(toMs(row.stamp)) ? row.stamp : null;
  }

  receiveResults(sent: PendingEntry[], results: UploadResult[]): Promise<void> {
    this.arrivals += 1;
    return this.take((sql) => takeResults(sql, this.clock, sent, results));
  }

  receiveReturns(sent: PendingEntry[], results: UploadResult[]): Promise<void> {
    this.arrivals += 1;
    return this.take((sql) => takeReturns(sql, sent, results));
  }

  /** Marks an entry that could not be sent at all. */
  async refuse(pending: PendingEntry, error: ApiError): Promise<void> {
    await this.db.transaction((sql) => refuse(sql, [[pending, error]]));
    this.changes.emit({ origin: 'server', refusals: 1 });
  }

  /** Queues a refused entry again, as its user has asked. */
  async retry(id: string): Promise<void> {
    await this.db.write((sql) => sql.run('UPDATE queue SET refusal = NULL WHERE entry_id = ?', [id]));
    this.changes.emit({ origin: 'local' });
  }

  /** Has refused entries sent again, all or those with one of some codes. They stay refused until the server takes them. */
  async resend(codes?: string[]): Promise<void> {
    const refused = `refusal IS NOT NULL ${codes ? `AND refusal ->> '$.code' ${ID_IN_LIST}` : ''}`;
    const params = codes ? [JSON.stringify(codes)] : [];
    if ((await this.db.read((sql) => sql.all(`SELECT 1 FROM queue WHERE ${refused} LIMIT 1`, params))).length === 0)
      return;
    await this.db.write((sql) =>
      sql.run(`UPDATE queue SET refusal = json_set(refusal, '$.again', 1) WHERE ${refused}`, params),
    );
    this.hasResent = true;
    this.changes.emit({ origin: 'local' });
  }

  async holds(digest: Digest): Promise<boolean> {
    return sameDigest(await this.db.read(readDigest), digest);
  }

  async recordAgreement(): Promise<void> {
    const now = this.clock.now();
    await this.db.write((sql) => writeMeta(sql, { agreedAt: String(now), ...this.clock.toStore() }));
    this.agreedAt = now;
  }

  differing(spans: Span[]): Promise<Stretch[]> {
    return this.db.read((sql) => differing(sql, spans));
  }

  /** Takes versions that the server holds now, even where this phone has seen later stamps. */
  receiveCurrent(entries: Entry[]): Promise<void> {
    return this.take((sql) => this.absorb(sql, entries, () => true));
  }

  /** `listed` is all that the server holds in the stretch. This phone's other rows in it are to be handed back. */
  oweUnlisted(stretch: Stretch, listed: string[]): Promise<void> {
    return this.take(async (sql) => {
      await oweUnlisted(sql, stretch, listed);
      return { conflicts: 0, toSend: true };
    });
  }

  recount(): Promise<void> {
    return this.db.transaction(recountDigest);
  }

  /** Has the server's versions read again. Unsent changes stay, and so do rows that only this phone holds. */
  async rebuild(): Promise<void> {
    await this.db.transaction(forgetVersions);
    this.changes.emit({ origin: 'server' });
  }

  /** Queues entries that come from another household's log, and gives how many are new to this one. */
  async adopt(entries: Entry[]): Promise<number> {
    const added = await this.db.transaction((sql) => adopt(sql, entries));
    this.changes.emit({ origin: 'local' });
    return added;
  }

  async eraseExpired(): Promise<void> {
    // Erasing cannot be undone, so the phone's own clock has to agree that it is time.
    const now = Math.min(this.clock.now(), this.clock.device.wall());
    if (await eraseExpired(this.db, now)) this.changes.emit({ origin: 'server' });
  }

  /** Measures the clock. If it was wrong, corrects what has been logged by it. */
  async measureClock(serverTime: number, sentAt: Moment): Promise<void> {
    const phoneRanOn = this.clock.isMeasured();
    const { offset } = this.clock.reading();
    if (!this.clock.measure(serverTime, sentAt)) return;
    const setBack = phoneRanOn ? offset - this.clock.reading().offset : 0;
    await this.db.transaction(async (sql) => {
      await writeMeta(sql, this.clock.toStore());
      await correctUnsent(sql, this.clock);
      if (setBack > 0) await correctRunning(sql, this.clock, setBack);
    });
    this.changes.emit({ origin: 'local' });
  }

  /** The entries that were timed by a clock that was far off, latest first. */
  timeChecks(): Promise<Entry[]> {
    const query = `SELECT e.body FROM time_checks c CROSS JOIN entries e ON e.id = c.entry_id WHERE e.deleted = 0 ORDER BY e.start_at DESC`;
    return this.db.read((sql) => selectJson(sql, query));
  }

  /** The user has looked at this entry's times, or at all of them. */
  async timeChecked(id?: string): Promise<void> {
    await this.db.write((sql) =>
      sql.run('DELETE FROM time_checks WHERE entry_id = coalesce(?, entry_id)', [id ?? null]),
    );
    this.changes.emit({ origin: 'server' });
  }

  /** Entries that are to be sent again come once no others wait. A new refusal replaces their flag. */
  private next(queue: string, limit: number): Promise<PendingEntry[]> {
    // SQLite compiles a query again for each plain value in its limit, or in a column of a partial index.
    const first = `${queue} ORDER BY q.position LIMIT CAST(? AS INTEGER)`;
    return this.db.read(async (sql) => {
      const waiting = await selectPending(sql, `q.refusal IS NULL AND ${first}`, [limit]);
      if (waiting.length > 0 || !this.hasResent) return waiting;
      return selectPending(sql, `q.refusal IS NOT NULL AND q.refusal ->> '$.again' AND ${first}`, [limit]);
    });
  }

  private async absorb(sql: Sql, entries: Entry[], isCurrent?: IsCurrent): Promise<Absorbed> {
    const unknown = entries.filter(({ type, deleted }) => !deleted && !isKnownType(type));
    for (const { type } of unknown) this.unknownTypes.add(type);
    if (unknown.length > 0) await writeMeta(sql, { unknownTypes: [...this.unknownTypes].join(' ') });
    return absorb(sql, entries, isCurrent);
  }

  private async take(work: (sql: Sql) => Promise<Absorbed & { refusals?: number }>): Promise<void> {
    const { conflicts, refusals, toSend, stampsOnly } = await this.db.transaction(work);
    this.changes.emit({ origin: toSend ? 'local' : 'server', conflicts, refusals, stampsOnly });
  }
}
