import { useEffect, useRef } from 'react';

/** Returns a function that defers a callback until the component unmounts. */
export function useRunOnUnmount(): (callback: () => void) => void {
  const callbacksRef = useRef<(() => void)[]>([]);

  useEffect(() => {
    const callbacks = callbacksRef.current;
    return () => callbacks.splice(0).forEach((callback) => callback());
  }, []);

  return (callback) => void callbacksRef.current.push(callback);
}
