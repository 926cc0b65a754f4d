import { LIMITS } from '@baby-log/domain/limits';
import type { Child, ChildInput } from '@baby-log/domain/wire';
import { sql } from 'kysely';
import { transact, type Core, type Tx } from '../core.ts';
import type { ChildRow, Db, HouseholdRow } from '../db/schema.ts';
import { notFound, overLimit, Refusal } from '../errors.ts';
import { changedLater, stampChanges } from '../roster/history.ts';
import type { History } from '../roster/moves.ts';
import { announceHousehold } from './households.ts';
import { lockOwnHousehold } from './lock.ts';
import { reclaimChildId } from './reclaim.ts';

const EDITED = ['name', 'birthDate', 'photoUrl', 'archived'] as const;
/** Each is set, and restored, apart from the others. */
const FIELDS = [...EDITED, 'deleted'] as const;

function toChild({ createdAt: _order, deleted: _deleted, archived, ...child }: ChildRow): Child {
  return { ...child, archived: archived === 1 };
}

/** In the order in which they were added, deleted ones too. */
export function childRows(db: Db, householdId: string): Promise<ChildRow[]> {
  return db.selectFrom('children').selectAll().where('householdId', '=', householdId).orderBy('createdAt').execute();
}

/** How many entries a child has, counting no further than `most`. Deleted ones do not count. */
export async function countEntries(db: Db, childId: string, most: number): Promise<number> {
  const live = db.selectFrom('entries').select('type').where('childId', '=', childId).where('deleted', '=', sql.lit(0));
  return (await live.limit(most).execute()).length;
}

/** A deleted child is back for as long as they have entries, such as those that another phone had yet to send. */
async function withoutDeleted(db: Db, rows: ChildRow[]): Promise<ChildRow[]> {
  const shown: ChildRow[] = [];
  for (const row of rows) if (!row.deleted || (await countEntries(db, row.id, 1)) > 0) shown.push(row);
  return shown;
}

export async function listChildren(db: Db, householdId: string): Promise<Child[]> {
  return (await withoutDeleted(db, await childRows(db, householdId))).map(toChild);
}

/** Notes for the roster, and tells the phones, that a child's row has changed. */
export async function recordChild(
  tx: Tx,
  household: HouseholdRow,
  before: ChildRow | undefined,
  after: ChildRow,
): Promise<void> {
  const keys = FIELDS.filter((field) => after[field] !== before?.[field]).map((field) => `${after.id}.${field}`);
  await stampChanges(tx.db, household.id, keys, tx.now);
  announceHousehold(tx, 'member.changed', household);
}

/** Someone else has set a field since the caller read it, and not to what the caller wants. */
function clashes(stored: ChildRow, { expected = {}, ...input }: ChildInput): boolean {
  const child = toChild(stored);
  return EDITED.some(
    (field) => expected[field] !== undefined && ![expected[field], input[field]].includes(child[field]),
  );
}

export function saveChild(core: Core, userId: string, id: string, input: ChildInput): Promise<Child> {
  return transact(core, async (tx) => {
    const { db, now } = tx;
    const household = await lockOwnHousehold(tx, userId);
    const siblings = await childRows(db, household.id);
    const shown = await withoutDeleted(db, siblings);
    const known = siblings.find((child) => child.id === id);
    const stored = shown.find((child) => child.id === id);
    if (known && !stored && input.expected) throw new Refusal(409, 'child_deleted', 'This child has been deleted.');
    const { name = stored?.name, birthDate, photoUrl } = input;
    if (name === undefined) throw new Refusal(400, 'invalid_request', 'name: A new child needs one');
    if (!stored && shown.length >= LIMITS.children.max) throw overLimit('children');
    if (!known && siblings.length >= LIMITS.childrenAdded.max) throw overLimit('childrenAdded');
    if (stored && clashes(stored, input))
      throw new Refusal(409, 'child_changed', 'Someone else has changed this child.');

    const archived = (input.archived ?? stored?.archived) ? 1 : 0;
    const fields = { name, birthDate, photoUrl, archived, deleted: 0 } as const;
    const createdAt = Math.max(now, ...siblings.map((child) => child.createdAt + 1));
    const row = await db
      .insertInto('children')
      .values({ ...fields, id, householdId: household.id, createdAt })
      .onConflict((conflict) =>
        conflict.column('id').doUpdateSet(fields).where('children.householdId', '=', household.id),
      )
      .returningAll()
      .executeTakeFirstOrThrow(() => notFound('child'));
    await recordChild(tx, household, known, row);
    return toChild(row);
  });
}

/** Adds the children that a phone's roster has, and takes each field that it set later than `own` did. */
export async function restoreChildren(
  { db }: Tx,
  { children, history: held }: { children: ChildRow[]; history: History },
  own: History,
): Promise<void> {
  for (const child of children) {
    await reclaimChildId(db, child);
    const later = FIELDS.filter((field) => changedLater(held, own, `${child.id}.${field}`));
    const fields: Partial<ChildRow> = {
      id: child.id,
      ...Object.fromEntries(later.map((field) => [field, child[field]])),
    };
    await db
      .insertInto('children')
      .values(child)
      .onConflict((conflict) =>
        conflict.column('id').doUpdateSet(fields).where('children.householdId', '=', child.householdId),
      )
      .execute();
  }
}
