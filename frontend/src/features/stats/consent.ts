import { EMPTY_TALLY } from '@baby-log/domain/stats';
import { inTurn } from '../../lib/inTurn.ts';
import { FRESH_STATE, type StatsState, type StatsStore } from '../../account/usage/statsStore.ts';

/** `statsEnabled` in the signed-in user's settings on the server. */
export interface RemoteSetting {
  read(): Promise<boolean>;
  write(enabled: boolean): Promise<void>;
}

export interface Consent {
  /** Acts at once, offline too. `check` tells the server. */
  turnOff(userId: string): Promise<void>;
  /** Needs the server. An On is never queued, so it cannot arrive late and undo an Off from another phone. */
  turnOn(userId: string): Promise<void>;
  /** Delivers a waiting Off, or else takes the server's setting. */
  check(userId: string): Promise<void>;
  /** The phone may be missing a change made on another one, so it sends nothing until the next `check`. */
  doubt(): void;
  /** Whether the server has said On since the last doubt. */
  isConfirmed(): boolean;
  /** Erases everything for a sign-out, but for an Off that has yet to be delivered. */
  forget(): Promise<void>;
}

function withSetting(state: StatsState, enabled: boolean): StatsState {
  if (state.enabled === enabled) return state;
  return enabled
    ? { ...state, enabled }
    : { ...state, enabled, tally: EMPTY_TALLY, lastSent: null, lastPresence: null };
}

export function createConsent(store: StatsStore, remote: RemoteSetting): Consent {
  // One call at a time, so that an old answer never follows a newer one.
  const run = inTurn();
  // An answer to a question asked before the latest Off or sign-out is ignored.
  let decisions = 0;
  let doubts = 0;
  let confirmedAt = -1;

  function ask(userId: string, question: () => Promise<boolean>): Promise<void> {
    const asked = { decisions, doubts };
    return run(async () => {
      if (asked.decisions !== decisions) return;
      const enabled = await question();
      if (asked.decisions !== decisions) return;
      confirmedAt = enabled ? asked.doubts : -1;
      await store.update((state) => {
        const offPending = state.offPending.filter((id) => id !== userId);
        return withSetting(offPending.length < state.offPending.length ? { ...state, offPending } : state, enabled);
      });
    });
  }

  async function write(enabled: boolean): Promise<boolean> {
    await remote.write(enabled);
    return enabled;
  }

  async function decide(change: (state: StatsState) => StatsState): Promise<void> {
    decisions++;
    doubts++;
    await store.update(change);
  }

  return {
    turnOff: (userId) =>
      decide((state) => ({ ...withSetting(state, false), offPending: [...new Set([...state.offPending, userId])] })),
    turnOn: (userId) => ask(userId, () => write(true)),
    check: (userId) =>
      ask(userId, async () => ((await store.read()).offPending.includes(userId) ? write(false) : remote.read())),
    doubt: () => void doubts++,
    isConfirmed: () => confirmedAt === doubts,
    forget: () => decide(({ offPending }) => ({ ...FRESH_STATE, offPending })),
  };
}
