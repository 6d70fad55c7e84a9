import { type ReactElement, useRef } from 'react';
import type { KeyboardAwareScrollViewRef } from 'react-native-keyboard-controller';

import type { SheetState } from '@/components/common/Sheet';
import { useSheet } from '@/components/common/useSheet';
import { Screen } from '@/components/layout/Screen';
import { ScrollContent } from '@/components/layout/ScrollContent';
import { DisputeCard } from '@/components/pages/disputes/DisputeCard';
import type { DefectDetails } from '@/domain/defectDetails';
import { hasOpenDispute } from '@/domain/defects';
import type { Dispute } from '@/domain/disputes';
import { findBlockingUpdate } from '@/domain/reinspectionUpdates';

import { ClosureSheet } from './ClosureSheet';
import { DefectEvidence } from './DefectEvidence';
import { ReinspectionHeader } from './ReinspectionHeader';
import { RejectionSheet } from './RejectionSheet';
import type { ResultSheetProps } from './ResultForm';
import { StepActions } from './StepActions';
import { StepFooter } from './StepFooter';
import type { ReinspectionProps } from './useReinspection';
import { useReviewedDetails } from './useReviewedDetails';

interface ReinspectionStepProps extends ReinspectionProps {
  details: DefectDetails;
  onMaintain(dispute: Dispute): void;
}

/** One defect. A change that arrives meanwhile blocks the result until it is acknowledged. */
export function ReinspectionStep({
  reinspection,
  details,
  onMaintain,
}: ReinspectionStepProps): ReactElement {
  const { defect } = details;
  const scrollViewRef = useRef<KeyboardAwareScrollViewRef>(null);
  const [rejectionSheet, openRejectionSheet] = useSheet();
  const [closureSheet, openClosureSheet] = useSheet();
  const { reviewedDetails, acknowledgeUpdate } = useReviewedDetails(details);
  // While a result is saved, the change is the inspector's own.
  const update = reinspection.isSaving ? null : findBlockingUpdate(reviewedDetails, details);

  function getSheetProps({ isOpen, onClose }: SheetState): ResultSheetProps {
    return {
      // An update closes the sheet, which would hide it. The draft keeps the input.
      sheet: { isOpen: isOpen && update === null, onClose },
      details,
      draft: reinspection.getDraft(defect),
      isBusy: reinspection.isBusy,
      onChange: (values) => reinspection.updateDraft(defect, () => values),
      onSubmit: (input) => reinspection.saveResult(details, input),
    };
  }

  const disputeCard = (
    <DisputeCard defect={defect} onMaintain={onMaintain} onReassigned={acknowledgeUpdate} />
  );

  return (
    <Screen
      header={<ReinspectionHeader reinspection={reinspection} currentUnit={details.unit} />}
      footer={
        <StepFooter
          reinspection={reinspection}
          details={details}
          update={update}
          onAcknowledge={acknowledgeUpdate}
          onReject={openRejectionSheet}
        />
      }
    >
      <ScrollContent ref={scrollViewRef}>
        {hasOpenDispute(defect) && disputeCard}
        <DefectEvidence details={update === 'newFix' ? reviewedDetails : details} />
        {!hasOpenDispute(defect) && disputeCard}
        <StepActions
          reinspection={reinspection}
          defect={defect}
          isBlocked={update !== null}
          onExpandPhotos={() => scrollViewRef.current?.scrollToEnd()}
          onReject={openRejectionSheet}
          onCloseDefect={openClosureSheet}
        />
      </ScrollContent>
      <RejectionSheet {...getSheetProps(rejectionSheet)} />
      <ClosureSheet {...getSheetProps(closureSheet)} />
    </Screen>
  );
}
