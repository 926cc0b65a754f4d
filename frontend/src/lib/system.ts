import { DAY } from '@baby-log/domain/time';
import * as BackgroundTask from 'expo-background-task';
import * as SplashScreen from 'expo-splash-screen';
import * as TaskManager from 'expo-task-manager';
import { Platform } from 'react-native';
import { onAppState, type Undo } from './lifetime.ts';

const TASK = 'background-jobs';
/** On an iPhone this is what uploads with the app closed. Android has work of its own for that, so it can wait. */
const INTERVAL_MINUTES = Platform.OS === 'ios' ? 15 : 6 * 60;

/** The system runs `jobs` now and then, with the app closed and a connection up. One that fails holds up no other. */
export function attachSystem(jobs: (() => Promise<unknown>)[], refused: () => void): Undo {
  // The first screen hides it, so that the app never opens on a blank page.
  void SplashScreen.preventAutoHideAsync();

  TaskManager.defineTask(TASK, async () => {
    await Promise.allSettled(jobs.map((job) => job()));
    return BackgroundTask.BackgroundTaskResult.Success;
  });
  BackgroundTask.registerTaskAsync(TASK, { minimumInterval: INTERVAL_MINUTES }).catch((error: unknown) => {
    console.warn(error);
    refused();
  });

  // Hermes notices that the phone has changed time zone only when asked about a time that it has not cached.
  return onAppState(() => new Date(Date.now() + (1 + Math.random() * 5) * 365 * DAY).getTimezoneOffset());
}
