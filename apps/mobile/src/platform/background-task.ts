import * as BackgroundTask from 'expo-background-task';
import { defineTask } from 'expo-task-manager';

const TASK = 'sync';
/** The least that Android allows. Either system may wait much longer. */
const MINUTES_APART = 15;

/**
 * Has the system run `work` now and then while the app is not in use. Call it as the app loads:
 * the system may start the app for this alone, with no screen.
 */
export async function runInBackground(work: () => Promise<void>): Promise<void> {
  defineTask(TASK, async () => {
    await work();
    return BackgroundTask.BackgroundTaskResult.Success;
  });
  if ((await BackgroundTask.getStatusAsync()) === BackgroundTask.BackgroundTaskStatus.Available) {
    await BackgroundTask.registerTaskAsync(TASK, { minimumInterval: MINUTES_APART });
  }
}
