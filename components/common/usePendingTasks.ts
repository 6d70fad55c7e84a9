import { useEffect, useRef, useState } from 'react';

export type TaskRunner = <Result>(task: () => Promise<Result>) => Promise<Result>;

/** The work that prepares a form's values, such as compressing a photo. */
export interface PendingTasks {
  isBusy: boolean;
  runTask: TaskRunner;
  /** Resolves to true once the results of all tasks are rendered, or to false when one fails. */
  waitForTasks(): Promise<boolean>;
}

export function usePendingTasks(): PendingTasks {
  const [taskCount, setTaskCount] = useState(0);
  const resolveWaitRef = useRef<(hasSucceeded: boolean) => void>(null);
  const isBusy = taskCount > 0;

  useEffect(() => {
    if (!isBusy) resolveWaitRef.current?.(true);
  }, [isBusy]);

  async function runTask<Result>(task: () => Promise<Result>): Promise<Result> {
    setTaskCount((count) => count + 1);
    try {
      return await task();
    } catch (error) {
      resolveWaitRef.current?.(false);
      throw error;
    } finally {
      setTaskCount((count) => count - 1);
    }
  }

  async function waitForTasks(): Promise<boolean> {
    return !isBusy || new Promise((resolve) => (resolveWaitRef.current = resolve));
  }

  return { isBusy, runTask, waitForTasks };
}
