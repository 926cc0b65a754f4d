import { SNAPSHOT_TYPES, snapshotOf, withPushed, type Snapshot, type StatePush } from '@baby-log/domain/surfaces';
import type { Child } from '@baby-log/domain/wire';
import type { LogStore } from '../../log/store/logStore.ts';

/** More unsent changes than a phone gathers outside an import, which is queued apart. */
const UNSENT_LIMIT = 200;

/** How the household stands, from the log and from a push that the log has not caught up with. */
export async function readSnapshot(store: LogStore, children: Child[], push: StatePush | null): Promise<Snapshot> {
  // Read before the rows, so that a catch-up landing in between cannot make old rows pass for current.
  const cursor = push && (await store.replica.progress()).cursor;
  const events = await store.read.latest({ types: SNAPSHOT_TYPES });
  const local = snapshotOf(children, events);
  if (push?.householdId !== store.owner.householdId || push.version <= (cursor ?? '')) return local;

  const unsent = new Set((await store.replica.nextUploads(UNSENT_LIMIT)).map((pending) => pending.local.id));
  const pushedRows = await store.read.rows(push.snapshot.timers.map(({ id }) => id));
  const newerHere = [...events.flatMap(({ rows }) => rows), ...pushedRows].filter(
    ({ id, storedAt }) => unsent.has(id) || storedAt === undefined || storedAt > push.version,
  );
  return withPushed(local, push.snapshot, newerHere);
}
