import { z } from 'zod';
import { dayFromKey, type Day } from '../days/index.ts';
import { COUNTERS, kindOf, KINDS, limitOf, type Counter, type Counts, type Kind } from './vocabulary.ts';

export const PLATFORMS = ['android', 'ios', 'web'] as const;
export type StatsPlatform = (typeof PLATFORMS)[number];

/** A phone drops a day that it has not sent this long after it ended. */
export const UNSENT_DAYS_KEPT = 7;

/** The first release counts this far, and its reports are still taken. */
const MAX_COUNT = 1000;

/** The whole body of `POST /stats`. */
export interface StatsReport {
  /** `YYYY-MM-DD` */
  day: string;
  /** The first release names none, and sends a finished day's counters of both kinds together. */
  kind?: Kind;
  platform: StatsPlatform;
  /** `major.minor` */
  appVersion: string;
  counts: Counts;
}

function countSchema(counter: Counter): z.ZodType<number | undefined> {
  const ceiling = limitOf(counter);
  const count = z.int().min(0);
  return (ceiling === 1 ? count.max(1) : count.max(MAX_COUNT).overwrite((n) => Math.min(n, ceiling))).optional();
}

function isOfItsKind({ kind, counts }: StatsReport): boolean {
  return !kind || Object.keys(counts).every((counter) => kindOf(counter as Counter) === kind);
}

function reportSchema(): z.ZodType<StatsReport> {
  return z
    .strictObject({
      day: z.iso.date(),
      kind: z.enum(KINDS).optional(),
      platform: z.enum(PLATFORMS),
      appVersion: z.string().regex(/^(0|[1-9]\d{0,2})\.(0|[1-9]\d{0,2})$/, 'Must be major.minor, such as 1.4'),
      counts: z.strictObject(Object.fromEntries(COUNTERS.map((counter) => [counter, countSchema(counter)]))),
    })
    .refine(isOfItsKind, { path: ['counts'], error: 'Must all be of the report’s kind' });
}

/** A schema is costly to build, and a phone never needs it. */
let latest: { today: Day; schema: z.ZodType<StatsReport> } | undefined;

/** The reports that a server takes on `today`, its day in UTC, from which a phone's is at most one away. */
export function reportSchemaOn(today: Day): z.ZodType<StatsReport> {
  if (latest?.today !== today) {
    const isRecent = ({ day }: StatsReport): boolean =>
      dayFromKey(day) <= today + 1 && dayFromKey(day) >= today - UNSENT_DAYS_KEPT - 1;
    latest = {
      today,
      schema: reportSchema().refine(isRecent, { path: ['day'], error: 'Must be within the last week' }),
    };
  }
  return latest.schema;
}

/** A patch number or a build would tell a small group of phones from the rest. */
export function majorMinor(version: string): string {
  const [major = 0, minor = 0] = version.match(/\d+/g) ?? [];
  return `${Number(major)}.${Number(minor)}`;
}
