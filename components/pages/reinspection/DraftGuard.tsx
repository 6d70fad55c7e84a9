import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { DiscardGuard } from '@/components/layout/DiscardGuard';
import type { DisputeReply } from '@/components/pages/disputes/useDisputeReply';
import { formatDefectNumber } from '@/domain/defects';
import { findRecord } from '@/domain/projectTables';
import { hasDraftContent } from '@/domain/reinspectionDraft';
import { useAppDispatch, useProjectTables } from '@/services/redux/hooks';
import { discardDraftPhotos } from '@/services/redux/thunks/files';

import type { ReinspectionProps } from './useReinspection';

interface DraftGuardProps extends ReinspectionProps {
  reply: DisputeReply;
}

/** Asks before the screen is left with unsaved input, and names the defects that have some. */
export function DraftGuard({ reinspection, reply }: DraftGuardProps): ReactElement {
  const { projectId, session, tasks } = reinspection;
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const defectTable = useProjectTables(projectId).defect;
  const drafts = Object.entries(session.draftsByDefectId);
  const unsavedIds = new Set([
    ...drafts.filter(([, edits]) => hasDraftContent(edits)).map(([defectId]) => defectId),
    ...(reply.hasDraft ? reply.disputes.map(({ defect }) => defect.id) : []),
    ...(tasks.isBusy ? [session.defectIds[session.currentIndex]] : []),
  ]);
  const numbers = [...unsavedIds]
    .flatMap((defectId) => findRecord(defectTable, defectId) ?? [])
    .sort((left, right) => left.number - right.number)
    .map(formatDefectNumber);
  const warning = t('reinspection.discard.message', {
    count: numbers.length,
    numbers: numbers.join(', '),
  });
  const hasResults = session.inspectedIds.length > 0;

  function discardPhotos(): void {
    const photos = drafts.flatMap(([, edits]) => edits.photos ?? []);
    void dispatch(discardDraftPhotos(projectId, photos));
  }

  return (
    <DiscardGuard
      hasUnsavedChanges={numbers.length > 0}
      texts={{
        title: t('reinspection.discard.title'),
        message: hasResults ? `${t('reinspection.discard.resultsSaved')} ${warning}` : warning,
        confirmLabel: t('reinspection.discard.confirm'),
      }}
      onDiscard={discardPhotos}
    />
  );
}
