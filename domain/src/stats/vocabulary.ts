import { SECOND } from '../time/index.ts';
import { TOPICS } from './topics.ts';

export type Topic = keyof typeof TOPICS;
export type Counter = (typeof TOPICS)[Topic][number];
export type Counts = Partial<Record<Counter, number>>;

/** Counters that the phone works out for itself, each at most once a day. */
export type FirstUseCounter = Extract<
  Counter,
  `active.${string}` | `returned.${string}` | 'first_use' | 'setup.first_entry'
>;

/** What a feature can count. `entry_logged` and `timer_started` follow from their counters by type. */
export type Countable = Exclude<Counter, FirstUseCounter | 'entry_logged' | 'timer_started'>;

export interface CounterInfo {
  counter: Counter;
  topic: Topic;
}

export const VOCABULARY: readonly CounterInfo[] = Object.entries(TOPICS).flatMap(([topic, counters]) =>
  counters.map((counter) => ({ counter, topic: topic as Topic })),
);

export const COUNTERS: readonly Counter[] = VOCABULARY.map(({ counter }) => counter);

const MAX_DAILY_COUNT = 1000;
const ONCE_A_DAY = new Set<Counter>([...TOPICS.phones, ...TOPICS.retention, 'setup.first_entry']);

/** The most that one phone can report for a day. A phone stops counting there, and the server refuses more. */
export function limitOf(counter: Counter): number {
  return ONCE_A_DAY.has(counter) ? 1 : MAX_DAILY_COUNT;
}

/** The coarse bucket in which a start-up or a sync of `ms` is counted. */
export function timeBucket(kind: 'startup_time' | 'sync_time', ms: number): Countable {
  return `${kind}.${ms < SECOND ? 'fast' : ms <= 3 * SECOND ? 'medium' : 'slow'}`;
}

/** The counters above zero in the vocabulary's order, so that the order says nothing about the day. */
export function inOrder(counts: Counts): Counts {
  return Object.fromEntries(COUNTERS.filter((counter) => counts[counter]).map((counter) => [counter, counts[counter]]));
}
