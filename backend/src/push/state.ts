import { SNAPSHOT_TYPES, snapshotOf, type Snapshot, type StatePush } from '@baby-log/domain/surfaces';
import { toIso, toMs } from '@baby-log/domain/time';
import { lookbackMs, readEvents } from '@baby-log/domain/timers';
import type { Db } from '../db/schema.ts';
import { lookbackRows } from '../entries/timers.ts';
import { listChildren } from '../households/children.ts';

async function readSnapshot(db: Db, householdId: string): Promise<Snapshot> {
  const children = await listChildren(db, householdId);
  const lanes = children.flatMap(({ id, archived }) =>
    SNAPSHOT_TYPES.filter((type) => !archived || type === 'pump').map((type) => ({ childId: id, type })),
  );
  return snapshotOf(children, readEvents(await lookbackRows(db, lanes, lookbackMs)));
}

/** The readings under way, so that a household's phones share one. */
const readings = new WeakMap<Db, Map<string, Promise<Snapshot>>>();

/** How the user's household stands now; undefined if they have none. */
export async function readState(db: Db, userId: string): Promise<StatePush | undefined> {
  // The version is read first, so the snapshot is never older than it says.
  const household = await db
    .selectFrom('memberships')
    .innerJoin('households', 'households.id', 'memberships.householdId')
    .select(['householdId', 'lastStoredAt'])
    .where('userId', '=', userId)
    .executeTakeFirst();
  if (!household) return undefined;
  const { householdId, lastStoredAt } = household;
  const underWay = readings.get(db) ?? new Map<string, Promise<Snapshot>>();
  const key = `${householdId} ${lastStoredAt}`;
  const reading = underWay.get(key) ?? readSnapshot(db, householdId).finally(() => underWay.delete(key));
  readings.set(db, underWay.set(key, reading));
  return { householdId, version: toIso(lastStoredAt), snapshot: await reading };
}

/** Whether `state` includes a change to an entry that was stored after `since`. */
export async function hasChanged(db: Db, state: StatePush, entryId: string, since: number): Promise<boolean> {
  const row = await db
    .selectFrom('entries')
    .select('storedAt')
    .where('id', '=', entryId)
    .where('householdId', '=', state.householdId)
    .executeTakeFirst();
  return row !== undefined && row.storedAt > since && row.storedAt <= toMs(state.version);
}
