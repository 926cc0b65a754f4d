import { snapshotOf, timerCards, type TimerCard } from '@baby-log/domain/surfaces';
import { SECOND } from '@baby-log/domain/time';
import { formatStopwatch } from '@baby-log/domain/units';
import { storedMe } from '../../account/me.ts';
import { undoAll, type Undo } from '../../lib/lifetime.ts';
import { i18n } from '../../locale/index.ts';
import type { Log } from '../../log/index.ts';
import { Job } from '../../log/sync/job.ts';
import type { Surfaces } from './nativeTypes.ts';
import { displayOf, othersTimersHidden } from './preferences.ts';

function showInTitle({ store, clock }: Log): Undo {
  let timer: ReturnType<typeof setTimeout>;

  function show(cards: TimerCard[]): void {
    const now = clock.now();
    const times = cards.map(
      ({ title, countFrom, frozen }) => `${frozen ? `⏸ ${frozen}` : formatStopwatch(now - countFrom)} ${title}`,
    );
    document.title = times.join(' | ') || i18n.t('appName');
    clearTimeout(timer);
    // Even for a paused feed, since each change of screen puts the app's name back.
    if (cards[0]) timer = setTimeout(show, SECOND - ((now - cards[0].countFrom) % SECOND), cards);
  }

  async function read(): Promise<void> {
    const [timers, hidden] = await Promise.all([store.read.timers(), othersTimersHidden.load()]);
    const snapshot = snapshotOf(storedMe.get()?.children ?? [], timers);
    show(timerCards(snapshot, store.owner.userId, displayOf(hidden, 0)));
  }

  const job = new Job(read, { clock: clock.device, random: Math.random, failed: console.warn });
  void job.wake();
  return undoAll([
    () => show([]),
    () => job.stop(),
    ...[store, storedMe, othersTimersHidden].map((source) => source.subscribe(() => void job.wake())),
  ]);
}

/** A browser's lock screen is the title of its tab. It has no widgets or pushes. */
export function attachSurfaces(): Surfaces {
  return { withLog: showInTitle, wake: async () => {} };
}
