import { DAY, MINUTE, toIso } from '@baby-log/domain/time';

/** One child's day, the same every day. Times are minutes on the clock, and lengths are minutes. */
export interface Routine {
  /** Evenly spaced, with one at `feedAt`. */
  feedings: number;
  feedAt: number;
  left: number;
  right: number;
  /** This many of the feedings have a bottle, `topUpAfter` minutes after their end. */
  topUps: number;
  topUpAfter: number;
  topUpMl: number;
  wakeAt: number;
  wakeWindow: number;
  naps: number[];
  /** The sleep before each night waking. The rest of the night follows the last. */
  stretches: number[];
  waking: number;
  wet: number;
  dirty: number;
  tummyTimes: number;
}

/** The routine that shows the most mistakes: eight topped-up feeds, three naps, and three night wakings. */
export const USUAL: Routine = {
  ...{ feedings: 8, feedAt: 30, left: 10, right: 5, topUps: 8, topUpAfter: 5, topUpMl: 30 },
  ...{ wakeAt: 7 * 60, wakeWindow: 120, naps: [60, 90, 90], stretches: [240, 165, 165], waking: 15 },
  ...{ wet: 7, dirty: 2, tummyTimes: 2 },
};
export const TUMMY_MINUTES = 10;

const sum = (values: number[]) => values.reduce((total, value) => total + value, 0);
export const bedtime = ({ wakeAt, naps, wakeWindow }: Routine) => wakeAt + sum(naps) + (naps.length + 1) * wakeWindow;

/** The figures of a day that the clock makes `extra` minutes longer, worked out from the routine alone. */
export function figuresOf(routine: Routine, extra = 0) {
  const { feedings, left, right, topUps, topUpMl, naps, stretches, waking } = routine;
  const night = 1440 + routine.wakeAt - bedtime(routine) - stretches.length * waking + extra;
  return {
    feedings,
    feedGap: ((1440 + extra) / feedings) * MINUTE,
    breast: feedings * (left + right) * MINUTE,
    left: feedings * left * MINUTE,
    right: feedings * right * MINUTE,
    bottleSize: topUps > 0 ? topUpMl : null,
    bottleTotal: topUps * topUpMl,
    sleep: (night + sum(naps)) * MINUTE,
    naps: sum(naps) * MINUTE,
    napCount: naps.length,
    night: night * MINUTE,
    wakeWindow: routine.wakeWindow * MINUTE,
    longestNight: Math.max(...stretches, night - sum(stretches)) * MINUTE,
    nightWakings: stretches.length,
    diapers: routine.wet,
    wet: routine.wet,
    dirty: routine.dirty,
  };
}

/** What is logged of one day by `now`. `momentOf` turns a time on the clock, written as UTC, into a moment. */
export function dayOfRoutine(routine: Routine, childId: string, day: number, now: number, momentOf = (at) => at) {
  const clock = (minute: number) => momentOf(day * DAY + minute * MINUTE);
  const after = (at: number, minutes: number) => at + minutes * MINUTE;
  const span = (start: number, end: number) => ({ startAt: toIso(start), endAt: end > now ? null : toIso(end) });
  const drafts = [];
  const add = (type: string, start: number, end: number, data: object) => {
    if (start <= now) drafts.push({ childId, type, ...span(start, end), data });
  };

  for (let index = 0; index < routine.feedings; index++) {
    const start = clock((routine.feedAt + (index * 1440) / routine.feedings) % 1440);
    const [switched, end] = [after(start, routine.left), after(start, routine.left + routine.right)];
    const right = switched <= now ? [{ side: 'R', ...span(switched, end) }] : [];
    add('breastfeed', start, end, { segments: [{ side: 'L', ...span(start, switched) }, ...right] });
    const topUp = after(end, routine.topUpAfter);
    if (index < routine.topUps) add('bottle', topUp, topUp, { milk: 'formula', amountMl: routine.topUpMl });
  }

  let awakeFrom = routine.wakeAt;
  for (const nap of routine.naps) {
    add('sleep', clock(awakeFrom + routine.wakeWindow), clock(awakeFrom + routine.wakeWindow + nap), { kind: 'nap' });
    awakeFrom += routine.wakeWindow + nap;
  }
  let asleep = clock(bedtime(routine));
  for (const stretch of routine.stretches) {
    add('sleep', asleep, after(asleep, stretch), { kind: 'night' });
    asleep = after(asleep, stretch + routine.waking);
  }
  add('sleep', asleep, clock(1440 + routine.wakeAt), { kind: 'night' });

  for (let index = 0; index < routine.wet; index++) {
    const at = clock(1380 - index * 120);
    add('diaper', at, at, { wet: true, dirty: index < routine.dirty });
  }
  for (let index = 0; index < routine.tummyTimes; index++) {
    const at = clock(500 + index * 300);
    add('routine', at, Math.min(now, after(at, TUMMY_MINUTES)), { name: 'Tummy time' });
  }
  return drafts;
}
