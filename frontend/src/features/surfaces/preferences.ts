import { statePushSchema, type Display } from '@baby-log/domain/surfaces';
import { z } from 'zod';
import { uses24HourClock } from '../../ui/format/time.ts';
import { i18n } from '../../locale/index.ts';
import { phoneTimeZone } from '../../lib/phoneTimeZone.ts';
import { storedSignal } from '../../lib/storedSignal.ts';
import { cardWords } from './wording.ts';

/** This phone's own choice, not the account's: a second phone may be on duty. */
export const othersTimersHidden = storedSignal('others-timers-hidden', z.boolean());

/** Whether the server can push to this phone; null until that is known. */
export const reachedByPush = storedSignal('reached-by-push', z.boolean());

export const pushToken = storedSignal('push-token', z.string());

/** The latest state that a push has brought. */
export const pushed = storedSignal('pushed-state', statePushSchema);

export function displayOf(othersHidden: boolean | null, clockOffsetMs: number): Display {
  return {
    words: cardWords(),
    locale: i18n.language,
    timeZone: phoneTimeZone(),
    hour12: !uses24HourClock,
    othersTimers: !othersHidden,
    clockOffsetMs,
  };
}

/** The timers that the statistics have counted the arrival of. */
export const seenTimers = storedSignal('seen-timers', z.object({ since: z.number(), ids: z.array(z.string()) }));
