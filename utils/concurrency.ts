type Task<Result> = () => Promise<Result>;

/** Returns a function that runs its tasks one at a time, in call order. */
export function createMutex(): <Result>(task: Task<Result>) => Promise<Result> {
  let lastRun: Promise<unknown> = Promise.resolve();
  return (task) => {
    const run = lastRun.then(task, task);
    lastRun = run;
    return run;
  };
}

/** Like `createMutex`, but a task waits only for those of the same `key`. */
export function createKeyedMutex(): <Result>(key: string, task: Task<Result>) => Promise<Result> {
  const mutexesByKey = new Map<string, ReturnType<typeof createMutex>>();
  return (key, task) => {
    const mutex = mutexesByKey.get(key) ?? createMutex();
    mutexesByKey.set(key, mutex);
    return mutex(task);
  };
}

/** Returns a function that runs a task, or joins the running task of the same `key`. */
export function createTaskDeduplicator(): (key: string, task: Task<void>) => Promise<void> {
  const runsByKey = new Map<string, Promise<void>>();
  return (key, task) => {
    const run = runsByKey.get(key) ?? task().finally(() => runsByKey.delete(key));
    runsByKey.set(key, run);
    return run;
  };
}

/** Lets the UI draw and handle input during a long computation. */
export function yieldToEventLoop(): Promise<void> {
  return new Promise((resolve) => setTimeout(resolve, 0));
}
