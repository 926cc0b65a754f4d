import { COUNTERS } from '@baby-log/domain/stats';

/** Each counter belongs to the first of these tests that matches, which fails unless it sees the counter counted. */
const SHOWN_BY = {
  calendar: /^(active|returned)\./,
  commands:
    /^(entry_|timer_|next_side|feed_|side_switched|sleep_resumed|undo|wrong_side|lock_screen_action|import\.(confirmed|undone))/,
  sync: /^sync/,
  phone: /^(partner_timer|native_failed|error_screen|setup\.notifications|startup_time)/,
  browser: /./,
};

/** The counters that a test answers for, and that are not among those it saw. */
export function uncounted(test: keyof typeof SHOWN_BY, seen: Iterable<string>): string[] {
  const counted = new Set(seen);
  const testOf = (counter: string) => Object.entries(SHOWN_BY).find(([, pattern]) => pattern.test(counter))![0];
  return COUNTERS.filter((counter) => testOf(counter) === test && !counted.has(counter));
}
