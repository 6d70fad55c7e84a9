import { BackgroundTaskResult, registerTaskAsync, unregisterTaskAsync } from 'expo-background-task';
import { defineTask } from 'expo-task-manager';

import type { BackgroundTask } from '../backgroundTask';

const TASK_NAME = 'backgroundPoll';
// The shortest interval that the systems allow. The library's default is many hours.
const INTERVAL_MINUTES = 15;

/** Call it at module scope: a launch in the background may mount no component. */
export function defineBackgroundTask(runTask: () => Promise<void>): void {
  defineTask(TASK_NAME, async () => {
    try {
      await runTask();
      return BackgroundTaskResult.Success;
    } catch (error) {
      console.warn(`Background task "${TASK_NAME}" failed`, error);
      return BackgroundTaskResult.Failed;
    }
  });
}

export const backgroundTask: BackgroundTask = {
  async registerTask() {
    await registerTaskAsync(TASK_NAME, { minimumInterval: INTERVAL_MINUTES });
    return TASK_NAME;
  },
  unregisterTask: () => unregisterTaskAsync(TASK_NAME),
};
