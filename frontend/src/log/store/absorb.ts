import {
  findClashes,
  lacks,
  markOf,
  mergeEntry,
  sameValue,
  type Edit,
  type Entry,
  type PendingEntry,
} from '@baby-log/domain/entries';
import { selectJson, type Sql } from './database.ts';
import { noteErased } from './erase.ts';
import { isRestamp, noteRestamps, type Restamp } from './news.ts';
import { dequeue, ID_IN_LIST, noteVersions, owe, writePending, writeRows } from './rows.ts';

/** A row as this phone holds it, with what it takes the server's version to be. */
interface Held extends PendingEntry {
  queued: boolean;
  owed: boolean;
  storedAt: string | null;
  mark: number | null;
}

/**
 * Whether a version is known to be what the server holds now. Any other may have been overtaken on its way,
 * and is ignored if the phone has a later one.
 */
export type IsCurrent = (arrived: Entry, held: PendingEntry) => boolean;

export interface Absorbed {
  conflicts: number;
  /** Some row is now to be handed back, or uploaded again. */
  toSend: boolean;
  /** Every row holds what it held before, but for the server's stamps. */
  stampsOnly?: boolean;
}

function sameButForStamps(a: Entry, b: Entry): boolean {
  const keys = Object.keys({ ...a, ...b }) as (keyof Entry)[];
  return keys.every((key) => key === 'storedAt' || key === 'editedBy' || sameValue(a[key], b[key]));
}

async function heldRows(sql: Sql, ids: string[]): Promise<Held[]> {
  const rows = await selectJson<[Entry, Entry | null, Edit[] | null, [number | null, string | null, number | null]]>(
    sql,
    `SELECT '[' || e.body || ',' || coalesce(q.server, 'null') || ',' || coalesce(q.edits, 'null') || ','
       || json_array(q.owed, e.stored_at, e.mark) || ']' AS body
     FROM json_each(?) ids CROSS JOIN entries e ON e.id = ids.value LEFT JOIN queue q ON q.entry_id = e.id`,
    [JSON.stringify(ids)],
  );
  return rows.map(([local, server, edits, [owed, storedAt, mark]]) => ({
    local,
    server: edits ? (server ?? undefined) : local,
    edits: edits ?? [],
    queued: edits !== null,
    owed: owed === 1,
    storedAt,
    mark,
  }));
}

function isNews(arrived: Entry, held: Held, isCurrent: IsCurrent): boolean {
  if (arrived.storedAt! < (held.storedAt ?? '')) return isCurrent(arrived, held);
  const same = arrived.storedAt === held.storedAt && markOf(arrived) === held.mark;
  return !same || (held.queued && isCurrent(arrived, held)) || (arrived.erased === true && !held.local.erased);
}

/** Stores the server's versions, over no unsent change and over nothing that the server has lost. */
export async function absorb(sql: Sql, entries: Entry[], isCurrent: IsCurrent = () => false): Promise<Absorbed> {
  const absorbed = { conflicts: 0, toSend: false };
  if (entries.length === 0) return absorbed;
  const taken = new Map<string, Entry>();
  for (const entry of entries) taken.set(entry.id, entry);
  const [settled, erased]: [string[], string[]] = [[], []];
  const lacking: Entry[] = [];
  const stillPending: PendingEntry[] = [];
  const restamps: Restamp[] = [];
  let confirmed = 0;

  for (const held of await heldRows(sql, [...taken.keys()])) {
    const { id } = held.local;
    const arrived = taken.get(id)!;
    taken.delete(id);
    if (!isNews(arrived, held, isCurrent)) continue;
    // Handing a row back does not bring back what has been erased.
    const erasedForGood = arrived.erased && held.owed && isCurrent(arrived, held);
    // The same version lacks nothing, and replaces a copy that may be damaged.
    const sameVersion =
      !held.queued && arrived.storedAt === held.storedAt && arrived.updatedAt === held.local.updatedAt;
    if (held.server && !erasedForGood && !sameVersion && lacks(arrived, held.server)) {
      lacking.push(arrived);
      continue;
    }
    if (held.server && isRestamp(held.server, arrived)) restamps.push([held.server, arrived]);
    if (arrived.erased && !held.local.erased) erased.push(id);
    const merges = held.queued && !arrived.erased && !held.local.erased;
    if (merges) absorbed.conflicts += await recordClashes(sql, held, arrived);
    // An entry leaves the queue only when the server holds all of it, so an edit made in flight stays.
    const local = merges ? mergeEntry(arrived, held.local) : arrived;
    if (held.queued && sameButForStamps(local, held.local)) confirmed += 1;
    if (local !== arrived) stillPending.push({ local, server: arrived, edits: held.edits });
    else {
      taken.set(id, arrived);
      if (held.queued) settled.push(id);
    }
  }

  await writeRows(sql, [...taken.values()]);
  await dequeue(sql, settled);
  await keepPending(sql, stillPending);
  if (lacking.length > 0) await owe(sql, `id ${ID_IN_LIST}`, [JSON.stringify(lacking.map(({ id }) => id))]);
  await noteVersions(sql, lacking);
  await noteErased(sql, erased);
  await noteRestamps(sql, restamps);
  return { ...absorbed, toSend: lacking.length + stillPending.length > 0, stampsOnly: confirmed === entries.length };
}

async function recordClashes(sql: Sql, held: Held, arrived: Entry): Promise<number> {
  const clashes = findClashes(held, arrived);
  for (const clash of clashes)
    await sql.run('INSERT OR REPLACE INTO clashes (entry_id, field, body) VALUES (?, ?, ?)', [
      arrived.id,
      clash.field,
      JSON.stringify(clash),
    ]);
  return clashes.length;
}

async function keepPending(sql: Sql, pending: PendingEntry[]): Promise<void> {
  if (pending.length === 0) return;
  const versions = pending.map(({ server }) => server!);
  await writePending(sql, pending, true);
  await noteVersions(sql, versions);
  await sql.run(`UPDATE queue SET owed = 0 WHERE entry_id ${ID_IN_LIST}`, [
    JSON.stringify(versions.map(({ id }) => id)),
  ]);
}

/** Merges versions that no server holds into the rows with their ids. A deleted one is not added. Gives how many are. */
export async function adopt(sql: Sql, entries: Entry[]): Promise<number> {
  const fresh = new Map(entries.map((entry) => [entry.id, entry]));
  const merged: PendingEntry[] = [];
  for (const { local: held, server, edits } of await heldRows(sql, [...fresh.keys()])) {
    const local = held.erased ? held : mergeEntry(held, fresh.get(held.id)!);
    if (local !== held) merged.push({ local, server, edits });
    fresh.delete(held.id);
  }
  const added = [...fresh.values()].filter(({ deleted }) => !deleted);
  await writePending(sql, [...merged, ...added.map((local) => ({ local, server: undefined, edits: [] }))], true);
  return added.length;
}
