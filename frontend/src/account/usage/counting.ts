import type { Day } from '@baby-log/domain/days';
import {
  dropExpired,
  noteCount,
  noteSignIn,
  noteUse,
  withVersion,
  type Arrival,
  type Countable,
  type Tally,
} from '@baby-log/domain/stats';
import type { StatsStore } from './statsStore.ts';

export interface Counting {
  count(counter: Countable): void;
  /** Notes that the app is in front of someone. */
  countUse(): void;
  /** `firstDay` is the day on which the account was made. */
  countSignIn(arrival: Arrival, firstDay: Day): void;
}

/** For work whose failure nobody needs to hear of: a lost count or report must never disturb logging. */
export function quietly(work: Promise<unknown>): void {
  work.catch(() => undefined);
}

export function createCounting(store: StatsStore, today: () => Day, version: string): Counting {
  function note(change: (tally: Tally, day: Day) => Tally): void {
    const day = today();
    quietly(
      store.update((state) => {
        if (state.enabled === false) return state;
        const tally = change(dropExpired(state.tally, day), day);
        return tally === state.tally ? state : { ...state, tally: withVersion(tally, state.tally, version) };
      }),
    );
  }
  return {
    count: (counter) => note((tally, day) => noteCount(tally, day, counter)),
    countUse: () => note(noteUse),
    countSignIn: (arrival, firstDay) => note((tally, day) => noteSignIn(tally, day, arrival, firstDay)),
  };
}
