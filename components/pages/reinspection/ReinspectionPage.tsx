import { type ReactElement, useEffect } from 'react';

import { useNavigationDeferral } from '@/components/common/overlays';
import { Screen } from '@/components/layout/Screen';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { useDefectById } from '@/components/pages/defects/useDefectById';
import { ReplySheet } from '@/components/pages/disputes/ReplySheet';
import { useDisputeReply } from '@/components/pages/disputes/useDisputeReply';
import type { StackParams } from '@/types/navigation';

import { DeletedDefectStep } from './DeletedDefectStep';
import { DraftGuard } from './DraftGuard';
import { ReinspectionHeader } from './ReinspectionHeader';
import { ReinspectionStep } from './ReinspectionStep';
import { ReinspectionSummary } from './ReinspectionSummary';
import { useReinspection } from './useReinspection';

export function ReinspectionPage(params: StackParams['Reinspection']): ReactElement {
  const navigation = useStackNavigation();
  const reinspection = useReinspection(params);
  const { projectId, session, isSingleDefect } = reinspection;
  const currentId = session.defectIds[session.currentIndex];
  const details = useDefectById(projectId, currentId);
  const reply = useDisputeReply(projectId);
  const isClosing = isSingleDefect && currentId === undefined;
  useNavigationDeferral(reinspection.isSaving || isClosing);

  // In an effect, so that DraftGuard has seen the removal of the draft.
  useEffect(() => {
    if (isClosing) navigation.goBack();
  }, [isClosing, navigation]);

  function renderContent(): ReactElement {
    if (isClosing) return <Screen header={<ReinspectionHeader reinspection={reinspection} />} />;
    if (currentId === undefined) return <ReinspectionSummary reinspection={reinspection} />;
    if (!details) return <DeletedDefectStep reinspection={reinspection} />;
    // The key changes on an undo. A step that stayed mounted would report it as a colleague's change.
    const key = `${currentId}:${session.inspectedIds.includes(currentId)}`;
    return (
      <ReinspectionStep
        key={key}
        reinspection={reinspection}
        details={details}
        onMaintain={(dispute) => reply.openSheet([dispute])}
      />
    );
  }

  return (
    <>
      {renderContent()}
      <ReplySheet reply={reply} />
      <DraftGuard reinspection={reinspection} reply={reply} />
    </>
  );
}
