import { randomBytes } from 'node:crypto';
import type { Kysely } from 'kysely';
import { ownedBy, primaryKey, required } from '../db/columns.ts';

/** The name in `meta` of the key that seals what phones hand back. Every backup holds it. */
export const ROSTER_KEY = 'rosterKey';

export interface RosterTables {
  /** `json` is a household's `History`, and `mark` its hash. It holds no text, and outlives the household. */
  rosters: { householdId: string; json: string; mark: string };
  /** So that no old phone brings an account back. */
  deletedUsers: { id: string };
  /** The hashes of the farewells that have been taken in, so that hearing one again costs one look-up. */
  farewells: { hash: string };
  /** So that a session that was ended is not mistaken for one that a restore lost. */
  endedSessions: { id: string; userId: string; endedAt: number; displaced: 0 | 1 };
}

export async function createRosterTables(db: Kysely<unknown>): Promise<void> {
  const { schema } = db;
  const steps = [
    schema
      .createTable('rosters')
      .addColumn('householdId', 'text', primaryKey)
      .addColumn('json', 'text', required)
      .addColumn('mark', 'text', required),
    schema.createTable('deletedUsers').addColumn('id', 'text', primaryKey),
    schema.createTable('farewells').addColumn('hash', 'text', primaryKey),
    schema
      .createTable('endedSessions')
      .addColumn('id', 'text', primaryKey)
      .addColumn('userId', 'text', ownedBy('users'))
      .addColumn('endedAt', 'bigint', required)
      .addColumn('displaced', 'integer', required),
    schema.createIndex('endedSessionsByUser').on('endedSessions').columns(['userId', 'endedAt']),
    db
      .withTables<{ meta: { name: string; value: string } }>()
      .insertInto('meta')
      .values({ name: ROSTER_KEY, value: randomBytes(32).toString('base64url') }),
  ];
  for (const step of steps) await step.execute();
}
