import { yieldToEventLoop } from '@/utils/concurrency';

import { ImportCancelledError } from './errors';

export const TIME_SLICE_MS = 100;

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
 * Returns the function that a long computation awaits between its steps. Once per time slice it
 * reports progress and yields to the event loop, so that the UI can draw and handle Cancel.
 */
export function createProgressReporter({ onProgress, signal }: ProgressOptions): ProgressReporter {
  let sliceStartMs = -Infinity;
  return async (fraction) => {
    if (performance.now() - sliceStartMs < TIME_SLICE_MS) return;
    onProgress?.(fraction);
    await yieldToEventLoop();
    throwIfCancelled(signal);
    sliceStartMs = performance.now();
  };
}

/** Returns the reporter of a step that takes `reportProgress` from `start` to `end`. */
export function narrowProgress(
  reportProgress: ProgressReporter,
  start: number,
  end: number,
): ProgressReporter {
  return (fraction) => reportProgress(start + fraction * (end - start));
}
