import type { Entry, EntryUpload } from '@baby-log/domain/entries';
import { toIso } from '@baby-log/domain/time';
import { MAX_SOCKET_ENTRIES, type ReturnAnswer, type UploadResult } from '@baby-log/domain/wire';
import type { MemberCaller } from '../auth/guard.ts';
import { transact, type Core, type Tx } from '../core.ts';
import type { EntryRow } from '../db/schema.ts';
import { householdChanged } from '../errors.ts';
import { GroupCommit } from '../groupCommit.ts';
import { announceReturningChildren } from '../households/childDeletion.ts';
import { saveEntryTotals } from '../households/households.ts';
import { lockMembership } from '../households/lock.ts';
import { takeRoom } from './capacity.ts';
import { readCheck } from './check.ts';
import { shownTo } from './deletions.ts';
import { refusalFor, type Intake, type Log } from './log.ts';
import { returns } from './returns.ts';
import { findEntries, saveRows, toRow, type Held } from './rows.ts';
import { readSealKey } from './seal.ts';
import { listJoinings, tellPhones, type Joining } from './tell.ts';
import { rereadTimers, timersOf } from './timers.ts';
import { uploads } from './uploads.ts';

/** The entries that a write names, as they were and as they have become. `rows` has every new version, in order. */
interface Batch {
  before: Map<string, Held>;
  after: Map<string, Held>;
  rows: EntryRow[];
  members: Joining[];
}

const NO_CHILD = { code: 'not_found', message: 'No such child.' } as const;

/** Judges one entry, and adds its new version to the batch. */
function take<Input extends EntryUpload>(
  tx: Tx,
  log: Log,
  batch: Batch,
  intake: Intake<Input>,
  input: Input,
): UploadResult {
  const { household } = log;
  const held = batch.after.get(input.id);
  if (input.childId && !log.childIds.includes(input.childId)) return { error: NO_CHILD };
  const verdict = intake.judge(log, held, input);
  if (verdict.error) return verdict;
  if (verdict === held) return { entry: shownTo(log.joinedAt, held.entry) };

  const entry = { ...verdict.entry, householdId: household.id, storedAt: toIso(log.stamp) };
  // A marker is no new entry, and has no time of creation.
  for (const hooks of entry.erased || (held && !held.entry.erased) ? [] : tx.hooks) {
    const error = hooks.refuseNewEntry?.(household, entry, tx.now);
    if (error) return { error };
  }
  const row = toRow(entry, household.id, log.stamp, verdict.eraseAt);
  const error = takeRoom(log.totals, held?.entry, entry, row);
  if (error) return { error };
  log.stamp += 1;
  batch.after.set(entry.id, { entry, eraseAt: verdict.eraseAt });
  batch.rows.push(row);
  return { entry: shownTo(log.joinedAt, entry) };
}

function countLive(entries: Entry[]): number {
  return entries.filter(({ deleted }) => !deleted).length;
}

/** Stores the last version of each changed entry, and tells phones and features. */
async function store(tx: Tx, writer: MemberCaller, log: Log, { before, after, rows, members }: Batch): Promise<void> {
  const latest = [...new Map(rows.map((row) => [row.id, row])).values()].sort((a, b) => a.storedAt - b.storedAt);
  const entries = latest.map(({ id }) => after.get(id)!.entry);
  const replaced = latest.flatMap(({ id }) => before.get(id)?.entry ?? []);
  await saveRows(tx.db, latest);

  const timersBefore = timersOf(log.household);
  const { after: timersAfter, messages } = await rereadTimers(tx.db, timersBefore, entries, replaced, log.childIds);
  const household = {
    ...log.household,
    entryCountTotal: log.totals.live + countLive(entries) - countLive(replaced),
    lastStoredAt: rows.at(-1)!.storedAt,
    timerRows: JSON.stringify(timersAfter.flatMap((timer) => timer.rows)),
  };
  await saveEntryTotals(tx.db, household);

  const check = rows.length > MAX_SOCKET_ENTRIES ? (await readCheck(tx.db, writer)).check : undefined;
  tellPhones(tx, writer, rows, messages, members, check);
  const write = { household, writer, entries, replaced, timersBefore, timersAfter };
  await announceReturningChildren(tx, write, log.deletedChildIds);
  for (const hooks of tx.hooks) await hooks.entriesWritten?.(tx, write);
}

/** Stamps are handed out under the household's lock, so they rise in commit order. */
async function apply<Input extends EntryUpload>(
  tx: Tx,
  writer: MemberCaller,
  intake: Intake<Input>,
  inputs: readonly unknown[],
): Promise<UploadResult[]> {
  const { db, now } = tx;
  const parsed = inputs.map(intake.parse);
  const valid = parsed.flatMap(({ value }) => value ?? []);
  const locked = await lockMembership(tx, writer.userId);
  if (locked?.household.id !== writer.householdId) throw householdChanged();
  const { own: before, elsewhere } = await findEntries(db, writer.householdId, [...new Set(valid.map(({ id }) => id))]);
  const meetsDeletion = valid.some((each) => each.deleted || 'seal' in each || before.get(each.id)?.entry.deleted);
  const members = meetsDeletion ? await listJoinings(db, writer.householdId) : [];
  const log: Log = {
    ...locked,
    writerId: writer.userId,
    elsewhere,
    now,
    stamp: Math.max(now, locked.household.lastStoredAt + 1),
    latestJoin: Math.max(...members.map(({ joinedAt }) => joinedAt)),
    sealKey: meetsDeletion ? await readSealKey(db, writer.householdId) : '',
  };
  const batch: Batch = { before, after: new Map(before), rows: [], members };
  const results = parsed.map(({ value, problem }) =>
    problem ? refusalFor(problem) : take(tx, log, batch, intake, value),
  );
  if (batch.rows.length > 0) await store(tx, writer, log, batch);
  return results;
}

/** Applies uploads in order and in one transaction, with a result for each. One that adds nothing stores nothing. */
export type EntryWriter = (writer: MemberCaller, inputs: readonly unknown[]) => Promise<UploadResult[]>;

/** Callers who write at the same moment share their commits. */
export function entryWriter(core: Core): EntryWriter {
  const commits = new GroupCommit<UploadResult[]>(core);
  return (writer, inputs) => commits.run(writer.householdId, (tx) => apply(tx, writer, uploads, inputs));
}

/** Takes back versions that a phone holds and the server has lost. */
export function returnEntries(core: Core, writer: MemberCaller, versions: readonly unknown[]): Promise<ReturnAnswer> {
  return transact(core, async (tx) => ({
    results: await apply(tx, writer, returns, versions),
    check: (await readCheck(tx.db, writer)).check,
  }));
}
