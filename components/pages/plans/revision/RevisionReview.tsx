import { type ReactElement, useState } from 'react';

import type { Alignment } from '@/domain/planAlignment';

import { type AlignmentDraft, AlignmentSteps } from './AlignmentSteps';
import { DecisionStep, type RevisionReviewProps } from './DecisionStep';

/** Shows the floor's markers on `nextPage` and asks whether they are placed correctly. */
export function RevisionReview(props: RevisionReviewProps): ReactElement {
  // Reference points are valid only for the two pages on which they were marked.
  return <PagePairReview key={`${props.previousPlan.id}-${props.nextPage.pdfKey}`} {...props} />;
}

function PagePairReview(props: RevisionReviewProps): ReactElement {
  const [isAligning, setIsAligning] = useState(false);
  const [draft, setDraft] = useState<AlignmentDraft>({ previousPoints: [], nextPoints: [] });
  const [alignment, setAlignment] = useState<Alignment | null>(null);

  function applyAlignment(nextAlignment: Alignment): void {
    setAlignment(nextAlignment);
    setIsAligning(false);
  }

  return isAligning ? (
    <AlignmentSteps
      previousPage={props.previousPlan}
      nextPage={props.nextPage}
      draft={draft}
      onChange={setDraft}
      onComplete={applyAlignment}
      onExit={() => setIsAligning(false)}
    />
  ) : (
    <DecisionStep
      {...props}
      alignment={alignment}
      onAlign={() => setIsAligning(true)}
      onRemoveAlignment={() => setAlignment(null)}
    />
  );
}
