import { useEffect, useRef } from 'react';

/** Returns a function that resolves once `condition` is true. */
export function useWaitUntil(condition: boolean): () => Promise<void> {
  const resolversRef = useRef<(() => void)[]>([]);

  useEffect(() => {
    if (condition) resolversRef.current.splice(0).forEach((resolve) => resolve());
  }, [condition]);

  return async () => {
    if (!condition) await new Promise<void>((resolve) => resolversRef.current.push(resolve));
  };
}
