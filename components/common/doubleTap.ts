export const DOUBLE_TAP_TIMEOUT_MS = 250;

/**
 * Resolves no sooner than a double tap ends. Within `useAsyncAction`, the second tap then finds the
 * action still running, and is ignored.
 */
export async function extendToDoubleTapTimeout(task: Promise<unknown>): Promise<void> {
  await Promise.all([task, new Promise((resolve) => setTimeout(resolve, DOUBLE_TAP_TIMEOUT_MS))]);
}
