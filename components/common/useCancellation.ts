import { useEffect, useRef } from 'react';

/** Returns the function that creates a task's signal, and the one that aborts it, as unmounting does. */
export function useCancellation(): [createSignal: () => AbortSignal, abortTask: () => void] {
  const abortControllerRef = useRef<AbortController>(null);
  useEffect(() => () => abortControllerRef.current?.abort(), []);

  function createSignal(): AbortSignal {
    abortControllerRef.current = new AbortController();
    return abortControllerRef.current.signal;
  }

  return [createSignal, () => abortControllerRef.current?.abort()];
}
