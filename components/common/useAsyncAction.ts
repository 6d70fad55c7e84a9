import { useRef, useState } from 'react';

import { showErrorToast } from './errorMessages';

/**
 * Wraps an asynchronous event handler. A call made while `action` runs is ignored, and a rejection
 * is shown as a toast. Returns the handler and whether it is running.
 */
export function useAsyncAction<Arguments extends unknown[]>(
  action: (...actionArguments: Arguments) => Promise<unknown>,
): [(...actionArguments: Arguments) => Promise<void>, boolean] {
  const [isRunning, setIsRunning] = useState(false);
  // State alone would let two taps within one frame both start the action.
  const isRunningRef = useRef(false);

  async function runAction(...actionArguments: Arguments): Promise<void> {
    if (isRunningRef.current) return;
    isRunningRef.current = true;
    setIsRunning(true);
    try {
      await action(...actionArguments);
    } catch (error) {
      showErrorToast(error);
    } finally {
      isRunningRef.current = false;
      setIsRunning(false);
    }
  }

  return [runAction, isRunning];
}
