import { FAREWELL_HEADER } from '@baby-log/domain/wire';
import type { Db } from '../../src/db/schema.ts';
import { api, ok, type Answer, type Device } from '../support/index.ts';

/** Each after those that it refers to. */
const TABLES = [
  'users',
  'deletedUsers',
  'sessions',
  'deletedSessions',
  'endedSessions',
  'households',
  'rosters',
  'farewells',
  'memberships',
  'formerMembers',
  'nicknames',
  'invites',
  'children',
  'purchases',
] as const;

/** Remembers who belongs where. Gives the function that puts the database back to that, without its entries. */
export async function backUp(db: Db) {
  const rows = new Map();
  for (const table of TABLES) rows.set(table, await db.selectFrom(table).selectAll().execute());
  return async () => {
    for (const table of TABLES.toReversed()) await db.deleteFrom(table).execute();
    for (const table of TABLES) for (const row of rows.get(table)) await db.insertInto(table).values(row).execute();
  };
}

/** A phone's roster as it stands now. The function that is given hands it back, as `by` or else as that phone. */
export async function takeRoster(device: Device, householdId: string) {
  const { roster, mark } = await ok(device.post('/roster', { householdId }));
  const handBack = async (by = device): Promise<string> => {
    await by.refresh();
    return (await ok(by.post('/roster', { householdId, roster }))).standing;
  };
  return Object.assign(handBack, { roster, mark });
}

/** The function that hands back the farewell of this answer. */
export async function takeFarewell(device: Device, answer: Promise<Answer>) {
  await ok(answer);
  const farewells = [(await answer).headers.get(FAREWELL_HEADER)];
  return () => ok(api(device.server).post('/farewells', { farewells }));
}

export async function roles(device: Device): Promise<string[]> {
  return (await ok(device.get('/me'))).members.map(({ displayName, role }) => `${displayName} ${role}`);
}
