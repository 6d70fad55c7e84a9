import { useNavigation } from '@react-navigation/native';
import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import useLatestCallback from 'use-latest-callback';

import { useAdapters } from '@/components/common/adaptersContext';
import { showToast } from '@/components/common/toast';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useCancellation } from '@/components/common/useCancellation';
import type { PageAssignment } from '@/domain/planAssignments';
import type { RevisionDecision } from '@/domain/planRevisions';
import { findCurrentPlan } from '@/domain/plans';
import { ImportCancelledError, PageRefusalError } from '@/services/plans/errors';
import type { SourceDocument } from '@/services/plans/sourceDocument';
import { useAppDispatch, useProjectTables } from '@/services/redux/hooks';
import {
  releaseStagedFiles,
  saveStagedPlans,
  type StagedPlan,
  stagePlans,
} from '@/services/redux/thunks/planImport';
import type { Plan } from '@/types/records';

import type { RevisionReviewProps } from '../revision/DecisionStep';

interface Review {
  stagedPlans: StagedPlan[];
  nextPage: StagedPlan;
  /** Stays under review when a colleague's newer revision arrives. */
  previousPlan: Plan;
}

interface PlanImport {
  isImporting: boolean;
  isSaved: boolean;
  /** From 0 to 1. */
  progress: number;
  /** Why the last attempt stopped at a page. */
  refusalMessage: string | undefined;
  /** Set while a page is compared with the plan that it replaces. */
  reviewProps: RevisionReviewProps | null;
  startImport(assignments: PageAssignment[]): Promise<void>;
  cancelImport(): void;
}

/**
 * Converts the pages, has each new revision reviewed, saves everything and leaves the screen.
 * Leaving it earlier cancels the import.
 */
export function usePlanImport(projectId: string, source: SourceDocument): PlanImport {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const dispatch = useAppDispatch();
  const { device } = useAdapters();
  const tables = useProjectTables(projectId);
  const [createSignal, cancelImport] = useCancellation();
  const [progress, setProgress] = useState(0);
  const [review, setReview] = useState<Review | null>(null);
  const [refusal, setRefusal] = useState<PageRefusalError>();
  const [isSaved, setIsSaved] = useState(false);

  function describeRefusal({ reason, pageIndex }: PageRefusalError): string {
    if (source.pageCount === 1) return t(`plans.refusals.${reason}.message`);
    return t(`plans.pageRefusals.${reason}`, { pageNumber: pageIndex + 1 });
  }

  // It needs the latest `tables`, since a colleague's plan can arrive during the conversion.
  const reviewOrSave = useLatestCallback(async (stagedPlans: StagedPlan[]) => {
    for (const nextPage of stagedPlans) {
      const previousPlan = findCurrentPlan(tables, nextPage.floorId);
      if (previousPlan && !nextPage.decision) {
        return setReview({ stagedPlans, nextPage, previousPlan });
      }
    }
    await dispatch(saveStagedPlans(projectId, stagedPlans));
    device.playHaptic('success');
    showToast('success', t('plans.import.done', { count: stagedPlans.length }));
    setIsSaved(true);
  });

  const [startImport, isImporting] = useAsyncAction(async (assignments: PageAssignment[]) => {
    const options = { signal: createSignal(), onProgress: setProgress };
    setProgress(0);
    setRefusal(undefined);
    try {
      await reviewOrSave(await dispatch(stagePlans(projectId, source, assignments, options)));
    } catch (error) {
      if (error instanceof ImportCancelledError) return;
      if (error instanceof PageRefusalError) return setRefusal(error);
      await dispatch(releaseStagedFiles());
      throw error;
    }
  });

  // After a failed save the last review stays open, so that no decision is lost.
  const [confirmReview, isSaving] = useAsyncAction(
    ({ stagedPlans, nextPage }: Review, decision: RevisionDecision) =>
      reviewOrSave(stagedPlans.map((plan) => (plan === nextPage ? { ...plan, decision } : plan))),
  );

  function cancelReview(): void {
    if (!isSaving && !isSaved) setReview(null);
  }

  const isReviewing = review !== null;
  useEffect(() => {
    if (!isReviewing) return;
    return () => void dispatch(releaseStagedFiles());
  }, [dispatch, isReviewing]);

  // In an effect, so that DiscardGuard has seen `isSaved` before the screen is removed.
  useEffect(() => {
    if (isSaved) navigation.goBack();
  }, [isSaved, navigation]);

  return {
    isImporting: isImporting || isSaved,
    isSaved,
    progress,
    refusalMessage: refusal && describeRefusal(refusal),
    reviewProps: review && {
      previousPlan: tables.plan[review.previousPlan.id] ?? review.previousPlan,
      nextPage: review.nextPage,
      isSaving: isSaving || isSaved,
      onConfirm: (decision) => void confirmReview(review, decision),
      onCancel: cancelReview,
    },
    startImport,
    cancelImport,
  };
}
