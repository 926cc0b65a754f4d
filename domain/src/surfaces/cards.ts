import { otherSide } from '../breastfeeding/index.ts';
import { formatDuration, formatStopwatch } from '../units/index.ts';
import { toTarget } from './actions.ts';
import type { Display, Words } from './device.ts';
import type { Snapshot, TimerState } from './snapshot.ts';

/** The name under which the Live Activity's layout is registered, and by which a push asks for it. */
export const TIMER_ACTIVITY = 'Timer';

/** A timer of any other kind shows only its child's name. */
const KIND_WORDS = ['nap', 'night', 'breastfeed', 'pump'] as const;

export interface CardAction {
  label: string;
  target: string;
  /** The card goes away, so it can be taken down at the tap. */
  stops: boolean;
}

/** One running timer as a lock screen shows it. */
export interface TimerCard {
  id: string;
  kind: TimerState['kind'];
  title: string;
  detail: string;
  /** What the stopwatch counts from, on the phone's own clock. */
  countFrom: number;
  /** What a paused feed shows in place of the stopwatch. */
  frozen?: string;
  actions: CardAction[];
}

function actionsOf({ id, side, pausedMs }: TimerState, words: Words): CardAction[] {
  const stop = { label: words.stop, target: toTarget('stop', id), stops: true };
  if (!side) return [stop];
  return [
    { label: words.switchSide, target: toTarget('switch', id, otherSide(side)), stops: false },
    pausedMs === undefined
      ? { label: words.pause, target: toTarget('pause', id), stops: false }
      : { label: words.resume, target: toTarget('resume', id, side), stops: false },
    stop,
  ];
}

function detailOf({ side, start, pausedMs }: TimerState, { words, locale, timeZone, hour12 }: Display): string {
  const clock = { timeZone, hourCycle: hour12 ? 'h12' : 'h23', hour: 'numeric', minute: '2-digit' } as const;
  const when =
    pausedMs === undefined
      ? `${words.since} ${new Date(start).toLocaleTimeString(locale, clock)}`
      : `${words.pausedAfter} ${formatDuration(pausedMs)}`;
  return side ? `${words[side]} · ${when}` : when;
}

/** The cards that one user's phone shows. The server words a Live Activity with this, and the phone all else. */
export function timerCards({ timers, children }: Snapshot, userId: string, display: Display): TimerCard[] {
  const { words, othersTimers, clockOffsetMs } = display;
  return timers
    .filter(({ startedBy = userId }) => othersTimers || startedBy === userId)
    .map((timer) => {
      const { id, kind, countFrom, pausedMs } = timer;
      const name = kind === 'pump' ? undefined : children.find((child) => child.id === timer.childId)?.name;
      const word = KIND_WORDS.find((key) => key === kind);
      return {
        id,
        kind,
        title: [name, word && words[word]].filter(Boolean).join(' · '),
        detail: detailOf(timer, display),
        countFrom: countFrom - clockOffsetMs,
        ...(pausedMs === undefined ? {} : { frozen: formatStopwatch(pausedMs) }),
        actions: actionsOf(timer, words),
      };
    });
}
