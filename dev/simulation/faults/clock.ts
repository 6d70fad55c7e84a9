import { AsyncLocalStorage } from 'node:async_hooks';

const currentClock = new AsyncLocalStorage<DeviceClock>();

export class DeviceClock {
  offsetMs = 0;

  /** `Date` shows this clock in `task` and in every callback that `task` schedules. */
  runTask<Result>(task: () => Result): Result {
    return currentClock.run(this, task);
  }
}

const SystemDate = Date;

function getDeviceTime(): number {
  return SystemDate.now() + (currentClock.getStore()?.offsetMs ?? 0);
}

/** Replaces the global `Date`, so that the devices of one process can disagree on the time. */
export function installDeviceClocks(): void {
  globalThis.Date = new Proxy(SystemDate, {
    construct: (target, values) =>
      Reflect.construct(target, values.length > 0 ? values : [getDeviceTime()]),
    get: (target, name) => (name === 'now' ? getDeviceTime : Reflect.get(target, name)),
  });
}
