import { useEffect } from 'react';

import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { resumeFinalisations } from '@/services/redux/thunks/finalisationQueue';
import { getRetryDelayMs } from '@/utils/backoff';

/** Resumes the requested finalisations on any screen, at launch and on each reconnection. */
export function useFinalisationQueue(): void {
  const dispatch = useAppDispatch();
  const shouldRun = useAppSelector(
    ({ sync }) => sync.connectionStatus === 'online' && sync.values.finalisingReportIds.length > 0,
  );

  useEffect(() => {
    if (!shouldRun) return;
    let timer: ReturnType<typeof setTimeout> | undefined;
    let isStopped = false;

    async function runAttempt(attemptCount: number): Promise<void> {
      await dispatch(resumeFinalisations()).catch((error: unknown) =>
        console.warn('Cannot update finalisingReportIds', error),
      );
      if (isStopped) return;
      // An upload can keep failing while the records sync, which leaves the status online.
      timer = setTimeout(() => void runAttempt(attemptCount + 1), getRetryDelayMs(attemptCount));
    }

    void runAttempt(1);
    return () => {
      isStopped = true;
      clearTimeout(timer);
    };
  }, [dispatch, shouldRun]);
}
