import { dayKey, type Day } from '@baby-log/domain/days';
import {
  dropExpired,
  inOrder,
  majorMinor,
  withoutDay,
  type DayCounts,
  type StatsPlatform,
  type StatsReport,
} from '@baby-log/domain/stats';
import { SECOND } from '@baby-log/domain/time';
import type { StatsState, StatsStore } from '../../account/usage/statsStore.ts';

/** Most visits to the app last under a minute, and a longer wait would rarely come to an end. */
export const SEND_DELAY_MS = { min: 5 * SECOND, max: 60 * SECOND };

export interface ReportingParts {
  store: StatsStore;
  today(): Day;
  isConfirmed(): boolean;
  app: { platform: StatsPlatform; version: string };
  post(report: StatsReport): Promise<void>;
}

export interface Reporting {
  /** The reports that wait to be sent, oldest first, exactly as they would go. */
  waiting(state: StatsState): StatsReport[];
  /** Sends the oldest finished day, if there is one and sending is allowed. Says whether it did. */
  sendFinishedDay(): Promise<boolean>;
  /** Sends today's counts so far. Only a demo server offers this. */
  sendToday(): Promise<boolean>;
}

export function createReporting({ store, today, isConfirmed, app, post }: ReportingParts): Reporting {
  function toReport({ day, counts }: DayCounts): StatsReport {
    return { day: dayKey(day), platform: app.platform, appVersion: majorMinor(app.version), counts: inOrder(counts) };
  }

  async function send(isDue: (day: Day, today: Day) => boolean): Promise<boolean> {
    const now = today();
    let report: StatsReport | undefined;
    // The day is erased before it goes: a lost reply or a crash can lose it, but never repeat it.
    await store.update((state) => {
      if (!state.enabled || !state.noticeShown || !isConfirmed()) return state;
      const tally = dropExpired(state.tally, now);
      const due = tally.unsent.find(({ day }) => isDue(day, now));
      if (!due) return state;
      report = toReport(due);
      return { ...state, tally: withoutDay(tally, due.day, now), lastSent: report };
    });
    // The switch may have gone off while that was being stored.
    if (!report || !isConfirmed()) return false;
    await post(report);
    return true;
  }

  return {
    waiting: ({ tally }) => dropExpired(tally, today()).unsent.map(toReport),
    sendFinishedDay: () => send((day, now) => day < now),
    sendToday: () => send((day, now) => day === now),
  };
}

/** Runs `job` again and again, each time after a random delay that nothing else can shorten. Gives its stop. */
export function atRandomMoments(job: () => void): () => void {
  let timer: ReturnType<typeof setTimeout>;
  function wait(): void {
    const delay = SEND_DELAY_MS.min + Math.random() * (SEND_DELAY_MS.max - SEND_DELAY_MS.min);
    timer = setTimeout(() => {
      wait();
      job();
    }, delay);
  }
  wait();
  return () => clearTimeout(timer);
}
