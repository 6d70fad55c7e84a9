import { getRetryDelayMs } from '@/utils/backoff';
import { createMutex } from '@/utils/concurrency';

/** Runs a task on demand, never twice at once, and again with back-off while it fails. */
export class RetryingTask {
  private readonly runExclusively = createMutex();
  private waitingRun: Promise<void> | null = null;
  private retryTimer: ReturnType<typeof setTimeout> | undefined;
  private failureCount = 0;
  private isStopped = false;

  constructor(
    private readonly task: () => Promise<void>,
    private readonly onError: (error: unknown) => void,
  ) {}

  /** Settles with a run that starts after this call. Calls made during a run share the next one. */
  run(): Promise<void> {
    this.waitingRun ??= this.runExclusively(() => {
      this.waitingRun = null;
      return this.runAttempt();
    });
    return this.waitingRun;
  }

  /** Requests a run without waiting for it; a failure goes to `onError`. */
  requestRun(): void {
    this.run().catch(this.onError);
  }

  stop(): void {
    this.isStopped = true;
    clearTimeout(this.retryTimer);
  }

  private async runAttempt(): Promise<void> {
    clearTimeout(this.retryTimer);
    if (this.isStopped) return;
    try {
      await this.task();
      this.failureCount = 0;
    } catch (error) {
      this.failureCount += 1;
      if (!this.isStopped) {
        this.retryTimer = setTimeout(() => this.requestRun(), getRetryDelayMs(this.failureCount));
      }
      throw error;
    }
  }
}
