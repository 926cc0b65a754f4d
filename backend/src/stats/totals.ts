import { dayFromKey, type Day } from '@baby-log/domain/days';
import { oldestDayKept, type Counter, type StatsReport } from '@baby-log/domain/stats';
import { OTHER_VERSIONS, troublesOf, type StoredTotals } from '@baby-log/domain/statsSummary';
import { sql } from 'kysely';
import type { Db } from '../db/schema.ts';
import { KEYS, type StatsTables } from './schema.ts';

export const MAX_VERSIONS_PER_DAY = 20;
/** Keeps a statement within both databases' limits on parameters. */
const ROWS_AT_ONCE = 2000;

type Row = Record<string, string | number>;

/** Adds rows to those with the same key. They are sorted by it, so that two servers lock them in the same order. */
async function addRows<Table extends keyof StatsTables>(
  db: Db,
  table: Table,
  rows: StatsTables[Table][],
): Promise<void> {
  const key: readonly string[] = KEYS[table];
  const sums = Object.keys(rows[0] ?? {}).filter((column) => !key.includes(column));
  const byKey = new Map<string, Row>();
  for (const row of rows as unknown as Row[]) {
    const name = key.map((column) => row[column]).join(' ');
    const held = byKey.get(name);
    if (!held) byKey.set(name, row);
    else for (const column of sums) held[column] = Number(held[column]) + Number(row[column]);
  }
  const sorted = [...byKey.keys()].sort().map((name) => byKey.get(name)!);
  const added = sums.map((column) => [
    column,
    sql`${sql.ref(`${table}.${column}`)} + ${sql.ref(`excluded.${column}`)}`,
  ]);
  for (let from = 0; from < sorted.length; from += ROWS_AT_ONCE) {
    await db
      .withTables<Record<string, Row>>()
      .insertInto(table as string)
      .values(sorted.slice(from, from + ROWS_AT_ONCE))
      .onConflict((conflict) => conflict.columns(key).doUpdateSet(Object.fromEntries(added)))
      .execute();
  }
}

async function versionNamer(db: Db, days: Day[]): Promise<(day: Day, version: string) => string> {
  const known = new Map(days.map((day) => [day, new Set<string>()]));
  const rows = await db
    .selectFrom('statsReports')
    .select(['day', 'version'])
    .where('day', 'in', [...known.keys()])
    .execute();
  for (const { day, version } of rows) known.get(day)!.add(version);
  return (day, version) => {
    const versions = known.get(day)!;
    if (versions.size < MAX_VERSIONS_PER_DAY) versions.add(version);
    return versions.has(version) ? version : OTHER_VERSIONS;
  };
}

/** Adds reports to the daily totals, all or none. The database does the adding, so servers never overwrite each other. */
export function addReports(db: Db, reports: readonly StatsReport[]): Promise<void> {
  const dated = reports.map((report) => ({ report, day: dayFromKey(report.day), platform: report.platform }));
  const counters = dated.flatMap(({ report, day, platform }) =>
    Object.entries(report.counts).flatMap(([counter, total]) =>
      total ? [{ day, platform, counter: counter as Counter, total }] : [],
    ),
  );
  return db.transaction().execute(async (tx) => {
    const nameOf = await versionNamer(
      tx,
      dated.map(({ day }) => day),
    );
    // A phone can send presence several times a day, so only its report of the finished day stands for it.
    const days = dated
      .filter(({ report }) => report.kind !== 'presence')
      .map(({ report, day, platform }) => ({
        row: { day, platform, version: nameOf(day, report.appVersion), total: 1 },
        troubles: troublesOf(report),
      }));
    const health = days.flatMap(({ row, troubles }) => troubles.map((trouble) => ({ ...row, ...trouble })));
    await addRows(
      tx,
      'statsReports',
      days.map(({ row }) => row),
    );
    await addRows(tx, 'statsCounters', counters);
    await addRows(tx, 'statsHealth', health);
  });
}

export async function readTotals(db: Db, today: Day): Promise<StoredTotals> {
  const from = oldestDayKept(today);
  return {
    counters: await db.selectFrom('statsCounters').selectAll().where('day', '>=', from).execute(),
    reports: await db.selectFrom('statsReports').selectAll().where('day', '>=', from).execute(),
    health: await db.selectFrom('statsHealth').selectAll().where('day', '>=', from).execute(),
  };
}

export async function deleteOldTotals(db: Db, today: Day): Promise<void> {
  for (const table of Object.keys(KEYS) as (keyof StatsTables)[]) {
    await db.deleteFrom(table).where('day', '<', oldestDayKept(today)).execute();
  }
}
