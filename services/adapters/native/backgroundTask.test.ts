import { BackgroundTaskResult, registerTaskAsync } from 'expo-background-task';
import { defineTask } from 'expo-task-manager';

import { backgroundTask, defineBackgroundTask } from './backgroundTask';

jest.mock('expo-task-manager', () => ({ defineTask: jest.fn() }));
jest.mock('expo-background-task', () => ({
  BackgroundTaskResult: { Success: 1, Failed: 2 },
  registerTaskAsync: jest.fn(),
}));

function defineTestTask(runTask: () => Promise<void>) {
  defineBackgroundTask(runTask);
  const [taskName, executeTask] = jest.mocked(defineTask).mock.lastCall;
  return { taskName, executeTask };
}

it('registers the defined task for every 15 minutes', async () => {
  const { taskName } = defineTestTask(async () => undefined);

  await backgroundTask.registerTask();

  expect(registerTaskAsync).toHaveBeenCalledWith(taskName, { minimumInterval: 15 });
});

it('reports a completed run to the system', async () => {
  const { executeTask } = defineTestTask(async () => undefined);

  expect(await executeTask()).toBe(BackgroundTaskResult.Success);
});

it('reports a failed run to the system', async () => {
  jest.spyOn(console, 'warn').mockImplementationOnce(() => undefined);
  const { executeTask } = defineTestTask(() => Promise.reject(new Error('Network Error')));

  expect(await executeTask()).toBe(BackgroundTaskResult.Failed);
});
