import { Migrator, type Migration } from 'kysely/migration';
import { addEntryTotals } from '../entries/schema.ts';
import { addHouseholdDetails } from '../households/schema.ts';
import { createPhotoNotes, createPhotosTables } from '../photos/schema.ts';
import { createPurchasesTables } from '../purchases/schema.ts';
import { addTestTimers, createPushTables } from '../push/schema.ts';
import { createRosterTables } from '../roster/schema.ts';
import { createHealthTable, createStatsTables } from '../stats/schema.ts';
import { createCoreTables } from './coreTables.ts';
import type { Db } from './schema.ts';

const migrations: Record<string, Migration> = {
  '001-tables': {
    async up(db) {
      await createCoreTables(db);
      await createStatsTables(db);
      await createPushTables(db);
      await createPurchasesTables(db);
      await createPhotosTables(db);
    },
  },
  '002-entry-totals': { up: addEntryTotals },
  '003-roster': { up: createRosterTables },
  '004-photo-notes': { up: createPhotoNotes },
  '005-test-timers': { up: addTestTimers },
  '006-household-details': { up: addHouseholdDetails },
  '007-stats-health': { up: createHealthTable },
};

/** Runs in one transaction and under a lock, so servers can start together. */
export async function migrate(db: Db): Promise<void> {
  const { error } = await new Migrator({ db, provider: { getMigrations: async () => migrations } }).migrateToLatest();
  if (error) throw error;
}
