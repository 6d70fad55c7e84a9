import { type ReactElement, useEffect } from 'react';

import { DiscardGuard } from '@/components/layout/DiscardGuard';
import { Screen } from '@/components/layout/Screen';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { hasDraftContent } from '@/domain/reinspectionDraft';
import { useAppDispatch, useDefectDetails } from '@/services/redux/hooks';
import { discardDraftPhotos } from '@/services/redux/thunks/files';
import type { StackParams } from '@/types/navigation';

import { DeletedDefectStep } from './DeletedDefectStep';
import { ReinspectionHeader } from './ReinspectionHeader';
import { ReinspectionStep } from './ReinspectionStep';
import { ReinspectionSummary } from './ReinspectionSummary';
import { useReinspection } from './useReinspection';

export function ReinspectionPage(params: StackParams['Reinspection']): ReactElement {
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  const reinspection = useReinspection(params);
  const { projectId, session, tasks, isSingleDefect } = reinspection;
  const currentId = session.defectIds[session.currentIndex];
  const details = useDefectDetails(projectId).find(({ defect }) => defect.id === currentId);
  const drafts = Object.values(session.draftsByDefectId);
  const isClosing = isSingleDefect && currentId === undefined;

  // In an effect, so that DiscardGuard has seen the removal of the draft.
  useEffect(() => {
    if (isClosing) navigation.goBack();
  }, [isClosing, navigation]);

  function discardPhotos(): void {
    const photos = drafts.flatMap((draft) => draft.photos);
    void dispatch(discardDraftPhotos(projectId, photos));
  }

  function renderContent(): ReactElement {
    if (isClosing) return <Screen header={<ReinspectionHeader reinspection={reinspection} />} />;
    if (currentId === undefined) return <ReinspectionSummary reinspection={reinspection} />;
    if (!details) return <DeletedDefectStep reinspection={reinspection} />;
    // An undo of the defect on screen remounts the step, which would take it for a colleague's change.
    const key = `${currentId}:${session.inspectedIds.includes(currentId)}`;
    return <ReinspectionStep key={key} reinspection={reinspection} details={details} />;
  }

  return (
    <>
      {renderContent()}
      <DiscardGuard
        hasUnsavedChanges={tasks.isBusy || drafts.some(hasDraftContent)}
        onDiscard={discardPhotos}
      />
    </>
  );
}
