import { lacks, markOf, mergeEntry, type Entry, type PendingEntry } from '@baby-log/domain/entries';
import type { ApiError, UploadResult } from '@baby-log/domain/wire';
import { absorb, type Absorbed } from './absorb.ts';
import type { Clock } from './clock.ts';
import type { Sql } from './database.ts';
import { correctFutureTimes, flagUncorrected } from './retiming.ts';
import { ID_IN_LIST, owe } from './rows.ts';

/** The phone's own verdict on an upload that got nowhere, which it would otherwise repeat for ever. */
const NOT_STORED: ApiError = { code: 'not_stored', message: 'The server did not keep all of this entry.' };

export interface Outcome extends Absorbed {
  refusals: number;
}

type Refused = [PendingEntry, ApiError];

/** A refusal marks only the revision that was sent. */
export async function refuse(sql: Sql, refused: Refused[]): Promise<void> {
  if (refused.length === 0) return;
  await sql.run(
    `UPDATE queue SET refusal = r.value ->> 2 FROM json_each(?) r CROSS JOIN entries e ON e.id = r.value ->> 0
     WHERE queue.entry_id = e.id AND e.body ->> '$.updatedAt' = r.value ->> 1`,
    [JSON.stringify(refused.map(([{ local }, error]) => [local.id, local.updatedAt, error]))],
  );
}

/** A result is the server's present version, unless the phone has heard of another since it sent the entry. */
function absorbResults(sql: Sql, sent: PendingEntry[], results: UploadResult[]): Promise<Absorbed> {
  const basedOn = new Map(sent.map(({ local, server }) => [local.id, server?.storedAt]));
  const entries = results.flatMap(({ entry }) => entry ?? []);
  return absorb(sql, entries, ({ id }, held) => held.server?.storedAt === basedOn.get(id));
}

function sameVersion(a: Entry, b: Entry | undefined): boolean {
  return a.storedAt === b?.storedAt && markOf(a) === markOf(b!);
}

function whyRefused({ local, server }: PendingEntry, { entry, error }: UploadResult): ApiError | undefined {
  if (entry?.erased) return undefined;
  if (error?.code === 'stale') return (entry ? sameVersion(entry, server) : !server) ? NOT_STORED : undefined;
  return error ?? (entry && mergeEntry(entry, local) === entry ? undefined : NOT_STORED);
}

/** Takes the server's answer to an upload. Each entry is then stored, changed so that it can be, or refused. */
export async function takeResults(
  sql: Sql,
  clock: Clock,
  sent: PendingEntry[],
  results: UploadResult[],
): Promise<Outcome> {
  const absorbed = await absorbResults(sql, sent, results);
  const stored: PendingEntry[] = [];
  const lost: string[] = [];
  const early: Refused[] = [];
  const refused: Refused[] = [];
  for (const [index, pending] of sent.entries()) {
    const result = results[index]!;
    const error = whyRefused(pending, result);
    if (error?.code === 'future_time') early.push([pending, error]);
    else if (error) refused.push([pending, error]);
    else if (!result.entry) lost.push(pending.local.id);
    else if (!result.error) stored.push(pending);
  }
  // While the server's clock is the one at fault, its "future" is no reason to change or refuse anything.
  if (clock.serverError() >= 0) {
    const corrected = await correctFutureTimes(
      sql,
      clock,
      early.map(([pending]) => pending),
    );
    refused.push(...early.filter(([{ local }]) => !corrected.has(local.id)));
  }
  if (lost.length > 0) await owe(sql, `id ${ID_IN_LIST}`, [JSON.stringify(lost)]);
  await refuse(sql, refused);
  await flagUncorrected(sql, clock, stored);
  const stampsOnly = absorbed.stampsOnly && early.length === 0;
  return { ...absorbed, stampsOnly, toSend: absorbed.toSend || lost.length > 0, refusals: refused.length };
}

/** Takes the server's answer to rows that were handed back. */
export async function takeReturns(sql: Sql, sent: PendingEntry[], results: UploadResult[]): Promise<Outcome> {
  const absorbed = await absorbResults(sql, sent, results);
  const refused = sent.flatMap((pending, index): Refused[] => {
    const { entry, error } = results[index]!;
    return entry && (entry.erased || !lacks(entry, pending.server!)) ? [] : [[pending, error ?? NOT_STORED]];
  });
  await refuse(sql, refused);
  return { ...absorbed, refusals: refused.length };
}
