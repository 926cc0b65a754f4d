import { timeBucket } from '@baby-log/domain/stats';
import { AppState } from 'react-native';
import { count, statsStore } from '../../account/usage/count.ts';

/** A browser's clock starts with the page; React Native's does not, and says when the app started. */
function sinceLaunch(): number | undefined {
  const { rnStartupTiming } = performance as { rnStartupTiming?: { startTime?: number | null } };
  const launch = rnStartupTiming ? rnStartupTiming.startTime : 0;
  return launch == null ? undefined : performance.now() - launch;
}

/** Gives what counts the time from launch to the open log: once, and not when signing in came between them. */
export function timeStartup(): () => Promise<void> {
  // A process that a push started is opened some time later, which says nothing about speed.
  let measurable = AppState.currentState === 'active';
  return async () => {
    const ms = measurable ? sinceLaunch() : undefined;
    measurable = false;
    if (ms !== undefined && (await statsStore.read()).noticeShown) count(timeBucket('startup_time', ms));
  };
}
