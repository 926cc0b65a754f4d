import type { Tx } from '../core.ts';
import { prepared, type Bind } from '../db/prepared.ts';
import type { HouseholdRow } from '../db/schema.ts';
import type { EntryTotals } from '../entries/schema.ts';
import { noHousehold } from '../errors.ts';

const selectLocked = prepared((db, bind: Bind<string>) => {
  const own = db
    .selectFrom('memberships')
    .select('householdId')
    .where(
      'userId',
      '=',
      bind((userId) => userId),
    );
  return db.selectFrom('households').selectAll().where('id', '=', own).forNoKeyUpdate();
});

const selectMembership = prepared((db, bind: Bind<string>) =>
  db
    .selectFrom('memberships')
    .leftJoin('children', 'children.householdId', 'memberships.householdId')
    .leftJoin('entryTotals', 'entryTotals.householdId', 'memberships.householdId')
    .select([
      'memberships.householdId',
      'joinedAt',
      'children.id as childId',
      'children.deleted',
      'count',
      'live',
      'bytes',
    ])
    .where(
      'userId',
      '=',
      bind((userId) => userId),
    ),
);

export interface LockedMembership {
  household: HouseholdRow;
  /** Deleted ones too, which still take entries. */
  childIds: string[];
  deletedChildIds: string[];
  joinedAt: number;
  totals: Omit<EntryTotals, 'sum'>;
}

/** Every change to a household, its members, children or entries holds this lock, and so takes its turn. */
export async function lockMembership({ db }: Tx, userId: string): Promise<LockedMembership | undefined> {
  const [household] = (await selectLocked(db, userId)).rows;
  // Read once the lock is held, since whoever had it before may have removed this member.
  const { rows } = await selectMembership(db, userId);
  if (!household || rows[0]?.householdId !== household.id) return undefined;
  const { joinedAt, count, live, bytes } = rows[0];
  const totals = { count: count ?? 0, live: live ?? 0, bytes: bytes ?? 0 };
  const idsOf = (some: typeof rows): string[] => some.flatMap(({ childId }) => childId ?? []);
  const deletedChildIds = idsOf(rows.filter(({ deleted }) => deleted));
  return { household, childIds: idsOf(rows), deletedChildIds, joinedAt, totals };
}

export async function lockHouseholdOf(tx: Tx, userId: string): Promise<HouseholdRow | undefined> {
  return (await lockMembership(tx, userId))?.household;
}

/** For what only a member can do. */
export async function lockOwnHousehold(tx: Tx, userId: string): Promise<HouseholdRow> {
  const household = await lockHouseholdOf(tx, userId);
  if (!household) throw noHousehold();
  return household;
}
