import { RetryingTask } from './retryingTask';

const FIVE_MINUTES_MS = 5 * 60_000;

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

function createFailingTask() {
  const attemptTimes: number[] = [];
  const task = new RetryingTask(async () => {
    attemptTimes.push(Date.now());
    throw new Error('No response');
  }, jest.fn());
  return { task, attemptTimes };
}

it('backs off to between half of five minutes and five minutes', async () => {
  const { task, attemptTimes } = createFailingTask();
  task.requestRun();

  await jest.advanceTimersByTimeAsync(12 * FIVE_MINUTES_MS);

  const lastDelayMs = attemptTimes.at(-1) - attemptTimes.at(-2);
  expect(lastDelayMs).toBeGreaterThanOrEqual(FIVE_MINUTES_MS / 2);
  expect(lastDelayMs).toBeLessThanOrEqual(FIVE_MINUTES_MS);
});

it('runs at once on demand during a back-off', async () => {
  const { task, attemptTimes } = createFailingTask();
  await Promise.allSettled([task.run()]);

  await Promise.allSettled([task.run()]);

  expect(attemptTimes).toEqual([Date.now(), Date.now()]);
});

it('does not retry after it is stopped', async () => {
  const { task, attemptTimes } = createFailingTask();
  await Promise.allSettled([task.run()]);

  task.stop();
  await jest.advanceTimersByTimeAsync(FIVE_MINUTES_MS);

  expect(attemptTimes).toHaveLength(1);
});

it('merges the requests made during a run into one more run', async () => {
  const runTask = jest.fn(() => new Promise<void>((resolve) => setTimeout(resolve, 100)));
  const task = new RetryingTask(runTask, jest.fn());
  task.requestRun();
  await jest.advanceTimersByTimeAsync(50);

  task.requestRun();
  task.requestRun();
  await jest.runAllTimersAsync();

  expect(runTask).toHaveBeenCalledTimes(2);
});
