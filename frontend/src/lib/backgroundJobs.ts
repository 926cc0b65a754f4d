import * as BackgroundTask from 'expo-background-task';
import * as TaskManager from 'expo-task-manager';
import { Platform } from 'react-native';
import { warnUnlessOffline } from '../api/errors.ts';

const TASK = 'background-jobs';
/** On an iPhone this is what uploads with the app closed. Android has work of its own for that, so it can wait. */
const INTERVAL_MINUTES = Platform.OS === 'ios' ? 15 : 6 * 60;

/**
 * Has the system run these now and then, with the app closed and a connection up. One that fails does not hold up
 * the others. Call it once, while the bundle loads, since a launch in the background draws no screen.
 */
export function startBackgroundJobs(jobs: (() => Promise<unknown>)[]): void {
  TaskManager.defineTask(TASK, async () => {
    await Promise.all(jobs.map((job) => job().catch(warnUnlessOffline)));
    return BackgroundTask.BackgroundTaskResult.Success;
  });
  BackgroundTask.registerTaskAsync(TASK, { minimumInterval: INTERVAL_MINUTES }).catch(warnUnlessOffline);
}
