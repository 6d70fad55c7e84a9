import { createProgressReporter } from './progress';

async function reportAfter(elapsedMs: number) {
  const getTime = jest.spyOn(performance, 'now').mockReturnValue(0);
  const onProgress = jest.fn();
  const onTimer = jest.fn();
  const reportProgress = createProgressReporter({ onProgress });
  await reportProgress(0);
  getTime.mockReturnValue(elapsedMs);
  setTimeout(onTimer, 0);

  await reportProgress(0.5);

  getTime.mockRestore();
  return { hasYielded: onTimer.mock.calls.length > 0, fraction: onProgress.mock.lastCall[0] };
}

it('yields after a time slice without reporting yet', async () => {
  expect(await reportAfter(50)).toEqual({ hasYielded: true, fraction: 0 });
});

it('reports after the progress interval', async () => {
  expect(await reportAfter(100)).toEqual({ hasYielded: true, fraction: 0.5 });
});
