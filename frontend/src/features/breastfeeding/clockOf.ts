import { currentSide, type Breastfeed } from '@baby-log/domain/breastfeeding';
import type { Side } from '@baby-log/domain/entries';
import { isPaused, sideTotals } from '@baby-log/domain/timers';
import type { Counted } from '../timers/useElapsed.ts';

/** What a stopwatch needs for one side of a running feed, or for both. */
export function clockOf(feed: Breastfeed, side?: Side): Counted {
  const since = isPaused(feed) ? null : (feed.spans.at(-1)?.start ?? feed.start);
  const closed = sideTotals(feed.spans, since ?? feed.start);
  if (!side) return { ms: closed.L + closed.R, since };
  return { ms: closed[side], since: side === currentSide(feed) ? since : null };
}
