import { useEffect, useRef, useState } from 'react';

import type { createMutex } from '@/utils/concurrency';

export type RenderMutex = ReturnType<typeof createMutex>;

/**
 * Waits for `renderMutex` and holds it until `releaseLock` or unmount. Android's PDF view takes the
 * renderer's lock on the UI thread when it mounts, so it must not mount while others render.
 */
export function useRenderLock(
  renderMutex: RenderMutex,
): [canRender: boolean, releaseLock: () => void] {
  const [canRender, setCanRender] = useState(false);
  const releaseRef = useRef<() => void>(null);

  useEffect(() => {
    let isMounted = true;
    void renderMutex(async () => {
      if (!isMounted) return;
      await new Promise<void>((resolve) => {
        releaseRef.current = resolve;
        setCanRender(true);
      });
    });
    return () => {
      isMounted = false;
      releaseRef.current?.();
    };
  }, [renderMutex]);

  return [canRender, () => releaseRef.current?.()];
}
