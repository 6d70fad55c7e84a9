import { useEffect, useEffectEvent } from 'react';

/** Runs the `callback` of the last render when the component unmounts. */
export function useUnmountEffect(callback: () => void): void {
  const runCallback = useEffectEvent(callback);
  useEffect(() => () => runCallback(), []);
}
