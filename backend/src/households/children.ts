import { LIMITS } from '@baby-log/domain/limits';
import type { Child, ChildInput } from '@baby-log/domain/wire';
import { transact, type Core, type Tx } from '../core.ts';
import type { ChildRow, Db } from '../db/schema.ts';
import { notFound, overLimit, Refusal } from '../errors.ts';
import { readHistory, saveHistory } from '../roster/history.ts';
import { mergeHistories, type History } from '../roster/moves.ts';
import { announceHousehold } from './households.ts';
import { lockOwnHousehold } from './lock.ts';
import { reclaimChildId } from './reclaim.ts';

/** Each is set, and restored, apart from the others. */
const FIELDS = ['name', 'birthDate', 'photoUrl', 'archived'] as const;

function toChild({ createdAt: _order, archived, ...child }: ChildRow): Child {
  return { ...child, archived: archived === 1 };
}

/** In the order in which they were added. */
export function childRows(db: Db, householdId: string): Promise<ChildRow[]> {
  return db.selectFrom('children').selectAll().where('householdId', '=', householdId).orderBy('createdAt').execute();
}

export async function listChildren(db: Db, householdId: string): Promise<Child[]> {
  return (await childRows(db, householdId)).map(toChild);
}

/** Someone else has set a field since the caller read it, and not to what the caller wants. */
function clashes(stored: ChildRow, { expected = {}, ...input }: ChildInput): boolean {
  const child = toChild(stored);
  return FIELDS.some(
    (field) => expected[field] !== undefined && ![expected[field], input[field]].includes(child[field]),
  );
}

export function saveChild(core: Core, userId: string, id: string, input: ChildInput): Promise<Child> {
  return transact(core, async (tx) => {
    const { db, now } = tx;
    const household = await lockOwnHousehold(tx, userId);
    const siblings = await childRows(db, household.id);
    const stored = siblings.find((child) => child.id === id);
    const { name = stored?.name, birthDate, photoUrl } = input;
    if (name === undefined) throw new Refusal(400, 'invalid_request', 'name: A new child needs one');
    if (!stored && siblings.length >= LIMITS.children.max) throw overLimit('children');
    if (stored && clashes(stored, input))
      throw new Refusal(409, 'child_changed', 'Someone else has changed this child.');

    const archived = (input.archived ?? stored?.archived) ? 1 : 0;
    const fields = { name, birthDate, photoUrl, archived } as const;
    const createdAt = Math.max(now, ...siblings.map((child) => child.createdAt + 1));
    const row = await db
      .insertInto('children')
      .values({ ...fields, id, householdId: household.id, createdAt })
      .onConflict((conflict) =>
        conflict.column('id').doUpdateSet(fields).where('children.householdId', '=', household.id),
      )
      .returningAll()
      .executeTakeFirstOrThrow(() => notFound('child'));

    const history = await readHistory(db, household.id);
    const changed = FIELDS.filter((field) => row[field] !== stored?.[field]).map((field) => `${id}.${field}`);
    const changedAt = Object.fromEntries(changed.map((key) => [key, Math.max(now, (history.changedAt[key] ?? 0) + 1)]));
    await saveHistory(db, household.id, mergeHistories(history, { changedAt }));
    announceHousehold(tx, 'member.changed', household);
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
    const isLater = (key: string): boolean => (held.changedAt[key] ?? 0) > (own.changedAt[key] ?? 0);
    const later = FIELDS.filter((field) => isLater(`${child.id}.${field}`)).map((field) => [field, child[field]]);
    const fields: Partial<ChildRow> = { id: child.id, ...Object.fromEntries(later) };
    await db
      .insertInto('children')
      .values(child)
      .onConflict((conflict) =>
        conflict.column('id').doUpdateSet(fields).where('children.householdId', '=', child.householdId),
      )
      .execute();
  }
}
