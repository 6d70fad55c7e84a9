import type { ParseKeys } from 'i18next';
import { useEffect, useEffectEvent, useState } from 'react';

import { getErrorMessageKey } from '@/components/common/errorMessages';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { isConnectionFailure } from '@/services/api/errors';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { completeReport } from '@/services/redux/thunks/reportCompletion';
import type { FinalisationStep } from '@/services/redux/thunks/reportFinalisation';
import type { Report } from '@/types/records';
import { getRetryDelayMs } from '@/utils/backoff';

export interface Finalisation {
  start(): Promise<void>;
  /** `null` unless Finalise is running. */
  step: FinalisationStep | null;
  /** Finalise was begun and resumes by itself. */
  isInterrupted: boolean;
  /** The cause of a failure that needs the user. */
  errorKey: ParseKeys | null;
}

/** Runs Finalise, and resumes an interrupted one whenever the device is online. */
export function useFinalisation(report: Report): Finalisation {
  const dispatch = useAppDispatch();
  const isBegun = useAppSelector(({ sync }) => sync.values.finalisingReportIds.includes(report.id));
  const isOnline = useAppSelector(({ sync }) => sync.connectionStatus === 'online');
  const [step, setStep] = useState<FinalisationStep>('syncing');
  const [errorKey, setErrorKey] = useState<ParseKeys | null>(null);
  const [failureCount, setFailureCount] = useState(0);

  const [start, isRunning] = useAsyncAction(async () => {
    setErrorKey(null);
    setStep('syncing');
    try {
      await dispatch(completeReport(report, setStep));
    } catch (error) {
      if (isConnectionFailure(error)) setFailureCount((count) => count + 1);
      else setErrorKey(getErrorMessageKey(error));
    }
  });
  const isInterrupted = isBegun && !isRunning && errorKey === null;

  const resume = useEffectEvent(start);
  useEffect(() => {
    if (!isInterrupted || !isOnline) return;
    // An upload can keep failing while the records sync, which leaves the status online.
    const delayMs = failureCount === 0 ? 0 : getRetryDelayMs(failureCount);
    const timer = setTimeout(() => void resume(), delayMs);
    return () => clearTimeout(timer);
  }, [isInterrupted, isOnline, failureCount]);

  return { start, step: isRunning ? step : null, isInterrupted, errorKey };
}
