import { setImmediate, setTimeout } from 'node:timers/promises';

import type { Random } from '../random';
import type { Statistics } from '../statistics';

const SLOW_WRITE_PROBABILITY = 0.1;
const SLOW_WRITE_DURATION_MS = 10;

export class InjectedWriteError extends Error {}

/** Decides what happens to each key-value write and file write of one device. */
export class StorageFaults {
  /** The app is killed at this many write boundaries from now: two for each write. */
  boundaryCountUntilKill = Infinity;
  /** Whether each of the next writes fails. */
  writeFailures: boolean[] = [];

  constructor(
    private readonly random: Random,
    private readonly statistics: Statistics,
  ) {}

  cancelFaults(): void {
    this.boundaryCountUntilKill = Infinity;
    this.writeFailures = [];
  }

  /** Never settles once `appProcess` is aborted, so that the caller's next statement never runs. */
  async runWrite(appProcess: AbortController, write: () => void): Promise<void> {
    const isSlow = this.random.drawBoolean(SLOW_WRITE_PROBABILITY);
    await (isSlow ? setTimeout(SLOW_WRITE_DURATION_MS) : setImmediate());

    if (!this.passBoundary(appProcess, 'before')) return new Promise(() => undefined);
    if (this.writeFailures.shift()) {
      this.statistics.incrementCount('Faults', 'failed write');
      throw new InjectedWriteError('No space left on device');
    }
    write();
    if (!this.passBoundary(appProcess, 'after')) return new Promise(() => undefined);
  }

  /** Returns whether `appProcess` is still running. */
  private passBoundary(appProcess: AbortController, position: 'before' | 'after'): boolean {
    if (appProcess.signal.aborted) return false;
    this.boundaryCountUntilKill -= 1;
    if (this.boundaryCountUntilKill > 0) return true;

    this.boundaryCountUntilKill = Infinity;
    this.statistics.incrementCount('Faults', `kill ${position} a write`);
    appProcess.abort();
    return false;
  }
}
