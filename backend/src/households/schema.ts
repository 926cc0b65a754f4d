import { INVITE_LIFETIME_MS } from '@baby-log/domain/wire';
import { sql, type Kysely } from 'kysely';
import { ownedBy, required } from '../db/columns.ts';

export interface HouseholdTables {
  /** What someone has chosen to be called in one household. It stays when they leave, as their entries do. */
  nicknames: { householdId: string; userId: string; name: string };
}

export async function addHouseholdDetails(db: Kysely<unknown>): Promise<void> {
  const { schema } = db;
  const steps = [
    schema
      .createTable('nicknames')
      .addColumn('householdId', 'text', ownedBy('households'))
      .addColumn('userId', 'text', ownedBy('users'))
      .addColumn('name', 'text', required)
      .addPrimaryKeyConstraint('nicknamesKey', ['householdId', 'userId']),
    schema.createIndex('nicknamesByUser').on('nicknames').column('userId'),
    schema.alterTable('children').addColumn('deleted', 'integer', (column) => column.notNull().defaultTo(0)),
    schema.alterTable('invites').addColumn('issuedAt', 'bigint', (column) => column.notNull().defaultTo(0)),
  ];
  for (const step of steps) await step.execute();
  await sql`update invites set "issuedAt" = "expiresAt" - ${INVITE_LIFETIME_MS}`.execute(db);
}
