import { useNavigation } from '@react-navigation/native';
import { useEffect, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { useAdapters } from '@/components/common/adaptersContext';
import { showToast } from '@/components/common/toast';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import type { PageAssignment } from '@/domain/planAssignments';
import { ImportCancelledError, PdfRefusalError } from '@/services/plans/errors';
import type { SourceDocument } from '@/services/plans/sourceDocument';
import { useAppDispatch } from '@/services/redux/hooks';
import { importPlans } from '@/services/redux/thunks/plans';

interface PlanImport {
  isImporting: boolean;
  isSaved: boolean;
  /** From 0 to 1. */
  progress: number;
  startImport(assignments: PageAssignment[]): Promise<void>;
  cancelImport(): void;
}

/** Leaves the screen once the plans are saved. Leaving it earlier cancels the import. */
export function usePlanImport(projectId: string, source: SourceDocument): PlanImport {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const dispatch = useAppDispatch();
  const { device } = useAdapters();
  const abortControllerRef = useRef<AbortController>(null);
  const [progress, setProgress] = useState(0);
  const [isSaved, setIsSaved] = useState(false);

  const [startImport, isImporting] = useAsyncAction(async (assignments: PageAssignment[]) => {
    abortControllerRef.current = new AbortController();
    const options = { signal: abortControllerRef.current.signal, onProgress: setProgress };
    try {
      await dispatch(importPlans(projectId, source, assignments, options));
    } catch (error) {
      if (error instanceof ImportCancelledError) return;
      if (!(error instanceof PdfRefusalError)) throw error;
      return showToast('error', t(`plans.refusals.${error.reason}.message`));
    }
    device.playHaptic('success');
    showToast('success', t('plans.import.done', { count: assignments.length }));
    setIsSaved(true);
  });

  useEffect(() => () => abortControllerRef.current?.abort(), []);

  // In an effect, so that DiscardGuard has seen `isSaved` before the screen is removed.
  useEffect(() => {
    if (isSaved) navigation.goBack();
  }, [isSaved, navigation]);

  const cancelImport = (): void => abortControllerRef.current?.abort();
  return { isImporting: isImporting || isSaved, isSaved, progress, startImport, cancelImport };
}
