import type { CounterTotal, HealthTotal, ReportTotal } from '@baby-log/domain/statsSummary';
import type { Kysely } from 'kysely';
import { required } from '../db/columns.ts';

export interface StatsTables {
  statsCounters: CounterTotal;
  /** Versions are kept apart from the counters, so that a rare version does not single out a phone's day. */
  statsReports: ReportTotal;
  statsHealth: HealthTotal;
}

/** Every other column is a sum. */
export const KEYS = {
  statsCounters: ['day', 'platform', 'counter'],
  statsReports: ['day', 'platform', 'version'],
  statsHealth: ['day', 'platform', 'version', 'rate'],
} as const satisfies { [Table in keyof StatsTables]: (keyof StatsTables[Table])[] };

export async function createStatsTables({ schema }: Kysely<unknown>): Promise<void> {
  for (const [table, key] of [
    ['statsCounters', 'counter'],
    ['statsReports', 'version'],
  ] as const) {
    await schema
      .createTable(table)
      .addColumn('day', 'integer', required)
      .addColumn('platform', 'text', required)
      .addColumn(key, 'text', required)
      .addColumn('total', 'bigint', required)
      .addPrimaryKeyConstraint(`${table}Key`, ['day', 'platform', key])
      .execute();
  }
}

export async function createHealthTable({ schema }: Kysely<unknown>): Promise<void> {
  await schema
    .createTable('statsHealth')
    .addColumn('day', 'integer', required)
    .addColumn('platform', 'text', required)
    .addColumn('version', 'text', required)
    .addColumn('rate', 'text', required)
    .addColumn('total', 'bigint', required)
    .addColumn('affected', 'bigint', required)
    .addPrimaryKeyConstraint('statsHealthKey', ['day', 'platform', 'version', 'rate'])
    .execute();
}
