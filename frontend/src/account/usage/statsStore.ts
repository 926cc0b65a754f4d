import { EMPTY_TALLY, type StatsReport, type Tally } from '@baby-log/domain/stats';
import { z } from 'zod';
import { signalIn, type Signal, type TextStorage } from '../../lib/signal.ts';

export const STATS_KEY = 'stats';

export interface StatsState {
  /** The user's setting as this phone last knew it; null until it does. */
  enabled: boolean | null;
  /** Users whose Off has not reached the server yet. It outlasts signing out, or signing in would undo it. */
  offPending: string[];
  noticeShown: boolean;
  tally: Tally;
  /** The last report of a finished day. */
  lastSent: StatsReport | null;
  lastPresence: StatsReport | null;
}

export const FRESH_STATE: StatsState = {
  enabled: null,
  offPending: [],
  noticeShown: false,
  tally: EMPTY_TALLY,
  lastSent: null,
  lastPresence: null,
};

export interface StatsStore {
  /** Applies changes one after another, and settles once this one is stored. */
  update(change: (state: StatsState) => StatsState): Promise<StatsState>;
  read(): Promise<StatsState>;
  /** The state as last read or stored; undefined before that. */
  latest: Signal<StatsState | null | undefined>;
}

const counts = z.record(z.string(), z.number());
const report = z
  .object({ day: z.string(), kind: z.string().optional(), platform: z.string(), appVersion: z.string(), counts })
  .nullable();
const storedSchema = z
  .object({
    enabled: z.boolean().nullable(),
    offPending: z.array(z.string()),
    noticeShown: z.boolean(),
    tally: z.object({
      used: z.object({ first: z.number().nullable(), last: z.number() }).nullable(),
      hasLogged: z.boolean(),
      reached: z.array(z.string()).nullable().default(null),
      sentThrough: z.number().nullable(),
      unsent: z.array(z.object({ day: z.number(), counts, version: z.string().optional() })),
    }),
    lastSent: report,
    lastPresence: report,
  })
  .partial()
  .transform((stored) => ({ ...FRESH_STATE, ...(stored as Partial<StatsState>) }));

/** Every change starts from what is stored, so a second browser tab cannot bring back a day or undo an Off. */
export function createStatsStore(storage: TextStorage): StatsStore {
  const latest = signalIn(storage, STATS_KEY, storedSchema);
  // A fresh state sends nothing until the notice has been shown and the server has been asked again.
  const update: StatsStore['update'] = (change) => latest.update((stored) => change(stored ?? FRESH_STATE));
  return { update, read: () => update((state) => state), latest };
}
