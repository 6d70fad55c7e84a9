import { useEffect, useState } from 'react';

import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { loadFileUri } from '@/services/redux/thunks/files';
import type { FileReference } from '@/types/sync';
import { getRetryDelayMs } from '@/utils/backoff';

export type FileUriState = { status: 'loading' | 'unavailable' } | { status: 'ready'; uri: string };

/** Resolves the local URI of a file. A failed download is retried with back-off and on reconnect. */
export function useFileUri(
  { projectId, key, format }: FileReference,
  { isEnabled = true } = {},
): FileUriState {
  const dispatch = useAppDispatch();
  const [result, setResult] = useState<{ key: string; state: FileUriState }>();
  const state: FileUriState = result?.key === key ? result.state : { status: 'loading' };
  const isReady = state.status === 'ready';
  const isOnline = useAppSelector(({ sync }) => sync.connectionStatus === 'online');

  useEffect(() => {
    if (isReady || !isEnabled) return;
    let isCancelled = false;
    let retryTimer: ReturnType<typeof setTimeout> | undefined;

    async function loadUri(attemptNumber: number): Promise<void> {
      try {
        const uri = await dispatch(loadFileUri({ projectId, key, format }));
        if (!isCancelled) setResult({ key, state: { status: 'ready', uri } });
      } catch {
        if (isCancelled) return;
        setResult({ key, state: { status: 'unavailable' } });
        retryTimer = setTimeout(
          () => void loadUri(attemptNumber + 1),
          getRetryDelayMs(attemptNumber),
        );
      }
    }

    void loadUri(1);
    return () => {
      isCancelled = true;
      clearTimeout(retryTimer);
    };
  }, [dispatch, projectId, key, format, isOnline, isReady, isEnabled]);

  return state;
}
