import { personOf, type Person } from '../account/users.ts';
import type { ChildRow, Db, HouseholdRow, Tables } from '../db/schema.ts';
import { childRows } from '../households/children.ts';
import type { History } from './moves.ts';

/** All that it takes to rebuild a household but its entries and photos. Phones hold it sealed. */
export interface Roster {
  household: Pick<HouseholdRow, 'id' | 'name' | 'ownerId' | 'timeZone'>;
  history: History;
  /** Those named by the history, apart from `deletedUserIds`. */
  people: Person[];
  deletedUserIds: string[];
  nicknames: Tables['nicknames'][];
  /** Deleted ones too. */
  children: ChildRow[];
  purchase?: Tables['purchases'];
}

/** What a removal or deletion leaves with the phone that asked for it. It holds ids and times only. */
export interface Farewell {
  household?: { id: string; history: Pick<History, 'moves' | 'deleted'> };
  deletedUserId?: string;
}

export async function readRoster(db: Db, household: HouseholdRow, history: History): Promise<Roster> {
  const { id, name, ownerId, timeZone } = household;
  const userIds = [...new Set(history.moves.map(({ userId }) => userId))];
  const users = await db.selectFrom('users').selectAll().where('id', 'in', userIds).execute();
  const deleted = await db.selectFrom('deletedUsers').select('id').where('id', 'in', userIds).execute();
  return {
    household: { id, name, ownerId, timeZone },
    history,
    people: users.map(personOf),
    deletedUserIds: deleted.map((user) => user.id),
    nicknames: await db.selectFrom('nicknames').selectAll().where('householdId', '=', id).execute(),
    children: await childRows(db, id),
    purchase: await db.selectFrom('purchases').selectAll().where('householdId', '=', id).executeTakeFirst(),
  };
}
