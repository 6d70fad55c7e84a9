import { useEffect, useRef, useState } from 'react';

import type { createMutex } from '@/utils/concurrency';

export type RenderMutex = ReturnType<typeof createMutex>;

/**
 * Waits for `renderMutex` and holds it until `releaseLock` or unmount. A native render cannot be
 * cancelled, so a list that started all of its renders would delay the next screen's.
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
