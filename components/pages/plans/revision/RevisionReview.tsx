import { type ReactElement, useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { ConfirmationSheet } from '@/components/common/ConfirmationSheet';
import { useSheet } from '@/components/common/useSheet';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import type { Alignment } from '@/domain/planAlignment';

import { type AlignmentDraft, AlignmentSteps } from './AlignmentSteps';
import { DecisionStep, type RevisionReviewProps } from './DecisionStep';

/** Shows the floor's markers on `nextPage` and asks whether they are placed correctly. */
export function RevisionReview(props: RevisionReviewProps): ReactElement {
  const navigation = useStackNavigation();

  // The swipe-back gesture would compete with panning.
  useEffect(() => {
    navigation.setOptions({ gestureEnabled: false });
    return () => navigation.setOptions({ gestureEnabled: true });
  }, [navigation]);

  // Reference points are valid only for the two pages on which they were marked.
  return <PagePairReview key={`${props.previousPlan.id}-${props.nextPage.pdfKey}`} {...props} />;
}

function PagePairReview(props: RevisionReviewProps): ReactElement {
  const { previousPlan, nextPage, isSaving, onCancel } = props;
  const { t } = useTranslation();
  const [isAligning, setIsAligning] = useState(false);
  const [draft, setDraft] = useState<AlignmentDraft>({ previousPoints: [], nextPoints: [] });
  const [alignment, setAlignment] = useState<Alignment | null>(null);
  const [discardSheet, openDiscardSheet] = useSheet();

  function requestCancellation(): void {
    if (isSaving) return;
    if (draft.previousPoints.length > 0) openDiscardSheet();
    else onCancel();
  }

  function applyAlignment(nextAlignment: Alignment): void {
    setAlignment(nextAlignment);
    setIsAligning(false);
  }

  if (isAligning) {
    return (
      <AlignmentSteps
        previousPage={previousPlan}
        nextPage={nextPage}
        draft={draft}
        onChange={setDraft}
        onComplete={applyAlignment}
        onExit={() => setIsAligning(false)}
      />
    );
  }
  return (
    <>
      <DecisionStep
        {...props}
        alignment={alignment}
        onCancel={requestCancellation}
        onAlign={() => setIsAligning(true)}
        onRemoveAlignment={() => setAlignment(null)}
      />
      <ConfirmationSheet
        {...discardSheet}
        title={t('planRevisions.discard.title')}
        message={t('planRevisions.discard.message')}
        confirmLabel={t('planRevisions.discard.confirm')}
        cancelLabel={t('planRevisions.discard.cancel')}
        isDestructive
        onConfirm={onCancel}
      />
    </>
  );
}
