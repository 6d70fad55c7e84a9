import { yieldToEventLoop } from '@/utils/concurrency';

import { ImportCancelledError } from './errors';

const TIME_SLICE_MS = 30;
/** Longer than a time slice, since each report re-renders a screen. */
export const PROGRESS_INTERVAL_MS = 100;

export interface ProgressOptions {
  /** `fraction` rises from 0 to 1. */
  onProgress?(fraction: number): void;
  signal?: AbortSignal;
}

export type ProgressReporter = (fraction: number) => Promise<void>;

/** React Native's `AbortSignal` has no `throwIfAborted`. */
export function throwIfCancelled(signal: AbortSignal | undefined): void {
  if (signal?.aborted) throw new ImportCancelledError('The import was aborted through signal');
}

/**
 * Returns the function that a long computation awaits between its steps. It reports progress, and
 * once per time slice yields to the event loop, so that the UI can draw and handle Cancel.
 */
export function createProgressReporter({ onProgress, signal }: ProgressOptions): ProgressReporter {
  let sliceStartMs = -Infinity;
  let lastReportMs = -Infinity;
  return async (fraction) => {
    const nowMs = performance.now();
    if (nowMs - sliceStartMs < TIME_SLICE_MS) return;
    if (nowMs - lastReportMs >= PROGRESS_INTERVAL_MS) {
      lastReportMs = nowMs;
      onProgress?.(fraction);
    }
    await yieldToEventLoop();
    throwIfCancelled(signal);
    sliceStartMs = performance.now();
  };
}

/** Returns the reporter of a step that takes `reportProgress` from `start` to `end`. */
export function createStepReporter(
  reportProgress: ProgressReporter,
  start: number,
  end: number,
): ProgressReporter {
  return (fraction) => reportProgress(start + fraction * (end - start));
}
