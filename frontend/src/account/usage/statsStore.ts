import { EMPTY_TALLY, type StatsReport, type Tally } from '@baby-log/domain/stats';
import { z } from 'zod';
import { inTurn } from '../../lib/inTurn.ts';
import { createSignal, type Signal } from '../../lib/signal.ts';

export const STATS_KEY = 'stats';

export interface StatsState {
  /** The user's setting as this phone last knew it; null until it does. */
  enabled: boolean | null;
  /** Users whose Off has not reached the server yet. It outlasts signing out, or signing in would undo it. */
  offPending: string[];
  noticeShown: boolean;
  tally: Tally;
  lastSent: StatsReport | null;
}

export const FRESH_STATE: StatsState = {
  enabled: null,
  offPending: [],
  noticeShown: false,
  tally: EMPTY_TALLY,
  lastSent: null,
};

export interface TextStorage {
  getItem(key: string): Promise<string | null>;
  setItem(key: string, value: string): Promise<void>;
}

export interface StatsStore {
  /** Applies changes one after another, and settles once this one is stored. */
  update(change: (state: StatsState) => StatsState): Promise<StatsState>;
  read(): Promise<StatsState>;
  /** The state as last read or stored; undefined before that. */
  latest: Signal<StatsState | undefined>;
}

const dayCounts = z.object({ day: z.number(), counts: z.record(z.string(), z.number()) });
const storedSchema = z
  .object({
    enabled: z.boolean().nullable(),
    offPending: z.array(z.string()),
    noticeShown: z.boolean(),
    tally: z.object({
      used: z.object({ first: z.number(), last: z.number() }).nullable(),
      hasLogged: z.boolean(),
      sentThrough: z.number().nullable(),
      unsent: z.array(dayCounts),
    }),
    lastSent: z
      .object({ day: z.string(), platform: z.string(), appVersion: z.string(), counts: dayCounts.shape.counts })
      .nullable(),
  })
  .partial();

function parse(text: string | null): StatsState {
  try {
    return { ...FRESH_STATE, ...(storedSchema.parse(JSON.parse(text ?? '{}')) as Partial<StatsState>) };
  } catch {
    // A fresh state sends nothing until the notice has been shown and the server has been asked again.
    return FRESH_STATE;
  }
}

/** Every change starts from what is stored, so a second browser tab cannot bring back a day or undo an Off. */
export function createStatsStore(storage: TextStorage): StatsStore {
  const run = inTurn();
  const latest = createSignal<StatsState | undefined>(undefined);
  let latestText: string | null = null;

  const update: StatsStore['update'] = (change) =>
    run(async () => {
      let text = await storage.getItem(STATS_KEY);
      const before = (text === latestText && latest.get()) || parse(text);
      const state = change(before);
      if (state !== before) await storage.setItem(STATS_KEY, (text = JSON.stringify(state)));
      latestText = text;
      if (state !== latest.get()) latest.set(state);
      return state;
    });

  return { update, read: () => update((state) => state), latest };
}
