import { dayKey, type Day } from '@baby-log/domain/days';
import {
  dropExpired,
  unsentOf,
  withoutSent,
  type DayCounts,
  type Kind,
  type StatsPlatform,
  type StatsReport,
} from '@baby-log/domain/stats';
import type { StatsState, StatsStore } from '../../account/usage/statsStore.ts';

export interface ReportingParts {
  store: StatsStore;
  today(): Day;
  isConfirmed(): boolean;
  app: { platform: StatsPlatform; version: string };
  post(report: StatsReport): Promise<void>;
}

export interface Reporting {
  /** The reports of a kind that wait to be sent, oldest first, exactly as they would go. */
  waiting(state: StatsState, kind: Kind): StatsReport[];
  /** Whether one of them may go now, once the server has confirmed the setting. Care waits until its day is over. */
  isDue(state: StatsState, kind: Kind): boolean;
  /** Sends the oldest report that is due, if sending is allowed. Says whether it did. */
  sendNext(kind: Kind): Promise<boolean>;
  /** Sends today's care counters so far. Only a demo server offers this. */
  sendToday(): Promise<boolean>;
}

export function createReporting({ store, today, isConfirmed, app, post }: ReportingParts): Reporting {
  function toReport({ day, counts, version = app.version }: DayCounts, kind: Kind): StatsReport {
    return { day: dayKey(day), kind, platform: app.platform, appVersion: version, counts };
  }

  const daysOf = ({ tally }: StatsState, kind: Kind): DayCounts[] => unsentOf(dropExpired(tally, today()), kind);

  function nextDue(state: StatsState, kind: Kind): DayCounts | undefined {
    return daysOf(state, kind).find(({ day }) => kind === 'presence' || day < today());
  }

  async function send(kind: Kind, pick: (state: StatsState, kind: Kind) => DayCounts | undefined): Promise<boolean> {
    let report: StatsReport | undefined;
    // The counts are erased before they go: a lost reply or a crash can lose them, but never repeat them.
    await store.update((state) => {
      const due = state.enabled && state.noticeShown && isConfirmed() && pick(state, kind);
      if (!due) return state;
      report = toReport(due, kind);
      const tally = withoutSent(dropExpired(state.tally, today()), due.day, kind, today());
      return { ...state, tally, [kind === 'care' ? 'lastSent' : 'lastPresence']: report };
    });
    // The switch may have gone off while that was being stored.
    if (!report || !isConfirmed()) return false;
    await post(report);
    return true;
  }

  return {
    waiting: (state, kind) => daysOf(state, kind).map((day) => toReport(day, kind)),
    isDue: (state, kind) => state.noticeShown && nextDue(state, kind) !== undefined,
    sendNext: (kind) => send(kind, nextDue),
    sendToday: () => send('care', (state, kind) => daysOf(state, kind).find(({ day }) => day === today())),
  };
}
