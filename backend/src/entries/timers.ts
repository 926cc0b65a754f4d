import { isTimerType, TIMER_TYPES, type Entry } from '@baby-log/domain/entries';
import { eventToEntry, readEvents, runningTimers, TIMER_LOOKBACK_MS, type Timer } from '@baby-log/domain/timers';
import type { ServerMessage } from '@baby-log/domain/wire';
import { sql } from 'kysely';
import { prepared, type Bind } from '../db/prepared.ts';
import type { Db, HouseholdRow } from '../db/schema.ts';
import { LENGTH, parseRow } from './rows.ts';

/** The entries of one child and type, among which at most one timer runs. */
type Lane = Pick<Entry, 'childId' | 'type'>;

function laneKey({ childId, type }: Lane): string {
  return type + childId;
}

export function lanesOf(childIds: string[]): Lane[] {
  return childIds.flatMap((childId) => TIMER_TYPES.map((type) => ({ childId, type })));
}

/** The most rows of a lane that are read, so that a flood of timers does not slow every later write. */
const LOOKBACK_ROWS = 48;

type Lookback = Lane & { lookback: number };

// eslint-disable-next-line @typescript-eslint/explicit-function-return-type -- Kysely's builder types are inferred
function inLookback(db: Db, bind: Bind<Lookback>) {
  const lane = db
    .selectFrom('entries')
    .where(
      'childId',
      '=',
      bind(({ childId }) => childId),
    )
    .where(
      'type',
      '=',
      bind(({ type }) => type),
    )
    .where('deleted', '=', sql.lit(0));
  const latest = lane.select('startAt').orderBy('startAt', 'desc').limit(sql.lit(1));
  return lane
    .where('startAt', '>=', sql<number>`${latest} - ${bind(({ lookback }) => lookback)}`)
    .orderBy('startAt', 'desc')
    .orderBy('id', 'desc')
    .limit(sql.lit(LOOKBACK_ROWS));
}

const selectLookback = prepared((db, bind: Bind<Lookback>) => inLookback(db, bind).select('json'));

/** The stamps and sizes of a lane's latest rows. */
export const measureLookback = prepared((db, bind: Bind<Lookback>) =>
  inLookback(db, bind).select(['storedAt', LENGTH]),
);

/** The latest rows of these lanes: by default, those from which running timers are read. */
export async function lookbackRows(
  db: Db,
  lanes: Iterable<Lane>,
  lookbackOf: (type: Lane['type']) => number = () => TIMER_LOOKBACK_MS,
): Promise<Entry[]> {
  const entries: Entry[] = [];
  for (const { childId, type } of lanes) {
    const { rows } = await selectLookback(db, { childId, type, lookback: lookbackOf(type) });
    for (const row of rows) entries.push(parseRow(row));
  }
  return entries;
}

export function timersOf(household: HouseholdRow): Timer[] {
  return runningTimers(JSON.parse(household.timerRows) as Entry[]);
}

export interface TimerChange {
  after: Timer[];
  /** A `timer.stopped` or `timer.started` for each difference. */
  messages: ServerMessage[];
}

/** Reads the timers again once `changed` is stored, but only in the lanes that its entries are or were in. */
export async function rereadTimers(
  db: Db,
  before: Timer[],
  changed: Entry[],
  replaced: Entry[],
  childIds: string[],
): Promise<TimerChange> {
  const touched = [...changed, ...replaced].filter(({ type }) => isTimerType(type));
  if (touched.length === 0) return { after: before, messages: [] };
  // The household has one pump timer, so any child's session can end it.
  const pumps = touched.some(({ type }) => type === 'pump')
    ? lanesOf(childIds).filter(({ type }) => type === 'pump')
    : [];
  const lanes = new Map([...touched, ...pumps].map((lane) => [laneKey(lane), lane]));
  const lookback = await lookbackRows(db, lanes.values());
  const after = [...before.filter((timer) => !lanes.has(laneKey(timer))), ...runningTimers(lookback)];

  const missingFrom = (timers: Timer[]) => (timer: Timer) => !timers.some(({ id }) => id === timer.id);
  const messages: ServerMessage[] = [];
  for (const { id, rows } of before.filter(missingFrom(after))) {
    const current = new Map([...rows, ...lookback, ...changed].map((row) => [row.id, row]));
    // A timer that was deleted, or merged into an earlier one, is no longer an event of its own.
    const event = readEvents([...current.values()]).find((each) => each.id === id);
    messages.push({ type: 'timer.stopped', entry: event ? eventToEntry(event) : current.get(id)! });
  }
  for (const timer of after.filter(missingFrom(before)))
    messages.push({ type: 'timer.started', entry: eventToEntry(timer) });
  return { after, messages };
}
