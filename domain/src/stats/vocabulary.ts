import { MINUTE, SECOND } from '../time/index.ts';
import { TOPICS } from './topics.ts';

export type Topic = keyof typeof TOPICS;
export type Counter = (typeof TOPICS)[Topic][number];
export type Counts = Partial<Record<Counter, number>>;

export type FunnelCounter = (typeof TOPICS)['funnel'][number];

/** Counters that the phone works out for itself. */
type Derived =
  | (typeof TOPICS)['phones' | 'retention'][number]
  | Exclude<FunnelCounter, 'setup.invitee.arrived'>
  | 'setup.signed_in'
  | 'setup.first_entry'
  | 'entry_logged'
  | 'timer_started';

/** What a feature can count. */
export type Countable = Exclude<Counter, Derived>;

export interface CounterInfo {
  counter: Counter;
  topic: Topic;
}

export const VOCABULARY: readonly CounterInfo[] = Object.entries(TOPICS).flatMap(([topic, counters]) =>
  counters.map((counter) => ({ counter, topic: topic as Topic })),
);

export const COUNTERS: readonly Counter[] = VOCABULARY.map(({ counter }) => counter);

export const KINDS = ['presence', 'care'] as const;
export type Kind = (typeof KINDS)[number];

/** Presence says nothing that a server does not already see of a signed-in phone, so it need not wait for midnight. */
export function kindOf(counter: Counter): Kind {
  return /^(first_use$|(setup|active|returned)\.)/.test(counter) ? 'presence' : 'care';
}

export function familyOf(counter: Counter): string {
  return counter.split('.')[0]!;
}

const ONCE_A_DAY = new Set<Counter>([...TOPICS.phones, ...TOPICS.retention, ...TOPICS.funnel, 'setup.first_entry']);

/** By counter, or else by family. Each leaves room for one caregiver who logs all of a day of newborn triplets. */
const CEILINGS: Record<string, number> = {
  entry_logged: 150,
  'entry_logged.growth': 20,
  'entry_logged.milestone': 20,
  timer_started: 100,
  timer_source: 100,
  next_side: 60,
  side_switched: 100,
  lock_screen_action: 150,
  usual_logged: 100,
  viewed: 100,
  sync_time: 200,
  setup: 3,
  'setup.child_added': 10,
  invite: 10,
  import: 10,
  export: 10,
  purchase: 10,
  'trial.started': 2,
  error_screen: 10,
  native_failed: 10,
};
const USUAL_CEILING = 50;

/** The most that one report adds to a counter. A phone stops counting there, and the server cuts a higher count. */
export function limitOf(counter: Counter): number {
  return ONCE_A_DAY.has(counter) ? 1 : (CEILINGS[counter] ?? CEILINGS[familyOf(counter)] ?? USUAL_CEILING);
}

/** The coarse bucket in which a start-up or a sync of `ms` is counted. */
export function timeBucket(kind: 'startup_time' | 'sync_time', ms: number): Countable {
  return `${kind}.${ms < SECOND ? 'fast' : ms <= 3 * SECOND ? 'medium' : 'slow'}`;
}

/** The bucket of someone else's timer that took `ms` to reach the lock screen. */
export function delayBucket(ms: number): Countable {
  return `partner_timer.${ms <= 10 * SECOND ? 'fast' : ms <= MINUTE ? 'medium' : 'slow'}`;
}

/** The counters above zero in the vocabulary's order, so that the order says nothing about the day. */
export function inOrder(counts: Counts, kind?: Kind): Counts {
  const held = COUNTERS.filter((counter) => counts[counter] && (!kind || kindOf(counter) === kind));
  return Object.fromEntries(held.map((counter) => [counter, counts[counter]]));
}
